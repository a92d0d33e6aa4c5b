import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { RowTrade } from '../../../core/api/worklist';
import {
  equityBandOf,
  equityOf,
  unknownEquityLabel,
} from '../../../core/equity';
import { signedDollarsLabel } from '../../../core/money';
import { worklistStrings } from '../../constants/strings/worklist';
import { EQUITY_TONES } from '../../constants/tones';
import { AppText } from '../common/text/AppText';

interface EquityFigureProps {
  trade: Pick<RowTrade, 'valuation' | 'payoff'> | null;
  stale: boolean;
  /** Puts the word after the amount instead of under it. */
  inline?: boolean;
}

/** A signed, coloured amount over "equity" or "stale", or what is missing. */
export function EquityFigure({
  trade,
  stale,
  inline,
}: EquityFigureProps): ReactElement {
  const equity = equityOf(trade);
  const band = equityBandOf(equity);
  if (equity === null || band === null) {
    return (
      <AppText variant="mono" tone="muted" style={styles.unknown}>
        {unknownEquityLabel(trade)}
      </AppText>
    );
  }
  return (
    <View style={inline ? styles.inline : styles.stacked}>
      <AppText variant="figure" tone={EQUITY_TONES[band]}>
        {signedDollarsLabel(equity)}
      </AppText>
      <AppText variant="mono" tone={stale ? 'amber' : 'muted'}>
        {stale ? worklistStrings.stale : worklistStrings.equity}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  stacked: { alignItems: 'flex-end' },
  inline: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    columnGap: 8,
  },
  unknown: { paddingTop: 3 },
});
