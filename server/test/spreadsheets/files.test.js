// Files as people save them, and the limits on them.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import iconv from 'iconv-lite';
import { LIMITS } from '#domain/limits';
import { newOffice } from '../../../testkit/bakery.js';
import { refused } from '../../../testkit/requests.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';
import { csvOf, importFile, xlsxOf } from '../../../testkit/spreadsheets.js';
import { counts, errorsOf, itemsOf } from './support.js';

const server = await standInForFile();

const HEADINGS = ['Code', 'Name', 'Address', 'Lat', 'Lon', 'From', 'To', 'Key drop'];
const SHOPS = [
  [
    '007',
    'Bäckerei Groß',
    'Celler Straße 1, Braunschweig',
    '52.27',
    '10.5',
    '04:30',
    '06:00',
    'yes',
  ],
  ['012', 'Café d’Or', 'Crème-Gasse 2, Wolfenbüttel', '52.16', '10.53', '05:00', '07:00', 'no'],
];
const TABLE = [HEADINGS, ...SHOPS];
const withCommas = TABLE.map((row) => row.map((cell) => cell.replace(/(?<=\d)\.(?=\d)/, ',')));
const german = csvOf(withCommas, { delimiter: ';' });
const styled = (value, numFmt) => ({ value, style: { numFmt } });

const FILES = {
  'plain text': () => csvOf(TABLE),
  'semicolons and decimal commas': () => german,
  "Excel's UTF-8": () => `\ufeff${german}`,
  "Excel's Windows text": () => iconv.encode(german, 'windows-1252'),
  "Excel's Unicode text": () => iconv.encode(csvOf(TABLE, { delimiter: '\t' }), 'utf-16'),
  'a title, empty rows and a sum': () =>
    `sep=;\nOur shops, 2027\n\n${german.replaceAll('\r\n', '\r\n;;;\r\n')}\nTotal;2`,
  'Windows text whose first accent comes late': () =>
    iconv.encode(`${';'.repeat(99)}\n`.repeat(600) + german, 'windows-1252'),
  'headings on every page': () => csvOf([HEADINGS, SHOPS[0], HEADINGS, SHOPS[1]]),
  'codes written as formulas': () => csvOf(TABLE).replace('007', '"=""007"""'),
  'coordinates in a scientific format': () =>
    german.replace('52,27;10,5', '5,22700E+01;1,050000E+01').replace('52,16', '5.21600e1'),
  'a window, a place and a town in columns of their own': () =>
    csvOf([
      ['Kundennr.', 'Filiale', 'Straße', 'Ort', 'GPS', 'Zeitfenster', 'Schlüssel'],
      ['007', SHOPS[0][1], 'Celler Straße 1', 'Braunschweig', '52.27, 10.5', '4.30 – 6 Uhr', 'x'],
      ['012', SHOPS[1][1], 'Crème-Gasse 2', 'Wolfenbüttel', '52.16, 10.53', '5-7', ''],
    ]),
  'number, time and formula cells, on the second sheet': () =>
    xlsxOf([['Read me'], ['Ask the office']], {
      name: 'Shops',
      rows: [['Shops'], [], ...TABLE],
      cells: new Map([
        ['3,0', styled(7, '000')],
        ['3,3', { formula: '52+0.27', formulaResult: 52.27 + 1e-14 }],
        ['3,5', styled(4.5 / 24, 'h:mm')],
        ['3,6', styled(0.25, '[h]:mm')],
        ['4,6', { value: 7 / 24 }],
        ['3,7', { value: true }],
      ]),
    }),
};

for (const [name, fileOf] of Object.entries(FILES))
  test(`${name} gives the clean result`, async () => {
    const office = await newOffice(server);
    assert.deepEqual(await importFile(office, 'stores', await fileOf()), counts(2, 0, 0));
    const shown = ({ code, name, address, lat, lng, windowStart, windowEnd, keyDrop }) =>
      [code, name, address, lat, lng, windowStart, windowEnd, keyDrop ? 'yes' : 'no'].map(String);
    assert.deepEqual((await itemsOf(office, 'stores')).map(shown), SHOPS);
  });

test('what a spreadsheet has spoiled is named, and never stored', async () => {
  const office = await newOffice(server);
  const skus = [
    '4,01235E+12',
    4012350000000,
    new Date('2027-01-02'),
    12345678901234567e3,
    'A',
    'B',
  ];
  const file = await xlsxOf({
    name: 'Products',
    rows: [['EAN', 'Name', 'kg'], ...skus.map((sku) => [sku, 'Bun', 1])],
    cells: new Map([
      ['5,2', { formula: '1/0', formulaResult: '#DIV/0!' }],
      ['6,2', { value: null, formula: '1+1' }],
    ]),
  });
  const answers = { category: 'pastry', unitType: 'piece', unitVolumeL: '1' };
  const errors = await errorsOf(importFile(office, 'products', file, answers));
  const expected = [
    /^2 EAN: .*4,01235E\+12 and lost digits/,
    /^3 EAN: .*rounded/,
    /^4 EAN: .*date/,
    /^5 EAN: .*lost digits/,
    /^6 kg: .*#DIV\/0!/,
    /^7 kg: .*no result/,
  ];
  assert.equal(errors.length, expected.length, errors.join('\n'));
  expected.forEach((pattern, index) => assert.match(errors[index], pattern));
  assert.deepEqual(await itemsOf(office, 'products'), []);
});

