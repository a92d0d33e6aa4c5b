import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { customerName } from '../../../core/names';
import { alertStrings } from '../../constants/strings/alerts';
import { useSession } from '../../context/SessionContext';
import { fetchCustomer } from '../../services/api/customers';
import {
  clearAlert,
  onAlertTap,
  showAlert,
} from '../../services/device/alerts';
import { useSocketEvent } from '../useSocketEvent';
import { isBeingRead } from './useReading';

async function alertToLead(customerId: string, leadId: string): Promise<void> {
  // If this fails the row still shows, and a nudge follows by mail.
  const record = await fetchCustomer(customerId).catch(() => undefined);
  const lead =
    record?.limited === false && record.leads.find(({ id }) => id === leadId);
  if (lead) {
    showAlert({
      kind: 'lead',
      customerId,
      title: alertStrings.newLead(customerName(record)),
      body: [lead.vehicleOfInterest, lead.source].filter(Boolean).join(' · '),
    });
  }
}

/** Alerts the user to a text or a lead from their own or an unassigned customer. */
export function useAlerts(): void {
  const { user } = useSession();
  const navigation = useNavigation();

  useSocketEvent('message.new', ({ message, conversation }) => {
    const { customerId, name, assignedUserId, waitingSince } = conversation;
    if (!waitingSince) {
      clearAlert(customerId);
    } else if (
      message.direction === 'in' &&
      (assignedUserId ?? user.id) === user.id &&
      !isBeingRead(customerId)
    ) {
      showAlert({ kind: 'text', customerId, title: name, body: message.body });
    }
  });

  useSocketEvent('lead.new', ({ customerId, leadId }) => {
    void alertToLead(customerId, leadId);
  });

  useEffect(
    () =>
      onAlertTap(({ kind, customerId }) =>
        navigation.navigate(kind === 'lead' ? 'Customer' : 'Conversation', {
          customerId,
        }),
      ),
    [navigation],
  );
}
