// Taps are counted in the page, so none can hide in a helper. Scans and strokes are not taps.
import { randomUUID } from 'node:crypto';
import { crateCode } from '#domain/goods/crates';
import { button, shown } from '../testkit/browser/browser.js';
import { installCamera, showLabels } from '../testkit/browser/camera.js';
import { photoOfGoods, sign, signaturePad, takePhoto } from '../testkit/browser/door.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/driverFixtures.js';
import { CAKE, DOUGH, driveToFirstStop, nightWith, ROLLS } from '../testkit/browser/firstStop.js';
import { perform, proof, stopEvent } from '../testkit/events.js';

const labelOf = ({ orderId }, { date }) => crateCode({ orderId, date, number: 1 });

/** Each stop has one crate on the van, and yesterday its store had a proof like `lastTime`. */
async function setOut(page, published, lastTime) {
  const [route] = published.routes;
  const client = published.driverOf(route);
  if (lastTime) {
    const [yesterday] = (await driver.publishAgain(published, -1)).routes;
    const { key } = await client.upload(randomUUID(), await photoOfGoods());
    const fields = { signatureKey: key, photoKeys: [key], ...lastTime };
    await perform(client, ...yesterday.stops.map((stop) => proof(stop, fields)));
  }
  const loading = route.stops.map((stop) =>
    stopEvent('crate_loaded', stop, { code: labelOf(stop, route), loaded: true }),
  );
  await perform(client, ...loading);
  await installCamera(page);
  await driveToFirstStop(page, published);
  await page.evaluate(() => {
    window.taps = 0;
    const count = ({ target }) => (window.taps += target.tagName === 'CANVAS' ? 0 : 1);
    window.addEventListener('pointerdown', count, { capture: true });
  });
  return route;
}

const takeCount = (page) => page.evaluate(() => [window.taps, (window.taps = 0)][0]);

async function tap(target) {
  await expect(target).toBeInViewport({ ratio: 1 });
  await target.tap();
}

async function scanCrates(page, route, stops) {
  await tap(button(page, 'Scan goods'));
  for (const stop of stops) {
    await showLabels(page, { text: labelOf(stop, route), bcid: 'qrcode' });
    await driver.storedStop(route.office, stop, ({ scans }) => scans.length > 0);
  }
  await driver.heading(page, 'Proof of delivery').waitFor();
  await showLabels(page);
}

test('a clean labelled stop takes 3 taps and no scrolling: plain, fragile or of two orders', async ({
  page,
  night,
}) => {
  const file = nightWith([ROLLS], [CAKE, ROLLS], [DOUGH]);
  const orders = [...file.orders, { ...file.orders[0], storeCode: file.stores[2].code, type: 'B' }];
  const published = await night.publish({ ...file, orders });
  const { office } = published;
  const route = await setOut(page, published, { recipientName: 'Ana Berg' });
  const [plain, fragile, ...both] = route.stops;

  for (const visit of [[plain], [fragile], both]) {
    await driver.atStop(page, visit[0]);
    await scanCrates(page, { ...route, office }, visit);
    await tap(button(page, visit[0].fragile ? 'All intact, to signature' : 'To signature'));
    await expect(signaturePad(page)).toBeInViewport({ ratio: 1 });
    await expect(shown(page, 'All as ordered')).toBeInViewport();
    await sign(page);
    await tap(button(page, 'Confirm delivery'));
    await signaturePad(page).waitFor({ state: 'hidden' });
    expect(await takeCount(page)).toBe(3);
  }

  const pods = [];
  for (const stop of route.stops) pods.push((await driver.storedStop(office, stop)).pod);
  expect(pods).toMatchObject(
    route.stops.map(({ lines }) => ({
      recipientName: 'Ana Berg',
      lines: lines.map(() => ({ check: 'crate' })),
    })),
  );
  expect(new Set(pods.map(({ signatureKey }) => signatureKey)).size).toBe(3);
});

for (const [history, lastTime, mostTaps] of [
  ['that had one last time', { unattended: true }, 3],
  ['that never had one', null, 4],
]) {
  test(`a fragile key drop takes ${mostTaps} taps at a shop ${history}, with one signature a route`, async ({
    page,
    night,
  }) => {
    const file = nightWith([CAKE, ROLLS], [CAKE]);
    const stores = file.stores.map((store) => ({ ...store, keyDrop: true }));
    const published = await night.publish({ ...file, stores });
    const { office } = published;
    const route = await setOut(page, published, lastTime);

    for (const stop of route.stops) {
      await driver.atStop(page, stop);
      await scanCrates(page, { ...route, office }, [stop]);
      if (!lastTime) await tap(driver.choice(page, 'Left unattended'));
      await takePhoto(page, button(page, 'All intact, take photo'));
      if (stop.seq === 1) await sign(page);
      await tap(button(page, 'Confirm delivery'));
      const { pod } = await driver.storedStop(office, stop);
      expect(pod).toMatchObject({ unattended: true, recipientName: 'Driver 1' });
      expect(pod.photoKeys).toHaveLength(1);
      expect(await takeCount(page)).toBe(mostTaps);
    }
  });
}

test("a stop's buttons keep their places from the road to the proof", async ({ page, night }) => {
  const published = await night.publish(nightWith([ROLLS], [ROLLS]));
  await installCamera(page);
  const { stop } = await driveToFirstStop(page, published);
  async function placesWith(first) {
    const names = [first, 'Take proof', 'Navigate', 'Scan goods'];
    await button(page, first).waitFor();
    return Promise.all(names.map((name) => button(page, name).boundingBox()));
  }
  const onTheRoad = await placesWith('Arrived');
  await button(page, 'Arrived').click();
  expect(await placesWith('Not here yet')).toEqual(onTheRoad);
  await driver.reportProblem(page, { type: 'Other' });
  expect(await placesWith('Next stop')).toEqual(onTheRoad);
  await driver.deliverStop(page, stop);
  await button(page, 'Back').click();
  await driver.openStop(page, stop);
  expect(await placesWith('Next stop')).toEqual(onTheRoad);
});
