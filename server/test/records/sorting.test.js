import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { addUser } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused } from '../../../testkit/requests.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';

const server = await standInForFile();

/** One field of every record, read two to a page. */
async function across(office, path, field) {
  const values = [];
  for (;;) {
    const { items, total } = await office.get(`${path}&limit=2&offset=${values.length}`);
    values.push(...items.map((item) => item[field]));
    if (values.length >= total) return values;
  }
}

async function assertSorts(office, path, sort, field, ascending) {
  assert.deepEqual(await across(office, `${path}sort=${sort}`, field), ascending);
  assert.deepEqual(await across(office, `${path}sort=-${sort}`, field), ascending.toReversed());
}

test('a sort holds across pages, in both directions and within a search', async () => {
  const office = await newOffice(server);
  const stores = { S10: 'Äpfel Shop', S2: 'zucker shop', 9: 'Shop', 10: 'Bean Shop', S1: 'Mill' };
  for (const [code, name] of Object.entries(stores)) await office.addStore({ code, name });

  await assertSorts(office, '/stores?', 'code', 'code', ['9', '10', 'S1', 'S2', 'S10']);
  await assertSorts(office, '/stores?q=shop&', 'name', 'code', ['S10', '10', '9', 'S2']);
  // Equal windows leave the names to decide.
  const byName = ['S10', '10', 'S1', '9', 'S2'];
  assert.deepEqual(await across(office, '/stores?sort=-window', 'code'), byName);
});

test('orders and standing orders sort by the loads that they show', async () => {
  const office = await newOffice(server);
  const box = await office.addProduct({ unitType: 'box', unitWeightKg: 2, unitVolumeL: 30 });
  const dough = await office.addProduct({ unitType: 'weight', unitWeightKg: 50, unitVolumeL: 1 });
  const line = ({ id }, quantity) => ({ productId: id, quantity });
  const goods = [[line(box, 5)], [line(dough, 9.5)], [line(box, 1), line(dough, 100)]];
  for (const lines of goods) {
    const store = await office.addStore();
    await office.addOrder(store, lines);
    await office.post('/standing-orders', {
      storeId: store.id,
      lines,
      weekdays: [1],
      active: false,
    });
  }

  for (const path of ['/orders?', '/standing-orders?']) {
    await assertSorts(office, path, 'loadKg', 'loadKg', ['9.5', '10', '102']);
    await assertSorts(office, path, 'loadL', 'loadL', ['9.5', '130', '150']);
  }
});

test('orders of several dates stay together by date', async () => {
  const office = await newOffice(server);
  const [store, product] = [await office.addStore(), await office.addProduct()];
  const order = (quantity, values) =>
    office.addOrder(store, [{ productId: product.id, quantity }], values);
  const small = await order(1);
  const large = await order(9);
  const later = await order(5, { deliveryDate: addDays(small.deliveryDate, 1) });

  const ids = [later.id, large.id, small.id];
  assert.deepEqual(await across(office, '/orders?sort=-loadKg', 'id'), ids);
  assert.equal((await across(office, '/orders?sort=date', 'id')).at(-1), later.id);
});

test('vans sort by their driver, and those without one come first', async () => {
  const office = await newOffice(server);
  for (const [plate, name] of Object.entries({ A: 'Zoe', B: null, C: 'Émile' })) {
    const driver = name && (await addUser(office, 'driver', name));
    await office.addVehicle({ plate, driverId: driver?.user.id });
  }
  await assertSorts(office, '/vehicles?', 'driver', 'plate', ['B', 'C', 'A']);
  await assertSorts(office, '/users?role=driver&', 'name', 'displayName', ['Émile', 'Zoe']);
});

test('an unknown sort is refused, and each one that is offered instead works', async () => {
  const office = await newOffice(server);
  for (const list of ['orders', 'standing-orders', 'stores', 'products', 'vehicles', 'users']) {
    const { message } = await refused(400, office.get(`/${list}?sort=id;--`), /Choose one of/);
    for (const sort of message.split('Choose one of: ')[1].split(', '))
      assert.ok((await office.get(`/${list}?sort=${sort}`)).items, sort);
  }
});
