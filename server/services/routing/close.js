// The office's word on how a stop ended.
import { toIso } from '#domain/time/clock';
import { NOT_LATE } from '#domain/route/schedule';
import { isStopOpen } from '#domain/route/states';
import { inTransaction } from '../../db/transactions.js';
import { conflict } from '../errors.js';
import { followStop } from '../orders/progress.js';
import { findRouteOfStop, withStops } from '../../db/loadRoutes.js';
import { refuseClash } from './availability.js';
import { originOf } from './origin.js';
import { recalculated, replaceStop, saveEdit } from '../../db/saveRoutes.js';

/** Nobody knows when the van was there, so the stop is neither late nor on time. */
export function closedByOffice(stop, user, { outcome, note }) {
  const at = toIso(Date.now());
  const closure = { outcome, note, byName: user.displayName, at };
  return { ...stop, ...NOT_LATE, status: outcome, doneAt: stop.doneAt ?? at, closure };
}

const reopened = (stop, user, note) => ({
  ...stop,
  status: 'pending',
  arrivedAt: null,
  doneAt: null,
  closure: null,
  retry: { note, byName: user.displayName, at: toIso(Date.now()) },
});

export async function saveOutcome(trx, route, stop) {
  const closure = stop.closure && {
    ...stop.closure,
    ...(await originOf(trx, route, route.driver)),
  };
  await saveEdit(trx, route, replaceStop(route, { ...stop, closure }));
  await followStop(trx, stop);
}

/** Back on the driver's list, with the dispatcher's note. That can reopen a completed route. */
export async function retryStop(trx, route, stop, user, note) {
  const waiting = reopened(stop, user, note);
  await refuseClash(trx, route, recalculated(replaceStop(route, waiting)));
  await saveOutcome(trx, route, waiting);
}

export function refuseFinished(stop) {
  if (!isStopOpen(stop)) throw conflict(`The stop at ${stop.store.name} is already ${stop.status}`);
}

/** For a dead phone. Resolves to the route's id. */
export const closeStop = (db, user, stopId, closing) =>
  inTransaction(db, user.orgId, async (trx) => {
    const [route] = await withStops(trx, [await findRouteOfStop(trx, user.orgId, stopId)]);
    const stop = route.stops.find(({ id }) => id === stopId);
    if (route.status === 'draft') throw conflict('This route has not been published');
    refuseFinished(stop);
    await saveOutcome(trx, route, closedByOffice(stop, user, closing));
    return route.id;
  });
