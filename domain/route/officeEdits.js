// What the office can do to a route and its stops. The driver's side is in fold.js.
import { isDraftRoute, isStopOpen } from './states.js';
import { recalculated } from './routes.js';
import { NOT_LATE } from './schedule.js';
import { toIso } from '../time/clock.js';

/** Completes any edit. On a published route the new version tells the driver. */
export function finishEdit(before, after) {
  const version = isDraftRoute(before) ? before.version : before.version + 1;
  return recalculated({ ...after, version });
}

export const openOrderIds = (route) => route.stops.filter(isStopOpen).map((stop) => stop.orderId);

/** A draft forgets these orders' open stops. A published route keeps them, taken off. */
export function withOrdersTakenOff(route, orderIds, now) {
  const leaving = new Set(orderIds);
  const leaves = (stop) => isStopOpen(stop) && leaving.has(stop.orderId);
  if (isDraftRoute(route)) return { ...route, stops: route.stops.filter((stop) => !leaves(stop)) };
  const takenOff = { ...NOT_LATE, status: 'rescheduled', doneAt: toIso(now) };
  const stops = route.stops.map((stop) => (leaves(stop) ? { ...stop, ...takenOff } : stop));
  return { ...route, stops };
}

/** Puts the route's open stops and the `added` ones in the sequence of `orderIds`. Ended stops keep their places. */
export function withOpenStops(route, orderIds, added) {
  const open = [...route.stops.filter(isStopOpen), ...added];
  const stopOf = new Map(open.map((stop) => [stop.orderId, stop]));
  const waiting = orderIds.map((id) => stopOf.get(id));
  const inPlace = route.stops.map((stop) => (isStopOpen(stop) ? waiting.shift() : stop));
  return { ...route, stops: [...inPlace, ...waiting] };
}

/** Nobody knows when the van was there, so the stop is neither late nor on time. */
export function closedByOffice(stop, user, { outcome, note }, now) {
  const at = toIso(now);
  const closure = { outcome, note, byName: user.displayName, at };
  return { ...stop, ...NOT_LATE, status: outcome, doneAt: stop.doneAt ?? at, closure };
}

/** Back on the driver's list, with the dispatcher's note. */
export const reopened = (stop, user, note, now) => ({
  ...stop,
  status: 'pending',
  arrivedAt: null,
  doneAt: null,
  closure: null,
  retry: { note, byName: user.displayName, at: toIso(now) },
});

export const withReportResolved = (stop, id) => ({
  ...stop,
  problems: stop.problems.map((report) =>
    report.id === id ? { ...report, status: 'resolved' } : report,
  ),
});
