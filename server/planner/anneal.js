import { Solution } from './solution.js';
import { GapFinder } from './gaps.js';
import { arrange, costOf, insertionOrders, recreate } from './recreate.js';
import { ruin } from './ruin.js';
import { comparePlans, glide, pricesAt } from './score.js';

const STEPS_PER_CLOCK_READING = 16;
// In typical legs between stops.
const FIRST_TEMPERATURE = 2;
const LAST_TEMPERATURE = 0.06;
const RETRY_CHANCE = 0.3;
const MOST_RETRIES = 3;

/**
 * Ruins and recreates `start` until the stage ends, and returns the best solution seen. A worse
 * solution is accepted too if it is worse by less than a random margin, which shrinks over time.
 * Unplanned stops are offered a place only if `retryUnplanned` is set. The stage ends early once
 * the best solution `isGoodEnough`.
 */
export function anneal(start, { advance, typicalLeg, retryUnplanned, isGoodEnough }, random) {
  const { instance } = start;
  const [solution, current, best] = [1, 2, 3].map(() => new Solution(instance).copyFrom(start));
  const prices = pricesAt(0);
  const finder = new GapFinder(solution, prices, random);
  const orders = insertionOrders(instance);

  function step(temperature) {
    const limit = costOf(current, prices) - temperature * Math.log(random.fraction());
    const retry = retryUnplanned && current.unplanned > 0 && random.chance(RETRY_CHANCE);
    const removed = ruin(solution, retry ? 1 + random.below(MOST_RETRIES) : 0, random);
    arrange(removed, random.pick(orders), random);
    if (recreate(finder, removed, current.unplanned, limit)) {
      current.copyFrom(solution);
      if (comparePlans(instance, solution, best) < 0) best.copyFrom(solution);
    } else solution.copyFrom(current);
  }

  for (let progress = advance(0); progress < 1; progress = advance(STEPS_PER_CLOCK_READING)) {
    if (isGoodEnough?.(best)) break;
    Object.assign(prices, pricesAt(progress));
    const temperature = typicalLeg * glide(FIRST_TEMPERATURE, LAST_TEMPERATURE, progress);
    for (let steps = 0; steps < STEPS_PER_CLOCK_READING; steps++) step(temperature);
  }
  return best;
}
