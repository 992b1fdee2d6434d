// Gathers a table's rows into orders, from a row for each line or from a grid of shops and products.
import { LIMITS } from '#domain/limits';
import { parseDecimal } from '#domain/goods/decimals';
import { UNIT_TYPES } from '#domain/route/states';
import { date, fieldErrors } from '#domain/schemas/fields';
import { isEmptyCell, namesDays, readCell } from '#domain/spreadsheets/cells';
import { isTotal, mentionsTotal } from '#domain/spreadsheets/headings';
import { HttpError } from '../errors.js';
import { giveWay } from '../slices.js';

const ROWS_IN_A_TURN = 500;

const LINE_FIELDS = ['sku', 'productName', 'quantity'];

const isZero = (quantity) => /^\p{Pd}$/u.test(quantity) || parseDecimal(quantity)?.isZero();

/** Also "2 Stk." and "3x". */
const isAmount = (cell) =>
  parseDecimal(typeof cell === 'string' ? cell.replace(/\p{L}+\.?\s*$/u, '') : cell)?.gt(0);

/** The columns of a grid's products. None means a row for each line. */
const gridColumns = ({ columns }, products) =>
  columns.some(({ holds }) => LINE_FIELDS.includes(holds))
    ? []
    : columns.filter(({ holds }) => products.byId.has(holds));

/** A grid's corner is often left empty above its shops. */
export function withGridCorner(table, products) {
  const [first] = table.columns;
  const hasStore = table.columns.some(({ holds }) => ['storeCode', 'storeName'].includes(holds));
  if (hasStore || gridColumns(table, products).length === 0 || first.holds || first.isPicked)
    return table;
  return { ...table, columns: table.columns.with(0, { ...first, holds: 'storeName' }) };
}

/** Amounts under a heading that is no product would be lost without a word. */
function refuseUnknownProducts({ table, failAt }, products) {
  for (const column of table.columns) {
    if (column.holds || column.isPicked || isTotal(column.heading)) continue;
    if (!table.rows.some(({ cells }) => isAmount(cells[column.index]))) continue;
    const cause = products.find(undefined, column.heading).error ?? 'Another column has this too';
    const advice = 'Pick its product, or leave the column out.';
    failAt(table.headerRow, column, `${cause.replace(/\.$/, '')}. ${advice}`);
  }
}

/** It may be meant for each shop or product that it covers, or for all of them together. */
function refuseMergedAmounts({ failAt }, { row, cells, mergedWith = {} }, amountColumns) {
  const holdsAmount = (index) =>
    amountColumns.some((column) => column.index === index) && isAmount(cells[index]);
  for (const column of amountColumns)
    if (column.index in mergedWith && holdsAmount(mergedWith[column.index]))
      failAt(row, column, 'One amount is merged over several cells. Give each cell its own.');
}

/**
 * Gives the orders as `{ row, store, values, lines }`, unchecked, and the ids of the products that a
 * grid speaks of. Each line knows its row, and the key of its product's and its quantity's column.
 */
