// What the recipient and the driver do on the proof: sign, and take a photo.
import sharp from 'sharp';
import { button } from './browser.js';

export const signaturePad = (page) => page.getByRole('img', { name: 'Signature pad' });

/** Draws one stroke through `points`, given as fractions of the pad. */
export async function drawStroke(page, points) {
  const pad = signaturePad(page);
  await pad.hover();
  const { x, y, width, height } = await pad.boundingBox();
  const [first, ...rest] = points.map(([across, down]) => [x + across * width, y + down * height]);
  await page.mouse.move(...first);
  await page.mouse.down();
  for (const point of rest) await page.mouse.move(...point);
  await page.mouse.up();
}

export const FLOURISH = Array.from({ length: 16 }, (_, step) => [
  0.15 + step * 0.045 + 0.06 * Math.cos(step * 1.3),
  0.5 + 0.25 * Math.sin(step * 1.3),
]);

export const sign = (page) => drawStroke(page, FLOURISH);

/** How far to the right the ink reaches, as a share of the pad. */
export const inkReach = (page) =>
  signaturePad(page).evaluate((canvas) => {
    const { width, height } = canvas;
    const { data } = canvas.getContext('2d').getImageData(0, 0, width, height);
    let reach = 0;
    for (let pixel = 0; pixel < width * height; pixel += 1)
      if (data[pixel * 4] < 160) reach = Math.max(reach, pixel % width);
    return reach / width;
  });

/** A drawn crate of loaves as a JPEG. `orientation` is the EXIF tag that a phone would set. */
export function photoOfGoods({ width = 800, height = 600, orientation = 1 } = {}) {
  const loaves = [25, 50, 75].map(
    (x) => `<ellipse cx="${x}" cy="48" rx="10" ry="22" fill="#d9a05b"/>`,
  );
  const picture = `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}"
    viewBox="0 0 100 100" preserveAspectRatio="none"><rect width="100" height="100" fill="#dfe3e8"/>
    ${loaves.join('')}<rect y="60" width="100" height="40" fill="#7a5230"/></svg>`;
  return sharp(Buffer.from(picture)).withMetadata({ orientation }).jpeg().toBuffer();
}

/** Taps `trigger`, which opens the camera, and answers with `photo`. */
export async function takePhoto(page, trigger, photo = photoOfGoods()) {
  await page.context().grantPermissions(['camera']);
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), trigger.click()]);
  await chooser.setFiles({ name: 'photo.jpg', mimeType: 'image/jpeg', buffer: await photo });
}

export const thumbnails = (page) => page.getByRole('button', { name: /^Photo \d$/ });

/** Adds a photo to the photo field on screen, and waits for its thumbnail. */
export async function addPhoto(page, photo) {
  await button(page, 'Add photo').waitFor();
  const count = await thumbnails(page).count();
  await takePhoto(page, button(page, 'Add photo'), photo);
  await thumbnails(page).nth(count).waitFor();
}

/** Runs in the page: what `method`, such as getAll, gives for one of the queue's stores. */
export async function readQueueStore({ store, method }) {
  const resultOf = (request) =>
    new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
  const database = await resultOf(indexedDB.open('bakery-queue'));
  return resultOf(database.transaction(store).objectStore(store)[method]());
}
