import { MINUTE, toMillis } from '@bakery/domain/time/clock';
import { formatAge } from '@bakery/domain/text/times';

const STALE_AFTER = 5 * MINUTE;

/** `lat` and `lng` alone, or null where a report or proof was made without a fix. */
export const placeOf = (record) =>
  record?.lat == null ? null : { lat: record.lat, lng: record.lng };

export const formatPlace = ({ lat, lng }) => `${lat.toFixed(5)}, ${lng.toFixed(5)}`;

export const isStale = (position, now) =>
  !placeOf(position) || now - toMillis(position.recordedAt) > STALE_AFTER;

export const routeColor = (colors, index) => colors.routeLines[index % colors.routeLines.length];

export const depotOf = ({ depotLat, depotLng }) => ({ lat: depotLat, lng: depotLng });

export const depotMarker = (place) => ({
  id: `depot ${formatPlace(place)}`,
  kind: 'depot',
  label: 'Depot',
  ...placeOf(place),
});

export const vanMarker = (position, color, now) => ({
  id: `van ${position.routeId}`,
  kind: 'van',
  routeId: position.routeId,
  color,
  label: `${position.plate} · ${formatAge(position.recordedAt, now)}`,
  ...placeOf(position),
});

export const stopMarker = (stop, color) => ({
  id: stop.id,
  kind: 'stop',
  label: stop.store.name,
  badge: stop.seq,
  color,
  ...placeOf(stop.store),
});

/** The stops that the van carries: one that was taken off stays on the route only as a record. */
export const carriedStops = (route) => route.stops.filter((stop) => stop.status !== 'rescheduled');

export const plannedLine = (route, color) => ({
  id: route.id,
  points: [route.depot, ...carriedStops(route).map((stop) => stop.store), route.depot].map(placeOf),
  color,
});
