// A camera for the browser that films real barcodes, so that the app's own reader does the reading.
import bwipjs from 'bwip-js';
import { LOOK_EVERY_MS } from '#domain/goods/sightings';

// Playwright would otherwise ask on every frame, and so make the page draw sixty a second.
const POLLING = { polling: 50 };

/** Runs in the page. */
function fakeCamera(longestGap) {
  const camera = { labels: [], tracks: [], looks: 0, watchedMs: 0, torch: false };
  window.testCamera = camera;

  function paint(canvas) {
    const context = canvas.getContext('2d');
    context.fillStyle = 'white';
    context.fillRect(0, 0, canvas.width, canvas.height);
    camera.labels.forEach((label, index) => {
      const middle =
        canvas.height / 2 + (index - (camera.labels.length - 1) / 2) * 160 + label.offset;
      const left = Math.round((canvas.width - label.width) / 2);
      context.drawImage(label, left, Math.round(middle - label.height / 2));
    });
  }

  navigator.mediaDevices.getUserMedia = async () => {
    const canvas = Object.assign(document.createElement('canvas'), { width: 800, height: 1000 });
    const stream = canvas.captureStream();
    const [track] = stream.getVideoTracks();
    // A video keeps its last frame, so a still picture needs few.
    camera.film = () => paint(canvas);
    camera.film();
    const timer = setInterval(() => {
      if (track.readyState === 'live') paint(canvas);
      else clearInterval(timer);
    }, 400);
    track.getCapabilities = () => ({ torch: true });
    track.applyConstraints = async ({ advanced }) => (camera.torch = advanced[0].torch);
    camera.tracks.push(track);
    return stream;
  };

  // Counting the frames that the app takes lets a test wait for looks instead of for seconds.
  const grab = window.createImageBitmap.bind(window);
  let lookedAt = Date.now();
  window.createImageBitmap = (source, ...crop) => {
    if (source instanceof HTMLVideoElement) {
      camera.looks += 1;
      camera.watchedMs += Math.min(Date.now() - lookedAt, longestGap);
      lookedAt = Date.now();
    }
    return grab(source, ...crop);
  };
}

/** Call before the page loads. */
export async function installCamera(page) {
  await page.context().grantPermissions(['camera']);
  await page.addInitScript(fakeCamera, LOOK_EVERY_MS);
}

/** Call before the page loads. The driver has said no, until `allowCamera`. */
export async function denyCamera(page) {
  await installCamera(page);
  await page.addInitScript(() => {
    const { mediaDevices, permissions } = navigator;
    const [film, query] = [mediaDevices.getUserMedia, permissions.query.bind(permissions)];
    window.testCamera.isDenied = true;
    mediaDevices.getUserMedia = () =>
      window.testCamera.isDenied
        ? Promise.reject(new DOMException('Permission denied', 'NotAllowedError'))
        : film();
    permissions.query = async (what) =>
      what.name === 'camera' && window.testCamera.isDenied ? { state: 'denied' } : query(what);
  });
}

export const allowCamera = (page) => page.evaluate(() => (window.testCamera.isDenied = false));

function barcodeOf(label) {
  const text = label.text ?? label;
  const bcid = label.bcid ?? (/^\d{13}$/.test(text) ? 'ean13' : 'code128');
  const size = /qrcode|matrix/.test(bcid) ? { scale: 3 } : { scale: 3, height: 12 };
  return bwipjs.toBuffer({ bcid, text, ...size, backgroundcolor: 'ffffff' });
}

async function print(label) {
  const png = label.png ?? (await barcodeOf(label));
  return { src: `data:image/png;base64,${png.toString('base64')}`, offset: label.offset ?? 0 };
}

/**
 * Holds labels in front of the camera: each a SKU, a `{ png }`, or `{ bcid, text }` in bwip-js's
 * terms with an optional `offset` in pixels below the middle.
 */
export async function showLabels(page, ...labels) {
  await page.evaluate(
    async (sources) => {
      const images = sources.map((source) => Object.assign(new Image(), source));
      await Promise.all(images.map((image) => image.decode()));
      window.testCamera.labels = images;
      window.testCamera.film?.();
    },
    await Promise.all(labels.map(print)),
  );
}

export async function waitForLooks(page, count) {
  const from = await page.evaluate(() => window.testCamera.looks);
  await page.waitForFunction((until) => window.testCamera.looks >= until, from + count, POLLING);
}

/** Lets the app watch for as long as it may take to forget a label: 1.7 s after the camera starts. */
export async function waitOutMemory(page) {
  // A frame from before may still be on its way through the reader.
  await waitForLooks(page, 2);
  const from = await page.evaluate(() => window.testCamera.watchedMs);
  await page.waitForFunction((until) => window.testCamera.watchedMs >= until, from + 1800, POLLING);
  await waitForLooks(page, 2);
}

/** Takes the labels away for long enough that they would count again. */
export async function removeLabels(page) {
  await showLabels(page);
  await waitOutMemory(page);
}

/** As a Bluetooth scanner types its codes. */
export const keyIn = (page, ...codes) =>
  page.keyboard.type(codes.map((code) => `${code}\n`).join(''));

export const lastScan = (page) => page.getByRole('status', { name: 'Last scan' });

const lastShown = new WeakMap();

/** Shows a label until the Scan screen's result changes, then takes it away. */
export async function scanLabel(page, label) {
  const shown = lastShown.get(page) ?? new Set();
  const name = JSON.stringify(label);
  if (shown.has(name)) {
    await removeLabels(page);
    shown.clear();
  }
  lastShown.set(page, shown.add(name));
  const before = await lastScan(page).textContent();
  await showLabels(page, label);
  await page.waitForFunction(
    ([result, text]) => result.textContent !== text,
    [await lastScan(page).elementHandle(), before],
    POLLING,
  );
  await showLabels(page);
}

/** Scans all of a stop's goods: each box, and one label for pieces or a weight. */
export async function scanLines(page, lines) {
  const scansOf = (line) => (line.unitType === 'box' ? Number(line.quantity) : 1);
  for (const line of lines) {
    for (let scan = 0; scan < scansOf(line); scan += 1) await scanLabel(page, line.sku);
  }
}
