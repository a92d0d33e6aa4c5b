import { afterAll, describe, expect, test } from 'vitest';
import { seedLot } from '../../../features/inventory/testing/lot';
import { newPostgresDatabase, onPostgres } from '../../../testing/databases';
import { sharedWorld } from '../../../testing/sharedWorld';
import { createTestStore } from '../../../testing/testStore';
import { openSession } from '../../http/session';
import { createLogger } from '../../log';
import { hashToken } from '../../tokens';
import { openDatabase } from '../database';
import { openPostgres } from '../postgres';

const world = await sharedWorld();
const databases = [{ user: 'the usual user', database: world.database }];

// The usual user is a superuser when embedded, and a plain owner on PostgreSQL.
if (onPostgres) {
  const url = new URL(await newPostgresDatabase());
  url.username = 'postgres';
  const log = createLogger({ write() {} });
  const database = await openDatabase(openPostgres(url.href, log));
  databases.push({ user: "PostgreSQL's superuser", database });
  afterAll(() => database.close());
}

const tablesOf = database =>
  database.acrossStores(db =>
    db.rows(`
      select relname as name, relrowsecurity and relforcerowsecurity as forced,
        array(select polname::text from pg_policy where polrelid = c.oid) as policies
      from pg_class c
      where relnamespace = 'public'::regnamespace and relkind in ('r', 'p')`),
  );

describe.each(databases)('connected as $user', ({ database }) => {
  async function busyStore() {
    const store = await createTestStore(world.url, {
      database,
      clock: world.clock.now,
    });
    await store.run(seedLot);
    await store.addCustomer({
      trade: { valuation: 9000 },
      appointments: [{ startsAt: store.at('11:00') }],
      leads: [{}],
    });
    return store;
  }

  /** Every row of every table that `borrow`'s connection can read. */
  async function everythingSeenBy(borrow) {
    const unfiltered = (await tablesOf(database))
      .map(({ name }) => `select t::text as row from ${name} t`)
      .join(' union all ');
    return (await borrow(db => db.rows(unfiltered))).map(({ row }) => row);
  }

  test('every table has one policy, and it is forced', async () => {
    const tables = await tablesOf(database);
    expect(tables.map(({ name }) => name)).toContain('customers');
    expect(
      tables.filter(
        ({ forced, policies }) =>
          !forced || !['own_store', 'server_only'].includes(policies.join()),
      ),
    ).toEqual([]);
  });

  test('a query with no filter reads all of one store and nothing else', async () => {
    const [mine, theirs] = [await busyStore(), await busyStore()];
    await database.acrossStores(db =>
      db.rows("insert into known_devices values ('key', 'sam@one.example')"),
    );
    const all = await everythingSeenBy(database.acrossStores);
    expect(all.join()).toContain(theirs.id);
    const own = all.filter(row => row.includes(mine.id)).sort();

    const withToken = token => work =>
      database.connect(async db => {
        await openSession(db, hashToken(token), world.clock.now()).catch(
          () => undefined,
        );
        return work(db);
      });
    const inStore = work => database.inStore(mine.id, work);
    for (const borrow of [inStore, withToken(mine.rep.token)]) {
      expect((await everythingSeenBy(borrow)).sort()).toEqual(own);
    }
    expect(await everythingSeenBy(withToken('made-up'))).toEqual([]);
  });

  test('a write with no filter cannot reach or enter another store', async () => {
    const [mine, theirs] = [await busyStore(), await busyStore()];
    const run = (statement, values?) =>
      database.inStore(mine.id, db => db.rows(statement, values));
    await expect(
      run('update inventory_vehicles set dealership_id = $1', [theirs.id]),
    ).rejects.toThrow('row-level security');
    expect(await run('delete from leads returning dealership_id')).toEqual([
      { dealership_id: mine.id },
    ]);
  });
});
