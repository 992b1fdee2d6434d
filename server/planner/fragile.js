import { EXACT_LIMIT, forEachSequence } from './exact.js';
import { extraDriving, randomMove, rearranged } from './rearrange.js';
import { byFields, scoreOf } from './score.js';

const EXTRA_DRIVING = 0.03;
const MOVES_PER_STEP = 128;
// Taken even when the time is up, so that a busy server never skips the rule.
const LEAST_STEPS = 32;
// How many percent of fragile time one percent of driving is worth, at the start of the search.
const FIRST_DRIVING_PRICE = 5;
// In one stop's share of the route's fragile time, and of its driving.
const FIRST_TEMPERATURE = 1;
const FIRST_OVERSHOOT = 1;

const compareFragile = byFields('fragileTime', 'fragileTurns', 'driving');

/** Keeps the order of a route's stops that unloads fragile goods soonest, among those allowed. */
class Contest {
  constructor(instance, stops) {
    this.original = scoreOf(instance, stops);
    this.mostDriving = this.original.driving * (1 + EXTRA_DRIVING);
    this.stops = stops;
    this.score = this.original;
  }

  /** Eating further into the safety margin counts too. */
  addsLateness(score) {
    const { lateStops, lateMinutes, lostMargin } = this.original;
    return (
      score.lateStops > lateStops ||
      score.lateMinutes > lateMinutes ||
      score.lostMargin > lostMargin
    );
  }

  enter(stops, score) {
    // Coming closer to the windows' ends is paid for out of the same allowance.
    const closer = Math.max(0, score.marginCost - this.original.marginCost);
    if (this.addsLateness(score) || score.driving + closer > this.mostDriving) return;
    if (compareFragile(score, this.score) >= 0) return;
    this.stops = stops;
    this.score = score;
  }
}

function tryEveryOrder(instance, stops) {
  const contest = new Contest(instance, stops);
  forEachSequence(stops, (sequence) => {
    const score = scoreOf(instance, sequence);
    if (contest.addsLateness(score)) return false;
    if (sequence.length === stops.length) contest.enter(sequence, score);
    return score.driving - score.homeward <= contest.mostDriving;
  });
  return contest.stops;
}

/**
 * Anneals one route. Driving starts dear and ends free, so that the allowance goes to the best
 * bargains first. Early on the search may pass through orders that drive too much.
 */
function searchOrders(instance, stops, advance, random) {
  const contest = new Contest(instance, stops);
  const { fragileTime, driving } = contest.original;
  // Driving the round backwards costs nothing, but a random move would rarely try it.
  const backwards = stops.toReversed();
  contest.enter(backwards, scoreOf(instance, backwards));
  let { stops: order, score } = contest;
  for (let step = 1, progress = 0; progress < 1; step++) {
    const left = (1 - progress) ** 2;
    const price = (FIRST_DRIVING_PRICE * left * fragileTime) / Math.max(driving, 1);
    const temperature = (FIRST_TEMPERATURE * left * fragileTime) / stops.length;
    const ceiling = contest.mostDriving + (FIRST_OVERSHOOT * left * driving) / stops.length;
    for (let tries = 0; tries < MOVES_PER_STEP; tries++) {
      const move = randomMove(stops.length, random);
      const extra = extraDriving(instance, order, move);
      if (extra > 0 && score.driving + extra > ceiling) continue;
      const newOrder = rearranged(order, move);
      const newScore = scoreOf(instance, newOrder);
      if (contest.addsLateness(newScore)) continue;
      contest.enter(newOrder, newScore);
      const loss =
        newScore.fragileTime - score.fragileTime + price * (newScore.driving - score.driving);
      if (loss > -temperature * Math.log(random.fraction())) continue;
      order = newOrder;
      score = newScore;
    }
    progress = Math.min(advance(1), step / LEAST_STEPS);
  }
  return contest.stops;
}

/** Reorders each route for its fragile-heavy stops: no more lateness, at most 3% more driving. */
export function bringFragileForward(instance, routes, budget, random) {
  const isFragile = (stops) => stops.some((stop) => instance.fragileKg[stop] > 0);
  const isLong = (stops) => stops.length > EXACT_LIMIT;
  const shortOnesDone = routes.map((stops) =>
    isFragile(stops) && !isLong(stops) ? tryEveryOrder(instance, stops) : stops,
  );
  const needsSearch = (stops) => isFragile(stops) && isLong(stops);
  let stopsLeft = routes.filter(needsSearch).flat().length;
  return shortOnesDone.map((stops) => {
    if (!needsSearch(stops)) return stops;
    const share = stops.length / stopsLeft;
    stopsLeft -= stops.length;
    return searchOrders(instance, stops, budget.begin(share), random);
  });
}
