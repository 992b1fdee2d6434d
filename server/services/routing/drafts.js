import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { routeStartAt, utcOffsetsAround } from '#domain/calendar';
import { travelAt } from '#domain/travel';
import { inTransaction } from '../../config/database.js';
import { getOrganization } from '../accounts/organization.js';
import { conflict } from '../errors.js';
import { planOrders, reopenOrders } from '../orders/progress.js';
import { loadOrders } from '../orders/read.js';
import { loadRoute, loadRoutes, routesOf, routesWithIds } from './load.js';
import { stopsForOrders } from './newStops.js';
import { dropLapsedReasons } from './plans.js';
import { insertRoute, recalculated, saveEdit } from './save.js';
import { loadUsableVehicles } from './vehicles.js';

/** What a route keeps from the moment it is planned, whatever the organization changes later. */
export async function departureOf(db, orgId, { date, depot, startTime }) {
  const organization = await getOrganization(db, orgId);
  const { timezone, serviceMinutes, depotLat, depotLng } = organization;
  return {
    ...{ orgId, date, startTime, timezone, serviceMinutes },
    startAt: routeStartAt(date, startTime, timezone),
    depot: depot ?? { lat: depotLat, lng: depotLng },
    travel: travelAt(organization, startTime),
    utcOffsets: utcOffsetsAround(date, timezone),
  };
}

export async function insertDraft(trx, departure, vehicleId, stops) {
  const id = randomUUID();
  const draft = recalculated({
    ...departure,
    ...{ id, vehicleId, driverId: null, status: 'draft', startedAt: null },
    ...{ version: 1, seenVersion: 0, revision: 1 },
    stops: stops.map((stop) => ({ ...stop, routeId: id })),
  });
  await insertRoute(trx, draft);
  await planOrders(trx, draft.stops);
  return id;
}

export const createEmptyDraft = (db, orgId, request) =>
  inTransaction(db, orgId, async (trx) => {
    await loadUsableVehicles(trx, orgId, [request.vehicleId], 'vehicleId');
    const id = await insertDraft(
      trx,
      await departureOf(trx, orgId, request),
      request.vehicleId,
      [],
    );
    await dropLapsedReasons(trx, orgId);
    return id;
  });

/** No driver has seen a draft, so it leaves no trace. */
export async function discardDrafts(trx, routeIds) {
  if (routeIds.length === 0) return;
  const stops = () => trx('stops').whereIn('routeId', routeIds);
  await reopenOrders(trx, await stops().pluck('orderId'));
  await stops().delete();
  await trx('routes').whereIn('id', routeIds).delete();
}

export const deleteDraft = (db, orgId, id) =>
  inTransaction(db, orgId, async (trx) => {
    const route = await loadRoute(trx, orgId, id);
    if (route.status !== 'draft')
      throw conflict('A published route cannot be deleted. Take its stops off instead.');
    await discardDrafts(trx, [id]);
    await dropLapsedReasons(trx, orgId);
  });

/** The draft with its stores and lines as they are now. */
export async function withCurrentRecords(trx, draft) {
  const orderIds = draft.stops.map((stop) => stop.orderId);
  const fresh = await stopsForOrders(trx, draft, await loadOrders(trx, draft.orgId, orderIds));
  const freshOf = new Map(fresh.map((stop) => [stop.orderId, stop]));
  const stops = draft.stops.map((stop) => {
    const { id, seq, revision, etaAt, late, lateMinutes } = stop;
    const current = { ...freshOf.get(stop.orderId), id, seq, revision };
    return isDeepStrictEqual({ ...current, etaAt, late, lateMinutes }, stop) ? stop : current;
  });
  return recalculated({ ...draft, stops });
}

/** A draft's start and windows are clock times, so they move with the organization's time zone. */
export async function moveDraftsToZone(trx, orgId, timezone) {
  const drafts = routesOf(trx, orgId).where('routes.status', 'draft');
  for (const draft of await loadRoutes(trx, drafts.whereNot('routes.timezone', timezone))) {
    const { startAt, utcOffsets } = await departureOf(trx, orgId, draft);
    const moved = { ...draft, timezone, startAt, utcOffsets };
    await saveEdit(trx, draft, await withCurrentRecords(trx, moved));
  }
}

/** Carries an edit of a store or product into the drafts that use it. */
export async function refreshDrafts(trx, orgId, { storeId, productId }) {
  const planned = trx('orders').where({ orgId, deleted: false, status: 'planned' });
  if (storeId) planned.where({ storeId });
  if (productId)
    planned.whereExists(trx('order_lines').where({ orderId: trx.ref('orders.id'), productId }));
  const drafts = routesWithIds(trx, planned.select('routeId')).where('routes.status', 'draft');
  for (const draft of await loadRoutes(trx, drafts))
    await saveEdit(trx, draft, await withCurrentRecords(trx, draft));
}
