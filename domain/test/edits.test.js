import assert from 'node:assert/strict';
import { test } from 'node:test';
import { mergeEdits } from '../records/edits.js';
import { farFromDepot } from '../records/slips.js';

const linesOf = (quantities) =>
  Object.entries(quantities).map(([productId, quantity]) => ({ productId, quantity }));

const base = {
  name: 'Corner',
  notes: null,
  lat: 52,
  lng: 10,
  unitType: 'box',
  unitWeightKg: '2',
  unitVolumeL: '10',
  speedKmhByHour: [40, 40, 40],
  lines: linesOf({ rye: '1', bun: '2' }),
};

const edited = (changes) => ({ ...base, ...changes });
const merge = (mine, theirs, { sent = [], keepTheirs } = {}) =>
  mergeEdits({
    base,
    mine: edited(mine),
    theirs: edited(theirs),
    sent: sent.map(edited),
    keepTheirs,
  });
const cleanly = (changes) => ({ changes, clashes: [] });
const clashingFields = ({ clashes }) => clashes.map(({ field }) => field);

test('only what I changed is sent, and nothing that is already so', () => {
  assert.deepEqual(merge({}, { name: 'New' }), cleanly({}));
  assert.deepEqual(merge({ notes: 'Ring' }, { name: 'New' }), cleanly({ notes: 'Ring' }));
  assert.deepEqual(merge({ name: 'New' }, { name: 'New' }), cleanly({}));
});

test('lines and hours merge one by one', () => {
  const [mine, theirs] = [
    { bun: '2', pie: '3' },
    { rye: '1', bun: '9', tart: '4' },
  ];
  assert.deepEqual(
    merge({ lines: linesOf(mine) }, { lines: linesOf(theirs) }),
    cleanly({ lines: linesOf({ bun: '9', tart: '4', pie: '3' }) }),
  );
  assert.deepEqual(
    merge({ speedKmhByHour: [50, 40, 40] }, { speedKmhByHour: [40, 40, 20] }),
    cleanly({ speedKmhByHour: [50, 40, 20] }),
  );
});

test('a clash goes to the chosen side, and my other changes stay either way', () => {
  const sides = [{ name: 'Mine', notes: 'Ring' }, { name: 'Theirs' }];
  assert.deepEqual(merge(...sides), {
    changes: sides[0],
    clashes: [{ field: 'name', key: undefined, mine: 'Mine', theirs: 'Theirs' }],
  });
  assert.deepEqual(merge(...sides, { keepTheirs: true }).changes, { notes: 'Ring' });
});

test('removing a line clashes with changing it', () => {
  const sides = [{ lines: linesOf({ rye: '1' }) }, { lines: linesOf({ rye: '1', bun: '9' }) }];
  for (const [mine, theirs] of [sides, sides.toReversed()]) {
    assert.deepEqual(merge(mine, theirs).changes, mine);
    assert.equal(merge(mine, theirs).clashes[0].key, 'bun');
  }
});

test('half a place, or a size and its unit, never merge unseen', () => {
  assert.deepEqual(merge({ lat: 53 }, { lng: 11 }).changes, { lat: 53, lng: 10 });
  const resized = { unitVolumeL: '12' };
  assert.deepEqual(clashingFields(merge(resized, { unitType: 'piece' })), [
    'unitType',
    'unitVolumeL',
  ]);
  assert.deepEqual(merge(resized, { unitWeightKg: '3' }), cleanly(resized));
});

test('my own save whose reply was lost is no clash, and can be taken back', () => {
  const sent = [{ name: 'First try' }];
  assert.deepEqual(merge({ name: 'Second' }, sent[0], { sent }), cleanly({ name: 'Second' }));
  assert.deepEqual(merge({}, sent[0], { sent }), cleanly({ name: 'Corner' }));
  assert.deepEqual(clashingFields(merge(sent[0], { name: 'Theirs' }, { sent })), ['name']);
});

test('a store far from the depot is doubted, with the swapped pair if that is near', () => {
  const depot = { lat: 52.26, lng: 10.52 };
  assert.equal(farFromDepot({ lat: 52.37, lng: 9.73 }, depot), null);
  assert.deepEqual(farFromDepot({ lat: 10.5, lng: 52.3 }, depot).swapped, { lat: 52.3, lng: 10.5 });
  assert.deepEqual(farFromDepot({ lat: 42.26, lng: 10.52 }, depot), { km: 1112, swapped: null });
});
