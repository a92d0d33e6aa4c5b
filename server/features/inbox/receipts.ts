import { eq, lte } from 'drizzle-orm';
import { DAY, HOUR, toIso } from '../../../core/time';
import type { Services } from '../../platform/context';
import type { Db, Statement } from '../../platform/db/engine';
import { awaitedSegments, receipts } from '../../platform/db/tables/carrier';
import { possibleNumbers } from '../../platform/sms/addresses';
import type { DeliveryReceipt } from '../../platform/sms/carrier';
import { storeCustomer } from '../customers/access';
import { storeContext, type Whose } from './customerWork';
import { changeMessage, failMessage, messageRow } from './messages';

const RECEIPT_WAITS_FOR_SEGMENT = HOUR;
const SEGMENT_WAITS_FOR_RECEIPT = 7 * DAY;

interface Segment extends Whose {
  segmentId: string;
  messageId: string;
}

interface Match extends Segment {
  receiptId: string;
  error: string | null;
}

/**
 * The segment that receipt `r` names, in any letter case. An exact spelling wins,
 * and then the newest, since carriers reuse ids in time.
 */
const ITS_SEGMENT = `
  cross join lateral (
    select id as "segmentId", message_id as "messageId",
      dealership_id as "dealershipId", customer_id as "customerId"
    from awaited_segments
    where lower_case_id = any(r.respelled_ids || lower(r.carrier_id))
      and (lower_case_id = lower(r.carrier_id) or phone = r.phone)
    order by carrier_id = r.carrier_id desc, sent_at desc limit 1) s`;

const NAMED_SEGMENT: Statement = {
  name: 'receipt_segment',
  text: `
    select s.* from (
      select $1::text as carrier_id, $2::text[] as respelled_ids, $3::text as phone) r
    ${ITS_SEGMENT}`,
};

/** $1 narrows it to one receipt or one message. */
const MATCHES: Statement = {
  name: 'receipt_matches',
  text: `
    select r.id as "receiptId", r.error, s.* from receipts r ${ITS_SEGMENT}
    where $1::uuid is null or $1 in (r.id, s."messageId")
    order by r.received_at`,
};

/**
 * A segment is awaited only while its text is "sent", and takes one receipt, so
 * a late or repeated receipt cannot move a text backwards or touch its retry.
 */
async function settleSegment(
  db: Db,
  now: number,
  { dealershipId, customerId, segmentId, messageId }: Segment,
  error: string | null,
): Promise<void> {
  const context = await storeContext(db, dealershipId, now);
  await storeCustomer(context, customerId, 'lock');
  const settled = await db
    .delete(awaitedSegments)
    .where(eq(awaitedSegments.id, segmentId))
    .returning();
  if (settled.length === 0) {
    return;
  }
  const message = await messageRow(context, messageId);
  const itsOthers = eq(awaitedSegments.messageId, messageId);
  if (error !== null) {
    await db.delete(awaitedSegments).where(itsOthers);
    await failMessage(context, message, error);
  } else if ((await db.$count(awaitedSegments, itsOthers)) === 0) {
    await changeMessage(context, message, { status: 'delivered' });
  }
}

/**
 * A receipt can come before its text's carrier ids are stored. This runs after
 * either is committed, so whichever comes second finds the other.
 */
export async function applyReceipts(
  services: Services,
  receiptOrMessageId: string | null,
): Promise<void> {
  const { database, clock } = services;
  const matches = await database.acrossStores(db =>
    db.rows<Match>(MATCHES, [receiptOrMessageId]),
  );
  for (const match of matches) {
    await database.acrossStores(async db => {
      await settleSegment(db, clock(), match, match.error);
      await db.delete(receipts).where(eq(receipts.id, match.receiptId));
    });
  }
}

export async function receiveReceipt(
  services: Services,
  { carrierId, state, reason, respelled }: DeliveryReceipt,
): Promise<void> {
  if (state === 'sent') {
    // The carrier's answer to the submission says as much.
    return;
  }
  const now = services.clock();
  const respelledIds = respelled?.carrierIds ?? [];
  const phone = possibleNumbers(respelled?.to ?? '').at(0) ?? null;
  const error =
    state === 'failed' ? reason ?? 'The carrier could not deliver it' : null;
  const earlyId = await services.database.acrossStores(async db => {
    const names = [carrierId, respelledIds, phone];
    const [segment] = await db.rows<Segment>(NAMED_SEGMENT, names);
    if (segment) {
      await settleSegment(db, now, segment, error);
      return null;
    }
    const [{ id }] = await db
      .insert(receipts)
      .values({ carrierId, respelledIds, phone, error, receivedAt: toIso(now) })
      .returning();
    return id;
  });
  if (earlyId) {
    await applyReceipts(services, earlyId);
  }
}

export async function forgetUnmatched(db: Db, now: number): Promise<void> {
  await db
    .delete(receipts)
    .where(lte(receipts.receivedAt, toIso(now - RECEIPT_WAITS_FOR_SEGMENT)));
  await db
    .delete(awaitedSegments)
    .where(lte(awaitedSegments.sentAt, toIso(now - SEGMENT_WAITS_FOR_RECEIPT)));
}
