import { roundTo } from '../goods/decimals.js';
import { MINUTE, toIso, toMillis } from '../time/clock.js';
import { carriedStops, isDriverAtStop, isStopAhead } from './states.js';
import { roadKm, travelSeconds } from './travel.js';
import { formatMinutes } from '../text/times.js';

const AT_RISK_MINUTES = 10;

export const NOT_LATE = { late: false, lateMinutes: 0 };

const driveMillis = (from, to, travel, leaveAt) => travelSeconds(from, to, travel, leaveAt) * 1000;

function timingAt(stop, eta) {
  const lateMillis = eta - toMillis(stop.windowEndAt);
  const late = lateMillis > 0;
  const lateMinutes = late ? Math.max(1, Math.round(lateMillis / MINUTE)) : 0;
  return { etaAt: toIso(eta), late, lateMinutes };
}

/** Whether two stops side by side are one visit, with one ETA and one door time. */
const sharesDoor = (stop, other, travel) =>
  Boolean(travel.oneDoorTime) && stop.store.id === other?.store.id;

/**
 * Drives `stops` in turn, reaching the first at `firstArrival`. Nobody leaves before `now`,
 * and `onwardDelay` is lost on the way to the second door. Gives each stop's timing and wait, the
 * departure from the last, and the driving since the first, in milliseconds.
 */
function driveThrough(stops, firstArrival, travel, { now = -Infinity, onwardDelay = 0 } = {}) {
  const waits = stops.map(() => 0);
  let [departure, driving, doors, eta] = [firstArrival, 0, 0, null];
  const timings = stops.map((stop, index) => {
    const last = stops[index - 1];
    if (sharesDoor(stop, last, travel)) return timingAt(stop, eta);
    const leg = last ? driveMillis(last.store, stop.store, travel, departure) : 0;
    const arrival = departure + leg + (++doors === 2 ? onwardDelay : 0);
    eta = Math.max(arrival, toMillis(stop.windowStartAt));
    waits[index] = eta - arrival;
    driving += leg;
    departure = Math.max(eta + stop.serviceMinutes * MINUTE, now);
    return timingAt(stop, eta);
  });
  return { timings, waits, departure, driving };
}

/** The whole trip from the depot and back, at the planned start. */
function plannedTrip({ depot, travel, startAt }, driven) {
  const start = toMillis(startAt);
  const outward = driveMillis(depot, driven[0].store, travel, start);
  const trip = driveThrough(driven, start + outward, travel);
  const homeward = driveMillis(driven.at(-1).store, depot, travel, trip.departure);
  const driving = outward + trip.driving + homeward;
  return { ...trip, driving, duration: trip.departure + homeward - start };
}

/**
 * The route as planned: each stop gets `etaAt`, `late` and `lateMinutes`; the route gets `totalKm`,
 * `drivingMin` and `totalMin`, which runs from the start to the return and includes waiting.
 */
export function withPlannedTimes(route) {
  const { depot, travel } = route;
  const driven = carriedStops(route.stops);
  if (driven.length === 0) return { ...route, totalKm: 0, drivingMin: 0, totalMin: 0 };

  const places = [depot, ...driven.map((stop) => stop.store), depot];
  const km = places.slice(1).reduce((sum, to, index) => sum + roadKm(places[index], to, travel), 0);
  const { timings, driving, duration } = plannedTrip(route, driven);
  return {
    ...withTimings(route, driven, timings),
    totalKm: roundTo(2, km),
    drivingMin: roundTo(2, driving / MINUTE),
    totalMin: roundTo(2, duration / MINUTE),
  };
}

/** Seconds are dropped, as from a clock time, so that the start plus this is the return shown. */
export const plannedMinutes = ({ totalMin }) => Math.floor(totalMin);

/** As planned: the minutes that the van waits, in all and by stop id. */
export function plannedPauses(route) {
  const driven = carriedStops(route.stops);
  const waits = driven.length > 0 ? plannedTrip(route, driven).waits : [];
  return {
    waitingMin: roundTo(2, waits.reduce((sum, wait) => sum + wait, 0) / MINUTE),
    waitAt: new Map(driven.map(({ id }, index) => [id, waits[index] / MINUTE])),
  };
}

function withTimings(route, timedStops, timings) {
  const timingOf = new Map(timedStops.map((stop, index) => [stop.id, timings[index]]));
  const stops = route.stops.map((stop) => {
    const timing = timingOf.get(stop.id);
    const isNew = timing && Object.keys(timing).some((key) => timing[key] !== stop[key]);
    return isNew ? { ...stop, ...timing } : stop;
  });
  return { ...route, stops };
}

/**
 * The times that the van stood at this stop's door, as `{ stop, from, until }`. Only the driver's
 * own word places it there: what the office closes and what is reported from afar do not.
 */
function visitsTo(stop) {
  const { arrivedAt: from, doneAt, pod, status, problems } = stop;
  const inVain = problems
    .filter(({ type }) => type === 'closed')
    .map(({ arrivedAt, reportedAt: until }) => ({ stop, from: arrivedAt ?? until, until }));
  if (!from) return inVain;
  const hasEnded = pod || (status === 'exception' && doneAt > from);
  return [...inVain, { stop, from, until: hasEnded ? doneAt : from }];
}

