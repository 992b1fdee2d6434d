// A finished order reads as it was delivered, whatever becomes of its store and products.
import { shopName } from '#domain/text/shops';
import { barcodeKey } from '#domain/goods/barcodes';
import { skuKeysIn } from '#domain/goods/printedCodes';
import { hasSameLines, isOrderFinished } from '#domain/goods/orders';
import { loadOfLines } from '#domain/goods/loads';
import { loadStops } from '../../db/loadRoutes.js';
import { inBatches } from '../../db/rows.js';
import { matchesSearch } from '../search.js';
import { listingOf } from '../../migrations/listingForms.js';

/** Its stop has the names and loads. This keeps the rest, and makes its receipt's codes findable. */
export async function rememberDelivery(trx, { orderId, store, lines }) {
  const ofProduct = (column) =>
    trx('products').select(column).where('products.id', trx.ref('order_lines.productId'));
  await trx('order_lines')
    .where({ orderId, finishedWeightKg: null })
    .update({
      finishedWeightKg: ofProduct('unitWeightKg'),
      finishedVolumeL: ofProduct('unitVolumeL'),
    });
  const { id: storeId, code, name } = store;
  await trx('delivered_names')
    .insert({ storeId, code, name, searchText: listingOf([name, code]).searchText })
    .onConflict()
    .ignore();
  const skus = lines.map(({ productId, sku }) => ({ productId, uniqueKey: barcodeKey(sku) }));
  for (const batch of inBatches(skus))
    await trx('delivered_skus').insert(batch).onConflict().ignore();
}

/** The ids of the products that `code` is the SKU of, or was on one of their receipts. */
export function productsEverCoded(db, orgId, code) {
  const keys = skuKeysIn(code);
  const once = db('delivered_skus').select('productId').whereIn('uniqueKey', keys);
  return db('products')
    .where({ orgId })
    .where((either) => either.whereIn('uniqueKey', keys).orWhereIn('id', once))
    .pluck('id');
}

/** Keeps the `stores` that match `q` now, or did on one of their receipts. */
export function matchesStoreEver(query, q) {
  if (!q) return;
  query.where((either) =>
    either
      .where((now) => now.modify(matchesSearch, 'stores', q))
      .orWhereIn('stores.id', (once) =>
        once.select('storeId').from('delivered_names').modify(matchesSearch, 'delivered_names', q),
      ),
  );
}

function asDelivered(order, stop) {
  const names = new Map(
    stop.lines.map(({ productId, sku, name, packageLabel, fragile }) => [
      productId,
      { sku, name, packageLabel, fragile },
    ]),
  );
  const lines = order.lines.map((line) => ({ ...line, ...names.get(line.productId) }));
  // A late proof can finish an order that was edited after its stop had been taken away.
  const { loadKg, loadL, fragileKg, fragile } = hasSameLines(order, stop)
    ? stop
    : loadOfLines(lines);
  const { id, name: storeName, code: storeCode } = stop.store;
  const store = id === order.storeId && { storeName, storeCode, shopName: shopName(stop.store) };
  return { ...order, ...store, lines, loadKg, loadL, fragileKg, fragile };
}

export async function withDeliveredFacts(db, orders) {
  const stopIds = orders.filter(isOrderFinished).map((order) => order.stopId);
  const stops = new Map((await loadStops(db, stopIds)).map((stop) => [stop.id, stop]));
  return orders.map((order) =>
    stops.has(order.stopId) ? asDelivered(order, stops.get(order.stopId)) : order,
  );
}
