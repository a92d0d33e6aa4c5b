import { pgTable, primaryKey, uuid } from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly } from '../columns';
import { users } from './staff';
import { ofStore } from './stores';

/** Who has been mailed about which wait. */
export const nudges = pgTable(
  'nudges',
  {
    ...ofStore,
    userId: uuid()
      .notNull()
      .references(() => users.id),
    /** The lead, or the first text that nobody has touched. */
    waitId: uuid().notNull(),
    sentAt: instant().notNull(),
  },
  table => [
    primaryKey({ columns: [table.dealershipId, table.waitId, table.userId] }),
    ownStoreOnly(),
  ],
);

/** When a server that nudges first ran for the store. Older waits nudge nobody. */
export const nudgeStarts = pgTable(
  'nudge_starts',
  { ...ofStore, startedAt: instant().notNull() },
  table => [primaryKey({ columns: [table.dealershipId] }), ownStoreOnly()],
);
