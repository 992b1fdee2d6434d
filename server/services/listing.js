// The filters, sorting and pages that every list shares.
import { LIMITS } from '#domain/limits';
import { choice, integer, optional, record } from '#domain/schemas/fields';

const DEFAULT_PAGE_SIZE = 500;

/** The schema of a list's query string: `limit`, `offset` and the list's own filters. */
export const listQuery = (filters) =>
  record({
    limit: optional(integer(0, LIMITS.pageSize), DEFAULT_PAGE_SIZE),
    offset: optional(integer(0, 2 ** 31 - 1), 0),
    ...filters,
  });

/** A filter such as `?active=false`. */
export const flagFilter = optional(choice(['true', 'false']).transform((word) => word === 'true'));

/** Those of the named filters that the caller set, ready for `where()`. */
export const filtersIn = (query, names) =>
  Object.fromEntries(
    names.filter((name) => query[name] != null).map((name) => [name, query[name]]),
  );

/** One page of an ordered query's rows, as `{ items, total }`. Counts them unless told. */
export async function pageOf(query, { limit, offset }, knownTotal) {
  const items = offset >= knownTotal ? [] : await query.clone().limit(limit).offset(offset);
  if (knownTotal !== undefined) return { items, total: knownTotal };
  const isLastPage = items.length < limit && (items.length > 0 || offset === 0);
  if (isLastPage) return { items, total: offset + items.length };
  const { total } = await query.clone().clearSelect().clearOrder().count({ total: '*' }).first();
  return { items, total };
}

// A list's `sorts` name what it can be sorted by, each with the SQL terms to order on.

/** `?sort=name` is ascending, and `?sort=-name` descending. */
export const sortFilter = (sorts) =>
  optional(choice(Object.keys(sorts).flatMap((name) => [name, `-${name}`])));

/** The list's usual order must follow this. It settles ties, so that pages never overlap. */
export function sortedBy(query, sorts, sort) {
  if (!sort) return;
  const direction = sort.startsWith('-') ? 'desc' : 'asc';
  for (const term of sorts[sort.replace('-', '')]) query.orderByRaw(`${term} ${direction}`);
}

/** The terms for a code that may end in a number, so that S2 comes before S10. */
export const byCode = (column) => [`rtrim(${column}, '0123456789')`, `length(${column})`, column];
