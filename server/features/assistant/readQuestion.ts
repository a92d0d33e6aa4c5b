/** Understands a question, with the store's records to tell its names from its words. */
import { and, eq, inArray } from 'drizzle-orm';
import { range, windowed } from 'es-toolkit';
import { matchKey } from '../../../core/names';
import { storeDate } from '../../../core/time';
import type { UserContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { users } from '../../platform/db/tables/staff';
import { visibleIn } from '../customers/search';
import { stockedMakes } from '../inventory/inventory';
import { findNamed, withOrWithoutS } from './answer/names';
import { PEOPLE } from './understand/lists';
import type { Question } from './understand/question';
import { understand } from './understand/understand';
import { isFiller, plain, Words } from './understand/words';

const LONGEST_NAME = 4;
const EMAILS = /[\w.+-]+@[\w-]+(\.[\w-]+)+/g;

/** The whole names, of customers whom the user may see, that a question holds. */
async function wholeNamesIn(
  context: UserContext,
  text: string,
): Promise<string[]> {
  const words = text
    .split(/['’]s\b|[^\p{L}\p{M}'’]+/u)
    .map(matchKey)
    .filter(Boolean);
  const keys = range(2, LONGEST_NAME + 1)
    .flatMap(length => windowed(words, length))
    .flatMap(phrase => withOrWithoutS(phrase.join('')));
  const named = await context.db
    .selectDistinct({
      firstName: customers.firstName,
      lastName: customers.lastName,
    })
    .from(customers)
    .where(
      and(visibleIn(context, customers), inArray(customers.firstLastKey, keys)),
    );
  return named.map(({ firstName, lastName }) => `${firstName} ${lastName}`);
}

/** "Tom Worth" is somebody's name, though a rule took "worth" and left "tom". */
function capitalisedNames(text: string, firstNames: string[]): string[] {
  const hasLowerCase = /(^|\s)\p{Ll}/u.test(text);
  const pairs = text.matchAll(
    /(?<!\S)(?=(\p{Lu}\p{Ll}+) (?!\S*day\b|Tomorrow|Please|Thanks|About)(\p{Lu}\p{Ll}+)(?![\p{L}\p{N}-]))/gu,
  );
  return [...pairs]
    .filter(([, first]) => hasLowerCase && firstNames.includes(plain(first)))
    .map(([, first, last]) => `${first} ${last}`);
}

/** The words that a rule took, but that may have been a name: Miles, Chase. */
function possibleNames(text: string, question: Question): string[] {
  const words = plain(text).split(' ');
  if ('names' in question && question.names.length === 0) {
    return words
      .filter(
        (word, at) =>
          !isFiller(word) || ['s', undefined].includes(words[at + 1]),
      )
      .reverse();
  }
  // "Is Chase coming in today?" reads as a question about the day's list.
  const isList = 'filter' in question && !question.owner;
  return isList && !new Words(text).has(PEOPLE)
    ? words.filter(
        (word, at) =>
          !isFiller(word) &&
          (/^(is|s|does|did|has)$/.test(words[at - 1]) ||
            words[at + 1] === 's'),
      )
    : [];
}

export async function readQuestion(
  context: UserContext,
  text: string,
): Promise<Question> {
  const { db, store, user, now } = context;
  const setting = {
    today: storeDate(now, store.timezone),
    makes: await stockedMakes(context),
    staff: await db
      .select({ id: users.id, name: users.name })
      .from(users)
      .where(eq(users.dealershipId, store.id)),
    user,
  };
  const names = [
    ...(text.match(EMAILS) ?? []),
    ...(await wholeNamesIn(context, text)),
  ];
  const question = understand(text, { ...setting, names });
  const single = await findNamed(context, possibleNames(text, question));
  const missed = single
    ? [single.said]
    : capitalisedNames(text, 'names' in question ? question.names : []);
  return missed.length > 0
    ? understand(text, { ...setting, names: [...names, ...missed] })
    : question;
}
