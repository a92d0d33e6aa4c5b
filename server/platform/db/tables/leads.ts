import { sql } from 'drizzle-orm';
import { index, pgTable, text, uuid } from 'drizzle-orm/pg-core';
import { LEAD_STATUSES } from '../../../../core/terms';
import { instant, ownStoreOnly, recordId } from '../columns';
import { ofCustomer, ownerCopy } from './customers';
import { users } from './staff';

export const leads = pgTable(
  'leads',
  {
    ...recordId,
    ...ofCustomer,
    ...ownerCopy,
    source: text().notNull(),
    receivedAt: instant().notNull(),
    status: text({ enum: LEAD_STATUSES }).notNull().default('new'),
    vehicleOfInterest: text().notNull().default(''),
    notes: text().notNull().default(''),
    // How and when the lead got here. Leads saved by release 0.1.0 have none.
    origin: text({ enum: ['staff', 'import', 'mail'] }),
    addedAt: instant(),
    addedByUserId: uuid().references(() => users.id),
  },
  table => [
    index('leads_by_time').on(table.dealershipId, table.receivedAt),
    index('leads_still_new')
      .on(table.dealershipId, table.assignedUserId)
      .where(sql`status = 'new'`),
    index('leads_by_owner').on(table.assignedUserId, table.receivedAt),
    index('leads_by_customer').on(table.customerId, table.receivedAt),
    ownStoreOnly(),
  ],
);
