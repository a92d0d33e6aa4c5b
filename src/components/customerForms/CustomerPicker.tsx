import UserRound from 'lucide-react-native/icons/user-round';
import { useState, type ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import type { Contact } from '../../../core/api/customers';
import { customerFormStrings } from '../../constants/strings/customers';
import type { ActivityEditor } from '../../hooks/customer/useActivityForm';
import { useCustomerSearch } from '../../hooks/customer/useCustomerSearch';
import { Chip } from '../common/buttons/Chip';
import { FieldButton } from '../common/forms/FieldButton';
import { ListRow } from '../common/lists/ListRow';
import { ContactFields } from './ContactFields';
import { CustomerSearchSheet } from './CustomerSearchSheet';

const words = customerFormStrings.picker;

/** Fewer digits than this would find whoever's number starts with them. */
const WHOLE_NUMBER = 10;

interface KnownNumberProps {
  phone: string;
  onChoose: (customer: Contact) => void;
}

/** Offers the customer who already has the number being typed. */
function KnownNumber({ phone, onChoose }: KnownNumberProps) {
  const { data, isPlaceholderData } = useCustomerSearch(phone);
  const known = data?.items.find(customer =>
    customer.phone?.endsWith(phone.replace(/\D/g, '').slice(-WHOLE_NUMBER)),
  );
  return known && !isPlaceholderData ? (
    <ListRow
      icon={UserRound}
      title={words.use(known.name)}
      subtitle={words.hasNumber}
      onPress={() => onChoose(known)}
    />
  ) : null;
}

/** Whom an appointment or a lead is for: a customer to find, or one to add. */
export function CustomerPicker({
  form: { control },
  isNewCustomer,
  setNewCustomer,
}: ActivityEditor): ReactElement {
  const [searching, setSearching] = useState(false);
  const phone = useWatch({ control, name: 'customer.phone' });
  const { field, fieldState } = useController({
    control,
    name: 'chosen',
    rules: {
      validate: chosen => isNewCustomer || chosen !== null || words.required,
    },
  });

  function show(isNew: boolean): void {
    setNewCustomer(isNew);
    setSearching(false);
  }

  function choose(customer: Contact): void {
    field.onChange(customer);
    show(false);
  }

  return (
    <>
      <View style={styles.modes}>
        {[true, false].map(isNew => (
          <Chip
            key={String(isNew)}
            label={isNew ? words.fresh : words.existing}
            selected={isNew === isNewCustomer}
            onPress={() => show(isNew)}
          />
        ))}
      </View>
      {isNewCustomer ? (
        <ContactFields control={control} prefix="customer." />
      ) : (
        <FieldButton
          label={words.label}
          text={field.value?.name}
          error={fieldState.error?.message}
          onPress={() => setSearching(true)}
        />
      )}
      {isNewCustomer && phone.replace(/\D/g, '').length >= WHOLE_NUMBER && (
        <KnownNumber phone={phone} onChoose={choose} />
      )}
      {searching && (
        <CustomerSearchSheet
          onChoose={choose}
          onAddInstead={() => show(true)}
          onClose={() => setSearching(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  modes: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: 8,
    marginVertical: -6,
  },
});
