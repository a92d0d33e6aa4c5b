import { uniqBy } from 'es-toolkit';
import { dollarsLabel, groupDigits } from '../../../../core/money';
import type { StoreContext } from '../../../platform/context';
import { findVehicles } from '../../inventory/inventory';
import type { Bound } from '../../inventory/search';
import type {
  AlternativesQuestion,
  VehicleKind,
  VehicleQuestion,
} from '../understand/question';
import { capNotice, countOf, MAX_CARDS, quoted, type Reply } from './reply';

const AMOUNT_WORDS = {
  '<': 'under #',
  '<=': 'up to #',
  '=': '#',
  '>=': 'at least #',
  '>': 'over #',
};
const YEAR_WORDS = {
  '<': 'before #',
  '<=': '# or older',
  '=': '#',
  '>=': '# or newer',
  '>': 'after #',
};
const ORDER_WORDS = {
  lowestPrice: 'lowest price first',
  highestPrice: 'highest price first',
  lowestMileage: 'lowest mileage first',
  newest: 'newest first',
};

/** Each costs a search, so any further ones are named as unused. */
const MAX_TERMS = 4;

function boundWords({ figure, is, value }: Bound): string {
  const amount = {
    year: String(value),
    price: dollarsLabel(value),
    mileage: `${groupDigits(value)} miles`,
  }[figure];
  return (figure === 'year' ? YEAR_WORDS : AMOUNT_WORDS)[is].replace(
    '#',
    () => amount,
  );
}

export function kindWords({ make, model }: VehicleKind): string {
  return model ? `${make} ${model}` : make;
}

export async function answerVehicles(
  context: StoreContext,
  question: VehicleQuestion,
  size = MAX_CARDS,
): Promise<Reply> {
  const { kinds, bounds, years, status, order, terms } = question;
  const paging = { size, order: order ?? 'lowestPrice' };
  const known: string[] = [];
  const missing: string[] = [];
  const finds = async (q: string) =>
    (await findVehicles(context, { q, status }, paging)).total > 0;
  for (const term of terms.slice(0, MAX_TERMS)) {
    ((await finds(term)) ? known : missing).push(term);
  }
  const unused = terms.slice(MAX_TERMS);
  const absent =
    missing.length > 0 && `Nothing in stock matches ${quoted(missing)}.`;
  if (absent && !question.termsOptional) {
    return { sentences: [absent], unused };
  }

  const search = { q: known.join(' '), kinds, bounds, years, status };
  const { items, total } = await findVehicles(context, search, paging);
  const understood = [
    [...new Set(kinds.map(kindWords))].join(' or ') || 'Any vehicle',
    ...known.map(term => `matching ${quoted([term])}`),
    years.join(' or '),
    ...bounds.map(boundWords),
    order && ORDER_WORDS[order],
  ].filter(Boolean);
  return {
    sentences: [
      absent,
      `${understood.join(', ')}: ${countOf(total, 'vehicle')} ${
        status ?? 'in stock'
      }.`,
      capNotice(items.length, total, 'Inventory'),
    ],
    cards: items.map(vehicle => ({ type: 'vehicle', ...vehicle })),
    unused,
  };
}

export async function answerAlternatives(
  context: StoreContext,
  { sides }: AlternativesQuestion,
): Promise<Reply> {
  const replies: Reply[] = [];
  for (const side of sides) {
    const share = Math.floor(MAX_CARDS / sides.length);
    replies.push(await answerVehicles(context, side, share));
  }
  return {
    sentences: replies.flatMap(({ sentences }) => sentences),
    cards: uniqBy(
      replies.flatMap(({ cards = [] }) => cards),
      card => card.id,
    ),
    unused: [...sides, ...replies].flatMap(({ unused = [] }) => unused),
  };
}
