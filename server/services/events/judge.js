import { isDeepStrictEqual } from 'node:util';
import { DAY, toIso, toMillis } from '#domain/time/clock';
import { hasSameLines } from '#domain/goods/orders';
import { foldEvent, reportOf } from '#domain/route/fold';
import { refusalOf } from '#domain/route/refusals';
import { eventSchema } from '#domain/schemas/events';
import { uuid } from '#domain/schemas/fields';
import { isStopOpen, isStopTakenOff } from '#domain/route/states';
import { replaceStop } from '#domain/route/routes';
import { withProofs } from '#domain/route/stops';
import { insertRows, selectByIds } from '../../db/rows.js';
import { raiseProblem } from '../exceptions/raise.js';
import { awaitImages } from '../media/proofs.js';
import { followStop } from '../orders/progress.js';
import { originOf } from '../routing/origin.js';
import { rememberRecipient } from '../routing/recipients.js';
import { settleChanges, withSignedGoods } from './changedStops.js';
import { settleLateProofs } from './lateProofs.js';
import { openRoutes } from './openRoutes.js';
import { keepRejected } from './rejectedProof.js';
import { followShortfalls } from './shortfalls.js';

const CLOCK_LEEWAY = 2 * DAY;

const rejected = (message) => ({ status: 'rejected', message });
const idOf = ({ event, id }) => event?.id ?? uuid().safeParse(id).data;
const stopOf = (route, { stopId }) => route.stops.find(({ id }) => id === stopId);

async function takeProof({ trx, driver, routes, lateProofs }, before, route, event) {
  const [earlier, folded] = [stopOf(before, event), stopOf(route, event)];
  const origin = await originOf(trx, route, driver, event.at);
  const received = { ...folded.pods.at(-1), ...origin, receivedAt: toIso(Date.now()) };
  const pod = await awaitImages(trx, driver.orgId, received);
  const stop = withProofs(folded, [...earlier.pods, pod]);
  routes.set(replaceStop(route, stop));
  await rememberRecipient(trx, stop.store.id, pod);
  if (!earlier.pod) await settleChanges(trx, { route, stop, driver }, earlier, event);
  // Goods that had been taken off a van count towards its load again, and so do earlier amounts.
  if (isStopTakenOff(earlier) || !hasSameLines(earlier, stop)) routes.markLoadChanged(route);
  if (isStopOpen(earlier)) await followStop(trx, stop);
  else lateProofs.push({ route, driver, earlier, stop });
}

async function takeReport({ trx, driver, routes }, route, event) {
  const stop = stopOf(route, event);
  await raiseProblem(trx, { route, stop, driver }, reportOf(event));
  if (!stop) return;
  const kept = { ...stop.problems.at(-1), ...(await originOf(trx, route, driver, event.at)) };
  routes.set(replaceStop(route, { ...stop, problems: stop.problems.with(-1, kept) }));
}

/** A time far outside the route's night comes from a broken clock. The server's takes its place. */
function withBelievableTime(event, route) {
  const [at, now, start] = [toMillis(event.at), Date.now(), toMillis(route.startAt)];
  const isBelievable =
    at >= Math.min(now, start) - CLOCK_LEEWAY && at <= Math.max(now, start) + CLOCK_LEEWAY;
  return isBelievable ? event : { ...event, at: toIso(now), doubtedTime: event.at };
}

async function apply(session, before, event) {
  const { driver, routes } = session;
  // Only the driver who has the route now can say that its changes have been seen.
  if (event.type === 'route_seen' && before.driverId !== driver.id) return;
  const route = foldEvent(before, event);
  routes.set(route);
  if (event.type === 'delivered') await takeProof(session, before, route, event);
  if (event.type === 'problem') await takeReport(session, route, event);
}

/**
 * An earlier release may have stored the event, with fewer fields or under looser rules. So it is
 * compared as it was sent, and as today's schema reads both.
 */
function isResent(content, { sent, event }) {
  const stored = JSON.parse(content);
  if (isDeepStrictEqual(stored, sent) || isDeepStrictEqual(stored, event)) return true;
  return Boolean(event) && isDeepStrictEqual(eventSchema.safeParse(stored).data, event);
}

async function judge(session, entry) {
  const { event, routeId, whyMalformed } = entry;
  const route = routeId && (await session.routes.get(routeId));
  const seen = route && session.contents.get(idOf(entry));
  if (seen && isResent(seen, entry)) return { status: 'duplicate' };
  if (!event) return rejected(whyMalformed);
  if (!route) return rejected('That route is not one of yours');
  if (seen) return rejected('This id belongs to a different event');

  const known = await withSignedGoods(session, route, withBelievableTime(event, route));
  const refusal = refusalOf(known.route, known.event);
  if (refusal) return rejected(refusal);
  await apply(session, known.route, known.event);
  session.contents.set(event.id, JSON.stringify(event));
  return { status: 'applied' };
}

/**
 * Stores the events' ids and effects in `trx`, in order. Resolves to a result for each, and adds
 * the stops that they changed to `touchedStopIds`.
 */
export async function judgeEvents(trx, driver, entries, touchedStopIds) {
  const { orgId } = driver;
  const ids = entries.flatMap((entry) => idOf(entry) ?? []);
  const stored = await selectByIds(trx('events').where({ orgId }), 'id', ids);
  const contents = new Map(stored.map(({ id, content }) => [id, content]));
  const routes = openRoutes(trx, driver, entries);
  const session = { trx, driver, contents, routes, lateProofs: [] };

  const results = [];
  for (const entry of entries) {
    let result = await judge(session, entry);
    if (result.status === 'rejected') result = await keepRejected(session, entry, result);
    results.push({ id: entry.id, ...result });
  }

  const changes = await routes.save();
  for (const { stop } of changes) touchedStopIds.add(stop.id);
  await followShortfalls(trx, driver, changes);
  await settleLateProofs(trx, orgId, session.lateProofs);
  const receipt = { orgId, driverId: driver.id, receivedAt: Date.now() };
  const rows = results
    .filter(({ status }) => status === 'applied')
    .map(({ id }) => ({ ...receipt, id, content: contents.get(id) }));
  await insertRows(trx, 'events', rows);
  return results;
}
