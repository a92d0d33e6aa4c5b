import { expect, test } from 'vitest';
import { everyDay } from '../../../../core/hours';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import cases from './hold.json';

const world = await sharedWorld();
const TOMORROW = '2027-01-07';

async function heldText() {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  await dana.says('Call me');
  world.clock.set(store.at('21:00'));
  const { body: held } = await dana.reply('Will do');
  return { store, dana, held, path: `/messages/${held.id}` };
}

test.each(cases)(
  '$about',
  async ({ given: { now, ...settings }, expect: { status, releaseAt } }) => {
    world.clock.set(now);
    const dana = await newTexter(world, await world.newStore(settings));
    expect((await dana.reply('Hi')).body).toMatchObject({
      status,
      releaseAt: releaseAt && new Date(releaseAt).toISOString(),
    });
    expect(await dana.got()).toEqual(releaseAt ? [] : ['Hi']);
    world.clock.set(releaseAt ?? now);
    expect(await dana.got()).toEqual(['Hi']);
  },
);

test('at opening, also after a restart, it is queued and then sent, and answers nothing newer', async () => {
  const { store, dana } = await heldText();
  expect(await dana.conversation()).toMatchObject({
    lastDirection: 'out',
    replyStatus: 'held',
  });
  const overnight = store.at('23:00');
  world.clock.set(overnight);
  await dana.says('And the price?');
  await world.pause();
  world.clock.set(store.at('09:00', TOMORROW));
  world.carrier.setLinkUp(false);
  await world.resume();
  await world.drain();
  expect((await dana.thread())[1]).toMatchObject({
    status: 'queued',
    releaseAt: null,
  });
  world.carrier.setLinkUp(true);
  expect(await dana.got()).toEqual(['Will do']);
  expect((await dana.conversation()).waitingSince).toBe(overnight);
});

test('its author can edit it until it leaves', async () => {
  const { store, dana, held, path } = await heldText();
  expect((await store.otherRep.patch(path, { body: 'No' })).status).toBe(403);
  expect((await store.rep.patch(path, { body: '{first_name}' })).status).toBe(
    422,
  );
  expect((await store.rep.patch(path, { body: 'At 10' })).body).toEqual({
    ...held,
    body: 'At 10',
    revision: held.revision + 1,
  });
  world.clock.set(held.releaseAt);
  expect(await dana.got()).toEqual(['At 10']);
  expect((await store.rep.patch(path, { body: 'At 11' })).status).toBe(409);
  expect((await store.rep.delete(path)).status).toBe(409);
});

test('cancelling it restores the old wait', async () => {
  const { store, dana, held, path } = await heldText();
  await store.rep.delete(path);
  expect((await store.rep.delete(path)).body.status).toBe('cancelled');
  expect(await dana.conversation()).toMatchObject({
    waitingSince: store.at('10:00'),
    preview: 'Call me',
    replyStatus: null,
  });
  expect(
    (await store.rep.get(`/conversations/${held.conversationId}/messages`)).body
      .total,
  ).toBe(1);
  world.clock.set(held.releaseAt);
  expect(await dana.got()).toEqual([]);
});

test('changing the hours moves it', async () => {
  const { store, dana } = await heldText();
  const setHours = (open, close) =>
    store.admin.put('/store-hours', {
      timezone: store.timezone,
      hours: everyDay({ open, close }),
    });
  await setHours('08:00', '19:00');
  expect((await dana.latest()).releaseAt).toBe(store.at('08:00', TOMORROW));
  await setHours('08:00', '22:00');
  expect(await dana.got()).toEqual(['Will do']);
});

test('a text still queued at closing is held', async () => {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  world.carrier.setLinkUp(false);
  await dana.reply('Hi');
  world.clock.set(store.at('19:00'));
  world.carrier.setLinkUp(true);
  expect(await dana.got()).toEqual([]);
  expect(await dana.latest()).toMatchObject({
    status: 'held',
    releaseAt: store.at('09:00', TOMORROW),
  });
});
