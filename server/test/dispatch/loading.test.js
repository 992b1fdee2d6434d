import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { describe, it } from 'node:test';
import { cratesOf } from '#domain/route/crateChecks';
import { crateCode, readCrate } from '#domain/goods/crates';
import {
  crateEvent,
  isStopLoaded,
  linesToTopUp,
  tickEvent,
  unloadedQty,
} from '#domain/handling/loading';
import { isStopOpen } from '#domain/route/states';
import { addDays } from '#domain/time/clock';
import { linesOf } from '../../../testkit/bodies.js';
import { perform, proof, report, stopEvent } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const rollsOf = (stop) => stop.lines.find(({ sku }) => sku === 'rolls');
const shortage = (stop, loadedQty) =>
  stopEvent('shortage', stop, { productId: rollsOf(stop).productId, loadedQty });

/** The first stop orders 12 rolls. `load` ticks it, with one crate and 2 rolls short. */
async function atTheDock() {
  const night = await server.onTheRoad();
  const { driver, route, date, reread, exceptions } = night;
  const [stop] = night.stops;
  const code = crateCode({ orderId: stop.orderId, date, number: 1 });
  const events = [stopEvent('stop_loaded', stop), stopEvent('crate_loaded', stop, { code })];
  return {
    ...night,
    stop,
    code,
    load: () => perform(driver, ...events, shortage(stop, '10')),
    feed: async () => (await exceptions('?status=open')).map(({ about, note }) => [about, note]),
    shopOn: async (on = route) =>
      (await reread(on)).stops.find((it) => isStopOpen(it) && it.store.id === stop.store.id),
  };
}

const stateOf = (stop) => ({
  isLoaded: isStopLoaded(stop),
  crates: cratesOf(stop).map(({ isOnVan }) => (isOnVan ? 'here' : 'elsewhere')),
  short: unloadedQty(stop, rollsOf(stop)),
});
const LOADED = { isLoaded: true, crates: ['here'], short: '2' };

describe('what was loaded', () => {
  it('reaches a relief driver, and starts no route', async () => {
    const { office, route, load, addSpareDriver } = await atTheDock();
    await load();
    const relief = await addSpareDriver();
    await office.patch(`/routes/${route.id}`, { driverId: relief.user.id });
    const [held] = (await relief.get('/routes/today')).routes;
    assert.deepEqual([stateOf(held.stops[0]), held.status], [LOADED, 'published']);
  });

  it('follows a move, where its crates have yet to go onto the other van', async () => {
    const { route, load, publish, arrange, shopOn } = await atTheDock();
    await load();
    const other = await publish(1, [0]);
    const moved = { isLoaded: false, crates: ['elsewhere'], short: '2' };
    assert.deepEqual(stateOf(await shopOn(other)), moved);
    await arrange(route, [0, 1, 2]);
    assert.deepEqual(stateOf(await shopOn()), LOADED);
  });

  it('follows a move that the phone had not heard of, into the feed too', async () => {
    const { load, publish, shopOn, exceptions } = await atTheDock();
    const other = await publish(1, [0]);
    await load();
    const moved = await shopOn(other);
    assert.equal(stateOf(moved).short, '2');
    const feed = await exceptions();
    assert.deepEqual(
      feed.map(({ stopId, plate }) => [stopId, plate]),
      [[moved.id, 'VAN-2']],
    );
  });

  it('follows two merges, whose stop takes the first labels', async () => {
    const night = await atTheDock();
    const { office, driver, route, stop, stores, products, date, code } = night;
    await night.load();
    await night.arrange(route, [1, 2]);
    let { orderId } = stop;
    for (const more of [5, 3]) {
      const added = await office.addOrder(stores[0], linesOf([products[0], more]), {
        deliveryDate: date,
      });
      orderId = (await office.post('/orders/merge', { orderIds: [orderId, added.id] })).id;
    }
    await office.post(`/routes/${route.id}/stops`, { orderId });
    const merged = await night.shopOn();
    assert.deepEqual([rollsOf(merged).quantity, stateOf(merged)], ['20', LOADED]);

    const { stops } = await perform(driver, stopEvent('scanned', merged, { code }), proof(merged));
    const checks = Object.fromEntries(stops[0].lines.map(({ sku, check }) => [sku, check]));
    // Nobody has said that the added rolls went into the crate.
    assert.deepEqual(checks, { rolls: 'unchecked', cake: 'crate', dough: 'crate' });
    assert.deepEqual(await night.feed(), []);
  });

  it('does not stand for what the office added while the phone was loading', async () => {
    const { office, driver, stop, code, shopOn } = await atTheDock();
    const raise = ({ productId, quantity }, index) => ({
      productId,
      quantity: index ? quantity : 20,
    });
    await office.patch(`/orders/${stop.orderId}`, { lines: stop.lines.map(raise) });
    await perform(driver, {
      ...stopEvent('crate_loaded', stop),
      ...crateEvent(stop, readCrate(code), true),
    });
    const raised = await shopOn();
    assert.deepEqual(linesToTopUp(raised), [raised.lines[0]]);
    await perform(driver, { ...stopEvent('stop_loaded', stop), ...tickEvent(raised, true) });
    assert.deepEqual(linesToTopUp(await shopOn()), []);
  });

  it('stays behind when the order is put off to another day', async () => {
    const { office, route, date, load, exceptions, publish } = await atTheDock();
    await load();
    const [{ id }] = await exceptions();
    const next = addDays(date, 1);
    await office.post(`/exceptions/${id}/reschedule`, { date: next });
    const { stops } = await publish(1, [0], { date: next });
    assert.notEqual(stops[0].routeId, route.id);
    assert.deepEqual(stateOf(stops[0]), { isLoaded: false, crates: [], short: '0' });
  });
});

