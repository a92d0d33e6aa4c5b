import { MAX_LENGTH } from '../../../../core/limits';
import type { VehicleIdentity } from '../../../../core/names';
import type { CreditTier, LeadStatus, Outlook } from '../../../../core/terms';
import { MINUTE, toIso } from '../../../../core/time';
import { cents, miles, modelYear } from '../cells/numbers';
import { emailAddress, oneOf, splitName, textUpTo } from '../cells/text';
import type { FileRow } from '../file/row';
import { BadRow } from '../problems';
import { shortText } from '../vehicles';

export const COLUMNS = {
  mobile:
    'Mobile, Mobile Phone, Mobile Number, Mobile Phone Number, Mobile No, Cell, Cell Phone, Cell Number, Cell Phone Number, Cell No, Cellular, Phone Mobile, Phone Cell, Customer Cell, Customer Mobile, Phone, Phone Number, Phone No, Primary Phone, Customer Phone, Telephone',
  firstName: 'First Name, First, FName, Given Name, Customer First Name',
  lastName: 'Last Name, Last, LName, Surname, Family Name, Customer Last Name',
  name: 'Name, Customer Name, Full Name, Customer, Contact Name, Buyer Name',
  doNotText:
    'Do Not Text, DNT, Do Not SMS, No Text, Text Opt Out, SMS Opt Out, Opted Out, Opt Out, Do Not Contact',
  email: 'Email, Email Address, Primary Email, Customer Email',
  salesperson:
    'Salesperson, Salesperson Email, Salesperson Name, Sales Rep, Rep, Sales Consultant, Salesman, Assigned To, Assigned Rep, Owner',
  creditTier: 'Credit Tier, Tier, Credit Grade',
  outlook: 'Approval Outlook, Outlook, Approval',
  tradeYear: 'Trade Year, Trade-In Year, Trade Yr',
  tradeMake: 'Trade Make, Trade-In Make',
  tradeModel: 'Trade Model, Trade-In Model',
  tradeMileage:
    'Trade Mileage, Trade Miles, Trade Odometer, Trade-In Mileage, Trade-In Miles',
  tradeValue:
    'Trade Value, Trade-In Value, ACV, Trade ACV, Actual Cash Value, Appraised Value, Valuation',
  valuedAt: 'Valued At, Valued On, Value Date, Valuation Date, Appraisal Date',
  payoff:
    'Payoff, Payoff Amount, Payoff Amt, Trade Payoff, Loan Payoff, Payoff Balance, Loan Balance',
  appointment:
    'Appointment, Appointment Date Time, Appt Date Time, Appointment Date, Appt Date, Appt, Appointment At, Next Appointment, Appointment Time, Appt Time',
  appointmentClock: 'Appointment Time, Appt Time',
  leadSource: 'Lead Source, Source',
  leadReceived:
    'Lead Received, Lead Received At, Lead Date Time, Lead Date, Lead Created, Date Received, Received, Received At',
  leadClock: 'Lead Time, Time Received',
  leadStatus: 'Lead Status',
  interest:
    'Vehicle of Interest, VOI, Interested In, Desired Vehicle, Wanted Vehicle',
};
export type Field = keyof typeof COLUMNS;

export interface TradeSaid {
  vehicle: Partial<VehicleIdentity>;
  mileage?: number;
  payoffCents?: number;
  value?: { cents: number; at?: string };
}

export interface AppointmentSaid {
  startsAt: string;
  vehicleOfInterest?: string;
}

export interface LeadSaid {
  line: number;
  receivedAt?: string;
  source?: string;
  status?: LeadStatus;
  vehicleOfInterest?: string;
}

/** What one row says. Whatever is undefined, it leaves alone. */
export interface CustomerLine {
  line: number;
  phone: string;
  person: {
    firstName?: string;
    lastName?: string;
    email?: string;
    creditTier?: CreditTier;
    approvalOutlook?: Outlook;
  };
  doNotText?: boolean;
  salesperson?: string;
  trade?: TradeSaid;
  appointment?: AppointmentSaid;
  lead?: LeadSaid;
  /** Why the row is rejected. All that it then says is Do Not Text. */
  rejection?: string;
}

