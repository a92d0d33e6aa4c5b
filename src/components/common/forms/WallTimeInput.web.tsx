import type { CSSProperties, ReactElement } from 'react';
import { palette, radius, typeface } from '../../../constants/theme';
import type { WallTimeInputProps } from '../../../types/picker';

/** The browser's own picker, which knows no timezone. */
export function WallTimeInput({
  label,
  mode,
  initial,
  onChange,
}: WallTimeInputProps): ReactElement {
  const input = {
    date: {
      type: 'date',
      defaultValue: initial.date,
      min: '1900-01-01',
      max: '2199-12-31',
    },
    time: { type: 'time', defaultValue: initial.clock },
    datetime: {
      type: 'datetime-local',
      defaultValue: `${initial.date}T${initial.clock}`,
      min: '1900-01-01T00:00',
      max: '2199-12-31T23:59',
    },
  }[mode];
  return (
    <input
      {...input}
      required
      aria-label={label}
      style={style}
      onChange={({ target: { value, validity } }) =>
        onChange(
          validity.valid
            ? {
                date: mode === 'time' ? initial.date : value.slice(0, 10),
                clock: mode === 'date' ? initial.clock : value.slice(-5),
              }
            : null,
        )
      }
    />
  );
}

const style: CSSProperties = {
  boxSizing: 'border-box',
  width: '100%',
  minHeight: 56,
  padding: '0 14px',
  border: `1px solid ${palette.blue}`,
  borderRadius: radius.field,
  background: palette.sunken,
  color: palette.text,
  fontFamily: typeface.figure.fontFamily,
  fontSize: typeface.input.fontSize,
};
