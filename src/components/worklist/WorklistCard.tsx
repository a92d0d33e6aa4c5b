import { replaceEqualDeep } from '@tanstack/react-query';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { layout, palette, radius } from '../../constants/theme';
import { closeSwipe, useOpenSwipe } from '../../hooks/useOpenSwipe';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import { Tappable } from '../common/buttons/Tappable';
import { claimSidewaysTouches } from '../common/lists/sidewaysTouches';
import { SwipeFrame } from '../common/lists/SwipeFrame';
import { rowChoicesOf } from './rowChoices';
import { agesOf, RowFacts, type RowFactsProps } from './RowFacts';
import { ScoreTile } from './ScoreTile';

interface WorklistCardProps extends RowFactsProps {
  first: boolean;
  actions: RowActions;
}

function CardContent({
  first,
  actions,
  ...facts
}: WorklistCardProps): ReactElement {
  const { row, largeText } = facts;
  const choices = rowChoicesOf(row, actions);

  function press(action: (pressed: WorklistRow) => void): void {
    // A swipe made with a mouse ends in a click on the row.
    if (useOpenSwipe.getState() !== row.customerId) {
      closeSwipe();
      action(row);
    }
  }

  return (
    <View ref={claimSidewaysTouches} testID="worklist-row" style={styles.row}>
      <SwipeFrame
        customerId={row.customerId}
        choices={choices}
        largeText={largeText}
      >
        <View
          style={[
            styles.card,
            !largeText && styles.beside,
            row.done && styles.done,
          ]}
        >
          <ScoreTile
            row={row}
            first={first}
            across={largeText}
            onPress={() => press(actions.explain)}
          />
          <Tappable
            testID="worklist-open"
            accessibilityActions={choices.map(({ name, label }) => ({
              name,
              label,
            }))}
            onAccessibilityAction={({ nativeEvent }) =>
              choices.find(({ name }) => name === nativeEvent.actionName)?.run()
            }
            onPress={() => press(actions.open)}
            style={[styles.body, !largeText && styles.fill]}
          >
            <RowFacts {...facts} />
          </Tappable>
        </View>
      </SwipeFrame>
    </View>
  );
}

/** Each refetch and each tick ranks afresh, so cards are compared by content. */
function looksTheSame(...cards: WorklistCardProps[]): boolean {
  const [before, after] = cards.map(card => ({ ...card, now: agesOf(card) }));
  return replaceEqualDeep(before, after) === before;
}

export const WorklistCard = memo(CardContent, looksTheSame);

const styles = StyleSheet.create({
  row: { paddingBottom: layout.rowGap },
  card: {
    overflow: 'hidden',
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  beside: { flexDirection: 'row' },
  done: { backgroundColor: palette.sunken },
  body: { gap: 7, paddingHorizontal: 12, paddingVertical: 11 },
  fill: { flex: 1 },
});
