import { perform, proof, routeEvent } from '../testkit/events.js';
import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import {
  choose,
  expectAccessible,
  group,
  publishedRoute,
  tomorrowsBakery,
  MAP_OFFLINE,
} from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { answer, card } from '../testkit/browser/office.js';
import {
  creep,
  dragPast,
  expectPlan,
  fingerOn,
  lift,
  mouseOn,
  move,
  openPlanner,
  sweep,
} from '../testkit/browser/planner.js';

// High enough that no drag comes near an edge, where the list would scroll.
test.use({ ...DESKTOP, viewport: { width: 1366, height: 1200 } });

const FOUR_SHOPS = [10, 20, 30, 40].map((km) => ({ km }));

/** Shops 1 to 3 on the first van, and shop 4 on the second. */
async function twoDrafts(page, server) {
  const bakery = await tomorrowsBakery(server, { shops: FOUR_SHOPS });
  const routes = [await bakery.draft(0, [0, 1, 2]), await bakery.draft(1, [3])];
  await openPlanner(page, bakery);
  await expectPlan(page, ['VAN-1', 'Shop 1', 'Shop 2', 'Shop 3', 'VAN-2', 'Shop 4']);
  return async function saved() {
    const fresh = await Promise.all(routes.map(bakery.reread));
    return fresh.map(({ stops }) => stops.map(({ store }) => store.code).join(' '));
  };
}

test('dragging reorders a route, moves a stop to another van, and takes it off', async ({
  page,
  server,
}) => {
  const saved = await twoDrafts(page, server);

  await dragPast(page, 'Shop 1', group(page, 'Shop 2'));
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 1', 'Shop 3', 'VAN-2', 'Shop 4']);
  await expect(group(page, 'Shop 2')).toContainText(/1\. Shop 2.*ETA 04:20/);

  await dragPast(page, 'Shop 1', group(page, 'VAN-2'));
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 3', 'VAN-2', 'Shop 1', 'Shop 4']);
  expect(await saved()).toEqual(['S2 S3', 'S1 S4']);

  await dragPast(page, 'Shop 4', card(page, 'Unplanned'));
  await expect(shown(page, 'Unplanned (1)')).toBeVisible();
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 3', 'VAN-2', 'Shop 1', 'Shop 4']);

  await dragPast(page, 'Shop 4', group(page, 'Shop 3'));
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 4', 'Shop 3', 'VAN-2', 'Shop 1']);
  expect(await saved()).toEqual(['S2 S4 S3', 'S1']);
});

test('a long plan starts folded, and a stop held at the edge scrolls to a folded van', async ({
  page,
  server,
}) => {
  const shops = Array.from({ length: 26 }, (_, at) => ({ km: at + 1 }));
  const bakery = await tomorrowsBakery(server, { shops });
  await bakery.draft(0, [...shops.keys()].slice(2));
  const other = await bakery.draft(1, [0, 1]);
  await openPlanner(page, bakery);
  await expectPlan(page, ['VAN-1', 'VAN-2']);
  await card(page, 'VAN-1').click();
  await expect(group(page, 'Shop 26')).toBeAttached();

  const mouse = mouseOn(page);
  const held = await lift(page, 'Shop 10', mouse);
  const edge = { x: held.x, y: (await button(page, 'Optimize').boundingBox()).y - 30 };
  await sweep(page, mouse, held, edge.y - 40);
  await creep(page, { ...edge, y: edge.y - 40 }, edge.y);
  await expect(card(page, 'Unplanned')).toBeInViewport({ ratio: 1 });
  const above = { x: edge.x, y: edge.y - 300 };
  await sweep(page, mouse, edge, above.y);
  await sweep(page, mouse, above, (await card(page, 'Unplanned').boundingBox()).y - held.height);
  await mouse.release();

  await expect(group(page, 'VAN-2')).toContainText('3 stops');
  expect((await bakery.reread(other)).stops.map(({ store }) => store.code)).toContain('S10');
});

test('the menu does all that dragging does', async ({ page, server }) => {
  const saved = await twoDrafts(page, server);

  await move(page, 'Shop 1', 'Move down');
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 1', 'Shop 3', 'VAN-2', 'Shop 4']);
  await move(page, 'Shop 3', 'Move to the start');
  await expectPlan(page, ['VAN-1', 'Shop 3', 'Shop 2', 'Shop 1', 'VAN-2', 'Shop 4']);
  await move(page, 'Shop 1', 'Move up');
  await expectPlan(page, ['VAN-1', 'Shop 3', 'Shop 1', 'Shop 2', 'VAN-2', 'Shop 4']);
  await move(page, 'Shop 4', 'Take off the route');
  await expect(shown(page, 'Unplanned (1)')).toBeVisible();
  await move(page, 'Shop 2', /^Move to VAN-2/);
  await expectPlan(page, ['VAN-1', 'Shop 3', 'Shop 1', 'VAN-2', 'Shop 2', 'Shop 4']);

  expect(await saved()).toEqual(['S3 S1', 'S2']);
});

