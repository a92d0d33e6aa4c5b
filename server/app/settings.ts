import { hostname } from 'node:os';
import path from 'node:path';
import envPaths from 'env-paths';
import { z } from 'zod';
import { name } from '../../package.json';
import { readImapUrl } from '../platform/mail/imapUrl';
import { invalid } from '../platform/refusal';

function url(protocol: RegExp, example: string): z.ZodOptional<z.ZodURL> {
  return z.url({ protocol, error: `must look like ${example}` }).optional();
}

const NOT_A_PORT = 'must be a port number';

const mailboxUrls = z.string().transform((urls, context) => {
  const mailboxes = urls.trim().split(/\s+/).map(readImapUrl);
  if (mailboxes.includes(undefined)) {
    context.addIssue(
      'must look like imaps://user:password@host/INBOX?store=ID, with any space, /, ? or # in a name or password percent-encoded',
    );
  }
  return mailboxes.filter(mailbox => mailbox !== undefined);
});

const settingsSchema = z
  .object({
    HOST: z.string().default('127.0.0.1'),
    PORT: z.coerce
      .number(NOT_A_PORT)
      .int(NOT_A_PORT)
      .min(0, NOT_A_PORT)
      .max(65_535, NOT_A_PORT)
      .default(4000),
    DATA_DIR: z
      .string()
      .transform(folder => path.resolve(folder))
      .default(envPaths(name, { suffix: '' }).data),
    // Not parsed as a URL: one for a Unix socket has no host.
    DATABASE_URL: z
      .string()
      .regex(/^postgres(ql)?:\/\//, 'must look like postgres://user@host/name')
      .optional(),
    AUTH_SECRET: z.string().min(16, 'must be 16 characters or more').optional(),
    SMTP_URL: url(/^smtps?$/, 'smtp://user:password@host:587'),
    MAIL_FROM: z.string().default(`Worklist <worklist@${hostname()}>`),
    SMPP_URL: url(/^s?smpp$/, 'smpp://id:password@host:2775'),
    IMAP_URL: mailboxUrls.default([]),
    PUBLIC_URL: url(/^https?$/, 'https://worklist.example.com').transform(
      // People copy the web app's address, which ends in /app/.
      address => address?.replace(/(\/app)?\/*$/, ''),
    ),
    TRUST_PROXY: z
      .union(
        [
          z.string().regex(/^\d+$/).transform(Number),
          z.stringbool(),
          z.literal('loopback'),
          z.ipv4(),
          z.ipv6(),
          z.cidrv4(),
          z.cidrv6(),
        ],
        'must be a number of proxies, loopback, an address or a subnet',
      )
      .optional(),
    SENTRY_DSN: url(/^https?$/, 'https://key@host/project'),
  })
  .refine(({ DATABASE_URL, AUTH_SECRET }) => !DATABASE_URL || AUTH_SECRET, {
    path: ['AUTH_SECRET'],
    error: 'is required with DATABASE_URL, the same for every process',
  });

export type Settings = z.infer<typeof settingsSchema>;

/** An empty variable counts as not set. No message quotes a value. */
export function readSettings(environment: NodeJS.ProcessEnv): Settings {
  const parsed = settingsSchema.safeParse(
    Object.fromEntries(
      Object.entries(environment).filter(([, value]) => value),
    ),
  );
  if (!parsed.success) {
    const problems = parsed.error.issues.map(
      issue => `${String(issue.path[0])} ${issue.message}.`,
    );
    throw invalid({ settings: problems.join('\n') });
  }
  return parsed.data;
}
