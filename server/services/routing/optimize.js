import { hash } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import { toMillis } from '#domain/time/clock';
import { timeOut, vehiclesNotFree } from '#domain/route/availability';
import { withLearnedLegs } from '../../db/learnedTimes.js';
import { inTransaction } from '../../db/transactions.js';
import { planRoutes } from '../../planner/index.js';
import { getOrganization } from '../accounts/organization.js';
import { conflict } from '../errors.js';
import { lastVansIn, readHistory } from '../learning/history.js';
import { learnTimes } from '../learning/times.js';
import { planOrders } from '../orders/progress.js';
import { giveWay } from '../slices.js';
import { loadCommitments } from './availability.js';
import { draftsOn, readDayStops } from './dayStops.js';
import { departingWith, discardDrafts, newDraft, plainDepartureOf } from './drafts.js';
import { routeFromRow, routesWithIds } from '../../db/loadRoutes.js';
import { recentSearchesOf, rememberPlan } from './plans.js';
import { presentRoute } from './read.js';
import { insertRoutes, rowsOfRoute } from '../../db/saveRoutes.js';
import { loadUsableVehicles } from './vehicles.js';

const ATTEMPTS = 3;
const REPEAT_SECONDS = 1;
const NO_VEHICLE_FREE = 'No room left: every chosen vehicle is on a published route.';

/** What earlier nights tell. It is read once, so a proof that arrives meanwhile restarts nothing. */
async function readPast(db, orgId, request) {
  const start = performance.now();
  const history = await readHistory(db, orgId, request.date);
  const times = await learnTimes(db, await plainDepartureOf(db, orgId, request), history);
  return {
    times,
    lastVanOf: lastVansIn(history),
    spentSeconds: (performance.now() - start) / 1000,
  };
}

/**
 * The stops to be placed, and the `job`: everything that the search's answer depends on. Its vans
 * are free from the start to `freeUntil`.
 */
async function readSituation(db, orgId, request, { past, freeUntil, day: earlier }) {
  const chosen = await loadUsableVehicles(db, orgId, request.vehicleIds, 'vehicleIds');
  const departure = departingWith(past.times, await plainDepartureOf(db, orgId, request));
  const day = await readDayStops(db, departure, past.lastVanOf, earlier);
  const commitments = await loadCommitments(db, orgId);
  const from = toMillis(departure.startAt);
  const skippedVehicles = vehiclesNotFree(
    chosen,
    { from, until: freeUntil ?? from },
    commitments,
    Date.now(),
  );
  const vehicles = chosen
    .filter(({ id }) => !skippedVehicles.some(({ vehicleId }) => vehicleId === id))
    .map(({ id, capacityKg, capacityL }) => ({ id, capacityKg, capacityL }));
  const { depot, travel, startAt } = departure;
  const { marginMinutes } = await getOrganization(db, orgId);
  const { fewestVans, afresh } = request;
  const job = {
    depot,
    travel,
    startAt,
    marginMinutes,
    fewestVans,
    afresh,
    vehicles,
    orders: day.orders,
  };
  return { past, departure, day, freeUntil, chosen, commitments, skippedVehicles, job };
}

/** The order in which the vans were ticked makes no other job. */
function keyOf(job, request) {
  const vehicles = job.vehicles.toSorted((a, b) => a.id.localeCompare(b.id));
  return hash('sha1', JSON.stringify([{ ...job, vehicles }, request.seconds]));
}

/** Before there are any rounds, shops keep the vans of the last plan where that is all but free. */
function followingLastPlan(job, plan) {
  if (!plan || job.orders.some((order) => order.lastVehicleId)) return job;
  const vanOf = new Map(
    plan.routes.flatMap(({ vehicleId, orderIds }) => orderIds.map((id) => [id, vehicleId])),
  );
  const orders = job.orders.map((order) => ({ ...order, lastVehicleId: vanOf.get(order.id) }));
  return { ...job, orders, afresh: true };
}

/** Gives `{ key, plan }`. A job that was searched lately keeps its plan, and so its vans. */
async function answer(db, { departure, job, past }, request, seconds) {
  const key = keyOf(job, request);
  const searches = await recentSearchesOf(db, departure);
  const known = searches.find((earlier) => earlier.key === key);
  if (known) return known;
  return { key, plan: await search(followingLastPlan(job, searches[0]?.plan), past, seconds) };
}

async function search(job, past, seconds) {
  if (job.vehicles.length === 0) {
    const unplanned = job.orders.map(({ id }) => ({ orderId: id, reason: NO_VEHICLE_FREE }));
    return { routes: [], unplanned };
  }
  const { times, spentSeconds } = past;
  return planRoutes({ ...job, learnedLegs: times?.legs, seconds, spentSeconds }).catch((error) => {
    throw error.code === 'PLANNER_BUSY' ? conflict(error.message) : error;
  });
}

