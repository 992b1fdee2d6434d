import { NO_GAP } from './gaps.js';
import { effortOf, UNPINNED_PRICE } from './score.js';

const AT_RANDOM = null;

/** Ways to order the stops that go back in, as sort keys by stop, each listed as often as used. */
export function insertionOrders({ stopCount, nodeCount, drive, opens, closes, bulk }) {
  const fromDepot = (stop) => drive[stopCount * nodeCount + stop];
  const times = (count, keyOf) => Array(count).fill(opens.map((_, stop) => keyOf(stop)));
  return [
    ...Array(4).fill(AT_RANDOM),
    ...times(4, (stop) => -bulk[stop]),
    ...times(2, (stop) => -fromDepot(stop)),
    ...times(1, fromDepot),
    ...times(4, (stop) => closes[stop] - opens[stop]),
    ...times(1, (stop) => opens[stop]),
    ...times(1, (stop) => -closes[stop]),
  ];
}

/** Sorts or shuffles `stops` in place. For a dozen, this is much quicker than the built-in sort. */
export function arrange(stops, keys, random) {
  for (let index = 1; index < stops.length; index++) {
    const stop = stops[index];
    let place = index;
    if (keys === AT_RANDOM) {
      place = random.below(index + 1);
      stops[index] = stops[place];
    } else {
      for (; place > 0 && keys[stops[place - 1]] > keys[stop]; place--) {
        stops[place] = stops[place - 1];
      }
    }
    stops[place] = stop;
  }
}

export const costOf = (solution, prices) =>
  effortOf(solution.instance, solution) +
  UNPINNED_PRICE * solution.unpinned +
  prices.lateStop * solution.lateStops +
  prices.lateMinute * solution.lateMinutes;

/**
 * Puts each of `stops` in its cheapest gap. Returns whether the solution then has fewer unplanned
 * orders than `mostUnplanned`, or as many at a cost under `limit`. Gives up once that is out of reach.
 */
export function recreate(finder, stops, mostUnplanned, limit) {
  const { solution, prices } = finder;
  const { orderCount } = solution.instance;
  let mayFail = mostUnplanned - solution.unplanned;
  for (const stop of stops) mayFail += orderCount[stop];
  // Stops that cannot be on time go in last, so that they take no punctual stop's place.
  const postponed = [];
  const allowance = () =>
    mayFail > 0 ? Infinity : limit - costOf(solution, prices) - postponed.length * prices.lateStop;

  for (const stop of stops) {
    const gap = finder.find(stop, Math.min(allowance(), prices.lateStop));
    if (gap === NO_GAP) postponed.push(stop);
    else solution.insertAfter(gap, stop);
    if (allowance() <= 0) return false;
  }
  while (postponed.length > 0) {
    const stop = postponed.shift();
    const gap = finder.find(stop, allowance());
    if (gap !== NO_GAP) solution.insertAfter(gap, stop);
    else if ((mayFail -= orderCount[stop]) < 0) return false;
  }
  return allowance() > 0;
}
