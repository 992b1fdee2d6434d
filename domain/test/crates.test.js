import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import fc from 'fast-check';
import { cratesLeftOnVan, describeCrates, placeOfCrate } from '../route/crateChecks.js';
import {
  crateCode,
  orderKeyOf,
  readCrate,
  suggestedCrates,
  typedCrateCode,
} from '../goods/crates.js';
import { scanAtDock, shortageEvent } from '../handling/loading.js';
import { readLabel } from '../goods/printedCodes.js';
import { scanLabel, tickTheRest, undoScans } from '../handling/scanning.js';
import { codeTypedOn, isEveryCrateIn, lastResult, lastScans } from '../handling/scanProgress.js';
import { foldEvents } from '../route/fold.js';
import { openStopsAt } from '../route/visits.js';
import { labelOf, stamped } from '../../testkit/route/crates.js';
import { proofOf, shortsOf } from '../../testkit/route/proofInHand.js';
import { eventAt, SAMPLE_LINES, sampleRoute } from '../../testkit/route/sampleRoute.js';

const PRINTED = 'CRT2701065170107972700249';

describe("a crate's code", () => {
  it('stays as labels were printed', () => {
    const orderId = '3b241101-e2bb-4255-8caf-4136c566a962';
    assert.equal(crateCode({ orderId, date: '2027-01-06', number: 2 }), PRINTED);
  });

  it('reads back, is no GS1 label, and is no crate with one digit wrong', () => {
    const cases = [
      fc.uuid(),
      fc.integer({ min: 1, max: 999 }),
      fc.integer({ min: 3, max: 24 }),
      fc.integer({ min: 1, max: 9 }),
    ];
    const holds = fc.property(...cases, (orderId, number, place, step) => {
      const code = labelOf({ orderId }, number, '2027-03-02');
      const crate = readCrate(code);
      assert.deepEqual(
        [crate.date, crate.orderKey, crate.number],
        ['2027-03-02', orderKeyOf(orderId), number],
      );
      assert.deepEqual(readLabel(code).keys, [code.toLowerCase()]);
      const slip = [...code].with(place, (Number(code[place]) + step) % 10).join('');
      assert.equal(readCrate(slip), null);
    });
    fc.assert(holds, { seed: 13 });
  });

  it("survives a scanner's keyboard layout, and being typed without its letters", () => {
    const typedWith = (letters, digits) =>
      letters + [...PRINTED.slice(3)].map((digit) => digits[digit]).join('');
    const typed = [
      typedWith('CRT', 'à&é"\'(-è_ç'),
      typedWith('CRT', 'é+ěščřžýáí'),
      typedWith('СКЕ', '0123456789'),
      `]Q1${PRINTED.toLowerCase()}`,
    ];
    for (const keys of typed)
      assert.equal(readCrate(codeTypedOn(sampleRoute(), keys)).code, PRINTED);
    assert.equal(typedCrateCode('270106 51701079727 002 49'), PRINTED);
  });

  it('is suggested once for every 60 litres begun', () => {
    const litres = ['0', '60', '60.001', '1000000'];
    assert.deepEqual(
      litres.map((loadL) => suggestedCrates({ loadL })),
      [1, 1, 2, 999],
    );
  });
});

/** A driver at the first door, with this many crates loaded for each stop. */
function withCrates(counts, shops) {
  let route = sampleRoute(shops);
  let minute = 10;
  const visit = () => openStopsAt(route, route.stops[0]);
  function record(actions) {
    route = foldEvents(route, stamped(actions, `03:${(minute += 1)}`));
    return lastResult(visit())?.verdict;
  }
  counts.forEach((count, index) => {
    for (let number = 1; number <= count; number += 1)
      record(scanAtDock(route, labelOf(route.stops[index], number)).events);
  });
  const scan = (code) => record(scanLabel(visit(), readLabel(code)));
  return {
    route: () => route,
    visit,
    record,
    scan,
    scanCrate: (seq, number) => scan(labelOf(route.stops[seq - 1], number)),
    sign: () => foldEvents(route, [eventAt('04:20', 'delivered', { stopId: 'stop-1' })]).stops[0],
  };
}

const checksOf = ({ lines }) => lines.map(({ check }) => check);
const [ROLLS, CAKE] = SAMPLE_LINES.map(({ sku }) => sku);

