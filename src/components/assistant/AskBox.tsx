import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Mic from 'lucide-react-native/icons/mic';
import MicOff from 'lucide-react-native/icons/mic-off';
import Square from 'lucide-react-native/icons/square';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View, Keyboard } from 'react-native';
import { MAX_LENGTH } from '../../../core/limits';
import { assistantStrings as words } from '../../constants/strings/assistant';
import { palette, layout, radius } from '../../constants/theme';
import { useMicrophone } from '../../hooks/assistant/useMicrophone';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useOnline } from '../../hooks/useOnline';
import { openMicrophoneSettings } from '../../services/device/speech';
import type { SpeechFailure } from '../../types/device';
import { Button } from '../common/buttons/Button';
import { IconButton } from '../common/buttons/IconButton';
import { AppTextInput } from '../common/forms/AppTextInput';
import { AppText } from '../common/text/AppText';

/** Says why a question cannot be asked, or spoken. */
function AskNotice({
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

export function AskBox({
  onAsk,
}: {
  onAsk: (question: string) => void;
}): ReactElement {
  const [typed, setTyped] = useState('');
  const online = useOnline();
  const { hearing, failure, toggle, reset } = useMicrophone(onAsk);
  const listening = hearing !== null;
  const question = typed.trim();
  const canAsk = online && !listening && question !== '';
  const notice = online ? failure : 'offline';

  function submit(): void {
    if (canAsk) {
      onAsk(question);
      setTyped('');
      reset();
      Keyboard.dismiss();
    }
  }

  return (
    <>
      {notice && <AskNotice reason={notice} />}
      <View style={styles.line}>
        <AppTextInput
          aria-label={words.question}
          placeholder={listening ? words.listening : words.question}
          value={hearing ?? typed}
          onChangeText={setTyped}
          onSubmitEditing={submit}
          readOnly={listening}
          maxLength={MAX_LENGTH.question}
          enterKeyHint="search"
          style={[styles.input, listening && styles.listening]}
        />
        <IconButton
          icon={listening ? Square : Mic}
          label={listening ? words.stop : words.speak}
          variant={listening ? 'primary' : 'secondary'}
          disabled={!online && !listening}
          onPress={toggle}
        />
        <IconButton
          icon={ArrowUp}
          label={words.ask}
          variant="primary"
          disabled={!canAsk}
          onPress={submit}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  notice: { flexDirection: 'row', alignItems: 'center', gap: 8 },
  words: { flex: 1 },
  line: { flexDirection: 'row', alignItems: 'center', gap: 7 },
  input: {
    flex: 1,
    minHeight: layout.touch,
    paddingHorizontal: 16,
    borderRadius: radius.pill,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
  listening: { borderColor: palette.blue },
});
