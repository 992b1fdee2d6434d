import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { orderedOn } from '#domain/route/changes';
import { perform, proof, routeEvent, send, stopEvent, verdicts } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';
import { markRestored } from '../../services/restores.js';
import { amountsOf, changingNight, USUAL } from './changingNight.js';

const server = await dispatchServer();

const signedAsShown = (stop, fields) => proof(stop, { ordered: orderedOn(stop), ...fields });
const shortOf = (stop, sku, shortQty) => ({
  lines: [{ id: stop.lines.find((line) => line.sku === sku).id, shortQty }],
});

const PHONES = { 'a phone': signedAsShown, 'a phone on version 0.1': proof };

for (const [phone, sign] of Object.entries(PHONES)) {
  test(`${phone} that missed a change has its proof kept as signed`, async (t) => {
    const bakery = await changingNight(server, t);
    const { driver, route, stops, order, reread, changeOrder, firstStop, notes } = bakery;
    await changeOrder({ ...USUAL, rolls: '32' });
    const signed = sign(stops[0]);
    await changeOrder({ rolls: '40', cake: '3' });
    // Back in reach, a phone may well fetch its route before it uploads.
    await driver.get('/routes/today');
    await perform(driver, signed);
    assert.deepEqual(await verdicts(driver, signed), ['duplicate']);

    const [stop, delivered] = [await firstStop(), await order(0)];
    assert.deepEqual([amountsOf(stop), amountsOf(delivered)], [USUAL, USUAL]);
    assert.deepEqual([delivered.status, delivered.loadKg], ['delivered', '14.5']);
    assert.equal((await reread(route)).loadKg, route.loadKg);
    const [note, ...others] = await notes();
    assert.match(
      note,
      /rolls: 12 pieces on the proof, 40 pieces ordered; dough: 2.5 kg on the proof, 0 kg/,
    );
    assert.deepEqual(others, []);
  });

  test(`${phone} may name a removed line, a larger shortage and a key drop that is off`, async (t) => {
    const shops = [{ km: 10, keyDrop: true }];
    const bakery = await changingNight(server, t, { shops });
    const { driver, stops, order, changeOrder, changeStore, firstStop, notes } = bakery;
    const [rolls, cake] = stops[0].lines;
    await changeOrder({ rolls: '5' });
    await changeStore({ keyDrop: false });
    const lines = [
      { id: rolls.id, shortQty: '10' },
      { id: cake.id, damagedQty: '1' },
    ];
    await perform(
      driver,
      stopEvent('scanned', stops[0], { matchedLineId: cake.id, code: 'cake', quantity: '1' }),
      sign(stops[0], { lines, unattended: true, photoKeys: [randomUUID()] }),
    );
    const countsOf = (goods) =>
      goods.lines.map((line) =>
        [line.quantity, line.scannedQty, line.shortQty, line.damagedQty].join(),
      );
    for (const goods of [await firstStop(), await order(0)])
      assert.deepEqual(countsOf(goods), ['12,0,10,0', '3,1,0,1', '2.5,0,0,0']);
    assert.match((await notes())[0], /other amounts.*key drop is now off/);
  });

  test(`${phone} that has the change signs for it, and nobody is troubled`, async (t) => {
    const { driver, route, order, changeOrder, notes } = await changingNight(server, t);
    await changeOrder({ rolls: '32' });
    const [{ stops, version }] = (await driver.get('/routes/today')).routes;
    await perform(driver, routeEvent('route_seen', route, { version }), sign(stops[0]));
    assert.deepEqual([amountsOf(await order(0)), await notes()], [{ rolls: '32' }, []]);
  });

  test(`${phone} keeps its own amounts when a relief driver has seen others`, async (t) => {
    const bakery = await changingNight(server, t);
    const { office, driver, route, stops, changeOrder, firstStop } = bakery;
    const relief = await bakery.addSpareDriver();
    await changeOrder({ rolls: '32' });
    await office.patch(`/routes/${route.id}`, { driverId: relief.user.id });
    const [shown] = (await relief.get('/routes/today')).routes;
    await perform(relief, routeEvent('route_seen', route, { version: shown.version }));
    await perform(relief, sign(shown.stops[0], shortOf(stops[0], 'rolls', '20')));

    const reply = await perform(driver, sign(stops[0]));
    assert.deepEqual(amountsOf(reply.stops[0]), USUAL);
    const stop = await firstStop();
    assert.deepEqual(amountsOf(stop), { rolls: '32' });
    assert.deepEqual(
      stop.pods.map(({ lines }) => lines[0].quantity),
      ['32', '12'],
    );
  });

  test(`${phone} is heard after the office has changed and closed the stop`, async (t) => {
    const { office, driver, stops, order, changeOrder, notes } = await changingNight(server, t);
    await changeOrder({ rolls: '32' });
    await office.post(`/stops/${stops[0].id}/close`, { outcome: 'delivered', note: 'By phone' });
    await perform(driver, sign(stops[0]));
    assert.deepEqual([amountsOf(await order(0)), (await notes()).length], [USUAL, 1]);
  });
}

