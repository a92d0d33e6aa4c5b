import type { TurnAnswer } from '../../../../core/api/assistant';
import type { UserContext } from '../../../platform/context';
import type { Question } from '../understand/question';
import { answerCustomer } from './customer';
import { answerDraft, NEVER_SENDS } from './draft';
import { answerList } from './lists';
import { findNamed, isOnePerson, whichCustomer } from './names';
import { quoted, type Reply } from './reply';
import { answerWaiting } from './texts';
import { answerAlternatives, answerVehicles } from './vehicles';

const ABILITIES =
  'I can tell you who to work, a day’s appointments and follow-ups, who is waiting for a reply, what is in stock, and a customer’s equity, outlook or next appointment. I can also draft a follow-up or a reminder.';

const FIXED = {
  send: ['Nothing was sent.', NEVER_SENDS],
  change: ['I only read records, so nothing was changed.', ABILITIES],
  help: [ABILITIES],
  unknown: ['I did not understand that.', ABILITIES],
};

async function replyTo(
  context: UserContext,
  question: Question,
): Promise<Reply> {
  switch (question.kind) {
    case 'worklist':
    case 'appointments':
      return answerList(context, question);
    case 'waiting':
      return answerWaiting(context, question);
    case 'vehicles':
      return answerVehicles(context, question);
    case 'alternatives':
      return answerAlternatives(context, question);
    case 'customer':
    case 'draft': {
      const match = await findNamed(context, question.names);
      const otherwise = question.kind === 'customer' && question.otherwise;
      // One stray word that is also a name does not make it a question about them.
      if (otherwise && (!match || match.unused.length > 0)) {
        const reply = await replyTo(context, otherwise);
        return {
          ...reply,
          unused: [...otherwise.unused, ...(reply.unused ?? [])],
        };
      }
      if (!isOnePerson(match)) {
        return whichCustomer(context, question.names, match);
      }
      const [{ id }] = match.customers;
      const reply = await (question.kind === 'draft'
        ? answerDraft(context, question, id)
        : answerCustomer(context, question, id));
      return { ...reply, unused: match.unused };
    }
    default:
      return { sentences: FIXED[question.kind] };
  }
}

export async function answer(
  context: UserContext,
  question: Question,
): Promise<TurnAnswer> {
  const {
    sentences,
    cards = [],
    unused = [],
  } = await replyTo(context, question);
  const left = [...question.unused, ...unused];
  return {
    answerText: [
      ...sentences,
      left.length > 0 && `I could not use ${quoted(left)}.`,
    ]
      .filter(Boolean)
      .join(' '),
    cards,
    draftBody: cards.find(card => card.type === 'draft')?.body ?? null,
  };
}
