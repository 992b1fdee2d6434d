// A small bakery on a straight road, where a kilometre takes a minute, so times can be read off.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { on } from 'node:events';
import pino from 'pino';
import sharp from 'sharp';
import { clockTime } from '#domain/time/clock';
import { DEGREES_PER_KM } from './route/sampleRoute.js';
import { enterNight } from '../scripts/night/enter.js';
import { refused as refusedWith, standInForFile } from './bakery.js';

export const DEPOT = { lat: 52, lng: 10 };

const product = (sku, unitType, unitWeightKg, fragile) => ({
  ...{ sku, name: sku, category: 'finished', unitType, unitWeightKg, fragile },
  unitVolumeL: '2',
});
const PRODUCTS = [
  product('rolls', 'piece', '0.5', false),
  product('cake', 'box', '2', true),
  product('dough', 'weight', '1', false),
];
const THREE_SHOPS = [{ km: 10 }, { km: 20 }, { km: 30 }];

function nightOf({ shops = THREE_SHOPS, vans = [{}, {}], timezone = 'Europe/Berlin' }) {
  const codeOf = (index) => `S${index + 1}`;
  return {
    organization: { name: 'Test Bakery', timezone, depotLat: DEPOT.lat, depotLng: DEPOT.lng },
    products: PRODUCTS,
    vehicles: vans.map((van, index) => ({
      ...{ plate: `VAN-${index + 1}`, capacityKg: '1000', capacityL: '5000' },
      ...van,
    })),
    stores: shops.map(({ km, goods: _goods, ...fields }, index) => ({
      ...{ code: codeOf(index), name: `Shop ${index + 1}`, address: 'High Street' },
      ...{ lat: DEPOT.lat + km * DEGREES_PER_KM, lng: DEPOT.lng },
      ...{ windowStart: '04:00', windowEnd: '06:00', ...fields },
    })),
    orders: shops.map(({ goods = { rolls: '12', cake: '3', dough: '2.5' } }, index) => ({
      storeCode: codeOf(index),
      lines: Object.entries(goods).map(([sku, quantity]) => ({ sku, quantity })),
    })),
  };
}

/**
 * A new organization with one open order a shop. Each of `shops` lies `km` north of the depot and
 * may give `goods` and store fields. The helpers take vans and orders by their index.
 */
export async function enterBakery({ url, setupCode }, options = {}) {
  const entered = await enterNight({ url, setupCode, night: nightOf(options), date: options.date });
  const { office, date, vehicles, orders } = entered;
  await office.patch('/organization', { detourFactor: 1, speedKmhByHour: Array(24).fill(60) });
  const departure = { date, depot: DEPOT, startTime: '04:00' };
  const vehicleIds = vehicles.map(({ id }) => id);

  const arrange = (route, indexes) =>
    office.put(`/routes/${route.id}/stops`, { orderIds: indexes.map((at) => orders[at].id) });
  async function draft(van, indexes, changes) {
    const body = { ...departure, vehicleId: vehicleIds[van], ...changes };
    return arrange(await office.post('/routes', body), indexes);
  }

  return {
    ...entered,
    driver: entered.drivers[0],
    arrange,
    draft,
    publish: async (...args) => office.post(`/routes/${(await draft(...args)).id}/publish`),
    optimize: (changes) =>
      office.post('/routes/optimize', { ...departure, vehicleIds, seconds: 0.05, ...changes }),
    reread: (route) => office.get(`/routes/${route.id}`),
    order: (index) => office.get(`/orders/${orders[index].id}`),
    exceptions: async (query = '') => (await office.get(`/exceptions${query}`)).items,
  };
}

/** Starts a stand-in for the calling test file. Some tests cause faults, which it need not log. */
export async function dispatchServer() {
  const server = await standInForFile({ logger: pino({ enabled: false }) });
  return {
    ...server,
    bakery: (options) => enterBakery(server, options),
    /** With the first three orders, or all if there are fewer, published on the first van. */
    async onTheRoad(options) {
      const bakery = await enterBakery(server, options);
      const route = await bakery.publish(0, [0, 1, 2].slice(0, bakery.orders.length));
      return { ...bakery, route, stops: route.stops };
    },
  };
}

const event = (fields) => ({ id: randomUUID(), at: new Date().toISOString(), ...fields });

export const routeEvent = (type, route, fields) => event({ type, routeId: route.id, ...fields });

export const stopEvent = (type, { id: stopId, routeId }, fields) =>
  event({ type, routeId, stopId, ...fields });

export const proof = (stop, fields) =>
  stopEvent('delivered', stop, { recipientName: 'Ada', signatureKey: randomUUID(), ...fields });

export const report = (stop, fields) =>
  stopEvent('problem', stop, { problemType: 'closed', ...fields });

export const statusesOf = (records) => records.map(({ status }) => status);

export const send = (driver, ...events) => driver.post('/events', { events });

export const verdicts = async (driver, ...events) =>
  statusesOf((await send(driver, ...events)).results);

/** Sends events that must all be applied. */
export async function perform(driver, ...events) {
  const reply = await send(driver, ...events);
  assert.deepEqual(
    reply.results,
    events.map(({ id }) => ({ id, status: 'applied' })),
  );
  return reply;
}

export const etasOf = (route) => route.stops.map((stop) => clockTime(stop.etaAt, route.utcOffsets));

/** Checks the refusal's message as well as its status. */
export async function refused(call, status, message = /./) {
  const body = await refusedWith(status, call);
  assert.match(body.message, message);
  return body;
}

/** The bare response, for statuses and headers. */
export const fetchAs = (client, path, headers) =>
  fetch(client.url + path, { headers: { authorization: `Bearer ${client.token}`, ...headers } });

/** Noise, so that no two are alike. */
export function image(format = 'jpeg', width = 64, height = 48) {
  const noise = { type: 'gaussian', mean: 128, sigma: 30 };
  const create = { width, height, channels: 3, background: 'white', noise };
  return sharp({ create }).toFormat(format).toBuffer();
}

/** No van is due out yet, so a published route still has its planned ETAs. */
export const BEFORE_DAWN = '2027-03-02T01:00:00Z';

/** Stops the clock of test and server alike. Returns `setClock(instant)`, which moves it. */
export function freezeClock(t, instant) {
  t.mock.timers.enable({ apis: ['Date'], now: Date.parse(instant) });
  return (later) => t.mock.timers.setTime(Date.parse(later));
}

/** The next time that the server has run a query whose SQL matches `pattern`. */
export async function nextQuery({ context }, pattern) {
  for await (const [, query] of on(context.db, 'query-response'))
    if (pattern.test(query.sql)) return;
}
