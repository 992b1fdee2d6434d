import { rowCodec } from './rows.js';

const hidden = ['uniqueKey', 'sortKey', 'searchText'];

export const storeRows = rowCodec({ hidden, flags: ['keyDrop', 'deleted'] });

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
