import { sql } from 'drizzle-orm';
import {
  boolean,
  index,
  integer,
  pgTable,
  text,
  uniqueIndex,
  uuid,
} from 'drizzle-orm/pg-core';
import {
  CREDIT_TIERS,
  OUTLOOKS,
  VALUATION_SOURCES,
} from '../../../../core/terms';
import { instant, ownStoreOnly, recordId, sortKey } from '../columns';
import { users } from './staff';
import { ofStore } from './stores';

/** The columns that code writes. */
export const customerFields = {
  ...recordId,
  ...ofStore,
  assignedUserId: uuid().references(() => users.id),
  firstName: text().notNull(),
  lastName: text().notNull(),
  /** Written with the names, by `nameColumns`. */
  firstLastKey: sortKey().notNull(),
  lastFirstKey: sortKey().notNull(),
  /** Null for a customer who is known by email alone. */
  phone: sortKey(),
  phoneChangedAt: instant(),
  email: sortKey(),
  creditTier: text({ enum: CREDIT_TIERS }).notNull().default('Unknown'),
  approvalOutlook: text({ enum: OUTLOOKS }).notNull().default('unknown'),
  /** Nobody recorded an outlook, so an import took it from the credit tier. */
  outlookFromTier: boolean().notNull().default(false),
  createdAt: instant().notNull(),
};

/** Only a rep's search reads these indexes, so the unassigned stay out of them. */
const HAS_OWNER = sql`assigned_user_id is not null`;

export const customers = pgTable(
  'customers',
  {
    ...customerFields,
    // Stored, since row-level security keeps an expression off its index.
    initialLastKey: sortKey()
      .notNull()
      .generatedAlwaysAs(sql`left(first_last_key, 1) || last_first_key`),
    reversedPhone: sortKey().generatedAlwaysAs(sql`reverse(phone)`),
  },
  table => [
    uniqueIndex('customers_by_phone').on(table.dealershipId, table.phone),
    index('customers_by_email').on(table.dealershipId, table.email, table.id),
    // Search reads a stretch of one of these, for the store or for one rep.
    index('customers_by_first').on(
      table.dealershipId,
      table.firstLastKey,
      table.id,
    ),
    index('customers_by_last').on(
      table.dealershipId,
      table.lastFirstKey,
      table.id,
    ),
    index('customers_by_initial').on(
      table.dealershipId,
      table.initialLastKey,
      table.id,
    ),
    index('customers_by_ending').on(
      table.dealershipId,
      table.reversedPhone,
      table.id,
    ),
    index('customers_by_owner').on(
      table.assignedUserId,
      table.firstLastKey,
      table.id,
    ),
    index('customers_by_owner_last')
      .on(table.assignedUserId, table.lastFirstKey, table.id)
      .where(HAS_OWNER),
    index('customers_by_owner_phone')
      .on(table.assignedUserId, table.phone)
      .where(HAS_OWNER),
    index('customers_by_owner_initial')
      .on(table.assignedUserId, table.initialLastKey, table.id)
      .where(HAS_OWNER),
    index('customers_by_owner_ending')
      .on(table.assignedUserId, table.reversedPhone)
      .where(HAS_OWNER),
    ownStoreOnly(),
  ],
);

export const ofCustomer = {
  ...ofStore,
  customerId: uuid()
    .notNull()
    .references(() => customers.id),
};

/**
 * A copy of the customer's owner, so that a rep's lists come straight off an
 * index. Triggers write it (see the `access` migration); code only reads it.
 */
export const ownerCopy = { assignedUserId: uuid() };

export const tradeVehicles = pgTable(
  'trade_vehicles',
  {
    ...recordId,
    ...ofCustomer,
    year: integer(),
    make: text().notNull().default(''),
    model: text().notNull().default(''),
    mileage: integer(),
    valuationCents: integer(),
    /** The source's own time for the value. */
    valuationAt: instant(),
    valuationSource: text({ enum: VALUATION_SOURCES }),
    payoffCents: integer(),
  },
  table => [
    uniqueIndex('trade_vehicles_by_customer').on(table.customerId),
    ownStoreOnly(),
  ],
);

export const notes = pgTable(
  'notes',
  {
    ...recordId,
    ...ofCustomer,
    /** Null when the server wrote it with no user acting. */
    authorUserId: uuid().references(() => users.id),
    body: text().notNull(),
    createdAt: instant().notNull(),
  },
  table => [
    index('notes_by_customer').on(table.customerId, table.createdAt),
    ownStoreOnly(),
  ],
);
