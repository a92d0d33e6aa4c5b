/** What came into a thread after the last message that a user saw. */
import type { UserContext } from '../../platform/context';
import type { Statement } from '../../platform/db/engine';
import { IS_LIVE_REPLY } from './messages';

interface LastSeen {
  /** Null, or an id that is not in the thread, means that nothing was seen. */
  id: string | null | undefined;
  /** Counts only when there is no `id`. With neither, everything was seen. */
  at?: string;
}

interface Unseen {
  colleagueReplied: boolean;
  customerTexted: boolean;
  /** The position of the last customer's text that was seen. */
  seenUpTo: number;
}

const UNSEEN: Statement = {
  name: 'unseen_texts',
  text: `
    with thread as not materialized (
      select * from messages where dealership_id = $1 and conversation_id = $2
    ), seen as (
      select coalesce(case when $3 then (select position from thread where id = $4)
        else (select position from thread where coalesce(created_at <= $5, true) order by position desc limit 1)
        end, 0) as up_to
    )
    select
      exists (select from thread where position > up_to and ${IS_LIVE_REPLY} and author_user_id <> $6)
        as "colleagueReplied",
      exists (select from thread where position > up_to and direction = 'in') as "customerTexted",
      coalesce((select position from thread where position <= up_to and direction = 'in'
        order by position desc limit 1), 0) as "seenUpTo"
    from seen`,
};

/** Call it with the customer locked, so that the second of two replies sees the first. */
export async function unseenTexts(
  { db, store, user }: UserContext,
  conversationId: string | null,
  { id, at }: LastSeen,
): Promise<Unseen> {
  const [unseen] = await db.rows<Unseen>(UNSEEN, [
    store.id,
    conversationId,
    id !== undefined,
    id ?? null,
    at ?? null,
    user.id,
  ]);
  return unseen;
}
