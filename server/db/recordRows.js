import { rowCodec } from './rows.js';

const hidden = ['uniqueKey', 'sortKey', 'searchText'];

export const storeRows = rowCodec({
  hidden: [...hidden, 'twinKey'],
  flags: ['keyDrop', 'deleted', 'hasTwin'],
});

/** The column `hasTwin` for a query of `stores`: another store has the same name and street. */
export function twinColumn(db) {
  const twins = db('stores as twins')
    .where({ 'twins.orgId': db.ref('stores.orgId'), 'twins.twinKey': db.ref('stores.twinKey') })
    .where('twins.deleted', false)
    .whereNot('twins.id', db.ref('stores.id'));
  return db.raw('exists ? as ??', [twins.select('twins.id'), 'hasTwin']);
}

export const productRows = rowCodec({
  hidden,
  decimals: ['unitWeightKg', 'unitVolumeL'],
  flags: ['fragile', 'deleted'],
});

export const vehicleRows = rowCodec({
  hidden,
  decimals: ['capacityKg', 'capacityL'],
  flags: ['active', 'deleted', 'driverActive'],
});
