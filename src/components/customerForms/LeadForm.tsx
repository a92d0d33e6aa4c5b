import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import type { Contact } from '../../../core/api/customers';
import type { Lead } from '../../../core/api/leads';
import { customerFormStrings as words } from '../../constants/strings/customers';
import { Chip } from '../common/buttons/Chip';
import { TextField } from '../common/forms/TextField';
import { ActivityForm, type OwnFieldsProps } from './ActivityForm';

function SourceFields({ form: { control } }: OwnFieldsProps) {
  const { field } = useController({ control, name: 'source' });
  return (
    <View>
      <TextField control={control} name="source" label={words.source} />
      <View style={styles.usual}>
        {words.usualSources.map(source => (
          <Chip
            key={source}
            label={source}
            selected={field.value === source}
            onPress={() => field.onChange(source)}
          />
        ))}
      </View>
    </View>
  );
}

export function LeadForm(subject: {
  customer?: Contact;
  activity?: Lead;
}): ReactElement {
  const { source = '', status = 'new' } = subject.activity ?? {};
  return (
    <ActivityForm
      {...subject}
      kind="leads"
      start={{ source, status }}
      ownFields={SourceFields}
    />
  );
}

const styles = StyleSheet.create({
  usual: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6, marginTop: 4 },
});
