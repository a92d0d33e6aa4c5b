import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { TradeDetail } from '../../../core/api/customerDetail';
import { equityBandOf, isStale } from '../../../core/equity';
import { exactDollarsLabel, groupDigits } from '../../../core/money';
import { vehicleLabel } from '../../../core/names';
import { customerStrings } from '../../constants/strings/customers';
import { worklistStrings } from '../../constants/strings/worklist';
import { palette, type Tone } from '../../constants/theme';
import { EQUITY_TONES } from '../../constants/tones';
import { useStoreToday } from '../../hooks/customer/useStoreToday';
import { useLargeText } from '../../hooks/useLargeText';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { Pill } from '../common/text/Pill';
import { SpreadLine } from './RecordSection';
import { joined, valuedLabel } from './wording';

const words = customerStrings.trade;

interface LineProps {
  label: string;
  /** Null when it is unknown. */
  amount: string | null;
  tone?: Tone;
  total?: boolean;
}

function Line({ label, amount, tone, total }: LineProps) {
  const largeText = useLargeText();
  const isLarge = total && amount && !largeText;
  return (
    <SpreadLine accessible style={total && styles.total}>
      <AppText variant="small" tone="muted">
        {label}
      </AppText>
      <AppText
        variant={isLarge ? 'figureLarge' : 'figure'}
        tone={amount ? tone : 'muted'}
        style={styles.amount}
      >
        {amount ?? words.unknown}
      </AppText>
    </SpreadLine>
  );
}

/** Value less payoff, set out as a sum, so that no amount has to wrap. */
function EquitySum({
  trade: { valuation, payoff, equity },
}: {
  trade: TradeDetail;
}): ReactElement {
  const band = equityBandOf(equity);
  const owed = payoff ? exactDollarsLabel(payoff) : words.paidOff;
  return (
    <View style={styles.sum}>
      <Line
        label={words.value}
        amount={valuation === null ? null : exactDollarsLabel(valuation)}
      />
      <Line label={words.payoff} amount={payoff === null ? null : owed} />
      <Line
        total
        label={words.equity}
        amount={
          equity === null
            ? null
            : `${equity > 0 ? '+' : ''}${exactDollarsLabel(equity)}`
        }
        tone={band ? EQUITY_TONES[band] : undefined}
      />
    </View>
  );
}

interface TradeCardProps {
  trade: TradeDetail;
  /** Shown under a stale appraisal. */
  confirmButton: ReactNode;
}

export function TradeCard({
  trade,
  confirmButton,
}: TradeCardProps): ReactElement {
  const { now, today } = useStoreToday();
  const { mileage, valuationAt, valuationSource } = trade;
  const stale = valuationAt !== null && isStale(valuationAt, now);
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
          {stale && <Pill label={words.stale} tone="amber" />}
        </SpreadLine>
      ) : (
        <AppText variant="small" tone="muted">
          {mileage === null ? words.needsMileage : words.notValued}
        </AppText>
      )}
      {stale && valuationSource === 'appraisal' && confirmButton}
    </Card>
  );
}

const styles = StyleSheet.create({
  sum: { gap: 4 },
  total: {
    marginTop: 4,
    paddingTop: 6,
    borderTopWidth: 1,
    borderTopColor: palette.borderStrong,
  },
  amount: { flexShrink: 1 },
  card: { gap: 10 },
  words: { flexShrink: 1 },
});
