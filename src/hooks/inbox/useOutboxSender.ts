import { useNavigation } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { inboxStrings } from '../../constants/strings/inbox';
import { applyMessage } from '../../services/cache/inboxCache';
import { keepSendingTexts } from '../../services/outbox/texts';
import { raiseToast } from '../../services/prompts/toast';
import { isBeingRead } from './useReading';

/** Empties the outgoing queue, and says so when the server refuses a text. */
export function useOutboxSender(): void {
  const client = useQueryClient();
  const navigation = useNavigation();
  useEffect(
    () =>
      keepSendingTexts({
        onTaken: message => applyMessage(client, message),
        onRefused({ customerId, name }) {
          if (!isBeingRead(customerId)) {
            raiseToast({
              message: inboxStrings.notSentTo(name),
              tone: 'red',
              action: {
                label: inboxStrings.open,
                onPress: () =>
                  navigation.navigate('Conversation', { customerId }),
              },
            });
          }
        },
      }),
    [client, navigation],
  );
}
