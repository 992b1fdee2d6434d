import { shopName } from '#domain/text/shops';
import { perform, report, routeEvent } from '../testkit/events.js';
import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import {
  expectAccessible,
  group,
  pin,
  publishedRoute,
  region,
  sendPosition,
  MAP_OFFLINE,
} from '../testkit/browser/dispatch.js';
import { addPhoto } from '../testkit/browser/door.js';
import {
  choice,
  openStop,
  signInAsDriver,
  startRoute,
  stopRow,
} from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { card, emptyOffice, heading } from '../testkit/browser/office.js';

test.use(DESKTOP);

const feed = (page) => region(page, 'Open exceptions');
const routeCard = (page, plate) => card(page, plate).filter({ hasText: 'delivered' });
const isHeldPoll = (request) => /\/exceptions\?.*wait=5/.test(request.url());

test('Acceptance check 10: damaged goods need a photo, and then reach the feed', async ({
  page,
  night,
  newDevice,
}) => {
  const published = await night.publish();
  const phone = await newDevice(PHONE);
  const [stop] = (await signInAsDriver(phone, published)).stops;
  await startRoute(phone);
  await openStop(phone, stop);
  await signIn(page, published.office, 'dashboard');

  await button(phone, 'Report problem').click();
  await choice(phone, 'Damaged goods').click();
  await button(phone, 'Send report').click();
  await expect(shown(phone, /photo is required/i)).toBeVisible();
  await expect(feed(page)).toContainText('Nothing to resolve');

  // No timer stands between a report and the feed: the call that is being held answers with it.
  const answered = page.waitForResponse((reply) => isHeldPoll(reply.request()) && reply.ok());
  await addPhoto(phone);
  await button(phone, 'Send report').click();
  expect((await (await answered).json()).items).toMatchObject([{ type: 'damaged' }]);

  await card(feed(page), 'Damaged goods').filter({ hasText: stop.store.name }).click();
  await expect(button(page, "The driver's photo")).toBeVisible();
  await button(page, 'Open the route').click();
  await expect(
    group(page, shopName(stop.store)).getByText('Exception', { exact: true }),
  ).toBeVisible();
});

test('Acceptance check 11: with location denied the route runs, and the map says "No location"', async ({
  page,
  night,
  newDevice,
}) => {
  const published = await night.publish();
  const phone = await newDevice({ ...PHONE, permissions: [] });
  const route = await signInAsDriver(phone, published);
  await startRoute(phone);
  await expect(stopRow(phone, route.stops[1])).toBeVisible();

  await signIn(page, published.office, 'dashboard');
  await expect(routeCard(page, 'VAN-1')).toContainText('In progress');
  await button(region(page, 'Vans on the road'), 'VAN-1 · No location').click();
  await expect(heading(page, 'VAN-1')).toBeVisible();
  await expect(shown(page, 'No location')).toBeVisible();
});

test('a van shows the age of its position, and opens its route', async ({ page, server }) => {
  const { office, driver, route, stops } = await publishedRoute(server);
  await perform(driver, routeEvent('route_started', route));
  await sendPosition(driver, route, stops[0].store, 12);
  // The age is by the server's clock, however wrong the viewer's is.
  await page.clock.setSystemTime(Date.now() + 3 * 60 * 60_000);
  await signIn(page, office, 'dashboard');

  await expect(pin(page, /^VAN-1 · 1\d min ago$/)).toBeVisible();
  await expect(routeCard(page, 'VAN-1')).toContainText(/Located 1\d min ago/);

  await sendPosition(driver, route, stops[1].store);
  await pin(page, /^VAN-1 · (just now|1 min ago)$/).click();
  await expect(page).toHaveURL(new RegExp(`/app/routes/${route.id}$`));
});

test('a route card counts its late and tight stops', async ({ page, server }) => {
  const shops = [{ km: 10, windowEnd: '04:15' }, { km: 20, windowEnd: '04:10' }, { km: 30 }];
  const { office } = await publishedRoute(server, { shops });
  await signIn(page, office, 'dashboard');

  for (const text of ['Published', '0 of 3 delivered', '1 late', '1 tight', 'Not seen yet'])
    await expect(routeCard(page, 'VAN-1')).toContainText(text);
});

test('a lost connection shows until it is back, and nothing is missed', async ({
  page,
  server,
  guard,
  context,
}) => {
  guard.allow(/ERR_INTERNET_DISCONNECTED|ERR_NETWORK_CHANGED/, MAP_OFFLINE);
  const { office, driver, stops } = await publishedRoute(server);
  await signIn(page, office, 'dashboard');
  await expect(region(page, 'Map')).toContainText('No street map');

  await context.setOffline(true);
  await expect(shown(page, 'Connection lost')).toBeVisible();
  await expect(routeCard(page, 'VAN-1')).toBeVisible();
  await perform(driver, report(stops[0]));

  await context.setOffline(false);
  await expect(card(feed(page), 'Closed store')).toBeVisible();
  await expect(shown(page, 'Connection lost')).toBeHidden();
});

test('an empty organization is shown its first steps, ticked as they are done', async ({
  page,
  server,
}) => {
  const office = await emptyOffice(server);
  await office.post('/vehicles', { plate: 'VAN-1', capacityKg: 500, capacityL: 2000 });
  await signIn(page, office, 'dashboard');

  await expect(card(page, 'Add your vans')).toContainText('Done');
  await expect(card(page, 'Add your stores')).not.toContainText('Done');
  await expectAccessible(page);
  await card(page, 'Add your stores').click();
  await expect(page).toHaveURL(/\/app\/stores$/);
});

for (const [name, device] of Object.entries({ desktop: DESKTOP, phone: PHONE })) {
  test(`the dashboard passes axe on a ${name}`, async ({ server, newDevice }) => {
    const { office, driver, route, stops } = await publishedRoute(server);
    await perform(driver, routeEvent('route_started', route), report(stops[0], { note: 'Dark' }));
    await sendPosition(driver, route, stops[0].store);
    const page = await newDevice(device);
    await signIn(page, office, 'dashboard');

    await expect(pin(page, /^VAN-1/)).toBeVisible();
    await expect(card(feed(page), 'Closed store')).toBeVisible();
    await expectAccessible(page);
  });
}
