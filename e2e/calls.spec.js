import { perform, report } from '../testkit/events.js';
import { button, PHONE, shown, signIn } from '../testkit/browser/browser.js';
import { publishedRoute } from '../testkit/browser/dispatch.js';
import { expect, test } from '../testkit/browser/fixtures.js';
import { field } from '../testkit/browser/office.js';

test.use(PHONE);

const callButton = (page, name) => page.getByRole('button', { name });

test('the numbers that the office enters are on both sides, offline too', async ({
  page,
  server,
  guard,
}) => {
  const { office, driver, route, stops } = await publishedRoute(server);
  for (const [path, label, phone] of [
    ['organization', 'Office phone (optional)', '0531 1234'],
    [`users/${driver.user.id}`, 'Phone (optional)', '0171 5566'],
  ]) {
    await signIn(page, office, path);
    await field(page, label).fill(phone);
    await button(page, 'Save').click();
    await expect(shown(page, /^Saved/)).toBeVisible();
  }

  const closed = report(stops[0]);
  await perform(driver, closed);
  for (const path of [`routes/${route.id}`, `exceptions/${closed.id}`]) {
    await signIn(page, office, path);
    await expect(callButton(page, /^Call Driver 1 · 0171\s5566$/)).toBeVisible();
  }

  await signIn(page, driver);
  await expect(shown(page, 'Shop 2').first()).toBeVisible();
  guard.allow(/ERR_INTERNET_DISCONNECTED/);
  await page.context().setOffline(true);
  await page.getByRole('tab', { name: 'Account' }).click();
  await expect(callButton(page, /^Call the office · 0531\s1234$/)).toBeVisible();
});
