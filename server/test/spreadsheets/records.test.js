import assert from 'node:assert/strict';
import { test } from 'node:test';
import { parseCsv } from 'hucre/csv';
import { readXlsx } from 'hucre/xlsx';
import { newOffice, openBakery } from '../../../testkit/bakery.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { importFile } from '../../../testkit/spreadsheets.js';
import { counts, errorsOf, itemsOf } from './support.js';

const server = await standInForFile();

const WINDOW = { windowStart: '4', windowEnd: '6:30' };
const UNCODED = 'name,address,lat,lon\nMilkau,Mill Lane,52,10\nMilkau,High Street,52.1,10';

test('stores without codes or windows: the window is asked once, and twice changes nothing', async () => {
  const office = await newOffice(server);
  await office.addStore({ code: 's001', name: 'Older' });
  const errors = await errorsOf(importFile(office, 'stores', UNCODED));
  assert.deepEqual(
    errors.map((error) => error.split(':')[0]),
    ['1 Window start', '1 Window end'],
  );

  assert.deepEqual(
    await importFile(office, 'stores', UNCODED, { ...WINDOW, preview: 1 }),
    counts(2, 0, 0),
  );
  assert.equal((await itemsOf(office, 'stores')).length, 1);
  assert.deepEqual(await importFile(office, 'stores', UNCODED, WINDOW), counts(2, 0, 0));
  const found = await itemsOf(office, 'stores?q=milkau');
  assert.deepEqual(
    found.map(({ code, windowEnd }) => `${code} ${windowEnd}`),
    ['S002 06:30', 'S003 06:30'],
  );
  assert.deepEqual(await importFile(office, 'stores', UNCODED), counts(0, 0, 2));
});

test('two shops at one address stay two, and a row typed twice is an error', async () => {
  const office = await newOffice(server);
  const send = (...places) => {
    const rows = places.map((lat) => `Schaper,Mill Lane,${lat},10`);
    return importFile(office, 'stores', ['name,address,lat,lon', ...rows].join('\n'), WINDOW);
  };
  assert.deepEqual(await errorsOf(send(51, 51)), ['3 name: Row 2 is the same']);
  const { created, warnings } = await send(51.5, 52);
  assert.deepEqual([created, warnings.length], [2, 1]);
  assert.deepEqual(await send(52, 51.5), counts(0, 0, 2));
  assert.deepEqual(await send(53, 51.5), counts(0, 1, 1));
  assert.match((await errorsOf(send(54, 55)))[0], /2 have this name/);
});

test('a preview doubts coordinates that look swapped', async () => {
  const office = await newOffice(server);
  const file = 'name,address,lat,lon\nKiosk,Lane,10.5,52.3';
  const { warnings } = await importFile(office, 'stores', file, { ...WINDOW, preview: 1 });
  assert.match(warnings[0].message, /^Kiosk \(S001\) is \d+ km from the depot.*swapped/);
});

test('the same file sent twice at once makes its records once', async () => {
  const office = await newOffice(server);
  await Promise.all([1, 2].map(() => importFile(office, 'stores', UNCODED, WINDOW)));
  assert.equal((await itemsOf(office, 'stores')).length, 2);
});

test('a missing column leaves its field alone, and an empty cell empties it', async () => {
  const office = await newOffice(server);
  const store = await office.addStore({ code: 'A1', phone: '123', notes: 'Ring', keyDrop: true });
  const file = 'code,phone,notes\na1,456,';
  const { changes } = await importFile(office, 'stores', file, { ...WINDOW, details: 1 });
  assert.deepEqual(changes[0].changes, ['Phone: 123 → 456', 'Notes: Ring → empty']);
  assert.deepEqual(await office.get(`/stores/${store.id}`), {
    ...store,
    phone: '456',
    notes: null,
  });
});

test('every error is listed by row and column, and nothing is stored', async () => {
  const office = await newOffice(server);
  const file = `Shops\ncode,name,address,lat,lng,Key drop,Van
A,Good,Lane,52,10,,\n\nB,,Lane,95,10,perhaps,\na,Twin,Lane,52,10,,VAN-9`;
  assert.deepEqual(await errorsOf(importFile(office, 'stores', file, WINDOW)), [
    '5 Key drop: Enter yes or no',
    '5 name: Required',
    '5 lat: Must be between -90 and 90',
    '6 Van: No van is known as "VAN-9"',
    '6 code: Row 3 has this too',
  ]);
  assert.deepEqual(await itemsOf(office, 'stores'), []);
});

test('the dispatcher picks the column for a heading that is not known', async () => {
  const office = await newOffice(server);
  const file = 'Enseigne,Rue,Y,X,Name\nKiosk,Lane,52,10,Ann';
  const columns = 'A=name,B=address,C=lat,D=lng';
  await importFile(office, 'stores', file, { ...WINDOW, columns });
  const [{ name, lat }] = await itemsOf(office, 'stores');
  assert.deepEqual([name, lat], ['Kiosk', 52]);
});

test('a code that has lost its zeros is its record, or else a question', async () => {
  const office = await newOffice(server);
  await office.addProduct({ sku: '0040000001034', name: 'Baguette', fragile: false });
  const send = (name) => importFile(office, 'products', `sku,name,fragile\n40000001034,${name},x`);
  assert.match((await errorsOf(send('Stick'))).join(), /2 sku: Baguette has 0040000001034/);
  assert.deepEqual(await send('Baguette'), counts(0, 1, 0));
  assert.equal((await itemsOf(office, 'products'))[0].sku, '0040000001034');
});

