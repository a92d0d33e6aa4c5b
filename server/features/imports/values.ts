import { isDeepStrictEqual } from 'node:util';
import { and, eq, sql } from 'drizzle-orm';
import { matchKey } from '../../../core/names';
import { toIso } from '../../../core/time';
import { bookValues } from '../../platform/db/tables/valueBook';
import { announce } from '../../platform/realtime/notices';
import { fillValuesFromBook } from '../customers/valuation/book';
import { saveRows } from './bulk';
import { cents, centsPerMile, miles, modelYear } from './cells/numbers';
import { shortText } from './cells/text';
import type { FileRow } from './file/row';
import { overlay, type BatchContext, type Importer } from './importer';
import type { Tally } from './tally';
import { VALUE_COLUMNS } from './vocabulary';

type Field = keyof typeof VALUE_COLUMNS;
type BookValue = typeof bookValues.$inferSelect;
type BookKey = Pick<BookValue, 'year' | 'makeKey' | 'modelKey'>;

interface ValueRow {
  line: number;
  said: BookKey & Pick<BookValue, 'valueCents'> & Partial<BookValue>;
}

const nameKey = (cell: string): string | undefined =>
  matchKey(shortText(cell) ?? '') || undefined;

function read(row: FileRow<Field>): ValueRow {
  const year = row.get('year', modelYear);
  const makeKey = row.get('make', nameKey);
  const modelKey = row.get('model', nameKey);
  // A book prints 0 for a model that it has not valued.
  const valueCents = row.get('value', cents);
  if (!year || !makeKey || !modelKey || !valueCents) {
    row.reject(
      ['year', 'make', 'model', 'value'],
      'A row needs a Year, a Make, a Model and a Value.',
    );
  }
  const said = {
    ...{ year, makeKey, modelKey, valueCents },
    atMileage: row.get('atMileage', miles),
    centsPerMile: row.get('perMile', centsPerMile),
    asOf: row.pastTime('asOf'),
  };
  return { line: row.line, said };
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
  columns: VALUE_COLUMNS,
  required: [['year'], ['make'], ['model'], ['value']],
  several: [],
  dateFields: ['asOf'],
  partsAtOnce: 1,
  changes: 'customers',
  read,
  keysOf: rows => rows.map(({ said }) => keyText(said)),

  async finish(context) {
    const count = context.dryRun ? 0 : await fillValuesFromBook(context);
    if (count > 0) {
      context.tally.remarks.push(`Trades that got the book's value: ${count}.`);
      await announce(context, { kind: 'customers' });
    }
  },

  async merge(context, records) {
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
        tally.counts.unchanged += 1;
      } else if (tally.compare(before, after)) {
        changed.push({ ...after, asOf: said.asOf ?? now });
      }
    }
    await saveRows(context, bookValues, changed, [
      'dealershipId',
      'year',
      'makeKey',
      'modelKey',
    ]);
  },
};
