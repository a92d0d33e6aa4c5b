import { z } from 'zod';
import { MIDNIGHT, WEEKDAYS } from '../hours';
import { MAX_CLOSED_DATES } from '../limits';
import { calendarDate, id, requiredText } from './common';

const CLOCK_FORMAT = 'Use a time like 09:00.';
const open = z.iso.time({ precision: -1, error: CLOCK_FORMAT });
const close = z.union([open, z.literal(MIDNIGHT)], CLOCK_FORMAT);

/** `GET /store-hours`. `GET /timezones` lists the valid names. */
export const storeHours = z.object({
  timezone: requiredText(64),
  hours: z.record(z.enum(WEEKDAYS), z.object({ open, close }).nullable()),
  closedDates: z
    .array(calendarDate)
    .max(MAX_CLOSED_DATES, `Keep at most ${MAX_CLOSED_DATES} closed dates.`),
});
export type StoreHours = z.infer<typeof storeHours>;

/** `PUT /store-hours`. Closed dates that are left out stay as they are. */
export const storeHoursChange = storeHours
  .partial({ closedDates: true })
  .extend({
    before: storeHours
      .optional()
      .describe('The hours as you read them. Only what differs is saved.'),
    sendHeldTexts: z
      .boolean()
      .optional()
      .describe(
        'With false, hours that would send held texts at once get 409 `held_texts`.',
      ),
  });
export type StoreHoursChange = z.infer<typeof storeHoursChange>;

export const dealership = storeHours.extend({
  id,
  name: z.string(),
  assistantEnabled: z.boolean(),
  smsNumber: z.string(),
});
export type Dealership = z.infer<typeof dealership>;
