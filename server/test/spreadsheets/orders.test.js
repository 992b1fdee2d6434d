import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from '#domain/time/clock';
import { extendStandingOrders } from '../../services/standingOrders/days.js';
import { openBakery } from '../../../testkit/bakery.js';
import { roadNight } from '../../../testkit/nights.js';
import { refused } from '../../../testkit/requests.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { importFile, xlsxOf } from '../../../testkit/spreadsheets.js';
import { counts, errorsOf, itemsOf } from './support.js';

const server = await standInForFile();

const DAY = { deliveryDate: '2030-03-04' };

const newBakery = async () =>
  (await openBakery(server, { night: { ...roadNight({}), orders: [] } })).office;

const goodsOf = ({ lines }) => lines.map(({ sku, quantity }) => `${quantity} ${sku}`).join(', ');
const ordersOf = async (office, path = 'orders') =>
  (await itemsOf(office, path)).map((order) => `${order.storeCode}: ${goodsOf(order)}`);

test('a row for each line: the rows of a store and day are its whole order', async () => {
  const office = await newBakery();
  const file = await xlsxOf({
    name: 'Monday',
    rows: [
      ['Shop', 'Date', 'Product', 'Qty'],
      ['Shop 1', new Date('2030-03-04'), 'rolls', 12],
      [null, '4.3.2030', 'dough', '2,5'],
      ['s2', '2030-03-04', 'CAKE', 1],
    ],
    merges: [{ startRow: 1, endRow: 2, startCol: 0, endCol: 0 }],
  });
  assert.deepEqual(await importFile(office, 'orders', file), counts(2, 0, 0));
  assert.deepEqual(await importFile(office, 'orders', file), counts(0, 0, 2));
  assert.deepEqual(await ordersOf(office), ['S1: 12 rolls, 2.5 dough', 'S2: 1 cake']);

  const edit = 'storeCode,sku,quantity\nS1,rolls,15';
  const { changes } = await importFile(office, 'orders', edit, { ...DAY, details: 1 });
  assert.deepEqual(changes[0].changes, ['rolls: 12 → 15', 'dough: 2.5 → none']);
  assert.deepEqual(await ordersOf(office), ['S1: 15 rolls', 'S2: 1 cake']);
});

test('each wrong line is named by its own row', async () => {
  const office = await newBakery();
  const file = `store,date,sku,quantity
S1,2030-03-04,rolls,2.5\nS9,2030-03-04,bun,1\nS2,3/4/2030,rolls,1
S3,2030-03-04,cake,1\nS3,2030-03-04,cake,2`;
  assert.deepEqual(await errorsOf(importFile(office, 'orders', file)), [
    '2 quantity: Whole number required',
    '3 sku: No product is known as "bun"',
    '3 store: No store is known as "S9"',
    '4 date: That can be read two ways: write 2030-04-03 or 2030-03-04',
    '6 sku: This product is already on the order',
  ]);
  assert.deepEqual(await ordersOf(office), []);
});

test('a grid: sums are skipped, and a product without a column stays', async () => {
  const office = await newBakery();
  const grid =
    ';rolls;cake;dough;Total\nNorth\nShop 1;12;0;1,5;13,5\nS2;;2;-;2\nS3\nTotal;12;2;1,5';
  assert.match((await errorsOf(importFile(office, 'orders', grid))).join(), /^1 Delivery date/);
  assert.deepEqual(await importFile(office, 'orders', grid, DAY), counts(2, 0, 0));
  assert.deepEqual(await ordersOf(office), ['S1: 12 rolls, 1.5 dough', 'S2: 2 cake']);

  const { warnings } = await importFile(office, 'orders', 'Shop,rolls,cake\nS1,,3\nS2,,', DAY);
  assert.deepEqual(await ordersOf(office), ['S1: 3 cake, 1.5 dough', 'S2: 2 cake']);
  assert.match(warnings[0].message, /Shop 2.*stays/);
});

test('an amount that is merged over two shops or two products is an error', async () => {
  const office = await newBakery();
  const send = async (rows, ...ranges) => {
    const merges = ranges.map(([startRow, startCol, endRow, endCol]) => ({
      startRow,
      startCol,
      endRow,
      endCol,
    }));
    return importFile(office, 'orders', await xlsxOf({ name: 'Monday', rows, merges }), DAY);
  };
  const message = 'One amount is merged over several cells. Give each cell its own.';
  const grid = [['Shop', 'rolls', 'cake'], ['North'], ['S1', 40, 0], ['S2'], ['S3', 5]];
  assert.deepEqual(await errorsOf(send(grid, [2, 1, 3, 1], [4, 1, 4, 2])), [
    `4 rolls: ${message}`,
    `5 cake: ${message}`,
  ]);
  const lines = [
    ['Shop', 'Product', 'Qty'],
    ['S1', 'rolls', 4],
    ['S1', 'cake'],
  ];
  assert.deepEqual(await errorsOf(send(lines, [1, 2, 2, 2])), [`3 Qty: ${message}`]);

  // A title, a zero, and an amount over an empty row each mean one thing.
  await send(grid, [1, 0, 1, 2], [2, 2, 3, 2], [4, 1, 5, 1]);
  assert.deepEqual(await ordersOf(office), ['S1: 40 rolls', 'S3: 5 rolls']);
});

