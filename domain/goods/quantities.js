import { minus, parseDecimal, sumOf, thousandsError } from './decimals.js';

const WHOLE_NUMBER_REQUIRED = 'Whole number required';
export const MAX_COUNT = 9999;
const MAX_KG = 2000;

/** Why `input` is no amount of such goods, or null. Zero is an amount: nothing short, none left. */
export function amountError(input, unitType) {
  const amount = parseDecimal(input);
  if (!amount) return 'Enter a number';
  if (amount.lt(0)) return 'Cannot be negative';
  if (unitType === 'weight') {
    if (amount.decimalPlaces() > 3) return 'At most 3 decimals';
    return amount.gt(MAX_KG) ? `At most ${MAX_KG} kg` : null;
  }
  if (!amount.isInteger()) return WHOLE_NUMBER_REQUIRED;
  return thousandsError(input) ?? (amount.gt(MAX_COUNT) ? `At most ${MAX_COUNT}` : null);
}

/** Why `input` cannot be ordered, or null. */
export function quantityError(input, unitType) {
  if (parseDecimal(input)?.lte(0))
    return unitType === 'weight' ? 'At least 0.001 kg' : 'At least 1';
  return amountError(input, unitType);
}

export const acceptedQty = ({ quantity, shortQty, damagedQty }) =>
  minus(quantity, sumOf([shortQty ?? 0, damagedQty ?? 0]));

const UNIT_WORDS = { piece: ['piece', 'pieces'], box: ['box', 'boxes'], weight: ['kg', 'kg'] };

export const unitWord = (unitType, quantity) =>
  UNIT_WORDS[unitType][Number(quantity) === 1 ? 0 : 1];

export const formatQuantity = (quantity, unitType) => `${quantity} ${unitWord(unitType, quantity)}`;
