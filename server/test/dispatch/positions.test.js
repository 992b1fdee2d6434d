import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, toIso } from '#domain/time/clock';
import { perform, proof, report, routeEvent } from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

/** A started route. A position is given by its latitude and its distance from now in minutes. */
async function driving() {
  const night = await server.onTheRoad();
  const { office, driver, route } = night;
  await perform(driver, routeEvent('route_started', route));
  const now = Date.now();
  return {
    ...night,
    at: (lat, minutes) => ({
      routeId: route.id,
      lat,
      lng: 10,
      recordedAt: toIso(now + minutes * MINUTE),
    }),
    post: (...positions) => driver.post('/positions', { positions }),
    latest: async () => (await office.get('/positions/latest')).items[0],
    track: async () => (await office.get(`/routes/${route.id}/track`)).items.map(({ lat }) => lat),
  };
}

test('each route in progress has one latest position, null until the phone sends one', async () => {
  const { office, route, publish, at, post, latest } = await driving();
  await publish(1, [2]);
  const van = { vehicleId: route.vehicleId, routeId: route.id, plate: 'VAN-1' };
  const nowhere = { lat: null, lng: null, speed: null, recordedAt: null };
  assert.deepEqual(await office.get('/positions/latest'), {
    items: [{ ...van, ...nowhere }],
    total: 1,
  });
  await post({ ...at(52, -2), speed: 8.5 });
  assert.deepEqual(await latest(), { ...van, ...at(52, -2), speed: 8.5 });
  await post({ ...at(53, -1), speed: -1 });
  assert.equal((await latest()).speed, null);
  assert.equal((await (await server.bakery()).office.get('/positions/latest')).total, 0);
});

test('a van stays on the map while it may be going back to a closed shop', async () => {
  const { driver, stops, at, post, latest } = await driving();
  await perform(driver, report(stops[0]), proof(stops[1]), proof(stops[2]));
  await post(at(52, -45));
  assert.equal(await latest(), undefined);
  await post(at(53, -1));
  assert.equal((await latest()).lat, 53);
  await perform(driver, proof(stops[0]));
  assert.equal(await latest(), undefined);
});

test('a backlog fills in the track without moving the van back, and repeats are ignored', async () => {
  const { at, post, latest, track } = await driving();
  await post(at(54, -1));
  await Promise.all([post(at(53, -2), at(51, -4), at(53, -2)), post(at(52, -3), at(9, -1))]);
  assert.equal((await latest()).lat, 54);
  assert.deepEqual(await track(), [51, 52, 53, 54]);
});

test('a backlog is accepted after the route has ended', async () => {
  const { driver, stops, at, post, latest, track } = await driving();
  await perform(driver, ...stops.map((stop) => proof(stop)));
  await post(at(52, -9));
  assert.deepEqual([await latest(), await track()], [undefined, [52]]);
});

test('a future-dated position never pins the van', async () => {
  const { at, post, latest } = await driving();
  const shownAfter = async (...positions) => post(...positions).then(latest);

  const ahead = await shownAfter(at(60, 600));
  assert.ok(ahead.lat === 60 && Date.parse(ahead.recordedAt) <= Date.now());
  assert.equal((await shownAfter(at(61, 90))).lat, 61, 'a phone that stays wrong keeps moving');
  assert.equal((await shownAfter(at(52, -30))).lat, 52, 'any believable position replaces it');
  assert.equal((await shownAfter(at(62, 91))).lat, 62, 'nor does a stale one pin it');
  assert.equal((await shownAfter(at(53, -1), at(63, 92))).lat, 53);
  assert.equal((await shownAfter(at(64, 93))).lat, 53, 'a fresh believable one is preferred');
});

test('a position dated 1,024 weeks back is on no map', async () => {
  const { at, post, track } = await driving();
  const { rejected } = await post(at(51, -1024 * 7 * 24 * 60), at(52, -1));
  assert.deepEqual([rejected.map(({ index }) => index), await track()], [[0], [52]]);
});

test('a bad position costs only itself', async () => {
  const { at, post, track } = await driving();
  const strangers = (await driving()).at(50, -5);
  const reply = await post(at(91, -4), strangers, { ...at(0, -3), lng: 0 }, null, at(52, -1));
  assert.deepEqual(reply, {
    accepted: 1,
    rejected: [
      { index: 0, message: 'Must be between -90 and 90' },
      { index: 1, message: 'Route not found' },
      { index: 2, message: 'Not a place' },
      { index: 3, message: 'Must be an object' },
    ],
  });
  assert.deepEqual(await track(), [52]);
});

test('a call that brings nothing usable, or more than 1,000 positions, is refused', async () => {
  const { office, drivers, route, at, post } = await driving();
  assert.ok((await refused(400, post(at(91, 0)))).fields['positions.0.lat']);
  await refused(404, drivers[1].post('/positions', { positions: [at(52, 0)] }));
  const many = Array.from({ length: 1001 }, (_, index) => at(52, -index));
  await refused(400, post(...many), /At most 1000/);
  assert.equal((await post()).accepted, 0);
  await post(...many.slice(1));
  const { items, total } = await office.get(`/routes/${route.id}/track`);
  assert.deepEqual([items.length, total], [500, 1000]);
});
