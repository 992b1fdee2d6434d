// Judges a plan with the rules that the screens use. It shares no code with the search.
import assert from 'node:assert/strict';
import { MINUTE, toMillis } from '#domain/time/clock';
import { fitsVehicle, isFragileHeavy } from '#domain/goods/loads';
import { loadOfStops } from '#domain/route/stops';
import { withLegTable } from '#domain/route/learnedLegs';
import { withPlannedTimes } from '#domain/route/schedule';
import { travelSeconds } from '#domain/route/travel';

export const total = (items, valueOf) => items.reduce((sum, item) => sum + valueOf(item), 0);

/** The figures of one van that visits `orders` in turn. */
export function measureRoute({ depot, travel, startAt, learnedLegs, marginMinutes = 0 }, orders) {
  const asStop = (order) => ({ ...order, store: { ...order, id: order.storeId ?? order.id } });
  const route = withLegTable({ depot, travel, startAt, stops: orders.map(asStop) }, learnedLegs);
  const { stops } = withPlannedTimes(route);
  const kgMinutes = (stop) =>
    (stop.fragileKg * (toMillis(stop.etaAt) - toMillis(startAt))) / MINUTE;
  const eatsMargin = ({ etaAt, windowEndAt }) =>
    toMillis(windowEndAt) - toMillis(etaAt) < marginMinutes * MINUTE;
  const places = [depot, ...orders, depot];
  return {
    stops,
    lateStops: stops.filter((stop) => stop.late).length,
    tightStops: stops.filter(eatsMargin).length,
    lateMinutes: total(stops, (stop) => stop.lateMinutes),
    drivingSeconds: total([...places.keys()].slice(1), (index) =>
      travelSeconds(places[index - 1], places[index], route.travel),
    ),
    fragileKgMinutes: total(stops, kgMinutes),
    heavyKgMinutes: total(stops.filter(isFragileHeavy), kgMinutes),
  };
}

function checkUnplanned(order, reason, job, loads) {
  const fitsAlone = job.vehicles.some((van) => fitsVehicle(order, van));
  assert.match(reason, fitsAlone ? /^No room left/ : /^Too big for any van/);
  for (const van of job.vehicles) {
    const load = loadOfStops([order, loads.get(van.id) ?? { loadKg: 0, loadL: 0 }]);
    assert.ok(!fitsVehicle(load, van), `${order.id} still fits in ${van.id}`);
  }
}

/** Throws unless `plan` is a valid answer to `job`; returns its figures, and each route's. */
export function checkPlan(job, plan) {
  const orderOf = new Map(job.orders.map((order) => [order.id, order]));
  const named = [
    ...plan.routes.flatMap((route) => route.orderIds),
    ...plan.unplanned.map((entry) => entry.orderId),
  ];
  assert.deepEqual(named.sort(), [...orderOf.keys()].sort(), 'each order appears once');

  const loads = new Map();
  const routes = plan.routes.map(({ vehicleId, orderIds }) => {
    assert.ok(orderIds.length > 0 && !loads.has(vehicleId), `${vehicleId} has one real route`);
    const orders = orderIds.map((id) => orderOf.get(id));
    loads.set(vehicleId, loadOfStops(orders));
    const van = job.vehicles.find(({ id }) => id === vehicleId);
    assert.ok(fitsVehicle(loads.get(vehicleId), van), `${vehicleId} is overloaded`);
    return measureRoute(job, orders);
  });
  for (const { orderId, reason } of plan.unplanned) {
    checkUnplanned(orderOf.get(orderId), reason, job, loads);
  }

  const sum = (field) => total(routes, (route) => route[field]);
  return {
    routes,
    unplanned: plan.unplanned.length,
    lateStops: sum('lateStops'),
    tightStops: sum('tightStops'),
    lateMinutes: sum('lateMinutes'),
    drivingSeconds: sum('drivingSeconds'),
    fragileKgMinutes: sum('fragileKgMinutes'),
    heavyKgMinutes: sum('heavyKgMinutes'),
  };
}

export const withoutFragility = (job) => ({
  ...job,
  orders: job.orders.map((order) => ({ ...order, fragileKg: '0' })),
});
