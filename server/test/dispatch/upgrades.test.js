// What a phone meets when the server has been upgraded under it.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { up as fillInOrigins } from '../../migrations/004_proof_origins.js';
import { rewriteStops } from '../../migrations/rewriteStops.js';
import { perform, proof, verdicts } from '../../../testkit/events.js';
import { fetchAs } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();
const { db } = server.context;

async function storeAs({ id }, change) {
  const { content } = await db('events').where({ id }).first();
  const stored = change(JSON.parse(content));
  await db('events')
    .where({ id })
    .update({ content: JSON.stringify(stored) });
  return stored;
}

test('an event stored before a field existed is a duplicate when it is resent', async () => {
  const { driver, stops, exceptions } = await server.onTheRoad();
  const event = proof(stops[0]);
  await perform(driver, event);
  const stored = await storeAs(event, ({ unattended: _added, ...older }) => older);

  assert.deepEqual(await verdicts(driver, event, stored), ['duplicate', 'duplicate']);
  assert.deepEqual(await exceptions(), []);
  assert.deepEqual(await verdicts(driver, { ...event, recipientName: 'Bo' }), ['rejected']);
});

test('an event stored under looser rules is a duplicate when it is resent', async () => {
  const { driver, stops } = await server.onTheRoad();
  const event = proof(stops[0]);
  await perform(driver, event);
  const stored = await storeAs(event, (content) => ({ ...content, recipientName: '' }));
  assert.deepEqual(await verdicts(driver, stored), ['duplicate']);
});

test('a stop that a migration rewrites reaches the phone, and the others keep their revision', async () => {
  const { driver, stops } = await server.onTheRoad();
  const tag = (await fetchAs(driver, '/routes/today')).headers.get('etag');
  await rewriteStops(db, (stop) => (stop.id === stops[1].id ? { ...stop, added: true } : stop));

  const reply = await fetchAs(driver, '/routes/today', { 'if-none-match': tag });
  assert.equal(reply.status, 200);
  const [route] = (await reply.json()).routes;
  assert.deepEqual(
    route.stops.map((stop, index) => [stop.added, stop.revision - stops[index].revision]),
    [
      [undefined, 0],
      [true, 1],
      [undefined, 0],
    ],
  );
});

test('a released proof is given the driver who uploaded it, though the route has changed hands', async () => {
  const { office, drivers, route, stops, reread } = await server.onTheRoad();
  await perform(drivers[0], proof(stops[0]));
  await office.patch(`/routes/${route.id}`, { driverId: drivers[1].user.id });
  const { pod } = (await reread(route)).stops[0];
  const { driverId, driverName, plate, bakeryName, timezone, ...released } = pod;
  await rewriteStops(db, (stop) =>
    stop.id === pod.stopId ? { ...stop, pod: released, pods: [released] } : stop,
  );
  await db.raw('drop index stops_halted');
  await db.schema.dropTable('former_vans');

  await fillInOrigins(db);
  const [migrated] = (await reread(route)).stops;
  assert.deepEqual([migrated.pod, migrated.pods], [pod, [pod]]);
  assert.equal(pod.driverName, 'Driver 1');
});
