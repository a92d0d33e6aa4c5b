import { Semaphore } from 'async-mutex';

const MOST_WAITING = 1000;

/** Texts or receipts that wait to be stored. */
interface DeliveryQueue {
  /**
   * Stores a delivery after the earlier ones with the same key. It fails if one
   * of those does, so that none overtakes another, or if too many are waiting.
   */
  add(key: string, store: () => Promise<void>): Promise<void>;
  /** Resolves once all that wait now are stored or have failed. */
  settled(): Promise<unknown>;
}

export function createDeliveryQueue(atOnce: number): DeliveryQueue {
  const turns = new Semaphore(atOnce);
  const latest = new Map<string, Promise<void>>();
  let waiting = 0;

  return {
    async add(key, store) {
      if (waiting >= MOST_WAITING) {
        throw new Error('Too many deliveries are waiting');
      }
      const earlier = latest.get(key) ?? Promise.resolve();
      const stored = earlier.then(() => turns.runExclusive(store));
      latest.set(key, stored);
      waiting++;
      try {
        await stored;
      } finally {
        waiting--;
        if (latest.get(key) === stored) {
          latest.delete(key);
        }
      }
    },
    settled: () => Promise.allSettled(latest.values()),
  };
}
