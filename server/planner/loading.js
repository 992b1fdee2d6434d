import { NO_ROUTE } from './solution.js';
import { sum } from './instance.js';

/** Which stops ride on which route, in no order. Unlike a solution, it may overload a van. */
export class Loading {
  constructor(solution) {
    const { instance } = solution;
    this.instance = instance;
    this.routeOf = solution.routeOf.slice(0, instance.stopCount);
    this.members = Array.from(solution.vanOf, (_, route) => solution.stopsOf(route));
    this.roomKg = solution.roomKg.slice();
    this.roomLitres = solution.roomLitres.slice();
    this.overloaded = [];
    this.typicalKg = sum(instance.kg) / instance.stopCount || 1;
    this.typicalLitres = sum(instance.litres) / instance.stopCount || 1;
  }

  /** By how many typical orders `route` would be overloaded with so much more on board. */
  overload(route, kg = 0, litres = 0) {
    if (route === NO_ROUTE) return 0;
    return (
      Math.max(0, kg - this.roomKg[route]) / this.typicalKg +
      Math.max(0, litres - this.roomLitres[route]) / this.typicalLitres
    );
  }

  /** The drive from `stop` to the nearest other place on `route`. */
  distance(stop, route) {
    if (route === NO_ROUTE) return 0;
    const { drive, nodeCount, stopCount: depot } = this.instance;
    let nearest = drive[stop * nodeCount + depot];
    for (const member of this.members[route]) {
      if (member !== stop) nearest = Math.min(nearest, drive[stop * nodeCount + member]);
    }
    return nearest;
  }

  move(stop, to) {
    const from = this.routeOf[stop];
    this.routeOf[stop] = to;
    if (from !== NO_ROUTE) {
      this.members[from].splice(this.members[from].indexOf(stop), 1);
      this.#addLoad(from, stop, -1);
    }
    if (to !== NO_ROUTE) {
      this.members[to].push(stop);
      this.#addLoad(to, stop, 1);
    }
  }

  #addLoad(route, stop, sign) {
    this.roomKg[route] -= sign * this.instance.kg[stop];
    this.roomLitres[route] -= sign * this.instance.litres[stop];
    this.overloaded = this.overloaded.filter((other) => other !== route);
    if (this.overload(route) > 0) this.overloaded.push(route);
  }
}
