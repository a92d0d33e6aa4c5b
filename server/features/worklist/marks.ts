import { randomUUID } from 'node:crypto';
import { and, eq, sql } from 'drizzle-orm';
import type { DoneRequest, UndoRequest } from '../../../core/api/worklist';
import { can } from '../../../core/permissions';
import { storeDay, toIso } from '../../../core/time';
import {
  coveredBy,
  doneOf,
  isRepeat,
  joinedTo,
  type DoneFacts,
} from '../../../core/worklist/done';
import type { UserContext } from '../../platform/context';
import { brokenConstraint } from '../../platform/db/errors';
import { workMarks } from '../../platform/db/tables/worklist';
import { notFound } from '../../platform/refusal';
import { announceCustomer, editableCustomer } from '../customers/access';
import { applyDone, reverseDone } from './doneEffects';
import { dayFacts } from './facts';

interface Target {
  date: string;
  customerId: string;
}

const NO_ROW: DoneFacts = {
  mark: null,
  lead: null,
  leads: [],
  appointment: null,
  appointments: [],
};

/**
 * The customer's row for that day. A Done made offline can arrive after
 * midnight, so the leads still new are those of the day as it was lived.
 */
async function rowFacts(
  context: UserContext,
  { date, customerId, leadIds }: Target & { leadIds?: string[] },
): Promise<DoneFacts> {
  const day = storeDay(date, context.store.timezone);
  const now = leadIds ? Math.min(context.now, day.end - 1) : context.now;
  const [facts] = await dayFacts({ ...context, now }, day, { customerId });
  return facts ?? NO_ROW;
}

const marksOf = ({ store }: UserContext, { date, customerId }: Target) =>
  and(
    eq(workMarks.dealershipId, store.id),
    eq(workMarks.customerId, customerId),
    eq(workMarks.date, date),
  );

async function removeMark(context: UserContext, id: string): Promise<void> {
  const [mark] = await context.db
    .delete(workMarks)
    .where(eq(workMarks.id, id))
    .returning();
  await reverseDone(context, mark);
}

async function addMark(
  context: UserContext,
  request: Target & DoneRequest,
  facts: DoneFacts,
): Promise<void> {
  const { db, store, user, now } = context;
  const { date, customerId, outcome } = request;
  const theirs = marksOf(context, request);
  if (!doneOf(facts)) {
    await db.update(workMarks).set({ superseded: true }).where(theirs);
  }
  const mark = {
    id: request.markId ?? randomUUID(),
    dealershipId: store.id,
    userId: user.id,
    createdAt: toIso(request.at ? Math.min(Date.parse(request.at), now) : now),
    ...{ date, customerId, outcome },
    ...coveredBy(facts, request),
  };
  await db
    .insert(workMarks)
    .values({
      ...mark,
      round: sql`(select coalesce(max(round), 0) + 1 from work_marks where ${theirs})`,
      undo: await applyDone(context, mark, facts, request.followUp),
    })
    .catch((error: unknown) => {
      // The id is taken by a mark that is not this row's latest.
      throw brokenConstraint(error) === 'work_marks_pkey' ? notFound() : error;
    });
}

export async function saveDone(
  context: UserContext,
  request: Target & DoneRequest,
): Promise<void> {
  const { markId, outcome, followUp } = request;
  const customer = await editableCustomer(context, request.customerId);
  const facts = await rowFacts(context, request);
  const { mark } = facts;
  const nothingNew = !followUp && (!outcome || outcome === mark?.outcome);
  if (nothingNew && isRepeat(facts, request)) {
    return;
  }
  const own = mark?.userId === context.user.id;
  if (own && (mark.id === markId || doneOf(facts))) {
    await removeMark(context, mark.id);
    const joined = joinedTo(mark, request);
    await addMark(context, joined, await rowFacts(context, joined));
  } else {
    await addMark(context, request, facts);
  }
  await announceCustomer(context, customer);
}

/** Whether an Undo means the row's latest Done, and not one that has gone. */
function means(
  { user }: UserContext,
  { markId, leadIds }: UndoRequest,
  facts: DoneFacts,
): boolean {
  const { mark } = facts;
  if (!mark || markId) {
    return !!mark && mark.id === markId;
  }
  // An Undo with leads waited in a phone's queue, perhaps behind a colleague's Done.
  if (leadIds && mark.userId !== user.id && !can(user, 'editCustomer')) {
    return false;
  }
  return !!doneOf(facts) || mark.leadIds.some(id => leadIds?.includes(id));
}

export async function saveUndo(
  context: UserContext,
  request: Target & UndoRequest,
): Promise<void> {
  const { date, customerId } = request;
  const customer = await editableCustomer(context, customerId);
  const facts = await rowFacts(context, { date, customerId });
  if (facts.mark && means(context, request, facts)) {
    await removeMark(context, facts.mark.id);
    await announceCustomer(context, customer);
  }
}
