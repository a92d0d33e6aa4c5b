import MessageSquare from 'lucide-react-native/icons/message-square';
import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactElement } from 'react';
import { can } from '../../core/permissions';
import { Button } from '../components/common/buttons/Button';
import { IconButton } from '../components/common/buttons/IconButton';
import { BackHeader } from '../components/common/layout/BackHeader';
import { OfflineBanner } from '../components/common/layout/OfflineBanner';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { CustomerBody } from '../components/customer/CustomerBody';
import { customerStrings } from '../constants/strings/customers';
import { useSession } from '../context/SessionContext';
import { useCustomer } from '../hooks/customer/useCustomer';
import type { ScreenProps } from '../types/navigation';

export function CustomerScreen({
  route,
  navigation,
}: ScreenProps<'Customer'>): ReactElement {
  const { customerId } = route.params;
  const { user } = useSession();
  const { query, customer } = useCustomer(customerId);
  const editable =
    customer !== undefined &&
    can(user, 'editCustomer', customer.assignedUserId);
  return (
    <Screen
      scroll
      header={
        <>
          <BackHeader
            title={customer?.name ?? customerStrings.title}
            actions={
              editable && (
                <IconButton
                  icon={Pencil}
                  label={customerStrings.edit}
                  onPress={() =>
                    navigation.navigate('CustomerEdit', { customerId })
                  }
                />
              )
            }
          />
          <OfflineBanner updatedAt={query.dataUpdatedAt} />
        </>
      }
      footer={
        customer && (
          <Button
            icon={MessageSquare}
            label={customerStrings.text}
            onPress={() => navigation.navigate('Conversation', { customerId })}
          />
        )
      }
    >
      <QueryView query={query}>
        {loaded => <CustomerBody customer={loaded} editable={editable} />}
      </QueryView>
    </Screen>
  );
}
