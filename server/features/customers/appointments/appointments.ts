import type {
  Appointment,
  NewAppointment,
} from '../../../../core/api/appointments';
import type { UserContext } from '../../../platform/context';
import { addActivity } from '../activities';
import { appointmentKind } from '../appointments';

export function createAppointment(
  context: UserContext,
  input: NewAppointment,
): Promise<Appointment> {
  return addActivity(context, appointmentKind, input);
}
