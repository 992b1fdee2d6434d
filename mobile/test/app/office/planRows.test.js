import { sampleRoute } from '../../../../testkit/route/sampleRoute.js';
import { dropTarget, planRows } from '../../../src/screens/dispatcher/planner/rows';

const first = sampleRoute([{ km: 10 }, { km: 20 }, { km: 30 }]);
const second = { ...first, id: 'route-2', stops: [] };
const rowsOf = (routes, collapsed = []) =>
  planRows({ routes, orders: [], isOpen: (key) => !collapsed.includes(key) });

function drop(rows, from, to) {
  const reordered = rows.toSpliced(from, 1).toSpliced(to, 0, rows[from]);
  const { route, before } = dropTarget(reordered, to);
  return [route?.id, before];
}

// The rows are: first van, its three stops, second van, unplanned.
test.each([
  ['above every van', 3, 0, ['route-1', 'order-1']],
  ['one down', 1, 2, ['route-1', 'order-3']],
  ['to the end of its van', 1, 3, ['route-1', null]],
  ['under the other van', 1, 4, ['route-2', null]],
  ['among the unplanned', 1, 5, [undefined, undefined]],
])('a stop dropped %s', (_where, from, to, target) => {
  expect(drop(rowsOf([first, second]), from, to)).toEqual(target);
});

test('under a collapsed van no place is chosen', () => {
  expect(drop(rowsOf([first, second], ['route-2']), 1, 4)).toEqual(['route-2', undefined]);
});

test('a stop dropped above a delivered one goes before the next that is open', () => {
  const stops = first.stops.with(0, { ...first.stops[0], status: 'delivered' });
  expect(drop(rowsOf([{ ...first, stops }]), 3, 1)).toEqual(['route-1', 'order-2']);
});
