import assert from 'node:assert/strict';
import { test } from 'node:test';
import { shopName } from '#domain/text/shops';
import { openBakery } from '../../../testkit/bakery.js';
import { perform, report } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

const SHOPS = [
  { km: 1, name: 'Schaper', address: 'Hauptstraße 63, Wenden' },
  { km: 2, name: 'SCHAPER', address: 'Hauptstrasse 63, Thune' },
  { km: 3, name: 'Schaper', address: 'Damm, Wenden' },
];
const NAMES = ['Schaper, Hauptstraße 63 (S1)', 'SCHAPER, Hauptstrasse 63 (S2)', 'Schaper, Damm'];

test('shops that share a name and a street are told apart by code, wherever they show', async () => {
  const { office, driver, publish, exceptions } = await openBakery(server, { shops: SHOPS });
  const { stops } = await publish(0, [0, 1, 2]);
  await perform(driver, ...stops.map((stop) => report(stop)));
  const itemsOf = async (path) => (await office.get(path)).items;
  for (const names of [
    stops.map(({ store }) => shopName(store)),
    (await itemsOf('/stores')).map(shopName),
    (await itemsOf('/stores/pins')).map(shopName),
    (await itemsOf('/orders')).map((order) => order.shopName),
    (await exceptions()).map((exception) => exception.shopName),
  ])
    assert.deepEqual(names.toSorted(), NAMES.toSorted());
});

test("a renamed or deleted store, or another bakery's, is no twin", async () => {
  await openBakery(server, { shops: SHOPS });
  const { office, stores } = await openBakery(server, { shops: SHOPS });
  const hasTwin = async () => (await office.get(`/stores/${stores[0].id}`)).hasTwin;
  await office.patch(`/stores/${stores[1].id}`, { name: 'Ziebart' });
  assert.equal(await hasTwin(), false);
  const twin = await office.addStore({ name: 'Schaper', address: 'Hauptstraße 63' });
  assert.deepEqual([twin.hasTwin, await hasTwin()], [true, true]);
  await office.delete(`/stores/${twin.id}`);
  assert.equal(await hasTwin(), false);
});
