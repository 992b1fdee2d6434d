// No van or driver is on two published routes at once.
import { clockTime } from '#domain/time/clock';
import { clashesOf, clashTime, describeClash, timeOut } from '#domain/route/availability';
import { hasRoomFor } from '#domain/route/onBoard';
import { conflict } from '../errors.js';
import { vehicleRows } from '../records/rows.js';
import { loadRoute, routeFromRow, routesOf, UNFINISHED, withStops } from '../../db/loadRoutes.js';

/**
 * The published routes that are not finished: all, or those `sharingWith` a route its van or its
 * driver. Only those on the road come with their stops.
 */
export async function loadCommitments(db, orgId, sharingWith) {
  const query = routesOf(db, orgId).whereIn('routes.status', UNFINISHED);
  if (sharingWith) {
    const { vehicleId, driverId } = sharingWith;
    query.where((q) => q.where('routes.vehicleId', vehicleId).orWhere('routes.driverId', driverId));
  }
  const routes = (await query).map(routeFromRow);
  const isRunning = (route) => route.status === 'in_progress';
  const running = await withStops(db, routes.filter(isRunning));
  return [...running, ...routes.filter((route) => !isRunning(route))];
}

/**
 * Refuses an edit that puts a published route's van or driver in two places. A clash that was there
 * `before` passes: a van that runs behind must not make its routes impossible to mend.
 */
export async function refuseClash(trx, before, after) {
  if (!UNFINISHED.includes(after.status)) return;
  const now = Date.now();
  const others = await loadCommitments(trx, after.orgId, after);
  const clashesFor = (route) =>
    ['vehicleId', 'driverId'].flatMap((field) => {
      const claim = { id: route.id, [field]: route[field], ...timeOut(route, now) };
      return clashesOf(claim, others, now).map((clash) => ({ ...clash, field }));
    });
  const known = UNFINISHED.includes(before.status) ? clashesFor(before) : [];
  const clash = clashesFor(after).find(
    ({ route, over }) => !known.some((old) => old.route === route && old.over === over),
  );
  if (!clash) return;
  const message = `${describeClash(clash)}, so this route would overlap it`;
  throw conflict(message, { [clash.field]: message });
}

function whySkipped(clash, start) {
  if (clash.over === 'driver') return describeClash(clash);
  return clash.from <= start
    ? `Still on a published route until about ${clockTime(clash.until, clash.route.utcOffsets)}`
    : `On a published route ${clashTime(clash)}`;
}

/** Those of `vehicles` that, or whose drivers, are needed elsewhere in `time`, with the reason. */
export const vehiclesNotFree = (vehicles, time, commitments) =>
  vehicles.flatMap(({ id: vehicleId, plate, driverId }) => {
    const [clash] = clashesOf({ vehicleId, driverId, ...time }, commitments, Date.now());
    return clash ? [{ vehicleId, plate, reason: whySkipped(clash, time.from) }] : [];
  });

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
