import {
  date,
  index,
  integer,
  pgTable,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly, recordId } from '../columns';
import { ofCustomer, ownerCopy } from './customers';
import { users } from './staff';

export const workMarks = pgTable(
  'work_marks',
  {
    ...recordId,
    ...ofCustomer,
    ...ownerCopy,
    /** Who marked it. */
    userId: uuid()
      .notNull()
      .references(() => users.id),
    date: date().notNull(),
    /** From 1. A row that a new lead opened again gets a second mark. */
    round: integer().notNull(),
    /** The leads that this mark turned to worked. */
    leadIds: uuid().array().notNull(),
    createdAt: instant().notNull(),
  },
  table => [
    index('work_marks_by_date').on(table.dealershipId, table.date),
    uniqueIndex('work_marks_by_customer').on(
      table.customerId,
      table.date,
      table.round,
    ),
    ownStoreOnly(),
  ],
);
