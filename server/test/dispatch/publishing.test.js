import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BEFORE_DAWN, pinClock } from '../../../testkit/clock.js';
import { perform, proof } from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { DEPOT, etasOf } from '../../../testkit/route/sampleRoute.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const publish = (office, route, body) => office.post(`/routes/${route.id}/publish`, body);

test("publishing gives the route to the van's driver, or to the one chosen", async (t) => {
  pinClock(BEFORE_DAWN, t);
  const { office, drivers, draft } = await server.bakery();
  const first = await draft(0, [0]);
  assert.deepEqual((await drivers[0].get('/routes/today')).routes, []);
  await refused(404, drivers[0].get(`/routes/${first.id}`));

  const published = await publish(office, first);
  assert.deepEqual([published.status, published.version], ['published', 1]);
  assert.deepEqual(published.driver, {
    id: drivers[0].user.id,
    displayName: 'Driver 1',
    phone: null,
  });
  assert.deepEqual(await drivers[0].get(`/routes/${first.id}`), published);
  await refused(404, drivers[1].get(`/routes/${first.id}`));
  await refused(409, publish(office, first), /already published/);

  const second = await publish(office, await draft(1, [1], { startTime: '05:00' }), {
    driverId: drivers[0].user.id,
  });
  assert.equal(second.driverId, drivers[0].user.id);
});

test('publishing needs an active driver, an active van and a stop', async () => {
  const { office, drivers, vehicles, draft, reread } = await server.bakery();
  await refused(409, publish(office, await draft(1, [])), /no stops/);
  const route = await draft(0, [0]);
  await refused(400, publish(office, route, { driverId: office.user.id }), /active driver/);
  await office.patch(`/users/${drivers[0].user.id}`, { active: false });
  await refused(409, publish(office, route), /VAN-1 has no active driver/);
  await office.patch(`/vehicles/${vehicles[0].id}`, { driverId: null, active: false });
  assert.equal((await reread(route)).driver, null);

  await office.patch(`/routes/${route.id}`, { driverId: drivers[1].user.id });
  await refused(409, publish(office, route), /inactive/);
  await office.patch(`/vehicles/${vehicles[0].id}`, { active: true });
  assert.equal((await publish(office, route)).driverId, drivers[1].user.id);
});

test('a draft may be overloaded, but is published only within kg and litres', async () => {
  const vans = [{ capacityKg: '28.99', capacityL: '69' }];
  const { office, vehicles, draft } = await server.bakery({ vans });
  const route = await draft(0, [0, 1]);
  assert.deepEqual([route.loadKg, route.loadL], ['29', '70']);
  await refused(409, publish(office, route), /29 kg against a capacity of 28.99 kg/);
  await office.patch(`/vehicles/${vehicles[0].id}`, { capacityKg: '29' });
  await refused(409, publish(office, route), /70 litres/);
  await office.patch(`/vehicles/${vehicles[0].id}`, { capacityL: '70' });
  await publish(office, route);
});

test('a draft follows edits to its stores and products', async () => {
  const { office, stores, products, draft, reread } = await server.bakery();
  const route = await draft(0, [0, 1]);
  await office.patch(`/stores/${stores[1].id}`, { windowStart: '05:00', notes: 'Back door' });
  await office.patch(`/products/${products[0].id}`, { name: 'Big rolls', unitWeightKg: '100' });

  const edited = await reread(route);
  assert.deepEqual(etasOf(edited), ['04:10', '05:00']);
  assert.deepEqual([edited.stops[1].id, edited.loadKg], [route.stops[1].id, '2417']);
  assert.equal(edited.stops[1].store.notes, 'Back door');
  assert.equal(edited.stops[0].lines[0].name, 'Big rolls');
  await refused(409, publish(office, route), /overloaded/);
});

test('a published stop keeps its products, and a finished one its store too', async () => {
  const { office, driver, stores, products, route, reread } = await server.onTheRoad();
  await perform(driver, proof(route.stops[0]));
  const copiesOf = ({ stops }) => stops.map(({ store, lines, pod }) => ({ store, lines, pod }));
  const before = copiesOf(await reread(route));
  await office.patch(`/products/${products[1].id}`, { name: 'Torte', fragile: false });
  const editOf = ({ code }) => ({ name: `Renamed ${code}`, lat: 1 });
  for (const store of stores) await office.patch(`/stores/${store.id}`, editOf(store));
  const renamed = (copy) => ({ ...copy, store: { ...copy.store, ...editOf(copy.store) } });
  assert.deepEqual(copiesOf(await reread(route)), [before[0], ...before.slice(1).map(renamed)]);
});

test('a route keeps the depot and travel settings that it was planned with', async (t) => {
  pinClock(BEFORE_DAWN, t);
  const { office, draft, arrange } = await server.bakery();
  const route = await draft(0, [0]);
  const speedKmhByHour = Array(24).fill(10);
  const settings = { depotLat: 40, detourFactor: 2, serviceMinutes: 30, speedKmhByHour };
  await office.patch('/organization', settings);
  await publish(office, route);
  const longer = await arrange(route, [0, 1, 2]);
  assert.deepEqual(longer.depot, DEPOT);
  assert.deepEqual(etasOf(longer), ['04:10', '04:25', '04:40']);
});

test('deleting a draft opens its orders again, and a published route stays', async () => {
  const bakery = await server.bakery();
  const { office } = bakery;
  const [draft, published] = [await bakery.draft(0, [0]), await bakery.publish(1, [1])];
  await office.delete(`/routes/${draft.id}`);
  await refused(404, bakery.reread(draft));
  const { status, stopId, routeId } = await bakery.order(0);
  assert.deepEqual([status, stopId, routeId], ['open', null, null]);
  await refused(409, office.delete(`/routes/${published.id}`));
});

test('a van cannot be deleted until its routes are finished, and they keep its plate', async () => {
  const { office, driver, vehicles, route, stops, reread } = await server.onTheRoad();
  const remove = () => office.delete(`/vehicles/${vehicles[0].id}`);
  await refused(409, remove(), /unfinished route/);
  await perform(driver, ...stops.map((stop) => proof(stop)));
  await remove();
  assert.equal((await reread(route)).vehicle.plate, 'VAN-1');
});
