// The office's forms on a slow link, with lost replies and with a colleague at work.
import { setTimeout as sleep } from 'node:timers/promises';
import { addDays } from '#domain/time/clock';
import { addUser } from '../scripts/night/enter.js';
import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import { expect, test as base } from '../testkit/browser/fixtures.js';
import * as steps from '../testkit/browser/office.js';

const { addLine, answer, card, errorOf, field, fillIn, heading, openSection, save } = steps;
const STORE = 'Market Square Bakery';
const LATENCY = 400;

const test = base.extend({
  /** A bakery with three stores. `open(path)` signs in, and then slows every call down. */
  desk: async ({ page, night, server }, use) => {
    const entered = await night.enter({ stores: 3 });
    const { office } = entered;
    const date = addDays(entered.date, 3);
    async function open(path) {
      await signIn(page, office, path);
      server.faults.set({ kind: 'delay', ms: LATENCY });
    }
    const orders = async () => (await office.get(`/orders?date=${date}`)).items;
    const addBox = (name) =>
      office.post('/products', {
        name,
        sku: name,
        category: 'finished',
        unitType: 'box',
        unitWeightKg: 2,
        unitVolumeL: 10,
      });
    await use({ ...entered, date, open, orders, addBox, buns: await addBox('Buns') });
    // Calls that are still held back must reach the server before it closes.
    server.faults.clear();
    await sleep(LATENCY);
  },
});

/** The server carries out the next such call, and the browser never hears of it. */
async function loseReply(page, method) {
  let isLost = false;
  await page.route('**/*', async (route) => {
    if (isLost || route.request().method() !== method) return route.fallback();
    isLost = true;
    await route.fetch();
    await route.abort();
  });
}

async function failToSave(page, method, label = 'Save') {
  await loseReply(page, method);
  await button(page, label).click();
  await expect(shown(page, 'Cannot reach the server')).toBeVisible();
}

const goodsOf = ({ storeCode, lines }) =>
  `${storeCode}: ${lines.map(({ quantity, name }) => `${quantity} ${name}`).join(', ')}`;

test.use(DESKTOP);

test('no key is dropped, however far the typist is ahead of the server', async ({ page, desk }) => {
  for (const name of ['Almond bun', 'Bun']) await desk.addBox(name);
  await desk.open(`orders/new?date=${desk.date}`);
  await expect(field(page, 'Store')).toBeFocused();
  await page.keyboard.type('s001\nkaiser\n12\nbrio\n2,5\nkaiser roll\n120\n\n');
  // A mistake that is known before the last Enter would keep its form in front.
  let answer;
  const typedAll = new Promise((resolve) => (answer = resolve));
  await page.route(/q=crosant/, (route) => typedAll.then(() => route.continue()));
  await page.keyboard.type('s002\nbun\n7\n\ns003\ncrosant\n30\n\ns001\nbuns\n4');
  answer();

  await expect(shown(page, /^Not saved: the order for/)).toBeVisible();
  await expect(field(page, 'Quantity of Buns')).toHaveValue('4');
  await page.keyboard.type('\nbuns\n45');
  await expect(field(page, 'Quantity of Buns')).toHaveValue('45');
  await button(page, 'Open it').click();
  await expect(shown(page, 'Nothing matches “crosant”')).toBeVisible();
  await expect(field(page, 'Quantity of crosant')).toHaveValue('30');
  await button(page, 'Remove crosant').click();
  await addLine(page, 'Croissants', '30');
  await button(page, 'Save').click();
  await expect(field(page, 'Quantity of Buns')).toHaveValue('45');
  await save(page);

  expect((await desk.orders()).map(goodsOf).sort()).toEqual([
    'S001: 2.5 Brioche dough, 120 Kaiser roll',
    'S001: 45 Buns',
    'S002: 7 Bun',
    'S003: 30 Croissants',
  ]);
});

