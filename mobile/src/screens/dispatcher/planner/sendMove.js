import { withOrderBefore } from '@bakery/domain/route/placement';
import { isStopOpen } from '@bakery/domain/route/states';
import { routesApi } from '../../../services/dispatchApi';

const TRIES = 3;

const clash = ({ name }, { vehicle }) =>
  new Error(
    `Someone else has just changed ${vehicle.plate}, so ${name} was not moved. The list shows the route as it is now.`,
  );

/** The route's unfinished orders after the move, or null if the move no longer makes sense. */
function orderIdsAfter(route, row, { route: to, before }) {
  const present = route.stops.filter(isStopOpen).map(({ orderId }) => orderId);
  const needed = [row.route?.id === route.id && row.orderId, before].filter(Boolean);
  if (!needed.every((orderId) => present.includes(orderId))) return null;
  return to
    ? withOrderBefore(present, row.orderId, before)
    : present.filter((orderId) => orderId !== row.orderId);
}

/**
 * Moves `row` to a `dropTarget`. The move is laid over the route as the server has it, and saved
 * only if that is still so: a colleague's edit is never undone.
 */
export async function sendMove(row, target) {
  if (target.route && target.before === undefined)
    return routesApi.addStop(target.route.id, row.orderId);
  const shown = target.route ?? row.route;
  for (let tries = 0; tries < TRIES; tries += 1) {
    const { route, tag } = await routesApi.getTagged(shown.id);
    const orderIds = orderIdsAfter(route, row, target);
    if (!orderIds) break;
    try {
      return await routesApi.setStops(route.id, orderIds, tag);
    } catch (error) {
      if (error.response?.status !== 412) throw error;
    }
  }
  throw clash(row, shown);
}
