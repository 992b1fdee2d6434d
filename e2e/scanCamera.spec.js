import { button, shown, waitForOfflineStart } from '../testkit/browser/browser.js';
import {
  allowCamera,
  denyCamera,
  installCamera,
  lastScan,
  removeLabels,
  scanLabel,
  showLabels,
  waitForLooks,
  waitOutMemory,
} from '../testkit/browser/camera.js';
import {
  CAKE,
  DOUGH,
  goods,
  nightWith,
  openScan,
  ROLLS,
  scanRow,
  driveToFirstStop,
} from '../testkit/browser/firstStop.js';
import { expect, test } from '../testkit/browser/fixtures.js';

const PIE = goods('Lemon pie', '4006381333931', 'box', '1');

test('Acceptance check 7: a code that is not on the order says so and ticks no line', async ({
  page,
  night,
}) => {
  await installCamera(page);
  const published = await night.publish(nightWith([ROLLS, DOUGH, CAKE], [PIE]));
  const { route, stored } = await openScan(page, published);

  await scanLabel(page, '9501101530003');
  await expect(lastScan(page)).toContainText('Not on this order');
  await expect(lastScan(page)).toContainText('No stop ahead has 9501101530003');
  await scanLabel(page, PIE.sku);
  await expect(lastScan(page)).toContainText('Not on this order');
  await expect(lastScan(page)).toContainText(`Ordered by ${route.stops[1].store.name}`);

  for (const line of [ROLLS, DOUGH, CAKE]) {
    await expect(scanRow(page, line)).toContainText('Not checked');
  }
  await expect
    .poll(async () => (await stored()).scans.map((scan) => scan.matchedLineId))
    .toEqual([null, null]);
  expect((await stored()).lines.map((line) => line.scannedQty)).toEqual(['0', '0', '0']);
});

// name, SKU, what is printed, and what that counts on a line of 24 pieces
const SYMBOLOGIES = [
  ['EAN-13', '4006381333931', { bcid: 'ean13', text: '4006381333931' }, 24],
  ['EAN-8', '96385074', { bcid: 'ean8', text: '96385074' }, 24],
  ['UPC-A', '036000291452', { bcid: 'upca', text: '036000291452' }, 24],
  ['UPC-E of a long SKU', '042100005264', { bcid: 'upce', text: '04252614' }, 24],
  ['UPC-E of a short SKU', '01234565', { bcid: 'upce', text: '01234565' }, 24],
  ['Code 128', 'rye-750', { bcid: 'code128', text: 'RYE-750' }, 24],
  ['Code 39', 'bun-39', { bcid: 'code39', text: 'BUN-39' }, 24],
  ['ITF-14', '15400141288763', { bcid: 'itf14', text: '15400141288763' }, 24],
  ['QR', 'Brötchen 7', { bcid: 'qrcode', text: 'Brötchen 7' }, 24],
  ['GS1-128', '9501101530003', { bcid: 'gs1-128', text: '(01)09501101530003(10)A1(30)6' }, 6],
  [
    'GS1 DataMatrix',
    '2900000000018',
    { bcid: 'gs1datamatrix', text: '(01)02900000000018(10)A1(30)8' },
    8,
  ],
  ['DataBar', '4012345000016', { bcid: 'databaromni', text: '(01)04012345000016' }, 24],
  ['DataBar Limited', '4012345000023', { bcid: 'databarlimited', text: '(01)04012345000023' }, 24],
  [
    'DataBar Expanded',
    '4012345000030',
    { bcid: 'databarexpanded', text: '(01)04012345000030(10)A1(30)7' },
    7,
  ],
  [
    'Digital Link',
    '4012345000047',
    { bcid: 'qrcode', text: 'https://example.com/01/04012345000047?30=9' },
    9,
  ],
  ['GS1 QR', '2900000000049', { bcid: 'gs1qrcode', text: '(01)02900000000049(10)A1(30)12' }, 12],
];

test.describe('with the app stored on the phone', () => {
  test.use({ serviceWorkers: 'allow' });

  test.beforeEach(({ page, guard }) => {
    guard.allow(/ERR_(INTERNET_DISCONNECTED|FAILED)/);
    return installCamera(page);
  });

  async function loseServer(page, server) {
    await waitForOfflineStart(page);
    // Playwright's switch does not reach every worker, so the server goes silent as well.
    server.faults.set({ kind: 'offline', path: '/' });
    await page.context().setOffline(true);
  }

  test('every kind of barcode is read through the camera, on a first scan with no network', async ({
    page,
    night,
    server,
  }) => {
    const lines = SYMBOLOGIES.map(([name, sku]) => goods(name, sku, 'piece', '24'));
    await driveToFirstStop(page, await night.publish(nightWith(lines)));
    await loseServer(page, server);
    await page.reload();
    await button(page, 'Scan goods').click();

    for (const [name, , label, count] of SYMBOLOGIES) {
      await scanLabel(page, label);
      await expect(lastScan(page)).toHaveText(`${count} of 24 pieces${name}`);
    }
  });

  test('a page that was loaded past the stored app still finds the reader with no network', async ({
    page,
    night,
    server,
  }) => {
    await driveToFirstStop(page, await night.publish(nightWith([ROLLS])));
    await waitForOfflineStart(page);
    const devTools = await page.context().newCDPSession(page);
    const reloaded = page.waitForEvent('load');
    await devTools.send('Page.reload', { ignoreCache: true });
    await reloaded;
    await button(page, 'Scan goods').waitFor();
    await loseServer(page, server);

    await button(page, 'Scan goods').click();
    await scanLabel(page, ROLLS.sku);
    await expect(lastScan(page)).toContainText('120 of 120 pieces');
  });
});

