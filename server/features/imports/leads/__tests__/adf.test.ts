import fs from 'node:fs';
import fc from 'fast-check';
import 'moment-timezone';
import { describe, expect, test } from 'vitest';
import { Refusal } from '../../../../platform/refusal';
import { openFile } from '../delivery';
import { readProspects } from '../prospect';
import { adf, mailOf, prospect } from '../testing/adf';
import samples from './fixtures/expected.json';

const SENT = '2027-01-06T15:00:00.000Z';
const arrival = {
  timezone: 'America/Chicago',
  now: Date.parse('2027-01-06T16:00:00Z'),
  sentAt: Date.parse(SENT),
};
const sample = file =>
  fs.readFileSync(new URL(`fixtures/${file}`, import.meta.url));
const read = async file =>
  readProspects((await openFile(Buffer.from(file))).prospects, arrival);
const readOne = async parts => (await read(adf(prospect(parts))))[0];

test.each(samples)('$file', async ({ file, leads }) => {
  const found = await read(sample(file));
  expect(found).toHaveLength(leads.length);
  leads.forEach(({ vehicleHas, commentsHave, ...expected }, index) => {
    const { person, phone, trade, lead } = found[index];
    expect({
      firstName: person.firstName,
      lastName: person.lastName ?? '',
      email: person.email ?? null,
      phone: phone ?? null,
      trade: trade?.vehicle ?? null,
      tradeMiles: trade?.mileage ?? null,
      source: lead.source,
    }).toEqual(expected);
    expect(lead.vehicleOfInterest ?? '').toBe(vehicleHas.join(' '));
    commentsHave.forEach(words => expect(lead.notes).toContain(words));
    expect(lead.receivedAt).toMatch(/^2027-01-05/);
  });
});

test.each([
  ['2027-01-05T08:12:40-06:00', '2027-01-05T14:12:40.000Z'],
  ['2027-01-05T08:12:40.1234567-8:00', '2027-01-05T16:12:40.000Z'],
  ['20270105T124530-0600', '2027-01-05T18:45:30.000Z'],
  ['1/5/2027 2:26PM', '2027-01-05T20:26:00.000Z'],
  ['2027-01-04', '2027-01-04T06:00:00.000Z'],
  ['2027-01-06', SENT],
  ['2027-01-06T16:01:00Z', SENT],
  ['0001-01-01T00:00:00', SENT],
  ['yesterday', SENT],
  ['', SENT],
])('a request date of "%s" is %s', async (date, expected) => {
  const more = `<requestdate>${date}</requestdate>`;
  expect((await readOne({ more })).lead.receivedAt).toBe(expected);
});

test.each([
  ['<phone type="fax">7735550101</phone>', undefined],
  ['<phone type="cellphone">9999999999</phone><phone>7735550102</phone>', '2'],
  [
    '<phone>7735550101</phone><phone preferredcontact="1">7735550102</phone>',
    '2',
  ],
  [
    '<phone preferredcontact=1>7735550101</phone><PHONE Type="Cell">7735550102</PHONE>',
    '2',
  ],
  ['<phone>7735550102<email>dana4@example.com', '2'],
])('the best phone of %s', async (contact, ending) => {
  const { phone } = await readOne({ phone: '', contact });
  expect(phone).toBe(ending && `+1773555010${ending}`);
});

test.each([
  [
    'I owe <4000 and want <less than 400',
    'I owe <4000 and want <less than 400',
  ],
  ['Write to <dana@example.com>', 'Write to <dana@example.com>'],
  ['It&amp;#39;s &eacute;t&eacute;&nbsp;now', "It's été now"],
  ['<![CDATA[One <br />\n<b>two</b> < 3]]>', 'One\n<b>two</b> < 3'],
  ['A <b>fine</b> car', 'A fine car'],
  ['a<br>'.repeat(150), Array(150).fill('a').join('\n')],
  ['Null&#0;byte\0here', expect.stringMatching(/^Null.byte here$/)],
])('comments keep their words: %.40s', async (comments, notes) => {
  expect((await readOne({ comments })).lead.notes).toEqual(notes);
});

test("a trade has its balance, but not a residual, another currency or the sender's value", async () => {
  const tradeWith = async finance => {
    const more = `<vehicle interest="sell"><year>0</year><make>Kia</make>
      <odometer>lots</odometer><price type="appraisal">9000</price>
      <finance>${finance}</finance></vehicle>`;
    return (await readOne({ more })).trade;
  };
  const vehicle = { make: 'Kia' };
  expect(
    await tradeWith('<balance currency="USD">$4,250.50</balance>'),
  ).toEqual({ vehicle, payoffCents: 425_050 });
  for (const kind of ['type="residual"', 'currency="CAD"']) {
    expect(await tradeWith(`<balance ${kind}>4000</balance>`)).toEqual({
      vehicle,
    });
  }
});

