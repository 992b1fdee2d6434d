import { addUser } from '../scripts/night/enter.js';
import { button, PHONE, shown, signInOnScreen } from '../testkit/browser/browser.js';
import { deliverStop, heading, openStop, stopRow } from '../testkit/browser/driver.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { expectAllUploaded, loseSignal, NO_SIGNAL, openTab } from '../testkit/browser/offline.js';
import { openToday, regainSignal, setOut } from '../testkit/browser/offline.js';

test.use({ serviceWorkers: 'allow' });

test.beforeEach(({ guard }) => guard.allow(NO_SIGNAL, /401/));

async function deliverFirstStop(page, { stops: [stop] }) {
  await openStop(page, stop);
  await deliverStop(page, stop);
  await openToday(page);
}

test('an expired session asks for the password without hiding the route', async ({
  page,
  night,
}) => {
  const { route, driver, office, served } = await setOut(page, night);
  // Inviting again ends the driver's sessions, and accepting restores the same password.
  const { email, displayName, role } = driver.user;
  const { inviteCode } = await office.post('/users/invite', { email, displayName, role });
  await office.post('/auth/accept-invite', { code: inviteCode, password: driver.password });
  await deliverFirstStop(page, route);
  await expect(shown(page, 'Your session has expired')).toBeVisible();

  await loseSignal(page);
  await page.reload();
  await expect(stopRow(page, route.stops[0])).toContainText('Pending upload');
  await regainSignal(page);

  await button(page, 'Enter password').click();
  const password = page.getByLabel('Password', { exact: true });
  await password.fill('not my password');
  await button(page, 'Sign in').click();
  await expect(page.getByRole('dialog').getByRole('alert')).toContainText(/password/i);
  await password.fill(driver.password);
  await button(page, 'Sign in').click();
  await expectAllUploaded(page);
  await expect(shown(page, 'Your session has expired')).toBeHidden();
  expect((await served()).stops[0].pod.uploaded).toBe(true);
});

test('signing out warns, and the next driver neither sees nor sends what is left', async ({
  page,
  night,
}) => {
  const { route, driver, office, served } = await setOut(page, night);
  await loseSignal(page);
  await deliverFirstStop(page, route);
  await openTab(page, 'Account');
  await button(page, 'Sign out').click();
  await expect(page.getByRole('dialog')).toContainText('Waiting to upload: 1 proof');
  await button(page, 'Sign out anyway').click();
  await page.getByLabel('Email').waitFor();

  await regainSignal(page);
  await signInOnScreen(page, await addUser(office, 'driver', 'Colleague'));
  await expectAllUploaded(page);
  await expect(stopRow(page, route.stops[0])).toHaveCount(0);
  await openTab(page, 'Account');
  await button(page, 'Sign out').click();
  await page.getByLabel('Email').waitFor();
  expect((await served()).stops[0].pod).toBeNull();

  await signInOnScreen(page, driver);
  await expectAllUploaded(page);
  expect((await served()).stops[0].pod.uploaded).toBe(true);
});

test('work waits through a deactivation, a password reset and a change of role', async ({
  page,
  night,
  guard,
}) => {
  guard.allow(/403/, /ERR_FAILED/);
  const { route, driver, office, served } = await setOut(page, night);
  const { id, email, displayName } = driver.user;
  await office.patch(`/users/${id}`, { active: false });
  await openStop(page, route.stops[0]);
  await deliverStop(page, route.stops[0]);
  await expect(heading(page, route.stops[1].store.name)).toBeVisible();
  await expect(shown(page, 'Your account is switched off. Nothing uploads')).toBeVisible();

  const invitation = { email, displayName, role: 'dispatcher' };
  const { inviteCode } = await office.post('/users/invite', invitation);
  await office.patch(`/users/${id}`, { active: true });
  await openToday(page);
  await button(page, 'I have an invite link').click();
  await page.getByLabel('Invite link').fill(`Use ${driver.url}/app/invite?code=${inviteCode}.`);
  await button(page, 'Continue').click();
  await page.getByLabel('Password', { exact: true }).fill('a new password');
  await page.route('**/events', (call) => call.abort());
  await button(page, 'Join').click();
  await expect(heading(page, 'Dashboard')).toBeVisible();
  await expect(shown(page, 'Waiting to upload: 1 proof')).toBeVisible();
  await page.goto(`${driver.url}/app/account`);
  await button(page, 'Sign out').click();
  await button(page, 'Stay signed in').click();

  await page.unroute('**/events');
  await page.goto(`${driver.url}/app/`);
  await expect.poll(async () => (await served()).stops[0].pod?.uploaded).toBe(true);
  await expect(heading(page, 'Dashboard')).toBeVisible();
  await expect(shown(page, 'Waiting to upload')).toBeHidden();
});

test('on a second phone the driver resumes from what the server has', async ({
  page,
  night,
  newDevice,
}) => {
  const { route, driver, served } = await setOut(page, night, { stores: 2 });
  await deliverFirstStop(page, route);
  await expectAllUploaded(page);
  await page.close();

  const second = await newDevice(PHONE);
  await signInOnScreen(second, driver);
  await expect(stopRow(second, route.stops[0])).toContainText('Delivered');
  await openStop(second, route.stops[1]);
  await deliverStop(second, route.stops[1]);
  await expect(heading(second, 'Route complete')).toBeVisible();
  await expectAllUploaded(second);
  expect((await served()).status).toBe('completed');
});
