import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '@bakery/domain/time/clock';
import { NOT_SAVED } from '../../src/queue/index.js';
import {
  act,
  deliver,
  fixesUntilNow,
  report,
  scan,
  startRoute,
} from '../../../testkit/phone/driving.js';
import {
  callsTo,
  shownStop,
  statusOf,
  until,
  bakeryForTests,
} from '../../../testkit/phone/shift.js';
import { createStorage } from '../../../testkit/phone/storage.js';

const { office, beginShift, addSpareDriver } = await bakeryForTests({ stores: 25 });
const MB = 1024 * 1024;

test('every photo arrives after the cache folder is emptied', async () => {
  const { app, phone, stops, served } = await beginShift();
  await deliver(app, stops[0], { photos: 3 });
  phone.images.cache.clear();
  await app.sendNow();
  assert.equal((await served()).stops[0].pod.uploaded, true);
});

test('when a file is really gone, the rest arrives and both sides see which', async () => {
  const { app, phone, stops, served } = await beginShift();
  const proof = await deliver(app, stops[0], { photos: 3 });
  phone.images.kept.delete(proof.photoKeys[1]);
  await app.sendNow();

  const { pendingKeys, missingKeys } = (await served()).stops[0].pod;
  assert.deepEqual([pendingKeys, missingKeys], [[], [proof.photoKeys[1]]]);
  const states = app.state().uploads[0].images.map((image) => image.state);
  assert.deepEqual(states, ['stored', 'stored', 'missing', 'stored']);
  assert.equal(statusOf(app, stops[0]), 'incomplete');
  await app.dismiss(proof.id);
  assert.deepEqual(app.state().uploads, []);
});

test('an image that the server refuses is parked with its reason, and kept', async () => {
  const { app, phone, stops } = await beginShift();
  const proof = await deliver(app, stops[0], { photos: 1 });
  const [key] = proof.photoKeys;
  phone.images.kept.set(key, Buffer.from('not a picture'));
  await app.sendNow();
  await app.sendNow();
  const [signature, photo] = app.state().uploads[0].images;
  assert.deepEqual([signature.state, photo.state], ['stored', 'refused']);
  assert.match(photo.message, /JPEG or PNG/);
  assert.equal(callsTo(phone, '/media').length, 2);

  phone.images.kept.set(key, phone.pictures.get(key));
  await app.retry(proof.id);
  await app.sendNow();
  assert.deepEqual(app.state().uploads, []);
});

test("25 proofs with five 400 KB photos and 1,000 positions fit Android's caps", async () => {
  const storage = createStorage({ rowBytes: 2 * MB, totalBytes: 6 * MB });
  const { app, route, stops, served } = await beginShift({ storage });
  await startRoute(app, route);
  await app.addFixes(fixesUntilNow(app, 1000));
  for (const stop of stops) await deliver(app, stop, { photos: 5, photoBytes: 400_000 });
  await app.sendNow();
  const uploaded = (await served()).stops.filter(({ pod }) => pod.uploaded && pod.photoKeys[4]);
  assert.equal(uploaded.length, 25);
  assert.equal((await office.get(`/routes/${route.id}/track`)).total, 1000);
});

test('a write that fails says so, and nothing advances', async () => {
  const { app, phone, stops, restart } = await beginShift();
  const proof = { type: 'delivered', recipientName: 'Ada', signatureKey: await app.takePicture() };
  phone.storage.failWrites = 2;
  await assert.rejects(act(app, stops[0], proof), { message: NOT_SAVED });
  await assert.rejects(app.takePicture(), { message: NOT_SAVED });
  assert.deepEqual([shownStop(app, stops[0]).status, app.state().uploads], ['pending', []]);

  await act(app, stops[0], proof);
  assert.equal(shownStop(await restart(), stops[0]).status, 'delivered');
});

test('actions are saved all or none, and a wrong one is named', async () => {
  const { app, route, stops } = await beginShift();
  const at = { routeId: route.id, stopId: stops[0].id };
  const damaged = { ...at, type: 'problem', problemType: 'damaged' };
  await assert.rejects(app.record([{ ...at, type: 'arrived' }, damaged]), /A photo is required/);
  const stray = { ...at, type: 'arrived', stopId: 'elsewhere' };
  await assert.rejects(app.record([{ ...at, type: 'arrived' }, stray]), /not on this route/);
  assert.deepEqual(app.state().uploads, []);
});

test('a full phone still drains its queue, and says that the route is not saved', async () => {
  const { app, phone, stops, served, restart } = await beginShift();
  await deliver(app, stops[0], { photos: 1 });
  phone.storage.failWrites = Infinity;
  await app.syncNow();
  assert.equal((await served()).stops[0].pod.uploaded, true);
  assert.deepEqual([app.state().uploads, app.state().savedAt], [[], null]);
  assert.equal(shownStop(app, stops[0]).status, 'delivered');

  phone.storage.failWrites = 0;
  await app.refresh();
  assert.notEqual(app.state().savedAt, null);
  assert.deepEqual((await restart()).state().uploads, []);
});

test('one damaged record does not keep the others from opening', async () => {
  const { app, phone, stops, restart } = await beginShift();
  const [torn, whole] = [await scan(app, stops[0]), await scan(app, stops[1])];
  const key = [...phone.storage.rows.keys()].find((name) => name.endsWith(torn.id));
  phone.storage.rows.set(key, '{"order":1,"ev');
  const events = (await restart()).state().uploads.map(({ event }) => event);
  assert.deepEqual(events, [whole]);
  assert.ok(phone.storage.rows.has(key));
});

