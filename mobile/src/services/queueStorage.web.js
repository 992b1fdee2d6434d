import { onPageReturn } from './pageReturn.dom';
import { inStore } from './queueDatabase.dom';

const forEach = (mode, list, request) =>
  inStore('records', mode, (store) => Promise.all(list.map((entry) => request(store, entry))));

export const queueStorage = {
  keys: (prefix) =>
    inStore('records', 'readonly', (store) =>
      store.getAllKeys(IDBKeyRange.bound(prefix, `${prefix}\uffff`)),
    ),
  read: (keys) =>
    forEach('readonly', keys, async (store, key) => [key, (await store.get(key)) ?? null]),
  write: (entries) => forEach('readwrite', entries, (store, [key, text]) => store.put(text, key)),
  remove: (keys) => forEach('readwrite', keys, (store, key) => store.delete(key)),
};

// The app's other tabs. Locks only spare them doubled work: the queue stays whole without, which
// is how it runs on an insecure address, where browsers have no Web Locks.

const channel = new BroadcastChannel('bakery-queue');

/** Resolves to the function that releases the lock. A tab that was put to sleep loses it. */
function acquire(name, patienceMs) {
  return new Promise((grant) => {
    const waiting = new AbortController();
    const timer = setTimeout(() => waiting.abort(), patienceMs);
    function hold() {
      clearTimeout(timer);
      return new Promise(grant);
    }
    navigator.locks
      .request(name, { signal: waiting.signal }, hold)
      .catch((error) => {
        if (!waiting.signal.aborted) throw error;
        return navigator.locks.request(name, { steal: true }, hold);
      })
      .catch(() => grant(null));
  });
}

export const peers = {
  async withLock(name, work, patienceMs) {
    const release = navigator.locks && (await acquire(name, patienceMs));
    try {
      return await work();
    } finally {
      release?.();
    }
  },
  tell: (keys) => channel.postMessage(keys),
  /** `listener` gets the keys that changed, or null if any may have. */
  listen(listener) {
    channel.addEventListener('message', ({ data }) => listener(data));
    onPageReturn(() => listener(null));
  },
};
