import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import type { Lead } from '../../../core/api/leads';
import { canMakeLead } from '../../../core/strangers';
import { customerFormStrings as words } from '../../constants/strings/customers';
import { useSession } from '../../context/SessionContext';
import type { ActivityValues } from '../../hooks/customer/useActivityForm';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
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

interface LeadFormProps {
  customer?: CustomerDetail;
  lead?: Lead;
  /** The day that the user was looking at. */
  date?: string;
  back?: boolean;
}

export function LeadForm({
  customer,
  lead,
  date,
  back,
}: LeadFormProps): ReactElement {
  const { user } = useSession();
  const { today } = useStoreToday();
  // Settled once, since saving gives the stranger a name.
  const [isStranger] = useState(
    !lead && !!customer?.conversationId && canMakeLead(user, customer),
  );
  const isOtherDay = !lead && !!date && date !== today.date;
  const start = {
    source: lead?.source ?? (isStranger ? words.leads.fromText : ''),
    status: lead?.status ?? 'new',
    stranger: isStranger ? { firstName: '', lastName: '' } : undefined,
  };
  function news({ status }: ActivityValues): string | undefined {
    if (!lead) {
      return words.leads.added;
    }
    return status === 'closed' && lead.status !== status
      ? words.leads.closed
      : undefined;
  }
  return (
    <ActivityForm
      {...{ customer, start, news }}
      kind="leads"
      activity={lead}
      back={back || isStranger}
      notice={isOtherDay ? words.leads.goesOnToday : undefined}
      ownFields={SourceFields}
    />
  );
}

const styles = StyleSheet.create({
  usual: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6, marginTop: 4 },
});
