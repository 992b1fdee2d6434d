import assert from 'node:assert/strict';
import { after } from 'node:test';
import { setUpOrganization } from '../scripts/night/enter.js';
import { startStandIn } from './server/standIn.js';

export const ORGANIZATION = {
  name: 'Morning Loaf',
  timezone: 'Europe/Berlin',
  depotLat: 52.26,
  depotLng: 10.52,
};

/** One stand-in for all of a file's tests. */
export async function standInForFile(options) {
  const server = await startStandIn(options);
  after(() => server.close());
  return server;
}

/** A stand-in that closes with the test `t`. */
export async function standInFor(t, options) {
  const server = await startStandIn(options);
  t.after(server.close);
  return server;
}

let serial = 0;

export const storeBody = (values) => ({
  code: `STORE-${++serial}`,
  name: `Store ${serial}`,
  address: '1 Mill Lane',
  lat: 52.27,
  lng: 10.53,
  windowStart: '04:00',
  windowEnd: '06:00',
  ...values,
});

export const productBody = (values) => ({
  sku: `P${++serial}`,
  name: `Product ${serial}`,
  category: 'finished',
  unitType: 'box',
  unitWeightKg: 2,
  unitVolumeL: 10,
  ...values,
});

export const vehicleBody = (values) => ({
  plate: `VAN ${++serial}`,
  capacityKg: 500,
  capacityL: 4000,
  ...values,
});

/** Order lines from `[product, quantity]` pairs. */
export const linesOf = (...pairs) =>
  pairs.map(([product, quantity]) => ({ productId: product.id, quantity }));

/** A new organization's admin client, with short ways to add records. */
export async function openBakery({ url, setupCode }, organization) {
  const office = await setUpOrganization({
    url,
    setupCode,
    organization: { ...ORGANIZATION, ...organization },
  });
  const { today } = await office.get('/organization');
  return {
    ...office,
    today,
    addStore: (values) => office.post('/stores', storeBody(values)),
    addProduct: (values) => office.post('/products', productBody(values)),
    addVehicle: (values) => office.post('/vehicles', vehicleBody(values)),
    addOrder: (store, lines, values) =>
      office.post('/orders', { storeId: store.id, deliveryDate: today, lines, ...values }),
  };
}

/** Asserts that a call is refused with `status`, and returns the reply's body. */
export async function refused(status, call) {
  const error = await call.then(
    () => assert.fail(`The call succeeded instead of answering ${status}`),
    (failure) => failure,
  );
  assert.equal(error.status, status, error.message);
  assert.equal(typeof error.body.message, 'string');
  return error.body;
}

export const statusOf = (call) =>
  call.then(
    () => 'ok',
    (error) => error.status ?? error.message,
  );

/** Stops `Date.now()` at `instant` for the test `t`. Returns a function that moves it on. */
export function holdClock(t, instant = Date.now()) {
  let now = new Date(instant).getTime();
  t.mock.method(Date, 'now', () => now);
  return (millis) => (now += millis);
}