describe("the office's feed", () => {
  it('has one notice of a shortage, which follows corrections and closes with it', async () => {
    const { driver, stop, feed, exceptions } = await atTheDock();
    for (const loadedQty of ['10', '0', '7']) await perform(driver, shortage(stop, loadedQty));
    assert.deepEqual(await feed(), [['loading', 'rolls: 5 pieces short of 12 ordered']]);
    await perform(driver, shortage(stop, null));
    const all = await exceptions();
    assert.deepEqual(
      all.map(({ resolution }) => resolution),
      ['Nothing is missing any more.'],
    );
  });

  it('raises a resolved shortage again only when it grows', async () => {
    const { office, driver, stop, load, feed, exceptions } = await atTheDock();
    await load();
    const [{ id }] = await exceptions();
    await office.post(`/exceptions/${id}/resolve`, { note: 'Baking more' });
    await perform(driver, shortage(stop, '11'));
    assert.deepEqual(await feed(), []);
    await perform(driver, shortage(stop, '6'));
    assert.deepEqual(await feed(), [['loading', 'rolls: 6 pieces short of 12 ordered']]);
  });

  it("puts what was signed for in place of the dock's notice", async () => {
    const { driver, stop, load, feed } = await atTheDock();
    await load();
    const lines = [{ id: rollsOf(stop).id, shortQty: '2', damagedQty: '1' }];
    await perform(driver, proof(stop, { lines }));
    const note = 'rolls: 2 pieces short and 1 piece damaged of 12 ordered';
    assert.deepEqual(await feed(), [['proof', note]]);
  });

  it('does not double a damage report, made before the proof or after', async () => {
    const { driver, stops, exceptions } = await atTheDock();
    const eventsAt = (stop) => [
      report(stop, { problemType: 'damaged', photoKey: randomUUID() }),
      proof(stop, { lines: [{ id: rollsOf(stop).id, damagedQty: '1' }] }),
    ];
    for (const event of [...eventsAt(stops[0]), ...eventsAt(stops[1]).reverse()])
      await perform(driver, event);
    const open = await exceptions('?status=open');
    assert.deepEqual(
      open.map(({ type }) => type),
      ['damaged', 'damaged'],
    );
  });
});

it('tells the office of a crate that was missed at the door', async () => {
  const { driver, stop, date, code, feed } = await atTheDock();
  const second = crateCode({ orderId: stop.orderId, date, number: 2 });
  const loaded = [code, second].map((code) => stopEvent('crate_loaded', stop, { code }));
  await perform(driver, ...loaded, stopEvent('scanned', stop, { code }), proof(stop));
  assert.deepEqual(await feed(), [['proof', 'Perhaps still on the van: crate 2']]);
});
