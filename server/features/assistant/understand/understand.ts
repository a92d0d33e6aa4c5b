import { readList } from './lists';
import { readChange, readCustomer, readDraft, readSend } from './people';
import type { Question, Setting, Topic } from './question';
import { readWaiting } from './texts';
import { readVehicles } from './vehicles';
import { Words } from './words';

const HELP = /^(help|hi|hello)$|what can (you|i) (do|ask|answer|help)/;

/** Left unused, one of these would turn the answer into its opposite. */
const NEGATION =
  /\b(no|not|non|never|without|except|excluding|besides|other than|(is|are|has|have|do|does|did|was|wo|ca)nt)\b/;

/** Their words can as well be about the lot: "miles", "looking for". */
const LOOSE_TOPICS: Topic[] = ['trade', 'interest', 'reply'];

function leftOver(question: Question): string[] {
  if (question.kind === 'alternatives') {
    return question.sides.flatMap(leftOver);
  }
  return question.kind === 'vehicles' ? question.terms : question.unused;
}

function unlessNegated(question: Question | null): Question | null {
  const left = question && leftOver(question);
  const unused = left?.filter(run => NEGATION.test(run)) ?? [];
  return unused.length > 0 ? { kind: 'unknown', unused } : question;
}

/** What a question asks for. Pure: it reads no records, so names stay as words. */
export function understand(text: string, setting: Setting): Question {
  const read = (
    reader: (words: Words, within: Setting) => Question | null,
  ): Question | null =>
    unlessNegated(reader(new Words(text, setting.names), setting));

  if (new Words(text).has(HELP)) {
    return { kind: 'help', unused: [] };
  }
  const clear =
    read(readSend) ?? read(readDraft) ?? read(readChange) ?? read(readWaiting);
  if (clear?.kind === 'waiting' && clear.unused.length > 0) {
    // "Has Tom replied?"
    return {
      kind: 'customer',
      names: clear.unused,
      topics: ['reply'],
      when: { dates: [] },
      otherwise: clear,
      unused: [],
    };
  }
  if (clear) {
    return clear;
  }

  const person = read(readCustomer);
  const list = read(readList);
  const general: Question = list ??
    read(readVehicles) ?? { kind: 'unknown', unused: [] };
  if (
    person?.kind !== 'customer' ||
    (list &&
      list.kind !== 'unknown' &&
      (list.unused.length === 0 || person.names.length === 0))
  ) {
    return general;
  }
  // "Dana's appointment" is about a customer, even if there is no such person.
  const surelyPerson =
    person.topics.some(
      topic => general.kind === 'unknown' || !LOOSE_TOPICS.includes(topic),
    ) && !new Words(text).has(/appointments|appts/);
  if (surelyPerson) {
    return person;
  }
  const whollyRead =
    general.kind === 'alternatives' ||
    (general.kind === 'vehicles' && general.terms.length === 0);
  return whollyRead || person.names.length === 0
    ? general
    : { ...person, otherwise: general };
}