test('the office is told when version 0.1 was sent a change and never confirmed it', async (t) => {
  const { driver, stops, order, changeOrder, notes } = await changingNight(server, t);
  await changeOrder({ rolls: '32' });
  // The reply to any event carries its stop.
  await perform(driver, stopEvent('arrived', stops[0]));
  await perform(driver, proof(stops[0]));
  assert.deepEqual(amountsOf(await order(0)), { rolls: '32' });
  assert.match((await notes())[0], /had not confirmed the change/);
});

test('version 0.1 is not held to a change that only a relief driver acknowledged', async (t) => {
  const bakery = await changingNight(server, t);
  const { office, driver, route, stops, order, changeOrder } = bakery;
  const handTo = ({ user }) => office.patch(`/routes/${route.id}`, { driverId: user.id });
  const relief = await bakery.addSpareDriver();
  await changeOrder({ rolls: '32' });
  const { version } = await handTo(relief);
  await perform(relief, routeEvent('route_seen', route, { version }));
  await handTo(driver);
  await perform(driver, proof(stops[0]));
  assert.deepEqual(amountsOf(await order(0)), USUAL);
});

test('a proof from version 0.1 shows by its lines that a sent change never reached it', async (t) => {
  const { driver, stops, order, changeOrder } = await changingNight(server, t);
  await changeOrder({ rolls: '32' });
  await driver.get('/routes/today');
  await perform(driver, proof(stops[0], shortOf(stops[0], 'cake', '1')));
  assert.deepEqual(amountsOf(await order(0)), USUAL);
});

test('a late proof names how a changed order on another van differs from it', async (t) => {
  const { driver, stops, publish, changeOrder, exceptions } = await changingNight(server, t);
  await changeOrder({ ...USUAL, rolls: '32' });
  await publish(1, [0]);
  await perform(driver, signedAsShown(stops[0]));
  const [{ note }, ...others] = await exceptions();
  assert.match(note, /rolls: 12 pieces on the proof, 32 pieces ordered/);
  assert.deepEqual(others, []);
});

test('a proof keeps the store of its own moment, however late it is uploaded', async (t) => {
  const { driver, stops, changeStore, firstStop, exceptions } = await changingNight(server, t);
  await changeStore({ name: 'Before' });
  const signed = signedAsShown(stops[0]);
  await changeStore({ name: 'After', windowStart: '00:30', windowEnd: '01:00' });
  await perform(driver, signed);
  const { store, late } = await firstStop();
  assert.deepEqual([store.name, late, await exceptions()], ['Before', false, []]);
});

test('a proof for goods that the stop never had is rejected, and shown to the office', async (t) => {
  const { driver, stops, exceptions } = await changingNight(server, t);
  const ordered = orderedOn(stops[0]).slice(1);
  const { results } = await send(driver, proof(stops[0], { ordered }));
  assert.equal(results[0].message, 'Those goods were never on this stop');
  assert.equal((await exceptions()).length, 1);
});

test('a proof for changes that a restore took away is kept as signed', async (t) => {
  const shops = [{ km: 10, goods: { rolls: '12' } }];
  const bakery = await changingNight(server, t, { shops });
  const { office, driver, products, stops, order, notes } = bakery;
  const cake = { id: randomUUID(), productId: products[1].id, sku: 'cake', quantity: '2' };
  const shown = { ...stops[0], lines: [{ ...stops[0].lines[0], quantity: '32' }, cake] };
  const keyDrop = { unattended: true, photoKeys: [randomUUID()] };
  await markRestored(server.context.db);
  await bakery.signInAgain([office, driver]);

  await perform(driver, signedAsShown(shown, { ...keyDrop, ...shortOf(shown, 'cake', '1') }));
  const { status, loadKg, lines } = await order(0);
  assert.deepEqual([status, loadKg, amountsOf({ lines })], ['partial', '20', amountsOf(shown)]);
  assert.match((await notes())[0], /cake: 2 boxes on the proof, 0 boxes ordered/);
});
