import {
  isRouteCompleted,
  isRouteInProgress,
  isRouteReadyToStart,
  isStopOpen,
} from '@bakery/domain/route/states';
import { addDays, localDate, MINUTE, toMillis } from '@bakery/domain/time/clock';
import { dayLabel, nearDayName } from '@bakery/domain/text/times';

const DUE_WITHIN = 4 * 60 * MINUTE;

// By the clock, not by the last reply: the phone may have been offline since yesterday.
const todayOf = (route, now) => localDate(now, route.utcOffsets);

const isForToday = (route, now) => route.date === todayOf(route, now);

/** From before yesterday: forgotten, most likely, and not what the driver came for. */
export const isOld = (route, now) => route.date < addDays(todayOf(route, now), -1);

const hasGoodsLeft = (route) => route.stops.some(isStopOpen);

/** A later day's route that nobody has started, unless it sets off this evening. */
export const isFarAhead = (route, now) =>
  isRouteReadyToStart(route) &&
  route.date > todayOf(route, now) &&
  toMillis(route.startAt) - now > DUE_WITHIN;

export const hasWorkToday = (routes, now) =>
  routes.some(
    (route) => isForToday(route, now) || (hasGoodsLeft(route) && !isFarAhead(route, now)),
  );

export function dayWord(route, now) {
  const today = todayOf(route, now);
  if (route.date < today) return hasGoodsLeft(route) ? 'Unfinished' : 'Earlier';
  return nearDayName(route.date, today) ?? 'Later';
}

/** "Tomorrow, Thu 7 Jan" */
export const routeDayLabel = (route, now) =>
  dayLabel(route.date, todayOf(route, now), dayWord(route, now));

/** The route that the driver most likely means, or undefined when there is none. */
export function leadingRoute(routes, now) {
  const isEarlier = (route) => route.date < todayOf(route, now);
  const inTurn = [...routes].sort((a, b) => toMillis(a.startAt) - toMillis(b.startAt));
  const latestEarlier = inTurn.findLast(isEarlier);
  const preferences = [
    (route) => isRouteInProgress(route) && !isEarlier(route),
    (route) => isRouteReadyToStart(route) && !isEarlier(route) && !isFarAhead(route, now),
    (route) => !isRouteCompleted(route) && isEarlier(route) && !isOld(route, now),
    (route) => isForToday(route, now),
    (route) => hasGoodsLeft(route) && isEarlier(route) && !isOld(route, now),
    (route) => !isEarlier(route),
    (route) => route === latestEarlier,
  ];
  return preferences.map((isPreferred) => inTurn.find(isPreferred)).find(Boolean);
}
