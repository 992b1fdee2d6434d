// An order follows its stop.
import { isOrderFinished, isOrderOpen } from '#domain/goods/orders';
import { orderStatusOf } from '#domain/route/states';
import { inBatches } from '../../db/rows.js';
import { rememberDelivery } from './finished.js';
import { lineRows } from './rows.js';

const FOLLOWING_PRODUCT = { finishedWeightKg: null, finishedVolumeL: null };

/** Points the orders of these newly stored stops at them, a batch to a statement. */
export async function planOrders(trx, stops) {
  const point = (ids, comparison, changes) =>
    trx.raw(
      `update orders set ${changes} "stopId" = stops.id, "routeId" = stops."routeId", "updatedAt" = ?
       from stops where stops."orderId" = orders.id and stops.id in (${ids.map(() => '?')})
         and orders.status ${comparison} 'planned'`,
      [Date.now(), ...ids],
    );
  for (const ids of inBatches(stops.map(({ id }) => id))) {
    // Naming the status runs the trigger that counts orders, even where it stays the same.
    await point(ids, '=', '');
    await point(ids, '<>', `status = 'planned', "leftOut" = null,`);
  }
}

export async function reopenOrders(trx, orderIds) {
  const reopened = { status: 'open', stopId: null, routeId: null, updatedAt: Date.now() };
  const uncounted = { scannedQty: 0, shortQty: 0, damagedQty: 0, ...FOLLOWING_PRODUCT };
  for (const ids of inBatches(orderIds)) {
    await trx('orders').whereIn('id', ids).update(reopened);
    await trx('order_lines').whereIn('orderId', ids).update(uncounted);
  }
}

/** Makes `stop` its order's current one. A proof brings back even a deleted order. */
export async function followStop(trx, stop) {
  const { id: stopId, routeId, orderId } = stop;
  const status = orderStatusOf(stop);
  if (isOrderOpen({ status })) return reopenOrders(trx, [orderId]);
  await trx('orders')
    .where({ id: orderId })
    .update({ status, stopId, routeId, deleted: false, updatedAt: Date.now() });
  if (isOrderFinished({ status })) await rememberDelivery(trx, stop);
  else await trx('order_lines').where({ orderId }).update(FOLLOWING_PRODUCT);
  const stopLines = new Map(stop.lines.map((line) => [line.productId, line]));
  for (const row of await trx('order_lines').where({ orderId })) {
    const { scannedQty = 0, shortQty = 0, damagedQty = 0 } = stopLines.get(row.productId) ?? {};
    const counts = lineRows.toRow({ scannedQty, shortQty, damagedQty });
    if (Object.entries(counts).some(([name, count]) => row[name] !== count))
      await trx('order_lines').where({ id: row.id }).update(counts);
  }
}
