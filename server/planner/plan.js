import Decimal from 'decimal.js';
import { MINUTE, toMillis } from '#domain/time/clock';
import { fitsVehicle, isFragileHeavy } from '#domain/goods/loads';
import { travelSeconds } from '#domain/route/travel';
import { createBudget } from './budget.js';
import { createProblem, TICKS_PER_MINUTE } from './problem.js';
import { Random } from './random.js';
import { solve } from './solve.js';

// A quantity and a unit weight have three decimals each, so millionths add up exactly.
const millionths = (amount) => new Decimal(amount).times(1e6).toNumber();

export function problemOf({ depot, travel, startAt }, orders, vehicles) {
  const ticksAt = (instant) =>
    ((toMillis(instant) - toMillis(startAt)) * TICKS_PER_MINUTE) / MINUTE;
  return createProblem({
    depot,
    stops: orders.map((order) => ({
      id: order.id,
      lat: order.lat,
      lng: order.lng,
      opens: Math.max(0, ticksAt(order.windowStartAt)),
      closes: ticksAt(order.windowEndAt),
      service: Math.round(order.serviceMinutes * TICKS_PER_MINUTE),
      kg: millionths(order.loadKg),
      litres: millionths(order.loadL),
      fragileKg: isFragileHeavy(order) ? Number(order.fragileKg) : 0,
    })),
    vans: vehicles.map((van) => ({
      kg: millionths(van.capacityKg),
      litres: millionths(van.capacityL),
    })),
    ticksBetween: (from, to) => travelSeconds(from, to, travel) * (TICKS_PER_MINUTE / 60),
  });
}

function reasonFor(order, fitsAlone) {
  const cause = fitsAlone ? 'No room left in the vans' : 'Too big for any van';
  return `${cause}: the order is ${order.loadKg} kg and ${order.loadL} L.`;
}

/**
 * Turns `{ depot, travel, startAt, orders, vehicles, seconds?, seed?, iterations? }` into
 * `{ routes: [{ vehicleId, orderIds }], unplanned: [{ orderId, reason }] }`. See docs/planner.md.
 */
export function plan(job) {
  const { vehicles } = job;
  const budget = createBudget(job, job.orders.length);
  const orders = job.orders.filter((order) => vehicles.some((van) => fitsVehicle(order, van)));
  const idsByVan =
    orders.length > 0
      ? solve(problemOf(job, orders, vehicles), budget, new Random(job.seed ?? 1))
      : [];

  const routes = idsByVan
    .map((orderIds, van) => ({ vehicleId: vehicles[van].id, orderIds }))
    .filter((route) => route.orderIds.length > 0);
  const planned = new Set(routes.flatMap((route) => route.orderIds));
  const fitting = new Set(orders);
  const unplanned = job.orders
    .filter((order) => !planned.has(order.id))
    .map((order) => ({ orderId: order.id, reason: reasonFor(order, fitting.has(order)) }));
  return { routes, unplanned };
}
