// A driver's steps through the screens. Each says where it starts, and returns once its work is saved.
import { expect } from '@playwright/test';
import { addDays } from '#domain/time/clock';
import { publishNight } from '../../scripts/night/enter.js';
import { perform, routeEvent } from '../events.js';
import { button, field, shown, signIn } from './browser.js';
import { scanLines } from './camera.js';
import { addPhoto, sign, signaturePad } from './door.js';

export const heading = (page, name) => page.getByRole('heading', { name, exact: true });
export const choice = (page, name) => page.getByRole('radio', { name, exact: true });

/** The rows of Today's list that are drawn: it draws more as it scrolls. */
export const stopRows = (page) => page.getByTestId('stop').filter({ visible: true });
export const stopRow = (page, stop) => stopRows(page).filter({ hasText: stop.store.name });

const stopPath = (stop) => `drive/${stop.routeId}/stops/${stop.id}`;

export const atStop = (page, stop) =>
  shown(page, new RegExp(`^Stop ${stop.seq}(\\+\\d+)* of \\d+$`)).waitFor();

/** Signs in as the driver of a published night's route, and ends on Today. */
export async function signInAsDriver(page, published, route = published.routes[0]) {
  await signIn(page, published.driverOf(route));
  await page.getByTestId('next-stop').waitFor();
  return route;
}

/** Starts the first route through the API, and signs its driver in at one of its stops. */
export async function signInAtStop(page, published, stop) {
  const [route] = published.routes;
  const driver = published.driverOf(route);
  await perform(driver, routeEvent('route_started', route));
  await signIn(page, driver, stopPath(stop));
  await atStop(page, stop);
  // A test may cut the network next, and the icons' font loads last.
  await page.waitForFunction(() => [...document.fonts].some(({ status }) => status === 'loaded'));
}

/** On Today. */
export async function startRoute(page) {
  await button(page, 'Start route').click();
  await button(page, 'Open stop').waitFor();
}

/** From Today to a stop that is near the top of the list. */
export async function openStop(page, stop) {
  await stopRow(page, stop).getByRole('button').click();
  await atStop(page, stop);
}

/** The main button of the driver's step, whatever comes next. */
export const proofButton = (page) =>
  page.getByRole('button', { name: /(to signature|take photo|confirm delivery)$/i });

async function throughScan(page, check) {
  await button(page, 'Scan goods').click();
  await check();
  await button(page, 'Continue to proof').click();
  await proofButton(page).waitFor();
}

/** From Stop Detail to the proof, with real labels. Needs `installCamera`. */
const scanGoods = (page, stop) => throughScan(page, () => scanLines(page, stop.lines));

/** From Stop Detail to the proof, without the camera. */
export const tickGoods = (page) =>
  throughScan(page, async () => {
    await button(page, 'Tick the rest').click();
    await button(page, 'Counted by hand').click();
  });

/** From the driver's step to the recipient's. `answers` are the replies to what is asked between. */
export async function toSignature(page, ...answers) {
  await proofButton(page).click();
  for (const answer of answers) await button(page, answer).click();
  await signaturePad(page).waitFor();
}

/** From the recipient's step back to the driver's. */
export async function toDriversStep(page) {
  await button(page, 'Back').click();
  await heading(page, 'Proof of delivery').waitFor();
}

/** From the driver's step: everything but Confirm. An `unattended` drop needs `photos`. */
export async function fillProof(page, options = {}) {
  const { recipient = 'Ana Berg', photos = 0, unattended, answers = [] } = options;
  if (unattended) await choice(page, 'Left unattended').click();
  for (let photo = 0; photo < photos; photo += 1) await addPhoto(page);
  const hasSignedBefore = unattended && /confirm/i.test(await proofButton(page).textContent());
  if (hasSignedBefore) return;
  await toSignature(page, ...answers);
  if (!unattended) await field(page, "Recipient's name").fill(recipient);
  await sign(page);
}

/** From the proof to the next stop, or to Route complete. */
export async function confirmDelivery(page) {
  await proofButton(page).click();
  await shown(page, /^Delivered to /)
    .or(heading(page, 'Route complete'))
    .waitFor();
}

/** From Stop Detail to the next stop. `proof` is `fillProof`'s options. */
export async function deliverStop(page, stop, { camera, ...proof } = {}) {
  await (camera ? scanGoods(page, stop) : tickGoods(page));
  await fillProof(page, proof);
  await confirmDelivery(page);
}

/** From any screen. `type` is the label on screen; `delay` is for "Traffic". */
export async function reportProblem(page, { type, note, photo, delay }) {
  await button(page, 'Report problem').click();
  await choice(page, type).click();
  if (note) await field(page, 'Note (optional)').fill(note);
  if (photo) await addPhoto(page);
  await button(page, delay ? `+${delay} min` : 'Send report').click();
  await button(page, 'Send report').waitFor({ state: 'hidden' });
}

/** Orders a published night's goods again for `days` later (or earlier), and publishes that too. */
export async function publishAgain(published, days) {
  const date = addDays(published.date, days);
  for (const { storeId, type, lines } of published.orders) {
    await published.office.post('/orders', { storeId, type, lines, deliveryDate: date });
  }
  return publishNight({ ...published, date }, { seconds: 0.1 });
}

/** The stop as the office has it, once `isReady` says so. */
export async function storedStop(office, stop, isReady = ({ pod }) => pod?.uploaded) {
  let stored;
  await expect
    .poll(async () => {
      const { stops } = await office.get(`/routes/${stop.routeId}`);
      stored = stops.find(({ id }) => id === stop.id);
      return Boolean(isReady(stored));
    })
    .toBe(true);
  return stored;
}

export const stopAddress = (server, stop) => `${server.url}/app/${stopPath(stop)}`;
