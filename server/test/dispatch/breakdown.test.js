import assert from 'node:assert/strict';
import { test } from 'node:test';
import { perform, proof, report, send, verdicts } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const breakdown = (stop, fields) =>
  report(stop, { problemType: 'breakdown', stopId: undefined, ...fields });

test('a breakdown reaches the feed once and changes no stop, not even the last', async () => {
  const { office, driver, route, stops, reread, exceptions } = await server.onTheRoad();
  await perform(driver, ...stops.slice(0, -1).map((stop) => proof(stop)));
  const before = await reread(route);
  const event = breakdown(stops[0], { note: 'Flat tyre', lat: 52, lng: 10 });
  await perform(driver, event);
  assert.deepEqual(await verdicts(driver, event), ['duplicate']);

  const [exception, ...others] = await exceptions('?status=open');
  const expected = { type: 'breakdown', stopId: null, plate: 'VAN-1', note: 'Flat tyre', lat: 52 };
  assert.deepEqual([exception, others], [{ ...exception, ...expected }, []]);

  const act = (action, body) => office.post(`/exceptions/${event.id}/${action}`, body);
  await assert.rejects(act('reassign', { routeId: route.id }), /not about a stop/);
  assert.equal((await act('resolve', { note: 'Wheel changed' })).status, 'resolved');
  const after = await reread(route);
  const revisionsOf = (one) => one.stops.map(({ revision }) => revision);
  assert.deepEqual([after.status, revisionsOf(after)], ['in_progress', revisionsOf(before)]);
});

test('a breakdown names no stop, and every other report does', async () => {
  const { driver, stops } = await server.onTheRoad();
  const { results } = await send(
    driver,
    breakdown(stops[0], { stopId: stops[0].id }),
    report(stops[0], { stopId: undefined }),
  );
  assert.deepEqual(
    results.map(({ message }) => message),
    ['stopId: A breakdown is about the van, so it names no stop', 'stopId: Required'],
  );
});
