import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { isPostgres } from '../../config/database.js';
import {
  perform,
  proof,
  report,
  routeEvent,
  send,
  statusesOf,
  stopEvent,
  verdicts,
} from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const scan = (stop, line, fields) =>
  stopEvent('scanned', stop, { code: line.sku, matchedLineId: line.id, quantity: 1, ...fields });

test('a route goes from published through in progress to completed', async () => {
  const { driver, route, stops, reread, order } = await server.onTheRoad();
  const started = routeEvent('route_started', route);
  const first = await perform(driver, started, stopEvent('arrived', stops[0]));
  assert.deepEqual(first.routes, [
    { id: route.id, status: 'in_progress', startedAt: started.at, version: 1, seenVersion: 0 },
  ]);
  assert.deepEqual(statusesOf(first.stops), ['arrived']);
  assert.equal(first.stops[0].revision, stops[0].revision + 1);

  await perform(driver, proof(stops[0]), proof(stops[1]), report(stops[2]));
  const finished = await reread(route);
  assert.equal(finished.status, 'completed');
  assert.deepEqual(statusesOf(finished.stops), ['delivered', 'delivered', 'exception']);
  assert.deepEqual(statusesOf([await order(0), await order(2)]), ['delivered', 'planned']);
});

test('stops may be done in any order, and a proof implies the start and the arrival', async () => {
  const { driver, route, stops, reread } = await server.onTheRoad();
  const last = proof(stops[2]);
  await perform(driver, last);
  const after = await reread(route);
  assert.deepEqual([after.status, after.startedAt], ['in_progress', last.at]);
  assert.deepEqual(statusesOf(after.stops), ['pending', 'pending', 'delivered']);
  assert.deepEqual([after.stops[2].arrivedAt, after.stops[2].doneAt], [last.at, last.at]);
});

test('an event sent again is a duplicate, however it is spelled, and counts once', async () => {
  const { driver, stops } = await server.onTheRoad();
  const box = scan(stops[0], stops[0].lines[1]);
  assert.deepEqual(await verdicts(driver, box, box), ['applied', 'duplicate']);
  const respelled = Object.fromEntries(Object.entries(box).reverse());
  const again = await send(driver, { ...respelled, quantity: '1.0', reason: null, manual: false });
  assert.deepEqual(statusesOf(again.results), ['duplicate']);
  assert.equal(again.stops[0].lines[1].scannedQty, '1');
});

test('the same id with other content is rejected and changes nothing', async () => {
  const { driver, stops } = await server.onTheRoad();
  const box = scan(stops[0], stops[0].lines[1]);
  await perform(driver, box);
  const reply = await send(driver, { ...box, quantity: 2 });
  assert.deepEqual(reply.results, [
    { id: box.id, status: 'rejected', message: 'This id belongs to a different event' },
  ]);
  assert.equal(reply.stops[0].lines[1].scannedQty, '1');
});

test('the same batch sent many times at once is applied once', async () => {
  const { driver, route, stops, reread, exceptions } = await server.onTheRoad();
  const batch = [scan(stops[0], stops[0].lines[1]), proof(stops[0]), report(stops[1])];
  const all = await Promise.all(Array.from({ length: 8 }, () => verdicts(driver, ...batch)));
  assert.equal(all.flat().filter((status) => status === 'applied').length, 3);
  assert.equal(all.flat().filter((status) => status === 'duplicate').length, 21);
  const [stop] = (await reread(route)).stops;
  assert.deepEqual([stop.scans.length, stop.pods.length, (await exceptions()).length], [1, 1, 1]);
});

test('two organizations can use the same event id', async () => {
  const id = randomUUID();
  for (const { driver, stops } of [await server.onTheRoad(), await server.onTheRoad()])
    await perform(driver, report(stops[0], { id }));
});

