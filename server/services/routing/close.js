// The office's word on how a stop ended.
import { shopName } from '#domain/text/shops';
import { isDraftRoute, isStopOpen } from '#domain/route/states';
import { recalculated, replaceStop } from '#domain/route/routes';
import { closedByOffice, reopened } from '#domain/route/officeEdits';
import { inTransaction } from '../../db/transactions.js';
import { conflict } from '../errors.js';
import { followStop } from '../orders/progress.js';
import { withStops } from '../../db/loadRoutes.js';
import { withCurrentStores } from './inPlace.js';
import { originOf } from './origin.js';
import { saveEdit } from '../../db/saveRoutes.js';
import { findRouteOfStop } from './read.js';
import { refuseClash } from './availability.js';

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
  // A failed stop has not followed its store.
  const [waiting] = await withCurrentStores(trx, route, [reopened(stop, user, note, Date.now())]);
  await refuseClash(trx, route, recalculated(replaceStop(route, waiting)));
  await saveOutcome(trx, route, waiting);
}

export function refuseFinished(stop) {
  if (!isStopOpen(stop))
    throw conflict(`The stop at ${shopName(stop.store)} is already ${stop.status}`);
}

/** For a dead phone. Resolves to the route's id. */
export const closeStop = (db, user, stopId, closing) =>
  inTransaction(db, user.orgId, async (trx) => {
    const [route] = await withStops(trx, [await findRouteOfStop(trx, user.orgId, stopId)]);
    const stop = route.stops.find(({ id }) => id === stopId);
    if (isDraftRoute(route)) throw conflict('This route has not been published');
    refuseFinished(stop);
    await saveOutcome(trx, route, closedByOffice(stop, user, closing, Date.now()));
    return route.id;
  });
