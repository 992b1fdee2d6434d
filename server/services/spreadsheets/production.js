// What the bakehouse must make for one delivery date, and which van takes it.
import { WITHDRAWN_ORDER_STATUSES } from '#domain/goods/orders';
import { unitWord } from '#domain/goods/quantities';
import { sumOf } from '#domain/goods/decimals';
import { productRows } from '../../db/recordRows.js';
import { lineRows } from '../orders/rows.js';
import { foreseenDays } from '../standingOrders/days.js';

async function sumsByProductAndVan(db, orgId, date) {
  const sums = await db('orders')
    .join('order_lines', 'order_lines.orderId', 'orders.id')
    .leftJoin('routes', 'routes.id', 'orders.routeId')
    .where({ 'orders.orgId': orgId, deleted: false, deliveryDate: date })
    .whereNotIn('orders.status', WITHDRAWN_ORDER_STATUSES)
    .groupBy('productId', 'vehicleId')
    .select('productId', 'vehicleId')
    .sum({ quantity: 'quantity' });
  const foreseen = await foreseenDays(db, orgId, [date]);
  return [...sums.map(lineRows.fromRow), ...foreseen.flatMap(({ lines }) => lines)];
}

/** The records of `table` that have these ids, as its list would sort them. */
async function recordsOf(db, table, orgId, ids) {
  const wanted = new Set(ids);
  const all = await db(table).where({ orgId }).orderBy(['sortKey', 'id']);
  return all.filter(({ id }) => wanted.has(id));
}

const totalOf = (shares) => sumOf(shares.map(({ quantity }) => quantity));

/** Each product's `total` is its `unplanned` amount plus those `byVan`, on drafts too. */
export async function productionOn(db, { orgId }, { date }) {
  const sums = await sumsByProductAndVan(db, orgId, date);
  const sharesOf = new Map(sums.map(({ productId }) => [productId, []]));
  for (const sum of sums) sharesOf.get(sum.productId).push(sum);
  const vanIds = sums.map(({ vehicleId }) => vehicleId);
  const vans = await recordsOf(db, 'vehicles', orgId, vanIds);

  const products = (await recordsOf(db, 'products', orgId, sharesOf.keys())).map((row) => {
    const { id, sku, name, packageLabel, category, unitType, fragile } = productRows.fromRow(row);
    const shares = sharesOf.get(id);
    const planned = shares.filter(({ vehicleId }) => vehicleId);
    return {
      id,
      sku,
      name,
      packageLabel,
      category,
      unitType,
      fragile,
      total: totalOf(shares),
      unplanned: totalOf(shares.filter(({ vehicleId }) => !vehicleId)),
      byVan: Object.fromEntries(planned.map(({ vehicleId, quantity }) => [vehicleId, quantity])),
    };
  });
  return { date, vans: vans.map(({ id, plate }) => ({ id, plate })), products };
}

/** Products down, vans across. */
export const productionSheet = ({ date, vans, products }) => ({
  name: `Production ${date}`,
  columns: [
    { key: 'sku', heading: 'Barcode', type: 'text', width: 16 },
    { key: 'name', heading: 'Product', type: 'text' },
    { key: 'packageLabel', heading: 'Package', type: 'text', width: 14 },
    { key: 'category', heading: 'Category', type: 'text', width: 10 },
    { key: 'unit', heading: 'Unit', type: 'text', width: 8 },
    { key: 'total', heading: 'Total', type: 'number' },
    ...vans.map(({ id, plate }) => ({ key: id, heading: plate, type: 'number' })),
    { key: 'unplanned', heading: 'Not planned', type: 'number' },
  ],
  rows: products.map((row) => ({ ...row, ...row.byVan, unit: unitWord(row.unitType) })),
});
