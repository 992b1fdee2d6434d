import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { addUser } from '../../../scripts/night/enter.js';
import { pinClock } from '../../../testkit/clock.js';
import { perform, proof, report, routeEvent } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';
import { fetchAs } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

/** Publishes a one-stop route to the first shop, `days` from the bakery's date. */
async function publishOn(bakery, days, { van = 0, startTime = '04:00' } = {}) {
  const { office, orders } = bakery;
  const date = addDays(bakery.date, days);
  orders.push(await office.post('/orders', { ...orders[0], deliveryDate: date }));
  return bakery.publish(van, [orders.length - 1], { date, startTime });
}

const idsOf = (routes) => routes.map(({ id }) => id);

test("the driver gets unfinished earlier routes, today's and tomorrow's, by the bakery's calendar", async (t) => {
  pinClock('2027-03-01T10:30:00Z', t);
  const bakery = await server.bakery({ timezone: 'Pacific/Kiritimati' });
  const { office, driver } = bakery;
  const routes = [];
  for (const days of [-9, -1, 0, 1, 2]) routes.push(await publishOn(bakery, days));
  const [unfinished, yesterday, today, tomorrow] = routes;
  await perform(driver, proof(yesterday.stops[0]), proof(today.stops[0]));
  const others = await publishOn(bakery, 0, { van: 1, startTime: '05:00' });
  const draft = await bakery.draft(0, [1], { startTime: '06:00' });
  await bakery.draft(0, [], { date: tomorrow.date });

  const day = await driver.get('/routes/today');
  assert.deepEqual([day.date, day.vehicle.plate], ['2027-03-02', 'VAN-1']);
  assert.equal(day.utcOffsets[0].minutes, 14 * 60);
  assert.deepEqual(idsOf(day.routes), idsOf([unfinished, today, tomorrow]));

  const shown = async (query) => idsOf((await office.get(`/routes/overview${query}`)).items);
  assert.deepEqual(await shown(''), idsOf([unfinished, today, others, draft, tomorrow]));
  assert.deepEqual(await shown(`?date=${yesterday.date}`), [yesterday.id]);
  const page = await office.get('/routes?limit=2');
  assert.deepEqual([page.items[0].id, page.items.length, page.total], [routes[4].id, 2, 8]);
});

test('phones that ask at the same moment each get their own day', async () => {
  const drivers = [];
  for (const timezone of ['Pacific/Kiritimati', 'Pacific/Pago_Pago']) {
    const bakery = await server.bakery({ timezone });
    for (const van of [0, 1]) await bakery.publish(van, [van]);
    drivers.push(...bakery.drivers, bakery.driver);
  }
  const days = await Promise.all(drivers.map((driver) => driver.get('/routes/today')));
  for (const [index, { vehicle, routes, utcOffsets }] of days.entries()) {
    const { id } = drivers[index].user;
    assert.deepEqual([vehicle.driverId, ...routes.map((route) => route.driverId)], [id, id]);
    assert.equal(utcOffsets[0].minutes, index < 3 ? 14 * 60 : -11 * 60);
  }
});

test('a driver without a van is told so', async () => {
  const { office } = await server.bakery();
  const { vehicle, routes } = await (await addUser(office, 'driver', 'Spare')).get('/routes/today');
  assert.deepEqual({ vehicle, routes }, { vehicle: null, routes: [] });
});

test('the ETag stays while only the clock moves, and changes with anything stored', async (t) => {
  const setClock = pinClock('2027-03-02T04:00:00Z', t).set;
  const { office, driver, vehicles, route, stops, arrange } = await server.onTheRoad();
  let etag = null;
  async function poll() {
    const response = await fetchAs(driver, '/routes/today', etag && { 'if-none-match': etag });
    etag = response.headers.get('etag');
    return response.status;
  }

  const delivery = proof(stops[0]);
  const changes = [
    () => perform(driver, routeEvent('route_started', route)),
    () => perform(driver, routeEvent('route_seen', route, { version: 1 })),
    () => perform(driver, delivery),
    async () => driver.upload(delivery.signatureKey, await image()),
    () => arrange(route, [2, 1]),
    () => office.patch(`/vehicles/${vehicles[0].id}`, { plate: 'NEW-1' }),
    () => setClock('2027-03-02T23:00:00Z'),
  ];
  assert.equal(await poll(), 200);
  for (const [index, change] of changes.entries()) {
    setClock(`2027-03-02T1${index}:00:00Z`);
    assert.equal(await poll(), 304);
    await change();
    assert.equal(await poll(), 200, `change ${index}`);
  }
});

