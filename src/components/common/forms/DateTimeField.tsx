import { useState, type ReactElement } from 'react';
import { useController, type FieldValues, type Path } from 'react-hook-form';
import { clockLabel, fullDateLabel, storeDate } from '../../../../core/time';
import { useSession } from '../../../context/SessionContext';
import { serverNow } from '../../../services/session/clock';
import { DatePickerSheet } from '../overlays/DatePickerSheet';
import { FieldButton } from './FieldButton';
import type { FormFieldProps } from './FieldFrame';

/** A field that holds an ISO instant, shown and picked in store time. */
export function DateTimeField<
  Values extends FieldValues,
  Name extends Path<Values>,
>({ label, hint, ...controller }: FormFieldProps<Values, Name>): ReactElement {
  const { timezone } = useSession().dealership;
  const { field, fieldState } = useController(controller);
  const [open, setOpen] = useState(false);
  const value: string = field.value ?? '';
  const at = Date.parse(value);
  const today = storeDate(serverNow(), timezone);
  return (
    <>
      <FieldButton
        label={label}
        hint={hint}
        error={fieldState.error?.message}
        text={
          value &&
          `${fullDateLabel(storeDate(at, timezone), today)} · ${clockLabel(
            at,
            timezone,
            'full',
          )}`
        }
        onPress={() => setOpen(true)}
      />
      <DatePickerSheet
        visible={open}
        onClose={() => setOpen(false)}
        title={label}
        mode="datetime"
        value={value}
        onPick={field.onChange}
      />
    </>
  );
}
