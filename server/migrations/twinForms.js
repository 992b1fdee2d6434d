// Migrations write this form, so like those of listingForms.js its results must never change.
import { searchForm } from './listingForms.js';

const KEY_LENGTH = 200;

/** The same for stores whose names and streets read alike. */
export function twinKeyOf({ name, address }) {
  const [street] = address.split(/[,،，、;\n]/);
  return [...`${searchForm(street)}, ${searchForm(name)}`].slice(0, KEY_LENGTH).join('');
}
