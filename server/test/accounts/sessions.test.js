import assert from 'node:assert/strict';
import { test } from 'node:test';
import jwt from 'jsonwebtoken';
import { DAY, MINUTE, toIso } from '#domain/time/clock';
import { apiClient } from '../../../scripts/night/client.js';
import { addUser, setUpOrganization } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { pinClock } from '../../../testkit/clock.js';
import { ORGANIZATION } from '../../../testkit/nights.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';

const server = await standInForFile();

const signIn = ({ email, password }) =>
  apiClient(server.url).post('/auth/login', { email, password });

test('sign-in ignores the case and outer spaces of the email, and tells no more than "wrong"', async () => {
  const { email, password, user } = await newOffice(server);
  assert.equal((await signIn({ email: ` ${email.toUpperCase()} `, password })).user.id, user.id);
  assert.deepEqual(
    await refused(401, signIn({ email, password: `${password} ` })),
    await refused(401, signIn({ email: 'nobody@x.example', password })),
  );
});

test('an accented password works however the keyboard spells it', async () => {
  const password = 'crème brûlée';
  const { email } = await setUpOrganization({ ...server, organization: ORGANIZATION, password });
  assert.ok((await signIn({ email, password: password.normalize('NFD') })).token);
});

test('signing out ends that session only', async () => {
  const office = await newOffice(server);
  const otherDevice = apiClient(server.url, (await signIn(office)).token);
  await office.post('/auth/logout');
  await refused(401, office.get('/me'));
  assert.equal((await otherDevice.get('/me')).id, office.user.id);
});

test('a session lasts 30 days from its last use', async (t) => {
  const advance = pinClock(Date.now(), t).advance;
  const office = await newOffice(server);
  for (let month = 0; month < 3; month++) {
    advance(29 * DAY);
    await office.get('/me');
  }
  advance(30 * DAY + MINUTE);
  await refused(401, office.get('/me'));
});

test('a token that this server did not sign is refused', async () => {
  const claims = jwt.decode((await newOffice(server)).token);
  const forged = [
    jwt.sign(claims, 'another secret'),
    jwt.sign(claims, null, { algorithm: 'none' }),
  ];
  for (const token of [...forged, 'nonsense', undefined])
    await refused(401, apiClient(server.url, token).get('/me'));
});

test('a change of role or active flag holds from the very next call', async () => {
  const office = await newOffice(server);
  const colleague = await addUser(office, 'dispatcher', 'Colleague');
  const change = (changes) => office.patch(`/users/${colleague.user.id}`, changes);
  await colleague.get('/stores');

  await change({ role: 'driver' });
  await refused(403, colleague.get('/stores'));
  await change({ active: false });
  assert.match((await refused(403, colleague.get('/me'))).message, /deactivated/);
  await refused(403, signIn(colleague));
  await change({ active: true });
  assert.equal((await colleague.get('/me')).role, 'driver');
});

test('calls that arrive together each get their own user', async () => {
  const office = await newOffice(server);
  const drivers = [];
  for (const name of ['A', 'B', 'C', 'D']) drivers.push(await addUser(office, 'driver', name));
  await drivers[0].post('/auth/logout');
  await office.patch(`/users/${drivers[1].user.id}`, { active: false });

  const nameOf = (driver) =>
    driver.get('/me').then(
      (me) => me.displayName,
      ({ status }) => status,
    );
  const names = await Promise.all([...drivers, ...drivers].map(nameOf));
  assert.deepEqual(names, [401, 403, 'C', 'D', 401, 403, 'C', 'D']);
});

test("the office sees when a driver's phone last called", async (t) => {
  const advance = pinClock(Date.now(), t).advance;
  const office = await newOffice(server);
  const driver = await addUser(office, 'driver', 'Driver');
  assert.equal(driver.user.lastSyncAt, null);

  const calledAt = advance(10 * MINUTE);
  await driver.get('/me');
  advance(DAY);
  const deactivated = await office.patch(`/users/${driver.user.id}`, { active: false });
  assert.equal(deactivated.lastSyncAt, toIso(calledAt));
  assert.equal(await statusOf(driver.get('/me')), 403);
  assert.equal((await office.get('/drivers')).items[0].lastSyncAt, toIso(calledAt));
});
