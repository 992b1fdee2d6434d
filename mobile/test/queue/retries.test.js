import assert from 'node:assert/strict';
import { test } from 'node:test';
import { AxiosError } from 'axios';
import { backOffMs } from '../../src/queue/lane.js';
import { deliver, scan } from '../../../testkit/phone/driving.js';
import { answerWith, dropCall } from '../../../testkit/phone/phone.js';
import { callsTo, statusOf, until, bakeryForTests } from '../../../testkit/phone/shift.js';

const { beginShift } = await bakeryForTests();

const isDrained = ({ uploads }) => uploads.length === 0;
const timeOut = () => Promise.reject(new AxiosError('Timeout', 'ECONNABORTED'));
const hang = ({ signal }) =>
  new Promise((_, reject) => {
    signal.addEventListener('abort', () => reject(new AxiosError('Canceled', 'ERR_CANCELED')));
  });

test('the back-off grows from 1 s to 30 s, with jitter', () => {
  const range = (failures) => [backOffMs(failures, 0), backOffMs(failures, 1)];
  assert.deepEqual([1, 2, 5, 5000].map(range), [
    [1000, 2000],
    [2000, 4000],
    [15_000, 30_000],
    [15_000, 30_000],
  ]);
});

const SETBACKS = { 'a network error': dropCall, 'a timeout': timeOut };
for (const status of [404, 408, 429, 500, 503]) {
  SETBACKS[status] = (config) => answerWith(config, status, { message: 'Later' });
}

for (const [name, fail] of Object.entries(SETBACKS)) {
  test(`after ${name} the phone keeps trying by itself`, async () => {
    const { app, phone, stops } = await beginShift();
    await scan(app, stops[0]);
    let tries = 0;
    phone.intercept = (config, send) => {
      if (config.url === '/routes/today') return fail(config);
      return (tries += 1) <= 8 ? fail(config) : send();
    };
    await app.start();
    while (tries <= 8) {
      assert.ok(phone.clock.delays().every((ms) => ms >= 1000 && ms <= 30_000));
      assert.equal(app.state().uploads[0].status, 'pending');
      await phone.clock.advance(30_000);
    }
    assert.deepEqual(app.state().uploads, []);
  });
}

test('a new item, or a poll that gets through, sends at once', async () => {
  const { app, phone, stops } = await beginShift();
  phone.isOnline = false;
  await scan(app, stops[0]);
  await app.start();
  phone.isOnline = true;
  await scan(app, stops[1]);
  await until(app, isDrained);

  phone.isOnline = false;
  await scan(app, stops[2]);
  await until(app, ({ obstacle }) => obstacle === 'offline');
  phone.isOnline = true;
  await app.refresh();
  await until(app, isDrained);
});

test('what a closed tab left unsent goes with the next poll of another', async () => {
  const { app, phone, driver, stops, served } = await beginShift();
  await app.start();
  const closed = await phone.launch(driver);
  await deliver(closed, stops[0]);
  closed.kill();
  await until(app, (state) => !isDrained(state));
  await phone.clock.advance(10_000);
  await until(app, isDrained);
  assert.equal((await served()).stops[0].pod.uploaded, true);
});

test('a new connection does not wait for calls that hang on the old one', async () => {
  const { app, phone, stops } = await beginShift();
  await deliver(app, stops[0]);
  await new Promise((onHang) => {
    phone.intercept = (config) => (onHang(), hang(config));
    app.sendNow();
  });
  phone.intercept = null;
  await app.reconnect();
  assert.deepEqual([app.state().uploads, app.state().obstacle], [[], null]);
});

test('an image gets longer while bytes move, and is given up when they stop', async () => {
  const { app, phone, stops } = await beginShift();
  const { signatureKey } = await deliver(app, stops[0]);
  let sending;
  const upload = await new Promise((onUpload) => {
    phone.intercept = (config, send) =>
      config.url === '/media' ? (onUpload(config), hang(config)) : send();
    sending = app.sendNow();
  });
  assert.equal(upload.timeout, 0);
  for (let tenths = 1; tenths < 10; tenths += 1) {
    await phone.clock.advance(14_000);
    upload.onUploadProgress({ progress: tenths / 10 });
  }
  assert.deepEqual([upload.signal.aborted, app.state().progress], [false, { [signatureKey]: 0.9 }]);
  await phone.clock.advance(45_000);
  await sending;
  assert.deepEqual([app.state().obstacle, app.state().progress], ['offline', {}]);
  assert.equal(statusOf(app, stops[0]), 'pending');
});

test('a link too slow for the whole batch carries it in parts', async () => {
  const { app, phone, route, stops } = await beginShift();
  const action = { type: 'scanned', routeId: route.id, stopId: stops[0].id, code: 'x' };
  await app.record(Array(100).fill(action));
  phone.intercept = ({ url, data }, send) =>
    url === '/events' && data.length > 10_000 ? timeOut() : send();
  await app.start();
  for (let round = 0; round < 20; round += 1) await phone.clock.advance(30_000);
  assert.deepEqual(app.state().uploads, []);
});

test('an event that the server cannot store yet stays, and holds up no other stop', async () => {
  const { app, phone, stops } = await beginShift();
  const [stuck, other] = [await scan(app, stops[0]), await scan(app, stops[1])];
  const results = [
    { id: stuck.id, status: 'retry' },
    { id: other.id, status: 'applied' },
  ];
  phone.intercept = (config) => answerWith(config, 200, { results, stops: [], routes: [] });
  await app.sendNow();
  assert.deepEqual([statusOf(app, stuck), statusOf(app, other)], ['pending', undefined]);
  assert.equal(app.state().obstacle, 'server');
});

test('images that a proxy keeps turning away hold up no others', async () => {
  const { app, phone, stops } = await beginShift();
  const blocked = await deliver(app, stops[0], { photos: 3 });
  const later = await deliver(app, stops[1]);
  phone.intercept = (config, send) =>
    config.url === '/media' && config.data.get('id') !== later.signatureKey
      ? answerWith(config, 413, '<html>Too large</html>')
      : send();
  await app.sendNow();
  await app.sendNow();
  assert.deepEqual([statusOf(app, blocked), statusOf(app, later)], ['pending', undefined]);
});

test('a stopped queue makes no more calls', async () => {
  const { app, phone, stops } = await beginShift();
  await app.start();
  app.stop();
  phone.calls.length = 0;
  await deliver(app, stops[0]);
  await phone.clock.advance(60_000);
  assert.deepEqual([callsTo(phone, '/events'), phone.clock.delays()], [[], []]);
});
