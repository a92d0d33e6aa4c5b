import MicOff from 'lucide-react-native/icons/mic-off';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { assistantStrings as words } from '../../constants/strings/assistant';
import { palette } from '../../constants/theme';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { openMicrophoneSettings } from '../../services/device/speech';
import type { SpeechFailure } from '../../types/device';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';

/** Says why a question cannot be asked, or spoken. */
export function AskNotice({
  reason,
}: {
  reason: SpeechFailure | 'offline';
}): ReactElement {
  const message =
    reason === 'offline' ? words.offline : words.microphone[reason];
  const Icon = reason === 'offline' ? WifiOff : MicOff;
  const denied = reason === 'denied';
  useAnnouncement(message);
  return (
    <View
      collapsable={false}
      role="status"
      aria-live="polite"
      style={styles.notice}
    >
      <Icon size={16} color={palette.amber} />
      <View style={styles.words}>
        <AppText variant="label" tone="amber">
          {message}
        </AppText>
        {denied && !openMicrophoneSettings && (
          <AppText variant="caption" tone="muted">
            {words.browserSettings}
          </AppText>
        )}
      </View>
      {denied && openMicrophoneSettings && (
        <Button
          variant="link"
          label={words.settings}
          onPress={openMicrophoneSettings}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  notice: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  words: { flex: 1 },
});
