import type { CustomerCard } from '../../../../core/api/assistant';
import type { Contact, Customer } from '../../../../core/api/customers';
import { matchKey } from '../../../../core/names';
import { can } from '../../../../core/permissions';
import type { UserContext } from '../../../platform/context';
import { searchCustomers } from '../../customers/search';
import { MAX_CARDS, quoted, type Reply } from './reply';

const MAX_NAMES_TRIED = 3;

export interface Match {
  said: string;
  customers: Customer[];
  /** The search had more than it returned. */
  more: boolean;
  unused: string[];
}

export function cardOf({ id, name, phone }: Contact): CustomerCard {
  return { type: 'customer', id, name, phone: phone ?? undefined };
}

/** Speech leaves out the apostrophe of "Dana's". */
export function withOrWithoutS(phrase: string): string[] {
  return [...new Set([phrase, phrase.replace(/(?<=..)s$/, '')])];
}

/** A whole name, so that "Dan" is never taken for Dana. */
function isCalled(
  { firstName, lastName, phone, email }: Customer,
  said: string,
): boolean {
  const key = matchKey(said);
  return (
    said === email ||
    [firstName, lastName, firstName + lastName, lastName + firstName].some(
      name => matchKey(name) === key,
    ) ||
    (/^\d{10,}$/.test(key) && !!phone?.endsWith(key))
  );
}

/** Search lists these first, so after any other there are no more to find. */
function startsLike({ firstName, lastName }: Contact, said: string): boolean {
  return [firstName + lastName, lastName + firstName].some(name =>
    matchKey(name).startsWith(matchKey(said)),
  );
}

/**
 * The customers whom the first name among the runs of words fits. A run may go
 * on past a full name, but is never cut to one word: "Dana Smith" must not
 * find Dana Whitfield.
 */
export async function findNamed(
  context: UserContext,
  runs: string[],
): Promise<Match | null> {
  for (const run of runs.slice(0, MAX_NAMES_TRIED)) {
    const words = run.split(' ');
    const lengths = new Set([
      Math.min(words.length, 4),
      Math.min(words.length, 3),
      Math.min(words.length, 2),
    ]);
    for (const length of lengths) {
      const phrase = words.slice(0, length).join(' ');
      for (const said of withOrWithoutS(phrase)) {
        const { items, nextCursor } = await searchCustomers(context, {
          q: said,
        });
        const called = items.filter(each => isCalled(each, said));
        if (called.length > 0) {
          const unused = [
            words.slice(length).join(' '),
            ...runs.filter(each => each !== run),
          ];
          return {
            said,
            customers: called,
            more:
              nextCursor !== null && startsLike(items[items.length - 1], said),
            unused: unused.filter(Boolean),
          };
        }
      }
    }
  }
  return null;
}

export function isOnePerson(
  match: Match | null,
): match is Match & { customers: [Customer] } {
  return match?.customers.length === 1 && !match.more;
}

/** For words that name nobody, or more than one person. */
export function whichCustomer(
  { user }: UserContext,
  runs: string[],
  match: Match | null,
): Reply {
  if (match) {
    const { said, customers: called, more, unused } = match;
    const capped = more || called.length > MAX_CARDS;
    const cards = called.slice(0, MAX_CARDS).map(cardOf);
    return {
      sentences: [
        `${quoted([said])} could be more than one customer.`,
        capped && `Showing the first ${cards.length}.`,
        'Open one, or ask again with the full name or the phone number.',
      ],
      cards,
      unused,
    };
  }
  const among = can(user, 'viewCustomer') ? 'in this store' : 'of yours';
  return {
    sentences: [
      runs.length > 0
        ? `I found no customer ${among} called ${quoted(runs)}.`
        : 'Which customer? Ask again with their name.',
    ],
  };
}
