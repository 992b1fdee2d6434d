import { endsVisit, mayHoldArrival } from '#domain/route/arrivals';
import { hasHeld } from '../routing/holders.js';
import { loadRouteAround } from '../../db/loadRoutes.js';
import { saveRoute } from '../../db/saveRoutes.js';

/** The routes that one transaction's `entries` fold into, each read once and written once. */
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
    /** Resolves to the ids of the stops that changed. */
    async save() {
      const loaded = [...open.values()].filter(Boolean);
      for (const { stored, current } of loaded) await saveRoute(trx, stored, current);
      return loaded.flatMap(({ stored, current }) =>
        current.stops.filter((stop, index) => stop !== stored.stops[index]).map(({ id }) => id),
      );
    },
  };
}
