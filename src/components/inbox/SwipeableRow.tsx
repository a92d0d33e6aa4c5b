import { useNavigation } from '@react-navigation/native';
import CheckCheck from 'lucide-react-native/icons/check-check';
import { memo, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import { inboxStrings } from '../../constants/strings/inbox';
import { layout } from '../../constants/theme';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import { useLargeText } from '../../hooks/useLargeText';
import { closeSwipe, useOpenSwipe } from '../../hooks/useOpenSwipe';
import type { ListedConversation } from '../../types/inbox';
import { claimSidewaysTouches } from '../common/lists/sidewaysTouches';
import { SwipeFrame } from '../common/lists/SwipeFrame';
import { InboxRow } from './InboxRow';

interface SwipeableRowProps {
  conversation: ListedConversation;
  onHold: (conversation: Conversation) => void;
}

/** A tap opens the thread, a swipe offers to close it, and a hold opens its menu. */
export const SwipeableRow = memo(function InboxSwipe({
  conversation,
  onHold,
}: SwipeableRowProps): ReactElement {
  const { customerId } = conversation;
  const navigation = useNavigation();
  const { close } = useConversationActions();
  const largeText = useLargeText();
  const open = () => navigation.navigate('Conversation', { customerId });

  // A swiped row hides its preview, so a text that comes meanwhile is unseen.
  const swiped = useOpenSwipe(openId => openId === customerId);
  const [asSeen, setAsSeen] = useState(conversation);
  if (asSeen !== conversation && (!swiped || asSeen.id !== conversation.id)) {
    setAsSeen(conversation);
  }

  if (conversation.onDeviceOnly) {
    return (
      <View testID="inbox-row" style={[styles.row, styles.inset]}>
        <InboxRow conversation={conversation} onPress={open} />
      </View>
    );
  }

  function unlessSwiped(action: () => void): void {
    // A swipe made with a mouse ends in a click on the row.
    if (useOpenSwipe.getState() !== customerId) {
      closeSwipe();
      action();
    }
  }

  return (
    <View ref={claimSidewaysTouches} testID="inbox-row" style={styles.row}>
      <SwipeFrame
        customerId={customerId}
        largeText={largeText}
        choices={[
          {
            name: 'done',
            label: inboxStrings.close.action,
            icon: CheckCheck,
            run: () => close(asSeen),
          },
        ]}
      >
        <InboxRow
          conversation={conversation}
          onPress={() => unlessSwiped(open)}
          onHold={() => unlessSwiped(() => onHold(conversation))}
        />
      </SwipeFrame>
    </View>
  );
});

const styles = StyleSheet.create({
  row: { paddingBottom: layout.rowGap },
  inset: { paddingHorizontal: layout.margin },
});
