import { toMillis } from '#domain/time/clock';
import { addUser } from '../scripts/night/enter.js';
import { generateNight } from '../scripts/night/generate.js';
import { button, shown } from '../testkit/browser/browser.js';
import { deliverStop, heading, openStop, stopRow } from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { expectAllUploaded, loseSignal, NO_SIGNAL } from '../testkit/browser/offline.js';
import { openToday, regainSignal, setOut } from '../testkit/browser/offline.js';

test.use({ serviceWorkers: 'allow' });

test.beforeEach(({ guard }) => guard.allow(NO_SIGNAL));

const HOUR = 3_600_000;

test('a changed route buzzes and is listed until acknowledged; unsent work stays', async ({
  page,
  night,
}) => {
  await page.addInitScript(() => {
    window.buzzes = 0;
    navigator.vibrate = () => (window.buzzes += 1);
  });
  const { route, date, products, office, served } = await setOut(page, night, { stores: 5 });
  const [done, removed, ...rest] = route.stops;
  const store = await office.post('/stores', { ...done.store, code: 'NEW', name: 'Night Kiosk' });
  const lines = [{ productId: products[0].id, quantity: 1 }];
  const order = { storeId: store.id, deliveryDate: date, type: 'store', lines };
  const added = { orderId: (await office.post('/orders', order)).id, store };
  await page.route('**/events', (call) => call.abort());
  await openStop(page, done);
  await deliverStop(page, done);
  await openToday(page);
  await expect(stopRow(page, done)).toContainText('Pending upload');

  const moved = rest.pop();
  const orderIds = [done, moved, ...rest, added].map((stop) => stop.orderId);
  await office.put(`/routes/${route.id}/stops`, { orderIds });
  await expect(shown(page, `Added: ${added.store.name}`)).toBeVisible();
  await expect(shown(page, `Removed: ${removed.store.name}`)).toBeVisible();
  await expect(shown(page, `New place in the order: ${moved.store.name}`)).toBeVisible();
  await expect.poll(() => page.evaluate(() => window.buzzes)).toBe(1);
  await expect(stopRow(page, done)).toContainText('Pending upload');

  await page.unrouteAll();
  await page.reload();
  await button(page, 'Got it').click();
  await expect(shown(page, 'The office changed your route')).toBeHidden();
  await expectAllUploaded(page);
  const { version, seenVersion, stops } = await served();
  expect([seenVersion, stops[0].status]).toEqual([version, 'delivered']);
});

test('a route handed to a colleague leaves Today with a notice', async ({ page, night }) => {
  const { route, office } = await setOut(page, night);
  const colleague = await addUser(office, 'driver', 'Colleague');
  await office.patch(`/routes/${route.id}`, { driverId: colleague.user.id });
  await expect(shown(page, 'The office took a route off your list')).toBeVisible();
  await expect(heading(page, 'No deliveries assigned for today')).toBeVisible();
  await button(page, 'Got it').click();
  await expect(shown(page, 'The office took a route off your list')).toBeHidden();
});

test('a phone whose clock is 5 hours ahead delivers at the right time', async ({ page, night }) => {
  const since = Date.now() - 60_000;
  await page.clock.setSystemTime(Date.now() + 5 * HOUR);
  const { route, served } = await setOut(page, night);
  await loseSignal(page);
  await page.reload();
  await openStop(page, route.stops[0]);
  await deliverStop(page, route.stops[0]);
  await regainSignal(page);

  await expect.poll(async () => (await served()).stops[0].pod?.uploaded).toBe(true);
  const { capturedAt, receivedAt } = (await served()).stops[0].pod;
  for (const instant of [capturedAt, receivedAt]) {
    expect(toMillis(instant)).toBeGreaterThan(since);
    expect(toMillis(instant)).toBeLessThan(Date.now() + 60_000);
  }
});

test('positions are taken offline, arrive later, and end with the route', async ({
  page,
  context,
  night,
}) => {
  await context.grantPermissions(['geolocation']);
  const [{ lat: atDoor, lng }] = generateNight({ stores: 1 }).stores;
  const [before, beyond] = [atDoor - 0.002, atDoor + 0.002];
  const driveTo = (latitude) => context.setGeolocation({ latitude, longitude: lng });
  await driveTo(before);
  const { route, office, served } = await setOut(page, night, { stores: 1 });
  const latitudes = async () => {
    const { items } = await office.get(`/routes/${route.id}/track`);
    return [...new Set(items.map(({ lat }) => lat))];
  };
  await expect.poll(latitudes).toEqual([before]);

  await loseSignal(page);
  const gps = await page.evaluateHandle(() => {
    const seen = { latitude: null };
    const ask = navigator.geolocation.getCurrentPosition.bind(navigator.geolocation);
    navigator.geolocation.getCurrentPosition = (onFix, ...rest) =>
      ask((fix) => ((seen.latitude = fix.coords.latitude), onFix(fix)), ...rest);
    return seen;
  });
  await driveTo(atDoor);
  await expect.poll(() => gps.evaluate((seen) => seen.latitude)).toBe(atDoor);
  await openStop(page, route.stops[0]);
  await deliverStop(page, route.stops[0]);
  await expect(shown(page, 'Pending upload')).toBeVisible();

  await driveTo(beyond);
  await regainSignal(page);
  await expectAllUploaded(page);
  await expect.poll(latitudes).toEqual([before, atDoor]);
  expect((await served()).stops[0].pod).toMatchObject({ lat: atDoor, lng });
});
