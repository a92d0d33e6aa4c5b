import { eq } from 'drizzle-orm';
import { build } from 'esbuild';
import { describe, expect, test } from 'vitest';
import { turnAnswer } from '../../../../core/api/assistant';
import { assistantTurns } from '../../../platform/db/tables/assistant';
import { messages } from '../../../platform/db/tables/inbox';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { seedLot } from '../../inventory/testing/lot';
import { FROM_ANY_DAY } from '../testing/everydayQuestions';
import { newFloor } from '../testing/floor';
import { FROM_A_MANAGER, FROM_A_REP } from '../testing/questions';
import { FROM_THE_LOT } from '../testing/spokenQuestions';

const world = await sharedWorld();
const floor = await newFloor(world);
const elsewhere = await world.newStore();
await elsewhere.addCustomer({ name: 'Zelda Quist', leads: [{}] });
await elsewhere.run(context =>
  seedLot(context, [['X500', 2020, 'Tesla', 'Model 3', '', 9000, 21_000]]),
);

const post = (person, question) => person.post('/assistant/turn', { question });
const ask = async (person, question) =>
  turnAnswer.parse((await post(person, question)).body);
const PREFIXES = { customer: '', conversation: 'thread:', draft: 'draft:' };
const labelOf = card =>
  card.stockNo ?? PREFIXES[card.type] + card.name.split(' ')[0];

describe.each([
  ['rep', FROM_A_REP],
  ['rep', FROM_THE_LOT],
  ['rep', FROM_ANY_DAY],
  ['manager', FROM_A_MANAGER],
])('a %s asks', (role, questions) => {
  test.each(
    questions.map(([question, records, says = '']) => [
      question,
      records,
      says,
    ]),
  )('%s', async (question, records, says) => {
    const { answerText, cards } = await ask(floor[role], question);
    expect(cards.map(labelOf).join(' '), answerText).toBe(records);
    expect(answerText).toContain(says);
    if (records && !/could not use|a month/.test(says)) {
      expect(answerText).not.toContain('could not use');
    }
  });
});

test('a draft holds no figure or word about credit, and nothing is sent', async () => {
  const bodies = [];
  for (const question of [
    'text dana about the rav4 and her tier A equity of $9,200',
    'remind dana',
    'send it',
  ]) {
    bodies.push((await ask(floor.rep, question)).draftBody);
  }
  expect(bodies).toEqual([
    "Hi Dana, it's Sam at Lakeside Motors. I wanted to follow up on the Toyota RAV4. Is there anything I can answer for you, or a good time to stop by?",
    "Hi Dana, it's Sam at Lakeside Motors. A reminder of your appointment on Wednesday, Jan 6 at 11:30 AM. Does that still work for you?",
    null,
  ]);
  expect(await floor.people['Dana Whitfield'].conversation()).toBeNull();
  await world.drain();
  expect(world.carrier.sent).toEqual([]);
});

test('nothing that the assistant imports, however indirectly, can send', async () => {
  const { metafile } = await build({
    entryPoints: ['server/features/assistant/routes.ts'],
    ...{ bundle: true, packages: 'external', platform: 'node' },
    ...{ format: 'esm', write: false, metafile: true },
  });
  const texting = Object.keys(metafile.inputs).filter(path =>
    /^server\/(features\/inbox|platform\/sms)\//.test(path),
  );
  expect(texting.sort()).toEqual([
    'server/features/inbox/conversations.ts',
    'server/features/inbox/optOutState.ts',
  ]);
});

test("the days are the store's, late in its evening too", async () => {
  world.clock.set(floor.at('23:30'));
  const { cards } = await ask(floor.rep, 'appointments tomorrow');
  expect(cards.map(labelOf)).toEqual(['José']);
});

test('a long answer is capped and says so', async () => {
  const { answerText, cards } = await ask(floor.rep, 'what is in stock');
  expect(cards).toHaveLength(10);
  expect(answerText).toBe(
    'Any vehicle: 14 vehicles in stock. Showing the first 10; the rest are in Inventory.',
  );
});

