import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { TradeDetail } from '../../../core/api/customerDetail';
import { isStale } from '../../../core/equity';
import { groupDigits } from '../../../core/money';
import { vehicleLabel } from '../../../core/names';
import { customerStrings } from '../../constants/strings/customers';
import { worklistStrings } from '../../constants/strings/worklist';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';
import { EquitySum } from './EquitySum';
import { SpreadLine } from './SpreadLine';
import { joined, valuedLabel } from './wording';

const words = customerStrings.trade;

export function TradeCard({ trade }: { trade: TradeDetail }): ReactElement {
  const { now, today } = useStoreToday();
  const { mileage, valuationAt, valuationSource } = trade;
  return (
    <Card style={styles.card}>
      <SpreadLine>
        <AppText variant="name" style={styles.words}>
          {vehicleLabel(trade) || words.unnamed}
        </AppText>
        {mileage !== null && (
          <AppText variant="mono" tone="muted">
            {words.miles(groupDigits(mileage))}
          </AppText>
        )}
      </SpreadLine>
      <EquitySum trade={trade} />
      {valuationAt && valuationSource ? (
        <SpreadLine>
          <AppText variant="mono" tone="muted" style={styles.words}>
            {joined(
              worklistStrings.sheet.sources[valuationSource],
              valuedLabel(valuationAt, today),
            )}
          </AppText>
          {isStale(valuationAt, now) && (
            <Pill label={words.stale} tone="amber" />
          )}
        </SpreadLine>
      ) : (
        <AppText variant="small" tone="muted">
          {mileage === null ? words.needsMileage : words.notValued}
        </AppText>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { gap: 10 },
  words: { flexShrink: 1 },
});
