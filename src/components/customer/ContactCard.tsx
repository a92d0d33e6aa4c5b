import Mail from 'lucide-react-native/icons/mail';
import Phone from 'lucide-react-native/icons/phone';
import type { ReactElement } from 'react';
import { Linking, StyleSheet } from 'react-native';
import type { CustomerDetail } from '../../../core/api/customerDetail';
import { phoneLabel } from '../../../core/names';
import { customerStrings } from '../../constants/strings/customers';
import { raiseToast } from '../../services/prompts/toast';
import { Card } from '../common/layout/Card';
import { ContactLine } from './ContactLine';
import { OwnerLine } from './OwnerLine';

const { call, write, noApp } = customerStrings;

function handOff(url: string): void {
  Linking.openURL(url).catch(() => raiseToast({ tone: 'red', message: noApp }));
}

export function ContactCard({
  customer,
}: {
  customer: CustomerDetail;
}): ReactElement {
  const phone = customer.phone && phoneLabel(customer.phone);
  const email = customer.limited ? null : customer.email;
  return (
    <Card style={styles.card}>
      {phone ? (
        <ContactLine
          icon={Phone}
          text={phone}
          variant="figure"
          action={{
            word: call,
            onPress: () => handOff(`tel:${customer.phone}`),
          }}
        />
      ) : null}
      {email ? (
        <ContactLine
          icon={Mail}
          text={email}
          action={{
            word: write,
            onPress: () =>
              handOff(`mailto:${email.replace(/[^@]+/g, encodeURIComponent)}`),
          }}
        />
      ) : null}
      <OwnerLine customer={customer} />
    </Card>
  );
}

const styles = StyleSheet.create({ card: { paddingVertical: 4 } });
