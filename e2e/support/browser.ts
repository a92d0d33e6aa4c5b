import type { BrowserContext } from 'playwright-core';
import { afterAll, afterEach, expect } from 'vitest';
import type { Person } from '../../server/testing/testStore';
import type { World } from '../../server/testing/world';
import { launchChromium } from './browserLaunch';
import { phoneFor } from './browserPhone';
import { storedSession } from './storedSession';

export type { Phone } from './browserPhone';

interface Device {
  width?: number;
  height?: number;
  /** 2 is 200% text. */
  textScale?: number;
  /** By default a day ahead of the test stores for much of theirs. */
  timezone?: string;
  /** How far the phone's clock is ahead of the server's, in milliseconds. */
  clockError?: number;
}

/**
 * One Chromium for a test file. Each test's phones are closed after it, and an
 * uncaught error or a breach of the content policy in any of them fails it.
 *
 *     const world = await sharedWorld();
 *     const browser = await sharedBrowser(world);
 *     const phone = await browser.open(store.rep, 'inbox');
 */
export async function sharedBrowser(world: World) {
  const chromium = await launchChromium();
  const contexts: BrowserContext[] = [];
  const faults: string[] = [];

  afterEach(async () => {
    await Promise.all(contexts.splice(0).map(context => context.close()));
    expect(faults.splice(0)).toEqual([]);
  });
  afterAll(() => chromium.close());

  return {
    /** Opens a path under /app/ on a new phone, as a person or signed out. */
    async open(person: Person | null, path = '', device: Device = {}) {
      const {
        width = 390,
        height = 844,
        textScale = 1,
        timezone = 'Asia/Tokyo',
        clockError = 0,
      } = device;
      const localStorage = person ? await storedSession(person) : [];
      const context = await chromium.newContext({
        viewport: { width, height },
        deviceScaleFactor: 2,
        hasTouch: true,
        locale: 'en-US',
        // A tap aimed at a sheet that has yet to rise would land on another button.
        reducedMotion: 'reduce',
        timezoneId: timezone,
        storageState: {
          cookies: [],
          origins: [{ origin: world.url, localStorage }],
        },
      });
      contexts.push(context);
      context.setDefaultTimeout(30_000);
      context.on('weberror', fault => faults.push(String(fault.error().stack)));
      context.on('console', message => {
        if (message.text().includes('Content Security Policy')) {
          faults.push(message.text());
        }
      });
      await context.clock.install({ time: world.clock.now() + clockError });

      const page = await context.newPage();
      const devtools = await context.newCDPSession(page);
      await devtools.send('Page.setFontSizes', {
        fontSizes: { standard: 16 * textScale },
      });
      await page.goto(`${world.url}/app/${path.replace(/^\//, '')}`);
      return phoneFor(page, devtools);
    },

    /** Moves the server's clock and every open phone's, firing due timers. */
    async passTime(milliseconds: number) {
      world.clock.advance(milliseconds);
      await Promise.all(
        contexts.map(({ clock }) => clock.fastForward(milliseconds)),
      );
    },
  };
}
