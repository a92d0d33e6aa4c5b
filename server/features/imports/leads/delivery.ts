/** Finds the ADF in what a provider delivers: a mail, or a bare document. */
import { Parser } from 'htmlparser2';
import PostalMime, { type Email } from 'postal-mime';
import { MAX_ADF_BYTES, MAX_MAIL_BYTES } from '../../../../core/limits';
import { Refusal } from '../../../platform/refusal';
import { decodeText } from '../file/decode';
import { badFile, overLimit } from '../problems';
import { mentionsAdf, prospectTags, type Tag } from './adfDocument';

export interface Delivery {
  /** Empty if there is no ADF in it. */
  prospects: Tag[];
  /** The mail's own date, if it has one. */
  sentAt?: number;
}

const MAIL_HEADER = /^(From |[\w-]+:)/;
const ESCAPED_TAG = /&(lt|#0*60|#x3c);/i;
/** Room for the largest document, escaped. */
const LONGEST_HTML = 3 * MAX_ADF_BYTES;
const BLOCK_TAG = /^(br|div|p|tr)$/;

export function noAdf(): Refusal {
  return badFile('It holds no ADF lead. Ask its sender for ADF/XML.');
}

function refuseOversize(bytes: Buffer): void {
  if (bytes.length > MAX_MAIL_BYTES) {
    throw overLimit(
      `${MAX_MAIL_BYTES / 1e6} MB`,
      'Ask its sender for the lead without attachments.',
    );
  }
}

/** What a mail program would show, which undoes the escaping of ADF in HTML. */
function shownText(html: string): string {
  const parts: string[] = [];
  new Parser({
    ontext: text => parts.push(text),
    onopentagname: name => parts.push(BLOCK_TAG.test(name) ? '\n' : ''),
  }).end(html.slice(0, LONGEST_HTML));
  return parts.join('').replaceAll('\u00a0', ' ');
}

/** Mail programs wrap a body's lines, so an attached copy is the best one. */
function* copiesIn({ attachments, text = '', html = '' }: Email) {
  yield attachments
    .filter(({ mimeType }) => !/^image\/|pdf$/.test(mimeType))
    .map(({ content }) => decodeText(new Uint8Array(content as ArrayBuffer)))
    .filter(mentionsAdf)
    .join('\n');
  yield text;
  yield html;
  const escapedFrom = html.search(ESCAPED_TAG);
  yield escapedFrom < 0 ? '' : shownText(html.slice(escapedFrom));
}

/** The first copy that can be read. If none can, the first one's refusal. */
function prospectsIn(copies: Iterable<string>): Tag[] {
  let refusal: Refusal | undefined;
  for (const copy of copies) {
    try {
      if (mentionsAdf(copy)) {
        return prospectTags(copy);
      }
    } catch (error) {
      if (!(error instanceof Refusal)) {
        throw error;
      }
      refusal ??= error;
    }
  }
  if (refusal) {
    throw refusal;
  }
  return [];
}

/** A provider that was never told to send ADF sends its leads as prose. */
function readsLikeLead({ subject = '', text, html = '' }: Email): boolean {
  const body = text ?? shownText(html);
  return (
    /\b(leads?|adf|prospect|[ie]nquiry)\b/i.test(subject) ||
    (/\bname:/i.test(body) && /(phone|e-?mail):/i.test(body))
  );
}

/** Refuses a mail that looks like a lead and cannot be read as one. */
export async function openMail(bytes: Buffer): Promise<Delivery> {
  refuseOversize(bytes);
  const mail = await PostalMime.parse(bytes).catch(() => {
    throw badFile('The mail has too many parts or headers to be read.');
  });
  const prospects = prospectsIn(copiesIn(mail));
  if (prospects.length === 0 && mentionsAdf(bytes.toString('latin1'))) {
    throw badFile(
      'The mail is damaged: its lead is outside its body and parts.',
    );
  }
  if (prospects.length === 0 && readsLikeLead(mail)) {
    throw noAdf();
  }
  return { prospects, sentAt: Date.parse(mail.date ?? '') || undefined };
}

/** A saved mail (.eml) or an ADF document, whichever the bytes are. */
export async function openFile(bytes: Buffer): Promise<Delivery> {
  refuseOversize(bytes);
  const text = decodeText(bytes);
  return MAIL_HEADER.test(text)
    ? openMail(bytes)
    : { prospects: prospectsIn([text]) };
}
