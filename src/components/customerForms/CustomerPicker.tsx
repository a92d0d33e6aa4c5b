import UserRound from 'lucide-react-native/icons/user-round';
import { useState, type ReactElement } from 'react';
import { useController, useWatch } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import type { Contact } from '../../../core/api/customers';
import { phoneLabel } from '../../../core/names';
import { isEmail, normaliseEmail } from '../../../core/signIn';
import { customerFormStrings } from '../../constants/strings/customers';
import type {
  ActivityEditor,
  NamedCustomer,
} from '../../hooks/customer/useActivityForm';
import { useCustomerSearch } from '../../hooks/customer/useSearch';
import { Button } from '../common/buttons/Button';
import { Chip } from '../common/buttons/Chip';
import { FieldButton } from '../common/forms/FieldButton';
import { SearchField } from '../common/forms/SearchField';
import { QueryView } from '../common/layout/QueryView';
import { ListRow } from '../common/lists/ListRow';
import { Sheet } from '../common/overlays/Sheet';
import { AppText } from '../common/text/AppText';
import { ContactFields } from './ContactFields';

const words = customerFormStrings.picker;

interface CustomerSearchSheetProps {
  onChoose: (customer: Contact) => void;
  onAddInstead: () => void;
  onClose: () => void;
}

function CustomerSearchSheet({
  onChoose,
  onAddInstead,
  onClose,
}: CustomerSearchSheetProps): ReactElement {
  const [search, setSearch] = useState('');
  const query = useCustomerSearch(search);
  return (
    <Sheet
      visible
      title={words.label}
      onClose={onClose}
      header={
        <SearchField
          label={words.search}
          value={search}
          onChangeText={setSearch}
        />
      }
      footer={
        <Button
          variant="secondary"
          label={words.addInstead}
          onPress={onAddInstead}
        />
      }
    >
      <QueryView query={query}>
        {({ items, nextCursor }) => (
          <>
            {items.map(customer => (
              <ListRow
                key={customer.id}
                title={customer.name}
                subtitle={
                  customer.phone
                    ? phoneLabel(customer.phone)
                    : customer.email ?? undefined
                }
                onPress={() => onChoose(customer)}
              />
            ))}
            {(nextCursor !== null || items.length === 0) && (
              <AppText role="status" variant="small" tone="muted">
                {nextCursor ? words.more : words.noMatch}
              </AppText>
            )}
          </>
        )}
      </QueryView>
    </Sheet>
  );
}

/** Fewer digits than this would find whoever's number starts with them. */
const WHOLE_NUMBER = 10;

const digitsOf = (typed: string) => typed.replace(/\D/g, '');

interface KnownCustomerProps {
  field: 'phone' | 'email';
  typed: string;
  onChoose: (customer: NamedCustomer) => void;
}

/** Offers the customer who already has the number or email being typed. */
function KnownCustomer({ field, typed, onChoose }: KnownCustomerProps) {
  const { data, isPlaceholderData } = useCustomerSearch(typed);
  const ending =
    field === 'phone'
      ? digitsOf(typed).slice(-WHOLE_NUMBER)
      : normaliseEmail(typed);
  const known = data?.items.find(customer => customer[field]?.endsWith(ending));
  return known && !isPlaceholderData ? (
    <ListRow
      icon={UserRound}
      title={words.use(known.name)}
      subtitle={words.has[field]}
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
  const { phone, email } = useWatch({ control, name: 'customer' });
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

  function choose(customer: NamedCustomer): void {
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
      {isNewCustomer && digitsOf(phone).length >= WHOLE_NUMBER && (
        <KnownCustomer field="phone" typed={phone} onChoose={choose} />
      )}
      {isNewCustomer && !phone && isEmail(email) && (
        <KnownCustomer field="email" typed={email} onChoose={choose} />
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
