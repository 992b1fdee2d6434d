import { carriedStops } from '@bakery/domain/route/states';
import { placeOf } from '@bakery/domain/route/places';
import { leadOf, visitNumber, visitsOf } from '@bakery/domain/route/visits';
import { useMemo } from 'react';
import { useColors } from '../../../context/theme';
import { depotMarker, plannedLine, stopMarker } from '../../../components/map/markers';

const CLUSTER_ABOVE = 300;

/** A shop has several pins if its orders are on two vans, or not all planned. */
function namedOnce(markers) {
  const named = new Set();
  return markers.map((marker) => {
    const quiet = named.has(marker.label);
    named.add(marker.label);
    return { ...marker, quiet };
  });
}

/** Every route in its colour. The expanded ones stand out, with their stops numbered. */
function planMap({ routes, orders, depot, isOpen, colors }) {
  const hasFocus = routes.some(({ id }) => isOpen(id));
  const stops = routes.flatMap((route) =>
    visitsOf(carriedStops(route.stops)).map((visit) => ({
      ...stopMarker(leadOf(visit), route.color),
      badge: isOpen(route.id) ? visitNumber(visit) : null,
    })),
  );
  const isLeftOver = routes.length > 0;
  const unplanned = orders
    .filter(({ store }) => store)
    .map(({ id, shopName, store }) => ({
      id,
      kind: 'store',
      label: shopName,
      ...placeOf(store),
      ...(isLeftOver && { badge: '!', color: colors.fill.error }),
    }));
  const depots = [depot, ...routes.map((route) => route.depot)].map(depotMarker);
  const markers = [
    ...new Map(depots.map((marker) => [marker.id, marker])).values(),
    ...namedOnce([...unplanned, ...stops]),
  ];

  return {
    markers,
    cluster: markers.length > CLUSTER_ABOVE,
    lines: routes.map((route) => ({
      ...plannedLine(route, route.color),
      dashed: hasFocus && !isOpen(route.id),
    })),
  };
}

export function usePlanMap(plan, { date, depot: { lat, lng } }, isOpen) {
  const colors = useColors();
  const drawn = useMemo(
    () => planMap({ ...plan, depot: { lat, lng }, isOpen, colors }),
    [plan, lat, lng, isOpen, colors],
  );
  // A moved stop leaves the view alone; another day, depot, van or order does not.
  const orderCount =
    plan.orders.length + plan.routes.flatMap(({ stops }) => carriedStops(stops)).length;
  return { ...drawn, fitKey: [date, lat, lng, plan.routes.length, orderCount].join() };
}
