// What becomes of the orders on days that close, or open again. The past stays as it was.
import { hasSameGoods, UNFINISHED_ORDER_STATUSES } from '#domain/goods/orders';
import { dateIn } from '#domain/time/calendar';
import { raiseRecordsRevision } from '../../db/recordsRevision.js';
import { inBatches } from '../../db/rows.js';
import { getOrganization } from '../accounts/organization.js';
import { reopenOrders } from '../orders/progress.js';
import { selectOrders, withLines, withStore } from '../orders/read.js';
import { ORDERS, STANDING_ORDERS } from '../orders/rows.js';
import { bringInLine, isDueOn, withClosedDays } from '../orders/standingDays.js';
import { takeOffRoute } from '../routing/arrange.js';
import { dropLapsedReasons } from '../routing/plans.js';
import { addMissingDays, reasonToKeep } from '../standingOrders/days.js';

function comingOrders(trx, { orgId, from, to }, today) {
  return withStore(trx, ORDERS)
    .where('orders.orgId', orgId)
    .whereBetween('deliveryDate', [from > today ? from : today, to]);
}

async function setDeleted(trx, orgId, orders, deleted) {
  for (const ids of inBatches(orders.map(({ id }) => id)))
    await trx('orders').whereIn('id', ids).update({ deleted, updatedAt: Date.now() });
  await raiseRecordsRevision(trx, orgId);
}

function whyKept(row) {
  const reason = reasonToKeep({ ...row, detached: row.touched });
  return row.standingOrderId || reason === 'published' ? reason : 'entered';
}

async function takeOffDrafts(trx, orgId, orders) {
  const ids = orders.map(({ id }) => id);
  for (const routeId of new Set(orders.map((order) => order.routeId)))
    await takeOffRoute(trx, orgId, routeId, ids);
  await reopenOrders(trx, ids);
  await dropLapsedReasons(trx, orgId);
}

/**
 * Deletes the orders in `range` that are as their standing order made them, from drafts too.
 * Resolves to their count, and to the orders that stay, each with its reason.
 */
export async function removeOrders(trx, range) {
  const { orgId, storeId } = range;
  const { timezone } = await getOrganization(trx, orgId);
  const rows = await comingOrders(trx, range, dateIn(timezone))
    .leftJoin('routes', 'routes.id', 'orders.routeId')
    .select('routes.status as routeStatus')
    .where({ 'orders.deleted': false, ...(storeId && { storeId }) })
    .whereIn('orders.status', UNFINISHED_ORDER_STATUSES)
    .orderBy(['deliveryDate', 'stores.sortKey', 'orders.id']);
  const unchanged = rows.filter((row) => !whyKept(row));
  const planned = unchanged.filter((row) => row.routeId);
  await takeOffDrafts(trx, orgId, planned);
  await setDeleted(trx, orgId, unchanged, true);

  const kept = rows.filter(whyKept);
  const keptOrders = (await withLines(trx, ORDERS, kept)).map((order, index) => ({
    orderId: order.id,
    date: order.deliveryDate,
    storeName: order.storeName,
    shopName: order.shopName,
    reason: whyKept(kept[index]),
  }));
  return { removedOrders: unchanged.length, keptOrders };
}

/** Gives standing orders their days in `range` again, unless other closed days cover those. */
export async function bringOrdersBack(trx, range) {
  const { orgId, storeId } = range;
  const { timezone } = await getOrganization(trx, orgId);
  const today = dateIn(timezone);
  const running = selectOrders(trx, STANDING_ORDERS, orgId).where({
    active: true,
    ...(storeId && { storeId }),
  });
  const standingOrders = await withLines(trx, STANDING_ORDERS, await running);
  const known = await withClosedDays(trx, standingOrders, today);
  const byId = new Map(known.map((standing) => [standing.id, standing]));
  const sourceOf = (order) => byId.get(order.standingOrderId);

  const removed = await comingOrders(trx, range, today).where({
    'orders.deleted': true,
    touched: false,
  });
  const due = removed.filter((row) => sourceOf(row) && isDueOn(sourceOf(row), row.standingDate));
  await setDeleted(trx, orgId, due, false);
  // A standing order that was edited meanwhile has left its removed days as they were.
  for (const [index, order] of (await withLines(trx, ORDERS, due)).entries())
    if (!hasSameGoods(order, sourceOf(order))) await bringInLine(trx, due[index], sourceOf(order));
  for (const batch of inBatches(standingOrders)) await addMissingDays(trx, batch, timezone);
}