const name = textUpTo(MAX_LENGTH.name);

const tier = oneOf<CreditTier>({ A: '', B: '', C: '', D: '', Unknown: '' });

const outlook = oneOf<Outlook>({
  likely: 'likely approval, high',
  possible: 'possible approval, maybe, medium',
  unlikely: 'unlikely approval, not likely, low',
  unknown: 'outlook unknown',
});

const leadStatus = oneOf<LeadStatus>({
  new: 'new lead, open, unworked, uncontacted, not contacted',
  worked: 'working, contacted, in progress, appointment set',
  closed: 'sold, lost, dead, won, bad, duplicate, inactive',
});

const yesOrNo = oneOf({
  yes: 'y, true, t, 1, x, stop, opted out, opt out, do not text, dnt',
  no: 'n, false, f, 0',
});

function doNotText(cell: string): boolean | undefined {
  const answer = /^[✓✔☑]/.test(cell) ? 'yes' : yesOrNo(cell);
  return answer && answer === 'yes';
}

/** A spreadsheet drops the seconds on saving, and it is still the same time. */
export function minuteOf(at: number): string {
  return toIso(Math.floor(at / MINUTE) * MINUTE);
}

function readTrade(row: FileRow<Field>): TradeSaid | undefined {
  const vehicle = {
    year: row.get('tradeYear', modelYear),
    make: row.get('tradeMake', shortText),
    model: row.get('tradeModel', shortText),
  };
  // Exports write 0 for a trade that nobody has valued or looked at.
  const valueCents = row.get('tradeValue', cents) || undefined;
  const mileage = row.get('tradeMileage', miles) || undefined;
  const payoffCents = row.get('payoff', cell =>
    /^paid( off| in full)?$/i.test(cell) ? 0 : cents(cell),
  );
  const value = valueCents
    ? { cents: valueCents, at: row.pastTime('valuedAt') }
    : undefined;
  const parts = [...Object.values(vehicle), mileage, payoffCents, value];
  return parts.some(part => part !== undefined)
    ? { vehicle, mileage, payoffCents, value }
    : undefined;
}

function readWhole(row: FileRow<Field>, phone: string): CustomerLine {
  const { line } = row;
  const whole = row.get('name', cell => splitName(name(cell)!));
  const vehicleOfInterest = row.get('interest', shortText);
  const startsAt = row.clockTime('appointment', 'appointmentClock');
  const lead = {
    receivedAt: row.pastTime('leadReceived', 'leadClock'),
    source: row.get('leadSource', shortText),
    status: row.get('leadStatus', leadStatus),
  };
  return {
    line,
    phone,
    person: {
      firstName: row.get('firstName', name) ?? whole?.first,
      lastName: row.get('lastName', name) ?? whole?.last,
      email: row.get('email', emailAddress),
      creditTier: row.get('creditTier', cell =>
        tier(cell.replace(/\b(credit|tier)\b/gi, '').trim()),
      ),
      approvalOutlook: row.get('outlook', outlook),
    },
    doNotText: row.get('doNotText', doNotText),
    salesperson: row.text('salesperson') || undefined,
    trade: readTrade(row),
    appointment:
      startsAt === undefined
        ? undefined
        : { startsAt: minuteOf(startsAt), vehicleOfInterest },
    lead: Object.values(lead).some(Boolean)
      ? { line, vehicleOfInterest, ...lead }
      : undefined,
  };
}

/** A slip in some other cell must never get a customer texted who said no. */
export function readCustomer(row: FileRow<Field>, phone: string): CustomerLine {
  try {
    return readWhole(row, phone);
  } catch (error) {
    if (!(error instanceof BadRow && row.get('doNotText', doNotText))) {
      throw error;
    }
    const rejection = `${error.message} Its Do Not Text still applies.`;
    return { line: row.line, phone, person: {}, doNotText: true, rejection };
  }
}
