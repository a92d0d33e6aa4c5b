import { clockLabel, dateLabel, storeDate } from '../../../../core/time';
import type { UserContext } from '../../../platform/context';
import { optOutState } from '../../inbox/optOutState';
import type { DraftQuestion } from '../understand/question';
import { nextAppointment, noAppointment, recordFor } from './customer';
import { cardOf } from './names';
import type { Reply } from './reply';
import { kindWords } from './vehicles';

export const NEVER_SENDS =
  'I never send texts. Open a draft in its conversation, check it and tap Send.';

/** The date is written out, since a text held overnight would make "tomorrow" wrong. */
function reminderOf(at: number, timezone: string): string {
  const day = dateLabel(storeDate(at, timezone), 'dddd, MMM D');
  return `A reminder of your appointment on ${day} at ${clockLabel(
    at,
    timezone,
  )}. Does that still work for you?`;
}

function followUpOf({ about }: DraftQuestion): string {
  return `I wanted to follow up${
    about ? ` on the ${kindWords(about)}` : ''
  }. Is there anything I can answer for you, or a good time to stop by?`;
}

/**
 * A draft is built from names, a time and a model in stock. No note, message or
 * word of the question goes in, so neither can anything about money or credit.
 */
export async function answerDraft(
  context: UserContext,
  question: DraftQuestion,
  customerId: string,
): Promise<Reply> {
  const { user, store } = context;
  const record = await recordFor(context, customerId);
  const { id, name, firstName } = record;
  const refuse = (reason: string): Reply => ({
    sentences: [reason],
    cards: [cardOf(record)],
  });

  if (!record.phone) {
    return refuse(`${name} has no mobile number, so there is no draft.`);
  }
  const { optedOut, optOutPending } = await optOutState(context, record.phone);
  if (optedOut || optOutPending) {
    return refuse(
      `${name} ${
        optedOut ? 'has opted out of texts' : 'may have asked not to be texted'
      }, so there is no draft.`,
    );
  }
  const reminding = question.purpose === 'reminder';
  const at = reminding && nextAppointment(context, record, question.when);
  if (reminding && !at) {
    return refuse(
      `${name}: ${noAppointment(
        context,
        question.when,
      )} There is nothing to remind them of.`,
    );
  }
  const greeting = `${`Hi ${firstName}`.trim()}, it's ${
    user.name.split(' ')[0]
  } at ${store.name.replace(/\.$/, '')}.`;
  const body = `${greeting} ${
    at ? reminderOf(at, store.timezone) : followUpOf(question)
  }`;
  return {
    sentences: [
      `Here is a ${
        reminding ? 'reminder' : 'follow-up'
      } for ${name}. Nothing has been sent.`,
    ],
    cards: [{ type: 'draft', id, name, body }],
  };
}
