import type { RowTrade } from '../../core/api/worklist';
import { toCents } from '../../core/money';
import { toIso } from '../../core/time';
import { announceCustomer } from '../features/customers/access';
import { nameColumns } from '../features/customers/nameColumns';
import type { StoreContext } from '../platform/context';
import { appointments } from '../platform/db/tables/appointments';
import { customers, tradeVehicles } from '../platform/db/tables/customers';
import { leads } from '../platform/db/tables/leads';

export interface CustomerSeed extends Partial<typeof customers.$inferInsert> {
  /** First and last. */
  name?: string;
  /** In dollars; by default a 2020 Toyota RAV4 appraised just now. */
  trade?: Partial<RowTrade>;
  appointments?: (Partial<typeof appointments.$inferInsert> & {
    startsAt: string;
  })[];
  /** By default new, from the website, just now. */
  leads?: Partial<typeof leads.$inferInsert>[];
}

let made = 0;

/** A number from the 555-01xx block, which is never a real person's. */
export function fictionalPhone() {
  const serial = made++;
  const area = 201 + Math.floor(serial / 100);
  return `+1${area}55501${String(serial % 100).padStart(2, '0')}`;
}

const cents = (dollars?: number | null) =>
  typeof dollars === 'number' ? toCents(dollars) : null;

/** Writes a customer straight into the tables, with any times a test needs. */
export async function seedCustomer(context: StoreContext, seed: CustomerSeed) {
  const { db, store } = context;
  const now = toIso(context.now);
  const [first, ...last] = (seed.name ?? 'Dana Whitfield').split(' ');
  const [customer] = await db
    .insert(customers)
    .values({
      dealershipId: store.id,
      phone: fictionalPhone(),
      createdAt: now,
      ...nameColumns(first, last.join(' ')),
      ...seed,
    })
    .returning();
  const theirs = { dealershipId: store.id, customerId: customer.id };

  if (seed.trade) {
    const valuationCents = cents(seed.trade.valuation);
    await db.insert(tradeVehicles).values({
      ...theirs,
      ...{ year: 2020, make: 'Toyota', model: 'RAV4', mileage: 48_200 },
      valuationCents,
      valuationAt: valuationCents === null ? null : now,
      valuationSource: valuationCents === null ? null : 'appraisal',
      payoffCents: cents(seed.trade.payoff),
      ...seed.trade,
    });
  }
  const appointmentIds = [];
  for (const appointment of seed.appointments ?? []) {
    const values = { ...theirs, ...appointment };
    const [{ id }] = await db.insert(appointments).values(values).returning();
    appointmentIds.push(id);
  }
  const leadIds = [];
  for (const lead of seed.leads ?? []) {
    const values = { ...theirs, source: 'Website', receivedAt: now, ...lead };
    const [{ id }] = await db.insert(leads).values(values).returning();
    leadIds.push(id);
  }
  await announceCustomer(context, customer);
  return { ...customer, appointmentIds, leadIds };
}
