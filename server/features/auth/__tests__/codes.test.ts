import { randomUUID } from 'node:crypto';
import { eq } from 'drizzle-orm';
import { expect, test } from 'vitest';
import { DAY, HOUR, MINUTE, SECOND } from '../../../../core/time';
import { loginCodes } from '../../../platform/db/tables/auth';
import { clientFor } from '../../../testing/client';
import { sharedWorld } from '../../../testing/sharedWorld';
import { addUser } from '../../staff/staff';
import { unlockEmail } from '../codeLimits';
import { dropExpiredSignIns } from '../expiry';
import { doorOf, outcome } from '../testing/door';

const world = await sharedWorld();

async function newRep() {
  const store = await world.newStore();
  return { store, rep: store.rep, door: doorOf(world, store.rep.email) };
}

const atOnce = (times, request) =>
  Promise.all(Array.from({ length: times }, () => request()));

const rowsOf = email =>
  world.database.acrossStores(db =>
    db.select().from(loginCodes).where(eq(loginCodes.email, email)),
  );

test('a mailed code signs in once, however the email is typed', async () => {
  const { rep, door } = await newRep();
  const typed = doorOf(world, `  ${rep.email.toUpperCase()} `);
  expect((await typed.ask()).status).toBe(202);
  const { body } = await typed.enter(world.codeFor(rep.email));
  const me = await clientFor(world.url, body.token).get('/me');
  expect(me.body.user).toMatchObject({ id: rep.id, role: 'rep' });
  expect(outcome(await door.enter())).toBe('code_expired');
});

test('known, unknown and deactivated emails get the same answers', async () => {
  const { store, rep } = await newRep();
  await store.admin.patch(`/staff/${store.otherRep.id}`, { active: false });
  const doors = [rep.email, 'nobody@nowhere.example', store.otherRep.email].map(
    email => doorOf(world, email),
  );
  const stories = [];
  for (const door of doors) {
    const story = [await door.miss(), await door.ask(), await door.ask()];
    world.clock.advance(10 * MINUTE);
    story.push(await door.miss(), ...(await door.lockOut()));
    stories.push([...story, await door.askAgain(), await door.miss()]);
  }
  expect(stories[1]).toEqual(stories[0]);
  expect(stories[2]).toEqual(stories[0]);
  expect(outcome(stories[0].at(-1))).toBe('sign_in_locked');
  expect(doors.map(door => door.mailCount())).toEqual([5, 0, 0]);
});

test('a code mailed before deactivation no longer signs in', async () => {
  const { store, rep, door } = await newRep();
  await door.ask();
  await store.admin.patch(`/staff/${rep.id}`, { active: false });
  expect(outcome(await door.enter())).toBe('code_incorrect');
});

test.each([
  [10 * MINUTE - 1, 200],
  [10 * MINUTE, 'code_expired'],
])('a code entered after %i ms gives %s', async (wait, expected) => {
  const { door } = await newRep();
  await door.ask();
  world.clock.advance(wait);
  expect(outcome(await door.enter())).toBe(expected);
});

test('a resend waits 30 seconds, and kills the old code', async () => {
  const { rep, door } = await newRep();
  await atOnce(10, door.ask);
  const first = world.codeFor(rep.email);
  world.clock.advance(30 * SECOND - 1);
  await door.ask();
  expect(door.mailCount()).toBe(1);
  world.clock.advance(1);
  await door.ask();
  expect(door.mailCount()).toBe(2);
  // Two random codes can be the same.
  while (world.codeFor(rep.email) === first) {
    await door.askAgain();
  }
  expect(outcome(await door.enter(first))).toBe('code_incorrect');
  expect(outcome(await door.enter())).toBe(200);
});

test.each([
  [4, 200],
  [5, 'too_many_attempts'],
])('after %i wrong codes the right one gives %s', async (misses, expected) => {
  const { door } = await newRep();
  await door.ask();
  await atOnce(misses, door.miss);
  expect(outcome(await door.enter())).toBe(expected);
  expect(outcome(await door.signIn())).toBe(200);
});

test('50 wrong codes at once use exactly five attempts', async () => {
  const { rep, door } = await newRep();
  await door.ask();
  const outcomes = (await atOnce(50, door.miss)).map(outcome);
  expect(outcomes.sort()).toEqual([
    ...Array(4).fill('code_incorrect'),
    ...Array(46).fill('too_many_attempts'),
  ]);
  const [row] = await rowsOf(rep.email);
  expect([row.attempts, row.missedAt.length]).toEqual([5, 5]);
});

test('the right code 50 times at once gives one session', async () => {
  const { door } = await newRep();
  await door.ask();
  const outcomes = (await atOnce(50, door.enter)).map(outcome);
  expect(outcomes.sort()).toEqual([200, ...Array(49).fill('code_expired')]);
});

test('20 wrong codes lock an email for a day, and end no session', async () => {
  const { rep, door } = await newRep();
  await door.lockOut();
  world.clock.advance(DAY - HOUR);
  await world.database.acrossStores(db =>
    dropExpiredSignIns(db, world.clock.now()),
  );
  expect(outcome(await door.signIn())).toBe('sign_in_locked');
  expect(door.mailCount()).toBe(4);
  expect((await rep.get('/me')).status).toBe(200);
  world.clock.advance(HOUR);
  expect(outcome(await door.signIn())).toBe(200);
});

test('unlocking lifts the lock at once', async () => {
  const { rep, door } = await newRep();
  const unlock = () =>
    world.database.acrossStores(db => unlockEmail(db, rep.email));
  expect(await unlock()).toBe(false);
  await door.lockOut();
  expect(await unlock()).toBe(true);
  expect(outcome(await door.signIn())).toBe(200);
});

