import { NO_ROUTE } from './solution.js';
import { legAt, minutesLate, NO_VAN, TICKS_PER_MINUTE } from './instance.js';
import { isOffUsualVan, marginCostOf, LOST_MARGIN_PRICE, UNPINNED_PRICE } from './score.js';

export const NO_GAP = -1;

const NEAR_STOPS = 22;
const FAR_GAPS = 64;
// The search widens while its best gap costs more than this many drives to the last near stop.
const DEPOT_REACH = 0.5;
const FAR_REACH = 10;
// Overlooking a good gap now and then keeps the search from rebuilding the same routes.
const BLINK_CHANCE = 0.03;

/** Finds the cheapest place for a stop in `solution`. A gap is named by the node before it. */
export class GapFinder {
  constructor(solution, prices, random) {
    this.solution = solution;
    this.prices = prices;
    this.random = random;
    this.candidates = new Int32Array(2 * solution.instance.nodeCount);
    this.bestGap = NO_GAP;
    this.bestCost = Infinity;
  }

  /** A gap that costs less than `limit`. With no limit, NO_GAP means that no van has room. */
  find(stop, limit) {
    const { neighbours, neighbourCount, drive, nodeCount, usualVan, movePrice } =
      this.solution.instance;
    const near = Math.min(NEAR_STOPS, neighbourCount);
    const radius = drive[stop * nodeCount + neighbours[stop * neighbourCount + near - 1]];
    this.bestGap = NO_GAP;
    this.bestCost = limit;
    this.#compare(stop, this.#listBesideNeighbours(stop, near));
    if (usualVan[stop] !== NO_VAN && this.bestCost >= Math.min(limit, movePrice)) {
      this.#compare(stop, this.#listOnVan(usualVan[stop]));
    }
    if (this.bestCost > DEPOT_REACH * radius) this.#compare(stop, this.#listBesideDepot(stop));
    if (this.bestCost > FAR_REACH * radius) {
      this.#compare(stop, this.#listAnywhere(this.bestCost < Infinity ? FAR_GAPS : nodeCount));
    }
    return this.bestGap;
  }

  // Each of the next four fills `candidates` and returns how many there are.

  #listBesideNeighbours(stop, near) {
    const { candidates } = this;
    const { previous, instance } = this.solution;
    const first = stop * instance.neighbourCount;
    for (let rank = 0; rank < near; rank++) {
      const neighbour = instance.neighbours[first + rank];
      candidates[2 * rank] = neighbour;
      candidates[2 * rank + 1] = previous[neighbour];
    }
    return 2 * near;
  }

  #listOnVan(van) {
    const { candidates, solution } = this;
    const depot = solution.depotOf(solution.vanOf.indexOf(van));
    let count = 0;
    let node = depot;
    do candidates[count++] = node;
    while ((node = solution.next[node]) !== depot);
    return count;
  }

  #listBesideDepot(stop) {
    const { candidates } = this;
    const { previous, roomKg, routeLimit, instance } = this.solution;
    const routes = Math.min(instance.vanCount, routeLimit + 1);
    const kg = instance.kg[stop];
    let count = 0;
    for (let route = 0; route < routes; route++) {
      if (roomKg[route] < kg) continue;
      candidates[count++] = instance.stopCount + route;
      candidates[count++] = previous[instance.stopCount + route];
    }
    return count;
  }

  #listAnywhere(most) {
    const { nodeCount } = this.solution.instance;
    const count = Math.min(most, nodeCount);
    let node = this.random.below(nodeCount);
    for (let index = 0; index < count; index++) {
      this.candidates[index] = node;
      if (++node === nodeCount) node = 0;
    }
    return count;
  }

  /** Half of the search's time is spent in this loop, so the cheapest refusals come first. */
  #compare(stop, count) {
    const { solution, candidates, prices } = this;
    const { instance, next, legFrom, routeOf, leaveAt, onTimeUntil, roomKg, roomLitres } = solution;
    const { drive, driveTo } = instance;
    const isFleetOut = solution.vansUsed >= solution.mostVans;
    const row = stop * instance.nodeCount;
    const opens = instance.opens[stop];
    const closes = instance.closes[stop];
    const service = instance.service[stop];
    const kg = instance.kg[stop];
    const litres = instance.litres[stop];
    let cheapest = this.bestCost;
    for (let index = 0; index < count; index++) {
      const gap = candidates[index];
      const following = next[gap];
      const there = driveTo[row + gap];
      const onward = drive[row + following];
      const detour = there + onward - legFrom[gap];
      if (detour >= cheapest) continue;

      const reached = leaveAt[gap] + legAt(instance, there, leaveAt[gap]);
      const start = reached > opens ? reached : opens;
      const arrival = start + service + legAt(instance, onward, start + service);
      if (arrival > onTimeUntil[following]) continue;
      if (start > closes && cheapest <= prices.lateStop) continue;
      const route = routeOf[gap];
      if (route === NO_ROUTE || roomKg[route] < kg || roomLitres[route] < litres) continue;
      if (isFleetOut && following === gap) continue;

      const cost =
        detour +
        this.#latenessCost(start - closes, following, arrival) +
        this.#marginCost(stop, start, following, arrival) +
        this.#vanCost(stop, route);
      if (cost >= cheapest || (cheapest < Infinity && this.random.chance(BLINK_CHANCE))) continue;
      cheapest = cost;
      this.bestGap = gap;
    }
    this.bestCost = cheapest;
  }

  #vanCost(stop, route) {
    const { instance, vanOf } = this.solution;
    if (!isOffUsualVan(instance, stop, vanOf[route])) return 0;
    return instance.isPinned[stop] ? UNPINNED_PRICE : instance.movePrice;
  }

  /** The stop's own, and the least that it takes of the margin of those behind it. */
  #marginCost(stop, start, following, arrival) {
    const { instance, safeUntil } = this.solution;
    if (!instance.hasMargin) return 0;
    const added = Math.max(0, arrival - safeUntil[following]);
    return marginCostOf(instance, stop, start) + LOST_MARGIN_PRICE * added;
  }

  /** The stop's own lateness, and an estimate of what it adds to the late stops behind it. */
  #latenessCost(overdue, following, arrival) {
    const { solution, prices } = this;
    const own = overdue > 0 ? prices.lateStop + prices.lateMinute * minutesLate(overdue) : 0;
    const delay = arrival - solution.harmlessUntil[following];
    if (delay <= 0) return own;
    return own + (prices.lateMinute * solution.lateAhead[following] * delay) / TICKS_PER_MINUTE;
  }
}
