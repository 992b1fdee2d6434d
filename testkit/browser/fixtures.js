import { test as base, expect } from '@playwright/test';
import { publishNight } from '../../scripts/night/enter.js';
import { generateNight } from '../../scripts/night/generate.js';
import { WEB_DIR } from '../../scripts/support/webApp.js';
import { openBakery } from '../bakery.js';
import { atMidday } from '../clock.js';
import { startStandIn } from '../server/standIn.js';

export { expect };

export const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
  server: async ({}, use) => {
    const server = await startStandIn({ webDir: WEB_DIR });
    await use(server);
    await server.close();
  },

  /**
   * Fails the test on any console error and on any request that leaves our server. Chromium logs
   * each failed request as an error, so a test that causes some says `guard.allow(/401/)`.
   */
  guard: async ({ server }, use) => {
    const complaints = [];
    const allowed = [];
    function watch(context) {
      context.on('weberror', (error) => complaints.push(error.error().stack));
      context.on('console', (message) => {
        const text = `${message.text()} ${message.location().url}`;
        const isExpected =
          /^(Failed to load resource|Refused to execute script)/.test(text) &&
          allowed.some((kind) => kind.test(text));
        if (message.type() === 'error' && !isExpected) complaints.push(text);
      });
      context.on('request', (request) => {
        const { origin, protocol } = new URL(request.url());
        const isOurs = origin === server.url || ['data:', 'blob:'].includes(protocol);
        if (!isOurs) complaints.push(`Request to ${request.url()}`);
      });
    }
    await use({ watch, allow: (...kinds) => allowed.push(...kinds) });
    expect(complaints).toEqual([]);
  },

  context: async ({ context, guard }, use) => {
    guard.watch(context);
    await use(context);
  },

  /** `await newDevice(DESKTOP)` gives a guarded page in a browser of its own. */
  newDevice: async ({ browser, guard }, use) => {
    const contexts = [];
    await use(async (options) => {
      const context = await browser.newContext(options);
      contexts.push(context);
      guard.watch(context);
      return context.newPage();
    });
    await Promise.all(contexts.map((context) => context.close()));
  },

  /** `enter` and `publish` take a night's content or `generateNight`'s options. */
  night: async ({ server }, use) => {
    const enter = (night = {}) =>
      openBakery(server, { night: night.orders ? night : atMidday(generateNight(night)) });
    await use({
      enter,
      publish: async (night) => publishNight(await enter(night), { seconds: 0.1 }),
    });
  },
});
