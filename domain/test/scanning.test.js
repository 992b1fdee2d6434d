import assert from 'node:assert/strict';
import { describe, it } from 'node:test';
import fc from 'fast-check';
import { readLabel } from '../goods/printedCodes.js';
import { countError, scanLabel, startLineAgain } from '../handling/scanning.js';
import { codeTypedOn, lastScans, stopsWithCode } from '../handling/scanProgress.js';
import { atTheDoor } from '../../testkit/route/atTheDoor.js';
import { SAMPLE_LINES, sampleRoute } from '../../testkit/route/sampleRoute.js';

const [ROLLS, CAKE, DOUGH] = SAMPLE_LINES.map(({ sku }) => sku);
const gs1 = (sku, fields) => `010${sku}${fields}`;

describe('a scan', () => {
  it('counts one box, and warns of the one too many until it is undone', () => {
    const door = atTheDoor();
    assert.deepEqual([CAKE, CAKE, CAKE, CAKE].map(door.scan), [
      'fragile',
      'fragile',
      'fragile',
      'tooMany',
    ]);
    assert.equal(door.checklist()[0], 'Cream cake over');
    door.undo();
    assert.deepEqual(door.counts(), ['0', '3', '0']);
    assert.equal(door.checklist()[2], 'Cream cake done');
  });

  it('fills in the ordered pieces or weight, and adds nothing the second time', () => {
    const door = atTheDoor();
    assert.deepEqual([ROLLS, DOUGH, DOUGH].map(door.scan), ['right', 'right', 'tooMany']);
    assert.deepEqual(door.counts(), ['120', '0', '5']);
    assert.deepEqual(door.checklist(), ['Cream cake waiting', 'Rye dough repeated', 'Rolls done']);
  });

  it('makes exactly 5.000 kg of GS1 labels of 2.350 kg and 2.650 kg', () => {
    const door = atTheDoor();
    door.scan(gs1(DOUGH, '3103002350'));
    assert.equal(door.checklist()[2], 'Rye dough partial');
    assert.equal(door.scan(gs1(DOUGH, '3103002650')), 'right');
    assert.equal(door.line(DOUGH).scannedQty, '5');
    assert.equal(door.scan(gs1(DOUGH, '3103000001')), 'tooMany');
  });

  it("adds a GS1 label's count, and never mixes counts with kilograms", () => {
    const door = atTheDoor();
    [gs1(ROLLS, '3040'), gs1(CAKE, '372'), gs1(CAKE, '3103001800'), gs1(DOUGH, '302')].forEach(
      door.scan,
    );
    assert.deepEqual(door.counts(), ['40', '3', '5']);
  });

  it('counts a box as one whatever it holds, and pounds in kilograms', () => {
    const door = atTheDoor();
    [gs1(CAKE, '3024'), gs1(DOUGH, '3202000500')].forEach(door.scan);
    assert.deepEqual(door.counts(), ['0', '1', '2.268']);
  });

  it('counts goods once that two phones counted without hearing of each other', () => {
    const door = atTheDoor();
    const other = atTheDoor();
    const unheard = [ROLLS, CAKE, CAKE, DOUGH].flatMap((code) => {
      const events = scanLabel([other.stop()], readLabel(code));
      other.record(events);
      return events;
    });
    [ROLLS, CAKE].forEach(door.scan);
    door.record(unheard);
    assert.deepEqual(door.counts(), ['120', '2', '5']);
    door.scan(CAKE);
    door.set(ROLLS, '100');
    assert.deepEqual(door.counts(), ['100', '3', '5']);
  });

  it("reads a scanner's keys in the layout that names a product of the route", () => {
    const route = sampleRoute([
      { km: 1, lines: ['RYE', 'RZE', 'YEAST', DOUGH].map((sku) => ({ ...SAMPLE_LINES[2], sku })) },
    ]);
    const label = gs1(DOUGH, '10A\x1d3103002680');
    const onFrenchKeys = (digits) =>
      label.replace('A', 'Q').replace(/\d/g, (digit) => digits[digit]);
    const typed = ['RZE', 'ZEAST', 'other', onFrenchKeys(`à&é"'(-è_ç`), onFrenchKeys(`à&é"'(§è!ç`)];
    assert.deepEqual(
      typed.map((keys) => codeTypedOn(route, keys)),
      ['RZE', 'YEAST', 'other', label, label],
    );
  });

  it('fills in only the rest after a counted label', () => {
    const door = atTheDoor();
    [gs1(ROLLS, '3040'), ROLLS].forEach(door.scan);
    assert.equal(door.line(ROLLS).scannedQty, '120');
  });

  it('refuses a label whose amount cannot be right', () => {
    assert.throws(
      () => atTheDoor().scan(gs1(ROLLS, '3099999999')),
      /Rolls.*99999999.*At most 9999/,
    );
    assert.throws(() => atTheDoor().scan(gs1(DOUGH, '3103000000')), /Rye dough.*At least 0.001 kg/);
  });

  it('ticks no line for an unknown code, and Undo then takes back that scan alone', () => {
    const door = atTheDoor();
    door.scan(ROLLS);
    assert.equal(door.scan('4006381333931'), 'wrong');
    assert.deepEqual(door.counts(), ['120', '0', '0']);
    assert.equal(door.undo(), 'right');
    assert.deepEqual(door.counts(), ['120', '0', '0']);
  });

  it('finds the stops that still wait for a product', () => {
    const route = sampleRoute([
      { km: 1, lines: [SAMPLE_LINES[0]] },
      { km: 2 },
      { km: 3 },
      { km: 4 },
    ]);
    route.stops[2].status = 'delivered';
    assert.deepEqual(
      stopsWithCode(route, gs1(CAKE, '10A')).map(({ seq }) => seq),
      [2, 4],
    );
  });
});

