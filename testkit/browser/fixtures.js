import { join } from 'node:path';
import { test as base, expect } from '@playwright/test';
import { publishNight } from '../../scripts/night/enter.js';
import { generateNight } from '../../scripts/night/generate.js';
import { WEB_DIR } from '../../scripts/support/webApp.js';
import { openBakery } from '../bakery.js';
import { atMidday } from '../clock.js';
import { temporaryFolder } from '../server/folders.js';
import { startStandIn } from '../server/standIn.js';
import { writeStreetMap } from './streetMap.js';
import { openAddress, warmContexts } from './warmContexts.js';

export { expect };

async function smallAtlas() {
  const file = join(temporaryFolder(), 'atlas.pmtiles');
  await writeStreetMap(file);
  return file;
}

export const test = base.extend({
  /** The real atlas is costly to draw, so other tests' maps show a lake and a road in its place. */
  hasRealAtlas: [false, { option: true }],

  address: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const address = await openAddress();
      await use(address);
      address.close();
    },
    { scope: 'worker' },
  ],

  borrowContext: [
    ({ browser, address }, use) => use(warmContexts(browser, address.url)),
    { scope: 'worker' },
  ],

  server: async ({ address, hasRealAtlas }, use) => {
    const atlas = hasRealAtlas ? {} : { atlasFile: await smallAtlas() };
    const server = address.lead(await startStandIn({ webDir: WEB_DIR, ...atlas }));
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
          /^(Failed to load resource|Refused to execute script|TypeError: Failed to fetch.*LeafletMap)/s.test(
            text,
          ) && allowed.some((kind) => kind.test(text));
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

  /** Gives a guarded context with the test's own options, and any `changes` to them. */
  openContext: async ({ borrowContext, guard, _combinedContextOptions: options }, use) => {
    const borrowed = [];
    await use(async (changes) => {
      const { context, release } = await borrowContext({ ...options, ...changes });
      borrowed.push(release);
      guard.watch(context);
      return context;
    });
    for (const release of borrowed) await release();
  },

  context: async ({ openContext }, use) => use(await openContext()),

  /** `await newDevice(DESKTOP)` gives a guarded page in a browser of its own. */
  newDevice: ({ openContext }, use) => use(async (device) => (await openContext(device)).newPage()),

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
