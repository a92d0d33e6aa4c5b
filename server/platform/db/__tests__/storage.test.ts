import { spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs';
import os from 'node:os';
import path from 'node:path';
import { afterAll, expect, onTestFinished, test, vi } from 'vitest';
import { newEngine, onPostgres } from '../../../testing/databases';
import { createLogger } from '../../log';
import { packagePath } from '../../paths';
import { openEmbedded } from '../embeddedFolder';
import { lockFolder } from '../folderLock';
import { migrateToLatest, schemaVersion } from '../migrate';

const scratch = fs.mkdtempSync(path.join(os.tmpdir(), 'worklist-storage-'));
afterAll(() => fs.rmSync(scratch, { recursive: true }));

test.skipIf(onPostgres)(
  'a new folder, and then each commit, reaches the disk',
  async () => {
    const folder = path.join(scratch, 'durable');
    const { fsyncSync } = fs;
    const [syncedAside, synced] = [[], []];
    const spy = vi.spyOn(fs, 'fsyncSync').mockImplementation(descriptor => {
      const list = fs.existsSync(folder) ? synced : syncedAside;
      list.push(fs.fstatSync(descriptor).ino);
      fsyncSync(descriptor);
    });
    onTestFinished(() => spy.mockRestore());
    const engine = await openEmbedded(folder, expect.unreachable);
    onTestFinished(() => engine.close());
    const inode = name => fs.statSync(path.join(folder, name)).ino;
    expect(syncedAside).toEqual(
      expect.arrayContaining(
        ['.', 'base/1/1259', 'global/pg_control'].map(inode),
      ),
    );
    expect(synced).toContain(inode('..'));

    await engine.connect(db => db.rows('create table kept (n int)'));
    synced.length = 0;
    await engine.connect(db => db.rows('insert into kept values (1)'));

    const log = path.join(folder, 'pg_wal');
    const logFiles = fs
      .readdirSync(log)
      .map(name => fs.statSync(path.join(log, name)).ino);
    expect(synced.filter(file => logFiles.includes(file))).not.toEqual([]);
  },
);

test.skipIf(onPostgres)(
  'tidying takes only changed tables, and lets requests in meanwhile',
  async () => {
    const engine = await newEngine(createLogger({ write() {} }));
    onTestFinished(() => engine.close());
    const run = sql => engine.connect(db => db.rows(sql));
    const counts = () =>
      run(`select vacuum_count::int as vacuums, analyze_count::int as analyses
        from pg_stat_user_tables order by relname`);
    for (const table of ['busy', 'quiet']) {
      await run(`create table ${table} as select generate_series(1, 1000) n`);
    }
    await engine.tidy();
    await run('update busy set n = 0 where n <= 200');
    await run('update quiet set n = 0 where n <= 20');

    let tidied = false;
    const tidying = engine.tidy().then(() => (tidied = true));
    const seen = [];
    while (!tidied) {
      seen.push((await counts())[0]);
    }
    await tidying;
    expect(seen).toContainEqual({ vacuums: 2, analyses: 1 });
    expect(await counts()).toEqual([
      { vacuums: 2, analyses: 2 },
      { vacuums: 1, analyses: 1 },
    ]);
  },
);

test('statements keep their order, values and errors, however many there are', async () => {
  const engine = await newEngine(createLogger({ write() {} }));
  onTestFinished(() => engine.close());
  await engine.connect(async db => {
    await db.rows('create table seen (n int)');
    const add = n =>
      `insert into seen select count(*) + ${n} * $1 from seen returning n`;
    const counts = Array.from({ length: 900 }, (_, n) => n);
    const added = await Promise.all(
      counts.map(n => db.rows(add(n % 450), [0])),
    );
    expect(added.map(([{ n }]) => n)).toEqual(counts);

    await expect(db.rows('selec 1')).rejects.toMatchObject({ code: '42601' });
    await expect(db.rows('select 1 / $1::int as n', [0])).rejects.toThrow(
      'zero',
    );
    expect(await db.rows('select 1 / $1::int as n', [1])).toEqual([{ n: 1 }]);
    const values = { list: ['a"b', 'ñ😀', null], json: { a: [1] }, none: null };
    const long = `select $1::text[] as list, $2::jsonb as json, $3::text as none ${' '.repeat(
      20_000,
    )}`;
    expect(await db.rows(long, Object.values(values))).toEqual([values]);
  });
});

test('data from a newer release is refused', async () => {
  const engine = await newEngine(createLogger({ write() {} }));
  onTestFinished(() => engine.close());
  await migrateToLatest(engine);
  await migrateToLatest(engine);
  await engine.migrate(
    packagePath('server/platform/db/migrations'),
    async db => {
      await db.rows(
        "insert into drizzle.__drizzle_migrations (hash, created_at) values ('next', $1)",
        [schemaVersion() + 1],
      );
    },
  );
  await expect(migrateToLatest(engine)).rejects.toThrow('a newer release');
});

test('one of many processes gets a folder, however long its path', async () => {
  const folder = path.join(scratch, 'long'.repeat(40));
  const accesses = await Promise.all(
    Array.from({ length: 8 }, async () => {
      const access = await lockFolder(folder);
      access.lock?.welcome(() => undefined);
      access.owner?.destroy();
      return access;
    }),
  );
  const locks = accesses.flatMap(({ lock }) => lock ?? []);
  locks.forEach(lock => lock.release());
  expect(locks).toHaveLength(1);
  expect(fs.readdirSync(folder)).toEqual([]);
});

test('a folder is taken while its owner lives, and free after a crash', async () => {
  const folder = path.join(scratch, 'crashed');
  const script = `
    require('./server/platform/db/folderLock.ts').lockFolder(process.argv[1]).then(({ lock }) => {
      lock.welcome(() => {});
      console.log('held');
    });`;
  const owner = spawn(
    process.execPath,
    ['--require', 'tsx/cjs', '--eval', script, folder],
    { cwd: packagePath('.'), stdio: ['ignore', 'pipe', 'inherit'] },
  );
  onTestFinished(() => {
    owner.kill('SIGKILL');
  });
  await once(owner.stdout, 'data');

  const taken = await lockFolder(folder);
  expect(taken).toHaveProperty('owner');
  taken.owner.destroy();
  owner.kill('SIGKILL');
  await once(owner, 'close');

  const free = await lockFolder(folder);
  expect(free).toHaveProperty('lock');
  free.lock.release();
});
