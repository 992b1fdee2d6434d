// Seeded planning jobs of several shapes, for tests and the benchmark.
import { randomLcg } from 'd3-random';
import { withLearning } from '#domain/route/travel';
import { MINUTE, toIso, toMillis } from '#domain/time/clock';

export const START_AT = '2027-03-02T03:00:00.000Z';
export const DEPOT = { lat: 52, lng: 10 };

export const minutesAfterStart = (minutes) => toIso(toMillis(START_AT) + minutes * MINUTE);

/**
 * `fill` is the orders' share of the fleet's capacity; `opens` and `width` are the ranges of the
 * windows, in minutes from the start.
 */
export const SHAPES = {
  ordinary: { fill: 0.7, opens: [0, 90], width: [60, 150] },
  'wide windows': { fill: 0.6, opens: [0, 0], width: [1200, 1200] },
  'tight fleet': { fill: 0.985, opens: [0, 90], width: [90, 180] },
  overloaded: { fill: 1.6, opens: [0, 90], width: [60, 150] },
  'narrow windows': { fill: 0.7, opens: [-10, 60], width: [0, 20] },
  'all late': { fill: 0.7, opens: [-200, -100], width: [30, 90] },
};

export function generateJob({ seed, orders: orderCount, vans: vanCount, fill, opens, width }) {
  const random = randomLcg(seed);
  const between = (low, high) => low + random() * (high - low);
  const pick = (items) => items[Math.floor(between(0, items.length))];

  const orders = Array.from({ length: orderCount }, (_, index) => {
    const kg = between(5, 60);
    const opensAt = Math.round(between(...opens));
    return {
      id: `order-${index}`,
      lat: DEPOT.lat + between(-0.07, 0.07),
      lng: DEPOT.lng + between(-0.12, 0.1),
      windowStartAt: minutesAfterStart(opensAt),
      windowEndAt: minutesAfterStart(opensAt + Math.round(between(...width))),
      serviceMinutes: pick([0, 2.55, 5, 5, 8]),
      loadKg: kg.toFixed(3),
      loadL: (kg * between(2, 8)).toFixed(6),
      fragileKg: (kg * pick([0, 0, 0.3, 0.8])).toFixed(3),
    };
  });

  const sizes = Array.from({ length: vanCount }, () => pick([2, 3, 4]));
  const sum = (values) => values.reduce((total, value) => total + Number(value), 0);
  const perSize = (field) => sum(orders.map((order) => order[field])) / fill / sum(sizes);
  const [kgPerSize, litresPerSize] = [perSize('loadKg'), perSize('loadL')];
  const vehicles = sizes.map((size, index) => ({
    id: `van-${index}`,
    capacityKg: (size * kgPerSize).toFixed(3),
    capacityL: (size * litresPerSize).toFixed(3),
  }));
  const travel = { detourFactor: 1.3, speedKmh: 40 };
  return { depot: DEPOT, travel, startAt: START_AT, orders, vehicles, seed };
}

/** `job` with made-up learned times: legs that differ by direction, and a rush hour soon after the start. */
export function withLearnedTimes(job) {
  const random = randomLcg(job.seed);
  const places = [job.depot, ...job.orders].map(({ lat, lng }) => ({ lat, lng }));
  const legs = {
    line: { baseSeconds: 40, secondsPerKm: 100 },
    paces: Array.from({ length: 48 }, (_, slot) => (slot > 8 && slot < 13 ? 1.6 : 1)),
    places,
    driven: places.map((_, from) => [from, (from + 1) % places.length, 200 + 900 * random(), 3]),
  };
  const departure = { startAt: job.startAt, startTime: '04:00' };
  return { ...job, learnedLegs: legs, travel: withLearning(job.travel, { legs }, departure) };
}

/** `job` with a margin, and with a last van for most orders and a usual van for a few. */
export const withHabits = (job) => ({
  ...job,
  marginMinutes: 10,
  orders: job.orders.map((order, index) => ({
    ...order,
    lastVehicleId: job.vehicles[index % 5]?.id,
    usualVehicleId: job.vehicles[index % 17]?.id,
  })),
});
