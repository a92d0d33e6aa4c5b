import { sql } from 'drizzle-orm';
import {
  boolean,
  index,
  integer,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly, recordId, serverOnly } from '../columns';
import { ofCustomer } from './customers';
import { messages } from './inbox';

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

/** Inbound texts that the carrier may yet deliver again: see `repeats.ts`. */
export const unconfirmedTexts = pgTable(
  'unconfirmed_texts',
  {
    ...recordId,
    ...ofCustomer,
    linkId: uuid().notNull(),
    body: text().notNull(),
    receivedAt: instant().notNull(),
    /** By the database's real clock, which all processes share. */
    storedAt: instant().notNull(),
  },
  table => [
    index('unconfirmed_texts_by_customer').on(table.customerId),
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
    /** Stored, since row-level security keeps an expression off its index. */
    lowerCaseId: text()
      .notNull()
      .generatedAlwaysAs(sql`lower(carrier_id)`),
    phone: text().notNull(),
    sentAt: instant().notNull(),
  },
  table => [
    index('awaited_segments_by_lower_case_id').on(table.lowerCaseId),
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
