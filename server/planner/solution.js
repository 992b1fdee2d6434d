import { sum } from './instance.js';
import { isOffUsualVan } from './score.js';
import { recordMargin, retime } from './timing.js';

export const NO_ROUTE = -1;
// As the leg of a stop that is on no route, this makes the gap after it too dear to choose.
const NO_LEG = -(2 ** 29);

/**
 * A plan being worked on. Each route is a ring of nodes through its own copy of the depot.
 * All arrays share one buffer, so that keeping or undoing a change is a single copy.
 */
export class Solution {
  constructor(instance) {
    const { stopCount, vanCount, nodeCount } = instance;
    this.instance = instance;
    const marginNodes = instance.hasMargin ? nodeCount : 0;
    this.bytes = new Uint8Array(48 * nodeCount + 24 * marginNodes + 24 * vanCount);
    let offset = 0;
    const take = (Type, length) => {
      const array = new Type(this.bytes.buffer, offset, length);
      offset += array.byteLength;
      return array;
    };

    // By route.
    this.roomKg = take(Float64Array, vanCount);
    this.roomLitres = take(Float64Array, vanCount);
    this.vanOf = take(Int32Array, vanCount);
    this.sizeOf = take(Int32Array, vanCount);
    // By node; timing.js explains and maintains the first eight.
    this.lostMarginAt = take(Float64Array, marginNodes);
    this.marginCostAt = take(Float64Array, marginNodes);
    this.safeUntil = take(Float64Array, marginNodes).fill(Infinity);
    this.leaveAt = take(Float64Array, nodeCount);
    this.onTimeUntil = take(Float64Array, nodeCount).fill(Infinity);
    this.harmlessUntil = take(Float64Array, nodeCount).fill(Infinity);
    this.lateBy = take(Int32Array, nodeCount);
    this.lateAhead = take(Int32Array, nodeCount);
    this.next = take(Int32Array, nodeCount);
    this.previous = take(Int32Array, nodeCount);
    this.legFrom = take(Int32Array, nodeCount).fill(NO_LEG, 0, stopCount);
    this.routeOf = take(Int32Array, nodeCount).fill(NO_ROUTE);

    /** In orders, of which a stop can have several. */
    this.unplanned = sum(instance.orderCount);
    this.plannedStops = 0;
    this.unpinned = 0;
    this.moved = 0;
    this.lostMargin = 0;
    this.marginCost = 0;
    this.vansUsed = 0;
    /** No further van is sent out once this many are. */
    this.mostVans = vanCount;
    this.lateStops = 0;
    this.lateMinutes = 0;
    this.driving = 0;
    /** Routes from this number on have never had a stop. */
    this.routeLimit = 0;

    for (let node = 0; node < nodeCount; node++) this.next[node] = this.previous[node] = node;
    for (let route = 0; route < vanCount; route++) {
      this.routeOf[stopCount + route] = this.vanOf[route] = route;
    }
    this.roomKg.set(instance.capacityKg);
    this.roomLitres.set(instance.capacityLitres);
  }

  copyFrom(other) {
    this.bytes.set(other.bytes);
    this.unplanned = other.unplanned;
    this.plannedStops = other.plannedStops;
    this.unpinned = other.unpinned;
    this.moved = other.moved;
    this.lostMargin = other.lostMargin;
    this.marginCost = other.marginCost;
    this.vansUsed = other.vansUsed;
    this.mostVans = other.mostVans;
    this.lateStops = other.lateStops;
    this.lateMinutes = other.lateMinutes;
    this.driving = other.driving;
    this.routeLimit = other.routeLimit;
    return this;
  }

  depotOf(route) {
    return this.instance.stopCount + route;
  }

  stopsOf(route) {
    const depot = this.depotOf(route);
    const stops = [];
    for (let stop = this.next[depot]; stop !== depot; stop = this.next[stop]) stops.push(stop);
    return stops;
  }

  stopsByVan() {
    return Array.from(this.vanOf, (_, van) => this.stopsOf(this.vanOf.indexOf(van)));
  }

