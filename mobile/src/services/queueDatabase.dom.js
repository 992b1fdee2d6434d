import { openDB } from 'idb';

let opening = null;
let persisting = null;

function open() {
  return openDB('bakery-queue', 1, {
    upgrade(database) {
      database.createObjectStore('records');
      database.createObjectStore('images');
    },
  });
}

/**
 * Runs `work(objectStore)` in one transaction, and resolves once that is on disk. `work` must make
 * all its requests at once. After a failure the database is opened afresh, because Safari drops the
 * connection of a page in the background.
 */
export async function inStore(name, mode, work) {
  // Without this a browser that is short of space may evict unsent proofs. Firefox asks its user,
  // so the office, which only looks for a queue, must not set it off.
  if (mode === 'readwrite') persisting ??= navigator.storage?.persist().catch(() => {});

  async function attempt() {
    opening ??= open();
    const transaction = (await opening).transaction(name, mode, { durability: 'strict' });
    const requests = work(transaction.store);
    // Safari freezes a page that is left. A transaction still open there would block every other.
    transaction.commit();
    const [result] = await Promise.all([requests, transaction.done]);
    return result;
  }
  return attempt().catch(() => {
    opening = null;
    return attempt();
  });
}
