// Several processes sharing one database and data folder.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { apiClient } from '../../../scripts/night/client.js';
import { newOffice } from '../../../testkit/bakery.js';
import { rawCall, statusOf } from '../../../testkit/requests.js';
import { linesOf, storeBody } from '../../../testkit/bodies.js';
import { times } from '../../../testkit/waiting.js';
import { newInstallation } from '../../../testkit/server/command.js';

const options = { skip: !process.env.TEST_DATABASE_URL && 'needs PostgreSQL' };

test(
  'three first starts at once agree on the tables, the key and each rule',
  options,
  async (t) => {
    const installation = await newInstallation(t);
    const servers = await times(3, () => installation.start());
    assert.equal(new Set(servers.map((server) => /code=\w+/.exec(server.output())[0])).size, 1);

    const office = await newOffice(servers[0]);
    const everywhere = (call) =>
      times(9, (n) => statusOf(call(apiClient(servers[n % 3].url, office.token))));
    const onlyOnce = [...Array(8).fill(409), 'ok'];

    const twin = storeBody();
    assert.deepEqual((await everywhere((client) => client.post('/stores', twin))).sort(), onlyOnce);

    const [store, lines] = [await office.addStore(), linesOf([await office.addProduct(), 1])];
    const orderIds = (await times(2, () => office.addOrder(store, lines))).map(({ id }) => id);
    assert.deepEqual(
      (await everywhere((client) => client.post('/orders/merge', { orderIds }))).sort(),
      onlyOnce,
    );

    const order = { storeId: store.id, deliveryDate: office.today, lines };
    const sendEverywhere = (...call) =>
      times(9, (n) => rawCall({ url: servers[n % 3].url, token: office.token }, ...call));
    const created = await sendEverywhere('POST /orders', order, { 'idempotency-key': 'once' });
    assert.equal(new Set(created.map(({ body }) => body.id)).size, 1);

    const { tag } = await rawCall(office, `GET /stores/${store.id}`);
    const edits = await sendEverywhere(
      `PATCH /stores/${store.id}`,
      { name: 'New' },
      { 'if-match': tag },
    );
    assert.deepEqual(edits.map(({ status }) => status).sort(), [200, ...Array(8).fill(412)]);

    await office.post('/auth/logout');
    assert.deepEqual(await everywhere((client) => client.get('/me')), Array(9).fill(401));
  },
);

test("processes that start together make a standing order's days once", options, async (t) => {
  const installation = await newInstallation(t);
  // These two zones are 26 hours apart, so moving from one to the other starts a later day.
  const office = await newOffice(await installation.start(), { timezone: 'Etc/GMT+12' });
  const [store, lines] = [await office.addStore(), linesOf([await office.addProduct(), 1])];
  await office.post('/standing-orders', {
    storeId: store.id,
    lines,
    weekdays: [1, 2, 3, 4, 5, 6, 7],
  });
  await office.patch('/organization', { timezone: 'Etc/GMT-14' });

  const servers = await times(3, () => installation.start());
  const dates = (await office.get('/orders')).items.map((order) => order.deliveryDate);
  assert.ok(dates.length > 7);
  assert.deepEqual(
    dates,
    dates.map((_, n) => addDays(dates[0], -n)),
  );
  for (const server of servers) assert.doesNotMatch(server.output(), /"level"/);
});
