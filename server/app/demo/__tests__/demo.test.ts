import { once } from 'node:events';
import { get } from 'node:http';
import { afterAll, beforeAll, expect, test, vi } from 'vitest';
import { DAY } from '../../../../core/time';
import { openDatabase } from '../../../platform/db/database';
import { createLogger } from '../../../platform/log';
import { newEngine } from '../../../testing/databases';
import { seedDemo } from '../seed';
import { startDemo } from '../startDemo';

// Five past midnight in Chicago, when today has had the least time to happen.
let now = Date.parse('2027-01-06T06:05:00Z');
let server: Awaited<ReturnType<typeof startDemo>>;
let token = '';

async function call(path: string, method = 'GET', body?: object, more = {}) {
  const response = await fetch(server.url + path, {
    method,
    body: JSON.stringify(body),
    headers: {
      'Content-Type': 'application/json',
      Authorization: `Bearer ${token}`,
      ...more,
    },
  });
  return {
    status: response.status,
    body: JSON.parse((await response.text()) || 'null'),
  };
}
const items = async (path: string) => (await call(path)).body.items;

beforeAll(async () => {
  const log = createLogger(process.stderr);
  log.level = 'warn';
  server = await startDemo({
    database: await openDatabase(await newEngine(log)),
    log,
    clock: () => now,
    port: 0,
    authSecret: 'a secret for tests only',
    print() {},
  });
  const email = 'sam@lakeside.example';
  await call('/auth/code', 'POST', { email });
  const code = await vi.waitFor(
    async () => (await call('/demo/state')).body.codes[0].code,
    20_000,
  );
  token = (await call('/auth/verify', 'POST', { email, code })).body.token;
}, 180_000);

afterAll(async () => {
  await server.stop();
  await server.services.database.close();
});

test('Sam has a full day with every kind of row, and texts waiting', async () => {
  const rows = await items('/worklist');
  const kinds = (field: string) =>
    new Set(rows.map((row: Record<string, unknown>) => row[field])).size;
  expect(rows).toHaveLength(16);
  expect(rows.filter(row => row.followUpDue)).toHaveLength(4);
  expect(rows.filter(row => row.email)).toHaveLength(1);
  expect(rows.map(row => row.contact?.state)).toEqual(
    expect.arrayContaining(['waiting', 'texted', 'held', 'failed']),
  );
  expect(['equityBand', 'approvalOutlook', 'creditTier'].map(kinds)).toEqual([
    4, 4, 5,
  ]);
  expect(await items('/inventory')).not.toHaveLength(0);
  expect(await items('/conversations?segment=replied')).toHaveLength(3);
  const waiting = await items('/conversations?segment=waiting');
  expect(waiting).toHaveLength(6);
  for (const { waitingSince } of waiting) {
    expect(Date.parse(waitingSince)).toBeLessThan(now);
  }
});

test("a customer's phone texts the store, from this site only", async () => {
  const [{ from, to }] = (await call('/demo/state')).body.phones;
  const text = { from, to, body: '<b>Hello</b>' };
  const elsewhere = { Origin: 'https://other.example' };
  expect((await call('/demo/texts', 'POST', text, elsewhere)).status).toBe(403);
  expect((await call('/demo/texts', 'POST', text)).status).toBe(204);
  const texts = await call(`/demo/texts?${new URLSearchParams({ from, to })}`);
  expect(texts.body[0]).toEqual({ direction: 'in', body: text.body });

  const [renamed] = await once(
    get(`${server.url}/demo/state`, { headers: { Host: 'other.example' } }),
    'response',
  );
  expect(renamed.resume().statusCode).toBe(403);
});

test('a restart keeps changes, and midnight adds the new day', async () => {
  const [first] = await items('/worklist');
  await call(`/worklist/2027-01-06/done/${first.customerId}`, 'PUT', {});
  const before = await items('/worklist');
  await seedDemo(server.services);
  expect(await items('/worklist')).toEqual(before);

  expect(await items('/worklist?date=2027-01-14')).toHaveLength(0);
  now += DAY;
  await expect
    .poll(() => items('/worklist?date=2027-01-14'), { timeout: 100_000 })
    .toHaveLength(7);
  expect((await items('/worklist')).length).toBeGreaterThanOrEqual(12);
  // Yesterday's sample replies went out, rather than wait for opening time.
  const replied = await items('/conversations?segment=replied');
  const delivered = replied.filter(row => row.replyStatus === 'delivered');
  expect(delivered).toHaveLength(4);
}, 120_000);