test('labels held in view count once each, and again after they have left', async ({
  page,
  night,
}) => {
  await installCamera(page);
  const croissants = goods('Croissants', 'CRO-20', 'box', '3');
  await openScan(page, await night.publish(nightWith([CAKE, croissants])));

  for (const count of [1, 2]) {
    await showLabels(page, CAKE.sku, croissants.sku);
    await waitOutMemory(page);
    await expect(scanRow(page, CAKE)).toContainText(`${count} of 3 boxes`);
    await expect(scanRow(page, croissants)).toContainText(`${count} of 3 boxes`);
    await removeLabels(page);
  }
});

test('a label that still lies under the camera is not counted again when Scan reopens', async ({
  page,
  night,
}) => {
  await installCamera(page);
  await openScan(page, await night.publish(nightWith([CAKE])));
  await showLabels(page, CAKE.sku);
  await expect(lastScan(page)).toContainText('1 of 3 boxes');
  await button(page, 'Back').click();
  await button(page, 'Scan goods').click();
  await waitOutMemory(page);
  await expect(lastScan(page)).toContainText('1 of 3 boxes');
  await removeLabels(page);
  await scanLabel(page, CAKE.sku);
  await expect(lastScan(page)).toContainText('2 of 3 boxes');
});

test('a label that the camera sees but the screen does not show is not counted', async ({
  page,
  night,
}) => {
  await installCamera(page);
  await openScan(page, await night.publish(nightWith([CAKE])));
  await showLabels(page, { text: CAKE.sku, offset: 430 });
  await waitForLooks(page, 10);
  await expect(lastScan(page)).toContainText('Scan a label');
  await scanLabel(page, { text: CAKE.sku, offset: 200 });
  await expect(lastScan(page)).toContainText('1 of 3 boxes');
});

test('GS1 weights add up exactly, and a label too many can be undone', async ({ page, night }) => {
  await installCamera(page);
  const { stored } = await openScan(page, await night.publish(nightWith([DOUGH])));
  const weighing = (grams) => ({ bcid: 'gs1-128', text: `(01)0${DOUGH.sku}(3103)00${grams}` });

  await scanLabel(page, weighing(2350));
  await scanLabel(page, weighing(2650));
  await expect(lastScan(page)).toContainText('5 of 5 kg');
  await scanLabel(page, weighing(1200));
  await expect(lastScan(page)).toContainText('Too many');
  await expect(scanRow(page, DOUGH)).toContainText('1.2 kg too many');
  await button(page, 'Undo').click();

  await expect(scanRow(page, DOUGH)).toContainText('5 of 5 kg');
  await expect
    .poll(async () => (await stored()).scans.map((scan) => scan.undone))
    .toEqual([false, false, true]);
});

test('the torch switches, and the camera is off while another screen is in front', async ({
  page,
  night,
}) => {
  await installCamera(page);
  await openScan(page, await night.publish(nightWith([ROLLS])));
  const camera = () =>
    page.evaluate(() => ({
      torch: window.testCamera.torch,
      running: window.testCamera.tracks.filter((track) => track.readyState === 'live').length,
    }));

  await page.getByRole('switch', { name: 'Torch' }).click();
  await expect.poll(camera).toEqual({ torch: true, running: 1 });
  await button(page, 'Report problem').click();
  await expect.poll(camera).toMatchObject({ running: 0 });
  await button(page, 'Back').click();
  await scanLabel(page, ROLLS.sku);
  await button(page, 'Continue to proof').click();
  await expect.poll(camera).toMatchObject({ running: 0 });
});

test('with the camera denied a line is ticked with a reason, and scanning starts once it is allowed', async ({
  page,
  night,
}) => {
  await denyCamera(page);
  const { stored } = await openScan(page, await night.publish(nightWith([ROLLS, CAKE])));
  await expect(shown(page, "Allow it in the browser's settings")).toBeVisible();

  await scanRow(page, CAKE).click();
  await button(page, 'No camera').click();
  await expect(scanRow(page, CAKE)).toContainText('3 of 3 boxesTicked by hand');
  await expect
    .poll(async () => (await stored()).scans)
    .toMatchObject([{ manual: true, reason: 'No camera', quantity: '3' }]);

  await allowCamera(page);
  await button(page, 'Try again').click();
  await scanLabel(page, ROLLS.sku);
  await expect(scanRow(page, ROLLS)).toContainText('120 of 120 piecesScanned');
});

test('a barcode reader that did not load says so, and loads on the next try', async ({
  browser,
  night,
  server,
}) => {
  // Unguarded, since the reader logs its own failure, and without the offline copy.
  const page = await browser.newPage({ serviceWorkers: 'block' });
  await installCamera(page);
  server.faults.set({ kind: 'offline', path: /\.wasm$/ });
  await openScan(page, await night.publish(nightWith([ROLLS])));
  await expect(shown(page, 'The barcode reader could not be loaded')).toBeVisible();

  server.faults.clear();
  await button(page, 'Try again').click();
  await scanLabel(page, ROLLS.sku);
  await expect(lastScan(page)).toContainText('120 of 120 pieces');
  await page.close();
});
