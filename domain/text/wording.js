// What the screens and the receipt both call things.

export const PROBLEM_LABELS = {
  closed: 'Closed store',
  traffic: 'Traffic',
  damaged: 'Damaged goods',
  breakdown: 'Van breakdown',
  other: 'Other',
};

export const NOTHING_ACCEPTED = 'Nothing accepted';

export const CHECK_LABELS = {
  scanned: 'Scanned',
  crate: 'Checked by crate label',
  manual: 'Ticked by hand',
  unchecked: 'Not checked',
};

/** "1 stop", "3 stops" */
export const countOf = (count, one, many = `${one}s`) => `${count} ${count === 1 ? one : many}`;

/** "1, 2 and 3" */
export const allOf = (names) =>
  [names.slice(0, -1).join(', '), names.at(-1)].filter(Boolean).join(' and ');

/** Stands for the rest of a list that was cut short. */
export const andMore = (count) => `and ${count} more`;

/** "Éclairs, Tart and 4 more". Names with commas of their own, as shops have, take semicolons. */
export function someOf(names, most = 3) {
  const first = names.slice(0, most);
  const named = first.join(first.some((name) => String(name).includes(', ')) ? '; ' : ', ');
  return names.length > most ? `${named} ${andMore(names.length - most)}` : named;
}
