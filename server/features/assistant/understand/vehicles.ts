import { union } from 'es-toolkit';
import type { StockedMake } from '../../../../core/api/inventory';
import { matchKey } from '../../../../core/names';
import { NICKNAMES, withSingulars } from '../../inventory/spellings';
import { takeBounds, takeYears } from './bounds';
import type {
  AlternativesQuestion,
  Question,
  Setting,
  VehicleKind,
} from './question';
import { isFiller, Words } from './words';

/** What may be said for each make and model. "Silverado" is every Silverado. */
function namesOf(makes: StockedMake[]): Map<string, VehicleKind[]> {
  const names = new Map<string, VehicleKind[]>();
  const add = (name: string, kind: VehicleKind) =>
    names.set(name, [...(names.get(name) ?? []), kind]);
  for (const { make, models } of makes) {
    const makeNames = [matchKey(make), ...(NICKNAMES[matchKey(make)] ?? [])];
    makeNames.forEach(name => add(name, { make }));
    for (const model of models) {
      const opening = matchKey(model.split(' ')[0]);
      const short = /^(model|grand|.?)$/.test(opening) ? [] : [opening];
      for (const name of new Set([matchKey(model), ...short])) {
        makeNames.forEach(each => add(each + name, { make, model }));
        // A Lexus IS or a Ram 1500 needs its make to be told from other words.
        if (!isFiller(name) && !/^\d+$/.test(name)) {
          add(name, { make, model });
        }
      }
    }
  }
  return names;
}

/** The makes and models named, longest phrases first. */
export function takeKinds(words: Words, makes: StockedMake[]): VehicleKind[] {
  const names = namesOf(makes);
  const kinds: VehicleKind[] = [];
  for (let length = 5; length > 0; length--) {
    const tokens = words.text.split(' ');
    for (let at = 0; at + length <= tokens.length; at++) {
      const key = tokens.slice(at, at + length).join('');
      const named = withSingulars(key)
        .map(each => names.get(each))
        .find(Boolean);
      if (named) {
        kinds.push(...named);
        tokens.splice(at, length, '|');
      }
    }
    words.text = tokens.join(' ');
  }
  return kinds.filter(
    kind =>
      kind.model || !kinds.some(each => each.model && each.make === kind.make),
  );
}

const ORDERS = {
  lowestPrice: /cheapest|least expensive|lowest priced?/,
  highestPrice: /most expensive|priciest|highest priced?/,
  lowestMileage: /(low(est|er)?|least|fewest) (mileage|miles)/,
  newest: /newest/,
};
const STATUSES = { available: /available/, pending: /pending/, sold: /sold/ };
const STOCK =
  /inventory|in stock|stock( number| no)?|vin( ending)?|(on )?the lot|cars?|vehicles?|units?|for sale/;
const ASKING =
  /any|got|(do|have) (we|you) (still )?(have|carry)|we have|looking for/;
/** What people ask for that an inventory does not record. */
const UNRECORDED =
  /red|blue|black|white|silver|gr[ae]y|green|suvs?|trucks?|pickups?|sedans?|(mini)?vans?|coupes?|convertibles?|leather|sunroof|moonroof|(third|3rd) row|new|used|certified|pre owned|cheap|(\S+ ){0,2}\$?\d+ ((a|per) month|monthly|down|mpg)/;

const MAX_SIDES = 4;
const OR =
  'or(?! (?:newer|older|later|earlier|less|fewer|more|up|under|below|over|above)\\b(?! (?:than )?\\$?\\d))';
/** "Who has a RAV4 trade" names a model, but is not about the lot. */
const NOT_THE_LOT = /^whos?e?|trades?|texts?/;

type Search = AlternativesQuestion['sides'][number];

function readSearch(words: Words, { makes }: Setting): Search | null {
  const alternatives = words.has(OR);
  const asking =
    words.takeAll(ASKING).length > 0 && !words.has(/today|tomorrow|yesterday/);
  const kinds = takeKinds(words, makes);
  // "A 21 RAV4" is a 2021.
  words.text = words.text.replace(
    /(?<=^|(?:\||\b(?:an?|the|or)) )[012]\d(?=(?: or [012]\d)? \|)/g,
    year => (kinds.length > 0 ? `20${year}` : year),
  );
  words.takeOr();
  const order = words.takeFirst(ORDERS);
  const bounds = takeBounds(words);
  const years = takeYears(words);
  const [status, ...otherStatuses] = words.takeEach(STATUSES);
  const stock = words.takeAll(STOCK).length > 0;
  // A list has one order, so any other that was asked for goes unused.
  const unused = [...Object.values(ORDERS), UNRECORDED]
    .flatMap(pattern => words.takeAll(pattern))
    .map(match => match[0].replace(/.*\| /, ''));
  words.takeAll(
    /priced?|prices|costs?|miles|mileage|year|models?(?! \w\b)|range|but|left|only|check/,
  );
  if (
    !(
      asking ||
      stock ||
      order ||
      [kinds, bounds, years, unused].flat().length > 0
    )
  ) {
    return null;
  }
  unused.push(...otherStatuses, ...words.takeOr().slice(0, 1));
  return {
    kind: 'vehicles',
    ...{ kinds, bounds, years, status, order, unused },
    terms: words.rest({ keepOr: true }),
    termsOptional: kinds.some(({ model }) => model || alternatives),
  };
}

/**
 * What is said once goes for every side: the price in "2020 RAV4 or 2019 CR-V
 * under 24k", and the model in "RAV4 under 20k or over 24k".
 */
function withShared(side: Search, at: number, sides: Search[]): Search {
  if (side.kinds.length === 0) {
    const nearest = [...sides.slice(at), ...sides.slice(0, at).reverse()].find(
      ({ kinds, bounds, years, status }) =>
        kinds.length > 0 && (status || bounds.length + years.length > 0),
    );
    return { ...side, kinds: nearest?.kinds ?? [] };
  }
  const last = sides[sides.length - 1];
  const closing = last.bounds.filter(
    ({ figure }) =>
      last.kinds.length > 0 &&
      sides
        .slice(0, -1)
        .every(
          ({ bounds, years }) =>
            bounds.every(bound => bound.figure !== figure) &&
            (figure !== 'year' || years.length === 0),
        ),
  );
  return { ...side, bounds: union(side.bounds, closing) };
}

function narrows({ kinds, bounds, years, terms, status }: Search): boolean {
  return !!status || [kinds, bounds, years, terms].flat().length > 0;
}

/** One search where that says it all, and else one for each side of "or". */
export function readVehicles(words: Words, setting: Setting): Question | null {
  const pieces = words.text.split(new RegExp(` ${OR} `));
  const whole = words.has(NOT_THE_LOT) ? null : readSearch(words, setting);
  if (!whole || pieces.length === 1 || pieces.length > MAX_SIDES) {
    return whole;
  }
  // "Any" makes even a bare "pending" a question about the lot.
  const sides = pieces.flatMap(
    piece => readSearch(new Words(`any ${piece}`), setting) ?? [],
  );
  const mixesSides =
    sides.filter(narrows).length === pieces.length &&
    (whole.unused.includes('or') ||
      (sides.filter(({ kinds }) => kinds.length > 0).length > 1 &&
        whole.terms.length > 0));
  return mixesSides
    ? { kind: 'alternatives', sides: sides.map(withShared), unused: [] }
    : whole;
}
