import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { isStopLoaded, unloadedQty } from '@bakery/domain/handling/loading';
import { noticeOf } from '../../src/queue/routeChanges.js';
import { answerWith, createPhone } from '../../../testkit/phone/phone.js';
import { callsTo } from '../../../testkit/phone/shift.js';
import { createStorage } from '../../../testkit/phone/storage.js';

const fixture = JSON.parse(readFileSync(new URL('fixtures/format-1.json', import.meta.url)));

async function openFixture() {
  const phone = createPhone({ storage: createStorage({ rows: Object.entries(fixture.rows) }) });
  for (const [key, bytes] of Object.entries(fixture.images)) {
    phone.images.kept.set(key, Buffer.from(bytes, 'base64'));
  }
  return { phone, app: await phone.launch({ user: { id: fixture.userId } }) };
}

test('a queue left by version 0.1 opens whole', async () => {
  const { app } = await openFixture();
  const state = app.state();
  const [route] = state.routes;
  assert.deepEqual(
    route.stops.map(({ status, pod }) => [status, pod?.recipientName]),
    [
      ['delivered', 'Ada'],
      ['pending', undefined],
      ['delivered', 'Żaneta 李'],
    ],
  );
  assert.deepEqual(
    state.uploads.map(({ event, state, status }) => `${event.type} ${state} ${status}`),
    [
      'delivered sent pending',
      'scanned refused refused',
      'problem unsent pending',
      'delivered unsent pending',
    ],
  );
  assert.equal(state.uploads[1].message, 'That line is not on this stop');
  assert.equal(noticeOf(state, route.id), 'changed');
  assert.equal(state.cachedRoutes.get(route.id).seenPlan.length, 3);
  assert.ok(fixture.images[app.answersTo('proof').photoKeys[0]]);
});

test('a queue left by version 0.1 sends all that was waiting', async () => {
  const { app, phone } = await openFixture();
  // The server that this queue was written against is gone, so only its replies are played.
  const replies = {
    '/events': ({ events }) => ({
      results: events.map(({ id }) => ({ id, status: 'applied' })),
      stops: [],
      routes: [],
    }),
    '/media': (form) => ({ key: form.get('id') }),
    '/positions': ({ positions }) => ({ accepted: positions.length }),
  };
  phone.intercept = (config) => {
    const { url, data } = config;
    const body = url === '/media' ? data : JSON.parse(data);
    phone.calls.push({ url, body });
    return answerWith(config, 200, replies[url](body));
  };
  await app.sendNow();

  const [{ events }] = callsTo(phone, '/events').map(({ body }) => body);
  assert.deepEqual(
    events.map(({ type }) => type),
    ['problem', 'delivered'],
  );
  assert.equal(callsTo(phone, '/positions')[0].body.positions.length, 3);
  assert.equal(callsTo(phone, '/media').length, 3);
  for (const { body } of callsTo(phone, '/media')) {
    const bytes = Buffer.from(await body.get('file').arrayBuffer());
    assert.equal(bytes.toString('base64'), fixture.images[body.get('id')]);
  }
  assert.deepEqual(
    app.state().uploads.map(({ status }) => status),
    ['refused'],
  );
});

test('a loading list that version 0.1 kept as forms becomes events, once', async () => {
  const { app, phone } = await openFixture();
  const [{ id: routeId, stops }] = app.state().routes;
  const [line] = stops[1].lines;
  await app.saveAnswers(`loaded:${routeId}`, { [stops[1].id]: true });
  await app.saveAnswers(`shortages:${routeId}`, { [line.id]: '1' });

  for (let launch = 0; launch < 2; launch += 1) {
    const { routes, uploads } = (await phone.launch({ user: { id: fixture.userId } })).state();
    const stop = routes[0].stops[1];
    assert.deepEqual([isStopLoaded(stop), unloadedQty(stop, line)], [true, '1']);
    const added = uploads.slice(4).map(({ event }) => event.type);
    assert.deepEqual(added.sort(), ['shortage', 'stop_loaded']);
  }
});
