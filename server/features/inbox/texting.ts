import { setTimeout as sleep } from 'node:timers/promises';
import { SECOND } from '../../../core/time';
import type { Services } from '../../platform/context';
import type { Notice } from '../../platform/realtime/notices';
import type { Carrier, SendOutcome } from '../../platform/sms/carrier';
import { coalesced } from '../../platform/sms/coalesced';
import { doChores } from './chores';
import { receiveText } from './inbound';
import { applyReceipts, receiveReceipt } from './receipts';
import { forgetConfirmed } from './repeats';
import {
  beginNextSend,
  recordOutcome,
  extendDeadlines,
  type SendAttempt,
} from './sendAttempts';

/** Also the most texts that a crash can leave in doubt. */
const SENDS_AT_ONCE = 4;
const TICK = SECOND;
const BUSY_WAIT_MS = 25;
const NOT_SET_UP: SendOutcome = {
  result: 'refused',
  reason: 'Texting is not set up',
};

export interface Texting {
  /** Resolves once everything that is due by the clock has been dealt with. */
  drain(): Promise<void>;
  stop(): Promise<void>;
}

/** Starts the carrier and the worker. With no carrier, texts fail. */
export function startTexting(
  services: Services,
  carrier: Carrier | null,
): Texting {
  const { database, log } = services;
  const sending = new Map<SendAttempt, Promise<void>>();
  const ownAttempts = (): SendAttempt[] => [...sending.keys()];
  let attemptsMade = 0;
  let linkedSince: number | undefined;
  let stopping = false;

  const report = (err: unknown): void => log.error({ err }, 'Texting failed');
  const reportAndRethrow = (err: unknown): never => {
    report(err);
    throw err;
  };

  async function send(attempt: SendAttempt): Promise<void> {
    const outcome = carrier ? await carrier.send(attempt.text) : NOT_SET_UP;
    // Only this process knows the outcome, so it waits out a database outage.
    for (;;) {
      try {
        await recordOutcome(services, attempt, outcome);
        return await applyReceipts(services, attempt.message.id);
      } catch (err) {
        if (stopping) {
          throw err;
        }
        report(err);
        await sleep(TICK);
      }
    }
  }

  const sendQueued = coalesced(async () => {
    while (
      !stopping &&
      sending.size < SENDS_AT_ONCE &&
      (carrier?.isReady() ?? true)
    ) {
      const attempt = await beginNextSend(services);
      if (attempt === 'none') {
        return;
      } else if (attempt === 'busy') {
        await sleep(BUSY_WAIT_MS);
      } else if (attempt !== 'again') {
        const sent = send(attempt)
          .catch(report)
          .finally(() => {
            sending.delete(attempt);
            wake();
          });
        sending.set(attempt, sent);
        attemptsMade++;
      }
    }
  });
  const chores = coalesced(async () => {
    const isLinked = carrier?.isLinked() ?? true;
    linkedSince = isLinked ? linkedSince ?? services.clock() : undefined;
    if (!stopping) {
      await doChores(services, ownAttempts, linkedSince);
    }
  });
  const extend = coalesced(async () =>
    sending.size > 0 ? extendDeadlines(services, ownAttempts()) : undefined,
  );

  function wake(): void {
    sendQueued().catch(report);
  }

  function onNotice({ kind }: Notice): void {
    if (kind === 'message.new' || kind === 'message.status') {
      wake();
    }
  }

  async function drain(): Promise<void> {
    await chores();
    let madeBefore: number;
    do {
      madeBefore = attemptsMade;
      await Promise.all(sending.values());
      await sendQueued();
    } while (attemptsMade > madeBefore);
  }

  const ticker = setInterval(() => {
    wake();
    chores().catch(report);
    extend().catch(report);
  }, TICK);
  database.notices.on('notice', onNotice);
  carrier?.start({
    onText: (text, delivery) =>
      receiveText(services, text, delivery).catch(reportAndRethrow),
    onConfirmed: ids => forgetConfirmed(services, ids).catch(report),
    onReceipt: receipt =>
      receiveReceipt(services, receipt).catch(reportAndRethrow),
    onReady: wake,
  });

  return {
    drain,
    async stop() {
      stopping = true;
      database.notices.off('notice', onNotice);
      await Promise.allSettled([chores(), sendQueued()]);
      await Promise.all(sending.values());
      clearInterval(ticker);
      await extend();
      await carrier?.stop();
    },
  };
}
