import { MINUTE } from '#domain/time/clock';
import { rowCodec } from '../../db/rows.js';
import { notFound } from '../errors.js';
import { pageOf } from '../listing.js';
import { haltedRouteIds } from '../routing/current.js';

const positionRows = rowCodec({ instants: ['recordedAt'] });
const READING = ['lat', 'lng', 'speed', 'recordedAt'];

// A halted stop can wait for the office for days, long after its van has been parked.
const PARKED_AFTER = 30 * MINUTE;

/** The routes in progress, and those whose van may be going back to a stop, such as a closed shop. */
function idsOnTheRoad(db, orgId) {
  const returning = haltedRouteIds(db, { orgId }).whereExists(
    db('latest_positions')
      .where('latest_positions.routeId', db.ref('routes.id'))
      .where('recordedAt', '>', Date.now() - PARKED_AFTER),
  );
  return db('routes').where({ orgId, status: 'in_progress' }).select('id').unionAll(returning);
}

/** One item for each route on the road, with nulls until its phone has sent a position. */
export async function latestPositions(db, orgId, page) {
  const query = db('routes')
    .join('vehicles', 'vehicles.id', 'routes.vehicleId')
    .leftJoin('latest_positions', 'latest_positions.routeId', 'routes.id')
    .whereIn('routes.id', idsOnTheRoad(db, orgId))
    .select('vehicleId', 'routes.id as routeId', 'plate', ...READING)
    .orderBy(['vehicles.sortKey', 'routes.id']);
  const { items, total } = await pageOf(query, page);
  return { items: items.map(positionRows.fromRow), total };
}

export async function trackOf(db, orgId, routeId, page) {
  const route = await db('routes').where({ orgId, id: routeId }).first('vehicleId');
  if (!route) throw notFound('Route');
  const query = db('positions').where({ routeId }).select(READING).orderBy('recordedAt');
  const { items, total } = await pageOf(query, page);
  const van = { vehicleId: route.vehicleId, routeId };
  return { items: items.map((row) => ({ ...van, ...positionRows.fromRow(row) })), total };
}
