import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { perform, proof, report, statusesOf } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';
import { fetchAs, refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';
import { nextQuery } from '../../../testkit/server/standIn.js';

const server = await dispatchServer();

/** A night whose first stop has been reported. `act` answers that report. */
async function reported(fields, options) {
  const night = await server.onTheRoad(options);
  const problem = report(night.stops[0], fields);
  await perform(night.driver, problem);
  const act = (action, body) => night.office.post(`/exceptions/${problem.id}/${action}`, body);
  const firstStop = async () => (await night.reread(night.route)).stops[0];
  return { ...night, problem, act, firstStop };
}

test('a report reaches the feed with all that the dispatcher needs', async () => {
  const photoKey = randomUUID();
  const details = { problemType: 'damaged', note: 'Lid crushed', photoKey, lat: 52, lng: 10 };
  const { office, driver, stops, problem, exceptions } = await reported(details);
  const [exception] = await exceptions('?status=open');
  assert.deepEqual(exception, {
    ...exception,
    id: problem.id,
    type: 'damaged',
    note: 'Lid crushed',
    reportedAt: problem.at,
    stopId: stops[0].id,
    stopStatus: 'exception',
    photoKey,
    photoStored: false,
    lat: 52,
    source: 'driver',
    storeName: 'Shop 1',
    plate: 'VAN-1',
    driverName: 'Driver 1',
  });
  await driver.upload(photoKey, await image());
  assert.equal((await office.get(`/exceptions/${problem.id}`)).photoStored, true);
  const stranger = await server.bakery();
  assert.deepEqual(await stranger.exceptions(), []);
  await refused(404, stranger.office.get(`/exceptions/${problem.id}`));
});

test('a reported stop can be delivered after the route has completed, and the report stays open', async () => {
  const { driver, stops, exceptions, order, act } = await reported();
  const { routes } = await perform(driver, proof(stops[1]), proof(stops[2]));
  assert.equal(routes[0].status, 'completed');
  await perform(driver, proof(stops[0]));
  assert.equal((await order(0)).status, 'delivered');
  const [{ status, stopStatus }, ...others] = await exceptions();
  assert.deepEqual([status, stopStatus, others], ['open', 'delivered', []]);
  await refused(409, act('resolve', { note: 'Give up', outcome: 'failed' }), /been delivered/);
  assert.equal((await act('resolve', { note: 'They opened late' })).stopStatus, 'delivered');
});

test('a report on a delivered stop, or of traffic, is kept and leaves the status alone', async () => {
  const { driver, stops, act, exceptions } = await reported({ problemType: 'traffic' });
  await perform(driver, proof(stops[1]), report(stops[1], { problemType: 'other' }));
  assert.equal((await exceptions()).find(({ type }) => type === 'other').stopStatus, 'delivered');
  assert.equal((await act('resolve', { note: 'Shop told' })).stopStatus, 'pending');
});

test('resolving an undelivered stop asks for the outcome, and failed fails its order', async () => {
  const { office, act, order, firstStop } = await reported();
  assert.ok((await refused(400, act('resolve', { note: 'Shut' }))).fields.outcome);
  const resolved = await act('resolve', { note: 'Shut', outcome: 'failed' });
  assert.deepEqual(
    [resolved.status, resolved.resolution, resolved.resolvedBy, resolved.resolvedByName],
    ['resolved', 'Shut', office.user.id, 'Office'],
  );
  const stop = await firstStop();
  assert.deepEqual(statusesOf([stop, await order(0), ...stop.problems]), [
    'failed',
    'failed',
    'resolved',
  ]);
  await refused(409, act('resolve', { note: 'Again', outcome: 'retry' }), /already resolved/);
});

test('retry makes the stop pending, which reopens its route and tells the driver', async () => {
  const { route, reread, act } = await reported({}, { shops: [{ km: 10 }] });
  assert.equal((await reread(route)).status, 'completed');
  await act('resolve', { note: 'Open now', outcome: 'retry' });
  const { status, version, stops } = await reread(route);
  assert.notEqual(status, 'completed');
  assert.deepEqual([version, stops[0].status, stops[0].doneAt], [2, 'pending', null]);
});

test('rescheduling closes the stop and opens its order for the new date', async () => {
  const { date, act, order, firstStop } = await reported();
  await refused(400, act('reschedule', { date: addDays(date, -1) }), /passed/);
  const { status } = await act('reschedule', { date: addDays(date, 2) });
  const moved = await order(0);
  assert.deepEqual([status, (await firstStop()).status], ['resolved', 'rescheduled']);
  assert.deepEqual([moved.status, moved.deliveryDate], ['open', addDays(date, 2)]);
});

test('reassigning gives the order a new stop on a route that has room', async () => {
  const night = await reported({}, { vans: [{}, {}, { capacityKg: '20' }] });
  const { act, order, publish, reread } = night;
  const [roomy, full] = [await publish(1, [1]), await publish(2, [2])];
  await refused(409, act('reassign', { routeId: full.id }), /overloaded/);
  await refused(409, act('reassign', { routeId: night.route.id }), /already on/);
  await refused(404, act('reassign', { routeId: randomUUID() }));
  const { status, stopStatus } = await act('reassign', { routeId: roomy.id });
  assert.deepEqual([status, stopStatus], ['resolved', 'rescheduled']);
  const { stops, version } = await reread(roomy);
  assert.deepEqual(
    [stops[0].id, stops[0].status, version],
    [(await order(0)).stopId, 'pending', 2],
  );
});

test("reassigning to another date's route moves the order to that date", async () => {
  const { date, act, order, draft } = await reported();
  const tomorrow = await draft(1, [], { date: addDays(date, 1) });
  await act('reassign', { routeId: tomorrow.id });
  const { routeId, deliveryDate } = await order(0);
  assert.deepEqual([routeId, deliveryDate], [tomorrow.id, tomorrow.date]);
});

test('the feed lists unresolved first, then newest first, in pages', async () => {
  const { office, driver, stops } = await server.onTheRoad();
  const reports = [1, 2, 3, 4].map((minute) =>
    report(stops[0], {
      problemType: 'traffic',
      note: `${minute}`,
      at: `2027-03-02T04:0${minute}:00Z`,
    }),
  );
  await perform(driver, ...reports);
  await office.post(`/exceptions/${reports[2].id}/resolve`, { note: 'Noted' });
  const listed = async (query) => {
    const { items, total } = await office.get(`/exceptions${query}`);
    return `${items.map(({ note }) => note)} of ${total}`;
  };
  assert.equal(await listed(''), '4,2,1,3 of 4');
  assert.equal(await listed('?limit=2&offset=1'), '2,1 of 4');
  assert.equal(await listed('?status=open&limit=1'), '4 of 3');
  assert.equal(await listed('?status=resolved&limit=1'), '3 of 1');
});

test('a held poll answers when the list changes, and 304 when it does not', async () => {
  const photoKey = randomUUID();
  const { office, driver, stops, act } = await reported({ photoKey });
  let etag = (await fetchAs(office, '/exceptions?status=open')).headers.get('etag');
  async function pollDuring(change, wait) {
    const listRead = nextQuery(server, /stopStatus/);
    const held = fetchAs(office, `/exceptions?status=open&wait=${wait}`, { 'if-none-match': etag });
    await listRead;
    await change();
    const response = await held;
    etag = response.headers.get('etag');
    return response.status === 200 ? (await response.json()).total : response.status;
  }

  assert.equal(await pollDuring(() => perform(driver, proof(stops[2])), 0.3), 304);
  assert.equal(await pollDuring(() => perform(driver, report(stops[1])), 5), 2);
  const photo = await image();
  assert.equal(await pollDuring(() => driver.upload(photoKey, photo), 5), 2);
  assert.equal(await pollDuring(() => perform(driver, proof(stops[0])), 5), 2);
  assert.equal(await pollDuring(() => act('resolve', { note: 'Done' }), 5), 1);
});
