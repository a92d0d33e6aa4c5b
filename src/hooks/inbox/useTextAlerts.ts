import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { useSession } from '../../context/SessionContext';
import {
  clearTextAlert,
  onAlertTap,
  showTextAlert,
} from '../../services/device/alerts';
import { useSocketEvent } from '../useSocketEvent';
import { isBeingRead } from './useReading';

/** Alerts the user to a text from their own or an unassigned customer. */
export function useTextAlerts(): void {
  const { user } = useSession();
  const navigation = useNavigation();

  useSocketEvent('message.new', ({ message, conversation }) => {
    const { customerId, name, assignedUserId, waitingSince } = conversation;
    if (!waitingSince) {
      clearTextAlert(customerId);
    } else if (
      message.direction === 'in' &&
      (assignedUserId ?? user.id) === user.id &&
      !isBeingRead(customerId)
    ) {
      showTextAlert({ customerId, name, body: message.body });
    }
  });

  useEffect(
    () =>
      onAlertTap(customerId =>
        navigation.navigate('Conversation', { customerId }),
      ),
    [navigation],
  );
}
