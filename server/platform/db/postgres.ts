import { drizzle } from 'drizzle-orm/node-postgres';
import { migrate } from 'drizzle-orm/node-postgres/migrator';
import pg from 'pg';
import { MINUTE } from '../../../core/time';
import type { Logger } from '../log';
import {
  DRIZZLE_OPTIONS,
  STEP_DOWN,
  type Db,
  type Engine,
  type Listener,
} from './engine';
import { databaseDown, isDiskFull } from './errors';

/** As many as one process keeps busy. Further ones only compete for the CPU. */
const POOL_SIZE = 8;
const CONNECT_TIMEOUT_MS = 5000;
const RELISTEN_MS = 1000;
const MIGRATION_LOCK = "select pg_advisory_lock(hashtext('worklist.migrate'))";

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

export function openPostgres(connectionString: string, log: Logger): Engine {
  const config: pg.ClientConfig = {
    connectionString,
    connectionTimeoutMillis: CONNECT_TIMEOUT_MS,
    keepAlive: true,
  };
  const noteLoss = (err: unknown): void =>
    log.warn({ err }, 'No connection to the database');

  const dbs = new WeakMap<pg.ClientBase, Db>();
  const pool = new pg.Pool({
    ...config,
    max: POOL_SIZE,
    pipeline: true,
    // A new connection has to plan every statement again.
    idleTimeoutMillis: 0,
    onConnect: async client => {
      // The pool listens only while a client is idle.
      client.on('error', noteLoss);
      dbs.set(client, dbOn(client as pg.PoolClient));
      // Compiling a query takes longer than any of ours takes to run.
      await client.query(`set jit = off; ${STEP_DOWN}`);
    },
  }).on('error', () => undefined);

  // PostgreSQL's disk cannot be seen from here. Only a failed write tells.
  let fullUntil = 0;
  let closed = false;
  let listening: pg.Client | undefined;

  async function listen(channel: string, listener: Listener): Promise<void> {
    const client = new pg.Client(config).on('error', noteLoss);
    listening = client;
    client.on('notification', ({ payload }) => listener.onPayload(payload!));
    client.once('end', () =>
      setTimeout(() => {
        if (!closed) {
          listen(channel, listener).then(listener.onGap, noteLoss);
        }
      }, RELISTEN_MS).unref(),
    );
    await client.connect();
    await client.query(`listen ${client.escapeIdentifier(channel)}`);
  }

  async function asOwner(work: (client: pg.Client) => Promise<unknown>) {
    const client = new pg.Client(config).on('error', noteLoss);
    await client.connect();
    try {
      await work(client);
    } finally {
      await client.end();
    }
  }

  return {
    async connect(work) {
      const client = await pool.connect().catch((err: unknown) => {
        noteLoss(err);
        throw databaseDown();
      });
      try {
        return await work(dbs.get(client)!);
      } catch (error) {
        if (isDiskFull(error)) {
          fullUntil = performance.now() + MINUTE;
        }
        throw error;
      } finally {
        client.release();
      }
    },
    migrate: (migrationsFolder, check) =>
      asOwner(async client => {
        await client.query(MIGRATION_LOCK);
        await check(dbOn(client));
        await migrate(drizzle(client), { migrationsFolder });
      }),
    listen,
    tidy: () => asOwner(client => client.query('analyze')),
    freeBytes: otherFolder =>
      !otherFolder && performance.now() < fullUntil ? 0 : Infinity,
    async close() {
      closed = true;
      await Promise.all([listening?.end(), pool.end()]);
    },
  };
}
