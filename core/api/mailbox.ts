import { z } from 'zod';
import { id, instant } from './common';

const mailboxProblem = z.enum(['password', 'folder', 'tls', 'unreachable']);
export type MailboxProblem = z.infer<typeof mailboxProblem>;

const unreadableMail = z.object({
  id,
  sender: z.string(),
  subject: z.string(),
  arrivedAt: instant,
  reason: z.string(),
});
export type UnreadableMail = z.infer<typeof unreadableMail>;

export const mailboxStatus = z.object({
  /** Those that a server is set to read. With no problem, it is connected. */
  mailboxes: z.array(
    z.object({ name: z.string(), problem: mailboxProblem.nullable() }),
  ),
  lastLeadAt: instant.nullable(),
  /** The newest of `unreadableCount`. */
  unreadable: z.array(unreadableMail),
  unreadableCount: z.int(),
});
export type MailboxStatus = z.infer<typeof mailboxStatus>;
