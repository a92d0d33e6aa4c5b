import type { ReactElement } from 'react';
import { CustomerEditForm } from '../components/customerForms/CustomerEditForm';
import { CustomerGate } from '../components/customerForms/CustomerGate';
import { useCustomer } from '../hooks/customer/useCustomer';
import type { ScreenProps } from '../types/navigation';

export function CustomerEditScreen({
  route,
}: ScreenProps<'CustomerEdit'>): ReactElement {
  const live = useCustomer(route.params.customerId);
  return live.editable ? (
    <CustomerEditForm customer={live.editable} />
  ) : (
    <CustomerGate {...live} />
  );
}
