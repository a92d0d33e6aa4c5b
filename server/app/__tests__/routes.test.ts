import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { seedLot } from '../../features/inventory/testing/lot';
import { unreadableMails } from '../../platform/db/tables/mailbox';
import { fictionalPhone } from '../../testing/seed';
import { sharedWorld } from '../../testing/sharedWorld';
import { newTexter } from '../../testing/texts';
import { routes } from '../routes';

const world = await sharedWorld();

/** The records are `rep`'s, and `outsider` is of another store. */
const CALLERS = ['rep', 'otherRep', 'manager', 'admin', 'outsider'];

const anyone = status => CALLERS.map(() => status);
const wholeStore = status => [status, status, status, status, 404];
const editors = status => [status, 404, status, 403, 404];
const authors = status => [status, 403, status, 403, 404];

const store = await world.newStore({ assistantEnabled: true });
const other = await world.newStore({ assistantEnabled: true });
const leaver = await store.addPerson('Pat Gone', 'admin');
await store.admin.patch(`/staff/${leaver.id}`, { active: false });
const [vehicle] = await store.run(seedLot);
const startsAt = store.at('11:00');

/** Each makes a new record, and gives its id. */
const RECORDS = {
  customers: async () => (await texter()).id,
  conversations: async () => (await (await texter()).conversation()).id,
  appointments: async () => (await customer()).appointmentIds[0],
  leads: async () => (await customer()).leadIds[0],
  messages: async () => (await (await texter()).reply('Hello')).body.id,
  snippets: async () =>
    (await store.rep.post('/snippets', { title: 'Mine', body: 'Hi' })).body.id,
  mailbox: () =>
    store.run(
      async ({ db }) =>
        (
          await db
            .insert(unreadableMails)
            .values({
              dealershipId: store.id,
              fingerprint: randomUUID(),
              sender: '',
              subject: '',
              reason: '',
              arrivedAt: startsAt,
            })
            .returning()
        )[0].id,
    ),
  inventory: async () => vehicle.id,
  staff: async () => store.otherRep.id,
};

const customer = () =>
  store.addCustomer({ appointments: [{ startsAt }], leads: [{}] });

async function texter() {
  const dana = await newTexter(world, store);
  await dana.says('Is it still there?');
  return dana;
}

const forCustomer = more => async () => ({
  customerId: (await customer()).id,
  ...more,
});

