import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Conversation } from '../../../core/api/inbox';
import type { Inbox } from '../../hooks/inbox/useInbox';
import { useBottomClearance } from '../../hooks/useBottomClearance';
import { closeSwipe } from '../../hooks/useOpenSwipe';
import { QueryView } from '../common/layout/QueryView';
import { MoreRows } from '../common/lists/MoreRows';
import { PullToRefresh } from '../common/lists/PullToRefresh';
import { NoConversations } from './NoConversations';
import { NotSentCards } from './NotSentCards';
import { SwipeableRow } from './SwipeableRow';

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
