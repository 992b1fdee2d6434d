import Decimal from 'decimal.js';
import { DAY, MINUTE, toMillis } from '#domain/time/clock';
import { fitsVehicle, isFragileHeavy } from '#domain/goods/loads';
import { loadOfStops } from '#domain/route/stops';
import { legEstimator } from '#domain/route/learnedLegs';
import { paceAt, travelSeconds } from '#domain/route/travel';
import { createBudget } from './budget.js';
import { createInstance, sum, TICKS_PER_MINUTE, TICKS_PER_SECOND } from './instance.js';
import { Random } from './random.js';
import { solve } from './solve.js';
import { ordersByVan, groupIntoVisits } from './visits.js';

// A quantity and a unit weight have three decimals each, so millionths add up exactly.
const millionths = (amount) => new Decimal(amount).times(1e6).toNumber();

const MINUTES_A_DAY = DAY / MINUTE;
// What a shop has to save by changing van. A fresh plan keeps vans only where that is all but free.
const MOVE_SECONDS = [60, 240];
const AFRESH_MOVE_SECONDS = [2, 2];

/** The legs as `travelSeconds` gives them on a route that is planned with these times. */
function legsOf({ travel, learnedLegs, startAt }, places) {
  if (!learnedLegs) {
    return { ticksBetween: (from, to) => TICKS_PER_SECOND * travelSeconds(from, to, travel) };
  }
  const secondsFrom = legEstimator(learnedLegs, places);
  const rows = places.map((_, from) => secondsFrom(from));
  return {
    ticksBetween: (from, to) => TICKS_PER_SECOND * rows[from.place][to.place],
    isOneWay: true,
    paceByMinute: Float64Array.from({ length: MINUTES_A_DAY }, (_, minute) =>
      paceAt(travel, toMillis(startAt) + minute * MINUTE),
    ),
  };
}

/** Each of `visits` is a list of orders. Its stop has the visit's number as its id. */
export function instanceOf(job, visits) {
  const { vehicles, startAt } = job;
  const ticksAt = (instant) =>
    ((toMillis(instant) - toMillis(startAt)) * TICKS_PER_MINUTE) / MINUTE;
  const vanOf = new Map(vehicles.map(({ id }, van) => [id, van]));
  const depot = { ...job.depot, place: visits.length };
  const stops = visits.map((orders, number) => {
    const [first] = orders;
    const load = loadOfStops(orders);
    return {
      id: number,
      place: number,
      lat: first.lat,
      lng: first.lng,
      opens: Math.max(0, ticksAt(first.windowStartAt)),
      closes: ticksAt(first.windowEndAt),
      service: Math.round(first.serviceMinutes * TICKS_PER_MINUTE),
      kg: millionths(load.loadKg),
      litres: millionths(load.loadL),
      fragileKg: sum(orders.filter(isFragileHeavy).map((order) => Number(order.fragileKg))),
      orderCount: orders.length,
      usualVan: vanOf.get(first.usualVehicleId) ?? vanOf.get(first.lastVehicleId),
      isPinned: vanOf.has(first.usualVehicleId),
    };
  });
  return createInstance({
    depot,
    stops,
    vans: vehicles.map((van) => ({
      kg: millionths(van.capacityKg),
      litres: millionths(van.capacityL),
    })),
    ...legsOf(job, [...stops, depot]),
    margin: (job.marginMinutes ?? 0) * TICKS_PER_MINUTE,
    movePrices: (job.afresh ? AFRESH_MOVE_SECONDS : MOVE_SECONDS).map(
      (seconds) => seconds * TICKS_PER_SECOND,
    ),
    fewestVans: job.fewestVans,
  });
}

function shareAmongVans(job, orders, budget) {
  const visits = groupIntoVisits(orders, job.vehicles);
  const instance = instanceOf(job, visits);
  const visitsByVan = solve(instance, budget, new Random(job.seed ?? 1));
  return ordersByVan(instance, visits, visitsByVan, job.vehicles);
}

function reasonFor(order, fitsAlone) {
  const cause = fitsAlone ? 'No room left in the vans' : 'Too big for any van';
  return `${cause}: the order is ${order.loadKg} kg and ${order.loadL} L.`;
}

/**
 * Turns `{ depot, travel, startAt, orders, vehicles }` and its options into
 * `{ routes: [{ vehicleId, orderIds }], unplanned: [{ orderId, reason }] }`. See docs/planner.md.
 */
export function plan(job) {
  const { vehicles } = job;
  const budget = createBudget(job, job.orders.length);
  const orders = job.orders.filter((order) => vehicles.some((van) => fitsVehicle(order, van)));
  const routes = (orders.length > 0 ? shareAmongVans(job, orders, budget) : [])
    .map((own, van) => ({ vehicleId: vehicles[van].id, orderIds: own.map(({ id }) => id) }))
    .filter((route) => route.orderIds.length > 0);
  const planned = new Set(routes.flatMap((route) => route.orderIds));
  const fitting = new Set(orders);
  const unplanned = job.orders
    .filter((order) => !planned.has(order.id))
    .map((order) => ({ orderId: order.id, reason: reasonFor(order, fitting.has(order)) }));
  return { routes, unplanned };
}
