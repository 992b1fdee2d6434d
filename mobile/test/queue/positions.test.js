import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toMillis } from '@bakery/domain/time/clock';
import { deliver, fixesUntilNow, startRoute } from '../../../testkit/phone/driving.js';
import { bakeryForTests } from '../../../testkit/phone/shift.js';

const { office, beginShift } = await bakeryForTests({ stores: 2 });

const HOUR = 3_600_000;
const DEGREES_PER_METRE = 1 / 111_195;
const trackOf = async ({ id }) => (await office.get(`/routes/${id}/track`)).items;

/** Within the time that this test has been running, give or take the clock's tolerance. */
function assertIsAboutNow(instant, since) {
  const millis = toMillis(instant);
  assert.ok(millis >= since - 10_000 && millis <= Date.now() + 10_000, `${instant} is not now`);
}

test('a position is taken every 30 s or 100 m, whichever comes first', async () => {
  const { app, route } = await beginShift();
  await startRoute(app, route);
  const start = app.now() - 100_000;
  const fix = ([seconds, metres]) => ({
    lat: 48 + metres * DEGREES_PER_METRE,
    lng: 16,
    speed: -1,
    timestamp: start + seconds * 1000,
  });
  const standing = [0, 5, 29, 30, 59].map((seconds) => [seconds, 0]);
  const driving = [99, 101, 150, 202].map((metres, index) => [59.1 + index / 10, metres]);
  await app.addFixes([...standing, ...driving].map(fix));
  await app.addFixes([{ lat: 0, lng: 0, timestamp: app.now() }]);
  await app.sendNow();
  const taken = (await trackOf(route)).map((p) => [toMillis(p.recordedAt) - start, p.speed]);
  assert.deepEqual(
    taken,
    [0, 30_000, 59_200, 59_400].map((millis) => [millis, null]),
  );
});

test('positions begin and end with the route, and a backlog still arrives after it', async () => {
  const { app, route, stops, restart } = await beginShift();
  const [before, during, after] = fixesUntilNow(app, 3);
  await app.addFixes([before]);
  await startRoute(app, route);
  await app.addFixes([during]);
  for (const stop of stops) await deliver(app, stop);
  await app.addFixes([after]);
  await (await restart()).sendNow();
  assert.deepEqual(
    (await trackOf(route)).map(({ lat }) => lat),
    [during.lat],
  );
});

test('a position taken while its chunk is on the wire is not lost', async () => {
  const { app, phone, route } = await beginShift();
  await startRoute(app, route);
  const [first, ...others] = fixesUntilNow(app, 4);
  await app.addFixes([first]);
  phone.intercept = async ({ url }, send) => {
    if (url === '/positions') await app.addFixes(others.splice(0, 1));
    return send();
  };
  await app.sendNow();
  assert.deepEqual([(await trackOf(route)).length, app.state().positionCount], [4, 0]);
});

test('a proof takes the last fresh fix, or no place at all', async () => {
  const { app, phone, route, stops } = await beginShift();
  await startRoute(app, route);
  await app.addFixes(fixesUntilNow(app, 1));
  const fresh = await deliver(app, stops[0]);
  phone.clock.skew = 121_000;
  const stale = await deliver(app, stops[1]);
  assert.deepEqual([fresh.lat, fresh.lng, stale.lat, stale.lng], [48, 16, null, null]);
});

/** Starts a route. `report` gives the latitude that an action would carry now. */
async function onTheRoad() {
  const shift = await beginShift();
  const { app, route, stops } = shift;
  await startRoute(app, route);
  const problem = { type: 'problem', problemType: 'closed', routeId: route.id };
  return {
    ...shift,
    fix: (lat, more) =>
      app.addFixes([{ lat, lng: 16, accuracy: 8, timestamp: app.now(), ...more }]),
    report: async () => (await app.record([{ ...problem, stopId: stops[1].id }]))[0].lat,
    async track() {
      await app.sendNow();
      return (await trackOf(route)).map(({ lat }) => lat);
    },
  };
}

