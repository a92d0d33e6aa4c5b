import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import fs from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';
import pg from 'pg';
import { expect, onTestFinished, test, vi } from 'vitest';
import { freePort } from '../../server/testing/postgresCluster';
import { fictionalPhone } from '../../server/testing/seed';
import { scratchFile, scratchFolder } from '../support/scratch';
import { ServerProcess } from '../support/serverProcess';
import { inTime, openSite, PATIENCE, type Site } from '../support/site';
import { smallDisk } from '../support/smallDisk';
import { startTraffic } from '../support/traffic';

vi.setConfig({ testTimeout: PATIENCE });

const FULL = "The server's disk is full. Free some space, then try again.";
const NEARLY_FULL = /^The server's disk is nearly full. Free at least \d+ MB/;

function customersFile(count: number) {
  const rows = Array.from({ length: count }, (_, n) => `Dana,312${2e6 + n}\n`);
  return Buffer.from(`Name,Mobile\n${rows.join('')}`);
}

/** Adds customers until one is refused, and checks that all say why. */
async function expectToSayFull({ admin, server }: Site) {
  let saved;
  do {
    const customer = { firstName: 'Dana', phone: fictionalPhone() };
    saved = await admin().post('/customers', customer);
  } while (saved.status === 201);
  const body = { error: { code: 'disk_full', message: FULL } };
  expect(saved).toEqual({ status: 507, body });
  expect(await admin().get('/healthz')).toEqual({ status: 503, body });
  expect((await admin().get('/worklist')).status).toBe(200);
  await inTime(() => {
    expect(server.hasLogged('"reason":"The disk is full"')).toBe(true);
    expect(server.hasLogged('"msg":"The disk is full')).toBe(true);
  });
}

test('as the disk fills, big work stops first, texts last, and each says why', async context => {
  const disk = smallDisk(context, 400);
  const site = await openSite('embedded', 1, disk);
  const { admin, server } = site;
  const storeId = (await admin().get('/me')).body.user.dealershipId;
  const email = 'renee@lakeside.example';
  await admin().post('/staff', { email, name: 'Renee Park', role: 'manager' });
  const manager = await site.signIn(email);
  const traffic = await startTraffic(site, 5);

  disk.leave(14e6);
  const file = customersFile(20_000);
  for (let attempt = 0; attempt < 2; attempt++) {
    const { status, body } = await manager().post('/imports/customers', file);
    expect(status).toBe(507);
    expect(body.error.message).toMatch(NEARLY_FULL);
  }
  for (const command of [
    ['import', 'customers', scratchFile(file), '--store', storeId],
    ['backup', path.join(disk.folder, 'backup')],
  ]) {
    expect(await server.refusalOf(...command)).toMatch(NEARLY_FULL);
  }
  await server.command('backup', path.join(scratchFolder(), 'on-another-disk'));
  expect((await admin().get('/healthz')).body).toEqual({
    status: 'ok',
    warning: 'The disk is nearly full, so imports are refused',
  });
  await traffic.advance(20);
  expect(await traffic.settle()).toEqual({ inDoubt: 0, shownTwice: 0 });

  disk.leave(0);
  await expectToSayFull(site);
  await server.end('SIGKILL');
  // Otherwise the start could reuse this file's block.
  fs.rmSync(path.join(disk.folder, 'database/postmaster.pid'));
  disk.leave(0);
  await expect(server.start()).rejects.toThrow(FULL);

  disk.empty();
  await server.start();
  expect((await admin().get('/healthz')).body).toEqual({ status: 'ok' });
  const imported = await manager().post(
    '/imports/customers',
    customersFile(10),
  );
  expect(imported.body.created).toBe(10);
  await site.close();
});

test('a first start on a full disk says so, and leaves no half database', async context => {
  const disk = smallDisk(context, 10);
  const program = new ServerProcess({ DATA_DIR: disk.folder });
  expect(await program.refusalOf('store', 'list')).toBe(FULL);
  expect(fs.readdirSync(disk.folder)).toEqual([]);
});

test('small writes go on with no room for more log, and one that is too big ends the process', async context => {
  const disk = smallDisk(context, 400);
  const script = `(async () => {
    const { openStorage } = require('./server/app/cli/storage.ts');
    const { database } = await openStorage(process.env, { fatal() {} });
    const log = megabytes => database.connect(db => db.rows(
      "select pg_logical_emit_message(true, '', repeat('x', $1))", [megabytes * 1e6]));
    require('child_process').spawnSync('cp', ['/dev/zero', process.env.DATA_DIR + '/filler']);
    for (let step = 0; step < 6; step++) {
      await log(8);
      await new Promise(done => setTimeout(done, 1100));
    }
    console.log('Still writing');
    await log(40);
  })()`;
  const ended = await promisify(execFile)(
    process.execPath,
    ['--import', 'tsx', '--eval', script],
    { env: { PATH: process.env.PATH, DATA_DIR: disk.folder } },
  ).catch(failure => failure);
  expect(ended).toMatchObject({
    code: 1,
    stdout: 'Still writing\n',
    stderr: `${FULL}\n`,
  });
});

test('a log on a full disk stops neither the server nor its exit', async context => {
  const disk = smallDisk(context, 1);
  const log = fs.openSync(path.join(disk.folder, 'log'), 'w');
  disk.leave(0);
  const PORT = String(await freePort());
  const server = spawn(process.execPath, ['dist/worklist.mjs', 'serve'], {
    env: { PORT, DATA_DIR: scratchFolder(), SMTP_URL: 'smtp://127.0.0.1' },
    stdio: ['ignore', log, 'inherit'],
  });
  fs.closeSync(log);
  const exited = once(server, 'exit');
  onTestFinished(async () => {
    server.kill('SIGKILL');
    await exited;
  });

  const health = () => fetch(`http://127.0.0.1:${PORT}/healthz`);
  await inTime(health);
  expect((await health()).status).toBe(200);
  server.kill('SIGTERM');
  expect(await exited).toEqual([0, null]);
});

test("PostgreSQL's full disk is told in the same words", async context => {
  const disk = smallDisk(context, 1);
  const site = await openSite('postgres');
  const url = new URL(site.env.DATABASE_URL!);
  url.username = 'postgres';
  const superuser = new pg.Client(url.href);
  await superuser.connect();
  const { rows } = await superuser.query('show data_directory');
  const { uid, gid } = fs.statSync(rows[0].data_directory);
  fs.chownSync(disk.folder, uid, gid);
  await superuser.query(`create tablespace small location '${disk.folder}'`);
  await superuser.query('alter table customers set tablespace small');
  await superuser.end();

  disk.leave(0);
  await expectToSayFull(site);
});
