import { isDeepStrictEqual } from 'node:util';
import { and, eq, sql } from 'drizzle-orm';
import { matchKey } from '../../../core/names';
import { toIso } from '../../../core/time';
import { bookValues } from '../../platform/db/tables/valueBook';
import { saveRows } from './bulk';
import { cents, centsPerMile, miles, modelYear } from './cells/numbers';
import type { FileRow } from './file/row';
import { overlay, type BatchContext, type Importer } from './importer';
import type { Tally } from './tally';
import { shortText, VEHICLE_COLUMNS } from './vehicles';

const COLUMNS = {
  ...VEHICLE_COLUMNS,
  value:
    'Value, Trade Value, Trade-In Value, Trade-In, Book Value, Base Value, ACV, Wholesale Value, Wholesale',
  atMileage:
    'At Mileage, Base Mileage, At Miles, Base Miles, Average Mileage, Mileage, Miles, Odometer',
  perMile:
    'Per Mile, Per Mile Adjustment, Dollars Per Mile, Rate Per Mile, Mileage Rate',
  asOf: 'As Of, As Of Date, Effective Date, Valued At, Value Date, Book Date, Date',
};
type Field = keyof typeof COLUMNS;

type BookValue = typeof bookValues.$inferSelect;
type BookKey = Pick<BookValue, 'year' | 'makeKey' | 'modelKey'>;

interface ValueRow {
  line: number;
  said: BookKey & Pick<BookValue, 'valueCents'> & Partial<BookValue>;
}

const nameKey = (cell: string): string | undefined =>
  matchKey(shortText(cell)!) || undefined;

function bookKey(row: FileRow<Field>): BookKey {
  return {
    year: row.need('year', modelYear),
    makeKey: row.need('make', nameKey),
    modelKey: row.need('model', nameKey),
  };
}

function keyText({ year, makeKey, modelKey }: BookKey): string {
  return `${year} ${makeKey} ${modelKey}`;
}

/** The newest row. Another value for the same day cannot be chosen between. */
function newest(rows: ValueRow[], tally: Tally): ValueRow {
  const dateOf = ({ said }: ValueRow): string => said.asOf ?? '';
  const best = rows.reduce((a, b) => (dateOf(b) > dateOf(a) ? b : a));
  for (const row of rows) {
    if (
      dateOf(row) === dateOf(best) &&
      !isDeepStrictEqual(row.said, best.said)
    ) {
      tally.reject(
        row.line,
        `Line ${best.line} values the same year, make and model differently. Keep one of the two.`,
      );
    }
  }
  return best;
}

async function storedValues(
  { db, store }: BatchContext,
  keys: BookKey[],
): Promise<Map<string, BookValue>> {
  const { year, makeKey, modelKey } = bookValues;
  const stored = await db
    .select()
    .from(bookValues)
    .where(
      and(
        eq(bookValues.dealershipId, store.id),
        sql`(${year}, ${makeKey}, ${modelKey}) in (
          select * from json_to_recordset(${JSON.stringify(keys)}::text::json)
          as wanted(year int, "makeKey" text, "modelKey" text))`,
      ),
    );
  return new Map(stored.map(value => [keyText(value), value]));
}

export const valueImporter: Importer<Field, ValueRow> = {
  columns: COLUMNS,
  required: [['year'], ['make'], ['model'], ['value']],
  dateFields: ['asOf'],
  keyOf: row => keyText(bookKey(row)),

  read: row => ({
    line: row.line,
    said: {
      ...bookKey(row),
      // A book prints 0 for a model that it has not valued.
      valueCents: row.need('value', cell => cents(cell) || undefined),
      atMileage: row.get('atMileage', miles),
      centsPerMile: row.get('perMile', centsPerMile),
      asOf: row.pastTime('asOf'),
    },
  }),

  async plan(context, records) {
    const { store, tally } = context;
    const now = toIso(context.now);
    const rows = records.map(record => newest(record, tally));
    const stored = await storedValues(
      context,
      rows.map(({ said }) => said),
    );
    const blank = { atMileage: null, centsPerMile: null, asOf: now };
    const changed: BookValue[] = [];
    for (const { line, said } of rows) {
      const before = stored.get(keyText(said));
      const after = overlay<BookValue>(
        before ?? { ...said, ...blank, dealershipId: store.id },
        said,
      );
      if (before && after.asOf < before.asOf) {
        tally.notice(line, 'The book has a newer value, which stays.');
        tally.count('unchanged');
      } else if (isDeepStrictEqual(before, after)) {
        tally.count('unchanged');
      } else {
        tally.count(before ? 'updated' : 'created');
        changed.push({ ...after, asOf: said.asOf ?? now });
      }
    }
    return () =>
      saveRows(context, bookValues, changed, [
        'dealershipId',
        'year',
        'makeKey',
        'modelKey',
      ]);
  },
};
