import type { Db } from '../db/engine';

export const NOTICE_CHANNEL = 'worklist';

export type InboxChange =
  | { kind: 'message.new' | 'message.status'; messageId: string }
  | { kind: 'conversation.updated'; conversationId: string };

/** What happened, by id only: no body or name crosses between processes. */
export type Change =
  | InboxChange
  | { kind: 'typing'; customerId: string; userId: string }
  /** `ownerIds` are the customer's owners before and after the change. */
  | { kind: 'customer'; customerId: string; ownerIds: (string | null)[] }
  /** Many customers changed at once, as in an import. */
  | { kind: 'customers' }
  /** Many conversations changed at once: sockets reconnect and refetch. */
  | { kind: 'conversations' }
  | {
      kind: 'lead.new';
      leadId: string;
      customerId: string;
      ownerId: string | null;
    }
  | { kind: 'import'; userId: string; percent: number }
  | { kind: 'inventory' }
  | { kind: 'account' }
  | { kind: 'session.ended'; sessionId: string };

export type Notice = Change & { storeId: string };

/** Every process hears of the change once the transaction commits. */
export async function announce(
  { db, store }: { db: Db; store: { id: string } },
  change: Change,
): Promise<void> {
  const notice: Notice = { ...change, storeId: store.id };
  await db.rows({ name: 'announce', text: 'select pg_notify($1, $2)' }, [
    NOTICE_CHANNEL,
    JSON.stringify(notice),
  ]);
}
