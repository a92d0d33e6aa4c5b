import { z } from 'zod';
import {
  APPOINTMENT_STATUSES,
  CREDIT_TIERS,
  EQUITY_BANDS,
  LEAD_STATUSES,
  OUTLOOKS,
  VALUATION_SOURCES,
} from '../terms';
import { calendarDate, id, instant } from './common';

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
  /** The user's name. */
  by: z.string(),
  at: instant,
  /** The leads that this Done turned to worked. */
  leadIds: z.array(id),
});
export type DoneMark = z.infer<typeof doneMark>;

/** `GET /worklist` lists all of the day's rows, ranked. */
export const worklistRow = z.object({
  customerId: id,
  name: z.string(),
  assignedUserId: id.nullable(),
  score: z.number(),
  reason: z.string(),
  equity: z.number().nullable(),
  equityBand: z.enum(EQUITY_BANDS).nullable(),
  creditTier: z.enum(CREDIT_TIERS),
  approvalOutlook: z.enum(OUTLOOKS),
  trade: rowTrade.nullable(),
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
  'score' | 'reason' | 'equity' | 'equityBand' | 'done'
>;

export const worklistQuery = z.object({ date: calendarDate.optional() });

/** `PUT` and `DELETE /worklist/:date/done/:customerId` */
export const doneParams = z.object({ date: calendarDate, customerId: id });
export const doneRequest = z.object({
  /** The leads that the user saw. By default, all that are on the row. */
  leadIds: z.array(id).optional(),
});
export type DoneRequest = z.infer<typeof doneRequest>;
