// Branches of a chain share a name, so a shop is always named with its street. The server sets
// `hasTwin` on stores that would still read alike, and those show their code too.
import { caseless } from './parsing.js';

const ADDRESS_PART = /[^,،，、;\n]+/g;
// "12, rue Cler" and "4b, Mill Lane" begin with a part that names no street.
const HOUSE_NUMBER = /^\s*\d+\s?\p{L}?\s*$/u;

export function streetOf(address) {
  const parts = [...(address ?? '').matchAll(ADDRESS_PART)];
  const street = parts.find(([part]) => !HOUSE_NUMBER.test(part)) ?? parts.at(-1);
  return street ? address.slice(0, street.index + street[0].length).trim() : '';
}

const codeOf = ({ hasTwin, code }) => (hasTwin ? ` (${code})` : '');

/** What goes under the name on a card: "Celler Straße", or "Hauptstraße 63 (BS114)". */
export const shopStreet = (store) => streetOf(store.address) + codeOf(store);

/** "Milkau, Celler Straße". A name that already holds the street does not repeat it. */
export function shopName(store) {
  const street = streetOf(store.address);
  const isSaid = !street || ` ${caseless(store.name)} `.includes(` ${caseless(street)} `);
  return (isSaid ? store.name : `${store.name}, ${street}`) + codeOf(store);
}
