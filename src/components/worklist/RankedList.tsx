import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import {
  useCallback,
  useMemo,
  useRef,
  useState,
  type ReactElement,
} from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { useBottomClearance } from '../../hooks/useBottomClearance';
import { useLargeText } from '../../hooks/useLargeText';
import { closeSwipe } from '../../hooks/useOpenSwipe';
import { useStaff } from '../../hooks/useStaff';
import { useMovedRow } from '../../hooks/worklist/useMovedRow';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import { useScrollAnchor } from '../../hooks/worklist/useScrollAnchor';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { DockFade } from '../common/layout/DockFade';
import { PullToRefresh } from '../common/lists/PullToRefresh';
import { NoRows } from './NoRows';
import { ownerLabel } from './wording';
import { WorklistCard } from './WorklistCard';

const keyOf = (row: WorklistRow) => row.customerId;
const NO_ANCHORING = { disabled: true };
/** A phone's default. A browser's is twice that, and a filter redraws it all. */
const DRAW_DISTANCE = 250;

/** Only at the top: in a list that is moving, the next card may show at once. */
function isBelowFold(
  list: FlashListRef<WorklistRow> | null,
  index: number,
): boolean {
  return (
    !!list &&
    list.getAbsoluteLastScrollOffset() <= 0 &&
    (list.getLayout(index)?.y ?? 0) > list.getWindowSize().height
  );
}

interface RankedListProps {
  worklist: Worklist;
  actions: RowActions;
  /** Scrolls away with the rows. */
  header: ReactElement | null;
}

export function RankedList({
  worklist,
  actions,
  header,
}: RankedListProps): ReactElement {
  const {
    shown,
    ownRows,
    ranked,
    day,
    now,
    filter,
    wholeStore,
    finger,
    query,
  } = worklist;
  const list = useRef<FlashListRef<WorklistRow>>(null);
  const subject = useMemo(() => ({ day, filter }), [day, filter]);
  useScrollAnchor(list, shown, ranked, subject);
  useScrollToTop(list);
  useMovedRow(worklist, customerId => {
    const index = shown.findIndex(row => row.customerId === customerId);
    void list.current?.scrollToIndex({
      index: Math.max(index, 0),
      animated: true,
    });
  });

  const largeText = useLargeText();
  const { nameOf } = useStaff();
  const firstId = ownRows[0]?.customerId;
  const renderItem = useCallback(
    ({ item: row, index }: { item: WorklistRow; index: number }) => (
      <WorklistCard
        {...{ row, day, now, largeText, actions, subject }}
        belowFold={isBelowFold(list.current, index)}
        first={row.customerId === firstId}
        owner={wholeStore ? ownerLabel(row.assignedUserId, nameOf) : undefined}
      />
    ),
    [day, now, largeText, actions, subject, firstId, wholeStore, nameOf],
  );

  const [refreshing, setRefreshing] = useState(false);
  function refresh(): void {
    setRefreshing(true);
    void query.refetch().finally(() => setRefreshing(false));
  }

  const clearance = useBottomClearance();
  return (
    <View
      style={styles.fill}
      onTouchStart={finger.down}
      onTouchEnd={finger.up}
      onTouchCancel={finger.up}
    >
      <FlashList
        ref={list}
        testID="worklist"
        data={shown}
        drawDistance={DRAW_DISTANCE}
        keyExtractor={keyOf}
        renderItem={renderItem}
        ListHeaderComponent={header}
        ListEmptyComponent={
          shown.length > 0 ? null : <NoRows worklist={worklist} />
        }
        maintainVisibleContentPosition={NO_ANCHORING}
        contentContainerStyle={{ paddingBottom: clearance }}
        refreshControl={
          <PullToRefresh refreshing={refreshing} onRefresh={refresh} />
        }
        onScrollBeginDrag={finger.down}
        onScrollEndDrag={finger.up}
        onScroll={() => {
          finger.scrolled();
          closeSwipe();
        }}
      />
      <DockFade />
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
});
