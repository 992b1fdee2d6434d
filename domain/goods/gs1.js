// The fields of a GS1 label, each as `[identifier, value]`, such as ['3103', '002350'].

export const FIELD_SEPARATOR = '\x1d';

// GS1 has fixed for good which fields need no separator after them, by their first two digits
// (General Specifications, 7.8.5). Any other field runs to the next separator, so an identifier
// that joins GS1's dictionary later is stepped over correctly too.
const FIXED_LENGTH_FIELDS = [
  /(00)(\d{18})/,
  /(0[1-3])(\d{14})/,
  /(04)(\d{16})/,
  /(1[1-9])(\d{6})/,
  /(20)(\d{2})/,
  /(3[1-6]\d\d)(\d{6})/,
  /(41\d)(\d{13})/,
].map(({ source }) => new RegExp(`^${source}${FIELD_SEPARATOR}*`));

// Of these identifiers only the first two digits are kept, which tell the two counts from the rest.
const SEPARATED_FIELD = new RegExp(
  `^(?!0[0-4]|1[1-9]|20|3[1-6]|41)(\\d\\d)([^${FIELD_SEPARATOR}]+)${FIELD_SEPARATOR}*`,
);

function scannedFields(text) {
  const fields = [];
  for (let rest = text; rest !== '';) {
    const pattern = [...FIXED_LENGTH_FIELDS, SEPARATED_FIELD].find((field) => field.test(rest));
    if (!pattern) return [];
    const [whole, identifier, value] = pattern.exec(rest);
    fields.push([identifier, value]);
    rest = rest.slice(whole.length);
  }
  return fields;
}

function printedFields(text) {
  const parts = text.split(/\((\d{2,4})\)/).slice(1);
  return parts.flatMap((part, at) => (at % 2 ? [] : [[part, parts[at + 1].replace(/\s/g, '')]]));
}

/** From a barcode's text, or from what is printed under it: "(01)04012345000016(10)A1". */
export const gs1Fields = (text) =>
  /^\(\d{2,4}\)/.test(text) ? printedFields(text) : scannedFields(text);
