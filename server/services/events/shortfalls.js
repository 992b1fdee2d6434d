// Keeps the office's feed in step with what is short or damaged. An order has at most one open
// notice of it, which follows the driver's corrections and closes when nothing is missing any more.
import { describeShortfall, isWorse, shortfallOf } from '#domain/handling/shortfalls';
import { replaceStop } from '#domain/route/routes';
import { isDraftRoute, isStopOpen, isStopTakenOff, isUnresolved } from '#domain/route/states';
import { loadRouteAround } from '../../db/loadRoutes.js';
import { saveRoute } from '../../db/saveRoutes.js';
import { markResolved, raiseNotice, restateNotice } from '../exceptions/raise.js';
import { withEarlierLoading } from '../routing/loading.js';

const MENDED = {
  loading: 'Nothing is missing any more.',
  proof: 'Signed for with nothing short.',
};

async function openNoticeOf(trx, { orderId, mergedOrderIds = [] }) {
  const stopIds = trx('stops')
    .whereIn('orderId', [orderId, ...mergedOrderIds])
    .select('id');
  const rows = await trx('exceptions').whereIn('stopId', stopIds).select('id', 'status', 'report');
  return rows.find((row) => isUnresolved(row) && JSON.parse(row.report).about);
}

const amountsOf = ({ lines }) =>
  lines.map(({ productId, shortQty, damagedQty }) => [productId, shortQty, damagedQty]).join();

async function tellOffice(trx, scene, earlier) {
  const { route, stop, driver } = scene;
  const [before, after] = [shortfallOf(earlier), shortfallOf(stop)];
  const fields = { about: after.about, note: describeShortfall(after) };
  const isJustSigned = after.about !== before.about;
  const hasNews = isJustSigned
    ? fields.note || stop.loading
    : amountsOf(after) !== amountsOf(before);
  if (!hasNews) return;
  const open = await openNoticeOf(trx, stop);
  if (open && fields.note) await restateNotice(trx, scene, open, fields);
  else if (open) await markResolved(trx, route.orgId, open.id, driver, MENDED[after.about]);
  else if (isWorse(after, before)) await raiseNotice(trx, scene, fields);
}

async function currentOrderOf(trx, id) {
  const order = await trx('orders').where({ id }).first();
  return order.mergedIntoId ? currentOrderOf(trx, order.mergedIntoId) : order;
}

/** The office moved the order while the phone was out of reach, so its new stop gets the news. */
async function passOn(trx, change) {
  const { orgId, date } = change.route;
  const { routeId, stopId } = await currentOrderOf(trx, change.stop.orderId);
  const route = stopId && (await loadRouteAround(trx, orgId, routeId, [stopId]));
  const earlier = route?.stops.find(({ id }) => id === stopId);
  if (!earlier || isDraftRoute(route)) return change;
  if (route.date !== date || !isStopOpen(earlier)) return null;
  const [stop] = await withEarlierLoading(trx, date, [earlier]);
  if (stop !== earlier) await saveRoute(trx, route, replaceStop(route, stop));
  return { route, earlier, stop };
}

/** Each of `changes` is `{ route, earlier, stop }`: a stop before and after the driver's events. */
export async function followShortfalls(trx, driver, changes) {
  for (const change of changes) {
    const { stop, earlier } = change;
    const isOutdated = isStopTakenOff(stop) && stop.loading !== earlier.loading;
    const current = isOutdated ? await passOn(trx, change) : change;
    if (current) await tellOffice(trx, { ...current, driver }, current.earlier);
  }
}
