import { addDays } from '#domain/time/clock';
import { formatDate } from '#domain/text/times';
import { openBakery } from '../testkit/bakery.js';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import {
  choose,
  expectAccessible,
  group,
  pin,
  tomorrowsBakery,
} from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { answer, card, field } from '../testkit/browser/office.js';
import { expectPlan, move, openPlanner } from '../testkit/browser/planner.js';
import { atDawn } from '../testkit/clock.js';

test.use(DESKTOP);

const shopsOf = (...kilos) => kilos.map((kg, at) => ({ km: at + 1, goods: { dough: String(kg) } }));
const routesOf = async ({ office, date }) => (await office.get(`/routes?date=${date}`)).items;

test('Acceptance check 5: 80 kg of orders and a 50 kg van give one route and an unplanned list', async ({
  page,
  server,
}) => {
  const shops = shopsOf(8, 10, 12, 15, 15, 20);
  const bakery = await tomorrowsBakery(server, { shops, vans: [{ capacityKg: '50' }] });
  await openPlanner(page, bakery);
  await expect(shown(page, 'Unplanned (6)')).toBeVisible();

  await button(page, 'Optimize').click();

  await expect(page.getByRole('heading', { name: '1 route' })).toBeVisible();
  await expect(group(page, 'VAN-1')).toContainText(/4 stops.*(45|50) of 50\skg/);
  await expect(group(page, 'VAN-1')).not.toContainText('Overloaded');
  await expect(shown(page, 'Unplanned (2)')).toBeVisible();
  await expect(shown(page, /no room left/i)).toHaveCount(2);
  await expectAccessible(page);
});

test('optimizing shows progress, and publishing hands the route to its driver', async ({
  page,
  server,
}) => {
  const bakery = await tomorrowsBakery(server);
  await openPlanner(page, bakery);
  await page.getByRole('checkbox', { name: 'VAN-1' }).click();
  const held = new Promise((hold) => page.route('**/routes/optimize', hold));

  await button(page, 'Optimize').click();
  await expect(shown(page, 'Planning 3 orders on 1 van…')).toBeVisible();
  await (await held).continue();
  await expect(group(page, 'VAN-2')).toContainText('Draft');
  await expect(pin(page, 'Shop 2')).toBeVisible();

  await button(page, 'Publish 1 route').click();
  await expect(group(page, 'VAN-2')).toContainText(/Published.*Not seen yet/);
  expect((await bakery.drivers[1].get('/routes/today')).routes[0].stops).toHaveLength(3);
});

test('a reload keeps the reasons and the unticked van, and the time shown is the one published', async ({
  page,
  server,
}) => {
  const bakery = await tomorrowsBakery(server, {
    shops: shopsOf(10, 80),
    vans: [{ capacityKg: '50' }, {}],
  });
  await openPlanner(page, bakery);
  await page.getByRole('checkbox', { name: 'VAN-2' }).click();
  await page.reload();
  await expect(page.getByRole('checkbox', { name: 'VAN-2' })).not.toBeChecked();
  await button(page, 'Optimize').click();
  await expect(group(page, 'VAN-1')).toContainText('Draft');

  await page.reload();
  await expect(group(page, 'Shop 2')).toContainText(/04:00–06:00.*Too big.*VAN-2 could take it/);
  await button(page, 'Vans and depot').click();
  await expect(page.getByRole('checkbox', { name: 'VAN-2' })).not.toBeChecked();

  await field(page, 'Start time').fill('03:00');
  await expect(shown(page, '1 draft was planned for another start time')).toBeVisible();
  await button(page, 'Publish 1 route').click();
  await answer(page, 'Publish anyway');
  await expect(group(page, 'VAN-1')).toContainText(/Published.*from 03:00/);
  expect(await routesOf(bakery)).toMatchObject([{ startTime: '03:00', status: 'published' }]);
});

test('a late-evening start is the day before, and the depot can be another', async ({
  page,
  server,
}) => {
  const bakery = await tomorrowsBakery(server);
  await openPlanner(page, bakery);

  await field(page, 'Start time').fill('25:00');
  await expect(shown(page, 'Enter a time from 00:00 to 23:59')).toBeVisible();
  await expect(button(page, 'Optimize')).toBeDisabled();
  await field(page, 'Start time').fill('2230');
  const evening = `${formatDate(addDays(bakery.date, -1))}, 22:30, the evening before`;
  await expect(shown(page, evening)).toBeVisible();

  await button(page, 'Change depot').click();
  await field(page, 'Coordinates').fill('52.5, 10');
  await button(page, 'Use this depot').click();
  await button(page, 'Optimize').click();
  await expect(button(page, 'Publish 1 route')).toBeVisible();
  expect(await routesOf(bakery)).toMatchObject([{ startTime: '22:30', depot: { lat: 52.5 } }]);
});

