// Clock times, dates and coordinates as people type them. Each reader returns its clean value,
// or null when the text is not one.
import { parseDecimal, plainDigits } from '../goods/decimals.js';
import { monthNumber } from './times.js';

const twoDigits = (number) => String(number).padStart(2, '0');

/** "4:00", "0400", "4", "4.30", "4h30", "4 pm" → "HH:mm" */
export function parseClockTime(text) {
  const match = /^(\d{1,2})(?:[:.,h ]?(\d{2})(?::00)?)? ?(?:h|uhr|([ap])\.?m?\.?)?$/i.exec(
    plainDigits(text).trim(),
  );
  if (!match) return null;
  const [hour, minute, half] = [Number(match[1]), Number(match[2] ?? 0), match[3]?.toLowerCase()];
  if (minute > 59 || hour > (half ? 12 : 23)) return null;
  const hourOfDay = half ? (hour % 12) + (half === 'p' ? 12 : 0) : hour;
  return `${twoDigits(hourOfDay)}:${twoDigits(minute)}`;
}

function realDate(year, month, day) {
  const date = `${year.padStart(4, '20')}-${twoDigits(month)}-${twoDigits(day)}`;
  const parsed = new Date(date);
  const exists = /^2\d{3}-/.test(date) && parsed.getUTCDate() === Number(day);
  return exists ? date : null;
}

const DATE_SPELLINGS = [
  [/^(\d{4})[-/.](\d{1,2})[-/.](\d{1,2})$/, (y, m, d) => [[y, m, d]]],
  [/^(\d{1,2})\. ?(\d{1,2})\. ?(\d{4}|\d{2})$/, (d, m, y) => [[y, m, d]]],
  [/^(\d{1,2})\.? ([a-z]+)\.?,? (\d{4})$/i, (d, name, y) => [[y, monthNumber(name), d]]],
  [/^([a-z]+)\.? (\d{1,2}),? (\d{4})$/i, (name, d, y) => [[y, monthNumber(name), d]]],
  [
    /^(\d{1,2})[-/](\d{1,2})[-/](\d{4})$/,
    (first, second, y) => [
      [y, second, first],
      [y, first, second],
    ],
  ],
];

/** Every "YYYY-MM-DD" that the text can mean: "6/1/2027" has two, "31.2.2027" none. */
export function readingsOfDate(text) {
  const readings = DATE_SPELLINGS.flatMap(([pattern, read]) => {
    const match = pattern.exec(plainDigits(text).trim());
    return match ? read(...match.slice(1)).map((parts) => realDate(...parts)) : [];
  });
  return [...new Set(readings.filter(Boolean))];
}

const NUMBER = String.raw`\d{1,3}(?:[.,]\d{1,20})?`;
// Degrees, then perhaps minutes, then perhaps seconds.
const ANGLE = `([+-]?${NUMBER})(?:(?: ?[°:] ?| )(${NUMBER})(?:(?: ?[':] ?| )(${NUMBER})(?: ?")?| ?')?| ?°)?`;
const BETWEEN = ' ?[,;/ ] ?';
// "O" is east in German and west in French, so it is not read.
const SIDE = '([NSEW])';

const withoutSides = (d1, m1, s1, ...second) => ['N', d1, m1, s1, 'E', ...second];
const inDegrees = (lat, lng) => withoutSides(lat, '', '', lng, '', '');

// Each gives the side, degrees, minutes and seconds of both angles.
const PAIR_SPELLINGS = [
  [`${SIDE} ?${ANGLE}(?:${BETWEEN})?${SIDE} ?${ANGLE}`, (...parts) => parts],
  [
    `${ANGLE} ?${SIDE}(?:${BETWEEN})?${ANGLE} ?${SIDE}`,
    (d1, m1, s1, side1, d2, m2, s2, side2) => [side1, d1, m1, s1, side2, d2, m2, s2],
  ],
  // Without sides, only its ° shows where an angle with minutes starts.
  [`(?=[+-]?${NUMBER} ?°.*°)${ANGLE}${BETWEEN}(?=[+-]?${NUMBER} ?°)${ANGLE}`, withoutSides],
  // "52,27" is one number with a decimal comma, not two.
  [`([+-]?${NUMBER})(?: ?[;/ ] ?|, | , ?)([+-]?${NUMBER})`, inDegrees],
  [String.raw`([+-]?\d{1,3}\.\d{1,20}),([+-]?\d{1,3}\.\d{1,20})`, inDegrees],
].map(([pattern, read]) => [new RegExp(`^${pattern}$`, 'i'), read]);

