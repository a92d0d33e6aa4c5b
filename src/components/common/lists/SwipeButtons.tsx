import type { LucideIcon } from 'lucide-react-native';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette, radius } from '../../../constants/theme';
import { useDoubleTapGuard } from '../../../hooks/useDoubleTapGuard';
import { Tappable } from '../buttons/Tappable';
import { AppText } from '../text/AppText';

export interface RowChoice {
  name: 'text' | 'done' | 'undo';
  label: string;
  icon: LucideIcon;
  run: () => void;
}

interface SwipeButtonsProps {
  choices: RowChoice[];
  /** A closed row keeps their room but draws none, so nothing hidden takes focus. */
  shown: boolean;
  largeText: boolean;
  onChoose: (choice: RowChoice) => void;
}

function SwipeButton({
  choice,
  onChoose,
}: Pick<SwipeButtonsProps, 'onChoose'> & { choice: RowChoice }): ReactElement {
  return (
    <View {...useDoubleTapGuard()} style={styles.fill}>
      <Tappable
        testID={`worklist-swipe-${choice.name}`}
        onPress={() => onChoose(choice)}
        style={[styles.fill, styles.button, styles[choice.name]]}
      >
        <choice.icon size={21} color={palette.onAccent} />
        <AppText variant="label" tone="onAccent" style={styles.label}>
          {choice.label}
        </AppText>
      </Tappable>
    </View>
  );
}

export function SwipeButtons({
  choices,
  shown,
  largeText,
  onChoose,
}: SwipeButtonsProps): ReactElement {
  // A lone button is wider, for a label of several words.
  const width = Math.max(choices.length, 1.25) * (largeText ? 100 : 75);
  return (
    <View style={[styles.buttons, { width }]}>
      {shown &&
        choices.map(choice => (
          <SwipeButton key={choice.name} choice={choice} onChoose={onChoose} />
        ))}
    </View>
  );
}

const styles = StyleSheet.create({
  buttons: { flexDirection: 'row', gap: 6, paddingLeft: 6 },
  fill: { flex: 1 },
  button: {
    alignItems: 'center',
    justifyContent: 'center',
    gap: 3,
    borderRadius: radius.card,
  },
  label: { textAlign: 'center' },
  text: { backgroundColor: palette.blue },
  done: { backgroundColor: palette.green },
  undo: { backgroundColor: palette.amber },
});
