import type { ReactElement } from 'react';
import { AppointmentForm } from '../components/customerForms/AppointmentForm';
import { EditableCustomer } from '../components/customerForms/EditableCustomer';
import type { ScreenProps } from '../types/navigation';

export function AppointmentFormScreen({
  route,
}: ScreenProps<'AppointmentForm'>): ReactElement {
  const { customerId, appointmentId, date } = route.params ?? {};
  if (!customerId) {
    return <AppointmentForm date={date} />;
  }
  return (
    <EditableCustomer customerId={customerId}>
      {customer => {
        const activity = customer.appointments.find(
          ({ id }) => id === appointmentId,
        );
        return appointmentId && !activity ? null : (
          <AppointmentForm
            customer={customer}
            activity={activity}
            date={date}
          />
        );
      }}
    </EditableCustomer>
  );
}
