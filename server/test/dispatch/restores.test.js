import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { markRestored } from '../../services/restores.js';
import { proof, report, send, verdicts } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();
const visitor = apiClient(server.url);

/** Marks the database as restored, and gives `users` signed in again. */
async function restored(...users) {
  await markRestored(server.context.db);
  const signIn = ({ email, password }) => visitor.post('/auth/login', { email, password });
  return (await Promise.all(users.map(signIn))).map(({ token }) => apiClient(server.url, token));
}

test('a restore ends sessions and invites, and holds back a phone that has missed it', async () => {
  const { office, driver, stops } = await server.onTheRoad();
  const person = { email: `new.${office.email}`, displayName: 'New', role: 'driver' };
  const { inviteCode: code } = await office.post('/users/invite', person);
  const missed = (await driver.get('/routes/today')).restoreId;
  const [phone] = await restored(driver);
  await refused(401, office.get('/me'));
  await refused(403, visitor.post('/auth/accept-invite', { code, password: 'a password' }));

  const events = [proof(stops[0])];
  await refused(412, phone.post('/events', { events, restoreId: missed }), /restored/);
  const { restoreId } = await phone.get('/routes/today');
  assert.equal((await phone.post('/events', { events, restoreId })).results[0].status, 'applied');
  assert.deepEqual(await verdicts(phone, proof(stops[1])), ['applied']);
});

test('work for a stop that the driver no longer has is raised once, and says what is to come', async () => {
  const bakery = await server.onTheRoad();
  const [office, other] = await restored(bakery.office, bakery.drivers[1]);
  const [stop] = bakery.stops;
  const gone = { id: randomUUID(), routeId: randomUUID() };
  const handedOver = proof(stop, { photoKeys: [randomUUID()] });
  const short = proof(gone, { lines: [{ id: stop.lines[0].id, shortQty: '1' }] });
  const events = [handedOver, short, report(gone, { stopSummary: 'nonsense' })];
  await send(other, ...events);
  const { results, ...state } = await send(other, ...events);
  assert.ok(results.every(({ status, lostInRestore }) => status === 'rejected' && lostInRestore));
  assert.deepEqual(state, { stops: [], routes: [] });

  await other.upload(handedOver.signatureKey, await image());
  const { items } = await office.get('/exceptions');
  const raised = await Promise.all(items.map(({ id }) => office.get(`/exceptions/${id}`)));
  const of = (event) => raised.find(({ rejectedProof }) => rejectedProof?.id === event.id);
  assert.equal(raised.length, 3);
  assert.deepEqual([of(handedOver).storeName, of(short).storeName], Array(2).fill(stop.store.name));
  assert.deepEqual(of(handedOver).pendingKeys, handedOver.photoKeys);
  const date = bakery.date;
  await refused(409, office.post(`/exceptions/${of(short).id}/reschedule`, { date }));
});
