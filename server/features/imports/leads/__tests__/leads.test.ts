import { countBy } from 'es-toolkit';
import { expect, test } from 'vitest';
import { DAY, HOUR } from '../../../../../core/time';
import { fictionalPhone } from '../../../../testing/seed';
import { sharedWorld } from '../../../../testing/sharedWorld';
import { newTexter } from '../../../../testing/texts';
import { adf, mailOf, prospect } from '../testing/adf';

const world = await sharedWorld();

async function leadStore() {
  const store = await world.newStore();
  const upload = (kind, file) =>
    store.manager.post(`/imports/${kind}`, Buffer.from(file));
  const send = async (...prospects) =>
    (await upload('leads', adf(...prospects))).body;
  async function recordOf(phone) {
    const { body } = await store.manager.get(`/customers?q=${phone.slice(2)}`);
    return (await store.manager.get(`/customers/${body.items[0].id}`)).body;
  }
  /** Sends a stranger's lead, and says whose it became. */
  async function nextOwner() {
    const phone = fictionalPhone();
    await send(prospect({ phone }));
    return (await recordOf(phone)).assignedUserId;
  }
  return { ...store, upload, send, recordOf, nextOwner };
}

const dated = date => `<requestdate>${date}</requestdate>`;
const TRADE = `<vehicle interest="trade-in"><year>2020</year><make>Toyota</make><model>RAV4</model>
  <odometer>48200</odometer><finance><balance>12000</balance></finance></vehicle>`;

test('a lead ranks at once with its book value, and only its owner is told', async () => {
  const store = await leadStore();
  await store.upload('values', 'Year,Make,Model,Value\n2020,Toyota,RAV4,21000');
  const [owner, other] = [
    await store.otherRep.listen(),
    await store.rep.listen(),
  ];
  expect(await store.send(prospect({ more: TRADE }))).toMatchObject({
    created: 1,
    rejected: [],
  });
  const [row] = (await store.otherRep.get('/worklist')).body.items;
  expect(row).toMatchObject({ name: 'Dana Whitfield', score: 10 + 18 + 15 });

  await store.nextOwner();
  const alerts = ({ events }) => events.filter(e => e.type === 'lead.new');
  await expect.poll(() => alerts(other)).toHaveLength(1);
  await expect
    .poll(() => alerts(owner))
    .toMatchObject([{ customerId: row.customerId }]);
  expect(alerts(other)[0].customerId).not.toBe(row.customerId);
});

test('leads go in turn to the active reps who are not away, or else to nobody', async () => {
  const store = await leadStore();
  const { rep: sam, otherRep: luis } = store;
  const owners = async count => {
    const ids = [];
    while (ids.length < count) {
      ids.push(await store.nextOwner());
    }
    return ids;
  };
  expect(await owners(3)).toEqual([luis.id, sam.id, luis.id]);
  await sam.put(`/staff/${sam.id}/away`);
  expect(await owners(2)).toEqual([luis.id, luis.id]);
  // Back on the floor, he is next, but is not owed the turns that he missed.
  await store.manager.delete(`/staff/${sam.id}/away`);
  expect(await owners(3)).toEqual([sam.id, luis.id, sam.id]);
  await sam.put(`/staff/${sam.id}/away`);
  await store.admin.patch(`/staff/${luis.id}`, { active: false });
  expect(await owners(1)).toEqual([null]);
});

test('deliveries that race are taken once each, and shared evenly', async () => {
  const store = await leadStore();
  const pairs = Array.from({ length: 5 }, () => [prospect(), prospect()]);
  await Promise.all([...pairs, ...pairs].map(pair => store.send(...pair)));
  const { items } = (await store.manager.get('/worklist')).body;
  expect(countBy(items, row => row.assignedUserId)).toEqual({
    [store.rep.id]: 5,
    [store.otherRep.id]: 5,
  });
});

test('a known, opted-out customer keeps their owner, details, trade and opt-out', async () => {
  const store = await leadStore();
  const dana = await newTexter(world, store, {
    email: 'dana@example.com',
    trade: { make: 'Kia', model: 'Soul', valuation: 9000, payoff: 100 },
  });
  await dana.says('STOP');
  await store.rep.put(`/staff/${store.rep.id}/away`);
  const before = await store.recordOf(dana.phone);
  const contact = '<email>mallory@example.com</email>';
  await store.send(
    prospect({ name: 'Mallory Fox', phone: dana.phone, contact, more: TRADE }),
  );
  const after = await store.recordOf(dana.phone);
  expect(after.leads).toMatchObject([{ source: 'LotFinder', status: 'new' }]);
  expect({ ...after, leads: [], notes: [] }).toEqual({ ...before, notes: [] });
  expect((await dana.reply('Hello')).body.error.code).toBe('opted_out');
});

