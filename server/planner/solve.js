import { anneal } from './anneal.js';
import { fillUp, firstSolution } from './construct.js';
import { EXACT_LIMIT, solveExactly } from './exact.js';
import { bringFragileForward } from './fragile.js';
import { sum } from './instance.js';
import { packMore } from './packing.js';
import { comparePlans, compareSafety } from './score.js';
import { Solution } from './solution.js';

// Shares of the effort that is left when a stage begins. Fragile goods get what routing leaves.
const SHAPING_SHARE = 0.25;
const PACKING_SHARE = 0.7;
const FLEET_SHARE = 0.6;
const ROUTING_SHARE = 0.96;
// With fewer steps than this for each stop, one long search beats two short ones.
const STEPS_PER_STOP = 450;
const MOST_ATTEMPTS = 8;

/** The mean drive between stops, capped so that one shop with wrong coordinates cannot set it. */
function typicalLegOf({ instance, legFrom, next }) {
  const legs = legFrom
    .subarray(0, instance.stopCount)
    .filter((leg, stop) => leg > 0 && next[stop] < instance.stopCount)
    .sort();
  if (legs.length === 0) return 1;
  const cap = 20 * legs[Math.floor(legs.length * 0.6)];
  return sum(legs.map((leg) => Math.min(leg, cap))) / legs.length;
}

/** `solution` on one van fewer, with the shortest route's stops wherever they find room. */
function withoutOneVan(solution, random) {
  const smaller = new Solution(solution.instance).copyFrom(solution);
  const size = Math.min(...smaller.sizeOf.filter(Boolean));
  smaller.removeAfter(smaller.depotOf(smaller.sizeOf.indexOf(size)), size, []);
  smaller.mostVans = smaller.vansUsed;
  return fillUp(smaller, random);
}

/** Takes away one van after another, for as long as the search mends the harm within `budget`. */
function onFewestVans(start, budget, typicalLeg, random) {
  let fewest = start;
  while (fewest.vansUsed > 1 && budget.expectedSteps > 0) {
    const isGoodEnough = (solution) => compareSafety(solution, fewest) <= 0;
    const stage = { advance: budget.begin(1), typicalLeg, retryUnplanned: true, isGoodEnough };
    const smaller = anneal(withoutOneVan(fewest, random), stage, random);
    if (!isGoodEnough(smaller)) break;
    fewest = smaller;
  }
  return fewest;
}

function attempt(instance, budget, random) {
  let solution = firstSolution(instance, random);
  const typicalLeg = typicalLegOf(solution);
  const stage = (share, settings) => ({ advance: budget.begin(share), typicalLeg, ...settings });
  if (solution.unplanned > 0) {
    // Stops can hardly move between full vans, so the routes get their shape before the packing.
    solution = anneal(solution, stage(SHAPING_SHARE, { retryUnplanned: false }), random);
    packMore(solution, stage(PACKING_SHARE), random);
  }
  const improve = (start, share) =>
    fillUp(anneal(start, stage(share, { retryUnplanned: true }), random), random);
  if (instance.fewestVans) {
    const shaped = improve(solution, SHAPING_SHARE);
    solution = onFewestVans(shaped, budget.part(FLEET_SHARE), typicalLeg, random);
  }
  return improve(solution, 1);
}

/** A small job settles long before its time is up, so it is searched several times over. */
export function search(instance, budget, random) {
  const worthwhile = Math.floor(budget.expectedSteps / (STEPS_PER_STOP * instance.stopCount));
  const attempts = Math.min(MOST_ATTEMPTS, Math.max(1, worthwhile));
  const routing = budget.part(ROUTING_SHARE);
  const solutions = [];
  for (let left = attempts; left > 0; left--) {
    solutions.push(attempt(instance, routing.part(1 / left), random));
  }
  return solutions.sort((a, b) => comparePlans(instance, a, b))[0].stopsByVan();
}

/** The ids of each van's stops, in order. A stop that is on no list found no room. */
export function solve(instance, budget, random) {
  const stopsByVan =
    instance.stopCount <= EXACT_LIMIT ? solveExactly(instance) : search(instance, budget, random);
  const reordered = bringFragileForward(instance, stopsByVan, budget, random);
  return reordered.map((stops) => stops.map((stop) => instance.ids[stop]));
}
