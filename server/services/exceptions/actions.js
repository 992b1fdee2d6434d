// What a dispatcher can do about an exception. Each action resolves it.
import { dateIn } from '#domain/time/calendar';
import { isCurrentRoute } from '#domain/route/availability';
import {
  isStopDelivered,
  isStopFailed,
  isStopHalted,
  isStopOpen,
  isUnresolved,
} from '#domain/route/states';
import { formatDate } from '#domain/text/times';
import { replaceStop } from '#domain/route/routes';
import { closedByOffice, withReportResolved } from '#domain/route/officeEdits';
import { decidesStop } from '#domain/route/outcomes';
import { inTransaction } from '../../db/transactions.js';
import { conflict, invalid } from '../errors.js';
import { reopenOrders } from '../orders/progress.js';
import { placeOrder, takeOffRoute } from '../routing/arrange.js';
import { refuseFinished, retryStop, saveOutcome } from '../routing/close.js';
import { loadRouteAround } from '../../db/loadRoutes.js';
import { saveRoute } from '../../db/saveRoutes.js';
import { markResolved } from './raise.js';
import { getException } from './read.js';
import { loadRoute } from '../routing/read.js';

async function markReportResolved(trx, orgId, { id, routeId, stopId }) {
  const route = await loadRouteAround(trx, orgId, routeId, [stopId]);
  const stop = route.stops.find((candidate) => candidate.id === stopId);
  await saveRoute(trx, route, replaceStop(route, withReportResolved(stop, id)));
}

/** `act(trx, route, stop)` deals with the stop and resolves to the text of the resolution. */
const resolveWith = (db, { orgId, ...user }, id, act) =>
  inTransaction(db, orgId, async (trx) => {
    const exception = await getException(trx, orgId, id);
    if (!isUnresolved(exception))
      throw conflict(`${exception.resolvedByName} has already resolved this exception`);
    const route = exception.routeId && (await loadRoute(trx, orgId, exception.routeId));
    const stop = route?.stops.find((candidate) => candidate.id === exception.stopId);
    const resolution = await act(trx, route, stop);
    if (stop && exception.source === 'driver') await markReportResolved(trx, orgId, exception);
    await markResolved(trx, orgId, id, user, resolution);
    return getException(trx, orgId, id);
  });

/** A failed stop can be tried again, unless a proof from another van has settled its order. */
const canRetry = async (trx, stop) =>
  isStopHalted(stop) ||
  (isStopFailed(stop) &&
    Boolean(await trx('orders').where({ id: stop.orderId, stopId: stop.id }).first()));

export const resolveException = (db, user, id, { note, outcome }) =>
  resolveWith(db, user, id, async (trx, route, stop) => {
    if (!stop) return note;
    const decides = decidesStop(id, stop);
    if (outcome && isStopHalted(stop) && !decides)
      throw conflict(
        'Another report halted this stop and decides it. Resolve this one with a note alone.',
      );
    if (!outcome && decides)
      throw invalid({ outcome: 'The stop is not delivered: choose "failed" or "retry"' });
    if (outcome && isStopDelivered(stop))
      throw conflict('The stop has been delivered. Resolve the exception with a note alone.');
    if (outcome === 'failed' && isStopOpen(stop))
      await saveOutcome(trx, route, closedByOffice(stop, user, { outcome, note }, Date.now()));
    if (outcome === 'retry' && (await canRetry(trx, stop)))
      await retryStop(trx, route, stop, user, note);
    return note;
  });

function refuseUnmovable(stop) {
  if (!stop) throw conflict('This exception is not about a stop');
  refuseFinished(stop);
}

const moveOrderToDate = (trx, id, deliveryDate) =>
  trx('orders').where({ id }).update({ deliveryDate, touched: true });

export const rescheduleException = (db, user, id, { date }) =>
  resolveWith(db, user, id, async (trx, route, stop) => {
    refuseUnmovable(stop);
    const today = dateIn(route.timezone);
    if (date < today && date < route.date) throw invalid({ date: 'That date has passed' });
    await takeOffRoute(trx, user.orgId, route.id, [stop.orderId]);
    await reopenOrders(trx, [stop.orderId]);
    await moveOrderToDate(trx, stop.orderId, date);
    return `Rescheduled to ${formatDate(date)}`;
  });

export const reassignException = (db, user, id, { routeId }) =>
  resolveWith(db, user, id, async (trx, route, stop) => {
    refuseUnmovable(stop);
    if (routeId === route.id) throw conflict('The stop is already on that route');
    const target = await loadRoute(trx, user.orgId, routeId);
    if (!isCurrentRoute(target, Date.now()))
      throw conflict(`That route was for ${formatDate(target.date)}. Choose a current one.`);
    if (target.date !== route.date) await moveOrderToDate(trx, stop.orderId, target.date);
    await placeOrder(trx, target, stop.orderId);
    return `Reassigned to ${target.vehicle.plate}, ${formatDate(target.date)}`;
  });
