import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY } from '#domain/time/clock';
import { addUser } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import { rawCall, refused } from '../../../testkit/requests.js';
import { linesOf, productBody, storeBody, vehicleBody } from '../../../testkit/bodies.js';
import { pinClock } from '../../../testkit/clock.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { times } from '../../../testkit/waiting.js';

const server = await standInForFile();

async function goodsOf(office) {
  const [store, product] = [await office.addStore(), await office.addProduct()];
  return { storeId: store.id, deliveryDate: office.today, lines: linesOf([product, 5]) };
}

// For each kind: a body that creates one, and a change to it.
const KINDS = {
  stores: [() => storeBody(), { notes: 'Ring twice' }],
  products: [() => productBody(), { fragile: true }],
  vehicles: [() => vehicleBody(), { capacityKg: 9 }],
  orders: [goodsOf, { type: 'B' }],
  'standing-orders': [
    async (office) => ({ ...(await goodsOf(office)), weekdays: [1] }),
    { active: false },
  ],
};

async function checkIfMatch(office, path, change) {
  const patch = (tag) => rawCall(office, `PATCH ${path}`, change, tag && { 'if-match': tag });
  const opened = await rawCall(office, `GET ${path}`);
  assert.equal((await patch('"other"')).status, 412);
  assert.deepEqual(await office.get(path), opened.body);

  const racing = await times(3, () => patch(opened.tag));
  assert.deepEqual(racing.map(({ status }) => status).sort(), [200, 412, 412]);
  const { tag } = racing.find(({ status }) => status === 200);
  // A compressing proxy changes the tag in this way.
  assert.equal((await patch(`W/${tag.slice(0, -1)}-gzip"`)).status, 200);
  assert.equal((await patch('*')).status, 200);
  assert.equal((await patch()).status, 200);
}

const keyed = (office, path, body, key = 'one') =>
  rawCall(office, `POST ${path}`, body, { 'idempotency-key': key });

async function checkOnce(office, path, body) {
  const replies = await times(4, () => keyed(office, path, body));
  for (const reply of replies) assert.deepEqual([reply.status, reply.body], [201, replies[0].body]);
  assert.equal(replies.filter(({ headers }) => headers.has('idempotent-replayed')).length, 3);
  return replies[0].body;
}

for (const [kind, [bodyOf, change]] of Object.entries(KINDS)) {
  test(`${kind}: one key makes one record, and a stale edit is refused`, async () => {
    const office = await newOffice(server);
    const body = await bodyOf(office);
    const created = await checkOnce(office, `/${kind}`, body);
    assert.deepEqual((await keyed(office, `/${kind}`, { ...body, ...change })).body, created);
    assert.equal((await office.get(`/${kind}`)).total, 1);
    await checkIfMatch(office, `/${kind}/${created.id}`, change);
  });
}

test('a stale edit of the organization or a user is refused', async () => {
  const office = await newOffice(server);
  await checkIfMatch(office, '/organization', { depotLat: 50 });
  const { user } = await addUser(office, 'driver', 'Driver');
  await checkIfMatch(office, `/users/${user.id}`, { displayName: 'Renamed' });
});

test('a new day or a phone that syncs is no change', async (t) => {
  const advance = pinClock(Date.now(), t).advance;
  const office = await newOffice(server);
  const driver = await addUser(office, 'driver', 'Driver');
  for (const path of ['/organization', `/users/${driver.user.id}`]) {
    const { tag } = await rawCall(office, `GET ${path}`);
    advance(DAY);
    await driver.get('/me');
    assert.notEqual((await rawCall(office, `GET ${path}`)).tag, tag);
    assert.equal((await rawCall(office, `PATCH ${path}`, {}, { 'if-match': tag })).status, 200);
  }
});

test('a merge, a draft and an invite happen once, and the code is not stored', async () => {
  const office = await newOffice(server);
  const goods = await goodsOf(office);
  const orderIds = (await times(2, () => office.post('/orders', goods))).map(({ id }) => id);
  await checkOnce(office, '/orders/merge', { orderIds });
  const { id: vehicleId } = await office.addVehicle();
  await checkOnce(office, '/routes', { date: office.today, startTime: '04:00', vehicleId });

  const person = { email: `${randomUUID()}@x.example`, displayName: 'New', role: 'driver' };
  const { inviteCode: code } = await checkOnce(office, '/users/invite', person);
  for (const stored of await server.context.db('idempotency_keys').pluck('sealedReply'))
    assert.ok(!Buffer.from(stored, 'base64').includes(code));
  await office.post('/auth/accept-invite', { code, password: 'long enough' });
});

test('a key belongs to one user and address, outlives a refusal, and is kept a week', async (t) => {
  const advance = pinClock(Date.now(), t).advance;
  const [office, other] = [await newOffice(server), await newOffice(server)];
  const store = async (client, key) => (await keyed(client, '/stores', storeBody(), key)).body.id;
  assert.equal((await keyed(office, '/stores', {})).status, 400);
  const first = await store(office);
  assert.notEqual(await store(other), first);
  assert.ok((await keyed(office, '/vehicles', vehicleBody())).body.plate);
  assert.equal((await keyed(office, '/stores', storeBody(), 'k'.repeat(256))).status, 400);

  advance(7 * DAY);
  await store(office, 'two');
  assert.equal(await store(office), first);
  advance(1);
  await store(office, 'three');
  assert.notEqual(await store(office), first);
});

test('a quantity typed for another unit is refused', async () => {
  const office = await newOffice(server);
  const goods = await goodsOf(office);
  const [line] = goods.lines;
  await office.patch(`/products/${line.productId}`, { unitType: 'weight' });
  const typedAs = (unitType) =>
    office.post('/orders', { ...goods, lines: [{ ...line, unitType }] });
  const { fields } = await refused(409, typedAs('box'));
  assert.match(fields['lines.0.quantity'], /now ordered by weight/);
  assert.equal((await typedAs('weight')).loadKg, '5');
});
