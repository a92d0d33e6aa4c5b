import { expect, onTestFinished, test } from 'vitest';
import { createLogger } from '../../server/platform/log';
import { createSmppCarrier } from '../../server/platform/sms/smppCarrier';
import { newTexter } from '../../server/testing/texts';
import { startWorld } from '../../server/testing/world';
import { peerForTest } from '../support/smppCarrier';

test('a store and a customer text each other over SMPP, through a carrier crash', async () => {
  const peer = await peerForTest();
  const carrier = createSmppCarrier(peer.url, createLogger({ write() {} }));
  const world = await startWorld({ carrier });
  onTestFinished(() => world.stop());
  const dana = await newTexter(world, await world.newStore());
  await expect.poll(carrier.isReady).toBe(true);

  // In UCS-2, out of order, with the emoji cut between two parts.
  const parts = [
    { index: 3, bytes: [], text: ' there?' },
    { index: 1, bytes: [0, 0x41, 0xd8, 0x3d], text: '' },
    { index: 2, bytes: [0xde, 0x97], text: ' still' },
  ];
  for (const { index, bytes, text } of parts) {
    const header = [5, 0, 3, 9, 3, index];
    await peer.deliver({
      ...dana.route,
      coding: 8,
      hasHeader: true,
      bytes: [...header, ...bytes],
      text,
    });
  }
  expect(await dana.thread()).toMatchObject([{ body: 'A🚗 still there?' }]);

  // Ids in hexadecimal, receipts in decimal, and the last before its answer.
  peer.onSubmit = async part => {
    const id = 0xabc000 + part.header[5];
    if (part.header[5] === 3) {
      await peer.sendReceipt(part, 'DELIVRD', String(id));
    }
    part.answer({ carrierId: id.toString(16).toUpperCase() });
  };
  await dana.reply('a'.repeat(400));
  await expect.poll(dana.latest).toMatchObject({ status: 'sent' });
  for (const part of peer.submissions.slice(0, 2).reverse()) {
    await peer.sendReceipt(part, 'DELIVRD', String(0xabc000 + part.header[5]));
  }
  await expect.poll(dana.latest).toMatchObject({ status: 'delivered' });

  let killed = Promise.resolve();
  peer.onSubmit = () => (killed = peer.kill());
  await dana.reply('Cut off');
  await expect
    .poll(dana.latest)
    .toMatchObject({ error: 'May not have been delivered' });
  await dana.reply('While it is down');
  await killed;
  peer.onSubmit = part => part.answer();
  await peer.start();
  await expect.poll(dana.latest).toMatchObject({ status: 'sent' });
  expect(peer.submissions.slice(3).map(part => part.text)).toEqual([
    'Cut off',
    'While it is down',
  ]);
});
