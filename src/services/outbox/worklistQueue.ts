import { DAY } from '../../../core/time';
import type { DoneChange } from '../../../core/worklist/changes';
import { createUserStore } from '../session/userStore';

export interface QueuedChange extends DoneChange {
  id: string;
}

interface DoneQueue {
  /** Oldest first. A sent one stays, to lie over rows fetched before it. */
  changes: QueuedChange[];
  sentIds: string[];
}

export function unsentChanges({ changes, sentIds }: DoneQueue): QueuedChange[] {
  const sent = new Set(sentIds);
  return changes.filter(({ id }) => !sent.has(id));
}

export const useDoneQueue = createUserStore<DoneQueue>({
  name: 'done-queue',
  initial: { changes: [], sentIds: [] },
  survivesExpiry: true,
  countUnsent: queue => unsentChanges(queue).length,
});

function without(queue: DoneQueue, ids: string[]): DoneQueue {
  return {
    changes: queue.changes.filter(({ id }) => !ids.includes(id)),
    sentIds: queue.sentIds.filter(id => !ids.includes(id)),
  };
}

export function queueChange(change: DoneChange): Promise<void> {
  return useDoneQueue.save(queue => {
    const spentIds = queue.changes
      .filter(({ at }) => Date.parse(change.at) - Date.parse(at) > DAY)
      .map(({ id }) => id)
      .filter(id => queue.sentIds.includes(id));
    const { changes, sentIds } = without(queue, spentIds);
    const id = `${change.at}/${changes.length}`;
    return { changes: [...changes, { ...change, id }], sentIds };
  });
}

export function recordSent({ id }: QueuedChange): Promise<void> {
  return useDoneQueue.save(queue => ({
    ...queue,
    sentIds: [...queue.sentIds, id],
  }));
}

export function dropChange({ id }: QueuedChange): Promise<void> {
  return useDoneQueue.save(queue => without(queue, [id]));
}
