import { withLiveEtas } from '#domain/route/schedule';
import { isDraftRoute, isOfficeRole } from '#domain/route/states';
import { pageOf } from '../listing.js';
import { loadRoutes, routeFromRow, routesOf, withStops } from '../../db/loadRoutes.js';
import { HttpError, notFound } from '../errors.js';

const routeNotFound = () =>
  new HttpError(
    404,
    'Route not found. If it was a draft, someone has optimized that day again or discarded it: the planner shows the routes as they are now.',
  );

export async function loadRoute(db, orgId, id) {
  const [route] = await loadRoutes(db, routesOf(db, orgId).where('routes.id', id));
  if (!route) throw routeNotFound();
  return route;
}

/** Without its stops. */
export async function findRouteOfStop(db, orgId, stopId) {
  const routeId = db('stops').where({ id: stopId }).select('routeId');
  const row = await routesOf(db, orgId).where('routes.id', routeId).first();
  if (!row) throw notFound('Stop');
  return routeFromRow(row);
}

const withoutInternals = ({ revision, timezone, serviceMinutes, ...route }) => ({
  ...route,
  driverId: route.driver?.id ?? null,
});

/** ETAs are live, also for a van that should have left and has not. */
export const presentRoute = (route) => withoutInternals(withLiveEtas(route, Date.now()));

export async function getRoute(db, user, id) {
  const route = await loadRoute(db, user.orgId, id);
  const isOwn = route.driverId === user.id && !isDraftRoute(route);
  if (!isOwn && !isOfficeRole(user.role)) throw routeNotFound();
  return presentRoute(route);
}

async function* wholeRoutes(db, rows) {
  for (const row of rows) yield (await withStops(db, [routeFromRow(row)])).map(presentRoute);
}

/** One date's routes, or all of them with the latest date first. `items` are for `sendInPieces`. */
export async function listRoutes(db, orgId, { date, ...page }) {
  const query = routesOf(db, orgId);
  if (date) query.where('routes.date', date);
  else query.clearOrder().orderBy('routes.date', 'desc').orderBy(['routes.startAt', 'routes.id']);
  const { items, total } = await pageOf(query, page);
  return { items: wholeRoutes(db, items), total };
}
