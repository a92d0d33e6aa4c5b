import { and, eq } from 'drizzle-orm';
import { readOptOut } from '../../../core/optOut';
import { toE164 } from '../../../core/phoneNumber';
import { toIso } from '../../../core/time';
import type { Services, StoreContext } from '../../platform/context';
import { customers } from '../../platform/db/tables/customers';
import { dealerships } from '../../platform/db/tables/stores';
import type { IncomingText } from '../../platform/sms/carrier';
import { announceCustomer, type CustomerRow } from '../customers/access';
import { nameColumns } from '../customers/nameColumns';
import { addMessage } from './messages';
import { obeyCustomer } from './optOuts';
import { addPart } from './parts';

/** Carriers leave out the plus, and for a US number sometimes the 1 too. */
export function carrierNumber(address: string): string | null {
  return toE164(/^\d{11,}$/.test(address) ? `+${address}` : address);
}

/** The locked customer with this number. An unknown one becomes a customer. */
async function sender(
  context: StoreContext,
  phone: string,
): Promise<CustomerRow> {
  const { db, store, now } = context;
  const [known] = await db
    .select()
    .from(customers)
    .where(
      and(eq(customers.dealershipId, store.id), eq(customers.phone, phone)),
    )
    .for('no key update');
  if (known) {
    return known;
  }
  const [created] = await db
    .insert(customers)
    .values({
      ...nameColumns('', ''),
      dealershipId: store.id,
      phone,
      createdAt: toIso(now),
    })
    .onConflictDoNothing()
    .returning();
  if (!created) {
    return sender(context, phone);
  }
  await announceCustomer(context, created);
  return created;
}

/** Adds a whole text to a locked customer's thread. */
export async function recordInbound(
  context: StoreContext,
  customer: CustomerRow,
  text: string,
): Promise<void> {
  // The database cannot store a NUL.
  const body = text.replaceAll('\0', '');
  await addMessage(context, {
    customerId: customer.id,
    direction: 'in',
    status: 'received',
    body,
  });
  const meaning = readOptOut(body);
  if (meaning !== 'none') {
    await obeyCustomer(context, customer, meaning);
  }
}

/** Resolves once the text, or its part, is committed. */
export async function receiveText(
  { database, clock, log }: Pick<Services, 'database' | 'clock' | 'log'>,
  { from, to, body, part }: IncomingText,
): Promise<void> {
  const phone = carrierNumber(from);
  await database.acrossStores(async db => {
    const [store] = await db
      .select()
      .from(dealerships)
      .where(eq(dealerships.smsNumber, carrierNumber(to) ?? ''));
    if (!store || !phone) {
      // Asking the carrier to repeat it would change nothing.
      return log.warn(
        store
          ? 'Ignored a text that is not from a phone number'
          : "Ignored a text to no store's number",
      );
    }
    const context = { db, store, now: clock() };
    const customer = await sender(context, phone);
    const texts = part
      ? await addPart(context, customer.id, part, body)
      : [body];
    for (const text of texts) {
      await recordInbound(context, customer, text);
    }
  });
}
