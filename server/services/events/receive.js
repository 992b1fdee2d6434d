import { linesOfProof } from '#domain/route/changes';
import { eventSchema } from '#domain/schemas/events';
import { describeErrors, reference } from '#domain/schemas/fields';
import { inTransaction } from '../../db/transactions.js';
import { selectByIds } from '../../db/rows.js';
import { loadStops, routeRows } from '../../db/loadRoutes.js';
import { withRecentRecipients } from '../routing/recipients.js';
import { noteGoodsSent } from '../routing/sentGoods.js';
import { judgeEvents } from './judge.js';

const RETRY = { status: 'retry', message: 'The server could not store this just now' };

const referenceSchema = reference();
const readReference = (input) => referenceSchema.safeParse(input).data;

/** A malformed event still tells us what it can about where it belongs. */
function readEntry(sent) {
  const { data: event, error } = eventSchema.safeParse(sent);
  return {
    sent,
    event,
    whyMalformed: error && describeErrors(error),
    id: typeof sent?.id === 'string' ? sent.id : null,
    routeId: event?.routeId ?? readReference(sent?.routeId),
    stopId: event ? event.stopId : readReference(sent?.stopId),
  };
}

/** After a fault: an event that fails holds back only the later events of its own stop. */
async function judgeOneByOne(commit, entries) {
  const heldBack = new Set();
  const results = [];
  for (const entry of entries) {
    const [result] = heldBack.has(entry.stopId) ? [] : await commit([entry]).catch(() => []);
    if (!result && entry.stopId) heldBack.add(entry.stopId);
    results.push(result ?? { id: entry.id, ...RETRY });
  }
  return results;
}

/**
 * What an earlier holder of the route may see of a stop: their own proofs and reports. It counts
 * as older than the whole stop, which replaces it on the phone if the route is handed back.
 */
function ownPartOf(stop, driver) {
  const isOwn = ({ driverId }) => driverId === driver.id;
  const [pods, problems] = [stop.pods.filter(isOwn), stop.problems.filter(isOwn)];
  if (stop.pod && pods.length === 0) return [];
  const isWhole = pods.length === stop.pods.length && problems.length === stop.problems.length;
  const part = { ...stop, recentRecipients: [] };
  if (isWhole) return [part];
  const lines = pods[0] ? linesOfProof(stop, pods[0]) : stop.lines;
  return [{ ...part, lines, pod: pods[0] ?? null, pods, problems, revision: stop.revision - 1 }];
}

async function touchedState(db, driver, entries, stopIds) {
  const held = db('routes')
    .join('route_holders', 'route_holders.routeId', 'routes.id')
    .where('route_holders.driverId', driver.id)
    .select('id', 'status', 'startedAt', 'version', 'seenVersion', 'routes.driverId');
  const routeIds = entries.flatMap(({ routeId }) => routeId ?? []);
  const rows = await selectByIds(held, 'id', routeIds);
  const holderOf = new Map(rows.map(({ id, driverId }) => [id, driverId]));
  const touched = (await loadStops(db, stopIds)).filter(({ routeId }) => holderOf.has(routeId));
  const stops = (await withRecentRecipients(db, touched)).flatMap((stop) =>
    holderOf.get(stop.routeId) === driver.id ? [stop] : ownPartOf(stop, driver),
  );
  return { stops, routes: rows.map(({ driverId, ...row }) => routeRows.fromRow(row)) };
}

/** A whole batch costs one commit. */
export async function receiveEvents({ db, logger }, driver, sentEvents) {
  const entries = sentEvents.map(readEntry);
  const stopIds = new Set(entries.flatMap(({ stopId }) => stopId ?? []));
  const commit = (batch) =>
    inTransaction(db, driver.orgId, (trx) => judgeEvents(trx, driver, batch, stopIds));
  const results = await commit(entries).catch((err) => {
    logger.error({ err }, 'Could not store a batch of events');
    return judgeOneByOne(commit, entries);
  });
  const touched = await touchedState(db, driver, entries, stopIds);
  await noteGoodsSent({ db, logger }, driver, touched.stops);
  return { results, ...touched };
}
