import assert from 'node:assert/strict';
import { test } from 'node:test';
import { crateCode } from '#domain/goods/crates';
import { openBakery } from '../../../testkit/bakery.js';
import { perform, proof } from '../../../testkit/events.js';
import { assertShows, printedCodes, textOf } from '../../../testkit/printed.js';
import { refused } from '../../../testkit/requests.js';
import { dispatchServer } from '../../../testkit/server/lifetimes.js';

const server = await dispatchServer();

// Every unit is 2 litres, so these are 1, 3 and 4 crates.
const SHOPS = [
  { km: 1, name: 'Milkau', address: 'Celler Straße, Braunschweig', goods: { rolls: '30' } },
  {
    km: 2,
    goods: { rolls: '60', cake: '1' },
    notes: 'Key box 4711',
    keyDrop: true,
    phone: '0531 9',
  },
  { km: 3, goods: { dough: '99.5' } },
];

const codesOf = ({ id: orderId, deliveryDate: date }, ...numbers) =>
  numbers.map((number) => crateCode({ orderId, date, number }));

test("a draft's labels name each stop, and every code reads from a coarse print", async () => {
  const { office, orders, draft } = await openBakery(server, { shops: SHOPS });
  const pdf = await office.get(`/routes/${(await draft(0, [0, 1, 2])).id}/labels`);
  const codes = [[1], [1, 2, 3], [1, 2, 3, 4]].flatMap((all, at) => codesOf(orders[at], ...all));
  assert.deepEqual(await printedCodes(pdf, 60), codes);
  const text = await textOf(pdf);
  assertShows(text, 'Milkau S1 · Celler Straße, Braunschweig 30 rolls', 'VAN-1', '04:00–06:00');
  assertShows(text, '1 box cake 60 rolls', '99.5 kg dough', 'Crate 4', ...codes);
  assert.equal(text.match(/FRAGILE/g).length, 3);
});

test('more labels never repeat a number, after a reprint, a move or a smaller order', async () => {
  const { office, orders, products, draft, arrange } = await openBakery(server, { shops: SHOPS });
  const [route, other, order] = [await draft(0, [0, 1]), await draft(1, [2]), orders[1]];
  const more = ({ id }, count) => office.post(`/routes/${id}/labels`, { orderId: order.id, count });
  await office.get(`/routes/${route.id}/labels`);
  assert.deepEqual(await printedCodes(await more(route, 2)), codesOf(order, 4, 5));

  await arrange(route, [0]);
  await office.patch(`/orders/${order.id}`, {
    lines: [{ productId: products[0].id, quantity: 1 }],
  });
  await arrange(other, [1, 2]);
  assert.equal(
    (await printedCodes(await office.get(`/routes/${other.id}/labels`)))[0],
    codesOf(order, 1)[0],
  );
  const atOnce = await Promise.all([more(other, 1), more(other, 1)]);
  const codes = [...(await printedCodes(atOnce[0])), ...(await printedCodes(atOnce[1]))];
  assert.deepEqual(codes.sort(), codesOf(order, 6, 7));

  await refused(409, more(route, 1), /not on this route/);
  await refused(400, more(other, 993), /at most 999 labels, and this one has 7/);
  await refused(400, more(other, 0), /count/);
});

test('an empty route prints nothing, and says so', async () => {
  const { office, draft } = await openBakery(server);
  const { id } = await draft(0, []);
  for (const paper of ['labels', 'sheet'])
    await refused(409, office.get(`/routes/${id}/${paper}`), /no stops/);
});

test('the run sheet has the notes, the lines and a place to sign at each open door', async () => {
  const { office, driver, publish, arrange } = await openBakery(server, { shops: SHOPS });
  const route = await publish(0, [0, 1, 2]);
  await perform(driver, proof(route.stops[0]));
  await arrange(route, [0, 1]);
  const text = await textOf(await office.get(`/routes/${route.id}/sheet`));
  assertShows(text, 'Test Bakery', 'Driver 1', '1 · Milkau, Celler Straße', 'Already delivered');
  assertShows(text, 'FRAGILE · Key drop · Key box 4711', '0531 9', 'rolls 60 pieces cake 1 box');
  assert.doesNotMatch(text, /Shop 3|Draft/);
  assert.equal(text.match(/Signature/g).length, 1);
});
