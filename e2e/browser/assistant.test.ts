import { expect, test } from 'vitest';
import { newFloor } from '../../server/features/assistant/testing/floor';
import { sharedWorld } from '../../server/testing/sharedWorld';
import { sharedBrowser } from '../support/browser';

const world = await sharedWorld();
const browser = await sharedBrowser(world);

async function ask(phone, question) {
  await phone.field('Ask a question').fill(question);
  await phone.button('Ask').tap();
}

test('acceptance 8: a draft is no message until the user taps Send', async () => {
  const floor = await newFloor(world);
  const dana = floor.people['Dana Whitfield'];
  const phone = await browser.open(floor.rep);
  await phone.tab('Assistant').tap();
  await ask(phone, 'Draft a follow-up to Dana');
  const body = await phone.text(/^Hi Dana/).innerText();
  await ask(phone, 'send it');
  await phone.text(/^Nothing was sent/).waitFor();

  await phone.button('Open in conversation').tap();
  await expect.poll(() => phone.field('Message').inputValue()).toBe(body);
  expect(await dana.conversation()).toBeNull();
  expect(await dana.got()).toEqual([]);
  await phone.button('Send').tap();
  await expect.poll(dana.got).toEqual([body]);
});

test('a draft’s card follows the draft, from edited to delivered', async () => {
  const floor = await newFloor(world);
  const phone = await browser.open(floor.rep, 'assistant');
  await ask(phone, 'Draft a follow-up to Dana');
  await phone.button('Open in conversation').tap();
  await phone.field('Message').fill('Hi Dana, Sam here.');
  await phone.button('Back').tap();
  await phone.button('Open in conversation').tap();
  expect(await phone.field('Message').inputValue()).toBe('Hi Dana, Sam here.');

  await phone.button('Send').tap();
  await expect
    .poll(floor.people['Dana Whitfield'].got)
    .toContain('Hi Dana, Sam here.');
  await phone.button('Back').tap();
  await phone.text('Text to Dana Whitfield · Delivered').waitFor();
  await phone.button('View conversation').tap();
  expect(await phone.field('Message').inputValue()).toBe('');
});

test('a demoted manager’s answers are cleared', async () => {
  const { manager, admin } = await newFloor(world);
  const phone = await browser.open(manager, 'assistant');
  await ask(phone, "Priya Raman's equity");
  await phone.text(/payoff of/).waitFor();
  await admin.patch(`/staff/${manager.id}`, { role: 'rep' });
  await phone.button('Who should I work today?').waitFor();
  expect(await phone.page.content()).not.toContain('Priya');
});

test('an answer goes when its customer is reassigned', async () => {
  const { rep, manager, otherRep, people } = await newFloor(world);
  const phone = await browser.open(rep, 'assistant');
  await ask(phone, "Dana's equity");
  await phone.text(/payoff of/).waitFor();
  await manager.patch(`/customers/${people['Dana Whitfield'].id}`, {
    assignedUserId: otherRep.id,
  });
  await phone.button('Who should I work today?').waitFor();
  expect(await phone.page.content()).not.toContain('payoff of');
});

test('acceptance 9: when it is off, the tab is absent and a call is refused', async () => {
  const { rep } = await world.newStore({ assistantEnabled: false });
  const phone = await browser.open(rep, 'assistant');
  await phone.tab('Settings').waitFor();
  expect(await phone.tab('Assistant').count()).toBe(0);
  expect((await rep.post('/assistant/turn', { question: 'help' })).status).toBe(
    403,
  );
});

test.each([390, 320])(
  'at %i px, answers come into view and their cards open their screens',
  async width => {
    const { rep } = await newFloor(world);
    const phone = await browser.open(rep, 'assistant', {
      width,
      height: width * 2,
    });
    async function look(name, words) {
      const shown = phone.text(words);
      await expect
        .poll(async () => (await shown.boundingBox()).y)
        .toBeLessThan(260);
      expect(await phone.violations()).toEqual([]);
      await phone.screenshot(`assistant-${name}-${width}`);
    }
    await look('empty', /^Answers come from/);
    await phone.button('Who should I work today?').tap();
    await look('worklist', /^Worklist today: 4/);
    await phone.button(/^Marcus Oyelaran/).tap();
    await phone.button('Add appointment').waitFor();
    await phone.button('Back').tap();

    await ask(phone, 'any rav4 under 25k');
    await look('vehicles', /^Toyota RAV4, under \$25,000/);
    await phone.button(/^2020 Toyota RAV4/).tap();
    await phone.heading('2020 Toyota RAV4').waitFor();
    await phone.button('Back').tap();

    await ask(phone, 'who is waiting');
    await look('waiting', /^Waiting on us, whole store/);
    await phone.button(/^Priya Raman/).tap();
    await phone.field('Message').waitFor();
    await phone.button('Back').tap();

    // More than the screen keeps, so that the oldest ones go.
    for (let count = 0; count < 8; count++) {
      await ask(phone, 'dana equity');
    }
    await ask(phone, 'remind tom');
    await look('draft', /^Here is a reminder/);
  },
);

test('it needs a connection, keeps the question, and can be retried', async () => {
  const { rep } = await newFloor(world);
  const phone = await browser.open(rep, 'assistant');
  await phone.field('Ask a question').fill('appointments tomorrow');
  await phone.setOffline(true);
  await phone.text('The assistant needs a connection.').waitFor();
  expect(await phone.button('Ask').isDisabled()).toBe(true);
  expect(await phone.violations()).toEqual([]);
  await phone.screenshot('assistant-offline');

  await phone.setOffline(false);
  await phone.page.route(
    '**/assistant/turn',
    route => route.fulfill({ status: 500 }),
    { times: 1 },
  );
  await phone.button('Ask').tap();
  await phone.button('Retry').tap();
  await phone.button(/José Muñoz/).waitFor();
  await phone.button('Clear answers').tap();
  await phone.button('Who should I work today?').waitFor();
});
