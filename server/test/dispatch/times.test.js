import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DEFAULT_TRAVEL_SETTINGS } from '#domain/route/travel';
import { pinClock } from '../../../testkit/clock.js';
import {
  perform,
  proof,
  report,
  routeEvent,
  stopEvent,
  verdicts,
} from '../../../testkit/events.js';
import { DEPOT, etasOf } from '../../../testkit/route/sampleRoute.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

async function planned({ date = '2027-03-02', startTime = '04:00', timezone, shops }) {
  const bakery = await server.bakery({ date, timezone, shops, vans: [{}] });
  return (await bakery.optimize({ startTime })).routes[0];
}

const shop = (windowStart, windowEnd, km = 10) => ({ km, windowStart, windowEnd });
const timesOf = ({ startAt, stops: [stop] }) =>
  [startAt, stop.windowStartAt, stop.windowEndAt, stop.etaAt].map((time) => time.slice(5, 16));

// The start, the window and the ETA, in UTC.
const NIGHTS = {
  'a zone far ahead of the server': [
    { timezone: 'Pacific/Kiritimati', shops: [shop('04:00', '06:00')] },
    ['03-01T14:00', '03-01T14:00', '03-01T16:00', '03-01T14:10'],
  ],
  'a zone far behind the server': [
    { timezone: 'Pacific/Marquesas', shops: [shop('04:00', '06:00')] },
    ['03-02T13:30', '03-02T13:30', '03-02T15:30', '03-02T13:40'],
  ],
  'a window across midnight opens the evening before': [
    { startTime: '22:30', shops: [shop('23:00', '02:00')] },
    ['03-01T21:30', '03-01T22:00', '03-02T01:00', '03-01T22:00'],
  ],
  'a start and a window from 21:00 on mean the evening before': [
    { startTime: '21:00', shops: [shop('21:00', '23:30')] },
    ['03-01T20:00', '03-01T20:00', '03-01T22:30', '03-01T20:10'],
  ],
  'a start and a window before 21:00 lie on the date itself': [
    { startTime: '20:59', shops: [shop('20:59', '23:30')] },
    ['03-02T19:59', '03-02T19:59', '03-02T22:30', '03-02T20:09'],
  ],
  'the night the clocks go forward': [
    { date: '2027-03-28', startTime: '01:30', shops: [shop('01:00', '04:00', 40)] },
    ['03-28T00:30', '03-28T00:00', '03-28T02:00', '03-28T01:10'],
  ],
  'the night the clocks go back': [
    { date: '2027-10-31', startTime: '01:30', shops: [shop('01:00', '03:00', 100)] },
    ['10-30T23:30', '10-30T23:00', '10-31T02:00', '10-31T01:10'],
  ],
};

for (const [night, [options, expected]] of Object.entries(NIGHTS)) {
  test(`times are the organization's: ${night}`, async () => {
    const route = await planned(options);
    assert.deepEqual(timesOf(route), expected);
    assert.equal(route.stops[0].late, false);
  });
}

test('a route carries the offsets that show its times on both sides of a clock change', async () => {
  const shops = [shop('01:00', '05:00', 10), shop('03:00', '05:00', 40)];
  const { draft } = await server.bakery({ date: '2027-03-28', shops });
  assert.deepEqual(etasOf(await draft(0, [0, 1], { startTime: '01:30' })), ['01:40', '03:15']);
});

test("an early van waits, each stop takes its store's time, and the route ends at the depot", async () => {
  const shops = [{ ...shop('04:30', '06:00'), serviceMinutes: 12 }, shop('04:00', '04:52', 20)];
  const route = await (await server.bakery({ shops })).draft(0, [0, 1]);
  assert.deepEqual(etasOf(route), ['04:30', '04:52']);
  assert.equal(route.stops[1].late, false);
  assert.deepEqual([route.totalKm, route.drivingMin, route.totalMin], [40, 40, 77]);
});

