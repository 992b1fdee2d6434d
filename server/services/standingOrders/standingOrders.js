import { optional, reference } from '#domain/schemas/fields';
import { standingOrderSchema } from '#domain/schemas/orders';
import { inTransaction } from '../../db/transactions.js';
import { withChanges } from '../errors.js';
import { filtersIn, flagFilter, sortedBy, sortFilter } from '../listing.js';
import { searchQuery } from '../search.js';
import { STANDING_ORDER_SORTS } from '../orders/sorts.js';
import { findOrder, pageOfOrders, readSearch, selectOrders } from '../orders/read.js';
import { STANDING_ORDERS } from '../orders/rows.js';
import { rewriteDays } from './days.js';
import { changeOrder, insertOrders, parseOrder } from '../orders/write.js';

const get = (db, { orgId }, id) => findOrder(db, STANDING_ORDERS, orgId, id);

async function withDaysRewritten(trx, user, id) {
  const standing = await get(trx, user, id);
  return { ...standing, keptDays: await rewriteDays(trx, standing) };
}

export const standingOrders = {
  querySchema: searchQuery({
    storeId: optional(reference()),
    active: flagFilter,
    sort: sortFilter(STANDING_ORDER_SORTS),
  }),

  async list(db, { orgId }, query) {
    const selected = selectOrders(db, STANDING_ORDERS, orgId)
      .where(filtersIn(query, ['storeId', 'active']))
      .modify(sortedBy, STANDING_ORDER_SORTS, query.sort);
    const search = await readSearch(db, orgId, query.q);
    return pageOfOrders(db, STANDING_ORDERS, selected, { ...query, search });
  },

  get,

  create: (db, user, body) =>
    inTransaction(db, user.orgId, async (trx) => {
      const values = await parseOrder(trx, user.orgId, standingOrderSchema, body);
      const standing = { ...values, orgId: user.orgId, createdBy: user.id };
      const [id] = await insertOrders(trx, STANDING_ORDERS, [standing]);
      return withDaysRewritten(trx, user, id);
    }),

  update: (db, user, id, changes) =>
    inTransaction(db, user.orgId, async (trx) => {
      const whole = withChanges(await get(trx, user, id), changes);
      const values = await parseOrder(trx, user.orgId, standingOrderSchema, whole);
      await changeOrder(trx, STANDING_ORDERS, id, values);
      return withDaysRewritten(trx, user, id);
    }),

  remove: (db, user, id) =>
    inTransaction(db, user.orgId, async (trx) => {
      const keptDays = await rewriteDays(trx, { ...(await get(trx, user, id)), active: false });
      await changeOrder(trx, STANDING_ORDERS, id, { deleted: true });
      return { keptDays };
    }),
};
