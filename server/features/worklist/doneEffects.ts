/** All that comes with a Done, and how Undo takes it back. The customer is locked. */
import { and, eq, gte, inArray, lt, ne, or, sql, type SQL } from 'drizzle-orm';
import type { PgColumn } from 'drizzle-orm/pg-core';
import type { FollowUp } from '../../../core/api/followUps';
import {
  automaticFollowUp,
  planAfterDone,
  type Outcome,
} from '../../../core/followUp';
import type { AppointmentStatus, LeadStatus } from '../../../core/terms';
import { storeDate, storeDay, toIso } from '../../../core/time';
import { keptForUndo, type DoneFacts } from '../../../core/worklist/done';
import type { StoreContext } from '../../platform/context';
import { appointments } from '../../platform/db/tables/appointments';
import { notes } from '../../platform/db/tables/customers';
import { followUps } from '../../platform/db/tables/followUps';
import { leads } from '../../platform/db/tables/leads';
import type { UndoRecord, workMarks } from '../../platform/db/tables/worklist';
import { markFollowedUp } from '../customers/followUps/followUps';
import { readPlan } from '../customers/followUps/plan';

type SavedMark = typeof workMarks.$inferSelect;
type Mark = Pick<
  SavedMark,
  'id' | 'customerId' | 'userId' | 'date' | 'createdAt' | 'leadIds'
> & { outcome?: Outcome };

const EFFECTS = {
  sold: { note: 'Marked sold.', appointments: 'showed' },
  lost: { note: 'Marked lost.', appointments: 'cancelled' },
} satisfies Record<Outcome, { note: string; appointments: AppointmentStatus }>;

async function moveLeads(
  { db }: StoreContext,
  ids: string[],
  from: LeadStatus,
  to: LeadStatus,
): Promise<void> {
  await db
    .update(leads)
    .set({ status: to })
    .where(and(inArray(leads.id, ids), eq(leads.status, from)));
}

/** A Done that waited offline leaves alone what was added in the meantime. */
function addedBy(column: PgColumn, { createdAt }: Mark): SQL {
  return sql`coalesce(${column} <= ${createdAt}, true)`;
}

async function applyOutcome(
  { db, store }: StoreContext,
  mark: Mark,
  outcome: Outcome,
): Promise<Pick<UndoRecord, 'leads' | 'appointments'>> {
  const { customerId, createdAt } = mark;
  const today = storeDate(Date.parse(createdAt), store.timezone);
  // Nobody can have shown up on a day that is still to come.
  const day = storeDay(mark.date < today ? mark.date : today, store.timezone);
  const openLeads = and(
    eq(leads.customerId, customerId),
    ne(leads.status, 'closed'),
    or(inArray(leads.id, mark.leadIds), addedBy(leads.addedAt, mark)),
  );
  const affected = and(
    eq(appointments.customerId, customerId),
    addedBy(appointments.bookedAt, mark),
    ...(outcome === 'sold'
      ? [
          inArray(appointments.status, ['scheduled', 'no_show']),
          gte(appointments.startsAt, toIso(day.start)),
          lt(appointments.startsAt, toIso(day.end)),
        ]
      : [
          eq(appointments.status, 'scheduled'),
          gte(appointments.startsAt, createdAt),
        ]),
  );
  const before = {
    leads: await db
      .select({ id: leads.id, status: leads.status })
      .from(leads)
      .where(openLeads),
    appointments: await db
      .select({ id: appointments.id, status: appointments.status })
      .from(appointments)
      .where(affected),
  };
  await db.update(leads).set({ status: 'closed' }).where(openLeads);
  await db
    .update(appointments)
    .set({ status: EFFECTS[outcome].appointments })
    .where(affected);
  await db.insert(notes).values({
    ...{ id: mark.id, dealershipId: store.id, customerId, createdAt },
    ...{ authorUserId: mark.userId, body: EFFECTS[outcome].note },
  });
  return before;
}

