import { hasSameGoods, isOrderMovable, isOrderOpen, isOrderPlanned } from '#domain/goods/orders';
import { choice, date, optional, record, reference } from '#domain/schemas/fields';
import { orderSchema } from '#domain/schemas/orders';
import { ORDER_STATUSES } from '#domain/route/states';
import { inTransaction } from '../../db/transactions.js';
import { conflict, parse, withChanges } from '../errors.js';
import { filtersIn, sortedBy, sortFilter } from '../listing.js';
import { passOnOrder } from '../routing/inPlace.js';
import { searchQuery } from '../search.js';
import { ORDER_SORTS } from '../orders/sorts.js';
import { matchesStoreEver } from '../orders/finished.js';
import { findOrder, pageOfOrders, readSearch, selectOrders } from '../orders/read.js';
import { ORDERS } from '../orders/rows.js';
import { changeOrder, insertOrders, parseOrder } from '../orders/write.js';

const FILTERS = ['storeId', 'status'];

// Every other status follows from the order's stop.
const statusChangeSchema = record({ status: choice(['open', 'cancelled']) });

export function requireOpen(order, verb) {
  if (isOrderOpen(order)) return;
  const { status, shopName } = order;
  const advice = isOrderPlanned(order) ? ' Take it off its route first.' : '';
  throw conflict(`Only open orders can be ${verb}: the one for ${shopName} is ${status}.${advice}`);
}

export async function addOrder(trx, { id: createdBy, orgId }, values) {
  const [id] = await insertOrders(trx, ORDERS, [{ ...values, orgId, createdBy, status: 'open' }]);
  return findOrder(trx, ORDERS, orgId, id);
}

const differs = (before, after) =>
  !hasSameGoods(before, after) ||
  ['deliveryDate', 'status', 'deleted'].some((name) => before[name] !== after[name]);

/** Applies `changesTo(trx, order)`, and returns the order unless that deleted it. */
const changeOneOrder = (db, { orgId }, id, changesTo) =>
  inTransaction(db, orgId, async (trx) => {
    const order = await findOrder(trx, ORDERS, orgId, id);
    const changes = await changesTo(trx, order);
    // Saving a day as it is leaves it with its standing order.
    const mark = differs(order, { ...order, ...changes }) && { touched: true };
    await changeOrder(trx, ORDERS, id, { ...changes, ...mark });
    if (changes.deleted) return undefined;
    const changed = await findOrder(trx, ORDERS, orgId, id);
    if (isOrderPlanned(changed)) await passOnOrder(trx, changed);
    return changed;
  });

const withdraw = (db, user, id, verb, changes) =>
  changeOneOrder(db, user, id, (_, order) => {
    requireOpen(order, verb);
    return changes;
  });

// What a stop cannot follow, by the verb that its refusal uses.
const FIXED_ON_ROUTE = {
  storeId: 'given another store',
  deliveryDate: 'given another date',
  status: 'cancelled or reopened',
};

async function editsOf(trx, order, changes) {
  if (!isOrderMovable(order))
    throw conflict(`The order for ${order.shopName} is ${order.status}, so it cannot be edited`);
  const changed = withChanges(order, changes);
  const values = await parseOrder(trx, order.orgId, orderSchema, changed);
  if (!isOrderPlanned(order)) return { ...values, ...parse(statusChangeSchema, changed) };
  for (const [name, verb] of Object.entries(FIXED_ON_ROUTE))
    if ({ ...changed, ...values }[name] !== order[name]) requireOpen(order, verb);
  return values;
}

async function countOverAllDates(db, orgId, query) {
  const { total } = await db('order_counts')
    .join('stores', 'stores.id', 'order_counts.storeId')
    .where({ orgId, ...filtersIn(query, FILTERS) })
    .modify(matchesStoreEver, query.q)
    .sum({ total: 'count' })
    .first();
  return total ?? 0;
}

export const orders = {
  querySchema: searchQuery({
    date: optional(date),
    storeId: optional(reference()),
    status: optional(choice(ORDER_STATUSES)),
    sort: sortFilter(ORDER_SORTS),
  }),

  async list(db, { orgId }, query) {
    // The date always leads, so that no sort reads through years of orders.
    const selected = selectOrders(db, ORDERS, orgId)
      .orderBy('deliveryDate', query.sort === 'date' ? 'asc' : 'desc')
      .modify(sortedBy, ORDER_SORTS, query.sort);
    if (query.date) selected.where({ deliveryDate: query.date });
    selected.where(filtersIn(query, FILTERS));
    const search = await readSearch(db, orgId, query.q);
    const isCounted = !query.date && !search.orderId && !search.productIds;
    const total = isCounted ? await countOverAllDates(db, orgId, query) : undefined;
    return pageOfOrders(db, ORDERS, selected, { ...query, search }, total);
  },

  get: (db, { orgId }, id) => findOrder(db, ORDERS, orgId, id),

  create: (db, user, body) =>
    inTransaction(db, user.orgId, async (trx) =>
      addOrder(trx, user, await parseOrder(trx, user.orgId, orderSchema, body)),
    ),

  update: (db, user, id, changes) =>
    changeOneOrder(db, user, id, (trx, order) => editsOf(trx, order, changes)),

  cancel: (db, user, id) => withdraw(db, user, id, 'cancelled', { status: 'cancelled' }),

  remove: (db, user, id) => withdraw(db, user, id, 'deleted', { deleted: true }),
};
