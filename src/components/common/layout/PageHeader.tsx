import ChevronDown from 'lucide-react-native/icons/chevron-down';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout, palette } from '../../../constants/theme';
import { Tappable } from '../buttons/Tappable';
import { AppText } from '../text/AppText';

interface PageHeaderProps {
  eyebrow: string;
  title: string;
  /** Makes the headline a button with a chevron. */
  titleAction?: { label: string; onPress: () => void };
  /** Round buttons at the right. */
  actions?: ReactNode;
}

/** A tab's header: a small spaced line over a headline. */
export function PageHeader({
  eyebrow,
  title,
  titleAction,
  actions,
}: PageHeaderProps): ReactElement {
  const headline = (
    <AppText role="heading" variant="headline" style={styles.shrink}>
      {title}
    </AppText>
  );
  return (
    <View style={styles.header}>
      <AppText variant="eyebrow" tone="muted" numberOfLines={2}>
        {eyebrow}
      </AppText>
      <View style={styles.line}>
        {titleAction ? (
          <Tappable
            aria-label={titleAction.label}
            onPress={() => titleAction.onPress()}
            style={[styles.group, styles.shrink]}
          >
            {headline}
            <ChevronDown size={22} color={palette.textMuted} />
          </Tappable>
        ) : (
          headline
        )}
        <View style={styles.group}>{actions}</View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  header: { paddingHorizontal: layout.margin, paddingTop: 6, paddingBottom: 4 },
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 8,
  },
  group: {
    minHeight: layout.touch,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 7,
  },
  shrink: { flexShrink: 1 },
});
