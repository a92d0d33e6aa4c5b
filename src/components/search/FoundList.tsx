import { FlashList, type FlashListRef } from '@shopify/flash-list';
import type { UseInfiniteQueryResult } from '@tanstack/react-query';
import { useEffect, useRef, type ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { layout } from '../../constants/theme';
import { pagingOf } from '../../hooks/paging';
import { useBottomClearance } from '../../hooks/useBottomClearance';
import { QueryView } from '../common/layout/QueryView';
import { MoreRows } from '../common/lists/MoreRows';

interface FoundListProps<Item> {
  /** A new one starts the list from the top. */
  search: unknown;
  found: UseInfiniteQueryResult<{ items: Item[] }>;
  nothing: ReactElement;
  children: (item: Item) => ReactElement;
}

/** What a search finds, a page at a time. */
export function FoundList<Item extends { id: string }>({
  search,
  found,
  nothing,
  children,
}: FoundListProps<Item>): ReactElement {
  const paging = pagingOf(found);
  const paddingBottom = useBottomClearance();
  const list = useRef<FlashListRef<Item>>(null);
  useEffect(() => list.current?.scrollToTop(), [search]);
  return (
    <FlashList
      ref={list}
      data={found.data?.items}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => (
        <View style={styles.row}>{children(item)}</View>
      )}
      ListEmptyComponent={
        <QueryView inset query={found}>
          {() => nothing}
        </QueryView>
      }
      ListFooterComponent={<MoreRows paging={paging} />}
      onEndReached={paging.loadMore}
      // In a browser "on-drag" answers any scroll, even the one that typing causes.
      onScrollBeginDrag={Keyboard.dismiss}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
    />
  );
}

const styles = StyleSheet.create({
  row: { paddingHorizontal: layout.margin, paddingTop: layout.rowGap },
});
