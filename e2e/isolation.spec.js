// Tests share browser contexts. These run in turn, in one worker.
import { expect, test } from '../testkit/browser/fixtures.js';

test.describe.configure({ mode: 'serial' });

const readState = (page) =>
  page.evaluate(async () => ({
    stored: localStorage.getItem('left'),
    databases: (await indexedDB.databases()).filter(({ name }) => name === 'left').length,
    camera: (await navigator.permissions.query({ name: 'camera' })).state === 'granted',
    isOnline: navigator.onLine,
  }));

let left;

test('a test leaves storage, a permission and no signal behind', async ({
  page,
  context,
  server,
}) => {
  await page.goto(`${server.url}/app/icon-512.png`);
  await page.evaluate(async () => {
    localStorage.setItem('left', 'behind');
    await new Promise((resolve) => (indexedDB.open('left').onsuccess = resolve));
  });
  await context.grantPermissions(['camera']);
  await context.setOffline(true);
  await expect
    .poll(() => readState(page))
    .toEqual({ stored: 'behind', databases: 1, camera: true, isOnline: false });
  left = context;
});

test('the next test in that context finds none of it', async ({ page, context, server }) => {
  expect(context).toBe(left);
  await page.goto(`${server.url}/app/icon-512.png`);
  expect(await readState(page)).toEqual({
    stored: null,
    databases: 0,
    camera: false,
    isOnline: true,
  });
  await page.clock.setSystemTime(0);
});

test('a context whose clock was set is not used again', async ({ context }) => {
  expect(context).not.toBe(left);
});
