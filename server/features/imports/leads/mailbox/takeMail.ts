import { createHash } from 'node:crypto';
import { MAX_LENGTH } from '../../../../../core/limits';
import { toIso } from '../../../../../core/time';
import type { Services, StoreContext } from '../../../../platform/context';
import { unreadableMails } from '../../../../platform/db/tables/mailbox';
import { Refusal } from '../../../../platform/refusal';
import { withStore } from '../../../stores/stores';
import { cleanCell, cut } from '../../cells/text';
import { openMail, type Delivery } from '../delivery';
import { takeLeads } from '../importLeads';
import { moveBookmark, type Folder } from './bookmark';

/** What the mail server says of a mail, even of one that cannot be opened. */
export interface Envelope {
  uid: number;
  messageId: string;
  sender: string;
  subject: string;
  arrivedAt: number;
}

export interface Source {
  services: Pick<Services, 'database' | 'clock'>;
  storeId: string;
  folder: Folder;
}

const shortLine = (text: string): string =>
  cut(cleanCell(text), MAX_LENGTH.shortText);

async function noteUnreadable(
  { db, store }: StoreContext,
  { uid, messageId, sender, subject, arrivedAt }: Envelope,
  reason: string,
): Promise<void> {
  await db
    .insert(unreadableMails)
    .values({
      dealershipId: store.id,
      // So that a renumbered folder does not list the mail again.
      fingerprint: createHash('sha256')
        .update([messageId || uid, sender, subject].join())
        .digest('base64url'),
      sender: shortLine(sender),
      subject: shortLine(subject),
      arrivedAt: toIso(arrivedAt),
      reason,
    })
    .onConflictDoNothing();
}

/** Does the work for a mail once, whichever process comes to it first. */
function once(
  { services, storeId, folder }: Source,
  { uid }: Envelope,
  work: (context: StoreContext) => Promise<void>,
): Promise<void> {
  return withStore(services, storeId, async context => {
    if (await moveBookmark(context, folder, uid)) {
      await work(context);
    }
  });
}

/** Goes past a mail, and shows it to the managers with the reason. */
export function setAside(
  source: Source,
  envelope: Envelope,
  reason: string,
): Promise<void> {
  return once(source, envelope, context =>
    noteUnreadable(context, envelope, reason),
  );
}

export async function takeMail(
  source: Source,
  envelope: Envelope,
  bytes: Buffer,
): Promise<void> {
  let delivery: Delivery;
  try {
    delivery = await openMail(bytes);
  } catch (error) {
    if (error instanceof Refusal) {
      return setAside(source, envelope, error.message);
    }
    throw error;
  }
  const { prospects, sentAt = envelope.arrivedAt } = delivery;
  await once(source, envelope, async context => {
    if (prospects.length > 0) {
      const { rejected } = await takeLeads(context, { prospects, sentAt });
      if (rejected.length > 0) {
        const which = rejected.map(({ line }) => line).join(', ');
        const reason = `Prospect ${which} has no usable phone number or email.`;
        await noteUnreadable(context, envelope, reason);
      }
    }
  });
}
