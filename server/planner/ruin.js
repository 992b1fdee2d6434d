import { NO_ROUTE } from './solution.js';

const AVERAGE_REMOVED = 11;
const LONGEST_STRING = 10;
const SPARING_CHANCE = 0.5;
const SPARING_END_CHANCE = 0.05;
const TAIL_SWAP_CHANCE = 0.7;
const ROUTE_SPLIT_CHANCE = 0.2;
const VAN_SWAP_CHANCE = 0.1;

/**
 * Takes a string of stops off each of a few routes that pass one place, and returns those stops.
 * Up to `retries` unplanned stops of that place are returned with them.
 */
export function ruin(solution, retries, random) {
  const { neighbours, neighbourCount } = solution.instance;
  const { routeOf } = solution;
  const longest = Math.min(LONGEST_STRING, solution.plannedStops / solution.routeLimit);
  const strings = 1 + random.below((4 * AVERAGE_REMOVED) / (1 + longest) - 1);
  const centre = randomStop(solution, retries > 0, random);
  const removed = [];
  const cuts = [];
  let retried = 0;
  for (let rank = -1; rank < neighbourCount && cuts.length < strings; rank++) {
    const stop = rank < 0 ? centre : neighbours[centre * neighbourCount + rank];
    if (routeOf[stop] !== NO_ROUTE) {
      if (cuts.some((cut) => routeOf[cut] === routeOf[stop])) continue;
      cuts.push(removeString(solution, stop, longest, removed, random));
    } else if (retried < retries && !removed.includes(stop)) {
      removed.push(stop);
      retried++;
    }
  }
  if (cuts.length > 0) reconnect(solution, cuts, random);
  return removed;
}

function randomStop({ instance, routeOf }, unplanned, random) {
  let stop = random.below(instance.stopCount);
  while ((routeOf[stop] === NO_ROUTE) !== unplanned) stop = (stop + 1) % instance.stopCount;
  return stop;
}

/** The node before a random span of `length` stops that includes `stop`. */
function nodeBeforeSpan({ instance, next, previous }, stop, length, random) {
  let missing = length - 1;
  let last = stop;
  for (let steps = random.below(length); steps > 0 && next[last] < instance.stopCount; steps--) {
    last = next[last];
    missing--;
  }
  let before = previous[stop];
  for (; missing > 0 && before < instance.stopCount; missing--) before = previous[before];
  return before;
}

/** Removes a string around `stop`, at times sparing its middle. Returns the node before it. */
function removeString(solution, stop, longest, removed, random) {
  const size = solution.sizeOf[solution.routeOf[stop]];
  const length = 1 + random.below(Math.min(size, longest));
  let spared = 0;
  if (length > 1 && length < size && random.chance(SPARING_CHANCE)) {
    do spared++;
    while (length + spared < size && !random.chance(SPARING_END_CHANCE));
  }

  const cut = nodeBeforeSpan(solution, stop, length + spared, random);
  const firstPart = spared > 0 ? 1 + random.below(length - 1) : length;
  solution.removeAfter(cut, firstPart, removed);
  if (spared > 0) {
    let lastSpared = cut;
    for (let steps = spared; steps > 0; steps--) lastSpared = solution.next[lastSpared];
    solution.removeAfter(lastSpared, length - firstPart, removed);
  }
  return cut;
}

/** Changes to whole routes, which moving a few stops at a time would almost never bring about. */
function reconnect(solution, cuts, random) {
  const cut = cuts[0];
  const route = solution.routeOf[cut];
  let swapped = false;
  if (random.chance(TAIL_SWAP_CHANCE)) {
    for (let other = 1; other < cuts.length && !swapped; other++) {
      swapped = trySwappingTails(solution, cut, cuts[other]);
    }
  }
  if (!swapped && random.chance(ROUTE_SPLIT_CHANCE) && solution.vansUsed < solution.mostVans) {
    const empty = solution.sizeOf.indexOf(0);
    if (empty >= 0 && empty !== route) trySwappingTails(solution, cut, solution.depotOf(empty));
  }
  if (random.chance(VAN_SWAP_CHANCE)) {
    const other = random.below(solution.instance.vanCount);
    solution.swapVans(route, other);
    if (solution.isOverloaded(route) || solution.isOverloaded(other))
      solution.swapVans(route, other);
  }
}

function trySwappingTails(solution, a, b) {
  const { drive, nodeCount } = solution.instance;
  const { next, leaveAt, onTimeUntil, routeOf } = solution;
  if (leaveAt[a] + drive[a * nodeCount + next[b]] > onTimeUntil[next[b]]) return false;
  if (leaveAt[b] + drive[b * nodeCount + next[a]] > onTimeUntil[next[a]]) return false;
  solution.swapTails(a, b);
  const fits = !solution.isOverloaded(routeOf[a]) && !solution.isOverloaded(routeOf[b]);
  if (!fits) solution.swapTails(a, b);
  return fits;
}
