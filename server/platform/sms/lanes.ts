import { Semaphore } from 'async-mutex';

const MOST_WAITING = 1000;

export interface Lanes {
  /**
   * Does the work after all that its lane already holds. If any of that fails,
   * so does this, unstarted, and nothing overtakes. Also fails when too much waits.
   */
  run(lane: string, work: () => Promise<void>): Promise<void>;
  /** Resolves once all that they hold now has ended. */
  settled(): Promise<unknown>;
}

export function createLanes(atOnce: number): Lanes {
  const turns = new Semaphore(atOnce);
  const lastIn = new Map<string, Promise<void>>();
  let waiting = 0;

  return {
    async run(lane, work) {
      if (waiting >= MOST_WAITING) {
        throw new Error('Too many deliveries are waiting');
      }
      const before = lastIn.get(lane) ?? Promise.resolve();
      const done = before.then(() => turns.runExclusive(work));
      lastIn.set(lane, done);
      waiting++;
      try {
        await done;
      } finally {
        waiting--;
        if (lastIn.get(lane) === done) {
          lastIn.delete(lane);
        }
      }
    },
    settled: () => Promise.allSettled(lastIn.values()),
  };
}