test('a scientific format that hides digits is an error', async () => {
  const office = await newOffice(server);
  const advice = 'may have lost digits. Format the column as General and save again.';
  const shops = 'name,address,window,lat,lng\nKiosk,Weg 1,4-6,5.229E+01,-1.25E-03';
  assert.deepEqual(await errorsOf(importFile(office, 'stores', shops)), [
    `2 lat: 5.229E+01 ${advice}`,
  ]);

  const products = (sku, litres) =>
    `sku,name,category,unit,kg,litres\n${sku},Bun,pastry,piece,5.00E-02,${litres}`;
  const errors = await errorsOf(
    importFile(office, 'products', products('4.00638E+12', '1.13E+02')),
  );
  assert.match(errors[0], /^2 sku: .*4.00638E\+12 and lost digits/);
  assert.deepEqual(errors.slice(1), [`2 litres: 1.13E+02 ${advice}`]);

  await importFile(office, 'products', products('77', '1.200E+00'));
  const [{ unitWeightKg, unitVolumeL }] = await itemsOf(office, 'products');
  assert.deepEqual([unitWeightKg, unitVolumeL], ['0.05', '1.2']);
});

test('UTF-8 with a single accent is not taken for Windows text', async () => {
  const office = await newOffice(server);
  const notes = 'Ring the bell at the café and then wait for the manager to open the door';
  const file = `name,address,lat,lng,window,notes\nKiosk,Mill Lane,52,10,4-6,${notes}`;
  await importFile(office, 'stores', file);
  assert.equal((await itemsOf(office, 'stores'))[0].notes, notes);
});

test('long Windows text with a single accent keeps it', async () => {
  const office = await newOffice(server);
  const rows = Array.from({ length: 300 }, (_, n) => `Shop ${n},${n} Mill Lane,52,10,4-6`);
  const file = ['name,address,lat,lng,window', 'A gâteau,Mill Lane,52,10,4-6', ...rows].join('\n');
  await importFile(office, 'stores', iconv.encode(file, 'windows-1252'));
  assert.equal((await office.get('/stores?q=teau')).items[0].name, 'A gâteau');
});

test('a barcode saved in a number format is its digits, and an article number stays', async () => {
  const office = await newOffice(server);
  const skus = [
    ['4006381333931.0', '4006381333931'],
    ['4.012.345.678.901,00', '4012345678901'],
    ['614\u00a0141\u00a0000\u00a0036', '614141000036'],
    ['40,000,001,034', '40000001034'],
    ['5901234123457.000', '5901234123457'],
    ['73,513,537.00', '73513537'],
    ['96385074,00', '96385074'],
    ['12.345.670', '12.345.670'],
    ['100.200.300.400', '100.200.300.400'],
  ];
  const products = [['sku', 'name'], ...skus.map(([cell], index) => [cell, `Bun ${index}`])];
  const answers = { category: 'pastry', unitType: 'piece', unitWeightKg: '1', unitVolumeL: '1' };
  await importFile(office, 'products', csvOf(products), answers);
  assert.deepEqual(
    (await itemsOf(office, 'products')).map(({ sku }) => sku),
    skus.map(([, sku]) => sku),
  );

  const rounded = importFile(office, 'products', 'sku,name\n4006380000000.00,Tart', answers);
  assert.match((await errorsOf(rounded))[0], /has rounded this/);

  const { code } = await office.addStore();
  const orders = [['store code', 'sku', 'quantity'], ...skus.map(([cell]) => [code, cell, 1])];
  const imported = await importFile(office, 'orders', csvOf(orders), {
    deliveryDate: office.today,
  });
  assert.equal(imported.created, 1);
});

/** A workbook of shops that differ in the cells under `headings`, which may be styled. */
function shopsWith(headings, rows, more) {
  const cells = rows.flatMap((row, index) =>
    row.flatMap((cell, column) => (cell?.style ? [[`${index + 1},${column}`, cell]] : [])),
  );
  const shopOf = (row, index) => [...row.map((cell) => cell?.value ?? cell), `${index}`, 'Weg 1'];
  const table = [[...headings, 'Name', 'Address'], ...rows.map(shopOf)];
  return xlsxOf({ name: 'Shops', rows: table, cells: new Map(cells), ...more });
}

const shopsOpeningAt = (times) =>
  shopsWith(
    ['From', 'To', 'GPS'],
    times.map((time) => [time, '23:00', '52, 10']),
  );

