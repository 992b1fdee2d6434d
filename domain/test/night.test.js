import assert from 'node:assert/strict';
import { test } from 'node:test';
import { nightOf, totalsOf, withExceptions } from '../route/night.js';
import { countStopsByStatus } from '../route/states.js';
import { markOf } from '../route/summary.js';

const [YESTERDAY, TODAY, TOMORROW] = ['2027-03-01', '2027-03-02', '2027-03-03'];

const route = (id, { counts = { delivered: 1, pending: 2 }, ...fields } = {}) => ({
  id,
  date: TODAY,
  status: 'in_progress',
  startedAt: `${TODAY}T04:00:00.000Z`,
  counts: { ...countStopsByStatus([]), ...counts },
  nothingAcceptedStops: 0,
  lateAheadStops: 0,
  deliveredLateStops: 0,
  atRiskStops: 0,
  minutesBehind: 0,
  ...fields,
});

const DONE = { status: 'completed', counts: { delivered: 3 }, minutesBehind: null };
const WAITING = { status: 'published', startedAt: null };

function idsOfNight(routes, exceptions = []) {
  const night = nightOf(withExceptions(routes, exceptions), TODAY);
  return [night.routes, night.others].map((part) => part.map(({ id }) => id).join(' '));
}

test('vans in trouble come first, even when an exception halts no stop', () => {
  const routes = [
    route('done', DONE),
    route('draft', { status: 'draft', lateAheadStops: 2 }),
    route('waiting', WAITING),
    route('fine', { minutesBehind: 9, deliveredLateStops: 1 }),
    route('tight', { atRiskStops: 1 }),
    route('behind', { minutesBehind: 10 }),
    route('late', { lateAheadStops: 1 }),
    route('broken'),
  ];
  assert.deepEqual(idsOfNight(routes, [{ routeId: 'broken' }]), [
    'broken late behind tight fine waiting draft done',
    '',
  ]);
});

test("the night is tomorrow's once that has begun, or today's vans are all back", () => {
  const next = route('next', { ...WAITING, date: TOMORROW });
  const begun = route('begun', { date: TOMORROW });
  const forgotten = route('forgotten', { date: YESTERDAY });

  assert.deepEqual(idsOfNight([route('out'), next]), ['out', 'next']);
  assert.deepEqual(idsOfNight([route('done', DONE)]), ['done', '']);
  assert.deepEqual(idsOfNight([route('done', DONE), next]), ['next', 'done']);
  assert.deepEqual(idsOfNight([route('out'), begun, next]), ['out begun next', '']);
  assert.deepEqual(idsOfNight([forgotten, route('soon', WAITING)]), ['forgotten soon', '']);
});

test('the totals leave out drafts, stops taken off and stops with nothing accepted', () => {
  const last = route('last', { finishAt: `${TODAY}T07:00:00.000Z`, lateAheadStops: 2 });
  const totals = totalsOf([
    last,
    route('first', { finishAt: `${TODAY}T06:00:00.000Z`, counts: { pending: 1, rescheduled: 4 } }),
    route('done', { ...DONE, nothingAcceptedStops: 1, deliveredLateStops: 1 }),
    route('draft', { status: 'draft', finishAt: `${TODAY}T09:00:00.000Z` }),
  ]);
  assert.deepEqual(totals, {
    delivered: 3,
    due: 7,
    deliveredLate: 1,
    lateAhead: 2,
    lastBack: last,
  });
});

test('a stop is marked delivered only if the shop got something', () => {
  const mark = (status, late, shortQty = '0') =>
    markOf({ status, late, lines: [{ quantity: '2', shortQty, damagedQty: '0' }] });
  assert.deepEqual([mark('pending', false), mark('arrived', true)], ['toDo', 'late']);
  assert.equal(mark('delivered', true, '1'), 'delivered');
  for (const outcome of [mark('delivered', false, '2'), mark('failed'), mark('exception', true)])
    assert.equal(outcome, 'exception');
});