test('a lead fills the blanks of a customer known only by number, or only by email', async () => {
  const store = await leadStore();
  const { phone } = await store.addCustomer({ name: '', assignedUserId: null });
  const mei = await store.addCustomer({
    name: 'Mei',
    phone: null,
    email: 'mei@example.com',
  });
  const meisPhone = fictionalPhone();
  await store.send(
    prospect({
      phone,
      contact: '<email>dana@example.com</email>',
      more: TRADE,
    }),
    prospect({
      name: 'Mei Tanaka',
      phone: meisPhone,
      contact: '<email>MEI@example.com</email>',
    }),
  );
  expect(await store.recordOf(phone)).toMatchObject({
    ...{ firstName: 'Dana', lastName: 'Whitfield', email: 'dana@example.com' },
    assignedUserId: store.otherRep.id,
    trade: { model: 'RAV4', payoff: 12_000 },
  });
  expect(await store.recordOf(meisPhone)).toMatchObject({
    id: mei.id,
    assignedUserId: store.rep.id,
  });
});

test("a lead that the CRM's export brought first gains its comments, and no twin", async () => {
  const store = await leadStore();
  const phone = fictionalPhone();
  await store.upload(
    'customers',
    `Mobile,Lead Source,Lead Received\n${phone},LotFinder,2027-01-05 09:14`,
  );
  await store.send(prospect({ phone, more: dated('2027-01-05T09:10') }));
  expect((await store.recordOf(phone)).leads).toMatchObject([
    { notes: 'Is it still there?', vehicleOfInterest: '2027 Subaru Outback' },
  ]);
});

test('the same prospect is one lead: redated, undated, deleted, or in the next export', async () => {
  const store = await leadStore();
  const [withId, undated] = [fictionalPhone(), fictionalPhone()];
  const both = date => [
    prospect({ phone: withId, more: `<id>70101</id>${dated(date)}` }),
    prospect({ phone: undated }),
  ];
  expect((await store.send(...both('2027-01-06T09:10'))).created).toBe(2);
  const [lead] = (await store.recordOf(undated)).leads;
  await store.manager.delete(`/leads/${lead.id}`);

  world.clock.advance(DAY);
  expect(await store.send(...both('2027-01-07T08:00'))).toMatchObject({
    created: 0,
    unchanged: 2,
  });
  await store.upload(
    'customers',
    `Mobile,Lead Source,Lead Received\n${withId},LotFinder,2027-01-06 09:14`,
  );
  expect((await store.recordOf(withId)).leads).toHaveLength(1);
  expect((await store.recordOf(undated)).leads).toEqual([]);
});

test("a shopper's second question is a second lead, whatever the provider puts in its id", async () => {
  const store = await leadStore();
  const phone = fictionalPhone();
  const more = date => `<id source="leadtype">Email</id>${dated(date)}`;
  await store.send(
    prospect({ phone, more: more('2027-01-06T09:10') }),
    prospect({ phone, more: more('2027-01-06T09:10'), model: 'Forester' }),
  );
  world.clock.advance(3 * DAY);
  await store.send(prospect({ phone, more: more('2027-01-09T09:10') }));
  expect((await store.recordOf(phone)).leads).toHaveLength(3);
});

test("an undated lead takes its mail's date, unless that is in the future", async () => {
  const store = await leadStore();
  for (const [ahead, expected] of [
    [-HOUR, '09:00'],
    [HOUR, '10:00'],
  ]) {
    const phone = fictionalPhone();
    const date = new Date(world.clock.now() + ahead).toUTCString();
    await store.upload(
      'leads',
      mailOf(adf(prospect({ phone })), { Date: date }),
    );
    const [lead] = (await store.recordOf(phone)).leads;
    expect(lead.receivedAt).toBe(store.at(expected));
  }
});

test('a dry run uses up no turn, and a prospect with no way to reach them is rejected alone', async () => {
  const store = await leadStore();
  const file = adf(prospect({ phone: '000-000-0000' }), prospect());
  const report = { created: 1, rejected: [{ line: 1 }] };
  for (const [route, leadsAfter] of [
    ['leads?dryRun=true', 0],
    ['leads', 1],
  ]) {
    expect((await store.upload(route, file)).body).toMatchObject(report);
    const { items } = (await store.otherRep.get('/worklist')).body;
    expect(items).toHaveLength(leadsAfter);
  }
  expect(await store.upload('leads', mailOf('Floor mats'))).toMatchObject({
    status: 422,
    body: { error: { message: expect.stringContaining('no ADF lead') } },
  });
});
