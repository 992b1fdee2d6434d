import { randomUUID } from 'node:crypto';
import { addUser } from '../scripts/night/enter.js';
import { enterBakery, image, perform, proof, report, routeEvent } from './dispatch.js';
import { linesOf, productBody, storeBody, vehicleBody } from './bakery.js';

/** Delivers `stop` with a signature and a photo. Returns the images by their keys. */
export async function deliver(driver, stop) {
  const [signatureKey, photoKey] = [randomUUID(), randomUUID()];
  const images = { [signatureKey]: await image('png'), [photoKey]: await image() };
  for (const [key, bytes] of Object.entries(images)) await driver.upload(key, bytes);
  await perform(driver, proof(stop, { signatureKey, photoKeys: [photoKey] }));
  return images;
}

export const positionOn = (route) => ({
  routeId: route.id,
  lat: 52.1,
  lng: 10,
  speed: 8,
  recordedAt: new Date().toISOString(),
});

/** A bakery in the middle of a night, with one of everything. */
export async function enterWorld(server) {
  const shops = [1, 2, 3, 4, 5, 6].map((km) => ({ km }));
  const bakery = await enterBakery(server, { shops, vans: [{}, {}, {}] });
  const { office, driver, stores, products, orders } = bakery;
  const route = await bakery.publish(0, [0, 1, 2]);
  const [deliveredStop, closedStop, pendingStop] = route.stops;
  const closed = report(closedStop);
  await perform(driver, routeEvent('route_started', route), closed);
  await driver.post('/positions', { positions: [positionOn(route)] });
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
    unused: {
      store: await office.post('/stores', storeBody()),
      product: await office.post('/products', productBody()),
      vehicle: await office.post('/vehicles', vehicleBody()),
    },
  };
}
