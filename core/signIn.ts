import { MAX_LENGTH } from './limits';
import { HOUR, MINUTE, SECOND } from './time';

export const CODE_LENGTH = 6;
export const CODE_LIFETIME_MINUTES = 10;
export const CODE_ATTEMPTS = 5;
export const CODES_AN_HOUR = 10;
export const RESEND_WAIT_SECONDS = 30;

export const CODE_SENT_MESSAGE =
  'If this email has an account, a code was sent.';

/** Why no code was sent: the last one is too recent, ten went this hour, or a lock. */
export const CODE_LIMITS = ['too_soon', 'too_many', 'locked'] as const;
export type CodeLimit = (typeof CODE_LIMITS)[number];

/** "25 seconds", "1 minute" or "23 hours", rounded up so that it is never too early. */
export function waitLabel(wait: number): string {
  const [unit, length] =
    wait > HOUR
      ? ['hour', HOUR]
      : wait >= MINUTE
      ? ['minute', MINUTE]
      : ['second', SECOND];
  const count = Math.ceil(wait / length);
  return `${count} ${unit}${count === 1 ? '' : 's'}`;
}

export function lockedMessage(wait: number): string {
  return `Too many wrong codes today. Try again in ${waitLabel(
    wait,
  )}, or ask your administrator to unlock sign-in.`;
}

const ADDRESS =
  /^[a-z0-9!#$%&'*+/=?^_`{|}~.-]+@[a-z0-9-]+(\.[a-z0-9-]+)*\.[a-z][a-z0-9-]+$/;

export function normaliseEmail(typed: string): string {
  return typed.trim().toLowerCase();
}

export function isEmail(typed: string): boolean {
  const email = normaliseEmail(typed);
  return email.length <= MAX_LENGTH.email && ADDRESS.test(email);
}

export const EMAIL_FORMAT_MESSAGE = 'Enter an email like name@store.com.';
