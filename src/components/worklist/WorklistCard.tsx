import { replaceEqualDeep } from '@tanstack/react-query';
import { omit } from 'es-toolkit';
import { memo, useDeferredValue, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout, palette, radius } from '../../constants/theme';
import { closeSwipe, useOpenSwipe } from '../../hooks/useOpenSwipe';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import { useSelection } from '../../hooks/worklist/useSelection';
import { Tappable } from '../common/buttons/Tappable';
import { claimSidewaysTouches } from '../common/lists/sidewaysTouches';
import { SwipeFrame } from '../common/lists/SwipeFrame';
import { Attendance, unmarkedAppointment } from './Attendance';
import { rowChoicesOf } from './rowChoices';
import { RowFacts, timelyFacts, type RowFactsProps } from './RowFacts';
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
  const { row, now, largeText } = facts;
  const choices = rowChoicesOf(row, actions);
  const selected = useSelection(ids => ids?.includes(row.customerId));
  const unmarked = actions.canEdit(row) && unmarkedAppointment(row, now);

  function press(action: (pressed: WorklistRow) => void): void {
    // A swipe made with a mouse ends in a click on the row.
    if (useOpenSwipe.getState() !== row.customerId) {
      closeSwipe();
      (selected === undefined ? action : actions.pick)?.(row);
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
            row.done && styles.done,
            selected && styles.selected,
          ]}
        >
          <View style={!largeText && styles.beside}>
            <ScoreTile
              row={row}
              first={first}
              selected={selected}
              across={largeText}
              onPress={() => press(actions.explain)}
            />
            <Tappable
              testID="worklist-open"
              selected={selected}
              accessibilityActions={choices.map(({ name, label }) => ({
                name,
                label,
              }))}
              onAccessibilityAction={({ nativeEvent }) =>
                choices
                  .find(({ name }) => name === nativeEvent.actionName)
                  ?.run()
              }
              onPress={() => press(actions.open)}
              style={[styles.body, !largeText && styles.fill]}
            >
              <RowFacts {...facts} />
            </Tappable>
          </View>
          {unmarked && (
            <Attendance
              label={worklistStrings.row.didTheyCome}
              appointment={unmarked}
              now={now}
              onMark={status =>
                press(() => actions.markAppointment(row, unmarked, status))
              }
              style={styles.attendance}
            />
          )}
        </View>
      </SwipeFrame>
    </View>
  );
}

/** Each refetch and each tick ranks afresh, so cards are compared by content. */
function looksTheSame(...cards: WorklistCardProps[]): boolean {
  const [before, after] = cards.map(card => ({
    ...card,
    now: [timelyFacts(card), unmarkedAppointment(card.row, card.now)],
  }));
  return replaceEqualDeep(before, after) === before;
}

const SteadyCard = memo(CardContent, looksTheSame);

interface PlacedCardProps extends WorklistCardProps {
  belowFold: boolean;
  /** The day and the filter. */
  subject: object;
}

/** A new subject changes every card, so those out of sight follow a moment later. */
export function WorklistCard(props: PlacedCardProps): ReactElement {
  const earlier = useDeferredValue<PlacedCardProps | null>(props, null);
  const waits = props.belowFold && earlier?.subject !== props.subject;
  const shown = waits ? earlier : props;
  return shown ? (
    <SteadyCard {...omit(shown, ['belowFold', 'subject'])} />
  ) : (
    <View style={styles.undrawn} />
  );
}

const styles = StyleSheet.create({
  row: { paddingBottom: layout.rowGap },
  undrawn: { height: 140 },
  card: {
    overflow: 'hidden',
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  beside: { flexDirection: 'row' },
  done: { backgroundColor: palette.sunken },
  selected: { borderColor: palette.blue },
  attendance: {
    paddingHorizontal: 12,
    borderTopWidth: 1,
    borderTopColor: palette.border,
  },
  body: { gap: 7, paddingHorizontal: 12, paddingVertical: 11 },
  fill: { flex: 1 },
});
