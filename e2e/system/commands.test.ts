import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';
import { expect, onTestFinished, test, vi } from 'vitest';
import { CODE_ATTEMPTS } from '../../core/signIn';
import { clientFor } from '../../server/testing/client';
import { newPostgresDatabase } from '../../server/testing/databases';
import { startPostgres } from '../../server/testing/postgresCluster';
import { gzipOfSpaces } from '../support/badInput';
import { MailReceiver } from '../support/mailReceiver';
import { scratchFile, scratchFolder } from '../support/scratch';
import { ServerProcess } from '../support/serverProcess';
import { PATIENCE } from '../support/site';

vi.setConfig({ testTimeout: PATIENCE });

const BACKUP = 'server/app/backup/__tests__/fixtures/0.1.0.backup';
const NO_STORES = 'No stores yet. Add one with: worklist store create\n';

/** The program on an empty embedded database, or with the given settings. */
async function installation(settings = {}) {
  const mail = await new MailReceiver().start();
  const server = new ServerProcess({
    ...{ PORT: '0', DATA_DIR: scratchFolder(), SMTP_URL: mail.url },
    ...settings,
  });
  onTestFinished(async () => {
    await server.end('SIGKILL');
    await mail.stop();
  });
  const printed = async (...args: string[]) =>
    (await server.command(...args)).stdout;
  return { server, printed };
}

test('commands do the same with a running server and without', async () => {
  const { server, printed } = await installation();
  await server.start();
  const creating = [
    ...['store', 'create', '--name', 'Lakeside Motors'],
    ...['--timezone', 'america/chicago', '--sms-number', '(312) 555-0100'],
    ...['--admin-email', 'alex@lakeside.example', '--admin-name'],
  ];
  expect(await server.refusalOf(...creating, ' ')).toBe(
    '--admin-name: Fill this in.',
  );
  const created = await printed(...creating, 'Alex');
  const id = created.trim().split('\n').at(-1)!;

  async function lastRefusal(email: string, guesses: number) {
    const nobody = clientFor(server.url!);
    await nobody.post('/auth/code', { email });
    let answer;
    for (let guess = 0; guess < guesses; guess++) {
      answer = await nobody.post('/auth/verify', { email, code: '000000' });
    }
    return answer!.body.error.code;
  }
  // With no account, no guess can be right by chance.
  const locked = ['on@lakeside.example', 'off@lakeside.example'];
  for (const email of locked) {
    expect(await lastRefusal(email, CODE_ATTEMPTS)).toBe('too_many_attempts');
  }

  async function tryCommands(state: 'on' | 'off', firstYear: number) {
    expect(await printed('store', 'assistant', state, '--store', id)).toBe(
      `The assistant is ${state} for Lakeside Motors.\n`,
    );
    expect(await printed('store', 'list')).toBe(
      `${id}\tLakeside Motors\tAmerica/Chicago\t+13125550100\tassistant ${state}\n`,
    );
    expect(await printed('unlock', `${state}@Lakeside.example`)).toBe(
      `${state}@lakeside.example can ask for a new code now.\n`,
    );

    const rows = Array.from(
      { length: 1000 },
      (_, n) => `${firstYear},Ford,Model ${n},9000\n`,
    );
    const file = scratchFile(
      `Year,Make,Model,Value\n2020,Ford,Edge,lots\n${rows.join('')}`,
    );
    const importing = ['import', 'values', file, '--store', id];
    const dry = await server.command(...importing, '--dry-run');
    const real = await server.command(...importing);
    expect(real.stdout).toMatch(
      /^Line 2 rejected: Value "lots".*\n(.*\n)?Book values: 1,000 created, 0 updated, 0 unchanged\. Rows rejected: 1\.\n$/,
    );
    expect(dry.stdout).toBe(
      `${real.stdout}This was a dry run: nothing was changed.\n`,
    );
    expect(real.stderr).toBe(
      [20, 40, 60, 80, 100].map(n => `${n}% of 1,000 rows\n`).join(''),
    );
  }
  await tryCommands('on', 2020);
  expect(
    await server.refusalOf('store', 'assistant', 'on', '--store', 'lakeside'),
  ).toBe('No store has the id lakeside.');
  expect(await server.end('SIGTERM')).toBe(0);
  await tryCommands('off', 2021);

  await server.start();
  for (const email of locked) {
    expect(await lastRefusal(email, 1)).toBe('code_incorrect');
  }
});

test('processes start together on an empty PostgreSQL, which takes only a whole backup', async () => {
  const postgres = await startPostgres(['fsync=off']);
  onTestFinished(() => postgres.remove());
  const { server, printed } = await installation({
    DATABASE_URL: await newPostgresDatabase(postgres.url),
    AUTH_SECRET: randomUUID(),
  });
  const list = () => printed('store', 'list');
  expect(await Promise.all([list(), list(), server.start()])).toEqual([
    NO_STORES,
    NO_STORES,
    undefined,
  ]);

  const whole = fs.readFileSync(BACKUP);
  const [header, ...rest] = String(gunzipSync(whole)).split(/(?<=\n)/);
  const wrong = {
    'cut short': whole.subarray(0, -200),
    'a CSV file': 'Mobile,Name\n3125550117,Dana\n',
    'a gigabyte of something else': gzipOfSpaces(1000),
    'a gigabyte after a header': Buffer.concat([
      gzipSync(header),
      gzipOfSpaces(1000),
    ]),
    'without its header': gzipSync(rest.join('')),
  };
  for (const [name, bytes] of Object.entries(wrong)) {
    const file = scratchFile(bytes);
    expect
      .soft(await server.refusalOf('restore', file), name)
      .toBe(`${file} is not a whole Worklist backup.`);
  }
  expect(await list()).toBe(NO_STORES);

  expect(await printed('restore', BACKUP)).toContain(
    `Restored ${path.resolve(BACKUP)}`,
  );
  expect(await list()).toContain('America/Chicago');
  expect((await fetch(`${server.url}/healthz`)).status).toBe(200);
});
