import type { StoreContext } from '../../platform/context';
import { invalid } from '../../platform/refusal';
import { storeCustomer } from '../customers/access';
import { stopTexts } from './optOuts';
import { findOptOut } from './optOutState';
import { failUnsentTexts, NUMBER_CHANGED } from './unsent';

export async function prepareTextsForNewNumber(
  context: StoreContext,
  customerId: string,
  phone: string | null,
): Promise<void> {
  const customer = await storeCustomer(context, customerId);
  // They were written for the old number, so someone must choose to retry them.
  // The carrier may yet hand back one that is leaving, to be sent again.
  if (!(await failUnsentTexts(context, customerId, NUMBER_CHANGED))) {
    throw invalid({ phone: 'A text is being sent. Save again in a moment.' });
  }

  // A request to stop follows the customer, unless it said "wrong number". A
  // bare STOP may be a stranger's too, so staff can lift it from the new number.
  const optOut = await findOptOut(context, customer.phone);
  if (!optOut || optOut.origin === 'wrongNumber') {
    return;
  }
  if (!phone) {
    throw invalid({
      phone: 'They asked not to be texted, so their number stays on record.',
    });
  }
  await stopTexts(context, [phone], {
    pending: optOut.pending,
    origin: optOut.origin === 'file' ? 'file' : 'oldNumber',
  });
}
