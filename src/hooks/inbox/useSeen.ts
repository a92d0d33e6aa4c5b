import { useIsFocused } from '@react-navigation/native';
import { useState } from 'react';
import type { Message } from '../../../core/api/inbox';
import { useHasDraft } from '../../services/outbox/drafts';
import { isStanding } from '../../utils/thread';
import { useAnySheetOpen } from '../useOpenSheets';

/** The id of a thread's newest message, or null for none, at two moments. */
export interface Seen {
  /** When the end of the thread was last in view. */
  inViewId: string | null;
  /** When it was last in view with nothing in the composer. */
  beforeWritingId: string | null;
}

/**
 * How far the user has read. Undefined until the thread has loaded, when all of
 * it counts as read. `atEnd` is whether it is scrolled to its newest text.
 */
export function useSeen(
  customerId: string,
  messages: Message[] | undefined,
  atEnd: boolean,
): Seen | undefined {
  const focused = useIsFocused();
  const covered = useAnySheetOpen();
  const writing = useHasDraft(customerId);
  const [seen, setSeen] = useState<Seen>();

  if (messages && (!seen || (focused && atEnd && !covered))) {
    const inViewId = messages[0]?.id ?? null;
    const beforeWritingId =
      seen && writing
        ? seen.beforeWritingId
        : messages.find(isStanding)?.id ?? null;
    if (
      inViewId !== seen?.inViewId ||
      beforeWritingId !== seen.beforeWritingId
    ) {
      setSeen({ inViewId, beforeWritingId });
    }
  }
  return seen;
}
