import { addDays, clockTime, MINUTE, toMillis } from '#domain/time/clock';
import { formatDate } from '#domain/text/times';
import { addUser } from '../scripts/night/enter.js';
import { generateNight } from '../scripts/night/generate.js';
import { button, shown, signIn, waitForOfflineStart } from '../testkit/browser/browser.js';
import { installCamera } from '../testkit/browser/camera.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, isPlain, OFFLINE, test } from '../testkit/browser/driverFixtures.js';
import { atDawn } from '../testkit/clock.js';

const { choice, heading, signInAsDriver, startRoute, stopRow, stopRows } = driver;
const nextStop = (page) => page.getByTestId('next-stop');

test('Acceptance check 6: Today shows the stops in sequence, with fragile badges', async ({
  page,
  published,
}) => {
  const { stops, vehicle } = await signInAsDriver(page, published);
  await expect(shown(page, vehicle.plate)).toBeVisible();
  await expect(stopRows(page)).toContainText(stops.map((stop) => stop.store.name));
  expect(new Set(stops.map((stop) => stop.fragile)).size).toBe(2);
  for (const stop of stops) {
    const { windowStart, windowEnd } = stop.store;
    await expect(stopRow(page, stop)).toContainText(`${windowStart}–${windowEnd} · 3 items`);
    await expect(stopRow(page, stop).getByText('Fragile')).toHaveCount(stop.fragile ? 1 : 0);
  }
  await expect(nextStop(page)).toContainText(stops[0].store.name);
  await expect(nextStop(page)).toContainText(/(opens|closes) in \d/);
  await expect(shown(page, 'Route saved on this phone')).toBeVisible();
});

test('Acceptance check 11: with location denied, the route runs and the proof has no place', async ({
  page,
  published,
}) => {
  await page.context().grantPermissions([]);
  await installCamera(page);
  const [stop] = (await signInAsDriver(page, published)).stops;
  await startRoute(page);
  await expect(shown(page, 'Location is off')).toBeVisible();
  await driver.openStop(page, stop);
  await driver.deliverStop(page, stop);

  expect((await driver.storedStop(published.office, stop)).pod).toMatchObject({
    lat: null,
    lng: null,
  });
  const { items } = await published.office.get('/positions/latest');
  expect(items).toMatchObject([{ routeId: stop.routeId, lat: null, lng: null }]);
});

test('a driver without a route, or without a vehicle, is told so', async ({ page, night }) => {
  const { office, drivers } = await night.enter({ stores: 1 });
  await signIn(page, drivers[0]);
  await expect(heading(page, 'No deliveries assigned for today')).toBeVisible();

  await page.getByRole('tab', { name: 'Account' }).click();
  await button(page, 'Sign out').click();
  await page.getByLabel('Email').waitFor();
  await signIn(page, await addUser(office, 'driver', 'Spare driver'));
  await expect(heading(page, 'Contact dispatcher')).toBeVisible();
});

test("yesterday's unfinished route and tomorrow's are dated, and tomorrow's asks before it starts", async ({
  page,
  published,
}) => {
  await driver.publishAgain(published, -1);
  await driver.publishAgain(published, 1);
  const day = (word, days) => choice(page, `${word}, ${formatDate(addDays(published.date, days))}`);
  await signInAsDriver(page, published);
  await expect(day('Today', 0)).toBeChecked();

  await day('Unfinished', -1).click();
  await expect(heading(page, 'Unfinished')).toBeVisible();
  await expect(nextStop(page)).toContainText(/\d+ h.* late/);

  await day('Tomorrow', 1).click();
  await button(page, 'Start route').click();
  await expect(heading(page, "This is not today's route")).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(button(page, 'Start route')).toBeVisible();
});

test("a traffic report moves the ETAs, in the bakery's time, offline too", async ({
  page,
  guard,
  published,
}) => {
  guard.allow(OFFLINE);
  const { stops, utcOffsets } = await signInAsDriver(page, published);
  await startRoute(page);
  await page.context().setOffline(true);
  const reportedFrom = Date.now();
  await driver.reportProblem(page, { type: 'Traffic', delay: 30 });

  const eta = (await nextStop(page).textContent()).match(/ETA (\d\d:\d\d)/)[1];
  const later = (minutes) => clockTime(reportedFrom + minutes * MINUTE, utcOffsets);
  expect([later(29), eta, later(90)].toSorted()[1]).toBe(eta);
  await expect(stopRow(page, stops[0])).toContainText('Pending upload');
  await expect(stopRow(page, stops[0])).not.toContainText('Exception');

  await page.context().setOffline(false);
  const stored = await driver.storedStop(published.office, stops[0], ({ problems }) => problems[0]);
  expect(stored.problems).toMatchObject([{ type: 'traffic', delayMinutes: 30 }]);
  expect(toMillis(stored.etaAt)).toBeGreaterThan(reportedFrom + 29 * MINUTE);
});

test('Stop Detail leads with the notes, and Navigate opens the map at the stop', async ({
  page,
  driveTo,
}) => {
  await page.addInitScript(() => (window.open = (url) => (window.opened = String(url))));
  const { store } = await driveTo((stop) => stop.store.keyDrop);
  const topOf = async (text) => (await shown(page, text).boundingBox()).y;
  expect(await topOf(store.notes)).toBeLessThan(await topOf(store.address));
  await expect(shown(page, 'Fragile: handle with care')).toBeVisible();

  await button(page, 'Navigate').click();
  const opened = await (await page.waitForFunction(() => window.opened)).jsonValue();
  expect(opened).toContain(`${store.lat.toFixed(6)},${store.lng.toFixed(6)}`);
});

