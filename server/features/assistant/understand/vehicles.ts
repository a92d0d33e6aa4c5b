import type { StockedMake } from '../../../../core/api/inventory';
import { matchKey } from '../../../../core/names';
import { NICKNAMES, withSingulars } from '../../inventory/spellings';
import { takeBounds, takeYears } from './bounds';
import type { Question, Setting, VehicleKind } from './question';
import { isFiller, type Words } from './words';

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
const STOCK =
  /inventory|in stock|stock( number| no)?|vin( ending)?|(on )?the lot|cars?|vehicles?|units?|for sale/;
const ASKING =
  /any|got|(do|have) (we|you) (still )?(have|carry)|we have|looking for/;
/** What people ask for that an inventory does not record. */
const UNRECORDED =
  /red|blue|black|white|silver|gr[ae]y|green|suvs?|trucks?|pickups?|sedans?|(mini)?vans?|coupes?|convertibles?|leather|sunroof|moonroof|(third|3rd) row|new|used|certified|pre owned|cheap|(\S+ ){0,2}\$?\d+ ((a|per) month|monthly|down|mpg)/;

export function readVehicles(
  words: Words,
  { makes }: Setting,
): Question | null {
  const alternatives = words.has(/or(?! (newer|older|less|more|under|later))/);
  const asking =
    words.takeAll(ASKING).length > 0 && !words.has(/today|tomorrow|yesterday/);
  const kinds = takeKinds(words, makes);
  words.takeOr();
  const order = words.takeFirst(ORDERS);
  const bounds = takeBounds(words);
  const years = takeYears(words);
  const status = words.take(/available|pending|sold/)?.[0];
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
  // Limits of different kinds all apply, so an "or" among them is not honoured.
  unused.push(...words.takeOr().slice(0, 1));
  return {
    kind: 'vehicles',
    ...{ kinds, bounds, years, order, unused },
    status: (['available', 'pending', 'sold'] as const).find(
      each => each === status,
    ),
    terms: words.rest({ keepOr: true }),
    termsOptional: kinds.some(({ model }) => model || alternatives),
  };
}
