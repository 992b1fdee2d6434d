import assert from 'node:assert/strict';
import { test } from 'node:test';
import { mediaKeysOf } from '@bakery/domain/route/fold';
import {
  deliver,
  fixesUntilNow,
  report,
  scan,
  startRoute,
} from '../../../testkit/phone/driving.js';
import { answerWith, dropCall } from '../../../testkit/phone/phone.js';
import {
  callsTo,
  shownStop,
  statusOf,
  until,
  bakeryForTests,
} from '../../../testkit/phone/shift.js';

const { office, faults, beginShift } = await bakeryForTests({ stores: 5 });

async function assertImagesAsTaken(phone, event) {
  for (const key of mediaKeysOf(event)) {
    assert.ok((await office.get(`/media/${key}`)).equals(phone.pictures.get(key)));
  }
}

test('a lost reply leaves one proof, one copy of each image, and shorts counted once', async () => {
  const { app, phone, stops, served } = await beginShift();
  const [line] = stops[0].lines;
  const proof = await deliver(app, stops[0], { photos: 2, lines: [{ id: line.id, shortQty: 1 }] });

  faults.set({ kind: 'lostReply' });
  await app.sendNow();
  faults.clear();
  assert.equal((await served()).stops[0].pod.uploaded, true);
  assert.equal(statusOf(app, proof), 'pending');

  await app.sendNow();
  const { pods } = (await served()).stops[0];
  assert.deepEqual(pods.map(mediaKeysOf), [mediaKeysOf(proof)]);
  await assertImagesAsTaken(phone, proof);
  const order = await office.get(`/orders/${stops[0].orderId}`);
  assert.equal(order.lines.find(({ id }) => id === line.id).shortQty, '1');
  assert.deepEqual(app.state().uploads, []);
});

test('a Wi-Fi login page that answers 200 clears nothing', async () => {
  const { app, route, stops, served } = await beginShift();
  await startRoute(app, route);
  await app.addFixes(fixesUntilNow(app, 3));
  await deliver(app, stops[0], { photos: 1 });
  const { uploads, routes, lastSyncAt } = app.state();

  faults.set({ kind: 'loginPage' });
  await app.syncNow();
  faults.clear();
  assert.deepEqual(app.state(), {
    ...app.state(),
    uploads,
    routes,
    lastSyncAt,
    positionCount: 3,
    obstacle: 'loginPage',
  });

  await app.sendNow();
  assert.equal((await served()).stops[0].pod.uploaded, true);
  assert.equal(app.state().obstacle, null);
});

test("JSON that does not name the item's ID clears nothing", async () => {
  const { app, phone, stops } = await beginShift();
  const proof = await deliver(app, stops[0]);
  const reply = { key: 'x', results: [{ id: 'x', status: 'applied' }], stops: [], routes: [] };
  phone.intercept = (config) => answerWith(config, 200, reply);
  await app.sendNow();
  const [{ state, images }] = app.state().uploads;
  assert.deepEqual([statusOf(app, proof), state, images[0].state], ['pending', 'unsent', 'kept']);
});

test('a refused proof is parked with its reason, and the other two arrive', async () => {
  const { app, phone, stops, served, exceptions, restart } = await beginShift();
  const proofs = [];
  for (const stop of stops.slice(0, 3)) proofs.push(await deliver(app, stop));
  // The phone would not save an invalid proof, so the first one is altered in transit.
  phone.intercept = (config, send) => {
    if (config.url === '/events') {
      const { events } = JSON.parse(config.data);
      events[0].lines = [{ id: 'no-such-line', shortQty: '1' }];
      config.data = JSON.stringify({ events });
    }
    return send();
  };
  await app.sendNow();
  phone.intercept = null;

  const statuses = (await served()).stops.slice(0, 3).map((stop) => stop.status);
  assert.deepEqual(statuses, ['pending', 'delivered', 'delivered']);
  assert.equal((await exceptions()).length, 1);
  await assertImagesAsTaken(phone, proofs[0]);

  const restarted = await restart();
  await restarted.syncNow();
  const parked = restarted
    .state()
    .uploads.map(({ event, status, message }) => [event, status, message]);
  assert.deepEqual(parked, [[proofs[0], 'refused', 'That line is not on this stop']]);
  assert.equal(shownStop(restarted, stops[0]).status, 'pending');
  assert.equal(callsTo(phone, '/events').length, 1);

  await restarted.retry(proofs[0].id);
  await restarted.sendNow();
  assert.equal(callsTo(phone, '/events').length, 2);
  await restarted.dismiss(proofs[0].id);
  assert.deepEqual(restarted.state().uploads, []);
});

