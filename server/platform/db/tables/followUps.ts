import { sql } from 'drizzle-orm';
import {
  boolean,
  date,
  index,
  integer,
  pgTable,
  primaryKey,
  text,
  uuid,
} from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly } from '../columns';
import { ofCustomer, ownerCopy } from './customers';
import { users } from './staff';

/** At most one row a customer. `planOf` in core says what it comes to. */
export const followUps = pgTable(
  'follow_ups',
  {
    ...ofCustomer,
    ...ownerCopy,
    /** Null once it has ended. The row stays, for its count. */
    date: date(),
    note: text().notNull().default(''),
    /** Done chose the date. */
    automatic: boolean().notNull().default(false),
    /** The appointments that were ahead when it was set, and do not replace it. */
    besideIds: uuid().array().notNull().default([]),
    /** How many Dones have set a follow-up since `heardAt`. */
    quietDones: integer().notNull().default(0),
    /** The customer's latest lead or text, as of the last Done. */
    heardAt: instant(),
    setAt: instant().notNull(),
    /** Null when an import set it. */
    setByUserId: uuid().references(() => users.id),
    /** The Done that it came with, whose Undo takes it back. */
    markId: uuid(),
  },
  table => [
    primaryKey({ columns: [table.customerId] }),
    index('follow_ups_by_date')
      .on(table.dealershipId, table.date)
      .where(sql`date is not null`),
    index('follow_ups_by_owner')
      .on(table.assignedUserId, table.date)
      .where(sql`date is not null`),
    ownStoreOnly(),
  ],
);
