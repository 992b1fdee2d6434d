// Stores and products from a table. A row is matched by its code, or without one by its name.
import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { hasValidCheckDigit } from '#domain/goods/barcodes';
import { parseDecimal } from '#domain/goods/decimals';
import { farFromDepot } from '#domain/records/slips';
import { fieldErrors } from '#domain/schemas/fields';
import { productSchema, storeSchema } from '#domain/schemas/records';
import { cellOf, withoutZeros } from '#domain/spreadsheets/cells';
import { isTotal } from '#domain/spreadsheets/headings';
import { getOrganization } from '../accounts/organization.js';
import { HttpError } from '../errors.js';
import { products } from '../records/products.js';
import { stores } from '../records/stores.js';
import { loadCatalogue } from './catalogue.js';

const isSumRow = ({ cells }) => {
  const words = cells.filter((cell) => typeof cell === 'string' && /\p{L}/u.test(cell));
  return words.length === 1 && isTotal(words[0]);
};

/** Sets `before` on each entry that is an existing record, which keeps its own spelling of the code. */
function matchByCode(entries, catalogue, reading) {
  const { code, keyOf } = catalogue;
  const rowOfCode = new Map();
  for (const entry of entries.filter(({ values }) => values[code])) {
    const key = keyOf(entry.values[code]);
    if (rowOfCode.has(key)) reading.fail(entry.row, code, `Row ${rowOfCode.get(key)} has this too`);
    else rowOfCode.set(key, entry.row);
    [entry.before] = catalogue.withCode(entry.values[code]);
  }
}

// A code that could not be read has its error already.
const canBeNamed = (values, code) => values.name && !(code in values && values[code] === undefined);

/** For the rows that no code has matched. A code that is new never takes the place of another. */
function matchByName(entries, catalogue, reading, isUnchanged) {
  const { code, detail } = catalogue;
  const taken = new Set(entries.map(({ before }) => before));
  const free = (records) => records.filter((record) => !taken.has(record));
  const paddedOf = (values) => (values[code] ? free(catalogue.withDigits(values[code])) : []);
  const namesakesOf = (values) =>
    free(catalogue.named(values.name, values[detail])).filter(
      (record) => !values[code] || !record[code] || paddedOf(values).includes(record),
    );
  const unmatched = () =>
    entries.filter(({ before, values }) => !before && canBeNamed(values, code));

  // Two shops can share a name and an address, so the rows that fit exactly choose first.
  for (const entry of unmatched()) {
    entry.before = namesakesOf(entry.values).find((record) => isUnchanged(record, entry.values));
    taken.add(entry.before);
  }
  for (const entry of unmatched()) {
    const { row, values } = entry;
    const [namesakes, [padded]] = [namesakesOf(values), paddedOf(values)];
    if (namesakes.length === 1) taken.add((entry.before = namesakes[0]));
    else if (namesakes.length > 1)
      reading.fail(row, 'name', `${namesakes.length} have this name. Give the code as well.`);
    else if (padded)
      reading.fail(row, code, `${padded.name} has ${padded[code]}. Were zeros lost here?`);
  }
}

/** A new record without a code may be an earlier row, typed again. */
function checkRepeats(entries, { code, detail, nameKey }, reading) {
  const firstOf = new Map();
  for (const entry of entries.filter(({ values }) => canBeNamed(values, code) && !values[code])) {
    const { row, values, before } = entry;
    const identity = `${nameKey(values.name)}\0${nameKey(values[detail])}`;
    const first = firstOf.get(identity);
    if (!first) firstOf.set(identity, entry);
    if (!first || before) continue;
    if (isDeepStrictEqual(first.values, values))
      reading.fail(row, 'name', `Row ${first.row} is the same`);
    else reading.warn(row, `Row ${first.row} is ${values.name} too. Each is kept by itself.`);
  }
}

// A spreadsheet keeps 15 digits, and a text file has its own line ends.
const comparable = (value) =>
  typeof value === 'number' ? value.toPrecision(15) : String(value ?? '').replace(/\r\n?/g, '\n');

const differingFields = (kind, before, after) =>
  kind.fields.filter(
    ({ key }) => key in after && comparable(before[key]) !== comparable(after[key]),
  );

/**
 * `list` has its `table`, `service` and `schema`, `fieldsOf(values, row)` to turn a row into fields,
 * `prepareNew(entries, catalogue)`, and for the preview `describe(record)` and `shown(key, cell)`.
 */
