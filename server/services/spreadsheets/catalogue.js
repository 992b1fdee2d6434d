// Finds the store, product or van that a cell names.
import { group } from 'd3-array';
import { barcodeKey } from '#domain/goods/barcodes';
import { withoutZeros } from '#domain/spreadsheets/cells';
import { caseless } from '#domain/text/parsing';
import { shopName, streetOf } from '#domain/text/shops';
import { productRows, storeRows, twinColumn, vehicleRows } from '../../db/recordRows.js';
import { searchForm } from '../../migrations/listingForms.js';

// `detail` tells two records of one name apart, and `gistOf` is the part of it that people write.
const LISTS = {
  stores: {
    rows: storeRows,
    noun: 'store',
    code: 'code',
    keyOf: caseless,
    detail: 'address',
    gistOf: streetOf,
    shownAs: shopName,
  },
  products: {
    rows: productRows,
    noun: 'product',
    code: 'sku',
    keyOf: barcodeKey,
    detail: 'packageLabel',
  },
  vehicles: { rows: vehicleRows, noun: 'van', code: 'plate', keyOf: caseless },
};

const nameKey = (text) => searchForm(text ?? '');

/** Builds its index when it is first asked. */
function indexOf(records, textOf, keyOf) {
  let index;
  return (text) => {
    index ??= group(records.filter(textOf), (record) => keyOf(textOf(record)));
    return index.get(keyOf(text)) ?? [];
  };
}

export async function loadCatalogue(db, orgId, table) {
  const { rows, noun, code, keyOf, detail, gistOf = String, shownAs } = LISTS[table];
  const found = db(table).where({ orgId, deleted: false }).orderBy(['sortKey', 'id']).select('*');
  if (table === 'stores') found.select(twinColumn(db));
  const records = (await found).map(rows.fromRow);
  const byId = new Map(records.map((record) => [record.id, record]));
  const codeOf = (record) => record[code];
  const withCode = indexOf(records, codeOf, keyOf);
  const withDigits = indexOf(records, codeOf, withoutZeros);
  const withName = indexOf(records, ({ name }) => name, nameKey);
  const wordsKey = (text) => nameKey(text.replace(/[(),]/g, ' '));
  const fullNameOf = (record) => record[detail] && `${record.name} ${record[detail]}`;
  const withFullName = indexOf(records, fullNameOf, wordsKey);
  const withShownName = indexOf(records, (record) => shownAs?.(record), wordsKey);

  /** An undefined `about` is a detail that the file does not give. */
  const named = (name, about) =>
    withName(name).filter(
      (record) => about === undefined || nameKey(record[detail]) === nameKey(about),
    );

  function coded(text) {
    if (byId.has(text)) return [byId.get(text)];
    return withCode(text).length > 0 ? withCode(text) : withDigits(text);
  }

  function onlyOne(matches, text) {
    if (matches.length === 1) return { record: matches[0] };
    if (matches.length === 0) return { error: `No ${noun} is known as "${text}"` };
    return { error: `${matches.length} ${noun}s are known as "${text}". Give the code instead.` };
  }

  /** Gives `{ record }` or `{ error }` for a row's cells. A name may be a code too. */
  function identify(codeText, name, about) {
    if (codeText) {
      const { record, error } = onlyOne(coded(codeText), codeText);
      const namesakes = record && name ? withName(name) : [];
      if (namesakes.length === 0 || namesakes.includes(record)) return { record, error };
      return { error: `"${codeText}" is ${record.name}, not ${name}` };
    }
    if (!name) return { error: `Name a ${noun}` };
    // Another branch of a chain, or another size of a product, is not the one that has its name.
    const agrees = (record) =>
      !about || !record[detail] || nameKey(gistOf(record[detail])) === nameKey(gistOf(about));
    const namesakes = withName(name).filter(agrees);
    const matches = [
      namesakes.length > 1 ? named(name, about) : namesakes,
      withFullName(name),
      withShownName(name),
      coded(name),
      namesakes,
    ].find((each) => each.length > 0);
    // An empty code beside the name means the one that has none.
    const uncoded = codeText === null ? matches?.filter((record) => !record[code]) : [];
    return onlyOne(
      uncoded?.length > 0 ? uncoded : (matches ?? []),
      about ? `${name}, ${about}` : name,
    );
  }

  // A long file names the same few records again and again.
  const answers = new Map();
  function find(codeText, name, about) {
    const question = `${codeText}\0${name}\0${about}`;
    if (!answers.has(question)) answers.set(question, identify(codeText, name, about));
    return answers.get(question);
  }

  return { code, keyOf, detail, records, byId, withCode, withDigits, named, nameKey, find };
}
