import { and, eq } from 'drizzle-orm';
import type { StoreHours, StoreHoursChange } from '../../../core/api/store';
import { holdUntil, hoursProblems, mergeSchedule } from '../../../core/hours';
import type { StoreContext, UserContext } from '../../platform/context';
import { messages } from '../../platform/db/tables/inbox';
import { dealerships } from '../../platform/db/tables/stores';
import { conflict, invalid } from '../../platform/refusal';
import { changeStore } from './stores';
import { knownTimezone } from './timezones';

async function refuseIfHeldTextsWouldLeave(
  { db, store, now }: StoreContext,
  hours: StoreHours,
): Promise<void> {
  const held = await db.$count(
    messages,
    and(eq(messages.dealershipId, store.id), eq(messages.status, 'held')),
  );
  if (held > 0 && holdUntil(hours, now) === null) {
    const texts = held === 1 ? '1 held text' : `${held} held texts`;
    throw conflict(
      'held_texts',
      `With these hours the store is open now, so ${texts} will go out at once.`,
    );
  }
}

export async function setStoreHours(
  context: UserContext,
  { before, sendHeldTexts = true, ...typed }: StoreHoursChange,
): Promise<StoreHours> {
  const [current] = await context.db
    .select()
    .from(dealerships)
    .where(eq(dealerships.id, context.store.id))
    .for('no key update');
  const start = before ?? current;
  const change = mergeSchedule(current, start, {
    ...typed,
    closedDates: typed.closedDates ?? start.closedDates,
  });
  if (change.timezone !== current.timezone) {
    change.timezone = knownTimezone(change.timezone);
  }
  const problems = hoursProblems(change.hours);
  if (Object.keys(problems).length > 0) {
    throw invalid(problems);
  }
  if (!sendHeldTexts) {
    await refuseIfHeldTextsWouldLeave(context, change);
  }
  const store = await changeStore(context, change);
  await context.hooks.afterNewHours({ ...context, store });
  return change;
}
