import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { formatInstant } from '#domain/text/times';
import { perform, proof, routeEvent } from '../testkit/events.js';
import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import {
  choose,
  expectAccessible,
  group,
  pin,
  publishedRoute,
  region,
  sendPosition,
  storeImage,
  tomorrowsBakery,
} from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { chip, field } from '../testkit/browser/office.js';

test.use(DESKTOP);

const openRoute = (page, { office, route }, stop) =>
  signIn(page, office, `routes/${route.id}${stop ? `?stopId=${stop.id}` : ''}`);

test("ETAs are in the bakery's time, with late and tight stops marked", async ({
  page,
  server,
}) => {
  const shops = [{ km: 10, windowEnd: '04:15' }, { km: 20, windowEnd: '04:10' }, { km: 30 }];
  await openRoute(page, await publishedRoute(server, { shops }));

  await expect(group(page, 'Shop 1')).toContainText(/ETA 04:10.*Tight window/);
  await expect(group(page, 'Shop 2')).toContainText(/ETA 04:25.*15 min late/);
  await expect(group(page, 'Shop 3')).toContainText(/ETA 04:40 · window 04:00–06:00.*Fragile/);
});

test('a proof shows its images, both clocks and the shortfall, and gives a receipt', async ({
  page,
  server,
}) => {
  const bakery = await publishedRoute(server);
  const { driver, route, stops } = bakery;
  const rolls = stops[0].lines.find(({ sku }) => sku === 'rolls');
  const at = new Date(Date.now() - 3 * 3600_000).toISOString();
  const images = { signatureKey: await storeImage(driver), photoKeys: [await storeImage(driver)] };
  await perform(driver, proof(stops[0], { at, ...images, lines: [{ id: rolls.id, shortQty: 2 }] }));
  const { receivedAt } = (await bakery.reread(route)).stops[0].pod;
  await openRoute(page, bakery, stops[0]);

  const entry = group(page, 'Shop 1');
  await expect(entry).toContainText('Signed by Ada');
  await expect(entry).toContainText(`Phone's time: ${formatInstant(at, route.utcOffsets)}`);
  await expect(entry).toContainText(`server: ${formatInstant(receivedAt, route.utcOffsets)}`);
  await expect(entry).toContainText('Taken without a location');
  await expect(entry).toContainText('2 pieces short · 10 pieces accepted');
  await expect(button(entry, 'Signature at Shop 1, High Street')).toBeVisible();
  await expectAccessible(page);

  await button(entry, 'Photo 1 at Shop 1, High Street').click();
  await expect(page.getByRole('dialog').locator('img')).toHaveJSProperty('naturalWidth', 800);
  await button(page, 'Close').click();

  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(entry, 'Receipt').click(),
  ]);
  expect(download.suggestedFilename()).toBe(`receipt-${route.date}-S1.pdf`);
  expect(await readFile(await download.path(), 'latin1')).toMatch(/^%PDF-[^]*%%EOF\s*$/);
});

test('an unattended drop says so, as do images that are uploading or lost', async ({
  page,
  server,
}) => {
  const bakery = await publishedRoute(server, {
    shops: [{ km: 10, keyDrop: true }, { km: 20 }, { km: 30 }],
  });
  const { driver, stops } = bakery;
  const photoKeys = [randomUUID(), randomUUID()];
  await perform(driver, proof(stops[0], { unattended: true, photoKeys }));
  await driver.post(`/media/${photoKeys[1]}/missing`);
  await openRoute(page, bakery);

  const image = (name) => page.getByRole('img', { name });
  await expect(group(page, 'Shop 1')).toContainText('Left unattended. The driver signed: Ada');
  await expect(image('Photo 1 at Shop 1, High Street: Still uploading')).toBeVisible();
  await expect(image('Photo 2 at Shop 1, High Street: Lost on the phone')).toBeVisible();

  await storeImage(driver, photoKeys[0]);
  await expect(button(page, 'Photo 1 at Shop 1, High Street')).toBeVisible();
});

/** Runs in the page: no image is ready until `count` are, as on a computer that was busy. */
function readImagesTogether(count) {
  const waiting = [];
  const { readAsDataURL } = FileReader.prototype;
  FileReader.prototype.readAsDataURL = function (blob) {
    const { onload } = this;
    this.onload = () => waiting.push(onload) === count && waiting.forEach((finish) => finish());
    readAsDataURL.call(this, blob);
  };
}

