import { isPositionStale, placeOf } from '@bakery/domain/route/places';
import { lastPlaceOf, stopsAhead } from '@bakery/domain/route/schedule';
import { carriedStops } from '@bakery/domain/route/states';
import { markOf } from '@bakery/domain/route/summary';
import { leadOf, visitNumber, visitsOf } from '@bakery/domain/route/visits';
import { shopName } from '@bakery/domain/text/shops';
import {
  MARKS,
  plannedLine,
  stopMarker,
  storeMarker,
  vanMarker,
} from '../../../components/map/markers';

/** The whole round is dashed, and what is left of it solid. */
export function routeLinesOf(route, { color, faded }) {
  const whole = { ...plannedLine(route, color), dashed: true, faded };
  const ahead = stopsAhead(route).map(({ store }) => store);
  if (ahead.length === 0) return [whole];
  const points = [lastPlaceOf(route), ...ahead, route.depot].map(placeOf);
  return [whole, { id: `${route.id} ahead`, points, color, faded }];
}

/** Only trouble is named and only the chosen route numbered, so that both stand out. */
export const stopMarkersOf = (route, { color, faded, isChosen }) =>
  visitsOf(carriedStops(route.stops)).map((visit) => {
    const stop = visit.find((one) => MARKS[markOf(one)].isTrouble) ?? leadOf(visit);
    const mark = markOf(stop);
    const { label, isTrouble } = MARKS[mark];
    return {
      ...stopMarker(stop, color),
      routeId: route.id,
      mark,
      faded,
      quiet: !isChosen && !isTrouble,
      badge: isChosen && mark === 'toDo' ? visitNumber(visit) : null,
      title: `${shopName(stop.store)}: ${label}`,
    };
  });

/** Among many vans, only an old position is worth the room for its age. */
export function vanMarkerOf(position, { color, faded }, now) {
  const marker = vanMarker(position, color, now);
  const label = isPositionStale(position, now) ? marker.label : position.plate;
  return { ...marker, label, title: marker.label, faded };
}

/** The stores that none of `routes` calls at. */
export function otherStoreMarkers(stores, routes, { color, faded }) {
  const served = new Set(
    routes.flatMap(({ stops }) => carriedStops(stops)).map(({ store }) => store.id),
  );
  return stores
    .filter(({ id }) => !served.has(id))
    .map((store) => ({ ...storeMarker(store), color, faded }));
}
