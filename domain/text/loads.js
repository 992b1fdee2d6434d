// Loads as people read them. Only the words are rounded: whether goods fit is decided exactly.
import Decimal from 'decimal.js';
import { exceeds } from '../goods/loads.js';

const WHOLE_FROM = { kg: 100, L: 10 };

function rounded(load, unit, direction = Decimal.ROUND_HALF_UP) {
  const exact = new Decimal(load);
  if (exact.lt(0.1)) return exact.toSignificantDigits(1, direction);
  return exact.toDecimalPlaces(exact.lt(WHOLE_FROM[unit]) ? 1 : 0, direction);
}

// A line never breaks between an amount and its unit.
const withUnit = (amount, unit) => `${new Decimal(amount).toFixed()}\u00a0${unit}`;

/** "12.5 kg", "71 L" */
export const amountText = (load, unit) => withUnit(rounded(load, unit), unit);

export const loadText = ({ loadKg, loadL }) =>
  `${amountText(loadKg, 'kg')} · ${amountText(loadL, 'L')}`;

/** Room that is left is never overstated. */
export const roomText = ({ loadKg, loadL }) =>
  capacityText({
    capacityKg: rounded(loadKg, 'kg', Decimal.ROUND_FLOOR),
    capacityL: rounded(loadL, 'L', Decimal.ROUND_FLOOR),
  });

/** A capacity reads as it was entered. */
export const capacityText = ({ capacityKg, capacityL }) =>
  `${withUnit(capacityKg, 'kg')} · ${withUnit(capacityL, 'L')}`;

/** "712 of 800 kg". A load a little over never reads as one that fits, nor the other way round. */
export function shareText(load, capacity, unit) {
  const shown = exceeds(load, capacity)
    ? rounded(load, unit, Decimal.ROUND_UP)
    : Decimal.min(rounded(load, unit), capacity);
  return `${shown.toFixed()} of ${withUnit(capacity, unit)}`;
}
