import { addDays, weekdayOf } from '#domain/time/clock';
import { weekdayName } from '#domain/text/times';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import { expect, test as base } from '../testkit/browser/fixtures.js';
import * as office from '../testkit/browser/office.js';

const { addLine, answer, card, chip, errorOf, field, openSection, save, searchBox } = office;
const STORE = 'Market Square Bakery';
const changedThatDay = new RegExp(`the order for ${STORE}, .+ was changed for that day`);

const test = base.extend({
  /** Signed in on the empty order list of `date`, with three stores and a 2 kg box of buns. */
  desk: async ({ page, night }, use) => {
    const entered = await night.enter({ stores: 3 });
    const buns = { sku: 'BUN', name: 'Buns', category: 'finished', unitType: 'box' };
    await entered.office.post('/products', { ...buns, unitWeightKg: 2, unitVolumeL: 10 });
    const date = addDays(entered.date, 3);
    await signIn(page, entered.office, `orders?date=${date}`);
    await use({ ...entered, date, orders: () => entered.office.get(`/orders?date=${date}`) });
  },
});

test('Acceptance check 2: five boxes of 2 kg show a load of 10 kg', async ({ page, desk }) => {
  await button(page, 'Add order').click();
  await office.pick(page, 'Store', STORE);
  await addLine(page, 'Buns', '5');
  await expect(shown(page, 'Load: 10 kg · 50 L')).toBeVisible();
  await save(page);
  await expect(card(page, STORE)).toContainText(/10\skg.*50\sL/);
  expect((await desk.orders()).items).toMatchObject([{ loadKg: '10' }]);
});

test('Acceptance check 3: 2.5 boxes is refused with "Whole number required"', async ({
  page,
  desk,
}) => {
  await button(page, 'Add order').click();
  await office.pick(page, 'Store', STORE);
  await addLine(page, 'Buns', '2.5');
  await button(page, 'Save').click();
  await expect(errorOf(page, 'Quantity of Buns')).toHaveText('Whole number required');
  expect((await desk.orders()).total).toBe(0);

  await field(page, 'Quantity of Buns').fill('2');
  await expect(shown(page, 'Whole number required')).toBeHidden();
});

test('Acceptance check 4: merging a store order and a B order sums their lines', async ({
  page,
  desk,
}) => {
  await office.addOrder(page, { store: STORE, lines: { Buns: '5', 'Brioche dough': '1,5' } });
  await office.addOrder(page, { store: STORE, type: 'B order', lines: { Buns: '2' } });
  await office.addOrder(page, { store: desk.stores[1].name, lines: { Buns: '1' } });

  await button(page, 'Merge').click();
  const choice = (text) => page.getByRole('checkbox').filter({ hasText: text });
  await choice('5 boxes').click();
  await expect(choice(desk.stores[1].name)).toBeDisabled();
  await choice('B order').press('Space');
  await button(page, 'Merge 2 orders').click();

  const merged = card(page, STORE).filter({ hasText: 'Open' });
  await expect(merged).toHaveCount(1);
  await expect(merged).toContainText('7 boxes Buns, 1.5 kg Brioche dough');
  await expect(merged).toContainText('Store order');
  await expect(card(page, STORE).filter({ hasText: 'Merged' })).toHaveCount(2);

  await card(page, 'B order').click();
  await button(page, 'Open merged order').click();
  await expect(field(page, 'Quantity of Buns')).toHaveValue('7');
});

test('an open order can be edited, cancelled and deleted', async ({ page, desk }) => {
  const other = desk.stores[1].name;
  await office.addOrder(page, { store: STORE, lines: { Croissants: '1', Buns: '5' } });
  await office.addOrder(page, { store: other, lines: { Buns: '1' } });

  await card(page, STORE).click();
  await button(page, 'Remove Croissants').click();
  await addLine(page, 'Lemon meringue pie', '1');
  await expect(shown(page, 'Fragile')).toHaveCount(2);
  await save(page);
  await expect(card(page, STORE)).toContainText('5 boxes Buns, 1 box Lemon meringue pie');

  await card(page, STORE).click();
  await button(page, 'Cancel this order').click();
  await answer(page, 'Cancel order');
  await expect(card(page, STORE)).toContainText('Cancelled');

  await card(page, other).click();
  await button(page, 'Delete').click();
  await answer(page, 'Delete');
  await expect(shown(page, '1 order', { exact: true })).toBeVisible();
});

