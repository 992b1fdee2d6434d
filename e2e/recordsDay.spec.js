import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import { reportProblem, startRoute } from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import * as office from '../testkit/browser/office.js';

const { card, chip, field, heading, openSection } = office;

test.use(DESKTOP);

test('a day from an empty organization to a resolved exception', async ({
  page,
  server,
  newDevice,
}) => {
  const admin = await office.emptyOffice(server);
  const { today } = await admin.get('/organization');
  await signIn(page, admin);
  async function firstStep(title) {
    await openSection(page, 'Dashboard');
    await card(page, title).click();
  }

  await firstStep('Add your stores');
  await office.addStore(page);
  await office.addStore(page, { Name: 'Harbour Deli', Code: 'H1', Coordinates: '48.23, 16.41' });
  await firstStep('Add your products');
  await office.addBoxProduct(page, { name: 'Cream cake', sku: 'CAKE', kg: '1,5', fragile: true });
  await firstStep('Invite your drivers');
  const driver = { name: 'Night Driver', email: 'driver@bakery.example', role: 'Driver' };
  const link = await office.invite(page, driver);
  await firstStep('Add your vans');
  await office.addVehicle(page, { plate: 'W-123', kg: '800', driver: driver.name });
  await firstStep('Enter the orders');
  for (const store of ['Corner Café', 'Harbour Deli'])
    await office.addOrder(page, { store, date: today, lines: { 'Cream cake': '3' } });

  await firstStep('Plan routes');
  await field(page, 'Delivery date').fill(today);
  await button(page, 'Optimize').click();
  await button(page, 'Publish 1 route').click();
  await expect(shown(page, 'Published', { exact: true })).toBeVisible();

  const phone = await newDevice(PHONE);
  await office.acceptInvite(phone, link, 'proofing drawer');
  await startRoute(phone);
  await button(phone, 'Open stop').click();
  await reportProblem(phone, { type: 'Closed store', note: 'Shutters are down' });

  await openSection(page, 'Dashboard');
  await card(page, 'Closed store').click();
  await expect(shown(page, 'Shutters are down')).toBeVisible();
  await button(page, 'Resolve').click();
  await chip(page, 'Failed').click();
  await field(page, 'Note').fill('Closed for a holiday');
  await button(page, 'Mark as resolved').click();
  await expect(shown(page, 'Resolved', { exact: true })).toBeVisible();

  await openSection(page, 'Orders');
  await expect(heading(page, 'Orders')).toBeVisible();
  await expect(card(page, 'Cream cake').filter({ hasText: 'Failed' })).toHaveCount(1);
});
