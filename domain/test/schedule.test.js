import assert from 'node:assert/strict';
import { test } from 'node:test';
import { clockTime, toMillis } from '../time/clock.js';
import { timeOut } from '../route/availability.js';
import { foldEvents } from '../route/fold.js';
import {
  plannedMinutes,
  punctualityOf,
  returnTimeOf,
  windowCountdown,
  withLiveEtas,
} from '../route/schedule.js';
import { summaryOfRoute } from '../route/summary.js';
import { DEFAULT_TRAVEL_SETTINGS, travelAt } from '../route/travel.js';
import { at, eventAt, sampleRoute } from '../../testkit/route/sampleRoute.js';

const etas = (route) => route.stops.map((stop) => clockTime(stop.etaAt, route.utcOffsets));
const live = (time, ...events) =>
  withLiveEtas(foldEvents(sampleRoute(), events), toMillis(at(time)));
const started = eventAt('04:00', 'route_started');
const traffic = (time, delayMinutes) =>
  eventAt(time, 'problem', { stopId: 'stop-1', problemType: 'traffic', delayMinutes });

test('the speed is that of the hour in which the route starts', () => {
  const speedAt = (time) => travelAt(DEFAULT_TRAVEL_SETTINGS, time).speedKmh;
  const times = ['21:00', '05:59', '06:00', '07:00', '08:59', '09:00', '16:00', '19:00'];
  assert.deepEqual(times.map(speedAt), [40, 40, 30, 22, 22, 30, 22, 30]);
});

test('a plan counts driving, time at the door and the way back', () => {
  const route = sampleRoute();
  assert.deepEqual(etas(route), ['04:10', '04:25', '04:40']);
  assert.deepEqual([route.totalKm, route.drivingMin, route.totalMin], [60, 60, 75]);
});

test('the start plus the minutes shown is the return shown', () => {
  const route = sampleRoute([{ km: 10.4 }]);
  assert.equal(route.totalMin, 25.8);
  assert.equal(plannedMinutes(route), 25);
  assert.equal(clockTime(returnTimeOf(route, 0), route.utcOffsets), '04:25');
});

test('the plan, the overview and a clash give one return, also in a long last visit', () => {
  const done = ['stop-1', 'stop-2'].map((stopId) => eventAt('04:25', 'delivered', { stopId }));
  const route = live('05:00', started, ...done, eventAt('04:40', 'arrived', { stopId: 'stop-3' }));
  const now = toMillis(at('05:00'));
  const returns = [
    returnTimeOf(route, now),
    summaryOfRoute(route, now).finishAt,
    timeOut(route, now).until,
  ];
  assert.deepEqual(returns.map(toMillis), Array(3).fill(toMillis(at('05:30'))));
});

test('an early van waits, and a stop is late only after its window has closed', () => {
  const route = sampleRoute([
    { km: 10, windowStart: '04:30' },
    { km: 20, windowEnd: '04:45' },
    { km: 30, windowEnd: '04:45' },
  ]);
  assert.deepEqual(etas(route), ['04:30', '04:45', '05:00']);
  assert.deepEqual(
    route.stops.map((stop) => stop.lateMinutes),
    [0, 0, 15],
  );
  assert.deepEqual(route.stops.map(punctualityOf), ['onTime', 'atRisk', 'late']);
  const countdowns = route.stops.map((stop) => windowCountdown(stop, toMillis(at('04:18'))));
  assert.deepEqual(countdowns, ['opens in 12 min', 'closes in 27 min', '15 min late']);
});

test('ETAs keep to the plan until the start, then slip while the van has not left', () => {
  assert.deepEqual(etas(live('03:00')), ['04:10', '04:25', '04:40']);
  assert.deepEqual(etas(live('04:20')), ['04:30', '04:45', '05:00']);
});

test('on the road, ETAs follow the last finished stop and never lie in the past', () => {
  const first = eventAt('04:30', 'delivered', { stopId: 'stop-1' });
  assert.deepEqual(etas(live('04:32', started, first)).slice(1), ['04:40', '04:55']);
  assert.deepEqual(etas(live('05:00', started, first)).slice(1), ['05:00', '05:15']);
});

