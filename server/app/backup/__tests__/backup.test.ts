import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { fileURLToPath } from 'node:url';
import { gzipSync } from 'node:zlib';
import { afterAll, expect, onTestFinished, test } from 'vitest';
import { dependencies } from '../../../../package.json';
import { openDatabase } from '../../../platform/db/database';
import { createLogger } from '../../../platform/log';
import { newEmbeddedEngine, newEngine } from '../../../testing/databases';
import { START } from '../../../testing/world';
import { writeBackup } from '../backup';
import { BATCH_LENGTH, readBackup } from '../format';
import { restoreBackup } from '../restore';
import { rowsIn, textOf } from '../testing/rowsIn';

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

test('a released backup goes from engine to engine with every row equal', async () => {
  const engines = [newEmbeddedEngine, () => newEngine(log), newEmbeddedEngine];
  let file = FIXTURE;
  for (const [step, engine] of engines.entries()) {
    const database = await open(engine());
    expect(await restoreBackup(database, file, WRITTEN_AT)).toBe(0);
    file = path.join(folder, `step-${step}`);
    await writeBackup(database, file);
    expect(rowsIn(file)).toMatchObject(
      rowsIn(FIXTURE).map(row =>
        row.table === 'sessions' ? { ...row, ended: true } : row,
      ),
    );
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

test('a backup holds one moment, whatever is changed while it is written', async () => {
  const database = await open();
  await restoreBackup(database, FIXTURE, WRITTEN_AT);
  const run = sql => database.acrossStores(db => db.rows(sql));
  await run(`insert into known_devices (key_hash, email)
    select n, repeat('x', 200) from generate_series(1, 5000) n`);
  const [quiet, busy] = [path.join(folder, 'quiet'), path.join(folder, 'busy')];
  await writeBackup(database, quiet);

  let step = 0;
  async function changeRows() {
    step++;
    await run(`update customers set first_name = 'Step ${step}'`);
    await run(`delete from known_devices where key_hash like '%${step}7'`);
    await run(
      `update known_devices set email = '${step}' where key_hash like '%${step}'`,
    );
    await run(`insert into known_devices values ('new ${step}', '')`);
    await database.tidy();
  }
  const snapshot = work =>
    database.snapshot(read =>
      work(async function* (name, columns) {
        let count = 0;
        for await (const row of read(name, columns)) {
          if (count++ % 1000 === 0) {
            await changeRows();
          }
          yield row;
        }
      }),
    );
  await writeBackup({ ...database, snapshot }, busy);

  expect(step).toBeGreaterThan(15);
  expect(rowsIn(busy)).toEqual(rowsIn(quiet));
});

test('a backup clears away the drafts of killed ones, and nothing else', async () => {
  const database = await open();
  await restoreBackup(database, FIXTURE, WRITTEN_AT);
  const nightly = fs.mkdtempSync(path.join(folder, 'nightly'));
  const draft = fs.readFileSync(FIXTURE).subarray(0, 2000);
  for (const [name, bytes, changedAt] of [
    ['monday.41.partial', draft, new Date(0)],
    ['under-way.42.partial', draft, new Date()],
    ['film.43.partial', 'Not ours', new Date(0)],
  ]) {
    fs.writeFileSync(path.join(nightly, name), bytes);
    fs.utimesSync(path.join(nightly, name), changedAt, changedAt);
  }
  await writeBackup(database, path.join(nightly, 'tuesday'));
  expect(fs.readdirSync(nightly)).toEqual([
    'film.43.partial',
    'tuesday',
    'under-way.42.partial',
  ]);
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
