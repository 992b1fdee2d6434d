import { chromium } from '@playwright/test';
import sharp from 'sharp';
import { button, field, LAUNCH_OPTIONS, PHONE, shown } from '../testkit/browser/browser.js';
import { allowCamera, denyCamera, installCamera, scanLabel } from '../testkit/browser/camera.js';
import {
  addPhoto,
  drawStroke,
  photoOfGoods,
  sign,
  signaturePad,
  takePhoto,
  thumbnails,
} from '../testkit/browser/door.js';
import { confirmDelivery, fillProof, toSignature } from '../testkit/browser/driver.js';
import {
  driveToFirstStop,
  nightWith,
  openProof,
  openScan,
  ROLLS,
} from '../testkit/browser/firstStop.js';
import { expect, test } from '../testkit/browser/fixtures.js';

const NIGHT = nightWith([ROLLS]);

async function uploadedProof({ stored }) {
  await expect.poll(async () => (await stored()).pod?.uploaded).toBe(true);
  return (await stored()).pod;
}

async function greyLevelsOf(image) {
  const { data, info } = await sharp(image).greyscale().raw().toBuffer({ resolveWithObject: true });
  const at = (across, down) =>
    data[Math.floor(down * info.height) * info.width + Math.floor(across * info.width)];
  return { at, darkShare: data.filter((level) => level < 80).length / data.length };
}

test.describe('photos', () => {
  test('a big one arrives upright as a JPEG of 1600 px, and a small one is not enlarged', async ({
    page,
    night,
  }) => {
    await installCamera(page);
    const published = await night.publish(NIGHT);
    const visit = await openProof(page, published);
    await addPhoto(page, photoOfGoods({ width: 4032, height: 3024 }));
    // As a phone held upright stores it: on its side, with a tag that says "turn clockwise".
    await addPhoto(page, photoOfGoods({ width: 4032, height: 3024, orientation: 6 }));
    await addPhoto(
      page,
      sharp(await photoOfGoods({ width: 640, height: 480 }))
        .png()
        .toBuffer(),
    );
    await fillProof(page);
    await confirmDelivery(page);

    const { photoKeys } = await uploadedProof(visit);
    const photos = await Promise.all(photoKeys.map((key) => published.office.get(`/media/${key}`)));
    const facts = await Promise.all(photos.map((photo) => sharp(photo).metadata()));
    expect(
      facts.map(({ format, width, height, orientation = 1 }) => [
        format,
        width,
        height,
        orientation,
      ]),
    ).toEqual([
      ['jpeg', 1600, 1200, 1],
      ['jpeg', 1200, 1600, 1],
      ['jpeg', 640, 480, 1],
    ]);
    // The dark crate along the stored picture's bottom is on the left once turned.
    const turned = await greyLevelsOf(photos[1]);
    expect(turned.at(0.05, 0.05)).toBeLessThan(120);
    expect(turned.at(0.95, 0.95)).toBeGreaterThan(200);
  });

  test('a denied camera and an unreadable file are explained, and a photo can be removed', async ({
    page,
    night,
  }) => {
    await denyCamera(page);
    await openProof(page, await night.publish(NIGHT));
    const asked = page.waitForEvent('filechooser');
    await button(page, 'Add photo').click();
    await (await asked).element().dispatchEvent('cancel');
    await expect(page.getByRole('alert')).toContainText("Allow it in the browser's settings");

    await allowCamera(page);
    await takePhoto(page, button(page, 'Add photo'), Buffer.from('not a picture'));
    await expect(page.getByRole('alert')).toContainText('That photo cannot be read');
    for (let photo = 0; photo < 5; photo += 1) await addPhoto(page);
    await expect(button(page, 'Add photo')).toBeHidden();

    await button(page, 'Photo 2').click();
    await button(page, 'Remove photo').click();
    await expect(thumbnails(page)).toHaveCount(4);
    await expect(button(page, 'Add photo')).toBeVisible();
  });
});

