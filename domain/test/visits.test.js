import assert from 'node:assert/strict';
import { test } from 'node:test';
import { doubtAbout } from '../route/doubts.js';
import { foldEvents } from '../route/fold.js';
import { replaceStop } from '../route/routes.js';
import { stopsAhead } from '../route/schedule.js';
import {
  arrivalEvents,
  leadOf,
  reportEvents,
  stopsToProve,
  visitNumber,
  visitsOf,
} from '../route/visits.js';
import { at, DEGREES_PER_KM, eventAt, sampleRoute } from '../../testkit/route/sampleRoute.js';

const SHOP = { km: 10, id: 'store-1' };
const twoOrders = () => sampleRoute([SHOP, { km: 20 }, SHOP]);
const withStatus = (route, index, status) => replaceStop(route, { ...route.stops[index], status });
const after = (route, time, actions) =>
  foldEvents(
    route,
    actions.map(({ type, ...fields }) => eventAt(time, type, fields)),
  );

test("a store's stops are one visit, wherever they stand, unless one was taken off", () => {
  const numbers = ({ stops }) => visitsOf(stops).map(visitNumber);
  assert.deepEqual(numbers(twoOrders()), ['1+3', '2']);
  assert.deepEqual(numbers(withStatus(twoOrders(), 0, 'rescheduled')), ['1', '2', '3']);
});

test('the stop with the most left to do leads its visit', () => {
  const lead = ({ stops }) => leadOf(visitsOf(stops)[0]).seq;
  const halted = withStatus(twoOrders(), 0, 'exception');
  assert.deepEqual([twoOrders(), halted, withStatus(halted, 2, 'failed')].map(lead), [1, 3, 1]);
});

test('a proof covers the open orders, and those that the office ended after the signature', () => {
  const covered = (route, index, ids) => visitNumber(stopsToProve(route, route.stops[index], ids));
  const ended = withStatus(twoOrders(), 2, 'rescheduled');
  assert.equal(covered(twoOrders(), 2), '1+3');
  assert.equal(covered(ended, 0), '1');
  assert.equal(covered(ended, 0, ['stop-1', 'stop-3']), '1+3');
  const putBack = replaceStop(ended, { ...ended.stops[2], orderId: 'order-1' });
  assert.equal(covered(putBack, 2), '3');
});

test('an order that joins at the door shares the arrival of the visit', () => {
  const route = after(twoOrders(), '04:10', arrivalEvents([twoOrders().stops[0]]));
  const { stops } = after(route, '04:14', arrivalEvents(stopsToProve(route, route.stops[0])));
  assert.deepEqual(
    stops.map(({ arrivedAt }) => arrivedAt),
    [at('04:10'), null, at('04:10')],
  );
});

test('a closed shop halts the whole visit, and other reports only the stop they name', () => {
  const route = twoOrders();
  const aheadAfter = (problemType) =>
    visitNumber(
      stopsAhead(after(route, '04:10', reportEvents(route, route.stops[0], { problemType }))),
    );
  const types = ['closed', 'other', 'traffic', 'breakdown'];
  assert.deepEqual(types.map(aheadAfter), ['2', '2+3', '1+2+3', '1+2+3']);
});

test('a return to a closed shop has its own arrival, even if the office closed the stop first', () => {
  const closed = withStatus(sampleRoute(), 0, 'delivered');
  const stopId = 'stop-1';
  const [stop] = foldEvents(closed, [
    eventAt('04:10', 'arrived', { stopId }),
    eventAt('04:12', 'problem', { stopId, problemType: 'closed' }),
    eventAt('06:17', 'delivered', { stopId }),
  ]).stops;
  assert.equal(stop.lateMinutes, 17);
});

test('a proof is doubted far from its shop or long before its window', () => {
  const [stop] = sampleRoute().stops;
  const doubt = (km, time, fields) => {
    const place = km && { lat: stop.store.lat + km * DEGREES_PER_KM, lng: stop.store.lng };
    return doubtAbout({ ...place, capturedAt: at(time), ...fields }, stop);
  };
  assert.equal(doubt(0.4, '03:00'), null);
  assert.equal(doubt(null, '09:00'), null);
  assert.equal(doubt(0.6, '04:10'), '600 m from the shop');
  assert.equal(doubt(2.3, '02:40'), '2.3 km from the shop and 1 h 20 min before its window');
  assert.equal(doubt(null, '02:40', { doubtedTime: at('02:40') }), null);
});
