// A cell is text, a number, true or false, a Date in UTC, null, or `{ error }` where the file is at
// fault. Reading one gives what a form would send, for the form's schema to judge, or `{ error }`.
import { hasValidCheckDigit } from '../goods/barcodes.js';
import { isBlankText } from '../schemas/fields.js';
import { caseless, parseClockTime, parseCoordinates, readingsOfDate } from '../text/parsing.js';
import { weekdayName } from '../text/times.js';
import { DAY, MINUTE, toIso, toMillis } from '../time/clock.js';

export const isEmptyCell = (cell) =>
  cell == null || (typeof cell === 'string' && isBlankText(cell));

const AS_TEXT = 'Format the column as text and type it again.';

const meanings = (words) =>
  new Map(words.flatMap(([meaning, all]) => all.split(', ').map((word) => [word, meaning])));

const FLAGS = meanings([
  [true, 'yes, y, true, 1, x, ✓, ja, j, wahr'],
  [false, 'no, n, false, 0, -, nein, falsch'],
]);

const UNITS = meanings([
  ['piece', 'pieces, pc, pcs, each, stück, stk, st'],
  ['box', 'boxes, karton, kiste'],
  ['weight', 'kg, kilo, gewicht'],
]);

const CATEGORIES = meanings([
  ['pastry', 'pastries, gebäck'],
  ['dough', 'teig'],
  ['finished', 'finished goods, fertigware'],
]);

const WEEKDAYS = meanings([
  [1, '1, mo, mon, monday, montag'],
  [2, '2, tu, tue, tues, tuesday, di, dienstag'],
  [3, '3, we, wed, wednesday, mi, mittwoch'],
  [4, '4, th, thu, thur, thurs, thursday, do, donnerstag'],
  [5, '5, fr, fri, friday, freitag'],
  [6, '6, sa, sat, saturday, samstag'],
  [7, '7, su, sun, sunday, so, sonntag'],
]);

const UNTIL = /\s*(?:\p{Pd}|\bto\b|\bbis\b)\s*/u;

/** "Fri-Mon" runs through the weekend. */
function daysOfRange(range) {
  const ends = range.split('-').map((word) => WEEKDAYS.get(word));
  if (ends.length > 2 || ends.includes(undefined)) return [undefined];
  const count = ((ends.at(-1) - ends[0] + 7) % 7) + 1;
  return Array.from({ length: count }, (_, step) => ((ends[0] - 1 + step) % 7) + 1);
}

function readWeekdays(text) {
  const ranges = caseless(text)
    .replace(/^(daily|every day|täglich)$/, '1-7')
    .replace(/(?<=\p{L})\./gu, ' ')
    .split(UNTIL)
    .join('-')
    .split(/[\s,;.|/+&[\]]+/)
    .filter((word) => !['', 'and', 'und'].includes(word));
  const days = ranges.flatMap(daysOfRange);
  if (days.length > 0 && !days.includes(undefined)) return [...new Set(days)].sort();
  return { error: 'Enter weekdays such as Mon-Fri or Mon, Wed, Sat' };
}

/** A spreadsheet shows a long number as 4.01235E+12, and saves it so. */
function readCode(text, cell) {
  const isShortened = /^\d([.,]\d+)?E\+?\d\d$/i.test(text) && /[.,+]/.test(text);
  if (!isShortened && !(typeof cell === 'number' && cell >= 1e15)) return text;
  return { error: `The spreadsheet has turned this into ${text} and lost digits. ${AS_TEXT}` };
}