test('each event is judged on its own', async () => {
  const { driver, route, stops } = await server.onTheRoad();
  const { results } = await send(
    driver,
    null,
    routeEvent('teleported', route),
    stopEvent('arrived', { ...stops[0], id: 'nowhere' }),
    scan(stops[0], stops[0].lines[0], { manual: true }),
    scan(stops[0], stops[0].lines[1], { quantity: '2.5' }),
    report(stops[0], { problemType: 'damaged' }),
    stopEvent('arrived', stops[0]),
  );
  assert.deepEqual(
    results.map(({ status, message }) => message ?? status),
    [
      'Unknown event type',
      'type: Unknown event type',
      'That stop is not on this route',
      'reason: A manual tick needs a reason',
      'cake: Whole number required',
      'photoKey: A photo is required for damaged goods',
      'applied',
    ],
  );
});

test('a batch past 500 events, or no batch, is refused whole', async () => {
  const { driver, route, reread } = await server.onTheRoad();
  const starts = Array.from({ length: 501 }, () => routeEvent('route_started', route));
  await refused(400, send(driver, ...starts), /At most 500 events/);
  await refused(400, driver.post('/events', {}));
  assert.equal((await reread(route)).status, 'published');
  await perform(driver, ...starts.slice(1));
});

test("another driver's route, or a draft, takes no events and gives nothing away", async () => {
  const { drivers, publish, draft, exceptions } = await server.bakery();
  for (const route of [await publish(0, [0]), await draft(1, [1])]) {
    const { results, ...state } = await send(drivers[1], proof(route.stops[0]));
    assert.equal(results[0].message, 'That route is not one of yours');
    assert.deepEqual(state, { stops: [], routes: [] });
  }
  assert.deepEqual(await exceptions(), []);
});

test('scans add up, can be undone, and are recorded on the proof', async () => {
  const { driver, stops, order } = await server.onTheRoad();
  const [stop] = stops;
  const [rolls, cake] = stop.lines;
  const boxes = [scan(stop, cake), scan(stop, cake), scan(stop, cake)];
  const reply = await perform(
    driver,
    ...boxes,
    stopEvent('scan_undone', stop, { scanId: boxes[2].id }),
    stopEvent('scanned', stop, { code: 'stray', matchedLineId: null }),
    scan(stop, rolls, { quantity: 12, manual: true, reason: 'No label' }),
    proof(stop),
  );
  assert.deepEqual(
    reply.stops[0].pod.lines.map(({ scannedQty, check }) => `${scannedQty} ${check}`),
    ['12 manual', '2 scanned', '0 unchecked'],
  );
  assert.equal((await order(0)).status, 'delivered');
});

/** Makes the database itself refuse to store one event's id, which is a batch's last write. */
async function breakStorageOf({ id }) {
  const { db } = server.context;
  const [fault, repair] = isPostgres(db)
    ? [
        `alter table events add constraint fault check (id <> '${id}')`,
        'alter table events drop constraint fault',
      ]
    : [
        `create trigger fault before insert on events when new.id = '${id}'
         begin select raise(abort, 'fault'); end`,
        'drop trigger fault',
      ];
  await db.raw(fault);
  return () => db.raw(repair);
}

test("a server fault answers retry for that stop's events, and stores nothing of them", async () => {
  const { driver, route, stops, reread, order, exceptions } = await server.onTheRoad();
  const failing = proof(stops[0]);
  const batch = [stopEvent('arrived', stops[0]), failing, report(stops[0]), proof(stops[1])];
  const repair = await breakStorageOf(failing);
  assert.deepEqual(await verdicts(driver, ...batch), ['applied', 'retry', 'retry', 'applied']);
  assert.deepEqual(statusesOf((await reread(route)).stops), ['pending', 'delivered', 'pending']);
  assert.equal((await order(0)).status, 'planned');
  assert.deepEqual(await exceptions(), []);

  await repair();
  const again = await verdicts(driver, ...batch);
  assert.deepEqual(again, ['duplicate', 'applied', 'applied', 'duplicate']);
  assert.equal((await order(0)).status, 'delivered');
});
