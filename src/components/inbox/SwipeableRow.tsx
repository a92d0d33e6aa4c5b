import { useNavigation } from '@react-navigation/native';
import CheckCheck from 'lucide-react-native/icons/check-check';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import { inboxStrings } from '../../constants/strings/inbox';
import { layout } from '../../constants/theme';
import { useConversationActions } from '../../hooks/inbox/useConversationActions';
import { useLargeText } from '../../hooks/useLargeText';
import { closeSwipe, useOpenSwipe } from '../../hooks/useOpenSwipe';
import { claimSidewaysTouches } from '../common/lists/sidewaysTouches';
import { SwipeFrame } from '../common/lists/SwipeFrame';
import { InboxRow } from './InboxRow';

interface SwipeableRowProps {
  conversation: Conversation;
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
        largeText={useLargeText()}
        choices={[
          {
            name: 'done',
            label: inboxStrings.close.action,
            icon: CheckCheck,
            run: () => close(conversation),
          },
        ]}
      >
        <InboxRow
          conversation={conversation}
          onPress={() =>
            unlessSwiped(() =>
              navigation.navigate('Conversation', { customerId }),
            )
          }
          onHold={() => unlessSwiped(() => onHold(conversation))}
        />
      </SwipeFrame>
    </View>
  );
});

const styles = StyleSheet.create({
  row: { paddingBottom: layout.rowGap },
});
