import { matchKey } from '../../../core/names';
import type { CustomerRow } from './access';

type NameColumns = Pick<
  CustomerRow,
  'firstName' | 'lastName' | 'firstLastKey' | 'lastFirstKey'
>;

/** A name together with the keys that search finds it by. */
export function nameColumns(firstName: string, lastName: string): NameColumns {
  const first = matchKey(firstName);
  const last = matchKey(lastName);
  return {
    firstName,
    lastName,
    firstLastKey: first + last,
    lastFirstKey: last + first,
  };
}
