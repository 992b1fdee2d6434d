// An import is all or nothing: it is compared with what is stored, and saved, in one transaction.
import { orderSchema, standingOrderSchema } from '#domain/schemas/orders';
import { findTable } from '#domain/spreadsheets/headings';
import { fieldOf, IMPORT_KINDS } from '#domain/spreadsheets/kinds';
import { startReading } from '#domain/spreadsheets/reading';
import { countOf } from '#domain/text/wording';
import { recordsRevision } from '../../db/recordsRevision.js';
import { inTransaction } from '../../db/transactions.js';
import { loadCatalogue } from './catalogue.js';
import { prepareOrders, prepareStandingOrders } from './importOrders.js';
import { prepareProducts, prepareStores } from './importRecords.js';
import { readOrders, withGridCorner } from './orderRows.js';
import { readSheets } from './read.js';

// `prepare` gives what is `created`, `updated` and `unchanged`, and a `save()`.
const IMPORTERS = {
  stores: { prepare: prepareStores },
  products: { prepare: prepareProducts },
  orders: { prepare: prepareOrders, schemaFor: orderSchema },
  'standing-orders': { prepare: prepareStandingOrders, schemaFor: standingOrderSchema },
};

const ROLL_BACK = Symbol('nothing is to be stored');

/** Changes whenever a store or product is added, edited or deleted. */
async function stateOfRecords(db, orgId) {
  const counts = (table) =>
    db(table).where({ orgId }).groupBy('deleted').orderBy('deleted').select('deleted').count();
  const revision = await recordsRevision(db, orgId);
  return JSON.stringify([revision, await counts('stores'), await counts('products')]);
}

/** Finds the table and reads a file's orders. Gives null when it is not clear which sheet is meant. */
async function readTable(db, orgId, kindName, sheets, { answers, ...choices }) {
  const [kind, { schemaFor }] = [IMPORT_KINDS[kindName], IMPORTERS[kindName]];
  if (!schemaFor) {
    const table = findTable(kind, sheets, choices);
    return table && { kind, reading: startReading(kind, table, answers) };
  }
  const stores = await loadCatalogue(db, orgId, 'stores');
  const products = await loadCatalogue(db, orgId, 'products');
  const productIdOf = (heading) => products.find(undefined, heading).record?.id;
  const table = findTable(kind, sheets, { ...choices, productIdOf });
  if (!table) return null;
  const reading = startReading(kind, withGridCorner(table, products), answers);
  const job = { kind, reading, catalogues: { stores, products } };
  return { ...job, ...(await readOrders(db, job, schemaFor)) };
}

function refusalOf(errors) {
  const [{ row, column, message }] = errors;
  const count = countOf(errors.length, 'error');
  return { message: `Nothing was imported: ${count}. Row ${row}, ${column}: ${message}`, errors };
}

function detailsOf({ kind, catalogues, reading: { table } }, { created, updated }) {
  const labelOf = (holds) =>
    fieldOf(kind, holds)?.heading ?? catalogues?.products.byId.get(holds)?.name ?? null;
  const column = ({ letter, heading, holds }) => ({
    letter,
    heading,
    holds,
    label: labelOf(holds),
  });
  const change = ({ row, name, changes, before }) => ({ row, name, isNew: !before, changes });
  return {
    sheet: table.sheet,
    columns: table.columns.map(column),
    changes: [...updated, ...created].map(change),
  };
}

/**
 * `choices` has the dispatcher's `sheet`, `columns` and `answers`. Gives the `counts`, or a
 * `refusal` with `message` and `errors`, beside the `details` that the import screen shows.
 */
export async function importFile(db, user, kindName, bytes, { preview, ...choices }) {
  const { orgId } = user;
  const sheets = await readSheets(bytes);
  const names = sheets.map(({ name }) => name);

  // Reading takes as long as saving, so it is done before the lock, and again only if need be.
  const state = await stateOfRecords(db, orgId);
  let job = await readTable(db, orgId, kindName, sheets, choices);
  let prepared;
  await inTransaction(db, orgId, async (trx) => {
    if ((await stateOfRecords(trx, orgId)) !== state)
      job = await readTable(trx, orgId, kindName, sheets, choices);
    if (!job) return;
    prepared = await IMPORTERS[kindName].prepare({ ...job, trx, user });
    if (preview || job.reading.hasErrors()) throw ROLL_BACK;
    await prepared.save();
  }).catch((error) => {
    if (error !== ROLL_BACK) throw error;
  });

  if (!job) {
    const message = `Say which sheet to import: ${names.join(', ')}`;
    return { refusal: { message, errors: [] }, details: { sheets: names } };
  }
  const { errors, ...findings } = job.reading.findings();
  const details = { sheets: names, ...findings, ...detailsOf(job, prepared) };
  if (errors.length > 0) return { refusal: refusalOf(errors), details };
  const { created, updated, unchanged } = prepared;
  if (details.changes.length + unchanged === 0 && job.reading.table.rows.length > 0)
    return {
      refusal: { message: 'No row of this file holds anything to import', errors },
      details,
    };
  return { counts: { created: created.length, updated: updated.length, unchanged }, details };
}
