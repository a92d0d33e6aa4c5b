import { expect, test, vi } from 'vitest';
import { sharedWorld } from '../../../testing/sharedWorld';
import { doorOf } from '../testing/door';

const sendMail = vi.fn();
const world = await sharedWorld({ sendMail });

test('the answer does not wait for the mail server', async () => {
  const { rep } = await world.newStore();
  sendMail.mockReset().mockReturnValue(new Promise(() => {}));
  expect((await doorOf(world, rep.email).ask()).status).toBe(202);
  expect(sendMail).toHaveBeenCalledOnce();
});

test('a refused mail is retried, and logged without its code or address', async () => {
  const { rep } = await world.newStore();
  sendMail.mockReset().mockImplementationOnce(async ({ to, text }) => {
    throw new Error(`451 ${to}: ${text}`);
  });
  const door = doorOf(world, rep.email);
  await door.ask();
  await expect.poll(() => sendMail.mock.calls.length).toBe(2);
  const [[refused], [retried]] = sendMail.mock.calls;
  expect(retried).toEqual(refused);

  const [code] = retried.text.match(/\b\d{6}\b/);
  const log = world.logLines.join();
  expect(log).toContain('A sign-in code could not be mailed');
  expect(log).not.toMatch(new RegExp(`\\b${code}\\b`));
  expect(log).not.toContain(rep.email);
  expect((await door.enter(code)).status).toBe(200);
});
