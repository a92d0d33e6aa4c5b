import { expect, test } from 'vitest';
import { storeDate, storeDay, toIso } from '../../../../core/time';
import {
  countConversations,
  listConversations,
} from '../../../features/inbox/conversations';
import { dayFacts } from '../../../features/worklist/facts';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();

async function storeOf(size) {
  const store = await world.newStore();
  let customer;
  for (let n = 0; n < size; n++) {
    customer = await store.addCustomer({
      trade: {},
      appointments: [{ startsAt: store.at('11:00') }],
      leads: [{}, {}, {}],
    });
  }
  await store.run(({ db, now }) =>
    db.rows(
      `insert into conversations (dealership_id, customer_id, last_direction, last_message_at, waiting_since)
      select dealership_id, id, 'in', $1::timestamptz, $1::timestamptz from customers`,
      [toIso(now)],
    ),
  );
  return { store, customer };
}

const busy = await storeOf(300);
const quiet = await storeOf(1);
await world.database.tidy();

/** What the planner expects each named statement of `read` to cost. */
const costsOf = (read, { store, customer }) =>
  store.run(async context => {
    const costs = [];
    const db = Object.create(context.db);
    db.rows = async (statement, values) => {
      const [explained] = await context.db.rows(
        `explain (format json) ${statement.text}`,
        values,
      );
      costs.push(explained['QUERY PLAN'][0].Plan['Total Cost']);
      return context.db.rows(statement, values);
    };
    await read({ ...context, db, user: store.rep }, customer.id);
    return costs;
  });

const today = ({ now, store }) =>
  storeDay(storeDate(now, store.timezone), store.timezone);

// PostgreSQL plans a statement afresh whenever its values promise a cheaper plan.
test.each(
  Object.entries({
    "the store's worklist": c => dayFacts(c, today(c), null),
    "a rep's worklist": c => dayFacts(c, today(c), { ownerId: c.user.id }),
    'a worklist row': (c, id) => dayFacts(c, today(c), { customerId: id }),
    'the inbox': c =>
      listConversations(c, { segment: 'waiting', scope: 'mine' }),
    'the inbox badge': countConversations,
  }),
)('%s has one plan for a busy store and a quiet one', async (_, read) => {
  const costs = await costsOf(read, busy);
  expect(costs).not.toEqual([]);
  expect(await costsOf(read, quiet)).toEqual(costs);
});
