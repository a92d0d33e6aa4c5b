import { toE164 } from '../../../core/phoneNumber';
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

export function checkedPhone(typed: string): string {
  const phone = toE164(typed);
  if (!phone) {
    throw invalid({
      phone: 'Enter a mobile number with its area code, or + and its country.',
    });
  }
  return phone;
}
