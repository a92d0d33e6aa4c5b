import {
  createContext,
  memo,
  useContext,
  useDeferredValue,
  type ReactElement,
} from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { chipCount } from '../../../core/worklist/counts';
import { NO_FILTER, type WorklistFilter } from '../../../core/worklist/filters';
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

interface WorklistChipsProps {
  rows: WorklistRow[];
  filter: WorklistFilter;
  onChange: Worklist['setFilter'];
  /** The rep that the list is narrowed to, if any. */
  owner: string | undefined;
}

interface CountedChipProps extends Pick<WorklistChipsProps, 'onChange'> {
  choice: FilterChoice;
  count: number;
  selected: boolean;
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

const Counted = createContext<Pick<WorklistChipsProps, 'rows' | 'filter'>>({
  rows: [],
  filter: NO_FILTER,
});

type ChoiceProps = Pick<CountedChipProps, 'choice' | 'onChange'>;

/** It lights up at once. Its count follows the rows, which are what a tap is for. */
function Choice({ choice, onChange }: ChoiceProps): ReactElement {
  const { rows, filter } = useContext(Counted);
  const count = useDeferredValue(chipCount(rows, filter, choice.alone));
  return (
    <CountedChip
      {...{ choice, onChange, count }}
      selected={choice.isOn(filter)}
    />
  );
}

type LinesProps = Pick<WorklistChipsProps, 'onChange' | 'owner'> & {
  empty: boolean;
};

/** The scrolling lines are slow to render, so the counts pass them by, in a context. */
const Lines = memo(({ onChange, owner, empty }: LinesProps) => {
  const chipOf = (choice: FilterChoice) => (
    <Choice key={choice.id} choice={choice} onChange={onChange} />
  );
  return (
    <View style={styles.chips}>
      <ChipRow>
        {owner ? (
          <Chip
            selected
            label={owner}
            onPress={() =>
              onChange(filter => ({ ...filter, ownerId: undefined }))
            }
          />
        ) : null}
        {!empty && [ALL_CHOICE, ...TYPE_CHOICES].map(chipOf)}
      </ChipRow>
      {!empty && (
        <ChipRow>{[...BAND_CHOICES, ...TIER_CHOICES].map(chipOf)}</ChipRow>
      )}
    </View>
  );
});

function Chips({ rows, filter, ...lines }: WorklistChipsProps): ReactElement {
  return (
    <Counted value={{ rows, filter }}>
      <Lines {...lines} empty={rows.length === 0} />
    </Counted>
  );
}

export const WorklistChips = memo(Chips);

const styles = StyleSheet.create({
  chips: { paddingTop: 4 },
});
