import {
  doublePrecision,
  integer,
  pgTable,
  primaryKey,
  text,
} from 'drizzle-orm/pg-core';
import { instant, ownStoreOnly } from '../columns';
import { ofStore } from './stores';

export const bookValues = pgTable(
  'book_values',
  {
    ...ofStore,
    year: integer().notNull(),
    /** `matchKey` of the make and of the model. */
    makeKey: text().notNull(),
    modelKey: text().notNull(),
    valueCents: integer().notNull(),
    atMileage: integer(),
    /** Books quote fractions of a cent. */
    centsPerMile: doublePrecision(),
    asOf: instant().notNull(),
  },
  table => [
    primaryKey({
      columns: [table.dealershipId, table.year, table.makeKey, table.modelKey],
    }),
    ownStoreOnly(),
  ],
);
