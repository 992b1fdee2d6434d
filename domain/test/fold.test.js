import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { foldEvent, foldEvents } from '../route/fold.js';
import { orderStatusOf } from '../route/states.js';
import { at, eventAt, sampleRoute } from '../../testkit/route/sampleRoute.js';

const onFirstStop = (type, fields) => eventAt('04:10', type, { stopId: 'stop-1', ...fields });
const scan = (line, quantity, more) =>
  onFirstStop('scanned', { matchedLineId: `line-1-${line}`, quantity, ...more });
const report = (problemType) => onFirstStop('problem', { problemType });
const after = (...events) => foldEvents(sampleRoute([{ km: 10 }, { km: 20 }]), events);
const firstStopAfter = (...events) => after(...events).stops[0];

test('a proof implies the start and the arrival', () => {
  const { status, startedAt, stops } = after(onFirstStop('delivered'));
  assert.deepEqual([status, startedAt], ['in_progress', at('04:10')]);
  assert.deepEqual([stops[0].status, stops[0].arrivedAt], ['delivered', at('04:10')]);
  assert.equal(orderStatusOf(stops[0]), 'delivered');
});

test('scans add up exactly, and an undone one no longer counts', () => {
  const mistake = scan(3, '1');
  const undo = onFirstStop('scan_undone', { scanId: mistake.id });
  const { lines } = firstStopAfter(scan(3, '2.35'), mistake, scan(3, '2.65'), undo);
  assert.equal(lines[2].scannedQty, '5');
});

test('a proof records how each line was checked, and an unchecked line is not short', () => {
  const tick = scan(2, '2', { manual: true, reason: 'No label' });
  const proof = onFirstStop('delivered', { lines: [{ id: 'line-1-2', shortQty: '1' }] });
  const stop = firstStopAfter(scan(1, '120'), tick, proof);
  assert.deepEqual(
    stop.pod.lines.map(({ check, shortQty }) => `${check} ${shortQty}`),
    ['scanned 0', 'manual 1', 'unchecked 0'],
  );
  assert.equal(orderStatusOf(stop), 'partial');
});

test('nothing after a proof changes it, and a second proof is kept beside it', () => {
  const first = onFirstStop('delivered');
  const second = onFirstStop('delivered', { lines: [{ id: 'line-1-2', damagedQty: '3' }] });
  const stop = firstStopAfter(first, scan(1, '5'), report('damaged'), second);
  assert.deepEqual(stop.lines, firstStopAfter(first).lines);
  assert.deepEqual([stop.status, stop.pod.id, stop.problems.length], ['delivered', first.id, 1]);
  assert.deepEqual(
    stop.pods.map((pod) => pod.id),
    [first.id, second.id],
  );
});

test('every report but traffic makes the stop an exception, which can still be delivered', () => {
  const statusAfter = (type) => firstStopAfter(report(type)).status;
  assert.deepEqual(['closed', 'traffic'].map(statusAfter), ['exception', 'pending']);
  const stop = firstStopAfter(report('closed'), onFirstStop('delivered'));
  assert.deepEqual([stop.status, stop.problems[0].status], ['delivered', 'open']);
});

test('a proof wins over a stop that the office failed or moved', () => {
  for (const status of ['failed', 'rescheduled']) {
    const route = sampleRoute([{ km: 10 }]);
    route.stops[0].status = status;
    assert.equal(foldEvent(route, report('closed')).stops[0].status, status);
    assert.equal(foldEvent(route, onFirstStop('delivered')).stops[0].status, 'delivered');
  }
});

test('a route completes when no stop is ahead', () => {
  const last = eventAt('04:30', 'delivered', { stopId: 'stop-2' });
  assert.equal(after(last).status, 'in_progress');
  assert.equal(after(last, report('closed')).status, 'completed');
});

test('a delivery is late by when it really began', () => {
  const stop = firstStopAfter(eventAt('06:07', 'delivered', { stopId: 'stop-1' }));
  assert.deepEqual([stop.late, stop.lateMinutes], [true, 7]);
});

const on = (seq, time, type, fields) => eventAt(time, type, { stopId: `stop-${seq}`, ...fields });
const EARLY_ARRIVAL = on(1, '04:22', 'arrived');
const shopClosed = (seq) => on(seq, '04:24', 'problem', { problemType: 'closed' });

/** When the visit that delivered the first stop at 05:10 began, and how late it was. */
function visitAfter(events, secondShop = { km: 20 }) {
  const route = sampleRoute([{ km: 10, windowEnd: '04:30' }, secondShop]);
  const start = eventAt('04:00', 'route_started');
  const night = [start, EARLY_ARRIVAL, ...events, on(1, '05:10', 'delivered')];
  const { arrivedAt, lateMinutes } = foldEvents(route, night).stops[0];
  return [arrivedAt, lateMinutes];
}

test('an arrival lapses when the shop is closed, another is served or it is undone', () => {
  const endings = [shopClosed(1), shopClosed(2), on(2, '04:40', 'delivered')];
  for (const ending of [...endings, on(1, '04:23', 'arrival_undone')]) {
    assert.deepEqual(visitAfter([ending]), [at('05:10'), 40]);
    assert.deepEqual(visitAfter([ending, on(1, '05:00', 'arrived')]), [at('05:00'), 30]);
  }
  assert.equal(firstStopAfter(EARLY_ARRIVAL, endings[2]).status, 'pending');
  assert.equal(firstStopAfter(shopClosed(1), on(1, '05:00', 'arrived')).status, 'exception');
});

test("an arrival stands through damage, the store's other order and an older proof", () => {
  const onTime = [at('04:22'), 0];
  assert.deepEqual(visitAfter([on(1, '04:25', 'problem', { problemType: 'damaged' })]), onTime);
  assert.deepEqual(visitAfter([on(2, '04:40', 'delivered')], { km: 10, id: 'store-1' }), onTime);
  assert.deepEqual(visitAfter([on(2, '04:15', 'delivered')]), onTime);
});

test('arrivals, lapses and undoings that are folded again change nothing', () => {
  const events = [EARLY_ARRIVAL, on(1, '04:22', 'arrival_undone'), on(1, '04:22', 'arrived')];
  events.push(shopClosed(1), on(2, '04:30', 'arrived'), on(2, '04:40', 'delivered'));
  const property = fc.property(fc.shuffledSubarray(events), (night) => {
    const once = foldEvents(sampleRoute(), night);
    assert.equal(foldEvents(once, night), once);
  });
  fc.assert(property, { seed: 1, numRuns: 200 });
});

test('a driver cannot have seen a version that does not exist yet', () => {
  assert.equal(after(eventAt('04:00', 'route_seen', { version: 9 })).seenVersion, 1);
});

test('folding any events a second time changes nothing, and other stops keep their identity', () => {
  const counted = scan(2, '1');
  const events = [
    ...[eventAt('04:00', 'route_started'), onFirstStop('arrived'), counted, scan(2, '1')],
    ...[report('traffic'), report('closed'), onFirstStop('delivered'), onFirstStop('delivered')],
  ];
  const undo = onFirstStop('scan_undone', { scanId: counted.id });
  const property = fc.property(fc.shuffledSubarray(events), fc.boolean(), (chosen, undoes) => {
    const route = sampleRoute();
    const night = undoes ? [...chosen, undo] : chosen;
    const once = foldEvents(route, night);
    assert.equal(foldEvents(once, night), once);
    assert.equal(once.stops[1], route.stops[1]);
  });
  fc.assert(property, { seed: 1, numRuns: 200 });
});
