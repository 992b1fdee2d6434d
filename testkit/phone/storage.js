export class Killed extends Error {}

/**
 * A phone's key-value storage, optionally with Android's caps. `failWrites` refuses the next writes
 * whole, as a full disk does.
 */
export function createStorage({ rowBytes = Infinity, totalBytes = Infinity, rows = [] } = {}) {
  const storage = {
    rows: new Map(rows),
    written: [],
    failWrites: 0,
    keys: async (prefix) => [...storage.rows.keys()].filter((key) => key.startsWith(prefix)),
    read: async (keys) => keys.map((key) => [key, storage.rows.get(key) ?? null]),
    async write(entries) {
      if (storage.failWrites > 0 || isOverCap(entries)) {
        storage.failWrites = Math.max(0, storage.failWrites - 1);
        throw new Error('database or disk is full');
      }
      for (const [key, text] of entries) storage.rows.set(key, text);
      storage.written.push(...entries.map(([key]) => key));
    },
    async remove(keys) {
      for (const key of keys) storage.rows.delete(key);
    },
  };

  function isOverCap(entries) {
    if (totalBytes === Infinity) return false;
    const sizes = [...new Map([...storage.rows, ...entries])].map(([key, text]) =>
      Buffer.byteLength(key + text),
    );
    return sizes.some((size) => size > rowBytes) || sizes.reduce((a, b) => a + b) > totalBytes;
  }

  return storage;
}

/** A phone's files: the camera leaves its pictures in `cache`, and the app keeps them in `kept`. */
export function createImages() {
  const [cache, kept] = [new Map(), new Map()];
  return {
    cache,
    kept,
    async keep(key, uri) {
      if (!cache.has(uri)) throw new Error(`No such file: ${uri}`);
      kept.set(key, cache.get(uri));
      cache.delete(uri);
    },
    open: async (key) => (kept.has(key) ? new Blob([kept.get(key)]) : null),
    remove: async (key) => void kept.delete(key),
  };
}
