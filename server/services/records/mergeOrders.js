import { sumOf } from '#domain/goods/decimals';
import { LIMITS } from '#domain/limits';
import { quantityError } from '#domain/goods/quantities';
import { inTransaction } from '../../db/transactions.js';
import { inBatches } from '../../db/rows.js';
import { invalid, notFound } from '../errors.js';
import { addOrder, requireOpen } from './orders.js';
import { loadOrders } from '../orders/read.js';

const refusal = (message) => invalid({ orderIds: message });

function summedLines(sources) {
  const byProduct = new Map();
  for (const line of sources.flatMap((order) => order.lines)) {
    const quantity = sumOf([byProduct.get(line.productId)?.quantity ?? 0, line.quantity]);
    const error = quantityError(quantity, line.unitType);
    if (error) throw refusal(`Too much ${line.name} for one order. ${error}.`);
    byProduct.set(line.productId, { ...line, quantity });
  }
  if (byProduct.size > LIMITS.linesPerOrder)
    throw refusal(`The merged order would have more than ${LIMITS.linesPerOrder} lines`);
  return [...byProduct.values()];
}

export const mergeOrders = (db, user, { orderIds }) =>
  inTransaction(db, user.orgId, async (trx) => {
    const sources = await loadOrders(trx, user.orgId, orderIds);
    if (sources.length < orderIds.length) throw notFound('Order');
    for (const source of sources) requireOpen(source, 'merged');
    const [{ storeId, deliveryDate }] = sources;
    if (sources.some((order) => order.storeId !== storeId || order.deliveryDate !== deliveryDate))
      throw refusal('Only orders for the same store and date can be merged');

    const type = sources.some((order) => order.type === 'store') ? 'store' : 'B';
    const lines = summedLines(sources);
    const merged = await addOrder(trx, user, { storeId, deliveryDate, type, lines });
    const pointer = { status: 'merged', mergedIntoId: merged.id, updatedAt: Date.now() };
    for (const ids of inBatches(orderIds)) await trx('orders').whereIn('id', ids).update(pointer);
    return merged;
  });
