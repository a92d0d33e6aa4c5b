import { index, json, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly, recordId } from '../columns';
import { users } from './staff';
import { ofStore } from './stores';

export const assistantTurns = pgTable(
  'assistant_turns',
  {
    ...recordId,
    ...ofStore,
    userId: uuid()
      .notNull()
      .references(() => users.id),
    question: text().notNull(),
    answerText: text().notNull(),
    cards: json().notNull(),
    draftBody: text(),
    createdAt: instant().notNull(),
  },
  table => [
    index('assistant_turns_by_user').on(table.userId, table.createdAt),
    ownStoreOnly(),
  ],
);
