import { useNavigation } from '@react-navigation/native';
import MessageSquare from 'lucide-react-native/icons/message-square';
import type { ReactElement } from 'react';
import { inboxStrings } from '../../constants/strings/inbox';
import type { Inbox } from '../../hooks/inbox/useInbox';
import { MessagePanel } from '../common/layout/MessagePanel';

const { empty } = inboxStrings;

export function NoConversations({ inbox }: { inbox: Inbox }): ReactElement {
  const navigation = useNavigation();
  const { segment, scope } = inbox.view;
  const action =
    scope === 'store'
      ? {
          label: empty.openToday,
          onPress: () => navigation.navigate('Tabs', { screen: 'Today' }),
        }
      : {
          label: empty.showStore,
          onPress: () => inbox.show({ scope: 'store' }),
        };
  return (
    <MessagePanel icon={MessageSquare} {...empty[segment]} action={action} />
  );
}
