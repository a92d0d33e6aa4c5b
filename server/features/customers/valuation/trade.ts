import { and, eq, type SQL } from 'drizzle-orm';
import type { TradeDetail } from '../../../../core/api/customerDetail';
import type {
  CustomerChange,
  TradeChange,
} from '../../../../core/api/customers';
import type { RowTrade } from '../../../../core/api/worklist';
import { equityOf } from '../../../../core/equity';
import { toCents, toDollars } from '../../../../core/money';
import { vehicleLabel } from '../../../../core/names';
import { toIso } from '../../../../core/time';
import {
  editedTrade,
  isDifferentVehicle,
  refreshes,
} from '../../../../core/valuation';
import type { StoreContext, UserContext } from '../../../platform/context';
import { tradeVehicles } from '../../../platform/db/tables/customers';
import { conflict } from '../../../platform/refusal';
import {
  announceCustomer,
  editableCustomer,
  storeCustomer,
  type CustomerRow,
} from '../access';
import { refuseFuture } from '../futureTime';
import { askBook, fillValuesFromBook } from './book';

function ofCustomer({ store }: StoreContext, id: string): SQL | undefined {
  return and(
    eq(tradeVehicles.dealershipId, store.id),
    eq(tradeVehicles.customerId, id),
  );
}

async function readTrade(
  context: StoreContext,
  customerId: string,
): Promise<RowTrade | null> {
  const [row] = await context.db
    .select()
    .from(tradeVehicles)
    .where(ofCustomer(context, customerId));
  if (!row) {
    return null;
  }
  const { year, make, model, mileage, valuationAt, valuationSource } = row;
  const [valuation, payoff] = [row.valuationCents, row.payoffCents].map(cents =>
    cents === null ? null : toDollars(cents),
  );
  return {
    ...{ year, make, model, mileage },
    ...{ valuation, valuationAt, valuationSource, payoff },
  };
}

async function writeTrade(
  { db, store }: StoreContext,
  customerId: string,
  { valuation, payoff, ...rest }: RowTrade,
): Promise<void> {
  const [valuationCents, payoffCents] = [valuation, payoff].map(amount =>
    amount === null ? null : toCents(amount),
  );
  const columns = { ...rest, valuationCents, payoffCents };
  await db
    .insert(tradeVehicles)
    .values({ ...columns, dealershipId: store.id, customerId })
    .onConflictDoUpdate({ target: tradeVehicles.customerId, set: columns });
}

/** The trade with the source's value, if that is due to replace its own. */
async function refreshed(
  context: StoreContext,
  trade: RowTrade | null,
): Promise<RowTrade | null> {
  const quote = trade && (await askBook(context, [trade]))[0];
  return quote && refreshes(trade, quote, context.now)
    ? { ...trade, ...quote }
    : null;
}

/** Replaces a stale or missing valuation, if the source has a newer one. */
export async function refreshValuation(
  context: StoreContext,
  customerId: string,
): Promise<void> {
  const due = async () =>
    refreshed(context, await readTrade(context, customerId));
  // Asked before locking too, so that merely reading never waits for a writer.
  if (!(await due())) {
    return;
  }
  const customer = await storeCustomer(context, customerId, 'lock');
  const trade = await due();
  if (trade) {
    await writeTrade(context, customerId, trade);
    await announceCustomer(context, customer);
  }
}

export async function tradeDetail(
  context: StoreContext,
  customerId: string,
): Promise<TradeDetail | null> {
  const trade = await readTrade(context, customerId);
  if (!trade) {
    return null;
  }
  const [quote] = await askBook(context, [trade]);
  const isTaken =
    trade.valuationSource === quote?.valuationSource &&
    trade.valuation === quote.valuation;
  return {
    ...trade,
    equity: equityOf(trade),
    bookQuote: isTaken ? null : quote,
  };
}

/** Keeps figures that were typed for one vehicle from landing on another. */
export async function refuseChangedTrade(
  context: StoreContext,
  customerId: string,
  seen: CustomerChange['seenTrade'],
): Promise<void> {
  const trade = await readTrade(context, customerId);
  const hasChanged =
    seen && trade ? isDifferentVehicle(seen, trade) : seen !== trade;
  if (seen !== undefined && hasChanged) {
    const news = trade
      ? `changed the trade to ${vehicleLabel(trade) || 'another vehicle'}`
      : 'removed the trade';
    throw conflict(
      'trade_changed',
      `Someone has ${news}. Check the figures before you save again.`,
    );
  }
}

/** Edits, adds or, given null, removes the trade of a locked customer. */
export async function changeTrade(
  context: StoreContext,
  customerId: string,
  change: TradeChange | null,
): Promise<void> {
  if (change === null) {
    await context.db
      .delete(tradeVehicles)
      .where(ofCustomer(context, customerId));
    return;
  }
  refuseFuture(context, 'trade.valuationAt', change.valuationAt);
  const before = await readTrade(context, customerId);
  const trade = editedTrade(before, change, toIso(context.now));
  await writeTrade(context, customerId, trade);
  await fillValuesFromBook(context, [customerId]);
}

/** Replaces the trade's value, even an appraisal, with the book's. */
export async function takeBookValue(
  context: UserContext,
  customerId: string,
): Promise<CustomerRow> {
  const customer = await editableCustomer(context, customerId);
  const trade = await readTrade(context, customerId);
  const quote = trade && (await askBook(context, [trade]))[0];
  if (!quote) {
    throw conflict('no_book_value', 'The book has no value for this trade.');
  }
  await writeTrade(context, customerId, { ...trade, ...quote });
  await announceCustomer(context, customer);
  return customer;
}
