import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { isNothingAccepted } from '../route/outcomes.js';
import {
  awaitsCheck,
  deliveredEvent,
  EMPTY_PROOF,
  fragileFirst,
  gapsOf,
  proofEvents,
  proofFrom,
  withAmounts,
  withHandOver,
  withNameSettled,
  withPhotos,
  withSignature,
} from '../handling/proofs.js';
import { acceptedQty } from '../goods/quantities.js';
import { refusalOf, shortfallError } from '../route/refusals.js';
import { eventSchema } from '../schemas/events.js';
import {
  atDock,
  CAKE,
  damageReport,
  DOUGH,
  happened,
  lineOf,
  proofOf,
  ROLLS,
  routeAfter,
  scan,
  shortsOf,
  stopAfter,
} from '../../testkit/route/proofInHand.js';
import { SAMPLE_LINES, sampleRoute } from '../../testkit/route/sampleRoute.js';

test('a line that nobody checked is not short', () => {
  assert.deepEqual(proofOf(stopAfter()).differences, []);
});

test('a line counted to less than its order is short by the difference, exactly', () => {
  const stop = stopAfter([scan(ROLLS, '120'), scan(CAKE, '2'), scan(DOUGH, '4.9')]);
  assert.deepEqual(shortsOf(proofOf(stop)), ['0', '1', '0.1']);
});

test('an over-scanned line is not short, and a line counted to zero is wholly short', () => {
  const stop = stopAfter([scan(CAKE, '4'), scan(DOUGH, '0')]);
  assert.deepEqual(shortsOf(proofOf(stop)), ['0', '0', '5']);
});

test('a shortage from the dock is filled in, and never counted twice', () => {
  const shortages = atDock({ [ROLLS]: '20', [CAKE]: '1', [DOUGH]: '1.5' });
  const stop = stopAfter([scan(ROLLS, '100'), scan(CAKE, '2')]);
  assert.deepEqual(shortsOf(proofOf(stop, {}, shortages)), ['20', '1', '1.5']);
});

test('goods that were missing at the dock and turn up in the count are not short', () => {
  assert.deepEqual(
    proofOf(stopAfter([scan(CAKE, '3')]), {}, atDock({ [CAKE]: '1' })).differences,
    [],
  );
});

test('a line that never left the dock does not wait for a check', () => {
  const { lines } = proofOf(
    stopAfter([scan(ROLLS, '120')]),
    {},
    atDock({ [CAKE]: '3', [DOUGH]: '4' }),
  );
  assert.deepEqual(lines.map(awaitsCheck), [false, false, true]);
});

test('a line that is wholly damaged is not asked about as unchecked', () => {
  const { lines } = proofOf(stopAfter(), { amounts: { [CAKE]: { damagedQty: '3' } } });
  assert.deepEqual(lines.map(awaitsCheck), [true, false, true]);
});

test("the driver's own short amount wins, while an accepted one follows the count", () => {
  const stop = stopAfter([scan(CAKE, '1')]);
  const cake = lineOf(proofOf(stop), CAKE);
  const overruled = withAmounts(EMPTY_PROOF, cake, { shortQty: '0', damagedQty: '0' });
  assert.deepEqual(proofOf(stop, overruled).differences, []);

  const accepted = withAmounts(EMPTY_PROOF, cake, { shortQty: '1', damagedQty: '1' });
  const recounted = stopAfter([scan(CAKE, '3')]);
  assert.deepEqual(proofOf(recounted, accepted).differences, [
    { id: CAKE, shortQty: '0', damagedQty: '1' },
  ]);
});

test('a fragile stop needs its condition, and damage and "intact" replace each other', () => {
  const stop = stopAfter();
  assert.ok(gapsOf(proofOf(stop)).condition);
  const plain = stopAfter([], { lines: [SAMPLE_LINES[0]] });
  assert.equal(gapsOf(proofOf(plain)).condition, undefined);

  const cake = lineOf(proofOf(stop), CAKE);
  const intact = withHandOver(EMPTY_PROOF, proofOf(stop));
  const damaged = withAmounts(intact, cake, { shortQty: '1', damagedQty: '1' });
  assert.equal(proofOf(stop, intact).condition, 'intact');
  assert.equal(proofOf(stop, damaged).condition, 'damaged');

  const handedOver = withHandOver(damaged, proofOf(stop, damaged));
  assert.equal(proofOf(stop, handedOver).condition, 'damaged');

  const mended = proofOf(stop, withAmounts(handedOver, cake, { shortQty: '1', damagedQty: '0' }));
  assert.ok(gapsOf(mended).condition, 'the condition is asked for again');
  assert.deepEqual(mended.differences, [{ id: CAKE, shortQty: '1', damagedQty: '0' }]);
});

test('a signature and a name are required', () => {
  assert.deepEqual(gapsOf(proofOf(stopAfter(), { intact: true, recipientName: '  ' })), {
    recipientName: "The recipient's name is required",
    signature: 'A signature is required',
  });
});

