import { partition, takeWhile } from 'es-toolkit';
import type { Message } from '../../core/api/inbox';
import { addDays, clockLabel, dateLabel, storeDate } from '../../core/time';
import { threadStrings } from '../constants/strings/inbox';
import type { Bubble } from '../types/inbox';
import type { OutgoingText } from '../types/outbox';

export const hasYetToLeave = ({ status }: Pick<Bubble, 'status'>): boolean =>
  status === 'held' || status === 'queued' || status === 'paused';

/** A failed text does not count as seen, since it may be retried. */
export const isStanding = ({ status }: Message): boolean =>
  status !== 'failed' && status !== 'cancelled';

function bubbleOf(message: Message, paused: boolean): Bubble {
  return {
    ...message,
    status: paused && hasYetToLeave(message) ? 'paused' : message.status,
    at: message.sentAt ?? message.createdAt,
  };
}

function unsentBubbleOf(text: OutgoingText, userId: string): Bubble {
  const refusedAs = text.needsConfirming ? 'unconfirmed' : 'failed';
  return {
    id: text.id,
    direction: 'out',
    body: text.body,
    authorUserId: userId,
    status: text.status === 'refused' ? refusedAs : 'queued',
    releaseAt: null,
    at: text.writtenAt,
    error: text.error,
    flagged: false,
    unsent: text,
  };
}

/**
 * Newest first, in the order that the customer saw them. So texts that have yet
 * to leave come first: those on the device, then those on the server.
 */
export function bubblesOf(
  messages: Message[],
  unsent: OutgoingText[],
  { userId, paused }: { userId: string; paused: boolean },
): Bubble[] {
  const onDevice = unsent
    .filter(text => !messages.some(({ id }) => id === text.id))
    .map(text => unsentBubbleOf(text, userId));
  const [toLeave, past] = partition(
    messages
      .filter(({ status }) => status !== 'cancelled')
      .map(message => bubbleOf(message, paused)),
    hasYetToLeave,
  );
  past.sort((a, b) => Date.parse(b.at) - Date.parse(a.at));
  return [...onDevice.reverse(), ...toLeave, ...past];
}

/**
 * What a text tells the server that its writer saw, out of `inView`, newest
 * first. A colleague's reply that came after `beforeWritingId` may have gone
 * unnoticed, so it does not count.
 */
export function lastSeenByWriter(
  inView: Message[],
  beforeWritingId: string | null,
  userId: string,
): string | null {
  const meanwhile = takeWhile(inView, ({ id }) => id !== beforeWritingId);
  const colleagueReplied = meanwhile.some(
    message =>
      isStanding(message) && (message.authorUserId ?? userId) !== userId,
  );
  const seen = colleagueReplied ? inView.slice(meanwhile.length) : inView;
  return seen.find(isStanding)?.id ?? null;
}

/** "Today", "Yesterday", "Mon, Jan 4" or "Dec 30, 2026". */
export function dayLabel(date: string, today: string): string {
  if (date === today) {
    return threadStrings.today;
  }
  if (date === addDays(today, -1)) {
    return threadStrings.yesterday;
  }
  const thisYear = date.slice(0, 4) === today.slice(0, 4);
  return thisYear ? dateLabel(date) : dateLabel(date, 'MMM D, YYYY');
}

/** "Today 2 PM", "Sat 10 AM", or "Jan 20" when a weekday would be ambiguous. */
export function appointmentLabel(
  at: number,
  now: number,
  timezone: string,
): string {
  const date = storeDate(at, timezone);
  const today = storeDate(now, timezone);
  if (date < today || date >= addDays(today, 7)) {
    return dateLabel(date, 'MMM D');
  }
  const day = date === today ? threadStrings.today : dateLabel(date, 'ddd');
  return `${day} ${clockLabel(at, timezone)}`;
}
