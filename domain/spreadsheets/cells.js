// A cell is text, a number, true or false, a Date in UTC, null, or `{ error }` where the file is at
// fault. Reading one gives what a form would send, for the form's schema to judge, or `{ error }`.
import { hasValidCheckDigit } from '../goods/barcodes.js';
import { isBlankText } from '../schemas/fields.js';
import { caseless, parseCoordinates, readingsOfDate } from '../text/parsing.js';
import { weekdayName } from '../text/times.js';
import { DAY, MINUTE, toIso } from '../time/clock.js';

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

function readBarcode(text, cell) {
  const isRounded = /^[1-9]\d{5}0{6,8}$/.test(text) && !hasValidCheckDigit(text);
  if (isRounded) return { error: `The spreadsheet has rounded this to ${text}. ${AS_TEXT}` };
  return readCode(text, cell);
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

const READERS = {
  text: (text) => text,
  code: readCode,
  barcode: readBarcode,
  // A number cell has one reading, where the text "1.200" has two.
  number: (text, cell) => (typeof cell === 'number' ? cell : text),
  // A time cell that has lost its format is a part of a day.
  time: (text, cell) =>
    typeof cell === 'number' && cell > 0 && cell < 1 ? clockOf(cell * DAY) : text,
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
  if (type === 'time') return clockOf(cell.getTime());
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