test('the speed is that of the hour in which the route starts', async () => {
  const { office, draft } = await server.bakery({ shops: [shop('00:00', '20:00', 44)] });
  await office.patch('/organization', DEFAULT_TRAVEL_SETTINGS);
  const minutesOut = async (startTime) => {
    const { startAt, stops } = await draft(0, [0], { startTime });
    return (Date.parse(stops[0].etaAt) - Date.parse(startAt)) / 60_000;
  };
  // 44 km × 1.3 at 40, 30 and 22 km/h.
  assert.equal(await minutesOut('05:59'), 85.8);
  assert.equal(await minutesOut('06:00'), 114.4);
  assert.equal(await minutesOut('07:00'), 156);
});

test('on the road, ETAs follow the last finished stop, the clock and reported traffic', async (t) => {
  const setClock = pinClock('2027-03-02T03:50:00Z', t).set;
  const shops = [{ km: 10 }, { km: 20 }, shop('04:00', '05:30', 30)];
  const { office, driver, route, stops, reread } = await server.onTheRoad({
    timezone: 'UTC',
    shops,
  });
  assert.deepEqual(etasOf(await reread(route)), ['04:10', '04:25', '04:40']);

  setClock('2027-03-02T04:20:00Z');
  await perform(driver, routeEvent('route_started', route));
  assert.deepEqual(etasOf(await reread(route)), ['04:30', '04:45', '05:00']);

  setClock('2027-03-02T04:40:00Z');
  await perform(driver, stopEvent('arrived', stops[0]), proof(stops[0]));
  assert.deepEqual(etasOf(await reread(route)).slice(1), ['04:50', '05:05']);

  setClock('2027-03-02T05:00:00Z');
  assert.deepEqual(etasOf(await reread(route)).slice(1), ['05:00', '05:15']);

  await perform(driver, report(stops[1], { problemType: 'traffic', delayMinutes: 20 }));
  const delayed = await reread(route);
  assert.deepEqual(etasOf(delayed).slice(1), ['05:20', '05:35']);
  assert.deepEqual([delayed.stops[1].status, delayed.stops[2].lateMinutes], ['pending', 5]);
  assert.deepEqual(etasOf((await driver.get('/routes/today')).routes[0]), etasOf(delayed));
  assert.equal((await office.get('/routes/overview')).items[0].lateStops, 1);
});

test('a stop that the office closes is not late, whatever was planned', async (t) => {
  pinClock('2027-03-02T03:50:00Z', t);
  const shops = [shop('04:00', '04:09'), shop('04:00', '04:09', 20)];
  const { office, driver, stops } = await server.onTheRoad({ timezone: 'UTC', shops });
  assert.deepEqual(
    stops.map((stop) => stop.lateMinutes),
    [1, 16],
  );
  await perform(driver, report(stops[1]));
  const closing = { outcome: 'delivered', note: 'Phoned in' };
  const route = await office.post(`/stops/${stops[0].id}/close`, closing);
  assert.deepEqual(
    route.stops.map((stop) => stop.lateMinutes),
    [0, 0],
  );
  assert.equal((await office.get('/routes/overview')).items[0].lateStops, 0);
});

test('serving another shop ends an arrival, and the reply says so', async (t) => {
  const setClock = pinClock('2027-03-02T04:22:00Z', t).set;
  const shops = [shop('04:00', '04:30'), { km: 20 }];
  const { driver, stops } = await server.onTheRoad({ timezone: 'UTC', shops });
  await perform(driver, stopEvent('arrived', stops[0]));
  setClock('2027-03-02T04:40:00Z');
  const lapsed = (await perform(driver, proof(stops[1]))).stops.find(({ seq }) => seq === 1);
  assert.deepEqual([lapsed.status, lapsed.arrivedAt], ['pending', null]);

  await perform(driver, stopEvent('arrived', stops[0]), stopEvent('arrival_undone', stops[0]));
  setClock('2027-03-02T05:10:00Z');
  assert.equal((await perform(driver, proof(stops[0]))).stops[0].lateMinutes, 40);
});

const on = (time) => ({ at: `2027-03-02T${time}:00Z` });

