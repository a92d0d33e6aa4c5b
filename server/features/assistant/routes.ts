import { eq } from 'drizzle-orm';
import { turnAnswer, turnRequest } from '../../../core/api/assistant';
import { storeDate, toIso } from '../../../core/time';
import type { UserContext } from '../../platform/context';
import { assistantTurns } from '../../platform/db/tables/assistant';
import { users } from '../../platform/db/tables/staff';
import { userRoute, type Route } from '../../platform/http/route';
import { Refusal } from '../../platform/refusal';
import { stockedMakes } from '../inventory/inventory';
import { answer } from './answer/answer';
import { singleNamesIn, wholeNamesIn } from './answer/names';
import type { Question } from './understand/question';
import { understand } from './understand/understand';

async function readQuestion(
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
  const question = understand(text, {
    ...setting,
    names: await wholeNamesIn(context, text),
  });
  // A rule has used the name up, as with a customer called Miles.
  return 'names' in question && question.names.length === 0
    ? understand(text, {
        ...setting,
        names: await singleNamesIn(context, text),
      })
    : question;
}

export const assistantRoutes: Route[] = [
  userRoute(
    {
      method: 'post',
      path: '/assistant/turn',
      summary: 'Ask the assistant; 403 when it is off for the store',
      body: turnRequest,
      response: turnAnswer,
    },
    async (context, { body: { question } }) => {
      const { db, store, user, now } = context;
      if (!store.assistantEnabled) {
        throw new Refusal(
          403,
          'assistant_off',
          'The assistant is switched off for this store.',
        );
      }
      const understood = await readQuestion(context, question);
      const answered = await answer(context, understood);
      await db.insert(assistantTurns).values({
        ...answered,
        question,
        dealershipId: store.id,
        userId: user.id,
        createdAt: toIso(now),
      });
      return answered;
    },
  ),
];
