import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { BEFORE_DAWN, pinClock } from '../../../testkit/clock.js';
import {
  perform,
  proof,
  report,
  routeEvent,
  statusesOf,
  stopEvent,
} from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { etasOf } from '../../../testkit/route/sampleRoute.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const outline = (route) =>
  route.stops.map((stop) => `${stop.seq} ${stop.store.code} ${stop.status}`);

test("a draft's stops are reordered, moved and dropped without a trace", async () => {
  const { draft, arrange, reread, order } = await server.bakery();
  const first = await draft(0, [0, 1, 2]);
  assert.deepEqual(etasOf(await arrange(first, [2, 1, 0])), ['04:30', '04:45', '05:00']);
  const second = await draft(1, [1]);
  assert.deepEqual(outline(await reread(first)), ['1 S3 pending', '2 S1 pending']);
  assert.equal((await order(1)).routeId, second.id);

  const shortened = await arrange(first, [0]);
  assert.deepEqual([shortened.loadKg, shortened.version, shortened.totalKm], ['14.5', 1, 20]);
  assert.equal((await order(2)).status, 'open');
});

test('a published stop that is taken off is closed as rescheduled, and can come back', async (t) => {
  pinClock(BEFORE_DAWN, t);
  const { route, arrange, order } = await server.onTheRoad();
  const shortened = await arrange(route, [0, 2]);
  assert.deepEqual(outline(shortened), ['1 S1 pending', '2 S2 rescheduled', '3 S3 pending']);
  assert.deepEqual([shortened.loadKg, etasOf(shortened)[2]], ['29', '04:35']);
  assert.equal((await order(1)).status, 'open');

  const restored = await arrange(route, [0, 2, 1]);
  assert.deepEqual(statusesOf(restored.stops), ['pending', 'rescheduled', 'pending', 'pending']);
  assert.equal((await order(1)).stopId, restored.stops[3].id);
});

test('moving a stop to another van closes it here, makes a new one there and tells both', async () => {
  const { publish, arrange, reread, order } = await server.bakery();
  const [from, to] = [await publish(0, [0, 1]), await publish(1, [2])];
  const longer = await arrange(to, [1, 2]);
  const shorter = await reread(from);
  assert.deepEqual(outline(longer), ['1 S2 pending', '2 S3 pending']);
  assert.deepEqual(outline(shorter), ['1 S1 pending', '2 S2 rescheduled']);
  assert.deepEqual([shorter.version, longer.version], [2, 2]);
  const { status, stopId } = await order(1);
  assert.deepEqual([status, stopId], ['planned', longer.stops[0].id]);
  assert.notEqual(stopId, from.stops[1].id);
});

test('finished stops keep their place and their record while the rest are rearranged', async () => {
  const { driver, route, stops, arrange } = await server.onTheRoad();
  const [done] = (
    await perform(driver, proof(stops[1]), stopEvent('arrived', stops[2]))
  ).stops.filter((stop) => stop.pod);
  const rearranged = await arrange(route, [2, 0]);
  assert.deepEqual(outline(rearranged), ['1 S3 arrived', '2 S2 delivered', '3 S1 pending']);
  assert.deepEqual({ ...rearranged.stops[1], recentRecipients: ['Ada'] }, done);
  // A list made just before that delivery means the same.
  assert.equal((await arrange(route, [2, 1, 0])).version, rearranged.version);
});

test('rescheduled stops count as finished, and a new stop reopens the route', async () => {
  const { driver, route, stops, arrange } = await server.onTheRoad();
  await perform(driver, proof(stops[0]));
  assert.equal((await arrange(route, [])).status, 'completed');
  assert.equal((await arrange(route, [1])).status, 'in_progress');
});

