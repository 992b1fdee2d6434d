export const ROLES = ['admin', 'dispatcher', 'driver'];
export const CATEGORIES = ['pastry', 'dough', 'finished'];
export const UNIT_TYPES = ['piece', 'box', 'weight'];
export const ORDER_TYPES = ['store', 'B'];
export const ORDER_STATUSES = [
  'open',
  'planned',
  'delivered',
  'partial',
  'failed',
  'cancelled',
  'merged',
];
export const PROBLEM_TYPES = ['closed', 'traffic', 'damaged', 'breakdown', 'other'];

/** Such a report names no stop, so it halts none. */
export const isAboutVan = ({ problemType }) => problemType === 'breakdown';

export const isOfficeRole = (role) => role === 'admin' || role === 'dispatcher';

// A stop goes from pending through arrived to delivered. The other statuses are the ways off that path.
export const isStopPending = ({ status }) => status === 'pending';
export const isDriverAtStop = ({ status }) => status === 'arrived';
export const isStopDelivered = ({ status }) => status === 'delivered';
export const isStopFailed = ({ status }) => status === 'failed';

/** A problem report holds it up until the driver delivers after all or the office decides. */
export const isStopHalted = ({ status }) => status === 'exception';

/** The office has moved its order elsewhere. The stop stays on the route only as a record. */
export const isStopTakenOff = ({ status }) => status === 'rescheduled';

/** The van has yet to call here. */
export const isStopAhead = (stop) => isStopPending(stop) || isDriverAtStop(stop);

/** The goods are still on this van: a problem report does not end a stop. */
export const isStopOpen = (stop) => isStopAhead(stop) || isStopHalted(stop);

/** It has ended on this route, and its order with it. */
export const isStopSettled = (stop) => isStopDelivered(stop) || isStopFailed(stop);

/** The stops that count towards a route's load, line and times. */
export const carriedStops = (stops) => stops.filter((stop) => !isStopTakenOff(stop));

/** Of a problem report, or of the office's exception. */
export const isUnresolved = ({ status }) => status === 'open';

export const isDraftRoute = ({ status }) => status === 'draft';
export const isRouteReadyToStart = ({ status }) => status === 'published';
export const isRouteInProgress = ({ status }) => status === 'in_progress';
export const isRouteCompleted = ({ status }) => status === 'completed';

/** Published, with stops still ahead. */
export const UNFINISHED_ROUTE_STATUSES = ['published', 'in_progress'];
export const isRouteUnfinished = ({ status }) => UNFINISHED_ROUTE_STATUSES.includes(status);

/** The van has set off and still carries a stop's goods, even if the route counts as completed. */
export const isRouteUnderWay = ({ startedAt, stops }) =>
  Boolean(startedAt) && stops.some(isStopOpen);

export function routeStatusOf({ status, startedAt, stops }) {
  if (status === 'draft') return 'draft';
  if (stops.length > 0 && !stops.some(isStopAhead)) return 'completed';
  return startedAt ? 'in_progress' : 'published';
}

export const isLineIncomplete = (line) => Number(line.shortQty) + Number(line.damagedQty) > 0;

/** An order's status, given its current stop. */
export function orderStatusOf(stop) {
  if (stop.status === 'delivered')
    return stop.lines.some(isLineIncomplete) ? 'partial' : 'delivered';
  if (stop.status === 'failed') return 'failed';
  return stop.status === 'rescheduled' ? 'open' : 'planned';
}

export function countStopsByStatus(stops) {
  const counts = { pending: 0, arrived: 0, delivered: 0, failed: 0, exception: 0, rescheduled: 0 };
  for (const stop of stops) counts[stop.status] += 1;
  return counts;
}

/** How far a route has got, from `countStopsByStatus`. A stop that was taken off is not due. */
export function progressOf({ pending, arrived, delivered, failed, exception }) {
  const done = delivered + failed + exception;
  return { done, due: done + pending + arrived };
}
