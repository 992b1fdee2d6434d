import { randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import { routeStartAt, utcOffsetsAround } from '#domain/time/calendar';
import { startingAt, travelAt, withLearning } from '#domain/route/travel';
import { newRoute, recalculated } from '#domain/route/routes';
import { isDraftRoute } from '#domain/route/states';
import { afterCommit, inTransaction } from '../../db/transactions.js';
import { getOrganization } from '../accounts/organization.js';
import { conflict } from '../errors.js';
import { learnTimes } from '../learning/times.js';
import { reopenOrders } from '../orders/progress.js';
import { loadOrders } from '../orders/read.js';
import { loadRoutes, routesOf, routesWithIds } from '../../db/loadRoutes.js';
import { stopsForOrders } from './newStops.js';
import { dropLapsedReasons } from './plans.js';
import { insertRoutes, rowsOfRoute, saveEdit } from '../../db/saveRoutes.js';
import { loadUsableVehicles } from './vehicles.js';
import { loadRoute } from './read.js';

/** A departure by the organization's settings alone. */
export async function plainDepartureOf(db, orgId, { date, depot, startTime }) {
  const organization = await getOrganization(db, orgId);
  const { timezone, serviceMinutes, depotLat, depotLng } = organization;
  return {
    orgId,
    date,
    startTime,
    timezone,
    serviceMinutes,
    startAt: routeStartAt(date, startTime, timezone),
    depot: depot ?? { lat: depotLat, lng: depotLng },
    travel: travelAt(organization, startTime),
    utcOffsets: utcOffsetsAround(date, timezone),
  };
}

export const departingWith = (times, departure) => ({
  ...departure,
  travel: withLearning(departure.travel, times, departure),
});

/** What a route keeps from the moment it is planned, whatever is changed or learned later. */
export async function departureOf(db, orgId, request) {
  const departure = await plainDepartureOf(db, orgId, request);
  return departingWith(await learnTimes(db, departure), departure);
}

export const newDraft = (departure, vehicleId, stops) =>
  newRoute({ id: randomUUID(), departure, vehicleId, stops });

export const createEmptyDraft = (db, orgId, request) =>
  inTransaction(db, orgId, async (trx) => {
    await loadUsableVehicles(trx, orgId, [request.vehicleId], 'vehicleId');
    const draft = newDraft(await departureOf(trx, orgId, request), request.vehicleId, []);
    await insertRoutes(trx, [rowsOfRoute(draft)]);
    await dropLapsedReasons(trx, orgId);
    return draft.id;
  });

/** No driver has seen a draft, so it leaves no trace. The caller plans the `replanned` orders anew. */
export async function discardDrafts(trx, routeIds, replanned = new Set()) {
  if (routeIds.length === 0) return;
  const stops = () => trx('stops').whereIn('routeId', routeIds);
  const orderIds = await stops().pluck('orderId');
  await reopenOrders(
    trx,
    orderIds.filter((id) => !replanned.has(id)),
  );
  await stops().delete();
  await trx('routes').whereIn('id', routeIds).delete();
}

export const deleteDraft = (db, orgId, id) =>
  inTransaction(db, orgId, async (trx) => {
    const route = await loadRoute(trx, orgId, id);
    if (!isDraftRoute(route))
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
    const departure = await plainDepartureOf(trx, orgId, draft);
    const { startAt, utcOffsets } = departure;
    const travel = startingAt(draft.travel, departure);
    const moved = { ...draft, timezone, startAt, utcOffsets, travel };
    await saveEdit(trx, draft, await withCurrentRecords(trx, moved));
  }
}

// Long enough for the uploads that waited for one draft to be stored before the next.
const PAUSE_MS = 8;

async function refreshEach(db, orgId, { storeId, productId }) {
  const planned = db('orders').where({ orgId, deleted: false, status: 'planned' });
  if (storeId) planned.where({ storeId });
  if (productId)
    planned.whereExists(db('order_lines').where({ orderId: db.ref('orders.id'), productId }));
  const drafts = (handle, ids) => routesWithIds(handle, ids).where('routes.status', 'draft');
  for (const { id } of await drafts(db, planned.select('routeId'))) {
    await sleep(PAUSE_MS);
    await inTransaction(db, orgId, async (trx) => {
      const [draft] = await loadRoutes(trx, drafts(trx, [id]));
      if (draft) await saveEdit(trx, draft, await withCurrentRecords(trx, draft));
    });
  }
}

/**
 * Carries an edit of a store or product into the drafts that use it, one at a time once `trx` has
 * committed. A draft that a crash leaves behind is brought up to date when it is published.
 */
export const refreshDrafts = (trx, orgId, edited) =>
  afterCommit(trx, (db) => refreshEach(db, orgId, edited));
