import { toMillis } from '#domain/time/clock';
import { getOrganization } from '../accounts/organization.js';

/** A proof made in this van may still be on a phone when the route has another. */
export const rememberVan = (trx, { id: routeId, vehicle }) =>
  trx('former_vans').insert({ routeId, plate: vehicle.plate, until: Date.now() });

async function plateAt(db, route, at) {
  const later = db('former_vans').where({ routeId: route.id }).where('until', '>', toMillis(at));
  return ((await later.orderBy('until').first('plate')) ?? route.vehicle).plate;
}

/**
 * The names that a proof, a report or a closure made `at` that time keeps for good, so that no later edit changes it
 * or its receipt.
 */
export async function originOf(db, route, driver, at = Date.now()) {
  return {
    driverId: driver?.id ?? null,
    driverName: driver?.displayName ?? null,
    plate: await plateAt(db, route, at),
    bakeryName: (await getOrganization(db, route.orgId)).name,
    timezone: route.timezone,
  };
}
