import { addDays } from '#domain/time/clock';
import { UNFINISHED_ROUTE_STATUSES } from '#domain/route/states';

/** The ids of the completed routes with a stop that can still be delivered. */
export const haltedRouteIds = (db, owner) =>
  // A cross join makes SQLite start from the few halted stops, and only a literal fits their index.
  db('stops')
    .crossJoin('routes')
    .whereRaw(`stops.status = 'exception' and routes.id = stops."routeId"`)
    .where(owner)
    .where('routes.status', 'completed')
    .distinct('routes.id');

/**
 * The ids of the routes that matter on `today`: today's, tomorrow's and any earlier one with a stop
 * that can still be delivered, but no drafts. `owner` is a condition on the organization or the
 * driver. Each part of the union is a short range of an index, however long the history is.
 */
export function currentRouteIds(db, owner, today) {
  const tomorrow = addDays(today, 1);
  const owned = () => db('routes').where(owner).select('id');
  const halted = haltedRouteIds(db, owner).where('date', '<', today);
  return owned()
    .whereIn('status', UNFINISHED_ROUTE_STATUSES)
    .where('date', '<=', tomorrow)
    .unionAll(owned().where({ status: 'completed' }).whereBetween('date', [today, tomorrow]))
    .unionAll(halted);
}
