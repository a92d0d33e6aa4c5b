import type { PduFields } from 'smpp';
import type { DeliveryReceipt } from './carrier';
import { contentOf, fromAddress } from './smppText';

const MESSAGE_TYPE_BITS = 0x3c;
const HEX = /^[0-9a-f]+$/i;
/** How a receipt's text begins (SMPP 3.4, appendix B). */
const RECEIPT_TEXT =
  /^\s*id:\S+(\s+(sub|dlvrd|err|(submit|done)[ _]date):\S*)*\s+stat:\w/i;

const DELIVERED = { code: 2, word: 'DELIV' };
/** By `message_state`, and by how the receipt's text begins to spell it. */
const FAILURES = [
  { code: 3, word: 'EXPIR', why: 'Their phone could not be reached in time' },
  { code: 4, word: 'DELET', why: 'The carrier dropped it' },
  { code: 5, word: 'UNDEL', why: 'The carrier could not deliver it' },
  { code: 5, word: 'FAIL', why: 'The carrier could not deliver it' },
  { code: 8, word: 'REJEC', why: 'The carrier rejected it' },
];

/** Some carriers do not mark a receipt in `esm_class`, so its form counts too. */
export function isReceipt(pdu: PduFields): boolean {
  return (
    // eslint-disable-next-line no-bitwise
    ((pdu.esm_class ?? 0) & MESSAGE_TYPE_BITS) !== 0 ||
    Boolean(pdu.receipted_message_id && pdu.message_state) ||
    RECEIPT_TEXT.test(contentOf(pdu).toString('latin1'))
  );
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
  const stat = /\bstat:(\w+)/i.exec(fields)?.[1].toUpperCase() ?? '';
  const says = ({ code, word }: typeof DELIVERED): boolean =>
    pdu.message_state ? pdu.message_state === code : stat.startsWith(word);
  const failure = FAILURES.find(says);
  const progress = says(DELIVERED) ? 'delivered' : 'sent';
  return {
    carrierId: tidyCarrierId(id),
    state: failure ? 'failed' : progress,
    reason: failure && failure.why + errorNote(pdu, fields),
    respelled: HEX.test(id)
      ? {
          carrierIds: inOtherBases(id),
          to: fromAddress(pdu.source_addr, pdu.source_addr_ton),
        }
      : undefined,
  };
}

/** The codes are each network's own, so they are for quoting to the carrier. */
function errorNote(pdu: PduFields, fields: string): string {
  // After one byte for the kind of network (SMPP 3.4, section 5.3.2.31).
  const tlv = pdu.network_error_code;
  const code = [
    /\berr:(\w{1,12})/i.exec(fields)?.[1],
    tlv?.length === 3 ? String(tlv.readUInt16BE(1)) : undefined,
  ].find(given => given && /[^0]/.test(given));
  return code ? ` (error ${code})` : '';
}

function inOtherBases(id: string): string[] {
  const asDecimal = BigInt(`0x${id}`).toString(10);
  return /^\d+$/.test(id) ? [BigInt(id).toString(16), asDecimal] : [asDecimal];
}
