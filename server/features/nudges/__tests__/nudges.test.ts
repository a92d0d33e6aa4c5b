import { expect, onTestFinished, test } from 'vitest';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '../../../../core/time';
import { createLogger } from '../../../platform/log';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { startNudges } from '../nudges';

const world = await sharedWorld();
const { clock, database } = world;

/** A store, and as many processes as asked for that nudge its people. */
async function nudgedStore({ processes = 1, publicUrl, before } = {}) {
  const store = await world.newStore();
  await before?.(store);
  const mails = [];
  const outbox = { down: false };
  async function sendMail(mail) {
    if (outbox.down) {
      throw new Error('The mail server is down');
    }
    mails.push(mail);
  }
  const log = createLogger({
    write: line => expect(line).toContain('could not be mailed'),
  });
  const start = () => {
    const job = startNudges(
      { database, log, clock: clock.now },
      { sendMail, publicUrl },
    );
    onTestFinished(job.stop);
    return job;
  };
  const jobs = Array.from({ length: processes }, start);
  const people = [store.rep, store.otherRep, store.manager, store.admin];
  const ours = () => mails.filter(m => people.some(p => p.email === m.to));

  /** Moves the clock, and returns what that mailed, as "sam: 1 new lead". */
  async function after(milliseconds) {
    const seen = ours().length;
    clock.advance(milliseconds);
    await Promise.all(jobs.map(job => job.drain()));
    return ours()
      .slice(seen)
      .map(m => `${m.to.split('@')[0]}: ${m.subject.split(' at ')[0]}`)
      .sort();
  }
  async function restart() {
    await jobs.pop().stop();
    jobs.push(start());
  }
  const mailedLead = (seed = {}) =>
    newTexter(world, store, {
      leads: [{ origin: 'mail', addedAt: toIso(clock.now()) }],
      ...seed,
    });
  async function waitingText(seed = {}) {
    const customer = await newTexter(world, store, seed);
    await customer.says('Is the <b>blue</b> one there?');
    return customer;
  }
  return { ...store, ours, outbox, after, restart, mailedLead, waitingText };
}

const done = (store, { id }) =>
  store.rep.put(`/worklist/2027-01-06/done/${id}`);
const close = async (store, customer) =>
  store.rep.patch(`/conversations/${(await customer.conversation()).id}`, {
    active: false,
  });

test('the administrator hears of an unowned wait only while the store has no manager', async () => {
  const store = await nudgedStore();
  await store.mailedLead({ assignedUserId: null });
  expect(await store.after(5 * MINUTE)).toEqual([
    expect.stringMatching(store.manager.email.split('@')[0]),
  ]);
  await store.run(({ db }) =>
    db.rows("update users set active = false where role = 'manager'"),
  );
  expect(await store.after(MINUTE)).toEqual([
    expect.stringMatching(store.admin.email.split('@')[0]),
  ]);
});

test('the owner hears at 5 minutes and the managers at 30, once, from any number of processes', async () => {
  const store = await nudgedStore({ processes: 3 });
  await store.mailedLead();
  await store.waitingText();
  const both = '1 new lead and 1 unanswered text';
  expect(await store.after(5 * MINUTE - SECOND)).toEqual([]);
  expect(await store.after(SECOND)).toEqual([`sam: ${both}`]);
  expect(await store.after(25 * MINUTE - SECOND)).toEqual([]);
  expect(await store.after(SECOND)).toEqual([`renee: ${both}`]);
  await store.restart();
  for (const wait of [HOUR, DAY, 6 * DAY, DAY]) {
    expect(await store.after(wait)).toEqual([]);
  }
});

test('a wait with no owner goes to the managers at 5 minutes, by the clock alone', async () => {
  const store = await nudgedStore({ publicUrl: 'https://cars.example' });
  await store.waitingText({
    assignedUserId: null,
    name: '<i>Dana</i> Whitfield',
    creditTier: 'A',
  });
  clock.advance(5 * MINUTE);
  await expect.poll(store.ours).toEqual([
    {
      to: store.manager.email,
      subject: '1 unanswered text at Lakeside Motors',
      text: 'Waiting with no owner: 1 unanswered text.\n\nhttps://cars.example/app/inbox\n\nYou can turn these emails off in Settings.',
    },
  ]);
});

