import { storeSchema } from '#domain/schemas/records';
import { caseless } from '#domain/text/parsing';
import { invalid } from '../errors.js';
import { useOfStore } from '../orders/usage.js';
import { refreshDrafts } from '../routing/drafts.js';
import { passOnStore } from '../routing/inPlace.js';
import { recordService } from './recordService.js';
import { storeRows, twinColumn } from '../../db/recordRows.js';

async function checkUsualVan(trx, { orgId, usualVehicleId: id }, before) {
  if (!id || id === before?.usualVehicleId) return;
  if (await trx('vehicles').where({ orgId, id, deleted: false }).first('id')) return;
  throw invalid({ usualVehicleId: 'Choose one of your vehicles' });
}

async function passOn(trx, store) {
  await passOnStore(trx, store);
  refreshDrafts(trx, store.orgId, { storeId: store.id });
}

export const stores = recordService({
  table: 'stores',
  noun: 'Store',
  schema: storeSchema,
  rows: storeRows,
  addColumns: (query, db) => query.select(twinColumn(db)),
  unique: { field: 'code', label: 'code', keyOf: caseless },
  searchFields: ['name', 'code', 'address'],
  sorts: { window: ['"windowStart"', '"windowEnd"'], keyDrop: ['"keyDrop"'] },
  check: checkUsualVan,
  useOf: useOfStore,
  onChange: passOn,
});

/** Every matching store, with no more than a map needs. */
export async function listStorePins(db, { orgId }, { q }) {
  const rows = await stores
    .matching(db, orgId, q)
    .select('id', 'code', 'name', 'address', 'lat', 'lng', 'windowStart', 'windowEnd')
    .select(twinColumn(db));
  const items = rows.map((row) => ({ ...row, hasTwin: Boolean(row.hasTwin) }));
  return { items, total: items.length };
}
