import { isDraftRoute, isStopOpen } from '#domain/route/states';
import { inTransaction } from '../../db/transactions.js';
import { conflict, invalid } from '../errors.js';
import { refuseClash } from './availability.js';
import { departureOf, withCurrentRecords } from './drafts.js';
import { addHolder } from './holders.js';
import { withEarlierLoading } from './loading.js';
import { rememberVan } from './origin.js';
import { dropLapsedReasons } from './plans.js';
import { saveEdit } from '../../db/saveRoutes.js';
import { loadUsableVehicles, refuseOverload } from './vehicles.js';
import { loadRoute } from './read.js';

const canDrive = async (trx, orgId, id) =>
  Boolean(await trx('users').where({ id, orgId, role: 'driver', active: true }).first('id'));

async function checkChosenDriver(trx, orgId, driverId) {
  if (!(await canDrive(trx, orgId, driverId)))
    throw invalid({ driverId: 'Choose an active driver' });
}

/** Without a `driverId`, the route goes to the driver that the draft shows. */
export const publishRoute = (db, orgId, id, { driverId: chosenId }) =>
  inTransaction(db, orgId, async (trx) => {
    const draft = await loadRoute(trx, orgId, id);
    if (!isDraftRoute(draft)) throw conflict('This route is already published');
    if (chosenId) await checkChosenDriver(trx, orgId, chosenId);
    const driverId = chosenId ?? draft.driver?.id;
    if (!driverId || !(await canDrive(trx, orgId, driverId))) {
      const message = `${draft.vehicle.plate} has no active driver. Choose one to publish.`;
      throw conflict(message, { driverId: message });
    }
    if (draft.stops.length === 0) throw conflict('This route has no stops to publish');
    await loadUsableVehicles(trx, orgId, [draft.vehicleId], 'vehicleId');
    const current = await withCurrentRecords(trx, draft);
    refuseOverload(current);
    const stops = await withEarlierLoading(trx, draft.date, current.stops);
    const published = { ...current, stops, status: 'published', driverId };
    await refuseClash(trx, draft, published);
    await saveEdit(trx, draft, published);
    await addHolder(trx, id, driverId);
  });

async function withDeparture(trx, draft, { startTime, depot }) {
  if (!isDraftRoute(draft))
    throw conflict('This route is published, so its start time and depot stay as they are');
  const wanted = { date: draft.date, startTime: startTime ?? draft.startTime };
  const departure = await departureOf(trx, draft.orgId, { ...wanted, depot: depot ?? draft.depot });
  return withCurrentRecords(trx, { ...draft, ...departure });
}

/** Gives a route another driver or van, or a draft another start time or depot. */
export const changeRoute = (db, orgId, id, { driverId, vehicleId, startTime, depot }) =>
  inTransaction(db, orgId, async (trx) => {
    const route = await loadRoute(trx, orgId, id);
    const isDraft = isDraftRoute(route);
    let changed =
      startTime || depot ? await withDeparture(trx, route, { startTime, depot }) : route;
    if (driverId) await checkChosenDriver(trx, orgId, driverId);
    if (driverId && driverId !== route.driverId) changed = { ...changed, driverId };
    if (vehicleId && vehicleId !== route.vehicleId) {
      const [vehicle] = await loadUsableVehicles(trx, orgId, [vehicleId], 'vehicleId');
      changed = { ...changed, vehicleId, vehicle };
    }
    if (changed === route) return;

    if (!isDraft) {
      if (!route.stops.some(isStopOpen))
        throw conflict('This route is finished, so it stays with its driver and van');
      if (changed.vehicle !== route.vehicle) refuseOverload(changed);
      await refuseClash(trx, route, changed);
      await addHolder(trx, id, changed.driverId);
      if (changed.vehicle !== route.vehicle) await rememberVan(trx, route);
    }
    await saveEdit(trx, route, changed);
    await dropLapsedReasons(trx, orgId);
  });
