import assert from 'node:assert/strict';
import { test } from 'node:test';
import { perform, proof, report, stopEvent } from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';
import { amountsOf, changingNight, USUAL } from './changingNight.js';

const server = await dispatchServer();

test('a stop follows its order, and keeps its id, its place, its arrival and its scans', async (t) => {
  const { driver, route, stops, reread, changeOrder, firstStop } = await changingNight(server, t);
  const [stop] = stops;
  const scan = { matchedLineId: stop.lines[1].id, code: 'cake', quantity: '1' };
  await perform(driver, stopEvent('arrived', stop), stopEvent('scanned', stop, scan));
  const before = await firstStop();

  const order = await changeOrder({ cake: '4', rolls: '32' });
  assert.deepEqual([order.status, order.stopId], ['planned', stop.id]);
  const [after] = (await driver.get('/routes/today')).routes;
  const { id, seq, status, scans, lines, loadKg } = after.stops[0];
  assert.deepEqual([id, seq, status, scans], [stop.id, 1, 'arrived', before.scans]);
  assert.deepEqual(amountsOf({ lines }), { cake: '4', rolls: '32' });
  assert.deepEqual(
    [lines[0].scannedQty, loadKg, after.loadKg, after.version],
    ['1', '24', '53', 2],
  );

  await changeOrder({ rolls: '32', cake: '4.0' });
  assert.equal((await reread(route)).version, 2);
});

test('a draft follows at once, and keeps no earlier amounts', async () => {
  const { office, orders, draft, reread } = await server.bakery();
  const route = await draft(0, [0, 1]);
  await office.patch(`/orders/${orders[1].id}`, { lines: orders[1].lines.slice(0, 1), type: 'B' });
  const { version, loadKg, stops } = await reread(route);
  assert.deepEqual([version, loadKg, stops[1].id], [1, '20.5', route.stops[1].id]);
  assert.deepEqual([amountsOf(stops[1]), stops[1].earlierGoods], [{ rolls: '12' }, undefined]);
});

test('an order grows only as far as the van has room, and delivered goods take none', async (t) => {
  const vans = [{ capacityKg: '50' }];
  const { driver, stops, order, changeOrder, firstStop } = await changingNight(server, t, { vans });
  await refused(409, changeOrder({ rolls: '43' }), /VAN-1 would be overloaded: 50.5 kg/);
  assert.deepEqual([amountsOf(await order(0)), amountsOf(await firstStop())], [USUAL, USUAL]);
  await changeOrder({ rolls: '42' });
  await perform(driver, proof(stops[1]));
  await changeOrder({ rolls: '71' });
});

test('an order on an overloaded draft can be cut, and cannot grow', async () => {
  const { office, orders, draft } = await server.bakery({ vans: [{ capacityKg: '10' }] });
  await draft(0, [0, 1]);
  const [rolls] = orders[0].lines;
  const ask = (quantity) =>
    office.patch(`/orders/${orders[0].id}`, { lines: [{ ...rolls, quantity }] });
  await ask(20);
  await refused(409, ask(21), /overloaded/);
});

test('a planned order keeps its store, date and status, and a finished one everything', async (t) => {
  const { office, driver, orders, stores, stops, changeOrder } = await changingNight(server, t);
  const path = `/orders/${orders[0].id}`;
  for (const changes of [
    { storeId: stores[1].id },
    { deliveryDate: '2027-04-01' },
    { status: 'cancelled' },
  ])
    await refused(409, office.patch(path, changes), /Take it off its route first/);
  await perform(driver, report(stops[0]));
  await office.patch(path, await changeOrder({ rolls: '1' }));
  await perform(driver, proof(stops[1]));
  await refused(409, changeOrder({ rolls: '1' }, 1), /is delivered/);
});

test("a store's open stops follow it, in one version for each route", async (t) => {
  const bakery = await changingNight(server, t);
  const { office, driver, stores, orders, route, reread, changeStore } = bakery;
  for (let extra = 0; extra < 3; extra++) {
    const { id } = await office.addOrder(stores[0], orders[0].lines, { deliveryDate: route.date });
    await office.post(`/routes/${route.id}/stops`, { orderId: id });
  }
  const atStore = ({ stops }) => stops.filter(({ store }) => store.id === stores[0].id);
  await perform(driver, proof(bakery.stops[0]));
  const before = await reread(route);

  const details = { notes: 'Key box 4711', phone: '0531 12345', keyDrop: true, lat: 52.3 };
  await changeStore({ ...details, windowStart: '05:00' });
  const after = await reread(route);
  const [finished, open] = [true, false].map((isFinished) =>
    atStore(after).filter(({ pod }) => Boolean(pod) === isFinished),
  );
  assert.deepEqual(
    finished,
    atStore(before).filter(({ pod }) => pod),
  );
  assert.equal(open.length, 3);
  for (const { store, etaAt } of open) {
    assert.deepEqual(store, { ...store, ...details });
    assert.equal(etaAt, '2027-03-02T04:00:00.000Z');
  }
  assert.equal(after.version, before.version + 1);
  assert.ok(after.totalKm > before.totalKm);

  await changeStore({ usualVehicleId: route.vehicleId });
  assert.equal((await reread(route)).version, after.version);
});

test('a failed stop that is tried again catches up with its store', async (t) => {
  const { office, driver, stops, changeStore, firstStop } = await changingNight(server, t);
  const closed = report(stops[0]);
  await perform(driver, closed);
  await office.post(`/stops/${stops[0].id}/close`, { outcome: 'failed', note: 'No key' });
  await changeStore({ notes: 'Key box 4711' });
  assert.equal((await firstStop()).store.notes, null);
  await office.post(`/exceptions/${closed.id}/resolve`, { outcome: 'retry', note: 'See notes' });
  assert.equal((await firstStop()).store.notes, 'Key box 4711');
});