function toDegrees(side, ...parts) {
  const given = parts.filter(Boolean);
  const [degrees, minutes = 0, seconds = 0] = given.map((part) =>
    parseDecimal(part).abs().toNumber(),
  );
  if (minutes >= 60 || seconds >= 60 || given.slice(0, -1).some((part) => /[.,]/.test(part)))
    return NaN;
  const size =
    given.length > 1 ? Number((degrees + minutes / 60 + seconds / 3600).toFixed(6)) : degrees;
  return parts[0].startsWith('-') || /[SW]/i.test(side) ? -size : size;
}

function readPair(text) {
  const plain = text
    .replace(/[º˚]/g, '°')
    .replace(/[′’‘´]/g, "'")
    .replace(/[″”“]|''/g, '"')
    .replace(/\s+/g, ' ')
    .replace(/^[ ([]+|[ )\]]+$/g, '');
  const [pattern, read] = PAIR_SPELLINGS.find(([spelling]) => spelling.test(plain)) ?? [];
  if (!pattern) return null;
  const parts = read(...pattern.exec(plain).slice(1));
  const angles = [parts.slice(0, 4), parts.slice(4)];
  const [lat, lng] = [/[NS]/i, /[EW]/i].map((sides) => {
    const angle = angles.find(([side]) => sides.test(side));
    return angle ? toDegrees(...angle) : NaN;
  });
  return Number.isNaN(lat + lng) ? null : { lat, lng };
}

const DEGREES = String.raw`(-?\d{1,3}(?:\.\d+)?)`;

// A link often has both a pin and the middle of the view, so the pins come first.
const PLACES_IN_LINKS = [
  `!3d${DEGREES}!4d${DEGREES}(?!.*!3d)`,
  `[?&]mlat=${DEGREES}&mlon=${DEGREES}`,
  String.raw`[?&](?:q|query|destination|daddr|coordinate|marker)=(?:loc:)?([^&#(]+)`,
  String.raw`/(?:place|search)/([^/?]+)`,
  `^geo:(?!0,0(?![.\\d]))${DEGREES},${DEGREES}`,
  `[?&](?:ll|center)=${DEGREES},${DEGREES}`,
  `[?&]lat=${DEGREES}&lon=${DEGREES}`,
  `/@${DEGREES},${DEGREES}`,
  `[#&]map=[\\d.]+/${DEGREES}/${DEGREES}`,
].map((pattern) => new RegExp(pattern, 'i'));

function readLink(link) {
  let decoded;
  try {
    decoded = decodeURIComponent(link.replaceAll('+', ' '));
  } catch {
    // A link that was cut off in the middle of an escape.
    return null;
  }
  const pairs = PLACES_IN_LINKS.map((pattern) => pattern.exec(decoded)?.slice(1).join(', '));
  return pairs.filter(Boolean).map(readPair).find(Boolean) ?? null;
}

/** "52.27, 10.53", "52,27; 10,53", `52°15'52.6"N 10°31'25"E`, a geo: or map link → { lat, lng } */
export function parseCoordinates(typed) {
  const text = plainDigits(typed).trim();
  return /^geo:|[a-z]\.[a-z]+\//i.test(text) ? readLink(text) : readPair(text);
}

/** The form in which codes, names and search terms are compared, the same on every database. */
export const caseless = (text) => text.normalize('NFKC').trim().replace(/\s+/g, ' ').toLowerCase();
