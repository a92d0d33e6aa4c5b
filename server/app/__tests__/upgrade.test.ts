import fs from 'node:fs';
import path from 'node:path';
import { brotliDecompressSync } from 'node:zlib';
import pg from 'pg';
import { extract } from 'tar';
import { expect, onTestFinished, test } from 'vitest';
import { MINUTE } from '../../../core/time';
import { scratchFile, scratchFolder } from '../../../e2e/support/scratch';
import { startSession } from '../../features/auth/sessions';
import { startNudges } from '../../features/nudges/nudges';
import { openDatabase } from '../../platform/db/database';
import { openEmbedded } from '../../platform/db/embeddedFolder';
import { openPostgres } from '../../platform/db/postgres';
import { createLogger } from '../../platform/log';
import { createSimulatedCarrier } from '../../platform/sms/simulatedCarrier';
import { clientFor } from '../../testing/client';
import {
  newEngine,
  newPostgresDatabase,
  onPostgres,
} from '../../testing/databases';
import { writeBackup } from '../backup/backup';
import { restoreBackup } from '../backup/restore';
import { rowsIn, textOf } from '../backup/testing/rowsIn';
import { startServer } from '../server';

const fixture = name => path.join(import.meta.dirname, 'fixtures/0.1.0', name);
const old = JSON.parse(textOf(fixture('answers.json.gz')));
const oldRows = rowsIn(fixture('store.backup'));
const WRITTEN_AT = Date.parse(old.writtenAt);
const { user, dealership } = old.answers['/me'];
const QUEUED = 'Queued while the carrier was down';
const HELD = 'Held until the morning';
const queued = oldRows.find(({ body }) => body === QUEUED);

const log = createLogger({ write() {} });

async function oldFolder() {
  const cwd = scratchFolder();
  const tar = brotliDecompressSync(fs.readFileSync(fixture('folder.tar.br')));
  extract({ file: scratchFile(tar), cwd, sync: true });
  return openEmbedded(path.join(cwd, 'database'), expect.unreachable);
}

async function oldPostgres() {
  const url = await newPostgresDatabase();
  const client = new pg.Client(url);
  await client.connect();
  await client.query(textOf(fixture('postgres.sql.gz')));
  await client.end();
  return openPostgres(url, log);
}

async function open(engine) {
  const database = await openDatabase(await engine);
  onTestFinished(() => database.close());
  return database;
}

async function expectRows(database, rows) {
  const file = path.join(scratchFolder(), 'backup');
  await writeBackup(database, file);
  const upgraded = rowsIn(file);
  expect(upgraded).toHaveLength(oldRows.length);
  expect(upgraded).toEqual(
    expect.arrayContaining(rows.map(row => expect.objectContaining(row))),
  );
}

/** This release's server, started at the moment that the old one stopped. */
async function serve(database) {
  const time = { now: WRITTEN_AT };
  const mails = [];
  const sendMail = async mail => mails.push(mail);
  const carrier = createSimulatedCarrier();
  carrier.setLinkUp(false);
  const server = await startServer({
    ...{ database, log, carrier, sendMail, clock: () => time.now },
    ...{ host: '127.0.0.1', port: 0, sentryDsn: null },
    authSecret: 'a secret for tests only',
  });
  const nudging = startNudges(server.services, { sendMail });
  onTestFinished(async () => {
    await nudging.stop();
    await server.stop();
  });
  async function moveTo(instant) {
    time.now = instant;
    await server.texting.drain();
    await nudging.drain();
  }
  return { url: server.url, time, mails, carrier, moveTo };
}

async function expectOldAnswers(manager, changedIds) {
  for (const [route, answer] of Object.entries(old.answers)) {
    if (!changedIds.some(id => JSON.stringify(answer).includes(id))) {
      expect.soft((await manager.get(route)).body, route).toMatchObject(answer);
    }
  }
  // The app sends this id back, so that a customer is not answered twice.
  const { items } = (await manager.get('/conversations')).body;
  for (const { id, lastMessageId } of items) {
    const thread = await manager.get(`/conversations/${id}/messages`);
    expect(lastMessageId).toBe(thread.body.items[0].id);
  }
}

async function expectHistoryToStayQuiet(server, manager) {
  const idsOf = rows => rows.map(({ customerId }) => customerId).sort();
  for (const [instant, rows] of Object.entries(old.today)) {
    await server.moveTo(Date.parse(instant));
    const { items } = (await manager.get('/worklist')).body;
    expect(idsOf(items), instant).toEqual(idsOf(rows));
    await server.moveTo(Date.parse(instant) + 45 * MINUTE);
  }
  expect(server.mails).toEqual([]);

  // A wait that begins after the upgrade does nudge.
  const text = { from: '+13125550198', to: dealership.smsNumber, body: 'Hi' };
  await server.carrier.receive(text);
  await server.moveTo(server.time.now + 6 * MINUTE);
  expect(server.mails.map(({ to }) => to)).toContain(user.email);
}

test(`${
  onPostgres ? 'a PostgreSQL database' : 'an embedded folder'
} of 0.1.0 opens whole`, async () => {
  const database = await open(onPostgres ? oldPostgres() : oldFolder());
  await expectRows(database, oldRows);
  const server = await serve(database);
  const manager = clientFor(server.url, old.manager.token);
  // The queued text gains the reason why it waits.
  await expectOldAnswers(manager, [queued.id]);

  server.carrier.setLinkUp(true);
  await expectHistoryToStayQuiet(server, manager);
  expect(server.carrier.sent.map(({ body }) => body).sort()).toEqual([
    HELD,
    QUEUED,
  ]);
});

test('a backup of 0.1.0 opens whole, with everyone signed out and no text sent twice', async () => {
  const database = await open(newEngine(log));
  expect(
    await restoreBackup(database, fixture('store.backup'), WRITTEN_AT),
  ).toBe(1);
  // Restoring fails the queued text, which changes it and its conversation.
  const changed = [queued.id, queued.conversation_id, queued.customer_id];
  await expectRows(
    database,
    oldRows
      .filter(({ id }) => !changed.includes(id))
      .map(row => (row.table === 'sessions' ? { ...row, ended: true } : row)),
  );
  const server = await serve(database);
  expect(
    await clientFor(server.url, old.manager.token).get('/me'),
  ).toMatchObject({
    status: 401,
    body: { error: { code: 'session_ended' } },
  });

  const token = await database.acrossStores(db =>
    startSession(db, user, WRITTEN_AT),
  );
  const manager = clientFor(server.url, token);
  await expectOldAnswers(manager, changed);
  server.carrier.setLinkUp(true);
  await expectHistoryToStayQuiet(server, manager);
  expect(server.carrier.sent.map(({ body }) => body)).toEqual([HELD]);
});
