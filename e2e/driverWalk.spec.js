// Set NIGHT_FILE to walk the longest route of a night file instead of a generated one.
import { readFileSync } from 'node:fs';
import { shopName } from '#domain/text/shops';
import { generateNight } from '../scripts/night/generate.js';
import { button, DESKTOP, shown, signIn, waitForOfflineStart } from '../testkit/browser/browser.js';
import { installCamera } from '../testkit/browser/camera.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, OFFLINE, test } from '../testkit/browser/driverFixtures.js';
import { atDawn } from '../testkit/clock.js';

test.use({ serviceWorkers: 'allow' });

const MS_A_LINE = 30_000;

const readNight = (file) => (file ? JSON.parse(readFileSync(file, 'utf8')) : generateNight());

function proofAt({ seq, store }) {
  if (store.keyDrop) return { unattended: true, photos: 1 };
  return { recipient: `Recipient ${seq}`, photos: seq % 3 };
}

async function openEveryImage(desk, stop, entry) {
  const { unattended, recipient, photos } = proofAt(stop);
  await expect(entry).toContainText(unattended ? /unattended/i : `Signed by ${recipient}`);
  const images = ['Signature', ...Array.from({ length: photos }, (_, at) => `Photo ${at + 1}`)];
  for (const image of images) {
    const name = `${image} at ${shopName(stop.store)}`;
    await button(entry, name).click();
    const dialog = desk.getByRole('dialog', { name });
    await expect
      .poll(() => dialog.locator('img').evaluate((img) => img.naturalWidth))
      .toBeGreaterThan(200);
    await button(dialog, 'Close').click();
  }
}

test('a whole route with real barcodes, half of it offline, and the office opens every image', async ({
  page,
  context,
  guard,
  night,
  newDevice,
}) => {
  guard.allow(OFFLINE);
  const published = await night.publish(atDawn(readNight(process.env.NIGHT_FILE)));
  expect(published.unplanned).toEqual([]);
  const [route] = published.routes.toSorted((a, b) => b.stops.length - a.stops.length);
  const { stops, depot } = route;
  test.setTimeout(test.info().timeout + stops.flatMap((stop) => stop.lines).length * MS_A_LINE);
  const half = Math.floor(stops.length / 2);

  await installCamera(page);
  await context.grantPermissions(['geolocation']);
  await context.setGeolocation({ latitude: depot.lat, longitude: depot.lng });
  // The phone stays at the depot, and the walk is faster than any van.
  await page.addLocatorHandler(button(page, 'Yes, this shop'), (yes) => yes.click());
  await driver.signInAsDriver(page, published, route);
  await waitForOfflineStart(page);
  await driver.startRoute(page);
  await button(page, 'Open stop').click();

  for (const [index, stop] of stops.entries()) {
    if (index === half) await context.setOffline(true);
    if (index === half + 1) await page.reload();
    await driver.atStop(page, stop);
    if (index > half) await expect(shown(page, 'Pending upload')).toBeVisible();
    await driver.deliverStop(page, stop, { camera: true, ...proofAt(stop) });
  }

  await expect(page.getByRole('group', { name: `Delivered: ${stops.length}` })).toBeVisible();
  await expect(driver.stopRows(page).first()).toContainText('Pending upload');
  await context.setOffline(false);
  await expect(shown(page, 'All uploaded')).toBeVisible({ timeout: 90_000 });
  await expect(driver.stopRows(page)).toHaveCount(0);

  const stored = await published.office.get(`/routes/${route.id}`);
  expect(stored.status).toBe('completed');
  for (const { pods, lines } of stored.stops) {
    expect(pods).toMatchObject([{ uploaded: true }]);
    expect(lines).toMatchObject(
      lines.map(({ quantity }) => ({ check: 'scanned', scannedQty: quantity, shortQty: '0' })),
    );
  }

  const desk = await newDevice(DESKTOP);
  await signIn(desk, published.office, `routes/${route.id}`);
  for (const stop of stops) {
    await openEveryImage(
      desk,
      stop,
      desk.getByRole('group', { name: shopName(stop.store), exact: true }),
    );
  }
});
