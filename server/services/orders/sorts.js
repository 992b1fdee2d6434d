import { byCode } from '../listing.js';
import { ORDERS, STANDING_ORDERS } from './rows.js';

const sumOverLines = ({ linesTable }, perUnit) => `(
  select sum(lines.quantity * ${perUnit}) from ${linesTable} as lines
  join products on products.id = lines."productId" where lines."orderId" = orders.id)`;

// Goods sold by weight are counted in kg, and decimals are stored as thousandths.
const sortsOf = (kind, unitKg, unitLitres) => ({
  store: ['stores."sortKey"'],
  code: byCode('stores."uniqueKey"'),
  type: ['orders.type'],
  loadKg: [sumOverLines(kind, `case lines."unitType" when 'weight' then 1000 else ${unitKg} end`)],
  loadL: [sumOverLines(kind, unitLitres)],
});

export const ORDER_SORTS = {
  ...sortsOf(
    ORDERS,
    'coalesce("finishedWeightKg", "unitWeightKg")',
    'coalesce("finishedVolumeL", "unitVolumeL")',
  ),
  date: ['"deliveryDate"'],
  status: ['orders.status'],
};

export const STANDING_ORDER_SORTS = {
  ...sortsOf(STANDING_ORDERS, '"unitWeightKg"', '"unitVolumeL"'),
  active: ['orders.active'],
};
