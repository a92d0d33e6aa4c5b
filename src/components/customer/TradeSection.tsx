import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { CustomerRecord } from '../../../core/api/customerDetail';
import { dollarsLabel } from '../../../core/money';
import { toIso } from '../../../core/time';
import { customerStrings } from '../../constants/strings/customers';
import { useRecordAction } from '../../hooks/customer/useRecordAction';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
import { changeCustomer, takeBookValue } from '../../services/api/customers';
import { serverNow } from '../../services/session/clock';
import { Button } from '../common/buttons/Button';
import { ListRow } from '../common/lists/ListRow';
import { RecordSection } from './RecordSection';
import { TradeCard } from './TradeCard';
import { valuedLabel } from './wording';

const words = customerStrings.trade;

export interface RecordPartProps {
  customer: CustomerRecord;
  editable: boolean;
}

export function TradeSection({
  customer: { id: customerId, trade },
  editable,
}: RecordPartProps): ReactElement {
  const navigation = useNavigation();
  const { today } = useStoreToday();
  const takeBook = useRecordAction(() => takeBookValue(customerId));
  const confirm = useRecordAction(() =>
    changeCustomer(customerId, {
      trade: { valuation: trade?.valuation, valuationAt: toIso(serverNow()) },
      seenTrade: trade,
    }),
  );
  const add = () => navigation.navigate('CustomerEdit', { customerId });
  const quote = trade?.bookQuote;
  return (
    <RecordSection words={words} onAdd={editable && !trade ? add : undefined}>
      {trade && (
        <TradeCard
          trade={trade}
          confirmButton={
            editable && (
              <Button
                variant="secondary"
                label={words.confirm}
                busy={confirm.isPending}
                onPress={() => confirm.mutate()}
              />
            )
          }
        />
      )}
      {quote && (
        <ListRow
          title={words.book(dollarsLabel(quote.valuation))}
          subtitle={valuedLabel(quote.valuationAt, today)}
          trailing={
            editable && (
              <Button
                variant="link"
                label={words.takeBook}
                busy={takeBook.isPending}
                onPress={() => takeBook.mutate()}
              />
            )
          }
        />
      )}
    </RecordSection>
  );
}
