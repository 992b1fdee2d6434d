import { addDays } from '#domain/time/clock';
import { dayLabel } from '#domain/text/times';
import { perform, proof, report, routeEvent } from '../testkit/events.js';
import { button, DESKTOP, signIn } from '../testkit/browser/browser.js';
import {
  expectAccessible,
  pin,
  publishedRoute,
  sendPosition,
  storeImage,
  tomorrowsBakery,
} from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { card, field } from '../testkit/browser/office.js';
import { openPlanner } from '../testkit/browser/planner.js';

test.use({ ...DESKTOP, viewport: { width: 1440, height: 900 } });

const sortBy = (page, title) => page.getByRole('button', { name: `Sort by ${title}` }).click();

test('eight vans fit with trouble first, and the map follows their stops', async ({
  page,
  server,
}) => {
  const shops = Array.from({ length: 16 }, (_, index) => ({ km: 5 + 2 * index }));
  const lateShop = shops.push({ km: 38, windowStart: '03:00', windowEnd: '03:30' }) - 1;
  const bakery = await tomorrowsBakery(server, { shops, vans: Array(8).fill({}) });
  const routes = [];
  for (const [van, driver] of bakery.drivers.entries()) {
    const own = [2 * van, 2 * van + 1];
    const route = await bakery.publish(van, van === 6 ? [...own, lateShop] : own);
    await perform(driver, routeEvent('route_started', route));
    await sendPosition(driver, route, route.depot);
    routes.push(route);
  }
  await perform(bakery.drivers[6], report(routes[6].stops[0]));
  await signIn(page, bakery.office, 'dashboard');

  const cards = card(page, /Back \d\d:\d\d/);
  await expect(cards).toHaveCount(8);
  await expect(cards.first()).toContainText(/VAN-7.*1 exception.*Next \d\d:\d\d Shop 14/);
  await expect(cards.last()).toBeInViewport({ ratio: 1 });
  // A third alert does not wrap the title.
  await expect(cards.first()).toContainText(/1 exception.*1 late.*Not seen yet/);
  const titleOf = (text) => cards.first().getByText(text, { exact: true }).boundingBox();
  const [plate, late] = [await titleOf('VAN-7'), await titleOf('1 late')];
  expect(late.y).toBeLessThan(plate.y + plate.height);
  await expect(page.getByRole('note')).toContainText(
    '8 vans on the road · 0 of 17 delivered · 1 running late · 1 exception',
  );
  // All stand at the depot, and nothing covers any of them.
  await expect(pin(page, /^Shop 13.*: Exception$/)).toBeVisible();
  for (const name of ['Depot', ...routes.map(({ vehicle }) => vehicle.plate)])
    await pin(page, name).click({ trial: true });

  await test.step("a van's label with no other room does not cover an exception", async () => {
    const { lat, lng } = routes[6].stops[0].store;
    const hemmedIn = { lat, lng: lng - 0.04 };
    const places = [{}, { lat: lat + 0.018 }, { lat: lat - 0.018 }, { lng: lng - 0.08 }];
    for (const [van, place] of places.entries())
      await sendPosition(bakery.drivers[van], routes[van], { ...hemmedIn, ...place });
    await page.reload();
    await expect(pin(page, 'VAN-1')).toBeVisible();
    await pin(page, /^Shop 13.*: Exception$/).click({ trial: true });
  });

  await perform(bakery.drivers[7], proof(routes[7].stops[1]));
  await expect(pin(page, /^Shop 16.*: Delivered$/)).toBeVisible();

  await button(page, 'Show VAN-8 on the map').click();
  await expect(pin(page, /^Shop 15.*: To do$/).locator('.dot')).toHaveText('1');
  await expect(pin(page, /^Shop 13/).locator('.dot')).toHaveCSS('opacity', '0.3');
  await button(page, 'Show all routes').click();
  await expect(pin(page, /^Shop 13/).locator('.dot')).toHaveCSS('opacity', '1');
});

test('a shop with several orders has one pin for each visit, and is named once', async ({
  page,
  server,
}) => {
  const bakery = await tomorrowsBakery(server);
  const { office, date, orders } = bakery;
  const { storeId, lines } = orders[0];
  const orderAgain = () => office.post('/orders', { storeId, lines, deliveryDate: date });
  const draft = await bakery.draft(0, [0, 1]);
  await office.post(`/routes/${draft.id}/stops`, { orderId: (await orderAgain()).id });
  await orderAgain();
  await openPlanner(page, bakery);

  const pins = pin(page, /Shop 1,/);
  await expect(pins.locator('.dot')).toHaveText(['!', '1+2']);
  await expect(pins.locator('.label').filter({ visible: true })).toHaveCount(1);
});

test('twenty orders fit, and a sort reaches past the first page and survives a reload', async ({
  page,
  night,
}) => {
  const { office, date, orders } = await night.enter({ stores: 70 });
  const heaviest = Math.max(...orders.map(({ loadKg }) => loadKg));
  const codes = orders
    .filter(({ loadKg }) => Number(loadKg) === heaviest)
    .map(({ storeCode }) => storeCode);
  await signIn(page, office, `orders?date=${date}`);
  const rows = card(page, /\d\skg/);
  await expect(rows.nth(19)).toBeInViewport({ ratio: 1 });

  await test.step('one turn of the wheel reaches rows that were never drawn', async () => {
    const { items } = await office.get(`/orders?date=${date}`);
    const farRow = card(page, items[55].storeCode);
    await rows.first().hover();
    await page.mouse.wheel(0, 1500);
    await expect(farRow).toBeInViewport();
    await expect(card(page, items[60].storeCode)).toBeAttached();
    await farRow.press('Enter');
    await button(page, 'Back').click();
    await expect(farRow).toBeFocused();
  });

  await sortBy(page, 'Weight');
  await sortBy(page, 'Weight, now ascending');
  await expect(rows.first()).toContainText(new RegExp(codes.join('|')));
  await expect(rows.first()).toBeInViewport();
  await page.reload();
  await expect(button(page, 'Sort by Weight, now descending')).toBeVisible();
  await expect(rows.first()).toContainText(new RegExp(codes.join('|')));
});

test('a day is picked from the calendar, and its partial order says what was missing', async ({
  page,
  server,
}) => {
  const { office, driver, date, stops } = await publishedRoute(server);
  const [rolls, cake] = stops[0].lines;
  const lines = [
    { id: rolls.id, shortQty: '2' },
    { id: cake.id, damagedQty: '1' },
  ];
  await perform(driver, proof(stops[0], { lines, photoKeys: [await storeImage(driver)] }));
  await signIn(page, office, `orders?date=${date}`);
  await field(page, 'Delivery date').fill(addDays(`${date.slice(0, 8)}01`, 31));

  await button(page, 'Open the calendar').click();
  await expectAccessible(page);
  const place = await button(page, 'Month before').boundingBox();
  for (const step of [...Array(5).fill('Month after'), ...Array(6).fill('Month before')]) {
    await button(page, step).click();
    expect(await button(page, 'Month before').boundingBox()).toEqual(place);
  }
  await button(page, dayLabel(date, office.today)).click();
  await expect(field(page, 'Delivery date')).toHaveValue(date);
  await expect(card(page, 'Shop 1')).toContainText('rolls: 2 pieces short, cake: 1 box damaged');
  await expectAccessible(page);
});
