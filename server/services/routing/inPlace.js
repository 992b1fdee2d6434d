// Carries an edit of an order or a store into the stops that are still open.
import { exceeds } from '#domain/goods/loads';
import { followingOrder, followingStore } from '#domain/route/changes';
import { describeOverload, overloadsOf } from '#domain/route/onBoard';
import { replaceStop } from '#domain/route/routes';
import { loadStops } from '../../db/loadRoutes.js';
import { saveEdit } from '../../db/saveRoutes.js';
import { conflict } from '../errors.js';
import { loadOrders } from '../orders/read.js';
import { stopsForOrders } from './newStops.js';
import { dropLapsedReasons } from './plans.js';
import { findRouteOfStop, loadRoute } from './read.js';

/** A draft may be overloaded already, and cutting an order down is one way to mend that. */
function refuseMoreOverload(route, stop, changed) {
  const loadFor = { capacityKg: 'loadKg', capacityL: 'loadL' };
  const grows = ({ field }) => exceeds(changed[loadFor[field]], stop[loadFor[field]]);
  if (!overloadsOf(route.stops, route.vehicle).some(grows)) return;
  throw conflict(`${describeOverload(route)}. Order less, or move a stop to another van first.`);
}

/** For a planned order whose lines were just saved. */
export async function passOnOrder(trx, order) {
  const route = await loadRoute(trx, order.orgId, order.routeId);
  const stop = route.stops.find(({ id }) => id === order.stopId);
  const [current] = await stopsForOrders(trx, route, [order]);
  const changed = followingOrder(route, stop, current, Date.now());
  if (changed === stop) return;
  const edited = replaceStop(route, changed);
  refuseMoreOverload(edited, stop, changed);
  await saveEdit(trx, route, edited);
  await dropLapsedReasons(trx, order.orgId);
}

/** These stops of a published route with their stores as they are now. `route` needs no stops. */
export async function withCurrentStores(trx, route, stops) {
  const orderIds = stops.map(({ orderId }) => orderId);
  const current = await stopsForOrders(trx, route, await loadOrders(trx, route.orgId, orderIds));
  return stops.map((stop, index) => followingStore(route, stop, current[index], Date.now()));
}

/**
 * For a store that was just saved. Each published route gets one new version, however many of its
 * stops are there. Nothing later would catch up with it, so this is part of the store's own save.
 */
export async function passOnStore(trx, { id: storeId, orgId }) {
  const planned = await trx('orders')
    .join('routes', 'routes.id', 'orders.routeId')
    .where({ storeId, deleted: false, 'orders.orgId': orgId, 'orders.status': 'planned' })
    .whereNot('routes.status', 'draft')
    .select('routeId', 'stopId');
  for (const routeId of new Set(planned.map((order) => order.routeId))) {
    const ids = planned.filter((order) => order.routeId === routeId).map(({ stopId }) => stopId);
    const stops = await loadStops(trx, ids);
    const current = await withCurrentStores(trx, await findRouteOfStop(trx, orgId, ids[0]), stops);
    const changed = current.filter((stop, index) => stop !== stops[index]);
    if (changed.length === 0) continue;
    const route = await loadRoute(trx, orgId, routeId);
    await saveEdit(trx, route, changed.reduce(replaceStop, route));
  }
}