test('outcomes, overnight leads and plain facts come from the record', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  const yesterday = clock => store.at(clock, '2027-01-05');
  const dana = await store.addCustomer({
    email: 'dana@example.com',
    appointments: [{ startsAt: yesterday('15:00'), status: 'no_show' }],
    leads: [{ receivedAt: yesterday('16:00'), vehicleOfInterest: 'Tacoma' }],
  });
  await store.addCustomer({
    name: 'Owen Baptiste',
    appointments: [{ startsAt: yesterday('16:00'), status: 'showed' }],
    leads: [{ receivedAt: yesterday('22:00') }],
  });
  await store.rep.post(`/customers/${dana.id}/notes`, { body: 'Wants red' });
  for (const [question, name, says] of [
    ['who no showed yesterday', 'Dana', '1 appointment.'],
    ['who showed up yesterday', 'Owen', '1 appointment.'],
    ['leads from last night', 'Owen', '1 customer'],
    ['did dana show up', 'Dana', 'Jan 5 at 3 PM: a no-show.'],
    ['what is dana looking for', 'Dana', 'Tacoma'],
    ['notes on dana', 'Dana', 'Wants red'],
    ["dana's email address", 'Dana', 'dana@example.com'],
  ]) {
    const { answerText, cards } = await ask(store.rep, question);
    expect(cards.map(labelOf), question).toEqual([name]);
    expect(answerText).toContain(says);
  }
});

test('leads narrow to those that came in that day, or that nobody has', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  await store.addCustomer({
    name: 'Olive Old',
    leads: [{ receivedAt: store.at('23:59', '2027-01-05') }],
  });
  await store.addCustomer({
    name: 'Fay Fresh',
    leads: [{ receivedAt: store.at('00:00') }],
  });
  await store.addCustomer({
    name: 'Una Unclaimed',
    assignedUserId: null,
    leads: [{ receivedAt: store.at('12:00', '2027-01-04') }],
  });
  for (const [question, names, says] of [
    ['leads today', 'Fay Olive Una', 'Leads today: 3'],
    ['how many leads came in today', 'Fay', 'received that day: 1'],
    ['what leads did we get today', 'Fay', 'received that day: 1'],
    ['leads that came in yesterday', 'Olive', 'received that day: 1'],
    ['unassigned leads', 'Una', 'unassigned: 1'],
    ['who is unassigned', 'Una', 'unassigned: 1'],
  ]) {
    const { answerText, cards } = await ask(store.manager, question);
    expect(cards.map(labelOf).join(' '), question).toBe(names);
    expect(answerText).toContain(says);
    expect(answerText).not.toContain('could not use');
  }
});

test('a whole name is one customer, however many names start like it', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  for (const name of ['Jo Li', ...Array(30).fill('John Little')]) {
    await store.addCustomer({ name });
  }
  expect((await ask(store.rep, "Jo Li's equity")).answerText).toMatch(
    /^Jo Li:/,
  );
});

test('a name is a name, even when it is also a word', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  for (const name of [
    'Linh Carter',
    'Kim Do',
    'Miles Ward',
    'An Ho',
    'Sue Best',
    'Mai Tran',
    'Chase Young',
  ]) {
    await store.addCustomer({ name });
  }
  const nameFor = async question =>
    (await ask(store.rep, question)).cards.map(card => card.name).join();
  for (const [question, name] of [
    ['Draft a follow-up to Linh Do', ''],
    ['text linh do about the rav4', ''],
    ["Mai So's equity", ''],
    ['mai her', ''],
    ['text linh to', ''],
    ["what's Linh Worth's phone", ''],
    ['when is miles coming in', 'Miles Ward'],
    ['is chase coming in today', 'Chase Young'],
    ['text Linh Please', 'Linh Carter'],
    ['text linh her next steps', 'Linh Carter'],
    ['Kim Do', 'Kim Do'],
    ['kim dos equity', 'Kim Do'],
    ['draft a follow-up to Do', 'Kim Do'],
    ['Miles', 'Miles Ward'],
    ["What's Miles's equity?", 'Miles Ward'],
    ['when is miles ward coming in', 'Miles Ward'],
    ['text An Ho', 'An Ho'],
    ['sue best', 'Sue Best'],
  ]) {
    expect(await nameFor(question), question).toBe(name);
  }
  await store.addCustomer({ name: 'Linh Do' });
  expect(await nameFor('Draft a follow-up to Linh Do')).toBe('Linh Do');
});