/** Each of the plan's routes as a `draft`, with the `rows` that store it. */
async function draftsFor(db, { departure, day }, plan) {
  const drafts = [];
  for (const { vehicleId, orderIds } of plan.routes) {
    await giveWay(db);
    const stops = orderIds.map((orderId) => day.stopOf.get(orderId));
    const { travel } = await withLearnedLegs(db, { ...departure, stops });
    const draft = newDraft({ ...departure, travel }, vehicleId, stops);
    drafts.push({ draft, rows: rowsOfRoute(draft) });
  }
  return drafts;
}

/** The latest return among the drafts that run into a later published route, if any do. */
function returnOfOverrun({ chosen, commitments }, drafts) {
  const returns = drafts.flatMap(({ draft }) => {
    const time = timeOut(draft, Date.now());
    const van = chosen.filter(({ id }) => id === draft.vehicleId);
    return vehiclesNotFree(van, time, commitments, Date.now()).length > 0 ? [time.until] : [];
  });
  return returns.length > 0 ? Math.max(...returns) : null;
}

async function* presented(routes, stopsOf) {
  for (const route of routes) yield [presentRoute({ ...route, stops: stopsOf.get(route.id) })];
}

/** By store, the van that served it last, for the stores of `stops` that have had one. */
const lastVehicleIdsOf = (stops, { lastVanOf }) =>
  Object.fromEntries(stops.map(({ store }) => [store.id, lastVanOf.get(store.id)]));

async function replaceDrafts(trx, situation, answered, drafts) {
  const { past, departure, day, chosen, skippedVehicles, job } = situation;
  const stopsOf = new Map(drafts.map(({ draft }) => [draft.id, draft.stops]));
  const stops = [...stopsOf.values()].flat();
  const replanned = new Set(stops.map((stop) => stop.orderId));
  await discardDrafts(trx, await draftsOn(trx, departure).pluck('id'), replanned);
  await insertRoutes(
    trx,
    drafts.map(({ rows }) => rows),
  );
  await planOrders(trx, stops);
  const unplanned = await rememberPlan(trx, departure, {
    ticked: chosen.map(({ id }) => id),
    vehicleIds: job.vehicles.map(({ id }) => id),
    skippedVehicles,
    fewestVans: job.fewestVans,
    lastVehicleIds: lastVehicleIdsOf([...day.stopOf.values()], past),
    search: answered,
    unplanned: answered.plan.unplanned.map(({ orderId, reason }) => ({
      stop: day.stopOf.get(orderId),
      reason,
    })),
  });
  const routes = (await routesWithIds(trx, [...stopsOf.keys()])).map(routeFromRow);
  return { routes: presented(routes, stopsOf), unplanned, skippedVehicles };
}

/**
 * Resolves to the `reply`, to an `overrun`, or to neither if the job has changed. Drivers' uploads
 * wait for the lock, so the drafts are made before it is taken, and under it only after a new edit.
 */
async function storePlan(db, request, searched, answered) {
  const { plan } = answered;
  const { orgId } = searched.departure;
  const expected = await readSituation(db, orgId, request, searched);
  if (!isDeepStrictEqual(expected.job, searched.job)) return {};
  const prepared = await draftsFor(db, expected, plan);
  await giveWay(db);
  return inTransaction(db, orgId, async (trx) => {
    const situation = await readSituation(trx, orgId, request, expected);
    if (!isDeepStrictEqual(situation.job, expected.job)) return {};
    const drafts =
      situation.day === expected.day ? prepared : await draftsFor(trx, situation, plan);
    const overrun = returnOfOverrun(situation, drafts);
    return overrun ? { overrun } : { reply: await replaceDrafts(trx, situation, answered, drafts) };
  });
}

/**
 * The search holds no lock, so drivers and the office carry on meanwhile. Its answer is stored only
 * if the job still reads the same; otherwise a short search answers the new one. So it does when a
 * route would run into a published one: that takes at least one more van out of the job each time.
 * The reply's `routes` are for `sendInPieces`.
 */
export async function optimize(db, orgId, request) {
  const past = await readPast(db, orgId, request);
  let situation = await readSituation(db, orgId, request, { past });
  let seconds = request.seconds ?? undefined;
  let attempt = 1;
  while (attempt <= ATTEMPTS) {
    const answered = await answer(db, situation, request, seconds);
    const { reply, overrun } = await storePlan(db, request, situation, answered);
    if (reply) return reply;
    if (!overrun) attempt += 1;
    const freeUntil = overrun ?? situation.freeUntil;
    situation = await readSituation(db, orgId, request, { ...situation, freeUntil });
    seconds = Math.min(seconds ?? REPEAT_SECONDS, REPEAT_SECONDS);
  }
  throw conflict('The orders kept changing during the search, so nothing was saved. Try again.');
}
