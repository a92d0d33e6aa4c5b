import { useNavigation, useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import MessageSquare from 'lucide-react-native/icons/message-square';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import { inboxStrings } from '../../constants/strings/inbox';
import type { Inbox } from '../../hooks/inbox/useInbox';
import { useBottomClearance } from '../../hooks/useBottomClearance';
import { closeSwipe } from '../../hooks/useOpenSwipe';
import { MessagePanel } from '../common/layout/MessagePanel';
import { QueryView } from '../common/layout/QueryView';
import { MoreRows } from '../common/lists/MoreRows';
import { PullToRefresh } from '../common/lists/PullToRefresh';
import { NotSentCards } from './NotSentCards';
import { SwipeableRow } from './SwipeableRow';

const { empty } = inboxStrings;

function NoConversations({ inbox }: { inbox: Inbox }): ReactElement {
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

interface InboxListProps {
  inbox: Inbox;
  /** Scrolls away with the rows. */
  header: ReactElement | null;
  onHold: (conversation: Conversation) => void;
}

export function InboxList({
  inbox,
  header,
  onHold,
}: InboxListProps): ReactElement {
  const { view, rows, paging } = inbox;
  const paddingBottom = useBottomClearance();
  const [pulled, setPulled] = useState(false);
  const list = useRef<FlashListRef<Conversation>>(null);
  useScrollToTop(list);
  useEffect(() => list.current?.scrollToTop(), [view]);

  async function refresh(): Promise<void> {
    setPulled(true);
    await rows.refetch();
    setPulled(false);
  }

  return (
    <FlashList
      ref={list}
      testID="inbox"
      data={rows.data}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => (
        <SwipeableRow conversation={item} onHold={onHold} />
      )}
      ListHeaderComponent={
        <>
          {header}
          <View style={styles.gap} />
          <NotSentCards />
        </>
      }
      ListEmptyComponent={
        <QueryView inset query={rows}>
          {() => <NoConversations inbox={inbox} />}
        </QueryView>
      }
      ListFooterComponent={<MoreRows paging={paging} />}
      onScroll={() => closeSwipe()}
      onEndReached={paging.loadMore}
      // Anchoring would hide a row that arrives at the top.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
      refreshControl={<PullToRefresh refreshing={pulled} onRefresh={refresh} />}
    />
  );
}

const styles = StyleSheet.create({
  gap: { height: 6 },
});
