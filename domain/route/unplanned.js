// An order that Optimize left out keeps `leftOut`: the reason, and the facts that it rests on.
import { isOrderOpen } from '../goods/orders.js';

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
