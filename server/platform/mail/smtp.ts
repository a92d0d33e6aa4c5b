import { createTransport } from 'nodemailer';
import type { SendMail } from './codeMailer';

/** Nodemailer's own time-outs are as long as a code's whole life. */
const TIMEOUT_MS = 20_000;

export function smtpSender(url: string, from: string): SendMail {
  const transport = createTransport({
    url,
    connectionTimeout: TIMEOUT_MS,
    greetingTimeout: TIMEOUT_MS,
    socketTimeout: TIMEOUT_MS,
  });
  return mail => transport.sendMail({ ...mail, from });
}