test('the return to a closed shop, after the rest, has a place of its own', async () => {
  const { app, phone, stops, fix, report } = await onTheRoad();
  await report();
  await fix(48);
  await deliver(app, stops[0]);
  assert.equal(app.state().routes[0].status, 'completed');
  phone.clock.skew = 60_000;
  await fix(48.01);
  assert.equal((await deliver(app, stops[1])).lat, 48.01);
});

test('a coarse fix is on no proof and no map, and the driver is told if there is no other', async () => {
  const { app, fix, report, track } = await onTheRoad();
  await fix(48.09, { accuracy: 3000 });
  assert.deepEqual([await report(), app.state().isLocationApproximate], [null, true]);
  await fix(48);
  await fix(48.09, { accuracy: 3000 });
  assert.deepEqual([await report(), app.state().isLocationApproximate], [48, false]);
  assert.deepEqual(await track(), [48]);
});

test('a jump of 10 km in seconds is doubted, until fix after fix confirms it', async () => {
  const { phone, fix, report, track } = await onTheRoad();
  const places = [];
  for (const lat of [48, 48.09, 48, 48.09, 48.09, 48.09]) {
    phone.clock.skew += 1000;
    await fix(lat);
    places.push(await report());
  }
  assert.deepEqual(places, [48, null, 48, null, null, 48.09]);
  assert.deepEqual(await track(), [48, 48.09]);
});

test('a fix from the road is no place once the van has driven on', async () => {
  const { app, fix, report } = await onTheRoad();
  await fix(48, { speed: 12, timestamp: app.now() - 60_000 });
  assert.equal(await report(), null);
});

test('a fix dated 1,024 weeks back gets its true time, and other wrong dates are dropped', async () => {
  const since = Date.now();
  const { app, route, fix, report, track } = await onTheRoad();
  await fix(48, { timestamp: app.now() - 1024 * 7 * 24 * HOUR });
  for (const timestamp of [0, NaN, app.now() - 48 * HOUR]) await fix(48.001, { timestamp });
  assert.deepEqual([await report(), await track()], [48, [48]]);
  assertIsAboutNow((await trackOf(route))[0].recordedAt, since);
});

for (const hours of [-26, 3]) {
  test(`a clock that is ${hours} h out is corrected, also after a restart offline`, async () => {
    const since = Date.now();
    const { app, phone, route, stops, served, restart } = await beginShift();
    phone.clock.skew = hours * HOUR;
    await app.refresh();
    const restarted = await restart();
    await startRoute(restarted, route);
    const byPhone = { lat: 48, lng: 16, timestamp: phone.clock.now() - 5000 };
    const bySatellite = { lat: 48.002, lng: 16, timestamp: Date.now() };
    await restarted.addFixes([byPhone, bySatellite]);
    await deliver(restarted, stops[0]);
    await restarted.sendNow();

    const track = await trackOf(route);
    assert.equal(track.length, 2);
    for (const { recordedAt } of track) assertIsAboutNow(recordedAt, since - 5000);
    assertIsAboutNow((await served()).stops[0].pod.capturedAt, since);

    phone.clock.skew = 0;
    await restarted.refresh();
    assert.equal(restarted.state().clockOffset, 0);
  });
}

test('a clock that jumps while offline still delivers, and does not pin the van', async () => {
  const since = Date.now();
  const { app, phone, route, stops, served } = await beginShift();
  phone.clock.skew = 5 * HOUR;
  await startRoute(app, route);
  await app.addFixes([{ lat: 48, lng: 16, timestamp: phone.clock.now() }]);
  const proof = await deliver(app, stops[0]);
  await app.sendNow();
  const { capturedAt, receivedAt } = (await served()).stops[0].pod;
  assert.equal(capturedAt, proof.at);
  assertIsAboutNow(toMillis(capturedAt) - 5 * HOUR, since);
  assertIsAboutNow(receivedAt, since);

  phone.clock.skew = 1000;
  await app.addFixes([{ lat: 49, lng: 16, timestamp: phone.clock.now() }]);
  await app.sendNow();
  const { items } = await office.get('/positions/latest');
  assert.equal(items.find(({ routeId }) => routeId === route.id).lat, 49);
});
