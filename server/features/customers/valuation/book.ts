/** The store's own value book, as it was last imported. */
import { and, eq, inArray, isNull, sql } from 'drizzle-orm';
import { keyBy, uniq } from 'es-toolkit';
import type { RowTrade } from '../../../../core/api/worklist';
import { toCents } from '../../../../core/money';
import { matchKey } from '../../../../core/names';
import { bookValueAt, type Quote } from '../../../../core/valuation';
import type { StoreContext } from '../../../platform/context';
import { tradeVehicles } from '../../../platform/db/tables/customers';
import { bookValues } from '../../../platform/db/tables/valueBook';

type Vehicle = Pick<RowTrade, 'year' | 'make' | 'model' | 'mileage'>;

interface BookKey {
  year: number | null;
  makeKey: string;
  modelKey: string;
}

const keyText = ({ year, makeKey, modelKey }: BookKey): string =>
  `${year} ${makeKey} ${modelKey}`;

/** What each vehicle is worth, or null where the book cannot say. */
export async function askBook(
  { db, store }: StoreContext,
  vehicles: Vehicle[],
): Promise<(Quote | null)[]> {
  const keys = vehicles.map(({ year, make, model }) => ({
    year,
    makeKey: matchKey(make),
    modelKey: matchKey(model),
  }));
  const lines = await db
    .select()
    .from(bookValues)
    .where(
      and(
        eq(bookValues.dealershipId, store.id),
        inArray(bookValues.year, uniq(keys.flatMap(key => key.year ?? []))),
        sql`model_key = any(${sql.param(
          uniq(keys.map(key => key.modelKey)),
        )}::text[])`,
      ),
    );
  const book = keyBy(lines, keyText);
  return vehicles.map(({ mileage }, index) => {
    const line = book[keyText(keys[index])];
    const valuation = line ? bookValueAt(line, mileage) : null;
    return valuation === null
      ? null
      : { valuation, valuationAt: line.asOf, valuationSource: 'book' };
  });
}

/**
 * Gives trades with no value the book's: those customers', or else the whole
 * store's. Returns how many it valued. The caller announces the change.
 */
export async function fillValuesFromBook(
  context: StoreContext,
  customerIds?: string[],
): Promise<number> {
  const { db, store } = context;
  const { year, make, model, mileage } = tradeVehicles;
  const vehicle = sql<string>`row(year, make, model, mileage)::text`;
  const unvalued = and(
    eq(tradeVehicles.dealershipId, store.id),
    isNull(tradeVehicles.valuationCents),
    customerIds && sql`customer_id = any(${sql.param(customerIds)}::uuid[])`,
  );
  const trades = await db
    .select({ vehicle, year, make, model, mileage })
    .from(tradeVehicles)
    .where(unvalued);
  const quotes = (await askBook(context, trades)).flatMap((quote, index) =>
    quote
      ? [[trades[index].vehicle, [toCents(quote.valuation), quote.valuationAt]]]
      : [],
  );
  if (quotes.length === 0) {
    return 0;
  }
  // A lookup, not a join: the planner has yet to count freshly imported rows,
  // and would compare each with every quote.
  const quote = sql`(select ${JSON.stringify(
    Object.fromEntries(quotes),
  )}::text::jsonb) -> ${vehicle}`;
  await db
    .update(tradeVehicles)
    .set({
      valuationCents: sql`(${quote} ->> 0)::int`,
      valuationAt: sql`(${quote} ->> 1)::timestamptz`,
      valuationSource: 'book',
    })
    .where(and(unvalued, sql`${quote} is not null`));
  return quotes.length;
}