test('a long stay at the door pushes back the later stops', () => {
  const arrived = eventAt('04:10', 'arrived', { stopId: 'stop-1' });
  assert.deepEqual(etas(live('04:30', started, arrived)), ['04:10', '04:40', '04:55']);
});

test('a stop done out of turn is where the van goes on from', () => {
  const last = eventAt('04:35', 'delivered', { stopId: 'stop-3' });
  assert.deepEqual(etas(live('04:35', started, last)).slice(0, 2), ['04:55', '05:10']);
});

test('traffic reports add up, and count only until the next stop is done', () => {
  const delays = [traffic('04:05', 20), traffic('04:06', 10)];
  assert.deepEqual(etas(live('04:06', started, ...delays)), ['04:40', '04:55', '05:10']);
  const done = eventAt('04:20', 'delivered', { stopId: 'stop-1' });
  assert.deepEqual(etas(live('04:20', started, ...delays, done)).slice(1), ['04:30', '04:45']);
});

test('a phone clock that runs ahead does not push the ETAs out', () => {
  const future = eventAt('09:00', 'delivered', { stopId: 'stop-1' });
  assert.deepEqual(etas(live('04:15', started, future)).slice(1), ['04:25', '04:40']);
});

const on = (seq, time, type, fields) => eventAt(time, type, { stopId: `stop-${seq}`, ...fields });

test('traffic reported at a door moves the later ETAs, also once that stop has ended', () => {
  const atDoor = [started, on(1, '04:10', 'arrived'), traffic('04:12', 30)];
  assert.deepEqual(etas(live('04:12', ...atDoor)), ['04:10', '04:55', '05:10']);
  const endings = [
    on(1, '04:15', 'delivered'),
    on(1, '04:15', 'problem', { problemType: 'closed' }),
  ];
  for (const ending of endings)
    assert.deepEqual(etas(live('04:15', ...atDoor, ending)).slice(1), ['04:55', '05:10']);
  const atNextDoor = [...atDoor, endings[0], on(2, '04:30', 'arrived')];
  assert.deepEqual(etas(live('04:30', ...atNextDoor)).slice(1), ['04:30', '04:45']);
});

test("traffic reported at a door holds through that store's second order", () => {
  const route = sampleRoute([{ km: 10 }, { km: 10, id: 'store-1' }, { km: 30 }]);
  const events = [started, on(1, '04:10', 'arrived'), traffic('04:12', 30)];
  events.push(on(1, '04:13', 'delivered'), on(2, '04:14', 'arrived'), on(2, '04:15', 'delivered'));
  assert.equal(etas(withLiveEtas(foldEvents(route, events), toMillis(at('04:15'))))[2], '05:05');
});

test('traffic reported before the start moves every ETA, and holds after it', () => {
  assert.deepEqual(etas(live('03:50', traffic('03:50', 30))), ['04:40', '04:55', '05:10']);
  assert.deepEqual(etas(live('04:01', traffic('03:50', 30), started)), ['04:40', '04:55', '05:10']);
});

test('what happens to a later stop neither ends a delay nor moves the van', () => {
  const delayed = [started, traffic('04:05', 30)];
  const damage = on(3, '04:06', 'problem', { problemType: 'damaged' });
  assert.deepEqual(etas(live('04:07', ...delayed, damage)).slice(0, 2), ['04:40', '04:55']);
  for (const status of ['delivered', 'failed']) {
    const route = foldEvents(sampleRoute(), delayed);
    const stops = route.stops.with(2, { ...route.stops[2], status, doneAt: at('04:06') });
    const closed = withLiveEtas({ ...route, stops }, toMillis(at('04:07')));
    assert.deepEqual(etas(closed).slice(0, 2), ['04:40', '04:55']);
  }
});

test('the van goes on from a closed shop that it has returned to', () => {
  const closed = on(1, '04:10', 'problem', { problemType: 'closed' });
  const events = [started, closed, on(2, '04:20', 'delivered'), on(1, '04:30', 'arrived')];
  assert.equal(etas(live('04:30', ...events))[2], '04:50');
});