async function gatherOrders(db, reading, { stores, products }) {
  const { table, has, fail } = reading;
  const grid = gridColumns(table, products);
  if (grid.length > 0) refuseUnknownProducts(reading, products);
  const amountColumns =
    grid.length > 0 ? grid : table.columns.filter(({ holds }) => holds === 'quantity');
  const keyFor = (values, code, name) => (values[code] || !has(name) ? code : name);

  function gridLines({ row, cells }) {
    return grid.flatMap(({ index, holds }) => {
      const quantity = readCell('number', cells[index]);
      if (quantity?.error) fail(row, holds, quantity.error);
      const at = { productId: holds, quantity: holds };
      return quantity === null || isZero(quantity) ? [] : { row, at, productId: holds, quantity };
    });
  }

  function rowLines({ row }, values) {
    if (isZero(values.quantity)) return [];
    const at = { productId: keyFor(values, 'sku', 'productName'), quantity: 'quantity' };
    const { record, error } = products.find(values.sku, values.productName, values.packageLabel);
    if (error) fail(row, at.productId, error);
    else if (UNIT_TYPES.includes(values.unitType) && values.unitType !== record.unitType)
      fail(row, 'unitType', `${record.name} is ordered by ${record.unitType}`);
    return [{ row, at, productId: record?.id ?? 'unknown', quantity: values.quantity }];
  }

  const dates = new Map();
  function dateOf(row, typed) {
    if (!dates.has(typed)) dates.set(typed, date.safeParse(typed));
    const { data, error } = dates.get(typed);
    return error ? fail(row, 'deliveryDate', fieldErrors(error)['']) : data;
  }

  const orders = new Map();
  let lineCount = 0;
  for (const [index, tableRow] of table.rows.entries()) {
    if (index % ROWS_IN_A_TURN === 0) await giveWay(db);
    const { row, cells } = tableRow;
    const values = { ...reading.given, ...reading.valuesOf(tableRow) };
    const { record: store, error } = stores.find(
      values.storeCode,
      values.storeName,
      values.address,
    );
    const label = cells.find((cell) => !isEmptyCell(cell));
    if (error && mentionsTotal(label)) {
      // "Total Station" may be a shop that is not known yet.
      if (!isTotal(label)) reading.warn(row, `"${label}" is taken for a sum, and left out.`);
      continue;
    }
    const lines = grid.length > 0 ? gridLines(tableRow) : rowLines(tableRow, values);
    const storeKey = keyFor(values, 'storeCode', 'storeName');
    // Such as the name of a round above its shops. Under a day's name, they would get the wrong day.
    if (error && lines.length === 0) {
      if (!has('deliveryDate') && !has('weekdays') && namesDays(String(label).trim()))
        fail(row, storeKey, 'Another day starts here. Give it a sheet, or add a column for days.');
      continue;
    }
    if ((lineCount += lines.length) > LIMITS.importRows)
      throw new HttpError(413, `The file has more than ${LIMITS.importRows} order lines`);

    if (error) fail(row, storeKey, error);
    refuseMergedAmounts(reading, tableRow, amountColumns);
    if ('deliveryDate' in values) values.deliveryDate = dateOf(row, values.deliveryDate);
    const { deliveryDate, weekdays, active, number, type } = values;
    const identity = [store?.id ?? row, deliveryDate, weekdays, active, number ?? '1'];
    const key = [...identity, type?.toLowerCase() ?? 'store'].join();
    if (!orders.has(key)) orders.set(key, { row, store, storeKey, values, lines: [] });
    orders.get(key).lines.push(...lines);
  }
  const gridProducts = grid.length > 0 ? new Set(grid.map(({ holds }) => holds)) : null;
  return { orders: [...orders.values()], gridProducts };
}

/** The `entries` that the form's schema takes, each with its clean `order`, and a grid's `empty` rows. */
export async function readOrders(db, { reading, catalogues }, schemaFor) {
  const unitTypeOf = (id) => catalogues.products.byId.get(id)?.unitType;
  const schema = schemaFor(unitTypeOf);
  const { orders, gridProducts } = await gatherOrders(db, reading, catalogues);
  const entries = [];
  for (const entry of orders.filter(({ lines }) => lines.length > 0)) {
    await giveWay(db);
    const { row, store, storeKey, values, lines } = entry;
    const { data, error } = schema.safeParse({ ...values, storeId: store?.id, lines });
    for (const [path, message] of Object.entries(error ? fieldErrors(error) : {})) {
      const [key, index, part] = path.split('.');
      if (part) reading.fail(lines[index].row, lines[index].at[part], message);
      else reading.fail(row, ['storeId', 'lines'].includes(key) ? storeKey : key, message);
    }
    if (error) continue;
    for (const line of data.lines) line.unitType = unitTypeOf(line.productId);
    entries.push({ ...entry, order: data, gridProducts });
  }
  return { entries, empty: orders.filter(({ lines }) => lines.length === 0) };
}
