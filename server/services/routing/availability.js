// No van or driver is on two published routes at once.
import { clashesOf, describeClash, newClashOf, timeOut } from '#domain/route/availability';
import { hasRoomFor } from '#domain/route/onBoard';
import {
  isRouteInProgress,
  isRouteUnfinished,
  UNFINISHED_ROUTE_STATUSES,
} from '#domain/route/states';
import { conflict } from '../errors.js';
import { vehicleRows } from '../../db/recordRows.js';
import { routeFromRow, routesOf, withStops } from '../../db/loadRoutes.js';
import { loadRoute } from './read.js';

/**
 * The published routes that are not finished: all, or those `sharingWith` a route its van or its
 * driver. Only those on the road come with their stops.
 */
export async function loadCommitments(db, orgId, sharingWith) {
  const query = routesOf(db, orgId).whereIn('routes.status', UNFINISHED_ROUTE_STATUSES);
  if (sharingWith) {
    const { vehicleId, driverId } = sharingWith;
    query.where((q) => q.where('routes.vehicleId', vehicleId).orWhere('routes.driverId', driverId));
  }
  const routes = (await query).map(routeFromRow);
  const running = await withStops(db, routes.filter(isRouteInProgress));
  return [...running, ...routes.filter((route) => !isRouteInProgress(route))];
}

/** Refuses an edit that puts a published route's van or driver in two places. */
export async function refuseClash(trx, before, after) {
  if (!isRouteUnfinished(after)) return;
  const others = await loadCommitments(trx, after.orgId, after);
  const clash = newClashOf(before, after, others, Date.now());
  if (!clash) return;
  const message = `${describeClash(clash)}, so this route would overlap it`;
  throw conflict(message, { [clash.field]: message });
}

/** The active drivers and vans, each with the `clash` that keeps it from this route, or null. */
export async function whoIsFree(db, orgId, routeId) {
  const route = await loadRoute(db, orgId, routeId);
  const commitments = await loadCommitments(db, orgId);
  const now = Date.now();
  const claim = { id: route.id, ...timeOut(route, now) };
  function clashFor(who) {
    const [clash] = clashesOf({ ...claim, ...who }, commitments, now);
    return clash ? describeClash(clash) : null;
  }
  const active = (table) => db(table).where({ orgId, active: true });
  const drivers = await active('users').where({ role: 'driver' }).pluck('id');
  const vehicles = await active('vehicles').where({ deleted: false }).orderBy('sortKey');
  return {
    drivers: drivers.map((driverId) => ({ id: driverId, clash: clashFor({ driverId }) })),
    vehicles: vehicles.map(vehicleRows.fromRow).map((vehicle) => ({
      id: vehicle.id,
      plate: vehicle.plate,
      capacityKg: vehicle.capacityKg,
      capacityL: vehicle.capacityL,
      fits: hasRoomFor({ ...route, vehicle }, { loadKg: 0, loadL: 0 }),
      clash: clashFor({ vehicleId: vehicle.id }),
    })),
  };
}
