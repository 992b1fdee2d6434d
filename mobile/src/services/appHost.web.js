/** The browser app talks to the server that it came from, or in development to the one named. */
export const ASKS_FOR_SERVER = false;
export const DEFAULT_SERVER_URL = process.env.EXPO_PUBLIC_SERVER_URL ?? window.location.origin;

/** Drops a used link or the last user's screen from the address bar. */
export const resetAddress = () => window.history.replaceState(null, '', '/app/');

/** The query takes the request past the service worker, which may still hold the old page. */
async function isUpgraded() {
  const reply = await fetch('/app/index.html?latest', { cache: 'no-store' });
  const page = new DOMParser().parseFromString(await reply.text(), 'text/html');
  const scripts = [...page.querySelectorAll('script[src^="/app/"]')];
  const running = new Set([...document.scripts].map((script) => script.getAttribute('src')));
  return scripts.some((script) => !running.has(script.getAttribute('src')));
}

async function startNewVersion() {
  // The new page registers its own worker.
  await (await navigator.serviceWorker?.getRegistration('/app/'))?.unregister();
  window.location.reload();
  return new Promise(() => {});
}

/** A tab from before an upgrade asks for files that are gone, and then moves to the new version. */
export async function loadAppPart(load) {
  try {
    return await load();
  } catch (cause) {
    if (await isUpgraded().catch(() => false)) return startNewVersion();
    throw new Error('Part of the app did not load. Check the connection.', { cause });
  }
}

const STORE_AGAIN_MS = 30_000;

/** Stores the app, and has this page load from the store. Needs a secure address. */
export async function prepareOfflineStart() {
  const workers = navigator.serviceWorker;
  if (process.env.NODE_ENV !== 'production' || !workers) return;
  // Without a network this fails, and the worker from the last visit carries on.
  const store = () => workers.register('/app/sw.js').catch(() => {});
  store();
  // The browser does not resume a first download that broke off.
  const retries = setInterval(store, STORE_AGAIN_MS);
  const { active } = await workers.ready;
  clearInterval(retries);
  // A page that was loading when the worker took over, or had a forced reload, is left without it.
  if (!workers.controller) active.postMessage('claim');
}

/** Has the browser ask before a reload or a closed tab. Returns the function that ends it. */
export function warnBeforeUnload() {
  const ask = (event) => event.preventDefault();
  window.addEventListener('beforeunload', ask);
  return () => window.removeEventListener('beforeunload', ask);
}

export function setPageTitle(title) {
  document.title = title;
}

// React Navigation waits 1 s for a move that it asked for, and takes a later one for the user's Back.
const LATE_MOVE_MS = 900;

/**
 * Calls `listener` when the browser is late with a move through its history that the app asked
 * for. The function that `listener` returns runs after the move, unless the user has moved on.
 * Returns the function that ends the watch.
 */
export function onLateHistoryMove(listener) {
  const { history } = window;
  let askedAt = null;
  let afterMove;
  history.go = (steps) => {
    askedAt = performance.now();
    History.prototype.go.call(history, steps);
  };
  // A new entry cancels the move, so the next one is the user's.
  history.pushState = (...entry) => {
    askedAt = null;
    History.prototype.pushState.apply(history, entry);
  };
  function onMove() {
    clearTimeout(afterMove);
    const isLate = askedAt !== null && performance.now() - askedAt > LATE_MOVE_MS;
    if (isLate) afterMove = setTimeout(listener());
    askedAt = null;
  }
  window.addEventListener('popstate', onMove);
  return () => window.removeEventListener('popstate', onMove);
}
