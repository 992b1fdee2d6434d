// Tries every plan there is, with the checker's arithmetic and none of the planner's.
import { fitsVehicle } from '#domain/goods/loads';
import { loadOfStops } from '#domain/route/stops';
import { measureRoute } from './checker.js';

export const rankOf = (figures) => [
  figures.unplanned ?? 0,
  figures.lateStops,
  figures.lateMinutes,
  figures.drivingSeconds,
];

const compareRanks = (a, b) => a.map((value, index) => value - b[index]).find(Boolean) ?? 0;
const lowest = (ranks) => ranks.reduce((a, b) => (compareRanks(a, b) <= 0 ? a : b));

export function permutations(items) {
  if (items.length === 0) return [[]];
  return items.flatMap((item, index) =>
    permutations(items.toSpliced(index, 1)).map((rest) => [item, ...rest]),
  );
}

/** Every way to take some of `items`, as `[taken, left]`. */
function splits([item, ...rest]) {
  if (!item) return [[[], []]];
  return splits(rest).flatMap(([taken, left]) => [
    [[item, ...taken], left],
    [taken, [item, ...left]],
  ]);
}

/** The lowest `rankOf` that any plan for `job` has. */
export function bestRank(job) {
  const known = new Map();
  function bestRoute(orders) {
    const key = orders.map(({ id }) => id).join();
    if (!known.has(key)) {
      known.set(key, lowest(permutations(orders).map((route) => rankOf(measureRoute(job, route)))));
    }
    return known.get(key);
  }
  function bestPlan(orders, [van, ...otherVans]) {
    if (!van) return [orders.length, 0, 0, 0];
    const ranks = splits(orders)
      .filter(([taken]) => fitsVehicle(loadOfStops(taken), van))
      .map(([taken, left]) =>
        bestPlan(left, otherVans).map((value, index) => value + bestRoute(taken)[index]),
      );
    return lowest(ranks);
  }
  return bestPlan(job.orders, job.vehicles);
}
