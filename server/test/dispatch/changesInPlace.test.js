import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { orderedOn } from '#domain/route/changes';
import { MINUTE } from '#domain/time/clock';
import { BEFORE_DAWN, pinClock } from '../../../testkit/clock.js';
import {
  perform,
  proof,
  report,
  routeEvent,
  send,
  stopEvent,
  verdicts,
} from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const USUAL = { rolls: '12', cake: '3', dough: '2.5' };

const amountsOf = ({ lines }) => Object.fromEntries(lines.map((line) => [line.sku, line.quantity]));
const signedAsShown = (stop, fields) => proof(stop, { ordered: orderedOn(stop), ...fields });
const shortOf = (stop, sku, shortQty) => ({
  lines: [{ id: stop.lines.find((line) => line.sku === sku).id, shortQty }],
});

/** Each edit by the office comes a minute after what went before, and a minute before what follows. */
async function onTheRoad(t, options) {
  const clock = pinClock(BEFORE_DAWN, t);
  const bakery = await server.onTheRoad(options);
  const { office, orders, products, stores, route, reread, exceptions } = bakery;
  async function edit(path, changes) {
    clock.advance(MINUTE);
    return office.patch(path, changes).finally(() => clock.advance(MINUTE));
  }
  const linesOf = (amounts) =>
    Object.entries(amounts).map(([sku, quantity]) => ({
      productId: products.find((product) => product.sku === sku).id,
      quantity,
    }));
  return {
    ...bakery,
    changeOrder: (amounts, index = 0) =>
      edit(`/orders/${orders[index].id}`, { lines: linesOf(amounts) }),
    changeStore: (changes, index = 0) => edit(`/stores/${stores[index].id}`, changes),
    firstStop: async () => (await reread(route)).stops[0],
    notes: async () =>
      (await exceptions())
        .map(({ note }) => note)
        .filter((note) => note?.startsWith('The delivery to')),
  };
}

test('a stop follows its order, and keeps its id, its place, its arrival and its scans', async (t) => {
  const { driver, route, stops, reread, changeOrder, firstStop } = await onTheRoad(t);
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
  const { driver, stops, order, changeOrder, firstStop } = await onTheRoad(t, { vans });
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
  const { office, driver, orders, stores, stops, changeOrder } = await onTheRoad(t);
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
  const bakery = await onTheRoad(t);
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
  const { office, driver, stops, changeStore, firstStop } = await onTheRoad(t);
  const closed = report(stops[0]);
  await perform(driver, closed);
  await office.post(`/stops/${stops[0].id}/close`, { outcome: 'failed', note: 'No key' });
  await changeStore({ notes: 'Key box 4711' });
  assert.equal((await firstStop()).store.notes, null);
  await office.post(`/exceptions/${closed.id}/resolve`, { outcome: 'retry', note: 'See notes' });
  assert.equal((await firstStop()).store.notes, 'Key box 4711');
});

const PHONES = { 'a phone': signedAsShown, 'a phone on version 0.1': proof };

for (const [phone, sign] of Object.entries(PHONES)) {
  test(`${phone} that missed a change has its proof kept as signed`, async (t) => {
    const bakery = await onTheRoad(t);
    const { driver, route, stops, order, reread, changeOrder, firstStop, notes } = bakery;
    await changeOrder({ ...USUAL, rolls: '32' });
    const signed = sign(stops[0]);
    await changeOrder({ rolls: '40', cake: '3' });
    // Back in reach, a phone may well fetch its route before it uploads.
    await driver.get('/routes/today');
    await perform(driver, signed);
    assert.deepEqual(await verdicts(driver, signed), ['duplicate']);

    const [stop, delivered] = [await firstStop(), await order(0)];
    assert.deepEqual([amountsOf(stop), amountsOf(delivered)], [USUAL, USUAL]);
    assert.deepEqual([delivered.status, delivered.loadKg], ['delivered', '14.5']);
    assert.equal((await reread(route)).loadKg, route.loadKg);
    const [note, ...others] = await notes();
    assert.match(
      note,
      /rolls: 12 pieces on the proof, 40 pieces ordered; dough: 2.5 kg on the proof, 0 kg/,
    );
    assert.deepEqual(others, []);
  });

  test(`${phone} may name a removed line, a larger shortage and a key drop that is off`, async (t) => {
    const shops = [{ km: 10, keyDrop: true }];
    const bakery = await onTheRoad(t, { shops });
    const { driver, stops, order, changeOrder, changeStore, firstStop, notes } = bakery;
    const [rolls, cake] = stops[0].lines;
    await changeOrder({ rolls: '5' });
    await changeStore({ keyDrop: false });
    const lines = [
      { id: rolls.id, shortQty: '10' },
      { id: cake.id, damagedQty: '1' },
    ];
    await perform(
      driver,
      stopEvent('scanned', stops[0], { matchedLineId: cake.id, code: 'cake', quantity: '1' }),
      sign(stops[0], { lines, unattended: true, photoKeys: [randomUUID()] }),
    );
    const countsOf = (goods) =>
      goods.lines.map((line) =>
        [line.quantity, line.scannedQty, line.shortQty, line.damagedQty].join(),
      );
    for (const goods of [await firstStop(), await order(0)])
      assert.deepEqual(countsOf(goods), ['12,0,10,0', '3,1,0,1', '2.5,0,0,0']);
    assert.match((await notes())[0], /other amounts.*key drop is now off/);
  });

  test(`${phone} that has the change signs for it, and nobody is troubled`, async (t) => {
    const { driver, route, order, changeOrder, notes } = await onTheRoad(t);
    await changeOrder({ rolls: '32' });
    const [{ stops, version }] = (await driver.get('/routes/today')).routes;
    await perform(driver, routeEvent('route_seen', route, { version }), sign(stops[0]));
    assert.deepEqual([amountsOf(await order(0)), await notes()], [{ rolls: '32' }, []]);
  });

  test(`${phone} keeps its own amounts when a relief driver has seen others`, async (t) => {
    const bakery = await onTheRoad(t);
    const { office, driver, route, stops, changeOrder, firstStop } = bakery;
    const relief = await bakery.addSpareDriver();
    await changeOrder({ rolls: '32' });
    await office.patch(`/routes/${route.id}`, { driverId: relief.user.id });
    const [shown] = (await relief.get('/routes/today')).routes;
    await perform(relief, routeEvent('route_seen', route, { version: shown.version }));
    await perform(relief, sign(shown.stops[0], shortOf(stops[0], 'rolls', '20')));

    const reply = await perform(driver, sign(stops[0]));
    assert.deepEqual(amountsOf(reply.stops[0]), USUAL);
    const stop = await firstStop();
    assert.deepEqual(amountsOf(stop), { rolls: '32' });
    assert.deepEqual(
      stop.pods.map(({ lines }) => lines[0].quantity),
      ['32', '12'],
    );
  });

  test(`${phone} is heard after the office has changed and closed the stop`, async (t) => {
    const { office, driver, stops, order, changeOrder, notes } = await onTheRoad(t);
    await changeOrder({ rolls: '32' });
    await office.post(`/stops/${stops[0].id}/close`, { outcome: 'delivered', note: 'By phone' });
    await perform(driver, sign(stops[0]));
    assert.deepEqual([amountsOf(await order(0)), (await notes()).length], [USUAL, 1]);
  });
}

