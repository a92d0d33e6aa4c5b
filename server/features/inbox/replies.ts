import { and, desc, eq, lte } from 'drizzle-orm';
import type { Message, NewMessage } from '../../../core/api/inbox';
import { hasPlaceholder } from '../../../core/placeholders';
import { straightenQuotes } from '../../../core/smsText';
import {
  demand,
  type StoreContext,
  type UserContext,
} from '../../platform/context';
import { messages } from '../../platform/db/tables/inbox';
import { users } from '../../platform/db/tables/staff';
import { conflict, found, invalid } from '../../platform/refusal';
import { numberOf, storeCustomer, type CustomerRow } from '../customers/access';
import { reachableCustomer } from './access';
import { setClosed } from './changeConversation';
import {
  addMessage,
  changeMessage,
  messageRow,
  type MessageRow,
} from './messages';
import { optOutState } from './optOutState';
import { findMessage } from './thread';
import {
  AUTHOR_DEACTIVATED,
  heldOrQueued,
  NUMBER_CHANGED,
  OPTED_OUT,
} from './unsent';

function sendable(body: string): string {
  if (hasPlaceholder(body)) {
    throw invalid(
      { body: 'Replace {first_name} before sending.' },
      'placeholder',
    );
  }
  return straightenQuotes(body);
}

async function demandConsent(
  context: StoreContext,
  customer: CustomerRow,
): Promise<void> {
  const { optedOut, optOutPending } = await optOutState(
    context,
    numberOf(customer),
  );
  if (optedOut) {
    throw invalid({ customerId: OPTED_OUT }, 'opted_out');
  }
  if (optOutPending) {
    throw invalid(
      { customerId: 'Texting is paused: this customer may have asked to stop' },
      'opt_out_pending',
    );
  }
}

async function lastInboundPosition(
  { db, store }: StoreContext,
  conversationId: string,
  notAfter: string | undefined,
): Promise<number> {
  const [last] = await db
    .select({ position: messages.position })
    .from(messages)
    .where(
      and(
        eq(messages.dealershipId, store.id),
        eq(messages.conversationId, conversationId),
        eq(messages.direction, 'in'),
        notAfter ? lte(messages.createdAt, notAfter) : undefined,
      ),
    )
    .orderBy(desc(messages.position))
    .limit(1);
  return last?.position ?? 0;
}

/** Such a text ends as it would have, had it been waiting on the server. */
function isForOldNumber(
  { phoneChangedAt }: CustomerRow,
  writtenAt: string | undefined,
): boolean {
  return Boolean(
    phoneChangedAt &&
      writtenAt &&
      Date.parse(writtenAt) < Date.parse(phoneChangedAt),
  );
}

const current = async (context: StoreContext, id: string): Promise<Message> =>
  found(await findMessage(context, id));

/** Queues or holds a text; the worker sends it. A repeat changes nothing. */
export async function sendText(
  context: UserContext,
  { id, customerId, body, writtenAt }: NewMessage,
): Promise<{ message: Message; isRepeat: boolean }> {
  const { user } = context;
  const customer = await reachableCustomer(context, customerId, 'lock');
  const earlier = await findMessage(context, id);
  if (earlier?.customerId === customerId && earlier.authorUserId === user.id) {
    return { message: earlier, isRepeat: true };
  }
  const { conversationId } = customer;
  if (!conversationId) {
    demand(user, 'editCustomer', customer.assignedUserId);
  }
  await demandConsent(context, customer);
  await addMessage(context, {
    ...{ id, customerId, direction: 'out', authorUserId: user.id },
    ...(isForOldNumber(customer, writtenAt)
      ? { status: 'failed', error: NUMBER_CHANGED }
      : heldOrQueued(context)),
    body: sendable(body),
    answersUpTo: conversationId
      ? await lastInboundPosition(context, conversationId, writtenAt)
      : 0,
  });
  return { message: await current(context, id), isRepeat: false };
}

/** Read again under the customer's lock, since a worker may just have moved it. */
async function changeableText(
  context: UserContext,
  messageId: string,
): Promise<{ message: MessageRow; customer: CustomerRow }> {
  const { customerId, authorUserId } = await messageRow(context, messageId);
  demand(context.user, 'changeText', authorUserId);
  const customer = await storeCustomer(context, customerId, 'lock');
  return { message: await messageRow(context, messageId), customer };
}

function isUnsent({ status, claimedUntil }: MessageRow): boolean {
  return (status === 'held' || status === 'queued') && !claimedUntil;
}

export async function editText(
  context: UserContext,
  messageId: string,
  body: string,
): Promise<Message> {
  const { message } = await changeableText(context, messageId);
  if (!isUnsent(message)) {
    throw conflict('too_late', 'It is too late to edit this text.');
  }
  await changeMessage(context, message, {
    ...heldOrQueued(context),
    body: sendable(body),
  });
  return current(context, messageId);
}

export async function cancelText(
  context: UserContext,
  messageId: string,
): Promise<Message> {
  const { message } = await changeableText(context, messageId);
  if (isUnsent(message)) {
    await changeMessage(context, message, { status: 'cancelled' });
  } else if (message.status !== 'cancelled') {
    throw conflict('too_late', 'It is too late to cancel this text.');
  }
  return current(context, messageId);
}

export async function retryText(
  context: UserContext,
  messageId: string,
): Promise<Message> {
  const { message, customer } = await changeableText(context, messageId);
  if (message.status !== 'failed') {
    throw conflict('too_late', 'Only a failed text can be retried.');
  }
  await demandConsent(context, customer);
  const [author] = await context.db
    .select({ active: users.active })
    .from(users)
    .where(
      and(
        eq(users.dealershipId, context.store.id),
        eq(users.id, message.authorUserId!),
      ),
    );
  if (!author.active) {
    throw invalid(
      { authorUserId: `${AUTHOR_DEACTIVATED}. Write it again.` },
      'author_deactivated',
    );
  }
  await setClosed(context, message.conversationId, false);
  await changeMessage(context, message, {
    ...heldOrQueued(context),
    attemptId: null,
  });
  return current(context, messageId);
}
