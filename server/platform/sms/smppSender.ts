import { randomInt } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { Semaphore } from 'async-mutex';
import smpp, { type PduFields } from 'smpp';
import type { OutgoingText, SendOutcome } from './carrier';
import { type SmppResponse, type SmppLink, statusName } from './smppLink';
import { tidyCarrierId } from './smppReceipts';
import type { SmppSettings } from './smppSettings';
import { toSubmissions } from './smppText';

const { ESME_RTHROTTLED, ESME_RINVBNDSTS } = smpp.errors;

export const THROTTLE_PAUSE_MS = 1000;
const MOST_TRIES_OF_A_LATER_PART = 10;

const REFUSALS: Record<string, string> = {
  ESME_RINVDSTADR: 'This number cannot receive texts',
  ESME_RINVSRCADR: "The carrier does not accept the store's number",
  ESME_RMSGQFUL: "The carrier's queue is full. Try again later",
  ESME_RTHROTTLED: 'The carrier is too busy. Try again later',
};

/** Sends texts part by part, within the carrier's rate and window. */
export function createSmppSender(
  settings: SmppSettings,
  onThrottled: () => void,
): (link: SmppLink, text: OutgoingText) => Promise<SendOutcome> {
  const window = new Semaphore(settings.window);
  let reference = randomInt(256);
  let nextTurn = 0;

  function submit(link: SmppLink, fields: PduFields): Promise<SmppResponse> {
    return window.runExclusive(async () => {
      const now = performance.now();
      const turn = Math.max(now, nextTurn);
      nextTurn = turn + 1000 / settings.segmentsPerSecond;
      if (turn > now) {
        await sleep(turn - now);
      }
      const response = await link.request('submit_sm', fields);
      if (hasStatus(response, ESME_RTHROTTLED)) {
        nextTurn = Math.max(nextTurn, performance.now() + THROTTLE_PAUSE_MS);
        onThrottled();
      } else if (hasStatus(response, ESME_RINVBNDSTS)) {
        link.close('the carrier forgot the bind');
        return 'unsent';
      }
      return response;
    });
  }

  /** Once a part has gone the text cannot rejoin the queue, so this insists. */
  async function submitLaterPart(
    link: SmppLink,
    fields: PduFields,
  ): Promise<SmppResponse> {
    for (let tries = 1; ; tries++) {
      const response = await submit(link, fields);
      if (
        !hasStatus(response, ESME_RTHROTTLED) ||
        tries === MOST_TRIES_OF_A_LATER_PART
      ) {
        return response;
      }
    }
  }

  return async (link, text) => {
    reference = (reference + 1) % 256;
    const carrierIds: string[] = [];
    for (const fields of toSubmissions(text, reference)) {
      const isFirst = carrierIds.length === 0;
      const response = await (isFirst ? submit : submitLaterPart)(link, fields);
      if (
        isFirst &&
        (response === 'unsent' || hasStatus(response, ESME_RTHROTTLED))
      ) {
        return { result: 'unavailable' };
      }
      if (typeof response === 'string') {
        return { result: 'unknown' };
      }
      if (response.command_status) {
        return refusal(response.command_status, isFirst);
      }
      carrierIds.push(tidyCarrierId(response.message_id ?? ''));
    }
    return { result: 'accepted', carrierIds };
  };
}

function hasStatus(response: SmppResponse, status: number): boolean {
  return typeof response !== 'string' && response.command_status === status;
}

function refusal(status: number, isFirstPart: boolean): SendOutcome {
  const name = statusName(status);
  const why = REFUSALS[name] ?? `The carrier refused it (${name})`;
  return {
    result: 'refused',
    reason: isFirstPart ? why : `Only part of it was sent. ${why}`,
  };
}