test('six images of one millisecond survive a dropped link and a restart', async () => {
  const { app, phone, stops, served, restart } = await beginShift();
  const frozen = Date.now();
  phone.clock.now = () => frozen;
  const proof = await deliver(app, stops[0], { photos: 5 });
  assert.equal(new Set(mediaKeysOf(proof)).size, 6);

  const imagesSent = () => callsTo(phone, '/media').length;
  phone.intercept = (_, send) => (imagesSent() < 3 ? send() : dropCall());
  await app.sendNow();
  assert.equal(statusOf(app, stops[0]), 'pending');
  assert.deepEqual((await served()).stops[0].pod.pendingKeys, proof.photoKeys.slice(2));

  const restarted = await restart();
  let answered = 0;
  phone.intercept = (_, send) => send().finally(() => (answered += 1));
  const answeredWhenComplete = [];
  restarted.store.subscribe(
    () => statusOf(restarted, proof) || answeredWhenComplete.push(answered),
  );
  await restarted.sendNow();
  assert.equal(answeredWhenComplete[0], 3);
  assert.equal(imagesSent(), 6);
  await assertImagesAsTaken(phone, proof);
});

test('after 40 minutes offline, the report and the newest position arrive first', async () => {
  const { app, phone, route, stops } = await beginShift();
  await startRoute(app, route);
  const fixes = fixesUntilNow(app, 200);
  for (const fix of fixes) await app.addFixes([fix]);
  for (const stop of stops.slice(0, 2)) await deliver(app, stop, { photos: 5 });
  const closed = await report(app, stops[2], 'closed', { photoKey: await app.takePicture() });

  await app.reconnect();
  const [events, newest] = phone.calls;
  const { stopSummary, ...sent } = events.body.events.at(-1);
  assert.deepEqual([sent, stopSummary.storeName], [closed, stops[2].store.name]);
  assert.equal(newest.body.positions[0].lat, fixes.at(-1).lat);
  assert.equal(callsTo(phone, '/media')[0].body.get('id'), closed.photoKey);
  assert.equal((await office.get(`/routes/${route.id}/track`)).total, 200);
  assert.deepEqual([app.state().uploads, app.state().positionCount], [[], 0]);
});

test('a report does not wait for photos that are stuck on the wire', async () => {
  const { app, phone, stops, exceptions } = await beginShift();
  await deliver(app, stops[0], { photos: 5 });
  let release;
  const gate = new Promise((resolve) => (release = resolve));
  const sendings = [];
  await new Promise((onStuck) => {
    phone.intercept = ({ url }, send) => (url === '/media' ? (onStuck(), gate.then(send)) : send());
    sendings.push(app.sendNow());
  });

  const closed = await report(app, stops[1], 'closed');
  sendings.push(app.sendNow());
  await until(app, () => !statusOf(app, closed));
  assert.equal((await exceptions())[0].id, closed.id);
  assert.equal(statusOf(app, stops[0]), 'pending');
  release();
  await Promise.all(sendings);
});

test('events keep their order when the clock is set back, in calls that the server can take', async () => {
  const { app, phone, stops, served } = await beginShift();
  const first = await scan(app, stops[0]);
  phone.clock.skew = -3_600_000;
  const action = { type: 'scanned', routeId: first.routeId, stopId: first.stopId };
  const rest = await app.record(Array(520).fill({ ...action, code: 'é'.repeat(500) }));
  await app.sendNow();
  const sent = callsTo(phone, '/events').flatMap(({ body }) => body.events);
  assert.deepEqual(sent, [first, ...rest]);
  assert.equal((await served()).stops[0].scans.length, 521);
});
