import {
  boolean,
  date,
  index,
  integer,
  jsonb,
  pgTable,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import type { DoneMark } from '../../../../core/api/worklist';
import { OUTCOMES } from '../../../../core/followUp';
import type { AppointmentStatus, LeadStatus } from '../../../../core/terms';
import { instant, ownStoreOnly, recordId } from '../columns';
import { ofCustomer, ownerCopy } from './customers';
import type { followUps } from './followUps';
import { users } from './staff';

/** The records that a Done changed, as they were before it. */
export interface UndoRecord {
  plan: DoneMark['before'];
  followUp: typeof followUps.$inferSelect | null;
  followedUpIds: string[];
  leads: { id: string; status: LeadStatus }[];
  appointments: { id: string; status: AppointmentStatus }[];
}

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
    /** From 1. A row that opened again gets a second mark. */
    round: integer().notNull(),
    /** The leads that this mark turned to worked. */
    leadIds: uuid().array().notNull(),
    createdAt: instant().notNull(),
    outcome: text({ enum: OUTCOMES }),
    /** The row had opened again before the next round, so it no longer counts. */
    superseded: boolean().notNull().default(false),
    // These two are null in a mark that release 0.1.0 saved.
    /** The day's appointments that its user saw. */
    appointmentIds: uuid().array(),
    undo: jsonb().$type<UndoRecord>(),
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
