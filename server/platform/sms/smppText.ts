import smpp, { type PduFields } from 'smpp';
import { splitText } from '../../../core/smsText';
import type { IncomingText, OutgoingText, PartPosition } from './carrier';

// The library reads ASCII and receipts as GSM, which turns "$" into "¤" and
// "_" into "§", so it is told to hand over the bytes.
smpp.filters.message.decode = bytes => bytes;

const { ASCII: gsm, LATIN1: latin1, UCS2: ucs2 } = smpp.encodings;

const HAS_HEADER = 0x40;
const INTERNATIONAL = 1;
const E164_PLAN = 1;
const FINAL_RECEIPT = 1;
const PART_WITH_8_BIT_REFERENCE = 0x00;
const PART_WITH_16_BIT_REFERENCE = 0x08;

/** One `submit_sm` per segment. `reference` (0 to 255) ties them together. */
export function toSubmissions(
  text: OutgoingText,
  reference: number,
): PduFields[] {
  const { alphabet, segments } = splitText(text.body);
  const isLong = segments.length > 1;
  const header = (index: number): number[] =>
    isLong
      ? [5, PART_WITH_8_BIT_REFERENCE, 3, reference, segments.length, index + 1]
      : [];
  return segments.map((segment, index) => ({
    source_addr_ton: INTERNATIONAL,
    source_addr_npi: E164_PLAN,
    source_addr: text.from.slice(1),
    dest_addr_ton: INTERNATIONAL,
    dest_addr_npi: E164_PLAN,
    destination_addr: text.to.slice(1),
    esm_class: isLong ? HAS_HEADER : 0,
    registered_delivery: FINAL_RECEIPT,
    data_coding: alphabet === 'gsm' ? 0 : 8,
    short_message: Buffer.concat([
      Buffer.from(header(index)),
      (alphabet === 'gsm' ? gsm : ucs2).encode(segment),
    ]),
  }));
}

export function contentOf(pdu: PduFields): Buffer {
  return Buffer.concat(
    [pdu.short_message, pdu.message_payload].filter(
      bytes => bytes !== undefined,
    ),
  );
}

/* eslint-disable no-bitwise -- SMPP packs these flags into single bytes. */
export function toIncomingText(pdu: PduFields): IncomingText {
  const content = contentOf(pdu);
  const hasHeader = ((pdu.esm_class ?? 0) & HAS_HEADER) !== 0;
  const headerEnd = hasHeader ? (content[0] ?? 0) + 1 : 0;
  const part = partInHeader(content.subarray(0, headerEnd)) ?? partInTlvs(pdu);
  // A position that makes no sense is dropped, and the words are still shown.
  const isPart =
    part && part.total > 1 && part.index >= 1 && part.index <= part.total;
  return {
    from: pdu.source_addr ?? '',
    to: pdu.destination_addr ?? '',
    body: decode(content.subarray(headerEnd), pdu.data_coding ?? 0),
    ...(isPart && { part }),
  };
}

function decode(bytes: Buffer, dataCoding: number): string {
  if (dataCoding === 1 || dataCoding === 3) {
    return latin1.decode(bytes);
  }
  // 8 itself, or 8 with a message class (GSM 03.38, section 4).
  const isUcs2 = dataCoding === 8 || (dataCoding & 0xfc) === 0x18;
  return (isUcs2 ? ucs2 : gsm).decode(bytes);
}
/* eslint-enable no-bitwise */

/** After its length, a header is a list of tag, length and value. */
function partInHeader(header: Buffer): PartPosition | undefined {
  for (let at = 1; at + 1 < header.length; at += 2 + header[at + 1]) {
    const tag = header[at];
    const value = header.subarray(at + 2, at + 2 + header[at + 1]);
    if (
      (tag === PART_WITH_8_BIT_REFERENCE && value.length === 3) ||
      (tag === PART_WITH_16_BIT_REFERENCE && value.length === 4)
    ) {
      const [total, index] = value.subarray(-2);
      return { reference: value.readUIntBE(0, value.length - 2), total, index };
    }
  }
  return undefined;
}

function partInTlvs(pdu: PduFields): PartPosition | undefined {
  return pdu.sar_msg_ref_num === undefined
    ? undefined
    : {
        reference: pdu.sar_msg_ref_num,
        total: pdu.sar_total_segments ?? 0,
        index: pdu.sar_segment_seqnum ?? 0,
      };
}
