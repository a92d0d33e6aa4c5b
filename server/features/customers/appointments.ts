import {
  appointment,
  appointmentChange,
  newAppointment,
  type Appointment,
  type AppointmentChange,
} from '../../../core/api/appointments';
import { toIso } from '../../../core/time';
import { appointments } from '../../platform/db/tables/appointments';
import type { ActivityKind } from './activities';

export const appointmentKind: ActivityKind<
  typeof appointments.$inferSelect,
  Appointment,
  AppointmentChange
> = {
  path: '/appointments',
  noun: 'an appointment',
  table: appointments,
  time: appointments.startsAt,
  schemas: {
    item: appointment,
    fresh: newAppointment,
    change: appointmentChange,
  },
  ownFields: ({ startsAt, status }) => ({ startsAt, status }),
  columns({ now }, { startsAt, status, vehicleOfInterest, notes }, before) {
    const isMoved =
      startsAt && Date.parse(startsAt) !== Date.parse(before?.startsAt ?? '');
    const bookedAt = isMoved ? toIso(now) : undefined;
    return { startsAt, status, vehicleOfInterest, notes, bookedAt };
  },
};
