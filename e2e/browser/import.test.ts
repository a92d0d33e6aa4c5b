import { expect, test } from 'vitest';
import {
  asWorkbook,
  fixture,
} from '../../server/features/imports/__tests__/support';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser, type Phone } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

async function choose(phone: Phone, name: string, file: string | Buffer) {
  const picker = phone.page.waitForEvent('filechooser');
  await phone.button('Choose file').tap();
  const buffer = Buffer.from(file);
  await (await picker).setFiles({ name, mimeType: 'text/plain', buffer });
}

const figure = (phone: Phone, label: string) =>
  phone.text(label).locator('..').textContent();

async function checkAndImport(phone: Phone) {
  await phone.button('Check file').tap();
  await phone.button('Import').tap();
  await phone.heading('Imported').waitFor();
}

test('a manager imports the exports, as CSV and then as workbooks', async () => {
  world.clock.set('2027-01-05T18:00:00.000Z');
  const { manager } = await world.newStore();
  const phone = await browser.open(manager, 'settings');
  await phone.button(/^Import/).tap();
  await phone.heading('Import a file').waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('import');

  await choose(phone, 'leads.csv', fixture('crm-lead-report.csv'));
  await phone.button(/^CanText Can Text True · False/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('import-columns');
  await phone.button('Check file').tap();
  await phone.text(/"Penciled" is not understood/).waitFor();
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('import-preview');
  expect((await manager.get('/worklist')).body.items).toEqual([]);
  await phone.button('Import').tap();
  await phone.heading('Imported').waitFor();
  expect(await figure(phone, 'New')).toBe('New13');

  for (const [kind, name, packed, outcome, count] of [
    ['Customers', 'crm-lead-report.csv', true, 'Unchanged', 13],
    ['Inventory', 'inventory-feed.csv', false, 'New', 4],
    ['Inventory', 'inventory-catalog.csv', true, 'New', 4],
  ] as const) {
    await phone.button('Choose another file').tap();
    await phone.button(kind).tap();
    await choose(
      phone,
      name,
      packed ? await asWorkbook(fixture(name)) : fixture(name),
    );
    await checkAndImport(phone);
    expect(await figure(phone, outcome)).toBe(outcome + count);
  }
  await phone.button('Back').tap();
  await phone.tab('Today').tap();
  await phone.text('Priya Hallam').waitFor();
});

test('a column that no list knows is chosen once, and remembered', async () => {
  const { manager } = await world.newStore();
  const phone = await browser.open(manager, 'import', {
    width: 320,
    height: 640,
  });
  await choose(phone, 'photo.csv', Buffer.from('89504e470d0a1a0a', 'hex'));
  await phone.text(/^This is a picture/).waitFor();

  await choose(
    phone,
    'monday.csv',
    'Name,Ring On\nDana Whitfield,312-555-0117',
  );
  await phone.text(/^The file has no Mobile column/).waitFor();
  expect(await phone.button('Check file').isDisabled()).toBe(true);
  await phone.screenshot('import-unknown-column');
  await phone.button(/^Ring On/).tap();
  await phone.button('Mobile').tap();
  await phone.button(/^Ring On Mobile/).waitFor();
  await checkAndImport(phone);

  await phone.page.reload();
  await choose(
    phone,
    'tuesday.csv',
    'Name,Ring On\nTom Lee,312-555-0118\nAnn,12',
  );
  await phone.button(/^Ring On Mobile/).waitFor();
  await checkAndImport(phone);
  expect(await figure(phone, 'New')).toBe('New1');
  await phone.text(/^Line 3: Ring On "12" is not a phone number/).waitFor();
  await phone.screenshot('import-report');
});
