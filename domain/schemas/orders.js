// What a quantity may be depends on its product, so these schemas take
// `unitTypeOf(productId)`, which answers undefined for an unknown product.
import { z } from 'zod';
import { parseDecimal } from '../goods/decimals.js';
import { LIMITS } from '../limits.js';
import { quantityError } from '../goods/quantities.js';
import { ORDER_TYPES } from '../route/states.js';
import { choice, date, field, flag, integer, list, optional, record, reference } from './fields.js';

const line = (unitTypeOf) =>
  record({
    productId: reference('Choose a product'),
    quantity: field((typed) => typed, 'Enter a quantity'),
  }).transform(({ productId, quantity }, context) => {
    const unitType = unitTypeOf(productId);
    const message = unitType ? quantityError(quantity, unitType) : 'Unknown product';
    if (!message) return { productId, quantity: parseDecimal(quantity).toFixed() };
    context.addIssue({ code: 'custom', path: [unitType ? 'quantity' : 'productId'], message });
    return z.NEVER;
  });

function refuseRepeatedProducts(lines, context) {
  const seen = new Set();
  lines.forEach(({ productId }, index) => {
    if (seen.has(productId)) {
      const message = 'This product is already on the order';
      context.addIssue({ code: 'custom', path: [index, 'productId'], message });
    }
    seen.add(productId);
  });
  return lines;
}

const orderBasics = (unitTypeOf) => ({
  storeId: reference('Choose a store'),
  type: optional(choice(ORDER_TYPES), 'store'),
  lines: list(line(unitTypeOf), {
    max: LIMITS.linesPerOrder,
    noun: 'lines',
    whenEmpty: 'Add at least one product',
  }).transform(refuseRepeatedProducts),
});

export const orderSchema = (unitTypeOf) =>
  record({ ...orderBasics(unitTypeOf), deliveryDate: date });

export const standingOrderSchema = (unitTypeOf) =>
  record({
    ...orderBasics(unitTypeOf),
    weekdays: list(integer(1, 7), {
      max: 7,
      noun: 'weekdays',
      whenEmpty: 'Choose at least one weekday',
    }).transform((weekdays) => [...new Set(weekdays)].sort()),
    active: flag(true),
  });

export const mergeSchema = record({
  orderIds: list(reference(), { max: LIMITS.ordersPerPlan, noun: 'orders' })
    .transform((ids) => [...new Set(ids)])
    .refine((ids) => ids.length >= 2, 'Choose at least two orders'),
});
