import ChevronDown from 'lucide-react-native/icons/chevron-down';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { FileColumns } from '../../../core/api/imports';
import { importStrings as strings } from '../../constants/strings/imports';
import { Card } from '../common/layout/Card';
import { Section } from '../common/layout/Section';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';
import { Pill } from '../common/text/Pill';

interface ColumnListProps {
  found: FileColumns;
  disabled: boolean;
  onChange: (choices: Record<string, string | null>) => void;
}

export function ColumnList({
  found: { columns, fields, problem },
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
      <InlineError message={problem ?? undefined} />
      {columns.map(column => (
        <Card
          key={column.name}
          style={styles.column}
          onPress={() => {
            setChosen(column);
            setChoosing(!disabled);
          }}
        >
          <View style={styles.line}>
            <AppText variant="strong" style={styles.name}>
              {column.name}
            </AppText>
            <Pill
              icon={ChevronDown}
              label={choices.find(({ value }) => value === column.field)!.label}
              tone={column.field ? 'blue' : 'muted'}
            />
          </View>
          <AppText variant="small" tone="muted" numberOfLines={2}>
            {column.values.join(' · ') || strings.noValues}
          </AppText>
        </Card>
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

const styles = StyleSheet.create({
  column: { gap: 4 },
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: 10,
  },
  name: { flexShrink: 1 },
});
