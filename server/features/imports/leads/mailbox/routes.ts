import { and, desc, eq, gt, max } from 'drizzle-orm';
import { idParams } from '../../../../../core/api/common';
import {
  mailboxStatus,
  type MailboxStatus,
} from '../../../../../core/api/mailbox';
import { MINUTE, toIso } from '../../../../../core/time';
import type { StoreContext } from '../../../../platform/context';
import {
  mailboxes,
  takenProspects,
  unreadableMails,
} from '../../../../platform/db/tables/mailbox';
import { userRoute, type Route } from '../../../../platform/http/route';
import { found } from '../../../../platform/refusal';

/** A server checks far more often, so after this none has the mailbox set. */
const UNWATCHED_AFTER = 3 * MINUTE;
const MOST_LISTED = 20;

async function readStatus({
  db,
  store,
  now,
}: StoreContext): Promise<MailboxStatus> {
  const watched = await db
    .select({ name: mailboxes.name, problem: mailboxes.problem })
    .from(mailboxes)
    .where(
      and(
        eq(mailboxes.dealershipId, store.id),
        gt(mailboxes.checkedAt, toIso(now - UNWATCHED_AFTER)),
      ),
    )
    .orderBy(mailboxes.name);
  const [{ lastLeadAt }] = await db
    .select({ lastLeadAt: max(takenProspects.takenAt) })
    .from(takenProspects)
    .where(eq(takenProspects.dealershipId, store.id));
  const { id, sender, subject, arrivedAt, reason } = unreadableMails;
  const listed = and(
    eq(unreadableMails.dealershipId, store.id),
    eq(unreadableMails.dismissed, false),
  );
  return {
    mailboxes: watched,
    lastLeadAt,
    unreadable: await db
      .select({ id, sender, subject, arrivedAt, reason })
      .from(unreadableMails)
      .where(listed)
      .orderBy(desc(arrivedAt), id)
      .limit(MOST_LISTED),
    unreadableCount: await db.$count(unreadableMails, listed),
  };
}

export const mailboxRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/mailbox',
      summary: 'Whether leads are arriving by mail, and what could not be read',
      action: 'importFiles',
      response: mailboxStatus,
    },
    readStatus,
  ),
  userRoute(
    {
      method: 'delete',
      path: '/mailbox/unreadable/:id',
      summary: 'Take a mail off the list of those that could not be read',
      action: 'importFiles',
      params: idParams,
    },
    async ({ db, store }, { params }) => {
      const [mail] = await db
        .update(unreadableMails)
        .set({ dismissed: true })
        .where(
          and(
            eq(unreadableMails.dealershipId, store.id),
            eq(unreadableMails.id, params.id),
          ),
        )
        .returning();
      found(mail);
    },
  ),
];
