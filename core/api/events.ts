import { z } from 'zod';
import type { MessageStatus } from '../terms';
import { id } from './common';
import type { Conversation, Message } from './inbox';

/** What the server sends on the socket, one JSON object a frame. */
export type ServerEvent =
  | { type: 'message.new'; message: Message; conversation: Conversation }
  /** Also sent when a held text is edited or moved. */
  | {
      type: 'message.status';
      id: string;
      status: MessageStatus;
      message: Message;
    }
  | { type: 'conversation.updated'; conversation: Conversation }
  /** Repeated every few seconds for as long as a colleague is typing. */
  | { type: 'conversation.typing'; customerId: string; userId: string }
  /** A customer's record or row changed; with a null id, many did. */
  | { type: 'worklist.updated'; customerId: string | null }
  /** The user, their colleagues or the store's settings changed. */
  | { type: 'account.updated' }
  /** To the lead's owner or, if it has none, to those who see every customer. */
  | { type: 'lead.new'; leadId: string; customerId: string }
  /** How far the user's own import has got. */
  | { type: 'import.progress'; percent: number }
  /** Vehicles came, went or changed. */
  | { type: 'inventory.updated' }
  | { type: 'session.ended' }
  /** The response to a ping, by which the app knows that the socket is alive. */
  | { type: 'pong' };

/** What the app sends on the socket. */
export const clientFrame = z.discriminatedUnion('type', [
  z.object({ type: z.literal('typing'), customerId: id }),
  z.object({ type: z.literal('ping') }),
]);
export type ClientFrame = z.infer<typeof clientFrame>;