/** A shop 20 minutes from the depot that closes at 04:30, and another beyond it. */
function towardsEarlyShop(t) {
  pinClock('2027-03-02T06:00:00Z', t);
  return server.onTheRoad({ timezone: 'UTC', shops: [shop('04:00', '04:30', 20), { km: 30 }] });
}

// What the driver taps, when and where, and the arrival that then counts.
const VISITS = {
  'at the depot, with no place and no Start route': ['arrived 04:22, delivered 04:45', '04:45'],
  'at the depot, with no place': ['route_started 04:20, arrived 04:22, delivered 04:45', '04:45'],
  'at the depot, long after Start route': [
    'route_started 03:50, arrived 04:22 depot, delivered 04:45 door',
    '04:45',
  ],
  'at the depot, and again at the door': [
    'route_started 03:50, arrived 04:05 depot, arrived 04:28 door, delivered 04:33 door',
    '04:28',
  ],
  'twice at the door, before a long wait': [
    'route_started 04:00, arrived 04:22, arrived 04:50, delivered 04:55',
    '04:22',
  ],
  'at the door, with Start route forgotten': ['arrived 04:28, delivered 04:36', '04:28'],
  'at a door that is far from its pin': [
    'route_started 04:00, arrived 04:22 yard, delivered 04:55 yard',
    '04:22',
  ],
};

for (const [where, [taps, expected]] of Object.entries(VISITS)) {
  test(`an arrival counts only if the van was there: tapped ${where}`, async (t) => {
    const { driver, stops } = await towardsEarlyShop(t);
    const { lat, lng } = stops[0].store;
    const places = { depot: DEPOT, door: { lat, lng }, yard: { lat, lng: lng + 0.03 } };
    const events = taps.split(', ').map((tap) => {
      const [type, time, place] = tap.split(' ');
      return proof(stops[0], { type, ...on(time), ...places[place] });
    });
    const [{ arrivedAt, late }] = (await perform(driver, ...events)).stops;
    assert.deepEqual([arrivedAt.slice(11, 16), late], [expected, expected > '04:30']);
  });
}

test("a proof keeps its arrival when a later stop's proof is stored first", async (t) => {
  const { driver, route, stops } = await towardsEarlyShop(t);
  await perform(
    driver,
    routeEvent('route_started', route, on('04:00')),
    stopEvent('arrived', stops[0], on('04:28')),
    proof(stops[1], on('04:50')),
  );
  const [{ arrivedAt, late }] = (await perform(driver, proof(stops[0], on('04:35')))).stops;
  assert.deepEqual([arrivedAt.slice(11, 16), late], ['04:28', false]);
});

test('a window may close at 24:00', async () => {
  const route = await planned({
    startTime: '06:00',
    timezone: 'UTC',
    shops: [shop('06:00', '24:00')],
  });
  assert.deepEqual(timesOf(route), ['03-02T06:00', '03-02T06:00', '03-03T00:00', '03-02T06:10']);
});

for (const at of [
  '0000-01-01T00:00:00.000Z',
  '1970-01-01T00:00:00.000Z',
  '9999-12-31T23:00:00.000Z',
]) {
  test(`events dated ${at} are kept with the server's time`, async (t) => {
    const now = '2027-03-02T09:00:00.000Z';
    pinClock(now, t);
    const { driver, route, stops, reread, exceptions } = await server.onTheRoad();
    const events = [
      stopEvent('arrived', stops[0], { at }),
      proof(stops[0], { at }),
      report(stops[1], { at }),
    ];
    await perform(driver, ...events);
    const {
      startedAt,
      stops: [proven],
    } = await reread(route);
    assert.deepEqual([startedAt, proven.doneAt, proven.pod.capturedAt], [now, now, now]);
    assert.deepEqual([proven.pod.doubtedTime, proven.late], [at, false]);
    assert.equal((await exceptions())[0].reportedAt, now);
    assert.deepEqual(await verdicts(driver, ...events), Array(3).fill('duplicate'));
  });
}
