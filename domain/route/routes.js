import { isStopAhead, routeStatusOf } from './states.js';
import { withPlannedTimes } from './schedule.js';
import { loadOfStops } from './stops.js';

/**
 * A route: one van's trip for one delivery date. It begins as a draft, and holds:
 * - `id`, `orgId`, `vehicleId` and `driverId`. Loading it adds `vehicle` and `driver`;
 * - its `departure`, kept as planned: `date`, `startTime`, `startAt`, `depot`, `timezone`,
 *   `utcOffsets`, `travel` and the usual `serviceMinutes`;
 * - `stops` in driving order, and what follows from them: `loadKg`, `loadL`, `totalKm`, `totalMin`;
 * - `status`, which `routeStatusOf` decides, and `startedAt`;
 * - `version`, raised by the office's edits once it is published, and `seenVersion`, the last that
 *   the driver saw;
 * - `revision`, raised by every stored change.
 */
export const newRoute = ({ id, departure, vehicleId, stops }) =>
  recalculated({
    ...departure,
    id,
    vehicleId,
    driverId: null,
    status: 'draft',
    startedAt: null,
    version: 1,
    seenVersion: 0,
    revision: 1,
    stops: stops.map((stop) => ({ ...stop, routeId: id })),
  });

export const replaceStop = (route, stop) => ({
  ...route,
  stops: route.stops.map((old) => (old.id === stop.id ? stop : old)),
});

/** Works out everything that follows from a route's stops. A visited stop keeps its times. */
export function recalculated(route) {
  const numbered = route.stops.map((stop, index) =>
    stop.seq === index + 1 ? stop : { ...stop, seq: index + 1 },
  );
  const timed = withPlannedTimes({ ...route, stops: numbered });
  const stops = numbered.map((stop, index) => (isStopAhead(stop) ? timed.stops[index] : stop));
  return { ...timed, stops, ...loadOfStops(stops), status: routeStatusOf(route) };
}
