// A real server, which is ended if it needs more than this much heap or processor time.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { after, test } from 'node:test';
import { gzipSync } from 'node:zlib';
import sharp from 'sharp';
import { LIMITS } from '#domain/limits';
import { productBody } from '../../../testkit/bodies.js';
import { positionOn, proof, routeEvent } from '../../../testkit/events.js';
import { refused } from '../../../testkit/requests.js';
import { DEPOT } from '../../../testkit/route/sampleRoute.js';
import { enterWorld } from '../../../testkit/scenes.js';
import { times } from '../../../testkit/waiting.js';
import { startServerProcess } from '../../../testkit/server/serverProcess.js';

const HEAP_MB = 128;
const CPU_SECONDS = 40;
const PEAK_MEMORY_MB = 400;

const server = await startServerProcess(
  { NODE_OPTIONS: `--max-old-space-size=${HEAP_MB}` },
  { through: ['prlimit', `--cpu=${CPU_SECONDS}`] },
);
after(() => server.stop());
const { office, driver, route, draft, goods, date, pendingStop } = await enterWorld(server);

const many = (count, make) => Array.from({ length: count }, make);

async function postRaw({ token }, path, body, headers) {
  const response = await fetch(server.url + path, {
    method: 'POST',
    headers: { authorization: `Bearer ${token}`, 'content-type': 'application/json', ...headers },
    body,
    duplex: 'half',
  });
  return { status: response.status, ...(await response.json()) };
}

test('JSON past 1 MB is refused: plain, of unknown length or compressed', async () => {
  const statusFor = async (...args) => (await postRaw(office, ...args)).status;
  const padded = (bytes) => `${' '.repeat(bytes - 2)}{}`;
  assert.equal(await statusFor('/stores', padded(LIMITS.jsonBytes)), 400);
  for (const path of ['/stores', '/auth/login'])
    assert.equal(await statusFor(path, padded(LIMITS.jsonBytes + 1)), 413);
  assert.equal(await statusFor('/stores', new Blob([padded(50e6)]).stream()), 413);
  // Thirty gzip members in a row, which unpack to 300 MB.
  const packed = Buffer.concat(Array(30).fill(gzipSync(Buffer.alloc(10e6, ' '))));
  assert.equal(await statusFor('/stores', packed, { 'content-encoding': 'gzip' }), 413);
});

test('JSON nested as deeply as 1 MB allows is refused', async () => {
  const nested = '['.repeat(500_000) + ']'.repeat(500_000);
  assert.equal((await postRaw(office, '/stores', `{"name":${nested}}`)).status, 400);

  const events = JSON.stringify({ events: [proof(pendingStop, { recipientName: 'NESTED' })] });
  const { results } = await postRaw(driver, '/events', events.replace('"NESTED"', nested));
  assert.equal(results[0].status, 'rejected');
});

test('each list is refused one past its limit, and at a size that fills the body', async () => {
  const departure = { date, depot: DEPOT, startTime: '04:00' };
  const lists = [
    [
      LIMITS.linesPerOrder,
      (lines) => office.post('/orders', { ...goods, deliveryDate: date, lines }),
    ],
    [
      LIMITS.linesPerOrder,
      (lines) => office.post('/standing-orders', { ...goods, weekdays: [1], lines }),
    ],
    [LIMITS.eventsPerCall, (events) => driver.post('/events', { events })],
    [LIMITS.positionsPerCall, (positions) => driver.post('/positions', { positions })],
    [
      LIMITS.vehiclesPerPlan,
      (vehicleIds) => office.post('/routes/optimize', { ...departure, vehicleIds }),
    ],
    [LIMITS.ordersPerPlan, (orderIds) => office.put(`/routes/${draft.id}/stops`, { orderIds })],
    [LIMITS.ordersPerPlan, (orderIds) => office.post('/orders/merge', { orderIds })],
  ];
  for (const [limit, send] of lists) {
    for (const length of [limit + 1, 300_000]) {
      const { message } = await refused(400, send(many(length, () => ({}))));
      assert.match(message, RegExp(`At most ${limit} `));
    }
  }
});

test('a call right at the limit is served', async () => {
  const events = many(LIMITS.eventsPerCall, () => routeEvent('route_seen', route, { version: 1 }));
  const { results } = await driver.post('/events', { events });
  assert.equal(results.filter(({ status }) => status === 'applied').length, events.length);

  const positions = many(LIMITS.positionsPerCall, (_, n) => ({
    ...positionOn(route.id),
    recordedAt: new Date(Date.now() - n * 1000),
  }));
  assert.equal((await driver.post('/positions', { positions })).accepted, positions.length);

  const lines = [];
  for (let n = 0; n < LIMITS.linesPerOrder; n++)
    lines.push({ productId: (await office.post('/products', productBody())).id, quantity: 9999 });
  const order = await office.post('/orders', { ...goods, deliveryDate: date, lines });
  assert.equal(order.loadKg, String(LIMITS.linesPerOrder * 9999 * 2));
});

test('an image past 10 MB or 50 megapixels is refused', async () => {
  const create = { width: 7072, height: 7072, channels: 3, background: 'white' };
  const vast = await sharp({ create }).png().toBuffer();
  const heavy = Buffer.alloc(LIMITS.imageBytes + 1);
  for (const bytes of [vast, heavy])
    await times(4, () => refused(413, driver.upload(randomUUID(), bytes)));
  await refused(413, driver.upload(randomUUID(), Buffer.alloc(100e6)));
});

test('through all of that, the server stayed small and logged no fault', async (t) => {
  const status = await readFile(`/proc/${server.pid}/status`, 'utf8');
  const peakMb = /VmHWM:\s+(\d+)/.exec(status)[1] / 1024;
  t.diagnostic(`Peak memory: ${Math.round(peakMb)} MB`);
  assert.ok(peakMb < PEAK_MEMORY_MB);
  assert.doesNotMatch(server.output(), /"level"/);
});
