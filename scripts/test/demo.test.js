import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { DateTime } from 'luxon';
import { temporaryFolder } from '../../testkit/server/folders.js';
import { osmFile } from '../../testkit/map/osmWriter.js';
import { town, TOWN_CENTRE } from '../../testkit/map/town.js';
import { barcodeSheet } from '../demo/barcodeSheet.js';
import { nightOnMap } from '../demo/demoMap.js';
import { deliveryDateFor, nightUnderWay, readNight } from '../demo/demoNight.js';
import { generateNight } from '../night/generate.js';

function nightFile(content) {
  const file = join(temporaryFolder(), 'night.json');
  writeFileSync(file, content);
  return file;
}

test('the generated demo night is about to start, whatever the time', () => {
  for (let hour = 0; hour < 24; hour += 1) {
    const now = Date.UTC(2027, 0, 6, hour, 30);
    const night = nightUnderWay(now);
    const local = DateTime.fromMillis(now, { zone: night.organization.timezone });
    assert.deepEqual([local.hour, deliveryDateFor(night, now)], [3, local.toISODate()]);
  }
});

test('a night whose start is long past is planned for tomorrow', () => {
  assert.equal(deliveryDateFor(generateNight(), Date.UTC(2027, 0, 6, 12)), '2027-01-07');
});

test('a night file saved on Windows is read, and a broken one says what is wrong', async () => {
  const night = generateNight();
  assert.deepEqual(await readNight(nightFile(`\uFEFF${JSON.stringify(night)}\r\n`)), night);
  const withoutStores = nightFile(JSON.stringify({ ...night, stores: undefined }));
  await assert.rejects(readNight(withoutStores), /is not a night file\. stores: /);
});

test('a product name stays text on the barcode sheet', () => {
  const sheet = barcodeSheet([{ sku: '123', name: '<b>Rolls</b>' }]);
  assert.match(sheet, /<svg.*&lt;b&gt;Rolls/s);
});

test('with only a map, the generated night moves to its shops', async () => {
  const region = town();
  for (const east of [0.1, 0.2, 0.3]) region.node([east, 0], { shop: 'bakery' });
  const file = join(temporaryFolder(), 'town.osm.pbf');
  writeFileSync(file, osmFile(region.objects()));
  const { organization, stores } = await nightOnMap(generateNight(), file);
  for (const lat of [organization.depotLat, ...stores.map((store) => store.lat)])
    assert.equal(lat, TOWN_CENTRE.lat);
});
