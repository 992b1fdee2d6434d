import Decimal from 'decimal.js';

const PLAIN_NUMBER = /^[+-]?(\d{1,15}(\.\d{0,20})?|\.\d{1,20})$/;

// Arabic, Persian, the Indian scripts', Thai, Lao, Tibetan, Burmese and Khmer. Each has 1 to 9 after it.
const ZEROS = [...'٠۰०০੦૦୦௦౦೦൦๐໐༠၀០'].map((zero) => zero.codePointAt(0));

function plainDigit(digit) {
  const values = ZEROS.map((zero) => digit.codePointAt(0) - zero);
  return values.find((value) => value >= 0 && value <= 9) ?? digit;
}

/** The digits and signs of other keyboards as ASCII: "１２" and "١٢" are 12. */
export const plainDigits = (text) =>
  text.replace(/[^ -~]/g, (sign) => {
    // Only the full-width forms, since normalizing all would turn "1²" into 12.
    if (sign >= '！' && sign <= '～') return sign.normalize('NFKC');
    return { '−': '-', '٫': '.', '。': '.' }[sign] ?? plainDigit(sign);
  });

/** Reads a number as people type it ("2,5", " 1 200 "). Returns null when it is not one. */
export function parseDecimal(input) {
  if (typeof input === 'number') return Number.isFinite(input) ? new Decimal(input) : null;
  if (typeof input !== 'string') return null;
  const typed = plainDigits(input)
    .trim()
    .replace(/(?<=\d)[\s'’](?=\d{3}(\D|$))/g, '')
    .replace(',', '.');
  return PLAIN_NUMBER.test(typed) ? new Decimal(typed) : null;
}

/**
 * "1,200" and "1.200" are 1200 in one country and 1.2 in the next. "1.234" passes, because the API
 * itself writes decimals that way, though never with a trailing zero.
 */
export function thousandsError(input) {
  const typed = typeof input === 'string' ? plainDigits(input).trim() : '';
  if (!/^[1-9]\d?(,\d{3}|\.\d\d0)$/.test(typed)) return null;
  const asThousands = typed.replace(/[.,]/, '');
  return `"${typed}" can be read two ways: write ${asThousands} or ${parseDecimal(typed)}`;
}

export const sumOf = (values) =>
  values.reduce((total, value) => total.plus(value), new Decimal(0)).toFixed();

export const minus = (value, taken) => Decimal.max(0, new Decimal(value).minus(taken)).toFixed();

/** Negative, zero or positive as `a` is below, equal to or above `b`. */
export const compare = (a, b) => new Decimal(a).comparedTo(b);

/** For times and distances, which are plain numbers. */
export const roundTo = (places, value) => Number(value.toFixed(places));
