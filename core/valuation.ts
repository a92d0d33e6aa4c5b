import editDistance from 'damerau-levenshtein';
import type { RowTrade } from './api/worklist';
import { isStale } from './equity';
import { MAX_DOLLARS } from './limits';
import { toCents, toDollars } from './money';
import { matchKey, type VehicleIdentity } from './names';

/** What a source says a vehicle is worth, in dollars, and as of when. */
export type Quote = {
  [Field in 'valuation' | 'valuationAt' | 'valuationSource']: NonNullable<
    RowTrade[Field]
  >;
};

export interface BookLine {
  valueCents: number;
  atMileage: number | null;
  centsPerMile: number | null;
}

/** In dollars. Null if the value depends on a mileage that nobody recorded. */
export function bookValueAt(
  { valueCents, atMileage, centsPerMile }: BookLine,
  mileage: number | null,
): number | null {
  if (atMileage === null || !centsPerMile) {
    return toDollars(valueCents);
  }
  if (mileage === null) {
    return null;
  }
  const cents = Math.round(valueCents - (mileage - atMileage) * centsPerMile);
  return Math.min(Math.max(0, toDollars(cents)), MAX_DOLLARS);
}

/** Whether a quote replaces the trade's value without anyone being asked. */
export function refreshes(trade: RowTrade, quote: Quote, now: number): boolean {
  return (
    trade.valuationAt === null ||
    (trade.valuationSource !== 'appraisal' &&
      isStale(trade.valuationAt, now) &&
      Date.parse(quote.valuationAt) > Date.parse(trade.valuationAt))
  );
}

const wordsOf = (name: string): string[] => name.split(/\s+/).map(matchKey);

/** Short words and numbers tell models apart: GLC and GLE, F-150 and F-250. */
function isSameWord(one: string, other = ''): boolean {
  return (
    one === other ||
    (Math.max(one.length, other.length) >= 4 &&
      one[0] === other[0] &&
      !/\d/.test(one + other) &&
      editDistance(one, other).steps === 1)
  );
}

/** Whether a make or model was only filled in, respelled, or given its trim. */
function isSameName(before: string, after: string): boolean {
  return (
    ['', matchKey(after)].includes(matchKey(before)) ||
    wordsOf(before).every((word, at) => isSameWord(word, wordsOf(after)[at]))
  );
}

/** False for a correction: "Hnda" to "Honda", or "Chevy" to "Chevrolet" Malibu. */
export function isDifferentVehicle(
  before: VehicleIdentity,
  after: VehicleIdentity,
): boolean {
  const modelNamesMake = /^\D/.test(matchKey(before.model));
  return (
    (before.year !== null && before.year !== after.year) ||
    !isSameName(before.model, after.model) ||
    !(modelNamesMake || isSameName(before.make, after.make))
  );
}

const UNVALUED = { valuation: null, valuationAt: null, valuationSource: null };

const BLANK_TRADE: RowTrade = {
  ...{ year: null, make: '', model: '', mileage: null, payoff: null },
  ...UNVALUED,
};

export interface TradeEdit extends Partial<Omit<RowTrade, 'valuationSource'>> {
  /** The user's word that a new year, make or model is only a correction. */
  sameVehicle?: boolean;
}

/** All that the book's value depends on. */
function bookFacts({ year, make, model, mileage }: RowTrade): string {
  return [year, matchKey(make), matchKey(model), mileage].join();
}

/**
 * The trade after a staff member's edit. A different vehicle keeps none of the
 * old figures. A changed value is their appraisal, and so is the same value
 * with a later time.
 */
export function editedTrade(
  before: RowTrade | null,
  { valuation, valuationAt, sameVehicle, ...facts }: TradeEdit,
  now: string,
): RowTrade {
  const old = before ?? BLANK_TRADE;
  const { year, make, model } = { ...old, ...facts };
  const vehicle = { year, make, model };
  const kept =
    sameVehicle || !isDifferentVehicle(old, vehicle) ? old : BLANK_TRADE;
  const trade = { ...kept, ...vehicle, ...facts };
  const isAppraisal =
    typeof valuation === 'number' &&
    (kept.valuation === null ||
      toCents(valuation) !== toCents(kept.valuation) ||
      Date.parse(valuationAt ?? '') > Date.parse(kept.valuationAt ?? ''));
  if (isAppraisal) {
    return {
      ...trade,
      valuation,
      valuationAt: valuationAt ?? now,
      valuationSource: 'appraisal',
    };
  }
  const mustAskBook =
    kept.valuationSource === 'book' && bookFacts(trade) !== bookFacts(kept);
  return valuation === null || mustAskBook ? { ...trade, ...UNVALUED } : trade;
}
