// The code on a crate's label: CRT, the delivery date, a key of the order, the crate's number and
// two check digits, as in CRT2701065170107972700249.
// It names no route or stop, so it stays true when the order moves. The letters keep it apart from
// every GTIN and GS1 label, and sit on the same keys of all Latin keyboards. The rest is digits,
// which fit the smallest QR code.
import Decimal from 'decimal.js';

/** The outside of a bread crate, 600 × 400 × 250 mm. */
const CRATE_LITRES = 60;
export const MAX_CRATES = 999;

export const suggestedCrates = ({ loadL }) =>
  new Decimal(loadL).div(CRATE_LITRES).ceil().clamp(1, MAX_CRATES).toNumber();

const LARGEST_11_DIGIT_PRIME = 99_999_999_977;

const padded = (number, length) => String(number).padStart(length, '0');

const remainderOf = (text, base, modulus) =>
  [...text].reduce((rest, character) => (rest * base + character.charCodeAt(0)) % modulus, 0);

/** Printed labels hold this key, so it can never change. */
export const orderKeyOf = (orderId) =>
  padded(remainderOf(orderId, 131, LARGEST_11_DIGIT_PRIME), 11);

const checkDigitsOf = (digits) => padded(remainderOf(digits, 10, 97), 2);

/** `date` is the delivery date, and `number` counts an order's crates from 1. */
export function crateCode({ orderId, date, number }) {
  if (!Number.isInteger(number) || number < 1 || number > MAX_CRATES)
    throw new RangeError(`A crate's number is from 1 to ${MAX_CRATES}`);
  const digits = date.slice(2).replaceAll('-', '') + orderKeyOf(orderId) + padded(number, 3);
  return `CRT${digits}${checkDigitsOf(digits)}`;
}

const CRATE_CODE = /^CRT((\d\d)(\d\d)(\d\d)(\d{11})(\d{3}))(\d\d)$/i;

/** `{ id, code, date, orderKey, number }`, or null for any other text. A reprint has the same `id`. */
export function readCrate(text) {
  const [code, digits, year, month, day, orderKey, number, check] = CRATE_CODE.exec(text) ?? [];
  if (!code || checkDigitsOf(digits) !== check) return null;
  return {
    id: orderKey + number,
    code: code.toUpperCase(),
    date: `20${year}-${month}-${day}`,
    orderKey,
    number: Number(number),
  };
}

/** The crate's code that someone typed, with or without its letters and spaces, or undefined. */
export const typedCrateCode = (text) => readCrate(`CRT${text.replace(/^\s*CRT|\s/gi, '')}`)?.code;
