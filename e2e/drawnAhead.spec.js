// The browser draws the next screens before they are opened. They must wait, and not go stale.
import sharp from 'sharp';
import { button, field, shown } from '../testkit/browser/browser.js';
import { installCamera, keyIn, lastScan } from '../testkit/browser/camera.js';
import { drawStroke, inkReach, readQueueStore, sign } from '../testkit/browser/door.js';
import * as driver from '../testkit/browser/driver.js';
import { CAKE, driveToFirstStop, nightWith, ROLLS, scanRow } from '../testkit/browser/firstStop.js';
import { expect, test } from '../testkit/browser/fixtures.js';

const drawnAhead = (page, text) =>
  page.getByText(text, { exact: true }).filter({ visible: false }).waitFor({ state: 'attached' });

const liveCameras = (page) =>
  page.evaluate(() => window.testCamera.tracks.filter((one) => one.readyState === 'live').length);

const storedImages = (page) =>
  page.evaluate(readQueueStore, { store: 'images', method: 'getAllKeys' });

async function fingerOn(page) {
  const devTools = await page.context().newCDPSession(page);
  return (type, ...touchPoints) => devTools.send('Input.dispatchTouchEvent', { type, touchPoints });
}

async function setOut(page, night, content = nightWith([ROLLS], [CAKE])) {
  const published = await night.publish(content);
  await installCamera(page);
  return { ...published, ...(await driveToFirstStop(page, published)) };
}

test('a screen takes no camera, key, dialog or focus until it shows, and starts afresh each time', async ({
  page,
  night,
}) => {
  const { stored } = await setOut(page, night);
  await drawnAhead(page, 'Continue to proof');
  await keyIn(page, ROLLS.sku);
  expect(await liveCameras(page)).toBe(0);
  expect(await stored()).toMatchObject({ status: 'pending', scans: [] });

  await button(page, 'Scan goods').tap();
  await expect.poll(() => liveCameras(page)).toBe(1);
  await expect(page).toHaveTitle('Scan goods · Bakery Delivery');
  await expect(lastScan(page)).toContainText('Scan a label');
  await button(page, 'Tick the rest').tap();
  await page.goBack();
  await drawnAhead(page, 'Continue to proof');
  expect(await liveCameras(page)).toBe(0);
  await button(page, 'Scan goods').tap();
  await expect(page.getByRole('dialog')).toHaveCount(0);

  // What is typed into a line's dialog is kept, and so is the dialog.
  await scanRow(page, ROLLS).tap();
  await field(page, 'Amount').fill('100');
  await page.goBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await button(page, 'Take proof').tap();
  await drawnAhead(page, 'Confirm delivery');
  await expect(page.getByRole('dialog')).toHaveCount(0);

  // A question does not outlive the screen that asked it.
  await driver.proofButton(page).tap();
  await button(page, 'Go on anyway').waitFor();
  await page.goBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await button(page, 'Take proof').tap();
  await drawnAhead(page, 'Confirm delivery');
  await driver.toSignature(page, 'Go on anyway');
  await expect(field(page, "Recipient's name")).toBeFocused();
});

test("a screen that was drawn before the office's change opens with it", async ({
  page,
  night,
}) => {
  const { office, stop } = await setOut(page, night);
  await drawnAhead(page, 'Proof of delivery');
  const { lines } = await office.get(`/orders/${stop.orderId}`);
  await office.patch(`/orders/${stop.orderId}`, {
    lines: [{ productId: lines[0].productId, quantity: '140' }],
  });
  await page.evaluate(() => window.dispatchEvent(new Event('online')));
  await shown(page, 'The office changed your route').waitFor();
  await button(page, 'Take proof').tap();
  await expect(shown(page, '140 pieces')).toBeVisible();
  await expect(shown(page, '120 pieces')).toHaveCount(0);
});

