import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { perform, proof, report, send, statusesOf } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const close = (office, stop, outcome) =>
  office.post(`/stops/${stop.id}/close`, { outcome, note: 'No answer' });

/** Delivers the first stop after the office has moved on, and resolves to what the office is told. */
async function deliverLate({ driver, route, stops: [stop], reread, order, exceptions }) {
  const late = proof(stop);
  await perform(driver, late);
  await send(driver, late);
  assert.equal((await reread(route)).stops[0].pod.id, late.id);
  const { status, stopId, deliveryDate } = await order(0);
  assert.deepEqual([status, stopId, deliveryDate], ['delivered', stop.id, route.date]);
  const [notice, ...others] = await exceptions('?status=open');
  assert.deepEqual([others, notice.source, notice.stopId], [[], 'system', stop.id]);
  return notice;
}

test('a proof wins over a failed stop', async () => {
  const night = await server.onTheRoad();
  await close(night.office, night.stops[0], 'failed');
  assert.match(
    (await deliverLate(night)).note,
    /Shop 1, High Street arrived after .* failed.*delivered\.$/,
  );
});

test('a proof wins over a move to another van, and that van is told', async () => {
  const night = await server.onTheRoad();
  const other = await night.publish(1, [0, 1]);
  assert.match((await deliverLate(night)).note, /taken off VAN-2/);
  const [told] = (await night.drivers[1].get('/routes/today')).routes;
  assert.deepEqual(statusesOf(told.stops), ['rescheduled', 'pending']);
  assert.deepEqual([told.version, told.loadKg], [other.version + 1, '14.5']);
  assert.equal((await night.reread(night.route)).loadKg, '29');
});

test("a proof wins over a move to another date, and leaves that date's draft", async () => {
  const night = await server.onTheRoad();
  const date = addDays(night.date, 1);
  const closed = report(night.stops[0]);
  await perform(night.driver, closed);
  await night.office.post(`/exceptions/${closed.id}/reschedule`, { date });
  const draft = await night.draft(1, [0], { date });
  await deliverLate(night);
  assert.deepEqual((await night.reread(draft)).stops, []);
});

test('a proof closes the new stop that its order was given on the same route', async () => {
  const night = await server.onTheRoad();
  await night.arrange(night.route, [1, 2]);
  const { stops } = await night.arrange(night.route, [1, 2, 0]);
  const batch = [proof(stops[1]), proof(stops[0]), proof(stops[2])];
  const { routes } = await perform(night.driver, ...batch);
  assert.deepEqual([routes[0].status, routes[0].version], ['completed', 4]);
  const statuses = statusesOf((await night.reread(night.route)).stops);
  assert.deepEqual(statuses, ['delivered', 'delivered', 'delivered', 'rescheduled']);
});

test('a whole route that was moved to another van is delivered in one call', async () => {
  const { driver, stops, publish, reread, exceptions } = await server.onTheRoad();
  const other = await publish(1, [0, 1, 2]);
  await perform(driver, ...stops.map((stop) => proof(stop)));
  const { status, version, loadKg } = await reread(other);
  assert.deepEqual([status, version, loadKg], ['completed', 2, '0']);
  assert.equal((await exceptions()).length, 3);
});

test('the dispatcher is told when the order no longer says what was signed for', async () => {
  const night = await server.onTheRoad();
  const [{ id, lines }] = night.orders;
  await night.arrange(night.route, [1, 2]);
  await night.office.patch(`/orders/${id}`, { lines: lines.slice(1) });
  assert.match((await deliverLate(night)).note, /differs from what was signed for/);
});

const WITHDRAWALS = {
  cancelled: (office, { id }) => office.post(`/orders/${id}/cancel`),
  deleted: (office, { id }) => office.delete(`/orders/${id}`),
};

for (const [fate, withdraw] of Object.entries(WITHDRAWALS)) {
  test(`a proof wins over an order that was ${fate}`, async () => {
    const night = await server.onTheRoad();
    await night.arrange(night.route, [1, 2]);
    await withdraw(night.office, night.orders[0]);
    assert.match((await deliverLate(night)).note, new RegExp(`had been ${fate}`));
  });
}

test('a proof wins over a merge, and names the order that needs correcting', async () => {
  const night = await server.onTheRoad();
  const { office, orders } = night;
  await night.arrange(night.route, [1, 2]);
  const mergeWithAnother = async ({ id }) =>
    office.post('/orders/merge', { orderIds: [id, (await office.post('/orders', orders[0])).id] });
  const merged = await mergeWithAnother(await mergeWithAnother(orders[0]));
  const { note, mergedOrderId } = await deliverLate(night);
  assert.equal(mergedOrderId, merged.id);
  assert.match(note, new RegExp(`merged into order ${merged.id}.*needs correcting`));
  assert.equal((await office.get(`/orders/${merged.id}`)).status, 'open');
});

for (const first of ['old', 'new']) {
  test(`two vans' proofs for one order are both kept, the ${first} stop's first`, async () => {
    const { drivers, route, publish, reread, order, exceptions } = await server.onTheRoad();
    const routes = [route, await publish(1, [0])];
    const turns = first === 'old' ? [0, 1] : [1, 0];
    for (const van of turns) await perform(drivers[van], proof(routes[van].stops[0]));
    for (const each of routes) assert.ok((await reread(each)).stops[0].pod);
    const { status, stopId } = await order(0);
    assert.deepEqual([status, stopId], ['delivered', routes[turns[0]].stops[0].id]);
    const notes = (await exceptions()).map(({ note }) => note).join();
    assert.match(notes, /delivered this order too. Both proofs are kept/);
  });
}

test('a second proof for one stop is kept beside the first, which stands', async () => {
  const { driver, stops, order, exceptions } = await server.onTheRoad();
  const lines = [{ id: stops[0].lines[0].id, shortQty: 2 }];
  const proofs = [proof(stops[0]), proof(stops[0], { recipientName: 'Ben', lines })];
  const [stop] = (await perform(driver, ...proofs)).stops;
  assert.deepEqual([stop.pod.id, stop.pods[1].recipientName], [proofs[0].id, 'Ben']);
  assert.equal((await order(0)).status, 'delivered');
  assert.match((await exceptions())[0].note, /Both proofs are kept/);
});

test('a proof is quietly attached to a stop that the office closed as delivered', async () => {
  const { office, driver, stops, order, exceptions } = await server.onTheRoad();
  await close(office, stops[0], 'delivered');
  const lines = [{ id: stops[0].lines[0].id, shortQty: 2 }];
  const [stop] = (await perform(driver, proof(stops[0], { lines }))).stops;
  assert.deepEqual([stop.pod.recipientName, stop.closure.byName], ['Ada', 'Office']);
  assert.equal((await order(0)).status, 'partial');
  const notes = (await exceptions()).map(({ note }) => note);
  assert.deepEqual(notes, ['rolls: 2 pieces short of 12 ordered'], 'only its shortage is news');
});
