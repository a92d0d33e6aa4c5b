import type { Conversation, Message } from '../../core/api/inbox';
import type { InboxScope, Segment } from '../../core/terms';

interface Part<Item> {
  items: Item[];
  nextCursor: string | null;
}

export interface InboxView {
  segment: Segment;
  scope: InboxScope;
}

/** A row that moved between two requests can be on both pages. */
export function itemsOf<Item extends { id: string }>(
  pages: Part<Item>[],
): Item[] {
  const items = pages.flatMap(page => page.items);
  return [...new Map(items.map(item => [item.id, item])).values()];
}

/**
 * Puts an item before the first one that `precedes` is true of. If that is
 * past what has been loaded, a later page will bring it.
 */
function inserted<Item, Page extends Part<Item>>(
  pages: Page[],
  item: Item,
  precedes: (other: Item) => boolean,
): Page[] {
  const home =
    pages.find(page => page.items.some(precedes)) ??
    pages.find(page => page.nextCursor === null);
  return pages.map(page => {
    if (page !== home) {
      return page;
    }
    const items = [...page.items];
    const at = items.findIndex(precedes);
    items.splice(at < 0 ? items.length : at, 0, item);
    return { ...page, items };
  });
}

/** Swaps the item with this id for the given ones. */
function swapped<Item extends { id: string }, Page extends Part<Item>>(
  pages: Page[],
  id: string,
  replacement: Item[],
): Page[] {
  return pages.map(page => ({
    ...page,
    items: page.items.flatMap(item => (item.id === id ? replacement : item)),
  }));
}

export function isInView(
  { active, waitingSince, assignedUserId }: Conversation,
  { segment, scope }: InboxView,
  userId: string,
): boolean {
  return (
    active &&
    segment === (waitingSince ? 'waiting' : 'replied') &&
    (scope === 'store' || assignedUserId === (scope === 'mine' ? userId : null))
  );
}

/** Lowest first: the longest wait, or the newest reply. */
const rankOf = ({ waitingSince, lastMessageAt }: Conversation) =>
  waitingSince ? Date.parse(waitingSince) : -Date.parse(lastMessageAt);

/** A list after one conversation has changed. */
export function placeConversation<Page extends Part<Conversation>>(
  pages: Page[],
  conversation: Conversation,
  belongs: boolean,
): Page[] {
  const { id } = conversation;
  const rank = rankOf(conversation);
  const known = itemsOf<Conversation>(pages).find(row => row.id === id);
  if (belongs && known && rankOf(known) === rank) {
    return swapped(pages, id, [conversation]);
  }
  const others = swapped<Conversation, Page>(pages, id, []);
  return belongs
    ? inserted(others, conversation, other => rank < rankOf(other))
    : others;
}

/**
 * A thread, newest first, after a copy of one message has arrived. Cancelled
 * ones stay in it, so that a late copy cannot bring them back.
 */
export function placeMessage<Page extends Part<Message>>(
  pages: Page[],
  message: Message,
): Page[] {
  const known = itemsOf<Message>(pages).find(({ id }) => id === message.id);
  if (known && known.revision >= message.revision) {
    return pages;
  }
  // A retry gives a text a new time, and so a new place.
  return known?.createdAt === message.createdAt
    ? swapped(pages, message.id, [message])
    : inserted(
        swapped<Message, Page>(pages, message.id, []),
        message,
        other => other.createdAt <= message.createdAt,
      );
}
