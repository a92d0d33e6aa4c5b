import { createHash } from 'node:crypto';
import { realEmail, realPhone } from '../../../../core/contact';
import { MAX_LENGTH } from '../../../../core/limits';
import { matchKey } from '../../../../core/names';
import { storeDate, toIso } from '../../../../core/time';
import { readTime } from '../cells/dates';
import { cents, miles, modelYear } from '../cells/numbers';
import { cleanCell, cut, splitName } from '../cells/text';
import type { CustomerLine } from '../customers/line';
import { BadRow } from '../problems';
import { attributeOf, ownTags, tagsOf, textOf, type Tag } from './adfDocument';

export interface Prospect extends CustomerLine {
  /** The same each time that a provider sends this prospect. */
  fingerprint: string;
}

export interface Arrival {
  timezone: string;
  now: number;
  /** The mail's date, or `now` for a document that came in no mail. */
  sentAt: number;
}

const UNKNOWN_SOURCE = 'Internet';
/** Some sites put a whole advertisement in the trim. */
const LONGEST_TRIM = 30;
const MOST_PHONES = 20;

const shortLine = (text: string): string =>
  cut(cleanCell(text), MAX_LENGTH.name);
const lineOf = (tag: Tag | undefined): string => shortLine(textOf(tag));
const field = (section: Tag | undefined, name: string): string =>
  ownTags(section, name).map(lineOf).find(Boolean) ?? '';

/** Nobody is dropped for a detail: one that cannot be read is left empty. */
function readable<Value>(
  text: string,
  read: (text: string) => Value | undefined,
): Value | undefined {
  try {
    return text ? read(text) : undefined;
  } catch (error) {
    if (error instanceof BadRow) {
      return undefined;
    }
    throw error;
  }
}

function personOf(contact: Tag | undefined): CustomerLine['person'] {
  const named = (part: RegExp): string | undefined =>
    ownTags(contact, 'name')
      .filter(tag => part.test(attributeOf(tag, 'part')))
      .map(lineOf)
      .find(Boolean);
  const full = readable(named(/^(full|)$/) ?? '', splitName);
  return {
    firstName: named(/^first/) ?? full?.first,
    lastName: named(/^(last|surname)/) ?? full?.last,
    email:
      ownTags(contact, 'email').map(lineOf).map(realEmail).find(Boolean) ??
      undefined,
  };
}

/** A mobile first, since it can be texted; then the one that they prefer. */
function bestPhone(contact: Tag | undefined): string | undefined {
  const merit = (tag: Tag): number =>
    2 * Number(/cell|mobile/.test(attributeOf(tag, 'type'))) +
    Number(attributeOf(tag, 'preferredcontact') === '1');
  return (
    ownTags(contact, 'phone')
      .slice(0, MOST_PHONES)
      .filter(tag => !/fax|pager/.test(attributeOf(tag, 'type')))
      .sort((a, b) => merit(b) - merit(a))
      .map(tag => realPhone(lineOf(tag)))
      .find(Boolean) ?? undefined
  );
}

const isTrade = (vehicle: Tag): boolean =>
  /^(trade|sell)/.test(attributeOf(vehicle, 'interest'));

function wantedLabel(vehicle: Tag): string {
  const [trim, stock] = [field(vehicle, 'trim'), field(vehicle, 'stock')];
  const name = [
    readable(field(vehicle, 'year'), modelYear),
    field(vehicle, 'make'),
    field(vehicle, 'model'),
    trim.length <= LONGEST_TRIM && trim,
  ];
  return [name.filter(Boolean).join(' '), stock && `stock ${stock}`]
    .filter(Boolean)
    .join(', ');
}

