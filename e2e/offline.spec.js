import { shopName } from '#domain/text/shops';
import { chromium } from '@playwright/test';
import {
  button,
  DESKTOP,
  field,
  LAUNCH_OPTIONS,
  PHONE,
  shown,
  signIn,
} from '../testkit/browser/browser.js';
import { inkReach, thumbnails } from '../testkit/browser/door.js';
import { confirmDelivery, deliverStop, fillProof, heading } from '../testkit/browser/driver.js';
import {
  openStop,
  stopRow,
  tickGoods,
  toDriversStep,
  toSignature,
} from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { expectAllUploaded, loseSignal, NO_SIGNAL, openTab } from '../testkit/browser/offline.js';
import { openToday, regainSignal, setOut } from '../testkit/browser/offline.js';

test.use({ serviceWorkers: 'allow' });

test.beforeEach(({ guard }) => guard.allow(NO_SIGNAL));

const isUploaded = async (served, index = 0) => (await served()).stops[index].pod?.uploaded;

test('Acceptance check 9: a proof with 2 photos made in airplane mode uploads on reconnect', async ({
  page,
  night,
  newDevice,
}) => {
  const { route, office, served } = await setOut(page, night);
  const [stop] = route.stops;
  await expect(shown(page, 'Route saved on this phone')).toBeVisible();
  await loseSignal(page);
  await openStop(page, stop);
  await deliverStop(page, stop, { photos: 2 });

  await openToday(page);
  await expect(stopRow(page, stop)).toContainText('Pending upload');
  await shown(page, /^Waiting to upload: 1 proof/).click();
  await expect(shown(page, '0 of 3 images uploaded')).toBeVisible();
  expect((await served()).stops[0].pod).toBeNull();

  await regainSignal(page);
  await expect(heading(page, 'Everything is uploaded')).toBeVisible();
  await openTab(page, 'Today');
  await expect(stopRow(page, stop)).not.toContainText('Pending upload');

  const desk = await newDevice(DESKTOP);
  await signIn(desk, office, `routes/${route.id}`);
  for (const name of ['Signature', 'Photo 1', 'Photo 2']) {
    const image = button(desk, `${name} at ${shopName(stop.store)}`).locator('img');
    await expect.poll(() => image.evaluate((img) => img.naturalWidth)).toBeGreaterThan(0);
  }
});

test('a half-made proof survives the page being closed offline', async ({ page, night }) => {
  const { route, served } = await setOut(page, night);
  const [stop] = route.stops;
  await loseSignal(page);
  await openStop(page, stop);
  await tickGoods(page);
  await fillProof(page, { recipient: 'Żaneta 李', photos: 1 });

  const reopened = await page.context().newPage();
  await reopened.goto(page.url());
  await expect.poll(() => inkReach(reopened)).toBeGreaterThan(0);
  await page.close();
  await reopened.reload();
  await toDriversStep(reopened);
  await expect(thumbnails(reopened)).toHaveCount(1);
  await toSignature(reopened);
  await expect(field(reopened, "Recipient's name")).toHaveValue('Żaneta 李');
  await confirmDelivery(reopened);

  await regainSignal(reopened);
  await expect.poll(() => isUploaded(served)).toBe(true);
  expect((await served()).stops[0].pod.photoKeys).toHaveLength(1);
});

test('a proof that the phone cannot store stays on screen', async ({ page, night }) => {
  const { route, served } = await setOut(page, night);
  const [stop] = route.stops;
  await openStop(page, stop);
  await tickGoods(page);
  await fillProof(page);
  const fullDisk = await page.evaluateHandle(() => {
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('The disk is full', 'QuotaExceededError');
    };
    return { free: () => (IDBObjectStore.prototype.put = put) };
  });
  await button(page, 'Confirm delivery').click();
  await expect(shown(page, /^Not saved: /)).toBeVisible();
  await expect(heading(page, 'Signature')).toBeVisible();

  await fullDisk.evaluate((disk) => void disk.free());
  await confirmDelivery(page);
  await expect.poll(() => isUploaded(served)).toBe(true);
});

