import { exceeds } from '#domain/goods/loads';
import { formatDate } from '#domain/text/times';
import { describeOverload, overloadsOf } from '#domain/route/onBoard';
import { conflict, HttpError } from '../errors.js';
import { vehicleRows } from '../../db/recordRows.js';
import { loadRoutes, routesWithIds } from '../../db/loadRoutes.js';

/** Refuses unknown and inactive vans, with the message beside the request's `field`. */
export async function loadUsableVehicles(db, orgId, ids, field) {
  const rows = await db('vehicles').where({ orgId, deleted: false }).whereIn('id', ids);
  if (rows.length < ids.length)
    throw new HttpError(404, 'Vehicle not found', { [field]: 'Vehicle not found' });
  const vehicles = ids.map((id) => vehicleRows.fromRow(rows.find((row) => row.id === id)));
  const inactive = vehicles.find((vehicle) => !vehicle.active);
  if (!inactive) return vehicles;
  const message = `${inactive.plate} is inactive. Activate it or choose another vehicle.`;
  throw conflict(message, { [field]: message });
}

/** A van's routes with a stop still open. A route whose last stop is an exception is `completed`. */
function routesWithGoods(trx, { id, orgId }) {
  const planned = trx('orders').where({ orgId, deleted: false, status: 'planned' });
  return routesWithIds(trx, planned.select('routeId')).where('routes.vehicleId', id);
}

/** What keeps a van from being deleted, if anything. */
export async function useOfVehicle(trx, vehicle) {
  const { id: vehicleId, orgId } = vehicle;
  const route =
    (await routesWithGoods(trx, vehicle).first()) ??
    (await trx('routes').where({ orgId, vehicleId, status: 'draft' }).first('date'));
  return route ? `it is on an unfinished route for ${formatDate(route.date)}` : null;
}

export function refuseOverload(route) {
  const overload = describeOverload(route);
  if (overload) throw conflict(overload);
}

/** A van with goods on a published route can be neither deactivated nor cut below their load. */
export async function refuseEditOfLoadedVehicle(trx, vehicle, before) {
  const published = routesWithGoods(trx, vehicle).whereNot('routes.status', 'draft');
  for (const { date, stops } of await loadRoutes(trx, published)) {
    const refusal = (field, goods) => {
      const message = `${before.plate} carries ${goods} on a published route for ${formatDate(date)}. Give that route another van first.`;
      return conflict(message, { [field]: message });
    };
    if (before.active && !vehicle.active) throw refusal('active', 'goods');
    const cut = overloadsOf(stops, vehicle).find(({ field }) =>
      exceeds(before[field], vehicle[field]),
    );
    if (cut) throw refusal(cut.field, `${cut.load} ${cut.unit}`);
  }
}
