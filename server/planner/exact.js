import { sum } from './instance.js';
import { comparePlans, scoreOf, straysOf } from './score.js';

/** Up to this many stops, trying every order is quicker than searching. */
export const EXACT_LIMIT = 7;

const TOTALS = [
  'unpinned',
  'lateStops',
  'lateMinutes',
  'driving',
  'lostMargin',
  'marginCost',
  'moved',
];

/** Visits every sequence of some of `stops`, but extends only those that `visit` returns true for. */
export function forEachSequence(stops, visit, start = []) {
  for (const stop of stops) {
    if (start.includes(stop)) continue;
    const sequence = [...start, stop];
    if (visit(sequence)) forEachSequence(stops, visit, sequence);
  }
}

/** The best route through each set of stops, by the set's bits. */
function bestRoutes(instance) {
  const routes = [];
  forEachSequence([...instance.kg.keys()], (stops) => {
    const set = stops.reduce((bits, stop) => bits | (1 << stop), 0);
    const score = scoreOf(instance, stops);
    const isBest = !routes[set] || comparePlans(instance, score, routes[set].score) < 0;
    if (isBest) routes[set] = { stops, score };
    return true;
  });
  return routes;
}

function fits(instance, stops, van) {
  const total = (loads) => sum(stops.map((stop) => loads[stop]));
  return (
    total(instance.kg) <= instance.capacityKg[van] &&
    total(instance.litres) <= instance.capacityLitres[van]
  );
}

const onVan = (instance, { stops, score }, van) => ({
  ...score,
  ...straysOf(instance, stops, van),
  orderCount: sum(stops.map((stop) => instance.orderCount[stop])),
  stops,
  van,
});

function withRoute(plan, route) {
  const larger = {
    unplanned: plan.unplanned - route.orderCount,
    vansUsed: plan.vansUsed + 1,
    routes: [...plan.routes, route],
  };
  for (const total of TOTALS) larger[total] = plan[total] + route[total];
  return larger;
}

/** The best plan there is: van by van, the best way to serve each set of stops is kept. */
export function solveExactly(instance) {
  const routes = bestRoutes(instance);
  const compare = (a, b) => comparePlans(instance, a, b) || a.vansUsed - b.vansUsed;
  const nothing = Object.fromEntries(TOTALS.map((total) => [total, 0]));
  const plans = [{ ...nothing, unplanned: sum(instance.orderCount), vansUsed: 0, routes: [] }];
  for (let van = 0; van < instance.vanCount; van++) {
    const withoutVan = plans.slice();
    routes.forEach((route, set) => {
      if (!fits(instance, route.stops, van)) return;
      const driven = onVan(instance, route, van);
      withoutVan.forEach((plan, served) => {
        if (served & set) return;
        const larger = withRoute(plan, driven);
        const rival = plans[served | set];
        if (!rival || compare(larger, rival) < 0) plans[served | set] = larger;
      });
    });
  }
  const [best] = plans.sort(compare);
  const stopsOn = (van) => best.routes.find((route) => route.van === van)?.stops ?? [];
  return Array.from(instance.capacityKg, (_, van) => stopsOn(van));
}
