import { shopName } from '@bakery/domain/text/shops';
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY, MINUTE } from '@bakery/domain/time/clock';
import { addUser } from '../../../scripts/night/enter.js';
import { moveQueue } from '../../src/queue/restores.js';
import { pinClock } from '../../../testkit/clock.js';
import {
  deliver,
  fixesUntilNow,
  report,
  scan,
  startRoute,
} from '../../../testkit/phone/driving.js';
import { bakeryForTests, callsTo } from '../../../testkit/phone/shift.js';

const { office, beginShift, backUp, restoreBackup } = await bakeryForTests();

const keysOf = (phone, part) => [...phone.storage.rows.keys()].filter((key) => key.includes(part));

const scanMany = (app, stop, count) => {
  const { routeId, id: stopId } = stop;
  return app.record(Array(count).fill({ type: 'scanned', routeId, stopId, code: 'x'.repeat(400) }));
};

async function catchUp(app) {
  await app.refresh();
  await app.sendNow();
  assert.deepEqual([app.state().uploads, app.state().obstacle], [[], null]);
}

/** A shift whose route was only ordered, or only drafted, when the backup was taken. */
async function shiftAfterBackup(stage) {
  let backup;
  const shift = await beginShift(undefined, async (reached) => {
    if (reached === stage) backup = await backUp();
  });
  return { ...shift, restore: () => restoreBackup(backup, [shift.driver]) };
}

async function lostExceptionsOf({ user }) {
  const { items } = await office.get('/exceptions?status=open');
  const own = items.filter(({ driverName }) => driverName === user.displayName);
  return Promise.all(own.map(({ id }) => office.get(`/exceptions/${id}`)));
}

test('after a restore the old session is over, and confirmed work goes again, in order', async () => {
  const { app, phone, driver, stops, served, restart } = await beginShift();
  const backup = await backUp();
  await scan(app, stops[0]);
  const proof = await deliver(app, stops[0], { photos: 2 });
  await scanMany(app, stops[1], 60);
  await scan(app, stops[1]);
  await app.sendNow();
  await app.refresh();
  assert.equal(keysOf(phone, '/item/').length, 1);
  const before = await served();

  await restoreBackup(backup, []);
  const restarted = await restart();
  await deliver(restarted, stops[1]);
  await restarted.sendNow();
  assert.equal(restarted.state().obstacle, 'signedOut');

  await restoreBackup(backup, [driver]);
  await restarted.sendNow();
  await catchUp(restarted);
  const [first, second] = (await served()).stops;
  assert.deepEqual([first.pod.id, first.pod.uploaded], [proof.id, true]);
  assert.deepEqual(first.lines, before.stops[0].lines);
  assert.deepEqual([second.scans.length, second.pod.lines[0].scannedQty], [61, '1']);
  for (const key of proof.photoKeys)
    assert.deepEqual(await office.get(`/media/${key}`), phone.pictures.get(key));
});

test("the phone takes the restored route, and the office's edits from then on", async () => {
  const { app, driver, route, stops } = await beginShift();
  const putStops = (list) =>
    office.put(`/routes/${route.id}/stops`, { orderIds: list.map(({ orderId }) => orderId) });
  const aheadOnPhone = () =>
    app.state().routes[0].stops.flatMap(({ id, status }) => (status === 'pending' ? [id] : []));
  const backup = await backUp();
  for (const list of [stops.toReversed(), stops, stops.slice(1)]) await putStops(list);
  await app.refresh();
  await app.record([{ type: 'route_seen', routeId: route.id, version: 4 }]);

  await restoreBackup(backup, [driver]);
  await catchUp(app);
  assert.deepEqual(
    aheadOnPhone(),
    stops.map(({ id }) => id),
  );
  assert.deepEqual(app.state().restoreNotice, { gone: [], back: [shopName(stops[0].store)] });

  await putStops([stops[2], stops[0]]);
  await catchUp(app);
  assert.deepEqual(aheadOnPhone(), [stops[2].id, stops[0].id]);
  assert.equal((await office.get(`/routes/${route.id}`)).seenVersion, 0);
});

