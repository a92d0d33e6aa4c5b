import {
  appointment,
  appointmentChange,
  newAppointment,
} from '../../../../core/api/appointments';
import { appointments } from '../../../platform/db/tables/appointments';
import type { Route } from '../../../platform/http/route';
import { amendEntry } from '../amendEntry';
import { changeEntry, deleteEntry, searchEntries } from '../entries';
import { entryRoutes } from '../entryRoutes';
import { createAppointment } from './appointments';

export const appointmentRoutes: Route[] = entryRoutes({
  path: '/appointments',
  table: appointments,
  noun: 'an appointment',
  item: appointment,
  fresh: newAppointment,
  change: appointmentChange,
  search: (context, query) => searchEntries(context, appointments, query),
  create: createAppointment,
  amend: (context, id, input) => amendEntry(context, appointments, id, input),
  update: (context, id, change) =>
    changeEntry(context, appointments, id, change),
  remove: (context, id) => deleteEntry(context, appointments, id),
});
