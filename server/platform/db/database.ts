import { EventEmitter } from 'node:events';
import { NOTICE_CHANNEL, type Notice } from '../realtime/notices';
import { RESERVED_BYTES } from './disk';
import type { Db, Engine, Statement } from './engine';
import { tooLittleRoom } from './errors';
import { migrateToLatest } from './migrate';

type Work<Result> = (db: Db) => Promise<Result>;

interface NoticeEvents {
  notice: [Notice];
  /** Some notices may have been missed. */
  gap: [];
}

/**
 * Never borrow a connection while holding one: the embedded database has only
 * one, and would wait for ever.
 */
export interface Database extends Omit<Engine, 'migrate' | 'listen'> {
  /** A transaction that sees one store. */
  inStore<Result>(storeId: string, work: Work<Result>): Promise<Result>;
  /** A transaction that sees every store: for sign-in, workers and backups. */
  acrossStores<Result>(work: Work<Result>): Promise<Result>;
  /** What any process has announced and committed. */
  notices: EventEmitter<NoticeEvents>;
  /**
   * Refuses, in words, unless the disk can take `bytes` more and keep its
   * reserve. Big work calls it before it starts, and between its batches.
   */
  requireRoom(bytes?: number, otherFolder?: string): void;
}

const SET_SCOPE: Statement = {
  name: 'set_scope',
  text: 'select set_scope($1, $2)',
};

export async function inTransaction<Result>(
  db: Db,
  work: Work<Result>,
): Promise<Result> {
  await db.rows('begin');
  try {
    const result = await work(db);
    await db.rows('commit');
    return result;
  } catch (error) {
    // This fails only on a dead connection, and then the first error says more.
    await db.rows('rollback').catch(() => undefined);
    throw error;
  }
}

export async function openDatabase(engine: Engine): Promise<Database> {
  const notices = new EventEmitter<NoticeEvents>();
  try {
    await migrateToLatest(engine);
    await engine.listen(NOTICE_CHANNEL, {
      onPayload: payload => notices.emit('notice', JSON.parse(payload)),
      onGap: () => notices.emit('gap'),
    });
  } catch (error) {
    await engine.close();
    throw error;
  }

  const scoped = <Result>(storeId: string | null, work: Work<Result>) =>
    engine.connect(async db => {
      await db.rows(SET_SCOPE, [storeId, storeId === null]);
      return inTransaction(db, work);
    });

  return {
    ...engine,
    inStore: scoped,
    acrossStores: work => scoped(null, work),
    notices,
    requireRoom(bytes = 0, otherFolder) {
      const missing = RESERVED_BYTES + bytes - engine.freeBytes(otherFolder);
      if (missing > 0) {
        throw tooLittleRoom(missing);
      }
    },
  };
}
