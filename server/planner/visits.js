// A store's orders are one visit. The search sees each visit as one stop.
import { fitsVehicle } from '#domain/goods/loads';
import { loadOfStops } from '#domain/route/stops';
import { comparePlans, scoreOf, straysOf } from './score.js';

const byWeight = (a, b) => a.loadKg - b.loadKg;

/** Lists of orders: one for each store, or as few as the vans can carry whole. */
export function groupIntoVisits(orders, vehicles) {
  const fitsOneVan = (some) => vehicles.some((van) => fitsVehicle(loadOfStops(some), van));
  const visitsByStore = new Map();
  for (const order of orders) {
    const store = order.storeId ?? order;
    const visits = visitsByStore.get(store) ?? [];
    const visit = visits.find((others) => fitsOneVan([...others, order]));
    if (visit) visit.push(order);
    else visitsByStore.set(store, [...visits, [order]]);
  }
  return [...visitsByStore.values()].flat();
}

const FIGURES = ['lateStops', 'lateMinutes', 'driving', 'lostMargin', 'marginCost'];

/** Each place for `stop` on a `route`, with what it would add to the route's figures. */
function placesOn(instance, route, stop) {
  const before = scoreOf(instance, route.stops);
  const choices = route.stops.includes(stop)
    ? [route.stops]
    : [...route.stops, stop].map((_, turn) => route.stops.toSpliced(turn, 0, stop));
  return choices.map((stops) => {
    const after = scoreOf(instance, stops);
    const added = Object.fromEntries(FIGURES.map((name) => [name, after[name] - before[name]]));
    const vansUsed = Number(route.stops.length === 0);
    return { route, stops, ...added, ...straysOf(instance, [stop], route.van), vansUsed };
  });
}

/**
 * Each van's orders, given the `visits` that it makes by their numbers. A visit for which no van
 * had room is shared out among the vans, order by order.
 */
export function ordersByVan(instance, visits, visitsByVan, vehicles) {
  const stopOf = new Map(instance.ids.map((visit, stop) => [visit, stop]));
  const routes = visitsByVan.map((numbers, van) => ({
    van,
    stops: numbers.map((visit) => stopOf.get(visit)),
    ordersAt: new Map(numbers.map((visit) => [stopOf.get(visit), visits[visit]])),
  }));
  const ordersOf = ({ stops, ordersAt }) => stops.flatMap((stop) => ordersAt.get(stop));

  const made = new Set(visitsByVan.flat());
  const leftOver = [...visits.entries()].filter(([n, orders]) => !made.has(n) && orders.length > 1);
  if (leftOver.length > 0) for (const route of routes) route.load = loadOfStops(ordersOf(route));
  for (const [visit, orders] of leftOver) {
    const stop = stopOf.get(visit);
    for (const order of orders.toSorted(byWeight)) {
      const [best] = routes
        .filter(({ van, load }) => fitsVehicle(loadOfStops([load, order]), vehicles[van]))
        .flatMap((route) => placesOn(instance, route, stop))
        .sort((a, b) => comparePlans(instance, a, b));
      if (!best) continue;
      const { route, stops } = best;
      route.stops = stops;
      route.ordersAt.set(stop, [...(route.ordersAt.get(stop) ?? []), order]);
      route.load = loadOfStops([route.load, order]);
    }
  }
  return routes.map(ordersOf);
}
