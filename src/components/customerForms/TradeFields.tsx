import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { customerFormStrings } from '../../constants/strings/customers';
import type { CustomerEdit } from '../../hooks/customer/useCustomerEdit';
import type { CustomerValues } from '../../utils/customerValues';
import { typedNumber } from '../../utils/typedNumber';
import { Button } from '../common/buttons/Button';
import { FieldPair } from '../common/forms/FieldPair';
import { TextField } from '../common/forms/TextField';
import { AS_TYPED } from './ContactFields';
import { FormNotice } from './FormNotice';

const words = customerFormStrings.edit;

const NUMBER = {
  validate: (typed: string) =>
    !Number.isNaN(typedNumber(typed)) || words.notANumber,
};

export function TradeFields({ edit }: { edit: CustomerEdit }): ReactElement {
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
        <FormNotice message={words.differentVehicle} />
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

const styles = StyleSheet.create({ fields: { gap: 16 } });
