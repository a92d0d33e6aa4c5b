import ArrowUp from 'lucide-react-native/icons/arrow-up';
import TextQuote from 'lucide-react-native/icons/text-quote';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { composerStrings } from '../../constants/strings/inbox';
import { layout, palette } from '../../constants/theme';
import { useComposer } from '../../hooks/inbox/useComposer';
import { useGrowingInput } from '../../hooks/inbox/useGrowingInput';
import type { Thread } from '../../hooks/inbox/useThread';
import { IconButton } from '../common/buttons/IconButton';
import { AppTextInput } from '../common/forms/AppTextInput';
import { SnippetPicker } from '../snippets/SnippetPicker';
import { OptOutNotice, WritingNotices } from './ComposerNotices';
import { TextSizeLine } from './TextSizeLine';

interface ComposerFieldProps {
  value: string;
  onChange: (value: string) => void;
  disabled: boolean;
}

function ComposerField({
  value,
  onChange,
  disabled,
}: ComposerFieldProps): ReactElement {
  const input = useGrowingInput(value);
  const [focused, setFocused] = useState(false);
  return (
    <View style={[styles.box, focused && !disabled && styles.focused]}>
      <AppTextInput
        ref={input}
        multiline
        aria-label={composerStrings.field}
        aria-disabled={disabled}
        readOnly={disabled}
        placeholder={
          disabled ? composerStrings.off : composerStrings.placeholder
        }
        value={value}
        onChangeText={onChange}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        style={styles.input}
      />
    </View>
  );
}

export function Composer({ thread }: { thread: Thread }): ReactElement {
  const { customerId, known, mayText } = thread;
  const { draft, text, type, insert, send } = useComposer(thread);
  const [picking, setPicking] = useState(false);
  return (
    <>
      {mayText ? (
        <WritingNotices customerId={customerId} />
      ) : (
        known && <OptOutNotice {...known} />
      )}
      <View style={styles.line}>
        <IconButton
          icon={TextQuote}
          label={composerStrings.snippets}
          disabled={!mayText}
          onPress={() => setPicking(true)}
        />
        <ComposerField value={draft} onChange={type} disabled={!mayText} />
        <IconButton
          variant="primary"
          icon={ArrowUp}
          label={composerStrings.send}
          disabled={!mayText || !text.sendable}
          onPress={send}
        />
      </View>
      {mayText && <TextSizeLine text={text} />}
      {picking && (
        <SnippetPicker
          firstName={known?.firstName ?? ''}
          onPick={insert}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  box: {
    flex: 1,
    borderRadius: layout.touch / 2,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    backgroundColor: palette.card,
  },
  focused: { borderColor: palette.blue },
  input: {
    minHeight: layout.touch,
    maxHeight: 132,
    paddingHorizontal: 15,
    paddingTop: 11,
    paddingBottom: 11,
  },
  line: { flexDirection: 'row', alignItems: 'flex-end', gap: 7 },
});
