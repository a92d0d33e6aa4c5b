import UserRound from 'lucide-react-native/icons/user-round';
import { useState, type ReactElement } from 'react';
import type { Contact } from '../../../core/api/customers';
import { can } from '../../../core/permissions';
import { inboxStrings } from '../../constants/strings/inbox';
import { worklistStrings } from '../../constants/strings/worklist';
import { useSession } from '../../context/SessionContext';
import { useRecordAction } from '../../hooks/customer/useRecordAction';
import { usePersonName } from '../../hooks/usePersonName';
import { useStaff } from '../../hooks/useStaff';
import { changeCustomer } from '../../services/api/customers';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';
import { ContactLine } from './ContactLine';

/** Whose customer this is. A manager taps it to reassign them. */
export function OwnerLine({ customer }: { customer: Contact }): ReactElement {
  const { user } = useSession();
  const { staff } = useStaff();
  const nameOf = usePersonName();
  const [open, setOpen] = useState(false);
  const reassign = useRecordAction((assignedUserId: string | null) =>
    changeCustomer(customer.id, { assignedUserId }),
  );
  const owner = worklistStrings.row.rep(nameOf(customer.assignedUserId));
  const action = {
    word: inboxStrings.reassign.action,
    onPress: () => setOpen(true),
  };
  return (
    <>
      <ContactLine
        icon={UserRound}
        text={owner}
        action={can(user, 'reassign') ? action : undefined}
      />
      <ChoiceSheet
        visible={open}
        onClose={() => setOpen(false)}
        title={inboxStrings.reassign.title(customer.name)}
        choices={[
          ...staff
            .filter(({ active }) => active)
            .map(({ id, name }) => ({ value: id, label: name })),
          { value: null, label: nameOf(null) },
        ]}
        value={customer.assignedUserId}
        onChoose={reassign.mutate}
      />
    </>
  );
}
