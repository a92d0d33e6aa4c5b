import { boolean, index, pgTable, text } from 'drizzle-orm/pg-core';
import { ROLES } from '../../../../core/terms';
import { instant, ownStoreOnly, recordId } from '../columns';
import { ofStore } from './stores';

export const users = pgTable(
  'users',
  {
    ...recordId,
    ...ofStore,
    email: text().notNull().unique('users_email_unique'),
    name: text().notNull(),
    role: text({ enum: ROLES }).notNull(),
    active: boolean().notNull().default(true),
    away: boolean().notNull().default(false),
    nudgesOff: boolean().notNull().default(false),
    createdAt: instant().notNull(),
  },
  table => [index('users_by_store').on(table.dealershipId), ownStoreOnly()],
);
