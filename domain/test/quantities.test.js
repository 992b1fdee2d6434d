import assert from 'node:assert/strict';
import { test } from 'node:test';
import { parseDecimal, sumOf } from '../goods/decimals.js';
import { fitsVehicle, isFragileHeavy, loadOfLines } from '../goods/loads.js';
import { loadOfStops } from '../route/stops.js';
import { acceptedQty, formatQuantity, quantityError } from '../goods/quantities.js';
import { vehicleSchema } from '../schemas/records.js';

test('numbers are read as people type them', () => {
  const read = { '2,5': '2.5', ' 2.50 ': '2.5', '1 200': '1200', "1'200,5": '1200.5', ',5': '0.5' };
  for (const [typed, value] of Object.entries(read))
    assert.equal(String(parseDecimal(typed)), value);
  for (const typed of ['', 'two', '1,2,3', '1.200,5', '1 2', '0x10', '1e3', NaN, null, [1]]) {
    assert.equal(parseDecimal(typed), null, String(typed));
  }
});

test('pieces and boxes are whole numbers from 1 to 9999', () => {
  assert.equal(quantityError('2.5', 'box'), 'Whole number required');
  assert.equal(quantityError('2,5', 'piece'), 'Whole number required');
  assert.equal(quantityError(0, 'box'), 'At least 1');
  assert.equal(quantityError('10000', 'piece'), 'At most 9999');
  assert.equal(quantityError('9999', 'piece'), null);
});

test('"1.000" rolls is never taken for one roll', () => {
  assert.equal(quantityError('1.000', 'piece'), '"1.000" can be read two ways: write 1000 or 1');
  assert.equal(quantityError('1,250', 'weight'), null);
});

test('a capacity of "1.200" is asked about, and what the API wrote is read back', () => {
  const read = (capacityKg) => vehicleSchema.safeParse({ plate: 'A', capacityKg, capacityL: 1 });
  for (const typed of ['1.200', '1,234']) assert.match(read(typed).error.message, /two ways/);
  assert.equal(read('28.999').data.capacityKg, '28.999');
});

test('weights have three decimals and run from 0.001 to 2000 kg', () => {
  assert.equal(quantityError('0.001', 'weight'), null);
  assert.equal(quantityError('2000', 'weight'), null);
  assert.equal(quantityError('0.0005', 'weight'), 'At most 3 decimals');
  assert.equal(quantityError('2000.001', 'weight'), 'At most 2000 kg');
});

test('accepted is ordered less short and damaged, never below zero', () => {
  assert.equal(acceptedQty({ quantity: '5.3', shortQty: '0.1', damagedQty: '0.2' }), '5');
  assert.equal(acceptedQty({ quantity: '2', shortQty: '2', damagedQty: '1' }), '0');
  assert.deepEqual([formatQuantity('1', 'box'), formatQuantity('2', 'box')], ['1 box', '2 boxes']);
});

test('loads are exact, and weight goods weigh their quantity', () => {
  const load = loadOfLines([
    { quantity: '5', unitType: 'box', unitWeightKg: '2', unitVolumeL: '0.1', fragile: true },
    { quantity: '0.2', unitType: 'weight', unitWeightKg: '7', unitVolumeL: '1.001' },
  ]);
  assert.deepEqual(load, { loadKg: '10.2', loadL: '0.7002', fragileKg: '10', fragile: true });
  assert.equal(sumOf(['0.1', '0.2']), '0.3');
});

test('a load of exactly 100% fits, in kg and in litres', () => {
  const van = { capacityKg: '50', capacityL: '100' };
  assert.ok(fitsVehicle({ loadKg: '50', loadL: '100' }, van));
  assert.ok(!fitsVehicle({ loadKg: '50.001', loadL: '1' }, van));
  assert.ok(!fitsVehicle({ loadKg: '1', loadL: '100.000001' }, van));
});

test('a stop taken off the route is no part of its load', () => {
  const stop = (status) => ({ status, loadKg: '2', loadL: '3' });
  const stops = ['pending', 'delivered', 'rescheduled'].map(stop);
  assert.deepEqual(loadOfStops(stops), { loadKg: '4', loadL: '6' });
});

test('a stop is fragile-heavy from half its kg', () => {
  assert.ok(isFragileHeavy({ fragileKg: '5', loadKg: '10' }));
  assert.ok(!isFragileHeavy({ fragileKg: '4.999', loadKg: '10' }));
});
