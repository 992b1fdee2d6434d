// A proof for a stop that the office changed while its phone could not know. It is kept as signed,
// and the dispatcher is told the difference.
import { hasSameLines } from '#domain/goods/orders';
import { formatQuantity } from '#domain/goods/quantities';
import {
  allGoodsOf,
  differencesBetween,
  goodsNamed,
  hasChangedGoods,
  hasEverTakenKeyDrop,
  orderedOn,
  withGoodsKept,
  withShopKept,
} from '#domain/route/changes';
import { shortfallsRefusal } from '#domain/route/refusals';
import { replaceStop } from '#domain/route/routes';
import { goodsOfLines } from '#domain/route/stops';
import { shopName } from '#domain/text/shops';
import { toMillis } from '#domain/time/clock';
import { productRows } from '../../db/recordRows.js';
import { selectByIds } from '../../db/rows.js';
import { raiseNotice } from '../exceptions/raise.js';
import { ORDERS } from '../orders/rows.js';
import { changeOrder } from '../orders/write.js';
import { lastRestoreId } from '../restores.js';
import { wasHandedOver } from '../routing/holders.js';
import { changesSentBy } from '../routing/sentGoods.js';

/**
 * Version 0.1 does not name the goods. Its phone showed the last that it had been sent or had
 * acknowledged, unless the proof's own lines fit only others. A reply can be lost on its way, so
 * goods that were sent and never acknowledged are `isAssumed`.
 */
async function inferGoods({ trx, driver }, route, stop, event) {
  const isAcknowledged = ({ replacedIn, replacedAt }) =>
    replacedIn && replacedIn <= route.seenVersion && replacedAt <= event.at;
  const seen = stop.earlierGoods.filter(isAcknowledged).length;
  const sent = await changesSentBy(trx, stop.id, driver.id, toMillis(event.at));
  // After a hand-over, the acknowledgement may be another driver's.
  const shown = (await wasHandedOver(trx, route.id)) ? sent : Math.max(seen, sent);
  const all = allGoodsOf(stop);
  const distance = (goods) => Math.abs(all.indexOf(goods) - shown);
  const [goods = stop] = all
    .filter((candidate) => !shortfallsRefusal(candidate, event.lines))
    .sort((a, b) => distance(a) - distance(b));
  const isOnlyFit = () => shortfallsRefusal(all[shown - 1], event.lines);
  const isAssumed = shown > seen && goods === all[shown] && !isOnlyFit();
  return { ...event, ordered: orderedOn(goods), isAssumed };
}

async function withOrderedGoodsKept(trx, orgId, stop, ordered) {
  const ids = ordered.map(({ productId }) => productId);
  const rows = await selectByIds(trx('products').where({ orgId }), 'id', ids);
  if (rows.length < ids.length) return stop;
  const products = new Map(rows.map((row) => [row.id, productRows.fromRow(row)]));
  const lines = ordered.map((line) => ({ ...products.get(line.productId), ...line }));
  return withGoodsKept(stop, goodsOfLines(lines));
}

/** A restore takes away the changes made after its backup, which a phone may have had. */
async function withLostChanges({ trx, driver }, stop, { ordered, unattended }) {
  const lacksGoods = !goodsNamed(stop, ordered);
  const lacksKeyDrop = unattended && !hasEverTakenKeyDrop(stop);
  if (!(lacksGoods || lacksKeyDrop) || !(await lastRestoreId(trx))) return stop;
  const known = lacksGoods ? await withOrderedGoodsKept(trx, driver.orgId, stop, ordered) : stop;
  const keyDrop = { ...stop, store: { ...stop.store, keyDrop: true } };
  return lacksKeyDrop ? withShopKept(known, keyDrop) : known;
}

/** The `route` and the `event` to judge, such that a proof names goods that its stop knows. */
export async function withSignedGoods(session, route, event) {
  const stop = event.type === 'delivered' && route.stops.find(({ id }) => id === event.stopId);
  if (!stop) return { route, event };
  const isInDoubt = !event.ordered && hasChangedGoods(stop);
  return {
    route: replaceStop(route, await withLostChanges(session, stop, event)),
    event: isInDoubt ? await inferGoods(session, route, stop, event) : event,
  };
}

/** "Wheat roll: signed for 83 pieces, ordered 103 pieces", for each product that differs. */
export const describeSigned = (signed, order) =>
  differencesBetween(signed, order)
    .map(({ name, unitType, from, to }) => {
      const [signedQty, orderedQty] = [from, to].map((amount) => formatQuantity(amount, unitType));
      return `${name}: ${signedQty} on the proof, ${orderedQty} ordered`;
    })
    .join('; ');

/** If the order has left the stop, lateProofs.js tells the office instead. */
async function settleGoods(trx, earlier, stop) {
  if (hasSameLines(earlier, stop)) return null;
  if (!(await trx('orders').where({ id: stop.orderId, stopId: stop.id }).first('id'))) return null;
  await changeOrder(trx, ORDERS, stop.orderId, { lines: stop.lines });
  return `was signed for other amounts than the office has on the order. ${describeSigned(stop, earlier)}. The order now shows what was signed for.`;
}

/** `earlier` and `scene.stop` are the stop before and after its first proof, made by `event`. */
export async function settleChanges(trx, scene, earlier, event) {
  const { stop } = scene;
  const news = [
    await settleGoods(trx, earlier, stop),
    event.isAssumed &&
      'is recorded with the changed amounts. The phone had been sent them, but the driver had not confirmed the change, and this version of the app does not say what it showed. Check with the driver.',
    event.unattended && !earlier.store.keyDrop && 'was left unattended, and key drop is now off.',
  ].filter(Boolean);
  if (news.length === 0) return;
  const note = `The delivery to ${shopName(stop.store)} ${news.join(' It ')}`;
  await raiseNotice(trx, scene, { note, lat: event.lat, lng: event.lng });
}
