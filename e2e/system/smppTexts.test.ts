import { describe, expect, it } from 'vitest';
import {
  boundPair,
  CUSTOMER_NUMBER,
  STORE_NUMBER,
} from '../support/smppCarrier';

const GSM_ALPHABET =
  '@£$¥èéùìòÇ\nØø\rÅåΔ_ΦΓΛΩΠΨΣΘΞÆæßÉ !"#¤%&\'()*+,-./0123456789:;<=>?' +
  '¡ABCDEFGHIJKLMNOPQRSTUVWXYZÄÖÑÜ§¿abcdefghijklmnopqrstuvwxyzäöñüà^{}\\[~]|€';

const fromCustomer = { from: CUSTOMER_NUMBER, to: STORE_NUMBER };

describe('texts to a customer', () => {
  it.each([
    ['plain', 'Your RAV4 is ready. $450 a month', 0],
    ['every GSM character', GSM_ALPHABET, 0],
    ['emoji', 'See you at 5 🚗', 8],
  ])('%s', async (_name, body, coding) => {
    const { peer, send } = await boundPair();
    expect(await send(body)).toEqual({
      result: 'accepted',
      carrierIds: ['peer_1'],
    });
    expect(peer.submissions).toMatchObject([
      {
        source_addr: '13125550100',
        destination_addr: '14155550132',
        data_coding: coding,
        registered_delivery: 1,
        header: [],
        text: body,
      },
    ]);
  });

  it.each([
    ['GSM', `${'a'.repeat(152)}€${'b'.repeat(152)}`],
    ['UCS-2', `${'a'.repeat(66)}🚗${'b'.repeat(66)}`],
  ])(
    'three parts in %s, under a reference of their own',
    async (_name, body) => {
      const { peer, send } = await boundPair();
      expect(await send(body)).toEqual({
        result: 'accepted',
        carrierIds: ['peer_1', 'peer_2', 'peer_3'],
      });
      const reference = peer.submissions[0].header[3];
      expect(peer.submissions.map(part => part.header)).toEqual(
        [1, 2, 3].map(index => [5, 0, 3, reference, 3, index]),
      );
      expect(peer.submissions.map(part => part.text).join('')).toBe(body);
      await send(body);
      expect(peer.submissions[3].header[3]).not.toBe(reference);
    },
  );

  it.each([
    [1, 'This number cannot receive texts'],
    [2, 'Only part of it was sent. This number cannot receive texts'],
  ])('stops at refused part %i', async (refused, reason) => {
    const { peer, send } = await boundPair();
    peer.onSubmit = part =>
      part.answer({ status: part.header[5] === refused ? 0x0b : 0 });
    expect(await send('a'.repeat(400))).toEqual({ result: 'refused', reason });
    expect(peer.submissions).toHaveLength(refused);
  });
});

describe("a carrier's own ways", () => {
  it.each([
    ['ascii', '$450 @ {home}_1', 'Sí, 5 €'],
    ['latin1', 'Mañana: $450 @ 5', '5 € a month'],
  ])('data_coding 0 as %s', async (alphabet, within, beyond) => {
    const { peer, send, handlers } = await boundPair(
      `rate=1000&alphabet=${alphabet}`,
      { alphabet },
    );
    await send(within);
    await send(beyond.repeat(11));
    await peer.deliver({ ...fromCustomer, text: within });
    const [first, ...rest] = peer.submissions;
    expect(first).toMatchObject({ data_coding: 0, text: within });
    expect(rest).toMatchObject([{ data_coding: 8 }, { data_coding: 8 }]);
    expect(rest.map(part => part.text).join('')).toBe(beyond.repeat(11));
    expect(handlers.onText.mock.calls[0][0].body).toBe(within);
  });

  it.each([
    ['', [1, 1, '13125550100'], [1, 1, '14155550132']],
    [
      'source_ton=0&source_npi=0&dest_ton=2&dest_npi=8',
      [0, 0, '13125550100'],
      [2, 8, '4155550132'],
    ],
  ])('addresses with the options "%s"', async (options, source, dest) => {
    const { peer, send } = await boundPair(options);
    await send('Hi');
    expect(peer.submissions).toMatchObject([
      {
        source_addr_ton: source[0],
        source_addr_npi: source[1],
        source_addr: source[2],
        dest_addr_ton: dest[0],
        dest_addr_npi: dest[1],
        destination_addr: dest[2],
      },
    ]);
  });
});

