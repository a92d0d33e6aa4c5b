import { useQuery, useQueryClient } from '@tanstack/react-query';
import { keyBy } from 'es-toolkit';
import type { InboxCounts } from '../../../core/api/inbox';
import { useSession } from '../../context/SessionContext';
import {
  savedConversation,
  savedCustomer,
} from '../../services/cache/inboxCache';
import { countsQuery } from '../../services/cache/inboxQueries';
import { useOutgoingTexts } from '../../services/outbox/texts';
import {
  answeredRow,
  countsWithQueued,
  firstRow,
  type QueuedReply,
} from '../../utils/inboxQueued';

/** One for each customer, from the last text that is queued for them. */
export function useQueuedReplies(): QueuedReply[] {
  const client = useQueryClient();
  const { user } = useSession();
  const queued = useOutgoingTexts().filter(text => text.status === 'queued');
  return Object.values(keyBy(queued, text => text.customerId)).map(text => {
    const before = savedConversation(client, text.customerId);
    const { assignedUserId = user.id } =
      savedCustomer(client, text.customerId) ?? {};
    const after = before
      ? answeredRow(before, text)
      : firstRow(text, assignedUserId);
    return { before, after };
  });
}

export function useInboxCounts(): InboxCounts | undefined {
  const { user } = useSession();
  const { data } = useQuery(countsQuery);
  const replies = useQueuedReplies();
  return data && countsWithQueued(data, replies, user.id);
}
