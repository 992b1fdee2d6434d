import assert from 'node:assert/strict';
import { test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { addUser } from '../../../scripts/night/enter.js';
import { firstRunCode } from '../../services/accounts/setup.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { ORGANIZATION } from '../../../testkit/nights.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';

const setUp = (server, code, email, organization = ORGANIZATION) =>
  apiClient(server.url).post('/setup', {
    code,
    organization,
    admin: { email, password: 'sourdough starter', displayName: 'Owner' },
  });

test('the printed code makes one empty organization, even when used several times at once', async (t) => {
  const server = await standInFor(t, { setupCode: null });
  const code = firstRunCode(server.context.signingKey);
  const nobody = apiClient(server.url);
  assert.deepEqual(await nobody.get('/setup'), { needed: true });
  assert.ok((await refused(403, setUp(server, 'guess', 'a@x.example'))).fields.code);

  const attempts = ['a', 'b', 'c'].map((name) => setUp(server, code, `${name}@x.example`));
  assert.deepEqual((await Promise.all(attempts.map(statusOf))).sort(), [403, 403, 'ok']);
  assert.deepEqual(await nobody.get('/setup'), { needed: false });

  const { token, user } = await Promise.any(attempts);
  const admin = apiClient(server.url, token);
  assert.equal(user.role, 'admin');
  assert.deepEqual(await admin.get('/me'), user);
  for (const list of ['/stores', '/products', '/vehicles', '/orders', '/standing-orders'])
    assert.deepEqual(await admin.get(list), { items: [], total: 0 });
});

test("the operator's code makes further organizations, each with an email of its own", async (t) => {
  const server = await standInFor(t);
  const first = await setUp(server, server.setupCode, 'one@x.example');
  const second = await setUp(server, server.setupCode, 'two@x.example');
  assert.notEqual(first.user.orgId, second.user.orgId);

  const { fields } = await refused(409, setUp(server, server.setupCode, ' ONE@x.example '));
  assert.match(fields['admin.email'], /already in use/);
  assert.equal((await server.context.db('organizations')).length, 2);
});

test('an unknown time zone is refused and leaves the code usable', async (t) => {
  const server = await standInFor(t);
  const code = firstRunCode(server.context.signingKey);
  const onMars = setUp(server, code, 'a@x.example', { ...ORGANIZATION, timezone: 'Mars/Olympus' });
  assert.match((await refused(400, onMars)).fields['organization.timezone'], /Europe\/Berlin/);
  await setUp(server, code, 'a@x.example');
});

test('the organization starts with default travel settings, and a change keeps the rest', async (t) => {
  const office = await newOffice(await standInFor(t));
  const before = await office.get('/organization');
  assert.deepEqual(
    [before.detourFactor, before.serviceMinutes, before.speedKmhByHour[4]],
    [1.3, 5, 40],
  );

  const changed = await office.patch('/organization', { detourFactor: '1,45', id: 'other' });
  assert.deepEqual(changed, {
    ...before,
    detourFactor: 1.45,
    today: changed.today,
    utcOffsets: changed.utcOffsets,
  });
  await refused(400, office.patch('/organization', { speedKmhByHour: [30] }));
  await refused(400, office.patch('/organization', { timezone: 'Nowhere' }));

  await office.patch('/organization', { timezone: 'Asia/Kolkata' });
  const driver = await addUser(office, 'driver', 'Driver');
  const { utcOffsets, detourFactor } = await driver.get('/organization');
  assert.deepEqual([utcOffsets[0].minutes, detourFactor], [330, 1.45]);
});
