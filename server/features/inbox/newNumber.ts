import { and, eq, inArray } from 'drizzle-orm';
import type { StoreContext } from '../../platform/context';
import { messages } from '../../platform/db/tables/inbox';
import { invalid } from '../../platform/refusal';
import { storeCustomer } from '../customers/access';
import { failMessage } from './messages';
import { obeyCustomer } from './optOuts';
import { optOutState } from './optOutState';
import { NUMBER_CHANGED } from './unsent';

/** They were written for the old number, so someone must choose to retry them. */
async function failUnsentTexts(
  context: StoreContext,
  customerId: string,
): Promise<void> {
  const unsent = await context.db
    .select()
    .from(messages)
    .where(
      and(
        eq(messages.dealershipId, context.store.id),
        eq(messages.customerId, customerId),
        inArray(messages.status, ['held', 'queued']),
      ),
    );
  // The carrier may yet hand this one back, to be sent again.
  if (unsent.some(({ claimedUntil }) => claimedUntil)) {
    throw invalid({ phone: 'A text is being sent. Save again in a moment.' });
  }
  for (const message of unsent) {
    await failMessage(context, message, NUMBER_CHANGED);
  }
}

export async function prepareTextsForNewNumber(
  context: StoreContext,
  customerId: string,
  phone: string,
): Promise<void> {
  const customer = await storeCustomer(context, customerId);
  await failUnsentTexts(context, customer.id);

  // The person asked not to be texted, so the request follows them.
  const { optedOut, optOutPending } = await optOutState(
    context,
    customer.phone,
  );
  if (optedOut || optOutPending) {
    await obeyCustomer(
      context,
      { ...customer, phone },
      optedOut ? 'stop' : 'request',
    );
  }
}
