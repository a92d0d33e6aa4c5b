import type { ConversationChange } from '../../../core/api/inbox';
import { http } from './http';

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