test('a signature is void once the amounts or the hand-over differ from what was signed', () => {
  const stop = stopAfter([], { keyDrop: true });
  const signed = { signature: 'ink', signedFor: proofOf(stop).terms };
  assert.equal(proofOf(stop, signed).signature, 'ink');

  const changes = [
    proofOf(stop, { ...signed, amounts: { [CAKE]: { damagedQty: '1' } } }),
    proofOf(stop, { ...signed, unattended: true }),
    proofOf(stopAfter([scan(CAKE, '2')], { keyDrop: true }), signed),
  ];
  for (const proof of changes) {
    assert.deepEqual([proof.signature, proof.signatureVoided], [null, true]);
  }
});

test("a key drop is in the driver's name, needs a photo, and only where the store allows it", () => {
  const answers = { unattended: true, recipientName: 'Ana' };
  const dropped = proofOf(stopAfter([], { keyDrop: true }), answers);
  assert.equal(dropped.recipientName, 'Dana');
  assert.equal(gapsOf(dropped).photoKeys, 'An unattended delivery needs a photo');
  assert.equal(proofOf(stopAfter(), answers).unattended, false);
});

test("a damage report's photo is attached once, until the driver takes it off", () => {
  const stop = stopAfter([damageReport('dent')]);
  const proof = proofOf(stop);
  assert.deepEqual(proof.photoKeys, ['dent']);
  const added = withPhotos(EMPTY_PROOF, proof, ['dent', 'door']);
  assert.deepEqual(proofOf(stop, added).photoKeys, ['door', 'dent']);
  assert.deepEqual(proofOf(stop, withPhotos(EMPTY_PROOF, proof, [])).photoKeys, []);

  const five = [...'abcde'];
  assert.deepEqual(proofOf(stop, { photoKeys: five }).photoKeys, five);
});

test('damage explains boxes that were not scanned, but not boxes that were never loaded', () => {
  const stop = stopAfter([scan(CAKE, '5')], {
    lines: SAMPLE_LINES.with(1, { ...SAMPLE_LINES[1], quantity: '6' }),
  });
  function oneDamaged(loading, amounts) {
    const cake = lineOf(proofOf(stop, {}, loading), CAKE);
    const answers = withAmounts(EMPTY_PROOF, cake, { damagedQty: '1', ...amounts });
    const line = lineOf(proofOf(stop, answers, loading), CAKE);
    return [line.shortQty, line.damagedQty, acceptedQty(line)];
  }
  assert.deepEqual(oneDamaged([]), ['0', '1', '5']);
  assert.deepEqual(oneDamaged([], { shortQty: '1' }), ['1', '1', '4']);
  assert.deepEqual(oneDamaged(atDock({ [CAKE]: '1' }, { ...stop, scans: [] })), ['1', '1', '4']);
});

test('a shortage entered after the tick stands, until the goods are counted again', () => {
  const tick = scan(ROLLS, '120');
  const loading = atDock({ [ROLLS]: '40' }, stopAfter([tick]));
  const shortAfter = (...events) => shortsOf(proofOf(stopAfter([tick, ...events]), {}, loading))[0];
  assert.equal(shortAfter(), '40');
  assert.equal(shortAfter(scan(ROLLS, '0')), '40', 'a label that is read again counts nothing');
  assert.equal(
    shortAfter(happened({ type: 'scan_undone', scanId: tick.id }), scan(ROLLS, '110')),
    '10',
  );
});

test('what is on the van stays the same when the office changes the order', () => {
  const ordered = (quantity) => stopAfter([], { lines: [{ ...SAMPLE_LINES[0], quantity }] });
  const loading = atDock({ [ROLLS]: '40' }, ordered('100'));
  const shorts = ['100', '60', '50', '120'].map(
    (quantity) => shortsOf(proofOf(ordered(quantity), {}, loading))[0],
  );
  assert.deepEqual(shorts, ['40', '0', '0', '60']);
});

test('with every fragile line short there is no condition to give, and maybe nothing accepted', () => {
  const noCake = proofOf(stopAfter(), {}, atDock({ [CAKE]: '3' }));
  assert.equal(gapsOf(noCake).condition, undefined);
  assert.equal(isNothingAccepted(noCake.lines), false);
  const amounts = { [ROLLS]: { shortQty: '100', damagedQty: '20' }, [DOUGH]: { damagedQty: '5' } };
  assert.equal(
    isNothingAccepted(proofOf(stopAfter(), { amounts }, atDock({ [CAKE]: '3' })).lines),
    true,
  );
});

test('a name of invisible characters is no name, and one that contains some is', () => {
  const gapFor = (recipientName) => gapsOf(proofOf(stopAfter(), { recipientName })).recipientName;
  for (const name of ['\u200b\u200b', ' \u2060\ufeff', '\u3164', '\u200e\u00ad'])
    assert.ok(gapFor(name));
  assert.equal(gapFor('علی\u200cرضا'), undefined);
});

