/** The store's own value book, as it was last imported. */
import { and, eq, isNull, sql } from 'drizzle-orm';
import { keyBy, uniqBy } from 'es-toolkit';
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
      sql`(dealership_id, year, make_key, model_key) in (
        select ${store.id}::uuid, *
        from json_to_recordset(${JSON.stringify(
          uniqBy(keys, keyText),
        )}::text::json)
          as wanted(year int, "makeKey" text, "modelKey" text))`,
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
  const { id, year, make, model, mileage } = tradeVehicles;
  const trades = await db
    .select({ id, year, make, model, mileage })
    .from(tradeVehicles)
    .where(
      and(
        eq(tradeVehicles.dealershipId, store.id),
        isNull(tradeVehicles.valuationCents),
        customerIds &&
          sql`customer_id = any(${sql.param(customerIds)}::uuid[])`,
      ),
    );
  const valued = (await askBook(context, trades)).flatMap((quote, index) =>
    quote
      ? {
          ...trades[index],
          cents: toCents(quote.valuation),
          at: quote.valuationAt,
        }
      : [],
  );
  // The last two conditions skip a trade that someone has edited meanwhile.
  await db.rows(
    `update trade_vehicles trade
     set valuation_cents = book.cents, valuation_at = book.at, valuation_source = 'book'
     from json_to_recordset($2::text::json)
       as book(id uuid, year int, make text, model text, mileage int, cents int, at timestamptz)
     where trade.dealership_id = $1 and trade.id = book.id
       and trade.valuation_cents is null
       and (trade.year, trade.make, trade.model, trade.mileage)
         is not distinct from (book.year, book.make, book.model, book.mileage)`,
    [store.id, JSON.stringify(valued)],
  );
  return valued.length;
}
