// Which orders ride on which van, and in what sequence.
import { toIso } from '#domain/time/clock';
import { bestPlace, withOrderBefore } from '#domain/route/placement';
import { isStopOpen } from '#domain/route/states';
import { formatDate } from '#domain/text/times';
import { inTransaction } from '../../db/transactions.js';
import { conflict, notFound } from '../errors.js';
import { planOrders, reopenOrders } from '../orders/progress.js';
import { loadOrders } from '../orders/read.js';
import { refuseClash } from './availability.js';
import { loadRoute } from '../../db/loadRoutes.js';
import { stopsForOrders } from './newStops.js';
import { dropLapsedReasons } from './plans.js';
import { recalculated, saveEdit } from '../../db/saveRoutes.js';
import { refuseOverload } from './vehicles.js';

/** A draft forgets these orders' unfinished stops. A published route keeps them, closed. */
function withOrdersTakenOff(route, orderIds) {
  const leaving = new Set(orderIds);
  const leaves = (stop) => isStopOpen(stop) && leaving.has(stop.orderId);
  if (route.status === 'draft')
    return { ...route, stops: route.stops.filter((stop) => !leaves(stop)) };
  const closed = { status: 'rescheduled', doneAt: toIso(Date.now()), late: false, lateMinutes: 0 };
  const stops = route.stops.map((stop) => (leaves(stop) ? { ...stop, ...closed } : stop));
  return { ...route, stops };
}

/** The caller says what becomes of the orders themselves. */
export async function takeOffRoute(trx, orgId, routeId, orderIds) {
  const route = await loadRoute(trx, orgId, routeId);
  await saveEdit(trx, route, withOrdersTakenOff(route, orderIds));
}

async function loadMovableOrders(trx, route, ids) {
  const orders = await loadOrders(trx, route.orgId, ids);
  if (orders.length < ids.length) throw notFound('Order');
  for (const { storeName, status, deliveryDate } of orders) {
    if (status !== 'open' && status !== 'planned')
      throw conflict(`The order for ${storeName} is ${status}, so it cannot go on a route`);
    if (deliveryDate !== route.date)
      throw conflict(`The order for ${storeName} is for another date, ${formatDate(deliveryDate)}`);
  }
  return orders;
}

/** Frees the orders from wherever they are, and makes their stops on `route`. */
async function stopsMovingTo(trx, route, orderIds) {
  const orders = await loadMovableOrders(trx, route, orderIds);
  const planned = orders.filter((order) => order.status === 'planned');
  for (const routeId of new Set(planned.map((order) => order.routeId)))
    await takeOffRoute(trx, route.orgId, routeId, orderIds);
  return stopsForOrders(trx, route, orders);
}

/** Finished stops keep their places, and `unfinished` fills the others in turn. */
function interleave(stops, unfinished) {
  const waiting = [...unfinished];
  return [...stops.map((stop) => (isStopOpen(stop) ? waiting.shift() : stop)), ...waiting];
}

const unfinishedOrderIds = (route) => route.stops.filter(isStopOpen).map((stop) => stop.orderId);

/** Makes `orderIds` the route's unfinished stops, in that sequence. */
async function arrangeStops(trx, route, orderIds) {
  const present = unfinishedOrderIds(route);
  if (present.join() === orderIds.join()) return;
  const [isPresent, isWanted] = [new Set(present), new Set(orderIds)];
  const leaving = present.filter((id) => !isWanted.has(id));
  const joining = orderIds.filter((id) => !isPresent.has(id));

  const added = await stopsMovingTo(trx, route, joining);
  const { stops } = withOrdersTakenOff(route, leaving);
  const stopOf = new Map([...stops.filter(isStopOpen), ...added].map((s) => [s.orderId, s]));
  const unfinished = orderIds.map((id) => stopOf.get(id));
  const arranged = { ...route, stops: interleave(stops, unfinished) };
  // A draft may be overloaded while the dispatcher works on it.
  if (route.status !== 'draft' && added.length > 0) refuseOverload(arranged);
  await refuseClash(trx, route, recalculated(arranged));

  await saveEdit(trx, route, arranged);
  await reopenOrders(trx, leaving);
  await planOrders(trx, added);
  await dropLapsedReasons(trx, route.orgId);
}

/** Puts the order in its best place. One that is on the route already stays where it is. */
export async function placeOrder(trx, route, orderId) {
  const present = unfinishedOrderIds(route);
  if (present.includes(orderId)) return;
  const [stop] = await stopsForOrders(trx, route, await loadMovableOrders(trx, route, [orderId]));
  const { before } = bestPlace(route, stop, Date.now());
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
    const finished = route.stops.filter(({ status }) => ['delivered', 'failed'].includes(status));
    const settled = new Set(finished.map((stop) => stop.orderId));
    const wanted = orderIds.filter((id) => !settled.has(id));
    await arrangeStops(trx, route, wanted);
  });
