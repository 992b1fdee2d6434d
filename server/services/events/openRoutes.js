import { endsVisit, mayHoldArrival } from '#domain/route/arrivals';
import { recalculated } from '#domain/route/routes';
import { hasHeld } from '../routing/holders.js';
import { loadRoute } from '../routing/read.js';
import { loadRouteAround } from '../../db/loadRoutes.js';
import { saveRoute } from '../../db/saveRoutes.js';

/** The routes that one transaction's `entries` fold into, each read and written once as a rule. */
export function openRoutes(trx, driver, entries) {
  const open = new Map();
  const stopIds = entries.map(({ stopId }) => stopId);
  const canLapse = entries.some(({ event }) => event && endsVisit(event));

  async function idsOfLapsable(routeId) {
    const outlines = canLapse ? await trx('stops').where({ routeId }).select('id', 'status') : [];
    return outlines.filter(mayHoldArrival).map(({ id }) => id);
  }

  async function load(routeId) {
    if (!(await hasHeld(trx, routeId, driver.id))) return null;
    const wholeIds = [...stopIds, ...(await idsOfLapsable(routeId))];
    const stored = await loadRouteAround(trx, driver.orgId, routeId, wholeIds);
    return { stored, current: stored };
  }

  return {
    /** Undefined unless the driver has held that route. */
    async get(routeId) {
      if (!open.has(routeId)) open.set(routeId, await load(routeId));
      return open.get(routeId)?.current;
    },
    set(route) {
      open.get(route.id).current = route;
    },
    /** Its sums need all its stops, so they are worked out once it is saved. */
    markLoadChanged(route) {
      open.get(route.id).hasNewLoad = true;
    },
    /** Resolves to `{ route, earlier, stop }` for each stop that changed. */
    async save() {
      const loaded = [...open.values()].filter(Boolean);
      for (const { stored, current } of loaded) await saveRoute(trx, stored, current);
      for (const { stored } of loaded.filter(({ hasNewLoad }) => hasNewLoad)) {
        const whole = await loadRoute(trx, driver.orgId, stored.id);
        await saveRoute(trx, whole, recalculated(whole));
      }
      return loaded.flatMap(({ stored, current }) =>
        current.stops
          .map((stop, index) => ({ route: current, earlier: stored.stops[index], stop }))
          .filter(({ earlier, stop }) => stop !== earlier),
      );
    },
  };
}
