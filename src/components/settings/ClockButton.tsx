import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { MIDNIGHT } from '../../../core/hours';
import { dateLabel } from '../../../core/time';
import { hoursStrings } from '../../constants/strings/settings';
import { layout, palette, radius } from '../../constants/theme';
import { Tappable } from '../common/buttons/Tappable';
import { DatePickerSheet } from '../common/overlays/DatePickerSheet';
import { AppText } from '../common/text/AppText';

interface ClockButtonProps {
  label: string;
  /** HH:MM */
  clock: string;
  onPick: (clock: string) => void;
}

export function ClockButton({
  label,
  clock,
  onPick,
}: ClockButtonProps): ReactElement {
  const [picking, setPicking] = useState(false);
  const isMidnight = clock === MIDNIGHT;
  const shown = isMidnight
    ? hoursStrings.midnight
    : dateLabel(`2000-01-01T${clock}`, 'h:mm A');
  return (
    <>
      <Tappable
        aria-label={`${label}: ${shown}`}
        onPress={() => setPicking(true)}
        style={styles.button}
      >
        <AppText variant="figure">{shown}</AppText>
      </Tappable>
      <DatePickerSheet
        visible={picking}
        onClose={() => setPicking(false)}
        title={label}
        mode="time"
        value={isMidnight ? '00:00' : clock}
        onPick={onPick}
      />
    </>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: 86,
    minHeight: layout.touch,
    paddingHorizontal: 7,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.field,
    backgroundColor: palette.raised,
  },
});
