// Safari's engine, as WebKitGTK behind WebDriver. Playwright drives only its own builds of WebKit.
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { Builder } from 'selenium-webdriver';
import { waitForServer } from 'selenium-webdriver/http/util.js';
import { findFreePort } from 'selenium-webdriver/net/portprober.js';
import { temporaryFolder } from '../../testkit/server/folders.js';
import { FONT_SETTINGS } from '../../testkit/browser/fonts.js';

const PATIENCE_MS = 60_000;

async function startDriver() {
  const port = await findFreePort();
  const home = temporaryFolder();
  const child = spawn('xvfb-run', ['--auto-servernum', 'WebKitWebDriver', `--port=${port}`], {
    env: {
      ...process.env,
      ...FONT_SETTINGS,
      XDG_CACHE_HOME: home,
      XDG_DATA_HOME: home,
      WEBKIT_DISABLE_COMPOSITING_MODE: '1',
    },
    stdio: 'ignore',
    // A group of its own, so that the display and the browser end with it.
    detached: true,
  });
  await once(child, 'spawn');
  const url = `http://127.0.0.1:${port}`;
  await waitForServer(url, PATIENCE_MS);
  return { url, stop: () => process.kill(-child.pid) };
}

export const control = (name) =>
  `//*[@role or self::input or self::textarea][@aria-label="${name}" or @role and .//text()="${name}"]`;
export const text = (words) => `//*[text()[contains(., "${words}")]]`;

/** Runs in the page. A stack keeps the screens behind the front one in the page, hidden. */
function lastOnShow(xpath, mustBeInReach) {
  const found = document.evaluate(xpath, document, null, XPathResult.ORDERED_NODE_SNAPSHOT_TYPE);
  const all = Array.from({ length: found.snapshotLength }, (_, index) => found.snapshotItem(index));
  const target = all.findLast((one) => one.offsetParent && !one.closest('[aria-hidden=true]'));
  if (!target || !mustBeInReach) return target;
  target.scrollIntoView({ block: 'center' });
  const { x, y, width, height } = target.getBoundingClientRect();
  const top = document.elementFromPoint(x + width / 2, y + height / 2);
  return target.contains(top) && target.ariaDisabled !== 'true' && target;
}

/** Opens a browser that closes with the test `t`. */
export async function openWebKit(t) {
  const { url, stop } = await startDriver();
  const starting = new Builder()
    .usingServer(url)
    .withCapabilities({ browserName: 'MiniBrowser' })
    .build();
  t.after(() => starting.quit().finally(stop));
  const driver = await starting;
  await driver.manage().window().setRect({ width: 480, height: 900 });

  const until = (isTrue, what) =>
    driver.wait(isTrue, PATIENCE_MS).catch(async (cause) => {
      const shown = await driver.executeScript(() => `${location}\n${document.body.innerText}`);
      throw new Error(`Waited for ${what}. The page shows:\n${shown}`, { cause });
    });

  const find = (xpath) => until(() => driver.executeScript(lastOnShow, xpath), xpath);

  /** Waits until a finger would land on it: the app shields a new screen from double taps. */
  const reach = (xpath) =>
    until(() => driver.executeScript(lastOnShow, xpath, true), `${xpath} to be in reach`);

  return {
    driver,
    until,
    find,
    reach,
    tap: async (name) => (await reach(control(name))).click(),
    type: async (label, words) => (await reach(control(label))).sendKeys(words),
  };
}
