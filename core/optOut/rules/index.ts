import { COMPLAINTS } from './complaints';
import { NO_CONTACT } from './noContact';
import { REMOVALS } from './removals';
import { STOP_WORDS } from './stopWords';

export { anyOf } from './rule';
export { WRONG_NUMBERS } from './wrongNumbers';
export const REQUESTS = [
  ...STOP_WORDS,
  ...NO_CONTACT,
  ...REMOVALS,
  ...COMPLAINTS,
];
