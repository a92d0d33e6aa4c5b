import { and, eq, inArray, sql, type SQL } from 'drizzle-orm';
import type { LeadStatus } from '../../../core/terms';
import { storeDay, toIso } from '../../../core/time';
import {
  markDone,
  newLeadIds,
  undoDone,
  type DoneFacts,
} from '../../../core/worklist/done';
import type { UserContext } from '../../platform/context';
import { leads } from '../../platform/db/tables/leads';
import { workMarks } from '../../platform/db/tables/worklist';
import { announceCustomer, editableCustomer } from '../customers/access';
import { dayFacts } from './facts';

interface DoneTarget {
  date: string;
  customerId: string;
  leadIds?: string[];
}

function lastRound({ date, customerId }: DoneTarget): SQL {
  return sql`(select coalesce(max(round), 0) from work_marks
    where customer_id = ${customerId} and date = ${date})`;
}

async function moveLeads(
  { db, store }: UserContext,
  ids: string[],
  from: LeadStatus,
  to: LeadStatus,
): Promise<void> {
  await db
    .update(leads)
    .set({ status: to })
    .where(
      and(
        eq(leads.dealershipId, store.id),
        inArray(leads.id, ids),
        eq(leads.status, from),
      ),
    );
}

/**
 * The customer's row for that day. A Done made offline can arrive after
 * midnight, so the leads still new are those of the day as it was lived.
 */
async function rowFacts(
  context: UserContext,
  { date, customerId, leadIds }: DoneTarget,
): Promise<DoneFacts> {
  const day = storeDay(date, context.store.timezone);
  const now = leadIds ? Math.min(context.now, day.end - 1) : context.now;
  const [facts] = await dayFacts({ ...context, now }, day, { customerId });
  return facts ?? { mark: null, lead: null, leads: [] };
}

export async function saveDone(
  context: UserContext,
  target: DoneTarget,
): Promise<void> {
  const { db, store, user, now } = context;
  const customer = await editableCustomer(context, target.customerId);
  const facts = await rowFacts(context, target);
  const after = markDone(facts, {
    by: user.name,
    at: toIso(now),
    leadIds: target.leadIds ?? newLeadIds(facts),
  });
  if (after === facts || !after.mark) {
    return;
  }
  await db.insert(workMarks).values({
    dealershipId: store.id,
    customerId: customer.id,
    userId: user.id,
    date: target.date,
    round: sql`${lastRound(target)} + 1`,
    leadIds: after.mark.leadIds,
    createdAt: after.mark.at,
  });
  await moveLeads(context, after.mark.leadIds, 'new', 'worked');
  await announceCustomer(context, customer);
}

export async function saveUndo(
  context: UserContext,
  target: DoneTarget,
): Promise<void> {
  const customer = await editableCustomer(context, target.customerId);
  const facts = await rowFacts(context, { ...target, leadIds: undefined });
  if (!facts.mark || undoDone(facts, target.leadIds) === facts) {
    return;
  }
  await context.db
    .delete(workMarks)
    .where(
      and(
        eq(workMarks.dealershipId, context.store.id),
        eq(workMarks.customerId, customer.id),
        eq(workMarks.date, target.date),
        eq(workMarks.round, lastRound(target)),
      ),
    );
  await moveLeads(context, facts.mark.leadIds, 'worked', 'new');
  await announceCustomer(context, customer);
}