test('a person gets one mail in 10 minutes, for all that is due by then', async () => {
  const store = await nudgedStore();
  await store.mailedLead();
  await store.after(MINUTE);
  await store.mailedLead();
  await store.mailedLead();
  expect(await store.after(4 * MINUTE)).toEqual(['sam: 1 new lead']);
  expect(await store.after(10 * MINUTE - SECOND)).toEqual([]);
  expect(await store.after(SECOND)).toEqual(['sam: 2 new leads']);
  expect(store.ours()[0].text).not.toContain('/app/');
});

test('a text, a Done or closing the conversation is a touch', async () => {
  const store = await nudgedStore();
  const earlier = await store.waitingText();
  await earlier.reply('It is.');
  await store.after(MINUTE);
  await store.manager.post('/leads', { customerId: earlier.id, source: 'Web' });
  await close(store, earlier);

  for (const customer of [
    await store.mailedLead(),
    await store.waitingText(),
  ]) {
    await customer.reply('Hello');
  }
  await done(store, await store.mailedLead());
  await close(store, await store.waitingText());
  const marked = await store.mailedLead();
  await marked.says('Hello?');
  await done(store, marked);
  expect(await store.after(HOUR)).toEqual([]);

  await marked.says('Anyone there?');
  expect(await store.after(5 * MINUTE)).toEqual(['sam: 1 unanswered text']);
});

test("a lead nudges when a colleague added it, and not when it is the owner's own", async () => {
  const store = await nudgedStore();
  for (const person of [store.rep, store.manager]) {
    const { id: customerId } = await store.addCustomer();
    await person.post('/leads', { customerId, source: 'Phone' });
  }
  expect(await store.after(HOUR)).toEqual([
    'renee: 1 new lead',
    'sam: 1 new lead',
  ]);
});

test('nobody is mailed after hours, and the night counts from opening', async () => {
  const store = await nudgedStore();
  clock.set(store.at('18:57'));
  await store.mailedLead();
  for (const wait of [5 * MINUTE, 6 * HOUR, 8 * HOUR + 2 * MINUTE]) {
    expect(await store.after(wait)).toEqual([]);
  }
  expect(toIso(clock.now())).toBe(store.at('09:04'));
  expect(await store.after(MINUTE)).toEqual(['sam: 1 new lead']);
  expect(await store.after(25 * MINUTE)).toEqual(['renee: 1 new lead']);
});

test('a person who turns nudges off gets none, and the managers still do', async () => {
  const store = await nudgedStore();
  await store.rep.delete('/me/nudges');
  await store.mailedLead();
  expect(await store.after(HOUR)).toEqual(['renee: 1 new lead']);
});

test('a nudge that could not be mailed is tried again', async () => {
  const store = await nudgedStore();
  await store.mailedLead();
  store.outbox.down = true;
  expect(await store.after(5 * MINUTE)).toEqual([]);
  store.outbox.down = false;
  expect(await store.after(MINUTE)).toEqual(['sam: 1 new lead']);
});

test('waits from before the upgrade nudge nobody, but those across a restart do', async () => {
  const store = await nudgedStore({
    async before(old) {
      await (await newTexter(world, old, { leads: [{}] })).says('Hello?');
      clock.advance(MINUTE);
    },
  });
  expect(await store.after(HOUR)).toEqual([]);
  await store.waitingText();
  await store.after(MINUTE);
  await store.restart();
  expect(await store.after(4 * MINUTE)).toEqual(['sam: 1 unanswered text']);
});

test('an import of 20,000 new leads nudges nobody', async () => {
  const store = await nudgedStore();
  const rows = Array.from(
    { length: 20_000 },
    (_, n) => `Dana,+1312${2_000_000 + n},Web,${n % 2 ? store.rep.email : ''}`,
  );
  const file = ['First Name,Mobile,Lead Source,Salesperson', ...rows];
  const { body } = await store.manager.post(
    '/imports/customers',
    Buffer.from(file.join('\n')),
  );
  expect(body.created).toBe(20_000);
  await store.mailedLead();
  expect(await store.after(HOUR)).toEqual([
    'renee: 1 new lead',
    'sam: 1 new lead',
  ]);
});
