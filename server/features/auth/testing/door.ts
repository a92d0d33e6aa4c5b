import { setImmediate } from 'node:timers/promises';
import { RESEND_WAIT_SECONDS } from '../../../../core/signIn';
import { SECOND } from '../../../../core/time';
import type { World } from '../../../testing/world';

/** The sign-in requests of one device, for one email. */
export function doorOf(world: World, email: string, deviceKey?: string) {
  async function ask() {
    const answer = await world.nobody.post('/auth/code', { email, deviceKey });
    // The mail is posted in an earlier turn of the same queue.
    await setImmediate();
    return answer;
  }
  const enter = (code = world.codeFor(email), retryKey?: string) =>
    world.nobody.post('/auth/verify', { email, deviceKey, code, retryKey });
  const miss = () =>
    enter(world.codeFor(email) === '000000' ? '000001' : '000000');
  const askAgain = () => {
    world.clock.advance(RESEND_WAIT_SECONDS * SECOND);
    return ask();
  };

  return {
    ...{ ask, askAgain, enter, miss },
    mailCount: () => world.mails.filter(({ to }) => to === email).length,
    async signIn() {
      await askAgain();
      return enter();
    },
    /** Spends the day's 20 guesses on four codes, and gives every answer. */
    async lockOut() {
      const answers = [];
      for (let code = 0; code < 4; code++) {
        answers.push(await askAgain());
        for (let attempt = 0; attempt < 5; attempt++) {
          answers.push(await miss());
        }
      }
      return answers;
    },
  };
}

/** The code of a refusal, or else the status. */
export function outcome(answer: Awaited<ReturnType<World['nobody']['get']>>) {
  return answer.body?.error?.code ?? answer.status;
}
