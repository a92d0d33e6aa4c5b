/** What a file's row, or a mailed lead, says. Whatever is undefined, it leaves alone. */
import type { VehicleIdentity } from '../../../../core/names';
import type {
  AppointmentStatus,
  CreditTier,
  Outlook,
} from '../../../../core/terms';
import type { LEAD_STATUS_WORDS } from '../vocabulary';

export interface TradeSaid {
  vehicle: Partial<VehicleIdentity>;
  mileage?: number;
  payoffCents?: number;
  value?: { cents: number; at?: string };
}

export interface AppointmentSaid {
  startsAt: string;
  status?: AppointmentStatus;
  vehicleOfInterest?: string;
}

export interface LeadSaid {
  receivedAt?: string;
  source?: string;
  status?: keyof typeof LEAD_STATUS_WORDS;
  /** The CRM's own copy of a lead, whose status says nothing of the lead. */
  isDuplicate?: boolean;
  soldAt?: number;
  vehicleOfInterest?: string;
  notes?: string;
}

/** What a row may say about texting. The earlier outweighs the later. */
export const TEXTS = ['refused', 'unclear', 'allowed'] as const;

export interface CustomerLine {
  line: number;
  phone?: string;
  otherPhones?: string[];
  person: {
    firstName?: string;
    lastName?: string;
    email?: string;
    creditTier?: CreditTier;
    approvalOutlook?: Outlook;
  };
  /** The file has no outlook column. */
  outlookFromTier?: boolean;
  texts?: (typeof TEXTS)[number];
  doNotContact?: boolean;
  salesperson?: string;
  trade?: TradeSaid;
  appointment?: AppointmentSaid;
  lead?: LeadSaid;
  /** Comments on a row with no lead. */
  note?: string;
  /** A store date. */
  followUp?: string;
}

/** Every line that is not rejected has one or the other. */
export const contactOf = ({ phone, person }: CustomerLine): string =>
  phone ?? person.email!;

export const NO_CONTACT = 'There is no phone number or email to reach them by.';

export const closes = (status: LeadSaid['status']): boolean =>
  status === 'sold' || status === 'lost' || status === 'closed';

/** A spreadsheet drops the seconds on saving, and it is still the same time. */
export const minuteOf = (iso: string): string => `${iso.slice(0, 16)}:00.000Z`;
