import assert from 'node:assert/strict';
import { test } from 'node:test';
import { loadingOrder, productTotals, shortagesOf, withShortage } from '../goods/loading.js';
import { sampleRoute } from '../../testkit/route/sampleRoute.js';

const { stops } = sampleRoute();
const [first, second, third] = stops;

test('the van is loaded last stop first, without stops that left the route', () => {
  const left = { ...second, status: 'rescheduled' };
  assert.deepEqual(loadingOrder([first, left, third]), [third, first]);
});

test('totals add up each product and its shortages exactly, fragile goods first', () => {
  const one = withShortage({}, first, first.lines[2], '0.1');
  const totals = productTotals(stops, withShortage(one, second, second.lines[2], '0.2'));
  assert.deepEqual(
    totals.map(({ name, quantity, shortQty, stopCount }) => [name, quantity, shortQty, stopCount]),
    [
      ['Cream cake', '9', '0', 3],
      ['Rolls', '360', '0', 3],
      ['Rye dough', '15', '0.3', 3],
    ],
  );
});

test('a shortage set back to none is forgotten', () => {
  const [rolls] = first.lines;
  const loading = withShortage(withShortage({}, first, rolls, '40'), first, rolls, '0');
  assert.deepEqual(shortagesOf({ lines: [{ ...rolls, quantity: '200' }] }, loading), {});
});

test('a shortage that release 1 stored is still read', () => {
  assert.deepEqual(shortagesOf(first, { 'line-1-1': '40' }), { 'line-1-1': '40' });
});
