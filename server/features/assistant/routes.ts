import { turnAnswer, turnRequest } from '../../../core/api/assistant';
import { toIso } from '../../../core/time';
import { assistantTurns } from '../../platform/db/tables/assistant';
import { userRoute, type Route } from '../../platform/http/route';
import { Refusal } from '../../platform/refusal';
import { answer } from './answer/answer';
import { readQuestion } from './readQuestion';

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
