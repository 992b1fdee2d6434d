// What the screens show: cached routes with the unsent events folded over them.
import { foldEvents } from '@bakery/domain/route/fold';
import { routeStatusOf } from '@bakery/domain/route/states';

const startsWith = (list, start) => start.every((entry, index) => entry === list[index]);
export const isSameList = (one, other) => one.length === other.length && startsWith(one, other);

function serverCopyOf(header, stops) {
  const route = { ...header, stops };
  return { ...route, status: routeStatusOf(route) };
}

/** A new action folds one event onto the last result, so all that it leaves alone stays identical. */
function foldRoute(last, cached, stops, events) {
  const canContinue =
    last?.cached === cached && isSameList(last.stops, stops) && startsWith(events, last.events);
  const route = canContinue
    ? foldEvents(last.route, events.slice(last.events.length))
    : foldEvents(serverCopyOf(cached.header, stops), events);
  return { cached, stops, events, route };
}

/** Returns a function from the records and the unsent events to the routes by ID. */
export function createRouteView() {
  let folds = new Map();
  return (records, events) => {
    folds = new Map(
      [...records.all('route')].map(([id, cached]) => {
        const stops = cached.plan.map(([stopId]) => records.get('stop', stopId)).filter(Boolean);
        const ownEvents = events.filter((event) => event.routeId === id);
        return [id, foldRoute(folds.get(id), cached, stops, ownEvents)];
      }),
    );
    return new Map([...folds].map(([id, { route }]) => [id, route]));
  };
}
