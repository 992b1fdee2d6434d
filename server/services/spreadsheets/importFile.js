// An import is all or nothing: it is checked and stored in one transaction.
import { findTable } from '#domain/spreadsheets/headings';
import { fieldOf, IMPORT_KINDS } from '#domain/spreadsheets/kinds';
import { startReading } from '#domain/spreadsheets/reading';
import { countOf } from '#domain/text/wording';
import { inTransaction } from '../../db/transactions.js';
import { loadCatalogue } from './catalogue.js';
import { planOrders, planStandingOrders } from './importOrders.js';
import { planProducts, planStores } from './importRecords.js';
import { withGridCorner } from './orderRows.js';
import { readSheets } from './read.js';

// Each checks the rows, and gives what is `created`, `updated` and `unchanged`, and a `save()`.
const PLANNERS = {
  stores: planStores,
  products: planProducts,
  orders: planOrders,
  'standing-orders': planStandingOrders,
};

const ROLL_BACK = Symbol('nothing is to be stored');

async function openTable(trx, orgId, kind, sheets, choices) {
  if (!kind.hasGrid) return { table: findTable(kind, sheets, choices) };
  const stores = await loadCatalogue(trx, orgId, 'stores');
  const products = await loadCatalogue(trx, orgId, 'products');
  const productIdOf = (heading) => products.find(undefined, heading).record?.id;
  const table = findTable(kind, sheets, { ...choices, productIdOf });
  return { table: table && withGridCorner(table, products), catalogues: { stores, products } };
}

function describeErrors(errors) {
  const [{ row, column, message }] = errors;
  const count = countOf(errors.length, 'error');
  return `Nothing was imported: ${count}. Row ${row}, ${column}: ${message}`;
}

/**
 * `choices` has the dispatcher's `sheet`, `columns` and `answers`. Gives the `counts`, or a
 * `refusal` with `message` and `errors`, beside the `details` that the import screen shows.
 */
export async function importFile(db, user, kindName, bytes, { preview, answers, ...choices }) {
  const kind = IMPORT_KINDS[kindName];
  const sheets = await readSheets(bytes);
  const names = sheets.map(({ name }) => name);
  let job;
  let plan;
  await inTransaction(db, user.orgId, async (trx) => {
    const { table, catalogues } = await openTable(trx, user.orgId, kind, sheets, choices);
    if (!table) return;
    job = { trx, user, kind, catalogues, reading: startReading(kind, table, answers) };
    plan = await PLANNERS[kindName](job);
    if (preview || job.reading.hasErrors()) throw ROLL_BACK;
    await plan.save();
  }).catch((error) => {
    if (error !== ROLL_BACK) throw error;
  });

  if (!job) {
    const message = `Say which sheet to import: ${names.join(', ')}`;
    return { refusal: { message, errors: [] }, details: { sheets: names } };
  }
  const { table, findings } = job.reading;
  const { errors, warnings, asked } = findings();
  const labelOf = (holds) =>
    fieldOf(kind, holds)?.heading ?? job.catalogues?.products.byId.get(holds)?.name ?? null;
  const details = {
    sheets: names,
    sheet: table.sheet,
    columns: table.columns.map(({ letter, heading, holds }) => ({
      letter,
      heading,
      holds,
      label: labelOf(holds),
    })),
    asked,
    warnings,
    changes: [...plan.updated, ...plan.created].map(({ row, name, changes = null }) => ({
      row,
      name,
      changes,
    })),
  };
  if (errors.length > 0) return { refusal: { message: describeErrors(errors), errors }, details };
  const { created, updated, unchanged } = plan;
  const counts = { created: created.length, updated: updated.length, unchanged };
  if (counts.created + counts.updated + unchanged > 0 || table.rows.length === 0)
    return { counts, details };
  return { refusal: { message: 'No row of this file can be imported', errors }, details };
}