test('Save after a lost reply makes one record, as last typed', async ({ page, desk, guard }) => {
  guard.allow(/ERR_/);
  await desk.open(`orders/new?date=${desk.date}`);
  await steps.pick(page, 'Store', STORE);
  await addLine(page, 'Buns', '5');
  await failToSave(page, 'POST');
  await field(page, 'Quantity of Buns').fill('6');
  await save(page);
  expect((await desk.orders()).map(goodsOf)).toEqual(['S001: 6 Buns']);

  await card(page, '6 boxes').click();
  await field(page, 'Quantity of Buns').fill('9');
  await failToSave(page, 'PATCH');
  await field(page, 'Quantity of Buns').fill('6');
  await save(page);
  expect((await desk.orders()).map(goodsOf)).toEqual(['S001: 6 Buns']);

  await openSection(page, 'Users');
  await button(page, 'Invite').click();
  await fillIn(page, { Name: 'Newcomer', Email: 'new@typo.example' });
  await failToSave(page, 'POST', 'Create invite');
  await field(page, 'Email').fill('new@bakery.example');
  await button(page, 'Create invite').click();
  await expect(shown(page, 'Invite for Newcomer')).toBeVisible();
  const { items } = await desk.office.get('/users?q=newcomer');
  expect(items).toMatchObject([{ email: 'new@bakery.example' }]);
});

test('two editors both keep their changes, and a real clash is shown', async ({ page, desk }) => {
  const path = `/stores/${desk.stores[0].id}`;
  await desk.open(path.slice(1));
  await fillIn(page, { 'Notes (optional)': 'Back door', Address: '2 My Street' });
  await desk.office.patch(path, { phone: '555', notes: 'Ring twice' });
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText('Theirs: “Ring twice”');
  await expect(page.getByRole('dialog')).toContainText('Yours: “Back door”');
  await answer(page, 'Keep editing');
  await expect(field(page, 'Notes (optional)')).toHaveValue('Back door');
  await button(page, 'Save').click();
  await answer(page, 'Keep theirs');
  await expect(card(page, '2 My Street')).toBeVisible();
  expect(await desk.office.get(path)).toMatchObject({ phone: '555', notes: 'Ring twice' });
});

test('a clash over a line is asked again if it changes under the question', async ({
  page,
  desk,
  guard,
}) => {
  guard.allow(/412/);
  const [order] = (await desk.office.get(`/orders?storeId=${desk.stores[0].id}`)).items;
  const path = `/orders/${order.id}`;
  const buns = (quantity) => ({ productId: desk.buns.id, quantity });
  await desk.office.patch(path, { lines: [buns(5)] });
  await desk.open(path.slice(1));
  await field(page, 'Quantity of Buns').fill('8');
  await desk.office.patch(path, { lines: [buns(6)] });
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText('Theirs: 6 boxes');

  const rolls = { productId: desk.products[0].id, quantity: 40 };
  await desk.office.patch(path, { lines: [buns(7), rolls] });
  await answer(page, 'Save yours');
  await expect(page.getByRole('dialog')).toContainText('Theirs: 7 boxes');
  await answer(page, 'Save yours');
  await expect(heading(page, 'Orders')).toBeVisible();
  expect(goodsOf(await desk.office.get(path))).toBe('S001: 8 Buns, 40 Kaiser roll');
});

test('the settings follow a colleague, and typed ones are never left behind', async ({
  page,
  desk,
}) => {
  await desk.open('organization');
  await expect(field(page, 'Coordinates')).toBeVisible();
  await openSection(page, 'Stores');
  await desk.office.patch('/organization', { depotLat: 48.5, depotLng: 16.5 });
  await openSection(page, 'Organization');
  await expect(field(page, 'Coordinates')).toHaveValue('48.5, 16.5');

  await field(page, 'Detour factor').fill('1,5');
  await desk.office.patch('/organization', { depotLat: 48.6 });
  await page.keyboard.press('Enter');
  await field(page, 'Bakery name').fill('Typed meanwhile');
  await expect(shown(page, 'except for what you typed meanwhile')).toBeVisible();
  expect(await desk.office.get('/organization')).toMatchObject({
    depotLat: 48.6,
    detourFactor: 1.5,
  });

  await openSection(page, 'Stores');
  await answer(page, 'Keep editing');
  await expect(field(page, 'Bakery name')).toHaveValue('Typed meanwhile');
  await openSection(page, 'Stores');
  await answer(page, 'Discard');
  await expect(heading(page, 'Stores')).toBeVisible();
  await openSection(page, 'Organization');
  await expect(field(page, 'Bakery name')).not.toHaveValue('Typed meanwhile');
  await expect(field(page, 'Detour factor')).toHaveValue('1.5');
});

