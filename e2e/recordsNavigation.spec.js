import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { accessibilityFaults, clippedText } from '../testkit/browser/layoutChecks.js';
import { answer, card, field, heading, openSection, searchBox } from '../testkit/browser/office.js';

const ADDRESSES = {
  Orders: 'orders',
  'Standing orders': 'standing-orders',
  Stores: 'stores',
  Products: 'products',
  Vehicles: 'vehicles',
  Users: 'users',
  Organization: 'organization',
  Account: 'account',
};

const DEVICES = [
  ['a phone in the dark', { ...PHONE, colorScheme: 'dark' }],
  ['a desktop', DESKTOP],
];

for (const [name, device] of DEVICES) {
  test.describe(`on ${name}`, () => {
    test.use(device);

    test('each section has an address that survives a reload', async ({ page, night }) => {
      await signIn(page, (await night.enter()).office);
      await expect(page).toHaveURL(/\/app\/dashboard$/);
      for (const [title, path] of Object.entries(ADDRESSES)) {
        await openSection(page, title);
        await expect(page).toHaveURL(new RegExp(`/app/${path}$`));
        await page.reload();
        await expect(heading(page, title)).toBeVisible();
      }
    });

    test('Back and Forward retrace the way, with the search kept', async ({ page, night }) => {
      const { office, stores } = await night.enter();
      await signIn(page, office, 'orders');
      await openSection(page, 'Stores');
      await searchBox(page).fill('mill');
      await expect(page).toHaveURL(/\/app\/stores\?q=mill$/);
      await card(page, stores[1].name).click();
      await expect(page).toHaveURL(new RegExp(`/app/stores/${stores[1].id}$`));

      await page.goBack();
      await expect(searchBox(page)).toHaveValue('mill');
      await page.goBack();
      await expect(heading(page, 'Orders')).toBeVisible();
      await page.goForward();
      await expect(heading(page, 'Stores')).toBeVisible();
      await page.goForward();
      await expect(field(page, 'Code')).toHaveValue(stores[1].code);

      await page.reload();
      await expect(field(page, 'Code')).toHaveValue(stores[1].code);
      await button(page, 'Back').click();
      await expect(heading(page, 'Stores')).toBeVisible();
    });

    test('leaving a form with unsaved changes asks first', async ({ page, night }) => {
      const { office, stores } = await night.enter();
      await signIn(page, office, 'stores');
      await card(page, stores[0].name).click();
      await field(page, 'Name').fill('Half typed');

      const waysOut = [
        () => page.evaluate(() => history.back()),
        () => button(page, 'Cancel').click(),
        () => openSection(page, 'Stores'),
      ];
      for (const leave of waysOut) {
        await leave();
        await answer(page, 'Keep editing');
        await expect(field(page, 'Name')).toHaveValue('Half typed');
        await expect(page).toHaveURL(new RegExp(stores[0].id));
      }

      await button(page, 'Back').click();
      await answer(page, 'Discard');
      await expect(card(page, stores[0].name)).toBeVisible();
    });

    test('the lists and forms pass axe-core', async ({ page, night }) => {
      async function audit() {
        await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
        expect.soft(await accessibilityFaults(page), page.url()).toEqual([]);
      }

      await signIn(page, (await night.enter({ stores: 3 })).office, 'orders?date=any');
      await card(page, 'S001').click();
      await field(page, 'Add product').fill('o');
      await expect(page.getByRole('option').first()).toBeVisible();
      await audit();
      await button(page, 'Back').click();
      await answer(page, 'Discard');

      for (const title of Object.keys(ADDRESSES)) {
        if (title !== 'Orders') await openSection(page, title);
        await expect(heading(page, title)).toBeVisible();
        await audit();
        if (['Organization', 'Account'].includes(title)) continue;
        await page.getByRole('button', { name: /^(Add|Invite)/ }).click();
        await page.getByRole('button', { name: /^(Save|Create invite)$/ }).click();
        await expect(shown(page, 'Not saved')).toBeVisible();
        await audit();
      }
    });
  });
}

test('an address that leads nowhere never leaves a blank screen', async ({
  page,
  night,
  guard,
}) => {
  guard.allow(/404/);
  const { office } = await night.enter();
  await signIn(page, office, 'stores/gone');
  await expect(shown(page, 'This could not be loaded')).toBeVisible();
  await page.goto(`${office.url}/app/orders?date=soon`);
  await expect(shown(page, /^Today, \w+ \d+ \w+$/)).toBeVisible();
  await page.goto(`${office.url}/app/nowhere`);
  await expect(heading(page, 'Dashboard')).toBeVisible();
});

test("the office's tabs are whole on a small phone, with double-size text too", async ({
  night,
  newDevice,
}) => {
  const page = await newDevice({ ...PHONE, viewport: { width: 320, height: 640 } });
  await signIn(page, (await night.enter()).office, 'more');
  const label = page.getByRole('tab', { name: 'Dashboard' }).getByText('Dashboard');
  expect((await label.boundingBox()).height).toBeLessThan(20);
  for (const scale of [1, 2]) expect(await clippedText(page, scale)).toEqual([]);
});
