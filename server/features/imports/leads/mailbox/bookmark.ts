/** How far a mailbox has been read. Every process shares the one bookmark. */
import { and, eq, lt, type SQL } from 'drizzle-orm';
import type { MailboxProblem } from '../../../../../core/api/mailbox';
import { DAY, toIso } from '../../../../../core/time';
import type { StoreContext } from '../../../../platform/context';
import { mailboxes } from '../../../../platform/db/tables/mailbox';

const LOOK_BACK = 3 * DAY;

/** A folder as one connection sees it. Its UIDs hold while `uidValidity` does. */
export interface Folder {
  name: string;
  uidValidity: string;
}

export type Bookmark = typeof mailboxes.$inferSelect;

function rowOf({ store }: StoreContext, folder: Folder): SQL | undefined {
  return and(
    eq(mailboxes.dealershipId, store.id),
    eq(mailboxes.name, folder.name),
    eq(mailboxes.uidValidity, folder.uidValidity),
  );
}

/** Records an attempt to connect, for the managers to see. */
export async function noteConnection(
  { db, store, now }: StoreContext,
  name: string,
  problem: MailboxProblem | null,
): Promise<Bookmark> {
  const state = { problem, checkedAt: toIso(now) };
  const [bookmark] = await db
    .insert(mailboxes)
    .values({ dealershipId: store.id, name, ...state })
    .onConflictDoUpdate({
      target: [mailboxes.dealershipId, mailboxes.name],
      set: state,
    })
    .returning();
  return bookmark;
}

/** A new or renumbered folder is read again from shortly before it last was. */
export async function openBookmark(
  context: StoreContext,
  folder: Folder,
): Promise<void> {
  const { uidValidity, caughtUpAt, readSince } = await noteConnection(
    context,
    folder.name,
    null,
  );
  if (uidValidity !== folder.uidValidity) {
    const lastRead = caughtUpAt ? Date.parse(caughtUpAt) : context.now;
    await context.db
      .update(mailboxes)
      .set({
        uidValidity: folder.uidValidity,
        lastUid: 0,
        readSince: readSince ?? toIso(lastRead - LOOK_BACK),
      })
      .where(rowOf(context, { ...folder, uidValidity }));
  }
}

/** Undefined if another process has since found the folder renumbered. */
export async function readBookmark(
  context: StoreContext,
  folder: Folder,
): Promise<Bookmark | undefined> {
  const [row] = await context.db
    .select()
    .from(mailboxes)
    .where(rowOf(context, folder));
  return row;
}

/**
 * False if another process got there first. It commits with the mail's leads,
 * so a crash loses none.
 */
export async function moveBookmark(
  context: StoreContext,
  folder: Folder,
  uid: number,
): Promise<boolean> {
  const moved = await context.db
    .update(mailboxes)
    .set({ lastUid: uid, checkedAt: toIso(context.now) })
    .where(and(rowOf(context, folder), lt(mailboxes.lastUid, uid)))
    .returning();
  return moved.length > 0;
}

/** From here on every mail after `uid` is taken, however it is dated. */
export async function noteCaughtUp(
  context: StoreContext,
  folder: Folder,
  uid: number,
): Promise<void> {
  const now = toIso(context.now);
  await moveBookmark(context, folder, uid);
  await context.db
    .update(mailboxes)
    .set({ readSince: null, caughtUpAt: now, checkedAt: now, problem: null })
    .where(rowOf(context, folder));
}
