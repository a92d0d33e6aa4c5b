import { and, eq, lte, min, sql } from 'drizzle-orm';
import { toIso } from '../../../core/time';
import type { Services } from '../../platform/context';
import { inboundParts } from '../../platform/db/tables/carrier';
import { messages } from '../../platform/db/tables/inbox';
import { withCustomer } from './customerWork';
import { recordInbound } from './inbound';
import { forgetShownParts, PART_WAIT, takeParts } from './parts';
import { applyReceipts, forgetUnmatched } from './receipts';
import { failInterrupted, type SendAttempt } from './sendAttempts';
import { reviewUnsent } from './unsent';

async function releaseHeldTexts(services: Services): Promise<void> {
  const { dealershipId, customerId, releaseAt, createdAt } = messages;
  const due = await services.database.acrossStores(db =>
    db
      .select({ dealershipId, customerId })
      .from(messages)
      .where(and(sql`status = 'held'`, lte(releaseAt, toIso(services.clock()))))
      .groupBy(dealershipId, customerId)
      .orderBy(min(createdAt)),
  );
  for (const whose of due) {
    await withCustomer(services, whose, reviewUnsent);
  }
}

async function showIncompleteTexts(services: Services): Promise<void> {
  const { dealershipId, customerId, reference, total, shown, receivedAt } =
    inboundParts;
  const overdue = await services.database.acrossStores(db =>
    db
      .selectDistinct({ dealershipId, customerId, reference, total })
      .from(inboundParts)
      .where(
        and(
          eq(shown, false),
          lte(receivedAt, toIso(services.clock() - PART_WAIT)),
        ),
      ),
  );
  for (const longText of overdue) {
    await withCustomer(services, longText, async (context, customer) => {
      for (const text of await takeParts(context, longText)) {
        await recordInbound(context, customer, text);
      }
    });
  }
}

/** All that falls due with time alone. Any number of processes may do it. */
export async function doChores(
  services: Services,
  ownAttempts: () => SendAttempt[],
): Promise<void> {
  // First, since one may ask to stop the texts that are about to be released.
  await showIncompleteTexts(services);
  await releaseHeldTexts(services);
  await failInterrupted(services, ownAttempts());
  await applyReceipts(services, null);
  await services.database.acrossStores(async db => {
    await forgetShownParts(db, services.clock());
    await forgetUnmatched(db, services.clock());
  });
}
