import { rowCodec } from '../../db/rows.js';
import { notFound } from '../errors.js';
import { pageOf } from '../paging.js';

const positionRows = rowCodec({ instants: ['recordedAt'] });
const READING = ['lat', 'lng', 'speed', 'recordedAt'];

/** One item for each route in progress, with nulls until its phone has sent a position. */
export async function latestPositions(db, orgId, page) {
  const query = db('routes')
    .join('vehicles', 'vehicles.id', 'routes.vehicleId')
    .leftJoin('latest_positions', 'latest_positions.routeId', 'routes.id')
    .where({ 'routes.orgId': orgId, status: 'in_progress' })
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
