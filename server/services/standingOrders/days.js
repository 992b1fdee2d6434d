// Turns standing orders into each day's orders.
import { setImmediate as nextTurn } from 'node:timers/promises';
import { dateIn } from '#domain/time/calendar';
import { addDays, toMillis } from '#domain/time/clock';
import { isOrderMerged, isOrderPlanned } from '#domain/goods/orders';
import { isDraftRoute } from '#domain/route/states';
import { inTransaction } from '../../db/transactions.js';
import { selectByIds } from '../../db/rows.js';
import { takeOffRoute } from '../routing/arrange.js';
import { refreshDrafts } from '../routing/drafts.js';
import { reopenOrders } from '../orders/progress.js';
import { selectOrders, withLines, withStore } from '../orders/read.js';
import { ORDERS, STANDING_ORDERS } from '../orders/rows.js';
import { bringInLine, goodsOf, isDueOn, isInLine, withClosedDays } from '../orders/standingDays.js';
import { insertOrders } from '../orders/write.js';

const DAYS_AHEAD = 7;
// An upload takes several turns of the event loop, and in each it waits for one such batch.
const STANDING_ORDERS_AT_ONCE = 20;

const orderOn = (standing, date) => ({
  ...goodsOf(standing),
  orgId: standing.orgId,
  createdBy: standing.createdBy,
  status: 'open',
  deliveryDate: date,
  standingOrderId: standing.id,
  standingDate: date,
});

/** The orders that standing orders owe on the dates of `datesOf(standing)`, and never made before. */
async function missingDays(db, standingOrders, today, datesOf) {
  const made = await selectByIds(
    db('orders').select('standingOrderId', 'standingDate').where('standingDate', '>=', today),
    'standingOrderId',
    standingOrders.map(({ id }) => id),
  );
  const taken = new Set(made.map((order) => order.standingOrderId + order.standingDate));
  return (await withClosedDays(db, standingOrders, today)).flatMap((standing) =>
    datesOf(standing)
      .filter((date) => isDueOn(standing, date) && !taken.has(standing.id + date))
      .map((date) => orderOn(standing, date)),
  );
}

/** The orders that will be made for those of `dates` that are more than a week ahead. */
export async function foreseenDays(db, orgId, dates) {
  const { timezone } = await db('organizations').where({ id: orgId }).first('timezone');
  const today = dateIn(timezone);
  const later = [...new Set(dates)].filter((date) => date > addDays(today, DAYS_AHEAD));
  if (later.length === 0) return [];
  const running = await selectOrders(db, STANDING_ORDERS, orgId).where({ active: true });
  return missingDays(db, await withLines(db, STANDING_ORDERS, running), today, () => later);
}

/** Makes the orders up to a week ahead that were never made before. */
export async function addMissingDays(trx, standingOrders, timezone) {
  const today = dateIn(timezone);
  const week = Array.from({ length: DAYS_AHEAD + 1 }, (_, days) => addDays(today, days));
  // Today's vans left before the office opened, so what is saved today begins tomorrow.
  const daysOf = ({ updatedAt }) =>
    dateIn(timezone, toMillis(updatedAt)) < today ? week : week.slice(1);
  const ids = standingOrders.map(({ id }) => id);
  await insertOrders(trx, ORDERS, await missingDays(trx, standingOrders, today, daysOf));
  await trx('standing_orders')
    .whereIn('id', ids)
    .update({ filledThrough: week.at(-1) });
}

/** Its orders from `today` on that are still to be delivered, and those that a pause removed. */
async function comingDays(trx, standingOrderId, today) {
  const rows = await withStore(trx, ORDERS)
    .leftJoin('routes', 'routes.id', 'orders.routeId')
    .select('routes.status as routeStatus')
    .where({ standingOrderId })
    .where('deliveryDate', '>=', today)
    .whereIn('orders.status', ['open', 'planned', 'merged'])
    .whereNot((byHand) => byHand.where({ 'orders.deleted': true, touched: true }))
    .orderBy(['deliveryDate', 'standingDate']);
  const orders = await withLines(trx, ORDERS, rows);
  return rows.map(({ deleted, standingDate }, index) => ({
    ...orders[index],
    deleted: Boolean(deleted),
    standingDate,
  }));
}

