import { expect, test } from 'vitest';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

const store = await world.newStore();
const theirs = { assignedUserId: store.otherRep.id };
await store.addCustomer({ name: 'Lee Adams', email: 'lee.adams@example.com' });
await store.addCustomer({
  ...{ name: 'Lee Featherstonehaugh-Montgomery', phone: null },
  email: 'featherstonehaugh.montgomery@example.com',
});
await store.addCustomer({ ...theirs, name: 'Lee Brown' });
const chan = await store.addCustomer({ ...theirs, name: 'Lee Chan' });
await world.carrier.receive({
  from: chan.phone,
  to: store.smsNumber,
  body: 'Thanks!',
});
const { conversationId } = (await store.rep.get(`/customers/${chan.id}`)).body;
await store.rep.patch(`/conversations/${conversationId}`, { active: false });

test("a rep finds their own customers, and a colleague's closed conversation", async () => {
  const phone = await browser.open(store.rep, 'search');
  const search = (q: string) => phone.field('Name, number or email').fill(q);
  await phone.text('Find a customer').waitFor();
  await search('lee');
  await phone.button('Call Lee Adams').waitFor();
  await phone.button(/^Email Lee Feather/).waitFor();
  expect(await phone.text('Lee Brown').count()).toBe(0);
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('search');

  await phone.text('Lee Chan').tap();
  await phone.text('Thanks!').waitFor();
  await phone.button('Back').tap();
  await search('lee.adams@');
  await phone.text('Lee Chan').waitFor({ state: 'detached' });
  await phone.text('Lee Adams').tap();
  await phone.heading('Trade').waitFor();

  await phone.button('Back').tap();
  await search('zz');
  await phone.button('Add lead').tap();
  await phone.heading('New lead').waitFor();
});

test.each([1, 2])('matches fit 320 px at %ix text', async textScale => {
  const phone = await browser.open(store.manager, 'search', {
    width: 320,
    textScale,
  });
  await phone.field('Name, number or email').fill('lee f');
  await phone.button(/^Email Lee Feather/).waitFor();
  await phone.screenshot(`search-320-${textScale}x`);
  const box = await phone.button(/^Email Lee Feather/).boundingBox();
  expect(box.x + box.width).toBeLessThanOrEqual(320);
});