const FORMATTED_NUMBER = /^(\d{1,3}([.,'’\s])\d{3}(?:\2\d{3})+|\d+)([.,]0+)?$/;

const isRounded = (digits) => /^[1-9]\d{5}0{6,8}$/.test(digits) && !hasValidCheckDigit(digits);

/** A number format saves a barcode as 4006381333931.00 or 4,006,381,333,931, which no scan matches. */
function withoutNumberFormat(text) {
  const [, whole = '', , decimals] = FORMATTED_NUMBER.exec(text) ?? [];
  const digits = whole.replace(/\D/g, '');
  // Article numbers are written in groups too, as 12.345.670.
  if (digits.length < (decimals ? 8 : 11) || digits.length > 14) return text;
  return hasValidCheckDigit(digits) || isRounded(digits) ? digits : text;
}

const readSku = (text, cell) => readCode(withoutNumberFormat(text), cell);

function readNewSku(text, cell) {
  const sku = withoutNumberFormat(text);
  if (!isRounded(sku)) return readCode(sku, cell);
  return { error: `The spreadsheet has rounded this to ${text}. ${AS_TEXT}` };
}

/**
 * A .csv keeps only the digits that a scientific format shows: 1234 is saved as 1.23E+03. Such a
 * number is read if it has at least `places` decimals once it is written out.
 */
function readNumber(text, cell, places) {
  // A number cell has one reading, where the text "1.200" has two.
  if (typeof cell === 'number') return cell;
  const [, decimals = '', exponent] = /^[+-]?\d+(?:[.,](\d+))?E([+-]?\d{1,3})$/i.exec(text) ?? [];
  if (!exponent) return text;
  if (decimals.length - exponent >= places) return Number(text.replace(',', '.'));
  return { error: `${text} may have lost digits. Format the column as General and save again.` };
}

function readWindow(text) {
  const [windowStart, windowEnd, more] = text.split(UNTIL);
  return windowEnd && !more
    ? { windowStart, windowEnd }
    : { error: 'Enter a window such as 04:00-06:00' };
}

/** Drops the weekday of "Fr, 08.01.2027", and a time of midnight. */
const readDate = (text) =>
  text
    .replace(/^(\p{L}+)\.?,? /u, (start, word) => (WEEKDAYS.has(caseless(word)) ? '' : start))
    .replace(/[ T]0?0:00(:00(\.0+)?)?Z?$/, '');

/** Whether text is weekdays or a date. A bare number is not, though a Weekdays column takes it. */
export const namesDays = (text) =>
  readingsOfDate(readDate(text)).length > 0 || (/\p{L}/u.test(text) && !readWeekdays(text).error);

const clockOf = (millis) => toIso(Math.round(millis / MINUTE) * MINUTE).slice(11, 16);

/**
 * The times that a number with decimals can mean. 5.3 is what a spreadsheet keeps of "5.30", 5.5 may
 * be half past five, and 0.25 is 06:00 in a time cell that has lost its format.
 */
function readingsOfTime(number) {
  const isTyped = Number(number.toFixed(2)) === number;
  const isPartOfDay = number < 1 && (!isTyped || Number.isInteger(number * 4));
  const readings = [
    isTyped && parseClockTime(number.toFixed(2)),
    number % 1 === 0.5 && parseClockTime(`${Math.floor(number)}:30`),
    isPartOfDay && clockOf(number * DAY),
  ];
  return readings.filter(Boolean).sort();
}

function readTime(text, cell) {
  // A .csv holds its numbers as text, where two decimals are minutes.
  const hasDecimals = typeof cell === 'number' ? /^\d+\./ : /^\d+[.,](\d|\d{3,})$/;
  const readings = hasDecimals.test(text) ? readingsOfTime(Number(text.replace(',', '.'))) : [];
  if (readings.length < 2) return readings[0] ?? text;
  return { error: `${text} can be read in more than one way: write ${readings.join(' or ')}` };
}

// The day on which a workbook's times lie, by its date system.
const TIME_DAYS = ['1899-12-31', '1904-01-01'].map(toMillis);

/** In a time cell "5.30" is five days and 07:12, and a German spreadsheet takes "4.10" for a date. */
function readTimeCell(cell) {
  const millis = cell.getTime();
  const isTime = TIME_DAYS.some((day) => day <= millis && millis <= day + DAY);
  const isDateWithTime = cell.getUTCFullYear() >= 1970 && millis % DAY !== 0;
  if (isTime || isDateWithTime) return clockOf(millis);
  return {
    error: 'The spreadsheet has taken this for a date or days. Type the time with a colon.',
  };
}

const READERS = {
  text: (text) => text,
  code: readCode,
  sku: readSku,
  newSku: readNewSku,
  number: (text, cell) => readNumber(text, cell, 2),
  // Four decimals place a shop within about 6 m.
  degrees: (text, cell) => readNumber(text, cell, 4),
  time: readTime,
  date: readDate,
  flag: (text) => FLAGS.get(caseless(text)) ?? { error: 'Enter yes or no' },
  unit: (text) => UNITS.get(caseless(text).replace(/\.$/, '')) ?? text,
  category: (text) => CATEGORIES.get(caseless(text)) ?? text,
  weekdays: readWeekdays,
  window: readWindow,
  place: (text) => parseCoordinates(text) ?? { error: 'Enter a place such as 52.27, 10.53' },
};

export function readCell(type, cell) {
  if (isEmptyCell(cell)) return null;
  if (cell.error) return cell;
  if (!(cell instanceof Date)) return READERS[type](String(cell).trim(), cell);
  if (type === 'date') return toIso(cell).slice(0, 10);
  if (type === 'time') return readTimeCell(cell);
  return { error: `The spreadsheet has turned this into a date or time. ${AS_TEXT}` };
}

/** A value as an export writes it, and as `readCell` reads it back. */
export function cellOf(type, value) {
  if (value == null) return null;
  if (type === 'flag') return value ? 'yes' : 'no';
  return type === 'weekdays' ? value.map(weekdayName).join(', ') : value;
}

/** What is left of a code once a spreadsheet has taken it for a number. */
export const withoutZeros = (code) => code.replace(/^0+(?=\d+$)/, '');
