// The queue's zustand state, derived from its records. Whatever did not change keeps its identity.
import { createStore } from 'zustand/vanilla';
import { uploadsOf } from './items.js';
import { createRouteView, isSameList } from './routeView.js';

const URGENCY = { pending: 1, incomplete: 2, refused: 3 };

export const createQueueStore = () =>
  createStore(() => ({
    isOpen: false,
    /** `{ date, vehicle, utcOffsets, officePhone }` of the server's last reply. */
    day: null,
    /** When the routes were stored; null while the phone is too full to hold them. */
    savedAt: null,
    routes: [],
    /** These also hold routes that the server no longer lists. */
    routesById: new Map(),
    stopsById: new Map(),
    cachedRoutes: new Map(),
    uploads: [],
    /** Event or stop ID → pending, incomplete or refused. */
    statusById: new Map(),
    /** Image key → the share of it that has been sent. */
    progress: {},
    positionCount: 0,
    isLocationApproximate: false,
    /** `{ gone, back }`: the shops that a restore took off the list or put on it. */
    restoreNotice: null,
    lastSyncAt: null,
    clockOffset: 0,
    obstacle: null,
    /** Unlike the obstacle, this holds through lost signal, until a call succeeds. */
    isDeactivated: false,
  }));

function statusesOf(uploads) {
  const statuses = new Map();
  for (const { event, status } of uploads) {
    statuses.set(event.id, status);
    if (event.stopId && URGENCY[status] > (URGENCY[statuses.get(event.stopId)] ?? 0)) {
      statuses.set(event.stopId, status);
    }
  }
  return statuses;
}

/** Returns the function that brings `store` up to date with the records. */
export function createPublisher(store) {
  const viewRoutes = createRouteView();
  return (records) => {
    const shown = store.getState();
    const uploads = uploadsOf(records).filter(({ status }) => status !== 'done');
    const unsent = uploads.filter(({ state }) => state === 'unsent').map(({ event }) => event);
    const routesById = viewRoutes(records, unsent);
    const stops = [...routesById.values()].flatMap((route) => route.stops);
    const day = records.get('phone', 'today') ?? null;
    const routes = day?.routeIds.map((id) => routesById.get(id)).filter(Boolean) ?? [];
    store.setState({
      day,
      savedAt: day && records.isAllStored() ? day.savedAt : null,
      routes: isSameList(shown.routes, routes) ? shown.routes : routes,
      routesById,
      stopsById: new Map(stops.map((stop) => [stop.id, stop])),
      cachedRoutes: new Map(records.all('route')),
      uploads,
      statusById: statusesOf(uploads),
      restoreNotice: records.get('phone', 'restoreNotice') ?? null,
      lastSyncAt: records.get('phone', 'sync')?.at ?? null,
      clockOffset: records.get('phone', 'clock')?.offset ?? 0,
    });
  };
}