test('the office is told when version 0.1 was sent a change and never confirmed it', async (t) => {
  const { driver, stops, order, changeOrder, notes } = await onTheRoad(t);
  await changeOrder({ rolls: '32' });
  // The reply to any event carries its stop.
  await perform(driver, stopEvent('arrived', stops[0]));
  await perform(driver, proof(stops[0]));
  assert.deepEqual(amountsOf(await order(0)), { rolls: '32' });
  assert.match((await notes())[0], /had not confirmed the change/);
});

test('a proof from version 0.1 shows by its lines that a sent change never reached it', async (t) => {
  const { driver, stops, order, changeOrder } = await onTheRoad(t);
  await changeOrder({ rolls: '32' });
  await driver.get('/routes/today');
  await perform(driver, proof(stops[0], shortOf(stops[0], 'cake', '1')));
  assert.deepEqual(amountsOf(await order(0)), USUAL);
});

test('a late proof names how a changed order on another van differs from it', async (t) => {
  const { driver, stops, publish, changeOrder, exceptions } = await onTheRoad(t);
  await changeOrder({ ...USUAL, rolls: '32' });
  await publish(1, [0]);
  await perform(driver, signedAsShown(stops[0]));
  const [{ note }, ...others] = await exceptions();
  assert.match(note, /rolls: 12 pieces on the proof, 32 pieces ordered/);
  assert.deepEqual(others, []);
});

test('a proof keeps the store of its own moment, however late it is uploaded', async (t) => {
  const { driver, stops, changeStore, firstStop, exceptions } = await onTheRoad(t);
  await changeStore({ name: 'Before' });
  const signed = signedAsShown(stops[0]);
  await changeStore({ name: 'After', windowStart: '00:30', windowEnd: '01:00' });
  await perform(driver, signed);
  const { store, late } = await firstStop();
  assert.deepEqual([store.name, late, await exceptions()], ['Before', false, []]);
});

test('a proof for goods that the stop never had is rejected, and shown to the office', async (t) => {
  const { driver, stops, exceptions } = await onTheRoad(t);
  const ordered = orderedOn(stops[0]).slice(1);
  const { results } = await send(driver, proof(stops[0], { ordered }));
  assert.equal(results[0].message, 'Those goods were never on this stop');
  assert.equal((await exceptions()).length, 1);
});

test('a proof for changes that a restore took away is kept as signed', async (t) => {
  const shops = [{ km: 10, goods: { rolls: '12' } }];
  const bakery = await onTheRoad(t, { shops });
  const { driver, order, changeOrder, changeStore, firstStop, notes } = bakery;
  const backup = await bakery.backUp();
  await changeOrder({ rolls: '32', cake: '2' });
  await changeStore({ keyDrop: true });
  const shown = await firstStop();
  const keyDrop = { unattended: true, photoKeys: [randomUUID()] };
  await bakery.restoreBackup(backup, [driver]);

  await perform(driver, signedAsShown(shown, { ...keyDrop, ...shortOf(shown, 'cake', '1') }));
  const { status, loadKg, lines } = await order(0);
  assert.deepEqual([status, loadKg, amountsOf({ lines })], ['partial', '20', amountsOf(shown)]);
  assert.match((await notes())[0], /cake: 2 boxes on the proof, 0 boxes ordered/);
});
