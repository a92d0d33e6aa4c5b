import { describe, expect, test } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();
const ines = { firstName: 'Ines', lastName: 'Roy', email: 'ines@example.com' };
const addLead = (person, customer) =>
  person.post('/leads', { source: 'Phone', customer });
const problems = ({ body }) => body.error.fields;

describe('a customer with only an email', () => {
  test('is one customer, however many leads arrive at once', async () => {
    const { rep } = await world.newStore();
    const answers = await Promise.all(
      [undefined, null, ''].map(phone => addLead(rep, { ...ines, phone })),
    );
    expect(answers.map(({ status }) => status)).toEqual([201, 201, 201]);
    expect((await rep.get('/customers')).body.items).toMatchObject([
      { ...ines, phone: null },
    ]);
  });

  test('gains a number that comes later, and keeps it', async () => {
    const { rep } = await world.newStore();
    const { body } = await rep.post('/customers', ines);
    await addLead(rep, { ...ines, phone: '312 555 0190' });
    await addLead(rep, { ...ines, phone: null });
    expect((await rep.get(`/customers/${body.id}`)).body).toMatchObject({
      phone: '+13125550190',
      leads: [{}, {}],
      notes: [{ body: 'Number (312) 555-0190 added.' }],
    });
  });

  test.each([
    ['Edit', (rep, id, phone) => rep.patch(`/customers/${id}`, { phone })],
    ['a lead', (rep, _id, phone) => addLead(rep, { ...ines, phone })],
  ])('takes over their own texts when %s gives the number', async (_, give) => {
    const store = await world.newStore();
    const { rep } = store;
    const { id } = (await rep.post('/customers', ines)).body;
    const phone = '+13125550190';
    const nameless = { name: '', assignedUserId: null };
    const texter = await newTexter(world, store, { ...nameless, phone });
    await texter.says('This is Ines');
    await texter.reply('Hello');
    await world.drain();
    await texter.says('STOP');

    expect((await give(rep, id, phone)).status).toBeLessThan(300);
    expect((await store.manager.get('/customers')).body.items).toMatchObject([
      { id, phone },
    ]);
    const { body: head } = await rep.get(`/customers/${id}/conversation`);
    expect(head).toMatchObject({
      optedOut: true,
      conversation: { name: 'Ines Roy', assignedUserId: rep.id },
    });
    const thread = await rep.get(
      `/conversations/${head.conversation.id}/messages`,
    );
    expect(thread.body.items).toMatchObject(Array(3).fill({ customerId: id }));
  });

  test("takes over no colleague's texts, nor anyone with a name or a lead", async () => {
    const store = await world.newStore();
    const { id } = (await store.rep.post('/customers', ines)).body;
    for (const holder of [
      { phone: '+13125550191', name: '', assignedUserId: store.otherRep.id },
      { phone: '+13125550192', name: '', leads: [{}] },
      { phone: '+13125550193', name: 'Paul Roy' },
    ]) {
      await (await newTexter(world, store, holder)).says('Hello');
      const { phone } = holder;
      const refused = await store.rep.patch(`/customers/${id}`, { phone });
      expect(refused.body.error.code).toBe('phone_taken');
    }
  });

  test('is not merged with a partner, nor named to a colleague', async () => {
    const { rep, otherRep } = await world.newStore();
    await rep.post('/customers', ines);
    expect(problems(await addLead(otherRep, ines))).toEqual({
      'customer.email': 'A customer of Sam Carter already has this email.',
    });
    const paul = { ...ines, firstName: 'Paul' };
    const taken = { email: 'Ines Roy already has this email.' };
    expect(problems(await rep.post('/customers', paul))).toEqual(taken);
    const { body } = await rep.post('/customers', {
      ...paul,
      phone: '3125550190',
    });
    expect(body.name).toBe('Paul Roy');
    expect(
      problems(await rep.patch(`/customers/${body.id}`, { phone: null })),
    ).toEqual(taken);
  });

  test('is what removing a number leaves, but nobody is left with neither', async () => {
    const store = await world.newStore();
    const { id } = await store.addCustomer({ email: ines.email });
    const edit = change => store.rep.patch(`/customers/${id}`, change);
    expect((await edit({ phone: null })).body.phone).toBeNull();
    expect(problems(await edit({ email: null }))).toEqual({
      phone: 'Enter a mobile number or an email.',
    });
  });
});

test("a filler, or the store's own number, is refused by name", async () => {
  const store = await world.newStore();
  const { id } = await store.addCustomer();
  for (const [field, typed, words] of [
    ['phone', '999-999-9999', 'filler'],
    ['phone', '123-456-7890', 'filler'],
    ['phone', store.smsNumber.slice(2), "store's own number"],
    ['email', 'None@none.com', 'filler'],
  ]) {
    const change = { [field]: typed };
    for (const answer of [
      await store.rep.post('/customers', { ...ines, ...change }),
      await store.rep.patch(`/customers/${id}`, change),
    ]) {
      expect(problems(answer)).toEqual({
        [field]: expect.stringContaining(words),
      });
    }
  }
});

test.each(['24273', 'BANKALERT', '+19999999999'])(
  'a record stored with %s opens, and saves as it was read',
  async phone => {
    const store = await world.newStore();
    const { id } = await store.addCustomer({ phone, email: 'none@none.com' });
    const { body } = await store.rep.get(`/customers/${id}`);
    const saved = await store.rep.patch(`/customers/${id}`, body);
    expect(saved.body).toEqual(body);
  },
);
