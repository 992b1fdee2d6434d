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
