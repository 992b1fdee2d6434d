// Where an added order goes, and which vans and drivers can take a route.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { pinClock } from '../../../testkit/clock.js';
import { perform, proof, report, routeEvent } from '../../../testkit/events.js';
import { fetchAs, refused } from '../../../testkit/requests.js';
import { etasOf } from '../../../testkit/route/sampleRoute.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

/** At 02:00 on its delivery date. */
async function atNight(t, options) {
  const setClock = pinClock('2027-03-02T02:00:00Z', t).set;
  const bakery = await server.bakery({ timezone: 'UTC', ...options });
  const { office, orders } = bakery;
  return {
    ...bakery,
    setClock,
    add: (route, at) => office.post(`/routes/${route.id}/stops`, { orderId: orders[at].id }),
    change: (route, changes) => office.patch(`/routes/${route.id}`, changes),
  };
}

const codesOf = (route) => route.stops.map((stop) => stop.store.code).join(' ');
const weighing = (...kilos) => kilos.map((dough, index) => ({ km: index + 1, goods: { dough } }));
const EARLY = [10, 20, 30].map((km) => ({ km, windowEnd: '05:00' }));

test('an added order goes where the fewest stops turn late, then where it adds least driving', async (t) => {
  const opensLate = { km: 15, windowStart: '06:00', windowEnd: '07:30' };
  const { draft, add } = await atNight(t, { shops: [...EARLY, opensLate, { km: 25 }] });
  const route = await draft(0, [0, 1, 2]);
  const longer = await add(route, 3);
  assert.equal(codesOf(longer), 'S1 S2 S3 S4');
  assert.ok(longer.stops.every((stop) => !stop.late));
  assert.equal(codesOf(await add(route, 4)), 'S1 S2 S5 S3 S4');
  assert.equal(codesOf(await add(route, 4)), 'S1 S2 S5 S3 S4');
});

test('each van says what the order would cost it', async (t) => {
  const shops = [
    { km: 10, windowEnd: '04:12' },
    { km: 20, windowEnd: '04:27' },
    { km: -1, windowEnd: '04:05' },
  ];
  const { office, orders, draft } = await atNight(t, { shops, vans: [{}, { capacityKg: '1' }] });
  await draft(0, [0, 1]);
  await draft(1, []);
  const offers = async (orderId) =>
    (await office.get(`/routes/placements?orderId=${orderId}`)).items.map((offer) => [
      offer.addedMinutes,
      offer.lateMinutes,
      offer.turnLate,
      offer.visitsStore,
      offer.fits,
    ]);
  assert.deepEqual(await offers(orders[2].id), [
    [7, 46, [], false, true],
    [7, 0, [], false, false],
  ]);
  const { storeId, deliveryDate, lines } = orders[0];
  const second = await office.post('/orders', { storeId, deliveryDate, lines });
  assert.deepEqual((await offers(second.id))[0].slice(0, 4), [0, 0, [], true]);
});

test('Optimize leaves out a van whose route would run into a published one', async (t) => {
  const { office, date, publish, optimize } = await atNight(t, { vans: [{}] });
  await publish(0, [0]);
  const { routes, skippedVehicles } = await optimize({ startTime: '03:40' });
  assert.deepEqual(routes, []);
  assert.equal(skippedVehicles[0].reason, 'On a published route from 04:00 until about 04:25');
  assert.deepEqual(
    (await office.get(`/routes/plan?date=${date}`)).skippedVehicles,
    skippedVehicles,
  );
});

test('Optimize uses a van that is back in time for its later route', async (t) => {
  const { publish, optimize } = await atNight(t, { vans: [{}] });
  await publish(0, [0], { startTime: '09:00' });
  const { routes, skippedVehicles } = await optimize();
  assert.deepEqual([routes.length, skippedVehicles], [1, []]);
});

test('no van or driver gets onto two published routes at once', async (t) => {
  const night = await atNight(t, { vans: [{}, {}, {}] });
  const { office, drivers, vehicles, draft, publish, change, add, optimize } = night;
  const first = await publish(0, [0]);
  const sameVan = await draft(0, [1], { startTime: '03:40' });
  const send = (route, body) => office.post(`/routes/${route.id}/publish`, body);
  await refused(409, send(sameVan), /VAN-1 is on another route from 04:00 until about 04:25/);
  await change(sameVan, { vehicleId: vehicles[1].id });
  await refused(409, send(sameVan, { driverId: drivers[0].user.id }), /Driver 1 drives VAN-1/);
  const second = await send(sameVan);
  await refused(409, change(second, { driverId: drivers[0].user.id }), /Driver 1 drives VAN-1/);
  await refused(409, change(second, { vehicleId: vehicles[0].id }), /VAN-1 is on another/);

  const free = await office.get(`/routes/${second.id}/availability`);
  assert.deepEqual(
    free.vehicles.map(({ clash }) => Boolean(clash)),
    [true, false, false],
  );
  assert.deepEqual(
    free.drivers.filter(({ clash }) => clash).map(({ id }) => id),
    [drivers[0].user.id],
  );

  await change(first, { driverId: drivers[2].user.id });
  const { skippedVehicles } = await optimize({ vehicleIds: [vehicles[2].id] });
  assert.match(skippedVehicles[0].reason, /Driver 3 drives VAN-1/);

  await night.arrange(second, []);
  await publish(0, [1], { startTime: '04:30' });
  await refused(409, add(first, 2), /VAN-1 is on another route from 04:30/);
});

