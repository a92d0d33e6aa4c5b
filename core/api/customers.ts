import { z } from 'zod';
import { MAX_LENGTH, MAX_MILEAGE } from '../limits';
import { CREDIT_TIERS, OUTLOOKS } from '../terms';
import {
  cursor,
  dollars,
  email,
  id,
  instant,
  ownId,
  pageOf,
  requiredText,
  text,
  type Page,
} from './common';

/** Counting stops here, so that a search is as quick in any size of store. */
export const MAX_COUNTED = 100;

export function countedPageOf<Item>(
  item: z.ZodType<Item>,
): z.ZodType<Page<Item>> {
  return pageOf(item).describe(
    `\`total\` stops counting at ${MAX_COUNTED}; \`nextCursor\` leads through every match.`,
  );
}

/** `GET /customers`, `/appointments` and `/leads`, 25 a page. */
export const searchQuery = z.object({
  q: text(MAX_LENGTH.shortText)
    .optional()
    .describe(
      "The start of a customer's first name, of their last, of both in either order, of their email or of their number; or its last 4 to 7 digits.",
    ),
  cursor,
});
export type SearchQuery = z.infer<typeof searchQuery>;

/** What everyone who shares the inbox may know of a customer. */
export const contact = z.object({
  id,
  /** The number or the email, for a customer with no name yet. */
  name: z.string(),
  firstName: z.string(),
  lastName: z.string(),
  phone: z.string().nullable(),
  assignedUserId: id.nullable(),
});
export type Contact = z.infer<typeof contact>;

const creditTier = z.enum(CREDIT_TIERS, 'Choose A, B, C, D or Unknown.');
const approvalOutlook = z.enum(
  OUTLOOKS,
  'Choose likely, possible, unlikely or unknown.',
);

export const customer = contact.extend({
  dealershipId: id,
  email: z.string().nullable(),
  creditTier,
  approvalOutlook,
  /** Nobody has recorded an outlook, so it follows the credit tier. */
  outlookFromTier: z.boolean(),
  createdAt: instant,
});
export type Customer = z.infer<typeof customer>;

/** `GET /search`. A colleague's customer is `limited`, and shows no email. */
export const searchMatch = contact.extend({
  email: z.string().nullable(),
  limited: z.boolean(),
});
export type SearchMatch = z.infer<typeof searchMatch>;

const YEAR = 'Enter a four-digit year.';
const MILEAGE = 'Enter the mileage in whole miles.';

const tradeChange = z
  .object({
    year: z.int(YEAR).min(1900, YEAR).max(2199, YEAR).nullable(),
    make: text(MAX_LENGTH.name),
    model: text(MAX_LENGTH.name),
    sameVehicle: z
      .boolean()
      .describe('The year, make or model is a correction: keep the figures.'),
    mileage: z
      .int(MILEAGE)
      .min(0, MILEAGE)
      .max(MAX_MILEAGE, 'That mileage is too high.')
      .nullable(),
    valuation: dollars.nullable(),
    valuationAt: instant
      .nullable()
      .describe(
        'When the value was appraised; by default, now. A later time confirms an unchanged value.',
      ),
    payoff: dollars.nullable(),
  })
  .partial();
export type TradeChange = z.infer<typeof tradeChange>;

export const NO_CONTACT = 'Enter a mobile number or an email.';

const phone = text(40)
  .nullable()
  .describe(
    'Stored as E.164. With no country code it is read as a US number. A customer needs a number or an email.',
  );

/** `PATCH /customers/:id` changes only the fields that it is given. */
export const customerChange = z
  .object({
    firstName: text(MAX_LENGTH.name),
    lastName: text(MAX_LENGTH.name),
    phone,
    email: email.nullable(),
    creditTier,
    approvalOutlook,
    /** Null removes the trade. */
    trade: tradeChange.nullable(),
    seenTrade: z
      .object({ year: z.int().nullable(), make: z.string(), model: z.string() })
      .nullable()
      .describe(
        'The trade that the user saw, or null for none. If it is another by now, the answer is 409 `trade_changed`.',
      ),
    /** Only a manager may choose. A new customer is their creator's otherwise. */
    assignedUserId: id.nullable(),
  })
  .partial();
export type CustomerChange = z.infer<typeof customerChange>;

const hasName = (typed: CustomerChange) => typed.firstName || typed.lastName;
const NO_NAME = { path: ['firstName'], error: 'Enter a name.' };

const typedName = customerChange
  .pick({ firstName: true, lastName: true })
  .refine(hasName, NO_NAME);

/** `POST /customers` */
export const newCustomer = customerChange
  .omit({ seenTrade: true })
  .extend({ id: ownId })
  .refine(hasName, NO_NAME)
  .refine(typed => typed.phone || typed.email, {
    path: ['phone'],
    error: NO_CONTACT,
  });
export type NewCustomer = z.infer<typeof newCustomer>;

/** Whom a new appointment or lead is for: `customerId` or `customer`. */
export const customerChoice = z.object({
  customerId: id.optional(),
  customer: newCustomer.optional(),
  stranger: typedName
    .optional()
    .describe(
      'With `customerId`, names a stranger who texted. If they are unassigned, they become yours.',
    ),
});
export type CustomerChoice = z.infer<typeof customerChoice>;

/** What appointments and leads have in common. */
export const activity = z.object({
  id,
  dealershipId: id,
  customerId: id,
  customerName: z.string(),
  /** The customer's owner. */
  userId: id.nullable(),
  vehicleOfInterest: text(MAX_LENGTH.shortText),
  notes: text(MAX_LENGTH.note),
});
export type Activity = z.infer<typeof activity>;

export const note = z.object({
  id,
  /** Null for a note that the server left with no user acting. */
  authorUserId: id.nullable(),
  body: requiredText(MAX_LENGTH.note),
  createdAt: instant,
});
export type Note = z.infer<typeof note>;

/** `POST /customers/:id/notes` */
export const newNote = note.pick({ body: true }).extend({ id: ownId });
export type NewNote = z.infer<typeof newNote>;

const MAX_IDS = 2000;

const customerIds = z
  .array(id, 'List the ids of the customers.')
  .max(MAX_IDS, `List at most ${MAX_IDS} customers.`);

/** `POST /customers/reassign`. A null user stands for unassigned. */
export const reassignment = z
  .object({
    customerIds: customerIds.optional(),
    fromUserId: id.nullable().optional(),
    assignedUserId: id.nullable(),
  })
  .refine(body => !body.customerIds !== (body.fromUserId === undefined), {
    path: ['customerIds'],
    error: 'Give either customerIds or fromUserId.',
  });
export type Reassignment = z.infer<typeof reassignment>;

/** Customers who already had that owner are not counted. */
export const reassigned = z.object({ moved: z.int() });

/** `POST /customers/out-of-reach` takes this, and answers with it. */
export const customerList = z.object({ customerIds });
