/**
 * What the user has done and the server has yet to take: texts and Done marks.
 * Each item is a record of its own, so two browser tabs never overwrite each
 * other's.
 */
import type { OutboxItem } from '../../types/outbox';
import { backoffDelay } from '../../utils/backoff';
import { ApiError } from '../api/apiError';
import { onForeground } from '../device/foreground';
import { inOneTab } from '../device/tabLock';
import { isOnline, onOnlineChange } from '../live/connection';
import { keep, keptStore } from '../session/keptStore';

type ItemOf<Type> = Extract<OutboxItem, { type: Type }>;

/** Oldest first. */
export const useOutbox = keptStore('outbox/', records =>
  records
    .map((record): OutboxItem => JSON.parse(record))
    .sort((a, b) => a.place - b.place || (a.id < b.id ? -1 : 1)),
);

export function itemsOfType<Type extends OutboxItem['type']>(
  type: Type,
  items = useOutbox.getState(),
): ItemOf<Type>[] {
  return items.filter((item): item is ItemOf<Type> => item.type === type);
}

let lastPlace = 0;

/** The fields that put an item at the back of the queue. */
export function atTheBack(): Pick<OutboxItem, 'place' | 'status'> {
  const places = useOutbox.getState().map(({ place }) => place);
  lastPlace = Math.max(lastPlace, ...places) + 1;
  return { place: lastPlace, status: 'queued' };
}

/** Adds or replaces an item. It shows only once it is on the device. */
export function saveItem(item: OutboxItem): Promise<void> {
  return keep(`outbox/${item.id}`, item);
}

export function dropItem(id: string): Promise<void> {
  return keep(`outbox/${id}`, null);
}

/** Each of the two ends by dropping the item, or by changing its status. */
interface Sender<Item> {
  /** Must be safe to repeat: any failure but a refusal is tried again. */
  send: (item: Item) => Promise<void>;
  onRefusal: (item: Item, refusal: ApiError) => Promise<void>;
}

/** These say nothing against the item itself: an ended session, a busy server. */
const PASSING_STATUSES = [401, 408, 429];

function isRefusal(error: unknown): error is ApiError {
  return (
    error instanceof ApiError &&
    error.status >= 400 &&
    error.status < 500 &&
    !PASSING_STATUSES.includes(error.status)
  );
}

/**
 * Sends one type of item until the returned function is called. A customer's
 * items go in order, and one that keeps failing holds up no other customer's.
 */
export function keepSending<Type extends OutboxItem['type']>(
  type: Type,
  { send, onRefusal }: Sender<ItemOf<Type>>,
): () => void {
  let busy = false;
  let stopped = false;
  let failedRounds = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;

  const nextItem = (skipped: Set<string>) =>
    itemsOfType(type).find(
      (item: OutboxItem) =>
        item.status === 'queued' && !skipped.has(item.customerId),
    );

  async function sendOne(item: ItemOf<Type>): Promise<void> {
    await send(item).catch(error =>
      isRefusal(error) ? onRefusal(item, error) : Promise.reject(error),
    );
  }

  async function sendAll(failed: Set<string>): Promise<void> {
    for (let item; !stopped && isOnline() && (item = nextItem(failed)); ) {
      const { customerId } = item;
      await sendOne(item).catch(() => failed.add(customerId));
    }
  }

  async function wake(): Promise<void> {
    if (busy || stopped || !isOnline() || !nextItem(new Set())) {
      return;
    }
    busy = true;
    clearTimeout(timer);
    const failed = new Set<string>();
    await inOneTab(`outbox/${type}`, () => sendAll(failed));
    busy = false;
    failedRounds = failed.size > 0 ? failedRounds + 1 : 0;
    if (!stopped) {
      timer = setTimeout(wake, failedRounds && backoffDelay(failedRounds - 1));
    }
  }

  const stops = [
    useOutbox.subscribe(wake),
    onOnlineChange(wake),
    onForeground(wake),
  ];
  void wake();
  return () => {
    stopped = true;
    clearTimeout(timer);
    stops.forEach(stop => stop());
  };
}
