import assert from 'node:assert/strict';
import { test } from 'node:test';
import { perform, proof } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

test('a finished order stays as delivered, while an open one follows its records', async () => {
  const bakery = await server.bakery();
  const { office, driver, products, stores, order } = bakery;
  const [delivered, failed] = (await bakery.publish(0, [0, 1])).stops;
  await perform(driver, proof(delivered));
  await office.post(`/stops/${failed.id}/close`, { outcome: 'failed', note: 'No key' });
  const before = [await order(0), await order(1)];

  const changes = { name: 'Buns', sku: 'buns', unitWeightKg: 3, unitVolumeL: 9, fragile: true };
  await office.patch(`/products/${products[0].id}`, changes);
  for (const [index, { id }] of stores.entries())
    await office.patch(`/stores/${id}`, { name: 'Kiosk', code: `K${index}` });

  assert.deepEqual([await order(0), await order(1)], before);
  const { lines, loadKg, storeName } = await order(2);
  assert.deepEqual([lines[0].name, loadKg, storeName], ['Buns', '44.5', 'Kiosk']);

  for (const q of ['S1', 'shop 1', 'K0', delivered.orderId.toUpperCase()])
    for (const date of ['', `&date=${bakery.date}`])
      assert.deepEqual(await office.get(`/orders?q=${q}${date}`), { items: [before[0]], total: 1 });
});

test('an order is found by the SKU on its receipt, unless a store matches', async () => {
  const { office, driver, products, stores, publish } = await server.bakery();
  const path = `/products/${products[0].id}`;
  await office.patch(path, { sku: '042100005264' });
  const [stop] = (await publish(0, [0])).stops;
  await perform(driver, proof(stop));
  await office.patch(path, { sku: 'buns' });
  await office.post('/products', { ...products[0], sku: 'unordered' });

  const found = async (q, filter = '&status=delivered') => {
    const { items, total } = await office.get(`/orders?q=${q}${filter}`);
    assert.equal(total, items.length);
    return items.map(({ id }) => id);
  };
  for (const q of ['042100005264', '04252614', 'BUNS'])
    assert.deepEqual(await found(q), [stop.orderId]);
  assert.deepEqual(await found('unordered', ''), []);
  await office.patch(`/stores/${stores[1].id}`, { name: 'Buns and more' });
  assert.deepEqual(await found('buns'), []);
});
