import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { layout, palette, radius, tones } from '../../../constants/theme';
import { Button } from '../buttons/Button';
import { AppText } from '../text/AppText';

interface MessagePanelProps {
  icon: LucideIcon;
  title: string;
  message: string;
  action?: { label: string; onPress: () => void };
}

/** An empty or failed screen: an icon, a title, one sentence and one button. */
export function MessagePanel({
  icon: Icon,
  title,
  message,
  action,
}: MessagePanelProps): ReactElement {
  return (
    <View style={styles.panel}>
      <View style={styles.badge}>
        <Icon size={26} color={palette.blue} />
      </View>
      <AppText
        role="heading"
        aria-level={2}
        variant="heading"
        style={styles.centred}
      >
        {title}
      </AppText>
      <AppText tone="muted" style={styles.centred}>
        {message}
      </AppText>
      {action && <Button {...action} style={styles.action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  panel: {
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: layout.margin,
    paddingVertical: 48,
  },
  badge: {
    padding: 17,
    marginBottom: 10,
    borderRadius: radius.pill,
    backgroundColor: tones.blue.tint,
  },
  centred: { textAlign: 'center', maxWidth: 320 },
  action: { marginTop: 14, minWidth: 150 },
});
