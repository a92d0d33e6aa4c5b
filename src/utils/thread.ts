import type { Message } from '../../core/api/inbox';
import { addDays, clockLabel, dateLabel, storeDate } from '../../core/time';
import { threadStrings } from '../constants/strings/inbox';
import type { Bubble } from '../types/inbox';
import type { OutgoingText } from '../types/outbox';

/** The server's messages under the device's unsent ones, newest first. */
export function bubblesOf(
  messages: Message[],
  unsent: OutgoingText[],
  userId: string,
): Bubble[] {
  const taken = new Set(messages.map(({ id }) => id));
  const onDevice = unsent
    .filter(({ id }) => !taken.has(id))
    .map(
      (text): Bubble => ({
        id: text.id,
        direction: 'out',
        body: text.body,
        authorUserId: userId,
        status: text.error === null ? 'queued' : 'failed',
        releaseAt: null,
        createdAt: text.writtenAt,
        sentAt: null,
        error: text.error,
        flagged: false,
        unsent: text,
      }),
    );
  return [
    ...onDevice.reverse(),
    ...messages.filter(({ status }) => status !== 'cancelled'),
  ];
}

/** The newest text that someone else wrote: the customer or a colleague. */
export function latestFromOthers(
  messages: Message[],
  userId: string,
): Message | undefined {
  return messages.find(
    ({ authorUserId, status }) =>
      authorUserId !== userId && status !== 'cancelled',
  );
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
