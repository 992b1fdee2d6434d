import assert from 'node:assert/strict';
import { test } from 'node:test';
import { parseCsv } from 'hucre/csv';
import { readXlsx } from 'hucre/xlsx';
import { addDays } from '#domain/time/clock';
import { linesOf } from '../../../testkit/bodies.js';
import { BEFORE_DAWN, pinClock } from '../../../testkit/clock.js';
import { perform, proof, report } from '../../../testkit/events.js';
import { fetchAs, refused } from '../../../testkit/requests.js';
import { at } from '../../../testkit/route/sampleRoute.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';
import { changingNight } from './changingNight.js';

const server = await dispatchServer();

const csvOf = async (office, path) =>
  parseCsv(await (await fetchAs(office, `${path}&format=csv`)).text());

async function deliveries({ office, date }, query = '') {
  const path = `/exports/deliveries?from=${date}&to=${addDays(date, 2)}${query}`;
  const [headings, ...rows] = await csvOf(office, path);
  return rows.map((row) => Object.fromEntries(headings.map((name, index) => [name, row[index]])));
}

const AMOUNTS = ['Ordered', 'Short', 'Damaged', 'Accepted'];

/** The named cells of each row for rolls, joined by bars. */
const rolls = async (bakery, ...headings) =>
  (await deliveries(bakery))
    .filter((row) => row.Barcode === 'rolls')
    .map((row) => headings.map((heading) => row[heading]).join('|'));

const shops = (count) => Array.from({ length: count }, (_, index) => ({ km: index + 1 }));

test("a proof's row has its amounts, and the bakery's clock times", async (t) => {
  pinClock(at('09:00'), t);
  const bakery = await server.onTheRoad({ shops: [{ km: 1, windowEnd: '05:00' }] });
  const { office, driver, stops, stores, products, date } = bakery;
  const lines = [{ id: stops[0].lines[0].id, shortQty: '2', damagedQty: '1' }];
  await perform(driver, proof(stops[0], { lines, at: at('05:20'), recipientName: '=1+1' }));
  await office.patch(`/stores/${stores[0].id}`, { name: 'Renamed' });
  await office.patch(`/products/${products[0].id}`, { name: 'Renamed' });

  assert.deepEqual(
    await rolls(bakery, 'Date', ...AMOUNTS, 'Window end', 'Arrived', 'Minutes late', 'Outcome'),
    [`${date}|12|2|1|9|05:00|05:20|20|Delivered in part`],
  );
  const rows = await deliveries(bakery);
  assert.doesNotMatch(JSON.stringify(rows), /Renamed/);
  assert.match(rows[0].Planned, /^04:0\d$/);
  assert.equal(rows[0]['Signed by'], "'=1+1");

  const file = await fetchAs(office, `/exports/deliveries?from=${date}&to=${date}`);
  const [headings, , , dough] = (await readXlsx(await file.arrayBuffer())).sheets[0].rows;
  const first = headings.indexOf('Ordered');
  assert.deepEqual(headings.slice(first, first + 4), AMOUNTS);
  assert.deepEqual(dough.slice(first, first + 4), [2.5, 0, 0, 2.5]);
});

test('every outcome is told apart, and each order counts once', async () => {
  const bakery = await server.bakery({ shops: shops(9) });
  const { office, driver, orders, stores, products, date } = bakery;
  const { stops } = await bakery.publish(0, [0, 1, 2, 3, 4]);
  await office.post(`/stops/${stops[0].id}/close`, { outcome: 'delivered', note: 'Phoned' });
  await office.post(`/stops/${stops[1].id}/close`, { outcome: 'failed', note: 'Flood' });
  const closed = report(stops[2]);
  await perform(driver, closed, report(stops[3]));
  const next = addDays(date, 1);
  await office.post(`/exceptions/${closed.id}/reschedule`, { date: next });
  await bakery.publish(1, [4]);
  await office.post(`/orders/${orders[5].id}/cancel`);
  await office.delete(`/orders/${orders[6].id}`);
  const extra = await office.addOrder(stores[7], linesOf([products[0], 8]), { deliveryDate: date });
  await office.post('/orders/merge', { orderIds: [orders[7].id, extra.id] });
  await bakery.draft(1, [8]);

  assert.deepEqual(await rolls(bakery, 'Date', ...AMOUNTS, 'Van', 'Outcome', 'Remarks'), [
    `${date}|12|0|0|12|VAN-1|Closed by the office, no proof|Phoned`,
    `${date}|12|||0|VAN-1|Failed|Flood`,
    `${date}|||||VAN-1|Rescheduled|Closed store; Moved to ${next}`,
    `${date}|12||||VAN-1|Problem reported|Closed store`,
    `${date}|12||||VAN-2|Not delivered yet|`,
    `${date}|20|||||Not planned|`,
    `${date}|12|||||On a draft|`,
    `${next}|12|||||Not planned|`,
  ]);
  const ofShop = await deliveries(bakery, `&storeId=${stores[2].id}`);
  assert.deepEqual(
    ofShop.map((row) => row['Shop code']),
    Array(6).fill(stores[2].code),
  );
});

