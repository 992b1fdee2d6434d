import { isEndedByOffice } from '@bakery/domain/route/standing';
import { isStopAhead, isStopOpen } from '@bakery/domain/route/states';

/** What the office can change about a stop without moving it. */
const DETAILS = {
  retried: ({ retry }) => retry?.at,
  goods: ({ lines }) => lines.map(({ name, quantity, fragile }) => [name, quantity, fragile]),
  window: ({ store }) => [store.windowStart, store.windowEnd],
  address: ({ store }) => [store.address, store.lat, store.lng],
  shop: ({ store }) => [store.name, store.notes, store.phone, store.contactLabel, store.keyDrop],
};

/** A number that all but surely differs for another value, and keeps a plan small. */
function digestOf(value = null) {
  const text = JSON.stringify(value);
  let digest = 0;
  for (let at = 0; at < text.length; at++)
    digest = (Math.imul(digest, 65_599) + text.charCodeAt(at)) | 0;
  return digest;
}

const digestsOf = (stop) =>
  Object.fromEntries(Object.entries(DETAILS).map(([name, read]) => [name, digestOf(read(stop))]));

/** `[stopId, status, digests]` in driving order. Version 0.1 stored no digests. */
export const planOf = (stops) => stops.map((stop) => [stop.id, stop.status, digestsOf(stop)]);

/** What the office can change about a route as a whole. */
export const tripOf = ({ vehicle, startTime }) => ({ plate: vehicle.plate, startTime });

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
 * The stops that differ from the plan that the driver last acknowledged, as lists by kind: `added`,
 * `removed`, `moved` and each of the details. It has no list if this phone never held that plan.
 */
export function changesSince(seenPlan, route) {
  if (!seenPlan) return {};
  const before = new Map(
    seenPlan.map(([id, status, digests], place) => [id, { status, digests, place }]),
  );
  const was = (test) => (stop) => before.has(stop.id) && test(before.get(stop.id));
  const differsIn = (name) => (stop) => {
    const seen = before.get(stop.id)?.digests?.[name];
    return seen !== undefined && seen !== digestOf(DETAILS[name](stop));
  };
  const isRetried = (stop) =>
    Boolean(stop.retry) && (differsIn('retried')(stop) || !was(isStopAhead)(stop));
  const open = route.stops.filter(isStopOpen);
  const ahead = open.filter(isStopAhead);
  const others = ahead.filter((stop) => !isRetried(stop));
  return {
    ...Object.fromEntries(Object.keys(DETAILS).map((name) => [name, open.filter(differsIn(name))])),
    retried: ahead.filter(isRetried),
    added: others.filter((stop) => !was(isStopOpen)(stop)),
    removed: route.stops.filter(was(isStopOpen)).filter(isEndedByOffice),
    moved: movedStops(others.filter(was(isStopAhead)), (stop) => before.get(stop.id).place),
  };
}

/** What the driver has yet to notice about a route: that it is new, changed or withdrawn, or null. */
export function noticeOf({ routesById, cachedRoutes }, routeId) {
  const route = routesById.get(routeId);
  if (!route) return null;
  const { seenPlan, retiredAt, isWithdrawalSeen } = cachedRoutes.get(routeId);
  if (retiredAt) return route.stops.some(isStopAhead) && !isWithdrawalSeen ? 'withdrawn' : null;
  if (route.seenVersion >= route.version) return null;
  return seenPlan || route.seenVersion > 0 ? 'changed' : 'new';
}
