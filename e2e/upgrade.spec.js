import { cpSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { WEB_DIR } from '../scripts/support/webApp.js';
import { temporaryFolder } from '../testkit/server/folders.js';
import { startStandIn } from '../testkit/server/standIn.js';
import { button, DESKTOP, waitForOfflineStart } from '../testkit/browser/browser.js';
import { expect, test as base } from '../testkit/browser/fixtures.js';
import { heading } from '../testkit/browser/office.js';

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
  server: async ({}, use) => {
    const webDir = temporaryFolder();
    cpSync(WEB_DIR, webDir, { recursive: true });
    const server = await startStandIn({ webDir });
    await use({ ...server, webDir });
    await server.close();
  },
});
test.use({ ...DESKTOP, serviceWorkers: 'allow' });

/** Gives every script another name, as a new build does, and leaves none of the old ones. */
function upgrade(webDir) {
  const renamed = (text) => text.replace(/-[0-9a-f]{4}([0-9a-f]{28}\.js)/g, '-0000$1');
  for (const file of readdirSync(webDir, { recursive: true })) {
    if (!/\.(js|html)$/.test(file)) continue;
    const content = readFileSync(join(webDir, file), 'utf8');
    rmSync(join(webDir, file));
    writeFileSync(join(webDir, renamed(file)), renamed(content));
  }
}

test('a tab from before an upgrade moves to the new version, still signed in', async ({
  page,
  server,
  night,
  guard,
}) => {
  guard.allow(/OfficeApp-/);
  const { office } = await night.enter();
  await page.goto(`${server.url}/app/`);
  await waitForOfflineStart(page);
  upgrade(server.webDir);

  await page.getByLabel('Email').fill(office.email);
  await page.getByLabel('Password', { exact: true }).fill(office.password);
  await button(page, 'Sign in').click();
  await expect(heading(page, 'Dashboard')).toBeVisible();
  await expect(page.locator('script[src*="/index-0000"]')).toBeAttached();
  await waitForOfflineStart(page);
});
