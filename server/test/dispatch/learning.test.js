import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import { foldEvents } from '#domain/route/fold';
import { plannedPauses, returnTimeOf, withLiveEtas } from '#domain/route/schedule';
import { addDays, MINUTE, toIso, toMillis } from '#domain/time/clock';
import { BEFORE_DAWN, pinClock } from '../../../testkit/clock.js';
import { perform, proof, routeEvent, stopEvent } from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { DEGREES_PER_KM, DEPOT, etasOf } from '../../../testkit/route/sampleRoute.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const SHOPS = [{ km: 2 }, { km: 5 }, { km: 9 }];
const kmOf = ({ lat }) => (lat - DEPOT.lat) / DEGREES_PER_KM;
const minutesOut = (route) =>
  route.stops.map(({ etaAt }) => (toMillis(etaAt) - toMillis(route.startAt)) / MINUTE);
const platesByShop = (routes) =>
  Object.fromEntries(
    routes.flatMap(({ stops, vehicle }) => stops.map(({ store }) => [store.code, vehicle.plate])),
  );

function assertNear(actual, expected, tolerance) {
  const isNear = actual.every((value, index) => Math.abs(value - expected[index]) <= tolerance);
  assert.ok(isNear && actual.length === expected.length, `${actual} is not near ${expected}`);
}

/** A bakery before dawn, whose nights are counted in days from today. */
async function openNights(t, options) {
  pinClock(BEFORE_DAWN, t);
  const bakery = await server.bakery({ shops: SHOPS, ...options });
  const { office, stores, products, vehicles, drivers } = bakery;
  const dateOf = (day) => addDays(bakery.date, day);
  const lines = [{ productId: products[0].id, quantity: '10' }];
  const order = (day, shop) => office.addOrder(stores[shop], lines, { deliveryDate: dateOf(day) });

  async function publish(day, shops = [0, 1, 2], van = 0) {
    const departure = { date: dateOf(day), startTime: '04:00', vehicleId: vehicles[van].id };
    const { id } = await office.post('/routes', departure);
    const orderIds = [];
    for (const shop of shops) orderIds.push((await order(day, shop)).id);
    await office.put(`/routes/${id}/stops`, { orderIds });
    return office.post(`/routes/${id}/publish`);
  }

  /** The settings say a minute a km and five at the door. */
  async function work(day, { minutesPerKm = 2, doorMinutes = 8, shops, van = 0 } = {}) {
    const route = await publish(day, shops, van);
    let [time, km] = [toMillis(route.startAt), 0];
    const after = (minutes) => ({ at: toIso((time += minutes * MINUTE)) });
    const events = [routeEvent('route_started', route, after(0))];
    for (const stop of route.stops) {
      const leg = minutesPerKm * Math.abs(kmOf(stop.store) - km);
      events.push(stopEvent('arrived', stop, after(leg)), proof(stop, after(doorMinutes)));
      km = kmOf(stop.store);
    }
    await perform(drivers[van], ...events);
  }

  async function workWeek() {
    for (let day = -7; day < 0; day++) await work(day);
  }
  return { ...bakery, dateOf, order, publish, work, workWeek };
}