test("a hand-over keeps each proof's own driver and van, and second proofs add nothing", async () => {
  const bakery = await server.bakery({ shops: shops(3), vans: [{}, {}, {}] });
  const { office, drivers, vehicles } = bakery;
  const route = await bakery.publish(0, [0, 1, 2]);
  const [first, second, moved] = route.stops;
  await perform(drivers[0], proof(first));
  const other = await bakery.publish(1, [2]);
  await perform(drivers[1], proof(other.stops[0]));
  const [driverId, vehicleId] = [drivers[2].user.id, vehicles[2].id];
  await office.patch(`/routes/${route.id}`, { driverId, vehicleId });
  await perform(drivers[2], proof(first), proof(second), proof(moved));

  assert.deepEqual(await rolls(bakery, 'Accepted', 'Driver', 'Van', 'Outcome'), [
    '12|Driver 2|VAN-2|Delivered',
    '12|Driver 1|VAN-1|Delivered',
    '|Driver 3|VAN-3|Second proof',
    '12|Driver 3|VAN-3|Delivered',
    '|Driver 3|VAN-3|Second proof',
  ]);
});

test('a late proof counts on its own day, with the amounts that were signed for', async (t) => {
  const bakery = await changingNight(server, t, { shops: shops(1) });
  const { office, driver, route, stops, orders, date } = bakery;
  const signed = proof(stops[0], { at: BEFORE_DAWN });
  await office.put(`/routes/${route.id}/stops`, { orderIds: [] });
  await bakery.changeOrder({ rolls: 50 });
  await office.patch(`/orders/${orders[0].id}`, { deliveryDate: addDays(date, 1) });
  await perform(driver, signed);
  assert.deepEqual(await rolls(bakery, 'Date', ...AMOUNTS), [`${date}|12|0|0|12`]);
});

test('production sums by product and van, without cancelled, deleted or merged orders', async () => {
  const bakery = await server.bakery({ shops: shops(6) });
  const { office, orders, stores, products, date } = bakery;
  await bakery.publish(0, [0, 1, 2]);
  await bakery.draft(1, [2]);
  await office.post(`/orders/${orders[3].id}/cancel`);
  await office.delete(`/orders/${orders[4].id}`);
  const more = linesOf([products[2], '0.1']);
  const extra = await office.addOrder(stores[5], more, { deliveryDate: date });
  await office.post('/orders/merge', { orderIds: [orders[5].id, extra.id] });
  await office.addOrder(stores[5], more, { deliveryDate: addDays(date, 1) });

  const [headings, ...rows] = await csvOf(office, `/exports/production?date=${date}`);
  assert.deepEqual(headings.slice(5), ['Total', 'VAN-1', 'VAN-2', 'Not planned']);
  assert.deepEqual(Object.fromEntries(rows.map((row) => [row[0], row.slice(5).join(' ')])), {
    rolls: '48 24 12 12',
    cake: '12 6 3 3',
    dough: '10.1 5 2.5 2.6',
  });
});

test('an export without its dates, or for an unknown store, is refused', async () => {
  const { office, date } = await server.bakery();
  await refused(400, office.get('/exports/production'), /date: Required/);
  await refused(400, office.get(`/exports/deliveries?from=${date}&to=2001-01-01`), /before/);
  const path = `/exports/deliveries?from=${date}&to=${date}`;
  await refused(400, office.get(`${path}&storeId=%25`), /Unknown store/);
  await refused(400, office.get(`${path}&format=pdf`), /xlsx, csv/);
});
