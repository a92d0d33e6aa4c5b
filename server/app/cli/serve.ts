import { noop } from 'es-toolkit';
import { createLogger } from '../../platform/log';
import { smtpSender } from '../../platform/mail/smtp';
import { invalid } from '../../platform/refusal';
import { createSmppCarrier } from '../../platform/sms/smppCarrier';
import { startServer } from '../server';
import type { Settings } from '../settings';
import { runUntilStopped } from './running';
import { folderSecret } from './storage';

export async function serve(settings: Settings): Promise<void> {
  const { SMTP_URL, SMPP_URL } = settings;
  if (!SMTP_URL) {
    throw invalid({
      SMTP_URL:
        'SMTP_URL is not set, so nobody could be mailed a sign-in code. To try the product without it, run: worklist demo',
    });
  }
  // The log may be a file on a full disk, which must not stop the server.
  // Pino's own destination would try to flush it for ever at exit.
  const log = createLogger(process.stdout.on('error', noop));
  const sendMail = smtpSender(SMTP_URL, settings.MAIL_FROM);
  await runUntilStopped(settings, log, async database => {
    const server = await startServer({
      database,
      log,
      clock: Date.now,
      host: settings.HOST,
      port: settings.PORT,
      authSecret: settings.AUTH_SECRET ?? folderSecret(settings.DATA_DIR),
      sentryDsn: settings.SENTRY_DSN ?? null,
      trustProxy: settings.TRUST_PROXY,
      sendMail,
      mailboxes: settings.IMAP_URL,
      nudges: { sendMail, publicUrl: settings.PUBLIC_URL },
      carrier: SMPP_URL ? createSmppCarrier(SMPP_URL, log) : null,
    });
    log.info({ url: `${server.url}/app/` }, 'Listening');
    if (!SMPP_URL) {
      log.warn('SMPP_URL is not set, so texts will fail');
    }
    return server;
  });
}