test('a closed store can be delivered later, after the stops that follow it', async ({
  page,
  published,
  driveTo,
}) => {
  const closed = await driveTo((stop) => stop.seq === 1);
  const second = published.routes[0].stops[1];
  await driver.reportProblem(page, { type: 'Closed store' });
  await driver.atStop(page, second);
  await expect(shown(page, `Problem reported at ${closed.store.name}`)).toBeVisible();
  await driver.deliverStop(page, second);

  await button(page, 'Back').click();
  await driver.openStop(page, closed);
  await expect(shown(page, 'Exception', { exact: true })).toBeVisible();
  await driver.deliverStop(page, closed);
  const stored = await driver.storedStop(published.office, closed);
  expect(stored).toMatchObject({
    status: 'delivered',
    problems: [{ type: 'closed', status: 'open' }],
  });
});

test.describe('with the app stored on the phone', () => {
  test.use({ serviceWorkers: 'allow' });

  test('each screen has an address that reloads offline, and Back never reopens a proof', async ({
    page,
    guard,
    published,
  }) => {
    guard.allow(OFFLINE);
    await installCamera(page);
    const [stop, next] = (await signInAsDriver(page, published)).stops;
    await waitForOfflineStart(page);
    await page.context().setOffline(true);

    await driver.openStop(page, stop);
    await driver.deliverStop(page, stop);
    await page.goBack();
    await expect(nextStop(page)).toContainText(next.store.name);

    async function reloads(address, landmark) {
      await expect(page).toHaveURL(address);
      await page.reload();
      await expect(landmark).toBeVisible();
    }
    await reloads(/\/app\/today$/, nextStop(page));
    await button(page, 'Loading list').click();
    await reloads(/\/loading$/, heading(page, 'Loading list'));
    await button(page, 'Back').click();
    await button(page, 'Open stop').click();
    await reloads(new RegExp(`/stops/${next.id}$`), heading(page, next.store.name));
    await button(page, 'Scan goods').click();
    await reloads(/\/scan$/, button(page, 'Continue to proof'));
    await button(page, 'Continue to proof').click();
    await reloads(/\/proof$/, driver.proofButton(page));
    await driver.toSignature(page, 'Go on anyway');
    await reloads(/\/sign$/, button(page, 'Confirm delivery'));
    await driver.toDriversStep(page);
    await button(page, 'Report problem').click();
    await reloads(/\/problem$/, button(page, 'Send report'));
    await page.goBack();
    await expect(heading(page, 'Proof of delivery')).toBeVisible();
  });
});

test('the next stop stays open when the browser is slow to go back in its history', async ({
  page,
  published,
}) => {
  await installCamera(page);
  const [stop, next] = (await signInAsDriver(page, published)).stops;
  await driver.openStop(page, stop);
  await driver.tickGoods(page);
  await driver.fillProof(page);
  await page.evaluate(() => {
    const { go } = History.prototype;
    History.prototype.go = (steps) => {
      History.prototype.go = go;
      setTimeout(() => go.call(history, steps), 1200);
    };
  });
  await driver.confirmDelivery(page);
  await expect(page).toHaveURL(new RegExp(`/stops/${next.id}`));
  await driver.atStop(page, next);

  await page.goBack();
  await expect(nextStop(page)).toContainText(next.store.name);
});

test('Report problem is one tap from the other tabs too', async ({ page, published }) => {
  const [stop] = (await signInAsDriver(page, published)).stops;
  for (const name of ['Uploads', 'Account']) {
    await page.getByRole('tab', { name }).click();
    await button(page, 'Report problem').click();
    await expect(shown(page, `Stop 1 · ${stop.store.name}`)).toBeVisible();
    await button(page, 'Back').click();
  }
});

test("an office address is denied, and a stop that is not the driver's is explained", async ({
  page,
  server,
  driveTo,
}) => {
  const stop = await driveTo(isPlain);
  for (const path of ['stores', 'dashboard', 'users', `routes/${stop.routeId}`, 'orders/1/edit']) {
    await page.goto(`${server.url}/app/${path}`);
    await expect(heading(page, 'Access denied')).toBeVisible();
  }
  await page.goto(driver.stopAddress(server, { ...stop, id: 'gone' }));
  await expect(heading(page, 'This stop is not on your phone')).toBeVisible();
  await button(page, 'Back to Today').click();
  await expect(nextStop(page)).toBeVisible();
});

test('a long route scrolls to its last stop, and is still there after a look at it', async ({
  page,
  night,
}) => {
  const published = await night.publish(atDawn(generateNight({ stores: 40 })));
  const last = (await signInAsDriver(page, published)).stops.at(-1);
  await nextStop(page).hover();
  await expect(async () => {
    await page.mouse.wheel(0, 1000);
    await expect(stopRow(page, last)).toBeInViewport({ ratio: 1, timeout: 300 });
  }).toPass({ intervals: [100] });
  expect(await stopRows(page).count()).toBeLessThan(40);

  // A tap that stops the scrolling, which leaves a scroll event still to come.
  await stopRow(page, last)
    .getByRole('button')
    .evaluate(async (card) => {
      card.closest('[tabindex="0"]:not([role])').scrollTop -= 2;
      await new Promise(requestAnimationFrame);
      card.click();
    });
  await driver.atStop(page, last);
  await button(page, 'Back').click();
  await button(page, 'Start route').hover();
  await expect(stopRow(page, last)).toBeInViewport();

  // A new stop to lead with brings the list back to the top.
  await startRoute(page);
  await button(page, 'Open stop').click();
  await driver.reportProblem(page, { type: 'Closed store' });
  await button(page, 'Back').click();
  await expect(nextStop(page)).toContainText('2 of 40');
  await expect(nextStop(page)).toBeInViewport({ ratio: 1 });
});
