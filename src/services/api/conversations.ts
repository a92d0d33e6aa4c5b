import type { Page } from '../../../core/api/common';
import type {
  Conversation,
  ConversationChange,
  InboxCounts,
  ThreadHead,
} from '../../../core/api/inbox';
import type { InboxView } from '../../utils/inboxPages';
import { http } from './http';

export async function fetchConversations(
  view: InboxView,
  cursor: string | null,
): Promise<Page<Conversation>> {
  const params = { ...view, cursor };
  return (await http.get('/conversations', { params })).data;
}

export async function fetchInboxCounts(): Promise<InboxCounts> {
  return (await http.get('/conversations/counts')).data;
}

export async function fetchThreadHead(customerId: string): Promise<ThreadHead> {
  const id = encodeURIComponent(customerId);
  return (await http.get(`/customers/${id}/conversation`)).data;
}

export async function changeConversation(
  id: string,
  change: ConversationChange,
): Promise<void> {
  await http.patch(`/conversations/${id}`, change);
}

/** By hand, or to confirm a request made in other words. */
export async function optOut(customerId: string): Promise<void> {
  await http.put(`/customers/${customerId}/opt-out`);
}

export async function dismissOptOut(
  customerId: string,
  wrongNumber: boolean,
): Promise<void> {
  const params = { wrongNumber };
  await http.delete(`/customers/${customerId}/opt-out`, { params });
}
