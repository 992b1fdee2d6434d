// Each folder in ../fixtures is a data folder as that release wrote it, from `enterWorld`.
import assert from 'node:assert/strict';
import { cp, readdir } from 'node:fs/promises';
import path from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import Database from 'better-sqlite3';
import sharp from 'sharp';
import { apiClient } from '../../../scripts/night/client.js';
import { statusesOf } from '../../../testkit/events.js';
import { standInFor } from '../../../testkit/server/lifetimes.js';
import { FIXTURE_ADMIN } from '../fixtures/admin.js';
import { fetchAs } from '../../../testkit/requests.js';
import { temporaryFolder } from '../../../testkit/server/folders.js';

const FIXTURES = fileURLToPath(new URL('../fixtures', import.meta.url));
const releases = (await readdir(FIXTURES)).filter((name) => /^\d/.test(name));

function rowCounts(file) {
  const db = new Database(file);
  const tables = db.prepare("select name from sqlite_master where type = 'table'").pluck().all();
  const counts = tables.map((name) => [
    name,
    db.prepare(`select count(*) from ${name}`).pluck().get(),
  ]);
  assert.deepEqual(db.pragma('foreign_key_check'), []);
  db.close();
  return new Map(counts);
}

async function openRelease(t, release) {
  const dataDir = temporaryFolder();
  await cp(path.join(FIXTURES, release), dataDir, { recursive: true });
  const databaseFile = path.join(dataDir, 'bakery.sqlite');
  const written = rowCounts(databaseFile);
  const { url } = await standInFor(t, { dataDir, databaseFile, databaseUrl: null });
  const opened = rowCounts(databaseFile);
  for (const [table, count] of written) assert.ok(opened.get(table) >= count, `${table} lost rows`);
  return apiClient(url, (await apiClient(url).post('/auth/login', FIXTURE_ADMIN)).token);
}

test('the first release has a fixture', () => assert.ok(releases.includes('0.1.0')));

for (const release of releases) {
  test(`the stores of ${release} are found and sorted like new ones`, async (t) => {
    const office = await openRelease(t, release);
    const [store] = (await office.get('/stores')).items;
    const twin = await office.post('/stores', { ...store, code: `${store.code}x` });
    const { items } = await office.get(`/stores?q=${encodeURIComponent(store.name)}`);
    assert.deepEqual([items[0].id, items[1].id], [store.id, twin.id]);
  });

  test(`the deliveries of ${release} export with their proofs and reports`, async (t) => {
    const office = await openRelease(t, release);
    const path = '/exports/deliveries?from=2001-01-01&to=2099-01-01&format=csv';
    const sheet = await (await fetchAs(office, path)).text();
    assert.match(sheet, /,pieces,12,0,0,12,Driver 1,VAN-1,.*,Delivered,Ada,/);
    assert.match(sheet, /,Problem reported,,Closed store/);
  });

  test(`the data of ${release} opens whole`, async (t) => {
    const office = await openRelease(t, release);
    const itemsOf = async (address) => (await office.get(address)).items;
    const totals = {
      users: 5,
      stores: 7,
      products: 4,
      vehicles: 4,
      'standing-orders': 1,
      routes: 3,
    };
    for (const [list, total] of Object.entries(totals))
      assert.equal((await itemsOf(`/${list}`)).length, total, list);

    const route = (await itemsOf('/routes')).find(({ status }) => status === 'in_progress');
    assert.deepEqual(statusesOf(route.stops), ['delivered', 'exception', 'pending']);
    assert.equal((await itemsOf(`/orders?date=${route.date}`)).length, 7);
    assert.equal((await itemsOf(`/routes/${route.id}/track`))[0].lat, 52.1);
    assert.equal((await itemsOf('/positions/latest'))[0].lat, 52.1);

    const { id, orderId, pod } = route.stops[0];
    const { lines, store } = route.stops[0];
    await office.patch(`/products/${lines[0].productId}`, {
      name: 'New',
      sku: 'NEW-SKU',
      unitWeightKg: 77,
    });
    await office.patch(`/stores/${store.id}`, { name: 'New', code: 'NEW' });
    const found = await itemsOf(`/orders?q=${store.code}`);
    const order = found.find((candidate) => candidate.id === orderId);
    assert.deepEqual([order.lines[0].name, order.storeName], [lines[0].name, store.name]);
    assert.ok((await itemsOf(`/orders?q=${lines[0].sku}`)).some((other) => other.id === orderId));
    assert.notEqual(order.lines[0].unitWeightKg, '77');
    assert.deepEqual(
      [order.status, order.loadKg, pod.recipientName, pod.uploaded],
      ['delivered', '14.5', 'Ada', true],
    );
    assert.deepEqual(
      [pod.driverId, pod.driverName, pod.plate, pod.bakeryName],
      [
        route.driver.id,
        route.driver.displayName,
        route.vehicle.plate,
        (await office.get('/organization')).name,
      ],
    );
    for (const key of [pod.signatureKey, ...pod.photoKeys])
      for (const size of ['full', 'thumb'])
        assert.equal(
          (await sharp(await office.get(`/media/${key}?size=${size}`)).metadata()).width,
          64,
        );
    assert.equal((await office.get(`/stops/${id}/receipt`)).toString('latin1', 0, 4), '%PDF');

    const [exception] = await itemsOf('/exceptions?status=open');
    await office.post(`/exceptions/${exception.id}/resolve`, {
      note: 'Open now',
      outcome: 'retry',
    });
    assert.equal((await office.get(`/routes/${route.id}`)).stops[1].status, 'pending');
  });
}
