import { finishEdit } from '#domain/route/officeEdits';
import { inBatches, insertRows } from './rows.js';
import { announceIfShown } from './exceptionFeed.js';
import { withLearnedLegs } from './learnedTimes.js';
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

/** Stores an edit by the office. */
export const saveEdit = async (trx, before, after) =>
  saveRoute(trx, before, finishEdit(before, await withLearnedLegs(trx, after)));
