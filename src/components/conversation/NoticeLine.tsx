import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { tones, type Tone } from '../../constants/theme';
import { AppText } from '../common/text/AppText';

interface NoticeLineProps {
  icon: LucideIcon;
  tone: Tone;
  message: string;
}

/** Something to know before writing. */
export function NoticeLine({
  icon: Icon,
  tone,
  message,
}: NoticeLineProps): ReactElement {
  return (
    <View collapsable={false} aria-live="polite" style={styles.line}>
      <Icon size={14} color={tones[tone].color} />
      <AppText variant="small" tone={tone} style={styles.message}>
        {message}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'center', gap: 7 },
  message: { flex: 1 },
});
