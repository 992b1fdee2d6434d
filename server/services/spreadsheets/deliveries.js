// The deliveries sheet, read a route at a time so that any range of dates takes the same memory.
import { routeFromRow, routesOf } from '../../db/loadRoutes.js';
import { storeRows, twinColumn } from '../../db/recordRows.js';
import { selectByIds } from '../../db/rows.js';
import { invalid } from '../errors.js';
import { selectOrders, withLines } from '../orders/read.js';
import { ORDERS } from '../orders/rows.js';
import { giveWay, inSlices } from '../slices.js';
import { rowsOfStop, rowsOfWaitingOrder } from './deliveryRows.js';

const COLUMNS = [
  ['date', 'Date', 'date'],
  ['shopCode', 'Shop code', 'text', 12],
  ['shop', 'Shop', 'text', 36],
  ['sku', 'Barcode', 'text', 16],
  ['product', 'Product', 'text'],
  ['packageLabel', 'Package', 'text', 14],
  ['unit', 'Unit', 'text', 8],
  ['ordered', 'Ordered', 'number'],
  ['short', 'Short', 'number'],
  ['damaged', 'Damaged', 'number'],
  ['accepted', 'Accepted', 'number'],
  ['driver', 'Driver', 'text'],
  ['van', 'Van', 'text', 14],
  ['windowStart', 'Window start', 'time'],
  ['windowEnd', 'Window end', 'time'],
  ['planned', 'Planned', 'time'],
  ['arrived', 'Arrived', 'time'],
  ['signed', 'Signed', 'time'],
  ['lateMinutes', 'Minutes late', 'number'],
  ['outcome', 'Outcome', 'text'],
  ['recipient', 'Signed by', 'text'],
  ['remarks', 'Remarks', 'text', 40],
  ['orderId', 'Order', 'text', 38],
].map(([key, heading, type, width]) => ({ key, heading, type, width }));

async function deliveriesOn(db, route, storeId) {
  const query = db('stops')
    .join('orders', 'orders.id', 'stops.orderId')
    .where('stops.routeId', route.id)
    .select('document', 'orders.id', 'stopId', 'deliveryDate', 'mergedIntoId');
  // The stop's own copy names the shop that was served, which its order may no longer do.
  if (storeId) query.where('document', 'like', `%${storeId}%`);
  return (await query)
    .map((order) => ({ order, stop: JSON.parse(order.document) }))
    .filter(({ stop }) => !storeId || stop.store.id === storeId)
    .sort((a, b) => a.stop.seq - b.stop.seq)
    .flatMap(({ stop, order }) => rowsOfStop(route, stop, order));
}

async function* rowsOfWaitingOrders(db, orgId, date, storeId) {
  const waiting = await selectOrders(db, ORDERS, orgId)
    .leftJoin('routes', 'routes.id', 'orders.routeId')
    .where({ deliveryDate: date, ...(storeId && { storeId }) })
    .where((either) => either.where('orders.status', 'open').orWhere('routes.status', 'draft'))
    .orderBy(['stores.sortKey', 'orders.id']);
  for await (const orders of inSlices(db, waiting, (rows) => withLines(db, ORDERS, rows))) {
    const storeIds = orders.map((order) => order.storeId);
    const rows = await selectByIds(db('stores').select('*', twinColumn(db)), 'id', storeIds);
    const stores = new Map(rows.map((row) => [row.id, storeRows.fromRow(row)]));
    for (const order of orders) yield* rowsOfWaitingOrder(order, stores.get(order.storeId));
  }
}

async function datesWithWork(db, orgId, { from, to }) {
  const datesIn = (query, column) =>
    query.whereBetween(column, [from, to]).distinct().pluck(column);
  const unfinished = db('orders').where({ orgId, deleted: false });
  const dates = [
    ...(await datesIn(db('routes').where({ orgId }), 'date')),
    ...(await datesIn(unfinished.where({ status: 'open' }), 'deliveryDate')),
  ];
  return [...new Set(dates)].sort();
}

async function* rowsIn(db, orgId, { storeId, ...range }) {
  for (const date of await datesWithWork(db, orgId, range)) {
    const published = routesOf(db, orgId).where({ date }).whereNot('routes.status', 'draft');
    for (const row of await published) {
      await giveWay(db);
      yield* await deliveriesOn(db, routeFromRow(row), storeId);
    }
    await giveWay(db);
    yield* rowsOfWaitingOrders(db, orgId, date, storeId);
  }
}

/** `query` has `from` and `to`, and perhaps a `storeId`, which may be a deleted store's. */
export async function deliveriesSheet(db, { orgId }, query) {
  if (query.storeId && !(await db('stores').where({ orgId, id: query.storeId }).first('id')))
    throw invalid({ storeId: 'Unknown store' });
  return { name: 'Deliveries', columns: COLUMNS, rows: rowsIn(db, orgId, query) };
}
