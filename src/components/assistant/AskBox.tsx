import ArrowUp from 'lucide-react-native/icons/arrow-up';
import Mic from 'lucide-react-native/icons/mic';
import Square from 'lucide-react-native/icons/square';
import { useState, type ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { MAX_LENGTH } from '../../../core/limits';
import { assistantStrings as words } from '../../constants/strings/assistant';
import { layout, palette, radius } from '../../constants/theme';
import { useMicrophone } from '../../hooks/assistant/useMicrophone';
import { useOnline } from '../../hooks/useOnline';
import { IconButton } from '../common/buttons/IconButton';
import { AppTextInput } from '../common/forms/AppTextInput';
import { AskNotice } from './AskNotice';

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
