import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout } from '../../../constants/theme';
import { AppText } from '../text/AppText';

interface SectionProps {
  title: string;
  children: ReactNode;
}

/** A titled group of rows or cards. */
export function Section({ title, children }: SectionProps): ReactElement {
  return (
    <View style={styles.section}>
      <AppText role="heading" aria-level={2} variant="eyebrow" tone="muted">
        {title}
      </AppText>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: layout.rowGap, marginTop: 6 },
});
