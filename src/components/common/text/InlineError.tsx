import CircleAlert from 'lucide-react-native/icons/circle-alert';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette } from '../../../constants/theme';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { AppText } from './AppText';

export function InlineError({
  message,
}: {
  message: string | undefined;
}): ReactElement | null {
  useAnnouncement(message);
  return message ? (
    <View
      collapsable={false}
      role="alert"
      aria-live="assertive"
      style={styles.error}
    >
      <CircleAlert size={16} color={palette.red} />
      <AppText variant="small" tone="red" style={styles.message}>
        {message}
      </AppText>
    </View>
  ) : null;
}

const styles = StyleSheet.create({
  error: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  message: { flex: 1 },
});
