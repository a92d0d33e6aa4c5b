import { afterAll, expect, test } from 'vitest';
import { PICTURE_NOTICE } from '../../core/smsText';
import { SECOND } from '../../core/time';
import { unconfirmedTexts } from '../../server/platform/db/tables/carrier';
import { createLogger } from '../../server/platform/log';
import { createSmppCarrier } from '../../server/platform/sms/smppCarrier';
import { newTexter } from '../../server/testing/texts';
import { startWorld } from '../../server/testing/world';
import { eventually } from '../support/smppCarrier';
import { SmppPeer, type Delivery } from '../support/smppPeer';

const peer = await new SmppPeer().start();
const carrier = createSmppCarrier(
  `${peer.url}?rate=1000`,
  createLogger({ write() {} }),
);
const world = await startWorld({ carrier });
afterAll(async () => {
  await world.stop();
  await peer.kill();
});

async function setUp(seed?: { phone: string }) {
  peer.submissions.length = 0;
  peer.onSubmit = part => part.answer();
  await eventually(() => expect(carrier.isReady()).toBe(true));
  const store = await world.newStore();
  const dana = await newTexter(world, store, seed);
  const says = (text: string, more: Partial<Delivery> = {}) =>
    peer.deliver({ ...dana.route, text, ...more });
  const bodies = async () => (await dana.thread()).map(({ body }) => body);
  return { store, dana, says, bodies };
}

async function dropLink() {
  const [before] = peer.links;
  peer.hangUp();
  await eventually(() => expect(peer.links[0]).toBeGreaterThan(before));
}

test.each([
  [0x08, 'The carrier has a fault'],
  [0x14, "The carrier's queue is full"],
  [0x64, 'The carrier has a fault'],
])(
  'status %i makes a text wait, with its reason, and go again',
  async (status, error) => {
    const { store, dana } = await setUp();
    const owen = await newTexter(world, store);
    peer.onSubmit = part =>
      part.answer({ status: part.carrierId === 'peer_1' ? status : 0 });
    await dana.reply('First');
    await dana.reply('Second');
    await world.drain();
    await owen.reply('To Owen');
    await world.drain();
    expect(await dana.thread()).toMatchObject([
      { status: 'queued', error },
      { status: 'queued' },
    ]);
    world.clock.advance(SECOND);
    await world.drain();
    expect(await dana.thread()).toMatchObject(
      Array(2).fill({ status: 'sent', error: null }),
    );
    expect(peer.submissions.map(({ text }) => text)).toEqual([
      'First',
      'To Owen',
      'First',
      'Second',
    ]);
  },
);

test('a receipt counts with its id in another letter case, and with esm_class 0', async () => {
  const { dana, says } = await setUp();
  peer.onSubmit = part => part.answer({ carrierId: `Msg-Z${part.text}` });
  await dana.reply('One');
  await dana.reply('Two');
  await world.drain();
  await peer.sendReceipt(peer.submissions[0], 'DELIVRD', 'MSG-zONE');
  await says(
    'id:Msg-ZTwo sub:001 dlvrd:000 submit date:2701060900 done date:2701060901 stat:UNDELIV err:034 text:Two',
  );
  expect(await dana.thread()).toMatchObject([
    { status: 'delivered' },
    { status: 'failed', error: 'The carrier could not deliver it (error 034)' },
  ]);
});

test.each([
  ['+525512345678', '5215512345678', 1],
  ['+13125550123', '0013125550123', 0],
  ['+13125550123', '3125550123', 2],
  ['+13125550123', '3125550123', 1],
  ['+4520123456', '4520123456', 1],
])(
  'a STOP reaches %s when it comes from %s with TON %i',
  async (phone, from, ton) => {
    const { store, dana, says } = await setUp({ phone });
    await says('STOP', {
      from,
      to: store.smsNumber.slice(2),
      fields: { source_addr_ton: ton, dest_addr_ton: 2 },
    });
    expect(await dana.head()).toMatchObject({ optedOut: true });
  },
);

test('a picture message says that it came', async () => {
  const { says, bodies } = await setUp();
  await says('');
  // A WAP push to port 2948, which is how a phone is told of one.
  await says('http://mmsc.example/1', {
    coding: 4,
    hasHeader: true,
    bytes: [6, 5, 4, 0x0b, 0x84, 0x23, 0xf0],
  });
  await says('\ufffcMy trade', { coding: 8 });
  expect(await bodies()).toEqual([
    PICTURE_NOTICE,
    PICTURE_NOTICE,
    `${PICTURE_NOTICE} My trade`,
  ]);
});

test('a text that is repeated after a dropped link shows once, and one that is typed again shows twice', async () => {
  const { store, says, bodies } = await setUp();
  // To the server, this carrier has read nothing before the link drops.
  peer.answersKeepAlives = false;
  await says('ok');
  await says('ok');
  await dropLink();
  peer.answersKeepAlives = true;
  expect([await says('ok'), await says('ok')]).toEqual([0, 0]);
  expect(await bodies()).toEqual(['ok', 'ok']);

  await eventually(async () =>
    expect(await store.run(async ({ db }) => db.$count(unconfirmedTexts))).toBe(
      0,
    ),
  );
  await dropLink();
  await says('ok');
  expect(await bodies()).toEqual(['ok', 'ok', 'ok']);
});

test('a store and a customer text each other over SMPP, through a carrier crash', async () => {
  const { dana } = await setUp();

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
  await world.drain();
  expect(await dana.latest()).toMatchObject({
    status: 'queued',
    error: 'No connection to the carrier',
  });
  peer.onSubmit = part => part.answer();
  await peer.start();
  await expect.poll(dana.latest).toMatchObject({ status: 'sent' });
  expect(peer.submissions.slice(3).map(part => part.text)).toEqual([
    'Cut off',
    'While it is down',
  ]);
});
