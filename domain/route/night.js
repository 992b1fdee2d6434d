// The whole fleet at a glance, from the summaries of its routes.
import { addDays } from '../time/clock.js';
import { isEmptied } from './onBoard.js';
import {
  isDraftRoute,
  isRouteCompleted,
  isRouteInProgress,
  isRouteUnfinished,
  progressOf,
} from './states.js';

/** Nearer to its plan than this, a van is not worth a look. */
const BEHIND_FROM_MINUTES = 10;

export const isBehind = ({ minutesBehind }) => minutesBehind >= BEHIND_FROM_MINUTES;

export function phaseOf(route) {
  if (isEmptied(route.counts)) return 'emptied';
  if (isDraftRoute(route)) return 'draft';
  if (isRouteInProgress(route)) return 'onTheRoad';
  return isRouteCompleted(route) ? 'done' : 'toLeave';
}

export const PHASES = ['onTheRoad', 'toLeave', 'draft', 'done', 'emptied'];

/** Each route with `toResolve`: its open exceptions, which may be about the van and halt no stop. */
export function withExceptions(routes, openExceptions) {
  const open = new Map();
  for (const { routeId } of openExceptions) open.set(routeId, (open.get(routeId) ?? 0) + 1);
  return routes.map((route) => ({
    ...route,
    toResolve: Math.max(open.get(route.id) ?? 0, route.counts.exception),
  }));
}

// The worst comes first. Minutes do not rank vans, or their cards would swap under the pointer.
const TROUBLES = [
  (route) => route.toResolve > 0,
  (route) => route.lateAheadStops > 0,
  isBehind,
  (route) => route.atRiskStops > 0,
];

function rankOf(route) {
  const trouble = isDraftRoute(route) ? -1 : TROUBLES.findIndex((has) => has(route));
  return trouble >= 0 ? trouble : TROUBLES.length + PHASES.indexOf(phaseOf(route));
}

/** The night is today's until tomorrow's has begun, or is all that is left to drive. */
function dateOfNight(routes, today) {
  const tomorrows = routes.filter(({ date }) => date > today);
  const isTodayOver = !routes.some((route) => route.date === today && isRouteUnfinished(route));
  return tomorrows.some(({ startedAt }) => startedAt || isTodayOver) ? addDays(today, 1) : today;
}

/**
 * Parts the routes of `withExceptions` into those of the night that matters now, with any earlier
 * one that still needs the office, and the `others`. In both, vans in trouble come first.
 */
export function nightOf(allRoutes, today) {
  const date = dateOfNight(allRoutes, today);
  const isLeftOver = (route) => isRouteUnfinished(route) || route.toResolve > 0;
  const isOfNight = (route) => route.date === date || (route.date < date && isLeftOver(route));
  const ranked = [...allRoutes].sort((a, b) => rankOf(a) - rankOf(b));
  const others = ranked.filter((route) => !isOfNight(route));
  return { date, routes: ranked.filter(isOfNight), others };
}

/** A draft has not been promised to anyone, so it counts for nothing. */
export function totalsOf(routes) {
  const published = routes.filter((route) => !isDraftRoute(route));
  const sum = (count) => published.reduce((total, route) => total + count(route), 0);
  const out = published.filter(({ finishAt }) => finishAt);
  return {
    delivered: sum((route) => route.counts.delivered - route.nothingAcceptedStops),
    due: sum((route) => progressOf(route.counts).due),
    deliveredLate: sum((route) => route.deliveredLateStops),
    lateAhead: sum((route) => route.lateAheadStops),
    lastBack: out.sort((a, b) => a.finishAt.localeCompare(b.finishAt)).at(-1),
  };
}
