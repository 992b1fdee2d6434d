import assert from 'node:assert/strict';
import { mkdir, readdir, writeFile } from 'node:fs/promises';
import { request } from 'node:http';
import path from 'node:path';
import { test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { addUser } from '../../../scripts/night/enter.js';
import { newOffice } from '../../../testkit/bakery.js';
import {
  mapForm,
  mapWhenSettled,
  placeAt,
  townFile,
  uploadMap,
} from '../../../testkit/map/town.js';
import { refused } from '../../../testkit/requests.js';
import { standInFor, standInForFile } from '../../../testkit/server/lifetimes.js';
import { until } from '../../../testkit/waiting.js';
import { readUpload } from '../../services/map/uploads.js';
import { streetMapOf } from './streetMap.js';

const server = await standInForFile();
const ELSEWHERE = { lat: 40, lng: -3 };

const folderOf = ({ dataDir }, { user }) => path.join(dataDir, 'maps', user.orgId);
const streetOf = async (caller) => (await streetMapOf(caller).namesAt([0, 0], 'roads')).at(-1);
const withByte = (bytes, at, value) => Buffer.from(bytes).fill(value, at, at + 1);

test('an upload tells its progress, and ends as a map and nothing else', async () => {
  const office = await newOffice(server);
  const { streets, upload } = await office.put('/map', mapForm(townFile(), 'zürich.osm.pbf'));
  assert.deepEqual(
    [streets, upload],
    [false, { state: 'working', fileName: 'zürich.osm.pbf', progress: 0 }],
  );

  const { updatedAt, ...status } = await mapWhenSettled(office);
  assert.deepEqual(status, { streets: true, source: 'upload', storesOutside: 0, upload: null });
  assert.ok(Date.parse(updatedAt) > 0);
  await until(async () => String(await readdir(folderOf(server, office))) === 'map.pmtiles');

  await office.addStore(placeAt([90, 0]));
  assert.equal((await office.get('/map')).storesOutside, 1);
});

test('a bad file is named for what it is, and leaves the old map', async (t) => {
  const office = await newOffice(server);
  await uploadMap(office, townFile());
  const tiles = await office.get('/map.pmtiles');
  const extract = townFile({ street: 'New Street' });

  for (const bytes of ['', '<!doctype html><title>Not found</title>', '<?xml version="1.0"?><osm>'])
    assert.match((await refused(400, office.put('/map', mapForm(bytes)))).message, /not a map/);
  for (const body of [{}, new FormData()])
    assert.match((await refused(400, office.put('/map', body))).message, /field "file"/);
  await refused(400, office.put('/map', mapForm(tiles.subarray(0, 50))));

  const failures = {
    'a cut-off extract': [extract.subarray(0, -9), /cut off/],
    'a damaged extract': [withByte(extract, extract.length - 20, 0xff), /damaged/],
    'a far-away extract': [townFile({ centre: ELSEWHERE }), /no streets near/],
    'the next town': [townFile({ centre: placeAt([20, 0]) }), /no streets near/],
    'cut-off tiles': [tiles.subarray(0, -9), /cut off/],
    'damaged tiles': [Buffer.from(tiles).fill(7, 127), /damaged/],
    'tiles of pictures': [withByte(tiles, 99, 2), /layout/],
  };
  for (const [name, [bytes, message]] of Object.entries(failures))
    await t.test(name, async () => {
      const { streets, upload } = await uploadMap(office, bytes, name);
      assert.deepEqual([streets, upload.state, upload.fileName], [true, 'failed', name]);
      assert.match(upload.message, message);
    });

  assert.deepEqual(await office.get('/map.pmtiles'), tiles);
  const left = await readdir(folderOf(server, office), { recursive: true });
  assert.equal(left.length, 3, 'the map, and the last failure in its folder');

  const faraway = await newOffice(server, { depotLat: ELSEWHERE.lat, depotLng: ELSEWHERE.lng });
  assert.match((await uploadMap(faraway, tiles)).upload.message, /no streets near/);
  assert.equal((await uploadMap(office, tiles, 'wrongly-named.txt')).upload, null);
});

test('a file past the limit is refused before it is sent', async () => {
  const { url, token } = await newOffice(server);
  const headers = { authorization: `Bearer ${token}`, 'content-length': 2 ** 31 };
  const sending = request(`${url}/map`, { method: 'PUT', headers });
  const reply = await new Promise((resolve) => sending.on('response', resolve).flushHeaders());
  sending.on('error', () => {}).destroy();
  assert.equal(reply.statusCode, 413);
});

test('an upload that breaks off leaves nothing behind', async () => {
  const office = await newOffice(server);
  const headers = {
    authorization: `Bearer ${office.token}`,
    'content-type': 'multipart/form-data; boundary=x',
  };
  const sending = request(`${office.url}/map`, { method: 'PUT', headers }).on('error', () => {});
  sending.write('--x\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\nsome');
  const files = () => readdir(folderOf(server, office), { recursive: true }).catch(() => 'busy');
  await until(async () => (await files()).length === 2);
  sending.destroy();
  await until(async () => (await files()).length === 0);
});

test('the newer of two uploads wins', async () => {
  const office = await newOffice(server);
  await office.put('/map', mapForm(townFile({ street: 'Older Street' })));
  await uploadMap(office, townFile({ street: 'Newer Street' }));
  assert.equal(await streetOf(office), 'Newer Street');
  await until(async () => String(await readdir(folderOf(server, office))) === 'map.pmtiles');
});

test("an organization's map is its own, and everyone else keeps the server's", async (t) => {
  const shared = await standInFor(t);
  const [first, second, third] = await Promise.all([1, 2, 3].map(() => newOffice(shared)));
  await Promise.all([
    uploadMap(first, townFile({ street: 'Rye Street' })),
    uploadMap(second, townFile({ street: 'Spelt Street' })),
  ]);
  const dispatcher = await addUser(first, 'dispatcher', 'Dana');
  assert.deepEqual(await dispatcher.get('/map'), { streets: true });
  const streets = await Promise.all([first, dispatcher, second].map(streetOf));
  assert.deepEqual(streets, ['Rye Street', 'Rye Street', 'Spelt Street']);

  const strangers = [third, apiClient(shared.url), apiClient(shared.url, 'expired')];
  for (const stranger of strangers) {
    assert.equal((await stranger.get('/map')).streets, false);
    await refused(404, stranger.get('/map.pmtiles'));
  }

  await writeFile(path.join(shared.dataDir, 'map.pmtiles'), 'PMTiles of the operator');
  for (const stranger of strangers)
    assert.equal(String(await stranger.get('/map.pmtiles')), 'PMTiles of the operator');
  assert.equal(await streetOf(first), 'Rye Street');
});

test('a conversion that its server did not finish says so', async (t) => {
  const stopped = await standInFor(t);
  const office = await newOffice(stopped);
  await office.put('/map', mapForm(townFile()));
  stopped.context.beginStopping();
  assert.match((await mapWhenSettled(office)).upload.message, /server stopped/);

  const crashed = path.join(folderOf(stopped, office), 'upload-9');
  const statusAfter = async (minutes) => {
    const status = { state: 'working', fileName: 'a', at: Date.now() - minutes * 60_000 };
    await mkdir(crashed, { recursive: true });
    await writeFile(path.join(crashed, 'status.json'), JSON.stringify(status));
    return readUpload(stopped.context.settings, office.user.orgId);
  };
  assert.equal((await statusAfter(0)).state, 'working');
  assert.match((await statusAfter(2)).message, /server stopped/);
  assert.equal(await statusAfter(25 * 60), null);
  await assert.rejects(readdir(crashed), { code: 'ENOENT' });
});
