import { randomUUID } from 'node:crypto';
import { LIMITS } from '#domain/limits';
import { inBatches, insertRows, selectByIds } from '../../db/rows.js';
import { conflict, invalid, parse } from '../errors.js';
import { raiseRecordsRevision } from '../../db/recordsRevision.js';
import { lineRows } from './rows.js';

const cleanId = (id) => (typeof id === 'string' ? id.replaceAll('\0', '').trim() : '');

const linesIn = (body) =>
  Array.isArray(body?.lines) ? body.lines.slice(0, LIMITS.linesPerOrder) : [];

async function unitTypesIn(trx, orgId, body) {
  const products = trx('products').where({ orgId, deleted: false }).select('id', 'unitType');
  const ids = linesIn(body).map((line) => cleanId(line?.productId));
  const rows = await selectByIds(products, 'id', ids);
  return new Map(rows.map(({ id, unitType }) => [id, unitType]));
}

/** A line may name the unit that its quantity was typed in: 5 boxes must not be saved as 5 kg. */
function refuseChangedUnits(body, unitTypes) {
  const changed = linesIn(body).flatMap((line, index) => {
    const unitType = unitTypes.get(cleanId(line?.productId));
    if (!unitType || !line.unitType || line.unitType === unitType) return [];
    const message = `This product is now ordered by ${unitType}. Remove it and add it again.`;
    return [[`lines.${index}.quantity`, message]];
  });
  if (changed.length > 0) throw conflict(changed[0][1], Object.fromEntries(changed));
}

/** Checks a body against the organization's stores and products. Its lines get a `unitType`. */
export async function parseOrder(trx, orgId, schemaFor, body) {
  const unitTypes = await unitTypesIn(trx, orgId, body);
  refuseChangedUnits(body, unitTypes);
  const unitTypeOf = (productId) => unitTypes.get(productId);
  const order = parse(schemaFor(unitTypeOf), body);
  const store = await trx('stores').where({ orgId, id: order.storeId, deleted: false }).first('id');
  if (!store) throw invalid({ storeId: 'Unknown store' });
  const lines = order.lines.map((line) => ({ ...line, unitType: unitTypeOf(line.productId) }));
  return { ...order, lines };
}

const idsOf = (orders) => orders.map(({ id }) => id);

const rowsOfLines = (orderId, lines, keptIds) =>
  lines.map(({ productId, quantity, unitType }, position) => {
    const id = keptIds?.get(orderId + productId) ?? randomUUID();
    return lineRows.toRow({ id, orderId, productId, position, quantity, unitType });
  });

/** Stores new orders of a `kind`, and returns their ids. */
export async function insertOrders(trx, { table, linesTable, rows }, orders) {
  const stamp = { updatedAt: Date.now(), deleted: false };
  const ids = orders.map(() => randomUUID());
  const orderRows = orders.map(({ lines: _lines, ...order }, index) =>
    rows.toRow({ ...order, ...stamp, id: ids[index] }),
  );
  await insertRows(trx, table, orderRows);
  const allLines = orders.flatMap(({ lines }, index) => rowsOfLines(ids[index], lines));
  await insertRows(trx, linesTable, allLines);
  return ids;
}

/**
 * Makes the same `changes` to each of `orders`, and gives those that have `lines` these. A line keeps
 * its id for as long as its product stays on the order.
 */
export async function changeOrders(trx, { table, linesTable, rows }, orders, changes) {
  for (const batch of inBatches(orders)) {
    const [{ orgId }] = await trx(table)
      .whereIn('id', idsOf(batch))
      .update(rows.toRow({ ...changes, updatedAt: Date.now() }), ['orgId']);
    await raiseRecordsRevision(trx, orgId);
    const relined = batch.filter(({ lines }) => lines);
    if (relined.length === 0) continue;
    const oldLines = () => trx(linesTable).whereIn('orderId', idsOf(relined));
    const kept = await oldLines().select('id', 'orderId', 'productId');
    const keptIds = new Map(kept.map((line) => [line.orderId + line.productId, line.id]));
    await oldLines().delete();
    const newLines = relined.flatMap(({ id, lines }) => rowsOfLines(id, lines, keptIds));
    await insertRows(trx, linesTable, newLines);
  }
}

export const changeOrder = (trx, kind, id, { lines, ...changes }) =>
  changeOrders(trx, kind, [{ id, lines }], changes);
