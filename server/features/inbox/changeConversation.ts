import { and, eq } from 'drizzle-orm';
import type { Conversation, ConversationChange } from '../../../core/api/inbox';
import { toIso } from '../../../core/time';
import { demand, type UserContext } from '../../platform/context';
import { conversations } from '../../platform/db/tables/inbox';
import { announce } from '../../platform/realtime/notices';
import { conflict } from '../../platform/refusal';
import { storeCustomer } from '../customers/access';
import { changeOwner, chosenOwner } from '../customers/owner';
import { readConversation } from './conversations';
import { unseenTexts } from './unseen';

export async function changeConversation(
  context: UserContext,
  conversationId: string,
  { active, lastSeenId, lastMessageAt, assignedUserId }: ConversationChange,
): Promise<Conversation> {
  const read = (): Promise<Conversation> =>
    readConversation(context, conversationId);
  const { customerId } = await read();
  if (assignedUserId !== undefined) {
    demand(context.user, 'reassign');
    // The owner is locked before the customer, as deactivation does it.
    const owner = await chosenOwner(context, assignedUserId);
    const customer = await storeCustomer(context, customerId, 'lock');
    await changeOwner(context, customer, owner, context.user.id);
  }
  if (active !== undefined) {
    await storeCustomer(context, customerId, 'lock');
    const { colleagueReplied, customerTexted } = await unseenTexts(
      context,
      conversationId,
      { id: lastSeenId, at: lastMessageAt },
    );
    if (!active && (colleagueReplied || customerTexted)) {
      throw conflict('newer_message', 'A new text has come in. Read it first.');
    }
    await context.db
      .update(conversations)
      .set({
        closed: !active,
        closedAt: active ? undefined : toIso(context.now),
      })
      .where(
        and(
          eq(conversations.dealershipId, context.store.id),
          eq(conversations.id, conversationId),
        ),
      );
    await announce(context, { kind: 'conversation.updated', conversationId });
  }
  return read();
}
