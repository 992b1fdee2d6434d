// Each importable list as the sheet that imports again unchanged.
import { UNFINISHED_ORDER_STATUSES, WITHDRAWN_ORDER_STATUSES } from '#domain/goods/orders';
import { cellOf } from '#domain/spreadsheets/cells';
import { IMPORT_KINDS } from '#domain/spreadsheets/kinds';
import { selectOrders, withLines } from '../orders/read.js';
import { ORDERS, STANDING_ORDERS } from '../orders/rows.js';
import { inSlices } from '../slices.js';
import { loadCatalogue } from './catalogue.js';

async function* storeRows(db, orgId) {
  const vans = await loadCatalogue(db, orgId, 'vehicles');
  for (const store of (await loadCatalogue(db, orgId, 'stores')).records)
    yield { ...store, usualVehicleId: vans.byId.get(store.usualVehicleId)?.plate };
}

async function* productRows(db, orgId) {
  yield* (await loadCatalogue(db, orgId, 'products')).records;
}

/** A row for each line. An order with a deleted store or product could not come back, and is left out. */
async function* lineRows(db, orgId, kind, selected) {
  const products = await loadCatalogue(db, orgId, 'products');
  const rows = await selected
    .where('stores.deleted', false)
    .orderBy(['stores.sortKey', 'orders.id']);
  const counts = new Map();
  for await (const orders of inSlices(db, rows, (some) => withLines(db, kind, some)))
    for (const order of orders) {
      if (!order.lines.every(({ productId }) => products.byId.has(productId))) continue;
      const day = [order.storeId, order.type, order.weekdays].join();
      counts.set(day, (counts.get(day) ?? 0) + 1);
      for (const { productId, quantity } of order.lines) {
        const { sku, name: productName, packageLabel } = products.byId.get(productId);
        // Only its id tells a product from another of the same name, package and no barcode.
        const code = products.find(sku || null, productName, packageLabel).error ? productId : sku;
        yield { ...order, number: counts.get(day), sku: code, productName, packageLabel, quantity };
      }
    }
}

/** Without dates, the orders that are still to be delivered. */
async function* orderRows(db, orgId, { from, to }) {
  const selected = selectOrders(db, ORDERS, orgId);
  if (from || to) selected.whereNotIn('orders.status', WITHDRAWN_ORDER_STATUSES);
  else selected.whereIn('orders.status', UNFINISHED_ORDER_STATUSES);
  if (from) selected.where('deliveryDate', '>=', from);
  if (to) selected.where('deliveryDate', '<=', to);
  const dates = selected.clone().clearSelect().distinct('deliveryDate').orderBy('deliveryDate');
  for (const { deliveryDate } of await dates)
    yield* lineRows(db, orgId, ORDERS, selected.clone().where({ deliveryDate }));
}

const ROWS = {
  stores: storeRows,
  products: productRows,
  orders: orderRows,
  'standing-orders': (db, orgId) =>
    lineRows(db, orgId, STANDING_ORDERS, selectOrders(db, STANDING_ORDERS, orgId)),
};

const COLUMN_TYPES = { number: 'number', degrees: 'number', date: 'date', time: 'time' };

export function listSheet(db, { orgId }, kindName, range) {
  const { title, fields } = IMPORT_KINDS[kindName];
  const exported = fields.filter(({ readOnly }) => !readOnly);
  async function* rows() {
    for await (const row of ROWS[kindName](db, orgId, range))
      yield Object.fromEntries(exported.map(({ key, type }) => [key, cellOf(type, row[key])]));
  }
  const columns = exported.map(({ key, heading, type }) => ({
    key,
    heading,
    type: COLUMN_TYPES[type] ?? 'text',
  }));
  return { name: title, columns, rows: rows() };
}
