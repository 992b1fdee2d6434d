import { compare } from './decimals.js';

/** The same amounts of the same products, in any sequence. */
export function hasSameLines(a, b) {
  const quantities = new Map(a.lines.map((line) => [line.productId, line.quantity]));
  const isShared = ({ productId, quantity }) =>
    quantities.has(productId) && compare(quantities.get(productId), quantity) === 0;
  return a.lines.length === b.lines.length && b.lines.every(isShared);
}

/** Whether two orders, or an order and a standing order, ask for the same delivery on any one day. */
export const hasSameGoods = (a, b) =>
  a.storeId === b.storeId && a.type === b.type && hasSameLines(a, b);

/** Its stop has ended, so it no longer follows its store and products. */
export const isOrderFinished = ({ status }) => ['delivered', 'partial', 'failed'].includes(status);

/** On no route, so it can be edited, merged or cancelled. */
export const isOrderOpen = ({ status }) => status === 'open';
export const isOrderPlanned = ({ status }) => status === 'planned';
export const isOrderMerged = ({ status }) => status === 'merged';
export const isOrderCancelled = ({ status }) => status === 'cancelled';

/** Wholly or in part. */
export const isOrderDelivered = ({ status }) => status === 'delivered' || status === 'partial';

/** Still to be delivered, so it can go on a route, or from one route to another. */
export const UNFINISHED_ORDER_STATUSES = ['open', 'planned'];
export const isOrderMovable = ({ status }) => UNFINISHED_ORDER_STATUSES.includes(status);

/** Such an order asks for no goods any more. */
export const WITHDRAWN_ORDER_STATUSES = ['cancelled', 'merged'];

// An order that Optimize left out keeps `leftOut`: the reason, and the facts that it rests on.
const FACTS = ['deliveryDate', 'storeId', 'loadKg', 'loadL'];

export const leftOutFor = (order, reason) => ({
  reason,
  ...Object.fromEntries(FACTS.map((name) => [name, order[name]])),
});

/** The reason lapses with any change to those facts. */
export const unplannedReasonOf = (order, leftOut) =>
  isOrderOpen(order) && FACTS.every((name) => order[name] === leftOut[name])
    ? leftOut.reason
    : null;
