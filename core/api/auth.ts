import { z } from 'zod';
import { CODE_LENGTH, CODE_LIMITS } from '../signIn';
import { email, id, instant, text } from './common';
import { user } from './staff';
import { dealership } from './store';

/** `POST /auth/code` */
export const codeRequest = z.object({
  email,
  /** What `/auth/verify` last gave this device for this email. */
  deviceKey: text(100).optional(),
});
export type CodeRequest = z.infer<typeof codeRequest>;

/** The same for an email with an account as for one without. */
export const codeResponse = z.object({
  message: z.string(),
  limit: z
    .enum(CODE_LIMITS)
    .nullable()
    .describe('Why no new code was made, or null if one was.'),
  waitSeconds: z.int().describe('How long until another can be asked for.'),
});
export type CodeResponse = z.infer<typeof codeResponse>;

/** `POST /auth/verify` */
export const codeAttempt = codeRequest.extend({
  code: z
    .string('Enter the code.')
    .regex(new RegExp(`^\\d{${CODE_LENGTH}}$`), 'The code has 6 digits.'),
  retryKey: id
    .optional()
    .describe(
      'A random UUID. If the response is lost, the same code and key work again.',
    ),
});
export type CodeAttempt = z.infer<typeof codeAttempt>;

/** The `error.code` of a 422 from `/auth/verify`; its message is fit to show. */
export type CodeRefusal =
  | 'code_incorrect'
  | 'code_expired'
  | 'too_many_attempts'
  | 'sign_in_locked';

/** The `error.code` of a 401. The app keeps unsent texts only after an expiry. */
export type SessionRefusal = 'session_expired' | 'session_ended';

export const signedIn = z.object({
  token: z.string(),
  user,
  deviceKey: z.string(),
});
export type SignedIn = z.infer<typeof signedIn>;

/** `GET /me` */
export const me = z.object({
  user,
  /** `packedZone` is the store's timezone, for `registerZone`. */
  dealership: dealership.extend({ packedZone: z.string() }),
  serverTime: instant,
  sentryDsn: z.string().nullable(),
});
export type Me = z.infer<typeof me>;

/** `POST /auth/socket-token` */
export const socketToken = z.object({ token: z.string() });
export type SocketToken = z.infer<typeof socketToken>;