test('amounts under an unknown heading need a product, or to be left out', async () => {
  const office = await newBakery();
  const send = (columns) =>
    importFile(office, 'orders', 'Shop,rolls,Torte,Tour\nS1,5,2,1', { ...DAY, columns });
  assert.match((await errorsOf(send('D='))).join(), /^1 Torte: No product is known as "Torte"/);
  const [cake] = await itemsOf(office, 'products?q=cake');
  await send(`C=${cake.id},D=`);
  assert.deepEqual(await ordersOf(office), ['S1: 5 rolls, 2 cake']);
});

test('a preview names the orders that fall on a closed or past day', async () => {
  const office = await newBakery();
  const [{ id: storeId }] = await itemsOf(office, 'stores');
  await office.post('/closed-days', { from: DAY.deliveryDate, to: DAY.deliveryDate, storeId });
  const preview = await importFile(office, 'orders', 'Shop,rolls\nS1,1\nS2,1', {
    ...DAY,
    preview: 1,
  });
  const message = 'Shop 1, High Street, Mon 4 Mar is a closed day.';
  assert.deepEqual(preview, { ...counts(2, 0, 0), warnings: [{ row: 2, message }] });
  const past = await importFile(office, 'orders', 'Shop,rolls\nS1,1', {
    deliveryDate: '2020-03-04',
    preview: 1,
  });
  assert.match(past.warnings[0].message, /in the past/);
});

test('a published stop follows its order, unless the van would be overloaded', async () => {
  const shops = [1, 2].map((km) => ({ km, goods: { rolls: '10' } }));
  const bakery = await openBakery(server, { shops, vans: [{ capacityKg: '10' }] });
  const route = await bakery.publish(0, [0, 1]);
  const send = (grid, more) =>
    importFile(bakery.office, 'orders', `Shop,rolls\n${grid}`, {
      deliveryDate: bakery.date,
      ...more,
    });
  const onRoute = async () => (await bakery.reread(route)).stops.map(goodsOf);

  assert.match((await errorsOf(send('S1,15', { preview: 1 }))).join(), /^2 Shop: .*Order less/);
  assert.deepEqual(await send('S1,15\nS2,5', { preview: 1 }), counts(0, 2, 0));
  assert.deepEqual(await onRoute(), ['10 rolls', '10 rolls']);
  await send('S1,15\nS2,5');
  assert.deepEqual(await onRoute(), ['15 rolls', '5 rolls']);
});

test('standing orders make their days, which follow the next import unless changed by hand', async () => {
  const office = await newBakery();
  const send = (amount) =>
    importFile(office, 'standing-orders', `Shop,rolls\nS1,${amount}`, { weekdays: 'daily' });
  assert.deepEqual(await send(10), counts(1, 0, 0));
  assert.deepEqual(await ordersOf(office), Array(7).fill('S1: 10 rolls'));

  const lastDay = { deliveryDate: addDays(office.today, 7) };
  assert.deepEqual(
    await importFile(office, 'orders', 'Shop,rolls\nS1,3', lastDay),
    counts(0, 1, 0),
  );
  const { updated, warnings } = await send(20);
  assert.deepEqual([updated, warnings.length], [1, 1]);
  assert.deepEqual(await ordersOf(office), ['S1: 3 rolls', ...Array(6).fill('S1: 20 rolls')]);
});

test('days that a stopped server left behind follow at its next round', async () => {
  const office = await newBakery();
  await importFile(office, 'standing-orders', 'Shop,days,rolls\nS1,Mon-Sun,10');
  const [{ id }] = await itemsOf(office, 'standing-orders');
  const { db } = server.context;
  await db('standing_orders').where({ id }).update({ active: false, daysOutdated: true });
  await extendStandingOrders(db);
  assert.deepEqual(await ordersOf(office), []);
});

test('other weekdays are another standing order, and overlapping ones never double a day unsaid', async () => {
  const office = await newBakery();
  const send = (weekdays) =>
    importFile(office, 'standing-orders', 'Shop,rolls\nS1,10', { weekdays });
  await send('Mo.-Fr.');
  assert.deepEqual(await send('Sat'), counts(1, 0, 0));
  assert.match((await errorsOf(send('Fri'))).join(), /standing order for Mon, Tue, Wed, Thu, Fri/);
  const doubling = 'Shop,days,rolls\nS1,Mon-Fri,10\nS1,Fri-Sat,10';
  const { warnings } = await importFile(office, 'standing-orders', doubling, { preview: 1 });
  assert.match(warnings.at(-1).message, /two standing orders on Fri/);
  await importFile(office, 'standing-orders', 'Shop,days,rolls\nS1,Mon to Thu,10');
  const weekdays = (await itemsOf(office, 'standing-orders')).map((order) =>
    order.weekdays.join(''),
  );
  assert.deepEqual(weekdays.sort(), ['1234', '6']);
});

