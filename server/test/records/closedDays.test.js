import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '#domain/time/clock';
import { addUser } from '../../../scripts/night/enter.js';
import { extendStandingOrders } from '../../services/standingOrders/days.js';
import { newOffice } from '../../../testkit/bakery.js';
import { linesOf } from '../../../testkit/bodies.js';
import { pinClock } from '../../../testkit/clock.js';
import { refused } from '../../../testkit/requests.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';

const march = (day) => `2027-03-${String(day).padStart(2, '0')}`;
const WHOLE_WEEK = '2 3 4 5 6 7 8';

/** On 1 March, two shops take 10 rolls every day. */
async function twoShops(t) {
  const server = await standInFor(t);
  const { advance } = pinClock('2027-03-01T12:00:00Z', t);
  const office = await newOffice(server);
  const rolls = await office.addProduct();
  async function addShop(name) {
    const store = await office.addStore({ name });
    const [storeId, weekdays] = [store.id, [1, 2, 3, 4, 5, 6, 7]];
    const body = { storeId, weekdays, lines: linesOf([rolls, 10]) };
    const standing = await office.post('/standing-orders', body);
    const orders = async () => (await office.get(`/orders?storeId=${storeId}`)).items.reverse();
    return {
      ...store,
      editStanding: (changes) => office.patch(`/standing-orders/${standing.id}`, changes),
      orderOn: async (day) => (await orders()).find((order) => order.deliveryDate === march(day)),
      days: async () => (await orders()).map((order) => +order.deliveryDate.slice(8)).join(' '),
    };
  }
  async function draft(day, orders) {
    const { user } = await addUser(office, 'driver', `Driver ${day}`);
    const { id: vehicleId } = await office.addVehicle({ driverId: user.id });
    const { id } = await office.post('/routes', {
      date: march(day),
      vehicleId,
      startTime: '04:00',
    });
    await office.put(`/routes/${id}/stops`, { orderIds: orders.map((order) => order.id) });
    return `/routes/${id}`;
  }
  return {
    office,
    rolls,
    draft,
    cafe: await addShop('Café'),
    kiosk: await addShop('Kiosk'),
    close: (from, to, store) =>
      office.post('/closed-days', { from: march(from), to: march(to), storeId: store?.id }),
    reopen: ({ id }) => office.delete(`/closed-days/${id}`),
    async wait(days) {
      advance(days * DAY);
      await extendStandingOrders(server.context.db);
    },
  };
}

test("a holiday removes every shop's orders, and deleting it brings them back", async (t) => {
  const { cafe, kiosk, close, reopen } = await twoShops(t);
  const { id } = await cafe.orderOn(3);
  const holiday = await close(3, 4);
  assert.deepEqual([holiday.removedOrders, holiday.keptOrders, holiday.shopName], [4, [], null]);
  assert.deepEqual([await cafe.days(), await kiosk.days()], ['2 5 6 7 8', '2 5 6 7 8']);
  await reopen(holiday);
  assert.deepEqual([await cafe.days(), await kiosk.days()], [WHOLE_WEEK, WHOLE_WEEK]);
  assert.equal((await cafe.orderOn(3)).id, id);
});

test('days that were skipped are made on reopening, and past ones are not', async (t) => {
  const { cafe, kiosk, close, reopen, wait } = await twoShops(t);
  const away = await close(3, 11, cafe);
  await wait(4);
  assert.deepEqual([await cafe.days(), await kiosk.days()], ['2 12', `${WHOLE_WEEK} 9 10 11 12`]);
  await reopen(away);
  assert.equal(await cafe.days(), '2 5 6 7 8 9 10 11 12');
  assert.deepEqual(
    [(await close(1, 4)).removedOrders, (await kiosk.orderOn(4)).status],
    [0, 'open'],
  );
});

test('shortening, moving and overlapping ranges leave exactly the open days', async (t) => {
  const { office, cafe, kiosk, close, reopen } = await twoShops(t);
  const [away, holiday] = [await close(3, 7, cafe), await close(4, 5)];
  const edit = (changes) => office.patch(`/closed-days/${away.id}`, changes);
  await edit({ to: march(3) });
  assert.equal(await cafe.days(), '2 6 7 8');
  await edit({ storeId: kiosk.id, to: march(4) });
  await reopen(holiday);
  assert.deepEqual([await cafe.days(), await kiosk.days()], [WHOLE_WEEK, '2 5 6 7 8']);
  await edit({ storeId: null });
  assert.equal(await cafe.days(), '2 5 6 7 8');
});

test('orders leave drafts, and those that someone cared for stay and are named', async (t) => {
  const { office, rolls, cafe, kiosk, close, reopen, draft } = await twoShops(t);
  const published = await draft(2, [await cafe.orderOn(2)]);
  await office.post(`${published}/publish`);
  const drafted = await draft(3, [await cafe.orderOn(3), await kiosk.orderOn(3)]);
  await office.patch(`/orders/${(await cafe.orderOn(4)).id}`, { lines: linesOf([rolls, 3]) });
  await office.addOrder(cafe, linesOf([rolls, 1]), { deliveryDate: march(5) });
  await office.delete(`/orders/${(await cafe.orderOn(6)).id}`);

  const away = await close(2, 6, cafe);
  assert.deepEqual(
    away.keptOrders.map(({ date, storeName, reason }) => `${date} ${storeName} ${reason}`),
    ['2027-03-02 Café published', '2027-03-04 Café changed', '2027-03-05 Café entered'],
  );
  const { stops, loadKg } = await office.get(drafted);
  assert.deepEqual([stops.map(({ store }) => store.name), loadKg], [['Kiosk'], '20']);

  await office.put(`${published}/stops`, { orderIds: [] });
  assert.equal(await cafe.days(), '4 5 7 8');
  await reopen(away);
  assert.equal(await cafe.days(), '2 3 4 5 5 7 8');
  assert.equal((await cafe.orderOn(3)).status, 'open');
});

test('a standing order that is edited or paused while closed returns as it is then', async (t) => {
  const { rolls, cafe, kiosk, close, reopen } = await twoShops(t);
  const holiday = await close(3, 4);
  await cafe.editStanding({ lines: linesOf([rolls, 12]), weekdays: [2, 3] });
  await kiosk.editStanding({ active: false });
  assert.equal(await cafe.days(), '2');
  await reopen(holiday);
  assert.deepEqual([await cafe.days(), await kiosk.days()], ['2 3', '']);
  assert.equal((await cafe.orderOn(3)).lines[0].quantity, '12');
});

test("a store's closed days on a date include the bakery's, and bad ranges are refused", async (t) => {
  const { office, cafe, kiosk, close } = await twoShops(t);
  const ranges = [await close(3, 5, cafe), await close(5, 5), await close(5, 6, kiosk)];
  const found = async (day) =>
    (await office.get(`/closed-days?storeId=${cafe.id}&from=${march(day)}&to=${march(day)}`)).items;
  assert.deepEqual(
    (await found(5)).map(({ id }) => id),
    [ranges[0].id, ranges[1].id],
  );
  assert.deepEqual(await found(6), []);
  await refused(400, close(5, 4), /before the first day/);
  await refused(400, close(4, 5, { id: 'nobody' }), /Unknown store/);
});
