import { compact } from 'es-toolkit';
import Ban from 'lucide-react-native/icons/ban';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import { STATUS_LOOKS, type StatusLook } from '../../constants/statusLooks';
import { inboxStrings } from '../../constants/strings/inbox';
import { useOutgoingTexts } from '../../services/outbox/texts';
import { Pill } from '../common/text/Pill';

function lookOf({
  optedOut,
  optOutPending,
  replyStatus,
}: Conversation): StatusLook | undefined {
  if (optedOut) {
    return { label: inboxStrings.optedOut, icon: Ban, tone: 'red' };
  }
  if (optOutPending) {
    return {
      label: inboxStrings.optOutPending,
      icon: CirclePause,
      tone: 'amber',
    };
  }
  return replyStatus === 'held' || replyStatus === 'queued'
    ? STATUS_LOOKS[replyStatus]
    : undefined;
}

/** An opt-out or a reply that has not left, and a failed text. Most rows have none. */
export function RowState({
  conversation,
}: {
  conversation: Conversation;
}): ReactElement {
  const refused = useOutgoingTexts().find(
    text =>
      text.customerId === conversation.customerId && text.status === 'refused',
  );
  const failure = refused?.needsConfirming ? 'unconfirmed' : 'failed';
  const looks = compact([
    lookOf(conversation),
    (refused || conversation.hasFailedText) && STATUS_LOOKS[failure],
  ]);
  return (
    <View style={styles.pills}>
      {looks.map(look => (
        <Pill key={look.label} {...look} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  pills: { flexDirection: 'row', flexWrap: 'wrap', flexShrink: 1, gap: 6 },
});
