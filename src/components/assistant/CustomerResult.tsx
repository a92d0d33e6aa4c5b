import { useNavigation } from '@react-navigation/native';
import UserRound from 'lucide-react-native/icons/user-round';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { CustomerCard } from '../../../core/api/assistant';
import { phoneLabel } from '../../../core/names';
import { can } from '../../../core/permissions';
import { dateLabel, MINUTE, storeDate, storeDay } from '../../../core/time';
import { useSession } from '../../context/SessionContext';
import { useLargeText } from '../../hooks/useLargeText';
import { useNow } from '../../hooks/useNow';
import { usePersonName } from '../../hooks/usePersonName';
import { Card } from '../common/layout/Card';
import { ListRow } from '../common/lists/ListRow';
import { AppText } from '../common/text/AppText';
import { RowFacts } from '../worklist/RowFacts';

export function CustomerResult({ card }: { card: CustomerCard }): ReactElement {
  const { id, name, phone, listed } = card;
  const navigation = useNavigation();
  const { user, dealership } = useSession();
  const personName = usePersonName();
  const now = useNow(MINUTE);
  const largeText = useLargeText();
  const open = () => navigation.navigate('Customer', { customerId: id });

  if (!listed) {
    return (
      <ListRow
        icon={UserRound}
        title={name}
        subtitle={phone && phoneLabel(phone)}
        onPress={open}
      />
    );
  }
  const { date, row } = listed;
  return (
    <Card onPress={open} style={styles.card}>
      {date !== storeDate(now, dealership.timezone) && (
        <AppText variant="eyebrow" tone="blue">
          {dateLabel(date)}
        </AppText>
      )}
      <RowFacts
        row={row}
        day={storeDay(date, dealership.timezone)}
        now={now}
        owner={
          can(user, 'viewCustomer') ? personName(row.assignedUserId) : undefined
        }
        largeText={largeText}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 7 },
});
