import { afterAll, expect, test } from 'vitest';
import { startDemo } from '../../server/app/demo/startDemo';
import { openDatabase } from '../../server/platform/db/database';
import { createLogger } from '../../server/platform/log';
import { newEngine } from '../../server/testing/databases';
import { START } from '../../server/testing/world';
import { launchChromium } from '../support/browserLaunch';
import { phoneFor } from '../support/browserPhone';
import { askForCode } from '../support/browserSignIn';
import { rowNamed, sendText } from '../support/inbox';
import { onToday } from '../support/today';

const log = createLogger(process.stderr);
log.level = 'warn';
const began = Date.now();
const database = await openDatabase(await newEngine(log));
const demo = await startDemo({
  database,
  log,
  clock: () => Date.parse(START) + Date.now() - began,
  port: 0,
  authSecret: 'a secret for tests only',
  print() {},
});
const chromium = await launchChromium();

afterAll(async () => {
  await chromium.close();
  await demo.stop();
  await database.close();
});

const faults: Error[] = [];

async function open(path: string) {
  const page = await chromium.newPage({
    viewport: { width: 390, height: 844 },
    hasTouch: true,
  });
  page.on('pageerror', fault => faults.push(fault));
  await page.goto(demo.url + path);
  return phoneFor(page, await page.context().newCDPSession(page));
}

test("the demo page shows a sign-in code, plays a customer's phone and sends leads", async () => {
  const [app, outside] = [await open('/app/inbox'), await open('/demo')];
  await askForCode(app, 'sam@lakeside.example');
  await app
    .field('6-digit code')
    .fill(await outside.text(/^\d{6}$/).innerText());

  const row = rowNamed(app, 'out-the-door price');
  const [name] = (await row.innerText()).split('\n');
  await row.tap();
  await sendText(app, 'It is $21,400 <b>all in</b>.');
  await outside.page
    .getByLabel('Customer')
    .selectOption({ label: `${name} · Lakeside Motors` });
  await outside.text('It is $21,400 <b>all in</b>.').waitFor();

  await app.button('Back').tap();
  await outside.field('Text the store').fill('Deal. See you at 4:30');
  await outside.button('Send').tap();
  await outside.text('Deal. See you at 4:30').waitFor();
  await rowNamed(app, name).getByText('Deal. See you at 4:30').waitFor();

  await app.tab('Today').tap();
  await outside.button('Send a sample lead').tap();
  await outside.text(/ went to jo@lakeside.example.$/).waitFor();
  await outside.button('Send a sample lead').tap();
  const routed = await outside.text(/ went to sam@lakeside/).innerText();
  await onToday(app).row(routed.split(' went to ')[0]).waitFor();
  expect(faults).toEqual([]);
});
