// When a route keeps its van and its driver from other work.
import { clockTime, localDate, MINUTE, toMillis } from '../time/clock.js';
import { returnTimeOf, withLiveEtas } from './schedule.js';
import { isRouteInProgress, isRouteUnfinished } from './states.js';

// How long after its planned return a route of an earlier date may still be on the road.
const OVERRUN = 3 * 60 * MINUTE;

const plannedReturn = (route) => toMillis(route.startAt) + route.totalMin * MINUTE;

/** False for a route that an earlier night left behind, finished or not. */
export const isCurrentRoute = (route, now) =>
  route.date >= localDate(now, route.utcOffsets) || now < plannedReturn(route) + OVERRUN;

const liveReturn = (route, now) => returnTimeOf(withLiveEtas(route, now), now) ?? 0;

/** `{ from, until }` in epoch milliseconds: as planned, and longer while the van runs behind. */
export function timeOut(route, now) {
  const isRunning = isRouteInProgress(route) && isCurrentRoute(route, now);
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
const clashTime = ({ route: { utcOffsets }, from, until }) =>
  `from ${clockTime(from, utcOffsets)} until about ${clockTime(until, utcOffsets)}`;

/** "Ada drives VAN-1 from 03:45 until about 06:10" */
export function describeClash(clash) {
  const { vehicle, driver } = clash.route;
  return clash.over === 'vehicle'
    ? `${vehicle.plate} is on another route ${clashTime(clash)}`
    : `${driver.displayName} drives ${vehicle.plate} ${clashTime(clash)}`;
}

/**
 * The first clash with the `published` routes that an edit brings about, with the route's `field`
 * that causes it. One that was there `before` passes, so that a late van's routes can be mended.
 */
export function newClashOf(before, after, published, now) {
  const clashesFor = (route) =>
    ['vehicleId', 'driverId'].flatMap((field) => {
      const claim = { id: route.id, [field]: route[field], ...timeOut(route, now) };
      return clashesOf(claim, published, now).map((clash) => ({ ...clash, field }));
    });
  const known = isRouteUnfinished(before) ? clashesFor(before) : [];
  return clashesFor(after).find(
    ({ route, over }) => !known.some((old) => old.route === route && old.over === over),
  );
}

function whySkipped(clash, start) {
  if (clash.over === 'driver') return describeClash(clash);
  return clash.from <= start
    ? `Still on a published route until about ${clockTime(clash.until, clash.route.utcOffsets)}`
    : `On a published route ${clashTime(clash)}`;
}

/** Those of `vehicles` that, or whose drivers, are needed elsewhere in `time`, with the reason. */
export const vehiclesNotFree = (vehicles, time, published, now) =>
  vehicles.flatMap(({ id: vehicleId, plate, driverId }) => {
    const [clash] = clashesOf({ vehicleId, driverId, ...time }, published, now);
    return clash ? [{ vehicleId, plate, reason: whySkipped(clash, time.from) }] : [];
  });
