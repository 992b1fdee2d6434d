import { generateNight } from '../scripts/night/generate.js';
import { button } from '../testkit/browser/browser.js';
import { installCamera, scanLabel } from '../testkit/browser/camera.js';
import { addPhoto, sign } from '../testkit/browser/door.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, OFFLINE, test } from '../testkit/browser/driverFixtures.js';
import { accessibilityFaults, clippedText, smallTargets } from '../testkit/browser/layoutChecks.js';
import { atDawn } from '../testkit/clock.js';
import { loseSignal } from '../testkit/browser/offline.js';

test.use({ serviceWorkers: 'allow' });

const { choice } = driver;

/** Two stops with all that a stop can show, and names as long as real ones get. */
function crowdedNight() {
  const night = generateNight({ stores: 2 });
  const stores = night.stores.map((store, index) => ({
    ...store,
    name: `Bäckerei Konditorei Hauptbahnhof-Café ${index + 1}`,
    address: 'Bürgermeister-Schlesinger-Straße 112, 1100 Wien',
    notes: 'Key box by the side door. Cakes go in the chiller.',
    phone: '+44 20 7946 0000',
    keyDrop: true,
    windowStart: '03:00',
    windowEnd: '03:55',
  }));
  const orders = night.orders.map((order) => ({ ...order, lines: night.orders[0].lines }));
  return atDawn({ ...night, stores, orders });
}

/** Visits every screen of the driver's, and calls `inspect(name, mainButton)` on each. */
async function tour({ page, server, guard, night }, inspect) {
  guard.allow(OFFLINE);
  const published = await night.publish(crowdedNight());
  await driver.publishAgain(published, 1);
  await installCamera(page);
  const [stop, last] = (await driver.signInAsDriver(page, published)).stops;
  async function see(name, mainButton, tap) {
    await tap?.click();
    await button(page, mainButton).waitFor();
    await inspect(name, button(page, mainButton));
  }

  await page.goto(`${server.url}/app/stores`);
  await button(page, 'Back to Today').waitFor();
  await inspect('Access denied');
  await see('Today', 'Start route', button(page, 'Back to Today'));
  await button(page, 'Loading list').click();
  await see('Loading list', 'Start route', page.getByRole('checkbox').first());
  await see('Loading totals', 'Start route', choice(page, 'Totals'));
  await see('Loading scanner', 'Start route', button(page, 'Scan crates'));
  await button(page, 'Start route').click();
  await button(page, 'Start anyway').click();
  await loseSignal(page);
  await see('Stop Detail', 'Scan goods', button(page, 'Open stop'));
  await button(page, 'Scan goods').click();
  await scanLabel(page, stop.lines[0].sku);
  await see('Scan', 'Continue to proof');
  await button(page, 'Continue to proof').click();
  await see("Driver's step", 'All intact, to signature');
  await driver.toSignature(page, 'Go on anyway');
  await see('Signature with its gaps', 'Confirm delivery', button(page, 'Confirm delivery'));
  await driver.toDriversStep(page);
  await button(page, 'Damaged').click();
  await button(page, 'Save').waitFor();
  await inspect('Amounts');
  await button(page, 'Save').click();
  await choice(page, 'Left unattended').click();
  await addPhoto(page);
  await see('Key drop', 'To signature');
  await driver.toSignature(page);
  await sign(page);
  await see('Signature', 'Confirm delivery');
  await driver.confirmDelivery(page);
  await button(page, 'Report problem').click();
  await see('Report Problem', '+20 min', choice(page, 'Traffic'));
  await choice(page, 'Closed store').click();
  await button(page, 'Send report').click();
  await driver.heading(page, 'Route complete').waitFor();
  await see('Stop with an exception', 'Summary', driver.stopRow(page, last).getByRole('button'));
  await see('Route complete', 'Send now', button(page, 'Summary'));
  await see('Delivered stop', 'Summary', driver.stopRow(page, stop).getByRole('button'));
  await button(page, 'Back').click();
  await see('Uploads', 'Send now', page.getByRole('tab', { name: 'Uploads' }));
  await page.getByRole('tab', { name: 'Account' }).click();
  await button(page, 'Sign out').waitFor();
  await inspect('Account');
}

test('axe finds nothing serious on any screen, light or dark', async ({
  page,
  server,
  guard,
  night,
}) => {
  test.slow();
  await tour({ page, server, guard, night }, async (name) => {
    for (const colorScheme of ['dark', 'light']) {
      await page.emulateMedia({ colorScheme });
      const isDark = () =>
        getComputedStyle(document.querySelector('#root > div')).backgroundColor !==
        'rgb(255, 255, 255)';
      await expect.poll(() => page.evaluate(isDark)).toBe(colorScheme === 'dark');
      expect.soft(await accessibilityFaults(page), `${name}, ${colorScheme}`).toEqual([]);
    }
  });
});

test('main buttons are 56 high and in thumb reach, the rest 48, and double-size text fits', async ({
  page,
  server,
  guard,
  night,
}) => {
  await tour({ page, server, guard, night }, async (name, mainButton) => {
    expect.soft(await smallTargets(page), name).toEqual([]);
    expect.soft(await clippedText(page, 2), name).toEqual([]);
    if (!mainButton) return;
    const { y, height } = await mainButton.boundingBox();
    expect.soft(height, name).toBeGreaterThanOrEqual(56);
    expect.soft(y, name).toBeGreaterThan((page.viewportSize().height * 2) / 3);
  });
});

test('nothing is clipped at 320 px, with double-size text too', async ({
  page,
  server,
  guard,
  night,
}) => {
  await page.setViewportSize({ width: 320, height: 640 });
  await tour({ page, server, guard, night }, async (name) => {
    for (const scale of [1, 2]) {
      expect.soft(await clippedText(page, scale), `${name}, text × ${scale}`).toEqual([]);
    }
  });
});
