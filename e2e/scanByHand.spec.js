import { button, shown } from '../testkit/browser/browser.js';
import { installCamera, keyIn, lastScan, waitForLooks } from '../testkit/browser/camera.js';
import { openStop, signInAsDriver, startRoute } from '../testkit/browser/driver.js';
import {
  CAKE,
  DOUGH,
  goods,
  nightWith,
  openScan,
  ROLLS,
  scanRow,
} from '../testkit/browser/firstStop.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { accessibilityFaults } from '../testkit/browser/layoutChecks.js';

test.beforeEach(({ page }) => installCamera(page));

test('a keyboard scanner counts every code of a burst, and presses no button', async ({
  page,
  night,
}) => {
  const trays = goods('Tray', 'TRAY 1', 'box', '20');
  const { stored } = await openScan(page, await night.publish(nightWith([trays, ROLLS, DOUGH])));
  await keyIn(page, 'unknown');
  // Undo now has the focus, as the last button tapped does.
  await keyIn(page, 'other');
  await expect(lastScan(page)).toContainText('other');
  await button(page, 'Undo').click();

  await keyIn(page, ...Array(20).fill(trays.sku), ROLLS.sku, ROLLS.sku);
  await page.keyboard.type(`]C1010${DOUGH.sku}10LOT`);
  await page.keyboard.press('Control+]');
  await page.keyboard.type('3103002350');
  await page.keyboard.press('Tab');

  await expect(lastScan(page)).toContainText('2.35 of 5 kg');
  await expect(scanRow(page, trays)).toContainText('20 of 20 boxes');
  await expect(scanRow(page, ROLLS)).toContainText('120 of 120 piecesScannedScanned again');
  await expect.poll(async () => (await stored()).scans.length).toBe(25);
});

test('a scanner may type the separator as Alt+029, and US keys on a French phone', async ({
  page,
  night,
}) => {
  await openScan(page, await night.publish(nightWith([ROLLS, DOUGH])));
  await page.keyboard.type(`010${DOUGH.sku}10LOT`);
  await page.keyboard.down('Alt');
  for (const digit of '029') await page.keyboard.press(`Numpad${digit}`);
  await page.keyboard.up('Alt');
  await keyIn(page, '3103002350');
  await expect(lastScan(page)).toContainText('2.35 of 5 kg');

  // Playwright's keyboard has the US layout only.
  await page.evaluate((sku) => {
    for (const key of [...[...sku].map((digit) => `à&é"'(-è_ç`[digit]), 'Enter'])
      document.body.dispatchEvent(new KeyboardEvent('keydown', { key, bubbles: true }));
  }, ROLLS.sku);
  await expect(lastScan(page)).toContainText('120 of 120 pieces');
});

test('a correction survives a restart while typed, and a double tap on Undo takes back only it', async ({
  page,
  night,
}) => {
  const { stored } = await openScan(page, await night.publish(nightWith([ROLLS])));
  await keyIn(page, ROLLS.sku);
  await expect(lastScan(page)).toContainText('120 of 120 pieces');
  await scanRow(page, ROLLS).click();
  await page.getByLabel('Amount', { exact: true }).fill('45');
  // Typed text is stored a moment behind the keys.
  await waitForLooks(page, 10);
  await page.reload();
  await button(page, 'Save amount').click();
  await expect(lastScan(page)).toContainText('45 of 120 pieces');

  await button(page, 'Undo').dblclick({ delay: 80 });
  await expect
    .poll(async () => (await stored()).scans.map((scan) => scan.undone))
    .toEqual([false, true]);
  await expect(lastScan(page)).toContainText('120 of 120 pieces');
});

test('a typed code fills a line in, its amount can be corrected, and the proof shows it short', async ({
  page,
  night,
}) => {
  await openScan(page, await night.publish(nightWith([DOUGH])));
  await button(page, 'Type a code').click();
  await button(page, 'Check code').click();
  await expect(shown(page, 'Type the code under the bars')).toBeVisible();
  await page.getByLabel('Code', { exact: true }).fill('2 900000 000063');
  await page.keyboard.press('Enter');
  await expect(lastScan(page)).toContainText('5 of 5 kg');

  await scanRow(page, DOUGH).click();
  await page.getByLabel('Amount', { exact: true }).fill('45');
  await button(page, 'Save amount').click();
  await expect(shown(page, 'The order is for 5 kg')).toBeVisible();
  await page.getByLabel('Amount', { exact: true }).fill('4,5');
  await button(page, 'Save amount').click();
  await expect(scanRow(page, DOUGH)).toContainText('4.5 of 5 kgScanned');

  await page.reload();
  await expect(scanRow(page, DOUGH)).toContainText('4.5 of 5 kgScanned');
  await button(page, 'Continue to proof').click();
  await expect(shown(page, /0\.5.*short|short.*0\.5/i).first()).toBeVisible();
});

