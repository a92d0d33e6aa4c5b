import Ban from 'lucide-react-native/icons/ban';
import CirclePause from 'lucide-react-native/icons/circle-pause';
import type { ReactElement } from 'react';
import type { Conversation } from '../../../core/api/inbox';
import { STATUS_LOOKS } from '../../constants/statusLooks';
import { inboxStrings } from '../../constants/strings/inbox';
import { useOutgoingTexts } from '../../services/outbox/texts';
import { Pill } from '../common/text/Pill';

/** An opt-out, or a reply that has not left. Most rows have neither. */
export function RowState({
  conversation,
}: {
  conversation: Conversation;
}): ReactElement | null {
  const { customerId, optedOut, optOutPending, replyStatus } = conversation;
  const unsent = useOutgoingTexts().find(
    text => text.customerId === customerId,
  );
  if (optedOut) {
    return <Pill label={inboxStrings.optedOut} icon={Ban} tone="red" />;
  }
  if (optOutPending) {
    const label = inboxStrings.optOutPending;
    return <Pill label={label} icon={CirclePause} tone="amber" />;
  }
  const status = unsent ? (unsent.error ? 'failed' : 'queued') : replyStatus;
  const left = status === 'sent' || status === 'delivered';
  const look = status && !left && STATUS_LOOKS[status];
  return look ? <Pill {...look} /> : null;
}
