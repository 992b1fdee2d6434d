// What the text read from a label says: which product, and on a GS1 label how much of it.
import Decimal from 'decimal.js';
import { barcodeKey, barcodeKeys } from './barcodes.js';
import { FIELD_SEPARATOR, gs1Fields } from './gs1.js';
import { linkFields } from './gs1Links.js';
import { LIMITS } from '../limits.js';

// By the first three digits of a net weight's identifier: kilograms, pounds and troy ounces. The
// fourth digit is the number of decimals.
const KG_PER_UNIT = { 310: '1', 320: '0.45359237', 356: '0.0311034768' };

// The identifier and the format of each field that counts.
const GS1_FIELDS = {
  gtin: [/^0[1-3]$/, /^\d{14}$/],
  count: [/^37$/, /^\d{1,8}$/],
  piecesInside: [/^30$/, /^\d{1,8}$/],
  kg: [/^310[0-5]$/, /^\d{6}$/],
  otherWeight: [/^(320|356)[0-5]$/, /^\d{6}$/],
};

const toCount = ([, digits]) => new Decimal(digits).toFixed();

const toKg = ([identifier, digits]) =>
  new Decimal(`${digits}e-${identifier[3]}`)
    .times(KG_PER_UNIT[identifier.slice(0, 3)])
    .toDecimalPlaces(3)
    .toFixed();

/** Null where an amount is garbled too: the product alone would fill in a wrong amount. */
function readGs1(text) {
  const fields = [...gs1Fields(text), ...linkFields(text)];
  const found = {};
  for (const [name, [identifier, format]] of Object.entries(GS1_FIELDS)) {
    found[name] = fields.find((field) => identifier.test(field[0]));
    if (found[name] && !format.test(found[name][1])) return null;
  }
  const { gtin, count, piecesInside, kg, otherWeight } = found;
  if (!gtin) return null;
  const weight = kg ?? otherWeight;
  return {
    gtin: gtin[1],
    count: count && toCount(count),
    piecesInside: piecesInside && toCount(piecesInside),
    netKg: weight && toKg(weight),
  };
}

// Readers may put a separator in front, or a prefix such as "]C1" that names the kind of barcode.
const LEADER = new RegExp(`^(\\s|${FIELD_SEPARATOR}|\\][a-z][0-9a-z])+`, 'i');

function cleanCode(text) {
  const { barcodeLength } = LIMITS;
  const bare = text
    .slice(0, 2 * barcodeLength)
    .replaceAll('\0', '')
    .replace(LEADER, '');
  return [...bare].slice(0, barcodeLength).join('').trim();
}

/**
 * `{ code, keys, count, piecesInside, netKg }`, or null when nothing was read. `keys` are the
 * products that the label can mean, best first. The amounts are null unless it carries them:
 * `count` is how many of the product a carton or pallet holds, `piecesInside` what one of it holds.
 */
export function readLabel(text) {
  const code = typeof text === 'string' ? cleanCode(text) : '';
  if (code === '') return null;
  const { gtin, count = null, piecesInside = null, netKg = null } = readGs1(code) ?? {};
  const keys = [code, gtin].filter(Boolean).flatMap(barcodeKeys);
  return { code, keys, count, piecesInside, netKg };
}

/** The line whose product the label names, or undefined. */
export const findLine = (lines, { keys }) =>
  keys.map((key) => lines.find((line) => barcodeKey(line.sku) === key)).find(Boolean);

// Under the bars an EAN is printed in groups, such as "4 006381 333931".
const GROUPED_GTIN = /^(\d ?){8}$|^(\d ?){12,14}$/;
export const ungrouped = (code) => (GROUPED_GTIN.test(code) ? code.replaceAll(' ', '') : code);

/** The keys of the SKUs that typed or pasted text names, as a scan of it would, best first. */
export const skuKeysIn = (text) =>
  [text, ungrouped(text)].flatMap((code) => readLabel(code)?.keys ?? []);