test('an action rewrites and replaces only what it touched', async () => {
  const { app, phone, route, stops } = await beginShift();
  await startRoute(app, route);
  await app.addFixes(fixesUntilNow(app, 5000));
  await scan(app, stops[1]);
  const changedStops = async (work) => {
    const before = app.state().routes[0].stops;
    phone.storage.written.length = 0;
    await work();
    return app.state().routes[0].stops.flatMap((stop, at) => (stop === before[at] ? [] : [at]));
  };
  const writtenStops = () => phone.storage.written.filter((key) => key.includes('/stop/')).length;

  assert.deepEqual(await changedStops(() => scan(app, stops[0])), [0]);
  assert.equal(phone.storage.written.length, 1);
  assert.deepEqual(await changedStops(app.sendNow), [0, 1]);
  assert.equal(writtenStops(), 2);
  assert.deepEqual(await changedStops(app.refresh), []);
  assert.equal(writtenStops(), 0);
});

test('a half-made proof survives a kill, and its images cannot be discarded under it', async () => {
  const { app, phone, stops, restart } = await beginShift();
  const [kept, retaken] = [await app.takePicture(), await app.takePicture()];
  const answers = { recipientName: 'Żaneta 李', photoKeys: [kept] };
  await Promise.all([
    app.saveAnswers('proof', { recipientName: 'Ż' }),
    app.saveAnswers('proof', answers),
  ]);

  const restarted = await restart();
  assert.deepEqual(restarted.answersTo('proof'), answers);
  await Promise.all([kept, retaken].map(restarted.discardImage));
  await restarted.sendNow();
  assert.deepEqual([[...phone.images.kept.keys()], phone.calls], [[kept], []]);

  await report(restarted, stops[0], 'damaged', { photoKey: kept });
  await restarted.saveAnswers('proof', null);
  await restarted.discardImage(kept);
  assert.deepEqual([restarted.answersTo('proof'), phone.images.kept.size], [null, 1]);
});

test('wherever the app dies while sending a form, it keeps either the form or its event', async () => {
  const { phone, driver, stops } = await beginShift();
  const outcomes = new Set();
  for (const [steps, { id, routeId }] of stops.slice(0, 5).entries()) {
    const app = await phone.launch(driver);
    const [form, answers] = [`problem:${id}`, { problemType: 'closed' }];
    await app.saveAnswers(form, answers);
    app.kill(steps);
    await app
      .record([{ type: 'problem', routeId, stopId: id, ...answers }], { form })
      .catch(({ message }) => assert.equal(message, NOT_SAVED));
    // The screen is not emptied before it has moved on.
    assert.deepEqual(app.answersTo(form), answers);

    const restarted = await phone.launch(driver);
    const kept = [restarted.answersTo(form) && 'form', statusOf(restarted, { id }) && 'event'];
    outcomes.add(kept.filter(Boolean).join());
  }
  assert.deepEqual([...outcomes], ['form', 'event']);
});

test('a form is sent by one tab only, also after the other has failed to', async () => {
  const { app, phone, driver, stops, served } = await beginShift();
  const other = await phone.launch(driver);
  const [{ id, routeId }, answers] = [stops[0], { problemType: 'closed' }];
  const send = (tab) =>
    tab.record([{ type: 'problem', routeId, stopId: id, ...answers }], { form: 'problem' });
  await other.saveAnswers('problem', answers);
  await until(app, () => app.answersTo('problem'));
  phone.storage.failWrites = 1;
  await assert.rejects(send(other), { message: NOT_SAVED });

  // The other tab's second try waits its turn, as it would behind a browser's lock.
  const { read } = phone.storage;
  phone.storage.read = (keys) => {
    phone.storage.read = read;
    return send(app).then(() => read(keys));
  };
  await assert.rejects(send(other), /already sent/);
  assert.equal(other.answersTo('problem'), null);
  await other.sendNow();
  assert.equal((await served()).stops[0].problems.length, 1);
});

test("a report's photo that the proof names again is sent once", async () => {
  const { app, phone, stops, served } = await beginShift();
  const photoKey = await app.takePicture();
  await report(app, stops[0], 'damaged', { photoKey });
  await app.sendNow();
  await deliver(app, stops[0], { photoKeys: [photoKey] });
  await app.sendNow();
  assert.equal(callsTo(phone, '/media').length, 2);
  assert.equal((await served()).stops[0].pod.uploaded, true);
});

test('old routes and images go, but nothing unsent or in a form', async () => {
  const { app, phone, route, stops, driver } = await beginShift();
  const colleague = await addSpareDriver();
  await deliver(app, stops[0], { photos: 1 });
  await app.sendNow();
  const inForm = await app.takePicture();
  await app.takePicture();
  await app.saveAnswers(`proof/${stops[1].id}`, { photoKeys: [inForm] });
  const unsent = await deliver(app, stops[2]);
  await office.patch(`/routes/${route.id}`, { driverId: colleague.user.id });
  await app.refresh();

  async function openAfter(days) {
    const date = new Date(Date.now() + days * DAY).toUTCString();
    phone.intercept = async (_, send) => Object.assign(await send(), { headers: { date } });
    const later = await phone.launch(driver);
    await later.refresh();
    return later;
  }

  const later = await openAfter(3);
  assert.deepEqual([...phone.images.kept.keys()], [inForm, unsent.signatureKey]);
  await later.sendNow();
  assert.ok((await openAfter(6)).state().routesById.has(route.id));
  assert.deepEqual([...phone.images.kept.keys()], [inForm]);

  await openAfter(31);
  const kinds = new Set([...phone.storage.rows.keys()].map((key) => key.split('/')[3]));
  assert.deepEqual([[...kinds], phone.images.kept.size], [['phone'], 0]);
});
