// What a bakery starts with, in the form of a night file. `generateNight` makes larger ones.
import { dateIn } from '#domain/time/calendar';
import { addDays } from '#domain/time/clock';
import { generateNight } from '../scripts/night/generate.js';
import { DEGREES_PER_KM, DEPOT, THREE_SHOPS } from './route/sampleRoute.js';

export const ORGANIZATION = {
  name: 'Morning Loaf',
  timezone: 'Europe/Berlin',
  depotLat: 52.26,
  depotLng: 10.52,
};

export const emptyNight = (organization) => ({
  organization: { ...ORGANIZATION, ...organization },
  products: [],
  stores: [],
  vehicles: [],
  orders: [],
});

const product = (sku, unitType, unitWeightKg, fragile) => ({
  sku,
  name: sku,
  category: 'finished',
  unitType,
  unitWeightKg,
  unitVolumeL: '2',
  fragile,
});

/**
 * Shops on a straight road where a kilometre takes a minute, each with one order. A shop lies `km`
 * north of the depot, and may give its `goods` and store fields.
 */
export function roadNight({ shops = THREE_SHOPS, vans = [{}, {}], timezone = 'Europe/Berlin' }) {
  const codeOf = (index) => `S${index + 1}`;
  return {
    organization: { name: 'Test Bakery', timezone, depotLat: DEPOT.lat, depotLng: DEPOT.lng },
    travel: { detourFactor: 1, speedKmhByHour: Array(24).fill(60) },
    startTime: '04:00',
    products: [
      product('rolls', 'piece', '0.5', false),
      product('cake', 'box', '2', true),
      product('dough', 'weight', '1', false),
    ],
    vehicles: vans.map((van, index) => ({
      plate: `VAN-${index + 1}`,
      capacityKg: '1000',
      capacityL: '5000',
      ...van,
    })),
    stores: shops.map(({ km, goods: _goods, ...fields }, index) => ({
      code: codeOf(index),
      name: `Shop ${index + 1}`,
      address: 'High Street',
      lat: DEPOT.lat + km * DEGREES_PER_KM,
      lng: DEPOT.lng,
      windowStart: '04:00',
      windowEnd: '06:00',
      ...fields,
    })),
    orders: shops.map(({ goods = { rolls: '12', cake: '3', dough: '2.5' } }, index) => ({
      storeCode: codeOf(index),
      lines: Object.entries(goods).map(([sku, quantity]) => ({ sku, quantity })),
    })),
  };
}

/** Generated stores and products only. Each `sendVan` adds a van, and orders like `usualOrders`. */
export function nightWithoutVans(size) {
  const night = generateNight(size);
  // Tomorrow's routes stay on the phone if midnight passes during a test.
  const date = addDays(dateIn(night.organization.timezone), 1);
  return { ...night, date, vehicles: [], orders: [], usualOrders: night.orders };
}
