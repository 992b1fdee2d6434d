import { describeErrors, fieldErrors } from '#domain/schemas/fields';

/** A refusal whose message is fit to show. `fields` puts messages beside a form's fields. */
export class HttpError extends Error {
  constructor(status, message, fields) {
    super(message);
    this.status = status;
    this.fields = fields;
  }
}

export const invalid = (fields) => new HttpError(400, Object.values(fields)[0], fields);

export const forbidden = (message = 'Access denied') => new HttpError(403, message);

/** Also the answer for someone else's record, so that its existence stays unknown. */
export const notFound = (noun) => new HttpError(404, `${noun} not found`);

export const conflict = (message, fields) => new HttpError(409, message, fields);

// Node's, SQLite's and PostgreSQL's codes for it.
const DISK_FULL = ['ENOSPC', 'EDQUOT', 'SQLITE_FULL', '53100'];
export const isDiskFull = ({ code }) => DISK_FULL.includes(code);

/** The clean form of a body or query. A call without a body counts as an empty object. */
export function parse(schema, input = {}) {
  const { data, error } = schema.safeParse(input);
  if (!error) return data;
  const { '': _whole, ...fields } = fieldErrors(error);
  const hasFields = Object.keys(fields).length > 0;
  throw new HttpError(400, describeErrors(error), hasFields ? fields : undefined);
}

const MAY_BE_EMPTIED =
  'contactLabel phone notes serviceMinutes packageLabel driverId usualVehicleId'.split(' ');

/**
 * For PATCH: the changes are laid over the record, and the whole is checked. Null empties a field
 * that may be empty, and otherwise counts as left out, so it never resets a flag to its default.
 */
export function withChanges(current, changes = {}, mayBeEmptied = MAY_BE_EMPTIED) {
  if (Array.isArray(changes)) throw new HttpError(400, 'Must be an object');
  const named = Object.entries(changes).filter(
    ([name, value]) => value !== null || mayBeEmptied.includes(name),
  );
  return { ...current, ...Object.fromEntries(named) };
}
