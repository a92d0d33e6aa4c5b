import { index, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly, recordId } from '../columns';
import { users } from './staff';
import { ofStore } from './stores';

export const snippets = pgTable(
  'snippets',
  {
    ...recordId,
    ...ofStore,
    /** Null when shared. */
    ownerUserId: uuid().references(() => users.id),
    title: text().notNull(),
    body: text().notNull(),
    updatedAt: instant().notNull(),
  },
  table => [index('snippets_by_store').on(table.dealershipId), ownStoreOnly()],
);
