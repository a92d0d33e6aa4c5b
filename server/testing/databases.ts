import { randomBytes } from 'node:crypto';
import fs from 'node:fs';
import { PGlite } from '@electric-sql/pglite';
import pg from 'pg';
import { embeddedEngine } from '../platform/db/embedded';
import { emptyDatabaseArchive } from '../platform/db/emptyDatabase';
import { openPostgres } from '../platform/db/postgres';
import type { Logger } from '../platform/log';

export const onPostgres = Boolean(process.env.TEST_POSTGRES_URL);

/** Makes an empty database, owned by a new user who is no superuser. */
export async function newPostgresDatabase(
  superuserUrl = process.env.TEST_POSTGRES_URL!,
) {
  const name = `test_${randomBytes(6).toString('hex')}`;
  const client = new pg.Client(superuserUrl);
  await client.connect();
  await client.query(`create role ${name} login`);
  await client.query(`create database ${name} owner ${name}`);
  await client.end();
  const url = new URL(superuserUrl);
  url.username = name;
  url.pathname = name;
  return url.href;
}

export async function newEmbeddedEngine() {
  const archive = fs.readFileSync(await emptyDatabaseArchive());
  const loadDataDir = new Blob([archive], { type: 'application/gzip' });
  return embeddedEngine(await PGlite.create({ loadDataDir }));
}

/** An empty database on the engine that this test run is for. */
export async function newEngine(log: Logger) {
  return onPostgres
    ? openPostgres(await newPostgresDatabase(), log)
    : newEmbeddedEngine();
}
