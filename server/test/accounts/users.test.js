import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY, MINUTE } from '#domain/time/clock';
import { apiClient } from '../../../scripts/night/client.js';
import { addUser } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import { refused, statusOf } from '../../../testkit/requests.js';
import { pinClock } from '../../../testkit/clock.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';

const server = await standInForFile();

const invite = (office, values) =>
  office.post('/users/invite', {
    email: `${randomUUID()}@x.example`,
    displayName: 'New Driver',
    role: 'driver',
    ...values,
  });

const accept = ({ inviteCode }, password = 'a fresh password') =>
  apiClient(server.url).post('/auth/accept-invite', { code: inviteCode, password });

const signIn = (email, password) => apiClient(server.url).post('/auth/login', { email, password });

test('an invite works once', async () => {
  const invited = await invite(await newOffice(server));
  assert.equal(invited.user.invitePending, true);
  await refused(401, signIn(invited.user.email, 'a fresh password'));
  assert.match((await refused(400, accept(invited, 'short'))).fields.password, /At least 8/);

  const outcomes = await Promise.all([1, 2, 3].map(() => statusOf(accept(invited))));
  assert.deepEqual(outcomes.sort(), [403, 403, 'ok']);
  const { user } = await signIn(invited.user.email, 'a fresh password');
  assert.deepEqual(user, { ...invited.user, invitePending: false, inviteExpiresAt: null });
});

test('an invite lasts 7 days', async (t) => {
  const advance = pinClock(Date.now(), t).advance;
  const office = await newOffice(server);
  const [early, late] = [await invite(office), await invite(office)];
  advance(7 * DAY - MINUTE);
  await accept(early);
  advance(2 * MINUTE);
  assert.match((await refused(403, accept(late))).fields.code, /expired/);
});

test('inviting again ends the password, the sessions and the earlier invite', async () => {
  const office = await newOffice(server);
  const driver = await addUser(office, 'driver', 'Driver');
  const first = await invite(office, { email: driver.email.toUpperCase() });
  const second = await invite(office, { email: driver.email });
  assert.equal(second.user.id, driver.user.id);

  await refused(401, driver.get('/me'));
  await refused(401, signIn(driver.email, driver.password));
  await refused(403, accept(first));
  assert.equal((await accept(second)).user.id, driver.user.id);
});

test("another organization's user cannot be invited, and keeps their session", async () => {
  const [ours, theirs] = [await newOffice(server), await newOffice(server)];
  assert.ok((await refused(409, invite(ours, { email: theirs.email }))).fields.email);
  assert.equal((await theirs.get('/me')).invitePending, false);
});

test('a deactivated user cannot accept an invite', async () => {
  const office = await newOffice(server);
  const invited = await invite(office);
  await office.patch(`/users/${invited.user.id}`, { active: false });
  assert.match((await refused(403, accept(invited))).message, /deactivated/);
});

test('the last admin who can sign in is neither deactivated nor demoted', async () => {
  const office = await newOffice(server);
  const self = `/users/${office.user.id}`;
  const successor = await invite(office, { role: 'admin' });
  await refused(409, office.patch(self, { active: false }));
  await refused(409, office.patch(self, { role: 'dispatcher' }));
  await refused(409, invite(office, { email: office.email, role: 'driver' }));

  await accept(successor);
  assert.equal((await office.patch(self, { role: 'dispatcher' })).role, 'dispatcher');
});

test('of two admins who step down at once, one stays', async () => {
  const office = await newOffice(server);
  const admins = [office, await addUser(office, 'admin', 'Partner')];
  const stepDown = (admin) => statusOf(admin.patch(`/users/${admin.user.id}`, { active: false }));
  assert.deepEqual((await Promise.all(admins.map(stepDown))).sort(), [409, 'ok']);
});

test('people are listed by name and found by role or text, with nothing secret', async () => {
  const office = await newOffice(server);
  const zoe = await addUser(office, 'driver', 'Zoë');
  await addUser(office, 'driver', 'ángel');
  const van = await office.addVehicle({ driverId: zoe.user.id });
  const names = async (path) => (await office.get(path)).items.map((user) => user.displayName);

  assert.deepEqual(await names('/users'), ['ángel', 'Office', 'Zoë']);
  assert.deepEqual(await names('/users?role=admin'), ['Office']);
  assert.deepEqual(await names('/drivers?q=ZOE'), ['Zoë']);
  assert.doesNotMatch(JSON.stringify(await office.get('/users')), /hash|argon/i);
  const { items } = await office.get('/drivers');
  assert.deepEqual(
    items.map((driver) => driver.vehicleId),
    [null, van.id],
  );
});

test('a name or email can be corrected, but not emptied or taken from another', async () => {
  const [office, other] = [await newOffice(server), await newOffice(server)];
  const driver = await addUser(office, 'driver', 'Drivr');
  const correct = (changes) => office.patch(`/users/${driver.user.id}`, changes);
  const email = `${randomUUID()}@x.example`;
  await correct({ email: ` ${email.toUpperCase()} `, displayName: 'Zofia' });
  assert.equal((await signIn(email, driver.password)).user.displayName, 'Zofia');
  assert.equal((await office.get('/users?q=zofia')).total, 1);

  for (const { email: taken } of [office, other])
    assert.match((await refused(409, correct({ email: taken }))).fields.email, /in use/);
  await refused(400, correct({ displayName: ' ' }));
  assert.equal((await driver.get('/me')).email, email);
});

test('changing your password takes the old one, and ends your other sessions', async () => {
  const driver = await addUser(await newOffice(server), 'driver', 'Driver');
  const elsewhere = apiClient(server.url, (await signIn(driver.email, driver.password)).token);
  const change = (currentPassword, password = 'a newer password') =>
    driver.post('/auth/password', { currentPassword, password });
  assert.ok((await refused(403, change('a guess'))).fields.currentPassword);
  await refused(400, change(driver.password, 'short'));

  await change(driver.password);
  await driver.get('/me');
  await refused(401, elsewhere.get('/me'));
  await refused(401, signIn(driver.email, driver.password));
  await signIn(driver.email, 'a newer password');

  for (let guess = 0; guess < 9; guess++) await refused(403, change('a guess'));
  await refused(429, change('a newer password'));
});

test('an invite says who it is for until it expires', async (t) => {
  const advance = pinClock(Date.now(), t).advance;
  const { user, inviteCode: code } = await invite(await newOffice(server));
  const lookUp = () => apiClient(server.url).post('/auth/invite', { code });
  assert.equal((await lookUp()).email, user.email);
  assert.equal(Date.parse(user.inviteExpiresAt), advance(7 * DAY));
  await refused(403, lookUp());
});

test('a vehicle tells that its driver is deactivated', async () => {
  const office = await newOffice(server);
  const { user } = await addUser(office, 'driver', 'Driver');
  const { id, driverActive } = await office.addVehicle({ driverId: user.id });
  assert.equal(driverActive, true);
  await office.patch(`/users/${user.id}`, { active: false });
  assert.equal((await office.get(`/vehicles/${id}`)).driverActive, false);
});
