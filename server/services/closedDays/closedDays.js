import { randomUUID } from 'node:crypto';
import { closedDaysSchema } from '#domain/schemas/dates';
import { date, optional, reference } from '#domain/schemas/fields';
import { shopColumns, withShopName } from '../../db/recordRows.js';
import { inTransaction } from '../../db/transactions.js';
import { invalid, notFound, parse, withChanges } from '../errors.js';
import { listQuery, pageOf } from '../listing.js';
import { bringOrdersBack, removeOrders } from './orders.js';

const select = (db, orgId) =>
  db('closed_days')
    .leftJoin('stores', 'stores.id', 'closed_days.storeId')
    .where('closed_days.orgId', orgId)
    .where((either) => either.whereNull('storeId').orWhere('stores.deleted', false))
    .select('closed_days.*', ...shopColumns(db));

const fromRow = (row) => ({ ...withShopName(row), ...(!row.storeId && { shopName: null }) });

async function get(db, { orgId }, id) {
  const row = await select(db, orgId).where('closed_days.id', id).first();
  if (!row) throw notFound('Closed day');
  return fromRow(row);
}

async function parseRange(trx, orgId, body) {
  const range = parse(closedDaysSchema, body);
  const store = trx('stores').where({ orgId, id: range.storeId, deleted: false });
  if (range.storeId && !(await store.first('id'))) throw invalid({ storeId: 'Unknown store' });
  return range;
}

async function withOrdersRemoved(trx, user, id) {
  const range = await get(trx, user, id);
  return { ...range, ...(await removeOrders(trx, range)) };
}

export const closedDays = {
  querySchema: listQuery({
    storeId: optional(reference()),
    from: optional(date),
    to: optional(date),
  }),

  /** The ranges that touch the query's dates. A store's include those of the whole bakery. */
  async list(db, { orgId }, { storeId, from, to, ...page }) {
    const found = select(db, orgId).orderBy(['from', 'to', 'closed_days.id']);
    if (storeId) found.where((either) => either.whereNull('storeId').orWhere({ storeId }));
    if (from) found.where('to', '>=', from);
    if (to) found.where('from', '<=', to);
    const { items, total } = await pageOf(found, page);
    return { items: items.map(fromRow), total };
  },

  get,

  create: (db, user, body) =>
    inTransaction(db, user.orgId, async (trx) => {
      const [id, { orgId }] = [randomUUID(), user];
      await trx('closed_days').insert({ ...(await parseRange(trx, orgId, body)), id, orgId });
      return withOrdersRemoved(trx, user, id);
    }),

  update: (db, user, id, changes) =>
    inTransaction(db, user.orgId, async (trx) => {
      const before = await get(trx, user, id);
      const whole = withChanges(before, changes, ['storeId', 'note']);
      await trx('closed_days')
        .where({ id })
        .update(await parseRange(trx, user.orgId, whole));
      await bringOrdersBack(trx, before);
      return withOrdersRemoved(trx, user, id);
    }),

  remove: (db, user, id) =>
    inTransaction(db, user.orgId, async (trx) => {
      const range = await get(trx, user, id);
      await trx('closed_days').where({ id }).delete();
      await bringOrdersBack(trx, range);
    }),
};