test('leads with appointments are those that have both', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  const appointments = [{ startsAt: store.at('15:00') }];
  await store.addCustomer({ name: 'Bo Both', leads: [{}], appointments });
  await store.addCustomer({ name: 'Lee Lead', leads: [{}] });
  await store.addCustomer({ name: 'Ann Booked', appointments });
  const { answerText, cards } = await ask(store.rep, 'leads with appointments');
  expect(cards.map(labelOf)).toEqual(['Bo']);
  expect(answerText).toMatch(/^Leads today, with an appointment: 1 /);
});

test('it knows follow-ups, and which are overdue', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  world.clock.set(store.at('10:00', '2027-01-04'));
  for (const [name, date, leads] of [
    ['Olive Old', '2027-01-05', []],
    ['Tia Today', '2027-01-06', [{}]],
    ['Fay Friday', '2027-01-08', []],
  ]) {
    const { id } = await store.addCustomer({ name, leads });
    await store.rep.put(`/customers/${id}/follow-up`, { date, note: 'Payoff' });
  }
  world.clock.set(store.at('10:00', '2027-01-06'));
  for (const [question, names, says] of [
    ['my follow-ups', 'Tia Olive', 'Follow-ups today: 2'],
    ['who do I need to follow up with', 'Tia Olive', 'Follow-ups today'],
    ['any overdue follow ups', 'Olive', 'overdue: 1'],
    ['follow ups I missed', 'Olive', 'overdue: 1'],
    ['who is overdue', 'Olive', 'overdue: 1'],
    ['follow-ups due friday', 'Fay', 'on Fri, Jan 8'],
    ['follow ups this week', 'Olive Tia Fay', ': 3 customers'],
    ['leads with follow-ups', 'Tia', 'with a follow-up: 1'],
    ["when is Fay's follow-up", 'Fay', 'due on Fri, Jan 8: “Payoff”.'],
    ['olive', 'Olive', 'Follow-up was due on Tue, Jan 5'],
  ]) {
    const { answerText, cards } = await ask(store.rep, question);
    expect(cards.map(labelOf).sort(), question).toEqual(
      names.split(' ').sort(),
    );
    expect(answerText).toContain(says);
    expect(answerText).not.toContain('could not use');
  }
});

test('a held text has not been sent, whatever came after it', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  const says = async question => (await ask(store.rep, question)).answerText;
  const held = 'A text of ours is held, and has not been sent.';
  world.clock.set(store.at('21:00'));
  const dana = await newTexter(world, store);
  await dana.reply('See you tomorrow');
  expect(await says('what did dana say')).toBe(`Dana Whitfield: ${held}`);
  expect(await says("who hasn't replied to me")).toBe(
    'We wrote last, whole store: 1 conversation. In 1 of these, our text has not reached them.',
  );
  await dana.says('Hello?');
  expect(await says('did my text to dana go out')).toBe(
    `Dana Whitfield: The last text was theirs, just now. ${held}`,
  );
  expect(await says('any held or failed texts')).toMatch(
    /: 1 conversation \(1 held, 0 queued, 0 failed\)\.$/,
  );
  await store.run(({ db }) =>
    db
      .update(messages)
      .set({ status: 'failed', flagged: true })
      .where(eq(messages.status, 'held')),
  );
  expect(await says('has dana replied')).toContain('A text of ours failed.');
});

test('a customer with only an email is found by it, and gets no draft', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  const email = 'due.today@example.com';
  await store.addCustomer({ name: 'Ines Roy', phone: null, email });
  for (const [question, says] of [
    [`who is ${email}?`, 'Ines Roy: Equity'],
    ["ines's number", 'No number is recorded.'],
    ['text ines', 'no mobile number, so there is no draft'],
  ]) {
    expect((await ask(store.rep, question)).answerText).toContain(says);
  }
});

test('a turn is stored, and a refused question is not', async () => {
  const store = await world.newStore({ assistantEnabled: true });
  expect((await post(store.rep, 'a'.repeat(501))).status).toBe(422);
  expect((await post(store.rep, ' ')).status).toBe(422);
  const answer = await ask(store.rep, 'a'.repeat(500));
  expect(
    await store.run(({ db }) => db.select().from(assistantTurns)),
  ).toMatchObject([
    { ...answer, userId: store.rep.id, question: 'a'.repeat(500) },
  ]);
});

test('it is refused when off for the store', async () => {
  const { status, body } = await post(elsewhere.admin, 'who is waiting');
  expect([status, body.error.code]).toEqual([403, 'assistant_off']);
});
