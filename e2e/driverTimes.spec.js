import { addDays, clockTime } from '#domain/time/clock';
import { formatDate } from '#domain/text/times';
import { addUser } from '../scripts/night/enter.js';
import { perform, report } from '../testkit/events.js';
import { button, DESKTOP, shown, signIn, waitForOfflineStart } from '../testkit/browser/browser.js';
import { installCamera } from '../testkit/browser/camera.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, OFFLINE, test } from '../testkit/browser/driverFixtures.js';
import { driveToFirstStop, nightWith, ROLLS } from '../testkit/browser/firstStop.js';
import { atDawn } from '../testkit/clock.js';

test.use({ serviceWorkers: 'allow' });

test('offline, an arrival is undone or lapses, and the return visit is the one that counts', async ({
  page,
  guard,
  night,
  newDevice,
}) => {
  guard.allow(OFFLINE);
  const published = await night.publish(atDawn(nightWith([ROLLS], [ROLLS], [ROLLS])));
  const { office } = published;
  await installCamera(page);
  const { route, stop } = await driveToFirstStop(page, published);
  await waitForOfflineStart(page);
  await page.context().setOffline(true);

  await button(page, 'Arrived').click();
  await expect(button(page, 'Not here yet')).toBeVisible();
  await button(page, 'Not here yet').click();
  await button(page, 'Arrived').click();
  await driver.reportProblem(page, { type: 'Closed store' });
  await driver.atStop(page, route.stops[1]);
  await button(page, 'Back').click();
  await driver.openStop(page, stop);
  await expect(shown(page, 'You can still deliver this stop.')).toBeVisible();
  await expect(button(page, 'Not here yet')).toBeHidden();
  await driver.deliverStop(page, stop);

  await page.context().setOffline(false);
  const { arrivedAt, problems, pod } = await driver.storedStop(office, stop);
  expect(arrivedAt > problems[0].reportedAt && arrivedAt < pod.capturedAt).toBe(true);

  const [, second, third] = route.stops;
  await office.put(`/routes/${route.id}/stops`, { orderIds: [second.orderId] });
  await button(page, 'Back').click();
  await expect(shown(page, '1 of 2 stops done')).toBeVisible();
  await expect(driver.stopRow(page, third)).toBeVisible();

  const closing = { outcome: 'delivered', note: 'Phoned in' };
  await office.patch(`/routes/${route.id}`, {
    driverId: (await addUser(office, 'driver', 'Relief')).user.id,
  });
  const { closure } = (await office.post(`/stops/${second.id}/close`, closing)).stops[1];
  const desk = await newDevice(DESKTOP);
  await signIn(desk, office, `routes/${route.id}`);
  await expect(shown(desk, `Delivered by ${route.driver.displayName}`)).toBeVisible();
  await expect(shown(desk, `Closed ${clockTime(closure.at, route.utcOffsets)}`)).toBeVisible();
});

test("yesterday's closed shop stays on Today, and older routes wait behind a button", async ({
  page,
  night,
}) => {
  const published = await night.publish(atDawn(nightWith([ROLLS])));
  for (const days of [-4, -3, -2]) await driver.publishAgain(published, days);
  const [yesterday] = (await driver.publishAgain(published, -1)).routes;
  await perform(published.driverOf(yesterday), report(yesterday.stops[0]));
  const day = (word, days) =>
    driver.choice(page, `${word}, ${formatDate(addDays(published.date, days))}`);

  await driver.signInAsDriver(page, published);
  await expect(day('Today', 0)).toBeChecked();
  await expect(day('Unfinished', -1)).toBeVisible();
  await expect(day('Unfinished', -2)).toBeHidden();
  await button(page, 'Show 3 older routes').click();
  await day('Unfinished', -4).click();
  await expect(day('Unfinished', -4)).toBeChecked();
});