test('a standing order makes its days, and pausing takes them back', async ({ page, desk }) => {
  await openSection(page, 'Standing orders');
  await button(page, 'Add').click();
  await button(page, 'Save').click();
  for (const missing of ['Choose a store', 'at least one weekday', 'at least one product'])
    await expect(shown(page, missing)).toBeVisible();

  await office.pick(page, 'Store', STORE);
  await page.getByRole('checkbox', { name: weekdayName(weekdayOf(desk.date)) }).click();
  await addLine(page, 'Buns', '4');
  await save(page);
  await openSection(page, 'Orders');
  await expect(card(page, STORE)).toContainText('4 boxes Buns');

  await openSection(page, 'Standing orders');
  await card(page, STORE).click();
  await page.getByRole('switch', { name: 'Running' }).click();
  await save(page);
  await expect(card(page, STORE)).toContainText('Paused');
  await openSection(page, 'Orders');
  await expect(shown(page, 'No orders for this day')).toBeVisible();
});

test('a day that was changed is marked, and named when its standing order changes', async ({
  page,
  desk,
}) => {
  await openSection(page, 'Standing orders');
  await button(page, 'Add').click();
  await office.pick(page, 'Store', STORE);
  await page.getByRole('checkbox', { name: weekdayName(weekdayOf(desk.date)) }).click();
  await addLine(page, 'Buns', '4');
  await save(page);
  await openSection(page, 'Orders');
  await card(page, STORE).click();
  await page.getByRole('radio', { name: 'B order' }).click();
  await save(page);
  await expect(card(page, STORE)).toContainText('Changed for this day');

  await openSection(page, 'Standing orders');
  await card(page, STORE).click();
  await page.getByRole('switch', { name: 'Running' }).click();
  await button(page, 'Save').click();
  await expect(shown(page, changedThatDay)).toBeVisible();
  await button(page, 'OK').click();
  await expect(card(page, STORE)).toContainText('Paused');

  await card(page, STORE).click();
  await button(page, 'Delete').click();
  await answer(page, 'Delete');
  await expect(shown(page, changedThatDay)).toBeVisible();
  await button(page, 'OK').click();
});

test.describe('at a desk', () => {
  test.use(DESKTOP);

  test('orders are entered one after another from the keyboard alone', async ({
    page,
    desk,
    server,
  }) => {
    server.faults.set({ kind: 'delay', ms: 400 });
    async function enter(label, text) {
      await expect(field(page, label)).toBeFocused();
      await page.keyboard.type(`${text}\n`);
    }
    await button(page, 'Add order').click();
    await enter('Store', 's002');
    await enter('Add product', 'BRIO');
    await enter('Quantity of Brioche dough', '2,5');
    await enter('Add product', desk.products[0].sku);
    await enter('Quantity of Kaiser roll', '12');
    await enter('Add product', 'kaiser');
    await enter('Quantity of Kaiser roll', '120');
    await enter('Add product', '');

    await expect(field(page, 'Store')).toBeFocused();
    await page.keyboard.press('ArrowDown');
    await expect(page.getByRole('option')).toHaveCount(3);
    await page.keyboard.press('ArrowDown');
    await page.keyboard.press('ArrowDown');
    await enter('Store', '');
    await enter('Add product', 'buns');
    await enter('Quantity of Buns', '3');
    await save(page);

    await expect(shown(page, '2 orders')).toBeVisible();
    expect((await desk.orders()).items).toMatchObject([
      { storeCode: 'S002', lines: [{ quantity: '2.5' }, { quantity: '120' }] },
      { storeCode: 'S003', lines: [{ name: 'Buns', quantity: '3' }] },
    ]);
  });

  test('the list follows a new order to its day', async ({ page, desk }) => {
    const date = addDays(desk.date, 5);
    const typed = date.split('-').reverse().join('.');
    await office.addOrder(page, { store: STORE, date: typed, lines: { Buns: '1' } });
    await expect(field(page, 'Delivery date')).toHaveValue(date);
    await expect(card(page, STORE)).toBeVisible();
  });

  test('a delivery is found by date, store and status, and leads to its stop', async ({
    page,
    night,
  }) => {
    const { office: admin, routes, date } = await night.publish();
    const [route, stop] = [routes[0], routes[0].stops[2]];
    await admin.post(`/stops/${stop.id}/close`, { outcome: 'delivered', note: 'Phoned in' });
    await signIn(page, admin, `orders?date=${addDays(date, 1)}`);
    await expect(shown(page, 'No orders for this day')).toBeVisible();

    await button(page, 'Day before').click();
    await chip(page, 'Planned').click();
    await expect(shown(page, '5 orders')).toBeVisible();
    await field(page, 'Delivery date').fill('');
    await searchBox(page).fill(stop.store.code);
    await expect(shown(page, 'No orders match')).toBeVisible();
    await chip(page, 'Delivered').click();
    await card(page, stop.store.name).click();
    await button(page, 'View proof').click();
    await expect(page).toHaveURL(new RegExp(`/orders/routes/${route.id}\\?stopId=${stop.id}$`));
    await expect(shown(page, 'Phoned in').first()).toBeVisible();
  });
});
