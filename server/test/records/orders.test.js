import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { linesOf } from '../../../testkit/bodies.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { times } from '../../../testkit/waiting.js';

const server = await standInForFile();

async function stockedBakery() {
  const office = await newOffice(server);
  return {
    office,
    store: await office.addStore({ name: 'Mill' }),
    cakes: await office.addProduct({ name: 'Cakes', fragile: true }),
    dough: await office.addProduct({ name: 'Dough', unitType: 'weight', unitVolumeL: '1.1' }),
    merge: (...orders) => office.post('/orders/merge', { orderIds: orders.map(({ id }) => id) }),
  };
}

const amounts = ({ lines }) => lines.map(({ name, quantity }) => `${quantity} ${name}`);

test("an order's load is worked out in decimals", async () => {
  const { office, store, cakes, dough } = await stockedBakery();
  const order = await office.addOrder(store, linesOf([cakes, 5], [dough, '0,1']));
  assert.deepEqual(amounts(order), ['5 Cakes', '0.1 Dough']);
  assert.deepEqual(
    [order.status, order.loadKg, order.loadL, order.fragile, order.storeName, order.createdBy],
    ['open', '10.1', '50.11', true, 'Mill', office.user.id],
  );
  assert.deepEqual(await office.get(`/orders/${order.id}`), order);
});

test('each wrong line gets its own message', async () => {
  const { office, store, cakes, dough } = await stockedBakery();
  const theirs = await stockedBakery();
  const problems = async (...args) => (await refused(400, office.addOrder(...args))).fields;

  assert.deepEqual(await problems(store, linesOf([cakes, 2.5], [dough, 2001], [theirs.cakes, 1])), {
    'lines.0.quantity': 'Whole number required',
    'lines.1.quantity': 'At most 2000 kg',
    'lines.2.productId': 'Unknown product',
  });
  assert.ok((await problems(store, linesOf([cakes, 1], [cakes, 2])))['lines.1.productId']);
  assert.ok((await problems(store, [])).lines);
  assert.ok((await problems(theirs.store, linesOf([cakes, 1]))).storeId);
});

test('an edit keeps what it does not name', async () => {
  const { office, store, cakes, dough } = await stockedBakery();
  const order = await office.addOrder(store, linesOf([cakes, 5]));
  const edit = (changes) => office.patch(`/orders/${order.id}`, changes);

  const retyped = await edit({ type: 'B' });
  assert.deepEqual([retyped.type, retyped.status, retyped.lines], ['B', 'open', order.lines]);
  const relined = await edit({ lines: linesOf([dough, 1.5], [cakes, 6]) });
  assert.deepEqual(amounts(relined), ['1.5 Dough', '6 Cakes']);
  assert.equal(relined.lines[1].id, order.lines[0].id);
});

test('only an open order is edited, cancelled, deleted or merged', async () => {
  const { office, store, cakes, merge } = await stockedBakery();
  const [order, other] = await times(2, () => office.addOrder(store, linesOf([cakes, 1])));
  const path = `/orders/${order.id}`;
  assert.equal((await office.post(`${path}/cancel`)).status, 'cancelled');

  await refused(409, office.patch(path, { type: 'B' }));
  await refused(409, office.post(`${path}/cancel`));
  await refused(409, office.delete(path));
  await refused(409, merge(order, other));
  await office.delete(`/orders/${other.id}`);
  await refused(404, office.get(`/orders/${other.id}`));
});

test('merging sums each product into a new order, once', async () => {
  const { office, store, cakes, dough, merge } = await stockedBakery();
  const sources = [
    await office.addOrder(store, linesOf([cakes, 2], [dough, 0.1]), { type: 'B' }),
    await office.addOrder(store, linesOf([dough, 0.2]), { type: 'store' }),
  ];
  const attempts = [merge(...sources), merge(...sources)];
  assert.deepEqual((await Promise.all(attempts.map(statusOf))).sort(), [409, 'ok']);

  const merged = await Promise.any(attempts);
  assert.deepEqual([merged.type, merged.status], ['store', 'open']);
  assert.deepEqual(amounts(merged), ['2 Cakes', '0.3 Dough']);
  for (const { id } of sources) {
    const { status, mergedIntoId } = await office.get(`/orders/${id}`);
    assert.deepEqual([status, mergedIntoId], ['merged', merged.id]);
  }
  const onlyB = await times(2, () => office.addOrder(store, linesOf([cakes, 1]), { type: 'B' }));
  assert.equal((await merge(...onlyB)).type, 'B');
});

