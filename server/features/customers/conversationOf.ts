import { and, eq } from 'drizzle-orm';
import type { StoreContext } from '../../platform/context';
import { conversations } from '../../platform/db/tables/inbox';
import { announce } from '../../platform/realtime/notices';

export async function conversationIdOf(
  { db, store }: StoreContext,
  customerId: string,
): Promise<string | null> {
  const [conversation] = await db
    .select({ id: conversations.id })
    .from(conversations)
    .where(
      and(
        eq(conversations.dealershipId, store.id),
        eq(conversations.customerId, customerId),
      ),
    );
  return conversation?.id ?? null;
}

/** Tells the store that the customer's inbox row changed, if they have one. */
export async function announceConversationOf(
  context: StoreContext,
  customerId: string,
): Promise<void> {
  const conversationId = await conversationIdOf(context, customerId);
  if (conversationId) {
    await announce(context, { kind: 'conversation.updated', conversationId });
  }
}
