import { zipSync } from 'fflate';
import { describe, expect, test } from 'vitest';
import { MAX_IMPORT_ROWS, MAX_WORKBOOK_BYTES } from '../../../../core/limits';
import { DAY } from '../../../../core/time';
import { sharedWorld } from '../../../testing/sharedWorld';
import { customerCount, fixture, recordsOf, upload } from './support';

const world = await sharedWorld();
const clean = fixture('customers.csv').toString();
const [header, ...rows] = clean.trimEnd().split('\n');
const separated = (by: string) => clean.replace(/,(?! blue)/g, by);

/** An archive whose one part says that it is over the limit. */
const bomb = Buffer.from(zipSync({ 'xl/workbook.xml': new Uint8Array(99) }));
bomb.writeUInt32LE(MAX_WORKBOOK_BYTES + 1, 22);

const FIFTH_OF_JANUARY = [
  ['José Muñoz', 90, 31000, '$31,000 equity · Possible approval'],
  ['Dana Whitfield', 78.4, 9200, 'Likely approval · Appointment 11:30 AM'],
  ['Marcus Oyelaran', 67.8, 6400, 'Likely approval · New lead 3 h ago'],
  ['Tom Kowalski', 42.8, 6400, 'Appointment 2 PM · $6,400 equity'],
  ["Siobhan O'Neil", 40, null, 'Possible approval · New lead 10 h ago'],
  ['Elena Ruiz', 20, -2000, 'New lead 15 h ago · Unlikely approval'],
];

describe('the same customers, however saved', () => {
  test.each<[string, string | Buffer]>([
    ['clean', clean],
    ['as a CRM report from a spreadsheet', fixture('customers-as-saved.csv')],
    ['with a byte-order mark', `\ufeff${clean}`],
    ['as UTF-16 with tabs', Buffer.from(`\ufeff${separated('\t')}`, 'utf16le')],
    ['with semicolons', `sep=;\n${separated(';')}`],
    ['with a space after each comma', separated(', ')],
    ['with old Mac line ends', clean.replaceAll('\n', '\r')],
    ['with mixed line ends', clean.replace('\n', '\r\n')],
    ['with decomposed accents', clean.normalize('NFD')],
    ['with a curly apostrophe', clean.replace("'", '’')],
    ['with a separator after each row', `${header}\n${rows.join(',\n')},`],
    ['with US dates', clean.replace(/2027-01-(\d\d)/g, '01/$1/2027')],
    ['in a code fence', `\`\`\`csv\n${clean}\`\`\`\n`],
    [
      'in pages, with totals',
      ['Report', header, ...rows.slice(0, 3), 'Page 1 of 2', 'Report', header]
        .concat(rows.slice(3), 'Total (7),,,,,,,,,370850,115000,54200,,,,,')
        .join('\n'),
    ],
  ])('%s', async (_name, file) => {
    const store = await world.newStore();
    const { body } = await upload(store, 'customers', file);
    expect(body).toMatchObject({ created: 7, rejected: [] });
    const list = await store.manager.get('/worklist?date=2027-01-05');
    expect(
      list.body.items.map(({ name, score, equity, reason }) => [
        name,
        Number(score.toFixed(1)),
        equity,
        reason,
      ]),
    ).toEqual(FIFTH_OF_JANUARY);
    const again = await upload(store, 'customers', clean);
    expect(again.body).toMatchObject({ created: 0, updated: 0, unchanged: 7 });
  });
});

test.each<[string, string | Buffer, number, RegExp]>([
  ['a picture', Buffer.from('89504e470d0a1a0a0000', 'hex'), 422, /a picture/],
  [
    'a cut workbook',
    Buffer.from('504b030414000600', 'hex'),
    422,
    /damaged Excel/,
  ],
  ['an .xls', Buffer.from('d0cf11e0a1b11ae1', 'hex'), 422, /old \(\.xls\)/],
  ['a workbook that unpacks to too much', bomb, 413, /200 MB unpacked/],
  ['a web page', '<html><table>', 422, /web page/],
  ['an empty file', '', 422, /is empty/],
  ['only line ends', '\r\n\r\n', 422, /is empty/],
  [
    'no mobile',
    'Name,Fax\nDana,1',
    422,
    /no Mobile column, and no Email column.*"Name", "Fax"/,
  ],
  ['no header', rows.join('\n'), 422, /no row of column names/],
  ['a column twice', 'Mobile,mobile\n3125550117,', 422, /two columns named/],
  [
    'too many rows',
    `Mobile\n${'3125550117\n'.repeat(MAX_IMPORT_ROWS + 1)}`,
    413,
    /200,000 rows/,
  ],
  [
    'millions of empty lines',
    `Mobile\n3125550117${'\n'.repeat(10_000_000)}`,
    413,
    /2,000,000 lines/,
  ],
])(
  '%s is refused by name and changes nothing',
  async (_, file, status, why) => {
    const store = await world.newStore();
    expect(await upload(store, 'customers', file)).toMatchObject({
      status,
      body: { error: { message: expect.stringMatching(why) } },
    });
    expect(await customerCount(store)).toBe(0);
  },
);

