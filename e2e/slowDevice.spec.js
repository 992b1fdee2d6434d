import { field } from '../testkit/browser/browser.js';
import { expect, test } from '../testkit/browser/fixtures.js';

/** Runs in the page. Counts the changes to it over ten frames. */
async function watchFrames() {
  let changes = 0;
  const observer = new MutationObserver((records) => (changes += records.length));
  observer.observe(document.body, { subtree: true, attributes: true, childList: true });
  for (let frame = 0; frame < 10; frame++) await new Promise(requestAnimationFrame);
  observer.disconnect();
  return { changes, isAnimated: document.getAnimations().length > 0 };
}

// React starts drawing a late-loaded screen afresh after each other render, so a slow device that
// rendered every frame would never finish it.
test('a skeleton pulses with no render, until the screen behind it has loaded', async ({
  page,
  server,
}) => {
  const held = [];
  await page.route('**/OfficeSetupScreen-*.js', (route) => held.push(route));
  await page.goto(`${server.url}/app/setup`, { waitUntil: 'commit' });
  await expect.poll(() => held.length).toBe(1);
  await expect(page.getByRole('progressbar', { name: 'Loading' })).toBeVisible();
  await expect.poll(() => page.evaluate(watchFrames)).toEqual({ changes: 0, isAnimated: true });

  await held[0].continue();
  await expect(field(page, 'Bakery name')).toBeVisible();
});