test('sixty thumbnails can arrive in the same instant', async ({ page, server }) => {
  const shops = Array.from({ length: 10 }, (_, at) => ({ km: at + 1 }));
  const bakery = await tomorrowsBakery(server, { shops });
  const route = await bakery.publish(0, [...shops.keys()]);
  for (const stop of route.stops) {
    const keys = await Promise.all(Array.from({ length: 6 }, () => storeImage(bakery.driver)));
    await perform(bakery.driver, proof(stop, { signatureKey: keys.pop(), photoKeys: keys }));
  }
  await page.addInitScript(readImagesTogether, 60);
  await openRoute(page, { ...bakery, route });

  await expect(page.getByRole('button', { name: / at Shop \d+, High Street$/ })).toHaveCount(60);
});

test('the track grows as the van drives, and a pin opens its stop', async ({ page, server }) => {
  const bakery = await publishedRoute(server);
  const { driver, route, stops } = bakery;
  await perform(driver, routeEvent('route_started', route));
  await sendPosition(driver, route, route.depot, 10);
  await openRoute(page, bakery);

  const track = region(page, 'Map').locator('.leaflet-overlay-pane path:not([stroke-dasharray])');
  await expect(pin(page, /^VAN-1 · 1\d min ago/)).toBeVisible();
  await expect(track).toHaveCount(0);
  await sendPosition(driver, route, { lat: stops[0].store.lat, lng: 10.05 });
  await expect(track).toBeVisible();

  await pin(page, 'Shop 3').click();
  await expect(group(page, 'Shop 3')).toContainText('12 pieces');
});

test('a route handed to another driver is "Not seen yet" until they have seen it', async ({
  page,
  server,
}) => {
  const bakery = await publishedRoute(server);
  const { drivers, route } = bakery;
  await perform(drivers[0], routeEvent('route_seen', route, { version: route.version }));
  await openRoute(page, bakery);
  await expect(shown(page, 'The driver has seen this version')).toBeVisible();

  await button(page, 'Hand over').click();
  await choose(page, 'Driver 2');
  await expect(shown(page, /^Driver 2 · /)).toBeVisible();
  await expect(shown(page, 'Not seen yet')).toBeVisible();

  const [held] = (await drivers[1].get('/routes/today')).routes;
  await perform(drivers[1], routeEvent('route_seen', held, { version: held.version }));
  await expect(shown(page, 'Not seen yet')).toBeHidden();

  await button(page, 'Change van').click();
  await choose(page, 'VAN-2');
  await expect(shown(page, 'Not seen yet')).toBeVisible();
  expect((await drivers[1].get('/routes/today')).routes[0].vehicle.plate).toBe('VAN-2');
});

test('on a phone, the office closes a stop, and a later proof is attached', async ({
  server,
  newDevice,
}) => {
  const bakery = await publishedRoute(server);
  const page = await newDevice(PHONE);
  await openRoute(page, bakery, bakery.stops[2]);
  const entry = group(page, 'Shop 3');

  await expect(entry.getByText('Shop 3')).toBeInViewport();
  await button(entry, 'Close stop').click();
  await button(page, 'Close without proof').click();
  await expect(page.getByRole('alert')).toHaveText(['Choose an outcome', 'Required']);
  await chip(page, 'Delivered').click();
  await field(page, 'Note').fill('The shop rang');
  await expectAccessible(page);
  await button(page, 'Close without proof').click();

  await expect(entry).toContainText(/Closed by the office, no proof\. Office, .*: The shop rang/);
  expect((await bakery.order(2)).status).toBe('delivered');

  await perform(bakery.driver, proof(bakery.stops[2]));
  await expect(entry).toContainText('Signed by Ada');
  await expect(entry).not.toContainText('no proof');
});

test('an unknown route says so', async ({ page, server, guard }) => {
  guard.allow(/404/);
  const { office } = await publishedRoute(server);
  await signIn(page, office, 'routes/nothing');

  await expect(shown(page, 'Route not found')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page).toHaveURL(/\/app\/dashboard$/);
});
