import { boolean, jsonb, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import type { WeekHours } from '../../../../core/hours';
import { ownStoreOnly, recordId } from '../columns';

export const dealerships = pgTable(
  'dealerships',
  {
    ...recordId,
    name: text().notNull(),
    timezone: text().notNull(),
    hours: jsonb().$type<WeekHours>().notNull(),
    closedDates: jsonb().$type<string[]>().notNull().default([]),
    assistantEnabled: boolean().notNull().default(false),
    smsNumber: text().notNull().unique('dealerships_sms_number_unique'),
  },
  () => [ownStoreOnly('id')],
);

export const ofStore = {
  dealershipId: uuid()
    .notNull()
    .references(() => dealerships.id),
};