test('Try again does not reopen a route whose van or driver is now on another', async (t) => {
  const { office, driver, drivers, vehicles, publish, change, setClock } = await atNight(t);
  const first = await publish(0, [0]);
  setClock('2027-03-02T04:10:00Z');
  const problem = report(first.stops[0]);
  await perform(driver, problem);
  await publish(0, [1], { startTime: '04:15' });

  const retry = () =>
    office.post(`/exceptions/${problem.id}/resolve`, { note: 'Open now', outcome: 'retry' });
  await refused(409, retry(), /VAN-1 is on another route from 04:15/);
  await change(first, { vehicleId: vehicles[1].id });
  await refused(409, retry(), /Driver 1 drives VAN-1/);
  await change(first, { driverId: drivers[1].user.id });
  assert.equal((await retry()).stopStatus, 'pending');
});

test('a published route changes its van, if what is left on board fits', async (t) => {
  const vans = [{}, { capacityKg: '20' }];
  const { driver, vehicles, publish, change } = await atNight(t, { vans });
  const route = await publish(0, [0, 1]);
  await refused(409, change(route, { vehicleId: vehicles[1].id }), /VAN-2 would be overloaded/);
  await refused(409, change(route, { startTime: '05:00' }), /is published/);
  await refused(400, change(route, {}), /Choose a driver/);
  await perform(driver, proof(route.stops[0]));
  const { vehicle, version, driverId } = await change(route, { vehicleId: vehicles[1].id });
  assert.deepEqual([vehicle.plate, version, driverId], ['VAN-2', 2, driver.user.id]);
});

test('a loaded van cannot be cut, deactivated or deleted', async (t) => {
  const { office, driver, vehicles, publish } = await atNight(t);
  const { stops } = await publish(0, [0, 1]);
  const path = `/vehicles/${vehicles[0].id}`;
  await refused(409, office.patch(path, { capacityKg: '28' }), /carries 29 kg/);
  await perform(driver, proof(stops[0]), report(stops[1]));
  await office.patch(path, { capacityKg: '14.5' });
  await refused(409, office.patch(path, { capacityL: '34' }), /35 litres/);
  await refused(409, office.patch(path, { active: false }), /another van first/);
  await refused(409, office.delete(path), /unfinished route/);
});

test('delivered goods take no room from a reassigned stop', async (t) => {
  const shops = weighing(250, 717, 33);
  const night = await atNight(t, { shops, vans: [{}, { capacityKg: '750' }] });
  const { office, drivers, publish, reread } = night;
  const [from, to] = [await publish(0, [0]), await publish(1, [1, 2])];
  const problem = report(from.stops[0]);
  await perform(drivers[0], problem);
  const reassign = () => office.post(`/exceptions/${problem.id}/reassign`, { routeId: to.id });
  await refused(409, reassign(), /overloaded/);
  await perform(drivers[1], proof(to.stops[0]));
  await reassign();
  assert.equal((await reread(to)).stops.length, 3);
});

test("last week's unfinished route takes no stop, and holds no van", async (t) => {
  const night = await atNight(t);
  const { office, drivers, orders, date, publish, setClock } = night;
  const old = await publish(1, [1]);
  await perform(drivers[1], routeEvent('route_started', old));
  setClock('2027-03-09T03:55:00Z');
  const today = addDays(date, 7);
  for (const { id } of [orders[0], orders[2]])
    await office.patch(`/orders/${id}`, { deliveryDate: today });
  const [route, other] = [
    await publish(0, [0], { date: today }),
    await publish(1, [2], { date: today }),
  ];
  const problem = report(route.stops[0]);
  await perform(drivers[0], problem);
  const { items } = await office.get(`/routes/placements?orderId=${orders[0].id}&routes=current`);
  assert.deepEqual(
    items.map(({ routeId }) => routeId),
    [other.id],
  );
  const reassign = office.post(`/exceptions/${problem.id}/reassign`, { routeId: old.id });
  await refused(409, reassign, /was for Tue 2 Mar/);
});

