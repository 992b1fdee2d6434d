import { shopName } from '@bakery/domain/text/shops';
import { formatPlace, placeOf, plannedPath } from '@bakery/domain/route/places';
import { formatAge } from '@bakery/domain/text/times';

/** How a stop stands, by `markOf`. Each has a shape of its own, which map.css draws alike. */
export const MARKS = {
  delivered: { label: 'Delivered', icon: 'check-circle' },
  toDo: { label: 'To do', icon: 'circle-outline' },
  late: { label: 'Late', icon: 'clock', isTrouble: true },
  exception: { label: 'Exception', icon: 'alert', isTrouble: true },
};

export const routeColor = (colors, index) => colors.routeLines[index % colors.routeLines.length];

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

export const storeMarker = (store) => ({
  id: store.id,
  kind: 'store',
  label: shopName(store),
  ...placeOf(store),
});

export const stopMarker = (stop, color) => ({
  id: stop.id,
  kind: 'stop',
  label: shopName(stop.store),
  badge: stop.seq,
  color,
  ...placeOf(stop.store),
});

export const plannedLine = (route, color) => ({
  id: route.id,
  points: plannedPath(route),
  color,
});
