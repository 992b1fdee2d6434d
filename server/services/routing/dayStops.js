// The stops that Optimize has to place. They are many, so they are read again only after a change.
import { isDeepStrictEqual } from 'node:util';
import { LIMITS } from '#domain/limits';
import { formatDate } from '#domain/text/times';
import { conflict, HttpError } from '../errors.js';
import { loadOrders } from '../orders/read.js';
import { recordsRevision } from '../../db/recordsRevision.js';
import { inSlices } from '../slices.js';
import { stopMaker } from './newStops.js';

export const draftsOn = (db, { orgId, date }) =>
  db('routes').where({ orgId, status: 'draft', date });

function ordersToPlan(db, departure) {
  const onDraft = draftsOn(db, departure).select('id');
  return db('orders')
    .where({ orgId: departure.orgId, deleted: false, deliveryDate: departure.date })
    .where((order) => order.where({ status: 'open' }).orWhereIn('routeId', onDraft));
}

async function checkSize(db, departure, orderCount) {
  const day = formatDate(departure.date);
  if (orderCount === 0) throw conflict(`There are no open orders to plan for ${day}`);
  if (orderCount > LIMITS.ordersPerPlan) {
    const found = `${day} has ${orderCount} orders to plan`;
    throw new HttpError(400, `${found}, and one plan takes at most ${LIMITS.ordersPerPlan}`);
  }
  const lineTooMany = await db('order_lines')
    .whereIn('orderId', ordersToPlan(db, departure).select('id'))
    .offset(LIMITS.linesPerPlan)
    .first('orderId');
  if (!lineTooMany) return;
  const found = `The orders for ${day} have more than ${LIMITS.linesPerPlan} lines`;
  throw new HttpError(400, `${found}, which is the most that one plan takes`);
}

async function usualVansOf(db, orgId) {
  const rows = await db('stores')
    .where({ orgId, deleted: false })
    .whereNotNull('usualVehicleId')
    .select('id', 'usualVehicleId');
  return new Map(rows.map(({ id, usualVehicleId }) => [id, usualVehicleId]));
}

function plannerOrderOf({ orderId, store, ...stop }, usualVanOf, lastVanOf) {
  const { windowStartAt, windowEndAt, serviceMinutes, loadKg, loadL, fragileKg } = stop;
  const visit = { lat: store.lat, lng: store.lng, windowStartAt, windowEndAt, serviceMinutes };
  const vans = { usualVehicleId: usualVanOf.get(store.id), lastVehicleId: lastVanOf.get(store.id) };
  return { id: orderId, storeId: store.id, ...visit, ...vans, loadKg, loadL, fragileKg };
}

/** Gives `stopOf`, by order id, and the planner's `orders`. That is `earlier` if it still holds. */
export async function readDayStops(db, departure, lastVanOf, earlier) {
  // Read before the rest, so that a change made meanwhile shows the next time.
  const revision = await recordsRevision(db, departure.orgId);
  const orderIds = (await ordersToPlan(db, departure).pluck('id')).sort();
  const basis = { revision, departure, orderIds: orderIds.join() };
  if (isDeepStrictEqual(basis, earlier?.basis)) return earlier;

  await checkSize(db, departure, orderIds.length);
  const usualVanOf = await usualVansOf(db, departure.orgId);
  const stopsFor = stopMaker(departure);
  const load = async (ids) => stopsFor(db, await loadOrders(db, departure.orgId, ids));
  const [stopOf, orders] = [new Map(), []];
  for await (const stops of inSlices(db, orderIds, load)) {
    for (const stop of stops) stopOf.set(stop.orderId, stop);
    orders.push(...stops.map((stop) => plannerOrderOf(stop, usualVanOf, lastVanOf)));
  }
  return { basis, stopOf, orders };
}
