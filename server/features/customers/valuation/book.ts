import { and, eq } from 'drizzle-orm';
import { matchKey } from '../../../../core/names';
import { bookValueAt } from '../../../../core/valuation';
import { bookValues } from '../../../platform/db/tables/valueBook';
import type { ValuationSource } from './source';

/** The store's own value book, as it was last imported. */
export const askBook: ValuationSource = async ({ db, store }, vehicle) => {
  if (vehicle.year === null) {
    return null;
  }
  const [entry] = await db
    .select()
    .from(bookValues)
    .where(
      and(
        eq(bookValues.dealershipId, store.id),
        eq(bookValues.year, vehicle.year),
        eq(bookValues.makeKey, matchKey(vehicle.make)),
        eq(bookValues.modelKey, matchKey(vehicle.model)),
      ),
    );
  const valuation = entry ? bookValueAt(entry, vehicle.mileage) : null;
  return valuation === null
    ? null
    : { valuation, valuationAt: entry.asOf, valuationSource: 'book' };
};
