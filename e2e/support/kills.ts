import { setTimeout as sleep } from 'node:timers/promises';
import { expect } from 'vitest';
import { openSite, type Engine } from './site';
import { startTraffic } from './traffic';

const KILLS = 50;
const SENDS_AT_ONCE = 4;

/** Kills a server again and again, each time with texts flowing both ways. */
export async function expectToSurviveKills(engine: Engine) {
  const site = await openSite(engine);
  // Many, since a send that is cut short holds up its customer for 15 seconds.
  const traffic = await startTraffic(site, 100);
  for (let kill = 0; kill < KILLS; kill++) {
    await traffic.advance(3);
    // Spreads the kills over the steps of a send.
    await sleep(kill);
    expect(await site.server.end('SIGKILL')).toBeNull();
    await site.server.start();
  }
  await traffic.advance(3);

  const { inDoubt, shownTwice } = await traffic.settle();
  expect(inDoubt).toBeLessThanOrEqual(KILLS * SENDS_AT_ONCE);
  expect(shownTwice).toBe(0);
  await site.close();
}
