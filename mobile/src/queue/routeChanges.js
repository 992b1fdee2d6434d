import { describeEditsSince } from '@bakery/domain/route/changeWording';
import { isEndedByOffice } from '@bakery/domain/route/progress';
import {
  isRouteCompleted,
  isStopAhead,
  isStopDelivered,
  isStopFailed,
  isStopOpen,
  isStopTakenOff,
} from '@bakery/domain/route/states';

/** `[stopId, status, retriedAt]` in driving order. Version 0.1 stored only the first two. */
export const planOf = (stops) =>
  stops.map(({ id, status, retry }) => [id, status, retry?.at ?? null]);

/** What the office can change about a route as a whole, and the version in which it was so. */
export const tripOf = ({ vehicle, startTime, version }) => ({
  plate: vehicle.plate,
  startTime,
  version,
});

/** The fewest stops whose moving explains the new order: all but the longest run still in order. */
function movedStops(stops, oldPlaceOf) {
  const runs = [];
  const longest = (candidates) =>
    candidates.reduce((best, run) => (run.length >= best.length ? run : best), []);
  for (const stop of stops) {
    const before = runs.filter((run) => oldPlaceOf(run.at(-1)) < oldPlaceOf(stop));
    runs.push([...longest(before), stop]);
  }
  const unmoved = new Set(longest(runs));
  return stops.filter((stop) => !unmoved.has(stop));
}

/**
 * The stops that differ from the plan that the driver last acknowledged, as lists by kind. It has no
 * list if this phone never held that plan. What changed within a stop is on the stop itself.
 */
export function changesSince(seenPlan, route) {
  if (!seenPlan) return {};
  const before = new Map(
    seenPlan.map(([id, status, retriedAt], place) => [id, { status, retriedAt, place }]),
  );
  const was = (test) => (stop) => before.has(stop.id) && test(before.get(stop.id));
  function isRetried(stop) {
    const isThisTry = ({ retriedAt = stop.retry.at }) => retriedAt === stop.retry.at;
    return Boolean(stop.retry) && !(was(isStopAhead)(stop) && was(isThisTry)(stop));
  }
  const ahead = route.stops.filter(isStopAhead);
  const others = ahead.filter((stop) => !isRetried(stop));
  const ended = route.stops.filter(was(isStopOpen)).filter(isEndedByOffice);
  return {
    retried: ahead.filter(isRetried),
    added: others.filter((stop) => !was(isStopOpen)(stop)),
    removed: ended.filter(isStopTakenOff),
    delivered: ended.filter(isStopDelivered),
    failed: ended.filter(isStopFailed),
    moved: movedStops(others.filter(was(isStopAhead)), (stop) => before.get(stop.id).place),
  };
}

/** Once a route has ended, only changes about goods that may still be on the van are news. */
function isAboutGoodsLeft(route, { seenPlan, seenTrip }) {
  const { removed = [], delivered = [], failed = [] } = changesSince(seenPlan, route);
  const open = route.stops.filter(isStopOpen);
  const edits = describeEditsSince(open, seenTrip?.version ?? route.seenVersion);
  return [...removed, ...delivered, ...failed, ...edits].length > 0;
}

/** What the driver has yet to notice about a route: that it is new, changed or withdrawn, or null. */
export function noticeOf({ routesById, cachedRoutes }, routeId) {
  const route = routesById.get(routeId);
  if (!route) return null;
  const cached = cachedRoutes.get(routeId);
  const { seenPlan, retiredAt, isWithdrawalSeen } = cached;
  if (retiredAt) return route.stops.some(isStopAhead) && !isWithdrawalSeen ? 'withdrawn' : null;
  if (route.seenVersion >= route.version) return null;
  if (!seenPlan && route.seenVersion === 0) return 'new';
  return !isRouteCompleted(route) || isAboutGoodsLeft(route, cached) ? 'changed' : null;
}
