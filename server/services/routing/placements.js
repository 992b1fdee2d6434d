// What putting an order on each route would do, for the menus that offer those routes.
import { shopName } from '#domain/text/shops';
import { dateIn } from '#domain/time/calendar';
import { addDays } from '#domain/time/clock';
import { isCurrentRoute } from '#domain/route/availability';
import { hasRoomFor } from '#domain/route/onBoard';
import { bestPlace } from '#domain/route/placement';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { withLearnedLegs } from '../../db/learnedTimes.js';
import { getOrganization } from '../accounts/organization.js';
import { notFound } from '../errors.js';
import { loadOrders } from '../orders/read.js';
import { routeFromRow, routesOf, withStops } from '../../db/loadRoutes.js';
import { stopsForOrders } from './newStops.js';

async function placementOn(db, outline, order) {
  const [route] = await withStops(db, [outline]);
  const [stop] = await stopsForOrders(db, route, [order]);
  const withLegs = await withLearnedLegs(db, route, [stop]);
  const { turnLate, ...place } = bestPlace(withLegs, stop, Date.now());
  const { id: routeId, date, startTime, status, startedAt, vehicle, driver } = route;
  return {
    routeId,
    date,
    startTime,
    status,
    startedAt,
    vehicle,
    driver,
    ...place,
    turnLate: turnLate.map(({ store }) => shopName(store)),
    fits: hasRoomFor(route, stop),
  };
}

async function currentRoutes(db, orgId) {
  const today = dateIn((await getOrganization(db, orgId)).timezone);
  const days = [addDays(today, -1), addDays(today, 1)];
  const rows = await routesOf(db, orgId).whereBetween('routes.date', days);
  return rows.map(routeFromRow).filter((route) => isCurrentRoute(route, Date.now()));
}

/** The other routes of the order's date, or with `current` those of today and tomorrow. */
export async function listPlacements(db, orgId, { orderId, routes: which }) {
  const [order] = await loadOrders(db, orgId, [orderId]);
  if (!order) throw notFound('Order');
  const routes =
    which === 'current'
      ? await currentRoutes(db, orgId)
      : (await routesOf(db, orgId).where('routes.date', order.deliveryDate)).map(routeFromRow);
  const items = [];
  for (const route of routes.filter(({ id }) => id !== order.routeId)) {
    items.push(await placementOn(db, route, order));
    // Drivers' uploads get their turn between two routes of a large fleet.
    await nextTurn();
  }
  return { items, total: items.length };
}
