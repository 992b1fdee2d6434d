import { shopName } from '#domain/text/shops';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import { choose, expectAccessible, group, publishedRoute } from '../testkit/browser/dispatch.js';
import { fillProof, openStop, tickGoods } from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { field } from '../testkit/browser/office.js';
import { openToday, setOut } from '../testkit/browser/offline.js';
import { openPlanner } from '../testkit/browser/planner.js';
import { perform, routeEvent } from '../testkit/events.js';

async function askForRolls(page, quantity) {
  await field(page, 'Quantity of rolls').fill(quantity);
  await button(page, 'Save').click();
}

test.describe('the office', () => {
  test.use(DESKTOP);

  test('changes a published order from its route, within capacity', async ({
    page,
    server,
    guard,
  }) => {
    guard.allow(/409/);
    const bakery = await publishedRoute(server, { vans: [{ capacityKg: '60' }] });
    const { office, driver, route, stops } = bakery;
    await perform(driver, routeEvent('route_started', route));
    await signIn(page, office, `routes/${route.id}?stopId=${stops[1].id}`);
    await button(page, 'Change order').click();
    await expect(shown(page, /^VAN-1 left at /)).toBeVisible();
    await expect(shown(page, /Stop 2 on VAN-1, which has room for 16.5\skg/)).toBeVisible();
    await expectAccessible(page);

    await askForRolls(page, '46');
    await expect(shown(page, /VAN-1 would be overloaded: 60.5 kg/)).toBeVisible();
    await askForRolls(page, '45');
    await expect(group(page, /^Shop 2/)).toContainText('45 pieces');
    expect((await bakery.reread(route)).stops.map(({ id }) => id)).toEqual(
      stops.map(({ id }) => id),
    );
  });

  test('changes an order on a draft from the planner', async ({ page, server }) => {
    const bakery = await publishedRoute(server, { shops: [1, 2, 3, 4].map((km) => ({ km })) });
    const draft = await bakery.draft(1, [3]);
    await openPlanner(page, bakery);
    await page.getByRole('button', { name: /^Move Shop 4/ }).click();
    await choose(page, 'Change order');
    await expect(shown(page, /Stop 1 on VAN-2 \(draft\)/)).toBeVisible();
    await askForRolls(page, '32');
    await expect(group(page, /^VAN-2/)).toContainText('24.5');
    expect((await bakery.reread(draft)).stops[0].lines[0].quantity).toBe('32');
  });
});

test('the driver reads what changed, and a signature from before is asked for again', async ({
  page,
  night,
}) => {
  const { route, office } = await setOut(page, night);
  const [stop] = route.stops;
  await openStop(page, stop);
  await tickGoods(page);
  await fillProof(page);

  const [line, ...others] = stop.lines;
  const quantity = Number(line.quantity) + 2;
  await office.patch(`/orders/${stop.orderId}`, { lines: [{ ...line, quantity }, ...others] });
  await office.patch(`/stores/${stop.store.id}`, { notes: 'Key box 4711' });
  await expect(shown(page, /Sign again/)).toBeVisible();

  await openToday(page);
  const change = shown(
    page,
    `${shopName(stop.store)}: ${line.name} ${line.quantity} → ${quantity}`,
  );
  await expect(change).toContainText('New notes: Key box 4711');
});