export function reasonToKeep(order) {
  const { routeStatus, detached, deliveryDate, standingDate } = order;
  if (isOrderPlanned(order) && !isDraftRoute({ status: routeStatus })) return 'published';
  if (isOrderMerged(order)) return 'merged';
  return detached || deliveryDate !== standingDate ? 'changed' : null;
}

async function rewriteDay(trx, standing, order) {
  const { id, orgId, routeId, standingDate } = order;
  if (routeId && !isDueOn(standing, standingDate)) {
    await takeOffRoute(trx, orgId, routeId, [id]);
    await reopenOrders(trx, [id]);
  }
  await bringInLine(trx, order, standing);
}

/**
 * Brings the coming days in line with a standing order that was just saved or deleted, on drafts
 * too. Resolves to the days that now differ from it and were left alone, each with its reason.
 */
export async function rewriteDays(trx, saved) {
  const { id, orgId, storeId } = saved;
  const { timezone } = await trx('organizations').where({ id: orgId }).first('timezone');
  const [standing] = await withClosedDays(trx, [saved], dateIn(timezone));
  const days = await comingDays(trx, id, dateIn(timezone));
  const differing = days.filter((order) => !isInLine(order, standing));
  const following = differing.filter((order) => !reasonToKeep(order));
  for (const order of following) await rewriteDay(trx, standing, order);
  if (following.some((order) => order.routeId)) await refreshDrafts(trx, orgId, { storeId });
  await addMissingDays(trx, [standing], timezone);
  return differing.filter(reasonToKeep).map((order) => ({
    orderId: order.id,
    date: order.deliveryDate,
    storeName: order.storeName,
    shopName: order.shopName,
    reason: reasonToKeep(order),
  }));
}

/** Rewrites the days of the standing orders that an import has changed, each in a turn of its own. */
async function rewriteOutdatedDays(db, orgId) {
  const outdated = (handle) =>
    selectOrders(handle, STANDING_ORDERS, orgId).where({ daysOutdated: true });
  const keptDays = new Map();
  for (const { id } of await outdated(db)) {
    await inTransaction(db, orgId, async (trx) => {
      const rows = await outdated(trx).where('orders.id', id);
      for (const standing of await withLines(trx, STANDING_ORDERS, rows))
        keptDays.set(id, await rewriteDays(trx, standing));
      await trx('standing_orders').where({ id }).update({ daysOutdated: false });
    });
    await nextTurn();
  }
  return keptDays;
}

async function extendDaysOf(db, orgId) {
  const { timezone } = await db('organizations').where({ id: orgId }).first('timezone');
  const behind = (handle) =>
    selectOrders(handle, STANDING_ORDERS, orgId)
      .where({ active: true })
      // A later date is the trace of a wrong clock, and says nothing about this week.
      .whereNot({ filledThrough: addDays(dateIn(timezone), DAYS_AHEAD) })
      .limit(STANDING_ORDERS_AT_ONCE);
  while (await behind(db).first()) {
    await inTransaction(db, orgId, async (trx) => {
      // Read again: another process may have been quicker.
      const standingOrders = await withLines(trx, STANDING_ORDERS, await behind(trx));
      await addMissingDays(trx, standingOrders, timezone);
    });
    // SQLite's calls never wait, so requests get their turn here.
    await nextTurn();
  }
}

/**
 * Makes and rewrites the days that are owed, in short transactions, so an import need not hold the
 * lock for them. Resolves to the days left alone, by the id of their standing order.
 */
export async function updateDays(db, orgId) {
  const keptDays = await rewriteOutdatedDays(db, orgId);
  await extendDaysOf(db, orgId);
  return keptDays;
}

/** Keeps every standing order a week ahead. Any number of processes may call it at once. */
export async function extendStandingOrders(db) {
  for (const orgId of await db('organizations').pluck('id')) await updateDays(db, orgId);
}
