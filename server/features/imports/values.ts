import { isDeepStrictEqual } from 'node:util';
import { sql } from 'drizzle-orm';
import { groupBy, keyBy } from 'es-toolkit';
import { matchKey } from '../../../core/names';
import { toIso } from '../../../core/time';
import { bookValues } from '../../platform/db/tables/valueBook';
import { announce } from '../../platform/realtime/notices';
import { fillValuesFromBook } from '../customers/valuation/book';
import { saveRows } from './bulk';
import { cents, centsPerMile, miles, modelYear } from './cells/numbers';
import { shortText } from './cells/text';
import type { FileRow } from './file/row';
import { overlay, type Importer } from './importer';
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
  const clash = `Line ${best.line} values the same year, make and model differently. Keep one of the two.`;
  rows
    .filter(row => dateOf(row) === dateOf(best))
    .filter(row => !isDeepStrictEqual(row.said, best.said))
    .forEach(row => tally.reject(row.line, clash));
  return best;
}

export const valueImporter: Importer<Field, ValueRow> = {
  columns: VALUE_COLUMNS,
  required: [['year'], ['make'], ['model'], ['value']],
  dateFields: ['asOf'],
  changes: ['customers'],
  read,
  recordsOf: rows => groupBy(rows, ({ said }) => keyText(said)),

  async finish(context) {
    const count = context.dryRun ? 0 : await fillValuesFromBook(context);
    if (count > 0) {
      context.tally.remarks.push(`Trades that got the book's value: ${count}.`);
      await announce(context, { kind: 'customers' });
    }
  },

  async merge(context, records) {
    const { db, store, tally } = context;
    const now = toIso(context.now);
    const rows = records.map(record => newest(record, tally));
    const keys = JSON.stringify(rows.map(({ said }) => said));
    const wanted = sql`dealership_id = ${store.id} and (year, make_key, model_key) in (
      select * from json_to_recordset(${keys}::text::json)
      as wanted(year int, "makeKey" text, "modelKey" text))`;
    const stored = keyBy(
      await db.select().from(bookValues).where(wanted),
      keyText,
    );
    const blank = { atMileage: null, centsPerMile: null, asOf: now };
    const changed: BookValue[] = [];
    for (const { line, said } of rows) {
      const before = stored[keyText(said)];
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
    const key = ['dealershipId', 'year', 'makeKey', 'modelKey'] as const;
    await saveRows(context, bookValues, changed, [...key]);
  },
};
