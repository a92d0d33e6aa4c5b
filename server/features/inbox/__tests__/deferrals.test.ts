import { expect, test } from 'vitest';
import { MINUTE } from '../../../../core/time';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';

const world = await sharedWorld();
const reason = "The carrier's queue is full";

async function putOff(times: number) {
  const store = await world.newStore();
  const dana = await newTexter(world, store);
  world.clock.set(store.at('10:00'));
  for (let count = 0; count < times; count++) {
    world.carrier.scriptNextSend({ result: 'deferred', reason });
  }
  const { id } = (await dana.reply('First')).body;
  await world.drain();
  return { store, dana, id };
}

test('cancelling a text that was put off frees those behind it', async () => {
  const { store, dana, id } = await putOff(1);
  await dana.reply('Second');
  expect(await dana.got()).toEqual([]);
  expect((await store.rep.delete(`/messages/${id}`)).status).toBe(200);
  expect(await dana.got()).toEqual(['Second']);
});

test('a STOP fails a text that was put off', async () => {
  const { dana } = await putOff(1);
  await dana.says('STOP');
  world.clock.advance(MINUTE);
  expect(await dana.got()).toEqual([]);
  expect((await dana.thread())[0].status).toBe('failed');
});

test('a text that is always put off fails in the end, and can be retried', async () => {
  const { store, dana, id } = await putOff(22);
  for (let count = 0; count < 20; count++) {
    expect((await dana.latest()).status).toBe('queued');
    world.clock.advance(5 * MINUTE);
    await world.drain();
  }
  expect(await dana.latest()).toMatchObject({
    status: 'failed',
    error: reason,
  });
  await store.rep.post(`/messages/${id}/retry`);
  await world.drain();
  world.clock.advance(MINUTE);
  expect(await dana.got()).toEqual(['First']);
});
