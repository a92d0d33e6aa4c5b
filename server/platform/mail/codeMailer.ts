import { setImmediate, setTimeout } from 'node:timers/promises';
import { CODE_LIFETIME_MINUTES } from '../../../core/signIn';
import type { Clock } from '../clock';
import type { Logger } from '../log';

export interface Mail {
  to: string;
  subject: string;
  text: string;
}

export type SendMail = (mail: Mail) => Promise<unknown>;

interface IssuedCode {
  email: string;
  /** A newer code for the same email and device ends this one's retries. */
  device: string;
  storeName: string;
  code: string;
  expiresAt: number;
}

export interface CodeMailer {
  /** Returns at once: the mail leaves after the response, and is retried. */
  post(issued: IssuedCode): void;
  stop(): void;
}

const FIRST_RETRY_MS = 1000;
const LONGEST_RETRY_MS = 30_000;

const recipientOf = ({ email, device }: IssuedCode): string =>
  `${email} ${device}`;

function mailOf({ email, storeName, code }: IssuedCode): Mail {
  return {
    to: email,
    subject: `Your sign-in code for ${storeName}`,
    text: [
      `Your code for ${storeName} is ${code}.`,
      `It works once and expires in ${CODE_LIFETIME_MINUTES} minutes.`,
      'If you did not ask for it, you can ignore this email.',
    ].join('\n\n'),
  };
}

export function createCodeMailer(
  send: SendMail,
  clock: Clock,
  log: Logger,
): CodeMailer {
  const latest = new Map<string, IssuedCode>();

  async function deliver(issued: IssuedCode): Promise<void> {
    const current = (): boolean => latest.get(recipientOf(issued)) === issued;
    let wait = FIRST_RETRY_MS;
    await setImmediate();
    while (current() && clock() < issued.expiresAt) {
      try {
        await send(mailOf(issued));
        break;
      } catch (err) {
        log.warn({ err }, 'A sign-in code could not be mailed');
        await setTimeout(wait, undefined, { ref: false });
        wait = Math.min(wait * 2, LONGEST_RETRY_MS);
      }
    }
    if (current()) {
      latest.delete(recipientOf(issued));
    }
  }

  return {
    post(issued) {
      latest.set(recipientOf(issued), issued);
      void deliver(issued);
    },
    stop: () => latest.clear(),
  };
}
