import { shopName } from '#domain/text/shops';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import * as office from '../testkit/browser/office.js';

const { A_STORE, answer, card, chip, errorOf, field, fillIn, openSection, save, searchBox } =
  office;

test('Acceptance check 1: a new admin creates stores, products and a vehicle', async ({
  page,
  server,
}) => {
  await signIn(page, await office.emptyOffice(server), 'stores');
  await expect(shown(page, 'No stores yet')).toBeVisible();
  const names = ['Corner Café', 'Harbour Deli', 'Station Kiosk'];
  for (const Name of names) await office.addStore(page, { Name, Code: Name.slice(0, 3) });
  await expect(shown(page, '3 stores')).toBeVisible();
  for (const name of names) await expect(card(page, name)).toBeVisible();

  await openSection(page, 'Products');
  await office.addBoxProduct(page, { name: 'Rye loaves', sku: 'RYE', kg: '2' });
  await office.addBoxProduct(page, { name: 'Cream cake', sku: 'CAKE', kg: '1', fragile: true });
  await expect(card(page, 'Cream cake')).toContainText('Fragile');
  await expect(card(page, 'Rye loaves')).not.toContainText('Fragile');

  await openSection(page, 'Vehicles');
  await office.addVehicle(page, { plate: 'W-123', kg: '800' });
  await expect(card(page, 'W-123')).toContainText('Carries 800 kg and 4000 litres');
});

test('fields take what people type', async ({ page, server }) => {
  const admin = await office.emptyOffice(server);
  await signIn(page, admin, 'stores');
  await office.addStore(page, {
    Name: '  Bäckerei Müller ',
    Code: ' m1 ',
    Coordinates: ' 48,27; 16,53 ',
    'Window opens': '0400',
    'Window closes': '6:30',
    'Minutes per stop (optional)': '2,5',
  });
  await office.addStore(page, { 'Window opens': '4:00' });
  expect((await admin.get('/stores')).items).toMatchObject([
    { name: 'Bäckerei Müller', code: 'm1', lat: 48.27, lng: 16.53, serviceMinutes: 2.5 },
    { windowStart: '04:00' },
  ]);

  await searchBox(page).fill('  MÜLLER ');
  await expect(shown(page, '1 store', { exact: true })).toBeVisible();
  await expect(card(page, 'Bäckerei Müller')).toContainText('04:00–06:30');

  await openSection(page, 'Products');
  await button(page, 'Add product').click();
  await field(page, 'Kg per piece').fill('heavy');
  await chip(page, 'Weight').click();
  await fillIn(page, { Name: 'Pizza dough', 'SKU barcode': 'DOUGH', 'Litres per kg': '2,5' });
  await save(page);
  await expect(card(page, 'Pizza dough')).toContainText('By weight, 2.5 litres per kg');
});

test('duplicates and values out of range are explained beside their fields', async ({
  page,
  night,
  guard,
}) => {
  guard.allow(/409/);
  const { office: admin, products } = await night.enter();
  const refused = async (label, message) => {
    await button(page, 'Save').click();
    await expect(errorOf(page, label)).toHaveText(message);
  };

  await signIn(page, admin, 'stores/new');
  await refused('Coordinates', /^Tap the map/);
  await fillIn(page, { ...A_STORE, Coordinates: '95.5, 10.5', 'Window opens': '25:00' });
  await refused('Coordinates', 'Latitude: Must be between -90 and 90');
  await expect(errorOf(page, 'Window opens')).toHaveText('Enter a time from 00:00 to 23:59');
  await fillIn(page, { ...A_STORE, Coordinates: '48.2, 190.5' });
  await refused('Coordinates', 'Longitude: Must be between -180 and 180');
  await fillIn(page, { ...A_STORE, Code: ' s001' });
  await refused('Code', 'Market Square Bakery already has this code');

  await button(page, 'Cancel').click();
  await answer(page, 'Discard');
  await openSection(page, 'Products');
  await card(page, 'Croissants').click();
  await field(page, 'SKU barcode').fill(products[0].sku);
  await refused('SKU barcode', 'Kaiser roll already has this SKU');

  await button(page, 'Cancel').click();
  await answer(page, 'Discard');
  await openSection(page, 'Vehicles');
  await button(page, 'Add vehicle').click();
  await fillIn(page, { Plate: 'van-1', 'Capacity in kg': '1,200', 'Capacity in litres': '900' });
  await refused('Capacity in kg', /can be read two ways/);
  await field(page, 'Capacity in kg').fill('1200');
  await refused('Plate', 'VAN-1 already has this plate');
  await fillIn(page, { Plate: 'VAN-2', Driver: 'driver' });
  await refused('Driver', 'Pick a driver from the list, or clear the field');
  await page.getByRole('option', { name: 'Driver 1' }).click();
  await refused('Driver', 'Driver 1 already drives VAN-1');
  await button(page, 'Clear Driver').click();
  await save(page);
  await expect(card(page, 'VAN-2')).toContainText('No driver');
});

test('a record in use cannot be deleted, and an unused one can', async ({ page, night, guard }) => {
  guard.allow(/409/);
  await signIn(page, (await night.publish({ stores: 2 })).office, 'stores');
  async function remove(name) {
    await card(page, name).click();
    await button(page, 'Delete').click();
    await answer(page, 'Delete');
  }

  const inUse = { Products: 'Croissants', Vehicles: 'VAN-1', Stores: 'Market Square Bakery' };
  for (const [section, name] of Object.entries(inUse)) {
    await openSection(page, section);
    await remove(name);
    await expect(page.getByRole('alert')).toContainText(`${name} cannot be deleted`);
    await button(page, 'Back').click();
    await expect(card(page, name)).toBeVisible();
  }

  await office.addStore(page);
  await remove(A_STORE.Name);
  await expect(shown(page, '2 stores')).toBeVisible();
  await expect(card(page, A_STORE.Name)).toBeHidden();
});

