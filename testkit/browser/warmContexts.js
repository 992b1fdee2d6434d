// Compiling the app is a fifth of a short test's work. Chromium keeps what it has compiled while the
// page's process lives and the scripts' addresses stay, so a worker's tests share both.
import { once } from 'node:events';
import { createServer } from 'node:net';
import { isDeepStrictEqual } from 'node:util';

const MOST_IDLE = 3;

/** One address for a worker's stand-ins. `lead(server)` gives that one its turn, until it closes. */
export async function openAddress() {
  let current = null;
  const door = createServer({ allowHalfOpen: true, noDelay: true }, (socket) =>
    current ? current.accept(socket) : socket.destroy(),
  );
  await once(door.listen(0, '127.0.0.1'), 'listening');
  const url = `http://127.0.0.1:${door.address().port}`;
  return {
    url,
    lead(server) {
      current = server;
      const close = () => {
        current = null;
        return server.close();
      };
      return { ...server, url, close };
    },
    close: () => door.close(),
  };
}

async function openContext(browser, url, options) {
  const context = await browser.newContext(options);
  // With --process-per-site, this page keeps alive the process that the tests' pages run in.
  const keeper = await context.newPage();
  await keeper.goto(`${url}/app/icon-192.png`);
  return { options, context, keeper, devTools: await context.newCDPSession(keeper) };
}

async function forgetLastTest(
  { context, devTools },
  origin,
  { offline, geolocation, permissions },
) {
  await context.setOffline(Boolean(offline));
  await context.setGeolocation(geolocation ?? null);
  await context.clearPermissions();
  if (permissions) await context.grantPermissions(permissions);
  await context.unrouteAll();
  await devTools.send('Storage.clearDataForOrigin', { origin, storageTypes: 'all' });
  await devTools.send('Network.clearBrowserCache');
}

async function closePages(context, spared) {
  for (const page of context.pages()) if (page !== spared) await page.close();
}

/** Playwright would take a picture of each open page, in case the test still fails. */
const close = (context) => closePages(context).then(() => context.close());

const hasRealClock = (page) => page.evaluate(() => String(Date.now).includes('[native code]'));

/** `borrow(options)` gives a context with nothing of an earlier test in it, and its `release`. */
export function warmContexts(browser, url) {
  // The last one used comes last.
  const idle = [];

  async function take(options) {
    const index = idle.findLastIndex((each) => isDeepStrictEqual(each.options, options));
    if (index < 0) return openContext(browser, url, options);
    const [used] = idle.splice(index, 1);
    await forgetLastTest(used, url, options);
    return used;
  }

  async function putBack(used) {
    const { context, keeper } = used;
    // A test's clock cannot be taken out again.
    if (!(await hasRealClock(keeper))) return close(context);
    await closePages(context, keeper);
    // Playwright itself waits for 'close'.
    for (const event of context.eventNames())
      if (event !== 'close') context.removeAllListeners(event);
    if (idle.push(used) > MOST_IDLE) await close(idle.shift().context);
  }

  return async function borrow(options) {
    // A service worker must meet a browser that has never seen the app.
    if (options.serviceWorkers === 'allow') {
      const context = await browser.newContext(options);
      return { context, release: () => close(context) };
    }
    const used = await take(options);
    return { context: used.context, release: () => putBack(used) };
  };
}
