import { and, eq, lte, type SQL } from 'drizzle-orm';
import { MINUTE, toIso } from '../../../core/time';
import type { StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { inboundParts } from '../../platform/db/tables/carrier';
import type { PartPosition } from '../../platform/sms/carrier';

/** How long a text waits for a missing part before it is shown without it. */
export const PART_WAIT = 2 * MINUTE;
const GAP = '[…]';

interface LongText {
  customerId: string;
  reference: number;
  total: number;
}

function partsOf({ store }: StoreContext, text: LongText): SQL | undefined {
  return and(
    eq(inboundParts.dealershipId, store.id),
    eq(inboundParts.customerId, text.customerId),
    eq(inboundParts.reference, text.reference),
    eq(inboundParts.total, text.total),
  );
}

/** Joins the parts not yet shown, marking the gaps. Gives one text, or none. */
export async function takeParts(
  context: StoreContext,
  text: LongText,
): Promise<string[]> {
  const parts = await context.db
    .update(inboundParts)
    .set({ shown: true })
    .where(and(partsOf(context, text), eq(inboundParts.shown, false)))
    .returning();
  const pieces = Array<string>(text.total).fill(GAP);
  for (const { index, bodyJson } of parts) {
    pieces[index - 1] = JSON.parse(bodyJson);
  }
  const joined = pieces
    .filter((piece, at) => piece !== GAP || pieces[at - 1] !== GAP)
    .join('');
  return parts.length > 0 ? [joined] : [];
}

/** Keeps a locked customer's part, and gives the texts now ready to be shown. */
export async function addPart(
  context: StoreContext,
  customerId: string,
  part: PartPosition,
  body: string,
): Promise<string[]> {
  const { db, store, now } = context;
  const text = { customerId, ...part };
  const bodyJson = JSON.stringify(body);
  const kept = await db
    .select()
    .from(inboundParts)
    .where(partsOf(context, text));
  const twin = kept.find(({ index }) => index === part.index);
  if (twin?.bodyJson === bodyJson) {
    return [];
  }
  if (twin) {
    // The phone has used the reference again, for a new text.
    const earlier = await takeParts(context, text);
    await db.delete(inboundParts).where(partsOf(context, text));
    return [...earlier, ...(await addPart(context, customerId, part, body))];
  }
  await db.insert(inboundParts).values({
    ...text,
    dealershipId: store.id,
    bodyJson,
    receivedAt: toIso(now),
  });
  return kept.length + 1 === part.total ? takeParts(context, text) : [];
}

/** Until then, a part that the carrier delivers again is known as a repeat. */
export async function forgetShownParts(db: Db, before: number): Promise<void> {
  await db
    .delete(inboundParts)
    .where(
      and(
        eq(inboundParts.shown, true),
        lte(inboundParts.receivedAt, toIso(before)),
      ),
    );
}
