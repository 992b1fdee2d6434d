import assert from 'node:assert/strict';
import { test } from 'node:test';
import { cratesOf } from '../route/crateChecks.js';
import { readCrate } from '../goods/crates.js';
import {
  crateEvent,
  isStopLoaded,
  loadingOrder,
  productTotals,
  scanAtDock,
  shortageEvent,
  stopsToUnload,
  tickEvent,
  unloadedQty,
  unloadedStops,
} from '../handling/loading.js';
import { foldEvents } from '../route/fold.js';
import { refusalOf } from '../route/refusals.js';
import { labelOf, stamped } from '../../testkit/route/crates.js';
import { sampleRoute } from '../../testkit/route/sampleRoute.js';

const route = sampleRoute();
const [first, second, third] = route.stops;
const [rolls] = first.lines;
const after = (...actions) => foldEvents(route, stamped(actions));
const loadCrate = (stop, number) => crateEvent(stop, readCrate(labelOf(stop, number)), true);

test('the van is loaded last stop first, without stops that left the route', () => {
  const left = { ...second, status: 'rescheduled' };
  assert.deepEqual(loadingOrder([first, left, third]), [third, first]);
});

test('totals add up each product and its shortages exactly, fragile goods first', () => {
  const { stops } = after(
    shortageEvent(first, first.lines[2], '0.1'),
    shortageEvent(second, second.lines[2], '0.2'),
  );
  assert.deepEqual(
    productTotals(stops).map((total) => [
      total.name,
      total.quantity,
      total.shortQty,
      total.stopCount,
    ]),
    [
      ['Cream cake', '9', '0', 3],
      ['Rolls', '360', '0', 3],
      ['Rye dough', '15', '0.3', 3],
    ],
  );
});

test('a shortage set back to none is forgotten', () => {
  const [stop] = after(shortageEvent(first, rolls, '40'), shortageEvent(first, rolls, '0')).stops;
  assert.equal(unloadedQty(stop, { ...rolls, quantity: '200' }), '0');
});

test('of two phones the later word stands, in whatever order and however often they arrive', () => {
  const [early] = stamped([shortageEvent(first, rolls, '40')], '03:10');
  const [late] = stamped([shortageEvent(first, rolls, '10')], '03:20');
  for (const events of [
    [early, late],
    [late, early],
  ]) {
    const folded = foldEvents(route, events);
    assert.equal(unloadedQty(folded.stops[0], rolls), '10');
    assert.equal(foldEvents(folded, events), folded);
  }
});

test("a correction stands though the phone's clock was set back", () => {
  const entered = stamped([shortageEvent(first, rolls, '40')], '03:20');
  const [stop] = foldEvents(route, entered).stops;
  const events = [...entered, ...stamped([shortageEvent(stop, rolls, '10')], '03:00')];
  assert.equal(unloadedQty(foldEvents(route, [...events, ...events]).stops[0], rolls), '10');
});

test('a label at the dock is loaded once, and a stray one says whose it is', () => {
  const loaded = after(loadCrate(first, 1));
  const meaning = (code) => {
    const { verdict, elsewhere, events } = scanAtDock(loaded, code);
    return [verdict, elsewhere, events.length];
  };
  assert.deepEqual(meaning(labelOf(first, 2)), ['fragile', undefined, 1]);
  assert.deepEqual(meaning(labelOf(first, 1)), ['repeated', undefined, 0]);
  assert.deepEqual(meaning(labelOf({ orderId: 'other' }, 1)), ['wrong', 'van', 0]);
  assert.deepEqual(meaning(labelOf({ orderId: 'other' }, 1, '2027-03-03')), ['wrong', 'day', 0]);
  assert.deepEqual(meaning(rolls.sku), ['wrong', undefined, 0]);
  assert.equal(meaning(labelOf(second, 1, '2027-03-01'))[2], 1, 'its order was put off by a day');
});

test("a crate can be taken off again, and never goes on another stop's list", () => {
  const crate = readCrate(labelOf(first, 1));
  const [stop] = after(loadCrate(first, 1), crateEvent(first, crate, false)).stops;
  assert.deepEqual([cratesOf(stop), isStopLoaded(stop)], [[], false]);
  const [stray] = stamped([crateEvent(second, crate, true)]);
  assert.equal(refusalOf(route, stray), 'That crate is not for this stop');
});

test('a stop has nothing loaded until it is ticked, has a crate or is wholly missing', () => {
  const seqs = ({ stops }) => unloadedStops(stops).map(({ seq }) => seq);
  assert.deepEqual(seqs(after(tickEvent(first, true))), [2, 3]);
  const missing = third.lines.map((line) => shortageEvent(third, line, line.quantity));
  assert.deepEqual(seqs(after(loadCrate(second, 1), ...missing)), [1]);
});

test('a loaded stop that left the route must come off the van, unless it came back', () => {
  const left = { ...after(tickEvent(first, true)).stops[0], status: 'rescheduled' };
  assert.deepEqual(stopsToUnload([left, { ...second, status: 'rescheduled' }]), [left]);
  assert.deepEqual(stopsToUnload([left, { ...first, id: 'again' }]), []);
});