test('a van that is still out is left out, and a late stop is asked about', async ({
  page,
  server,
}) => {
  const shops = [{ km: 10 }, { km: 30, windowEnd: '04:10' }];
  const bakery = await tomorrowsBakery(server, { shops });
  await bakery.publish(0, [0]);
  await openPlanner(page, bakery);

  await button(page, 'Optimize').click();
  await expect(group(page, 'VAN-2')).toContainText('Draft');
  await page.reload();
  await expect(shown(page, 'VAN-1: Still on a published route until about 04:25')).toBeVisible();
  await expect(group(page, 'Shop 2')).toContainText('20 min late');

  await button(page, 'Publish 1 route').click();
  await expect(shown(page, '1 stop will be late.')).toBeVisible();
  await answer(page, 'Publish anyway');
  await expect(group(page, 'VAN-2')).toContainText('Published');
});

test('a bar turns red only above 100%, and then its van cannot be published', async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/409/);
  const vans = [{ capacityKg: '50' }, {}];
  const bakery = await tomorrowsBakery(server, { shops: shopsOf(50, 0.001, 5), vans });
  await bakery.draft(0, [0]);
  await bakery.draft(1, [2]);
  await openPlanner(page, bakery);
  const bar = (name) => group(page, 'VAN-1').getByRole('progressbar', { name }).locator('div');
  const RED = 'rgb(183, 28, 28)';

  await expect(group(page, 'VAN-1')).toContainText('50 of 50 kg');
  await expect(bar('Weight')).not.toHaveCSS('background-color', RED);
  await move(page, 'Shop 2', /^Move to VAN-1.*Not enough room/);
  await expect(group(page, 'VAN-1')).toContainText('50.1 of 50 kg · Overloaded');
  await expect(bar('Weight')).toHaveCSS('background-color', RED);
  await expect(bar('Volume')).not.toHaveCSS('background-color', RED);

  await button(page, 'Publish 2 routes').click();
  await expect(page.getByRole('alert')).toContainText('VAN-1 would be overloaded');
  await expect(group(page, 'VAN-2')).toContainText('Published');
});

test('an idle van gets an empty draft, with another driver, which can be discarded', async ({
  page,
  server,
}) => {
  const bakery = await tomorrowsBakery(server);
  await bakery.draft(0, [0, 1, 2]);
  await openPlanner(page, bakery);

  await button(page, 'Add an idle van').click();
  await choose(page, /^VAN-2/);
  await expectPlan(page, ['VAN-1', 'Shop 1', 'Shop 2', 'Shop 3', 'VAN-2']);
  await move(page, 'Shop 2', /^Move to VAN-2/);
  await expectPlan(page, ['VAN-1', 'Shop 1', 'Shop 3', 'VAN-2', 'Shop 2']);

  await button(page, 'Actions for VAN-2').click();
  await choose(page, 'Choose the driver');
  await choose(page, 'Driver 1');
  await expect(group(page, 'VAN-2')).toContainText('Driver 1');

  await button(page, 'Actions for VAN-2').click();
  await choose(page, 'Discard the draft');
  await expect(shown(page, '1 order becomes unplanned.')).toBeVisible();
  await answer(page, 'Discard it');
  await expect(card(page, 'Unplanned (1)')).toBeVisible();
  expect(await routesOf(bakery)).toHaveLength(1);
});

test('a draft whose reply was lost can be discarded and added again', async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/ERR_FAILED/);
  await openPlanner(page, await tomorrowsBakery(server));
  await page.route('**/routes', (call) => call.fetch().then(() => call.abort()), { times: 1 });
  for (let tries = 0; tries < 2; tries += 1) {
    await button(page, 'Add an idle van').click();
    await choose(page, /^VAN-2/);
    await button(page, 'Actions for VAN-2').click();
    await choose(page, 'Discard the draft');
    await expect(group(page, 'VAN-2')).toBeHidden();
  }
});

test('it opens on today while there are orders to plan, and otherwise on tomorrow', async ({
  page,
  server,
}) => {
  const bakery = await openBakery(server, atDawn({}).organization);
  await signIn(page, bakery.office, 'planner');
  await expect(shown(page, 'Unplanned (3)')).toBeVisible();
  await expect(page).toHaveURL(new RegExp(`date=${bakery.date}$`));

  await bakery.publish(0, [0, 1, 2]);
  await page.goto(`${server.url}/app/planner`);
  await expect(shown(page, 'No open orders for this day')).toBeVisible();
  await button(page, 'Day before').click();
  await expect(group(page, 'VAN-1')).toContainText('Published');
});

test('a phone shows the whole delivery date', async ({ page, server }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await openPlanner(page, await tomorrowsBakery(server));
  const date = page.getByRole('textbox', { name: 'Delivery date' });
  expect(await date.evaluate((input) => input.scrollWidth - input.clientWidth)).toBe(0);
});
