/**
 * A carrier delivers a text again if the link drops before it reads our
 * acknowledgement, and SMPP does not mark the repeat. So each text is remembered
 * until the carrier is known to have read its acknowledgement. The same words on
 * another link before then are a repeat. At any other time they are a new text.
 */
import { inArray, lte } from 'drizzle-orm';
import { toIso } from '../../../core/time';
import type { Services, StoreContext } from '../../platform/context';
import type { Db, Statement } from '../../platform/db/engine';
import { unconfirmedTexts } from '../../platform/db/tables/carrier';
import type { Delivery } from '../../platform/sms/carrier';

/**
 * A repeat takes over its first delivery's row. A row under three seconds old is
 * left alone, since its link may be another process's and about to confirm it.
 */
const REMEMBER: Statement = {
  name: 'remember_delivery',
  text: `
    with earlier as (
      select id, stored_at > clock_timestamp() - interval '3 seconds' as is_recent
      from unconfirmed_texts
      where customer_id = $4 and body = $5 and link_id <> $2
      order by stored_at limit 1),
    replaced as (
      delete from unconfirmed_texts where id = (select id from earlier where not is_recent)),
    remembered as (
      insert into unconfirmed_texts (id, link_id, dealership_id, customer_id, body, received_at, stored_at)
      select $1, $2, $3, $4, $5, $6, clock_timestamp()
      where not exists (select from earlier where is_recent))
    select is_recent as "isRecent" from earlier`,
};

/** Remembers a locked customer's text, unless it is too soon to tell what it is. */
export async function rememberDelivery(
  { db, store, now }: StoreContext,
  { id, linkId }: Delivery,
  customerId: string,
  body: string,
): Promise<'new' | 'repeat' | 'tooSoon'> {
  const values = [id, linkId, store.id, customerId, body, toIso(now)];
  const [earlier] = await db.rows<{ isRecent: boolean }>(REMEMBER, values);
  if (!earlier) {
    return 'new';
  }
  return earlier.isRecent ? 'tooSoon' : 'repeat';
}

export async function forgetConfirmed(
  { database }: Services,
  deliveryIds: string[],
): Promise<void> {
  await database.acrossStores(db =>
    db
      .delete(unconfirmedTexts)
      .where(inArray(unconfirmedTexts.id, deliveryIds)),
  );
}

export async function forgetUnrepeated(db: Db, before: number): Promise<void> {
  await db
    .delete(unconfirmedTexts)
    .where(lte(unconfirmedTexts.receivedAt, toIso(before)));
}