test('a merge selection ends with its date', async ({ page, desk }) => {
  await desk.open('orders?date=any');
  await button(page, 'Merge').click();
  await page.getByRole('checkbox').filter({ hasText: STORE }).click();
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(1);
  await field(page, 'Delivery date').fill(addDays(desk.date, -3));
  await expect(page.getByRole('checkbox', { checked: false, disabled: false })).toHaveCount(3);
});

test.describe('on a phone', () => {
  test.use({ ...PHONE, colorScheme: 'dark' });

  test('a likely slip is asked about first', async ({ page, desk, guard }) => {
    guard.allow(/409/);
    await desk.open('orders/new?date=2020-01-02');
    await steps.pick(page, 'Store', STORE);
    await addLine(page, 'Buns', '5');
    await field(page, 'Add product').fill('croiss');
    await desk.office.patch(`/products/${desk.buns.id}`, { unitType: 'weight' });
    await button(page, 'Save').click();
    await expect(heading(page, 'Save without “croiss”?')).toBeVisible();
    await answer(page, 'Save without it');
    await answer(page, 'Save for that date');
    await expect(errorOf(page, 'Quantity of Buns')).toContainText('now ordered by weight');
    await button(page, 'Remove Buns').click();
    await addLine(page, 'Buns', '10');
    await expect(shown(page, 'Load: 10 kg')).toBeVisible();

    await openSection(page, 'Stores');
    await answer(page, 'Discard');
    const { lat, lng } = desk.stores[0];
    await button(page, 'Add store').click();
    await fillIn(page, { ...steps.A_STORE, Coordinates: `${lng}, ${lat}` });
    await button(page, 'Save').click();
    await answer(page, `Use ${lat}, ${lng}`);
    await expect(card(page, steps.A_STORE.Name)).toBeVisible();
    expect((await desk.office.get('/stores?q=C1')).items[0]).toMatchObject({ lat, lng });
    await openSection(page, 'Orders');
    await expect(heading(page, 'Orders')).toBeVisible();
  });

  test('an admin corrects an email, and its owner changes their password', async ({
    page,
    desk,
    newDevice,
    guard,
  }) => {
    guard.allow(/403/);
    const driver = await addUser(desk.office, 'driver', 'Misspelt');
    const [email, password] = ['right@bakery.example', 'a newer password'];
    await desk.open('users');
    await card(page, 'Misspelt').click();
    await fillIn(page, { Name: 'Spelt Right', Email: email });
    await save(page);
    await expect(heading(page, 'Spelt Right')).toBeVisible();

    const phone = await newDevice(PHONE);
    await signIn(phone, { ...driver, email });
    await phone.getByRole('tab', { name: 'Account' }).click();
    await button(phone, 'Change password').click();
    await phone.getByLabel('Current password').fill('a guess');
    await phone.getByLabel('New password').fill(password);
    await answer(phone, 'Change password');
    await expect(shown(phone, 'This is not your current password')).toBeVisible();
    await phone.getByLabel('Current password').fill(driver.password);
    await answer(phone, 'Change password');
    await expect(shown(phone, 'Password changed')).toBeVisible();
    await driver.post('/auth/login', { email, password });
  });

  test('Join names the email, and a lapsed invite or driver is marked', async ({
    page,
    desk,
    server,
  }) => {
    const person = { email: 'late@bakery.example', displayName: 'Latecomer', role: 'driver' };
    const { user, inviteCode } = await desk.office.post('/users/invite', person);
    await page.goto(`${server.url}/app/invite?code=${inviteCode}`);
    await expect(shown(page, 'You will sign in as late@bakery.example')).toBeVisible();

    await server.context.db('users').where({ id: user.id }).update({ inviteExpiresAt: 1 });
    const [van] = (await desk.office.get('/vehicles')).items;
    await desk.office.patch(`/users/${van.driverId}`, { active: false });
    await desk.open('users');
    await expect(card(page, 'Latecomer')).toContainText('Invite expired');
    await openSection(page, 'Vehicles');
    await expect(card(page, van.plate)).toContainText('(deactivated)');
  });
});
