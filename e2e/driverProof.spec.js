import { shopName } from '#domain/text/shops';
import { button, DESKTOP, field, shown, signIn } from '../testkit/browser/browser.js';
import { sign, signaturePad } from '../testkit/browser/door.js';
import * as driver from '../testkit/browser/driver.js';
import { expect, isFragile, isPlain, test } from '../testkit/browser/driverFixtures.js';

const { choice, confirmDelivery, fillProof, storedStop, tickGoods, toSignature } = driver;

test('Acceptance check 8: no signature blocks the delivery; signed, the office sees the proof', async ({
  page,
  published,
  driveTo,
  newDevice,
}) => {
  const stop = await driveTo(isPlain);
  await button(page, 'Arrived').click();
  await storedStop(published.office, stop, ({ status }) => status === 'arrived');
  await tickGoods(page);
  await toSignature(page);
  await field(page, "Recipient's name").fill('Żaneta 李');
  await button(page, 'Confirm delivery').click();
  await expect(shown(page, 'A signature is required')).toBeInViewport();
  expect(await storedStop(published.office, stop, Boolean)).toMatchObject({
    status: 'arrived',
    pod: null,
  });

  await sign(page);
  await confirmDelivery(page);
  await button(page, 'Back').click();
  await expect(driver.stopRow(page, stop)).toContainText('Delivered');

  const desk = await newDevice(DESKTOP);
  await signIn(desk, published.office, `routes/${stop.routeId}`);
  const entry = desk.getByRole('group', { name: stop.store.name });
  await expect(entry).toContainText('Delivered');
  await expect(entry).toContainText('Signed by Żaneta 李');
  await expect(button(entry, `Signature at ${shopName(stop.store)}`)).toBeVisible();
});

test('a double tap on Confirm makes one proof and leaves the next stop alone', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(({ seq }) => seq === 1);
  await tickGoods(page);
  await fillProof(page);

  // The worst moments for a second tap: at once, and just as the next stop appears.
  const underFinger = await button(page, 'Confirm delivery').evaluate(async (confirm) => {
    const { right, top, height } = confirm.getBoundingClientRect();
    const [clientX, clientY] = [right - 20, top + height / 2];
    function tap() {
      const under = document.elementFromPoint(clientX, clientY);
      for (const type of ['mousedown', 'mouseup', 'click'])
        under.dispatchEvent(new MouseEvent(type, { bubbles: true, clientX, clientY }));
    }
    tap();
    tap();
    await new Promise((resolve) => {
      const isShown = () => confirm.checkVisibility({ visibilityProperty: true });
      const watcher = new MutationObserver(() => isShown() || resolve());
      watcher.observe(document.body, { attributes: true, subtree: true });
    });
    tap();
    return document.elementsFromPoint(clientX, clientY).find((one) => one.role === 'button')
      .textContent;
  });
  expect(underFinger).toContain('Scan goods');

  const next = published.routes[0].stops[1];
  await driver.atStop(page, next);
  await driver.reportProblem(page, { type: 'Traffic', delay: 10 });
  // Events arrive in order, so anything that the second tap did is there before the report.
  const untouched = await storedStop(published.office, next, ({ problems }) => problems[0]);
  expect(untouched).toMatchObject({ status: 'pending', pods: [] });
  expect((await storedStop(published.office, stop)).pods).toHaveLength(1);
});

test('a GPS call that never answers does not hold up Confirm', async ({
  page,
  published,
  driveTo,
}) => {
  await page.context().grantPermissions(['geolocation']);
  await page.addInitScript(() => {
    navigator.geolocation.getCurrentPosition = () => (window.wasAsked = true);
  });
  const stop = await driveTo(isPlain);
  await page.waitForFunction(() => window.wasAsked);
  await tickGoods(page);
  await fillProof(page);

  // With the page's long timers stopped, waiting for a timeout would be waiting for ever.
  await page.evaluate(() => {
    const schedule = window.setTimeout;
    window.setTimeout = (work, delay, ...rest) =>
      delay > 500 ? 0 : schedule(work, delay, ...rest);
  });
  await confirmDelivery(page);
  await page.reload();
  expect((await storedStop(published.office, stop)).pod).toMatchObject({ lat: null, lng: null });
});

test('the page stays still under a signing finger', async ({ page, driveTo }) => {
  await driveTo(isFragile);
  await tickGoods(page);
  await toSignature(page);
  await signaturePad(page).hover();
  const before = await signaturePad(page).boundingBox();
  const devTools = await page.context().newCDPSession(page);
  const touch = (type, touchPoints) =>
    devTools.send('Input.dispatchTouchEvent', { type, touchPoints });
  const point = (step) => ({ x: before.x + 60 + step * 8, y: before.y + 20 + step * 12 });

  await touch('touchStart', [point(0)]);
  for (let step = 1; step <= 12; step += 1) await touch('touchMove', [point(step)]);
  expect(await signaturePad(page).boundingBox()).toEqual(before);
  await touch('touchEnd', []);
  await button(page, 'Confirm delivery').click();
  await expect(shown(page, "The recipient's name is required")).toBeVisible();
  await expect(shown(page, 'A signature is required')).toBeHidden();
});

test('a half-made proof and a half-made report survive a restart', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(isFragile);
  await tickGoods(page);
  await fillProof(page, { recipient: 'Noor Haddad', photos: 1 });
  await driver.toDriversStep(page);
  await button(page, 'Report problem').click();
  await choice(page, 'Other').click();
  await field(page, 'Note (optional)').fill('Ramp is icy');

  await expect(async () => {
    const restarted = await page.context().newPage();
    await restarted.goto(page.url());
    const note = await field(restarted, 'Note (optional)').inputValue();
    await restarted.close();
    expect(note).toBe('Ramp is icy');
  }).toPass();
  await page.goto(page.url().replace(/problem$/, 'proof'));
  await button(page, 'To signature').click();
  await signaturePad(page).waitFor();
  await confirmDelivery(page);
  const { pod } = await storedStop(published.office, stop);
  expect(pod).toMatchObject({ recipientName: 'Noor Haddad', photoKeys: [expect.any(String)] });
});

test('a proof that cannot be saved says so and stays, and goes through once there is room', async ({
  page,
  published,
  driveTo,
}) => {
  const stop = await driveTo(isPlain);
  await tickGoods(page);
  await fillProof(page);
  const makeRoom = await page.evaluateHandle(() => {
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('The disk is full', 'QuotaExceededError');
    };
    return () => (IDBObjectStore.prototype.put = put);
  });
  await button(page, 'Confirm delivery').click();
  await expect(page.getByRole('alert')).toContainText(/not (be )?saved/i);
  await expect(button(page, 'Confirm delivery')).toBeEnabled();

  await makeRoom.evaluate((restore) => void restore());
  await confirmDelivery(page);
  expect((await storedStop(published.office, stop)).pods).toHaveLength(1);
});

test('a stop that the office took off the route in mid-proof can still be confirmed', async ({
  page,
  published,
  driveTo,
}) => {
  const { office, routes } = published;
  const stop = await driveTo(isPlain);
  await tickGoods(page);
  await fillProof(page);
  const orderIds = routes[0].stops.filter((other) => other !== stop).map(({ orderId }) => orderId);
  await office.put(`/routes/${stop.routeId}/stops`, { orderIds });

  await expect(shown(page, 'The office took this stop off your route')).toBeVisible();
  await confirmDelivery(page);
  await storedStop(office, stop);
  expect((await office.get(`/orders/${stop.orderId}`)).status).toBe('delivered');
});
