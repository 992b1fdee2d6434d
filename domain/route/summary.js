// A route as the office watches it. Each function takes routes and stops that have their live ETAs.
import { shopName } from '../text/shops.js';
import { MINUTE, toIso, toMillis } from '../time/clock.js';
import { countNothingAccepted, isNothingAccepted } from './outcomes.js';
import { returnTimeOf, stopsAhead } from './schedule.js';
import { countDelays } from './progress.js';
import { countStopsByStatus, isDriverAtStop, isStopAhead, isStopDelivered } from './states.js';

/** How a stop shows on the map: `delivered`, `toDo`, `late` or `exception`. */
export function markOf(stop) {
  if (isStopAhead(stop)) return stop.late ? 'late' : 'toDo';
  return isStopDelivered(stop) && !isNothingAccepted(stop.lines) ? 'delivered' : 'exception';
}

/** Where the van goes next, when it will be back at the depot, and how that compares with the plan. */
function outlookOf(route, now) {
  const [next] = stopsAhead(route);
  if (!next) return { nextStop: null, finishAt: null, minutesBehind: null };
  const finish = returnTimeOf(route, now);
  const minutesOut = (finish - toMillis(route.startAt)) / MINUTE;
  return {
    nextStop: {
      id: next.id,
      shopName: shopName(next.store),
      etaAt: next.etaAt,
      arrived: isDriverAtStop(next),
    },
    finishAt: toIso(finish),
    minutesBehind: Math.round(minutesOut - route.totalMin) || 0,
  };
}

/** The route with counts and an outlook in place of its stops and their legs. */
export function summaryOfRoute(route, now) {
  const { stops, travel: _travel, ...facts } = route;
  const { learned: _learned, ...travel } = route.travel;
  const { late, atRisk } = countDelays(stops);
  return {
    ...facts,
    travel,
    counts: countStopsByStatus(stops),
    stopCount: stops.length,
    nothingAcceptedStops: countNothingAccepted(stops),
    lateStops: stops.filter((stop) => stop.late).length,
    lateAheadStops: late,
    deliveredLateStops: stops.filter((stop) => stop.late && isStopDelivered(stop)).length,
    atRiskStops: atRisk,
    ...outlookOf(route, now),
  };
}