describe('an amount set by the driver', () => {
  it('replaces the filled-in one, stays scanned, and survives the label being read again', () => {
    const door = atTheDoor();
    door.scan(DOUGH);
    door.set(DOUGH, '4,25');
    assert.equal(door.scan(DOUGH), 'tooMany');
    assert.deepEqual([door.line(DOUGH).scannedQty, door.line(DOUGH).check], ['4.25', 'scanned']);
  });

  it('is undone to the amount before it, step by step', () => {
    const door = atTheDoor();
    door.scan(ROLLS);
    ['45', '0'].forEach((typed) => door.set(ROLLS, typed));
    for (const amount of ['45', '120', '0']) {
      door.undo();
      assert.equal(door.line(ROLLS).scannedQty, amount);
    }
  });

  it('may take back all that was ticked, and Undo brings the tick back', () => {
    const door = atTheDoor();
    door.scan(CAKE);
    door.set(CAKE, '3', 'No label');
    door.set(CAKE, '1');
    assert.deepEqual([door.line(CAKE).scannedQty, door.line(CAKE).check], ['1', 'scanned']);
    door.undo();
    assert.deepEqual([door.line(CAKE).scannedQty, door.line(CAKE).check], ['3', 'manual']);
  });

  it('goes with all before it when the line is started again', () => {
    const door = atTheDoor();
    door.scan(ROLLS);
    ['45', '40'].forEach((typed) => door.set(ROLLS, typed));
    door.record(startLineAgain(door.stop(), door.line(ROLLS)));
    assert.deepEqual(door.stop().lines, atTheDoor().stop().lines);
  });

  it('may be zero, which still counts as checked', () => {
    const door = atTheDoor();
    assert.equal(door.set(ROLLS, '0', 'Counted by hand'), 'right');
    assert.deepEqual([door.line(ROLLS).scannedQty, door.line(ROLLS).check], ['0', 'manual']);
  });

  it('needs a reason unless a scan filled the line in, and keeps that reason when edited', () => {
    const door = atTheDoor();
    door.scan(CAKE);
    assert.throws(() => door.set(CAKE, '3'), /with a reason/);
    door.set(CAKE, '3', 'No label');
    door.set(CAKE, '2');
    const [{ quantity, manual, reason }] = lastScans([door.stop()]);
    assert.deepEqual([quantity, manual, reason], ['1', true, 'No label']);
    assert.equal(door.line(CAKE).scannedQty, '2');
  });

  it('is refused with the cause when it cannot be right', () => {
    const door = atTheDoor();
    [CAKE, CAKE].forEach(door.scan);
    const problems = ['', '2.5', '-1', '4', '1', '2'].map((typed) =>
      countError(door.stop(), door.line(CAKE), typed),
    );
    assert.deepEqual(problems, [
      'Enter a number',
      'Whole number required',
      'Cannot be negative',
      'The order is for 3 boxes',
      '2 boxes scanned. Start this line again to count fewer.',
      null,
    ]);
  });
});