test('products without a barcode are matched by name and package, and may get one later', async () => {
  const office = await newOffice(server);
  await office.addStore({ code: 'S1' });
  const answers = { category: 'finished', unitType: 'piece', unitWeightKg: '1', unitVolumeL: '2' };
  const send = (rows) => importFile(office, 'products', `name,package,EAN\n${rows}`, answers);
  assert.deepEqual(await send('Rye,500 g,\nRye,1 kg,'), counts(2, 0, 0));
  assert.deepEqual(await send('Rye,500 g,\nRye,1 kg,R1'), counts(0, 1, 1));

  const order = (grid) => importFile(office, 'orders', grid, { deliveryDate: '2030-03-04' });
  await order('Shop,Rye (500 g),Rye 1 kg\nS1,3,4');
  const [{ lines }] = await itemsOf(office, 'orders');
  assert.deepEqual(
    lines.map((line) => `${line.quantity} × ${line.packageLabel}`),
    ['3 × 500 g', '4 × 1 kg'],
  );
  assert.match((await errorsOf(order('Shop,R1,Rye\nS1,1,1')))[0], /^1 Rye: 2 products/);
  for (const [kind, total] of [
    ['products', 2],
    ['orders', 1],
  ])
    assert.deepEqual(
      await importFile(office, kind, await office.get(`/exports/${kind}`)),
      counts(0, 0, total),
    );
});

test('a product that orders count keeps its unit', async () => {
  const { office } = await openBakery(server);
  assert.deepEqual(await errorsOf(importFile(office, 'products', 'sku,unit\ncake,kg')), [
    '2 unit: Orders count this product by box. Add a new product instead.',
  ]);
});

test('a changed store reaches drafts and published routes', async () => {
  const bakery = await openBakery(server);
  const routes = [await bakery.draft(0, [0]), await bakery.publish(1, [1])];
  await importFile(bakery.office, 'stores', 'code,notes\nS1,Side door\nS2,Side door');
  for (const route of routes)
    assert.equal((await bakery.reread(route)).stops[0].store.notes, 'Side door');
});

const AWKWARD = [
  '=1+1',
  "'=2",
  '+49 531',
  '-x',
  '@a',
  '="7"',
  '007',
  'a;b,"c"\nd',
  '_x0041_',
  '<&>\u0001🥐',
];

for (const format of ['xlsx', 'csv'])
  test(`each list as ${format} imports unchanged, and whole into another bakery`, async () => {
    const { office, vehicles, stores, orders, date } = await openBakery(server);
    for (const text of AWKWARD) {
      const notes = `${text}\r\n${text}`;
      await office.addStore({ code: text, name: text, notes, lat: 52.1 + 0.2, windowEnd: '00:00' });
      await office.addProduct({ sku: text, name: text, unitWeightKg: '1.25' });
    }
    for (const quantity of [1, 2]) {
      const lines = [{ productId: orders[0].lines[0].productId, quantity }];
      await office.addOrder(stores[0], lines, { deliveryDate: date });
      await office.post('/standing-orders', {
        storeId: stores[1].id,
        weekdays: [1, 6],
        lines,
        active: false,
      });
    }
    const other = await newOffice(server);
    for (const kind of ['stores', 'products', 'orders', 'standing-orders']) {
      const { total } = await office.get(`/${kind}`);
      const file = await office.get(`/exports/${kind}?format=${format}`);
      assert.deepEqual(await importFile(office, kind, file), counts(0, 0, total), kind);
      assert.deepEqual(await importFile(other, kind, file), counts(total, 0, 0), kind);
      assert.deepEqual(await importFile(other, kind, file), counts(0, 0, total), kind);
    }
    await office.patch(`/stores/${stores[0].id}`, { usualVehicleId: vehicles[0].id });
    const withVan = await office.get(`/exports/stores?format=${format}`);
    assert.equal((await importFile(office, 'stores', withVan)).updated, 0);
  });

test('in an export, codes are text, numbers are numbers, and no text is a formula', async () => {
  const office = await newOffice(server);
  await office.addStore({ code: '007', name: '=1+1', address: 'Lane', lat: -3.5 });
  const [sheet] = (await readXlsx(await office.get('/exports/stores'))).sheets;
  assert.deepEqual(sheet.rows[1].slice(0, 4), ['007', '=1+1', 'Lane', -3.5]);
  assert.equal(sheet.cells?.get('1,1')?.formula, undefined);
  const text = String(await office.get('/exports/stores?format=csv'));
  assert.deepEqual(parseCsv(text)[1].slice(0, 4), ['007', "'=1+1", 'Lane', '-3.5']);
});

test('an empty list is a template that imports as nothing', async () => {
  const office = await newOffice(server);
  const file = await office.get('/exports/orders');
  assert.deepEqual(await importFile(office, 'orders', file), counts(0, 0, 0));
});

test('a house number joins its street, and a phone number keeps its first zero', async () => {
  const office = await newOffice(server);
  const send = (phone) =>
    importFile(
      office,
      'stores',
      `Name;Str.;Hausnr.;Ort;Lat;Lon;Telefon\nKiosk;Weg;12a;Peine;52;10;${phone}`,
      WINDOW,
    );
  await send('0531123');
  assert.deepEqual(await send('531123'), counts(0, 0, 1));
  const [{ address, phone }] = await itemsOf(office, 'stores');
  assert.deepEqual([address, phone], ['Weg 12a, Peine', '0531123']);
});

test('a weight that looks like grams is named', async () => {
  const office = await newOffice(server);
  const file = 'Artikel;Gewicht;Volumen\nSemmel;55;0,3\nMehlsack;25;40';
  const answers = { category: 'finished', unitType: 'piece', preview: 1 };
  const { warnings } = await importFile(office, 'products', file, answers);
  assert.deepEqual(warnings, [{ row: 2, message: 'Semmel weighs 55 kg. Is that in grams?' }]);
});
