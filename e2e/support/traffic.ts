import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { expect, onTestFinished } from 'vitest';
import type { Message } from '../../core/api/inbox';
import { SECOND } from '../../core/time';
import { BODY_MARK, inTime, type Site } from './site';
import { STORE_NUMBER } from './smppCarrier';

const PAUSE_MS = 30;
/** Replies wait for receipts, so that a slow machine is not buried in them. */
const MOST_OPEN_RECEIPTS = 2;

const bodiesOf = (messages: Message[]) => messages.map(({ body }) => body);

/**
 * Texts both ways until `settle`. Like the app and a carrier, each side repeats
 * a text until it is acknowledged, and never after.
 */
export async function startTraffic(site: Site, customerCount: number) {
  const { peer, server, admin } = site;
  const customers = (await site.addCustomers(customerCount)).map(customer => ({
    ...customer,
    acknowledged: { in: [] as string[], out: [] as string[] },
  }));
  type Customer = (typeof customers)[number];
  const counts = { in: 0, out: 0 };
  const receipted = new Set<string>();
  const refusals: unknown[] = [];
  let openReceipts = 0;
  let flowing = true;
  let abandoned = false;
  onTestFinished(() => {
    flowing = false;
    abandoned = true;
  });

  peer.onSubmit = async submission => {
    submission.answer();
    openReceipts++;
    if ((await peer.sendReceipt(submission)) === 0) {
      receipted.add(submission.text);
    }
    openReceipts--;
  };

  const attempts = {
    async in({ phone }: Customer, text: string) {
      return (
        (await peer.deliver({ from: phone, to: STORE_NUMBER, text })) === 0
      );
    },
    async out({ id: customerId }: Customer, body: string, id: string) {
      const answer =
        server.url &&
        openReceipts <= MOST_OPEN_RECEIPTS &&
        (await admin()
          .post('/messages', { id, customerId, body })
          .catch(() => undefined));
      if (!answer || answer.status >= 500) {
        return false;
      }
      if (answer.status >= 300) {
        refusals.push(answer);
      }
      return true;
    },
  };

  async function flow(direction: 'in' | 'out') {
    while (flowing) {
      const customer = customers[counts[direction] % customers.length];
      const body = `${BODY_MARK} ${direction} ${counts[direction]}`;
      const id = randomUUID();
      do {
        await sleep(PAUSE_MS);
      } while (!abandoned && !(await attempts[direction](customer, body, id)));
      customer.acknowledged[direction].push(body);
      counts[direction]++;
    }
  }
  const flows = Promise.all([flow('in'), flow('out')]);

  /** The thread, once no reply in it has anything left to wait for. */
  const settledThread = ({ id }: Customer) =>
    inTime(async () => {
      const thread = await site.thread(id);
      const pending = thread.filter(
        ({ status, body }) =>
          status === 'queued' || (status === 'sent' && receipted.has(body)),
      );
      expect(pending).toEqual([]);
      return thread;
    }, SECOND / 2);

  async function audit(customer: Customer) {
    const thread = await settledThread(customer);
    const replies = thread.filter(({ direction }) => direction === 'out');
    const heard = bodiesOf(
      thread.filter(({ direction }) => direction === 'in'),
    );
    expect(bodiesOf(replies)).toEqual(customer.acknowledged.out);
    expect([...new Set(heard)]).toEqual(customer.acknowledged.in);

    // Each left once and in order. Only one that is in doubt may not have left.
    const handedOver = site.handedOver(customer.phone);
    const left = replies.filter(
      ({ status, body }) => status !== 'failed' || handedOver.includes(body),
    );
    expect(handedOver).toEqual(bodiesOf(left));
    const failed = replies.filter(({ status }) => status === 'failed');
    for (const { error } of failed) {
      expect(error).toBe('May not have been delivered');
    }
    return {
      inDoubt: failed.length,
      shownTwice: heard.length - customer.acknowledged.in.length,
    };
  }

  const progress = {
    written: () => counts.out,
    heard: () => counts.in,
    handedOver: () => peer.submissions.length,
  };

  return {
    /** Waits for so many more texts at each of these stages. */
    async advance(more: number, stages = Object.values(progress)) {
      await Promise.all(
        stages.map(count => {
          const goal = count() + more;
          return inTime(() => expect(count()).toBeGreaterThanOrEqual(goal), 5);
        }),
      );
    },
    ...progress,

    /** Ends the flow, and checks that nothing was lost, reordered or sent twice. */
    async settle() {
      flowing = false;
      await flows;
      expect(refusals).toEqual([]);
      const totals = { inDoubt: 0, shownTwice: 0 };
      for (const customer of customers) {
        const { inDoubt, shownTwice } = await audit(customer);
        totals.inDoubt += inDoubt;
        totals.shownTwice += shownTwice;
      }
      return totals;
    },
  };
}
