import { unplannedReasonOf } from '#domain/goods/orders';
import { rowCodec } from '../../db/rows.js';

export const lineRows = rowCodec({
  hidden: ['position', 'finishedWeightKg', 'finishedVolumeL'],
  decimals: ['quantity', 'scannedQty', 'shortQty', 'damagedQty', 'unitWeightKg', 'unitVolumeL'],
  flags: ['fragile'],
});

// A day's order and a standing order are stored alike: one row, and one more for each line.

export const ORDERS = {
  noun: 'Order',
  table: 'orders',
  linesTable: 'order_lines',
  rows: rowCodec({
    hidden: ['deleted', 'touched', 'standingDate', 'leftOut'],
    instants: ['updatedAt'],
  }),
  marksOf: (row, load) => ({
    // Someone changed this day's order, so it no longer follows its standing order.
    detached: Boolean(row.standingOrderId && row.touched),
    unplannedReason: row.leftOut && unplannedReasonOf({ ...row, ...load }, JSON.parse(row.leftOut)),
  }),
};

export const STANDING_ORDERS = {
  noun: 'Standing order',
  table: 'standing_orders',
  linesTable: 'standing_order_lines',
  rows: rowCodec({
    hidden: ['deleted', 'filledThrough', 'daysOutdated'],
    instants: ['updatedAt'],
    flags: ['active'],
    json: ['weekdays'],
  }),
};
