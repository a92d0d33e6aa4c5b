import {
  bigint,
  boolean,
  index,
  integer,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import type { MailboxProblem } from '../../../../core/api/mailbox';
import { instant, ownStoreOnly, recordId } from '../columns';
import { users } from './staff';
import { ofStore } from './stores';

/** Each lead mailbox's bookmark and state. Its password is never stored. */
export const mailboxes = pgTable(
  'mailboxes',
  {
    ...ofStore,
    name: text().notNull(),
    uidValidity: text().notNull().default(''),
    lastUid: bigint({ mode: 'number' }).notNull().default(0),
    /** Set while a new or renumbered folder is read: older mail is left out. */
    readSince: instant(),
    caughtUpAt: instant(),
    checkedAt: instant().notNull(),
    problem: text().$type<MailboxProblem>(),
  },
  table => [
    primaryKey({ columns: [table.dealershipId, table.name] }),
    ownStoreOnly(),
  ],
);

/** Kept apart from the leads, so that a resend does not undo a deletion. */
export const takenProspects = pgTable(
  'taken_prospects',
  {
    ...ofStore,
    fingerprint: text().notNull(),
    takenAt: instant().notNull(),
  },
  table => [
    primaryKey({ columns: [table.dealershipId, table.fingerprint] }),
    index('taken_prospects_by_time').on(table.dealershipId, table.takenAt),
    ownStoreOnly(),
  ],
);

export const unreadableMails = pgTable(
  'unreadable_mails',
  {
    ...recordId,
    ...ofStore,
    fingerprint: text().notNull(),
    sender: text().notNull(),
    subject: text().notNull(),
    arrivedAt: instant().notNull(),
    reason: text().notNull(),
    dismissed: boolean().notNull().default(false),
  },
  table => [
    uniqueIndex('unreadable_mails_once').on(
      table.dealershipId,
      table.fingerprint,
    ),
    ownStoreOnly(),
  ],
);

/** Each rep's latest turn at a mailed lead, counted through the store. */
export const leadTurns = pgTable(
  'lead_turns',
  {
    ...ofStore,
    userId: uuid()
      .primaryKey()
      .references(() => users.id),
    turn: integer().notNull(),
  },
  () => [ownStoreOnly()],
);