test('a shop is found by its street, and another branch is never taken for it', async () => {
  const office = await newBakery();
  await office.addStore({ code: 'M1', name: 'Milkau', address: 'Weg 1, 38106 Braunschweig' });
  const send = (file) => importFile(office, 'orders', file, DAY);
  const branches = 'Shop;Address;rolls;cake\nMilkau;Weg 1;5;\nMilkau;Ring 2;;1';
  assert.deepEqual(await errorsOf(send(branches)), [
    '3 Shop: No store is known as "Milkau, Ring 2"',
  ]);

  await office.addStore({ code: 'M2', name: 'Milkau', address: 'Ring 2, 38106 Braunschweig' });
  await send(branches);
  assert.deepEqual((await ordersOf(office)).sort(), ['M1: 5 rolls', 'M2: 1 cake']);
  assert.deepEqual(await send('Shop;cake\nMilkau, Ring 2;1'), counts(0, 0, 1));
});

test("a line's package and unit must be its product's, and 0 is none", async () => {
  const office = await newBakery();
  await office.addProduct({ name: 'Tart', unitType: 'box', packageLabel: 'box of 12' });
  const send = (lines) =>
    importFile(office, 'orders', `Filiale;Datum;Artikel;Gebinde;Einheit;Menge\n${lines}`);
  const start = 'S1;Mo, 04.03.2030';
  assert.deepEqual(await errorsOf(send(`${start};Tart;box of 6;;1\n${start};rolls;;Karton;2`)), [
    '2 Artikel: No product is known as "Tart, box of 6"',
    '3 Einheit: rolls is ordered by piece',
  ]);
  await send(`${start};rolls;;Stk.;2\n${start};cake;;;0`);
  assert.deepEqual(await ordersOf(office), ['S1: 2 rolls']);
});

test("a pivot table's sums are skipped, and one that may be a shop is named", async () => {
  const office = await newBakery();
  const grid = 'Filiale;rolls;Gesamtergebnis\nS1;5;5\nSumme Tour 1;5;5\nGesamtsumme;5;5';
  assert.deepEqual(await importFile(office, 'orders', grid, DAY), {
    ...counts(1, 0, 0),
    warnings: [{ row: 3, message: '"Summe Tour 1" is taken for a sum, and left out.' }],
  });
});

test('no amount of a grid is dropped or moved to another day unsaid', async () => {
  const office = await newBakery();
  const send = (file) => importFile(office, 'standing-orders', file, { weekdays: 'Mon' });
  assert.match((await errorsOf(send('Shop;rolls;Torte\nS1;5;2 Stk.'))).join(), /^1 Torte: No pro/);
  for (const day of ['Samstag', 'Sa/So', '9.3.2030'])
    assert.match((await errorsOf(send(`Shop;rolls\nS1;5\n${day}\nS2;9`))).join(), /^3 Shop: Anoth/);

  const sheetOf = (...products) => [
    ['Shop', ...products],
    ['S1', ...products.map(() => 1)],
  ];
  await office.addProduct({ name: 'Tart' });
  const file = await xlsxOf(sheetOf('rolls', 'dough', 'Tart'), sheetOf('cake'));
  await refused(400, send(file), /which sheet/);
});

test("a standing order's day weeks ahead is changed, not doubled, and counts in production", async () => {
  const office = await newBakery();
  await importFile(office, 'standing-orders', 'Shop,days,rolls,cake\nS1,daily,10,1\nS2,daily,5,');
  const date = addDays(office.today, 20);
  const production = async () =>
    (await office.get(`/production?date=${date}`)).products.map(
      ({ sku, total, unplanned }) => `${sku} ${total} ${unplanned}`,
    );
  assert.deepEqual(await production(), ['cake 1 1', 'rolls 15 15']);

  const send = () =>
    importFile(office, 'orders', 'Shop,rolls\nS1,40\nS2,5', { deliveryDate: date });
  assert.deepEqual(await send(), counts(0, 1, 1));
  assert.deepEqual(await send(), counts(0, 0, 2));
  assert.deepEqual(await production(), ['cake 1 1', 'rolls 45 45']);
  await importFile(office, 'standing-orders', 'Shop,days,rolls\nS1,daily,11');
  assert.deepEqual(await ordersOf(office, `orders?date=${date}`), ['S1: 40 rolls, 1 cake']);

  await office.post('/closed-days', { from: date });
  assert.deepEqual(await production(), ['cake 1 1', 'rolls 40 40']);
});