async function prepareRecords({ trx, user, kind, reading }, list) {
  const catalogue = await loadCatalogue(trx, user.orgId, list.table);
  const { code } = catalogue;
  const entries = reading.table.rows
    .filter((row) => !isSumRow(row))
    .map((row) => ({ row: row.row, values: list.fieldsOf(reading.valuesOf(row), row.row) }));

  function laidOver(before, values) {
    const base = before ?? reading.given;
    const fields = { ...base, ...values, [code]: base[code] || values[code] };
    // A spreadsheet takes a phone number for a number, and drops its first zeros.
    if (base.phone && withoutZeros(base.phone) === values.phone) fields.phone = base.phone;
    return list.schema.safeParse(fields);
  }
  function isUnchanged(before, values) {
    const { data } = laidOver(before, values);
    return data && differingFields(kind, before, data).length === 0;
  }

  matchByCode(entries, catalogue, reading);
  matchByName(entries, catalogue, reading, isUnchanged);
  checkRepeats(entries, catalogue, reading);
  list.prepareNew(entries, catalogue);

  const prepared = { created: [], updated: [], unchanged: 0 };
  for (const { row, values, before } of entries) {
    const { data, error } = laidOver(before, values);
    for (const [key, message] of Object.entries(error ? fieldErrors(error) : {}))
      reading.fail(row, key, message);
    if (error) continue;
    const record = { ...data, id: before?.id ?? randomUUID(), orgId: user.orgId };
    const shown = ({ key, type }, source) => list.shown(key, cellOf(type, source[key])) || 'empty';
    const changes = (before ? differingFields(kind, before, data) : []).map(
      (field) => `${field.heading}: ${shown(field, before)} → ${shown(field, data)}`,
    );
    const name = record[code] ? `${record.name} (${record[code]})` : record.name;
    if (!before) prepared.created.push({ row, name, changes: [list.describe(record)], record });
    else if (changes.length > 0) prepared.updated.push({ row, name, changes, record, before });
    else prepared.unchanged += 1;
  }

  for (const { row, record, before } of prepared.updated)
    await list.service.check(trx, record, before).catch((error) => {
      if (!(error instanceof HttpError)) throw error;
      reading.fail(row, Object.keys(error.fields)[0], error.message);
    });

  const recordsOf = (items) => items.map(({ record }) => record);
  const save = () =>
    list.service.saveAll(trx, recordsOf(prepared.created), recordsOf(prepared.updated));
  return { ...prepared, save };
}

/** S001, S002 and so on, for new stores that have no code. */
function giveCodes(entries, { keyOf, withCode }) {
  const inFile = new Set(entries.map(({ values }) => keyOf(values.code ?? '')));
  let serial = 0;
  for (const { values } of entries.filter((entry) => !entry.before && !entry.values.code)) {
    do values.code = `S${String((serial += 1)).padStart(3, '0')}`;
    while (inFile.has(keyOf(values.code)) || withCode(values.code).length > 0);
  }
}

function warnOfFarStores({ reading }, { created, updated }, depot) {
  for (const { row, name, record, before } of [...updated, ...created]) {
    const far = farFromDepot(record, depot);
    if (!far || (before?.lat === record.lat && before.lng === record.lng)) continue;
    const cause = far.swapped ? ' Are latitude and longitude swapped?' : '';
    reading.warn(row, `${name} is ${far.km} km from the depot.${cause}`);
  }
}

function placeOf(values) {
  const [lat, lng] = [values.lat, values.lng].map(parseDecimal);
  return lat && lng ? { lat: lat.toNumber(), lng: lng.toNumber() } : null;
}

export async function prepareStores(job) {
  const vans = await loadCatalogue(job.trx, job.user.orgId, 'vehicles');
  const { depotLat, depotLng } = await getOrganization(job.trx, job.user.orgId);
  const depot = { lat: depotLat, lng: depotLng };
  // The countries' borders take 10 MB, which only a file with postcodes needs.
  const postcodes = job.reading.has('postcode') ? await import('./postcodes.js') : null;

  function fieldsOf({ houseNumber, postcode, town, place, window, ...values }, row) {
    if (values.address && houseNumber && !values.address.endsWith(` ${houseNumber}`))
      values.address += ` ${houseNumber}`;
    const wholePostcode =
      postcode && postcodes.withLostZeros(postcode, placeOf({ ...place, ...values }) ?? depot);
    const locality = [wholePostcode, town].filter(Boolean).join(' ');
    if (values.address && locality && !values.address.includes(locality))
      values.address += `, ${locality}`;
    if (values.usualVehicleId) {
      const { record, error } = vans.find(values.usualVehicleId);
      if (error) job.reading.fail(row, 'usualVehicleId', error);
      values.usualVehicleId = record?.id;
    }
    return { ...place, ...window, ...values };
  }

  const prepared = await prepareRecords(job, {
    table: 'stores',
    describe: ({ address, windowStart, windowEnd }) => `${address} · ${windowStart}–${windowEnd}`,
    service: stores,
    schema: storeSchema,
    fieldsOf,
    prepareNew: giveCodes,
    shown: (key, cell) =>
      key === 'usualVehicleId' ? vans.byId.get(cell)?.plate : String(cell ?? ''),
  });
  warnOfFarStores(job, prepared, depot);
  return prepared;
}

// Dough weighs about 1.2 kg a litre, and nothing that a bakery sells is much denser.
const PLAUSIBLE_KG_A_LITRE = 5;

function warnOfGrams({ reading }, { created, updated }) {
  for (const { row, name, record } of [...updated, ...created])
    if (record.unitWeightKg > record.unitVolumeL * PLAUSIBLE_KG_A_LITRE)
      reading.warn(row, `${name} weighs ${record.unitWeightKg} kg. Is that in grams?`);
}

export async function prepareProducts(job) {
  /** An article number can look the same, so this is no error. */
  function warnOfLostZeros(entries) {
    for (const { row, values, before } of entries)
      if (!before && /^\d{10,11}$/.test(values.sku) && hasValidCheckDigit(values.sku))
        job.reading.warn(row, `${values.sku} looks like a barcode that has lost its first zeros.`);
  }

  const prepared = await prepareRecords(job, {
    table: 'products',
    describe: ({ unitType, unitWeightKg, unitVolumeL }) =>
      `By ${unitType} · ${unitWeightKg} kg · ${unitVolumeL} litres`,
    service: products,
    schema: productSchema,
    fieldsOf: (values) => values,
    prepareNew: warnOfLostZeros,
    shown: (_key, cell) => String(cell ?? ''),
  });
  warnOfGrams(job, prepared);
  return prepared;
}
