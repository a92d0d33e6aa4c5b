import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { TradeDetail } from '../../../core/api/customerDetail';
import { equityBandOf } from '../../../core/equity';
import { dollarsLabel, signedDollarsLabel } from '../../../core/money';
import { customerStrings } from '../../constants/strings/customers';
import { palette, type Tone } from '../../constants/theme';
import { EQUITY_TONES } from '../../constants/tones';
import { useLargeText } from '../../hooks/useLargeText';
import { AppText } from '../common/text/AppText';
import { SpreadLine } from './SpreadLine';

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
export function EquitySum({
  trade: { valuation, payoff, equity },
}: {
  trade: TradeDetail;
}): ReactElement {
  const band = equityBandOf(equity);
  const owed = payoff ? dollarsLabel(payoff) : words.paidOff;
  return (
    <View style={styles.sum}>
      <Line
        label={words.value}
        amount={valuation === null ? null : dollarsLabel(valuation)}
      />
      <Line label={words.payoff} amount={payoff === null ? null : owed} />
      <Line
        total
        label={words.equity}
        amount={equity === null ? null : signedDollarsLabel(equity)}
        tone={band ? EQUITY_TONES[band] : undefined}
      />
    </View>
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
});
