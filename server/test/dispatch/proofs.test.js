import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { extractImages, extractText, getDocumentProxy } from 'unpdf';
import { perform, proof, report, send, verdicts } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';
import { fetchAs, refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

test('a proof whose name draws nothing is stored as having none, and an empty one is refused', async () => {
  const { driver, stops } = await server.onTheRoad();
  const nameless = proof(stops[0], { recipientName: '\u200b \u200b' });
  const [{ pod, recentRecipients }] = (await perform(driver, nameless)).stops;
  assert.deepEqual([pod.recipientName, recentRecipients], ['(no name)', []]);
  const empty = proof(stops[1], { recipientName: ' ' });
  assert.deepEqual(await verdicts(driver, nameless, empty), ['duplicate', 'rejected']);
});

test('short or damaged goods make the order partial, and lines left out are in full', async () => {
  const { driver, stops, order } = await server.onTheRoad();
  const [, cake, dough] = stops[0].lines;
  const lines = [
    { id: cake.id, damagedQty: 1 },
    { id: dough.id, shortQty: '0,125' },
  ];
  const reply = await perform(driver, proof(stops[0], { lines }));
  const amountsOf = (record) => record.lines.map((line) => [line.shortQty, line.damagedQty].join());
  const partial = await order(0);
  assert.deepEqual(amountsOf(reply.stops[0]), ['0,0', '0,1', '0.125,0']);
  assert.deepEqual(amountsOf(partial), amountsOf(reply.stops[0]));
  assert.deepEqual([partial.status, partial.stopId], ['partial', stops[0].id]);
});

test('a proof needs a name and a signature, and amounts that can be true', async () => {
  const { driver, stops, order } = await server.onTheRoad();
  const [stop] = stops;
  const cake = stop.lines[1];
  const faults = [
    [{ recipientName: ' ' }, /name is required/],
    [{ signatureKey: null }, /signature is required/],
    [{ photoKeys: Array.from({ length: 6 }, () => randomUUID()) }, /At most 5 photos/],
    [{ lines: [{ id: cake.id, shortQty: 2, damagedQty: 2 }] }, /more than the 3 boxes/],
    [{ lines: [{ id: cake.id, shortQty: 0.5 }] }, /Whole number required/],
    [{ lines: [{ id: cake.id, shortQty: -1 }] }, /shortQty/],
    [{ lines: [{ id: stops[1].lines[1].id, shortQty: 1 }] }, /not on this stop/],
  ];
  for (const [fields, message] of faults) {
    const [result] = (await send(driver, proof(stop, fields))).results;
    assert.equal(result.status, 'rejected');
    assert.match(result.message, message);
  }
  assert.equal((await order(0)).status, 'planned');
});

test("a proof keeps the phone's time and the server's, and never the place 0,0", async () => {
  const { driver, stops } = await server.onTheRoad();
  const at = new Date(Date.now() - 3_600_000).toISOString();
  const podOf = async (event) => (await perform(driver, event)).stops[0].pod;
  const sentAt = new Date().toISOString();
  const placed = await podOf(proof(stops[0], { at, lat: 52.1, lng: 10 }));
  assert.deepEqual([placed.capturedAt, placed.lat, placed.lng], [at, 52.1, 10]);
  assert.ok(placed.receivedAt >= sentAt);
  const unplaced = await podOf(proof(stops[1], { lat: 0, lng: 0 }));
  assert.deepEqual([unplaced.lat, unplaced.lng], [null, null]);
});

test('goods are left unattended only at a key-drop store, and only with a photo', async () => {
  const { driver, stops } = await server.onTheRoad({
    shops: [{ km: 1, keyDrop: true }, { km: 2 }],
  });
  const drop = { unattended: true, photoKeys: [randomUUID()] };
  const reply = await send(
    driver,
    proof(stops[1], drop),
    proof(stops[0], { unattended: true }),
    proof(stops[0], drop),
  );
  assert.deepEqual(
    reply.results.map(({ status, message }) => message ?? status),
    [
      'This store does not take unattended deliveries',
      'photoKeys: An unattended delivery needs a photo',
      'applied',
    ],
  );
  assert.equal(reply.stops.find(({ id }) => id === stops[0].id).pod.unattended, true);
});

test('a rejected proof is kept, with one exception however often it is sent', async () => {
  const { office, driver, stops, exceptions } = await server.onTheRoad();
  const sent = proof(stops[0], { signatureKey: 'smudge', recipientName: 'Żaneta\0李' });
  const reordered = Object.fromEntries(Object.entries(sent).reverse());
  await Promise.all([send(driver, sent, sent), send(driver, reordered)]);
  const [raised, ...more] = await exceptions();
  assert.deepEqual([more, raised.source, raised.stopId], [[], 'system', stops[0].id]);
  assert.match(
    raised.note,
    /for Shop 1, High Street was rejected \(signatureKey: Must be a UUID\)/,
  );
  assert.deepEqual((await office.get(`/exceptions/${raised.id}`)).rejectedProof, sent);

  await office.post(`/exceptions/${raised.id}/resolve`, { note: 'Checked with the shop' });
  assert.deepEqual(await verdicts(driver, sent), ['rejected']);
  assert.deepEqual(await exceptions('?status=open'), []);
});

test('a rejected proof is kept whether its id, its stop or its route is at fault', async () => {
  const { office, driver, route, stops, exceptions } = await server.onTheRoad();
  const first = proof(stops[0]);
  await perform(driver, first);
  const faulty = [
    { ...first, recipientName: 'Someone else' },
    proof(stops[1], { id: 7 }),
    proof(stops[1], { routeId: randomUUID() }),
    proof(stops[1], { stopId: randomUUID() }),
  ];
  assert.deepEqual(await verdicts(driver, ...faulty), Array(4).fill('rejected'));
  const raised = await exceptions(`?routeId=${route.id}`);
  assert.equal(raised.length, 4);
  const { id } = raised.find(({ stopId }) => stopId === null);
  await refused(409, office.post(`/exceptions/${id}/reschedule`, { date: route.date }));
  await office.post(`/exceptions/${id}/resolve`, { note: 'Seen' });
});

test('nobody can edit or delete a proof, an image or an exception', async () => {
  const { office, driver, route, stops, reread, exceptions } = await server.onTheRoad();
  const [delivery, problem] = [proof(stops[0]), report(stops[0])];
  await perform(driver, delivery, problem);
  const records = async () => [(await reread(route)).stops[0], await exceptions()];
  const before = await records();
  const paths = [`/stops/${stops[0].id}`, `/exceptions/${problem.id}`];
  for (const path of [...paths, `/media/${delivery.signatureKey}`]) {
    await refused(404, office.delete(path));
    await refused(404, office.patch(path, { note: 'Edited' }));
  }
  await refused(409, office.delete(`/orders/${stops[0].orderId}`));
  assert.deepEqual(await records(), before);
});

test('the receipt is a PDF with the proof and the images that have arrived', async () => {
  const { office, driver, date, stops } = await server.onTheRoad();
  const path = `/stops/${stops[0].id}/receipt`;
  await refused(409, office.get(path), /no proof of delivery yet/);
  const delivery = proof(stops[0], { recipientName: 'Żaneta 李', photoKeys: [randomUUID()] });
  await driver.upload(delivery.signatureKey, await image('png'));
  await perform(driver, delivery);

  const response = await fetchAs(office, path);
  assert.equal(response.headers.get('content-type'), 'application/pdf');
  assert.ok(response.headers.get('content-disposition').includes(`proof-${date}-S1.pdf`));
  const pdf = await getDocumentProxy(new Uint8Array(await response.arrayBuffer()));
  const { text } = await extractText(pdf, { mergePages: true });
  assert.match(text, /Test Bakery[^]*VAN-1[^]*Żaneta\s*李[^]*Pending/);
  assert.equal((await extractImages(pdf, 1)).length, 1);
  await refused(404, (await server.bakery()).office.get(path));
});
