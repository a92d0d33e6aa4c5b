import type { UserStorage } from '../session/userStorage';

interface OldText {
  id: string;
  error: string | null;
}

/**
 * Release 0.1.0 kept all texts in the record `outbox`, and all marks in
 * `done-queue`. Each goes only once its items are saved, so this can be cut short.
 */
export async function upgradeQueues(storage: UserStorage): Promise<void> {
  const oldRecord = (name: string, list: string) =>
    storage
      .read('kept', name)
      .map(json => JSON.parse(json))
      .find(record => list in record);
  const outbox = oldRecord('outbox', 'texts');
  const doneQueue = oldRecord('done-queue', 'changes');
  const texts = (outbox?.texts ?? []).map((text: OldText) => ({
    ...text,
    type: 'text',
    status: text.error === null ? 'queued' : 'refused',
  }));
  const marks = (doneQueue?.changes ?? [])
    .filter(({ id }: { id: string }) => !doneQueue.sentIds.includes(id))
    .map((mark: object, place: number) => ({
      ...mark,
      type: 'mark',
      status: 'queued',
      place,
    }));

  if (storage.read('session', 'cache/').length > 0) {
    await storage.write('session', 'cache/answers', null);
    await storage.write('session', 'cache/today', null);
  }
  for (const item of [...texts, ...marks]) {
    await storage.write('kept', `outbox/${item.id}`, JSON.stringify(item));
  }
  if (outbox || doneQueue) {
    await storage.write('kept', 'outbox', null);
    await storage.write('kept', 'done-queue', null);
  }
}
