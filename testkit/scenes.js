// Bakeries whose night has already begun.
import { randomUUID } from 'node:crypto';
import { addUser } from '../scripts/night/enter.js';
import { generateNight } from '../scripts/night/generate.js';
import { openBakery } from './bakery.js';
import { linesOf } from './bodies.js';
import { perform, positionOn, proof, report, routeEvent } from './events.js';
import { image } from './images.js';

/** With the first three orders, or all if there are fewer, published on the first van. */
export async function onTheRoad(server, options) {
  const bakery = await openBakery(server, options);
  const route = await bakery.publish(0, [0, 1, 2].slice(0, bakery.orders.length));
  return { ...bakery, route, stops: route.stops };
}

/** A generated night with `vans` published routes of `stopsAVan` stops each. */
export async function publishedNight(server, { vans, stopsAVan = 25, lines = 5, date }) {
  const night = generateNight({ stores: vans * stopsAVan, vehicles: vans, linesPerOrder: lines });
  const bakery = await openBakery(server, { night, date });
  const routes = [];
  for (let van = 0; van < vans; van++) {
    const indexes = Array.from({ length: stopsAVan }, (_, stop) => van * stopsAVan + stop);
    routes.push(await bakery.publish(van, indexes));
  }
  return { ...bakery, routes };
}

/** Delivers `stop` with a signature and a photo. Returns the images by their keys. */
export async function deliver(driver, stop) {
  const [signatureKey, photoKey] = [randomUUID(), randomUUID()];
  const images = { [signatureKey]: await image('png'), [photoKey]: await image() };
  for (const [key, bytes] of Object.entries(images)) await driver.upload(key, bytes);
  await perform(driver, proof(stop, { signatureKey, photoKeys: [photoKey] }));
  return images;
}

/** A bakery in the middle of a night, with one of everything. */
export async function enterWorld(server) {
  const shops = [1, 2, 3, 4, 5, 6].map((km) => ({ km }));
  const bakery = await openBakery(server, { shops, vans: [{}, {}, {}] });
  const { office, driver, stores, products, orders } = bakery;
  const route = await bakery.publish(0, [0, 1, 2]);
  const [deliveredStop, closedStop, pendingStop] = route.stops;
  const closed = report(closedStop);
  await perform(driver, routeEvent('route_started', route), closed);
  await driver.post('/positions', { positions: [{ ...positionOn(route.id), lat: 52.1 }] });
  const goods = { storeId: stores[5].id, type: 'store', lines: linesOf([products[0], 4]) };

  return {
    ...bakery,
    route,
    deliveredStop,
    pendingStop,
    goods,
    exceptionId: closed.id,
    images: await deliver(driver, deliveredStop),
    otherRoute: await bakery.publish(1, [3]),
    draft: await bakery.draft(2, [4]),
    dispatcher: await addUser(office, 'dispatcher', 'Dispatcher'),
    openOrders: [orders[5], await office.post('/orders', { ...goods, deliveryDate: bakery.date })],
    standingOrder: await office.post('/standing-orders', { ...goods, weekdays: [1] }),
    closedDays: await office.post('/closed-days', { from: '2099-12-25', to: '2099-12-26' }),
    unused: {
      store: await office.addStore(),
      product: await office.addProduct(),
      vehicle: await office.addVehicle(),
    },
  };
}
