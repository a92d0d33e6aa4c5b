import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { CustomerRecord } from '../../../core/api/customerDetail';
import { CREDIT_TIERS, OUTLOOKS } from '../../../core/terms';
import {
  customerFormStrings,
  customerStrings,
} from '../../constants/strings/customers';
import {
  type CustomerEdit,
  useCustomerEdit,
} from '../../hooks/customer/useCustomerEdit';
import type { CustomerValues } from '../../utils/customerValues';
import { typedNumber } from '../../utils/typedNumber';
import { Button } from '../common/buttons/Button';
import { ChoiceField } from '../common/forms/ChoiceField';
import { FieldPair } from '../common/forms/FieldPair';
import { FormScreen } from '../common/forms/FormScreen';
import { TextField } from '../common/forms/TextField';
import { Section } from '../common/layout/Section';
import type { Choice } from '../common/overlays/ChoiceSheet';
import { OUTLOOK_WORDS } from '../common/text/OutlookLabel';
import { AS_TYPED, ContactFields } from './ContactFields';
import { FormNotice } from './FormNotice';

const words = customerFormStrings.edit;

const NUMBER = {
  validate: (typed: string) =>
    !Number.isNaN(typedNumber(typed)) || words.notANumber,
};

function TradeFields({ edit }: { edit: CustomerEdit }): ReactElement {
  const field = (name: keyof CustomerValues['trade']) => ({
    ...AS_TYPED,
    control: edit.control,
    name: `trade.${name}` as const,
    label: words[name],
  });
  return (
    <View style={styles.fields}>
      <FieldPair>
        <TextField {...field('year')} rules={NUMBER} inputMode="numeric" />
        <TextField {...field('make')} autoCapitalize="words" />
      </FieldPair>
      <FieldPair>
        <TextField {...field('model')} autoCapitalize="words" />
        <TextField {...field('mileage')} rules={NUMBER} inputMode="numeric" />
      </FieldPair>
      {edit.anotherVehicle && edit.hasTrade && (
        <>
          <FormNotice message={words.differentVehicle} />
          <Button
            variant="secondary"
            label={words.sameVehicle}
            onPress={edit.keepFigures}
          />
        </>
      )}
      <FieldPair>
        <TextField
          {...field('valuation')}
          rules={NUMBER}
          hint={words.valueHint}
          inputMode="decimal"
        />
        <TextField
          {...field('payoff')}
          rules={NUMBER}
          hint={words.payoffHint}
          inputMode="decimal"
        />
      </FieldPair>
      {edit.hasTrade && (
        <Button
          variant="danger"
          label={words.removeTrade}
          onPress={edit.clearTrade}
        />
      )}
    </View>
  );
}

export function CustomerEditForm({
  customer,
}: {
  customer: CustomerRecord;
}): ReactElement {
  const edit = useCustomerEdit(customer);
  const { control } = edit;
  const outlooks: Choice<CustomerValues['approvalOutlook']>[] = OUTLOOKS.map(
    value => ({
      value,
      label: value === 'unknown' ? words.unknown : OUTLOOK_WORDS[value],
    }),
  );
  if (customer.outlookFromTier) {
    outlooks.unshift({ value: 'fromTier', label: words.fromTier });
  }
  return (
    <FormScreen
      title={words.title(customer.name)}
      control={control}
      onSave={edit.save}
    >
      <ContactFields control={control} prefix="" />
      <FieldPair>
        <ChoiceField
          control={control}
          name="approvalOutlook"
          label={words.outlook}
          choices={outlooks}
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

const styles = StyleSheet.create({ fields: { gap: 16 } });
