import assert from 'node:assert/strict';
import { test } from 'node:test';
import { fetchAs, refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

test("the office's number reaches a phone that already has its day", async () => {
  const { office, driver } = await server.onTheRoad();
  const tag = (await fetchAs(driver, '/routes/today')).headers.get('etag');
  await office.patch('/organization', { phone: '\u202a+49 (0)531 12\u201134\u202c' });
  await office.patch('/organization', { name: 'Sonne' });
  const reply = await fetchAs(driver, '/routes/today', { 'if-none-match': tag });
  assert.equal((await reply.json()).officePhone, '+49 (0)531 12\u201034');
  assert.equal((await office.patch('/organization', { phone: null })).phone, null);
});

test("a driver's number is on the route, and stays until it is emptied", async () => {
  const { office, driver, route, reread } = await server.onTheRoad();
  const { id, email, displayName, role } = driver.user;
  const shown = async () => [
    (await reread(route)).driver.phone,
    (await office.get('/routes/overview')).items[0].driver.phone,
  ];
  assert.deepEqual(await shown(), [null, null]);
  await office.patch(`/users/${id}`, { phone: '0171/55 66' });
  await office.patch(`/users/${id}`, { displayName: 'Ana' });
  await office.post('/users/invite', { email, displayName, role });
  assert.deepEqual(await shown(), ['0171/55 66', '0171/55 66']);
  await office.patch(`/users/${id}`, { phone: '' });
  assert.deepEqual(await shown(), [null, null]);
});

test('what would dial the wrong number is refused', async () => {
  const { office, driver } = await server.onTheRoad();
  for (const phone of [
    'ask Ana',
    '0531 123456 or 0171 5566',
    '0531 12345678 / 0171 55667788',
    '12',
  ]) {
    for (const path of ['/organization', `/users/${driver.user.id}`])
      await refused(400, office.patch(path, { phone }), /Enter one phone number/);
  }
});
