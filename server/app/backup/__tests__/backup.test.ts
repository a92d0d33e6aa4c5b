import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { gunzipSync, gzipSync } from 'node:zlib';
import { afterAll, expect, onTestFinished, test } from 'vitest';
import { dependencies } from '../../../../package.json';
import { openDatabase } from '../../../platform/db/database';
import { createLogger } from '../../../platform/log';
import { newEmbeddedEngine, newEngine } from '../../../testing/databases';
import { START } from '../../../testing/world';
import { writeBackup } from '../backup';
import { BATCH_LENGTH, readBackup } from '../format';
import { restoreBackup } from '../restore';

/** Written by release 0.1.0. Every later release must open it whole. */
const FIXTURE = fileURLToPath(
  new URL('fixtures/0.1.0.backup', import.meta.url),
);
const WRITTEN_AT = Date.parse(START);

const folder = fs.mkdtempSync(path.join(os.tmpdir(), 'worklist-backup-'));
afterAll(() => fs.rmSync(folder, { recursive: true }));
const log = createLogger({ write() {} });

async function open(engine = newEngine(log)) {
  const database = await openDatabase(await engine);
  onTestFinished(() => database.close());
  return database;
}

const textOf = file => gunzipSync(fs.readFileSync(file)).toString();

function rowsIn(file) {
  const lines = textOf(file)
    .trim()
    .split('\n')
    .map(line => JSON.parse(line));
  return lines
    .flatMap(({ table, rows = [] }) => rows.map(row => ({ table, ...row })))
    .map(row => JSON.stringify(row))
    .sort()
    .map(row => JSON.parse(row));
}

test('a released backup goes from engine to engine with every row equal', async () => {
  const engines = [newEmbeddedEngine, () => newEngine(log), newEmbeddedEngine];
  let file = FIXTURE;
  for (const [step, engine] of engines.entries()) {
    const database = await open(engine());
    expect(await restoreBackup(database, file, WRITTEN_AT)).toBe(0);
    file = path.join(folder, `step-${step}`);
    await writeBackup(database, file);
    expect(rowsIn(file)).toMatchObject(rowsIn(FIXTURE));
  }
  expect(new Set(rowsIn(file).map(row => row.table)).size).toBeGreaterThan(10);
});

test('a held text whose time has passed is failed, not sent again', async () => {
  const database = await open();
  const nextWeek = Date.parse('2027-01-13');
  expect(await restoreBackup(database, FIXTURE, nextWeek)).toBe(1);
  expect(
    await database.acrossStores(db =>
      db.rows("select error from messages where status in ('held', 'failed')"),
    ),
  ).toEqual([{ error: 'May not have been delivered' }]);
});

test('a bad restore or backup is refused, and changes nothing', async () => {
  const database = await open();
  const file = path.join(folder, 'bad');
  const restore = bytes => {
    fs.writeFileSync(file, bytes);
    return restoreBackup(database, file, WRITTEN_AT);
  };
  const text = textOf(FIXTURE);
  const whole = fs.readFileSync(FIXTURE);
  const newer = text.replace('"schemaVersion":', '"schemaVersion":9');

  await expect(writeBackup(database, `${file}2`)).rejects.toThrow(/no store/);
  await expect(restore(whole.subarray(0, -200))).rejects.toThrow(/not a whole/);
  await expect(
    restore(gzipSync(text.replace('{"end":true}\n', ''))),
  ).rejects.toThrow(/not a whole/);
  await expect(restore(gzipSync(newer))).rejects.toThrow(/newer release/);
  await expect(restore('Name,Mobile')).rejects.toThrow(/not a whole/);
  await expect(writeBackup(database, file)).rejects.toThrow(/not a backup/);
  expect(await restore(whole)).toBe(0);
  await expect(restore(whole)).rejects.toThrow(/already has a store/);

  const [link, gone] = [path.join(folder, 'link'), path.join(folder, 'gone')];
  fs.symlinkSync(gone, link);
  await expect(writeBackup(database, link)).rejects.toThrow(/not a backup/);
  await expect(writeBackup(database, `${gone}/file`)).rejects.toMatchObject({
    path: gone,
  });
});

test('long rows are split over lines, and read back whole', async () => {
  const database = await open();
  await restoreBackup(database, FIXTURE, WRITTEN_AT);
  const long = '€'.repeat(BATCH_LENGTH / 2);
  await database.acrossStores(db =>
    db.rows(
      `insert into assistant_turns
       (dealership_id, user_id, question, answer_text, cards, created_at)
       select dealership_id, id, 'Long', $1, '[]', now()
       from (select * from users limit 1) asker, generate_series(1, 5)`,
      [long],
    ),
  );
  const file = path.join(folder, 'long');
  await writeBackup(database, file);
  const perLine = [];
  for await (const { rows = [] } of readBackup(file)) {
    perLine.push(rows.filter(row => row.answer_text === long).length);
  }
  expect(perLine.filter(Boolean)).toEqual([2, 2, 1]);
});

test('the embedded engine is the one that released data folders need', () => {
  // A folder does not open across its minor versions: migrate before raising it.
  expect(dependencies['@electric-sql/pglite']).toBe('0.6.4');
});