describe('learned times', () => {
  test('with no history a route has the settings alone', async (t) => {
    const { publish, office, stores } = await openNights(t);
    const route = await publish(1);
    assert.deepEqual([minutesOut(route), route.travel.learned], [[2, 10, 19], undefined]);
    assert.deepEqual(await office.get(`/stores/${stores[0].id}/door-time`), {
      minutes: null,
      visits: 0,
    });
    const { stops, etaErrorMinutes } = await office.get('/organization/punctuality');
    assert.deepEqual([stops, etaErrorMinutes], [0, null]);
  });

  test('after a week the ETAs are the real ones, and the office sees what was learned', async (t) => {
    const { workWeek, publish, office, stores, dateOf } = await openNights(t);
    await workWeek();
    assertNear(minutesOut(await publish(1)), [4, 18, 34], 0.5);
    const { minutes, visits } = await office.get(`/stores/${stores[0].id}/door-time`);
    assertNear([minutes, visits], [8, 7], 0.1);
    const { etaErrorMinutes, ...counts } = await office.get('/organization/punctuality');
    assert.deepEqual(counts, { from: dateOf(-7), to: dateOf(-1), stops: 21, onTime: 21 });
    assert.ok(etaErrorMinutes < 1);
  });

  test("a store's own minutes win over the learned ones", async (t) => {
    const { workWeek, publish, office, stores } = await openNights(t);
    await workWeek();
    await office.patch(`/stores/${stores[0].id}`, { serviceMinutes: 1 });
    assertNear(minutesOut(await publish(1)), [4, 11, 27], 0.5);
  });

  test('a published route keeps its times through later nights and an added stop', async (t) => {
    const { workWeek, work, publish, order, office, reread } = await openNights(t);
    await workWeek();
    const [route, twin] = [await publish(9, [0, 1]), await publish(10)];
    for (let day = -20; day < -7; day++) await work(day, { minutesPerKm: 3, doorMinutes: 12 });
    assert.deepEqual(minutesOut(await reread(route)), minutesOut(route));
    const { id: orderId } = await order(9, 2);
    const orderIds = [...route.stops.map((stop) => stop.orderId), orderId];
    const longer = await office.put(`/routes/${route.id}/stops`, { orderIds });
    assert.deepEqual(minutesOut(longer), minutesOut(twin));
    assert.ok(minutesOut(await publish(11))[2] > minutesOut(twin)[2] + 5);
  });

  test('a phone works out what the office sees, for a stop out of turn too', async (t) => {
    const { workWeek, publish, driver, reread } = await openNights(t);
    await workWeek();
    const route = await publish(0);
    const [cached] = (await driver.get('/routes/today')).routes.filter(({ id }) => id === route.id);
    const at = (minutes) => ({ at: toIso(toMillis(route.startAt) + minutes * MINUTE) });
    const events = [routeEvent('route_started', route, at(0)), proof(route.stops[2], at(25))];
    const clock = pinClock(at(26).at, t);
    const offline = withLiveEtas(foldEvents(cached, events), Date.now());
    await perform(driver, ...events);
    assert.deepEqual(minutesOut(await reread(route)), minutesOut(offline));
    clock.release();
    // The 7 km back to the first shop were never driven.
    assertNear(minutesOut(offline).slice(0, 1), [25 + 14], 2);
  });

  test('moving a store or the depot forgets its legs', async (t) => {
    const { work, publish, office, stores } = await openNights(t);
    for (let day = -3; day < 0; day++) await work(day, { shops: [0] });
    assertNear(minutesOut(await publish(1, [0])), [4], 0.2);
    await office.patch('/organization', { depotLng: DEPOT.lng + 0.0001 });
    assertNear(minutesOut(await publish(2, [0])), [2], 0.01);
    await office.patch('/organization', { depotLng: DEPOT.lng });
    await office.patch(`/stores/${stores[0].id}`, { lng: DEPOT.lng + 0.0001 });
    assertNear(minutesOut(await publish(3, [0])), [2], 0.01);
  });

  test('Optimize plans with them: a second van goes out where one would now be late', async (t) => {
    const shops = SHOPS.map((shop) => ({ ...shop, windowEnd: '04:30' }));
    const { workWeek, optimize, office } = await openNights(t, { shops });
    await office.patch('/organization', { marginMinutes: 0 });
    assert.equal((await optimize()).routes.length, 1);
    await workWeek();
    const { routes } = await optimize();
    assert.equal(routes.length, 2);
    assert.ok(routes.every(({ stops }) => stops.every(({ late }) => !late)));
  });
});

