import CheckCheck from 'lucide-react-native/icons/check-check';
import UsersRound from 'lucide-react-native/icons/users-round';
import { useState, type ReactElement, type ReactNode } from 'react';
import type { Conversation } from '../../../core/api/inbox';
import { can } from '../../../core/permissions';
import { commonStrings } from '../../constants/strings/common';
import { inboxStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import { useStaff } from '../../hooks/useStaff';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import { MenuSheet, type MenuItem } from '../common/overlays/MenuSheet';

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
  const { staff } = useStaff();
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
  const owners = staff
    .filter(({ active }) => active)
    .map(person => ({ value: person.id, label: person.name }));

  return (
    <>
      <MenuSheet
        {...sheet}
        title={name}
        items={[...firstItems, ...items, ...lastItems]}
      />
      {conversation && (
        <ChoiceSheet<string | null>
          visible={reassigning}
          onClose={() => setReassigning(false)}
          title={inboxStrings.reassign.title(name)}
          choices={[
            ...owners,
            { value: null, label: commonStrings.unassigned },
          ]}
          value={conversation.assignedUserId}
          onChoose={userId => actions.reassign(conversation, userId)}
        />
      )}
    </>
  );
}
