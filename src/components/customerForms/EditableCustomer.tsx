import Lock from 'lucide-react-native/icons/lock';
import type { ReactElement } from 'react';
import type { CustomerRecord } from '../../../core/api/customerDetail';
import { can } from '../../../core/permissions';
import { customerStrings } from '../../constants/strings/customers';
import { useSession } from '../../context/SessionContext';
import { useCustomer } from '../../hooks/customer/useCustomer';
import { BackHeader } from '../common/layout/BackHeader';
import { MessagePanel } from '../common/layout/MessagePanel';
import { NotFoundPanel, QueryView } from '../common/layout/QueryView';
import { Screen } from '../common/layout/Screen';

interface EditableCustomerProps {
  customerId: string;
  /** The form's whole screen, or null if what it edits is gone. */
  children: (customer: CustomerRecord) => ReactElement | null;
}

/** Stands in for a form until its customer has loaded and may be changed. */
export function EditableCustomer({
  customerId,
  children,
}: EditableCustomerProps): ReactElement {
  const { user } = useSession();
  const { query, customer } = useCustomer(customerId);
  const editable =
    customer?.limited === false &&
    can(user, 'editCustomer', customer.assignedUserId);
  return (
    (editable && children(customer)) || (
      <Screen
        scroll
        header={<BackHeader title={customer?.name ?? customerStrings.title} />}
      >
        <QueryView query={query}>
          {() =>
            editable ? (
              <NotFoundPanel />
            ) : (
              <MessagePanel icon={Lock} {...customerStrings.readOnly} />
            )
          }
        </QueryView>
      </Screen>
    )
  );
}
