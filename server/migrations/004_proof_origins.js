import { rewriteStops } from './rewriteStops.js';

function findRouteNames(db, routeId) {
  return db('routes')
    .join('vehicles', 'vehicles.id', 'routes.vehicleId')
    .join('organizations', 'organizations.id', 'routes.orgId')
    .leftJoin('users', 'users.id', 'routes.driverId')
    .where('routes.id', routeId)
    .first(
      'routes.orgId',
      'routes.driverId',
      'users.displayName as driverName',
      'vehicles.plate',
      'organizations.name as bakeryName',
      'routes.timezone',
    );
}

function findUploader(db, orgId, eventId) {
  return db('events')
    .join('users', 'users.id', 'events.driverId')
    .where({ 'events.orgId': orgId, 'events.id': eventId })
    .first('events.driverId', 'users.displayName as driverName');
}

/** The driver is whoever uploaded the event. Of the names, only today's are known. */
async function withOrigins(db, stop) {
  const { orgId, ...origin } = await findRouteNames(db, stop.routeId);
  async function filledIn(records) {
    const filled = [];
    for (const record of records) {
      const uploader = await findUploader(db, orgId, record.id);
      filled.push({ ...record, ...origin, ...uploader, doubtedTime: null });
    }
    return filled;
  }
  const pods = await filledIn(stop.pods);
  const problems = await filledIn(stop.problems);
  const closure = stop.closure && { ...stop.closure, ...origin };
  return { ...stop, pod: pods[0] ?? null, pods, problems, closure };
}

/** A stop that ended without a proof is not late, and finding the shop closed ended its arrival. */
function withTrueTimes(stop) {
  if (stop.pod || stop.status === 'pending' || stop.status === 'arrived') return stop;
  const hasLapsed = stop.problems.some(
    ({ type, reportedAt }) => type === 'closed' && reportedAt >= stop.arrivedAt,
  );
  return { ...stop, late: false, lateMinutes: 0, arrivedAt: hasLapsed ? null : stop.arrivedAt };
}

export async function up(db) {
  // The vans that a published route had before its present one.
  await db.schema.createTable('former_vans', (table) => {
    table.text('routeId').notNullable().references('routes.id').index();
    table.text('plate').notNullable();
    table.bigInteger('until').notNullable();
  });
  await db.raw(`create index stops_halted on stops ("routeId") where status = 'exception'`);
  await rewriteStops(db, async (stop) => {
    const hasRecords = stop.pod || stop.closure || stop.problems.length > 0;
    return hasRecords ? withTrueTimes(await withOrigins(db, stop)) : stop;
  });
}