/** The door at which the van was last, when it first got there, and its last sign from there. */
function lastDoor({ stops, startedAt }) {
  const isGoingOn = ({ stop }) => Number(stop.status === 'arrived');
  const visits = stops
    .flatMap(visitsTo)
    .filter(({ until }) => startedAt && until >= startedAt)
    .sort((a, b) => toMillis(a.until) - toMillis(b.until) || isGoingOn(a) - isGoingOn(b));
  if (visits.length === 0) return null;
  const { stop, from, until } = visits.pop();
  const isSameVisit = (other) => other.stop !== stop && other.stop.store.id === stop.store.id;
  const forOtherOrders = visits.slice(visits.findLastIndex((other) => !isSameVisit(other)) + 1);
  return { store: stop.store, from: forOtherOrders[0]?.from ?? from, until };
}

/** The store or the depot from which the van goes on. */
export const lastPlaceOf = (route) => lastDoor(route)?.store ?? route.depot;

const isVanAt = (stop, door) => stop.status === 'arrived' && stop.store.id === door?.store.id;

function stopsAheadOf(route, door) {
  const ahead = route.stops.filter(isStopAhead);
  const here = ahead.find((stop) => isVanAt(stop, door));
  return here ? [here, ...ahead.filter((stop) => stop !== here)] : ahead;
}

/** The stops still to do, in order. The driver may go out of turn: the one they are at leads. */
export const stopsAhead = (route) => stopsAheadOf(route, lastDoor(route));

/** A traffic delay holds until the van reaches another door. */
const delaysSince = (route, door) =>
  route.stops
    .flatMap((stop) => stop.problems)
    .filter(({ delayMinutes, reportedAt }) => delayMinutes && (!door || reportedAt >= door.from))
    .sort((a, b) => toMillis(a.reportedAt) - toMillis(b.reportedAt));

/** A phone's clock may run ahead, so nothing has happened after `now`. */
const pastMillis = (instant, now) => Math.min(toMillis(instant), now);

function timingsFromDoor(route, ahead, door, now) {
  const minutes = delaysSince(route, door).reduce((sum, delay) => sum + delay.delayMinutes, 0);
  const arrival = pastMillis(ahead[0].arrivedAt, now);
  return driveThrough(ahead, arrival, route.travel, { now, onwardDelay: minutes * MINUTE }).timings;
}

function timingsFromRoad(route, ahead, door, now) {
  const departure = route.startedAt
    ? pastMillis(door?.until ?? route.startedAt, now)
    : Math.max(toMillis(route.startAt), now);
  const arrival = delaysSince(route, door).reduce(
    (expected, { reportedAt, delayMinutes }) =>
      Math.max(expected, pastMillis(reportedAt, now)) + delayMinutes * MINUTE,
    departure + driveMillis(door?.store ?? route.depot, ahead[0].store, route.travel, departure),
  );
  return driveThrough(ahead, Math.max(arrival, now), route.travel, { now }).timings;
}

/** The route with the remaining ETAs as they stand at `now` (epoch milliseconds). */
export function withLiveEtas(route, now) {
  if (route.status === 'draft' || !route.stops.some(isStopAhead)) return route;
  const door = lastDoor(route);
  const ahead = stopsAheadOf(route, door);
  const timingsOf = isVanAt(ahead[0], door) ? timingsFromDoor : timingsFromRoad;
  return withTimings(route, ahead, timingsOf(route, ahead, door, now));
}

/** When a route `withLiveEtas` is back at its depot, in epoch milliseconds. Null with no stop ahead. */
export function returnTimeOf(route, now) {
  const last = stopsAhead(route).at(-1);
  if (!last) return null;
  const served = toMillis(last.etaAt) + last.serviceMinutes * MINUTE;
  const departure = isDriverAtStop(last) ? Math.max(served, now) : served;
  return departure + driveMillis(last.store, route.depot, route.travel, departure);
}

/** Whether a stop that is still ahead is `late`, `atRisk` of it, or `onTime`. */
export function punctualityOf(stop) {
  if (stop.late) return 'late';
  const slack = toMillis(stop.windowEndAt) - toMillis(stop.etaAt);
  const waitsForOpening = stop.etaAt === stop.windowStartAt;
  return slack < AT_RISK_MINUTES * MINUTE && !waitsForOpening ? 'atRisk' : 'onTime';
}

/** "opens in 12 min", "closes in 9 min" or "15 min late". */
export function windowCountdown(stop, now) {
  if (stop.late) return `${formatMinutes(stop.lateMinutes)} late`;
  const until = (instant) =>
    formatMinutes(Math.max(0, Math.ceil((toMillis(instant) - now) / MINUTE)));
  return now < toMillis(stop.windowStartAt)
    ? `opens in ${until(stop.windowStartAt)}`
    : `closes in ${until(stop.windowEndAt)}`;
}

/** How a proven stop went. The time of an upload says nothing about when the van was there. */
export function actualTiming(stop) {
  if (stop.pod.doubtedTime) return NOT_LATE;
  const { late, lateMinutes } = timingAt(stop, toMillis(stop.arrivedAt));
  return { late, lateMinutes };
}
