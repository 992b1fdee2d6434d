import { LIMITS } from '#domain/limits';
import { optional, text } from '#domain/schemas/fields';
import { listQuery } from './listing.js';
import { END_OF_NAME, searchForm, sortForm } from '../migrations/listingForms.js';

/** `listQuery` with `?q=`, which may be a whole label. */
export const searchQuery = (filters) =>
  listQuery({ q: optional(text(LIMITS.barcodeLength)), ...filters });

const LIKE = "?? like ? escape '!'";
const literal = (words) => words.replace(/[!%_]/g, '!$&');

/** Keeps the rows whose `searchText` holds every word of `q`, or whose `uniqueKey` is in `keys`. */
export function matchesSearch(query, table, q, keys = []) {
  if (!q) return;
  query.where((match) => {
    // A shop is shown, and so typed, with a comma between its name and its street.
    for (const word of new Set(searchForm(q).split(/,? /)))
      match.whereRaw(LIKE, [`${table}.searchText`, `%${literal(word)}%`]);
    if (keys.length > 0) match.orWhereIn(`${table}.uniqueKey`, keys);
  });
}

/** Someone who types a whole code or name means that record. Names that start with `q` come next. */
export function bestMatchFirst(query, table, q, keys = []) {
  if (!q) return;
  for (const key of new Set(keys)) query.orderByRaw('?? = ? desc', [`${table}.uniqueKey`, key]);
  query
    .orderByRaw(`${LIKE} desc`, [`${table}.sortKey`, `${literal(sortForm(q))}${END_OF_NAME}%`])
    .orderByRaw(`${LIKE} desc`, [`${table}.searchText`, `${literal(searchForm(q))}%`]);
}