/** A sender's own appraisal is not taken: the value comes from the store's book. */
function tradeOf(vehicle: Tag): CustomerLine['trade'] {
  const [odometer] = ownTags(vehicle, 'odometer');
  const units = attributeOf(odometer, 'units') || attributeOf(odometer, 'unit');
  // A lease's residual is not what the customer owes today.
  const balance = ownTags(vehicle, 'balance').find(
    tag =>
      attributeOf(tag, 'type') !== 'residual' &&
      /^(usd|)$/.test(attributeOf(tag, 'currency')),
  );
  const identity = {
    year: readable(field(vehicle, 'year'), modelYear),
    make: field(vehicle, 'make') || undefined,
    model: field(vehicle, 'model') || undefined,
  };
  if (!Object.values(identity).some(Boolean)) {
    return undefined;
  }
  return {
    vehicle: identity,
    mileage:
      readable(lineOf(odometer), text => miles(text, units)) || undefined,
    payoffCents: readable(lineOf(balance), cents),
  };
}

function commentsIn(sections: (Tag | undefined)[]): string {
  const lines = sections
    .flatMap(each => [
      ...ownTags(each, 'comments'),
      ...ownTags(each, 'comment'),
    ])
    .flatMap(tag => textOf(tag).split(/[\r\n]+/));
  return lines.map(cleanCell).filter(Boolean).join('\n');
}

function sourceOf(prospect: Tag): string {
  const [provider] = tagsOf(prospect, 'provider');
  const idSources = ownTags(prospect, 'id').map(tag =>
    shortLine(tag.attributes.source ?? ''),
  );
  const names = [field(provider, 'name'), field(provider, 'service')];
  return [...names, ...idSources].find(Boolean) ?? UNKNOWN_SOURCE;
}

function receivedAt(requestDate: string, arrival: Arrival): number {
  const { timezone, now, sentAt } = arrival;
  // ADF allows 20270105T124530-0600, and senders write an offset as -6:00.
  const spelled = requestDate
    .replace(/^(\d{8}T\d\d)(\d\d)(\d\d)/i, '$1:$2:$3')
    .replace(/([+-])(\d:\d\d)$/, '$10$2');
  const time = readable(spelled, text => readTime(text, { timezone }));
  if (!time || time.at > now) {
    return sentAt;
  }
  const sameDay = storeDate(time.at, timezone) === storeDate(sentAt, timezone);
  return sameDay && !time.hasClock ? sentAt : time.at;
}

/**
 * An id outlasts a resend's new date. It is not enough alone: some providers
 * put the dealer's number or the kind of lead there.
 */
function fingerprintOf(
  prospect: Tag,
  requestDate: string,
  { phone, person, lead }: CustomerLine,
): string {
  const ids = ownTags(prospect, 'id')
    .map(lineOf)
    .filter(id => /\d/.test(id));
  const parts = [
    ids.join() || requestDate,
    phone ?? person.email,
    lead?.source,
    lead?.vehicleOfInterest,
    lead?.notes,
  ];
  return createHash('sha256')
    .update(parts.map(part => matchKey(part ?? '')).join())
    .digest('base64url');
}

export function readProspects(tags: Tag[], arrival: Arrival): Prospect[] {
  return tags.map((prospect, index) => {
    const [customer] = tagsOf(prospect, 'customer');
    const contacts = ownTags(customer, 'contact');
    const contact =
      contacts.find(tag => attributeOf(tag, 'primarycontact') === '1') ??
      contacts[0] ??
      customer;
    const vehicles = tagsOf(prospect, 'vehicle');
    const wanted = vehicles.filter(vehicle => !isTrade(vehicle));
    const requestDate = lineOf(tagsOf(prospect, 'requestdate')[0]);
    const line: CustomerLine = {
      line: index + 1,
      phone: bestPhone(contact),
      person: personOf(contact),
      trade: vehicles.filter(isTrade).map(tradeOf).find(Boolean),
      lead: {
        receivedAt: toIso(receivedAt(requestDate, arrival)),
        source: sourceOf(prospect),
        vehicleOfInterest: wanted.map(wantedLabel).find(Boolean),
        notes:
          commentsIn([customer, ...contacts]) ||
          commentsIn([prospect, ...vehicles]) ||
          undefined,
      },
    };
    return { ...line, fingerprint: fingerprintOf(prospect, requestDate, line) };
  });
}
