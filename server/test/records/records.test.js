import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addUser } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { linesOf } from '../../../testkit/bodies.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { times } from '../../../testkit/waiting.js';

const server = await standInForFile();

const KINDS = [
  { path: '/stores', add: 'addStore', field: 'code' },
  { path: '/products', add: 'addProduct', field: 'sku' },
  { path: '/vehicles', add: 'addVehicle', field: 'plate' },
];

for (const { path, add, field } of KINDS) {
  test(`${path}: a ${field} is unique whatever its case, until its record is deleted`, async () => {
    const office = await newOffice(server);
    const [first, second] = [await office[add]({ [field]: 'Äb 1' }), await office[add]()];
    const twin = { [field]: ' äB 1 ' };
    assert.match((await refused(409, office[add](twin))).fields[field], /already has this/);
    await refused(409, office.patch(`${path}/${second.id}`, twin));
    await office.patch(`${path}/${first.id}`, twin);
    await (await newOffice(server))[add](twin);

    await office.delete(`${path}/${first.id}`);
    await refused(404, office.get(`${path}/${first.id}`));
    assert.deepEqual(await office.get(path), { items: [second], total: 1 });
    assert.ok((await server.context.db(path.slice(1)).where({ id: first.id }).first()).deleted);
    const outcomes = await times(3, () => statusOf(office[add](twin)));
    assert.deepEqual(outcomes.sort(), [409, 409, 'ok']);
  });
}

test('what people type is stored clean, and each mistake is named by its field', async () => {
  const office = await newOffice(server);
  const store = await office.addStore({
    name: ' Mill ',
    lat: '52,5',
    windowStart: '430',
    notes: '',
  });
  assert.deepEqual(
    [store.name, store.lat, store.windowStart, store.notes, store.keyDrop],
    ['Mill', 52.5, '04:30', null, false],
  );
  const product = await office.addProduct({ unitWeightKg: '0,001', unitVolumeL: 99999.999 });
  assert.deepEqual([product.unitWeightKg, product.unitVolumeL], ['0.001', '99999.999']);

  const { fields } = await refused(
    400,
    office.addStore({ name: ' ', lat: 91, windowEnd: '25:00' }),
  );
  assert.deepEqual(Object.keys(fields), ['name', 'lat', 'windowEnd']);
});

test('PATCH changes the named fields only, and checks the record as a whole', async () => {
  const office = await newOffice(server);
  const store = await office.addStore({ phone: '0531 1234', keyDrop: true });
  const changes = { name: 'Renamed', phone: null };
  const ignored = { id: 'other', orgId: 'other', deleted: true };
  const changed = await office.patch(`/stores/${store.id}`, { ...changes, ...ignored });
  assert.deepEqual(changed, { ...store, ...changes });

  const { id } = await office.addProduct();
  const { fields } = await refused(400, office.patch(`/products/${id}`, { unitWeightKg: 0 }));
  assert.ok(fields.unitWeightKg);
});

test('SKUs that are the same GTIN are duplicates, and other leading zeros count', async () => {
  const office = await newOffice(server);
  await office.addProduct({ sku: '036000291452' });
  await refused(409, office.addProduct({ sku: '00036000291452' }));
  await office.addProduct({ sku: '12' });
  await office.addProduct({ sku: '0012' });
});

test('a driver has one vehicle, and only active drivers of this bakery get one', async () => {
  const office = await newOffice(server);
  const driverId = (await addUser(office, 'driver', 'Driver')).user.id;
  const van = await office.addVehicle({ plate: 'BS 1', driverId });
  assert.equal(van.driverName, 'Driver');
  const { fields } = await refused(409, office.addVehicle({ driverId }));
  assert.equal(fields.driverId, 'Driver already drives BS 1');

  const stranger = await addUser(await newOffice(server), 'driver', 'Stranger');
  for (const other of [stranger.user.id, office.user.id, 'nobody'])
    assert.ok((await refused(400, office.addVehicle({ driverId: other }))).fields.driverId);

  await office.patch(`/users/${driverId}`, { active: false });
  assert.equal((await office.patch(`/vehicles/${van.id}`, { capacityKg: 9 })).driverId, driverId);
  await office.patch(`/users/${driverId}`, { role: 'dispatcher' });
  assert.equal((await office.get(`/vehicles/${van.id}`)).driverId, null);
});

test('a store or product in use is not deleted, nor is the unit type changed', async () => {
  const office = await newOffice(server);
  const [store, product] = [await office.addStore(), await office.addProduct()];
  const paths = [`/stores/${store.id}`, `/products/${product.id}`];
  const toWeight = () => office.patch(paths[1], { unitType: 'weight' });
  async function assertKept(reason) {
    for (const path of paths)
      assert.match((await refused(409, office.delete(path))).message, reason);
    assert.ok((await refused(409, toWeight())).fields.unitType);
  }

  const order = await office.addOrder(store, linesOf([product, 5]));
  await assertKept(/unfinished order/);
  await office.post(`/orders/${order.id}/cancel`);
  const standing = await office.post('/standing-orders', {
    ...order,
    weekdays: [1],
    active: false,
  });
  await assertKept(/standing order/);
  await office.delete(`/standing-orders/${standing.id}`);

  await toWeight();
  for (const path of paths) await office.delete(path);
  const { storeName, lines } = await office.get(`/orders/${order.id}`);
  assert.deepEqual(
    [storeName, lines[0].name, lines[0].unitType],
    [store.name, product.name, 'box'],
  );
});

test('any number of products may have no barcode, and none has a crate label for one', async () => {
  const office = await newOffice(server);
  const plain = await office.addProduct({ name: 'Plain roll', sku: undefined });
  const coded = await office.addProduct({ name: 'Seeded roll', sku: 'ROLL' });
  const cleared = await office.patch(`/products/${coded.id}`, { sku: ' ' });
  assert.deepEqual([plain.sku, cleared.sku], ['', '']);
  assert.equal((await office.get('/products?q=roll')).total, 2);
  await office.addProduct({ sku: 'ROLL' });
  await refused(400, office.addProduct({ sku: 'CRT2701065170107972700249' }));
});
