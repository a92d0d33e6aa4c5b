import { z } from 'zod';
import { MAX_LENGTH } from '../limits';
import { calendarDate, instant, text } from './common';

/** When to get back to a customer, as a store date, and what about. */
export const followUp = z.object({ date: calendarDate, note: z.string() });
export type FollowUp = z.infer<typeof followUp>;

/** `PUT /customers/:id/follow-up` */
export const followUpRequest = z.object({
  date: calendarDate,
  note: text(MAX_LENGTH.shortText).default(''),
});

/** What will bring a customer back to the list. */
export const plan = z.object({
  followUp: followUp.nullable(),
  /** The next scheduled appointment, on any day. */
  nextAppointmentAt: instant.nullable(),
  /** How many Dones have set a follow-up since the customer's last lead or text. */
  quietDones: z.int(),
  /** A lead or a text has come since Done set the follow-up. */
  restarted: z.boolean(),
});
export type Plan = z.infer<typeof plan>;
