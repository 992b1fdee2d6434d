import { clockTime } from '#domain/time/clock';
import { routeStartAt, utcOffsetsAround, windowOn } from '#domain/time/calendar';
import { withPlannedTimes } from '#domain/route/schedule';
import { newStop } from '#domain/route/stops';

const ZONE = 'Europe/Berlin';
const DATE = '2027-03-02';
export const DEPOT = { lat: 52, lng: 10 };
export const THREE_SHOPS = [{ km: 10 }, { km: 20 }, { km: 30 }];
export const DEGREES_PER_KM = 180 / Math.PI / 6371;

const line = (name, sku, unitType, quantity, fragile) => ({
  name,
  sku,
  unitType,
  quantity,
  fragile,
  productId: `product-${sku}`,
  unitWeightKg: '1',
  unitVolumeL: '2',
});

export const SAMPLE_LINES = [
  line('Rolls', '2900000000018', 'piece', '120', false),
  line('Cream cake', '2900000000049', 'box', '3', true),
  line('Rye dough', '2900000000063', 'weight', '5', false),
];

/** The instant at which the sample night's clocks show `time`. */
export const at = (time) => routeStartAt(DATE, time, ZONE);

/**
 * A published route from 04:00, for tests on any side. Each of `shops` lies `km` north of the depot
 * (one minute a km) and may give its own `lines` and store fields.
 */
export function sampleRoute(shops = THREE_SHOPS) {
  const stops = shops.map(({ km, lines = SAMPLE_LINES, ...fields }, index) => {
    const seq = index + 1;
    const store = {
      id: `store-${seq}`,
      code: `S${seq}`,
      name: `Shop ${seq}`,
      address: `${seq} High Street`,
      lat: DEPOT.lat + km * DEGREES_PER_KM,
      lng: DEPOT.lng,
      windowStart: '04:00',
      windowEnd: '06:00',
      ...fields,
    };
    return newStop({
      id: `stop-${seq}`,
      routeId: 'route-1',
      orderId: `order-${seq}`,
      seq,
      store,
      lines: lines.map((entry, position) => ({ id: `line-${seq}-${position + 1}`, ...entry })),
      window: windowOn(DATE, store, ZONE),
      serviceMinutes: 5,
    });
  });
  return withPlannedTimes({
    id: 'route-1',
    date: DATE,
    status: 'published',
    version: 1,
    seenVersion: 0,
    startTime: '04:00',
    startAt: at('04:00'),
    startedAt: null,
    depot: DEPOT,
    travel: { detourFactor: 1, speedKmh: 60 },
    utcOffsets: utcOffsetsAround(DATE, ZONE),
    vehicle: { id: 'van-1', plate: 'VAN-1', capacityKg: '1000', capacityL: '5000' },
    stops,
  });
}

export const etasOf = (route) => route.stops.map((stop) => clockTime(stop.etaAt, route.utcOffsets));

let eventCount = 0;
const nextUuid = () => `00000000-0000-4000-8000-${String((eventCount += 1)).padStart(12, '0')}`;

/** A driver's event on the sample route. A proof comes signed and named. */
export const eventAt = (time, type, fields) => ({
  id: nextUuid(),
  type,
  routeId: 'route-1',
  at: at(time),
  ...(type === 'delivered' && { recipientName: 'Shift lead', signatureKey: nextUuid() }),
  ...fields,
});
