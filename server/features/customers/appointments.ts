import {
  appointment,
  appointmentChange,
  newAppointment,
  type Appointment,
  type AppointmentChange,
} from '../../../core/api/appointments';
import { canBeMarked, statusAfterMove } from '../../../core/appointments';
import { toIso } from '../../../core/time';
import { appointments } from '../../platform/db/tables/appointments';
import { invalid } from '../../platform/refusal';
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
  columns({ now }, change, before) {
    const { startsAt = before!.startsAt, vehicleOfInterest, notes } = change;
    const isMoved =
      !before || Date.parse(startsAt) !== Date.parse(before.startsAt);
    const was = before?.status ?? 'scheduled';
    const { status = isMoved ? statusAfterMove(was, startsAt, now) : was } =
      change;
    if ((isMoved || status !== was) && !canBeMarked(status, startsAt, now)) {
      throw invalid({
        status:
          'Its time has not come yet. If they came in early, change the time.',
      });
    }
    // Correcting a past time is no new booking, so a no-show keeps its follow-up.
    const isCorrection =
      before &&
      Math.max(Date.parse(before.startsAt), Date.parse(startsAt)) <= now;
    const columns = { startsAt, status, vehicleOfInterest, notes };
    return isMoved && !isCorrection
      ? { ...columns, bookedAt: toIso(now), followedUp: false }
      : columns;
  },
};
