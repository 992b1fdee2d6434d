// A list's `sorts` name what it can be sorted by, each with the SQL terms to order on.
import { choice, optional } from '#domain/schemas/fields';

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