test("the wanted vehicle has its trim and its own stock number, not an option's", async () => {
  const more = `<vehicle interest="test-drive"><year>2016</year><make>Ram</make><model>2500</model>
    <option><stock>HITCH</stock></option><stock>D9760</stock><trim>Laramie</trim></vehicle>`;
  expect((await readOne({ more })).lead.vehicleOfInterest).toBe(
    '2016 Ram 2500 Laramie, stock D9760',
  );
});

test('a mail is read from whichever copy of the lead is whole', async () => {
  const whole = adf(prospect({ name: 'Zoë Bélanger' }));
  const part = (type, body) =>
    `--b\r\nContent-Type: ${type}\r\n\r\n${body}\r\n`;
  const utf16 = Buffer.from(`\ufeff${whole}`, 'utf16le').toString('base64');
  for (const parts of [
    part('text/html; charset=utf-8', whole),
    part('message/rfc822', mailOf(whole)),
    part('text/plain; charset=utf-8', whole) +
      part('text/xml', whole.slice(0, 200)),
    part('text/plain', whole.replace('Zoë', 'Z\r\n')) +
      part(
        'application/octet-stream\r\nContent-Transfer-Encoding: base64',
        utf16,
      ),
  ]) {
    const type = { 'Content-Type': 'multipart/mixed; boundary=b' };
    expect(await read(mailOf(`${parts}--b--`, type))).toMatchObject([
      { person: { firstName: 'Zoë', lastName: 'Bélanger' } },
    ]);
  }
});

describe('limits', () => {
  const nested = levels =>
    prospect({ more: `${'<x>'.repeat(levels)}` }).replace(
      '<vehicle>',
      '</x>'.repeat(levels) + '<vehicle>',
    );
  const many = count => adf(...Array(count).fill(prospect()));
  const bomb = `<!DOCTYPE adf [<!ENTITY a "ha"><!ENTITY b "&a;&a;"><!ENTITY c SYSTEM "secret.txt">]>`;

  test.each([
    ['entities', bomb + adf(prospect({ name: '&b;&c;' }))],
    ['100 levels', adf(nested(99))],
    ['100 levels', adf('<x>'.repeat(300_000))],
    ['100 prospects', many(101)],
    ['1 MB', adf(prospect({ comments: 'é'.repeat(500_000) }))],
    ['10 MB', mailOf('x'.repeat(10_000_000))],
    ['cut off', many(2).slice(0, -40)],
    ['cut off', many(1) + many(1).slice(0, -40)],
    ['</customer>', many(1).replace('</customer>', '')],
    ['no <prospect>', adf()],
    ['damaged', mailOf(many(1)).replace(/\r?\n/g, '\r')],
    ['no ADF lead', mailOf('First Name: Dana\nTelephone: 773-555-0100')],
  ])('refused: %s', async (reason, file) => {
    await expect(read(file)).rejects.toThrow(reason);
  });

  test('just inside them, and with a DTD that is not read', async () => {
    expect(await read(many(100))).toHaveLength(100);
    const doctype = '<!DOCTYPE adf SYSTEM "adf.dtd">';
    expect(await read(doctype + adf(nested(98)))).toHaveLength(1);
  });
});

test("a mangled sample is read or refused, and never gives the vendor's details", async () => {
  const NOT_THE_CUSTOMER = /55501(06|07|08|12|14|15)|sobczak|renner|desk@/i;
  const vendorSample = String(sample(samples[3].file));
  const anySample = fc.oneof(
    fc.constant(vendorSample),
    fc.constantFrom(...samples.map(({ file }) => String(sample(file)))),
  );
  const anyEdit = fc.record({
    at: fc.nat(5000),
    cut: fc.oneof(fc.nat(12), fc.nat(400)),
    put: fc.constantFrom(
      ...['', '', '<', '>', '&', '"', '\0', '\ud83d', '<br>', '<!--'],
      ...['<![CDATA[', '<?', '</contact>', '<contact>', '<phone>', '<adf>'],
    ),
  });
  const edited = (text, { at, cut, put }) => {
    const start = at % (text.length + 1);
    return text.slice(0, start) + put + text.slice(start + cut);
  };
  let readCount = 0;
  const holds = async (text, edits) => {
    const found = await read(edits.reduce(edited, text)).catch(error => {
      expect(error).toBeInstanceOf(Refusal);
      return [];
    });
    readCount += found.length;
    for (const { phone, person } of found) {
      expect(JSON.stringify([phone, person])).not.toMatch(NOT_THE_CUSTOMER);
    }
  };
  await fc.assert(
    fc.asyncProperty(anySample, fc.array(anyEdit, { maxLength: 4 }), holds),
    { seed: 14, numRuns: 2000 },
  );
  expect(readCount).toBeGreaterThan(500);
});
