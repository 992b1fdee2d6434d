// What makes one plan better than another, and what the search pays for each fault.
import { legAt, minutesLate, NO_VAN, TICKS_PER_MINUTE } from './instance.js';

// Prices are in ticks of driving.
const LATE_STOP_PRICE = 1e8 * TICKS_PER_MINUTE;
/** For a pinned stop on another van. */
export const UNPINNED_PRICE = 100 * LATE_STOP_PRICE;
/** For each tick by which a stop eats into the safety margin. */
export const LOST_MARGIN_PRICE = 5;
// For each tick past `atEase`. Delays add up along a route, so more room is worth a little too.
const CLOSENESS_PRICE = 0.25;

/** The value that moves from `first` to `last` by equal factors as `progress` goes from 0 to 1. */
export const glide = (first, last, progress) => first * (last / first) ** progress;

/**
 * What lateness costs. A late stop always outweighs the rest. A late minute starts cheap, which
 * leaves the search free to reshape routes, and ends dearer than any detour.
 */
export const pricesAt = (progress) => ({
  lateStop: LATE_STOP_PRICE,
  lateMinute: glide(0.1, 100, progress) * TICKS_PER_MINUTE,
});

/** Driving, weighed with the safety margin and the usual rounds. */
export const effortOf = ({ movePrice }, { driving, marginCost, moved }) =>
  driving + marginCost + movePrice * moved;

/** Compares records by `fields` in turn: negative when `a` is lower in the first that differs. */
export const byFields =
  (...fields) =>
  (a, b) => {
    const field = fields.find((name) => a[name] !== b[name]);
    return field ? a[field] - b[field] : 0;
  };

/** What no saving can make up for, most important first. */
const compareFaults = byFields('unplanned', 'unpinned', 'lateStops', 'lateMinutes');

/** What a van may not be saved at the cost of. */
export const compareSafety = (a, b) => compareFaults(a, b) || a.lostMargin - b.lostMargin;

/** Negative when `a` is the better plan for `instance`. */
export const comparePlans = (instance, a, b) =>
  (instance.fewestVans ? compareSafety(a, b) || a.vansUsed - b.vansUsed : compareFaults(a, b)) ||
  effortOf(instance, a) - effortOf(instance, b);

export const isOffUsualVan = ({ usualVan }, stop, van) =>
  usualVan[stop] !== NO_VAN && usualVan[stop] !== van;

/** Lateness has its own price, so time counts only until the stop closes. */
const ticksPast = (marks, { closes }, stop, time) =>
  time > marks[stop] ? Math.min(time, closes[stop]) - marks[stop] : 0;

/** How much of the safety margin is gone when hand-over begins at `time`. */
export const lostMarginOf = (instance, stop, time) =>
  ticksPast(instance.aims, instance, stop, time);

/** What it costs in safety that hand-over begins at `time`. */
export const marginCostOf = (instance, stop, time) =>
  CLOSENESS_PRICE * ticksPast(instance.atEase, instance, stop, time) +
  LOST_MARGIN_PRICE * lostMarginOf(instance, stop, time);

/** How many of `stops` would be `unpinned`, and how many others `moved`, by riding on `van`. */
export function straysOf(instance, stops, van) {
  const strays = stops.filter((stop) => isOffUsualVan(instance, stop, van));
  const unpinned = strays.filter((stop) => instance.isPinned[stop]).length;
  return { unpinned, moved: strays.length - unpinned };
}

/** Drives any van through `stops`. The last two figures say how long fragile goods ride. */
export function scoreOf(instance, stops) {
  const { drive, nodeCount, stopCount: depot, opens, closes, service, fragileKg } = instance;
  const score = {
    lateStops: 0,
    lateMinutes: 0,
    driving: 0,
    homeward: 0,
    lostMargin: 0,
    marginCost: 0,
    moved: 0,
    fragileTime: 0,
    fragileTurns: 0,
  };
  let place = depot;
  let time = 0;
  for (let turn = 0; turn < stops.length; turn++) {
    const stop = stops[turn];
    const leg = legAt(instance, drive[place * nodeCount + stop], time);
    time = Math.max(time + leg, opens[stop]);
    score.driving += leg;
    if (time > closes[stop]) score.lateStops++;
    score.lateMinutes += minutesLate(time - closes[stop]);
    score.lostMargin += lostMarginOf(instance, stop, time);
    score.marginCost += marginCostOf(instance, stop, time);
    score.fragileTime += fragileKg[stop] * time;
    score.fragileTurns += fragileKg[stop] * turn;
    time += service[stop];
    place = stop;
  }
  score.homeward = legAt(instance, drive[place * nodeCount + depot], time);
  score.driving += score.homeward;
  return score;
}
