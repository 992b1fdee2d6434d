import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '#domain/time/clock';
import { apiClient } from '../../../scripts/night/client.js';
import { addUser, setUpOrganization } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { pinClock } from '../../../testkit/clock.js';
import { ORGANIZATION } from '../../../testkit/nights.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { times } from '../../../testkit/waiting.js';

/** The status of a sign-in, optionally claiming to be forwarded for another address. */
async function signInStatus(url, { email, password }, forwardedFor) {
  const response = await fetch(`${url}/auth/login`, {
    method: 'POST',
    headers: {
      'content-type': 'application/json',
      ...(forwardedFor && { 'x-forwarded-for': forwardedFor }),
    },
    body: JSON.stringify({ email, password }),
  });
  await response.arrayBuffer();
  return response.status;
}

const count = (statuses, wanted) => statuses.filter((status) => status === wanted).length;

test('ten wrong passwords lock that account for 15 minutes, and nobody else at the depot', async (t) => {
  const server = await standInFor(t);
  const office = await newOffice(server);
  const driver = await addUser(office, 'driver', 'Driver');
  const guesses = await times(40, () => signInStatus(server.url, { ...driver, password: 'no' }));
  assert.deepEqual([count(guesses, 401), count(guesses, 429)], [10, 30]);

  assert.equal(await signInStatus(server.url, driver), 429);
  assert.equal(await signInStatus(server.url, office), 200);
  assert.equal((await driver.get('/me')).id, driver.user.id);

  pinClock(Date.now(), t).advance(16 * MINUTE);
  assert.equal(await signInStatus(server.url, driver), 200);
});

test('right passwords are never throttled, however many come at once', async (t) => {
  const server = await standInFor(t);
  const office = await newOffice(server);
  assert.equal(count(await times(40, () => signInStatus(server.url, office)), 200), 40);
});

test('a forged X-Forwarded-For header gives no further guesses', async (t) => {
  const server = await standInFor(t);
  const wrong = { email: 'someone@x.example', password: 'no' };
  const guesses = await times(15, (n) => signInStatus(server.url, wrong, `203.0.113.${n}`));
  assert.equal(count(guesses, 429), 5);
});

test('guesses spread over many addresses or many accounts run out too', async (t) => {
  const { url } = await standInFor(t, { trustProxy: 'loopback' });
  const guess = (name, from) =>
    signInStatus(url, { email: `${name}@x.example`, password: 'no' }, from);
  assert.equal(count(await times(105, (n) => guess('owner', `203.0.113.${n}`)), 401), 100);

  for (let round = 0; round < 10; round++)
    await times(50, (n) => guess(`user${round}-${n}`, '198.51.100.1'));
  assert.equal(await guess('another', '198.51.100.1'), 429);
  assert.equal(await guess('another', '198.51.100.2'), 401);
});

test('wrong set-up codes are throttled', async (t) => {
  const server = await standInFor(t);
  const setUp = (setupCode) =>
    setUpOrganization({ ...server, setupCode, organization: ORGANIZATION });
  assert.equal(count(await times(25, (n) => statusOf(setUp(`guess ${n}`))), 403), 20);
  assert.match((await refused(429, setUp(server.setupCode))).message, /Try again in \d+ min/);
});

test('wrong invite codes are throttled, while a real invite still works', async (t) => {
  const server = await standInFor(t);
  const office = await newOffice(server);
  const accept = (n) =>
    apiClient(server.url).post('/auth/accept-invite', {
      code: `guess ${n}`,
      password: 'long enough',
    });
  assert.equal(count(await times(25, (n) => statusOf(accept(n))), 429), 5);
  assert.ok((await addUser(office, 'driver', 'Driver')).token);
});
