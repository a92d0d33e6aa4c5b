import { z } from 'zod';
import { MAX_LENGTH } from '../limits';
import { LEAD_STATUSES } from '../terms';
import { instant, ownId, requiredText, text } from './common';
import { customerChoice, activity } from './customers';

export const lead = activity.extend({
  source: text(MAX_LENGTH.shortText),
  receivedAt: instant,
  status: z.enum(LEAD_STATUSES, 'Choose new, worked or closed.'),
});
export type Lead = z.infer<typeof lead>;

const source = requiredText(MAX_LENGTH.shortText);

/** `PATCH /leads/:id` */
export const leadChange = lead
  .pick({
    receivedAt: true,
    status: true,
    vehicleOfInterest: true,
    notes: true,
  })
  .extend({ source })
  .partial();
export type LeadChange = z.infer<typeof leadChange>;

/** `POST /leads`. By default it is new, and received now. */
export const newLead = leadChange.extend({
  ...customerChoice.shape,
  id: ownId,
  source,
});
export type NewLead = z.infer<typeof newLead>;
