// The bakery's recent routes, each reduced to what planning learns from it.
import { LRUCache } from 'lru-cache';
import { carriedStops } from '#domain/route/states';
import { loadRoutes, routesWithIds } from '../../db/loadRoutes.js';
import { giveWay } from '../slices.js';
import { observationsOf } from './observations.js';

// Counted in dates that had routes, so that a holiday forgets nothing.
const NIGHTS = 28;
// Bounds the work for a very large fleet, which has that many stops in a few nights.
const MOST_STOPS = 12_000;
const ROUTES_AT_ONCE = 6;

const digests = new LRUCache({
  maxSize: 4 * MOST_STOPS,
  sizeCalculation: ({ storeIds }) => storeIds.length + 1,
});

const keyOf = ({ id, revision }) => `${id} ${revision}`;

const digestOf = (route) => ({
  key: keyOf(route),
  date: route.date,
  status: route.status,
  vehicleId: route.vehicleId,
  storeIds: carriedStops(route.stops).map(({ store }) => store.id),
  ...observationsOf(route),
});

async function readDigests(db, outlines) {
  const found = new Map(outlines.map((outline) => [outline.id, digests.get(keyOf(outline))]));
  const unread = [...found.keys()].filter((id) => !found.get(id));
  if (unread.length > 0) {
    await giveWay(db);
    for (const route of await loadRoutes(db, routesWithIds(db, unread))) {
      found.set(route.id, digestOf(route));
      digests.set(keyOf(route), found.get(route.id));
    }
  }
  return [...found.values()];
}

/** The published routes up to `lastDate`, or up to the very last, newest first. */
export async function readHistory(db, orgId, lastDate = '9999-12-31') {
  const published = () =>
    db('routes').where({ orgId }).whereNot('status', 'draft').where('date', '<=', lastDate);
  const dates = await published().distinct('date').orderBy('date', 'desc').limit(NIGHTS);
  if (dates.length === 0) return [];
  const outlines = await published()
    .where('date', '>=', dates.at(-1).date)
    .orderBy(['date', 'startAt', 'id'].map((column) => ({ column, order: 'desc' })))
    .select('id', 'revision');

  const history = [];
  let stopCount = 0;
  while (history.length < outlines.length && stopCount < MOST_STOPS) {
    const next = outlines.slice(history.length, history.length + ROUTES_AT_ONCE);
    for (const digest of await readDigests(db, next)) {
      history.push(digest);
      stopCount += digest.storeIds.length;
    }
  }
  return history;
}

/** By store, the van that served it last. */
export function lastVansIn(history) {
  const vanOf = new Map();
  for (const { vehicleId, storeIds } of history.toReversed()) {
    for (const storeId of storeIds) vanOf.set(storeId, vehicleId);
  }
  return vanOf;
}
