import { expect, test } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';

const world = await sharedWorld();
const titles = async (person, query = '') =>
  (await person.get(`/snippets${query}`)).body.items.map(item => item.title);
const save = (person, title, more = {}) =>
  person.post('/snippets', { title, body: 'Hi {first_name}', ...more });

test('a personal snippet is for its owner alone', async () => {
  const { rep, manager } = await world.newStore();
  const { status, body } = await save(rep, 'Greeting');
  const path = `/snippets/${body.id}`;
  expect([status, body.ownerUserId]).toEqual([201, rep.id]);
  expect(await titles(manager)).toEqual([]);
  expect((await manager.delete(path)).status).toBe(404);
  expect((await rep.patch(path, { shared: true })).status).toBe(403);
  expect((await rep.patch(path, { title: 'Hello' })).body).toEqual({
    ...body,
    title: 'Hello',
  });
  expect((await rep.delete(path)).status).toBe(204);
  expect(await titles(rep)).toEqual([]);
});

test("a shared one is read by the store's staff, and not edited by reps", async () => {
  const { rep, manager, admin } = await world.newStore();
  expect((await save(rep, 'Hours', { shared: true })).status).toBe(403);
  const { body } = await save(manager, 'Hours', { shared: true });
  await save(rep, 'directions');
  const path = `/snippets/${body.id}`;
  expect(await titles(rep)).toEqual(['directions', 'Hours']);
  expect(await titles(rep, '?q=hour')).toEqual(['Hours']);
  expect((await rep.patch(path, { shared: false })).status).toBe(403);
  expect((await rep.delete(path)).status).toBe(403);
  expect(
    (await admin.patch(path, { body: '9 to 7' })).body.ownerUserId,
  ).toBeNull();
  const stranger = (await world.newStore()).manager;
  expect(await titles(stranger)).toEqual([]);
  expect((await stranger.delete(path)).status).toBe(404);
});

test('a title has 1 to 40 characters, and a body 1 to 480', async () => {
  const { rep } = await world.newStore();
  expect(
    (await save(rep, 'a'.repeat(40), { body: 'b'.repeat(480) })).status,
  ).toBe(201);
  for (const [title, body] of [
    [' ', ''],
    ['a'.repeat(41), 'b'.repeat(481)],
  ]) {
    const { fields } = (await save(rep, title, { body })).body.error;
    expect(Object.keys(fields)).toEqual(['title', 'body']);
  }
});
