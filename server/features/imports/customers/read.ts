/** Reads one row of a customer file. */
import { compact, partition, uniq } from 'es-toolkit';
import type { Dealership } from '../../../../core/api/store';
import { MAX_LENGTH } from '../../../../core/limits';
import type { CreditTier } from '../../../../core/terms';
import { DAY, storeDate, toIso } from '../../../../core/time';
import { emailAddress, MOBILE_LABEL, phonesIn } from '../cells/contact';
import { cents, miles, modelYear } from '../cells/numbers';
import {
  anyPhraseIn,
  coded,
  cut,
  noteText,
  oneOf,
  shortText,
  splitName,
  textUpTo,
} from '../cells/text';
import { vehicleIn } from '../cells/vehicles';
import type { FileRow } from '../file/row';
import { BadRow } from '../problems';
import * as words from '../vocabulary';
import {
  closes,
  minuteOf,
  NO_CONTACT,
  TEXTS,
  type CustomerLine,
  type LeadSaid,
  type TradeSaid,
} from './line';

export type Field = keyof typeof words.CUSTOMER_COLUMNS;
type Row = FileRow<Field>;
type Texts = CustomerLine['texts'];

const name = textUpTo(MAX_LENGTH.name);
const outlook = oneOf(words.OUTLOOK_WORDS);
const appointmentStatus = oneOf(words.APPOINTMENT_STATUS_WORDS);
const statusWord = oneOf(words.LEAD_STATUS_WORDS, 'start');
const UNCLEAR = 'is not a yes or a no, so texting is paused.';
const flagWord = oneOf(words.FLAG_WORDS, 'whole', UNCLEAR);
const tierLetter = oneOf({ A: '', B: '', C: '', D: '' });
const NO_CONTACT_PHRASE = anyPhraseIn(words.NO_CONTACT_WORDS);
const LOST_PHRASE = anyPhraseIn(words.LOST_WORDS);
const NO_TEXTS_PHRASE = anyPhraseIn(words.NO_TEXTS_WORDS);

/** A letter, or a score, which goes no further than this. */
const tier = coded((cell): CreditTier | undefined => {
  const [score] = cell.match(/^\d+(?![\d.,]*[1-9])/)?.map(Number) ?? [];
  if (score === undefined) {
    return tierLetter(cell.replace(/\b(credit|tier)\b/gi, '').trim());
  }
  if (score >= 250 && score <= 900) {
    return score >= 720 ? 'A' : score >= 660 ? 'B' : score >= 600 ? 'C' : 'D';
  }
  if (score > 0) {
    throw new BadRow('is not a tier from A to D, or a credit score.');
  }
  return undefined;
});

/** The answer, in each kind of column, that is against contact. */
const AGAINST = {
  doNotText: 'yes',
  canText: 'no',
  doNotContact: 'yes',
  canContact: 'no',
};

/** What each flag in a field's columns comes to. */
function flagsIn(row: Row, field: keyof typeof AGAINST): Texts[] {
  const faults = row.unreadable.length;
  const flags = row.all(field, (cell): Texts => {
    const word = flagWord(
      cell.replace(/^[✓✔☑].*/, 'yes').replace(/[.,]0+$/, ''),
    );
    if (!word && cell.includes('?')) {
      throw new BadRow(UNCLEAR);
    }
    const refused = word === AGAINST[field] || word === 'refused';
    return word && (refused ? 'refused' : 'allowed');
  });
  return row.unreadable.length > faults ? [...flags, 'unclear'] : flags;
}

function statusIn(cell: string): LeadSaid['status'] {
  if (NO_CONTACT_PHRASE.test(cell) || LOST_PHRASE.test(cell)) {
    return 'lost';
  }
  return words.SOLD_ENDING.test(cell)
    ? 'sold'
    : statusWord(cell.replace(/^\d+\W+/, ''));
}

/** A request to stop counts in a status or a tag as it does in a flag. */
function readConsent(row: Row): Pick<CustomerLine, 'texts' | 'doNotContact'> {
  const contact = flagsIn(row, 'doNotContact').concat(
    flagsIn(row, 'canContact'),
  );
  const flags = contact.concat(
    flagsIn(row, 'doNotText'),
    flagsIn(row, 'canText'),
  );
  const said = (['statusType', 'leadStatus', 'tags'] as const)
    .flatMap(field => row.all(field, String))
    .join(' | ');
  const doNotContact =
    contact.includes('refused') || NO_CONTACT_PHRASE.test(said);
  const texts =
    doNotContact || NO_TEXTS_PHRASE.test(said)
      ? 'refused'
      : TEXTS.find(each => flags.includes(each));
  return { texts, doNotContact };
}

/** Some exports only tick the column, which then holds for a lead of any date. */
function readSoldAt(row: Row): number | undefined {
  const cell = row.text('soldAt') ?? '';
  if (/^(y|yes|true|1|x|sold)$/i.test(cell)) {
    return Infinity;
  }
  return /^(n|no|false|0|)$/i.test(cell) ? undefined : row.time('soldAt');
}

