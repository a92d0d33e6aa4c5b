/** Reads one row of a customer file. */
import { sortBy, uniq } from 'es-toolkit';
import { MAX_LENGTH } from '../../../../core/limits';
import { matchKey } from '../../../../core/names';
import type { CreditTier } from '../../../../core/terms';
import { DAY, storeDate } from '../../../../core/time';
import type { StoreContext } from '../../../platform/context';
import { emailAddress, MOBILE_LABEL, phonesIn } from '../cells/contact';
import { cents, miles, modelYear } from '../cells/numbers';
import {
  coded,
  cut,
  keysIn,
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
  type CustomerLine,
  type LeadSaid,
  type TradeSaid,
} from './line';

export type Field = keyof typeof words.CUSTOMER_COLUMNS;
type Row = FileRow<Field>;

const name = textUpTo(MAX_LENGTH.name);
const outlook = oneOf(words.OUTLOOK_WORDS);
const appointmentStatus = oneOf(words.APPOINTMENT_STATUS_WORDS);
const statusWord = oneOf(words.LEAD_STATUS_WORDS, 'start');
const flagWord = oneOf(words.FLAG_WORDS);
const tierLetter = oneOf({ A: '', B: '', C: '', D: '' });
const NO_CONTACT_KEYS = keysIn(words.NO_CONTACT_WORDS);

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

/** Whether each of a field's flags is against contact, which `against` would be. */
function refusals(row: Row, field: Field, against: 'yes' | 'no'): boolean[] {
  return row.all(field, cell => {
    try {
      const word = /^[✓✔☑]/.test(cell)
        ? 'yes'
        : flagWord(cell.replace(/[.,]0+$/, ''));
      return word && (word === against || word === 'refused');
    } catch {
      throw new BadRow('is not a yes or a no, so texting is paused.');
    }
  });
}

function readConsent(
  row: Row,
  statusRefuses: boolean,
): Pick<CustomerLine, 'texts' | 'doNotContact'> {
  const faults = row.unreadable.length;
  const contact = [
    ...refusals(row, 'doNotContact', 'yes'),
    ...refusals(row, 'canContact', 'no'),
  ];
  const texts = [
    ...refusals(row, 'doNotText', 'yes'),
    ...refusals(row, 'canText', 'no'),
  ];
  const doNotContact = statusRefuses || contact.includes(true);
  if (doNotContact || texts.includes(true)) {
    return { texts: 'refused', doNotContact };
  }
  const said = texts.length + contact.length > 0 ? 'allowed' : undefined;
  return { texts: row.unreadable.length > faults ? 'unclear' : said };
}

/** The type decides, except that a request for no contact counts wherever it is. */
function readStatus(row: Row): LeadSaid['status'] | 'no contact' {
  const parse = (cell: string): LeadSaid['status'] | 'no contact' => {
    const key = matchKey(cell);
    return NO_CONTACT_KEYS.some(phrase => key.includes(phrase))
      ? 'no contact'
      : statusWord(cell.replace(/^\d+\W+/, ''));
  };
  const said = [
    ...row.all('statusType', parse),
    ...row.all('leadStatus', parse),
  ];
  return said.includes('no contact') ? 'no contact' : said[0];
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
  const others = sortBy(
    row.columnsOf('phone').filter(column => !/fax/i.test(labelOf(column))),
    [column => Number(!MOBILE_LABEL.test(labelOf(column)))],
  );
  return uniq(
    [
      ...row.all('mobile', phonesIn),
      ...row.all('phone', phonesIn, others),
    ].flat(),
  );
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

const joined = (row: Row, ...fields: Field[]): string | undefined =>
  cut(
    fields.flatMap(field => row.text(field) ?? []).join(' '),
    MAX_LENGTH.shortText,
  ) || undefined;

export function readCustomer(
  row: Row,
  { store }: Pick<StoreContext, 'store'>,
): CustomerLine {
  const [phone, ...otherPhones] = readPhones(row).filter(
    each => each !== store.smsNumber,
  );
  const email = row.get('email', emailAddress);
  if (!phone && !email) {
    row.reject(['mobile', 'phone', 'email'], NO_CONTACT);
  }
  const whole = row.get('name', cell => splitName(name(cell)!));
  const said = readStatus(row);
  const consent = readConsent(row, said === 'no contact');
  const receivedAt = row.pastTime('leadReceived', 'leadClock');
  const source = row.get('leadSource', shortText);
  const soldAt = row.time('soldAt');
  // A sale from before the lead came in was another deal.
  const sold = soldAt && !(soldAt + DAY < Date.parse(receivedAt ?? ''));
  const status = sold ? 'sold' : said === 'no contact' ? 'lost' : said;
  const hasLead = receivedAt || source || status;
  const vehicleOfInterest =
    joined(row, 'interest') ?? joined(row, 'year', 'make', 'model');
  const notes = uniq(row.all('notes', noteText)).join('\n');
  const startsAt = row.time(
    'appointment',
    'appointmentClock',
    time =>
      !time.hasClock && 'has no time of day. Write it like 2027-01-05 14:30.',
  );
  const followUp = row.time('followUp');
  const lead: LeadSaid = {
    ...{ receivedAt, source, vehicleOfInterest },
    status: consent.doNotContact && !closes(status) ? 'lost' : status,
    notes: noteText(notes) || undefined,
  };
  return {
    ...{ line: row.line, phone, otherPhones, ...consent },
    person: {
      firstName: row.get('firstName', name) ?? whole?.first,
      lastName: row.get('lastName', name) ?? whole?.last,
      email,
      creditTier: row.get('creditTier', tier) ?? row.get('creditScore', tier),
      approvalOutlook: row.get('outlook', outlook),
    },
    outlookFromTier: row.columnsOf('outlook').length === 0,
    salesperson:
      joined(row, 'salesperson') ??
      joined(row, 'salespersonFirst', 'salespersonLast'),
    trade: readTrade(row),
    appointment: startsAt
      ? {
          startsAt: minuteOf(startsAt),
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
