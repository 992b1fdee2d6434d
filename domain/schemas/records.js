import { readCrate } from '../goods/crates.js';
import { CATEGORIES, UNIT_TYPES } from '../route/states.js';
import { serviceMinutes } from './accounts.js';
import {
  choice,
  timeOfDay,
  closingTime,
  decimal,
  flag,
  latitude,
  longitude,
  optional,
  record,
  reference,
  text,
} from './fields.js';

export const storeSchema = record({
  code: text(64),
  name: text(),
  address: text(300),
  lat: latitude,
  lng: longitude,
  windowStart: timeOfDay,
  windowEnd: closingTime,
  contactLabel: optional(text()),
  phone: optional(text(40)),
  notes: optional(text(2000)),
  serviceMinutes: optional(serviceMinutes),
  keyDrop: flag(false),
  usualVehicleId: optional(reference()),
});

export const productSchema = record({
  // Empty for a product without a barcode: released phones and programs count on text.
  sku: optional(text(64))
    .transform((sku) => sku ?? '')
    .refine((sku) => !readCrate(sku), "That is a crate's label, not a product's barcode"),
  name: text(),
  category: choice(CATEGORIES),
  unitType: choice(UNIT_TYPES),
  packageLabel: optional(text()),
  unitWeightKg: optional(decimal({ min: 0, max: 10_000 })),
  unitVolumeL: decimal({ min: 0, max: 100_000 }),
  fragile: flag(false),
})
  // Goods sold by weight weigh their quantity.
  .refine((product) => product.unitType === 'weight' || Number(product.unitWeightKg) > 0, {
    path: ['unitWeightKg'],
    message: 'Enter the weight of one, at least 0.001 kg',
  })
  .transform((product) => ({ ...product, unitWeightKg: product.unitWeightKg ?? '1' }));

const capacity = decimal({ min: 0.001, max: 1_000_000, mayBeThousands: true });

export const vehicleSchema = record({
  plate: text(32),
  capacityKg: capacity,
  capacityL: capacity,
  driverId: optional(reference()),
  active: flag(true),
});
