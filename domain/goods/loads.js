import Decimal from 'decimal.js';
import { compare, sumOf } from './decimals.js';

const lineKg = ({ quantity, unitType, unitWeightKg }) =>
  new Decimal(quantity).times(unitType === 'weight' ? 1 : unitWeightKg);

const lineLitres = ({ quantity, unitVolumeL }) => new Decimal(quantity).times(unitVolumeL);

/** Each line has `quantity` and its product's `unitType`, `unitWeightKg`, `unitVolumeL`, `fragile`. */
export function loadOfLines(lines) {
  const fragileLines = lines.filter((line) => line.fragile);
  return {
    loadKg: sumOf(lines.map(lineKg)),
    loadL: sumOf(lines.map(lineLitres)),
    fragileKg: sumOf(fragileLines.map(lineKg)),
    fragile: fragileLines.length > 0,
  };
}

export const isFragileHeavy = ({ fragileKg, loadKg }) =>
  compare(fragileKg, 0) > 0 && compare(new Decimal(fragileKg).times(2), loadKg) >= 0;

export const exceeds = (load, capacity) => compare(load, capacity) > 0;

export const fitsVehicle = ({ loadKg, loadL }, { capacityKg, capacityL }) =>
  !exceeds(loadKg, capacityKg) && !exceeds(loadL, capacityL);
