import { z } from 'zod';
import { loadOfLines } from '#domain/goods/loads';
import { shopColumns, withShopName } from '../../db/recordRows.js';
import { selectByIds } from '../../db/rows.js';
import { notFound } from '../errors.js';
import { pageOf } from '../listing.js';
import { inSlices } from '../slices.js';
import { matchesStoreEver, productsEverCoded, withDeliveredFacts } from './finished.js';
import { lineRows, ORDERS } from './rows.js';

const PRODUCT_COLUMNS = ['sku', 'name', 'packageLabel', 'fragile', 'unitWeightKg', 'unitVolumeL'];

/** `kind` is ORDERS or STANDING_ORDERS, here and below. */
export const withStore = (db, { table }) =>
  db(`${table} as orders`)
    .leftJoin('stores', 'stores.id', 'orders.storeId')
    .select('orders.*', ...shopColumns(db));

export const selectOrders = (db, kind, orgId) =>
  withStore(db, kind).where({ 'orders.orgId': orgId, 'orders.deleted': false });

/** Turns the rows of `selectOrders` into whole records. */
export async function withLines(db, { linesTable, rows, marksOf }, orderRows) {
  const lines = db(`${linesTable} as lines`)
    .join('products', 'products.id', 'lines.productId')
    .select('lines.*', ...PRODUCT_COLUMNS)
    .orderBy('position');
  const linesByOrder = new Map(orderRows.map((row) => [row.id, []]));
  for (const line of await selectByIds(lines, 'orderId', linesByOrder.keys())) {
    line.unitWeightKg = line.finishedWeightKg ?? line.unitWeightKg;
    line.unitVolumeL = line.finishedVolumeL ?? line.unitVolumeL;
    linesByOrder.get(line.orderId).push(lineRows.fromRow(line));
  }
  const orders = orderRows.map((row) => {
    const ownLines = linesByOrder.get(row.id);
    const load = loadOfLines(ownLines);
    return {
      ...rows.fromRow(withShopName(row)),
      ...marksOf?.(row, load),
      lines: ownLines,
      ...load,
    };
  });
  return withDeliveredFacts(db, orders);
}

export async function findOrder(db, kind, orgId, id) {
  const rows = await selectOrders(db, kind, orgId).where('orders.id', id);
  if (rows.length === 0) throw notFound(kind.noun);
  return (await withLines(db, kind, rows))[0];
}

/** The day's orders with these ids, in that order. Unknown and deleted ones are left out. */
export async function loadOrders(db, orgId, ids) {
  // Asked for the organization too, SQLite would go through every order that it ever had.
  const found = await selectByIds(withStore(db, ORDERS), 'orders.id', ids);
  const rows = found.filter((row) => row.orgId === orgId && !row.deleted);
  const byId = new Map((await withLines(db, ORDERS, rows)).map((order) => [order.id, order]));
  return ids.flatMap((id) => byId.get(id) ?? []);
}

/**
 * What `q` asks for, as anything that a receipt shows: `{ orderId }`, `{ store }` to match, or the
 * `{ productIds }` of a SKU. Stores come first, so that a SKU such as "12" spoils no search for one.
 */
export async function readSearch(db, orgId, q) {
  if (!q) return {};
  if (z.uuid().safeParse(q).success) return { orderId: q.toLowerCase() };
  const productIds = await productsEverCoded(db, orgId, q);
  const anyStore = db('stores').where({ orgId }).modify(matchesStoreEver, q).first('id');
  return productIds.length === 0 || (await anyStore) ? { store: q } : { productIds };
}

/**
 * A page of `selected`, narrowed by a `search` from `readSearch`, and sorted by store last. Its
 * `items` come in slices, for `sendInPieces`.
 */
export async function pageOfOrders(db, kind, selected, { search, ...query }, knownTotal) {
  const { orderId, store, productIds } = search;
  if (orderId) selected.where('orders.id', orderId);
  if (productIds) {
    const lines = db(kind.linesTable).where('orderId', db.ref('orders.id'));
    selected.whereExists(lines.whereIn('productId', productIds));
  }
  selected.modify(matchesStoreEver, store).orderBy(['stores.sortKey', 'orders.id']);
  const { items, total } = await pageOf(selected, query, knownTotal);
  return { items: inSlices(db, items, (rows) => withLines(db, kind, rows)), total };
}
