import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import DatePicker from 'react-native-date-picker';
import { MINUTE, storeInstant, toIso } from '../../../../core/time';
import { useSession } from '../../../context/SessionContext';
import type { WallTimeInputProps } from '../../../types/picker';

/**
 * The wheels take an offset, not a zone. One offset is used both in and out,
 * so what they show is what is returned, across a clock change too.
 */
export function WallTimeInput({
  label,
  mode,
  initial,
  onChange,
}: WallTimeInputProps): ReactElement {
  const { timezone } = useSession().dealership;
  const [start] = useState(() => {
    const at = storeInstant(initial.date, initial.clock, timezone);
    return { at, offset: Date.parse(`${initial.date}T${initial.clock}Z`) - at };
  });
  const [shown, setShown] = useState(new Date(start.at));
  return (
    <DatePicker
      aria-label={label}
      theme="dark"
      mode={mode}
      minuteInterval={5}
      date={shown}
      timeZoneOffsetInMinutes={start.offset / MINUTE}
      onDateChange={picked => {
        const wall = toIso(picked.getTime() + start.offset);
        setShown(picked);
        onChange({ date: wall.slice(0, 10), clock: wall.slice(11, 16) });
      }}
      style={styles.wheels}
    />
  );
}

const styles = StyleSheet.create({ wheels: { alignSelf: 'center' } });
