import { listingOf } from './listingForms.js';

const FINISHED = ['delivered', 'partial', 'failed'];
const STOPS_AT_ONCE = 500;

/** The form of `products.uniqueKey` at this migration. */
const skuKey = (sku) =>
  /^(\d{8}|\d{12,14})$/.test(sku) ? sku.padStart(14, '0') : sku.normalize('NFC').toLowerCase();

/** What a product weighed and took up when the line's order was finished. */
async function keepFinishedMeasures(db) {
  for (const column of ['finishedWeightKg', 'finishedVolumeL'])
    await db.raw('alter table order_lines add column ?? bigint', [column]);
  const ofProduct = (column) =>
    db('products').select(column).where('products.id', db.ref('order_lines.productId'));
  await db('order_lines')
    .whereIn('orderId', db('orders').select('id').whereIn('status', FINISHED))
    .update({
      finishedWeightKg: ofProduct('unitWeightKg'),
      finishedVolumeL: ofProduct('unitVolumeL'),
    });
}

/** Each name and code that a store has had on a receipt, and each SKU that a product has. */
async function keepDeliveredNames(db) {
  await db.schema.createTable('delivered_names', (table) => {
    table.text('storeId').notNullable().references('stores.id');
    for (const column of ['code', 'name', 'searchText']) table.text(column).notNullable();
    table.primary(['storeId', 'code', 'name']);
  });
  await db.schema.createTable('delivered_skus', (table) => {
    table.text('uniqueKey').notNullable();
    table.text('productId').notNullable().references('products.id');
    table.primary(['uniqueKey', 'productId']);
  });
  const ended = db('stops').whereIn('status', FINISHED).orderBy('id').limit(STOPS_AT_ONCE);
  const after = (id) => ended.clone().where('id', '>', id).select('id', 'document');
  const [names, skus] = [new Map(), new Map()];
  for (let stops = await after(''); stops.length > 0; stops = await after(stops.at(-1).id)) {
    for (const { document } of stops) {
      const { store, lines } = JSON.parse(document);
      const { id: storeId, code, name } = store;
      names.set(JSON.stringify([storeId, code, name]), { storeId, code, name });
      for (const { productId, sku } of lines) {
        const uniqueKey = skuKey(sku.trim());
        skus.set(productId + uniqueKey, { productId, uniqueKey });
      }
    }
  }
  for (const row of names.values()) {
    const { searchText } = listingOf([row.name, row.code]);
    await db('delivered_names').insert({ ...row, searchText });
  }
  for (const row of skus.values()) await db('delivered_skus').insert(row);
}

export async function up(db) {
  await keepFinishedMeasures(db);
  await keepDeliveredNames(db);
  await db.schema.createTable('record_revisions', (table) => {
    table.text('orgId').primary().references('organizations.id');
    table.bigInteger('revision').notNullable();
  });
  // The latest attempt of each night. A process writes the row before it begins, so no other does.
  await db.schema.createTable('nightly_backups', (table) => {
    table.text('night').primary();
    table.bigInteger('startedAt').notNullable();
    table.bigInteger('succeededAt');
    table.text('failure');
  });
}
