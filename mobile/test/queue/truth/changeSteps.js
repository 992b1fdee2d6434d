// What the office changes in place during a night, whether or not the phone can hear of it.
import fc from 'fast-check';
import { ordersAt, WINDOWS } from './ledger.js';

/** A product of which none is wanted leaves the order. */
export function saveOrder(night, shop, ordered) {
  shop.ordered = ordered;
  const lines = night.products
    .map(({ id, sku }) => ({ productId: id, quantity: ordered[sku] }))
    .filter(({ quantity }) => quantity > 0);
  return night.office.patch(`/orders/${night.orderIdOf(shop)}`, { lines });
}

export const changeOrder = {
  takes: { cakes: fc.nat(6), rolls: fc.constantFrom(5, 10, 100, 120) },
  run: (night, shop, { cakes, rolls }) => saveOrder(night, shop, { cakes, rolls }),
};

export const changeStore = {
  takes: { window: fc.nat(WINDOWS.length - 1), keyBox: fc.nat(9) },
  async run({ ledger, office, orderIdOf }, shop, { window, keyBox }) {
    const { windowStart, windowEnd, closes } = WINDOWS[window];
    const notes = `Key box ${keyBox}`;
    const { storeId } = await office.get(`/orders/${orderIdOf(shop)}`);
    await office.patch(`/stores/${storeId}`, { windowStart, windowEnd, notes });
    // What has happened at the door is over, even if the office does not know it yet.
    for (const order of ordersAt(ledger, shop))
      if (!order.handOver && !order.decision) Object.assign(order, { closes, notes });
  },
};
