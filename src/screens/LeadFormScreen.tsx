import type { ReactElement } from 'react';
import { EditableCustomer } from '../components/customerForms/EditableCustomer';
import { LeadForm } from '../components/customerForms/LeadForm';
import type { ScreenProps } from '../types/navigation';

export function LeadFormScreen({
  route,
}: ScreenProps<'LeadForm'>): ReactElement {
  const { customerId, leadId } = route.params ?? {};
  if (!customerId) {
    return <LeadForm />;
  }
  return (
    <EditableCustomer customerId={customerId}>
      {customer => {
        const activity = customer.leads.find(({ id }) => id === leadId);
        return leadId && !activity ? null : (
          <LeadForm customer={customer} activity={activity} />
        );
      }}
    </EditableCustomer>
  );
}