test('a stop offers the last three names signed at its store, never from a key drop', async () => {
  const bakery = await server.bakery({ shops: [{ km: 10, keyDrop: true }] });
  const { driver } = bakery;
  const photoKeys = [crypto.randomUUID()];
  const signings = ['Old', 'ana', 'Ben', 'Ana', 'Cem'].map((recipientName) => ({ recipientName }));
  signings.push({ recipientName: 'Driver 1', unattended: true, photoKeys });
  for (const [index, signing] of signings.entries()) {
    const { stops } = await publishOn(bakery, index - 9);
    await perform(driver, proof(stops[0], signing));
  }
  await bakery.publish(0, [0]);
  const [route] = (await driver.get('/routes/today')).routes;
  assert.deepEqual(route.stops[0].recentRecipients, ['Cem', 'Ana', 'Ben']);
  assert.equal(route.stops[0].wasLastUnattended, true);

  const [inPerson] = (await perform(driver, proof(route.stops[0], { recipientName: 'Di' }))).stops;
  assert.deepEqual(inPerson.recentRecipients, ['Di', 'Cem', 'Ana']);
  assert.equal(inPerson.wasLastUnattended, undefined);
});

test('the overview counts stops without sending them, and keeps up with each change', async (t) => {
  pinClock('2027-03-02T04:00:00Z', t);
  const shops = [{ km: 10 }, { km: 20, windowEnd: '04:30' }, { km: 30, windowEnd: '04:30' }];
  const { office, driver, stops } = await server.onTheRoad({ timezone: 'UTC', shops });
  const card = async () => (await office.get('/routes/overview')).items[0];

  const { stopCount, lateStops, atRiskStops, ...rest } = await card();
  assert.deepEqual([stopCount, lateStops, atRiskStops], [3, 1, 1]);
  assert.deepEqual([rest.counts.pending, rest.stops], [3, undefined]);

  await perform(driver, proof(stops[0]), report(stops[1]));
  const { counts, status } = await card();
  assert.deepEqual([counts.delivered, counts.exception, counts.pending], [1, 1, 1]);
  assert.equal(status, 'in_progress');
});

test("yesterday's route stays for as long as its closed shop can be delivered", async () => {
  const bakery = await server.bakery();
  const { office, driver } = bakery;
  const route = await publishOn(bakery, -1);
  const listed = async () => [
    idsOf((await driver.get('/routes/today')).routes),
    idsOf((await office.get('/routes/overview')).items),
  ];
  await perform(driver, report(route.stops[0]));
  assert.deepEqual(await listed(), [[route.id], [route.id]]);
  await perform(driver, proof(route.stops[0]));
  assert.deepEqual(await listed(), [[], []]);
});

test('a route that the phone knows is not sent again until it changes', async () => {
  const bakery = await server.bakery();
  const { driver } = bakery;
  const [old, current] = [await publishOn(bakery, -5), await publishOn(bakery, 0)];
  const tags = (await driver.get('/routes/today')).routes.map(({ tag }) => tag);
  await perform(driver, proof(current.stops[0]));

  const reply = await fetchAs(driver, '/routes/today', { 'known-routes': tags.join() });
  const { routes } = await reply.json();
  assert.deepEqual(routes[0], { id: old.id, tag: tags[0], unchanged: true });
  assert.equal(routes[1].stops[0].status, 'delivered');
  assert.match(reply.headers.get('vary'), /Known-Routes/);
});
