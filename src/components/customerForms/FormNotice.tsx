import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius, tones } from '../../constants/theme';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { AppText } from '../common/text/AppText';

/** A warning that does not stop the form from being saved. */
export function FormNotice({ message }: { message: string }): ReactElement {
  useAnnouncement(message);
  return (
    <View collapsable={false} role="status" style={styles.notice}>
      <TriangleAlert size={16} color={tones.amber.color} />
      <AppText variant="small" tone="amber" style={styles.message}>
        {message}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  notice: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 10,
    padding: 12,
    borderRadius: radius.field,
    backgroundColor: tones.amber.tint,
  },
  message: { flex: 1 },
});
