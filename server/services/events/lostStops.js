// Work for a route or stop that a restore has taken away: it was planned, published or handed over
// after the backup.
import { stopSummarySchema, summaryOfLines, summaryOfStop } from '#domain/schemas/stopSummary';
import { getOrganization, withCalendar } from '../accounts/organization.js';
import { loadOrders } from '../orders/read.js';
import { lastRestoreId } from '../restores.js';
import { loadRouteAround } from '../../db/loadRoutes.js';

export async function isLostInRestore({ trx, routes }, { event }) {
  if (!event || !(await lastRestoreId(trx))) return false;
  const route = await routes.get(event.routeId);
  return !route || (Boolean(event.stopId) && !route.stops.some(({ id }) => id === event.stopId));
}

async function summaryFromStop(trx, orgId, { stopId }) {
  const row = await trx('stops')
    .join('routes', 'routes.id', 'stops.routeId')
    .where({ orgId, 'stops.id': stopId ?? null })
    .first('routeId');
  if (!row) return null;
  const route = await loadRouteAround(trx, orgId, row.routeId, [stopId]);
  const stop = route.stops.find(({ id }) => id === stopId);
  return summaryOfStop(route, stop);
}

async function summaryFromOrder(trx, orgId, { lines = [] }) {
  const ids = lines.map(({ id }) => id);
  const [order] = await loadOrders(
    trx,
    orgId,
    await trx('order_lines').whereIn('id', ids).limit(1).pluck('orderId'),
  );
  if (!order) return null;
  const { storeName, shopName, deliveryDate: date } = order;
  return { storeName, shopName, plate: null, date, lines: summaryOfLines(order.lines) };
}

/** Version 0.1 sends no summary. The backup may still hold its stop on a draft, or its order. */
export const summaryOfLostStop = async ({ trx, driver: { orgId } }, { sent, event }) =>
  stopSummarySchema.safeParse(sent.stopSummary).data ??
  (await summaryFromStop(trx, orgId, event)) ??
  (await summaryFromOrder(trx, orgId, event));

/** The names that an exception shows. It links to no route: a draft can still be deleted. */
export async function sceneOfLostStop({ trx, driver }, summary) {
  const { today, utcOffsets } = withCalendar(await getOrganization(trx, driver.orgId));
  const vehicle = { plate: summary?.plate ?? null };
  return {
    route: { id: null, orgId: driver.orgId, vehicle, date: summary?.date ?? today, utcOffsets },
    names: summary,
    driver,
  };
}
