import { randomInt } from 'node:crypto';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { LRUCache } from 'lru-cache';
import { dateIn } from '#domain/time/calendar';
import { summaryOfRoute } from '#domain/route/summary';
import { getOrganization } from '../accounts/organization.js';
import { pageOf } from '../listing.js';
import { currentRouteIds } from './current.js';
import { loadRoutes, routesWithIds } from '../../db/loadRoutes.js';
import { presentRoute } from './read.js';

// Lateness moves with the clock. The spread keeps a fleet's routes from falling due together.
const lifetimeMs = () => randomInt(20_000, 60_000);
// The routes whose stops are in memory at once, and after which other calls get their turn.
const ROUTES_AT_ONCE = 10;
// A summary holds for as long as these do.
const STAMP = [
  'routes.id',
  'revision',
  'plate',
  'capacityKg',
  'capacityL',
  'vehicles.driverId',
  'displayName',
  'phone',
];

async function pageOfStamps(db, orgId, { date, ...page }) {
  const onDay = (day) => db('routes').where({ orgId, date: day }).select('id');
  const today = dateIn((await getOrganization(db, orgId)).timezone);
  const ids = date
    ? onDay(date)
    : currentRouteIds(db, { orgId }, today).unionAll(onDay(today).where({ status: 'draft' }));
  return pageOf(routesWithIds(db, ids).clearSelect().select(STAMP), page);
}

/** Every dashboard asks every few seconds, so a route is read only when it has changed. */
export function overviewReader(db) {
  const known = new LRUCache({ max: 10_000 });

  return async function readOverview(orgId, query) {
    const { items: rows, total } = await pageOfStamps(db, orgId, query);
    const stamps = new Map(rows.map((row) => [row.id, Object.values(row).join()]));
    const summaries = new Map();
    for (const [id, stamp] of stamps) {
      const entry = known.get(id);
      summaries.set(id, entry?.stamp === stamp ? entry.summary : null);
    }

    const outdated = [...summaries.keys()].filter((id) => !summaries.get(id));
    while (outdated.length > 0) {
      const next = routesWithIds(db, outdated.splice(0, ROUTES_AT_ONCE));
      for (const route of await loadRoutes(db, next)) {
        const summary = summaryOfRoute(presentRoute(route), Date.now());
        summaries.set(summary.id, summary);
        known.set(summary.id, { stamp: stamps.get(summary.id), summary }, { ttl: lifetimeMs() });
      }
      await nextTurn();
    }
    // A draft can be deleted between the two readings.
    return { items: [...summaries.values()].filter(Boolean), total };
  };
}
