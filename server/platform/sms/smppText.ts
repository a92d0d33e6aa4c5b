import smpp, { type PduFields } from 'smpp';
import { splitText } from '../../../core/smsText';
import { nationalNumber } from './addresses';
import type { IncomingText, OutgoingText, PartPosition } from './carrier';
import type { Alphabet, SmppSettings } from './smppSettings';

// The library reads ASCII and receipts as GSM, which turns "$" into "¤" and
// "_" into "§", so it is told to hand over the bytes.
smpp.filters.message.decode = bytes => bytes;

const { ASCII: gsm, LATIN1: latin1, UCS2: ucs2 } = smpp.encodings;

/** What `data_coding` 0 can mean, and the characters that each lacks. */
const ALPHABETS = {
  gsm: { encoding: gsm, lacks: undefined },
  ascii: { encoding: latin1, lacks: /\P{ASCII}/u },
  latin1: { encoding: latin1, lacks: /[\u0100-\uffff]/ },
} satisfies Record<Alphabet, unknown>;

const CODING = { default: 0, ascii: 1, latin1: 3, ucs2: 8 };
const BINARY_CODINGS = [2, 4, 0xf4, 0xf5, 0xf6, 0xf7];
/** UCS-2 with a message class (GSM 03.38, section 4). */
const UCS2_CODINGS = [CODING.ucs2, 0x18, 0x19, 0x1a, 0x1b];
const TON = { international: 1, national: 2 };
const HAS_HEADER = 0x40;
const FINAL_RECEIPT = 1;
const HEADER_TAG = { part8Bit: 0x00, ports16Bit: 0x05, part16Bit: 0x08 };
/** Where a phone is told that a picture message waits to be fetched. */
const WAP_PUSH_PORT = 2948;

/** A foreign number has no national form, so it goes as international. */
function toAddress(
  phone: string,
  ton: number,
  storeNumber: string,
): { ton: number; digits: string } {
  if (ton !== TON.national) {
    return { ton, digits: phone.slice(1) };
  }
  const digits = nationalNumber(phone, storeNumber);
  return digits
    ? { ton, digits }
    : toAddress(phone, TON.international, storeNumber);
}

/** One `submit_sm` per segment. `reference` (0 to 255) ties them together. */
export function toSubmissions(
  { from, to, body }: OutgoingText,
  reference: number,
  settings: SmppSettings,
): PduFields[] {
  const { encoding, lacks } = ALPHABETS[settings.alphabet];
  const { isUnicode, segments } = splitText(body, lacks);
  const isLong = segments.length > 1;
  const header = (index: number): number[] =>
    isLong
      ? [5, HEADER_TAG.part8Bit, 3, reference, segments.length, index + 1]
      : [];
  const source = toAddress(from, settings.source_ton, from);
  const destination = toAddress(to, settings.dest_ton, from);
  return segments.map((segment, index) => ({
    source_addr_ton: source.ton,
    source_addr_npi: settings.source_npi,
    source_addr: source.digits,
    dest_addr_ton: destination.ton,
    dest_addr_npi: settings.dest_npi,
    destination_addr: destination.digits,
    esm_class: isLong ? HAS_HEADER : 0,
    registered_delivery: FINAL_RECEIPT,
    data_coding: isUnicode ? CODING.ucs2 : CODING.default,
    short_message: Buffer.concat([
      Buffer.from(header(index)),
      (isUnicode ? ucs2 : encoding).encode(segment),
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

export function toIncomingText(
  pdu: PduFields,
  alphabet: Alphabet,
): IncomingText {
  const content = contentOf(pdu);
  // eslint-disable-next-line no-bitwise
  const hasHeader = ((pdu.esm_class ?? 0) & HAS_HEADER) !== 0;
  const headerEnd = hasHeader ? (content[0] ?? 0) + 1 : 0;
  const header = readHeader(content.subarray(0, headerEnd));
  const bytes = content.subarray(headerEnd);
  const coding = pdu.data_coding ?? CODING.default;
  const hasNoWords =
    (pdu.dest_port ?? portIn(header)) === WAP_PUSH_PORT ||
    (BINARY_CODINGS.includes(coding) && bytes.some(isControlByte));
  const part = partIn(header) ?? partInTlvs(pdu);
  // A position that makes no sense is dropped, and the words are still shown.
  const isPart =
    part && part.total > 1 && part.index >= 1 && part.index <= part.total;
  return {
    from: fromAddress(pdu.source_addr, pdu.source_addr_ton),
    to: fromAddress(pdu.destination_addr, pdu.dest_addr_ton),
    body: hasNoWords ? '' : decode(bytes, coding, alphabet),
    part: isPart ? part : undefined,
  };
}

export function fromAddress(address = '', ton?: number): string {
  return ton === TON.international && /^\d+$/.test(address)
    ? `+${address}`
    : address;
}

const isControlByte = (byte: number): boolean => byte < '\t'.charCodeAt(0);

function decode(bytes: Buffer, coding: number, alphabet: Alphabet): string {
  if (UCS2_CODINGS.includes(coding)) {
    return ucs2.decode(bytes);
  }
  return [CODING.ascii, CODING.latin1, ...BINARY_CODINGS].includes(coding)
    ? latin1.decode(bytes)
    : ALPHABETS[alphabet].encoding.decode(bytes);
}

/** After its length, a header is a list of tag, length and value. */
function readHeader(bytes: Buffer): Map<number, Buffer> {
  const values = new Map<number, Buffer>();
  for (let at = 1; at + 1 < bytes.length; at += 2 + bytes[at + 1]) {
    values.set(bytes[at], bytes.subarray(at + 2, at + 2 + bytes[at + 1]));
  }
  return values;
}

function portIn(header: Map<number, Buffer>): number | undefined {
  const ports = header.get(HEADER_TAG.ports16Bit);
  return ports?.length === 4 ? ports.readUInt16BE() : undefined;
}

function partIn(header: Map<number, Buffer>): PartPosition | undefined {
  const value =
    header.get(HEADER_TAG.part8Bit) ?? header.get(HEADER_TAG.part16Bit);
  if (value?.length !== 3 && value?.length !== 4) {
    return undefined;
  }
  const [total, index] = value.subarray(-2);
  return { reference: value.readUIntBE(0, value.length - 2), total, index };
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