test('only the report that halted a stop decides it', async (t) => {
  const { office, driver, publish } = await atNight(t);
  const [stop] = (await publish(0, [0])).stops;
  const [traffic, closed] = [report(stop, { problemType: 'traffic' }), report(stop)];
  const second = report(stop);
  await perform(driver, traffic, closed, second);
  const resolve = ({ id }, outcome) =>
    office.post(`/exceptions/${id}/resolve`, { note: 'Seen', outcome });
  await refused(409, resolve(traffic, 'failed'), /Another report/);
  assert.equal((await resolve(traffic)).stopStatus, 'exception');
  assert.equal((await resolve(second)).stopStatus, 'exception');
  await refused(400, resolve(closed), /outcome|choose/);
  assert.equal((await resolve(closed, 'failed')).stopStatus, 'failed');
});

test('a rescheduled stop is found on the day it was tried, and from its order', async (t) => {
  const { office, driver, date, publish } = await atNight(t);
  const [stop] = (await publish(0, [0, 1])).stops;
  const problem = report(stop);
  await perform(driver, problem);
  const movedTo = addDays(date, 1);
  await office.post(`/exceptions/${problem.id}/reschedule`, { date: movedTo });
  const attempts = async (query) => (await office.get(`/stops/attempts?${query}`)).items;
  const [attempt] = await attempts(`date=${date}&q=S1`);
  const { id: stopId, routeId, orderId } = stop;
  assert.deepEqual(attempt, { ...attempt, stopId, routeId, orderId, date, movedTo });
  assert.deepEqual(await attempts(`orderId=${orderId}`), [attempt]);
  assert.deepEqual(await attempts(`date=${date}&q=S2`), []);
});

test('why an order is unplanned stays until it no longer holds', async (t) => {
  const vans = [{ capacityKg: '50' }, { capacityKg: '100' }];
  const night = await atNight(t, { shops: weighing(20, 40, 80), vans });
  const { office, orders, vehicles, date, order, optimize, arrange } = night;
  const plan = () => optimize({ vehicleIds: [vehicles[0].id] });
  const reasonOf = async (index) => (await order(index)).unplannedReason;
  const { routes, unplanned } = await plan();
  assert.match(await reasonOf(2), /Too big.*VAN-2 could take it/);
  for (const { orderId, reason } of unplanned)
    assert.equal((await office.get(`/orders/${orderId}`)).unplannedReason, reason);
  const { untickedVehicleIds } = await office.get(`/routes/plan?date=${date}`);
  assert.deepEqual(untickedVehicleIds, [vehicles[1].id]);

  await arrange(routes[0], []);
  assert.deepEqual([await reasonOf(0), await reasonOf(1)], [null, null]);
  assert.match(await reasonOf(2), /Too big/);
  await office.patch(`/vehicles/${vehicles[0].id}`, { capacityKg: '80' });
  assert.equal(await reasonOf(2), null);

  await plan();
  assert.match(await reasonOf(2), /No room/);
  const lines = [{ ...orders[2].lines[0], quantity: '1' }];
  await office.patch(`/orders/${orders[2].id}`, { lines });
  assert.equal(await reasonOf(2), null);
});

test('a draft takes another start time, and follows the time zone', async (t) => {
  const { office, draft, change, reread } = await atNight(t);
  const route = await draft(0, [0]);
  assert.deepEqual(etasOf(await change(route, { startTime: '04:30' })), ['04:40']);
  await office.patch('/organization', { timezone: 'America/New_York' });
  const moved = await reread(route);
  assert.deepEqual(
    [moved.startAt, moved.stops[0].windowEndAt, etasOf(moved)],
    ['2027-03-02T09:30:00.000Z', '2027-03-02T11:00:00.000Z', ['04:40']],
  );
});

test('a van that should have left is as late in its route as in the overview', async (t) => {
  const { office, publish, reread, setClock } = await atNight(t);
  const route = await publish(0, [0, 1, 2]);
  setClock('2027-03-02T07:00:00Z');
  const [{ lateStops }] = (await office.get('/routes/overview')).items;
  assert.deepEqual([lateStops, (await reread(route)).stops.filter((s) => s.late).length], [3, 3]);
});

test("If-Match refuses a list made before a colleague's edit, but not before a delivery", async (t) => {
  const { office, driver, orders, publish, arrange, reread } = await atNight(t);
  const route = await publish(0, [0, 1]);
  const path = `/routes/${route.id}`;
  const put = (etag, ...indexes) =>
    fetch(`${office.url}${path}/stops`, {
      method: 'PUT',
      headers: {
        authorization: `Bearer ${office.token}`,
        'content-type': 'application/json',
        'if-match': etag,
      },
      body: JSON.stringify({ orderIds: indexes.map((at) => orders[at].id) }),
    });
  const currentTag = async () => (await fetchAs(office, path)).headers.get('etag');

  const outdated = await currentTag();
  await arrange(route, [0, 1, 2]);
  assert.equal((await put(outdated, 1, 0)).status, 412);
  const tag = await currentTag();
  await perform(driver, proof(route.stops[0]));
  assert.equal((await put(tag, 0, 2, 1)).status, 200);
  assert.equal(codesOf(await reread(route)), 'S1 S3 S2');
});
