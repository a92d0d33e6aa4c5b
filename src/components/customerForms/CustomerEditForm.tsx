import type { ReactElement } from 'react';
import type { CustomerRecord } from '../../../core/api/customerDetail';
import { CREDIT_TIERS, OUTLOOKS } from '../../../core/terms';
import {
  customerFormStrings,
  customerStrings,
} from '../../constants/strings/customers';
import { useCustomerEdit } from '../../hooks/customer/useCustomerEdit';
import { ChoiceField } from '../common/forms/ChoiceField';
import { FieldPair } from '../common/forms/FieldPair';
import { FormScreen } from '../common/forms/FormScreen';
import { TextField } from '../common/forms/TextField';
import { Section } from '../common/layout/Section';
import { OUTLOOK_WORDS } from '../common/text/OutlookLabel';
import { AS_TYPED, ContactFields } from './ContactFields';
import { TradeFields } from './TradeFields';

const words = customerFormStrings.edit;

export function CustomerEditForm({
  customer,
}: {
  customer: CustomerRecord;
}): ReactElement {
  const edit = useCustomerEdit(customer);
  const { control } = edit;
  return (
    <FormScreen
      title={words.title(customer.name)}
      control={control}
      onSave={edit.save}
    >
      <ContactFields control={control} prefix="" />
      <TextField
        {...AS_TYPED}
        control={control}
        name="email"
        label={words.email}
        inputMode="email"
        autoCapitalize="none"
      />
      <FieldPair>
        <ChoiceField
          control={control}
          name="approvalOutlook"
          label={words.outlook}
          choices={OUTLOOKS.map(value => ({
            value,
            label: value === 'unknown' ? words.unknown : OUTLOOK_WORDS[value],
          }))}
        />
        <ChoiceField
          control={control}
          name="creditTier"
          label={words.tier}
          choices={CREDIT_TIERS.map(value => ({ value, label: value }))}
        />
      </FieldPair>
      <Section title={customerStrings.trade.title}>
        <TradeFields edit={edit} />
      </Section>
    </FormScreen>
  );
}
