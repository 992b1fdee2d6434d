// Where one more stop goes on a route.
import { lastPlaceOf, stopsAhead, withLiveEtas, withPlannedTimes } from './schedule.js';
import { travelSeconds } from './travel.js';
import { isDraftRoute } from './states.js';

const timedStopsAhead = (route, now) =>
  stopsAhead(isDraftRoute(route) ? withPlannedTimes(route) : withLiveEtas(route, now));

/**
 * The gaps among the stops `ahead`, in the order in which the van reaches them. A store's orders
 * stay together, so one that is due anyway has only the gap behind its stops.
 */
function gapsFor(route, ahead, { store }) {
  const path = [lastPlaceOf(route), ...ahead.map((stop) => stop.store), route.depot];
  const drive = (from, to) => travelSeconds(from, to, route.travel);
  const gaps = path.slice(1).map((to, index) => ({
    next: ahead[index],
    detour: drive(path[index], store) + drive(store, to) - drive(path[index], to),
    isSameVisit: ahead[index - 1]?.store.id === store.id || to.id === store.id,
    partsVisit: index > 0 && path[index].id === to.id && to.id !== store.id,
  }));
  // Nothing goes before the door at which the driver is standing.
  const open = ahead[0]?.status === 'arrived' ? gaps.slice(1) : gaps;
  const beside = open.filter(({ isSameVisit }) => isSameVisit);
  return beside.length > 0 ? beside.slice(-1) : open.filter(({ partsVisit }) => !partsVisit);
}

/**
 * The place for the pending `stop` that makes the fewest stops late, then adds the least driving:
 * - `before`, the order that will follow it, or null at the end;
 * - `addedMinutes` of driving and at the door;
 * - its own `lateMinutes`, and `turnLate`, the other stops that it makes late;
 * - `visitsStore`, whether the van is due at that store anyway.
 */
export function bestPlace(route, stop, now) {
  const ahead = timedStopsAhead(route, now);
  const lateAnyway = new Set(ahead.filter(({ late }) => late).map(({ id }) => id));

  function tryGap(gap) {
    const stops = [...route.stops];
    const at = gap.next ? stops.findIndex(({ id }) => id === gap.next.id) : stops.length;
    stops.splice(at, 0, stop);
    const timed = timedStopsAhead({ ...route, stops }, now);
    return { ...gap, newlyLate: timed.filter(({ id, late }) => late && !lateAnyway.has(id)) };
  }
  const itself = ({ id }) => id === stop.id;

  const gaps = gapsFor(route, ahead, stop);
  // If it is late even in the first gap, no gap does better than one late stop.
  const fewest = tryGap(gaps[0]).newlyLate.some(itself) ? 1 : 0;
  let best;
  for (const gap of gaps.sort((a, b) => a.detour - b.detour)) {
    const trial = tryGap(gap);
    if (!best || trial.newlyLate.length < best.newlyLate.length) best = trial;
    if (best.newlyLate.length <= fewest) break;
  }
  const isFree = best.isSameVisit && route.travel.oneDoorTime;
  return {
    before: best.next?.orderId ?? null,
    addedMinutes: isFree ? 0 : Math.round(best.detour / 60 + stop.serviceMinutes),
    lateMinutes: best.newlyLate.find(itself)?.lateMinutes ?? 0,
    turnLate: best.newlyLate.filter((other) => !itself(other)),
    visitsStore: ahead.some(({ store }) => store.id === stop.store.id),
  };
}

/** `orderIds` with `orderId` in front of `before`, or at the end if that is not among them. */
export function withOrderBefore(orderIds, orderId, before) {
  const others = orderIds.filter((id) => id !== orderId);
  const at = others.includes(before) ? others.indexOf(before) : others.length;
  return [...others.slice(0, at), orderId, ...others.slice(at)];
}
