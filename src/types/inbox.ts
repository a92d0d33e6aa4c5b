import type { Message } from '../../core/api/inbox';
import type { OutgoingText } from './outbox';

/** One text in a thread: the server's, or one that is still on the device. */
export interface Bubble
  extends Omit<Message, 'conversationId' | 'customerId' | 'revision'> {
  unsent?: OutgoingText;
}
