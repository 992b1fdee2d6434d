import { readFile } from 'node:fs/promises';
import { addDays } from '#domain/time/clock';
import { linesOf } from '../testkit/bodies.js';
import { button, DESKTOP, PHONE, signIn } from '../testkit/browser/browser.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import * as office from '../testkit/browser/office.js';

const { answer, card, chip, field, openSection } = office;

/** Two shops that take rolls every day. */
async function withStandingOrders(page, server) {
  const admin = await office.emptyOffice(server);
  const rolls = await admin.addProduct({ name: 'Wheat roll', unitType: 'piece' });
  const stores = [await admin.addStore({ name: 'Café' }), await admin.addStore({ name: 'Kiosk' })];
  for (const { id: storeId } of stores) {
    const weekdays = [1, 2, 3, 4, 5, 6, 7];
    await admin.post('/standing-orders', { storeId, weekdays, lines: linesOf([rolls, 40]) });
  }
  await signIn(page, admin);
  const date = addDays(admin.today, 3);
  const countOrders = async () => (await admin.get(`/orders?date=${date}`)).total;
  return { admin, rolls, stores, date, countOrders };
}

test.describe('on a phone', () => {
  test.use(PHONE);

  test('a holiday takes five actions, and deleting it brings the orders back', async ({
    page,
    server,
  }) => {
    const { date, countOrders } = await withStandingOrders(page, server);
    await page.getByRole('tab', { name: 'More' }).click();
    await button(page, 'Closed days').click();
    await button(page, 'Add days').click();
    await field(page, 'First day').fill(date);
    await office.save(page);

    await expect(page.getByText('Saved, and removed 2 orders')).toBeVisible();
    expect(await countOrders()).toBe(0);

    await card(page, 'The whole bakery').click();
    await button(page, 'Delete').click();
    await answer(page, 'Delete');
    await expect(page.getByText('No closed days ahead')).toBeVisible();
    expect(await countOrders()).toBe(2);
  });
});

test.describe('at a desk', () => {
  test.use(DESKTOP);

  test("a shop's break names what stays, and a new order asks first", async ({ page, server }) => {
    const { admin, rolls, stores, date, countOrders } = await withStandingOrders(page, server);
    await admin.addOrder(stores[0], linesOf([rolls, 5]), { deliveryDate: date });
    await openSection(page, 'Closed days');
    await button(page, 'Add days').click();
    await office.fillIn(page, { 'First day': date, Store: 'Caf', Note: 'Painting' });
    await button(page, 'Save').click();
    await expect(office.errorOf(page, 'Store')).toContainText('Pick a store');
    await office.pick(page, 'Store', 'Café');
    await office.save(page);
    await expect(page.getByRole('dialog')).toContainText(/Café.* came from no standing order/);
    await answer(page, 'OK');

    await openSection(page, 'Orders');
    await button(page, 'Add order').click();
    await office.pick(page, 'Store', 'Café');
    await field(page, 'Delivery date').fill(date);
    await office.addLine(page, 'Wheat roll', '7');
    await button(page, 'Save and add next').click();
    await expect(page.getByRole('dialog')).toContainText(/Café.* is closed .*Painting/);
    await answer(page, 'Keep editing');
    expect(await countOrders()).toBe(2);
    await button(page, 'Save').click();
    await answer(page, 'Save for that date');
    await expect.poll(countOrders).toBe(3);
  });

  test('production is on screen, and one screen exports every kind', async ({ page, server }) => {
    const { date } = await withStandingOrders(page, server);
    await openSection(page, 'Production');
    await field(page, 'Delivery date').fill(date);
    await expect(page.getByRole('listitem')).toHaveText(/Wheat roll.*80 pieces/);

    async function download() {
      const started = page.waitForEvent('download');
      await button(page, 'Download').click();
      return readFile(await (await started).path(), 'utf8');
    }
    await openSection(page, 'Export');
    await chip(page, 'CSV').click();
    await office.fillIn(page, { 'First day': date, 'Last day': date });
    await office.pick(page, 'Store', 'Kiosk');
    expect((await download()).trim().split('\n')).toEqual([
      expect.stringContaining('Ordered,Short,Damaged,Accepted'),
      expect.stringMatching(/Kiosk.*Wheat roll.*,40,.*Not planned/),
    ]);
    for (const kind of ['Production', 'Orders', 'Standing orders', 'Stores', 'Products']) {
      await chip(page, kind).click();
      expect(await download()).toContain(kind === 'Stores' ? 'Kiosk' : 'Wheat roll');
    }
  });
});
