import type { ServerEvent } from '../../../core/api/events';
import type { StoreContext } from '../../platform/context';
import type { InboxChange } from '../../platform/realtime/notices';
import { found } from '../../platform/refusal';
import { readConversation } from './conversations';
import { findMessage } from './thread';

/** What the store's sockets are told of a change. Everyone reads the inbox. */
export async function inboxEvent(
  { db, now, storeId }: Pick<StoreContext, 'db' | 'now'> & { storeId: string },
  change: InboxChange,
): Promise<ServerEvent> {
  const reader = { db, now, store: { id: storeId } };
  if (change.kind === 'conversation.updated') {
    const conversation = await readConversation(reader, change.conversationId);
    return { type: change.kind, conversation };
  }
  const message = found(await findMessage(reader, change.messageId));
  if (change.kind === 'message.status') {
    return {
      type: change.kind,
      id: message.id,
      status: message.status,
      message,
    };
  }
  const conversation = await readConversation(reader, message.conversationId);
  return { type: change.kind, message, conversation };
}
