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
