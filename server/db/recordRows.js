import { shopName } from '#domain/text/shops';
import { twinKeyOf } from '../migrations/twinForms.js';
import { rowCodec } from './rows.js';

const hidden = ['uniqueKey', 'sortKey', 'searchText'];

const storeCodec = rowCodec({
  hidden: [...hidden, 'twinKey'],
  flags: ['keyDrop', 'deleted', 'hasTwin'],
});

export const storeRows = {
  ...storeCodec,
  toRow: (store) => ({ ...storeCodec.toRow(store), twinKey: twinKeyOf(store) }),
};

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

/** For a query that joins `stores`. `withShopName` turns its rows into ones with a `shopName`. */
export const shopColumns = (db) => [
  'stores.name as storeName',
  'stores.code as storeCode',
  'stores.address as storeAddress',
  twinColumn(db),
];

export const withShopName = ({ storeAddress: address, hasTwin, ...row }) => ({
  ...row,
  shopName: shopName({ name: row.storeName, code: row.storeCode, address, hasTwin }),
});
