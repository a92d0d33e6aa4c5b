import type { PgDatabase, PgQueryResultHKT } from 'drizzle-orm/pg-core';

/**
 * SQL for a hot path. PostgreSQL keeps one plan a connection, by its name, but
 * plans afresh whenever the values promise a cheaper one, as a quiet store's or
 * rep's do. So a list's statement puts each value behind a subquery.
 */
export interface Statement {
  name: string;
  text: string;
}

/** For a statement whose $1 is the store. */
export const IN_STORE = 'dealership_id = (select $1::uuid)';

/**
 * One connection: Drizzle, plus `rows` for plain statements. In those, cast
 * counts to int and wrap instants in `iso()`, so that both engines agree.
 * Statements run in the order asked, whether or not each is awaited first.
 */
export type Db = Omit<PgDatabase<PgQueryResultHKT>, 'transaction'> & {
  rows<Row>(statement: Statement | string, values?: unknown[]): Promise<Row[]>;
};

export interface Listener {
  onPayload(payload: string): void;
  /** Listening broke off and has resumed, so payloads may have been missed. */
  onGap(): void;
}

/** Those columns of each of a table's rows, as JSON. Names come quoted for SQL. */
export type ReadTable = (
  name: string,
  columns: string[],
) => AsyncIterable<{ json: string }>;

/** What differs between the embedded database and a PostgreSQL server. */
export interface Engine {
  /** How many transactions can run at once. */
  connections: number;
  /** Lends a bare connection, whose first statement must set what it sees. */
  connect<Result>(work: (db: Db) => Promise<Result>): Promise<Result>;
  /** Runs `check`, then the migrations, while no other process does. */
  migrate(folder: string, check: (db: Db) => Promise<void>): Promise<void>;
  listen(channel: string, listener: Listener): Promise<void>;
  /** Reads every store as it is at one moment, without holding up other work. */
  snapshot<Result>(work: (read: ReadTable) => Promise<Result>): Promise<Result>;
  /** Refreshes the planner's statistics, as after a large import. */
  tidy(): Promise<void>;
  /**
   * The room left on the database's disk, as far as it can be known. With
   * `otherFolder`, Infinity unless writing there takes from that room.
   */
  freeBytes(otherFolder?: string): number;
  close(): Promise<void>;
}

export const DRIZZLE_OPTIONS = { casing: 'snake_case' } as const;

/**
 * The default is for spinning disks, and has a small table scanned again for
 * each row of a list where its index would be several times quicker.
 */
export const PREFER_INDEXES = 'set random_page_cost = 1.1';

/**
 * Owners are held by FORCE ROW LEVEL SECURITY, but superusers never are, so
 * they step down to a role that every database has.
 */
export const STEP_DOWN = `
  select set_config('role', 'pg_database_owner', false)
  from pg_roles where rolname = current_user and (rolsuper or rolbypassrls)`;
