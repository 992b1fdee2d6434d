import { shopName } from '#domain/text/shops';
import { publishNight } from '../scripts/night/enter.js';
import { generateNight } from '../scripts/night/generate.js';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import { region } from '../testkit/browser/dispatch.js';
import { deliverStop, openStop, signInAsDriver, startRoute } from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { card, field } from '../testkit/browser/office.js';
import { expectAllUploaded, NO_SIGNAL, openToday } from '../testkit/browser/offline.js';
import { atDawn } from '../testkit/clock.js';

test('after a restore the driver is told, and a proof whose route is gone reaches the office', async ({
  page,
  night,
  server,
  guard,
  newDevice,
}) => {
  guard.allow(NO_SIGNAL, /401|412|404.*positions/);
  const entered = await night.enter(atDawn(generateNight({ stores: 2 })));
  const backup = await server.backUp();
  const published = await publishNight(entered, { seconds: 0.1 });
  const route = await signInAsDriver(page, published);
  const [delivered, undelivered] = route.stops;
  await startRoute(page);
  await openStop(page, delivered);
  await deliverStop(page, delivered);
  await openToday(page);
  await expectAllUploaded(page);

  await server.restore(backup);
  await page.reload();
  await button(page, 'Enter password').click();
  await page.getByLabel('Password', { exact: true }).fill(published.driverOf(route).password);
  await button(page, 'Sign in').click();
  await expect(shown(page, 'The office went back to a backup')).toBeVisible();
  await expect(shown(page, `Call the office about: ${shopName(undelivered.store)}`)).toBeVisible();
  await button(page, 'Got it').click();

  const desk = await newDevice(DESKTOP);
  await signIn(desk, entered.office, 'dashboard');
  await card(region(desk, 'Open exceptions'), delivered.store.name).click();
  const [{ name, quantity }] = delivered.lines;
  await expect(shown(desk, `${name}: ${quantity} of ${quantity}`)).toBeVisible();
  await expect(desk.getByRole('button', { name: /Signature/ }).locator('img')).toBeAttached();
  await button(desk, 'Resolve').click();
  await field(desk, 'Note').fill('Billed by hand');
  await button(desk, 'Mark as resolved').click();
  await expect(shown(desk, /^Resolved by Office, /)).toBeVisible();
});