test('bad rows are rejected by their real lines, and the rest go in', async () => {
  const store = await world.newStore();
  const file = [
    'Leads this week',
    '',
    'Name,Mobile,Payoff,Front Gross',
    '"Dana\r\nWhitfield",3125550117,100,2500',
    'Short Number,555-0118,,',
    '"Stray quote,3125550119,,',
    'After The Quote,3125550120,,',
    'Two Ways,3125550121,1.234,',
    'Bare Comma,3125550122,12,200,',
    'Rounded,3.12556E+09,,',
    '"Quoted, Fine",3125550123,,',
  ].join('\r\n');
  expect((await upload(store, 'customers', file)).body).toEqual({
    created: 4,
    updated: 0,
    unchanged: 0,
    rejected: [
      [6, /^Mobile "555-0118" is not a phone number/],
      [7, /quote/],
      [10, /5 cells and the header 4/],
      [11, /lost its digits/],
    ].map(([line, reason]) => ({
      line,
      reason: expect.stringMatching(reason as RegExp),
    })),
    notices: [
      'Line 9: Payoff has 1 cell that could not be read. "1.234" can be read two ways. Write 1234 or 1.23.',
      'Columns not read: "Front Gross".',
    ],
  });
  expect(await recordsOf(store)).toMatchObject({ lastName: 'Whitfield' });
});

test('a huge cell is cut or left empty, and empty columns cost nothing', async () => {
  const store = await world.newStore();
  const huge = 'é'.repeat(400_000);
  const file = [
    'Mobile,Name,Salesperson,Comment',
    `3125550117,Dana,,${huge}`,
    `3125550118,a${huge},,`,
    `3125550119,Tom,a${huge},`,
    `3125550120,Ann${' '.repeat(2000)}Lee,,`,
    `3125550121,${'🚗'.repeat(200)},,`,
  ].map(line => line + ','.repeat(16_000));
  const { body } = await upload(store, 'customers', file.join('\n'));
  expect(body).toMatchObject({ created: 5, rejected: [] });
  expect(body.notices[0]).toMatch(
    /^Lines 3, 6: Name has 2 cells .* Also: "(🚗){40}…"\.$/,
  );
  expect((await recordsOf(store)).notes[0].body).toHaveLength(2000);
});

test('one customer takes at most 1,000 rows of a file', async () => {
  const store = await world.newStore();
  const file = `Mobile\n${'3125550117\n'.repeat(1001)}3125550118`;
  expect((await upload(store, 'customers', file)).body).toMatchObject({
    created: 2,
    rejected: [{ line: 1002, reason: expect.stringMatching(/^1,000 earlier/) }],
  });
});

test('a row that a failed download cut short is not read', async () => {
  const store = await world.newStore();
  const file = 'Mobile,Payoff,Name\n3125550117,12200,Dana\n3125550118,18';
  const { body } = await upload(store, 'customers', file);
  expect(body.rejected).toEqual([
    { line: 3, reason: expect.stringMatching(/ends in the middle/) },
  ]);
});

test.each([
  ['13/03/2027', '2027-01-02'],
  ['03/13/2027', '2027-02-01'],
  ['03/03/2027', '2027-02-01'],
])('beside %s, 02/01/2027 is %s on any day', async (other, date) => {
  const file = `Mobile,Appointment\n3125550117,02/01/2027 10:00\n3125550118,${other} 10:00`;
  for (const days of [0, 26]) {
    world.clock.advance(days * DAY);
    const store = await world.newStore();
    await upload(store, 'customers', file);
    expect((await recordsOf(store)).appointments).toMatchObject([
      { startsAt: store.at('10:00', date) },
    ]);
  }
});

test('a date and a time may have a column each', async () => {
  const store = await world.newStore();
  await upload(
    store,
    'customers',
    'Cell,Appt Date,Appt Time\n3125550117,1/7/2027,2:30 PM',
  );
  expect((await recordsOf(store)).appointments).toMatchObject([
    { startsAt: store.at('14:30', '2027-01-07') },
  ]);
});

test('a dry run gives the same report and changes nothing', async () => {
  const store = await world.newStore();
  const dry = await upload(store, 'customers?dryRun=true', clean);
  expect(await customerCount(store)).toBe(0);
  expect(dry).toEqual(await upload(store, 'customers', clean));
});

test('only a manager imports, and only into their own store', async () => {
  const [store, other] = [await world.newStore(), await world.newStore()];
  const statusFor = async (client: Pick<typeof store.rep, 'post'>) =>
    (await client.post('/imports/customers', Buffer.from(clean))).status;
  expect(await statusFor(world.nobody)).toBe(401);
  expect(await statusFor(store.rep)).toBe(403);
  expect(await statusFor(store.admin)).toBe(403);
  expect((await upload(store, 'staff', clean)).status).toBe(404);
  expect(await statusFor(store.manager)).toBe(200);
  expect(await customerCount(other)).toBe(0);
});
