import { useIsFocused } from '@react-navigation/native';
import { useState, type ReactElement, type ReactNode } from 'react';
import {
  storeClock,
  storeDate,
  storeInstant,
  toIso,
} from '../../../../core/time';
import { commonStrings } from '../../../constants/strings/common';
import { useSession } from '../../../context/SessionContext';
import { serverNow } from '../../../services/session/clock';
import type { PickerMode, WallTime } from '../../../types/picker';
import { Button } from '../buttons/Button';
import { WallTimeInput } from '../forms/WallTimeInput';
import { Sheet } from './Sheet';

interface DatePickerSheetProps {
  visible: boolean;
  onClose: () => void;
  title: string;
  mode: PickerMode;
  /** YYYY-MM-DD, HH:MM or an ISO instant, by mode. Empty starts at this hour. */
  value: string;
  /** Gets the same form as `value`. */
  onPick: (value: string) => void;
  /** Goes above the picker: shortcuts such as "Today". */
  children?: ReactNode;
}

/** Picks a date, a time or both, on the store's clock and not the phone's. */
export function DatePickerSheet(
  props: DatePickerSheetProps,
): ReactElement | null {
  // The wheels start afresh when their screen returns, so what is picked must too.
  return useIsFocused() && props.visible ? <OpenPicker {...props} /> : null;
}

function toWallTime(
  mode: PickerMode,
  value: string,
  timezone: string,
): WallTime {
  const at = mode === 'datetime' && value ? Date.parse(value) : serverNow();
  const date = storeDate(at, timezone);
  const clock = storeClock(at, timezone);
  if (!value) {
    return { date, clock: `${clock.slice(0, 2)}:00` };
  }
  return {
    date: { date: value, clock: '12:00' },
    time: { date, clock: value },
    datetime: { date, clock },
  }[mode];
}

function OpenPicker({
  mode,
  value,
  onPick,
  children,
  ...sheet
}: DatePickerSheetProps): ReactElement {
  const { timezone } = useSession().dealership;
  const [initial] = useState(() => toWallTime(mode, value, timezone));
  const [picked, setPicked] = useState<WallTime | null>(initial);

  function confirm({ date, clock }: WallTime): void {
    sheet.onClose();
    onPick(
      {
        date,
        time: clock,
        datetime: toIso(storeInstant(date, clock, timezone)),
      }[mode],
    );
  }

  return (
    <Sheet
      {...sheet}
      footer={
        <Button
          label={commonStrings.set}
          disabled={!picked}
          onPress={() => picked && confirm(picked)}
        />
      }
    >
      {children}
      <WallTimeInput
        label={sheet.title}
        mode={mode}
        initial={initial}
        onChange={setPicked}
      />
    </Sheet>
  );
}
