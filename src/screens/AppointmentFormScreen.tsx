import type { ReactElement } from 'react';
import { AppointmentForm } from '../components/customerForms/AppointmentForm';
import { CustomerGate } from '../components/customerForms/CustomerGate';
import { useCustomer } from '../hooks/customer/useCustomer';
import { hasStatus } from '../services/api/apiError';
import type { ScreenProps } from '../types/navigation';

export function AppointmentFormScreen({
  route,
}: ScreenProps<'AppointmentForm'>): ReactElement {
  const { customerId, appointmentId, name, date, back } = route.params ?? {};
  const live = useCustomer(customerId);
  // Booking needs only their name, so it works offline with no saved record.
  const { data, error } = live.query;
  const named =
    customerId && name && !data && !hasStatus(error, 404)
      ? { id: customerId, name }
      : undefined;
  const customer = live.editable ?? named;
  const appointment = live.editable?.appointments.find(
    ({ id }) => id === appointmentId,
  );
  return (customerId && !customer) || (appointmentId && !appointment) ? (
    <CustomerGate {...live} />
  ) : (
    <AppointmentForm {...{ customer, appointment, date, back }} />
  );
}
