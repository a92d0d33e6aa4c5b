/**
 * Every write to a message goes through here, with its customer locked, so that
 * the conversation's summary and the sockets always follow.
 */
import { and, eq, sql } from 'drizzle-orm';
import { toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import { conversations, messages } from '../../platform/db/tables/inbox';
import { announce } from '../../platform/realtime/notices';
import { conflict, found } from '../../platform/refusal';

const PREVIEW_LENGTH = 160;

export type MessageRow = typeof messages.$inferSelect;
type Fields = typeof messages.$inferInsert;

/**
 * A conversation waits from the first inbound text that no live reply answers.
 * One whose only texts were cancelled has nothing to show, so it closes.
 */
const SUMMARISE: Statement = {
  name: 'summarise_conversation',
  text: `
    update conversations v set
      (waiting_since, last_direction) = (
        select min(created_at), case count(*) when 0 then 'out' else 'in' end from (
          select created_at from messages
          where conversation_id = $2 and direction = 'in' and position > greatest(v.settled_up_to, (
            select answers_up_to from messages
            where conversation_id = $2 and status in ('held', 'queued', 'sent', 'delivered')
            order by answers_up_to desc limit 1))
          order by position limit 1) unanswered),
      (preview, last_message_at, reply_status, closed) = (
        select coalesce(min(left(body, ${PREVIEW_LENGTH})), ''), coalesce(min(created_at), v.last_message_at),
          min(status) filter (where direction = 'out'), v.closed or count(*) = 0 from (
          select * from messages where conversation_id = $2 and status <> 'cancelled'
          order by position desc limit 1) latest),
      cancelled_count = cancelled_count + $3
    where dealership_id = $1 and id = $2`,
};

/** Opens or reopens the customer's conversation, and adds a message to it. */
export async function addMessage(
  context: StoreContext,
  fields: Omit<
    Fields,
    'dealershipId' | 'conversationId' | 'position' | 'createdAt'
  >,
): Promise<MessageRow> {
  const { db, store, now } = context;
  const theirs = { dealershipId: store.id, customerId: fields.customerId };
  const createdAt = toIso(now);
  const { closed, lastPosition, settledUpTo } = conversations;
  const [place] = await db
    .insert(conversations)
    .values({
      ...theirs,
      lastPosition: 1,
      lastDirection: fields.direction,
      lastMessageAt: createdAt,
    })
    .onConflictDoUpdate({
      target: conversations.customerId,
      set: {
        closed: false,
        settledUpTo: sql`case when ${closed} then ${lastPosition} else ${settledUpTo} end`,
        lastPosition: sql`${lastPosition} + 1`,
      },
    })
    .returning({ conversationId: conversations.id, position: lastPosition });
  const [message] = await db
    .insert(messages)
    .values({ ...fields, ...theirs, ...place, createdAt })
    .onConflictDoNothing({ target: messages.id })
    .returning();
  if (!message) {
    throw conflict('id_taken', 'Another message has this id.');
  }
  await db.rows(SUMMARISE, [store.id, place.conversationId, 0]);
  await announce(context, { kind: 'message.new', messageId: message.id });
  return message;
}

export async function changeMessage(
  context: StoreContext,
  { id, conversationId }: MessageRow,
  change: Partial<Fields>,
): Promise<void> {
  const { db, store } = context;
  await db
    .update(messages)
    .set({
      releaseAt: null,
      error: null,
      ...change,
      revision: sql`${messages.revision} + 1`,
    })
    .where(and(eq(messages.dealershipId, store.id), eq(messages.id, id)));
  const cancelled = change.status === 'cancelled' ? 1 : 0;
  await db.rows(SUMMARISE, [store.id, conversationId, cancelled]);
  await announce(context, { kind: 'message.status', messageId: id });
  await announce(context, { kind: 'conversation.updated', conversationId });
}

export function failMessage(
  context: StoreContext,
  message: MessageRow,
  error: string,
): Promise<void> {
  return changeMessage(context, message, {
    status: 'failed',
    error,
    claimedUntil: null,
  });
}

export async function messageRow(
  { db, store }: StoreContext,
  messageId: string,
): Promise<MessageRow> {
  const [message] = await db
    .select()
    .from(messages)
    .where(
      and(eq(messages.dealershipId, store.id), eq(messages.id, messageId)),
    );
  return found(message);
}
