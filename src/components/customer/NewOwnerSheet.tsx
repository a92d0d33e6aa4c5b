import type { ReactElement } from 'react';
import { commonStrings } from '../../constants/strings/common';
import { inboxStrings } from '../../constants/strings/inbox';
import { useStaff } from '../../hooks/useStaff';
import { ChoiceSheet } from '../common/overlays/ChoiceSheet';

interface NewOwnerSheetProps {
  visible: boolean;
  customer: { name: string; assignedUserId: string | null };
  onChoose: (userId: string | null) => void;
  onClose: () => void;
}

/** Asks who takes a customer. Colleagues who share a name show their emails. */
export function NewOwnerSheet({
  customer,
  ...sheet
}: NewOwnerSheetProps): ReactElement {
  const owners = useStaff()
    .staff.filter(({ active }) => active)
    .map(({ id, name, email }) => ({ value: id, label: name, detail: email }));
  return (
    <ChoiceSheet
      {...sheet}
      title={inboxStrings.reassign.title(customer.name)}
      choices={[...owners, { value: null, label: commonStrings.unassigned }]}
      value={customer.assignedUserId}
    />
  );
}
