import { z } from 'zod';
import type { Page } from '../../../core/api/common';
import type { FailedText, Message } from '../../../core/api/inbox';
import { customerName, type Named } from '../../../core/names';
import type { StoreContext, UserContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import { keyFromCursor, keysetPage } from '../../platform/http/paging';
import { found } from '../../platform/refusal';
import type { Reader } from './conversations';

const PAGE_SIZE = 50;
const LAST_POSITION = 2 ** 31 - 1;

const MESSAGE = `
  id, conversation_id as "conversationId", customer_id as "customerId", direction, body,
  author_user_id as "authorUserId", status, iso(release_at) as "releaseAt",
  iso(created_at) as "createdAt", iso(sent_at) as "sentAt", error, flagged, revision`;

const ONE: Statement = {
  name: 'message',
  text: `select ${MESSAGE} from messages where dealership_id = $1 and id = $2`,
};

export async function findMessage(
  { db, store }: Reader,
  messageId: string,
): Promise<Message | undefined> {
  const [message] = await db.rows<Message>(ONE, [store.id, messageId]);
  return message;
}

const THREAD: Statement = {
  name: 'thread',
  text: `
    select last_position - cancelled_count as total, (
      select coalesce(json_agg(page), '[]') from (
        select ${MESSAGE}, position from messages
        where dealership_id = $1 and conversation_id = $2 and position < $3 and status <> 'cancelled'
        order by position desc limit ${PAGE_SIZE + 1}) page) as rows
    from conversations where dealership_id = $1 and id = $2`,
};

export async function readThread(
  { db, store }: StoreContext,
  conversationId: string,
  cursor?: string,
): Promise<Page<Message>> {
  const before = keyFromCursor(z.int32(), cursor) ?? LAST_POSITION;
  const [thread] = await db.rows<{
    total: number;
    rows: (Message & { position: number })[];
  }>(THREAD, [store.id, conversationId, before]);
  const { total, rows } = found(thread);
  const page = keysetPage(
    rows,
    { size: PAGE_SIZE, total },
    last => last.position,
  );
  return {
    ...page,
    items: page.items.map(({ position: _, ...message }) => message),
  };
}

const FAILED: Statement = {
  name: 'failed_texts',
  text: `
    select m.id, customer_id as "customerId", first_name as "firstName", last_name as "lastName", phone
    from messages m join customers c on c.id = customer_id
    where m.dealership_id = $1 and flagged and author_user_id = $2
    order by m.created_at desc`,
};

export async function listFailedTexts({
  db,
  store,
  user,
}: UserContext): Promise<FailedText[]> {
  const rows = await db.rows<Omit<FailedText, 'name'> & Named>(FAILED, [
    store.id,
    user.id,
  ]);
  return rows.map(({ id, customerId, ...named }) => ({
    id,
    customerId,
    name: customerName(named),
  }));
}
