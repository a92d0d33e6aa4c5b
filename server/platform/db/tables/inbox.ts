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
import { MESSAGE_STATUSES } from '../../../../core/terms';
import {
  instant,
  ownStoreOnly,
  recordId,
  serverOnly,
  sortKey,
} from '../columns';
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
    /** Texts up to this position were closed as needing no reply. */
    settledUpTo: integer().notNull().default(0),
    lastPosition: integer().notNull().default(0),
    cancelledCount: integer().notNull().default(0),
    /** "in" for as long as a text is unanswered. */
    lastDirection: direction(),
    lastMessageAt: instant().notNull(),
    waitingSince: instant(),
    preview: text().notNull().default(''),
    replyStatus: text({ enum: MESSAGE_STATUSES }),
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
    error: text(),
    revision: integer().notNull().default(1),
    /** The position of the last inbound text before this reply was written. */
    answersUpTo: integer().notNull().default(0),
    attemptId: uuid(),
    /** Set while a process is handing it to the carrier: see `claims.ts`. */
    claimedUntil: instant(),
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
    index('messages_claimed')
      .on(table.customerId)
      .where(sql`claimed_until is not null`),
    ownStoreOnly(),
  ],
);

/** By number, so that no change to a customer's record undoes one. */
export const optOuts = pgTable(
  'opt_outs',
  {
    ...ofStore,
    phone: sortKey().notNull(),
    /** A request in other words, which staff have yet to judge. */
    pending: boolean().notNull().default(false),
    createdAt: instant().notNull(),
  },
  table => [
    primaryKey({ columns: [table.dealershipId, table.phone] }),
    ownStoreOnly(),
  ],
);

/** The pieces of a long inbound text, kept a while after it is shown. */
export const inboundParts = pgTable(
  'inbound_parts',
  {
    ...ofCustomer,
    reference: integer().notNull(),
    total: integer().notNull(),
    index: integer().notNull(),
    /** As JSON, which can hold half of an emoji. */
    bodyJson: text().notNull(),
    shown: boolean().notNull().default(false),
    receivedAt: instant().notNull(),
  },
  table => [
    primaryKey({
      columns: [table.customerId, table.reference, table.total, table.index],
    }),
    ownStoreOnly(),
  ],
);

/** The segments of sent texts whose receipts have yet to come. */
export const awaitedSegments = pgTable(
  'awaited_segments',
  {
    ...recordId,
    ...ofCustomer,
    messageId: uuid()
      .notNull()
      .references(() => messages.id),
    carrierId: text().notNull(),
    phone: text().notNull(),
    sentAt: instant().notNull(),
  },
  table => [
    index('awaited_segments_by_carrier_id').on(table.carrierId),
    index('awaited_segments_by_message').on(table.messageId),
    index('awaited_segments_by_time').on(table.sentAt),
    ownStoreOnly(),
  ],
);

/** Receipts wait here, since one can come before the id that it names. */
export const receipts = pgTable(
  'receipts',
  {
    ...recordId,
    carrierId: text().notNull(),
    /** Other spellings of the id, which count only for a text to `phone`. */
    respelledIds: text().array().notNull(),
    phone: text(),
    /** Null when delivered. */
    error: text(),
    receivedAt: instant().notNull(),
  },
  () => [serverOnly()],
);
