import { setTimeout as sleep } from 'node:timers/promises';
import { and, eq, inArray, like } from 'drizzle-orm';
import type { Dealership } from '../../../core/api/store';
import { readOptOut } from '../../../core/optOut';
import { canBeTexted, PICTURE_NOTICE } from '../../../core/smsText';
import { toIso } from '../../../core/time';
import type { Services, StoreContext } from '../../platform/context';
import type { Db } from '../../platform/db/engine';
import { customers } from '../../platform/db/tables/customers';
import { dealerships } from '../../platform/db/tables/stores';
import { possibleNumbers } from '../../platform/sms/addresses';
import type { Delivery, IncomingText } from '../../platform/sms/carrier';
import { announceCustomer, type CustomerRow } from '../customers/access';
import { nameColumns } from '../customers/nameColumns';
import { addMessage } from './messages';
import { obeyCustomer } from './optOuts';
import { addPart } from './parts';
import { rememberDelivery } from './repeats';

const LOOK_AGAIN_MS = 200;
/** Phones put this character where a picture was. */
const PICTURE_MARK = '\ufffc';

/** The store with this number, or the only one whose number ends this way. */
async function storeAt(
  db: Db,
  address: string,
): Promise<Dealership | undefined> {
  const stores = () => db.select().from(dealerships);
  const [store] = await stores().where(
    inArray(dealerships.smsNumber, possibleNumbers(address)),
  );
  const ending = address.replace(/\D/g, '').replace(/^0+/, '');
  if (store || ending.length < 7) {
    return store;
  }
  const alike = await stores().where(like(dealerships.smsNumber, `%${ending}`));
  return alike.length === 1 ? alike[0] : undefined;
}

/**
 * The locked customer at this address. An unknown sender becomes a customer. A
 * short code or a name is kept as it is spelled, with no plus.
 */
async function senderAt(
  context: StoreContext,
  address: string,
): Promise<CustomerRow> {
  const { db, store, now } = context;
  const numbers = possibleNumbers(address, store.smsNumber);
  const phones =
    numbers.length > 0
      ? numbers
      : [address.replace(/^[\s+]+/, '') || 'Unknown sender'];
  const known = await db
    .select()
    .from(customers)
    .where(
      and(
        eq(customers.dealershipId, store.id),
        inArray(customers.phone, phones),
      ),
    )
    .orderBy(customers.id)
    .for('no key update');
  const [likeliest] = phones.flatMap(phone =>
    known.filter(customer => customer.phone === phone),
  );
  if (likeliest) {
    return likeliest;
  }
  const [created] = await db
    .insert(customers)
    .values({
      ...nameColumns('', ''),
      dealershipId: store.id,
      phone: phones[0],
      createdAt: toIso(now),
    })
    .onConflictDoNothing()
    .returning();
  if (!created) {
    return senderAt(context, address);
  }
  await announceCustomer(context, created);
  return created;
}

/** The database cannot store a NUL. */
const storable = (text: string): string => text.replaceAll('\0', '');

async function applyConsent(
  context: StoreContext,
  customer: CustomerRow,
  text: string,
): Promise<void> {
  const meaning = readOptOut(text);
  if (meaning !== 'none' && canBeTexted(customer.phone)) {
    await obeyCustomer(context, customer, meaning);
  }
}

/** Adds a whole text to a locked customer's thread. */
export async function recordInbound(
  context: StoreContext,
  customer: CustomerRow,
  text: string,
): Promise<void> {
  const words = storable(text);
  const caption = words.replaceAll(PICTURE_MARK, '').trim();
  const isPicture = !caption || words.includes(PICTURE_MARK);
  await addMessage(context, {
    customerId: customer.id,
    direction: 'in',
    status: 'received',
    body: isPicture ? `${PICTURE_NOTICE} ${caption}`.trim() : words,
  });
  await applyConsent(context, customer, words);
}

/** False if it may be a repeat, and it is too soon to tell. */
async function storeText(
  context: StoreContext,
  { from, body, part }: IncomingText,
  delivery?: Delivery,
): Promise<boolean> {
  const customer = await senderAt(context, from);
  if (part) {
    for (const text of await addPart(context, customer.id, part, body)) {
      await recordInbound(context, customer, text);
    }
    return true;
  }
  const kind = delivery
    ? await rememberDelivery(context, delivery, customer.id, storable(body))
    : 'new';
  if (kind === 'new') {
    await recordInbound(context, customer, body);
  } else if (kind === 'repeat') {
    await applyConsent(context, customer, storable(body));
  }
  return kind !== 'tooSoon';
}

/** Resolves once the text, or its part, is committed. */
export async function receiveText(
  services: Services,
  text: IncomingText,
  delivery?: Delivery,
): Promise<void> {
  const { database, clock, log } = services;
  const isDone = await database.acrossStores(async db => {
    const store = await storeAt(db, text.to);
    if (!store) {
      // Asking the carrier to repeat it would change nothing.
      log.warn("Ignored a text to no store's number");
      return true;
    }
    return storeText({ db, store, now: clock() }, text, delivery);
  });
  if (!isDone) {
    await sleep(LOOK_AGAIN_MS);
    await receiveText(services, text, delivery);
  }
}