test('a time typed as a number is hours and minutes', async () => {
  const office = await newOffice(server);
  const times = [
    [0.3, '00:30'],
    [0.45, '00:45'],
    [5.3, '05:30'],
    [styled(4.1, '0.00'), '04:10'],
    ['5,3', '05:30'],
    ['0,1875', '04:30'],
    [530, '05:30'],
    [new Date('2027-01-06T04:15Z'), '04:15'],
  ];
  await importFile(office, 'stores', await shopsOpeningAt(times.map(([cell]) => cell)));
  assert.deepEqual(
    (await itemsOf(office, 'stores')).map(({ windowStart }) => windowStart),
    times.map(([, time]) => time),
  );
});

test('a number that may be several times, or was taken for days, is an error', async () => {
  const office = await newOffice(server);
  const days = [styled(5.3, 'h:mm'), styled(5, 'h:mm'), new Date('2027-10-04')];
  const file = await shopsOpeningAt([5.5, 0.25, ...days]);
  const asDays = 'The spreadsheet has taken this for a date or days. Type the time with a colon.';
  assert.deepEqual(await errorsOf(importFile(office, 'stores', file)), [
    '2 From: 5.5 can be read in more than one way: write 05:30 or 05:50',
    '3 From: 0.25 can be read in more than one way: write 00:25 or 06:00',
    ...[4, 5, 6].map((row) => `${row} From: ${asDays}`),
  ]);
});

test('a postcode gets back the zeros that it needs in its own country', async () => {
  const office = await newOffice(server);
  const [dresden, vienna, helsinki, atSea] = ['51.05 13.73', '48.2 16.37', '60.17 24.94', '30 -30'];
  const shops = [
    [1067, dresden, '01067'],
    ['1067', dresden, '01067'],
    [38100, dresden, '38100'],
    [1060, vienna, '1060'],
    [100, helsinki, '00100'],
    [styled(12, '[$-407]00000;@'), atSea, '00012'],
    [null, atSea, '00012'],
  ];
  const file = await shopsWith(
    ['PLZ', 'GPS', 'Window'],
    shops.map(([postcode, place]) => [postcode, place, '4-6']),
    { merges: [{ startRow: 6, endRow: 7, startCol: 0, endCol: 0 }] },
  );
  await importFile(office, 'stores', file);
  assert.deepEqual(
    (await itemsOf(office, 'stores')).map(({ address }) => address),
    shops.map(([, , postcode]) => `Weg 1, ${postcode}`),
  );

  const withoutPlace = 'Code,Address,PLZ\nS001,Weg 1,1067';
  assert.deepEqual(await importFile(office, 'stores', withoutPlace), counts(0, 0, 1));
});

test('of two likely sheets, the dispatcher picks one', async () => {
  const office = await newOffice(server);
  const file = await xlsxOf(TABLE, TABLE.slice(0, 2));
  await refused(400, importFile(office, 'stores', file), /Sheet1, Sheet2/);
  assert.deepEqual(await importFile(office, 'stores', file, { sheet: 'Sheet2' }), counts(1, 0, 0));
});

test('a comma or quotation mark that shifts the cells is an error', async () => {
  const office = await newOffice(server);
  const start = 'name,lat,lng,window,address\nKiosk,52,10,4-6,';
  const [error] = await errorsOf(importFile(office, 'stores', `${start}Mill Lane, Bath`));
  assert.match(error, /^2 address: .*more cells/);
  await refused(400, importFile(office, 'stores', `${start}"Mill Lane\nDeli`), /row 2/);
});

test('a file that is no spreadsheet is refused', async () => {
  const office = await newOffice(server);
  const cutOff = (await xlsxOf(TABLE)).subarray(0, 900);
  for (const bytes of [cutOff, Buffer.from('d0cf11e0a1b11ae1', 'hex'), Buffer.alloc(99)])
    await refused(400, importFile(office, 'stores', bytes), /cannot be read/);
  await refused(400, importFile(office, 'stores', ''), /empty/);
});

test('a file past a limit is refused, by its unpacked size too', async () => {
  const office = await newOffice(server);
  const send = (content) => importFile(office, 'stores', content);
  await refused(413, send(Buffer.alloc(LIMITS.importBytes + 1, 'a')), /10 MB/);
  await refused(413, send('a,b\n'.repeat(LIMITS.importRows + 1)), /rows/);
  await refused(413, send('a,'.repeat(LIMITS.importColumns + 1)), /columns/);

  // The directory at the end of a zip gives each part's unpacked size.
  const claiming = async (size) => {
    const file = await xlsxOf(TABLE);
    file.writeUInt32LE(size, file.lastIndexOf('PK\x01\x02') + 24);
    return file;
  };
  await refused(413, send(await claiming(LIMITS.importUnpackedBytes + 1)), /unpacked/);
  await refused(400, send(await claiming(1)), /cannot be read/);
});
