// What an extract turns into.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newOffice } from '../../../testkit/bakery.js';
import { osmFile } from '../../../testkit/map/osmWriter.js';
import { placeAt, square, town, uploadMap } from '../../../testkit/map/town.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { streetMapOf } from './streetMap.js';

const server = await standInForFile();
const COAST = { natural: 'coastline' };

async function mapOf(objects, stores = []) {
  const office = await newOffice(server);
  for (const point of stores) await office.addStore(placeAt(point));
  assert.equal((await uploadMap(office, osmFile(objects))).upload, null);
  return streetMapOf(office);
}

const wetOf = async (map, points) => Promise.all(points.map(map.isWater));

for (const [order, objects] of Object.entries({
  usual: town().objects(),
  opposite: town().objects().reverse(),
})) {
  test(`streets, names and water come out of a file in the ${order} order`, async () => {
    const map = await mapOf(objects);
    assert.deepEqual(await map.namesAt([0, 0], 'roads'), ['High Road', 'Mühlenstraße']);
    assert.deepEqual(await map.namesAt([0, 0], 'roads', 8), ['High Road']);
    assert.deepEqual(await map.namesAt([0.05, 0.1], 'places', 8), ['Crumbton']);
    const buildings = await map.featuresAt([0.03, 0.03], 'buildings');
    assert.deepEqual(
      buildings.map(({ properties }) => properties.addr_housenumber ?? properties.kind).sort(),
      ['7a', 'building'],
    );
    const [lake, island, shore] = [
      [1, 1],
      [2.5, 1.5],
      [1, 0.1],
    ];
    assert.deepEqual(await wetOf(map, [lake, island, shore]), [true, false, false]);
  });
}

test('only the streets around the depot and the stores are kept', async () => {
  const region = town();
  for (const east of [-25, -50, -70])
    region.way(
      [
        [east, 1],
        [east, 2],
      ],
      { highway: 'residential', name: `${-east} km` },
    );
  const map = await mapOf(region.objects(), [[-45, 0]]);
  const names = await Promise.all([-25, -50, -70].map((east) => map.namesAt([east, 1.5], 'roads')));
  assert.deepEqual(names, [['25 km'], ['50 km'], []]);
});

test('the sea lies right of a coastline that comes in pieces and ends inside the map', async () => {
  const region = town();
  region.way(
    [
      [0.5, -2],
      [3.5, -2],
    ],
    COAST,
  );
  region.way(
    [
      [-3.5, -2],
      [0.5, -2],
    ],
    COAST,
  );
  region.way(square([-3, -3.5], 1), COAST);
  const map = await mapOf(region.objects());
  const [sea, pastItsEnd, island, inland] = [
    [1, -3],
    [3.8, -3],
    [-2.5, -3],
    [1, -1],
  ];
  assert.deepEqual(await wetOf(map, [sea, pastItsEnd, island, inland]), [true, true, false, false]);
});

test('a bay with a bridge over it is filled between its two shores', async () => {
  const region = town();
  region.way(
    [
      [-5, -1],
      [5, -1],
    ],
    COAST,
  );
  region.way(
    [
      [5, -2],
      [-5, -2],
    ],
    COAST,
  );
  const map = await mapOf(region.objects());
  assert.deepEqual(
    await wetOf(map, [
      [1, -0.5],
      [1, -1.5],
      [1, -3],
    ]),
    [false, true, false],
  );
});

test('a broken coastline floods no town', async () => {
  const region = town();
  region.way(
    [
      [3.5, -3],
      [-3.5, -3],
    ],
    COAST,
  );
  assert.equal(await (await mapOf(region.objects())).isWater([-1, 1]), false);
});