test('an administrator lifts the lock, for their own staff only', async () => {
  const { store, rep, door } = await newRep();
  const outsider = (await world.newStore()).admin;
  await door.lockOut();
  expect((await outsider.post(`/staff/${rep.id}/unlock`)).status).toBe(404);
  expect(outcome(await door.signIn())).toBe('sign_in_locked');
  await store.admin.post(`/staff/${rep.id}/unlock`);
  expect(outcome(await door.signIn())).toBe(200);
});

test("after an unlock, a store's connection again sees only its store", async () => {
  const { store, rep } = await newRep();
  await world.newStore();
  const stores = await store.run(async ({ db }) => {
    await unlockEmail(db, rep.email);
    return db.rows('select id from dealerships');
  });
  expect(stores).toEqual([{ id: store.id }]);
});

test.each([
  ['too_soon', 30, door => door.ask()],
  [
    'too_many',
    3600 - 9 * 30,
    async door => {
      for (let asked = 0; asked < 10; asked++) {
        await door.askAgain();
      }
    },
  ],
  ['locked', 86_400 - 3 * 30, door => door.lockOut()],
])(
  '%s names its wait, and a code comes when it ends',
  async (limit, waitSeconds, reach) => {
    const { door } = await newRep();
    await reach(door);
    const mailed = door.mailCount();
    expect(await door.ask()).toMatchObject({
      status: 202,
      body: { limit, waitSeconds },
    });
    world.clock.advance((waitSeconds - 1) * SECOND);
    expect((await door.ask()).body).toMatchObject({ limit, waitSeconds: 1 });
    world.clock.advance(SECOND);
    expect((await door.ask()).body.limit).toBeNull();
    expect(door.mailCount()).toBe(mailed + 1);
  },
);

test('a used code ends the wait on a known device, and shows a stranger nothing', async () => {
  const { rep, door } = await newRep();
  const unknown = doorOf(world, 'nobody@elsewhere.example');
  const { deviceKey } = (await door.signIn()).body;
  await unknown.ask();
  expect(await door.ask()).toEqual(await unknown.ask());

  const phone = doorOf(world, rep.email, deviceKey);
  for (let time = 0; time < 2; time++) {
    await phone.ask();
    expect(outcome(await phone.enter())).toBe(200);
  }
});

test('only the request that used a code can repeat it, and only in time', async () => {
  const { rep, door } = await newRep();
  await door.ask();
  const [code, key] = [world.codeFor(rep.email), randomUUID()];
  const outcomes = [];
  for (const retryKey of [key, randomUUID(), undefined, key]) {
    outcomes.push(outcome(await door.enter(code, retryKey)));
  }
  expect(outcomes).toEqual([200, 'code_expired', 'code_expired', 200]);
  world.clock.advance(10 * MINUTE);
  expect(outcome(await door.enter(code, key))).toBe('code_expired');
});

test('an email gets 10 mails an hour', async () => {
  const { door } = await newRep();
  for (let asked = 0; asked < 12; asked++) {
    expect((await door.askAgain()).status).toBe(202);
  }
  expect(door.mailCount()).toBe(10);
  world.clock.advance(HOUR);
  await door.ask();
  expect(door.mailCount()).toBe(11);
});

test("a stranger can neither lock out a rep's phone nor kill its code", async () => {
  const { rep, door: stranger } = await newRep();
  const { deviceKey } = (await stranger.signIn()).body;
  const phone = doorOf(world, rep.email, deviceKey);
  await phone.ask();
  const code = world.codeFor(rep.email);
  await stranger.lockOut();
  expect((await phone.enter(code)).body.deviceKey).toBe(deviceKey);
  expect(outcome(await phone.signIn())).toBe(200);
  await phone.lockOut();
  expect(outcome(await phone.signIn())).toBe('sign_in_locked');
});

test("a made-up key, or another email's, buys no more guesses", async () => {
  const { store, rep, door } = await newRep();
  const colleague = await doorOf(world, store.otherRep.email).signIn();
  await door.lockOut();
  for (const key of ['made-up', colleague.body.deviceKey]) {
    const answer = await doorOf(world, rep.email, key).signIn();
    expect(outcome(answer)).toBe('sign_in_locked');
  }
});

test('100 people on one address sign in within the same minute', async () => {
  const store = await world.newStore();
  for (let made = 0; made < 100; made++) {
    const person = { email: `rep${made}@floor.example`, name: 'Lee' };
    await store.run(context => addUser(context, { ...person, role: 'rep' }));
    const door = doorOf(world, person.email);
    await door.ask();
    expect(outcome(await door.enter())).toBe(200);
  }
});

test('no code, token or device key is stored or logged as it is', async () => {
  const { rep, door } = await newRep();
  const { token, deviceKey } = (await door.signIn()).body;
  const socket = await clientFor(world.url, token).post('/auth/socket-token');
  const stored = await world.database.acrossStores(db =>
    db.rows(`
      select s::text from sessions s
      union all select t::text from socket_tokens t
      union all select d::text from known_devices d`),
  );
  const kept = JSON.stringify([stored, world.logLines]);
  for (const secret of [token, deviceKey, socket.body.token]) {
    expect(kept).not.toContain(secret);
  }
  expect((await rowsOf(rep.email))[0].codeHash).toMatch(/^[0-9a-f]{64}$/);
  expect(world.logLines.join()).not.toContain(rep.email);
});
