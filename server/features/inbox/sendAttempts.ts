/**
 * An attempt to send a text is committed before the carrier hears of it, with a
 * deadline (`claimedUntil`) that its process keeps extending. A deadline that
 * passes means that the process died mid-send. Deadlines use the database's
 * real clock, which all processes share.
 */
import { randomUUID } from 'node:crypto';
import { and, eq, inArray, isNotNull, notInArray, sql } from 'drizzle-orm';
import { MINUTE, SECOND, toIso } from '../../../core/time';
import type { Services, StoreContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import { awaitedSegments } from '../../platform/db/tables/carrier';
import { messages } from '../../platform/db/tables/inbox';
import { users } from '../../platform/db/tables/staff';
import type { OutgoingText, SendOutcome } from '../../platform/sms/carrier';
import { numberOf, storeCustomer } from '../customers/access';
import { changeOwner } from '../customers/owner';
import { withStore } from '../stores/stores';
import { forEachText, storeContext, type Whose } from './customerWork';
import {
  changeMessage,
  failMessage,
  messageRow,
  type MessageRow,
} from './messages';
import { MAY_NOT_HAVE_ARRIVED, reviewUnsent } from './unsent';

const DEADLINE = sql`clock_timestamp() + interval '15 seconds'`;
/** The wait doubles from a second up to this, which makes about an hour in all. */
const LONGEST_WAIT = 5 * MINUTE;
const MOST_DEFERRALS = 20;
const CARRIER_BUSY = 'The carrier is too busy';

export interface SendAttempt {
  message: MessageRow;
  attemptId: string;
  text: OutgoingText;
}

const SENDABLE = `
  select m.dealership_id as "dealershipId", m.customer_id as "customerId"
  from messages m join customers c on c.id = m.customer_id
  where m.status = 'queued'
    and not exists (select from messages where customer_id = c.id and claimed_until is not null)
    and not exists (
      select from messages where customer_id = c.id and status = 'queued' and retry_at > $1)
    and not exists (
      select from opt_outs where dealership_id = c.dealership_id and phone = c.phone and pending)
  order by m.created_at limit 1`;
const ANY_SENDABLE: Statement = { name: 'any_sendable', text: SENDABLE };
const LOCK_SENDABLE: Statement = {
  name: 'lock_sendable',
  text: `${SENDABLE} for no key update of c skip locked`,
};

/**
 * Takes the next text of the customer who has waited longest. "busy": other work
 * has every such customer locked. "again": the text may not be sent after all.
 */
export function beginNextSend({
  database,
  clock,
}: Services): Promise<SendAttempt | 'none' | 'busy' | 'again'> {
  return database.acrossStores(async db => {
    const now = clock();
    const [whose] = await db.rows<Whose>(LOCK_SENDABLE, [toIso(now)]);
    if (!whose) {
      const locked = await db.rows(ANY_SENDABLE, [toIso(now)]);
      return locked.length > 0 ? 'busy' : 'none';
    }
    const context = await storeContext(db, whose.dealershipId, now);
    const customer = await storeCustomer(context, whose.customerId);
    const message = await reviewUnsent(context, customer);
    if (!message) {
      return 'again';
    }
    const attemptId = randomUUID();
    await db
      .update(messages)
      .set({ attemptId, claimedUntil: DEADLINE })
      .where(eq(messages.id, message.id));
    return {
      message,
      attemptId,
      text: {
        from: context.store.smsNumber,
        to: numberOf(customer),
        body: message.body,
      },
    };
  });
}

export async function extendDeadlines(
  { database }: Services,
  attempts: SendAttempt[],
): Promise<void> {
  const attemptIds = attempts.map(attempt => attempt.attemptId);
  await database.acrossStores(db =>
    db
      .update(messages)
      .set({ claimedUntil: DEADLINE })
      .where(
        and(
          isNotNull(messages.claimedUntil),
          inArray(messages.attemptId, attemptIds),
        ),
      ),
  );
}

/** Fails the texts of processes that died. `own` are this process's attempts. */
export function failInterrupted(
  services: Services,
  own: SendAttempt[],
): Promise<void> {
  const isOverdue = sql`${messages.claimedUntil} < clock_timestamp()`;
  const ownIds = own.map(attempt => attempt.attemptId);
  return forEachText(
    services,
    and(isOverdue, notInArray(messages.attemptId, ownIds)),
    (context, text) => failMessage(context, text, MAY_NOT_HAVE_ARRIVED),
  );
}

async function markSent(
  context: StoreContext,
  { message, text }: SendAttempt,
  carrierIds: string[],
): Promise<void> {
  const { dealershipId, customerId, id: messageId } = message;
  const sentAt = toIso(context.now);
  await context.db.insert(awaitedSegments).values(
    carrierIds.map(carrierId => ({
      dealershipId,
      customerId,
      messageId,
      carrierId,
      sentAt,
      phone: text.to,
    })),
  );
  await changeMessage(context, message, { status: 'sent', sentAt });
}

/** Leaves a text queued, to go again after a wait, or gives it up. */
function defer(
  context: StoreContext,
  message: MessageRow,
  reason: string,
): Promise<void> {
  if (message.deferrals >= MOST_DEFERRALS) {
    return failMessage(context, message, reason);
  }
  const wait = Math.min(SECOND * 2 ** message.deferrals, LONGEST_WAIT);
  return changeMessage(context, message, {
    error: reason,
    deferrals: message.deferrals + 1,
    retryAt: toIso(context.now + wait),
  });
}

/**
 * Safe to repeat. It also corrects a text that was failed as interrupted while
 * this process was cut off from the database, unless it was retried meanwhile.
 */
export function recordOutcome(
  services: Services,
  attempt: SendAttempt,
  outcome: SendOutcome,
): Promise<void> {
  const { dealershipId, customerId, authorUserId, id } = attempt.message;
  return withStore(services, dealershipId, async context => {
    const { db } = context;
    // The author is locked before the customer, as deactivation does it.
    const [author] = await db
      .select()
      .from(users)
      .where(eq(users.id, authorUserId!))
      .for('share');
    const customer = await storeCustomer(context, customerId, 'lock');
    const message = await messageRow(context, id);
    if (message.attemptId !== attempt.attemptId) {
      return;
    }
    await db
      .update(messages)
      .set({ attemptId: null, claimedUntil: null })
      .where(eq(messages.id, id));

    if (outcome.result === 'accepted') {
      await markSent(context, attempt, outcome.carrierIds);
      const isRepsReply =
        author.active && author.role === 'rep' && message.answersUpTo > 0;
      if (isRepsReply && !customer.assignedUserId) {
        await changeOwner(context, customer, author, author.id);
      }
    } else if (outcome.result === 'refused') {
      await failMessage(context, message, outcome.reason);
    } else if (outcome.result === 'unknown') {
      await failMessage(context, message, MAY_NOT_HAVE_ARRIVED);
    } else if (message.status === 'queued') {
      await (outcome.result === 'deferred'
        ? defer(context, message, outcome.reason)
        : changeMessage(context, message, { error: CARRIER_BUSY }));
      await reviewUnsent(context, customer);
    }
  });
}
