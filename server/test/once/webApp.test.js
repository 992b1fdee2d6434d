import assert from 'node:assert/strict';
import { mkdir, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { standInFor, standInForFile } from '../../../testkit/server/lifetimes.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';

const PAGE = '<!doctype html><title>App</title>';
const BUNDLE = 'index-0123456789abcdef0123456789abcdef.js';

// Installed packages and data often lie under a folder whose name starts with a dot.
const home = path.join(temporaryFolder(), '.local');
const webDir = path.join(home, 'web');
await mkdir(webDir, { recursive: true });
const FILES = { 'index.html': PAGE, 'sw.js': '', [BUNDLE]: 'work();'.repeat(1000) };
for (const [name, content] of Object.entries(FILES))
  await writeFile(path.join(webDir, name), content);

const server = await standInForFile({ webDir, dataDir: home });
const get = (address, options) => fetch(server.url + address, options);

test('every screen address gives the page, and a missing file does not', async () => {
  for (const address of ['/', '/app', '/app/', '/app/orders/12?date=1.2.27', '/app/setup?code=x']) {
    const response = await get(address);
    assert.deepEqual(
      [await response.text(), response.headers.get('cache-control')],
      [PAGE, 'no-cache'],
    );
  }
  for (const address of ['/app/index-old.js', '/app/..%2fsigning.key'])
    assert.equal((await get(address)).status, 404);
});

test('hashed files are compressed and kept for a year, and the service worker never', async () => {
  const { headers } = await get(`/app/${BUNDLE}`, { headers: { 'accept-encoding': 'gzip' } });
  assert.equal(headers.get('content-encoding'), 'gzip');
  assert.match(headers.get('cache-control'), /max-age=31536000, immutable/);
  assert.equal((await get('/app/sw.js')).headers.get('cache-control'), 'no-cache');
});

test('the page may load nothing from outside, and works over plain HTTP', async () => {
  const policy = (await get('/app/')).headers.get('content-security-policy');
  assert.match(policy, /script-src 'self' 'wasm-unsafe-eval';/);
  assert.doesNotMatch(policy, /https?:|\*|upgrade-insecure-requests/);
});

test('another origin can read the headers that the app needs', async () => {
  const { headers } = await get('/health', { headers: { origin: 'http://localhost:8081' } });
  assert.match(headers.get('access-control-expose-headers'), /Date,ETag/);
});

test('without a web build the API works, and the page says what to do', async (t) => {
  const { url } = await standInFor(t, { webDir: path.join(home, 'missing') });
  assert.deepEqual(await (await fetch(`${url}/health`)).json(), { status: 'ok' });
  assert.match((await (await fetch(`${url}/app/`)).json()).message, /npm run build/);
});

test('the street map is served in byte ranges as soon as its file is there', async () => {
  assert.deepEqual(await (await get('/map')).json(), { streets: false });
  assert.equal((await get('/map.pmtiles')).status, 404);

  await writeFile(path.join(home, 'map.pmtiles'), 'PMTiles'.repeat(1000));
  assert.deepEqual(await (await get('/map')).json(), { streets: true });
  const part = await get('/map.pmtiles', { headers: { range: 'bytes=2-2001' } });
  assert.deepEqual([part.status, part.headers.get('content-encoding')], [206, null]);
  assert.match(await part.text(), /^Tiles.{1995}$/);
  assert.equal((await get('/map.pmtiles', { headers: { range: 'bytes=9000-' } })).status, 416);
});
