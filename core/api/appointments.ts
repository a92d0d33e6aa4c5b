import { z } from 'zod';
import { APPOINTMENT_STATUSES } from '../terms';
import { instant, ownId } from './common';
import { customerChoice, activity } from './customers';

export const appointment = activity.extend({
  startsAt: instant,
  status: z.enum(
    APPOINTMENT_STATUSES,
    'Choose scheduled, showed, no_show or cancelled.',
  ),
});
export type Appointment = z.infer<typeof appointment>;

/** `PATCH /appointments/:id` */
export const appointmentChange = appointment
  .pick({ startsAt: true, status: true, vehicleOfInterest: true, notes: true })
  .partial();
export type AppointmentChange = z.infer<typeof appointmentChange>;

/** `POST /appointments`. A time outside the store's hours is allowed. */
export const newAppointment = appointmentChange.extend({
  ...customerChoice.shape,
  id: ownId,
  startsAt: instant,
});
export type NewAppointment = z.infer<typeof newAppointment>;
