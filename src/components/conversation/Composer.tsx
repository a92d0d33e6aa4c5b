import ArrowUp from 'lucide-react-native/icons/arrow-up';
import TextQuote from 'lucide-react-native/icons/text-quote';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { composerStrings } from '../../constants/strings/inbox';
import { useComposer } from '../../hooks/inbox/useComposer';
import type { Thread } from '../../hooks/inbox/useThread';
import { IconButton } from '../common/buttons/IconButton';
import { SnippetPicker } from '../snippets/SnippetPicker';
import { ComposerField } from './ComposerField';
import { ComposerNotices } from './ComposerNotices';
import { OptOutNotice } from './OptOutNotice';
import { TextSizeLine } from './TextSizeLine';

interface ComposerProps {
  thread: Thread;
  /** Whether the thread's newest text is in view. */
  atEnd: boolean;
}

export function Composer({ thread, atEnd }: ComposerProps): ReactElement {
  const { customerId, head, mayText } = thread;
  const { draft, text, sending, type, insert, send } = useComposer(
    thread,
    atEnd,
  );
  const [picking, setPicking] = useState(false);
  return (
    <>
      {mayText ? (
        <ComposerNotices customerId={customerId} />
      ) : (
        <OptOutNotice thread={thread} />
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
          disabled={!mayText || !text.sendable || sending}
          onPress={send}
        />
      </View>
      {mayText && <TextSizeLine text={text} />}
      {picking && (
        <SnippetPicker
          firstName={head?.firstName ?? ''}
          onPick={insert}
          onClose={() => setPicking(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', alignItems: 'flex-end', gap: 7 },
});