  insertAfter(node, stop) {
    const following = this.next[node];
    this.legFrom[stop] = 0;
    this.#link(node, stop);
    this.#link(stop, following);
    this.#load(stop, this.routeOf[node]);
    retime(this, node, following);
  }

  /** Takes off up to `count` stops that follow `node`, and adds them to `removed`. */
  removeAfter(node, count, removed) {
    let stop = this.next[node];
    for (let taken = 0; taken < count && stop < this.instance.stopCount; taken++) {
      const following = this.next[stop];
      this.#unload(stop);
      this.driving -= this.legFrom[stop];
      this.lateMinutes -= this.lateBy[stop];
      if (this.lateBy[stop] > 0) this.lateStops--;
      this.lateBy[stop] = 0;
      if (this.instance.hasMargin) recordMargin(this, stop, -Infinity);
      this.legFrom[stop] = NO_LEG;
      this.next[stop] = this.previous[stop] = stop;
      removed.push(stop);
      stop = following;
    }
    this.#link(node, stop);
    retime(this, node, stop);
  }

  /** Two routes exchange all that follows `a` and `b`. The caller checks the room afterwards. */
  swapTails(a, b) {
    const afterA = this.next[a];
    const afterB = this.next[b];
    this.#attachTail(a, afterB);
    this.#attachTail(b, afterA);
  }

  /** Two routes exchange their vans. The caller checks the room afterwards. */
  swapVans(a, b) {
    const { capacityKg, capacityLitres } = this.instance;
    const vanA = this.vanOf[a];
    const vanB = this.vanOf[b];
    this.#changeVan(a, vanB);
    this.#changeVan(b, vanA);
    this.roomKg[a] += capacityKg[vanB] - capacityKg[vanA];
    this.roomKg[b] -= capacityKg[vanB] - capacityKg[vanA];
    this.roomLitres[a] += capacityLitres[vanB] - capacityLitres[vanA];
    this.roomLitres[b] -= capacityLitres[vanB] - capacityLitres[vanA];
  }

  isOverloaded(route) {
    return this.roomKg[route] < 0 || this.roomLitres[route] < 0;
  }

  #changeVan(route, van) {
    const depot = this.depotOf(route);
    for (let stop = this.next[depot]; stop !== depot; stop = this.next[stop]) {
      this.#countStray(stop, this.vanOf[route], -1);
      this.#countStray(stop, van, 1);
    }
    this.vanOf[route] = van;
  }

  #countStray(stop, van, change) {
    if (!isOffUsualVan(this.instance, stop, van)) return;
    if (this.instance.isPinned[stop]) this.unpinned += change;
    else this.moved += change;
  }

  #attachTail(node, first) {
    const route = this.routeOf[node];
    let last = node;
    for (let stop = first; stop < this.instance.stopCount; stop = this.next[stop]) {
      this.#unload(stop);
      this.#load(stop, route);
      last = stop;
    }
    if (last !== node) this.#link(node, first);
    this.#link(last, this.depotOf(route));
    retime(this, node, this.depotOf(route));
  }

  #link(from, to) {
    const leg = this.instance.drive[from * this.instance.nodeCount + to];
    this.driving += leg - this.legFrom[from];
    this.legFrom[from] = leg;
    this.next[from] = to;
    this.previous[to] = from;
  }

  #load(stop, route) {
    this.routeOf[stop] = route;
    this.roomKg[route] -= this.instance.kg[stop];
    this.roomLitres[route] -= this.instance.litres[stop];
    if (this.sizeOf[route]++ === 0) this.vansUsed++;
    this.plannedStops++;
    this.unplanned -= this.instance.orderCount[stop];
    this.#countStray(stop, this.vanOf[route], 1);
    if (route >= this.routeLimit) this.routeLimit = route + 1;
  }

  #unload(stop) {
    const route = this.routeOf[stop];
    this.routeOf[stop] = NO_ROUTE;
    this.roomKg[route] += this.instance.kg[stop];
    this.roomLitres[route] += this.instance.litres[stop];
    if (--this.sizeOf[route] === 0) this.vansUsed--;
    this.plannedStops--;
    this.unplanned += this.instance.orderCount[stop];
    this.#countStray(stop, this.vanOf[route], -1);
  }
}
