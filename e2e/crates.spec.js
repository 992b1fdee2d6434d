import { crateCode } from '#domain/goods/crates';
import { addDays } from '#domain/time/clock';
import { shopName } from '#domain/text/shops';
import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import { installCamera, keyIn, lastScan, scanLabel } from '../testkit/browser/camera.js';
import * as driver from '../testkit/browser/driver.js';
import { DOUGH, nightWith, ROLLS, scanRow } from '../testkit/browser/firstStop.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { loseSignal, NO_SIGNAL, regainSignal } from '../testkit/browser/offline.js';
import { printedLabels } from '../testkit/printed.js';

test.use({ serviceWorkers: 'allow' });

test('printed labels load the van and catch a wrong crate at the door, with no signal', async ({
  page,
  night,
  guard,
}) => {
  test.slow();
  guard.allow(NO_SIGNAL);
  await installCamera(page);
  // The first two shops order the same goods, three crates each.
  const goods = [{ ...ROLLS, unitVolumeL: '1.2' }, DOUGH];
  const published = await night.publish(nightWith(goods, goods, [DOUGH]));
  const { office } = published;
  const { id, date, stops } = await driver.signInAsDriver(page, published);
  const [first, second] = stops;
  const labels = await printedLabels(await office.get(`/routes/${id}/labels`));
  const [own, [wrong]] = [labels.slice(0, 3), labels.slice(3)];
  const stray = (day) => ({
    bcid: 'qrcode',
    text: crateCode({ orderId: 'other', date: day, number: 1 }),
  });
  await loseSignal(page);

  await button(page, 'Loading list').click();
  await button(page, 'Scan crates').click();
  for (const label of [wrong, ...own]) await scanLabel(page, label);
  await expect(lastScan(page)).toContainText(`${shopName(first.store)} · 3 crates on the van`);
  await scanLabel(page, stray(date));
  await expect(lastScan(page)).toContainText("Another van's crate");
  await scanLabel(page, stray(addDays(date, -1)));
  await expect(lastScan(page)).toContainText("Another day's crate");
  await button(page, 'Show list').click();
  await button(page, 'Start route').click();
  await expect(shown(page, 'Nothing loaded for 1 stop')).toBeVisible();
  await button(page, 'Start anyway').click();

  await driver.openStop(page, first);
  await button(page, 'Scan goods').click();
  await scanLabel(page, wrong);
  await expect(lastScan(page)).toContainText(`This is for stop 2, ${shopName(second.store)}`);
  for (const label of [own[0], own[2]]) await scanLabel(page, label);
  await expect(lastScan(page)).toContainText('2 of 3 crates');
  await button(page, 'Continue to proof').click();
  await expect(shown(page, 'Still on the van: crate 2')).toBeVisible();

  await button(page, 'Back').click();
  await button(page, 'Scan goods').click();
  await scanLabel(page, own[1]);
  await driver.fillProof(page);
  await driver.confirmDelivery(page);
  await regainSignal(page);
  const { pod } = await driver.storedStop(office, first);
  expect(pod.lines.map(({ check }) => check)).toEqual(['crate', 'crate']);
  expect(pod.crates).toEqual([1, 2, 3].map((number) => ({ number, isChecked: true })));
});

test('"All missing" at the dock shows in the office, and on a second phone', async ({
  page,
  night,
  newDevice,
}) => {
  const published = await night.publish(nightWith([ROLLS, DOUGH]));
  const [desk, second] = [await newDevice(DESKTOP), await newDevice(PHONE)];
  await signIn(desk, published.office);
  await driver.signInAsDriver(page, published);
  await button(page, 'Loading list').click();
  await page.getByRole('button', { name: ROLLS.name }).click();
  await button(page, 'All missing').click();

  await expect(shown(desk, 'Short at loading').first()).toBeVisible();
  await expect(shown(desk, 'Kaiser roll: 120 pieces short of 120 ordered')).toBeVisible();
  await driver.signInAsDriver(second, published);
  await button(second, 'Loading list').click();
  await expect(shown(second, '120 pieces short at loading')).toBeVisible();
});

test('one screen checks both orders of a shop, and what was ordered after loading', async ({
  page,
  night,
}) => {
  await installCamera(page);
  const entered = nightWith([ROLLS], [DOUGH]);
  entered.orders[1] = { ...entered.orders[1], storeCode: entered.orders[0].storeCode, type: 'B' };
  const published = await night.publish(entered);
  const { date, stops } = await driver.signInAsDriver(page, published);
  const codes = stops.map(({ orderId }) => crateCode({ orderId, date, number: 1 }));
  await button(page, 'Loading list').click();
  await expect(shown(page, '0 of 2 stops loaded')).toBeVisible();
  await keyIn(page, ...codes);
  await expect(shown(page, '2 of 2 stops loaded')).toBeVisible();

  const raised = stops.find(({ lines }) => lines[0].sku === ROLLS.sku);
  const lines = [{ productId: raised.lines[0].productId, quantity: 140 }];
  await published.office.patch(`/orders/${raised.orderId}`, { lines });
  await page.reload();
  await expect(shown(page, 'More was ordered after you loaded')).toBeVisible();

  await page.goto(page.url().replace(/loading$/, `stops/${stops[1].id}/scan`));
  await expect(lastScan(page)).toContainText('Scan 2 crates');
  await keyIn(page, ...codes);
  await expect(lastScan(page)).toContainText('2 of 2 cratesStill to check: Kaiser roll');
  await expect(scanRow(page, DOUGH)).toContainText('Checked by crate label');
});
