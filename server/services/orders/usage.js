// What orders and standing orders still need of a store or a product.
import { UNFINISHED_ORDER_STATUSES, WITHDRAWN_ORDER_STATUSES } from '#domain/goods/orders';
import { ORDERS, STANDING_ORDERS } from './rows.js';

function ordersUsing(trx, { table, linesTable }, { orgId, storeId, productId }) {
  const orders = trx(table).where({ orgId, deleted: false });
  if (storeId) return orders.where({ storeId });
  const line = trx(linesTable).where({ orderId: trx.ref(`${table}.id`), productId });
  return orders.whereExists(line);
}

async function describeUse(trx, subject) {
  const order = await ordersUsing(trx, ORDERS, subject)
    .whereIn('status', UNFINISHED_ORDER_STATUSES)
    .first();
  if (order) return `an unfinished order for ${order.deliveryDate} uses it`;
  const standing = await ordersUsing(trx, STANDING_ORDERS, subject).first();
  return standing ? 'a standing order uses it' : null;
}

export const useOfStore = (trx, { orgId, id }) => describeUse(trx, { orgId, storeId: id });

export const useOfProduct = (trx, { orgId, id }) => describeUse(trx, { orgId, productId: id });

/** Finished orders count too, so that a product's history stays in one unit. */
export async function isProductCounted(trx, { orgId, id }) {
  const subject = { orgId, productId: id };
  const use =
    (await ordersUsing(trx, STANDING_ORDERS, subject).first()) ??
    (await ordersUsing(trx, ORDERS, subject)
      .whereNotIn('status', WITHDRAWN_ORDER_STATUSES)
      .first());
  return Boolean(use);
}
