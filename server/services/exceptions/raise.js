import { shopName } from '#domain/text/shops';
import { randomUUID } from 'node:crypto';
import { toIso, toMillis } from '#domain/time/clock';
import { announceChange } from '../../db/exceptionFeed.js';

const namesOf = ({ store }) => ({ storeName: store.name, shopName: shopName(store) });

/**
 * Stores an exception once, however often it is raised under the same id. The names are copied, so
 * that it reads the same after a van is renamed or the route is handed on.
 */
async function raise(trx, { route, stop, driver, names = stop && namesOf(stop) }, fields) {
  const { id, reportedAt, photoKey = null, rejectedProof = null, ...details } = fields;
  const report = {
    note: null,
    delayMinutes: null,
    lat: null,
    lng: null,
    mergedOrderId: null,
    ...details,
    receivedAt: toIso(Date.now()),
    orderId: stop?.orderId ?? null,
    storeName: names?.storeName ?? null,
    shopName: names?.shopName ?? null,
    plate: route.vehicle.plate,
    driverName: driver.displayName,
    routeDate: route.date,
    utcOffsets: route.utcOffsets,
  };
  const inserted = await trx('exceptions')
    .insert({
      orgId: route.orgId,
      id,
      routeId: route.id,
      stopId: stop?.id ?? null,
      status: 'open',
      reportedAt: toMillis(reportedAt),
      photoKey,
      rejectedProof,
      report: JSON.stringify(report),
    })
    .onConflict(['orgId', 'id'])
    .ignore()
    .returning('id');
  if (inserted.length > 0) await announceChange(trx, route.orgId);
}

/** `scene` is `{ route, stop, driver }`, with no stop if the `problem` is the van's. */
export const raiseProblem = (trx, scene, { stopId, status, ...problem }) =>
  raise(trx, scene, { ...problem, source: 'driver' });

/** Something that the server itself needs the dispatcher to look at, explained in `note`. */
export const raiseNotice = (trx, scene, fields) =>
  raise(trx, scene, {
    id: randomUUID(),
    source: 'system',
    type: 'other',
    reportedAt: Date.now(),
    ...fields,
  });

/** Rewords an open notice, given as its row, and points it at the stop that it is now about. */
export async function restateNotice(trx, { route, stop, driver }, { id, report }, fields) {
  const now = Date.now();
  const names = {
    orderId: stop.orderId,
    plate: route.vehicle.plate,
    driverName: driver.displayName,
  };
  const restated = { ...JSON.parse(report), ...names, ...fields, receivedAt: toIso(now) };
  await trx('exceptions')
    .where({ orgId: route.orgId, id })
    .update({
      routeId: route.id,
      stopId: stop.id,
      reportedAt: now,
      report: JSON.stringify(restated),
    });
  await announceChange(trx, route.orgId);
}

export async function markResolved(trx, orgId, id, user, resolution) {
  const by = { resolvedBy: user.id, resolvedByName: user.displayName, resolvedAt: Date.now() };
  await trx('exceptions')
    .where({ orgId, id })
    .update({ status: 'resolved', resolution, ...by });
  await announceChange(trx, orgId);
  await trx('exception_feeds').where({ orgId }).increment('resolved');
}
