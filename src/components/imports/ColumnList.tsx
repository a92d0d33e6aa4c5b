import { useState, type ReactElement } from 'react';
import type { FileColumns } from '../../../core/api/imports';
import { importStrings as strings } from '../../constants/strings/imports';
import { Section } from '../common/layout/Section';
import { ListRow } from '../common/lists/ListRow';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';

interface ColumnListProps {
  found: FileColumns;
  disabled: boolean;
  onChange: (choices: Record<string, string | null>) => void;
}

export function ColumnList({
  found: { columns, fields },
  disabled,
  onChange,
}: ColumnListProps): ReactElement {
  const [chosen, setChosen] = useState(columns[0]);
  const [choosing, setChoosing] = useState(false);
  const choices = [
    { value: null, label: strings.notRead },
    ...fields.map(({ field, name }) => ({ value: field, label: name })),
  ];
  const readCount = columns.filter(({ field }) => field).length;
  return (
    <Section title={strings.columns(readCount, columns.length)}>
      <AppText tone="muted">{strings.columnsAdvice}</AppText>
      {columns.map(column => (
        <ListRow
          key={column.name}
          title={column.name}
          subtitle={column.values.join(' · ') || strings.noValues}
          trailing={
            <Pill
              label={choices.find(({ value }) => value === column.field)!.label}
              tone={column.field ? 'blue' : 'muted'}
            />
          }
          onPress={() => {
            setChosen(column);
            setChoosing(!disabled);
          }}
        />
      ))}
      <ChoiceSheet<string | null>
        visible={choosing}
        onClose={() => setChoosing(false)}
        title={strings.readAs(chosen.name)}
        choices={choices}
        value={chosen.field}
        onChoose={field => onChange({ [chosen.name]: field })}
      />
    </Section>
  );
}
