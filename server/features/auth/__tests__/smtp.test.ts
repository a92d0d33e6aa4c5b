import { afterAll, expect, test } from 'vitest';
import { MailReceiver } from '../../../../e2e/support/mailReceiver';
import { smtpSender } from '../../../platform/mail/smtp';
import { sharedWorld } from '../../../testing/sharedWorld';
import { doorOf } from '../testing/door';

const receiver = await new MailReceiver().start();
const world = await sharedWorld({
  sendMail: smtpSender(receiver.url, 'worklist@store.example'),
});
afterAll(() => receiver.stop());

test('a code asked for while the mail server is down arrives over SMTP, and signs in', async () => {
  const { rep } = await world.newStore({ name: 'Muñoz Motors' });
  const door = doorOf(world, rep.email);
  await receiver.stop();
  await door.ask();
  await expect
    .poll(() => world.logLines.join())
    .toContain('could not be mailed');
  await receiver.start();

  await expect.poll(() => receiver.codes).toMatchObject([{ to: rep.email }]);
  expect((await door.enter(receiver.codes[0].code)).status).toBe(200);
});
