import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { inboxStrings } from '../../constants/strings/inbox';
import { applyMessage, refetchAfresh } from '../../services/cache/inboxCache';
import { threadQuery } from '../../services/cache/inboxQueries';
import { keepSendingTexts } from '../../services/outbox/texts';
import { raiseToast } from '../../services/prompts/toast';
import { isBeingRead } from './useReading';

/** Sends the queued texts, and says so when one does not go as the user meant. */
export function useOutboxSender(): void {
  const client = useQueryClient();
  const navigation = useNavigation();

  useEffect(() => {
    function warn(message: string, customerId: string): void {
      const onPress = () => navigation.navigate('Conversation', { customerId });
      const action = isBeingRead(customerId)
        ? undefined
        : { label: inboxStrings.open, onPress };
      raiseToast({ message, tone: 'red', action });
    }

    return keepSendingTexts({
      onTaken: message => applyMessage(client, message),
      onNotSent({ customerId, name }) {
        // The cause, such as a colleague's reply, may not be in the thread yet.
        void refetchAfresh(client, threadQuery(customerId).queryKey);
        if (!isBeingRead(customerId)) {
          warn(inboxStrings.notSentTo(name), customerId);
        }
      },
      onCancelledTooLate: ({ customerId, name }) =>
        warn(inboxStrings.cancelledTooLate(name), customerId),
    });
  }, [client, navigation]);
}
