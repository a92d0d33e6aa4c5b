import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { chipCount } from '../../../core/worklist/counts';
import type { WorklistFilter } from '../../../core/worklist/filters';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { Chip } from '../common/buttons/Chip';
import { ChipRow } from '../common/buttons/ChipRow';
import {
  ALL_CHOICE,
  BAND_CHOICES,
  TIER_CHOICES,
  TYPE_CHOICES,
  type FilterChoice,
} from './filterChoices';

interface CountedChipProps {
  choice: FilterChoice;
  count: number;
  selected: boolean;
  onChange: Worklist['setFilter'];
}

const CountedChip = memo(({ choice, onChange, ...state }: CountedChipProps) => (
  <View testID={`chip-${choice.id}`}>
    <Chip
      {...state}
      label={choice.label}
      dot={choice.dot}
      onPress={() => onChange(choice.toggle)}
    />
  </View>
));

interface WorklistChipsProps {
  rows: WorklistRow[];
  filter: WorklistFilter;
  onChange: Worklist['setFilter'];
  /** The rep that the list is narrowed to, if any. */
  owner: string | undefined;
}

function Chips({
  rows,
  filter,
  onChange,
  owner,
}: WorklistChipsProps): ReactElement {
  const chipOf = (choice: FilterChoice) => (
    <CountedChip
      key={choice.id}
      choice={choice}
      count={chipCount(rows, filter, choice.alone)}
      selected={choice.isOn(filter)}
      onChange={onChange}
    />
  );
  return (
    <View style={styles.chips}>
      <ChipRow>
        {owner ? (
          <Chip
            selected
            label={owner}
            onPress={() => onChange({ ...filter, ownerId: undefined })}
          />
        ) : null}
        {rows.length > 0 && [ALL_CHOICE, ...TYPE_CHOICES].map(chipOf)}
      </ChipRow>
      {rows.length > 0 && (
        <ChipRow>{[...BAND_CHOICES, ...TIER_CHOICES].map(chipOf)}</ChipRow>
      )}
    </View>
  );
}

export const WorklistChips = memo(Chips);

const styles = StyleSheet.create({
  chips: { paddingTop: 4 },
});
