import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, MINUTE } from '#domain/time/clock';
import { addUser } from '../../../scripts/night/enter.js';
import { extendStandingOrders } from '../../services/standingOrders/days.js';
import { newOffice } from '../../../testkit/bakery.js';
import { linesOf } from '../../../testkit/bodies.js';
import { pinClock } from '../../../testkit/clock.js';
import { rawCall } from '../../../testkit/requests.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { times } from '../../../testkit/waiting.js';

const EVERY_DAY = [1, 2, 3, 4, 5, 6, 7];
// A minute to midnight in Berlin, on Monday the 1st.
const MONDAY_NIGHT = '2027-03-01T22:59:00Z';

async function withStandingOrder(t, weekdays) {
  const server = await standInFor(t);
  const advance = pinClock(MONDAY_NIGHT, t).advance;
  const office = await newOffice(server);
  const [store, rolls] = [await office.addStore(), await office.addProduct()];
  const body = { storeId: store.id, weekdays, lines: linesOf([rolls, 10]) };
  const standing = await office.post('/standing-orders', body);
  const path = `/standing-orders/${standing.id}`;
  const orders = async () => (await office.get('/orders')).items.reverse();
  return {
    office,
    rolls,
    standing,
    path,
    orders,
    /** Each order as "day of the month × quantity". */
    days: async () =>
      (await orders())
        .map((order) => `${+order.deliveryDate.slice(8)}×${order.lines[0].quantity}`)
        .join(' '),
    async wait(millis) {
      advance(millis);
      // As several processes would.
      await times(3, () => extendStandingOrders(server.context.db));
    },
  };
}

test("the next 7 days are made once each, by the organization's calendar", async (t) => {
  const { standing, orders, days, wait } = await withStandingOrder(t, [1, 2, 5]);
  assert.deepEqual([standing.loadKg, standing.active], ['20', true]);
  await wait(0);
  assert.equal(await days(), '2×10 5×10 8×10');
  await wait(2 * MINUTE);
  assert.equal(await days(), '2×10 5×10 8×10 9×10');
  for (const order of await orders())
    assert.deepEqual([order.status, order.standingOrderId], ['open', standing.id]);
});

test("after a long stop, today's order is made and past ones are not", async (t) => {
  const { days, wait } = await withStandingOrder(t, [1, 3]);
  await wait(14 * DAY);
  assert.equal(await days(), '3×10 8×10 15×10 17×10 22×10');
});

test("a day's order that was edited, moved, cancelled or deleted stays that way", async (t) => {
  const { office, rolls, path, orders, days, wait } = await withStandingOrder(t, EVERY_DAY);
  const [edited, moved, cancelled, deleted] = (await orders()).map(({ id }) => `/orders/${id}`);
  await office.patch(edited, { lines: linesOf([rolls, 3]) });
  await office.patch(moved, { deliveryDate: '2027-03-20' });
  await office.post(`${cancelled}/cancel`);
  await office.delete(deleted);

  await office.patch(path, { lines: linesOf([rolls, 12]) });
  await wait(DAY);
  assert.equal(await days(), '2×3 4×10 6×12 7×12 8×12 9×12 20×10');
  await office.delete(path);
  await wait(DAY);
  assert.equal(await days(), '2×3 4×10 20×10');
});

test('changing the weekdays, pausing and resuming rewrite the coming days', async (t) => {
  const { office, path, days, wait } = await withStandingOrder(t, [2, 4, 5]);
  await office.patch(path, { weekdays: [2, 3, 5] });
  assert.equal(await days(), '2×10 3×10 5×10');

  await wait(2 * DAY);
  await office.patch(path, { active: false });
  await wait(DAY);
  assert.equal(await days(), '2×10');
  assert.equal((await office.get('/standing-orders?active=false')).total, 1);

  await office.patch(path, { active: true });
  assert.equal(await days(), '2×10 5×10 9×10 10×10');
});

/** Puts the first day's order on a draft. */
async function draftFirstDay({ office, orders }) {
  const [{ id, deliveryDate: date }] = await orders();
  const driverId = (await addUser(office, 'driver', 'Driver')).user.id;
  const vehicleId = (await office.addVehicle({ driverId })).id;
  const draft = await office.post('/routes', { date, vehicleId, startTime: '04:00' });
  await office.put(`/routes/${draft.id}/stops`, { orderIds: [id] });
  return `/routes/${draft.id}`;
}

const reasonsOf = ({ keptDays }) => keptDays.map(({ date, reason }) => `${date} ${reason}`);

