import { and, eq, lte, sql } from 'drizzle-orm';
import { MINUTE, toIso } from '../../../core/time';
import type { Services } from '../../platform/context';
import { inboundParts } from '../../platform/db/tables/carrier';
import { messages } from '../../platform/db/tables/inbox';
import { customersWithText, forEachText, withCustomer } from './customerWork';
import { recordInbound } from './inbound';
import { changeMessage } from './messages';
import { forgetShownParts, PART_WAIT, takeParts } from './parts';
import { applyReceipts, forgetUnmatched } from './receipts';
import { forgetUnrepeated } from './repeats';
import { failInterrupted, type SendAttempt } from './sendAttempts';
import { reviewUnsent } from './unsent';

const REPEATS_COME_WITHIN = 10 * MINUTE;
const NO_LINK = 'No connection to the carrier';

async function releaseHeldTexts(services: Services): Promise<void> {
  const isDue = lte(messages.releaseAt, toIso(services.clock()));
  for (const whose of await customersWithText(
    services,
    and(sql`status = 'held'`, isDue),
  )) {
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

/** Gives queued texts the reason that they wait. */
function explainWait(services: Services): Promise<void> {
  return forEachText(
    services,
    sql`status = 'queued' and claimed_until is null and error is distinct from ${NO_LINK}`,
    (context, text) => changeMessage(context, text, { error: NO_LINK }),
  );
}

/**
 * All that falls due with time alone. Any number of processes may do it.
 * `linkedSince` is undefined while the link to the carrier is down.
 */
export async function doChores(
  services: Services,
  ownAttempts: () => SendAttempt[],
  linkedSince: number | undefined,
): Promise<void> {
  // First, since one may ask to stop the texts that are about to be released.
  await showIncompleteTexts(services);
  await releaseHeldTexts(services);
  await failInterrupted(services, ownAttempts());
  await applyReceipts(services, null);
  if (linkedSince === undefined) {
    await explainWait(services);
  }
  await services.database.acrossStores(async db => {
    await forgetUnmatched(db, services.clock());
    const before = services.clock() - REPEATS_COME_WITHIN;
    // A repeat cannot come while the link is down, however long that lasts.
    if (linkedSince !== undefined && linkedSince <= before) {
      await forgetShownParts(db, before);
      await forgetUnrepeated(db, before);
    }
  });
}
