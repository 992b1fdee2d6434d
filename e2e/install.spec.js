import { gzipSync } from 'node:zlib';
import { shown, waitForOfflineStart } from '../testkit/browser/browser.js';
import { signInAsDriver } from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';

test.use({ serviceWorkers: 'allow' });

test("a driver's browser loads at most 1 MB of compressed JavaScript, and no map", async ({
  page,
  context,
  night,
}) => {
  const scripts = new Set();
  // The context also hears the service worker, which fetches everything kept for an offline start.
  context.on(
    'request',
    (request) => /\.js(\?|$)/.test(request.url()) && scripts.add(request.url()),
  );
  await signInAsDriver(page, await night.publish());
  await waitForOfflineStart(page);

  const sources = await Promise.all([...scripts].map(async (url) => (await fetch(url)).text()));
  const bytes = sources.reduce((sum, source) => sum + gzipSync(source).length, 0);
  test.info().annotations.push({ type: 'compressed bytes', description: String(bytes) });
  expect(bytes).toBeGreaterThan(100_000);
  expect(bytes).toBeLessThanOrEqual(1_000_000);
  expect(sources.filter((source) => source.includes('leaflet-pane'))).toHaveLength(0);
});

test('a first download that broke off is finished while the page stays open', async ({
  page,
  server,
}) => {
  server.faults.set({ kind: 'offline', path: /\.wasm/ });
  await page.clock.install();
  const firstTry = page.context().waitForEvent('requestfailed');
  await page.goto(`${server.url}/app/`);
  await firstTry;
  await expect
    .poll(() => page.evaluate(async () => !(await navigator.serviceWorker.getRegistration())))
    .toBe(true);

  server.faults.clear();
  await page.clock.fastForward('00:30');
  await waitForOfflineStart(page);
});

test('the browser app can be installed, and opens with no network', async ({
  page,
  context,
  night,
  guard,
}) => {
  const route = await signInAsDriver(page, await night.publish());
  await waitForOfflineStart(page);
  const devTools = await context.newCDPSession(page);
  const { installabilityErrors } = await devTools.send('Page.getInstallabilityErrors');
  // Every test runs in a private window, where nothing can be installed.
  expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);

  guard.allow(/ERR_INTERNET_DISCONNECTED/);
  await context.setOffline(true);
  await page.goto(new URL('/app/', page.url()).href);
  await expect(shown(page, route.stops[0].store.name).first()).toBeVisible();
});
