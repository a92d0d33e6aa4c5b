import { randomInt } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { Semaphore } from 'async-mutex';
import type { PduFields } from 'smpp';
import type { OutgoingText, SendOutcome } from './carrier';
import { type SmppLink, type SmppResponse, statusName } from './smppLink';
import { tidyCarrierId } from './smppReceipts';
import type { SmppSettings } from './smppSettings';
import { toSubmissions } from './smppText';

export const PAUSE_MS = 1000;
const MOST_TRIES_OF_A_LATER_PART = 10;

/** The carrier took nothing, and may take the same text later. */
const TEMPORARY_ERRORS: Record<string, string> = {
  ESME_RSYSERR: 'The carrier has a fault',
  ESME_RMSGQFUL: "The carrier's queue is full",
  ESME_RTHROTTLED: 'The carrier is too busy',
  ESME_RX_T_APPN: 'The carrier has a fault',
};
const REFUSALS: Record<string, string> = {
  ...TEMPORARY_ERRORS,
  ESME_RINVDSTADR: 'This number cannot receive texts',
  ESME_RINVSRCADR: "The carrier does not accept the store's number",
};

const statusOf = (response: SmppResponse): string =>
  typeof response === 'string' ? response : statusName(response.command_status);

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
      nextTurn = turn + 1000 / settings.rate;
      if (turn > now) {
        await sleep(turn - now);
      }
      const response = await link.request('submit_sm', fields);
      if (statusOf(response) === 'ESME_RTHROTTLED') {
        nextTurn = Math.max(nextTurn, performance.now() + PAUSE_MS);
        onThrottled();
      } else if (statusOf(response) === 'ESME_RINVBNDSTS') {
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
        !TEMPORARY_ERRORS[statusOf(response)] ||
        tries === MOST_TRIES_OF_A_LATER_PART
      ) {
        return response;
      }
      await sleep(PAUSE_MS);
    }
  }

  return async (link, text) => {
    reference = (reference + 1) % 256;
    const carrierIds: string[] = [];
    for (const fields of toSubmissions(text, reference, settings)) {
      const isFirst = carrierIds.length === 0;
      const response = await (isFirst ? submit : submitLaterPart)(link, fields);
      if (typeof response === 'string' || response.command_status) {
        return setback(statusOf(response), isFirst);
      }
      carrierIds.push(tidyCarrierId(response.message_id ?? ''));
    }
    return { result: 'accepted', carrierIds };
  };
}

function setback(status: string, isFirstPart: boolean): SendOutcome {
  if (isFirstPart && (status === 'unsent' || status === 'ESME_RTHROTTLED')) {
    return { result: 'unavailable' };
  }
  if (status === 'unsent' || status === 'lost') {
    return { result: 'unknown' };
  }
  const reason = REFUSALS[status] ?? `The carrier refused it (${status})`;
  return isFirstPart
    ? { result: TEMPORARY_ERRORS[status] ? 'deferred' : 'refused', reason }
    : { result: 'refused', reason: `Only part of it was sent. ${reason}` };
}
