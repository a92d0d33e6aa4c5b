import fs from 'node:fs';
import path from 'node:path';
import { expect, test, vi } from 'vitest';
import { openStorage } from '../../server/app/cli/storage';
import { createLogger } from '../../server/platform/log';
import { scratchFolder } from '../support/scratch';
import { inTime, openSite, PATIENCE } from '../support/site';
import { CUSTOMER_NUMBER, STORE_NUMBER } from '../support/smppCarrier';

vi.setConfig({ testTimeout: PATIENCE });

const onLinux = test.runIf(process.platform === 'linux');

function isWritingBackup(pid: number) {
  return fs.readdirSync(`/proc/${pid}/fd`).some(descriptor => {
    try {
      return fs
        .readlinkSync(`/proc/${pid}/fd/${descriptor}`)
        .includes('.partial');
    } catch {
      return false;
    }
  });
}

onLinux(
  'a first start is small, a backup stops nobody, and a killed one leaves nothing',
  async () => {
    const { server, admin, peer, env } = await openSite('embedded');
    const status = fs.readFileSync(`/proc/${server.pid}/status`, 'utf8');
    expect(Number(/VmHWM:\s+(\d+)/.exec(status)![1]) * 1024).toBeLessThan(
      600e6,
    );

    await server.end('SIGTERM');
    const storage = await openStorage(env, createLogger(process.stderr));
    await storage.database.acrossStores(db =>
      db.rows(`insert into known_devices (key_hash, email)
      select n, repeat(md5(n::text), 30) from generate_series(1, 100000) n`),
    );
    await storage.close();
    await server.start();
    await inTime(() => expect(peer.links).toHaveLength(1));

    const folder = scratchFolder();
    const refusal = server.refusalOf('backup', path.join(folder, 'nightly'));
    await inTime(() => expect(isWritingBackup(server.pid!)).toBe(true));
    const text = {
      from: CUSTOMER_NUMBER,
      to: STORE_NUMBER,
      text: 'Open today?',
    };
    const [health, list, acknowledgement] = await Promise.all([
      admin().get('/healthz'),
      admin().get('/worklist'),
      peer.deliver(text),
    ]);
    expect([health.status, list.status, acknowledgement]).toEqual([
      200, 200, 0,
    ]);
    expect(isWritingBackup(server.pid!)).toBe(true);

    await server.end('SIGKILL');
    expect(await refusal).toBe('The server stopped before it had finished.');
    expect(fs.readdirSync(folder)).toEqual([]);
    await server.start();
    expect((await admin().get('/conversations')).body.total).toBe(1);
  },
);

test.each(['embedded', 'postgres'] as const)(
  'socket events keep up with a burst of 2,000 texts, on %s',
  async engine => {
    const site = await openSite(engine);
    const { events } = await site.admin().listen();
    const shown = () => events.filter(({ type }) => type === 'message.new');
    let [sent, acknowledged, mostBehind] = [0, 0, 0];

    async function carrierWindow() {
      while (sent < 2000) {
        const from = `+1312${2e6 + (sent++ % 500)}`;
        const text = { from, to: STORE_NUMBER, text: `Offer ${sent}?` };
        expect(await site.peer.deliver(text)).toBe(0);
        mostBehind = Math.max(mostBehind, ++acknowledged - shown().length);
      }
    }
    await Promise.all(Array.from({ length: 50 }, carrierWindow));

    await inTime(() => expect(shown()).toHaveLength(2000));
    // Counted in texts, so that a slow machine gives the same result.
    expect(mostBehind).toBeLessThan(150);
  },
);