test('a failed save keeps what was typed, and works when tried again', async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/ERR_/);
  await signIn(page, await office.emptyOffice(server), 'stores/new');
  await fillIn(page, A_STORE);
  server.faults.set({ kind: 'offline', path: '/stores' });
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toContainText('Cannot reach the server');
  for (const [label, typed] of Object.entries(A_STORE))
    await expect(field(page, label)).toHaveValue(typed);

  server.faults.clear();
  await save(page);
  await expect(card(page, A_STORE.Name)).toBeVisible();
});

test('a list shows a lost connection and recovers by itself', async ({
  page,
  server,
  night,
  guard,
}) => {
  guard.allow(/ERR_/);
  await signIn(page, (await night.enter()).office, 'stores');
  await expect(shown(page, '6 stores')).toBeVisible();
  server.faults.set({ kind: 'offline' });
  await openSection(page, 'Products');
  await expect(shown(page, 'Cannot reach the server')).toBeVisible();
  await expect(button(page, 'Try again')).toBeVisible();

  await openSection(page, 'Stores');
  await expect(shown(page, 'Connection lost')).toBeVisible();
  await expect(card(page, 'Market Square Bakery')).toBeVisible();
  server.faults.clear();
  await expect(shown(page, 'Connection lost')).toBeHidden();
});

test.describe('at a desk', () => {
  test.use(DESKTOP);

  test('a long list pages as it scrolls, and filters say when nothing matches', async ({
    page,
    night,
  }) => {
    const { office: admin } = await night.enter({ stores: 130 });
    const last = card(page, (await admin.get('/stores')).items.at(-1).code);
    await signIn(page, admin, 'stores');
    await expect(shown(page, '130 stores')).toBeVisible();
    await card(page, 'Abbey').first().hover();
    await expect(async () => {
      await page.mouse.wheel(0, 3000);
      await expect(last).toBeVisible({ timeout: 500 });
    }).toPass({ timeout: 60_000 });

    // A scroll reports its end late, when the list may already be behind the record.
    const table = await last.evaluateHandle((row) => {
      let frame = row;
      while (frame.scrollTop === 0) frame = frame.parentElement;
      return frame;
    });
    await last.click();
    await field(page, 'Address').fill('9 New Street');
    await table.evaluate((frame) => frame.dispatchEvent(new Event('scroll')));
    await save(page);
    await expect(card(page, '9 New Street')).toBeInViewport();
    // A list that lost its place would redraw its first rows a moment later.
    await page.waitForTimeout(400);
    await expect(card(page, '9 New Street')).toBeInViewport();
    await searchBox(page).fill('e');
    await expect(card(page, 'Abbey').first()).toBeInViewport();

    await openSection(page, 'Products');
    await chip(page, 'Dough').click();
    await expect(shown(page, '1 product', { exact: true })).toBeVisible();
    await searchBox(page).fill('pie');
    await expect(shown(page, 'No products match')).toBeVisible();
    await button(page, 'Clear filters').click();
    await expect(shown(page, '6 products')).toBeVisible();
    await expect(searchBox(page)).toHaveValue('');
  });

  test('the map clusters stores, follows the search and takes a picked place', async ({
    page,
    night,
  }) => {
    const { office: admin, stores } = await night.enter({ stores: 80 });
    await signIn(page, admin, 'stores');
    await chip(page, 'Map').click();
    const map = page.getByRole('region', { name: 'Map' });
    await expect(map.getByRole('button', { name: /^\d+ stores$/ }).first()).toBeVisible();

    await searchBox(page).fill(stores[0].code);
    await expect(shown(page, '1 store', { exact: true })).toBeVisible();
    await button(map, shopName(stores[0])).click();
    await expect(field(page, 'Coordinates')).toHaveValue(`${stores[0].lat}, ${stores[0].lng}`);
    await map.click({ position: { x: 650, y: 60 } });
    const [lat, lng] = (await field(page, 'Coordinates').inputValue()).split(', ').map(Number);
    expect(lng).toBeGreaterThan(stores[0].lng);
    await save(page);
    expect(await admin.get(`/stores/${stores[0].id}`)).toMatchObject({ lat, lng });
  });

  test('the depot, time zone and travel settings can be changed', async ({
    page,
    server,
    guard,
  }) => {
    guard.allow(/400/);
    const admin = await office.emptyOffice(server);
    await signIn(page, admin, 'organization');
    await fillIn(page, {
      'Bakery name': 'Night Oven',
      'Time zone': 'Berlin',
      Coordinates: '52.27, 10.53',
      'Detour factor': '1,4',
      'Speed from 04:00': '0',
    });
    await button(page, 'Save').click();
    await expect(errorOf(page, 'Speed from 04:00')).toHaveText('Must be between 1 and 200');
    await field(page, 'Speed from 04:00').fill('55');
    await button(page, 'Save').click();
    await expect(errorOf(page, 'Time zone')).toContainText('such as Europe/Berlin');
    await field(page, 'Time zone').fill('Europe/Berlin');
    await button(page, 'Save').click();

    await expect(page.getByRole('navigation')).toContainText('Night Oven');
    const saved = await admin.get('/organization');
    expect(saved).toMatchObject({ timezone: 'Europe/Berlin', depotLat: 52.27, detourFactor: 1.4 });
    expect(saved.speedKmhByHour.slice(3, 6)).toEqual([40, 55, 40]);
  });
});