test('a refused proof stays with its reason until the driver removes it', async ({
  page,
  night,
}) => {
  const { route } = await setOut(page, night);
  const [stop] = route.stops;
  await loseSignal(page);
  await openStop(page, stop);
  await deliverStop(page, stop);
  // The phone refuses all that the server would, so the proof is spoilt on its way.
  await page.route('**/events', (call) =>
    call.continue({ postData: call.request().postData().replace('"Ana Berg"', '""') }),
  );
  await regainSignal(page);
  await openToday(page);
  await expect(stopRow(page, stop)).toContainText('Upload refused');
  await shown(page, '1 upload needs your attention').click();
  await expect(shown(page, /name is required/)).toBeVisible();

  await button(page, 'Remove').click();
  await button(page.getByRole('dialog'), 'Remove').click();
  await expect(heading(page, 'Everything is uploaded')).toBeVisible();
});

test('a tab that fell asleep holding the locks keeps no proof from being saved or sent', async ({
  page,
  night,
}) => {
  const { route, driver, served } = await setOut(page, night);
  const names = [`queue/1/${driver.user.id}/`, `send/${driver.user.id}/events`];
  const holding = await page.evaluateHandle(async (locks) => {
    const stolen = [];
    for (const name of locks) {
      await new Promise((onHeld) => {
        const holdForEver = () => new Promise(() => onHeld());
        navigator.locks.request(name, holdForEver).catch(() => stolen.push(name));
      });
    }
    return stolen;
  }, names);
  await openStop(page, route.stops[0]);
  await deliverStop(page, route.stops[0]);
  await expect.poll(() => isUploaded(served)).toBe(true);
  expect(await holding.jsonValue()).toEqual(names);
});

async function deliverInTwoTabs(page, night) {
  const { route, served } = await setOut(page, night);
  const tabs = [page, await page.context().newPage()];
  await tabs[1].goto(page.url());
  await tabs[1].getByTestId('next-stop').waitFor();
  await page.context().route(/\/(events|media)$/, (call) => call.abort());
  for (const [index, tab] of tabs.entries()) {
    await tab.bringToFront();
    await openStop(tab, route.stops[index]);
    await deliverStop(tab, route.stops[index]);
    if (index === 0) await expect(stopRow(tabs[1], route.stops[0])).toContainText('Pending upload');
  }
  for (const tab of tabs) await openToday(tab);
  for (const tab of tabs) await expect(shown(tab, /^Waiting to upload: 2 proofs/)).toBeVisible();

  await page.context().unrouteAll();
  await Promise.all(tabs.map((tab) => tab.evaluate(() => dispatchEvent(new Event('online')))));
  for (const tab of tabs) await expectAllUploaded(tab);
  for (const { pods, scans, lines } of (await served()).stops.slice(0, 2)) {
    expect(pods.map((pod) => pod.uploaded)).toEqual([true]);
    expect(scans).toHaveLength(lines.length);
  }
}

test('two tabs that send at once lose and double nothing', ({ page, night }) =>
  deliverInTwoTabs(page, night));

test('two tabs also work on an insecure address, which has no Web Locks', async ({ night }) => {
  const args = [...LAUNCH_OPTIONS.args, '--host-resolver-rules=MAP bakery.test 127.0.0.1'];
  const browser = await chromium.launch({ ...LAUNCH_OPTIONS, args });
  const page = await (await browser.newContext(PHONE)).newPage();
  const errors = [];
  page.context().on('weberror', (error) => errors.push(error.error().stack));
  async function publish(content) {
    const published = await night.publish(content);
    const appUrl = published.office.url.replace('127.0.0.1', 'bakery.test');
    return { ...published, driverOf: (route) => ({ ...published.driverOf(route), appUrl }) };
  }
  try {
    await deliverInTwoTabs(page, { publish });
    expect(await page.evaluate(() => [isSecureContext, 'locks' in navigator])).toEqual([
      false,
      false,
    ]);
    expect(errors).toEqual([]);
  } finally {
    await browser.close();
  }
});
