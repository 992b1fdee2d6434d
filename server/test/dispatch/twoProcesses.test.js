import assert from 'node:assert/strict';
import { after, before, describe, test } from 'node:test';
import { apiClient } from '../../../scripts/night/client.js';
import { freshDatabase } from '../../../testkit/server/postgres.js';
import { startServerProcess } from '../../../testkit/server/serverProcess.js';
import { openBakery } from '../../../testkit/bakery.js';
import { fetchAs } from '../../../testkit/requests.js';
import { perform, proof, report, stopEvent, verdicts } from '../../../testkit/events.js';
import { image } from '../../../testkit/images.js';

describe('two processes on one database and data folder', () => {
  let database, first, second;
  const viaSecond = ({ token }) => apiClient(second.url, token);

  before(async () => {
    database = await freshDatabase();
    first = await startServerProcess({ DATABASE_URL: database.url });
    second = await startServerProcess({ DATABASE_URL: database.url, DATA_DIR: first.dataDir });
  });

  after(async () => {
    await Promise.all([first.stop(), second.stop()]);
    await database.drop();
  });

  test('the same events sent to both at once are applied once', async () => {
    const { driver, publish, reread, exceptions } = await openBakery(first);
    const route = await publish(0, [0, 1, 2]);
    for (const stop of route.stops) {
      const scan = () =>
        stopEvent('scanned', stop, { matchedLineId: stop.lines[1].id, quantity: 1 });
      const batch = [scan(), scan(), report(stop), proof(stop)];
      const phones = [driver, viaSecond(driver), driver, viaSecond(driver)];
      const all = (await Promise.all(phones.map((phone) => verdicts(phone, ...batch)))).flat();
      assert.deepEqual(all.sort(), [...Array(4).fill('applied'), ...Array(12).fill('duplicate')]);
    }
    for (const { lines, pods } of (await reread(route)).stops)
      assert.deepEqual([lines[1].scannedQty, pods.length], ['2', 1]);
    assert.equal((await exceptions()).length, 3);
  });

  test('a proof sent to one and its image to the other meet', async () => {
    const { office, driver, publish, reread } = await openBakery(first);
    const route = await publish(0, [0]);
    const [delivery, bytes] = [proof(route.stops[0]), await image()];
    const upload = viaSecond(driver).upload(delivery.signatureKey, bytes);
    await Promise.all([upload, perform(driver, delivery)]);
    assert.equal((await reread(route)).stops[0].pod.uploaded, true);
    assert.deepEqual(await office.get(`/media/${delivery.signatureKey}`), bytes);
  });

  test('a report sent to one wakes a held poll on the other', async () => {
    const { office, driver, publish } = await openBakery(first);
    const { stops } = await publish(0, [0]);
    const poll = (headers) => fetchAs(viaSecond(office), '/exceptions?status=open&wait=5', headers);
    const known = { 'if-none-match': (await poll()).headers.get('etag') };
    const held = poll(known);
    // A shorter poll that began later has run out, so the first is being held by now.
    const shorter = await fetchAs(viaSecond(office), '/exceptions?status=open&wait=0.2', known);
    assert.equal(shorter.status, 304);
    const problem = report(stops[0]);
    await perform(driver, problem);
    assert.equal((await (await held).json()).items[0].id, problem.id);
  });

  test('optimizing on both at once leaves each order on one draft', async () => {
    const { office, date, vehicles, optimize } = await openBakery(first);
    const job = { date, startTime: '04:00', vehicleIds: [vehicles[1].id], seconds: 0.05 };
    await Promise.all([optimize(), viaSecond(office).post('/routes/optimize', job)]);
    const { items } = await office.get(`/routes?date=${date}`);
    assert.equal(items.flatMap((route) => route.stops).length, 3);
  });
});
