import { sql } from 'drizzle-orm';
import { boolean, index, pgTable, text } from 'drizzle-orm/pg-core';
import { APPOINTMENT_STATUSES } from '../../../../core/terms';
import { instant, ownStoreOnly, recordId } from '../columns';
import { ofCustomer, ownerCopy } from './customers';

export const appointments = pgTable(
  'appointments',
  {
    ...recordId,
    ...ofCustomer,
    ...ownerCopy,
    startsAt: instant().notNull(),
    status: text({ enum: APPOINTMENT_STATUSES }).notNull().default('scheduled'),
    vehicleOfInterest: text().notNull().default(''),
    notes: text().notNull().default(''),
    /** When it was entered or last moved. Null if release 0.1.0 saved it. */
    bookedAt: instant(),
    /** A Done or a next step has dealt with it, so it sets no follow-up. */
    followedUp: boolean().notNull().default(false),
  },
  table => [
    index('appointments_to_follow_up')
      .on(table.dealershipId, table.startsAt)
      .where(
        sql`booked_at < starts_at and not followed_up and status <> 'cancelled'`,
      ),
    index('appointments_by_time').on(table.dealershipId, table.startsAt),
    index('appointments_by_owner').on(table.assignedUserId, table.startsAt),
    index('appointments_by_customer').on(table.customerId, table.startsAt),
    ownStoreOnly(),
  ],
);
