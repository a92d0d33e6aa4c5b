import { useState, type ReactElement } from 'react';
import type { Contact } from '../../../core/api/customers';
import { phoneLabel } from '../../../core/names';
import { customerFormStrings } from '../../constants/strings/customers';
import { useCustomerSearch } from '../../hooks/customer/useCustomerSearch';
import { Button } from '../common/buttons/Button';
import { SearchField } from '../common/forms/SearchField';
import { QueryView } from '../common/layout/QueryView';
import { ListRow } from '../common/lists/ListRow';
import { Sheet } from '../common/overlays/Sheet';
import { AppText } from '../common/text/AppText';

const words = customerFormStrings.picker;

interface CustomerSearchSheetProps {
  onChoose: (customer: Contact) => void;
  onAddInstead: () => void;
  onClose: () => void;
}

export function CustomerSearchSheet({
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
