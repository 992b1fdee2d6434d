import { button, DESKTOP, field, shown, signIn } from '../testkit/browser/browser.js';
import { installCamera } from '../testkit/browser/camera.js';
import {
  addPhoto,
  drawStroke,
  inkReach,
  signaturePad,
  takePhoto,
} from '../testkit/browser/door.js';
import {
  choice,
  confirmDelivery,
  fillProof,
  heading,
  proofButton,
  storedStop,
  toSignature,
} from '../testkit/browser/driver.js';
import { OFFLINE } from '../testkit/browser/driverFixtures.js';
import {
  CAKE,
  driveToFirstStop,
  nightWith,
  openProof,
  ROLLS,
} from '../testkit/browser/firstStop.js';
import { expect, test } from '../testkit/browser/fixtures.js';

test.beforeEach(({ page }) => installCamera(page));

/** The second tap comes as soon as the first has shown `result`, wherever that leaves the finger. */
async function doubleTap(target, result) {
  await target.click({ trial: true });
  await target.evaluate(async (element, isDialog) => {
    const { left, top, width, height } = element.getBoundingClientRect();
    const [clientX, clientY] = [left + width / 2, top + height / 2];
    function tap() {
      const under = document.elementFromPoint(clientX, clientY);
      for (const type of ['mousedown', 'mouseup', 'click'])
        under.dispatchEvent(new MouseEvent(type, { bubbles: true, clientX, clientY }));
    }
    tap();
    while (Boolean(document.querySelector('[aria-modal]')) !== isDialog)
      await new Promise(requestAnimationFrame);
    tap();
  }, result === 'dialog');
}

test('the pad stays still after a refused Confirm, and a turned phone keeps the whole signature', async ({
  page,
  night,
}) => {
  await openProof(page, await night.publish(nightWith([ROLLS])));
  const name = field(page, "Recipient's name");
  async function expectStillUnderStroke() {
    await signaturePad(page).hover();
    const before = await signaturePad(page).boundingBox();
    await page.mouse.down();
    await page.mouse.move(before.x + 20, before.y + 20, { steps: 5 });
    await page.mouse.up();
    await expect(shown(page, 'Sign below with a finger')).toBeVisible();
    expect(await signaturePad(page).boundingBox()).toEqual(before);
  }
  await page.setViewportSize({ width: 360, height: 640 });
  await toSignature(page);
  await name.fill('Ana');
  await button(page, 'Confirm delivery').click();
  await expect(shown(page, 'A signature is required')).toBeInViewport();
  await expectStillUnderStroke();

  await name.fill('Bo');
  await expect(shown(page, 'The delivery changed after signing. Sign again.')).toBeVisible();
  await expectStillUnderStroke();

  await page.setViewportSize({ width: 780, height: 340 });
  await drawStroke(page, [
    [0.1, 0.3],
    [0.5, 0.6],
    [0.9, 0.4],
    [0.92, 0.4],
    [0.94, 0.4],
  ]);
  await expect(signaturePad(page)).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Confirm delivery')).toBeInViewport({ ratio: 1 });
  const reach = await inkReach(page);
  await page.setViewportSize({ width: 360, height: 640 });
  await expect.poll(() => inkReach(page)).toBeCloseTo(reach, 1);
  expect(reach).toBeGreaterThan(0.85);
  await confirmDelivery(page);
});

test('double taps act once, and a proof that differs from its damage report corrects it', async ({
  page,
  night,
}) => {
  const published = await night.publish(nightWith([CAKE, ROLLS]));
  const { stop } = await openProof(page, published);
  await doubleTap(button(page, 'Damaged'), 'dialog');
  await expect(shown(page, 'Accepted: 2 boxes')).toBeVisible();
  await doubleTap(button(page, 'Save'), 'page');
  await takePhoto(page, button(page, 'Photograph and report the damage'));
  await expect(shown(page, 'Damage reported, with its photo')).toBeVisible();

  await button(page, /Cream cake/).click();
  await page.getByLabel('Damaged', { exact: true }).fill('0');
  await button(page, 'Save').click();
  await doubleTap(proofButton(page), 'dialog');
  await expect(heading(page, 'The proof differs from your damage report')).toBeVisible();
  await button(page, 'Go back').click();
  await fillProof(page, { answers: ['The proof is right'] });
  await confirmDelivery(page);
  const { status, problems } = await storedStop(published.office, stop);
  expect(status).toBe('delivered');
  expect(problems.map(({ note }) => note)).toEqual([
    'Cream cake: 1 box damaged, 2 boxes accepted',
    'Correction to the damage report. Nothing was damaged.',
  ]);
});

