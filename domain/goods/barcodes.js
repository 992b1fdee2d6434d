// When a barcode and a SKU name the same product.

const GTIN = /^(\d{8}|\d{12,14})$/;

/** Two SKUs are the same product when their keys are equal: GTINs as 14 digits, the rest as text. */
export function barcodeKey(sku) {
  const text = sku.trim();
  return GTIN.test(text) ? text.padStart(14, '0') : text.normalize('NFC').toLowerCase();
}

export const hasValidCheckDigit = (gtin) =>
  [...gtin].reverse().reduce((sum, digit, at) => sum + digit * (at % 2 ? 3 : 1), 0) % 10 === 0;

// The last of a UPC-E's six inner digits says where its zeros were left out.
const UPC_E_SPELLINGS = [
  [/^([01]\d\d)(\d{3})([0-2])(\d)$/, (head, tail, last) => `${head}${last}0000${tail}`],
  [/^([01]\d{3})(\d\d)(3)(\d)$/, (head, tail) => `${head}00000${tail}`],
  [/^([01]\d{4})(\d)(4)(\d)$/, (head, tail) => `${head}00000${tail}`],
  [/^([01]\d{5})()([5-9])(\d)$/, (head, _tail, last) => `${head}0000${last}`],
];

function expandUpcE(text) {
  for (const [pattern, expand] of UPC_E_SPELLINGS) {
    const [, head, tail, last, checkDigit] = pattern.exec(text) ?? [];
    const upcA = head && expand(head, tail, last) + checkDigit;
    if (upcA && hasValidCheckDigit(upcA)) return upcA;
  }
  return null;
}

function upcEsOf(key) {
  const [, upcA] = /^00(\d{12})$/.exec(key) ?? [];
  if (!upcA) return [];
  const part = (from, to) => upcA.slice(from, to);
  return [
    part(0, 3) + part(8, 11) + upcA[3],
    `${part(0, 4)}${part(9, 11)}3`,
    `${part(0, 5)}${upcA[10]}4`,
    part(0, 6) + upcA[10],
  ]
    .map((digits) => digits + upcA[11])
    .filter((upcE) => expandUpcE(upcE) === upcA);
}

/**
 * The key of every SKU that a code can stand for, its own first. Eight digits may be an EAN-8 or a
 * UPC-E, and readers differ on whether they expand the latter.
 */
export function barcodeKeys(code) {
  const expanded = barcodeKey(expandUpcE(code.trim()) ?? code);
  return [...new Set([barcodeKey(code), expanded, ...upcEsOf(expanded).map(barcodeKey)])];
}
