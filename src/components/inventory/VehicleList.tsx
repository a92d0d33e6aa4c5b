import { FlashList, type FlashListRef } from '@shopify/flash-list';
import CarFront from 'lucide-react-native/icons/car-front';
import { useEffect, useRef, type ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import type { Vehicle } from '../../../core/api/inventory';
import { inventoryStrings as words } from '../../constants/strings/inventory';
import { layout } from '../../constants/theme';
import type { Inventory } from '../../hooks/inventory/useInventory';
import { pagingOf } from '../../hooks/paging';
import { useBottomClearance } from '../../hooks/useBottomClearance';
import { MessagePanel } from '../common/layout/MessagePanel';
import { QueryView } from '../common/layout/QueryView';
import { MoreRows } from '../common/lists/MoreRows';
import { VehicleRow } from './VehicleRow';

export function VehicleList({
  inventory,
}: {
  inventory: Inventory;
}): ReactElement {
  const { search, found, narrowed, clear } = inventory;
  const paging = pagingOf(found);
  const paddingBottom = useBottomClearance();
  const list = useRef<FlashListRef<Vehicle>>(null);
  useEffect(() => list.current?.scrollToTop(), [search]);
  const nothing = narrowed
    ? {
        ...words.noMatch,
        action: { label: words.noMatch.action, onPress: clear },
      }
    : words.empty;
  return (
    <FlashList
      ref={list}
      data={found.data?.vehicles}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => (
        <View style={styles.row}>
          <VehicleRow vehicle={item} />
        </View>
      )}
      ListEmptyComponent={
        <QueryView inset query={found}>
          {() => <MessagePanel icon={CarFront} {...nothing} />}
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
