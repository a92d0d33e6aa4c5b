import type { Message, NewMessage } from '../../../core/api/inbox';
import { http } from './http';

export async function postMessage(message: NewMessage): Promise<Message> {
  return (await http.post('/messages', message)).data;
}

export async function editMessage(id: string, body: string): Promise<Message> {
  return (await http.patch(`/messages/${id}`, { body })).data;
}

export async function cancelMessage(id: string): Promise<Message> {
  return (await http.delete(`/messages/${id}`)).data;
}

/** For a text that may not have reached the server. Null if it has not. */
export async function withdrawMessage(
  id: string,
  customerId: string,
): Promise<Message | null> {
  return (await http.post(`/messages/${id}/withdraw`, { customerId })).data;
}

export async function retryMessage(
  id: string,
  lastSeenId: string | null,
): Promise<Message> {
  const params = { lastSeenId };
  return (await http.post(`/messages/${id}/retry`, undefined, { params })).data;
}

export async function dismissFailure(id: string): Promise<Message> {
  return (await http.post(`/messages/${id}/dismiss`)).data;
}
