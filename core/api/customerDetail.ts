import { z } from 'zod';
import { VALUATION_SOURCES } from '../terms';
import { appointment } from './appointments';
import { id, instant } from './common';
import { contact, customer, note } from './customers';
import { followUp } from './followUps';
import { lead } from './leads';
import { rowTrade } from './worklist';

const tradeDetail = rowTrade.extend({
  equity: z.number().nullable(),
  /** The value book's answer, where it is not already the trade's value. */
  bookQuote: z
    .object({
      valuation: z.number(),
      valuationAt: instant,
      valuationSource: z.enum(VALUATION_SOURCES),
    })
    .nullable(),
});
export type TradeDetail = z.infer<typeof tradeDetail>;

/** The whole record. Appointments, leads and notes come latest first. */
export const customerRecord = customer.extend({
  conversationId: id.nullable(),
  limited: z.literal(false),
  followUp: followUp.nullable(),
  trade: tradeDetail.nullable(),
  appointments: z.array(appointment),
  leads: z.array(lead),
  notes: z.array(note),
});
export type CustomerRecord = z.infer<typeof customerRecord>;

/** `GET /customers/:id`: limited for a rep who is not the customer's owner. */
export const customerDetail = z.discriminatedUnion('limited', [
  customerRecord,
  contact.extend({ conversationId: id, limited: z.literal(true) }),
]);
export type CustomerDetail = z.infer<typeof customerDetail>;
