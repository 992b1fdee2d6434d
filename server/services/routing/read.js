import { withLiveEtas } from '#domain/route/schedule';
import { isOfficeRole } from '#domain/route/states';
import { pageOf } from '../paging.js';
import {
  loadRoute,
  routeFromRow,
  routeNotFound,
  routesOf,
  withStops,
} from '../../db/loadRoutes.js';

const withoutInternals = ({ revision, timezone, serviceMinutes, ...route }) => ({
  ...route,
  driverId: route.driver?.id ?? null,
});

/** ETAs are live, also for a van that should have left and has not. */
export const presentRoute = (route) => withoutInternals(withLiveEtas(route, Date.now()));

export async function getRoute(db, user, id) {
  const route = await loadRoute(db, user.orgId, id);
  const isOwn = route.driverId === user.id && route.status !== 'draft';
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