test('a quick tap at another spot is never swallowed', async ({ page, night }) => {
  await openProof(page, await night.publish(nightWith([CAKE])));
  await button(page, 'Damaged').click({ trial: true });
  await button(page, 'Damaged').evaluate(async (opener) => {
    function tap(element) {
      const { left, top, width, height } = element.getBoundingClientRect();
      const [clientX, clientY] = [left + width / 2, top + height / 2];
      const under = document.elementFromPoint(clientX, clientY);
      for (const type of ['mousedown', 'mouseup', 'click'])
        under.dispatchEvent(new MouseEvent(type, { bubbles: true, clientX, clientY }));
    }
    tap(opener);
    while (!document.querySelector('[aria-modal]')) await new Promise(requestAnimationFrame);
    tap(document.querySelector('[aria-label="Damaged: one more"]'));
  });
  await expect(shown(page, 'Accepted: 1 box')).toBeVisible();
});

test('a stop with everything short is "Nothing accepted" on both sides', async ({
  page,
  night,
  newDevice,
}) => {
  const published = await night.publish(nightWith([CAKE]));
  const { stop } = await openProof(page, published);
  await button(page, /Cream cake/).click();
  await page.getByLabel('Short', { exact: true }).fill('3');
  await button(page, 'Save').click();
  await expect(button(page, 'To signature')).toBeVisible();
  await expect(button(page, 'Damaged')).toBeHidden();
  await fillProof(page);
  await confirmDelivery(page);
  await expect(shown(page, '0 of 1 stop delivered')).toBeVisible();
  await expect(page.getByLabel('Nothing accepted: 1')).toBeVisible();

  await storedStop(published.office, stop);
  const desk = await newDevice(DESKTOP);
  await signIn(desk, published.office, `routes/${stop.routeId}`);
  const entry = desk.getByRole('group', { name: stop.store.name });
  await expect(entry).toContainText('Nothing accepted');
  await expect(entry).not.toContainText(/Delivered(?! by)/);
  await expect(shown(desk, '0 of 1 delivered · 1 with nothing accepted')).toBeVisible();
  const { items } = await published.office.get(`/routes/overview?date=${published.date}`);
  expect(items).toMatchObject([{ nothingAcceptedStops: 1 }]);
});

test('a breakdown reported with no signal reaches the office and leaves the route alone', async ({
  page,
  night,
  newDevice,
  guard,
}) => {
  guard.allow(OFFLINE);
  const published = await night.publish(nightWith([ROLLS]));
  const { route, stored } = await driveToFirstStop(page, published);
  await page.context().setOffline(true);
  await button(page, 'Report problem').click();
  await choice(page, 'Van breakdown').click();
  await field(page, 'Note (optional)').fill('Flat tyre');
  await addPhoto(page);
  await button(page, 'Send report').click();
  await expect(shown(page, 'Report saved on this phone')).toBeVisible();
  await page.context().setOffline(false);
  await expect(shown(page, 'The office has your report')).toBeVisible();
  await button(page, 'Back to the route').click();
  await expect(button(page, 'Scan goods')).toBeVisible();

  const desk = await newDevice(DESKTOP);
  await signIn(desk, published.office);
  await button(desk, /Van breakdown/).click();
  await expect(button(desk, "The driver's photo")).toBeVisible();
  await button(desk, 'Resolve').click();
  await desk.getByLabel('Note').fill('Spare van sent');
  await button(desk, 'Mark as resolved').click();
  await expect(shown(desk, /^Resolved by/)).toBeVisible();
  expect(await stored()).toMatchObject({ status: 'pending', problems: [] });
  expect((await published.office.get(`/routes/${route.id}`)).status).toBe('in_progress');
});
