import { isDeepStrictEqual } from 'node:util';
import { formatDate, toMillis } from '#domain/clock';
import { LIMITS } from '#domain/limits';
import { timeOut } from '#domain/route/availability';
import { withPlannedTimes } from '#domain/schedule';
import { inTransaction } from '../../config/database.js';
import { planRoutes } from '../../planner/index.js';
import { conflict, HttpError } from '../errors.js';
import { loadOrders } from '../orders/read.js';
import { loadCommitments, vehiclesNotFree } from './availability.js';
import { departureOf, discardDrafts, insertDraft } from './drafts.js';
import { loadRoutes, routesWithIds } from './load.js';
import { stopsForOrders } from './newStops.js';
import { rememberPlan } from './plans.js';
import { presentRoute } from './read.js';
import { loadUsableVehicles } from './vehicles.js';

const ATTEMPTS = 3;
const REPEAT_SECONDS = 1;
const NO_VEHICLE_FREE = 'No room left: every chosen vehicle is on a published route.';

const draftsOn = (db, { orgId, date }) => db('routes').where({ orgId, status: 'draft', date });

async function ordersToPlan(db, departure) {
  const { orgId, date } = departure;
  const onDraft = draftsOn(db, departure).select('id');
  const ids = await db('orders')
    .where({ orgId, deleted: false, deliveryDate: date })
    .where((order) => order.where({ status: 'open' }).orWhereIn('routeId', onDraft))
    .pluck('id');
  if (ids.length === 0) throw conflict(`There are no open orders to plan for ${formatDate(date)}`);
  if (ids.length > LIMITS.ordersPerPlan) {
    const found = `${formatDate(date)} has ${ids.length} orders to plan`;
    throw new HttpError(400, `${found}, and one plan takes at most ${LIMITS.ordersPerPlan}`);
  }
  const orders = await loadOrders(db, orgId, ids);
  return orders.sort((a, b) => (a.id < b.id ? -1 : 1));
}

function plannerOrderOf({ orderId, store, ...stop }) {
  const { windowStartAt, windowEndAt, serviceMinutes, loadKg, loadL, fragileKg } = stop;
  const visit = { lat: store.lat, lng: store.lng, windowStartAt, windowEndAt, serviceMinutes };
  return { id: orderId, ...visit, loadKg, loadL, fragileKg };
}

/**
 * The stops to be placed, and the `job`: everything that the search's answer depends on. Its vans
 * are free from the start to `freeUntil`.
 */
async function readSituation(db, orgId, request, freeUntil) {
  const chosen = await loadUsableVehicles(db, orgId, request.vehicleIds, 'vehicleIds');
  const departure = await departureOf(db, orgId, request);
  const stops = await stopsForOrders(db, departure, await ordersToPlan(db, departure));
  const commitments = await loadCommitments(db, orgId);
  const from = toMillis(departure.startAt);
  const skippedVehicles = vehiclesNotFree(chosen, { from, until: freeUntil ?? from }, commitments);
  const vehicles = chosen
    .filter(({ id }) => !skippedVehicles.some(({ vehicleId }) => vehicleId === id))
    .map(({ id, capacityKg, capacityL }) => ({ id, capacityKg, capacityL }));
  const { depot, travel, startAt } = departure;
  const job = { depot, travel, startAt, vehicles, orders: stops.map(plannerOrderOf) };
  const stopOf = new Map(stops.map((stop) => [stop.orderId, stop]));
  return { departure, stopOf, chosen, commitments, skippedVehicles, job };
}

async function search(job, seconds) {
  if (job.vehicles.length === 0) {
    const unplanned = job.orders.map(({ id }) => ({ orderId: id, reason: NO_VEHICLE_FREE }));
    return { routes: [], unplanned };
  }
  return planRoutes({ ...job, seconds }).catch((error) => {
    throw error.code === 'PLANNER_BUSY' ? conflict(error.message) : error;
  });
}

/** The latest return among the plan's routes that run into a later published one, if any do. */
function returnOfOverrun({ departure, stopOf, chosen, commitments }, plan) {
  const returns = plan.routes.flatMap(({ vehicleId, orderIds }) => {
    const stops = orderIds.map((orderId) => stopOf.get(orderId));
    const time = timeOut(withPlannedTimes({ ...departure, stops }), Date.now());
    const van = chosen.filter(({ id }) => id === vehicleId);
    return vehiclesNotFree(van, time, commitments).length > 0 ? [time.until] : [];
  });
  return returns.length > 0 ? Math.max(...returns) : null;
}

async function replaceDrafts(trx, { departure, stopOf, chosen, skippedVehicles, job }, plan) {
  await discardDrafts(trx, await draftsOn(trx, departure).pluck('id'));
  const ids = [];
  for (const { vehicleId, orderIds } of plan.routes) {
    const planned = orderIds.map((orderId) => stopOf.get(orderId));
    ids.push(await insertDraft(trx, departure, vehicleId, planned));
  }
  const drafts = await loadRoutes(trx, routesWithIds(trx, ids));
  const unplanned = await rememberPlan(trx, departure, {
    ticked: chosen.map(({ id }) => id),
    vehicleIds: job.vehicles.map(({ id }) => id),
    unplanned: plan.unplanned.map(({ orderId, reason }) => ({ stop: stopOf.get(orderId), reason })),
  });
  return { routes: drafts.map(presentRoute), unplanned, skippedVehicles };
}

/**
 * The search holds no lock, so drivers and the office carry on meanwhile. Its answer is stored only
 * if the job still reads the same; otherwise a short search answers the new one. So it does when a
 * route would run into a published one: that takes at least one more van out of the job each time.
 */
export async function optimize(db, orgId, request) {
  let { job } = await readSituation(db, orgId, request);
  let seconds = request.seconds ?? undefined;
  let freeUntil;
  let attempt = 1;
  while (attempt <= ATTEMPTS) {
    const plan = await search(job, seconds);
    const outcome = await inTransaction(db, orgId, async (trx) => {
      const situation = await readSituation(trx, orgId, request, freeUntil);
      if (!isDeepStrictEqual(situation.job, job)) return { newJob: situation.job };
      const overrun = returnOfOverrun(situation, plan);
      if (!overrun) return { reply: await replaceDrafts(trx, situation, plan) };
      return { overrun, newJob: (await readSituation(trx, orgId, request, overrun)).job };
    });
    if (outcome.reply) return outcome.reply;
    job = outcome.newJob;
    if (outcome.overrun) freeUntil = outcome.overrun;
    else attempt += 1;
    seconds = Math.min(seconds ?? REPEAT_SECONDS, REPEAT_SECONDS);
  }
  throw conflict('The orders kept changing during the search, so nothing was saved. Try again.');
}