test('Tick the rest takes one reason, and one Undo takes it back', async ({ page, night }) => {
  await openScan(page, await night.publish(nightWith([ROLLS, DOUGH, CAKE])));
  await expect(
    page.getByRole('group', { name: 'Lines' }).getByRole('button').first(),
  ).toContainText(/Cream cake.*Fragile/);
  await keyIn(page, CAKE.sku);
  await expect(lastScan(page)).toHaveText('1 of 3 boxesFragile · Cream cake');

  await button(page, 'Tick the rest').click();
  await expect(shown(page, 'Cream cake: 2 boxes more')).toBeVisible();
  await button(page, 'No label').click();
  await expect(shown(page, '3 of 3 done')).toBeVisible();
  await expect(button(page, 'Tick the rest')).toBeHidden();

  await button(page, 'Undo').click();
  await expect(shown(page, '0 of 3 done')).toBeVisible();
  await expect(scanRow(page, CAKE)).toContainText('1 of 3 boxesScanned');
});

test('a shortage entered when loading is left out of what a scan fills in', async ({
  page,
  night,
}) => {
  const route = await signInAsDriver(page, await night.publish(nightWith([ROLLS])));
  await button(page, 'Loading list').click();
  await page.getByRole('button', { name: ROLLS.name }).click();
  await page.getByLabel('Short', { exact: true }).fill('20');
  await button(page, 'Save').click();
  await button(page, 'Back').click();
  await startRoute(page);
  await openStop(page, route.stops[0]);
  await button(page, 'Scan goods').click();
  await expect(scanRow(page, ROLLS)).toContainText('20 pieces short at loading');

  await keyIn(page, ROLLS.sku);
  await expect(lastScan(page)).toContainText('100 of 120 pieces');
  await expect(shown(page, '1 of 1 done')).toBeVisible();
});

test('an order of 60 lines draws a few at a time, and all of them can be scanned', async ({
  page,
  night,
}) => {
  const lines = Array.from({ length: 60 }, (_, at) => goods(`Loaf ${at}`, `L-${at}`, 'piece', '4'));
  await openScan(page, await night.publish(nightWith(lines)));
  expect(await scanRow(page, { name: 'Loaf' }).count()).toBeLessThan(30);
  // In bursts, so that no one wait depends on the machine's speed.
  let scanned = 0;
  for (const upTo of [10, 20, 30, 40, 50, 59]) {
    await keyIn(page, ...lines.slice(scanned, upTo).map(({ sku }) => sku));
    await expect(shown(page, `${upTo} of 60 done`)).toBeVisible();
    scanned = upTo;
  }
  await expect(scanRow(page, lines.at(-1))).toBeInViewport();
});

test('a scan that the phone cannot store is shown as not counted', async ({ page, night }) => {
  const { stored } = await openScan(page, await night.publish(nightWith([CAKE])));
  // Scan opens while the arrival is still being saved.
  await expect.poll(stored).toMatchObject({ status: 'arrived' });
  await page.evaluate(() => {
    const { put } = IDBObjectStore.prototype;
    window.freeSpace = () => (IDBObjectStore.prototype.put = put);
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('The disk is full', 'QuotaExceededError');
    };
  });
  await keyIn(page, CAKE.sku);
  await expect(page.getByRole('alert')).toContainText(/Not counted.*Free some space/);
  await expect(scanRow(page, CAKE)).toContainText('0 of 3 boxes');

  await page.evaluate(() => window.freeSpace());
  await keyIn(page, CAKE.sku);
  await expect(scanRow(page, CAKE)).toContainText('1 of 3 boxes');
  await button(page, 'Dismiss').click();
  await expect(page.getByRole('alert')).toBeHidden();
});

for (const colorScheme of ['light', 'dark']) {
  test(`axe-core passes each result and dialog of Scan, ${colorScheme}`, async ({
    page,
    night,
  }) => {
    await page.emulateMedia({ colorScheme });
    await openScan(page, await night.publish(nightWith([ROLLS, DOUGH, CAKE])));
    const audit = async () => expect(await accessibilityFaults(page)).toEqual([]);

    await audit();
    for (const [code, result] of [
      [CAKE.sku, 'Fragile'],
      [ROLLS.sku, '120 of 120'],
      [ROLLS.sku, 'Already counted'],
      ['unknown', 'Not on this order'],
    ]) {
      await keyIn(page, code);
      await expect(lastScan(page)).toContainText(result);
      await audit();
    }
    for (const opener of [
      scanRow(page, CAKE),
      button(page, 'Tick the rest'),
      button(page, 'Type a code'),
    ]) {
      await opener.click();
      await button(page, 'Cancel').waitFor();
      await audit();
      await button(page, 'Cancel').click();
    }
  });
}