test('a refused move changes neither route', async (t) => {
  pinClock(BEFORE_DAWN, t);
  const shops = [{ km: 10 }, { km: 20 }, { km: 30 }, { km: 40 }, { km: 50 }];
  const bakery = await server.bakery({ shops, vans: [{}, { capacityKg: '20' }] });
  const { office, driver, orders, publish, arrange, reread } = bakery;
  const [from, to] = [await publish(0, [0, 1]), await publish(1, [2])];
  await perform(driver, proof(from.stops[0]));
  await office.post(`/orders/${orders[3].id}/cancel`);
  await office.patch(`/orders/${orders[4].id}`, { deliveryDate: addDays(bakery.date, 1) });
  orders.push((await server.bakery()).orders[0]);

  await refused(409, arrange(to, [2, 1]), /VAN-2 would be overloaded/);
  await refused(409, arrange(to, [0]), /Shop 1, High Street is delivered/);
  await refused(409, arrange(to, [3]), /Shop 4, High Street is cancelled/);
  await refused(409, arrange(to, [4]), /another date/);
  await refused(404, arrange(to, [5]), /Order not found/);
  await refused(400, arrange(to, [2, 2]), /only once/);
  assert.deepEqual(await reread(to), to);
  assert.deepEqual(outline(await reread(from)), ['1 S1 delivered', '2 S2 pending']);
});

test('two dispatchers who move one order at once leave it on one route', async () => {
  const { draft, arrange, reread } = await server.bakery();
  const routes = [await draft(0, []), await draft(1, [])];
  await Promise.all(routes.map((route) => arrange(route, [0])));
  const stops = (await Promise.all(routes.map(reread))).flatMap((route) => route.stops);
  assert.equal(stops.length, 1);
});

test('each edit raises the version, which is unseen until the driver acknowledges it', async () => {
  const { driver, route, arrange, reread } = await server.onTheRoad();
  const acknowledge = async (version) => {
    await perform(driver, routeEvent('route_seen', route, { version }));
    return (await reread(route)).seenVersion;
  };
  assert.equal((await arrange(route, [0, 1, 2])).version, 1);
  assert.equal((await arrange(route, [1, 0, 2])).version, 2);
  assert.equal((await arrange(route, [1, 0])).version, 3);
  assert.deepEqual([await acknowledge(2), await acknowledge(1), await acknowledge(99)], [2, 2, 3]);
});

test('a route is handed to another driver, and its former driver can still upload', async () => {
  const { office, drivers, route, stops, reread } = await server.onTheRoad();
  const [former, next] = drivers;
  const handTo = ({ user }) => office.patch(`/routes/${route.id}`, { driverId: user.id });
  await refused(400, handTo(office), /active driver/);
  const handed = await handTo(next);
  assert.deepEqual([handed.driverId, handed.version], [next.user.id, 2]);
  assert.deepEqual((await former.get('/routes/today')).routes, []);
  assert.equal((await next.get('/routes/today')).routes[0].id, route.id);

  await perform(former, proof(stops[0]), routeEvent('route_seen', route, { version: 2 }));
  const position = { routeId: route.id, lat: 52, lng: 10, recordedAt: route.startAt };
  assert.equal((await former.post('/positions', { positions: [position] })).accepted, 1);
  await perform(next, proof(stops[1]), proof(stops[2]));
  const { status, seenVersion } = await reread(route);
  assert.deepEqual([status, seenVersion], ['completed', 0]);
  await refused(409, handTo(former), /finished/);
});

test('for a dead phone the office closes stops, and says who did and when', async () => {
  const { office, driver, stops, order, draft, arrange, route } = await server.onTheRoad();
  const close = (stop, outcome, note = 'Phoned in') =>
    office.post(`/stops/${stop.id}/close`, { outcome, note });
  await refused(400, close(stops[0], 'delivered', ' '), /note/);
  const [closed] = (await close(stops[0], 'delivered')).stops;
  assert.deepEqual([closed.status, closed.pod], ['delivered', null]);
  const closure = { outcome: 'delivered', note: 'Phoned in', byName: 'Office', at: closed.doneAt };
  assert.deepEqual(closed.closure, { ...closed.closure, ...closure });
  await refused(409, close(stops[0], 'failed'), /already delivered/);

  await perform(driver, report(stops[1]));
  assert.equal((await close(stops[1], 'failed')).version, 3);
  assert.deepEqual(statusesOf([await order(0), await order(1)]), ['delivered', 'failed']);
  assert.equal((await arrange(route, [])).status, 'completed');
  await refused(409, close((await draft(1, [2])).stops[0], 'failed'), /not been published/);
});
