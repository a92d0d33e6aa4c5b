import { Socket } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { Mutex } from 'async-mutex';
import { drizzle } from 'drizzle-orm/node-postgres';
import { migrate } from 'drizzle-orm/node-postgres/migrator';
import { noop } from 'es-toolkit';
import pg from 'pg';
import { MINUTE, SECOND } from '../../../core/time';
import type { Logger } from '../log';
import { Refusal } from '../refusal';
import { inTransaction } from './database';
import {
  DRIZZLE_OPTIONS,
  PREFER_INDEXES,
  STEP_DOWN,
  type Db,
  type Engine,
  type Listener,
  type ReadTable,
} from './engine';
import { databaseDown, isDiskFull } from './errors';

/** As many as one process keeps busy. Further ones only compete for the CPU. */
const POOL_SIZE = 8;
const CONNECT_TIMEOUT = 5 * SECOND;
/** A connection that says nothing for this long is taken for lost. */
const QUERY_TIMEOUT = 20 * SECOND;
const HEARTBEAT = 5 * SECOND;
const MIGRATION_LOCK = "select pg_advisory_lock(hashtext('worklist.migrate'))";

const SESSION_SETTINGS = [
  // Compiling a query takes longer than any of ours takes to run.
  'set jit = off',
  PREFER_INDEXES,
  // These free the locks of a connection whose other end has vanished.
  "set idle_in_transaction_session_timeout = '1min'",
  "set tcp_keepalives_idle = '20s'",
  "set tcp_keepalives_interval = '5s'",
].join(';');

function dbOn(client: pg.Client | pg.PoolClient): Db {
  return Object.assign(drizzle(client, DRIZZLE_OPTIONS), {
    rows: async (statement, values) => {
      const query =
        typeof statement === 'string'
          ? { text: statement, values }
          : { name: statement.name, text: statement.text, values };
      return (await client.query(query)).rows;
    },
  } satisfies Pick<Db, 'rows'>);
}

function tableReader(db: Db): ReadTable {
  return async function* (name, columns) {
    await db.rows(`declare batch no scroll cursor for
      select to_jsonb(kept)::text as json from (select ${columns} from ${name}) kept`);
    let rows: { json: string }[];
    do {
      rows = await db.rows('fetch 1000 from batch');
      yield* rows;
    } while (rows.length > 0);
    await db.rows('close batch');
  };
}

export function openPostgres(connectionString: string, log: Logger): Engine {
  const sockets = new Set<Socket>();
  const dropConnections = (): void => sockets.forEach(each => each.destroy());
  const config: pg.ClientConfig = {
    connectionString,
    connectionTimeoutMillis: CONNECT_TIMEOUT,
    keepAlive: true,
    keepAliveInitialDelayMillis: QUERY_TIMEOUT,
    stream() {
      const socket: Socket = new Socket().on('close', () =>
        sockets.delete(socket),
      );
      sockets.add(socket);
      return socket;
    },
  };
  const timedConfig = { ...config, query_timeout: QUERY_TIMEOUT };
  const noteLoss = (err: unknown): void =>
    log.warn({ err }, 'No connection to the database');

  const dbs = new WeakMap<pg.ClientBase, Db>();
  const pool = new pg.Pool({
    ...timedConfig,
    max: POOL_SIZE,
    pipeline: true,
    // A new connection has to plan every statement again.
    idleTimeoutMillis: 0,
    onConnect: async client => {
      // The pool listens only while a client is idle.
      client.on('error', noteLoss);
      dbs.set(client, dbOn(client as pg.PoolClient));
      await client.query(`${SESSION_SETTINGS}; ${STEP_DOWN}`);
    },
  }).on('error', noop);

  // PostgreSQL's disk cannot be seen from here. Only a failed write tells.
  let fullUntil = 0;
  const tidying = new Mutex();
  let closed = false;
  let listening: pg.Client | undefined;

  const connect: Engine['connect'] = async work => {
    const client = await pool.connect().catch((err: unknown) => {
      noteLoss(err);
      throw databaseDown();
    });
    let isLost = false;
    try {
      return await work(dbs.get(client)!);
    } catch (error) {
      if (isDiskFull(error)) {
        fullUntil = performance.now() + MINUTE;
      } else if (!(error instanceof Refusal)) {
        await client.query('select').catch(() => (isLost = true));
      }
      throw isLost ? databaseDown() : error;
    } finally {
      client.release(isLost);
    }
  };

  /** A firewall or a failover drops connections without a word, all at once. */
  async function watchForSilence(client: pg.Client): Promise<void> {
    try {
      for (;;) {
        await sleep(HEARTBEAT, null, { ref: false });
        await client.query('select');
      }
    } catch {
      if (client === listening && !closed) {
        dropConnections();
      }
    }
  }

  async function listen(channel: string, listener: Listener): Promise<void> {
    const client = new pg.Client({ ...timedConfig, pipeline: true });
    listening = client.on('error', noteLoss);
    client.on('notification', ({ payload }) => listener.onPayload(payload!));
    client.once('end', async () => {
      await sleep(SECOND, null, { ref: false });
      if (!closed) {
        listen(channel, listener).then(listener.onGap, noteLoss);
      }
    });
    await client.connect();
    await client.query(`listen ${client.escapeIdentifier(channel)}`);
    void watchForSilence(client);
  }

  /** A connection of its own with no time limit, and with the owner's rights. */
  async function asOwner(work: (client: pg.Client) => Promise<unknown>) {
    const client = new pg.Client(config).on('error', noteLoss);
    await client.connect();
    try {
      await client.query(SESSION_SETTINGS);
      await work(client);
    } finally {
      await client.end();
    }
  }

  return {
    connections: POOL_SIZE,
    connect,
    listen,
    migrate: (migrationsFolder, check) =>
      asOwner(async client => {
        await client.query(MIGRATION_LOCK);
        await check(dbOn(client));
        await migrate(drizzle(client), { migrationsFolder });
      }),
    snapshot: work =>
      connect(db =>
        inTransaction(db, async () => {
          await db.rows('set transaction isolation level repeatable read');
          // The backup's disk may be slow.
          await db.rows('set local idle_in_transaction_session_timeout = 0');
          await db.rows('select set_scope(null, true)');
          return work(tableReader(db));
        }),
      ),
    tidy: () =>
      tidying.runExclusive(() => asOwner(client => client.query('analyze'))),
    freeBytes: otherFolder =>
      !otherFolder && performance.now() < fullUntil ? 0 : Infinity,
    async close() {
      closed = true;
      // A lost connection never answers the goodbye.
      setTimeout(dropConnections, QUERY_TIMEOUT).unref();
      await Promise.all([listening?.end(), pool.end()]);
    },
  };
}
