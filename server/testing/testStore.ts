import { eq } from 'drizzle-orm';
import type { User } from '../../core/api/staff';
import type { Dealership } from '../../core/api/store';
import type { Role } from '../../core/terms';
import { storeDate, storeInstant, toIso } from '../../core/time';
import { startSession } from '../features/auth/sessions';
import { createStore } from '../features/staff/newStore';
import { addUser, listStaff } from '../features/staff/staff';
import { withStore } from '../features/stores/stores';
import type { Services, StoreContext } from '../platform/context';
import { dealerships } from '../platform/db/tables/stores';
import { clientFor } from './client';
import { fictionalPhone, seedCustomer, type CustomerSeed } from './seed';

let made = 0;

/** A store in Chicago, open 09:00 to 19:00, with four signed-in people. */
export async function createTestStore(
  url: string,
  services: Pick<Services, 'database' | 'clock'>,
  settings: Partial<Dealership> = {},
) {
  const domain = `store${++made}.example`;
  const dealership = await services.database.acrossStores(async db => {
    const { id } = await createStore(
      db,
      {
        name: 'Lakeside Motors',
        timezone: 'America/Chicago',
        smsNumber: fictionalPhone(),
        adminEmail: `alex@${domain}`,
        adminName: 'Alex Morgan',
      },
      services.clock(),
    );
    const [row] = await db
      .update(dealerships)
      .set({ id, ...settings })
      .where(eq(dealerships.id, id))
      .returning();
    return row;
  });

  const run = <Result>(work: (context: StoreContext) => Promise<Result>) =>
    withStore(services, dealership.id, work);

  /** A new session for a user, with a client that calls as them. */
  async function signIn(user: User) {
    const token = await run(({ db, now }) => startSession(db, user, now));
    return { ...user, ...clientFor(url, token), token };
  }

  async function addPerson(name: string, role: Role) {
    const email = `${name.split(' ')[0].toLowerCase()}@${domain}`;
    return signIn(
      await run(context => addUser(context, { email, name, role })),
    );
  }

  const admin = await signIn((await run(listStaff))[0]);
  const manager = await addPerson('Renee Park', 'manager');
  const rep = await addPerson('Sam Carter', 'rep');
  const otherRep = await addPerson('Luis Ortega', 'rep');

  return {
    ...dealership,
    ...{ admin, manager, rep, otherRep, addPerson, signIn, run },
    /** The customer is `rep`'s unless the seed says otherwise. */
    addCustomer: (seed: CustomerSeed = {}) =>
      run(context =>
        seedCustomer(context, { assignedUserId: rep.id, ...seed }),
      ),
    /** The ISO instant of HH:MM in the store, by default today. */
    at(clock: string, date = storeDate(services.clock(), dealership.timezone)) {
      return toIso(storeInstant(date, clock, dealership.timezone));
    },
  };
}

export type TestStore = Awaited<ReturnType<typeof createTestStore>>;
export type Person = TestStore['rep'];