test('a day on a draft follows a change, a pause and a resumption', async (t) => {
  const bakery = await withStandingOrder(t, [2, 3]);
  const { office, rolls, path, days } = bakery;
  const draft = await draftFirstDay(bakery);

  const { id: storeId } = await office.addStore();
  const saved = await office.patch(path, { storeId, lines: linesOf([rolls, 300]) });
  assert.deepEqual([await days(), saved.keptDays], ['2×300 3×300', []]);
  const { loadKg, stops } = await office.get(draft);
  assert.deepEqual(
    [loadKg, stops[0].lines[0].quantity, stops[0].store.id],
    ['600', '300', storeId],
  );

  await office.patch(path, { active: false });
  assert.deepEqual([await days(), (await office.get(draft)).stops], ['', []]);
  await office.delete(draft);
  await office.patch(path, { active: true });
  assert.equal(await days(), '2×300 3×300');
  assert.equal((await office.get('/orders?status=open')).total, 2);
});

test('the reply names each day that was left alone, and why', async (t) => {
  const bakery = await withStandingOrder(t, [2, 3, 4, 5]);
  const { office, rolls, standing, path, orders, days } = bakery;
  await office.post(`${await draftFirstDay(bakery)}/publish`);
  const [, edited, merged] = await orders();
  await office.patch(`/orders/${edited.id}`, { lines: linesOf([rolls, 3]) });
  assert.deepEqual(reasonsOf(await office.patch(path, {})), ['2027-03-03 changed']);

  const extra = await office.addOrder({ id: standing.storeId }, linesOf([rolls, 1]), {
    deliveryDate: merged.deliveryDate,
  });
  await office.post('/orders/merge', { orderIds: [merged.id, extra.id] });
  const kept = ['2027-03-02 published', '2027-03-03 changed', '2027-03-04 merged'];
  const { id: storeId } = await office.addStore();
  const moved = await office.patch(path, { storeId, lines: linesOf([rolls, 12]) });
  assert.deepEqual(reasonsOf(moved), kept);
  assert.equal(moved.keptDays[0].storeName, standing.storeName);
  assert.match(await days(), /^2×10 3×3 .* 5×12$/);
  assert.deepEqual(reasonsOf(await office.patch(path, { active: false })), kept);
  const deletion = await rawCall(office, `DELETE ${path}`, {}, { Prefer: 'return=representation' });
  assert.deepEqual(reasonsOf(deletion.body), kept);
});

async function withFirstDayPublished(t) {
  const bakery = await withStandingOrder(t, [2, 3]);
  const route = await draftFirstDay(bakery);
  await bakery.office.post(`${route}/publish`);
  await bakery.office.patch(bakery.path, { lines: linesOf([bakery.rolls, 12]) });
  assert.equal(await bakery.days(), '2×10 3×12');
  return { ...bakery, takeOff: () => bakery.office.put(`${route}/stops`, { orderIds: [] }) };
}

test('a day that is taken off a published route catches up with its standing order', async (t) => {
  const { takeOff, days } = await withFirstDayPublished(t);
  await takeOff();
  assert.equal(await days(), '2×12 3×12');
});

test('such a day goes if the standing order was paused, and returns with it', async (t) => {
  const { office, path, takeOff, days } = await withFirstDayPublished(t);
  await office.patch(path, { active: false });
  await takeOff();
  assert.equal(await days(), '');
  await office.patch(path, { active: true });
  assert.equal(await days(), '2×12 3×12');
});

test('such a day keeps what was changed in place', async (t) => {
  const { office, rolls, orders, takeOff, days } = await withFirstDayPublished(t);
  await office.patch(`/orders/${(await orders())[0].id}`, { lines: linesOf([rolls, 7]) });
  await takeOff();
  assert.equal(await days(), '2×7 3×12');
});

test("a day that moves to another van's draft keeps its goods, and is marked", async (t) => {
  const { office, orders, days } = await withFirstDayPublished(t);
  const [{ id: orderId, deliveryDate: date }] = await orders();
  const { id: vehicleId } = await office.addVehicle();
  const draft = await office.post('/routes', { date, vehicleId, startTime: '04:00' });
  await office.post(`/routes/${draft.id}/stops`, { orderId });
  assert.deepEqual([await days(), (await orders())[0].detached], ['2×10 3×12', true]);
});

test('only a change detaches a day, and the list marks it', async (t) => {
  const { office, rolls, path, orders, days } = await withStandingOrder(t, [2, 3]);
  const [same, changed] = await orders();
  await office.patch(`/orders/${same.id}`, { ...same, lines: linesOf([rolls, '10.0']) });
  await office.patch(`/orders/${changed.id}`, { type: 'B' });
  await office.patch(`/orders/${changed.id}`, {});
  await office.patch(path, { lines: linesOf([rolls, 12]) });
  assert.equal(await days(), '2×12 3×10');
  assert.deepEqual(
    (await orders()).map((order) => order.detached),
    [false, true],
  );
});

test('a start with the clock a month ahead does not stop the weeks between', async (t) => {
  const { days, wait } = await withStandingOrder(t, [3]);
  await wait(30 * DAY);
  await wait(-30 * DAY);
  await wait(7 * DAY);
  assert.equal(await days(), '3×10 10×10 7×10');
});
