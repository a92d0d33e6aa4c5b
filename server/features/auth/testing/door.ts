import { setImmediate } from 'node:timers/promises';
import { RESEND_WAIT_SECONDS } from '../../../../core/signIn';
import { SECOND } from '../../../../core/time';
import type { World } from '../../../testing/world';

/** The sign-in requests of one device, for one email. */
export function doorOf(world: World, email: string, deviceKey?: string) {
  async function ask() {
    const response = await world.nobody.post('/auth/code', {
      email,
      deviceKey,
    });
    // The mailer sends on the next turn of the event loop.
    await setImmediate();
    return response;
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
    /** Spends the day's 20 guesses on four codes, and gives every response. */
    async lockOut() {
      const responses = [];
      for (let code = 0; code < 4; code++) {
        responses.push(await askAgain());
        for (let attempt = 0; attempt < 5; attempt++) {
          responses.push(await miss());
        }
      }
      return responses;
    },
  };
}

/** The code of a refusal, or else the status. */
export function outcome(response: Awaited<ReturnType<World['nobody']['get']>>) {
  return response.body?.error?.code ?? response.status;
}
