import { and, eq, or, sql, type SQL, type SQLWrapper } from 'drizzle-orm';
import { toCents } from '../../../core/money';
import type { VehicleStatus } from '../../../core/terms';
import { inventoryVehicles as vehicles } from '../../platform/db/tables/inventory';
import { spellingsOf } from './spellings';

export interface Bound {
  figure: 'year' | 'mileage' | 'price';
  is: '<' | '<=' | '=' | '>=' | '>';
  value: number;
}

export interface VehicleSearch {
  /** Every word must be found, or one of those that "or" joins. */
  q?: string;
  /** Any one of these. None means all. */
  kinds?: { make?: string; model?: string }[];
  bounds?: Bound[];
  /** Any one of these. None means all. */
  years?: number[];
  /** Without it, everything that is not sold. */
  status?: VehicleStatus;
}

const FIGURES = {
  year: vehicles.year,
  mileage: vehicles.mileage,
  price: vehicles.priceCents,
};

/** Written as in the partial index, so that the planner can use it. */
const IN_STOCK = sql`${vehicles.status} <> 'sold'`;

/** Feeds spell one model as "F-150", "F150" and "f 150". */
function spellingKey(text: SQLWrapper | string): SQL {
  return sql`regexp_replace(lower(${text}), '[^[:alnum:]]', '', 'g')`;
}

const DESCRIPTION = sql`concat_ws(' ', ${vehicles.year}, ${vehicles.make},
  ${vehicles.model}, ${vehicles.trim}, ${vehicles.stockNo})`;

/**
 * A word is found where a run of letters or of digits starts, whatever
 * punctuation is inside: "crv" finds CR-V, but "le" does not find XLE. Short
 * words occur in VINs by chance, so four characters must be a VIN's last.
 */
function hasWord(word: string): SQL | undefined {
  const characters = word.match(/[\p{L}\p{N}]/gu);
  if (!characters) {
    return undefined;
  }
  const start = /\d/.test(characters[0]) ? '[[:digit:]]' : '[[:alpha:]]';
  const pattern = `(?<!${start})${characters.join('[^[:alnum:]]*')}`;
  const inVin = characters.join('') + (characters.length === 4 ? '$' : '');
  return or(
    sql`${DESCRIPTION} ~* ${pattern}`,
    characters.length >= 4 ? sql`${vehicles.vin} ~* ${inVin}` : undefined,
  );
}

function hasWords(q: string): (SQL | undefined)[] {
  return q
    .toLowerCase()
    .replace(/\s+or\s+/g, '|')
    .split(/\s+/)
    .map(choices =>
      or(
        ...choices
          .split('|')
          .map(word => word.replace(/['’]s$/, 's'))
          .flatMap(spellingsOf)
          .map(hasWord),
      ),
    );
}

function spelledAs(column: SQLWrapper, name?: string): SQL | undefined {
  return name ? eq(spellingKey(column), spellingKey(name)) : undefined;
}

function within({ figure, is, value }: Bound): SQL {
  const stored = figure === 'price' ? toCents(value) : value;
  return sql`${FIGURES[figure]} ${sql.raw(is)} ${stored}::numeric`;
}

export function matching(
  storeId: string,
  { q = '', kinds = [], bounds = [], years = [], status }: VehicleSearch,
): SQL | undefined {
  return and(
    eq(vehicles.dealershipId, storeId),
    status === 'sold' ? undefined : IN_STOCK,
    status && eq(vehicles.status, status),
    ...bounds.map(within),
    or(
      ...kinds.map(({ make, model }) =>
        and(spelledAs(vehicles.make, make), spelledAs(vehicles.model, model)),
      ),
    ),
    or(...years.map(year => eq(vehicles.year, year))),
    ...hasWords(q),
  );
}
