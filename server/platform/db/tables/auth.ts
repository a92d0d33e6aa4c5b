import {
  boolean,
  index,
  integer,
  jsonb,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly, recordId, serverOnly } from '../columns';
import { users } from './staff';
import { ofStore } from './stores';

export const sessions = pgTable(
  'sessions',
  {
    ...recordId,
    ...ofStore,
    userId: uuid()
      .notNull()
      .references(() => users.id),
    tokenHash: text().notNull().unique('sessions_token_hash_unique'),
    lastUsedAt: instant().notNull(),
    /** Kept after sign-out or deactivation, to tell those from an expiry. */
    ended: boolean().notNull().default(false),
  },
  table => [index('sessions_by_user').on(table.userId), ownStoreOnly()],
);

export const socketTokens = pgTable(
  'socket_tokens',
  {
    tokenHash: text().primaryKey(),
    ...ofStore,
    sessionId: uuid()
      .notNull()
      .references(() => sessions.id, { onDelete: 'cascade' }),
    expiresAt: instant().notNull(),
  },
  () => [ownStoreOnly()],
);

/** A device that has signed in as this email before. */
export const knownDevices = pgTable(
  'known_devices',
  {
    keyHash: text().primaryKey(),
    email: text().notNull(),
  },
  () => [serverOnly()],
);

/**
 * One row per email and known device, with an empty device for all others.
 * Emails with no account get rows too, so that they behave the same.
 */
export const loginCodes = pgTable(
  'login_codes',
  {
    email: text().notNull(),
    device: text().notNull(),
    codeHash: text(),
    expiresAt: instant().notNull(),
    attempts: integer().notNull().default(0),
    used: boolean().notNull().default(false),
    /** From the request that used the code, which alone may use it again. */
    retryKeyHash: text(),
    /** When codes were issued in the last hour, in epoch milliseconds. */
    issuedAt: jsonb().$type<number[]>().notNull().default([]),
    /** When wrong codes were tried in the last day, in epoch milliseconds. */
    missedAt: jsonb().$type<number[]>().notNull().default([]),
  },
  table => [primaryKey({ columns: [table.email, table.device] }), serverOnly()],
);
