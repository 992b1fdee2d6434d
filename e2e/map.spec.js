import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { newOffice } from '../testkit/bakery.js';
import { townFile } from '../testkit/map/town.js';
import { button, DESKTOP, signIn } from '../testkit/browser/browser.js';
import { pin, publishedRoute, region } from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { writeStreetMap } from '../testkit/browser/streetMap.js';

test.use({ ...DESKTOP, hasRealAtlas: true });

const WATER = { light: '188,214,232', dark: '20,40,58' };
const MAIN_ROAD = '253,243,208';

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

// The map's names are drawn on canvases, which no locator can read.
const recordNames = (page) =>
  page.addInitScript(() => {
    const { prototype } = CanvasRenderingContext2D;
    const { fillText } = prototype;
    window.namesDrawn = new Set();
    prototype.fillText = function (text, ...where) {
      window.namesDrawn.add(text);
      fillText.call(this, text, ...where);
    };
  });
const namesDrawn = (page) => page.evaluate(() => [...window.namesDrawn]);

test('draws the streets of a map.pmtiles in the data folder, light and dark', async ({
  page,
  server,
}) => {
  await writeStreetMap(join(server.dataDir, 'map.pmtiles'));
  const ranged = page.waitForResponse(/map\.pmtiles$/);
  const map = await openRoute(page, server, { shops: [{ km: 0.2 }, { km: 0.4 }, { km: 0.6 }] });

  expect((await ranged).status()).toBe(206);
  await expect(map).toContainText('© OpenStreetMap contributors');
  await expect(map).not.toContainText('No street map');
  await expect.poll(() => tileColors(map)).toContain(WATER.light);
  await expect.poll(() => tileColors(map)).toContain(MAIN_ROAD);

  await page.emulateMedia({ colorScheme: 'dark' });
  await expect.poll(() => tileColors(map)).toContain(WATER.dark);
});

test('with nothing set up it draws towns and water, credited, for the area in view', async ({
  page,
  server,
}) => {
  const sizes = [];
  page.on('response', (reply) => {
    if (reply.url().endsWith('/atlas.pmtiles')) sizes.push(+reply.headers()['content-length']);
  });
  await recordNames(page);
  const map = await openRoute(page, server);

  for (const text of ['Depot', 'Shop 1', 'Shop 3', 'No street map is set up', /^\d+ km$/])
    await expect(map.getByText(text)).toBeVisible();
  await expect(map).toContainText('© OpenStreetMap contributors, GeoNames, Natural Earth');
  await expect.poll(() => namesDrawn(page)).toContain('Hildesheim');
  expect(sizes.reduce((sum, size) => sum + size)).toBeLessThan(400_000);

  for (let step = 0; step < 5; step += 1) await button(map, 'Zoom out').click();
  await expect.poll(() => tileColors(map)).toContain(WATER.light);
  await button(map, 'Show everything').click();
  await expect(map.getByText('Shop 1')).toBeVisible();
});

test('an admin uploads an extract, and places a store on its streets', async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/400/);
  await recordNames(page);
  const office = await newOffice(server);
  await signIn(page, office, 'organization');
  async function upload(name, buffer) {
    const chooser = page.waitForEvent('filechooser');
    await button(page, 'Upload a map file').click();
    await (await chooser).setFiles({ name, buffer, mimeType: '' });
  }

  await upload('page.html', Buffer.from('<html>'));
  await expect(page.getByRole('alert')).toContainText('This is not a map file');
  await upload('half.osm.pbf', townFile().subarray(0, -9));
  await expect(page.getByRole('alert')).toContainText(/half\.osm\.pbf.*cut off/);
  await upload('town.osm.pbf', townFile());
  await expect(page.getByRole('progressbar', { name: /town\.osm\.pbf/ })).toBeVisible();
  // The converter gives way to all other work, so this wait has only the test's own limit.
  await expect(page.getByText(/^Streets added on/)).toBeVisible({ timeout: 0 });
  await expect.poll(() => namesDrawn(page)).toContain('Crumbton');

  await page.goto(`${office.url}/app/stores/new`);
  const map = region(page, 'Map');
  for (let step = 0; step < 4; step += 1) await button(map, 'Zoom in').click();
  await expect.poll(() => namesDrawn(page)).toContain('Mühlenstraße');
  await map.click({ position: { x: 200, y: 200 } });
  await expect(page.getByLabel('Coordinates')).toHaveValue(/^52\.2[56]\d*, 10\.5[12]\d*$/);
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
  await signIn(page, office, 'stores?view=map');

  await expect(pin(page, 'Shop 4')).toBeVisible();
  await expect(pin(page, 'Shop 1')).toBeHidden();
  await pin(page, '3 stores').click();
  await expect(pin(page, /^Shop [123],/).first()).toBeVisible();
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
