// Who made a proof, with which van and for which bakery, and who may see it.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { extractText } from 'unpdf';
import { perform, proof, report, send, stopEvent } from '../../../testkit/events.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

async function receiptText(office, { id }) {
  const pdf = new Uint8Array(await office.get(`/stops/${id}/receipt`));
  return (await extractText(pdf)).text.join(' ').replace(/\s+/g, ' ');
}

const handOver = (office, route, { user }) =>
  office.patch(`/routes/${route.id}`, { driverId: user.id });

test('no later edit changes the receipt of a proof, a report or a closure', async () => {
  const bakery = await server.bakery({ shops: [{ km: 1 }, { km: 2 }, { km: 3 }, { km: 4 }] });
  const { office, drivers, vehicles } = bakery;
  const route = await bakery.publish(0, [0, 1, 2, 3]);
  const stops = route.stops.slice(0, 3);
  await perform(drivers[0], proof(stops[0]), report(stops[1]));
  await office.post(`/stops/${stops[2].id}/close`, { outcome: 'delivered', note: 'Phoned in' });
  const receipts = () => Promise.all(stops.map((stop) => receiptText(office, stop)));
  const before = await receipts();
  for (const text of before)
    assert.match(text, /Test Bakery.*Van VAN-1 Driver Driver 1.*Europe\/Berlin/);

  await handOver(office, route, drivers[1]);
  await office.patch(`/vehicles/${vehicles[0].id}`, { plate: 'NEW-1' });
  await office.patch('/organization', { name: 'Renamed', timezone: 'Asia/Tokyo' });
  assert.deepEqual(await receipts(), before);
});

test('a proof names the driver who sent it, not the one who has the route by then', async () => {
  const { office, drivers, route, stops, reread } = await server.onTheRoad();
  await handOver(office, route, drivers[1]);
  await perform(drivers[0], proof(stops[0]));
  await perform(drivers[1], proof(stops[0], { at: '9999-01-01T00:00:00Z' }));
  const { pods } = (await reread(route)).stops[0];
  assert.deepEqual(
    pods.map((pod) => pod.driverId),
    drivers.map(({ user }) => user.id),
  );
  assert.match(
    await receiptText(office, stops[0]),
    /Driver Driver 1.*Proof 2.*Driver Driver 2.*clock was wrong/,
  );
});

test('a proof names the van that the route had when it was signed', async () => {
  const { office, driver, vehicles, route, stops, reread } = await server.onTheRoad();
  const offline = proof(stops[0], { at: new Date(Date.now() - 60_000).toISOString() });
  await office.patch(`/routes/${route.id}`, { vehicleId: vehicles[1].id });
  await perform(driver, offline, proof(stops[1]));
  const plates = (await reread(route)).stops.map(({ pod }) => pod?.plate);
  assert.deepEqual(plates, ['VAN-1', 'VAN-2', undefined]);
});

test("an earlier holder is sent their own proofs, and nothing of the next driver's", async () => {
  const { office, drivers, route, stops, reread } = await server.onTheRoad();
  await handOver(office, route, drivers[1]);
  const lines = [{ id: stops[1].lines[0].id, shortQty: '1' }];
  const secret = { recipientName: 'Secret' };
  const note = report(stops[2], { note: 'Secret' });
  await perform(drivers[1], proof(stops[0], secret), proof(stops[1], { ...secret, lines }), note);

  const own = proof(stops[1]);
  const arrivals = [stopEvent('arrived', stops[0]), stopEvent('arrived', stops[2])];
  const reply = await send(drivers[0], ...arrivals, own);
  assert.doesNotMatch(JSON.stringify(reply), /Secret/);
  const shown = reply.stops.find(({ id }) => id === stops[1].id);
  assert.deepEqual([shown.pod.id, shown.pods.length, shown.lines[0].shortQty], [own.id, 1, '0']);
  assert.ok(shown.revision < (await reread(route)).stops[1].revision);
});
