import { expect, test } from 'vitest';
import type { Services } from '../../../platform/context';
import { sharedWorld } from '../../../testing/sharedWorld';
import { newTexter } from '../../../testing/texts';
import { receiveReceipt } from '../receipts';

const world = await sharedWorld();

test('a receipt for a sent text takes one transaction', async () => {
  world.carrier.deliversByItself = false;
  const dana = await newTexter(world, await world.newStore());
  await dana.reply('Hello');
  await dana.got();
  const [carrierId] = world.carrier.sent.at(-1)!.carrierIds;

  let transactions = 0;
  const counted =
    open =>
    (...args) => {
      transactions++;
      return open(...args);
    };
  const database = {
    inStore: counted(world.database.inStore),
    acrossStores: counted(world.database.acrossStores),
  };
  const services = { database, clock: world.clock.now } as Services;
  await receiveReceipt(services, { carrierId, state: 'delivered' });
  expect((await dana.latest()).status).toBe('delivered');
  expect(transactions).toBe(1);
});
