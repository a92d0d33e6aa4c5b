import { backoffDelay } from '../../utils/backoff';
import { ApiError } from '../api/apiError';
import { onForeground } from '../device/foreground';
import { inOneTab } from '../device/tabLock';
import { isOnline, onOnlineChange } from '../live/connection';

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

/** The server is there, so it may well take some other item. */
function isServerFault(error: unknown): boolean {
  return error instanceof ApiError && error.status >= 500;
}

/** Both `send` and `giveUp` end by taking the item out of `next`'s way. */
interface SavedQueue<Item> {
  name: string;
  subscribe: (onChange: () => void) => () => void;
  /** Order is kept only within a lane. Without this, the queue is one lane. */
  laneOf?: (item: Item) => string;
  /** The oldest item that has yet to be sent, outside these lanes. */
  next: (skippedLanes: ReadonlySet<string>) => Item | undefined;
  /** Must be safe to repeat: any failure but a refusal is tried again. */
  send: (item: Item) => Promise<void>;
  giveUp: (item: Item, refusal: ApiError) => Promise<void>;
}

/** Sends a queue's items one at a time, in order, until the returned function is called. */
export function keepSending<Item>(queue: SavedQueue<Item>): () => void {
  /** The lanes whose last try failed. */
  const troubled = new Set<string>();
  let busy = false;
  let stopped = false;
  let failures = 0;
  let timer: ReturnType<typeof setTimeout> | undefined;

  async function sendOne(item: Item): Promise<void> {
    try {
      await queue.send(item);
    } catch (error) {
      if (!isRefusal(error)) {
        throw error;
      }
      await queue.giveUp(item, error);
    }
  }

  /** Empties each lane up to its first failure. Troubled lanes go last. */
  async function sendAll(): Promise<void> {
    const failed = new Set<string>();
    while (!stopped) {
      const item = queue.next(troubled) ?? queue.next(failed);
      const lane = (item && queue.laneOf?.(item)) ?? '';
      if (!item || failed.has(lane)) {
        break;
      }
      try {
        await sendOne(item);
        troubled.delete(lane);
        failures = 0;
      } catch (error) {
        failed.add(lane);
        troubled.add(lane);
        if (!isServerFault(error)) {
          break;
        }
      }
    }
    if (failed.size > 0) {
      throw new Error('Some items must be tried again');
    }
  }

  async function wake(): Promise<void> {
    if (busy || stopped || !isOnline() || !queue.next(new Set())) {
      return;
    }
    busy = true;
    clearTimeout(timer);
    const wait = await inOneTab(queue.name, sendAll).then(
      () => 0,
      () => backoffDelay(failures++),
    );
    busy = false;
    if (!stopped) {
      timer = setTimeout(wake, wait);
    }
  }

  const stops = [
    queue.subscribe(wake),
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
