import { useQuery } from '@tanstack/react-query';
import { useState, type ReactElement } from 'react';
import { dollarsLabel } from '../../../core/money';
import { inventoryStrings } from '../../constants/strings/inventory';
import type { Inventory } from '../../hooks/inventory/useInventory';
import { makesQuery } from '../../services/api/inventory';
import { Chip } from '../common/buttons/Chip';
import { ChipRow } from '../common/buttons/ChipRow';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import { LimitsSheet } from './LimitsSheet';

const { fields, filters, statuses, miles } = inventoryStrings;

function spanLabel(
  label: (value: number) => string,
  least?: number,
  most?: number,
): string | undefined {
  if (least === undefined) {
    return most === undefined ? undefined : filters.upTo(label(most));
  }
  return most === undefined
    ? filters.from(label(least))
    : [...new Set([least, most])].map(label).join('–');
}

export function InventoryChips({
  inventory: { search, change },
}: {
  inventory: Inventory;
}): ReactElement {
  const { data: makes = [] } = useQuery(makesQuery);
  const [open, setOpen] = useState<'make' | 'model' | 'limits' | null>(null);
  const close = () => setOpen(null);
  const chips = [
    ['make', fields.make, search.make],
    ['model', fields.model, search.model],
    ['limits', fields.year, spanLabel(String, search.minYear, search.maxYear)],
    ['limits', fields.mileage, spanLabel(miles, undefined, search.maxMileage)],
    [
      'limits',
      fields.price,
      spanLabel(dollarsLabel, search.minPrice, search.maxPrice),
    ],
  ] as const;
  const models = makes
    .filter(({ make }) => !search.make || make === search.make)
    .flatMap(({ make, models: names }) =>
      names.map(model => ({
        value: model,
        label: search.make ? model : `${make} ${model}`,
      })),
    );
  return (
    <>
      <ChipRow>
        {chips.map(([sheet, name, value]) => (
          <Chip
            key={name}
            label={value ?? name}
            selected={value !== undefined}
            onPress={() => setOpen(sheet)}
          />
        ))}
        <Chip
          label={statuses.sold}
          selected={search.status === 'sold'}
          onPress={() => change({ status: search.status ? undefined : 'sold' })}
        />
      </ChipRow>
      <ChoiceSheet
        visible={open === 'make'}
        onClose={close}
        title={fields.make}
        choices={[
          { value: undefined, label: filters.anyMake },
          ...makes.map(({ make }) => ({ value: make, label: make })),
        ]}
        value={search.make}
        onChoose={make => change({ make, model: undefined })}
      />
      <ChoiceSheet
        visible={open === 'model'}
        onClose={close}
        title={fields.model}
        choices={[{ value: undefined, label: filters.anyModel }, ...models]}
        value={search.model}
        onChoose={model => change({ model })}
      />
      {open === 'limits' && (
        <LimitsSheet search={search} onApply={change} onClose={close} />
      )}
    </>
  );
}
