import CheckCheck from 'lucide-react-native/icons/check-check';
import UsersRound from 'lucide-react-native/icons/users-round';
import { useState, type ReactElement, type ReactNode } from 'react';
import type { Conversation } from '../../../core/api/inbox';
import { can } from '../../../core/permissions';
import { inboxStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import { MenuSheet, type MenuItem } from '../common/overlays/MenuSheet';
import { NewOwnerSheet } from '../customer/NewOwnerSheet';

interface ConversationMenuProps {
  visible: boolean;
  onClose: () => void;
  name: string;
  conversation: Conversation | null;
  /** By default, the conversation's last message. */
  lastSeenId?: string | null;
  /** These go before and after "No reply needed" and "Reassign". */
  firstItems?: MenuItem[];
  lastItems?: MenuItem[];
  /** After "No reply needed" has taken effect. */
  onDealtWith?: () => void;
  children?: ReactNode;
}

export function ConversationMenu({
  name,
  conversation,
  lastSeenId,
  firstItems = [],
  lastItems = [],
  onDealtWith,
  ...sheet
}: ConversationMenuProps): ReactElement {
  const { user } = useSession();
  const actions = useConversationActions();
  const [reassigning, setReassigning] = useState(false);

  const items: MenuItem[] = [];
  if (conversation?.active) {
    items.push({
      label: inboxStrings.close.action,
      icon: CheckCheck,
      onPress: async () =>
        (await actions.close(conversation, lastSeenId)) && onDealtWith?.(),
    });
  }
  if (conversation && can(user, 'reassign')) {
    items.push({
      label: inboxStrings.reassign.action,
      icon: UsersRound,
      onPress: () => setReassigning(true),
    });
  }

  return (
    <>
      <MenuSheet
        {...sheet}
        title={name}
        items={[...firstItems, ...items, ...lastItems]}
      />
      {conversation && (
        <NewOwnerSheet
          visible={reassigning}
          onClose={() => setReassigning(false)}
          customer={conversation}
          onChoose={userId => actions.reassign(conversation, userId)}
        />
      )}
    </>
  );
}
