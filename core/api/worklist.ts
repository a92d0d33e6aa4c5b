import { z } from 'zod';
import { OUTCOMES } from '../followUp';
import {
  APPOINTMENT_STATUSES,
  CREDIT_TIERS,
  EQUITY_BANDS,
  LEAD_STATUSES,
  OUTLOOKS,
  VALUATION_SOURCES,
} from '../terms';
import { calendarDate, id, instant } from './common';
import { followUpRequest, plan } from './followUps';

export const rowTrade = z.object({
  year: z.int().nullable(),
  make: z.string(),
  model: z.string(),
  mileage: z.int().nullable(),
  valuation: z.number().nullable(),
  valuationAt: instant.nullable(),
  valuationSource: z.enum(VALUATION_SOURCES).nullable(),
  payoff: z.number().nullable(),
});
export type RowTrade = z.infer<typeof rowTrade>;

const rowAppointment = z.object({
  id,
  startsAt: instant,
  status: z.enum(APPOINTMENT_STATUSES),
  /** It was entered before its time, so missing it sets a follow-up. */
  bookedAhead: z.boolean(),
});
export type RowAppointment = z.infer<typeof rowAppointment>;

const rowLead = z.object({
  id,
  source: z.string(),
  receivedAt: instant,
  status: z.enum(LEAD_STATUSES),
  vehicleOfInterest: z.string(),
});
export type RowLead = z.infer<typeof rowLead>;

const doneMark = z.object({
  id,
  userId: id,
  /** The user's name. */
  by: z.string(),
  at: instant,
  /** The leads that this Done turned to worked. */
  leadIds: z.array(id),
  /** The day's appointments that the user saw. Any other opens the row again. */
  appointmentIds: z.array(id),
  outcome: z.enum(OUTCOMES).nullable(),
  /** What Undo brings back. All but the first two are only for Sold and Lost. */
  before: plan.pick({ followUp: true, quietDones: true }).extend({
    nextAppointmentAt: instant.nullable().optional(),
    leads: z.array(rowLead).optional(),
    appointments: z.array(rowAppointment).optional(),
  }),
});
export type DoneMark = z.infer<typeof doneMark>;

/** How texting stands with the customer, and since when. */
const rowContact = z.object({
  state: z.enum(['opted_out', 'paused', 'failed', 'waiting', 'held', 'texted']),
  at: instant,
});
export type RowContact = z.infer<typeof rowContact>;

/** `GET /worklist` lists all of the day's rows, ranked. */
export const worklistRow = plan.extend({
  customerId: id,
  name: z.string(),
  firstName: z.string(),
  assignedUserId: id.nullable(),
  score: z.number(),
  reason: z.string(),
  equity: z.number().nullable(),
  equityBand: z.enum(EQUITY_BANDS).nullable(),
  creditTier: z.enum(CREDIT_TIERS),
  approvalOutlook: z.enum(OUTLOOKS),
  /** Nobody recorded an outlook, so an import took it from the credit tier. */
  outlookFromTier: z.boolean().optional(),
  trade: rowTrade.nullable(),
  /** These two are only for a customer with no number, who is emailed instead. */
  phone: z.null().optional(),
  email: z.string().optional(),
  contact: rowContact.nullable(),
  /** A follow-up is due by this day, or was until the day's Done. */
  followUpDue: z.boolean(),
  /** The day's next, or its last once all have passed. */
  appointment: rowAppointment.nullable(),
  /** The day's others that are not cancelled, earliest first. */
  appointments: z.array(rowAppointment),
  /** The newest that belongs on the day's row. */
  lead: rowLead.nullable(),
  /** The others, newest first. */
  leads: z.array(rowLead),
  done: doneMark.pick({ by: true, at: true }).nullable(),
  /** The day's latest Done, even if the row has opened again since. */
  mark: doneMark.nullable(),
});
export type WorklistRow = z.infer<typeof worklistRow>;

/** A row before ranking, which may hold all its appointments and leads in the lists. */
export type WorklistFacts = Omit<
  WorklistRow,
  'score' | 'reason' | 'equity' | 'equityBand' | 'followUpDue' | 'done'
>;

export const worklistQuery = z.object({ date: calendarDate.optional() });

/** `GET /worklist/waiting`: how many conversations wait on each owner. */
export const waitingByOwner = z.object({
  assignedUserId: id.nullable(),
  waiting: z.int(),
});
export type WaitingByOwner = z.infer<typeof waitingByOwner>;

/** `PUT` and `DELETE /worklist/:date/done/:customerId` */
export const doneParams = z.object({ date: calendarDate, customerId: id });

const seenIds = (what: string) =>
  z
    .array(id)
    .optional()
    .describe(`The ${what} that the user saw. By default, all on the row.`);

export const doneRequest = z
  .object({
    markId: id.optional().describe('A UUID of your own, for its Undo.'),
    at: instant.optional().describe('When it was made, if it had to wait.'),
    leadIds: seenIds('leads'),
    appointmentIds: seenIds('appointments'),
    outcome: z.enum(OUTCOMES, 'Choose sold or lost.').optional(),
    followUp: followUpRequest
      .optional()
      .describe('In place of the follow-up that Done would set.'),
  })
  .refine(({ outcome, followUp }) => !(outcome && followUp), {
    path: ['followUp'],
    error: 'A customer who is sold or lost has no follow-up.',
  });
export type DoneRequest = z.infer<typeof doneRequest>;

export const undoRequest = z.object({
  markId: id.optional().describe('Undoes only this Done.'),
  leadIds: z
    .array(id)
    .optional()
    .describe('As sent with Done. A rep then undoes only their own.'),
});
export type UndoRequest = z.infer<typeof undoRequest>;
