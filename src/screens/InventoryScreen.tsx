import CarFront from 'lucide-react-native/icons/car-front';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { MAX_LENGTH } from '../../core/limits';
import { SearchField } from '../components/common/forms/SearchField';
import { BackHeader } from '../components/common/layout/BackHeader';
import { MessagePanel } from '../components/common/layout/MessagePanel';
import { OfflineBanner } from '../components/common/layout/OfflineBanner';
import { Screen } from '../components/common/layout/Screen';
import { InventoryChips } from '../components/inventory/InventoryChips';
import { VehicleRow } from '../components/inventory/VehicleRow';
import { FoundList } from '../components/search/FoundList';
import { inventoryStrings as words } from '../constants/strings/inventory';
import { layout } from '../constants/theme';
import { useInventory } from '../hooks/inventory/useInventory';

export function InventoryScreen(): ReactElement {
  const inventory = useInventory();
  const { search, change, found, narrowed, clear } = inventory;
  const action = { label: words.noMatch.action, onPress: clear };
  const nothing = narrowed ? { ...words.noMatch, action } : words.empty;
  return (
    <Screen
      header={
        <BackHeader
          title={words.title}
          subtitle={found.data && words.count(found.data.total)}
        />
      }
    >
      <View style={styles.search}>
        <SearchField
          label={words.search}
          value={search.q ?? ''}
          onChangeText={q =>
            change({ q: q.slice(0, MAX_LENGTH.shortText) || undefined })
          }
        />
      </View>
      <InventoryChips inventory={inventory} />
      <OfflineBanner updatedAt={found.dataUpdatedAt} />
      <FoundList
        search={search}
        found={found}
        nothing={<MessagePanel icon={CarFront} {...nothing} />}
      >
        {vehicle => <VehicleRow vehicle={vehicle} />}
      </FoundList>
    </Screen>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: layout.margin, paddingBottom: 4 },
});