test('another name needs another signature, and the first name does not', () => {
  const stop = stopAfter();
  const named = (answers, recipientName) => proofOf(stop, { ...answers, recipientName });
  const byAna = withSignature(EMPTY_PROOF, named({}, 'Ana'), 'ink');
  assert.equal(named(byAna, 'Ana ').signature, 'ink');
  for (const name of ['Bo', '']) assert.equal(named(byAna, name).signatureVoided, true);

  const nameless = withSignature(EMPTY_PROOF, proofOf(stop), 'ink');
  assert.equal(named(nameless, 'Ana').signature, 'ink');
  assert.equal(named(withNameSettled(nameless, named(nameless, 'Ana')), 'Bo').signature, null);
});

test("a damage photo is not the key drop's photo, and never keeps that one out", () => {
  const stop = stopAfter(
    [...'vwxyz'].map((key) => damageReport(key)),
    { keyDrop: true },
  );
  const answers = { ...EMPTY_PROOF, unattended: true };
  const before = proofOf(stop, answers);
  assert.ok(gapsOf(before).photoKeys);
  const after = proofOf(stop, withPhotos(answers, before, [...before.photoKeys, 'door']));
  assert.equal(gapsOf(after).photoKeys, undefined);
  assert.deepEqual([after.photoKeys, after.surplusPhotoKeys], [['door', ...'vwxy'], ['z']]);
});

test('a proof opens on what the store had last time, and a signature makes that final', () => {
  const known = (fields) => ({ ...stopAfter([], { keyDrop: true }), ...fields });
  const offered = proofOf(known({ recentRecipients: ['Ana', 'Bo'] }));
  assert.deepEqual([offered.recipientName, offered.unattended], ['Ana', false]);
  assert.equal(proofOf(known({ wasLastUnattended: true })).unattended, true);
  assert.equal(proofOf({ ...stopAfter(), wasLastUnattended: true }).unattended, false);

  const signed = withSignature(withHandOver(EMPTY_PROOF, offered), offered, 'ink');
  const later = proofOf(known({ recentRecipients: ['Cem'], wasLastUnattended: true }), signed);
  assert.deepEqual([later.recipientName, later.signature], ['Ana', 'ink']);
});

test("the driver's signature serves for a key drop, and never for a recipient", () => {
  const stops = [stopAfter([], { keyDrop: true })];
  const signatureIf = (unattended) =>
    proofFrom({
      stops,
      answers: { ...EMPTY_PROOF, unattended },
      driverName: 'Dana',
      driverSignature: 'ink',
    }).signature;
  assert.deepEqual([true, false].map(signatureIf), ['ink', null]);
});

test('each order of a visit gets its own amounts, and one that joins needs a new signature', () => {
  const { stops } = sampleRoute([{ km: 1 }, { km: 1, id: 'store-1' }]);
  const answers = { ...EMPTY_PROOF, amounts: { 'line-2-1': { shortQty: '20' } } };
  const events = proofEvents(proofFrom({ stops, answers }), 'key');
  assert.deepEqual(
    events.map(({ stopId, signatureKey, lines }) => [stopId, signatureKey, lines]),
    [
      ['stop-1', 'key', []],
      ['stop-2', 'key', [{ id: 'line-2-1', shortQty: '20', damagedQty: '0' }]],
    ],
  );
  const signed = withSignature(EMPTY_PROOF, proofOf(stops[0]), 'ink');
  assert.equal(proofFrom({ stops, answers: signed }).signatureVoided, true);
});

test('fragile lines come first, each kind in its own order', () => {
  const names = fragileFirst(SAMPLE_LINES).map((line) => line.name);
  assert.deepEqual(names, ['Cream cake', 'Rolls', 'Rye dough']);
});

test('whatever was counted, missed at the dock and entered, the server takes the proof', () => {
  const boxes = (max) => fc.nat(max).map(String);
  const night = fc.record({
    countBefore: fc.option(boxes(5)),
    countAfter: fc.option(boxes(5)),
    missing: boxes(3),
    entered: fc.record({ shortQty: boxes(3), damagedQty: boxes(3) }),
  });
  const counted = (count) => routeAfter(count === null ? [] : [scan(CAKE, count)]);
  fc.assert(
    fc.property(night, ({ countBefore, countAfter, missing, entered }) => {
      const shortages = atDock({ [CAKE]: missing });
      const cake = lineOf(proofOf(counted(countBefore).stops[0], {}, shortages), CAKE);
      fc.pre(!shortfallError(cake, entered));
      const answers = { ...withAmounts(EMPTY_PROOF, cake, entered), recipientName: 'Ana' };
      const route = counted(countAfter);
      const [stop] = route.stops;
      const event = deliveredEvent(stop, proofOf(stop, answers, shortages), randomUUID());
      assert.equal(refusalOf(route, eventSchema.parse(happened(event))), null);
    }),
    { seed: 4, numRuns: 200 },
  );
});
