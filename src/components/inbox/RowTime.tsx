import Clock from 'lucide-react-native/icons/clock';
import type { ReactElement } from 'react';
import type { Conversation } from '../../../core/api/inbox';
import { agoLabel, SECOND } from '../../../core/time';
import { useNow } from '../../hooks/useNow';
import { waitLabel, waitTone } from '../../utils/waiting';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';

/** How long the customer has waited, or how long ago the store replied. */
export function RowTime({
  conversation: { waitingSince, lastMessageAt },
}: {
  conversation: Conversation;
}): ReactElement {
  const age = useNow(10 * SECOND) - Date.parse(waitingSince ?? lastMessageAt);
  return waitingSince ? (
    <Pill mono icon={Clock} label={waitLabel(age)} tone={waitTone(age)} />
  ) : (
    <AppText variant="mono" tone="muted">
      {agoLabel(age)}
    </AppText>
  );
}
