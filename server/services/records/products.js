import { randomUUID } from 'node:crypto';
import { barcodeKey } from '#domain/goods/barcodes';
import { skuKeysIn } from '#domain/goods/printedCodes';
import { choice, optional } from '#domain/schemas/fields';
import { productSchema } from '#domain/schemas/records';
import { CATEGORIES } from '#domain/route/states';
import { conflict } from '../errors.js';
import { isProductCounted, useOfProduct } from '../orders/usage.js';
import { refreshDrafts } from '../routing/drafts.js';
import { byCode } from '../listing.js';
import { recordService } from './recordService.js';
import { productRows } from '../../db/recordRows.js';

/** "5" on an order must never turn from boxes into kilograms. */
async function checkUnitType(trx, product, before) {
  if (!before || before.unitType === product.unitType) return;
  if (!(await isProductCounted(trx, product))) return;
  const message = `Orders count this product by ${before.unitType}. Add a new product instead.`;
  throw conflict(message, { unitType: message });
}

/** Products without a barcode never clash, so each gets a key that no code has. */
const keyOf = (sku) => (sku ? barcodeKey(sku) : ` ${randomUUID()}`);

export const products = recordService({
  table: 'products',
  noun: 'Product',
  schema: productSchema,
  rows: productRows,
  // Two SKUs that one scan would match are the same SKU.
  unique: { field: 'sku', label: 'SKU', keyOf, keysIn: skuKeysIn },
  searchFields: ['name', 'sku', 'packageLabel'],
  filters: { category: optional(choice(CATEGORIES)) },
  // A product without a barcode has a random key, and comes after the others.
  sorts: {
    sku: ["sku = ''", ...byCode('"uniqueKey"')],
    category: ['category'],
    fragile: ['fragile'],
  },
  check: checkUnitType,
  useOf: useOfProduct,
  onChange: (trx, { id, orgId }) => refreshDrafts(trx, orgId, { productId: id }),
});
