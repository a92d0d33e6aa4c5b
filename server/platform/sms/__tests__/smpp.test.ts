import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { straightenQuotes } from '../../../../core/smsText';
import { tidyCarrierId, toReceipt } from '../smppReceipts';
import { readSmppUrl } from '../smppSettings';
import { toIncomingText, toSubmissions } from '../smppText';

describe('SMPP_URL', () => {
  it('has the usual ports, and escapes in its password', () => {
    expect(readSmppUrl('smpp://id:p%40ss%@sms.example')).toMatchObject({
      host: 'sms.example',
      port: 2775,
      tls: false,
      systemId: 'id',
      password: 'p@ss%',
    });
    expect(readSmppUrl('ssmpp://id:pw@[::1]?rate=2')).toMatchObject({
      host: '::1',
      port: 3550,
      tls: true,
      rate: 2,
    });
  });

  it.each([
    'hunter2',
    'https://id:hunter2@sms.example',
    'smpp://sms.example',
    'smpp://id:hunter2@sms.example?rate=0',
    'smpp://id:hunter2@sms.example?rat=1',
    'smpp://id:hunter2@sms.example?alphabet=ebcdic',
    'smpp://id:hunter2@sms.example?dest_ton=7',
    'smpp://id:hunter2@sms.example?source_npi=',
    'smpp://id:hunter2@sms.example?ca=ca.pem',
  ])('refuses %s without repeating the password', url => {
    expect(() => readSmppUrl(url)).toThrow(/^SMPP_URL(?!.*hunter2)/s);
  });
});

describe('texts in SMPP', () => {
  it('are read back as they were written', () => {
    const alphabets = fc.constantFrom('gsm', 'ascii', 'latin1');
    const bodies = fc.oneof(
      fc.string({ unit: fc.constantFrom(...'a$@_éñ€Δá{'), minLength: 1 }),
      fc.string({ minLength: 1, maxLength: 400, size: 'max' }),
      fc.string({
        unit: 'grapheme',
        minLength: 1,
        maxLength: 200,
        size: 'max',
      }),
    );
    fc.assert(
      fc.property(bodies, alphabets, (body, alphabet) => {
        const settings = readSmppUrl(
          `smpp://id@sms.example?alphabet=${alphabet}`,
        );
        const text = { from: '+1', to: '+2', body };
        const parts = toSubmissions(text, 9, settings).map(part =>
          toIncomingText(part, settings.alphabet),
        );
        expect(parts.map(part => part.body).join('')).toBe(
          straightenQuotes(body),
        );
      }),
      { seed: 1 },
    );
  });

  it('never yield an impossible part, whatever the bytes', () => {
    const bytes = fc.uint8Array({ max: 9, maxLength: 12 });
    fc.assert(
      fc.property(bytes, fc.nat(255), (content, coding) => {
        const { part } = toIncomingText(
          {
            esm_class: 0x40,
            data_coding: coding,
            short_message: Buffer.from(content),
          },
          'gsm',
        );
        return !part || (part.index >= 1 && part.index <= part.total);
      }),
      { seed: 1, numRuns: 2000 },
    );
  });
});

describe('receipts', () => {
  const receiptFor = (text: string) =>
    toReceipt({ short_message: Buffer.from(text) });

  it('are not misled by the words that they quote', () => {
    expect(receiptFor('id:x1 err:000 Text:stat:DELIVRD')?.state).toBe('sent');
    expect(receiptFor('text:id:x1')).toBeUndefined();
  });

  it('name an id however it is padded, and in either base', () => {
    fc.assert(
      fc.property(
        fc.nat(),
        fc.constantFrom(10, 16),
        fc.constantFrom(10, 16),
        (id, given, echoed) => {
          const spelled = id.toString(echoed).toUpperCase().padStart(10, '0');
          const { carrierId, respelled } = receiptFor(
            `id:${spelled} stat:DELIVRD`,
          )!;
          expect([carrierId, ...respelled!.carrierIds]).toContain(
            tidyCarrierId(id.toString(given)),
          );
        },
      ),
      { seed: 1 },
    );
  });
});
