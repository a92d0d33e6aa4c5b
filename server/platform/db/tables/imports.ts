import { jsonb, pgTable, text, uniqueIndex } from 'drizzle-orm/pg-core';
import { ownStoreOnly } from '../columns';
import { ofCustomer } from './customers';

/**
 * What imports have said about each customer, which is how the next one tells
 * the file's changes from the floor's.
 */
export const importedCustomers = pgTable(
  'imported_customers',
  {
    ...ofCustomer,
    /** The number in the file, which staff may since have corrected. */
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