describe('texts from a customer', () => {
  it.each([
    ['GSM', { text: GSM_ALPHABET }],
    ['ASCII', { text: 'my_name@example.com, $500', coding: 1 }],
    ['Latin-1', { text: 'Sí, mañana', coding: 3 }],
    ['UCS-2', { text: 'On my way 🚗', coding: 8 }],
    ['message_payload', { text: 'long '.repeat(100), inPayload: true }],
    ['words marked as binary', { text: 'STOP', coding: 4 }],
    ['words like a receipt', { text: 'id:4471 is the one, stat: me' }],
    ['an empty one', { text: '' }],
  ])('%s', async (_name, delivery) => {
    const { peer, handlers } = await boundPair();
    expect(await peer.deliver({ ...fromCustomer, ...delivery })).toBe(0);
    expect(handlers.onText.mock.calls.map(([text]) => text)).toEqual([
      { from: '14155550132', to: '13125550100', body: delivery.text },
    ]);
  });

  const sar = {
    sar_msg_ref_num: 258,
    sar_total_segments: 3,
    sar_segment_seqnum: 2,
  };

  it.each([
    ['an 8-bit header', { hasHeader: true, bytes: [5, 0, 3, 7, 3, 2] }, 7],
    ['a 16-bit header', { hasHeader: true, bytes: [6, 8, 4, 1, 2, 3, 2] }, 258],
    [
      'a header after another',
      { hasHeader: true, bytes: [9, 4, 2, 0, 0, 0, 3, 7, 3, 2] },
      7,
    ],
    [
      'a header in the payload',
      { hasHeader: true, inPayload: true, bytes: [5, 0, 3, 7, 3, 2] },
      7,
    ],
    ['SAR', { fields: sar }, 258],
  ])('a part placed by %s', async (_name, delivery, reference) => {
    const { peer, handlers } = await boundPair();
    await peer.deliver({ ...fromCustomer, text: 'middle', ...delivery });
    expect(handlers.onText.mock.calls[0][0]).toMatchObject({
      body: 'middle',
      part: { reference, total: 3, index: 2 },
    });
  });

  it('acknowledges only what the handler has stored, and in order', async () => {
    const { peer, handlers, log } = await boundPair();
    let finish = () => {};
    handlers.onText
      .mockImplementationOnce(() => new Promise(resolve => (finish = resolve)))
      .mockRejectedValueOnce(new Error('could not store "secret words"'));
    const statuses: unknown[] = [];
    const both = ['first', 'secret words'].map(async text =>
      statuses.push(await peer.deliver({ ...fromCustomer, text })),
    );
    expect(await peer.request('enquire_link')).toBe(0);
    expect(statuses).toEqual([]);
    expect(handlers.onText).toHaveBeenCalledTimes(1);
    finish();
    await Promise.all(both);
    expect(statuses).toEqual([0, 0x64]);
    // Both have their message_id, an empty string (SMPP 3.4, section 4.6.2).
    expect(peer.acknowledgements.map(({ body }) => body)).toEqual(['00', '00']);
    expect(log()).not.toMatch(/secret|4155550132/);
  });
});

describe('receipts', () => {
  it('come as text, in any order', async () => {
    const { peer, send, handlers } = await boundPair();
    await send('a'.repeat(400));
    await peer.sendReceipt(peer.submissions[2], 'DELIVRD');
    await peer.sendReceipt(peer.submissions[0], 'ENROUTE');
    await peer.sendReceipt(peer.submissions[1], 'UNDELIV');
    expect(handlers.onReceipt.mock.calls.flat()).toEqual([
      { carrierId: 'peer_3', state: 'delivered' },
      { carrierId: 'peer_1', state: 'sent' },
      {
        carrierId: 'peer_2',
        state: 'failed',
        reason: 'The carrier could not deliver it',
      },
    ]);
    expect(handlers.onText).not.toHaveBeenCalled();
  });

  it.each([
    ['its text', 'id:x-1 stat:UNDELIV err:034 text:', {}, '034'],
    [
      'a TLV',
      'id:x-1 stat:UNDELIV err:000',
      { network_error_code: '030022' },
      '34',
    ],
  ])("give the network's error from %s", async (_name, text, tlvs, code) => {
    const { peer, handlers } = await boundPair();
    const fields = { esm_class: 4, ...tlvs };
    await peer.deliver({ ...fromCustomer, text, fields });
    expect(handlers.onReceipt.mock.calls[0][0].reason).toBe(
      `The carrier could not deliver it (error ${code})`,
    );
  });

  it('come as TLVs', async () => {
    const { peer, handlers } = await boundPair();
    await peer.deliver({
      ...fromCustomer,
      text: '',
      fields: { esm_class: 4, receipted_message_id: 'x-1', message_state: 2 },
    });
    expect(handlers.onReceipt.mock.calls).toEqual([
      [{ carrierId: 'x-1', state: 'delivered' }],
    ]);
  });
});
