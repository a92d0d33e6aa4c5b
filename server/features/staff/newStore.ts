import { z } from 'zod';
import { email, requiredText } from '../../../core/api/common';
import type { Dealership } from '../../../core/api/store';
import { everyDay } from '../../../core/hours';
import { MAX_LENGTH } from '../../../core/limits';
import { toE164 } from '../../../core/phoneNumber';
import type { Db } from '../../platform/db/engine';
import { dealerships } from '../../platform/db/tables/stores';
import { validated } from '../../platform/http/validated';
import { invalid } from '../../platform/refusal';
import { knownTimezone } from '../stores/timezones';
import { addUser } from './staff';

const newStore = z.object({
  name: requiredText(MAX_LENGTH.name),
  timezone: z.string(),
  smsNumber: z.string(),
  adminEmail: email,
  adminName: requiredText(MAX_LENGTH.name),
});
export type NewStore = z.infer<typeof newStore>;

/** A store and its first administrator. Needs a connection that sees every store. */
export async function createStore(
  db: Db,
  typed: NewStore,
  now: number,
): Promise<Dealership> {
  const input = validated(newStore, typed);
  const smsNumber = toE164(input.smsNumber);
  if (!smsNumber) {
    throw invalid({ smsNumber: `${input.smsNumber} is not a phone number.` });
  }
  const [store] = await db
    .insert(dealerships)
    .values({
      name: input.name,
      timezone: knownTimezone(input.timezone),
      hours: everyDay({ open: '09:00', close: '19:00' }),
      smsNumber,
    })
    .onConflictDoNothing()
    .returning();
  if (!store) {
    throw invalid({ smsNumber: `Another store texts from ${smsNumber}.` });
  }
  await addUser(
    { db, store, now },
    { email: input.adminEmail, name: input.adminName, role: 'admin' },
  );
  return store;
}
