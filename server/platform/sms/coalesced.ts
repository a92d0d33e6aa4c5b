import { Mutex } from 'async-mutex';

/** Runs one at a time; calls made meanwhile share the next run. */
export function coalesced(work: () => Promise<void>): () => Promise<void> {
  const turns = new Mutex();
  let next: Promise<void> | undefined;
  return () =>
    (next ??= turns.runExclusive(() => {
      next = undefined;
      return work();
    }));
}
