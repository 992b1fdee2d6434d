// The fields of a GS1 Digital Link, a label that is a web address. The same fields can stand in its
// path, in its query, or compressed into its last segment (GS1 Digital Link: URI Syntax, Compression).

const BASE_64 = 'ABCDEFGHIJKLMNOPQRSTUVWXYZabcdefghijklmnopqrstuvwxyz0123456789-_';

// Hermes has no full `URL`.
const ADDRESS = /^https?:\/\/[^/?#]+\/([^?#]*)(?:\?([^#]*))?/i;
// Early versions of the standard allowed "gtin" for 01, and a GTIN of fewer than 14 digits.
const PRODUCT_IN_PATH = /(?:^|\/)(?:01|gtin)\/(\d{8}|\d{12,14})(?:\/|$)/i;
const CONTENTS_IN_PATH = /(?:^|\/)(?:00|sscc)\/\d{18}(?:\/|$)/i;

const bitsOfDigits = (count) => Math.ceil(count * Math.log2(10));
const bitsOfLength = (longest) => Math.floor(Math.log2(longest)) + 1;
// By the three bits that name a text's alphabet. The first, 0, is digits.
const BITS_PER_CHARACTER = [null, 4, 4, 6, 7];

const readDigits = (take, count) => String(take(bitsOfDigits(count))).padStart(count, '0');
const digits = (count) => (take) => readDigits(take, count);
const digitsUpTo = (longest) => (take) => readDigits(take, take(bitsOfLength(longest)));
const skippedText = (longest) => (take) => {
  const alphabet = take(3);
  const length = take(bitsOfLength(longest));
  take(alphabet === 0 ? bitsOfDigits(length) : length * BITS_PER_CHARACTER[alphabet]);
  return '';
};

// Fields are packed in the order of their identifiers, so these are all that can precede an amount.
const PACKED_FIELDS = [
  [/^00$/, digits(18)],
  [/^0[1-3]$/, digits(14)],
  [/^(10|21|22|243|254)$/, skippedText(20)],
  [/^(1[1-7]|3[1-6]\d\d)$/, digits(6)],
  [/^20$/, digits(2)],
  [/^235$/, skippedText(28)],
  [/^(24[01]|25[01])$/, skippedText(30)],
  [/^242$/, digitsUpTo(6)],
  [/^3[07]$/, digitsUpTo(8)],
  [/^392\d$/, digitsUpTo(15)],
  [/^7003$/, digits(10)],
  [/^91$/, skippedText(90)],
];

// A code with a hexadecimal letter stands for the GTIN and these fields after it, in the order in
// which GS1's own toolkit packs them.
const AFTER_GTIN = {
  0: ['22', '10', '21', '17', '7003', '30'],
  1: ['10 17 21', '15', '11', '16', '91', '10 15'],
  2: ['3100', '3101', '3102', '3103', '3104', '3105'],
  3: ['3200', '3201', '3202', '3203', '3204', '3205'],
};

const readerOf = (identifier) => PACKED_FIELDS.find(([pattern]) => pattern.test(identifier))?.[1];

function takeIdentifiers(take) {
  const [first, second] = [take(4), take(4)];
  if (first === 10) return ['01', `392${second}`];
  if (second >= 10) return ['01', ...(AFTER_GTIN[first]?.[second - 10] ?? '').split(' ')];
  let identifier = `${first}${second}`;
  while (identifier.length < 4 && !readerOf(identifier)) identifier += take(4);
  return [identifier];
}

function unpack(segment) {
  const bits = [...segment].map((sign) => BASE_64.indexOf(sign).toString(2).padStart(6, '0'));
  let rest = bits.join('');
  // Gives NaN past the end, which no field accepts as its digits.
  function take(count) {
    const taken = rest.slice(0, count);
    rest = rest.slice(count);
    return taken.length === count ? parseInt(`0${taken}`, 2) : NaN;
  }
  const fields = [];
  while (rest.length > 8) {
    const identifiers = takeIdentifiers(take);
    if (!identifiers.every(readerOf)) break;
    for (const identifier of identifiers) fields.push([identifier, readerOf(identifier)(take)]);
  }
  return fields;
}

/** `[identifier, value]` pairs as `gs1Fields` gives them. None unless `text` is a web address. */
export function linkFields(text) {
  const [, path, query = ''] = ADDRESS.exec(text) ?? [];
  if (!path) return [];
  const [, gtin] = PRODUCT_IN_PATH.exec(path) ?? [];
  const segments = path.split('/').filter(Boolean);
  // After a plain key, segments come in pairs, and one left over is compressed.
  const key = PRODUCT_IN_PATH.exec(path) ?? CONTENTS_IN_PATH.exec(path);
  const afterKey = key && path.slice(key.index).split('/').filter(Boolean);
  const last = !afterKey || afterKey.length % 2 ? segments.at(-1) : '';
  return [
    ...(gtin ? [['01', gtin.padStart(14, '0')]] : []),
    ...(/^[\w-]+$/.test(last ?? '') ? unpack(last) : []),
    ...query.split(/[&;]/).map((pair) => pair.split('=')),
  ];
}
