// The field types that every schema is made of. Each takes what a form or a program sends and
// gives back one clean form. Blank text, null and a missing key all mean "no value".
import { z } from 'zod';
import { MIDNIGHT, toIso } from '../time/clock.js';
import { parseDecimal, thousandsError } from '../goods/decimals.js';
import { LIMITS } from '../limits.js';
import { parseClockTime, readingsOfDate } from '../text/parsing.js';

/** Nothing but spaces and characters that draw nothing, such as the zero-width space. */
export const isBlankText = (input) => /^[\s\p{Default_Ignorable_Code_Point}]*$/u.test(input);

const isBlank = (input) => input == null || (typeof input === 'string' && isBlankText(input));

class FieldError {
  constructor(message) {
    this.message = message;
  }
}

/** Returned by a field's reader in place of a value. */
export const fieldError = (message) => new FieldError(message);

export const field = (read, missing = 'Required') =>
  z
    .unknown()
    .optional()
    .transform((input, context) => {
      const value = isBlank(input) ? fieldError(missing) : read(input);
      if (!(value instanceof FieldError)) return value;
      context.addIssue(value.message);
      return z.NEVER;
    });

export const optional = (schema, fallback = null) =>
  z
    .unknown()
    .optional()
    .transform((input) => (isBlank(input) ? fallback : input))
    .pipe(schema.nullable());

const textField = (read, missing) =>
  field((input) => (typeof input === 'string' ? read(input) : fieldError('Must be text')), missing);

export const text = (maxLength = LIMITS.nameLength, missing = 'Required') =>
  textField((input) => {
    // PostgreSQL cannot store NUL.
    const clean = input.replaceAll('\0', '').trim();
    if (isBlankText(clean)) return fieldError(missing);
    const tooLong = clean.length > maxLength && [...clean].length > maxLength;
    return tooLong ? fieldError(`At most ${maxLength} characters`) : clean;
  }, missing);

export const note = text(LIMITS.noteLength);

export const reference = (missing) => text(64, missing);

const UUID = /^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/i;
export const uuid = (missing) =>
  textField((input) => (UUID.test(input) ? input : fieldError('Must be a UUID')), missing);

export const choice = (options) =>
  field(
    (input) =>
      options.find(
        (option) =>
          typeof input === 'string' && option.toLowerCase() === input.trim().toLowerCase(),
      ) ?? fieldError(`Choose one of: ${options.join(', ')}`),
  );

export const flag = (fallback) => optional(z.boolean('Must be true or false'), fallback);

function readNumber(input, { min, max, places, mayBeThousands }) {
  const value = parseDecimal(input);
  if (!value) return fieldError('Enter a number');
  if (places === 0 && !value.isInteger()) return fieldError('Whole number required');
  const ambiguity = mayBeThousands && thousandsError(input);
  if (ambiguity) return fieldError(ambiguity);
  if (value.lt(min) || value.gt(max)) return fieldError(`Must be between ${min} and ${max}`);
  return value.decimalPlaces() > places ? fieldError(`At most ${places} decimals`) : value;
}

const numeric = (rules, finish) =>
  field((input) => {
    const value = readNumber(input, rules);
    return value instanceof FieldError ? value : finish(value);
  });

/** Gives a string, such as "2.5". */
export const decimal = (rules) => numeric({ places: 3, ...rules }, (value) => value.toFixed());
export const number = (rules) => numeric(rules, (value) => value.toNumber());
export const integer = (min, max) => number({ min, max, places: 0 });

export const latitude = number({ min: -90, max: 90 });
export const longitude = number({ min: -180, max: 180 });

export const record = (shape) => z.object(shape, 'Must be an object');

export const place = record({ lat: latitude, lng: longitude });

/** The length is checked first, so that an oversized list is refused before any item is read. */
export const list = (item, { max, noun, whenEmpty }) =>
  z
    .array(z.unknown(), whenEmpty ?? `Must be a list of ${noun}`)
    .min(whenEmpty ? 1 : 0, whenEmpty)
    .max(max, `At most ${max} ${noun}`)
    .pipe(z.array(item));

export const timeOfDay = textField(
  (input) => parseClockTime(input) ?? fieldError('Enter a time from 00:00 to 23:59'),
);

/** Takes 24:00 too, which is the same end of a day as 00:00. */
export const closingTime = textField((input) => {
  const isEndOfDay = parseClockTime(input.trim().replace(/^24(?!\d$)/, '00')) === MIDNIGHT;
  return isEndOfDay
    ? MIDNIGHT
    : (parseClockTime(input) ?? fieldError('Enter a time from 00:00 to 24:00'));
});

export const date = textField((input) => {
  const readings = readingsOfDate(input);
  if (readings.length > 1)
    return fieldError(`That can be read two ways: write ${readings.join(' or ')}`);
  return readings[0] ?? fieldError('Enter a date such as 2027-01-31');
});

const ISO_INSTANT = z.iso.datetime({ offset: true });
export const instant = textField((input) =>
  ISO_INSTANT.safeParse(input).success
    ? toIso(input)
    : fieldError('Must be an ISO 8601 instant, such as 2027-01-31T04:00:00Z'),
);

/** A failed parse as `{ "lines.0.quantity": "Whole number required" }`, one message a field. */
export function fieldErrors(error) {
  const messages = {};
  for (const issue of error.issues) messages[issue.path.join('.')] ??= issue.message;
  return messages;
}

/** A failed parse as one sentence. */
export const describeErrors = (error) =>
  Object.entries(fieldErrors(error))
    .slice(0, 5)
    .map(([path, message]) => (path ? `${path}: ${message}` : message))
    .join('; ');
