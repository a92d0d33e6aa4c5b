import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import type { InventoryQuery } from '../../../core/api/inventory';
import { MAX_DOLLARS, MAX_MILEAGE } from '../../../core/limits';
import { inventoryStrings } from '../../constants/strings/inventory';
import { typedNumber } from '../../utils/typedNumber';
import { Button } from '../common/buttons/Button';
import { FieldPair } from '../common/forms/FieldPair';
import { TextField } from '../common/forms/TextField';
import { Sheet } from '../common/overlays/Sheet';

const words = inventoryStrings.filters;

const LIMITS = [
  'minYear',
  'maxYear',
  'maxMileage',
  'minPrice',
  'maxPrice',
] as const;
type Limit = (typeof LIMITS)[number];
type Typed = Record<Limit, string>;

function faultIn(name: Limit, typed: Typed): string | undefined {
  const value = typedNumber(typed[name]);
  if (value === null) {
    return undefined;
  }
  if (name.endsWith('Year') && !/^\d{4}$/.test(String(value))) {
    return words.notAYear;
  }
  if (!Number.isInteger(value)) {
    return words.notANumber;
  }
  if (value > (name === 'maxMileage' ? MAX_MILEAGE : MAX_DOLLARS)) {
    return words.tooLarge;
  }
  const lower =
    name === 'maxYear'
      ? typed.minYear
      : name === 'maxPrice'
      ? typed.minPrice
      : '';
  return value < (typedNumber(lower) ?? 0) ? words.backwards : undefined;
}

interface LimitsSheetProps {
  search: InventoryQuery;
  onApply: (limits: InventoryQuery) => void;
  onClose: () => void;
}

export function LimitsSheet({
  search,
  onApply,
  onClose,
}: LimitsSheetProps): ReactElement {
  const { control, handleSubmit } = useForm<Typed>({
    defaultValues: Object.fromEntries(
      LIMITS.map(name => [name, String(search[name] ?? '')]),
    ),
  });
  const apply = handleSubmit(typed => {
    onApply(
      Object.fromEntries(
        LIMITS.map(name => [name, typedNumber(typed[name]) ?? undefined]),
      ),
    );
    onClose();
  });
  const field = (name: Limit) => (
    <TextField
      control={control}
      name={name}
      label={words[name]}
      rules={{ validate: (_, typed) => faultIn(name, typed) }}
      inputMode="numeric"
      onSubmitEditing={() => apply()}
    />
  );
  return (
    <Sheet
      visible
      title={words.limits}
      onClose={onClose}
      footer={<Button label={words.apply} onPress={apply} />}
    >
      <FieldPair>
        {field('minYear')}
        {field('maxYear')}
      </FieldPair>
      {field('maxMileage')}
      <FieldPair>
        {field('minPrice')}
        {field('maxPrice')}
      </FieldPair>
    </Sheet>
  );
}