for (const stage of ['ordered', 'drafted']) {
  test(`work on a route that was only ${stage} at the backup reaches the office`, async () => {
    const { app, phone, driver, route, stops, restore } = await shiftAfterBackup(stage);
    const [line] = stops[0].lines;
    await startRoute(app, route);
    await scan(app, stops[0]);
    const lines = [{ id: line.id, shortQty: '1' }];
    const confirmed = await deliver(app, stops[0], { photos: 1, lines });
    await app.sendNow();
    await deliver(app, stops[1]);
    await report(app, stops[2], 'damaged', { photoKey: await app.takePicture(), note: 'Wet' });
    await app.addFixes(fixesUntilNow(app, 3));

    // A second restore of the same backup asks for everything once more.
    for (let turn = 0; turn < 2; turn++) {
      await restore();
      await catchUp(app);
      const raised = await lostExceptionsOf(driver);
      const [proof, unsent, problem] = stops.map(({ store }) =>
        raised.find(({ storeName }) => storeName === store.name),
      );
      assert.deepEqual([raised.length, proof.routeId, proof.plate], [3, null, route.vehicle.plate]);
      const { stopSummary, ...sent } = proof.rejectedProof;
      assert.deepEqual(sent, confirmed);
      const { id, name, unitType, quantity } = line;
      assert.deepEqual(stopSummary.lines[0], { id, name, unitType, quantity });
      assert.match(problem.note, /damaged goods.*Wet/);
      for (const key of [sent.photoKeys[0], unsent.rejectedProof.signatureKey, problem.photoKey])
        assert.deepEqual(await office.get(`/media/${key}`), phone.pictures.get(key));
    }
    assert.deepEqual([app.state().routes, app.state().positionCount], [[], 0]);

    const [{ id }] = await lostExceptionsOf(driver);
    const resolved = await office.post(`/exceptions/${id}/resolve`, { note: 'Billed by hand' });
    assert.equal(resolved.status, 'resolved');
    if (stage === 'drafted') await office.delete(`/routes/${route.id}`);
  });

  test(`a proof from version 0.1 is named from what was ${stage}`, async () => {
    const { driver, route, stops, restore } = await shiftAfterBackup(stage);
    await restore();
    const proofAt = (stop, lines) => ({
      type: 'delivered',
      id: randomUUID(),
      routeId: route.id,
      stopId: stop.id,
      at: new Date().toISOString(),
      recipientName: stop.id,
      signatureKey: randomUUID(),
      lines,
    });
    const events = [
      proofAt(stops[0], [{ id: stops[0].lines[0].id, shortQty: '1' }]),
      proofAt(stops[1], []),
    ];
    for (let turn = 0; turn < 2; turn++) await driver.post('/events', { events });
    const raised = await lostExceptionsOf(driver);
    const names = stops
      .slice(0, 2)
      .map(({ id }) => raised.find(({ rejectedProof }) => rejectedProof.stopId === id).storeName);
    const unknown = stage === 'drafted' ? stops[1].store.name : null;
    assert.deepEqual([raised.length, names], [2, [stops[0].store.name, unknown]]);
  });
}

test('a driver whom the backup lacks is invited again, and their work follows them', async () => {
  const backup = await backUp();
  const { app, phone, driver, stops } = await beginShift();
  const proof = await deliver(app, stops[0]);
  await scanMany(app, stops[1], 50);
  await app.sendNow();
  await app.refresh();
  await restoreBackup(backup, []);

  const invited = await addUser(office, 'driver', driver.user.displayName);
  await moveQueue(phone.storage, driver.user.id, invited.user.id);
  await catchUp(await phone.launch(invited));
  const [{ rejectedProof }] = await lostExceptionsOf(invited);
  assert.deepEqual([rejectedProof.id, keysOf(phone, driver.user.id)], [proof.id, []]);
});

test('confirmed work is kept for two days, and opening and saving never read it', async () => {
  const { app, phone, driver, stops } = await beginShift();
  await deliver(app, stops[0]);
  await scanMany(app, stops[1], 100);
  await app.sendNow();
  await app.refresh();

  const { read } = phone.storage;
  phone.storage.read = (keys) => (keys.join().includes('archive/') ? assert.fail() : read(keys));
  async function keptAfter(days) {
    const date = new Date(Date.now() + days * DAY).toUTCString();
    phone.intercept = async (_, send) => Object.assign(await send(), { headers: { date } });
    const later = await phone.launch(driver);
    await later.refresh();
    await scan(later, stops[2]);
    return [keysOf(phone, 'archive/').length, phone.images.kept.size, later.state().obstacle];
  }
  assert.deepEqual(await keptAfter(1.9), [2, 1, null]);
  assert.deepEqual(await keptAfter(2.1), [0, 0, null]);
});

test('past 3 MB the oldest scans make room, and proofs stay', async (t) => {
  const { advance } = pinClock(Date.now(), t);
  const { app, phone, driver, stops, served } = await beginShift();
  const backup = await backUp();
  await deliver(app, stops[0]);
  await scanMany(app, stops[1], 50);
  await app.sendNow();
  await app.refresh();
  const [oldScans] = keysOf(phone, `archive/1/${driver.user.id}/1_`);
  advance(MINUTE);
  phone.storage.rows.set(oldScans.replace(/_\d+_\d+_/, `_${app.now()}_2950000_`), '[]');
  advance(MINUTE);
  await scanMany(app, stops[2], 50);
  await app.sendNow();
  await app.refresh();
  assert.equal(phone.storage.rows.has(oldScans), false);

  await restoreBackup(backup, [driver]);
  phone.calls.length = 0;
  await catchUp(app);
  assert.equal((await served()).stops[0].pod.uploaded, true);
  assert.equal(callsTo(phone, '/media').length, 1);
});
