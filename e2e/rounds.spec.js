import { addDays, MINUTE, toIso, toMillis } from '#domain/time/clock';
import { button, DESKTOP, shown } from '../testkit/browser/browser.js';
import { expectAccessible, group, tomorrowsBakery } from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { answer, card, chip, field, openSection, save } from '../testkit/browser/office.js';
import { openPlanner } from '../testkit/browser/planner.js';
import { perform, proof, routeEvent, stopEvent } from '../testkit/events.js';

test.use(DESKTOP);

/** The night before, a van serves one shop: a minute a km, and 8 at the door. */
async function serveEarlier({ office, date, vehicles, drivers, orders }, van, shop, km) {
  const deliveryDate = addDays(date, -1);
  const { storeId, lines } = orders[shop];
  const { id: orderId } = await office.post('/orders', { storeId, lines, deliveryDate });
  const departure = { date: deliveryDate, startTime: '04:00', vehicleId: vehicles[van].id };
  const { id } = await office.post('/routes', departure);
  await office.post(`/routes/${id}/stops`, { orderId });
  const route = await office.post(`/routes/${id}/publish`);
  const after = (minutes) => ({ at: toIso(toMillis(route.startAt) + minutes * MINUTE) });
  await perform(
    drivers[van],
    routeEvent('route_started', route, after(0)),
    stopEvent('arrived', route.stops[0], after(km)),
    proof(route.stops[0], after(km + 8)),
  );
}

test('the dispatcher judges a plan by its rounds, vans and waiting, and sees what was learned', async ({
  page,
  server,
}) => {
  const shops = [{ km: 0.5 }, { km: 9 }, { km: 10, windowStart: '05:00' }];
  const bakery = await tomorrowsBakery(server, { shops });
  await serveEarlier(bakery, 1, 0, 0.5);
  await serveEarlier(bakery, 0, 1, 9);
  await openPlanner(page, bakery);
  async function planAgain(name) {
    await button(page, name).click();
    await answer(page, 'Optimize again');
  }

  await button(page, 'Optimize').click();
  await expect(shown(page, 'Every shop keeps its van.')).toBeVisible();
  await expect(group(page, 'VAN-1')).toContainText(/Back 05:\d\d · waits/);
  await expect(group(page, 'VAN-2')).toContainText('no waiting');

  await page.getByRole('switch', { name: 'Use fewest vans' }).click();
  await expect(shown(page, 'Optimize again to apply this.')).toBeVisible();
  await planAgain('Optimize');
  await expect(page.getByRole('heading', { name: '1 route' })).toBeVisible();
  await expect(shown(page, '1 shop changed van')).toBeVisible();
  await expect(shown(page, /^Was VAN-\d$/)).toHaveCount(1);
  await expectAccessible(page);

  await page.getByRole('switch', { name: 'Use fewest vans' }).click();
  await planAgain('Optimize');
  await expect(page.getByRole('heading', { name: '2 routes' })).toBeVisible();
  await planAgain('Plan afresh');
  await expect(page.getByRole('heading', { name: '1 route' })).toBeVisible();

  await openSection(page, 'Stores');
  await card(page, 'Shop 1').click();
  await expect(shown(page, /Learned from 1 visit: 7.\d min/)).toBeVisible();
  await chip(page, 'VAN-2').click();
  await save(page);
  const store = await bakery.office.get(`/stores/${bakery.stores[0].id}`);
  expect(store.usualVehicleId).toBe(bakery.vehicles[1].id);

  await openSection(page, 'Organization');
  await expect(shown(page, '2 of 2 stops on time (100%)')).toBeVisible();
  await field(page, 'Safety margin in minutes').fill('15');
  await button(page, 'Save').click();
  await expect(shown(page, 'Saved the settings')).toBeVisible();
  expect((await bakery.office.get('/organization')).marginMinutes).toBe(15);
});
