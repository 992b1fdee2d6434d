import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { deliveredEvent, EMPTY_PROOF, withAmounts, withSignature } from '../handling/proofs.js';
import { acceptedQty } from '../goods/quantities.js';
import { followingOrder, followingStore } from '../route/changes.js';
import { describeEditsSince } from '../route/changeWording.js';
import { foldEvents } from '../route/fold.js';
import { finishEdit } from '../route/officeEdits.js';
import { refusalOf } from '../route/refusals.js';
import { replaceStop } from '../route/routes.js';
import { goodsOfLines } from '../route/stops.js';
import {
  CAKE,
  DOUGH,
  happened,
  lineOf,
  proofOf,
  ROLLS,
  routeAfter,
  scan,
} from '../../testkit/route/proofInHand.js';
import { at, SAMPLE_LINES, sampleRoute } from '../../testkit/route/sampleRoute.js';

/** The route once its first stop's order is for `amounts`, by line id. */
function ordering(route, amounts) {
  const lines = [ROLLS, CAKE, DOUGH]
    .map((id, index) => ({ ...SAMPLE_LINES[index], id, quantity: amounts[id] }))
    .filter(({ quantity }) => quantity);
  const stop = followingOrder(route, route.stops[0], goodsOfLines(lines), Date.parse(at('04:05')));
  return finishEdit(route, replaceStop(route, stop));
}

const first = routeAfter([]);

test('the changes since a version name each product once', () => {
  const second = ordering(first, { [ROLLS]: '140', [CAKE]: '3' });
  const { stops } = ordering(second, { [ROLLS]: '150', [CAKE]: '1' });
  const since = (version) => describeEditsSince(stops, version).map((line) => line.join(': '));
  const shop = 'Shop 1, 1 High Street';
  assert.deepEqual(since(1), [
    `${shop}: Rolls 120 → 150\nCream cake 3 → 1 box\nRye dough 5 → 0 kg`,
  ]);
  assert.deepEqual(since(2), [`${shop}: Rolls 140 → 150\nCream cake 3 → 1 box`]);
  assert.deepEqual(since(3), []);
});

test("a store's changes are named once, however many of its orders are on the van", () => {
  const twice = (fields) =>
    sampleRoute(Array(2).fill({ km: 1, id: 'one', name: 'Milkau', ...fields }));
  const route = twice({ address: 'Celler Straße', phone: '123' });
  const { stops } = twice({
    address: 'Celler Straße',
    notes: 'Key box 4711',
    keyDrop: true,
    windowEnd: '05:00',
  });
  const changed = route.stops.map((stop, index) => followingStore(route, stop, stops[index], 0));
  assert.deepEqual(describeEditsSince(changed, 1), [
    [
      'Milkau, Celler Straße',
      'New window: 04:00–05:00\nKey drop is now allowed\nNo phone number any more\nNew notes: Key box 4711',
    ],
  ]);
});

test('a signature given before a change arrives is asked for again', () => {
  const answers = withSignature(EMPTY_PROOF, proofOf(first.stops[0]), 'ink');
  assert.equal(proofOf(first.stops[0], answers).signature, 'ink');
  const second = ordering(first, { [ROLLS]: '140' });
  const proof = proofOf(second.stops[0], answers);
  assert.deepEqual([proof.signature, proof.signatureVoided], [null, true]);

  const again = withSignature(answers, proof, 'more ink');
  assert.equal(proofOf(second.stops[0], again).signature, 'more ink');
  assert.equal(proofOf(ordering(second, { [ROLLS]: '141' }).stops[0], again).signature, null);
});

test('amounts entered before a change still say how much was there', () => {
  const rolls = lineOf(proofOf(first.stops[0]), ROLLS);
  const answers = withAmounts(EMPTY_PROOF, rolls, { shortQty: '20', damagedQty: '10' });
  const afterOrdering = (quantity) => {
    const [line] = proofOf(ordering(first, { [ROLLS]: quantity }).stops[0], answers).lines;
    return [line.shortQty, line.damagedQty, acceptedQty(line)];
  };
  assert.deepEqual(afterOrdering('140'), ['40', '10', '90']);
  assert.deepEqual(afterOrdering('95'), ['0', '5', '90']);
  assert.deepEqual(afterOrdering('5'), ['0', '0', '5']);
});

test('unsent work that is folded over a changed stop stays as it was done', () => {
  const scans = [scan(CAKE, '2')];
  const [before] = routeAfter(scans).stops;
  const signed = deliveredEvent(before, proofOf(before, { recipientName: 'Ada' }), randomUUID());
  const events = [...scans, happened(signed)];
  const changed = ordering(first, { [ROLLS]: '140' });
  for (const event of events) assert.equal(refusalOf(changed, event), null);

  const folded = foldEvents(changed, events);
  const goodsOf = ({ stops: [{ lines, loadKg, pod }] }) => ({ lines, loadKg, pod });
  assert.deepEqual(goodsOf(folded), goodsOf(routeAfter(events)));
  assert.equal(foldEvents(folded, events), folded);
});
