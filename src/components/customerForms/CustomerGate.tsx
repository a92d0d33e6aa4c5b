import Lock from 'lucide-react-native/icons/lock';
import type { ReactElement } from 'react';
import { customerStrings } from '../../constants/strings/customers';
import type { LiveCustomer } from '../../hooks/customer/useCustomer';
import { BackHeader } from '../common/layout/BackHeader';
import { MessagePanel } from '../common/layout/MessagePanel';
import { NotFoundPanel, QueryView } from '../common/layout/QueryView';
import { Screen } from '../common/layout/Screen';

/** Says why a form cannot show: its customer is loading or read only, or what it edits is gone. */
export function CustomerGate({
  query,
  customer,
  editable,
}: LiveCustomer): ReactElement {
  return (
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
  );
}
