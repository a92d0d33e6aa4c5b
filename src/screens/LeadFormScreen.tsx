import type { ReactElement } from 'react';
import { canMakeLead } from '../../core/strangers';
import { CustomerGate } from '../components/customerForms/CustomerGate';
import { LeadForm } from '../components/customerForms/LeadForm';
import { useSession } from '../context/SessionContext';
import { useCustomer } from '../hooks/customer/useCustomer';
import type { ScreenProps } from '../types/navigation';

export function LeadFormScreen({
  route,
}: ScreenProps<'LeadForm'>): ReactElement {
  const { customerId, leadId, date, back } = route.params ?? {};
  const { user } = useSession();
  const live = useCustomer(customerId);
  const { customer, editable } = live;
  const mayAdd =
    editable || (customer?.conversationId && canMakeLead(user, customer));
  const lead = editable?.leads.find(({ id }) => id === leadId);
  return (customerId && !mayAdd) || (leadId && !lead) ? (
    <CustomerGate {...live} />
  ) : (
    <LeadForm {...{ customer, lead, date, back }} />
  );
}
