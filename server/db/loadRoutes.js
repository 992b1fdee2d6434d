import { rowCodec, selectByIds } from './rows.js';
import { vehicleRows } from './recordRows.js';

export const routeRows = rowCodec({
  instants: ['startAt', 'startedAt'],
  json: ['depot', 'travel', 'utcOffsets'],
});

const selectRoutes = (db) =>
  db('routes')
    .join('vehicles', 'vehicles.id', 'routes.vehicleId')
    .leftJoin('users', 'users.id', db.raw('coalesce(routes."driverId", vehicles."driverId")'))
    .select('routes.*', 'plate', 'capacityKg', 'capacityL', 'users.id as userId')
    .select('displayName', 'phone')
    .orderBy(['routes.startAt', 'vehicles.sortKey', 'routes.id']);

/** An organization's routes in the order in which they leave, each with its van and driver. */
export const routesOf = (db, orgId) => selectRoutes(db).where('routes.orgId', orgId);

/**
 * The same for `ids` that are known to be the organization's. Naming it as well would have SQLite
 * walk through all of its routes.
 */
export const routesWithIds = (db, ids) => selectRoutes(db).whereIn('routes.id', ids);

/** A row of those queries as a route without its stops. */
export function routeFromRow({ plate, capacityKg, capacityL, userId, displayName, phone, ...row }) {
  const route = routeRows.fromRow(row);
  route.vehicle = vehicleRows.fromRow({ id: row.vehicleId, plate, capacityKg, capacityL });
  route.driver = userId && { id: userId, displayName, phone };
  return route;
}

async function stopsBy(db, column, ids) {
  const rows = await selectByIds(db('stops').select('document'), column, ids);
  return rows.map((row) => JSON.parse(row.document));
}

export const loadStops = (db, stopIds) => stopsBy(db, 'id', stopIds);

export async function withStops(db, routes) {
  const stopsOf = new Map(routes.map((route) => [route.id, []]));
  const stops = await stopsBy(db, 'routeId', [...stopsOf.keys()]);
  for (const stop of stops.sort((a, b) => a.seq - b.seq)) stopsOf.get(stop.routeId).push(stop);
  return routes.map((route) => ({ ...route, stops: stopsOf.get(route.id) }));
}

/** The whole routes that one of those queries finds. */
export const loadRoutes = async (db, query) => withStops(db, (await query).map(routeFromRow));

/**
 * A route in which only `stopIds` are whole, and the other stops are just `id` and `status`.
 * That is all an event needs, so its cost does not grow with the goods on the van.
 */
export async function loadRouteAround(db, orgId, routeId, stopIds) {
  const row = await routesOf(db, orgId).where('routes.id', routeId).first();
  const outlines = await db('stops').where({ routeId }).select('id', 'status');
  const wanted = new Set(stopIds);
  const others = outlines.filter(({ id }) => !wanted.has(id));
  const wholeIds = outlines.map(({ id }) => id).filter((id) => wanted.has(id));
  return { ...routeFromRow(row), stops: [...(await loadStops(db, wholeIds)), ...others] };
}
