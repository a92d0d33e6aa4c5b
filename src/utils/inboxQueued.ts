/** Lays the texts that are queued on the device over what the server has said. */
import { pick } from 'es-toolkit';
import type { Conversation, InboxCounts } from '../../core/api/inbox';
import { INBOX_SCOPES, SEGMENTS } from '../../core/terms';
import type { ListedConversation } from '../types/inbox';
import type { OutgoingText } from '../types/outbox';
import { isInView, placeConversation, type InboxView } from './inboxPages';

/** A customer's row before their queued text, if they have one, and after it. */
export interface QueuedReply {
  before: Conversation | undefined;
  after: ListedConversation;
}

/** What a queued text makes of its row. */
const replied = ({ body, writtenAt }: OutgoingText) =>
  ({
    preview: body,
    lastDirection: 'out',
    lastMessageAt: writtenAt,
    waitingSince: null,
    active: true,
    replyStatus: 'queued',
  } as const);

export function firstRow(
  text: OutgoingText,
  assignedUserId: string | null,
): ListedConversation {
  return {
    ...pick(text, ['id', 'customerId', 'name']),
    ...replied(text),
    firstName: '',
    lastName: '',
    phone: null,
    assignedUserId,
    lastMessageId: null,
    hasFailedText: false,
    optedOut: false,
    optOutPending: false,
    onDeviceOnly: true,
  };
}

/** A row that has had a text since the reply was written stays as it is. */
export function answeredRow(
  row: Conversation,
  text: OutgoingText,
): Conversation {
  const hasMovedOn =
    row.lastMessageId !== text.lastSeenId && row.lastMessageAt > text.writtenAt;
  return hasMovedOn ? row : { ...row, ...replied(text) };
}

export function rowsWithQueued(
  rows: Conversation[],
  replies: QueuedReply[],
  view: InboxView,
  userId: string,
): ListedConversation[] {
  let pages = [{ items: rows, nextCursor: null }];
  for (const { after } of replies) {
    pages = placeConversation(pages, after, isInView(after, view, userId));
  }
  return pages[0].items;
}

export function countsWithQueued(
  counts: InboxCounts,
  replies: QueuedReply[],
  userId: string,
): InboxCounts {
  const moved = {
    waiting: { ...counts.waiting },
    replied: { ...counts.replied },
  };
  for (const segment of SEGMENTS) {
    for (const scope of INBOX_SCOPES) {
      const count = (row: Conversation | undefined) =>
        row && isInView(row, { segment, scope }, userId) ? 1 : 0;
      for (const { before, after } of replies) {
        moved[segment][scope] += count(after) - count(before);
      }
    }
  }
  return moved;
}
