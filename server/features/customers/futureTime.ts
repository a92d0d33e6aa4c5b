import { MINUTE } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import { invalid } from '../../platform/refusal';

/** How far another system's clock may run ahead of ours. */
const CLOCK_SLACK = 5 * MINUTE;

export function refuseFuture(
  { now }: StoreContext,
  field: string,
  instant: string | null | undefined,
): void {
  if (instant && Date.parse(instant) > now + CLOCK_SLACK) {
    throw invalid({ [field]: 'That time is in the future.' });
  }
}
