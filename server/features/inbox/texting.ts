import { setTimeout as sleep } from 'node:timers/promises';
import { Mutex } from 'async-mutex';
import { SECOND } from '../../../core/time';
import type { Services } from '../../platform/context';
import type { Notice } from '../../platform/realtime/notices';
import type { Carrier, SendOutcome } from '../../platform/sms/carrier';
import { doChores } from './chores';
import { claimNext, recordOutcome, renewClaims, type Claim } from './claims';
import { receiveText } from './inbound';
import { applyReceipts, receiveReceipt } from './receipts';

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

/** Runs one at a time; calls made meanwhile share the next run. */
function coalesced(work: () => Promise<void>): () => Promise<void> {
  const turns = new Mutex();
  let next: Promise<void> | undefined;
  return () =>
    (next ??= turns.runExclusive(() => {
      next = undefined;
      return work();
    }));
}

/** Starts the carrier and the worker. With no carrier, texts fail. */
export function startTexting(
  services: Services,
  carrier: Carrier | null,
): Texting {
  const { database, log } = services;
  const sending = new Map<Claim, Promise<void>>();
  const ownClaims = (): Claim[] => [...sending.keys()];
  let claimsMade = 0;
  let stopping = false;

  const report = (err: unknown): void => log.error({ err }, 'Texting failed');
  const reportAndRethrow = (err: unknown): never => {
    report(err);
    throw err;
  };

  async function send(claim: Claim): Promise<void> {
    const outcome = carrier ? await carrier.send(claim.text) : NOT_SET_UP;
    // Only this process knows the outcome, so it waits out a database outage.
    for (;;) {
      try {
        await recordOutcome(services, claim, outcome);
        return await applyReceipts(services, claim.message.id);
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
      const claim = await claimNext(services);
      if (claim === 'none') {
        return;
      } else if (claim === 'busy') {
        await sleep(BUSY_WAIT_MS);
      } else if (claim !== 'again') {
        const sent = send(claim)
          .catch(report)
          .finally(() => {
            sending.delete(claim);
            wake();
          });
        sending.set(claim, sent);
        claimsMade++;
      }
    }
  });
  const chores = coalesced(async () =>
    stopping ? undefined : doChores(services, ownClaims),
  );
  const renew = coalesced(async () =>
    sending.size > 0 ? renewClaims(services, ownClaims()) : undefined,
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
      madeBefore = claimsMade;
      await Promise.all(sending.values());
      await sendQueued();
    } while (claimsMade > madeBefore);
  }

  const ticker = setInterval(() => {
    wake();
    chores().catch(report);
    renew().catch(report);
  }, TICK);
  database.notices.on('notice', onNotice);
  carrier?.start({
    onText: text => receiveText(services, text).catch(reportAndRethrow),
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
      await renew();
      await carrier?.stop();
    },
  };
}
