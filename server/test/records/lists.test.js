import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newOffice } from '../../../testkit/bakery.js';
import { refused } from '../../../testkit/requests.js';
import { standInForFile } from '../../../testkit/server/lifetimes.js';

const server = await standInForFile();

const namesIn = ({ items }) => items.map(({ name, plate }) => name ?? plate);

const namesFound = async (office, path, q) =>
  namesIn(await office.get(`${path}?q=${encodeURIComponent(q)}`));

async function bakeryWithStores(names) {
  const office = await newOffice(server);
  for (const name of names) await office.addStore({ name });
  return office;
}

test('search ignores case and accents in any script, and takes wildcards as text', async () => {
  const names = ['Bäckerei Süd', 'Große Straße', 'ΟΔΟΣ', 'Пекарня', '100% Rye', "O'Brien_s!"];
  const office = await bakeryWithStores(names);
  const expected = {
    BÄCKEREI: names[0],
    ' sud  backerei ': names[0],
    'Bäckerei, Süd': names[0],
    STRASSE: names[1],
    οδος: names[2],
    пекар: names[3],
    '%': names[4],
    _: names[5],
    "'": names[5],
    '!': names[5],
  };
  for (const [q, name] of Object.entries(expected))
    for (const path of ['/stores', '/stores/pins'])
      assert.deepEqual(namesIn(await office.get(`${path}?q=${encodeURIComponent(q)}`)), [name], q);
});

test('a whole code comes before other matches', async () => {
  const office = await newOffice(server);
  await office.addStore({ name: 'Abbey', code: 'K12' });
  await office.addStore({ name: 'Zoo', code: 'K1' });
  assert.deepEqual(namesIn(await office.get('/stores?q=k1')), ['Zoo', 'Abbey']);
});

test('search takes the letters and signs of any keyboard', async () => {
  const names = ["O'Neill", 'L’Épi', 'Cœur', 'Łąka', 'Brød', 'Nord–Ost', 'مَخبز'];
  const office = await bakeryWithStores(names);
  const searches = [
    ['O’Neill', 'oneill', 'o´neill'],
    ["l'epi"],
    ['coeur'],
    ['laka'],
    ['brod'],
    ['nord-ost'],
    ['مخبز'],
  ];
  for (const [index, name] of names.entries())
    for (const q of [name, ...searches[index]])
      assert.deepEqual(await namesFound(office, '/stores', q), [name], q);
});

test('a product is found by every code that a scan would match', async () => {
  const office = await newOffice(server);
  await office.addProduct({ name: 'Long', sku: '042100005264' });
  await office.addProduct({ name: 'Short', sku: '01234565' });
  const codes = {
    Long: [
      '0042100005264',
      '04252614',
      '0 42100 00526 4',
      '010004210000526410A\x1d3103002350',
      '(01)00042100005264(10)A',
      'https://example.com/01/00042100005264',
    ],
    Short: ['012345000065', '0100012345000065'],
  };
  for (const [name, spellings] of Object.entries(codes))
    for (const q of spellings)
      assert.deepEqual(await namesFound(office, '/products', q), [name], q);
  assert.deepEqual(await namesFound(await newOffice(server), '/products', '04252614'), []);
});

test('a whole name comes first, then names that start so, and 2 comes before 10', async () => {
  const office = await bakeryWithStores([
    'Filiale 102',
    'Filiale 10',
    'Filiale 20',
    'Filiale 2',
    'Alte Filiale 2',
  ]);
  assert.deepEqual(await namesFound(office, '/stores', ''), [
    'Alte Filiale 2',
    'Filiale 2',
    'Filiale 10',
    'Filiale 20',
    'Filiale 102',
  ]);
  assert.deepEqual((await namesFound(office, '/stores', 'filiale 2')).slice(0, 3), [
    'Filiale 2',
    'Filiale 20',
    'Alte Filiale 2',
  ]);

  for (const name of ['Almond croissant', 'Croissant 12', 'Croissant'])
    await office.addProduct({ name });
  assert.deepEqual(await namesFound(office, '/products', 'Croissant'), [
    'Croissant',
    'Croissant 12',
    'Almond croissant',
  ]);
});

test('a list is sorted by name, and each page tells the whole total', async () => {
  const office = await bakeryWithStores(['elm', 'Äsche', 'Dale', 'brook', 'Cove']);
  const pages = {
    'limit=2': ['Äsche', 'brook'],
    'limit=2&offset=4': ['elm'],
    'offset=9': [],
    'limit=0': [],
  };
  for (const [query, names] of Object.entries(pages)) {
    const page = await office.get(`/stores?${query}`);
    assert.deepEqual([namesIn(page), page.total], [names, 5]);
  }
  for (const query of ['limit=2001', 'limit=x', 'offset=-1', 'q=a&q=b'])
    await refused(400, office.get(`/stores?${query}`));
});

test('products are filtered by category, and vehicles by whether they are active', async () => {
  const office = await newOffice(server);
  await office.addProduct({ name: 'Rye dough', category: 'dough' });
  await office.addProduct({ name: 'Rye loaf' });
  await office.addVehicle({ plate: 'OLD', active: false });
  await office.addVehicle({ plate: 'NEW' });
  assert.deepEqual(namesIn(await office.get('/products?q=rye&category=dough')), ['Rye dough']);
  assert.deepEqual(namesIn(await office.get('/vehicles?active=false')), ['OLD']);
  assert.deepEqual(namesIn(await office.get('/vehicles?active=')), ['NEW', 'OLD']);
});
