import assert from 'node:assert/strict';
import { test } from 'node:test';
import { damageNote } from '../handling/damage.js';
import { correctionEvents, damageEvent, EMPTY_PROOF, withDamagePhoto } from '../handling/proofs.js';
import {
  CAKE,
  damageReport,
  happened,
  proofOf,
  ROLLS,
  stopAfter,
} from '../../testkit/route/proofInHand.js';

const damaged = (...lineIds) => ({
  amounts: Object.fromEntries(lineIds.map((id) => [id, { damagedQty: '1' }])),
});

test('damage reported from the proof differs as soon as the damaged amounts do', () => {
  const proof = proofOf(stopAfter(), damaged(CAKE));
  assert.equal(proof.damageStanding, 'unreported');
  const answers = withDamagePhoto({ ...EMPTY_PROOF, ...damaged(CAKE) }, proof, 'dent');
  const stop = stopAfter([happened(damageEvent(proof, 'dent'))]);
  const correctionOf = (changed) => correctionEvents(proofOf(stop, changed))[0]?.note;

  assert.equal(correctionOf(answers), undefined);
  assert.match(
    correctionOf({ ...answers, ...damaged(CAKE, ROLLS) }),
    /Rolls: 1 piece damaged.*Cream cake/,
  );
  assert.match(correctionOf({ ...answers, amounts: {} }), /Nothing was damaged/);
});

test("a report in the driver's own words covers the products it names, or else one", () => {
  const standing = (note, answers) =>
    proofOf(stopAfter([damageReport('dent', note)]), answers).damageStanding;
  assert.equal(standing(null, damaged()), 'differs');
  assert.equal(standing(null, damaged(ROLLS)), 'agrees');
  assert.equal(standing('Crate fell', damaged(ROLLS, CAKE)), 'differs');
  assert.equal(standing('cream cake crushed', damaged(CAKE)), 'agrees');
  assert.equal(standing('cream cake crushed', damaged(ROLLS)), 'differs');
});

test('the damage note names each damaged line and fits a report', () => {
  const { lines } = proofOf(stopAfter(), { amounts: { [CAKE]: { damagedQty: '1' } } });
  assert.equal(damageNote(lines), 'Cream cake: 1 box damaged, 2 boxes accepted');
  const many = Array(60).fill({ ...lines[1], name: '🍰'.repeat(9) });
  assert.equal([...damageNote(many)].length, 500);
});