test('a signature is stored ahead of Confirm, and a stroke after that still counts', async ({
  page,
  night,
}) => {
  const { office, stop } = await setOut(page, night);
  await driver.tickGoods(page);
  await driver.toSignature(page);
  await field(page, "Recipient's name").fill('Ana Berg');
  await sign(page);
  await expect.poll(() => storedImages(page)).toHaveLength(1);
  const [first] = await storedImages(page);
  // Along the bottom, where the flourish does not reach.
  await drawStroke(
    page,
    [0.1, 0.5, 0.9].map((across) => [across, 0.93]),
  );
  await driver.confirmDelivery(page);

  const { pod } = await driver.storedStop(office, stop);
  await expect.poll(() => storedImages(page)).toEqual([pod.signatureKey]);
  expect(pod.signatureKey).not.toBe(first);
  const image = await page.request.get(`${office.url}/media/${pod.signatureKey}`, {
    headers: { authorization: `Bearer ${office.token}` },
  });
  const picture = sharp(await image.body()).greyscale();
  const { data, info } = await picture.raw().toBuffer({ resolveWithObject: true });
  expect(Math.min(...data.subarray(Math.round(0.9 * info.height) * info.width))).toBeLessThan(100);
});

test('a finger that slides off a button of the bar presses nothing, and one that stays presses once', async ({
  page,
  night,
}) => {
  const { office, stop } = await setOut(page, night);
  const touch = await fingerOn(page);
  const { x, y } = await button(page, 'Take proof').boundingBox();
  await touch('touchStart', { x: x + 30, y: y + 20 });
  await touch('touchMove', { x: x + 30, y: y - 60 });
  await touch('touchEnd');

  // A second press would land on "Not here yet".
  await button(page, 'Arrived').tap();
  await button(page, 'Not here yet').waitFor();
  await driver.reportProblem(page, { type: 'Traffic', delay: 10 });
  const { status } = await driver.storedStop(office, stop, ({ problems }) => problems[0]);
  expect(status).toBe('arrived');
});

test("a recipient's pad never shows the driver's ink, and a finger that is still down confirms no second time", async ({
  page,
  night,
}) => {
  const content = nightWith([ROLLS], [ROLLS]);
  for (const store of content.stores) store.keyDrop = true;
  const { office, route, stop } = await setOut(page, night, content);
  await driver.deliverStop(page, stop, { unattended: true, photos: 1 });
  await driver.tickGoods(page);
  await driver.toSignature(page);
  await field(page, "Recipient's name").fill('Ana Berg');
  await drawStroke(page, [
    [0.05, 0.2],
    [0.15, 0.8],
    [0.3, 0.2],
  ]);
  await driver.toDriversStep(page);
  await driver.choice(page, 'Left unattended').click();
  await page.reload();
  await drawnAhead(page, 'Confirm delivery');
  await driver.choice(page, 'In person').click();
  await driver.toSignature(page);
  await expect.poll(() => inkReach(page)).toBeCloseTo(0.3, 1);

  // The second touch of a double tap begins before the proof is saved, and ends after.
  const proofs = new Set();
  page.on('request', (request) => {
    const events = request.url().endsWith('/events') ? request.postDataJSON().events : [];
    for (const { id, type, stopId } of events)
      if (type === 'delivered' && stopId !== stop.id) proofs.add(id);
  });
  const touch = await fingerOn(page);
  await button(page, 'Confirm delivery').hover();
  const { x, y } = await button(page, 'Confirm delivery').boundingBox();
  await touch('touchStart', { x: x + 30, y: y + 20 });
  await button(page, 'Confirm delivery').dispatchEvent('click');
  await page.waitForFunction(() => document.title.startsWith('Route complete'), null, {
    polling: 20,
  });
  await touch('touchEnd');
  await driver.storedStop(office, route.stops[1]);
  await shown(page, 'All uploaded').waitFor();
  expect(proofs.size).toBe(1);
});
