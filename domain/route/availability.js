// When a route keeps its van and its driver from other work.
import { clockTime, localDate, MINUTE, toMillis } from '../time/clock.js';
import { stopsAhead, withLiveEtas } from './schedule.js';
import { travelSeconds } from './travel.js';

// How long after its planned return a route of an earlier date may still be on the road.
const OVERRUN = 3 * 60 * MINUTE;

const plannedReturn = (route) => toMillis(route.startAt) + route.totalMin * MINUTE;

/** False for a route that an earlier night left behind, finished or not. */
export const isCurrentRoute = (route, now) =>
  route.date >= localDate(now, route.utcOffsets) || now < plannedReturn(route) + OVERRUN;

function liveReturn(route, now) {
  const last = stopsAhead(withLiveEtas(route, now)).at(-1);
  if (!last) return 0;
  const driveHome = travelSeconds(last.store, route.depot, route.travel) * 1000;
  return toMillis(last.etaAt) + last.serviceMinutes * MINUTE + driveHome;
}

/** `{ from, until }` in epoch milliseconds: as planned, and longer while the van runs behind. */
export function timeOut(route, now) {
  const isRunning = route.status === 'in_progress' && isCurrentRoute(route, now);
  return {
    from: toMillis(route.startAt),
    until: Math.max(plannedReturn(route), isRunning ? liveReturn(route, now) : 0),
  };
}

const overlap = (a, b) => a.from === b.from || (a.from < b.until && b.from < a.until);

/**
 * Those of the `published`, unfinished routes that need the van or the driver of `wanted`
 * (`{ id?, vehicleId?, driverId?, from, until }`) during its time. Each is `{ route, from, until,
 * over }`, where `over` is `vehicle` or `driver`.
 */
export function clashesOf(wanted, published, now) {
  return published.flatMap((route) => {
    const over = ['vehicle', 'driver'].find((what) => route[`${what}Id`] === wanted[`${what}Id`]);
    if (!over || route.id === wanted.id) return [];
    const time = timeOut(route, now);
    return overlap(wanted, time) ? [{ route, over, ...time }] : [];
  });
}

/** "from 03:45 until about 06:10" */
export const clashTime = ({ route: { utcOffsets }, from, until }) =>
  `from ${clockTime(from, utcOffsets)} until about ${clockTime(until, utcOffsets)}`;

/** "Ada drives VAN-1 from 03:45 until about 06:10" */
export function describeClash(clash) {
  const { vehicle, driver } = clash.route;
  return clash.over === 'vehicle'
    ? `${vehicle.plate} is on another route ${clashTime(clash)}`
    : `${driver.displayName} drives ${vehicle.plate} ${clashTime(clash)}`;
}
