// A visit: the stops of one store on one route, in their order. The van calls once for all of them,
// and each keeps its own proof. A stop that was taken off belongs to no visit but its own.
import { isAboutVan, isStopAhead, isStopOpen, isStopTakenOff } from './states.js';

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

/** The stop that speaks for a visit: the first with the most left to do. */
export const leadOf = (visit) =>
  visit.find(isStopAhead) ?? visit.find(isStopOpen) ?? visit.find(({ pod }) => !pod) ?? visit[0];

/**
 * The stops that a proof begun at `stop` covers. One that the office has ended stays in it if it is
 * `stop`, or among the `signedStopIds`, since its goods are at the door. No order is in it twice.
 */
export function stopsToProve(route, stop, signedStopIds = []) {
  if (stop.pod) return [stop];
  const unproven = route.stops.filter((it) => it.store.id === stop.store.id && !it.pod);
  const held = unproven.filter(({ id }) => id === stop.id || signedStopIds.includes(id));
  const isNewOrder = ({ orderId }) => held.every((it) => it.orderId !== orderId);
  return unproven.filter((it) => held.includes(it) || (isStopOpen(it) && isNewOrder(it)));
}

export const eventAt = (stop, type, fields) => ({
  type,
  routeId: stop.routeId,
  stopId: stop.id,
  ...fields,
});

/** An order that the office adds while the van is at the door shares the arrival of the others. */
export function joiningEvents(stops) {
  const there = stops.find(({ arrivedAt }) => arrivedAt);
  if (!there) return [];
  return stops
    .filter(({ arrivedAt }) => !arrivedAt)
    .map((stop) => eventAt(stop, 'arrived', { at: there.arrivedAt, ...there.arrivalPlace }));
}

export const arrivalEvents = (stops) => [
  ...joiningEvents(stops),
  ...stops.map((stop) => eventAt(stop, 'arrived')),
];

/** A closed shop halts each order of the visit, and the office decides on each. */
export function reportEvents(route, stop, report) {
  if (isAboutVan(report)) return [{ type: 'problem', routeId: route.id, ...report }];
  const others = report.problemType === 'closed' ? openStopsAt(route, stop) : [];
  return [...new Set([stop, ...others])].map((it) => eventAt(it, 'problem', report));
}
