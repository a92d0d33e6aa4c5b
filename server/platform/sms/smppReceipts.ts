import type { PduFields } from 'smpp';
import type { DeliveryReceipt } from './carrier';
import { contentOf } from './smppText';

const MESSAGE_TYPE_BITS = 0x3c;
const HEX = /^[0-9a-f]+$/i;

type Verdict = Pick<DeliveryReceipt, 'state' | 'reason'>;

const failed = (reason: string): Verdict => ({ state: 'failed', reason });

/** By `message_state`, and by how the receipt's text begins to spell it. */
const FINAL_STATES: [number, string, Verdict][] = [
  [2, 'DELIV', { state: 'delivered' }],
  [3, 'EXPIR', failed('Their phone could not be reached in time')],
  [4, 'DELET', failed('The carrier dropped it')],
  [5, 'UNDEL', failed('The carrier could not deliver it')],
  [5, 'FAIL', failed('The carrier could not deliver it')],
  [8, 'REJEC', failed('The carrier rejected it')],
];

/** Anything else that a carrier delivers is a customer's text. */
export function isAboutOurText(pdu: PduFields): boolean {
  // eslint-disable-next-line no-bitwise
  return ((pdu.esm_class ?? 0) & MESSAGE_TYPE_BITS) !== 0;
}

/** Carriers pad and capitalise one number differently from place to place. */
export function tidyCarrierId(id: string): string {
  return HEX.test(id) ? id.toLowerCase().replace(/^0+(?=.)/, '') : id;
}

/** Undefined when the receipt names no message. */
export function toReceipt(pdu: PduFields): DeliveryReceipt | undefined {
  // What follows "text:" quotes the message, which may itself say "stat:".
  const [fields] = contentOf(pdu)
    .toString('latin1')
    .split(/\btext:/i);
  const id = pdu.receipted_message_id || /\bid:(\S+)/i.exec(fields)?.[1];
  if (!id) {
    return undefined;
  }
  const stat = /\bstat:(\w+)/i.exec(fields)?.[1].toUpperCase();
  const final = FINAL_STATES.find(([code, word]) =>
    pdu.message_state === undefined
      ? stat?.startsWith(word)
      : pdu.message_state === code,
  );
  return {
    carrierId: tidyCarrierId(id),
    ...(final?.[2] ?? { state: 'sent' }),
    ...(HEX.test(id) && {
      respelled: { carrierIds: inOtherBases(id), to: pdu.source_addr ?? '' },
    }),
  };
}

function inOtherBases(id: string): string[] {
  const asDecimal = BigInt(`0x${id}`).toString(10);
  return /^\d+$/.test(id) ? [BigInt(id).toString(16), asDecimal] : [asDecimal];
}
