import assert from 'node:assert/strict';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { By } from 'selenium-webdriver';
import { publishNight } from '../../scripts/night/enter.js';
import { generateNight } from '../../scripts/night/generate.js';
import { WEB_DIR } from '../../scripts/support/webApp.js';
import { openBakery } from '../../testkit/bakery.js';
import { temporaryFolder } from '../../testkit/server/folders.js';
import { startStandIn } from '../../testkit/server/standIn.js';
import { FLOURISH, photoOfGoods, readQueueStore } from '../../testkit/browser/door.js';
import { atDawn } from '../../testkit/clock.js';
import { control, openWebKit, text } from './browser.js';

async function publishKeyDrops(server) {
  const night = generateNight({ stores: 2 });
  const stores = night.stores.map((store) => ({ ...store, keyDrop: true }));
  const bakery = await openBakery(server, { night: atDawn({ ...night, stores }) });
  return publishNight(bakery, { seconds: 0.1 });
}

async function signInDriver(t) {
  const server = await startStandIn({ webDir: WEB_DIR });
  t.after(server.close);
  const published = await publishKeyDrops(server);
  const [route] = published.routes;
  const phone = await openWebKit(t);
  const { email, password } = published.driverOf(route);
  await phone.driver.get(`${server.url}/app/`);
  await phone.type('Email', email);
  await phone.type('Password', password);
  await phone.tap('Sign in');
  const routeInOffice = () => published.office.get(`/routes/${route.id}`);
  return { server, route, phone, routeInOffice };
}

async function openProof({ tap }) {
  for (const name of ['Scan goods', 'Tick the rest', 'Counted by hand', 'Continue to proof']) {
    await tap(name);
  }
}

const onward = (stop, label) => (stop.fragile ? `All intact, ${label.toLowerCase()}` : label);

/**
 * Under WebDriver, WebKit cancels each picker that it really opens, and ignores a click that came
 * too late. So the cancelling is the evidence. It is kept from the app, which gets a photo instead.
 */
async function takePhoto({ driver, tap, until }, buttonName) {
  await driver.executeScript(() => {
    function holdBack(event) {
      event.stopPropagation();
      window.wasPickerOpened = true;
    }
    window.addEventListener('cancel', holdBack, { capture: true, once: true });
  });
  await tap(buttonName);
  await until(() => driver.executeScript(() => window.wasPickerOpened), 'the camera to open');
  const file = join(temporaryFolder(), 'photo.jpg');
  await writeFile(file, await photoOfGoods());
  await driver.findElement(By.css('input[type=file]')).sendKeys(file);
}

async function sign({ driver, reach }) {
  const pad = await reach('//canvas');
  const { width, height } = await pad.getRect();
  const [first, ...rest] = FLOURISH.map(([across, down]) => ({
    origin: pad,
    x: Math.round((across - 0.5) * width),
    y: Math.round((down - 0.5) * height),
    duration: 20,
  }));
  const pen = driver.actions().move(first).press();
  for (const point of rest) pen.move(point);
  await pen.release().perform();
}

test('a driver signs in, leaves a key drop with a photo, and uploads an offline proof', async (t) => {
  const { server, route, phone, routeInOffice } = await signInDriver(t);
  const [first, second] = route.stops;
  const { driver, tap, type, find, until } = phone;
  const proofOf = async ({ seq }) => (await routeInOffice()).stops[seq - 1].pod;
  const uploaded = (stop) =>
    until(() => proofOf(stop).then((pod) => pod?.uploaded && pod), 'the upload');

  for (const name of ['Start route', 'Open stop']) await tap(name);
  await openProof(phone);
  await tap('Left unattended');
  await takePhoto(phone, onward(first, 'Take photo'));
  await sign(phone);
  await tap('Confirm delivery');
  const drop = await uploaded(first);
  assert.deepEqual([drop.unattended, drop.photoKeys.length], [true, 1]);

  await until(
    () => driver.executeScript(() => navigator.serviceWorker.controller?.state === 'activated'),
    'the offline start',
  );
  server.faults.set({ kind: 'offline', path: '/' });
  await openProof(phone);
  await tap(onward(second, 'To signature'));
  await type("Recipient's name", 'Ana Berg');
  await sign(phone);
  await tap('Confirm delivery');
  await find(text('Route complete'));
  await driver.get(`${server.url}/app/uploads`);
  await find(text(second.store.name));

  server.faults.set({ kind: 'offline', path: '/events' });
  assert.equal(await proofOf(second), null);
  server.faults.clear();
  await tap('Send now');
  assert.equal((await uploaded(second)).recipientName, 'Ana Berg');
});

/** Runs in the page. Saving the route's start is made slow, and the page is left during it. */
function leaveWhileSaving(address) {
  const { put } = IDBObjectStore.prototype;
  IDBObjectStore.prototype.put = function slowPut(value, key) {
    if (value.includes('route_started')) {
      IDBObjectStore.prototype.put = put;
      for (let count = 0; count < 10_000; count += 1) put.call(this, value, key);
      location.assign(address);
    }
    return put.call(this, value, key);
  };
}

test('a page that is left in the middle of a save keeps it, and does not block the next page', async (t) => {
  const { phone, routeInOffice } = await signInDriver(t);
  const { driver, tap, find } = phone;
  await driver.executeScript(leaveWhileSaving, '/app/uploads');
  await tap('Start route');

  await find(text('Everything is uploaded'));
  assert.equal((await routeInOffice()).status, 'in_progress');
});

async function isStored(driver, words) {
  const texts = await driver.executeScript(readQueueStore, { store: 'records', method: 'getAll' });
  return texts.some((record) => record.includes(words));
}

test('Back to a frozen page shows what the next page entered, and that it signed out', async (t) => {
  const { server, phone } = await signInDriver(t);
  const { driver, tap, type, find, until } = phone;
  async function onNextPage(address, work) {
    await driver.executeScript(() => (window.wasFrozen = true));
    await driver.get(address);
    await work();
    await driver.executeScript(() => history.back());
    await until(() => driver.executeScript(() => window.wasFrozen), 'the frozen page');
  }
  async function writeNote(words) {
    await type('Note (optional)', words);
    await until(() => isStored(driver, words), 'the note to be stored');
  }

  for (const name of ['Start route', 'Open stop']) await tap(name);
  await tap('Scan goods');
  await find(text('This device has no camera'));
  await tap('Report problem');
  await writeNote('Gate');
  await onNextPage(`${await driver.getCurrentUrl()}?again`, () => writeNote('locked'));
  await find(text('10 of 500 characters'));

  await onNextPage(`${server.url}/app/account`, async () => {
    await tap('Sign out');
    await find(control('Sign in'));
  });
  await find(control('Sign in'));
});
