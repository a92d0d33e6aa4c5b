import { chunk, retry } from 'es-toolkit';
import type { FetchMessageObject, ImapFlow } from 'imapflow';
import { MAX_MAIL_BYTES } from '../../../../../core/limits';
import { DAY, SECOND } from '../../../../../core/time';
import type { Logger } from '../../../../platform/log';
import { withStore } from '../../../stores/stores';
import { noteCaughtUp, readBookmark, type Bookmark } from './bookmark';
import { setAside, takeMail, type Envelope, type Source } from './takeMail';

const ENVELOPES_AT_ONCE = 100;
const GAVE_UP = 'The server could not take it in. Enter this lead by hand.';

export interface OpenFolder extends Source {
  client: ImapFlow;
  log: Logger;
  /** The newest mail's UID when the folder was opened. */
  uidAtOpening: number;
}

function envelopeOf(mail: FetchMessageObject, now: number): Envelope {
  const { messageId = '', subject = '', from } = mail.envelope ?? {};
  return {
    uid: mail.uid,
    messageId,
    subject,
    sender: from?.[0]?.address ?? '',
    arrivedAt: Math.min(
      new Date(mail.internalDate ?? now).getTime() || now,
      now,
    ),
  };
}

async function uidsAfter(
  client: ImapFlow,
  { lastUid, readSince }: Bookmark,
): Promise<number[]> {
  // IMAP searches by whole days, in the mail server's own zone.
  const since = readSince ? new Date(Date.parse(readSince) - DAY) : undefined;
  const uids = await client.search(
    { uid: `${lastUid + 1}:*`, since },
    { uid: true },
  );
  if (!uids) {
    throw new Error('The mail server refused the search');
  }
  // With nothing new, the range still matches the last old mail.
  return uids.filter(uid => uid > lastUid).sort((a, b) => a - b);
}

/** A passing fault is tried again. A lasting one must not block the next mail. */
async function readMail(open: OpenFolder, envelope: Envelope): Promise<void> {
  const { client, log } = open;
  async function attempt(): Promise<void> {
    const mail = await client.fetchOne(
      String(envelope.uid),
      { source: { maxLength: MAX_MAIL_BYTES + 1 } },
      { uid: true },
    );
    // Someone may have deleted it meanwhile.
    if (mail) {
      await takeMail(open, envelope, mail.source!);
    }
  }
  try {
    await retry(attempt, {
      retries: 2,
      delay: SECOND,
      shouldRetry: () => client.usable,
    });
  } catch (err) {
    if (!client.usable) {
      throw err;
    }
    log.error({ err }, 'A mail could not be taken in');
    await setAside(open, envelope, GAVE_UP);
  }
}

/** Takes every mail past the bookmark, oldest first. */
export async function readFolder(open: OpenFolder): Promise<void> {
  const { client, services, storeId, folder } = open;
  const bookmark = await withStore(services, storeId, context =>
    readBookmark(context, folder),
  );
  if (!bookmark) {
    throw new Error('The folder was renumbered');
  }
  const oldest = bookmark.readSince ? Date.parse(bookmark.readSince) : 0;
  const unseen = await uidsAfter(client, bookmark);
  for (const uids of chunk(unseen, ENVELOPES_AT_ONCE)) {
    const mails = await client.fetchAll(
      uids,
      { envelope: true, internalDate: true },
      { uid: true },
    );
    for (const mail of mails.sort((a, b) => a.uid - b.uid)) {
      const envelope = envelopeOf(mail, services.clock());
      if (envelope.arrivedAt >= oldest) {
        await readMail(open, envelope);
      }
    }
  }
  if (!client.usable) {
    // A fetch that was cut short looks like a mail that was deleted.
    throw new Error('The mail server hung up');
  }
  await withStore(services, storeId, context =>
    noteCaughtUp(context, folder, open.uidAtOpening),
  );
}
