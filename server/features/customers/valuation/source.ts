import type { RowTrade } from '../../../../core/api/worklist';
import type { Quote } from '../../../../core/valuation';
import type { StoreContext } from '../../../platform/context';

type Vehicle = Pick<RowTrade, 'year' | 'make' | 'model' | 'mileage'>;

/**
 * Says what a vehicle is worth, or null if it does not know. It is asked while
 * a connection is held, so it answers from the database, never the network.
 */
export type ValuationSource = (
  context: StoreContext,
  vehicle: Vehicle,
) => Promise<Quote | null>;
