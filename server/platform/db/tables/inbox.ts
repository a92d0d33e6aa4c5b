import { sql } from 'drizzle-orm';
import {
  boolean,
  index,
  integer,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { OPT_OUT_ORIGINS } from '../../../../core/api/inbox';
import { MESSAGE_STATUSES } from '../../../../core/terms';
import { instant, ownStoreOnly, recordId, sortKey } from '../columns';
import { ofCustomer, ownerCopy } from './customers';
import { users } from './staff';
import { ofStore } from './stores';

const direction = () => text({ enum: ['in', 'out'] }).notNull();

/** Holds a summary of its messages, so that the inbox never reads them. */
export const conversations = pgTable(
  'conversations',
  {
    ...recordId,
    ...ofCustomer,
    ...ownerCopy,
    closed: boolean().notNull().default(false),
    /** When a person last closed it. */
    closedAt: instant(),
    /** Texts up to this position were closed as needing no reply. */
    settledUpTo: integer().notNull().default(0),
    lastPosition: integer().notNull().default(0),
    /** Positions with nothing to show: a text was cancelled, or moved by a retry. */
    cancelledCount: integer().notNull().default(0),
    /** "in" for as long as a text is unanswered. */
    lastDirection: direction(),
    lastMessageAt: instant().notNull(),
    waitingSince: instant(),
    preview: text().notNull().default(''),
    /** The last message's status, if the store wrote it. */
    replyStatus: text({ enum: MESSAGE_STATUSES }),
    lastMessageId: uuid(),
    hasFailedText: boolean().notNull().default(false),
  },
  table => [
    uniqueIndex('conversations_by_customer').on(table.customerId),
    index('conversations_open')
      .on(table.dealershipId, table.lastDirection, table.lastMessageAt)
      .where(sql`not closed`),
    ownStoreOnly(),
  ],
);

export const messages = pgTable(
  'messages',
  {
    ...recordId,
    ...ofCustomer,
    conversationId: uuid()
      .notNull()
      .references(() => conversations.id),
    /** Its place in the thread, from 1. */
    position: integer().notNull(),
    direction: direction(),
    body: text().notNull(),
    authorUserId: uuid().references(() => users.id),
    status: text({ enum: MESSAGE_STATUSES }).notNull(),
    releaseAt: instant(),
    createdAt: instant().notNull(),
    sentAt: instant(),
    /** Why it failed, or why a queued text is still waiting. */
    error: text(),
    /** It failed, and nobody has retried or dismissed it. */
    flagged: boolean().notNull().default(false),
    revision: integer().notNull().default(1),
    /** The position of the last customer's text that its writer had seen. */
    answersUpTo: integer().notNull().default(0),
    attemptId: uuid(),
    /** Set while a process is handing it to the carrier. */
    claimedUntil: instant(),
    /** The carrier was busy, and is not offered it again before this. */
    retryAt: instant(),
    /** How often the carrier has put it off. */
    deferrals: integer().notNull().default(0),
  },
  table => [
    uniqueIndex('messages_in_thread').on(table.conversationId, table.position),
    index('messages_answering')
      .on(table.conversationId, table.answersUpTo)
      .where(sql`status in ('held', 'queued', 'sent', 'delivered')`),
    index('messages_unsent')
      .on(table.customerId, table.position)
      .where(sql`status in ('held', 'queued')`),
    index('messages_held')
      .on(table.releaseAt)
      .where(sql`status = 'held'`),
    index('messages_queued')
      .on(table.createdAt)
      .where(sql`status = 'queued'`),
    index('messages_flagged')
      .on(table.dealershipId, table.conversationId)
      .where(sql`flagged`),
    index('messages_claimed')
      .on(table.customerId)
      .where(sql`claimed_until is not null`),
    ownStoreOnly(),
  ],
);

/** Ids that were cancelled before their texts arrived, which must not send them. */
export const withdrawnTexts = pgTable(
  'withdrawn_texts',
  { ...recordId, ...ofStore },
  () => [ownStoreOnly()],
);

/** By number, so that no change to a customer's record undoes one. */
export const optOuts = pgTable(
  'opt_outs',
  {
    ...ofStore,
    phone: sortKey().notNull(),
    /** A request in other words, which staff have yet to judge. */
    pending: boolean().notNull().default(false),
    origin: text({ enum: OPT_OUT_ORIGINS }).notNull().default('request'),
    createdAt: instant().notNull(),
  },
  table => [
    primaryKey({ columns: [table.dealershipId, table.phone] }),
    ownStoreOnly(),
  ],
);