describe('Tick the rest', () => {
  it('fills what is left with one reason, keeps a corrected amount, and is undone as one', () => {
    const door = atTheDoor();
    [ROLLS, CAKE].forEach(door.scan);
    door.set(ROLLS, '100');
    door.tickTheRest('No label');
    assert.deepEqual(door.counts(), ['100', '3', '5']);
    assert.deepEqual(
      door.stop().lines.map(({ check }) => check),
      ['scanned', 'manual', 'manual'],
    );
    door.undo();
    assert.deepEqual(door.counts(), ['100', '1', '0']);
  });
});

describe('a shortage found when loading', () => {
  const shortages = { 'line-1-1': '20', 'line-1-2': '1', 'line-1-3': '5' };

  it('is left out of what a scan or a tick fills in', () => {
    const door = atTheDoor(shortages);
    door.scan(ROLLS);
    door.tickTheRest('No label');
    assert.deepEqual(door.counts(), ['100', '2', '0']);
    assert.deepEqual(door.checklist(), ['Cream cake done', 'Rolls done', 'Rye dough done']);
  });

  it('stays short when goods that were ticked are scanned as well', () => {
    const door = atTheDoor(shortages);
    door.tickTheRest('No label');
    assert.deepEqual([CAKE, gs1(ROLLS, '3020')].map(door.scan), ['tooMany', 'tooMany']);
    assert.deepEqual(door.counts(), ['100', '2', '0']);
  });

  it('still lets scans add to a tick of only some of what was loaded', () => {
    const door = atTheDoor(shortages);
    door.set(CAKE, '1', 'No label');
    door.scan(CAKE);
    assert.equal(door.line(CAKE).scannedQty, '2');
  });

  it('does not make goods that turn up after all too many', () => {
    const door = atTheDoor(shortages);
    assert.deepEqual([CAKE, CAKE, CAKE, DOUGH].map(door.scan), [
      'fragile',
      'fragile',
      'fragile',
      'right',
    ]);
    assert.deepEqual(door.counts(), ['0', '3', '5']);
  });
});

it('undoes any run of scans and ticks back to an unchecked stop', () => {
  const codes = [ROLLS, CAKE, DOUGH, 'other', gs1(ROLLS, '3050'), gs1(DOUGH, '3103001250')];
  const step = fc.oneof(
    fc.constantFrom(...codes).map((code) => (door) => door.scan(code)),
    fc.constantFrom(
      (door) => door.tickTheRest('No label'),
      (door) => door.undo(),
    ),
  );
  const property = fc.property(fc.array(step, { maxLength: 15 }), (steps) => {
    const door = atTheDoor();
    for (const take of steps) take(door);
    for (let left = steps.length; left > 0; left -= 1) door.undo();
    assert.deepEqual(door.stop().lines, atTheDoor().stop().lines);
  });
  fc.assert(property, { seed: 4, numRuns: 150 });
});