describe('usual rounds', () => {
  test('shops stay on their last van, until a plan is made afresh', async (t) => {
    const shops = SHOPS.with(0, { km: 0.5 });
    const { work, optimize, office, date, stores, vehicles } = await openNights(t, { shops });
    const asSet = { minutesPerKm: 1, doorMinutes: 5 };
    await work(-1, { ...asSet, shops: [0], van: 1 });
    await work(-1, { ...asSet, shops: [1, 2] });
    const usual = { S1: 'VAN-2', S2: 'VAN-1', S3: 'VAN-1' };
    assert.deepEqual(platesByShop((await optimize()).routes), usual);

    assert.equal((await optimize({ afresh: true })).routes.length, 1);
    const { lastVehicleIds } = await office.get(`/routes/plan?date=${date}`);
    assert.equal(lastVehicleIds[stores[0].id], vehicles[1].id);
    assert.deepEqual(platesByShop((await optimize()).routes), usual);
    assert.equal((await optimize({ fewestVans: true })).routes.length, 1);
    assert.equal((await office.get(`/routes/plan?date=${date}`)).fewestVans, true);
  });

  test("a store's usual van is obeyed while that van is in the plan", async (t) => {
    const { optimize, office, stores, vehicles } = await openNights(t);
    const path = `/stores/${stores[1].id}`;
    await refused(400, office.patch(path, { usualVehicleId: stores[0].id }), /your vehicles/);
    await office.patch(path, { usualVehicleId: vehicles[1].id });
    await office.patch(`/stores/${stores[2].id}`, { usualVehicleId: vehicles[0].id });
    const { S2, S3 } = platesByShop((await optimize({ afresh: true })).routes);
    assert.deepEqual([S2, S3], ['VAN-2', 'VAN-1']);
    const onOneVan = await optimize({ vehicleIds: [vehicles[0].id] });
    assert.deepEqual([platesByShop(onOneVan.routes).S2, onOneVan.unplanned], ['VAN-1', []]);
    assert.equal((await office.patch(path, { usualVehicleId: null })).usualVehicleId, null);
  });

  test('the same orders optimized twice give the same vans', async (t) => {
    const shops = Array.from({ length: 40 }, (_, index) => ({
      km: (index % 9) - 4,
      lng: DEPOT.lng + (index % 7) / 50,
      windowEnd: '05:00',
    }));
    const { optimize, vehicles } = await openNights(t, { shops, vans: Array(7).fill({}) });
    const first = platesByShop((await optimize()).routes);
    assert.deepEqual(platesByShop((await optimize()).routes), first);

    const vehicleIds = vehicles.map(({ id }) => id).reverse();
    await optimize({ vehicleIds: vehicleIds.slice(0, 2), fewestVans: true });
    assert.deepEqual(platesByShop((await optimize({ vehicleIds })).routes), first);
  });

  test('before the first night, one more order leaves the shops on their vans', async (t) => {
    const { optimize, order, vehicles } = await openNights(t);
    const onSecondVan = platesByShop((await optimize({ vehicleIds: [vehicles[1].id] })).routes);
    await order(0, 1);
    assert.deepEqual(platesByShop((await optimize()).routes), onSecondVan);
  });

  test("a deleted van is no store's usual van", async (t) => {
    const { office, stores, vehicles } = await openNights(t);
    const paths = stores.map(({ id }) => `/stores/${id}`);
    for (const van of [0, 1]) await office.patch(paths[van], { usualVehicleId: vehicles[van].id });
    await office.delete(`/vehicles/${vehicles[1].id}`);
    assert.equal((await office.get(paths[0])).usualVehicleId, vehicles[0].id);
    assert.equal((await office.get(paths[1])).usualVehicleId, null);
  });
});

test('the margin is 10 minutes unless the office changes it', async (t) => {
  const shops = [{ km: 10 }, { km: 11 }].map((shop) => ({ ...shop, windowEnd: '04:21' }));
  const { optimize, office } = await openNights(t, { shops });
  assert.equal((await office.get('/organization')).marginMinutes, 10);
  assert.equal((await optimize()).routes.length, 2);
  await refused(400, office.patch('/organization', { marginMinutes: -1 }));
  await office.patch('/organization', { marginMinutes: 0 });
  assert.equal((await optimize()).routes.length, 1);
});

test("a store's orders are one visit with one door time, planned or placed by hand", async (t) => {
  const shops = [
    { km: 2, windowEnd: '04:20' },
    { km: 5, windowStart: '04:30', windowEnd: '04:45' },
    { km: 9, windowStart: '04:40' },
  ];
  const { optimize, order, office } = await openNights(t, { shops });
  await order(0, 1);
  const [route] = (await optimize()).routes;
  assert.deepEqual(etasOf(route), ['04:02', '04:30', '04:30', '04:40']);
  const [finishAt, { waitingMin }] = [returnTimeOf(route, Date.now()), plannedPauses(route)];
  assert.deepEqual([(toMillis(finishAt) - toMillis(route.startAt)) / MINUTE, waitingMin], [54, 21]);

  const { id: orderId } = await order(0, 1);
  const [place] = (await office.get(`/routes/placements?orderId=${orderId}`)).items;
  assert.deepEqual([place.addedMinutes, place.visitsStore], [0, true]);
  const longer = await office.post(`/routes/${route.id}/stops`, { orderId });
  assert.deepEqual(etasOf(longer), ['04:02', '04:30', '04:30', '04:30', '04:40']);
  assert.equal(longer.totalMin, route.totalMin);
});
