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

/** A reply that has reached the customer or still may. */
export const IS_LIVE_REPLY =
  "status in ('held', 'queued', 'sent', 'delivered')";

/**
 * $3 is the status that a message has just changed to. A conversation waits
 * from the first customer's text that no live reply answers. A failure reopens
 * it, so that its row shows the flag. Cancelling the only text written since it
 * was closed closes it again.
 */
const SUMMARISE: Statement = {
  name: 'summarise_conversation',
  text: `
    update conversations v set
      (waiting_since, last_direction) = (
        select min(created_at), case count(*) when 0 then 'out' else 'in' end from (
          select created_at from messages
          where conversation_id = $2 and direction = 'in' and position > greatest(v.settled_up_to, (
            select answers_up_to from messages where conversation_id = $2 and ${IS_LIVE_REPLY}
            order by answers_up_to desc limit 1))
          order by position limit 1) unanswered),
      (last_message_id, preview, last_message_at, reply_status, closed) = (
        select id, coalesce(left(body, ${PREVIEW_LENGTH}), ''),
          coalesce(sent_at, created_at, v.last_message_at),
          case direction when 'out' then status end,
          case $3::text when 'failed' then false
            when 'cancelled' then v.closed or coalesce(position, 0) <= v.settled_up_to
            else v.closed end
        from (select) always left join (
          select * from messages where conversation_id = $2 and status <> 'cancelled'
          order by position desc limit 1) latest on true),
      has_failed_text = exists (
        select from messages where dealership_id = $1 and conversation_id = $2 and flagged),
      cancelled_count = cancelled_count + case $3::text when 'cancelled' then 1 else 0 end
    where dealership_id = $1 and id = $2`,
};

/** Opens or reopens the customer's conversation, and takes its next position. */
async function nextPlace(
  { db, store, now }: StoreContext,
  { customerId, direction }: Pick<Fields, 'customerId' | 'direction'>,
): Promise<Pick<MessageRow, 'conversationId' | 'position'>> {
  const { closed, lastPosition, settledUpTo } = conversations;
  const [place] = await db
    .insert(conversations)
    .values({
      dealershipId: store.id,
      customerId,
      lastPosition: 1,
      lastDirection: direction,
      lastMessageAt: toIso(now),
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
  return place;
}

export async function addMessage(
  context: StoreContext,
  fields: Omit<
    Fields,
    'dealershipId' | 'conversationId' | 'position' | 'createdAt'
  >,
): Promise<MessageRow> {
  const { db, store, now } = context;
  const place = await nextPlace(context, fields);
  const [message] = await db
    .insert(messages)
    .values({
      ...fields,
      ...place,
      dealershipId: store.id,
      createdAt: toIso(now),
    })
    .onConflictDoNothing({ target: messages.id })
    .returning();
  if (!message) {
    throw conflict('id_taken', 'Another message has this id.');
  }
  await db.rows(SUMMARISE, [store.id, place.conversationId, null]);
  await announce(context, { kind: 'message.new', messageId: message.id });
  return message;
}

/** Clears what belonged to its last state, unless `change` sets it again. */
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
      retryAt: null,
      deferrals: 0,
      error: null,
      flagged: false,
      ...change,
      revision: sql`${messages.revision} + 1`,
    })
    .where(and(eq(messages.dealershipId, store.id), eq(messages.id, id)));
  await db.rows(SUMMARISE, [store.id, conversationId, change.status ?? null]);
  await announce(context, { kind: 'message.status', messageId: id });
  await announce(context, { kind: 'conversation.updated', conversationId });
}

/** Moves a text to the end of its thread, where a colleague who is replying must see it. */
export async function moveToEnd(
  context: StoreContext,
  message: MessageRow,
  change: Partial<Fields>,
): Promise<void> {
  const place = await nextPlace(context, message);
  await context.db
    .update(conversations)
    .set({ cancelledCount: sql`${conversations.cancelledCount} + 1` })
    .where(eq(conversations.id, place.conversationId));
  const createdAt = toIso(context.now);
  await changeMessage(context, message, { ...change, ...place, createdAt });
}

export function failMessage(
  context: StoreContext,
  message: MessageRow,
  error: string,
): Promise<void> {
  return changeMessage(context, message, {
    status: 'failed',
    error,
    flagged: true,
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
