import { expect, test } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';
import type { TestStore } from '../../../testing/testStore';
import { optOutState } from '../../inbox/optOutState';
import { customerCount, DANA, importRows, recordsOf, upload } from './support';

const world = await sharedWorld();
const BAD = {
  Name: 'Dee Ng',
  Mobile: DANA,
  Payoff: 'lots',
  'Do Not Text': 'Y',
};
const STILL_APPLIES = /^Payoff .* Its Do Not Text still applies\.$/;

const optedOut = async (store: TestStore) =>
  (await store.run(context => optOutState(context, DANA))).optedOut;

test("a rejected row's Do Not Text opts out a number that is no customer's", async () => {
  const store = await world.newStore();
  expect(await importRows(store, 'customers', BAD)).toMatchObject({
    ...{ created: 0, updated: 0, unchanged: 0 },
    rejected: [{ line: 2, reason: expect.stringMatching(STILL_APPLIES) }],
  });
  expect([await optedOut(store), await customerCount(store)]).toEqual([
    true,
    0,
  ]);
});

test("it changes nothing else of a customer's, and respects their later START", async () => {
  const store = await world.newStore();
  await store.addCustomer({ phone: DANA });
  const before = await recordsOf(store);
  expect((await importRows(store, 'customers', BAD)).updated).toBe(1);
  expect(await optedOut(store)).toBe(true);
  expect(await recordsOf(store)).toEqual(before);

  await world.carrier.receive({
    from: DANA,
    to: store.smsNumber,
    body: 'START',
  });
  expect(await importRows(store, 'customers', BAD)).toMatchObject({
    ...{ updated: 0, unchanged: 0 },
    rejected: [{ line: 2 }],
  });
  expect(await optedOut(store)).toBe(false);
});

test("it joins the customer's good rows", async () => {
  const store = await world.newStore();
  const good = { Name: 'Dana Whitfield', Mobile: DANA, 'Do Not Text': 'No' };
  expect(await importRows(store, 'customers', BAD, good)).toMatchObject({
    created: 1,
    rejected: [{ line: 2 }],
  });
  expect((await recordsOf(store)).firstName).toBe('Dana');
  expect(await optedOut(store)).toBe(true);
});

test('a rejected row that does not say yes, or a dry run, opts nobody out', async () => {
  const store = await world.newStore();
  for (const flag of ['No', '', 'perhaps']) {
    const row = { ...BAD, 'Do Not Text': flag };
    const { rejected } = await importRows(store, 'customers', row);
    expect(rejected).toHaveLength(1);
    expect(rejected[0].reason).not.toMatch(STILL_APPLIES);
  }
  const file = `Mobile,Payoff,Do Not Text\n${DANA},lots,Y\n`;
  const { body } = await upload(store, 'customers?dryRun=true', file);
  expect(body.rejected[0].reason).toMatch(STILL_APPLIES);
  expect(await optedOut(store)).toBe(false);
});