/** Mobiles first. A contacts export labels each number in the column before it. */
function readPhones(row: Row): string[] {
  const labelOf = ({ at }: { at: number }): string => {
    const labels = row.columnsOf('phoneLabel');
    const label =
      labels.find(each => each.at === at - 1) ??
      labels.find(each => each.at === at + 1);
    return label ? row.cellAt(label.at) : '';
  };
  const [mobiles, others] = partition(
    row.columnsOf('phone').filter(column => !/fax/i.test(labelOf(column))),
    column => MOBILE_LABEL.test(labelOf(column)),
  );
  const columns = row.columnsOf('mobile').concat(mobiles, others);
  return uniq(row.all('phone', phonesIn, columns).flat());
}

function readTrade(row: Row): TradeSaid | undefined {
  const whole = row.get('trade', vehicleIn);
  const vehicle = {
    year: row.get('tradeYear', modelYear) ?? whole?.year,
    make: row.get('tradeMake', shortText) ?? whole?.make,
    model: row.get('tradeModel', shortText) ?? whole?.model,
  };
  // Exports write 0 for a trade that nobody has valued or looked at.
  const valueCents = row.get('tradeValue', cents) || undefined;
  const mileage = row.get('tradeMileage', miles) || undefined;
  const payoffCents = row.get('payoff', (cell, header) =>
    /^paid( off| in full)?$/i.test(cell) ? 0 : cents(cell, header),
  );
  const value = valueCents
    ? { cents: valueCents, at: row.pastTime('valuedAt') }
    : undefined;
  const parts = [...Object.values(vehicle), mileage, payoffCents, value];
  return parts.some(part => part !== undefined)
    ? { vehicle, mileage, payoffCents, value }
    : undefined;
}

const joined = (
  ...parts: (string | number | undefined)[]
): string | undefined =>
  cut(compact(parts).join(' '), MAX_LENGTH.shortText) || undefined;

export function readCustomer(row: Row, store: Dealership): CustomerLine {
  const [phone, ...otherPhones] = readPhones(row).filter(
    each => each !== store.smsNumber,
  );
  const email = row.get('email', emailAddress);
  if (!phone && !email) {
    row.reject(['phone', 'email'], NO_CONTACT);
  }
  const whole = row.get('name', cell => splitName(name(cell) ?? ''));
  const { texts, doNotContact } = readConsent(row);
  // The type decides, and both are read so that unknown words are reported.
  const [said] = row
    .all('statusType', statusIn)
    .concat(row.all('leadStatus', statusIn));
  const receivedAt = row.pastTime('leadReceived', 'leadClock');
  const source = row.get('leadSource', shortText);
  const soldAt = readSoldAt(row);
  // A sale from before the lead came in was another deal.
  const sold = soldAt && !(soldAt + DAY < Date.parse(receivedAt ?? ''));
  const status = sold ? 'sold' : said;
  const hasLead = receivedAt || source || status;
  const vehicleOfInterest =
    joined(row.text('interest')) ??
    joined(row.get('year', modelYear), row.text('make'), row.text('model'));
  const notes = uniq(row.all('notes', noteText)).join('\n');
  const startsAt = row.time(
    'appointment',
    'appointmentClock',
    time =>
      !time.hasClock && 'has no time of day. Write it like 2027-01-05 14:30.',
  );
  const followUp = row.time('followUp');
  const lead: LeadSaid = {
    receivedAt,
    source,
    vehicleOfInterest,
    status: doNotContact && !closes(status) ? 'lost' : status,
    isDuplicate: /dup/i.test(
      `${row.text('statusType')} ${row.text('leadStatus')}`,
    ),
    soldAt: sold ? soldAt : undefined,
    notes: cut(notes, MAX_LENGTH.note) || undefined,
  };
  return {
    line: row.line,
    phone,
    otherPhones,
    texts,
    doNotContact,
    person: {
      firstName: row.get('firstName', name) ?? (whole?.first || undefined),
      lastName: row.get('lastName', name) ?? whole?.last,
      email,
      creditTier: row.get('creditTier', tier) ?? row.get('creditScore', tier),
      approvalOutlook: row.get('outlook', outlook),
    },
    outlookFromTier: row.columnsOf('outlook').length === 0,
    salesperson:
      joined(row.text('salesperson')) ??
      joined(row.text('salespersonFirst'), row.text('salespersonLast')),
    trade: readTrade(row),
    appointment: startsAt
      ? {
          startsAt: minuteOf(toIso(startsAt)),
          status: row.get('appointmentStatus', appointmentStatus),
          vehicleOfInterest,
        }
      : undefined,
    lead: hasLead ? lead : undefined,
    note: hasLead ? undefined : lead.notes,
    followUp:
      followUp && !closes(lead.status)
        ? storeDate(followUp, store.timezone)
        : undefined,
  };
}
