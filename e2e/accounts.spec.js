import { addUser } from '../scripts/night/enter.js';
import { button, DESKTOP, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import * as office from '../testkit/browser/office.js';

const { answer, card, chip, errorOf, field, fillIn, heading, openSection } = office;
const PASSWORD = 'proofing drawer';

async function fillInSetUp(page) {
  await fillIn(page, {
    'Bakery name': 'Night Oven',
    'Time zone': 'Europe/Berlin',
    Coordinates: '52.27, 10.53',
    'Your name': 'Owner',
    Email: ' Owner@Night-Oven.example ',
  });
  await page.getByLabel('Password', { exact: true }).fill(PASSWORD);
  await button(page, 'Create bakery').click();
}

async function trySignIn(page, { email, password }) {
  await field(page, 'Email').fill(email);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await button(page, 'Sign in').click();
}

test('first run: the set-up link creates an empty bakery and its admin', async ({
  page,
  server,
}) => {
  await page.goto(server.url);
  await expect(shown(page, 'This server is new')).toBeVisible();
  await page.goto(`${server.url}/app/setup?code=${server.setupCode}`);
  await fillInSetUp(page);
  await expect(heading(page, 'Dashboard')).toBeVisible();
  await expect(page).toHaveURL(/\/app\/dashboard$/);

  await openSection(page, 'Stores');
  await expect(shown(page, 'No stores yet')).toBeVisible();
  await openSection(page, 'Users');
  await expect(card(page, 'owner@night-oven.example')).toContainText('Admin');
});

test('first run: a wrong code can be corrected without typing the rest again', async ({
  page,
  server,
  guard,
}) => {
  guard.allow(/403/);
  await page.goto(`${server.url}/app/setup?code=stale`);
  await fillInSetUp(page);
  await expect(errorOf(page, 'Set-up code')).toBeVisible();
  await field(page, 'Set-up code').fill(server.setupCode);
  await button(page, 'Create bakery').click();
  await expect(heading(page, 'Dashboard')).toBeVisible();
});

test('wrong credentials show an inline error, and the next user sees nothing of the last', async ({
  page,
  server,
  night,
  guard,
}) => {
  guard.allow(/401/);
  const [first, second] = [(await night.enter()).office, await office.emptyOffice(server)];
  await page.goto(`${server.url}/app/stores`);
  await trySignIn(page, { ...first, password: 'not the password' });
  await expect(page.getByRole('alert')).toContainText(/email or password/i);
  await trySignIn(page, { ...first, email: ` ${first.email.toUpperCase()} ` });
  await expect(shown(page, '6 stores')).toBeVisible();

  await openSection(page, 'Account');
  await button(page, 'Sign out').click();
  server.faults.set({ kind: 'delay', path: '/stores', ms: 1000 });
  await trySignIn(page, second);
  await openSection(page, 'Stores');
  await expect(heading(page, 'Stores')).toBeVisible();
  expect(await card(page, 'S001').count()).toBe(0);
  await expect(shown(page, 'No stores yet')).toBeVisible();
});

test('Acceptance check 12: a driver who opens Stores is denied', async ({ page, night }) => {
  const { drivers } = await night.enter();
  await signIn(page, drivers[0], 'stores');
  await expect(heading(page, 'Access denied')).toBeVisible();
  await expect(page.getByText('Market Square Bakery')).toHaveCount(0);
  await expect(drivers[0].get('/stores')).rejects.toMatchObject({ status: 403 });
});

test.describe('an admin at a desk', () => {
  test.use({ ...DESKTOP, permissions: ['clipboard-read', 'clipboard-write'] });

  test('invites a dispatcher, whose link works once and who cannot open Users', async ({
    page,
    server,
    newDevice,
    guard,
  }) => {
    guard.allow(/403/);
    await signIn(page, await office.emptyOffice(server), 'users');
    const person = { name: 'Early Shift', email: 'early@shift.example', role: 'Dispatcher' };
    const link = await office.invite(page, person);
    await expect(card(page, person.name)).toContainText('Invited');

    const theirs = await newDevice(DESKTOP);
    await office.acceptInvite(theirs, link, PASSWORD);
    await expect(heading(theirs, 'Dashboard')).toBeVisible();
    await expect(button(theirs, 'Users')).toBeHidden();
    for (const path of ['users', 'users/new']) {
      await theirs.goto(`${server.url}/app/${path}`);
      await expect(heading(theirs, 'Access denied')).toBeVisible();
    }
    await office.acceptInvite(theirs, link, PASSWORD);
    await expect(theirs.getByRole('alert')).toContainText('has been used');

    await button(page, 'Invite').click();
    await fillIn(page, { Name: 'Someone else', Email: person.email.toUpperCase() });
    await button(page, 'Create invite').click();
    await expect(errorOf(page, 'Email')).toContainText('Early Shift already has this email');
  });

  test('resets a password with a new link', async ({ page, server, newDevice }) => {
    const admin = await office.emptyOffice(server);
    const driver = await addUser(admin, 'driver', 'Night Driver');
    await signIn(page, admin, `users/${driver.user.id}`);
    await button(page, 'Reset password').click();
    await answer(page, 'Make new link');
    await expect(page.getByRole('img', { name: 'QR code of the invite link' })).toBeVisible();
    await expect(driver.get('/me')).rejects.toMatchObject({ status: 401 });

    await button(page, 'Copy link').click();
    await expect(shown(page, 'Link copied')).toBeVisible();
    const phone = await newDevice(PHONE);
    await office.acceptInvite(
      phone,
      await page.evaluate(() => navigator.clipboard.readText()),
      PASSWORD,
    );
    await expect(shown(phone, 'Contact dispatcher')).toBeVisible();
  });

  test('deactivates and reactivates a driver, and changes their role', async ({ page, night }) => {
    const { office: admin, drivers } = await night.enter();
    await drivers[0].get('/routes/today');
    await signIn(page, admin, 'users');
    await card(page, 'Driver 1').click();

    await button(page, 'Deactivate').click();
    await expect(page.getByRole('dialog')).toContainText('Phone last synced');
    await answer(page, 'Deactivate');
    await expect(button(page, 'Reactivate')).toBeVisible();
    await expect(drivers[0].get('/me')).rejects.toMatchObject({ status: 403 });

    await button(page, 'Reactivate').click();
    await expect(button(page, 'Deactivate')).toBeVisible();
    await chip(page, 'Dispatcher').click();
    await answer(page, 'Change role');
    await expect(chip(page, 'Dispatcher')).toBeChecked();
    expect(await drivers[0].get('/me')).toMatchObject({ role: 'dispatcher', active: true });
  });

  test('can step down only when another admin remains', async ({ page, server, guard }) => {
    guard.allow(/409/);
    const admin = await office.emptyOffice(server);
    await signIn(page, admin, `users/${admin.user.id}`);
    async function stepDown() {
      await chip(page, 'Dispatcher').click();
      await answer(page, 'Change role');
    }
    await stepDown();
    await expect(page.getByRole('alert')).toContainText('The last active admin');

    await addUser(admin, 'admin', 'Second Admin');
    await stepDown();
    await expect(heading(page, 'Access denied')).toBeVisible();
    await button(page, 'Go to the dashboard').click();
    await expect(heading(page, 'Dashboard')).toBeVisible();
  });
});
