/**
 * Turns an ADF (Auto-lead Data Format) document into a tree. Providers build
 * theirs by pasting strings together, so it is often not well-formed XML.
 */
import { DomUtils, parseDocument, Parser } from 'htmlparser2';
import {
  MAX_ADF_BYTES,
  MAX_ADF_DEPTH,
  MAX_ADF_PROSPECTS,
} from '../../../../core/limits';
import { badFile, overLimit } from '../problems';

export interface Tag {
  name: string;
  attributes: Record<string, string>;
  children: (Tag | string)[];
  /** False if its closing tag is missing, so that what follows nests in it. */
  closed: boolean;
}

const OPENING = /<adf[\s>]/i;
const CLOSING = /<\/adf\s*>/gi;
const LINE_BREAK = /<\/?(br|p)\s*\/?>/gi;
/** As in "I owe <4000" or "<dana@example.com>". */
const NOT_A_TAG = /<(?!\/?[a-z_][\w:.-]*(\s[^<>]*)?\/?>|!--|!\[CDATA\[|\?)/gi;
/** Without a semicolon it is no entity, as in a link's "&copy=2". */
const PLAIN_SIGN = /<|&(?!#?\w{2,8};)/g;

/** The ADF tags that hold a party's or a vehicle's own details. */
const SECTIONS = new Set(
  'prospect vehicle option customer contact vendor provider'.split(' '),
);
const FIELDS = new Set(
  `id requestdate year make model vin stock trim doors bodystyle transmission
  odometer condition colorcombination imagetag price pricecomments finance method
  amount balance name email phone address timeframe comment comments service url`.split(
    /\s+/,
  ),
);

export function mentionsAdf(text: string): boolean {
  return /<\??(adf|prospect)\b/i.test(text);
}

/** From `<adf>` to `</adf>`, so a DTD or a mail's footer is never parsed. */
function documentIn(text: string): string {
  if (/<!ENTITY/i.test(text)) {
    throw badFile('The lead declares XML entities, which are never read.');
  }
  const start = text.search(OPENING);
  if (start < 0) {
    throw badFile('The lead has no <adf> tag. Ask its sender for ADF/XML.');
  }
  const end = [...text.matchAll(CLOSING)].at(-1)?.index ?? -1;
  if (end < start || OPENING.test(text.slice(end))) {
    throw badFile('The lead is cut off before </adf>. Ask for it again.');
  }
  const document = text.slice(start, end);
  if (Buffer.byteLength(document) > MAX_ADF_BYTES) {
    throw overLimit(`${MAX_ADF_BYTES / 1e6} MB of ADF`);
  }
  return document;
}

function parseTree(document: string): Tag {
  const root: Tag = { name: '', attributes: {}, children: [], closed: true };
  const open = [root];
  const add = (child: Tag | string): void => {
    open.at(-1)!.children.push(child);
  };
  const parser = new Parser(
    {
      onopentag(name, attributes) {
        if (open.length > MAX_ADF_DEPTH) {
          throw overLimit(
            `${MAX_ADF_DEPTH} levels of nesting`,
            'Ask its sender to correct it.',
          );
        }
        const tag = { name, attributes, children: [], closed: false };
        add(tag);
        open.push(tag);
      },
      ontext: add,
      onclosetag(_name, isImplied) {
        const tag = open.pop()!;
        tag.closed = !isImplied || tag.children.length === 0;
      },
    },
    { xmlMode: true, lowerCaseTags: true, lowerCaseAttributeNames: true },
  );
  parser.end(document.replace(LINE_BREAK, '\n').replace(NOT_A_TAG, '&lt;'));
  return root;
}

/** The tags with a name, in order, however deep, but not inside `skipped` ones. */
function search(
  within: Tag | undefined,
  name: string,
  skipped: (tag: Tag) => boolean,
): Tag[] {
  const found: Tag[] = [];
  const visit = (child: Tag | string): void => {
    if (typeof child !== 'string') {
      if (child.name === name) {
        found.push(child);
      }
      if (!skipped(child)) {
        child.children.forEach(visit);
      }
    }
  };
  within?.children.forEach(visit);
  return found;
}

/** A section's own tags: a customer's `phone` is never the vendor's. */
export function ownTags(section: Tag | undefined, name: string): Tag[] {
  return search(section, name, tag => SECTIONS.has(tag.name));
}

/** Any of a prospect's tags, even one that nests in an unclosed section. */
export function tagsOf(prospect: Tag, name: string): Tag[] {
  return search(prospect, name, tag => tag.name === 'prospect');
}

/** Leaves out the ADF tags that nest in an unclosed one. */
function wordsIn(child: Tag | string): string {
  if (typeof child === 'string') {
    return child;
  }
  return SECTIONS.has(child.name) || FIELDS.has(child.name)
    ? ''
    : child.children.map(wordsIn).join('');
}

/** Web forms add HTML's entities to XML's, and escape some text twice. */
export function textOf(tag: Tag | undefined): string {
  const text = (tag?.children ?? []).map(wordsIn).join('');
  const html = text.replace(PLAIN_SIGN, sign => `&#${sign.charCodeAt(0)};`);
  return text.includes('&') ? DomUtils.textContent(parseDocument(html)) : text;
}

export function attributeOf(tag: Tag | undefined, name: string): string {
  return tag?.attributes[name]?.trim().toLowerCase() ?? '';
}

/** The prospects of the ADF in a text, or a `Refusal` that says what is wrong. */
export function prospectTags(text: string): Tag[] {
  const tree = parseTree(documentIn(text));
  const prospects = search(tree, 'prospect', () => false);
  if (prospects.length === 0) {
    throw badFile('The lead has no <prospect>. Ask its sender to correct it.');
  }
  if (prospects.length > MAX_ADF_PROSPECTS) {
    throw overLimit(`${MAX_ADF_PROSPECTS} prospects`);
  }
  if (!prospects.every(tag => tagsOf(tag, 'customer').every(c => c.closed))) {
    // The vendor's number could pass for the customer's.
    throw badFile('The lead has no </customer>. Ask its sender to correct it.');
  }
  return prospects;
}
