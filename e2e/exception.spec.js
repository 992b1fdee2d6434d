import { addDays } from '#domain/time/clock';
import { formatDate } from '#domain/text/times';
import { perform, proof, report, routeEvent, send } from '../testkit/events.js';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import {
  choose,
  expectAccessible,
  publishedRoute,
  region,
  storeImage,
} from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { card, chip, field } from '../testkit/browser/office.js';

/** A van that has left reports its first stop, and the office opens the report from the feed. */
async function openReport(page, server, fields) {
  const bakery = await publishedRoute(server);
  const { office, driver, route, stops } = bakery;
  await perform(driver, routeEvent('route_started', route), report(stops[0], fields));
  await signIn(page, office, 'dashboard');
  await card(region(page, 'Open exceptions'), 'Shop 1').click();
  const firstStop = async () => (await bakery.reread(route)).stops[0];
  return { ...bakery, firstStop };
}

async function resolve(page, note, outcome) {
  await button(page, 'Resolve').click();
  if (outcome) await chip(page, outcome).click();
  await field(page, 'Note').fill(note);
  await button(page, 'Mark as resolved').click();
  await expect(shown(page, /^Resolved by Office, /)).toBeVisible();
}

for (const [outcome, status] of [
  ['Try again', 'pending'],
  ['Failed', 'failed'],
]) {
  test(`resolving with "${outcome}" leaves the stop ${status}`, async ({ page, server }) => {
    const { firstStop } = await openReport(page, server);
    await resolve(page, 'Rang the shop', outcome);

    await expect(shown(page, 'Rang the shop')).toBeVisible();
    await expect(button(page, 'Resolve')).toBeHidden();
    expect((await firstStop()).status).toBe(status);

    await button(page, 'Back').click();
    await expect(region(page, 'Open exceptions')).toContainText('Nothing to resolve');
    await expect(card(region(page, 'Resolved exceptions'), 'Closed store')).toBeVisible();
  });
}

test('an undelivered stop needs an outcome, and closing the sheet keeps the note', async ({
  page,
  server,
}) => {
  await openReport(page, server, { note: 'Lights are off', lat: 52.09, lng: 10 });
  await expect(shown(page, 'Lights are off')).toBeVisible();
  await expect(region(page, 'Map')).toContainText('Reported here');
  await expectAccessible(page);

  await button(page, 'Resolve').click();
  await field(page, 'Note').fill('Rang the shop');
  await button(page, 'Mark as resolved').click();
  await expect(shown(page, 'Choose an outcome')).toBeVisible();

  await button(page, 'Close').click();
  await button(page, 'Resolve').click();
  await expect(field(page, 'Note')).toHaveValue('Rang the shop');
});

test('a traffic report is resolved with a note alone', async ({ page, server }) => {
  const { firstStop } = await openReport(page, server, {
    problemType: 'traffic',
    delayMinutes: 20,
  });
  await expect(page.getByRole('heading', { name: 'Traffic, +20 min' })).toBeVisible();
  await expect(shown(page, 'Reported without a location')).toBeVisible();

  await resolve(page, 'Shops told');
  expect((await firstStop()).status).toBe('pending');
});

test('rescheduling opens the order on another day, but not on one that has passed', async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/400/);
  const { date, order, firstStop } = await openReport(page, server);

  await button(page, 'Reschedule').click();
  await expect(field(page, 'New delivery date')).toHaveValue(addDays(date, 1));
  await field(page, 'New delivery date').fill(addDays(date, -5));
  await button(page, 'Reschedule the stop').click();
  await expect(shown(page, 'That date has passed')).toBeVisible();

  await field(page, 'New delivery date').fill(addDays(date, 2));
  await button(page, 'Reschedule the stop').click();
  await expect(shown(page, `Rescheduled to ${formatDate(addDays(date, 2))}`)).toBeVisible();
  expect(await order(0)).toMatchObject({ status: 'open', deliveryDate: addDays(date, 2) });
  expect((await firstStop()).status).toBe('rescheduled');

  await page.goto(`${server.url}/app/orders?date=${date}&q=Shop+1`);
  await expect(shown(page, 'Shop 1, High Street: rescheduled')).toBeVisible();
  await expect(shown(page, '0 orders')).toBeVisible();
  await expect(shown(page, 'No orders match')).toBeHidden();
  await button(page, 'Open the order').click();
  await expect(shown(page, 'Edit order')).toBeVisible();
  await button(page, 'View the attempt').click();
  await expect(button(page, 'Open order')).toBeVisible();
});

test('reassigning warns where the goods are, and moves the stop', async ({ page, server }) => {
  const bakery = await openReport(page, server);
  const other = await bakery.publish(1, [2]);

  await button(page, 'Reassign').click();
  await expect(shown(page, 'VAN-1 has already left with these goods')).toBeVisible();
  await choose(page, /^VAN-2/);

  await expect(shown(page, /^Reassigned to VAN-2/)).toBeVisible();
  const { stops } = await bakery.reread(other);
  expect(stops.map(({ store }) => store.name)).toEqual(['Shop 1', 'Shop 3']);
});

test.describe('at a desk', () => {
  test.use(DESKTOP);

  test('a proof that the server refused is shown as it was sent', async ({ page, server }) => {
    const { office, driver, stops } = await publishedRoute(server);
    const signatureKey = await storeImage(driver);
    await send(
      driver,
      proof(stops[0], { signatureKey, photoKeys: 'none', recipientName: 'Żaneta' }),
    );
    await signIn(page, office, 'dashboard');

    await card(page, 'Needs a look').click();
    await expect(shown(page, /"recipientName": "Żaneta"/)).toBeVisible();
    await expect(button(page, 'Signature')).toBeVisible();
    await expectAccessible(page);
    await resolve(page, 'Signature is good');
  });
});