describe('crates at the door', () => {
  it('check every line once all are in, and count nothing', () => {
    const door = withCrates([2]);
    door.scanCrate(1, 2);
    assert.equal(isEveryCrateIn(door.visit()), false);
    door.scanCrate(1, 1);
    assert.equal(isEveryCrateIn(door.visit()), true);
    assert.deepEqual(tickTheRest(door.visit(), 'No label'), []);
    assert.deepEqual(shortsOf(proofOf(door.visit()[0])), ['0', '0', '0']);
    assert.deepEqual(checksOf(door.sign().pod), ['crate', 'crate', 'crate']);
  });

  it('name what is left on the van, however often another is scanned', () => {
    const door = withCrates([3]);
    for (const number of [2, 2, 2]) door.scanCrate(1, number);
    assert.equal(describeCrates(cratesLeftOnVan(door.visit())), 'crates 1 and 3');
    const { pod } = door.sign();
    assert.deepEqual(
      pod.crates.map(({ isChecked }) => isChecked),
      [false, true, false],
    );
    assert.deepEqual(checksOf(pod), ['unchecked', 'unchecked', 'unchecked']);
  });

  it("refuse another stop's crate, though it holds the same goods", () => {
    const door = withCrates([1, 1]);
    assert.equal(door.scanCrate(2, 1), 'wrong');
    const crate = readCrate(lastScans(door.visit())[0].code);
    assert.equal(placeOfCrate(door.route(), crate).stop.seq, 2);
    assert.equal(cratesLeftOnVan(door.visit()).length, 1);
  });

  it('keep a shortage from the dock and a count by barcode', () => {
    const door = withCrates([1]);
    const [stop] = door.visit();
    door.record([
      shortageEvent(stop, stop.lines[0], '20'),
      shortageEvent(stop, stop.lines[2], '5'),
    ]);
    [CAKE, CAKE].forEach(door.scan);
    door.scanCrate(1, 1);
    const proof = proofOf(door.visit()[0]);
    assert.deepEqual(checksOf(proof), ['crate', 'scanned', 'unchecked']);
    assert.deepEqual(shortsOf(proof), ['20', '1', '5']);
  });

  it('can be undone, and are never taken for all of them if the dock scanned none', () => {
    const door = withCrates([]);
    assert.equal(door.scanCrate(1, 1), 'fragile');
    assert.equal(isEveryCrateIn(door.visit()), false);
    door.record(undoScans(door.visit()[0], lastScans(door.visit())));
    assert.deepEqual(checksOf(door.sign()), ['unchecked', 'unchecked', 'unchecked']);
  });
});

describe('two orders at one door', () => {
  const shops = [{ km: 1 }, { km: 1, id: 'store-1' }];
  const counts = (door) =>
    door.visit().map(({ lines }) => lines.map((line) => line.scannedQty).join());

  it('each get their own crates', () => {
    const door = withCrates([1, 1], shops);
    door.scanCrate(2, 1);
    assert.equal(describeCrates(cratesLeftOnVan(door.visit())), 'crate 1 of stop 1');
    door.scanCrate(1, 1);
    assert.equal(isEveryCrateIn(door.visit()), true);
  });

  it('take boxes in turn, and share one scan and one undo of loose goods', () => {
    const door = withCrates([], shops);
    [CAKE, CAKE, CAKE, CAKE, ROLLS].forEach(door.scan);
    assert.deepEqual(counts(door), ['120,3,0', '120,1,0']);
    door.record(undoScans(door.visit()[0], lastScans(door.visit())));
    assert.deepEqual(counts(door), ['0,3,0', '0,1,0']);
    assert.deepEqual([CAKE, CAKE, CAKE].map(door.scan), ['fragile', 'fragile', 'tooMany']);
  });
});

it('a product without a barcode matches no label, and its crate checks it', () => {
  const door = withCrates(
    [1],
    [{ km: 1, lines: SAMPLE_LINES.map((line) => ({ ...line, sku: '' })) }],
  );
  assert.equal(door.scan(ROLLS), 'wrong');
  door.scanCrate(1, 1);
  assert.deepEqual(checksOf(door.sign()), ['crate', 'crate', 'crate']);
});
