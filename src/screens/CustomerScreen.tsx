import { useNavigation } from '@react-navigation/native';
import Mail from 'lucide-react-native/icons/mail';
import MessageSquare from 'lucide-react-native/icons/message-square';
import Pencil from 'lucide-react-native/icons/pencil';
import type { ReactElement } from 'react';
import type { CustomerDetail } from '../../core/api/customerDetail';
import { Button } from '../components/common/buttons/Button';
import { IconButton } from '../components/common/buttons/IconButton';
import { BackHeader } from '../components/common/layout/BackHeader';
import { OfflineBanner } from '../components/common/layout/OfflineBanner';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { CustomerBody } from '../components/customer/CustomerBody';
import { customerStrings } from '../constants/strings/customers';
import { useCustomer } from '../hooks/customer/useCustomer';
import { writeEmail } from '../services/prompts/handOff';
import type { ScreenProps } from '../types/navigation';

/** Text or, for a customer with no number, Email. */
function MainAction({ customer }: { customer: CustomerDetail }): ReactElement {
  const { navigate } = useNavigation();
  const email = !customer.phone && !customer.limited && customer.email;
  return email ? (
    <Button
      icon={Mail}
      label={customerStrings.write}
      onPress={() => writeEmail(email)}
    />
  ) : (
    <Button
      icon={MessageSquare}
      label={customerStrings.text}
      onPress={() => navigate('Conversation', { customerId: customer.id })}
    />
  );
}

export function CustomerScreen({
  route,
  navigation,
}: ScreenProps<'Customer'>): ReactElement {
  const { customerId } = route.params;
  const { query, customer, editable } = useCustomer(customerId);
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
      footer={customer && <MainAction customer={customer} />}
    >
      <QueryView query={query}>
        {loaded => <CustomerBody customer={loaded} editable={!!editable} />}
      </QueryView>
    </Screen>
  );
}
