import { Solution, NO_ROUTE } from './solution.js';
import { GapFinder } from './gaps.js';
import { pricesAt } from './score.js';
import { recreate } from './recreate.js';
import { sum } from './instance.js';

// The rest is left for the packing, so that the first routes have room to take shape.
const FIRST_FILL = 0.95;

/** Inserts whatever finds room, one batch of stops after another. */
function insertBatches(solution, batches, random) {
  const finder = new GapFinder(solution, pricesAt(0), random);
  for (const stops of batches) recreate(finder, stops, Infinity, Infinity);
  return solution;
}

/** The smallest stops: at least one, and as many as nearly fill a van the size of the fleet. */
function smallestThatFit({ smallestFirst, kg, litres, capacityKg, capacityLitres }) {
  let roomKg = FIRST_FILL * sum(capacityKg);
  let roomLitres = FIRST_FILL * sum(capacityLitres);
  return smallestFirst.filter((stop, rank) => {
    roomKg -= kg[stop];
    roomLitres -= litres[stop];
    return rank === 0 || (roomKg >= 0 && roomLitres >= 0);
  });
}

/** A first plan. Stops are numbered by place, so taking them in turn gives compact routes. */
export function firstSolution(instance, random) {
  const stops = smallestThatFit(instance).sort((a, b) => a - b);
  return insertBatches(new Solution(instance), [stops], random);
}

/** Adds every unplanned stop for which a van has room, smallest first. */
export function fillUp(solution, random) {
  const stops = solution.instance.smallestFirst.filter(
    (stop) => solution.routeOf[stop] === NO_ROUTE,
  );
  // One at a time, or a large punctual order would go before two small late ones.
  const singly = stops.map((stop) => [stop]);
  return insertBatches(solution, singly, random);
}
