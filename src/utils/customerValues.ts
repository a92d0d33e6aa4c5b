import type { CustomerRecord } from '../../core/api/customerDetail';
import type { CustomerChange, TradeChange } from '../../core/api/customers';
import type { RowTrade } from '../../core/api/worklist';
import { phoneLabel } from '../../core/names';
import type { Outlook } from '../../core/terms';
import { isDifferentVehicle } from '../../core/valuation';
import { changedFields } from './changedFields';
import { typedNumber } from './typedNumber';

/** What a different vehicle does not keep. */
export const FIGURES = ['mileage', 'valuation', 'payoff'] as const;
export const TRADE_FIELDS = ['year', 'make', 'model', ...FIGURES] as const;

type TradeValues = Record<(typeof TRADE_FIELDS)[number], string>;

/** The Edit form's fields, named as the server names them in a 422. */
export interface CustomerValues
  extends Pick<CustomerRecord, 'firstName' | 'lastName' | 'creditTier'> {
  /** Apart from the outlook that the tier gives, so that choosing that one records it. */
  approvalOutlook: Outlook | 'fromTier';
  phone: string;
  email: string;
  trade: TradeValues;
}

export function valuesOf(customer: CustomerRecord): CustomerValues {
  const { firstName, lastName, creditTier, trade } = customer;
  return {
    ...{ firstName, lastName, creditTier },
    approvalOutlook: customer.outlookFromTier
      ? 'fromTier'
      : customer.approvalOutlook,
    phone: phoneLabel(customer.phone ?? ''),
    email: customer.email ?? '',
    trade: Object.fromEntries(
      TRADE_FIELDS.map(name => [name, String(trade?.[name] ?? '')]),
    ) as TradeValues,
  };
}

type TradeFields = Pick<RowTrade, keyof TradeValues>;

function tradeOf(typed: TradeValues): TradeFields {
  return {
    year: typedNumber(typed.year),
    make: typed.make.trim(),
    model: typed.model.trim(),
    mileage: typedNumber(typed.mileage),
    valuation: typedNumber(typed.valuation),
    payoff: typedNumber(typed.payoff),
  };
}

export function isAnotherVehicle(
  before: TradeValues,
  typed: TradeValues,
): boolean {
  return isDifferentVehicle(tradeOf(before), tradeOf(typed));
}

export function isBlank(typed: TradeValues): boolean {
  return Object.values(typed).every(text => text.trim() === '');
}

function tradeChange(
  before: TradeValues,
  typed: TradeValues,
  sameVehicle: boolean,
): TradeChange | null | undefined {
  const change = changedFields(tradeOf(before), tradeOf(typed));
  if (Object.keys(change).length === 0) {
    return undefined;
  }
  if (isBlank(typed)) {
    return null;
  }
  if (sameVehicle) {
    return { ...change, sameVehicle };
  }
  return isAnotherVehicle(before, typed) ? tradeOf(typed) : change;
}

export function changeOf(
  { trade: tradeBefore, ...before }: CustomerValues,
  { trade, ...typed }: CustomerValues,
  sameVehicle = false,
): CustomerChange {
  const { approvalOutlook, ...change } = changedFields(before, typed);
  return {
    ...change,
    approvalOutlook:
      approvalOutlook === 'fromTier' ? undefined : approvalOutlook,
    email: change.email?.trim() === '' ? null : change.email,
    trade: tradeChange(tradeBefore, trade, sameVehicle),
  };
}
