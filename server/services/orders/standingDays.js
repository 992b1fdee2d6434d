// How one day's order stands to the standing order that made it.
import { hasSameGoods } from '#domain/goods/orders';
import { dateIn } from '#domain/time/calendar';
import { weekdayOf } from '#domain/time/clock';
import { selectByIds } from '../../db/rows.js';
import { closedDaysFrom, isClosed } from './closedDates.js';
import { withLines, withStore } from './read.js';
import { ORDERS, STANDING_ORDERS } from './rows.js';
import { changeOrder } from './write.js';

/** One organization's standing orders, each with the `closedDays` from `today` on for `isDueOn`. */
export async function withClosedDays(db, standingOrders, today) {
  if (standingOrders.length === 0) return [];
  const closedDays = await closedDaysFrom(db, standingOrders[0].orgId, today);
  return standingOrders.map((standing) => ({ ...standing, closedDays }));
}

export const isDueOn = ({ active, weekdays, storeId, closedDays }, date) =>
  active && weekdays.includes(weekdayOf(date)) && !isClosed(closedDays, storeId, date);

export const goodsOf = ({ storeId, type, lines }) => ({ storeId, type, lines });

export const isInLine = (order, standing) =>
  isDueOn(standing, order.standingDate)
    ? !order.deleted && hasSameGoods(order, standing)
    : order.deleted;

/** Gives an order the standing order's goods, or deletes it if none is due on its day. */
export const bringInLine = (trx, { id, standingDate }, standing) =>
  changeOrder(trx, ORDERS, id, { ...goodsOf(standing), deleted: !isDueOn(standing, standingDate) });

/** `{ order, standing }` for each of these orders that only its published route kept from an edit. */
async function daysLeftBehind(trx, { timezone }, orderIds) {
  const following = withStore(trx, ORDERS)
    .whereNotNull('standingOrderId')
    .where({ touched: false, standingDate: trx.ref('deliveryDate') })
    .where('deliveryDate', '>=', dateIn(timezone));
  const days = [];
  for (const row of await selectByIds(following, 'orders.id', orderIds)) {
    const [order] = await withLines(trx, ORDERS, [row]);
    const source = await withStore(trx, STANDING_ORDERS).where('orders.id', row.standingOrderId);
    const stored = await withLines(trx, STANDING_ORDERS, source);
    const [standing] = await withClosedDays(trx, stored, row.standingDate);
    days.push({
      order: { ...order, standingDate: row.standingDate },
      standing: { ...standing, active: standing.active && !source[0].deleted },
    });
  }
  return days.filter(({ order, standing }) => !isInLine(order, standing));
}

/** For orders that were taken off the published `route`, and are open again. */
export async function catchUpDays(trx, route, orderIds) {
  for (const { order, standing } of await daysLeftBehind(trx, route, orderIds))
    await bringInLine(trx, order, standing);
}

/** For orders that move to a draft with their goods. One that differs counts as changed for that day. */
export async function detachDays(trx, route, orderIds) {
  for (const { order } of await daysLeftBehind(trx, route, orderIds))
    await changeOrder(trx, ORDERS, order.id, { touched: true });
}