test('a merge across stores or dates, or past a limit, changes nothing', async () => {
  const { office, store, cakes, merge } = await stockedBakery();
  const one = linesOf([cakes, 1]);
  const full = await office.addOrder(store, linesOf([cakes, 9999]));
  const refusalWith = async (other) => (await refused(400, merge(full, await other))).message;

  assert.match(await refusalWith(office.addOrder(store, one)), /Cakes.*9999/);
  assert.match(await refusalWith(office.addOrder(await office.addStore(), one)), /same store/);
  const deliveryDate = addDays(office.today, 1);
  assert.match(await refusalWith(office.addOrder(store, one, { deliveryDate })), /and date/);
  assert.match(await refusalWith(full), /at least two/);
  await refused(404, merge(full, { id: 'unknown' }));
  assert.equal((await office.get('/orders?status=open')).total, 4);
});

test('orders are listed newest date first, and filtered by date, store, status and text', async () => {
  const { office, store, cakes } = await stockedBakery();
  const [abbey, lines] = [await office.addStore({ name: 'Abbey' }), linesOf([cakes, 1])];
  const atMill = await office.addOrder(store, lines);
  const atAbbey = await office.addOrder(abbey, lines);
  const later = await office.addOrder(store, lines, { deliveryDate: addDays(office.today, 1) });
  await office.post(`/orders/${atMill.id}/cancel`);

  const expected = {
    '': [later, atAbbey, atMill],
    [`date=${office.today}`]: [atAbbey, atMill],
    [`storeId=${store.id}&status=open`]: [later],
    'q=ABB': [atAbbey],
  };
  const idsOf = (orders) => orders.map(({ id }) => id);
  for (const [query, orders] of Object.entries(expected))
    assert.deepEqual(idsOf((await office.get(`/orders?${query}`)).items), idsOf(orders), query);
  await refused(400, office.get('/orders?date=2027-02-30'));
});

test('the total over all dates follows every kind of change', async () => {
  const { office, store, cakes, merge } = await stockedBakery();
  const abbey = await office.addStore({ name: 'Abbey' });
  const made = await times(6, () => office.addOrder(store, linesOf([cakes, 1])));
  await merge(made[0], made[1]);
  await office.delete(`/orders/${made[2].id}`);
  await office.post(`/orders/${made[3].id}/cancel`);
  await office.patch(`/orders/${made[4].id}`, { storeId: abbey.id });

  const totals = {
    '': 6,
    'status=open': 3,
    'status=merged': 2,
    'status=failed': 0,
    'q=abbey&status=open': 1,
    [`storeId=${abbey.id}`]: 1,
  };
  for (const [query, total] of Object.entries(totals))
    for (const dates of ['', `date=${office.today}&`])
      assert.equal((await office.get(`/orders?limit=1&${dates}${query}`)).total, total, query);
});

test('a PATCH can cancel an order, and refuses any other status', async () => {
  const { office, store, cakes } = await stockedBakery();
  const { id } = await office.addOrder(store, linesOf([cakes, 5]));
  assert.equal(await statusOf(office.patch(`/orders/${id}`, { status: 'delivered' })), 400);
  assert.equal((await office.patch(`/orders/${id}`, { status: 'cancelled' })).status, 'cancelled');
});

test('null in a PATCH never resets a flag or a required field', async () => {
  const { office, cakes } = await stockedBakery();
  const changed = await office.patch(`/products/${cakes.id}`, { fragile: null, name: null });
  assert.deepEqual([changed.fragile, changed.name], [true, 'Cakes']);
});
