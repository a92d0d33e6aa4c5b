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

export function Composer({ thread }: { thread: Thread }): ReactElement {
  const { customerId, known, mayText } = thread;
  const { draft, text, type, insert, send } = useComposer(thread);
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
  line: { flexDirection: 'row', alignItems: 'flex-end', gap: 7 },
});
