import { and, eq, isNull, sql } from 'drizzle-orm';
import type { Conversation } from '../../../../core/api/inbox';
import type { InboxScope, MessageStatus } from '../../../../core/terms';
import { ageLabel, agoLabel } from '../../../../core/time';
import type { StoreContext, UserContext } from '../../../platform/context';
import { conversations, messages } from '../../../platform/db/tables/inbox';
import { listConversations, readConversation } from '../../inbox/conversations';
import type { WaitingQuestion } from '../understand/question';
import { capNotice, countOf, MAX_CARDS, type Reply } from './reply';

const SCOPE_WORDS = {
  store: 'whole store',
  mine: 'your customers',
  unassigned: 'unassigned',
};

/** The conversations that hold a held, queued or still flagged text of ours. */
function withUnsentTexts({ db, store }: StoreContext) {
  return db
    .select({
      id: conversations.id,
      held: sql<boolean>`bool_or(${messages.status} = 'held')`,
      queued: sql<boolean>`bool_or(${messages.status} = 'queued')`,
      failed: sql<boolean>`bool_or(${messages.flagged})`,
    })
    .from(messages)
    .innerJoin(
      conversations,
      and(
        eq(conversations.id, messages.conversationId),
        eq(messages.dealershipId, store.id),
        sql`(${messages.status} in ('held', 'queued') or ${messages.flagged})`,
      ),
    )
    .groupBy(conversations.id)
    .orderBy(conversations.lastMessageAt);
}

const UNSENT = ['held', 'queued', 'failed'] as const;

async function answerUnsent(
  context: UserContext,
  scope: InboxScope,
): Promise<Reply> {
  const found = await withUnsentTexts(context).where(
    {
      store: undefined,
      mine: eq(conversations.assignedUserId, context.user.id),
      unassigned: isNull(conversations.assignedUserId),
    }[scope],
  );
  const cards: Reply['cards'] = [];
  for (const { id } of found.slice(0, MAX_CARDS)) {
    const thread = await readConversation(context, id);
    cards.push({ type: 'conversation', ...thread });
  }
  const counts = UNSENT.map(
    state => `${found.filter(each => each[state]).length} ${state}`,
  );
  return {
    sentences: [
      `Texts that have not reached the customer, ${
        SCOPE_WORDS[scope]
      }: ${countOf(found.length, 'conversation')} (${counts.join(', ')}).`,
      capNotice(cards.length, found.length, 'the Inbox'),
    ],
    cards,
  };
}

export async function answerWaiting(
  context: UserContext,
  { among, scope }: WaitingQuestion,
): Promise<Reply> {
  if (among === 'unsent') {
    return answerUnsent(context, scope);
  }
  const { items, total } = await listConversations(context, {
    segment: among,
    scope,
  });
  const shown = items.slice(0, MAX_CARDS);
  const since = items[0]?.waitingSince;
  const unsent = shown.filter(({ replyStatus }) =>
    UNSENT.some(state => state === replyStatus),
  ).length;
  return {
    sentences: [
      `${among === 'waiting' ? 'Waiting on us' : 'We wrote last'}, ${
        SCOPE_WORDS[scope]
      }: ${countOf(total, 'conversation')}.`,
      !!since &&
        `The longest wait is ${ageLabel(context.now - Date.parse(since))}.`,
      unsent > 0 && `In ${unsent} of these, our text has not reached them.`,
      capNotice(shown.length, total, 'the Inbox'),
    ],
    cards: shown.map(row => ({ type: 'conversation', ...row })),
  };
}

const UNSENT_WORDS = {
  held: 'A text of ours is held, and has not been sent.',
  queued: 'A text of ours is queued, and has not been sent.',
  failed: 'A text of ours failed.',
};

const FATE_WORDS: Partial<Record<MessageStatus, string>> = {
  sent: 'It was sent, with no word yet of its delivery.',
  delivered: 'It was delivered.',
};

/** Whose text came last, and whether any of ours has not reached the customer. */
export async function threadWords(
  context: StoreContext,
  thread: Conversation | null,
): Promise<string> {
  if (!thread) {
    return 'No texts either way.';
  }
  const { id, replyStatus, lastMessageAt, optedOut } = thread;
  const [has] = await withUnsentTexts(context).where(eq(conversations.id, id));
  const unsent = UNSENT.filter(state => has?.[state] || state === replyStatus);
  const ago = agoLabel(context.now - Date.parse(lastMessageAt));
  const fate = replyStatus && FATE_WORDS[replyStatus];
  return [
    !replyStatus && `The last text was theirs, ${ago}.`,
    fate && `The last text was ours, ${ago}. ${fate}`,
    replyStatus && thread.waitingSince && 'They are waiting on us.',
    ...unsent.map(state => UNSENT_WORDS[state]),
    optedOut && 'They have opted out of texts.',
  ]
    .filter(Boolean)
    .join(' ');
}
