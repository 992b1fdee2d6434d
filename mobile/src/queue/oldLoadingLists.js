// Version 0.1 kept a route's loading list as two forms: `loaded:ROUTE` with a tick by stop id, and
// `shortages:ROUTE` with a short amount by line id. They become events when the queue opens.
import { shortageEvent, tickEvent } from '@bakery/domain/handling/loading';
import { isStopOpen } from '@bakery/domain/route/states';
import { changesForNewEvents, eventOf } from './items.js';
import { FORM } from './storedFormat.js';

const ACTIONS = {
  loaded: (stop, ticks) => (ticks[stop.id] ? [tickEvent(stop, true)] : []),
  shortages: (stop, shortages) =>
    stop.lines
      .filter(({ id }) => Number(shortages[id]) > 0)
      .map((line) => shortageEvent(stop, line, shortages[line.id])),
};

export const oldLoadingListsOf = (records, shownRoutes) =>
  [...records.all(FORM)].flatMap(([name, form]) => {
    const [kind, routeId] = name.split(':');
    const route = shownRoutes.get(routeId);
    return kind in ACTIONS && route ? [{ ...form, name, kind, route }] : [];
  });

export function changesForOldLoadingLists(records, { shownRoutes, now, newId }) {
  const lists = oldLoadingListsOf(records, shownRoutes);
  const events = lists.flatMap(({ kind, route, value, savedAt }) =>
    route.stops
      .filter(isStopOpen)
      .flatMap((stop) => ACTIONS[kind](stop, value))
      .map((action) => eventOf(action, { id: newId(), now: savedAt })),
  );
  return [
    ...changesForNewEvents(records, events, { shownRoutes, now }),
    ...lists.map(({ name }) => [FORM, name, null]),
  ];
}
