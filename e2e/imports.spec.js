import { addDays } from '#domain/time/clock';
import { generateNight } from '../scripts/night/generate.js';
import { openBakery } from '../testkit/bakery.js';
import { button, DESKTOP, shown, signIn } from '../testkit/browser/browser.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { accessibilityFaults, clippedText, smallTargets } from '../testkit/browser/layoutChecks.js';
import { card, chip, field, openSection } from '../testkit/browser/office.js';
import { atMidday } from '../testkit/clock.js';
import { csvOf, gridOf, tableOf, xlsxOf } from '../testkit/spreadsheets.js';

/** A dispatcher's hands, which count each click, each field typed in and each file picked. */
function handsOn(page) {
  const hands = {
    actions: 0,
    async press(target) {
      hands.actions += 1;
      await (typeof target === 'string' ? button(page, target) : target).click();
    },
    async type(label, text) {
      hands.actions += 2;
      await field(page, label).fill(text);
    },
    async choose(name, content) {
      const opened = page.waitForEvent('filechooser');
      await hands.press(page.getByRole('button', { name: /^Choose (a|another) file$/ }));
      hands.actions += 1;
      await (await opened).setFiles({ name, mimeType: '', buffer: Buffer.from(content) });
    },
  };
  return hands;
}

// A preview that has a question or an error is a refusal.
test.beforeEach(({ guard }) => guard.allow(/400/));

test('from an empty bakery to a published night of 118 shops in at most 40 actions', async ({
  newDevice,
  server,
}) => {
  const page = await newDevice(DESKTOP);
  const night = atMidday(generateNight({ stores: 118, vehicles: 6, linesPerOrder: 6 }));
  const { office } = await openBakery(server, {
    night: { ...night, stores: [], products: [], orders: [] },
  });
  const hands = handsOn(page);
  await signIn(page, office, 'dashboard');

  await hands.press('Import a spreadsheet');
  const shops = night.stores.map(({ name, address, lat, lng }) => ({
    name,
    address,
    lat,
    lon: lng,
  }));
  await hands.choose('shops.csv', csvOf(tableOf(shops), { delimiter: ';' }));
  await hands.type('Window start', '4');
  await hands.type('Window end', '7:30');
  await hands.press('Import 118 stores');
  await expect(shown(page, 'Stores imported')).toBeVisible();

  await hands.choose(
    'products.xlsx',
    await xlsxOf([['Our range'], [], ...tableOf(night.products)]),
  );
  await hands.press(`Import ${night.products.length} products`);
  await expect(shown(page, 'Products imported')).toBeVisible();

  await hands.choose('orders.xlsx', await xlsxOf(gridOf(night)));
  for (const day of ['Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat', 'Sun'])
    await hands.press(page.getByRole('checkbox', { name: day }));
  await hands.press('Import 118 standing orders');

  await hands.press('Plan routes');
  await hands.press('Optimize');
  await hands.press(page.getByRole('button', { name: /^Publish \d routes$/ }));

  const publishedStops = async () => {
    const { items } = await office.get(`/routes?date=${addDays(office.today, 1)}`);
    return items.filter(({ status }) => status === 'published').flatMap(({ stops }) => stops);
  };
  await expect.poll(async () => (await publishedStops()).length).toBe(118);
  expect((await publishedStops()).flatMap(({ lines }) => lines)).toHaveLength(118 * 6);
  expect(hands.actions).toBeLessThanOrEqual(40);
});

test('on a phone, errors are listed, a column is picked, and the list shows the import', async ({
  page,
  server,
}) => {
  const { office } = await openBakery(server);
  const hands = handsOn(page);
  await signIn(page, office, 'dashboard');
  await openSection(page, 'Stores');
  await hands.press('Import a spreadsheet');

  const fileWith = (lat) => `Code,Enseigne,Address,Lat,Lon,Window\nS1,Mill Café,Lane,${lat},10,4-6`;
  await hands.choose('shops.csv', fileWith(95));
  await expect(shown(page, 'Must be between -90 and 90')).toBeVisible();
  await expect(shown(page, 'Row 2, Lat')).toBeVisible();
  await expect(button(page, 'Import')).toBeDisabled();

  await hands.choose('shops.csv', fileWith(52));
  await hands.press('Enseigne: left out');
  await hands.press(chip(page, 'Name'));
  await expect(shown(page, /Name: Shop 1 → Mill Café/)).toBeVisible();
  expect(await accessibilityFaults(page)).toEqual([]);
  expect(await smallTargets(page)).toEqual([]);
  expect(await clippedText(page, 2)).toEqual([]);

  await hands.press('Import 1 store');
  await expect(shown(page, '0 new, 1 changed, 0 unchanged')).toBeVisible();
  await expect(shown(page, 'Stores imported')).toBeVisible();
  await hands.press('Back');
  await expect(card(page, 'Mill Café')).toBeVisible();
});
