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
