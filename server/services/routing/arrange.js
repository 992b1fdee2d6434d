// Which orders ride on which van, and in what sequence.
import { bestPlace, withOrderBefore } from '#domain/route/placement';
import { formatDate } from '#domain/text/times';
import { recalculated } from '#domain/route/routes';
import { isDraftRoute, isStopSettled } from '#domain/route/states';
import { isOrderMovable, isOrderPlanned } from '#domain/goods/orders';
import { openOrderIds, withOpenStops, withOrdersTakenOff } from '#domain/route/officeEdits';
import { withLearnedLegs } from '../../db/learnedTimes.js';
import { inTransaction } from '../../db/transactions.js';
import { conflict, notFound } from '../errors.js';
import { planOrders, reopenOrders } from '../orders/progress.js';
import { loadOrders } from '../orders/read.js';
import { catchUpDays, detachDays } from '../orders/standingDays.js';
import { refuseClash } from './availability.js';
import { withEarlierLoading } from './loading.js';
import { stopsForOrders } from './newStops.js';
import { dropLapsedReasons } from './plans.js';
import { saveEdit } from '../../db/saveRoutes.js';
import { refuseOverload } from './vehicles.js';
import { loadRoute } from './read.js';

/** The caller says what becomes of the orders themselves. */
export async function takeOffRoute(trx, orgId, routeId, orderIds) {
  const route = await loadRoute(trx, orgId, routeId);
  await saveEdit(trx, route, withOrdersTakenOff(route, orderIds, Date.now()));
}

async function loadMovableOrders(trx, route, ids) {
  const orders = await loadOrders(trx, route.orgId, ids);
  if (orders.length < ids.length) throw notFound('Order');
  for (const order of orders) {
    const { shopName, status, deliveryDate } = order;
    if (!isOrderMovable(order))
      throw conflict(`The order for ${shopName} is ${status}, so it cannot go on a route`);
    if (deliveryDate !== route.date)
      throw conflict(`The order for ${shopName} is for another date, ${formatDate(deliveryDate)}`);
  }
  return orders;
}

/** Frees the orders from wherever they are, and makes their stops on `route`. */
async function stopsMovingTo(trx, route, orderIds) {
  const orders = await loadMovableOrders(trx, route, orderIds);
  const planned = orders.filter(isOrderPlanned);
  for (const routeId of new Set(planned.map((order) => order.routeId)))
    await takeOffRoute(trx, route.orgId, routeId, orderIds);
  const stops = await stopsForOrders(trx, route, orders);
  return isDraftRoute(route) ? stops : withEarlierLoading(trx, route.date, stops);
}

/** Makes `orderIds` the route's open stops, in that sequence. */
async function arrangeStops(trx, route, orderIds) {
  const present = openOrderIds(route);
  if (present.join() === orderIds.join()) return;
  const [isPresent, isWanted] = [new Set(present), new Set(orderIds)];
  const leaving = present.filter((id) => !isWanted.has(id));
  const joining = orderIds.filter((id) => !isPresent.has(id));

  const added = await stopsMovingTo(trx, route, joining);
  const arranged = withOpenStops(withOrdersTakenOff(route, leaving, Date.now()), orderIds, added);
  // A draft may be overloaded while the dispatcher works on it.
  if (!isDraftRoute(route) && added.length > 0) refuseOverload(arranged);
  await refuseClash(trx, route, recalculated(await withLearnedLegs(trx, arranged)));

  await saveEdit(trx, route, arranged);
  await reopenOrders(trx, leaving);
  await planOrders(trx, added);
  if (isDraftRoute(route)) await detachDays(trx, route, joining);
  else await catchUpDays(trx, route, leaving);
  await dropLapsedReasons(trx, route.orgId);
}

/** Puts the order in its best place. One that is on the route already stays where it is. */
export async function placeOrder(trx, route, orderId) {
  const present = openOrderIds(route);
  if (present.includes(orderId)) return;
  const [stop] = await stopsForOrders(trx, route, await loadMovableOrders(trx, route, [orderId]));
  const { before } = bestPlace(await withLearnedLegs(trx, route, [stop]), stop, Date.now());
  await arrangeStops(trx, route, withOrderBefore(present, orderId, before));
}

export const addStop = (db, orgId, routeId, { orderId }) =>
  inTransaction(db, orgId, async (trx) =>
    placeOrder(trx, await loadRoute(trx, orgId, routeId), orderId),
  );

export const setRouteStops = (db, orgId, routeId, { orderIds }) =>
  inTransaction(db, orgId, async (trx) => {
    const route = await loadRoute(trx, orgId, routeId);
    // The driver may have finished a stop while the dispatcher was dragging the others.
    const settled = new Set(route.stops.filter(isStopSettled).map((stop) => stop.orderId));
    const wanted = orderIds.filter((id) => !settled.has(id));
    await arrangeStops(trx, route, wanted);
  });
