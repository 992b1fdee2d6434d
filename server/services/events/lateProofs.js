// A proof for a stop that had already ended. It wins, and the dispatcher is told what it overruled.
import { shopName } from '#domain/text/shops';
import { isStopDelivered, isStopOpen } from '#domain/route/states';
import { formatDate } from '#domain/text/times';
import { isOrderCancelled, isOrderMerged } from '#domain/goods/orders';
import { raiseNotice } from '../exceptions/raise.js';
import { followStop } from '../orders/progress.js';
import { loadOrders } from '../orders/read.js';
import { takeOffRoute } from '../routing/arrange.js';
import { loadStops } from '../../db/loadRoutes.js';
import { findRouteOfStop } from '../routing/read.js';
import { describeSigned } from './changedStops.js';

const OVERRULED = {
  failed: 'after the office had marked the stop as failed',
  rescheduled: 'after the office had taken the stop off this route',
  delivered: 'for a stop that was already delivered',
};
const BOTH_KEPT = 'Both proofs are kept.';

const findOrder = (trx, id) => trx('orders').where({ id }).first();

/** A merged order can itself have been merged. */
async function finalMergeOf(trx, order) {
  const merged = await findOrder(trx, order.mergedIntoId);
  return isOrderMerged(merged) ? finalMergeOf(trx, merged) : merged;
}

function fateOf(order, merged) {
  if (merged) {
    const named = `order ${merged.id} for ${formatDate(merged.deliveryDate)}`;
    return `The order had been merged into ${named}, which still lists these goods and needs correcting.`;
  }
  if (order.deleted) return 'The order had been deleted, and is restored as delivered.';
  if (isOrderCancelled(order)) return 'The order had been cancelled, and now counts as delivered.';
  return 'The order now counts as delivered.';
}

async function editsSince(trx, orgId, stop) {
  const [order] = await loadOrders(trx, orgId, [stop.orderId]);
  const store = order.storeId !== stop.store.id && `It is now for ${order.shopName}`;
  return [store, describeSigned(stop, order)].filter(Boolean).join('. ');
}

/** The stop that the order has been given since, if any, and its van. */
async function successorOf(trx, order, stop) {
  if (!order.stopId || order.stopId === stop.id) return {};
  const [other] = await loadStops(trx, [order.stopId]);
  const { vehicle } = await findRouteOfStop(trx, order.orgId, other.id);
  return { other, van: vehicle.plate };
}

/** Resolves to the `news` for the dispatcher, and to the stop that is now `needless`, if any. */
async function settleOrder(trx, order, { route, stop }) {
  const { other, van } = await successorOf(trx, order, stop);
  if (other?.pod) return { news: [`${van} delivered this order too.`, BOTH_KEPT] };

  await followStop(trx, stop);
  // The proof is looked for under the day on which the goods arrived.
  await trx('orders').where({ id: order.id }).update({ deliveryDate: route.date });

  const merged = isOrderMerged(order) ? await finalMergeOf(trx, order) : null;
  const needless = other && isStopOpen(other) ? other : null;
  const news = [fateOf(order, merged)];
  if (needless) news.push(`Its other stop has been taken off ${van}.`);
  else if (other) news.push(`Its stop on ${van} had been closed as ${other.status}.`);
  const edits = await editsSince(trx, order.orgId, stop);
  if (edits)
    news.push(`It was edited in the meantime, and now differs from what was signed for. ${edits}.`);
  return { news, needless, mergedOrderId: merged?.id };
}

async function settle(trx, late, withdrawn) {
  const { earlier, stop } = late;
  const order = await findOrder(trx, stop.orderId);
  const confirmsOffice = isStopDelivered(earlier) && !earlier.pod && order.stopId === stop.id;
  if (confirmsOffice) return followStop(trx, stop);

  const outcome = earlier.pod ? { news: [BOTH_KEPT] } : await settleOrder(trx, order, late);
  const { news, needless, mergedOrderId = null } = outcome;
  if (needless) withdrawn.push(needless);
  const opening = `A proof of delivery for ${shopName(stop.store)} arrived ${OVERRULED[earlier.status]}.`;
  const { lat, lng } = stop.pods.at(-1);
  return raiseNotice(trx, late, { note: [opening, ...news].join(' '), lat, lng, mergedOrderId });
}

/**
 * Each of `lateProofs` is `{ route, driver, earlier, stop }`: the stop before and after its proof,
 * which is already stored. However many there are, no route is rewritten more than once.
 */
export async function settleLateProofs(trx, orgId, lateProofs) {
  const withdrawn = [];
  for (const late of lateProofs) await settle(trx, late, withdrawn);
  const orderIds = withdrawn.map((stop) => stop.orderId);
  for (const routeId of new Set(withdrawn.map((stop) => stop.routeId)))
    await takeOffRoute(trx, orgId, routeId, orderIds);
}
