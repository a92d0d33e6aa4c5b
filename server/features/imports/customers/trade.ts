import { randomUUID } from 'node:crypto';
import { union } from 'es-toolkit';
import { toIso } from '../../../../core/time';
import { mayBeSameVehicle } from '../cells/vehicles';
import { overlay, type BatchContext } from '../importer';
import {
  mergeFields,
  newLedger,
  ownedBy,
  type Dossier,
  type Trade,
  type TradeLedger,
} from './dossier';
import type { CustomerLine, TradeSaid } from './line';

const BLANK = {
  year: null,
  make: '',
  model: '',
  mileage: null,
  payoffCents: null,
};
const UNVALUED = {
  valuationCents: null,
  valuationAt: null,
  valuationSource: null,
};

/** A later row adds to the same vehicle, or replaces a different one. */
function combined(earlier: TradeSaid, later: TradeSaid): TradeSaid {
  if (!mayBeSameVehicle(earlier.vehicle, later.vehicle)) {
    return later;
  }
  const older = later.value?.at && later.value.at < (earlier.value?.at ?? '');
  return overlay(earlier, {
    ...later,
    vehicle: overlay(earlier.vehicle, later.vehicle),
    value: older ? undefined : later.value,
  });
}

function mergeValue(
  trade: Trade,
  ledger: TradeLedger,
  { cents, at: valuedAt }: NonNullable<TradeSaid['value']>,
  now: number,
): void {
  const seen = ledger.value;
  const at = valuedAt ?? (seen?.cents === cents ? seen.at : toIso(now));
  if (seen && (at < seen.at || (at === seen.at && cents === seen.cents))) {
    return;
  }
  ledger.value = { cents, at };
  const stored = trade.valuationAt ?? '';
  const corrects = at === stored && trade.valuationSource !== 'appraisal';
  if (!ledger.kept.includes('value') && (at > stored || corrects)) {
    trade.valuationCents = cents;
    trade.valuationAt = at;
    trade.valuationSource = 'import';
  }
}

export function mergeTrade(
  { now, tally }: BatchContext,
  dossier: Dossier,
  lines: CustomerLine[],
): void {
  const trades = lines.flatMap(line => line.trade ?? []);
  if (trades.length === 0) {
    return;
  }
  const { vehicle, value, ...figures } = trades.reduce(combined);
  const { memory } = dossier;
  const fresh = (): TradeLedger => ({ ...newLedger(BLANK), said: {} });
  const newInFile =
    !memory.trade || !mayBeSameVehicle(memory.trade.said, vehicle);
  let ledger = memory.trade ?? fresh();
  let { trade } = dossier;

  if (!trade) {
    // Exports write a payoff of 0 for a customer with no trade at all.
    const parts = Object.values({ value, ...vehicle, ...figures });
    if (!newInFile || !parts.some(Boolean)) {
      return;
    }
    trade = { id: randomUUID(), ...ownedBy(dossier), ...BLANK, ...UNVALUED };
    ledger = fresh();
  }
  // Notes what staff have changed since the last import.
  mergeFields(trade, ledger, {});
  const cleared = ledger.value && trade.valuationCents === null;
  if (cleared || trade.valuationSource === 'appraisal') {
    ledger.kept = union(ledger.kept, ['value']);
  }
  const said = newInFile ? vehicle : overlay(ledger.said, vehicle);

  if (!mayBeSameVehicle(trade, said)) {
    if (ledger.kept.length > 0) {
      memory.trade = { ...ledger, said };
      tally.notice(
        lines.findLast(line => line.trade)!.line,
        "The file's trade is a different vehicle from the one that staff worked on, which stays.",
      );
      return;
    }
    trade = { ...trade, ...BLANK, ...UNVALUED };
    ledger = fresh();
  }
  mergeFields(trade, ledger, { ...vehicle, ...figures });
  if (value) {
    mergeValue(trade, ledger, value, now);
  }
  dossier.trade = trade;
  memory.trade = { ...ledger, said };
}