/** A public route's status, or else each caller's; then a valid body. */
const EXPECTED = {
  'get /healthz': [200],
  'post /auth/code': [202, { email: 'nobody@nowhere.example' }],
  'post /auth/verify': [422, { email: 'no@nowhere.example', code: '000000' }],
  'post /auth/socket-token': [anyone(200)],
  'post /auth/sign-out': [anyone(204)],
  'get /me': [anyone(200)],

  'post /customers/reassign': [
    [403, 403, 200, 403, 200],
    { customerIds: [], assignedUserId: null },
  ],

  'put /customers/:id/follow-up': [editors(200), { date: '2027-01-08' }],
  'delete /customers/:id/follow-up': [editors(204)],
  'post /staff/:id/unlock': [[403, 403, 403, 204, 404]],
  'put /staff/:id/away': [[403, 204, 204, 204, 404]],
  'delete /staff/:id/away': [[403, 204, 204, 204, 404]],
  'put /me/nudges': [anyone(204)],
  'delete /me/nudges': [anyone(204)],

  'get /search': [anyone(200)],
  'post /customers/out-of-reach': [anyone(200), { customerIds: [] }],
  'post /imports/:kind/columns': [
    [403, 403, 200, 403, 200],
    Buffer.from('Name,Mobile\nIda Wells,+13125550199\n'),
  ],
  'get /mailbox': [[403, 403, 200, 403, 200]],
  'delete /mailbox/unreadable/:id': [[403, 403, 204, 403, 404]],
  'post /imports/leads': [
    [403, 403, 200, 403, 200],
    Buffer.from(
      '<adf><prospect><customer><contact><name>Ida Wells</name><phone>3125550198</phone></contact></customer></prospect></adf>',
    ),
  ],
  'get /worklist/waiting': [anyone(200)],
  'get /worklist': [anyone(200)],
  'put /worklist/:date/done/:customerId': [editors(204)],
  'delete /worklist/:date/done/:customerId': [editors(204)],

  'get /conversations': [anyone(200)],
  'get /conversations/counts': [anyone(200)],
  'patch /conversations/:id': [wholeStore(200), { active: false }],
  'get /conversations/:id/messages': [wholeStore(200)],
  'get /customers/:id/conversation': [wholeStore(200)],
  'put /customers/:id/opt-out': [wholeStore(200)],
  'delete /customers/:id/opt-out': [wholeStore(200)],
  'post /messages/:id/withdraw': [
    authors(200),
    async () => ({ customerId: (await texter()).id }),
  ],
  'post /messages/:id/dismiss': [authors(200)],
  'get /messages/failed': [anyone(200)],
  'post /messages': [
    editors(201),
    () => forCustomer({ id: randomUUID(), body: 'Hi' })(),
  ],
  'patch /messages/:id': [authors(200), { body: 'Good morning' }],
  'delete /messages/:id': [authors(200)],
  // Past the guard, since the text is held and has not failed.
  'post /messages/:id/retry': [authors(409)],

  'get /customers': [anyone(200)],
  'post /customers': [
    anyone(201),
    () => ({ firstName: 'Noor', phone: fictionalPhone() }),
  ],
  'get /customers/:id': [wholeStore(200)],
  'patch /customers/:id': [editors(200), { creditTier: 'A' }],
  // Past the guard, since the book is empty.
  'post /customers/:id/trade/book-value': [editors(409)],
  'post /customers/:id/notes': [editors(201), { body: 'Called' }],

  'get /appointments': [anyone(200)],
  'post /appointments': [editors(201), forCustomer({ startsAt })],
  'patch /appointments/:id': [editors(200), { status: 'cancelled' }],
  'delete /appointments/:id': [editors(204)],
  'get /leads': [anyone(200)],
  'post /leads': [editors(201), forCustomer({ source: 'Phone' })],
  'patch /leads/:id': [editors(200), { status: 'closed' }],
  'delete /leads/:id': [editors(204)],

  'get /snippets': [anyone(200)],
  'post /snippets': [
    [403, 403, 201, 201, 201],
    { title: 'Shared', body: 'Hi', shared: true },
  ],
  'patch /snippets/:id': [[200, 404, 404, 404, 404], { title: 'New' }],
  'delete /snippets/:id': [[204, 404, 404, 404, 404]],

  'get /inventory': [anyone(200)],
  'get /inventory/makes': [anyone(200)],
  'get /inventory/:id': [wholeStore(200)],
  'post /assistant/turn': [anyone(200), { question: 'Who is waiting?' }],
  'post /imports/:kind': [
    [403, 403, 200, 403, 200],
    Buffer.from('First Name,Last Name,Mobile\nIda,Wells,+13125550199\n'),
  ],

  'get /colleagues': [anyone(200)],
  'get /staff': [[403, 403, 403, 200, 200]],
  'post /staff': [
    [403, 403, 403, 201, 201],
    () => ({ email: `${randomUUID()}@new.example`, name: 'Lee', role: 'rep' }),
  ],
  'patch /staff/:id': [[403, 403, 403, 200, 404], { name: 'Luis O.' }],
  'get /store-hours': [anyone(200)],
  'put /store-hours': [
    [403, 403, 403, 200, 200],
    { timezone: store.timezone, hours: store.hours },
  ],
  'get /timezones': [anyone(200)],
};

const nameOf = ({ method, path }) => `${method} ${path}`;

async function call(client, route, makeId?) {
  const [, body] = EXPECTED[nameOf(route)];
  const record = RECORDS[route.path.split('/')[1]] ?? RECORDS.customers;
  const id =
    /:(id|customerId)/.test(route.path) && (await (makeId ?? record)());
  const path = route.path
    .replace(/:(id|customerId)/, id)
    .replace(':date', '2027-01-06')
    .replace(':kind', 'customers');
  const sent = typeof body === 'function' ? await body() : body;
  return client.request(route.method, path, sent);
}

/** An outsider has the role that the route asks for, so only the store differs. */
function signedIn(caller, { action }) {
  const isForAdmins = action === 'manageStaff' || action === 'editStoreHours';
  return caller === 'outsider'
    ? other.signIn(isForAdmins ? other.admin : other.manager)
    : store.signIn(store[caller]);
}

test('every route says here who may call it', () => {
  expect(routes.map(nameOf).sort()).toEqual(Object.keys(EXPECTED).sort());
});

test.each(routes)('$method $path', async route => {
  // After hours, so that texts are held and can still be changed.
  world.clock.set(store.at('23:00'));
  const [expected] = EXPECTED[nameOf(route)];
  const strangers = [
    (await call(world.nobody, route, randomUUID)).status,
    (await call(leaver, route, randomUUID)).status,
  ];
  if (!Array.isArray(expected)) {
    expect(strangers).toEqual([expected, expected]);
    return;
  }
  expect(strangers).toEqual([401, 401]);

  const answers = [];
  for (const caller of CALLERS) {
    answers.push(await call(await signedIn(caller, route), route));
  }
  expect(answers.map(({ status }) => status)).toEqual(expected);

  const outsider = answers.at(-1);
  if (outsider.status === 404) {
    const missing = await store.manager.get(`/customers/${randomUUID()}`);
    expect(outsider).toEqual(missing);
  } else {
    expect(JSON.stringify(outsider)).not.toMatch(
      new RegExp(`${store.id}|${store.rep.id}|${vehicle.id}|Whitfield|Honda`),
    );
  }
});
