import {
  jsonb,
  pgTable,
  primaryKey,
  text,
  uniqueIndex,
} from 'drizzle-orm/pg-core';
import type { ColumnChoices, ImportKind } from '../../../../core/api/imports';
import { ownStoreOnly } from '../columns';
import { ofCustomer } from './customers';
import { ofStore } from './stores';

/**
 * What imports have said about each customer, which is how the next one tells
 * the file's changes from the floor's.
 */
export const importedCustomers = pgTable(
  'imported_customers',
  {
    ...ofCustomer,
    /** The file's number, or else its email. Staff may since have corrected it. */
    phone: text().notNull(),
    memory: jsonb().notNull(),
  },
  table => [
    uniqueIndex('imported_customers_by_phone').on(
      table.dealershipId,
      table.phone,
    ),
    uniqueIndex('imported_customers_by_customer').on(table.customerId),
    ownStoreOnly(),
  ],
);

/** What a manager has said that the columns of the store's files are. */
export const importColumns = pgTable(
  'import_columns',
  {
    ...ofStore,
    kind: text().$type<ImportKind>().notNull(),
    choices: jsonb().$type<ColumnChoices>().notNull(),
  },
  table => [
    primaryKey({ columns: [table.dealershipId, table.kind] }),
    ownStoreOnly(),
  ],
);
