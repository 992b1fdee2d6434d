// What a phone meets when the server has been upgraded under it.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { rewriteStops } from '../../migrations/rewriteStops.js';
import { dispatchServer, fetchAs, perform, proof, verdicts } from './bakery.js';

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
