/**
 * A text is claimed, and the claim committed, before the carrier hears of it.
 * Its process renews the claim while it lives, so one that runs out marks a
 * send that was cut short. Claims measure whether a process is alive, so they
 * alone run on the database's real clock, which all processes share.
 */
import { randomUUID } from 'node:crypto';
import { and, eq, inArray, isNotNull, sql } from 'drizzle-orm';
import { toIso } from '../../../core/time';
import type { Services, StoreContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import { awaitedSegments } from '../../platform/db/tables/carrier';
import { messages } from '../../platform/db/tables/inbox';
import { users } from '../../platform/db/tables/staff';
import type { OutgoingText, SendOutcome } from '../../platform/sms/carrier';
import { numberOf, storeCustomer } from '../customers/access';
import { changeOwner } from '../customers/owner';
import { withStore } from '../stores/stores';
import { storeContext, withCustomer, type Whose } from './customerWork';
import {
  changeMessage,
  failMessage,
  messageRow,
  type MessageRow,
} from './messages';
import { MAY_NOT_HAVE_ARRIVED, reviewUnsent } from './unsent';

const CLAIM_END = sql`clock_timestamp() + interval '15 seconds'`;

export interface Claim {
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
      select from opt_outs where dealership_id = c.dealership_id and phone = c.phone and pending)
  order by m.created_at limit 1`;
const ANY_SENDABLE: Statement = { name: 'any_sendable', text: SENDABLE };
const LOCK_SENDABLE: Statement = {
  name: 'lock_sendable',
  text: `${SENDABLE} for no key update of c skip locked`,
};

/**
 * Claims the next text of the customer who has waited longest. "busy": there is
 * one, but others hold its customer. "again": it proved not to be sendable.
 */
export function claimNext({
  database,
  clock,
}: Services): Promise<Claim | 'none' | 'busy' | 'again'> {
  return database.acrossStores(async db => {
    const [whose] = await db.rows<Whose>(LOCK_SENDABLE);
    if (!whose) {
      return (await db.rows(ANY_SENDABLE)).length > 0 ? 'busy' : 'none';
    }
    const context = await storeContext(db, whose.dealershipId, clock());
    const customer = await storeCustomer(context, whose.customerId);
    const message = await reviewUnsent(context, customer);
    if (!message) {
      return 'again';
    }
    const attemptId = randomUUID();
    await db
      .update(messages)
      .set({ attemptId, claimedUntil: CLAIM_END })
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

export async function renewClaims(
  { database }: Services,
  claims: Claim[],
): Promise<void> {
  const attemptIds = claims.map(claim => claim.attemptId);
  await database.acrossStores(db =>
    db
      .update(messages)
      .set({ claimedUntil: CLAIM_END })
      .where(
        and(
          isNotNull(messages.claimedUntil),
          inArray(messages.attemptId, attemptIds),
        ),
      ),
  );
}

/** Fails the texts of processes that died. `own` are this process's claims. */
export async function failOrphans(
  services: Services,
  own: Claim[],
): Promise<void> {
  const hasRunOut = sql`${messages.claimedUntil} < clock_timestamp()`;
  const orphans = await services.database.acrossStores(db =>
    db.select().from(messages).where(hasRunOut),
  );
  for (const orphan of orphans) {
    if (!own.some(claim => claim.attemptId === orphan.attemptId)) {
      await withCustomer(services, orphan, async context => {
        if (
          await context.db.$count(
            messages,
            and(eq(messages.id, orphan.id), hasRunOut),
          )
        ) {
          await failMessage(context, orphan, MAY_NOT_HAVE_ARRIVED);
        }
      });
    }
  }
}

async function markSent(
  context: StoreContext,
  { message, text }: Claim,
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
  await changeMessage(context, message, { status: 'sent', claimedUntil: null });
}

/**
 * Safe to repeat. It also corrects a text that was failed as an orphan while
 * this process was cut off from the database, unless it was retried meanwhile.
 */
export function recordOutcome(
  services: Services,
  claim: Claim,
  outcome: SendOutcome,
): Promise<void> {
  const { dealershipId, customerId, authorUserId, id } = claim.message;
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
    if (message.attemptId !== claim.attemptId) {
      return;
    }
    await db
      .update(messages)
      .set({ attemptId: null, claimedUntil: null })
      .where(eq(messages.id, id));

    if (outcome.result === 'accepted') {
      await markSent(context, claim, outcome.carrierIds);
      const isRepsReply =
        author.active && author.role === 'rep' && message.answersUpTo > 0;
      if (isRepsReply && !customer.assignedUserId) {
        await changeOwner(context, customer, author, author.id);
      }
    } else if (outcome.result === 'unavailable') {
      await reviewUnsent(context, customer);
    } else {
      await failMessage(
        context,
        message,
        outcome.result === 'refused' ? outcome.reason : MAY_NOT_HAVE_ARRIVED,
      );
    }
  });
}
