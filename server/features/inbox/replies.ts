import { and, eq } from 'drizzle-orm';
import type { Message, NewMessage } from '../../../core/api/inbox';
import { unfilledPlaceholder } from '../../../core/placeholders';
import { canBeTexted, straightenQuotes } from '../../../core/smsText';
import {
  demand,
  type StoreContext,
  type UserContext,
} from '../../platform/context';
import { withdrawnTexts } from '../../platform/db/tables/inbox';
import { users } from '../../platform/db/tables/staff';
import { conflict, found, invalid, type Refusal } from '../../platform/refusal';
import { numberOf, storeCustomer, type CustomerRow } from '../customers/access';
import { reachableCustomer } from './access';
import {
  addMessage,
  changeMessage,
  failMessage,
  messageRow,
  moveToEnd,
  type MessageRow,
} from './messages';
import { optOutState } from './optOutState';
import { findMessage } from './thread';
import { unseenTexts } from './unseen';
import {
  AUTHOR_DEACTIVATED,
  heldOrQueued,
  NUMBER_CHANGED,
  OPTED_OUT,
} from './unsent';

function sendable(body: string): string {
  const placeholder = unfilledPlaceholder(body);
  if (placeholder) {
    throw invalid(
      { body: `Replace ${placeholder} before sending.` },
      'placeholder',
    );
  }
  return straightenQuotes(body);
}

async function refuseUnlessTextable(
  context: StoreContext,
  customer: CustomerRow,
): Promise<void> {
  const phone = numberOf(customer);
  if (!canBeTexted(phone)) {
    throw invalid(
      { customerId: 'This sender is not a phone number, and takes no replies' },
      'no_replies',
    );
  }
  const { optedOut, optOutPending } = await optOutState(context, phone);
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

const unseenReply = (): Refusal =>
  conflict('unseen_reply', 'A colleague replied first.');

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
  { id, customerId, body, lastSeenId, writtenAt }: NewMessage,
): Promise<{ message: Message; isRepeat: boolean }> {
  const { user } = context;
  const customer = await reachableCustomer(context, customerId, 'lock');
  const earlier = await findMessage(context, id);
  if (earlier?.customerId === customerId && earlier.authorUserId === user.id) {
    return { message: earlier, isRepeat: true };
  }
  if (await context.db.$count(withdrawnTexts, eq(withdrawnTexts.id, id))) {
    throw conflict('withdrawn', 'This text was cancelled.');
  }
  const { conversationId } = customer;
  if (!conversationId) {
    demand(user, 'editCustomer', customer.assignedUserId);
  }
  await refuseUnlessTextable(context, customer);
  const { colleagueReplied, seenUpTo } = await unseenTexts(
    context,
    conversationId,
    { id: lastSeenId, at: writtenAt },
  );
  if (colleagueReplied && lastSeenId !== undefined) {
    throw unseenReply();
  }
  const added = await addMessage(context, {
    ...heldOrQueued(context),
    id,
    customerId,
    direction: 'out',
    authorUserId: user.id,
    body: sendable(body),
    answersUpTo: seenUpTo,
  });
  if (isForOldNumber(customer, writtenAt)) {
    await failMessage(context, added, NUMBER_CHANGED);
  }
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

/** Cancels a text whose request may still be on its way. Null if it has not arrived. */
export async function withdrawText(
  context: UserContext,
  messageId: string,
  customerId: string,
): Promise<Message | null> {
  await reachableCustomer(context, customerId, 'lock');
  if (await findMessage(context, messageId)) {
    return cancelText(context, messageId);
  }
  await context.db
    .insert(withdrawnTexts)
    .values({ id: messageId, dealershipId: context.store.id })
    .onConflictDoNothing();
  return null;
}

export async function retryText(
  context: UserContext,
  messageId: string,
  lastSeenId: string | undefined,
): Promise<Message> {
  const { message, customer } = await changeableText(context, messageId);
  if (message.status !== 'failed') {
    throw conflict('too_late', 'Only a failed text can be retried.');
  }
  await refuseUnlessTextable(context, customer);
  const seen = { id: lastSeenId };
  if (
    (await unseenTexts(context, message.conversationId, seen)).colleagueReplied
  ) {
    throw unseenReply();
  }
  const activeAuthor = and(
    eq(users.id, message.authorUserId!),
    eq(users.active, true),
  );
  if ((await context.db.$count(users, activeAuthor)) === 0) {
    throw invalid(
      { authorUserId: `${AUTHOR_DEACTIVATED}. Write it again.` },
      'author_deactivated',
    );
  }
  await moveToEnd(context, message, {
    ...heldOrQueued(context),
    attemptId: null,
    sentAt: null,
  });
  return current(context, messageId);
}

/** Takes the flag off a failed text, which stays in the thread. */
export async function dismissFailedText(
  context: UserContext,
  messageId: string,
): Promise<Message> {
  const { message } = await changeableText(context, messageId);
  if (message.flagged) {
    await changeMessage(context, message, { error: message.error });
  }
  return current(context, messageId);
}
