import { getOrganization } from '../accounts/organization.js';

/**
 * The names that a proof, a report or a closure keeps for good, so that no later edit changes it
 * or its receipt.
 */
export async function originOf(db, route, driver) {
  return {
    driverId: driver?.id ?? null,
    driverName: driver?.displayName ?? null,
    plate: route.vehicle.plate,
    bakeryName: (await getOrganization(db, route.orgId)).name,
    timezone: route.timezone,
  };
}
