// The plan as one flat list, so that a stop can be dragged from any van to any other.
import { shopName } from '@bakery/domain/text/shops';
import { carriedStops, isStopOpen } from '@bakery/domain/route/states';

export const UNPLANNED = 'unplanned';

/** Something that can be moved: a stop of `route`, or an order that is on none. */
export const stopRow = (route, stop) => ({
  type: 'stop',
  key: stop.id,
  route,
  stop,
  orderId: stop.orderId,
  name: shopName(stop.store),
  code: stop.store.code,
  goods: stop,
});

const orderRow = (order) => ({
  type: 'order',
  key: order.id,
  route: null,
  orderId: order.id,
  name: order.shopName,
  code: order.storeCode,
  goods: order,
});

/** Each heading is followed by its members if `isOpen(key)`. */
export function planRows({ routes, orders, isOpen }) {
  const group = (heading, members) =>
    isOpen(heading.key)
      ? [{ ...heading, isOpen: true }, ...members()]
      : [{ ...heading, isOpen: false }];
  return [
    ...routes.flatMap((route) =>
      group({ type: 'route', key: route.id, route }, () =>
        carriedStops(route.stops).map((stop) => stopRow(route, stop)),
      ),
    ),
    ...group({ type: UNPLANNED, key: UNPLANNED, route: null }, () => orders.map(orderRow)),
  ];
}

const isHeading = (row) => 'isOpen' in row;

/**
 * Where the row that now stands at `index` is to go: `{ route, before }`. No `route` means
 * unplanned. `before` is the order that will follow it, null at the end, and undefined under a
 * collapsed van, which shows no places to choose from.
 */
export function dropTarget(rows, index) {
  const heading = rows.slice(0, index).findLast(isHeading) ?? rows.find(isHeading);
  if (!heading.route || !heading.isOpen) return { route: heading.route };
  const next = rows
    .slice(index + 1)
    .find(({ route, stop }) => route?.id === heading.route.id && stop && isStopOpen(stop));
  return { route: heading.route, before: next?.orderId ?? null };
}
