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

/** The plan of each named statement of `read`, if it may use any index. */
const plansOf = (read, { store, customer }) =>
  store.run(async context => {
    const plans = [];
    await context.db.rows('set local enable_seqscan = off');
    const db = Object.create(context.db);
    db.rows = async (statement, values) => {
      const [explained] = await context.db.rows(
        `explain (format json) ${statement.text}`,
        values,
      );
      plans.push(explained['QUERY PLAN'][0].Plan);
      return context.db.rows(statement, values);
    };
    await read({ ...context, db, user: store.rep }, customer.id);
    return plans;
  });

const stepsOf = plan => [plan, ...(plan.Plans ?? []).flatMap(stepsOf)];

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
)(
  '%s reads by index, with one plan for a busy store and a quiet one',
  async (_, read) => {
    const plans = await plansOf(read, busy);
    const costs = all => all.map(plan => plan['Total Cost']);
    expect(plans).not.toEqual([]);
    expect(costs(await plansOf(read, quiet))).toEqual(costs(plans));

    const steps = plans.flatMap(stepsOf);
    expect(steps.filter(step => step['Node Type'] === 'Seq Scan')).toEqual([]);
    for (const step of steps.filter(s => s['Relation Name'] === 'customers')) {
      expect(step['Index Cond'] ?? step['Recheck Cond']).toMatch(/\(id = /);
    }
  },
);
