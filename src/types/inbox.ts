import type { Conversation, Message } from '../../core/api/inbox';
import type { MessageStatus } from '../../core/terms';
import type { OutgoingText } from './outbox';

/**
 * A held or queued text is `paused` while its customer may have opted out. One
 * on the device is `unconfirmed` until its writer chooses to send it anyway.
 */
export type BubbleStatus = MessageStatus | 'paused' | 'unconfirmed';

/** One text in a thread: the server's, or one that is still on the device. */
export interface Bubble
  extends Pick<
    Message,
    | 'id'
    | 'direction'
    | 'body'
    | 'authorUserId'
    | 'releaseAt'
    | 'error'
    | 'flagged'
  > {
  status: BubbleStatus;
  /** When it came or left, or else when it was written. */
  at: string;
  unsent?: OutgoingText;
}

export interface ListedConversation extends Conversation {
  /** Its first text is still on the device, so the server does not know it. */
  onDeviceOnly?: boolean;
}
