// How the server's replies change the cached routes. A route is stored without its stops, as
// `{ header, plan, seenPlan, seenTrip }`; routeChanges.js says what a plan and a trip are. Replies
// can overtake each other, so each part only ever moves forward.
import { planOf, tripOf } from './routeChanges.js';

const newerStops = (records, stops) =>
  stops
    .filter((stop) => stop.revision > (records.get('stop', stop.id)?.revision ?? -1))
    .map((stop) => ['stop', stop.id, stop]);

/** Only a restore takes a stop out of a published route. */
function vanishedStops(records, { id, version, stops }) {
  const cached = records.get('route', id);
  if (!cached || version <= cached.header.version) return [];
  const remaining = new Set(stops.map((stop) => stop.id));
  return cached.plan.flatMap(([stopId]) => (remaining.has(stopId) ? [] : [['stop', stopId, null]]));
}

const furthestProgress = (one, other = one) => ({
  startedAt: one.startedAt ?? other.startedAt,
  seenVersion: Math.max(one.seenVersion, other.seenVersion),
});

function cachedRouteOf({ stops, ...header }, cached, shown) {
  if (cached && header.version < cached.header.version) return { ...cached, retiredAt: undefined };
  const seenVersion = cached?.header.version;
  const replacesSeenVersion =
    seenVersion > 0 && header.version > seenVersion && shown?.seenVersion >= seenVersion;
  return {
    header: { ...header, ...furthestProgress(header, cached?.header) },
    plan: planOf(stops),
    seenPlan: replacesSeenVersion ? cached.plan : (cached?.seenPlan ?? null),
    seenTrip: replacesSeenVersion ? tripOf(cached.header) : cached?.seenTrip,
  };
}

/**
 * The changes for a reply of `GET /routes/today`. A route that it no longer lists is retired, not
 * removed: the driver may be standing at one of its doors.
 */
export function changesForToday(records, { routes, ...day }, { shownRoutes, now }) {
  const routeIds = routes.map((route) => route.id);
  const retired = [...records.all('route')]
    .filter(([id, cached]) => !routeIds.includes(id) && !cached.retiredAt)
    .map(([id, cached]) => ['route', id, { ...cached, retiredAt: now }]);
  return [
    ...routes.flatMap((route) => [
      ...newerStops(records, route.stops),
      ...vanishedStops(records, route),
      [
        'route',
        route.id,
        cachedRouteOf(route, records.get('route', route.id), shownRoutes.get(route.id)),
      ],
    ]),
    ...retired,
    ['phone', 'today', { ...day, routeIds, savedAt: now }],
  ];
}

/** The changes for a reply of `POST /events`. A new version is taken only with its stop list. */
export function changesForEventReply(records, { stops, routes }) {
  const isCached = (routeId) => records.all('route').has(routeId);
  const progress = routes
    .filter(({ id }) => isCached(id))
    .map((route) => {
      const cached = records.get('route', route.id);
      const header = { ...cached.header, ...furthestProgress(route, cached.header) };
      return ['route', route.id, { ...cached, header }];
    });
  const cachedStops = stops.filter((stop) => isCached(stop.routeId));
  return [...newerStops(records, cachedStops), ...progress];
}

export function changesForSeenWithdrawal(records, routeId) {
  const cached = records.get('route', routeId);
  return cached ? [['route', routeId, { ...cached, isWithdrawalSeen: true }]] : [];
}
