// A visit: the stops of one store on one route, in their order. The van calls once for all of them,
// and each keeps its own proof. A stop that was taken off belongs to no visit but its own.
import { isStopOpen, isStopTakenOff } from './states.js';

const doorOf = (stop) => (isStopTakenOff(stop) ? `stop ${stop.id}` : `store ${stop.store.id}`);

/** The visits that `stops` make, each in the place of its first stop. */
export function visitsOf(stops) {
  const visits = new Map();
  for (const stop of stops) visits.set(doorOf(stop), [...(visits.get(doorOf(stop)) ?? []), stop]);
  return [...visits.values()];
}

export const visitOf = (route, stop) => route.stops.filter((it) => doorOf(it) === doorOf(stop));

/** What is still to be handed over at this stop's door, under one signature. */
export const openStopsAt = (route, stop) => visitOf(route, stop).filter(isStopOpen);

/** "3", or "3+4" for two orders. Each stop keeps its own number, as on its labels. */
export const visitNumber = (visit) => visit.map(({ seq }) => seq).join('+');
