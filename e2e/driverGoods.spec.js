import { formatQuantity } from '#domain/goods/quantities';
import { button, shown } from '../testkit/browser/browser.js';
import { installCamera } from '../testkit/browser/camera.js';
import { addPhoto, sign, takePhoto, thumbnails } from '../testkit/browser/door.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, isFragile, isPlain, test } from '../testkit/browser/driverFixtures.js';

const { choice, confirmDelivery, fillProof, storedStop, tickGoods } = driver;
const lineOn = (page, line) => page.getByRole('button', { name: line.name });
const openExceptions = async (office) => (await office.get('/exceptions?status=open')).items;

test('Acceptance check 10: damaged goods need a photo; the stop then shows "exception"', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(isFragile);
  await button(page, 'Report problem').click();
  await choice(page, 'Damaged goods').click();
  await button(page, 'Send report').click();
  await expect(page.getByRole('alert')).toHaveText('A photo is required for damaged goods');
  expect(await openExceptions(published.office)).toEqual([]);

  await addPhoto(page);
  await button(page, 'Send report').click();
  await expect(shown(page, 'Exception', { exact: true })).toBeVisible();
  await expect
    .poll(() => openExceptions(published.office))
    .toMatchObject([
      { stopId: stop.id, type: 'damaged', stopStatus: 'exception', photoStored: true },
    ]);

  await test.step('the rest is delivered, with that photo attached', async () => {
    await tickGoods(page);
    await expect(thumbnails(page)).toHaveCount(1);
    await button(page, 'Damaged').click();
    await button(page, 'Save').click();
    await fillProof(page);
    await confirmDelivery(page);
    const { pod, problems } = await storedStop(published.office, stop);
    expect(pod.photoKeys).toEqual([problems[0].photoKey]);
    expect((await published.office.get(`/orders/${stop.orderId}`)).status).toBe('partial');
  });
});

test('damage entered on the proof is photographed and reported in one tap, and voids the signature', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(isFragile);
  const cake = stop.lines.find((line) => line.fragile);
  await tickGoods(page);
  await fillProof(page);
  await driver.toDriversStep(page);
  await button(page, 'Damaged').click();
  await page.getByLabel('Damaged', { exact: true }).fill('0,5');
  await expect(shown(page, 'Whole number required')).toBeVisible();
  await expect(button(page, 'Save')).toBeDisabled();
  await page.getByLabel('Damaged', { exact: true }).fill('1');
  await button(page, 'Save').click();
  await expect(lineOn(page, cake)).toContainText(
    `${formatQuantity(cake.quantity, 'box')} ordered · 1 box damaged`,
  );

  await takePhoto(page, button(page, 'Photograph and report the damage'));
  await expect(shown(page, 'Damage reported, with its photo')).toBeVisible();
  await driver.toSignature(page);
  await button(page, 'Confirm delivery').click();
  await expect(shown(page, 'The delivery changed after signing. Sign again.')).toBeInViewport();
  await sign(page);
  await confirmDelivery(page);

  const { pod, lines, problems } = await storedStop(published.office, stop);
  expect(lines.find(({ id }) => id === cake.id)).toMatchObject({ shortQty: '0', damagedQty: '1' });
  expect(problems).toMatchObject([
    { photoKey: pod.photoKeys[0], note: expect.stringContaining(cake.name) },
  ]);
});

test('the loading list runs last stop first, and its shortage is filled in on the proof', async ({
  page,
  server,
  published,
}) => {
  await installCamera(page);
  const { stops } = await driver.signInAsDriver(page, published);
  const last = stops.at(-1);
  const line = last.lines.find(({ quantity }) => Number(quantity) >= 1);
  await button(page, 'Loading list').click();
  await expect(page.getByRole('checkbox').first()).toContainText(last.store.name);
  await expect(page.getByRole('checkbox').nth(1)).toContainText(stops.at(-2).store.name);
  await expect(shown(page, 'Load on top').first()).toBeVisible();

  await lineOn(page, line).first().click();
  await button(page, 'Short: one more').click();
  await button(page, 'Save').click();
  await page.getByRole('checkbox').first().click();
  await expect(shown(page, '1 of 6 stops loaded')).toBeVisible();
  await choice(page, 'Totals').click();
  await expect(shown(page, `${formatQuantity(1, line.unitType)} short at loading`)).toBeVisible();
  await button(page, 'Start route').click();
  await expect(shown(page, 'Nothing loaded for 5 stops')).toBeVisible();
  await button(page, 'Start anyway').click();
  await button(page, 'Open stop').waitFor();

  await page.goto(driver.stopAddress(server, last));
  await tickGoods(page);
  await expect(lineOn(page, line)).toContainText(`${formatQuantity(1, line.unitType)} short`);
  await fillProof(page);
  await confirmDelivery(page);
  const { lines } = await storedStop(published.office, last);
  expect(lines.map(({ shortQty }) => shortQty)).toEqual(
    last.lines.map((one) => (one === line ? '1' : '0')),
  );
});

test('unchecked lines are asked about once, and are not short', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(isPlain);
  await button(page, 'Arrived').click();
  await button(page, 'Take proof').click();
  await button(page, 'To signature').click();
  await expect(driver.heading(page, '3 lines not checked')).toBeVisible();
  await button(page, 'Go on anyway').click();
  await driver.heading(page, 'Signature').waitFor();
  await driver.toDriversStep(page);
  await fillProof(page);
  await confirmDelivery(page);

  const { pod } = await storedStop(published.office, stop);
  expect(pod.lines).toMatchObject(stop.lines.map(() => ({ check: 'unchecked', shortQty: '0' })));
});

test("a key drop needs a photo and is signed in the driver's name", async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(({ store }) => store.keyDrop);
  await tickGoods(page);
  await choice(page, 'Left unattended').click();
  await expect(driver.proofButton(page)).toHaveText(/take photo$/i);
  await takePhoto(page, driver.proofButton(page));
  await sign(page);
  await confirmDelivery(page);

  const { pod } = await storedStop(published.office, stop);
  expect(pod).toMatchObject({ unattended: true, recipientName: 'Driver 1' });
});