test('on a phone a finger drags by the handle, and scrolls anywhere else', async ({
  server,
  newDevice,
}) => {
  const page = await newDevice(PHONE);
  const saved = await twoDrafts(page, server);

  const finger = await fingerOn(page);
  await dragPast(page, 'Shop 2', group(page, 'Shop 1'), finger);
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 1', 'Shop 3', 'VAN-2', 'Shop 4']);

  await expect(card(page, 'Unplanned')).not.toBeInViewport();
  const { y } = await group(page, 'Shop 3').boundingBox();
  await finger.press({ x: 200, y: y + 10 });
  await sweep(page, finger, { x: 200, y: y + 10 }, y - 400);
  await finger.release();
  await expect(card(page, 'Unplanned')).toBeInViewport();
  expect(await saved()).toEqual(['S2 S1 S3', 'S4']);

  await button(page, 'Move Shop 4, High Street').click();
  await expectAccessible(page);
});

test('moving a stop off a van that has left warns where the goods are', async ({
  page,
  server,
}) => {
  const bakery = await publishedRoute(server, { shops: FOUR_SHOPS });
  const { office, driver, route, stops } = bakery;
  const other = await bakery.publish(1, [3]);
  await perform(driver, routeEvent('route_started', route), proof(stops[0]));
  await signIn(page, office, `routes/${route.id}`);
  await button(page, 'Edit stops').click();
  const before = ['VAN-1', 'Shop 1', 'Shop 2', 'Shop 3', 'VAN-2', 'Shop 4'];
  await expectPlan(page, before);
  await expect(button(page, 'Move Shop 1, High Street')).toBeHidden();

  await dragPast(page, 'Shop 3', group(page, 'VAN-2'));
  await expect(shown(page, 'VAN-1 has already left with these goods')).toBeVisible();
  await answer(page, 'Cancel');
  await expectPlan(page, before);

  await move(page, 'Shop 3', /^Move to VAN-2/);
  await answer(page, 'Move it');
  await expect(group(page, 'VAN-2')).toContainText('2 stops');
  expect((await bakery.reread(route)).stops[2].status).toBe('rescheduled');
  expect((await bakery.reread(other)).version).toBe(other.version + 1);
});

test('a move keeps a stop that a colleague has just added', async ({ page, server }) => {
  const bakery = await tomorrowsBakery(server);
  const route = await bakery.draft(0, [0, 1]);
  await openPlanner(page, bakery);
  await button(page, 'Move Shop 2, High Street').click();

  await bakery.arrange(route, [0, 1, 2]);
  await page.getByRole('button', { name: 'Move up' }).click();

  await expect(shown(page, 'Unplanned (0)')).toBeVisible();
  await expectPlan(page, ['VAN-1', 'Shop 2', 'Shop 1', 'Shop 3']);
});

test("a move that clashes with a colleague's says so, and undoes nothing", async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/412|404/);
  const bakery = await tomorrowsBakery(server);
  const route = await bakery.draft(0, [0, 1]);
  await openPlanner(page, bakery);
  const overtake = async (request) => {
    await bakery.arrange(route, [0, 2]);
    await request.continue();
  };
  await page.route('**/routes/*/stops', overtake, { times: 1 });

  await move(page, 'Shop 2', 'Move up');
  await expect(page.getByRole('alert')).toContainText('Someone else has just changed VAN-1');
  await expectPlan(page, ['VAN-1', 'Shop 1', 'Shop 3', 'Shop 2']);

  await button(page, 'Move Shop 3, High Street').click();
  await bakery.optimize();
  await page.getByRole('button', { name: 'Move up' }).click();
  await expect(page.getByRole('alert')).toContainText('someone has optimized that day again');
});

test('the menu says what each van would make of an order, and a route changes its van', async ({
  page,
  server,
}) => {
  const early = [10, 20].map((km) => ({ km, windowEnd: '05:00' }));
  const shops = [...early, { km: 15, windowStart: '06:00', windowEnd: '07:30' }, { km: 5 }];
  const bakery = await tomorrowsBakery(server, { shops, vans: [{}, {}, {}] });
  await bakery.publish(0, [0, 1]);
  await bakery.publish(1, [3]);
  await openPlanner(page, bakery);

  await move(page, 'Shop 3', /^Move to VAN-1.*Adds 5 min · Nobody turns late/);
  await expectPlan(page, ['VAN-1', 'Shop 1', 'Shop 2', 'Shop 3', 'VAN-2', 'Shop 4']);
  await move(page, 'Shop 4', 'Take off the route');
  await expect(group(page, 'VAN-2')).toContainText('Emptied');
  await move(page, 'Shop 4', /^Move to VAN-2/);

  await button(page, 'Actions for VAN-1').click();
  await choose(page, 'Change the van');
  await expect(page.getByRole('button', { name: /VAN-2 is on another route/ })).toBeDisabled();
  await choose(page, /^VAN-3.*Free/);
  await expect(group(page, 'VAN-3')).toContainText(/Driver 1.*3 stops/);
});

test('a move that cannot be saved says so, and the stop goes back', async ({
  page,
  server,
  guard,
  context,
}) => {
  guard.allow(/ERR_INTERNET_DISCONNECTED/, MAP_OFFLINE);
  await twoDrafts(page, server);
  await expect(shown(page, 'No street map is set up')).toBeVisible();
  await context.setOffline(true);

  await dragPast(page, 'Shop 1', group(page, 'Shop 2'));
  await expect(page.getByRole('alert')).toContainText('Cannot reach the server');
  await expectPlan(page, ['VAN-1', 'Shop 1', 'Shop 2', 'Shop 3', 'VAN-2', 'Shop 4']);
});
