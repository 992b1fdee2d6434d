import { loadOfStops } from '#domain/goods/loads';
import { withPlannedTimes } from '#domain/route/schedule';
import { isStopAhead, routeStatusOf } from '#domain/route/states';
import { inBatches, insertRows } from './rows.js';
import { announceIfShown } from '../services/exceptions/feed.js';
import { routeRows } from './loadRoutes.js';

const routeToRow = ({ stops, vehicle, driver, ...route }) => routeRows.toRow(route);

function stopToRow(stop) {
  const { id, routeId, orderId, status } = stop;
  return { id, routeId, orderId, status, document: JSON.stringify(stop) };
}

async function writeStops(trx, stops) {
  for (const batch of inBatches(stops))
    await trx('stops').insert(batch.map(stopToRow)).onConflict('id').merge(['status', 'document']);
}

/** Apart from `insertRoutes`, so that a large plan's rows can be made before the lock is taken. */
export const rowsOfRoute = (route) => ({
  route: routeToRow(route),
  stops: route.stops.map(stopToRow),
});

export async function insertRoutes(trx, rows) {
  await insertRows(
    trx,
    'routes',
    rows.map(({ route }) => route),
  );
  await insertRows(
    trx,
    'stops',
    rows.flatMap(({ stops }) => stops),
  );
}

/** Stores what differs. A stop that is the same object in both is neither read nor written. */
export async function saveRoute(trx, before, after) {
  if (after === before) return;
  const stored = new Map(before.stops.map((stop) => [stop.id, stop]));
  const changed = after.stops
    .filter((stop) => stop !== stored.get(stop.id))
    .map((stop) => ({ ...stop, revision: (stored.get(stop.id)?.revision ?? 0) + 1 }));
  const remaining = new Set(after.stops.map(({ id }) => id));
  const dropped = [...stored.keys()].filter((id) => !remaining.has(id));

  const columns = Object.entries(after).filter(([name, value]) => value !== before[name]);
  const changes = { ...Object.fromEntries(columns), revision: before.revision + 1 };
  await trx('routes').where({ id: after.id }).update(routeToRow(changes));
  await writeStops(trx, changed);
  for (const batch of inBatches(dropped)) await trx('stops').whereIn('id', batch).delete();

  const movedOn = changed.filter(({ id, status }) => status !== stored.get(id)?.status);
  for (const batch of inBatches(movedOn.map(({ id }) => id)))
    await announceIfShown(trx, after.orgId, 'stopId', batch);
}

export const replaceStop = (route, stop) => ({
  ...route,
  stops: route.stops.map((old) => (old.id === stop.id ? stop : old)),
});

/** Works out everything that follows from a route's stops. A visited stop keeps its times. */
export function recalculated(route) {
  const numbered = route.stops.map((stop, index) =>
    stop.seq === index + 1 ? stop : { ...stop, seq: index + 1 },
  );
  const timed = withPlannedTimes({ ...route, stops: numbered });
  const stops = numbered.map((stop, index) => (isStopAhead(stop) ? timed.stops[index] : stop));
  return { ...timed, stops, ...loadOfStops(stops), status: routeStatusOf(route) };
}

/** Stores an edit by the office. On a published route the new version tells the driver. */
export function saveEdit(trx, before, after) {
  const version = before.status === 'draft' ? before.version : before.version + 1;
  return saveRoute(trx, before, recalculated({ ...after, version }));
}