async function applyPlan(
  context: StoreContext,
  mark: Mark,
  row: DoneFacts,
  chosen: FollowUp | undefined,
): Promise<Pick<UndoRecord, 'plan' | 'followUp' | 'followedUpIds'>> {
  const { db, store } = context;
  const { customerId, date, createdAt, outcome } = mark;
  const now = Date.parse(createdAt);
  const today = storeDate(now, store.timezone);
  const before = await readPlan({ ...context, now }, customerId);
  const [saved = null] = await db
    .select()
    .from(followUps)
    .where(eq(followUps.customerId, customerId));
  const undo = {
    plan: keptForUndo({ ...row, ...before }, outcome),
    followUp: saved,
    followedUpIds: await markFollowedUp(
      context,
      [customerId],
      outcome ? 'infinity' : toIso(storeDay(date, store.timezone).end),
    ),
  };
  // A Done that waited offline does not replace a colleague's newer choice.
  if (
    saved &&
    saved.setAt > createdAt &&
    saved.setByUserId !== mark.userId &&
    !outcome
  ) {
    return undo;
  }

  const step = { date, today, outcome, followUp: chosen };
  const after = planAfterDone(before, step, store);
  // With an appointment ahead, this stays hidden until it is over or cancelled.
  const standIn =
    after.nextAppointmentAt &&
    automaticFollowUp(store, date > today ? date : today, after.quietDones);
  const followUp = after.followUp ?? (standIn || null);
  const kept = !!after.followUp && after.followUp === before.followUp;
  const values = {
    date: followUp?.date ?? null,
    note: followUp?.note ?? '',
    automatic: kept ? saved?.automatic ?? true : !chosen && !outcome,
    besideIds: after.followUp ? before.pendingIds : [],
    quietDones: after.quietDones,
    heardAt:
      before.heardAt && before.heardAt > createdAt ? createdAt : before.heardAt,
    setAt: createdAt,
    setByUserId: mark.userId,
    markId: mark.id,
  };
  await db
    .insert(followUps)
    .values({ ...values, dealershipId: store.id, customerId })
    .onConflictDoUpdate({ target: followUps.customerId, set: values });
  return undo;
}

export async function applyDone(
  context: StoreContext,
  mark: Mark,
  row: DoneFacts,
  chosen: FollowUp | undefined,
): Promise<UndoRecord> {
  await moveLeads(context, mark.leadIds, 'new', 'worked');
  return {
    ...(await applyPlan(context, mark, row, chosen)),
    ...(mark.outcome
      ? await applyOutcome(context, mark, mark.outcome)
      : { leads: [], appointments: [] }),
  };
}

/** Leaves alone whatever somebody has changed since. */
export async function reverseDone(
  context: StoreContext,
  { id, customerId, leadIds, outcome, undo }: SavedMark,
): Promise<void> {
  const { db } = context;
  if (undo && outcome) {
    for (const lead of undo.leads) {
      await moveLeads(context, [lead.id], 'closed', lead.status);
    }
    for (const appointment of undo.appointments) {
      await db
        .update(appointments)
        .set({ status: appointment.status })
        .where(
          and(
            eq(appointments.id, appointment.id),
            eq(appointments.status, EFFECTS[outcome].appointments),
          ),
        );
    }
    await db.delete(notes).where(eq(notes.id, id));
  }
  await moveLeads(context, leadIds, 'worked', 'new');
  const removed = await db
    .delete(followUps)
    .where(and(eq(followUps.customerId, customerId), eq(followUps.markId, id)))
    .returning();
  // Otherwise a later step, such as Sold, has settled when the customer is back.
  if (undo && removed.length > 0) {
    await db
      .update(appointments)
      .set({ followedUp: false })
      .where(inArray(appointments.id, undo.followedUpIds));
    if (undo.followUp) {
      await db.insert(followUps).values(undo.followUp);
    }
  }
}
