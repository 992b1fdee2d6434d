import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { button, DESKTOP, signIn } from '../testkit/browser/browser.js';
import { pin, publishedRoute, region } from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { writeStreetMap } from '../testkit/browser/streetMap.js';

test.use(DESKTOP);

// In the Protomaps styles water has these colours, and a road by day is white.
const LAKE = { light: '128,222,234', dark: '49,53,63' };
const ROAD = '255,255,255';

async function openRoute(page, server, options) {
  const { office, route } = await publishedRoute(server, options);
  await signIn(page, office, `routes/${route.id}`);
  return region(page, 'Map');
}

const tileColors = (map) =>
  map.locator('canvas.leaflet-tile-loaded').evaluateAll((tiles) =>
    tiles
      .filter((tile) => tile.width > 0)
      .flatMap((tile) => {
        const { data } = tile.getContext('2d').getImageData(0, 0, tile.width, 1);
        return Array.from({ length: tile.width }, (_, x) => data.slice(x * 4, x * 4 + 3).join());
      }),
  );

test('draws the streets of a map.pmtiles in the data folder, light and dark', async ({
  page,
  server,
}) => {
  await writeStreetMap(server.dataDir);
  const ranged = page.waitForResponse(/map\.pmtiles$/);
  const map = await openRoute(page, server, { shops: [{ km: 0.2 }, { km: 0.4 }, { km: 0.6 }] });

  expect((await ranged).status()).toBe(206);
  await expect(map).toContainText('© OpenStreetMap contributors');
  await expect(map).not.toContainText('No street map');
  await expect.poll(() => tileColors(map)).toContain(LAKE.light);
  await expect.poll(() => tileColors(map)).toContain(ROAD);

  await page.emulateMedia({ colorScheme: 'dark' });
  await expect.poll(() => tileColors(map)).toContain(LAKE.dark);
});

test('without streets it has names, a scale and outlines, and says so', async ({
  page,
  server,
}) => {
  const map = await openRoute(page, server);

  for (const text of ['Depot', 'Shop 1', 'Shop 3', 'No street map is set up', /^\d+ km$/])
    await expect(map.getByText(text)).toBeVisible();

  for (let step = 0; step < 5; step += 1) await button(map, 'Zoom out').click();
  await expect(map.locator('.country:not([d="M0 0"])').first()).toBeVisible();
  await button(map, 'Show everything').click();
  await expect(map.locator('.country')).toHaveCount(0);
  await expect(map.getByText('Shop 1')).toBeVisible();
});

test('a file that is no street map is named as the trouble', async ({ page, server }) => {
  await writeFile(join(server.dataDir, 'map.pmtiles'), '<html>Not found</html>'.repeat(10));
  const map = await openRoute(page, server);

  await expect(map).toContainText('The street map could not be loaded');
  await expect(pin(page, 'Shop 1')).toBeVisible();
});

test("a store's name is shown as text, whatever it holds", async ({ page, server }) => {
  const name = '<img src=x><b>Café</b>';
  const map = await openRoute(page, server, { shops: [{ km: 10, name }, { km: 20 }, { km: 30 }] });

  await expect(map.getByText(name)).toBeVisible();
  await expect(map.locator('img, b')).toHaveCount(0);
});

test('stores that lie close together are one pin, which opens on a click', async ({
  page,
  server,
}) => {
  const shops = [{ km: 10 }, { km: 10.2 }, { km: 10.4 }, { km: 60 }];
  const { office } = await publishedRoute(server, { shops });
  await signIn(page, office, 'dashboard');

  await expect(pin(page, 'Shop 4')).toBeVisible();
  await expect(pin(page, 'Shop 1')).toBeHidden();
  await pin(page, '3 stores').click();
  await expect(pin(page, /^Shop [123]$/).first()).toBeVisible();
  await expect(pin(page, 'Shop 4')).toBeHidden();
});

test('the wheel zooms only after a click on the map', async ({ page, server }) => {
  const map = await openRoute(page, server);
  const takesWheel = () =>
    map.evaluate(
      (element) => !element.dispatchEvent(new WheelEvent('wheel', { cancelable: true })),
    );

  await expect(pin(page, 'Shop 1')).toBeVisible();
  expect(await takesWheel()).toBe(false);
  await map.click({ position: { x: 100, y: 300 } });
  expect(await takesWheel()).toBe(true);
});