test.describe('the signature', () => {
  test.beforeEach(({ page }) => installCamera(page));

  for (const colorScheme of ['light', 'dark']) {
    test(`is dark on white in the ${colorScheme} theme, also after a reload`, async ({
      page,
      night,
    }) => {
      await page.emulateMedia({ colorScheme });
      const published = await night.publish(NIGHT);
      const visit = await openProof(page, published);
      await fillProof(page);
      const inkOnScreen = async () =>
        (await greyLevelsOf(await signaturePad(page).screenshot())).darkShare;
      await expect.poll(inkOnScreen).toBeGreaterThan(0.01);
      await page.reload();
      await expect.poll(inkOnScreen).toBeGreaterThan(0.01);
      expect(await inkOnScreen()).toBeLessThan(0.1);
      await confirmDelivery(page);

      const image = await published.office.get(
        `/media/${(await uploadedProof(visit)).signatureKey}`,
      );
      const { at, darkShare } = await greyLevelsOf(image);
      expect((await sharp(image).stats()).isOpaque).toBe(true);
      expect(at(0.02, 0.02)).toBe(255);
      expect(darkShare).toBeGreaterThan(0.01);
    });
  }

  test('is not a dot, nor a cleared pad', async ({ page, night }) => {
    await openProof(page, await night.publish(NIGHT));
    await toSignature(page);
    await field(page, "Recipient's name").fill('Ana Berg');
    const refusal = shown(page, 'A signature is required');

    await drawStroke(page, [
      [0.5, 0.5],
      [0.52, 0.52],
    ]);
    await expect(shown(page, 'A dot is not a signature')).toBeVisible();
    await button(page, 'Confirm delivery').click();
    await expect(refusal).toBeVisible();
    await sign(page);
    await expect(refusal).toBeHidden();
    await button(page, 'Clear signature').click();
    await expect(refusal).toBeVisible();
  });

  test('does not scroll the page under the finger', async ({ page, context, night }) => {
    await page.setViewportSize({ width: 360, height: 560 });
    await openProof(page, await night.publish(NIGHT));
    await toSignature(page);
    const pad = signaturePad(page);
    // Waits out the moment after a screen opens in which a double tap is swallowed.
    await pad.hover();
    const { x, y } = await pad.boundingBox();
    const touch = await context.newCDPSession(page);
    async function swipeDown(from) {
      const send = (type, touchPoints) =>
        touch.send('Input.dispatchTouchEvent', { type, touchPoints });
      await send('touchStart', [{ x: x + 100, y: from }]);
      for (let moved = 10; moved <= 120; moved += 10)
        await send('touchMove', [{ x: x + 100, y: from + moved }]);
      await send('touchEnd', []);
    }

    await swipeDown(y + 20);
    await expect
      .poll(async () => (await greyLevelsOf(await pad.screenshot())).darkShare)
      .toBeGreaterThan(0.001);
    expect((await pad.boundingBox()).y).toBe(y);
    await swipeDown(y - 120);
    expect((await pad.boundingBox()).y).toBe(y);
  });
});

for (const [device, userAgent, link] of [
  ['Android', 'Mozilla/5.0 (Linux; Android 14)', (place) => `geo:0,0?q=${place}`],
  [
    'an iPhone',
    'Mozilla/5.0 (iPhone)',
    (place) => `https://maps.apple.com/?daddr=${place}&dirflg=d`,
  ],
]) {
  test(`Navigate opens the map app on ${device}`, async ({ newDevice, night }) => {
    const page = await newDevice({ ...PHONE, userAgent });
    await page.addInitScript(() => (window.open = (url) => (window.opened = url)));
    const { stop } = await driveToFirstStop(page, await night.publish(NIGHT));
    await button(page, 'Navigate').click();
    const place = `${stop.store.lat.toFixed(6)},${stop.store.lng.toFixed(6)}`;
    await expect.poll(() => page.evaluate(() => window.opened)).toBe(link(place));
  });
}

test('on an insecure address Scan says why there is no camera, and the stop can still be delivered', async ({
  night,
}) => {
  const published = await night.publish(NIGHT);
  // Our own server under a name that, unlike 127.0.0.1, the browser does not trust.
  const args = [
    ...LAUNCH_OPTIONS.args,
    '--host-resolver-rules=MAP bakery.test 127.0.0.1',
    '--no-proxy-server',
  ];
  const browser = await chromium.launch({ ...LAUNCH_OPTIONS, args });
  try {
    const page = await browser.newPage(PHONE);
    const driver = published.driverOf(published.routes[0]);
    const driverOf = () => ({ ...driver, appUrl: driver.url.replace('127.0.0.1', 'bakery.test') });
    const visit = await openScan(page, { ...published, driverOf });
    await expect(shown(page, 'only to a secure address')).toBeVisible();

    await button(page, 'Tick the rest').click();
    await button(page, 'No camera').click();
    await button(page, 'Continue to proof').click();
    await fillProof(page, { photos: 1 });
    await confirmDelivery(page);
    expect((await uploadedProof(visit)).photoKeys).toHaveLength(1);
  } finally {
    await browser.close();
  }
});

test('Scan takes the wake lock again after the page was hidden, and sounds on a muted iPhone', async ({
  page,
  night,
}) => {
  await installCamera(page);
  await page.addInitScript(() => {
    window.locks = [];
    navigator.audioSession = { type: 'auto' };
    navigator.wakeLock.request = async () => {
      const lock = { released: false, release: () => (lock.released = true) };
      window.locks.push(lock);
      return lock;
    };
  });
  const released = () => page.evaluate(() => window.locks.map((lock) => lock.released));
  const { stop } = await openScan(page, await night.publish(NIGHT));
  await expect.poll(released).toEqual([false]);
  await page.evaluate(() => {
    window.locks[0].release();
    document.dispatchEvent(new Event('visibilitychange'));
  });
  await expect.poll(released).toEqual([true, false]);

  await scanLabel(page, stop.lines[0].sku);
  expect(await page.evaluate(() => navigator.audioSession.type)).toBe('playback');
  await button(page, 'Continue to proof').click();
  await expect.poll(released).toEqual([true, true]);
});
