import { isTimeout, refusalIn } from './api.js';
import { imageOf, itemsInOrder } from './items.js';
import { restoreIdOf } from './restores.js';

/** The step that every image lane shares: it takes the next image that no other lane has. */
export function imageSender({ records, api, images, withLock, giveWay, onContact, onProgress }) {
  const inFlight = new Set();
  // Images that failed on a working link go last, so that one bad file holds up no others.
  const setbacks = new Map();
  const setbacksOf = (key) => setbacks.get(key) ?? 0;
  const stalls = new Map();
  const isWaiting = (key) => imageOf(records, key).state === 'kept';

  function nextKey() {
    const items = itemsInOrder(records);
    const reports = items.filter(({ event }) => event.type === 'problem');
    return [...reports, ...items]
      .flatMap((item) => item.imageKeys)
      .filter((key) => isWaiting(key) && !inFlight.has(key))
      .sort((a, b) => setbacksOf(a) - setbacksOf(b))[0];
  }

  async function outcomeOf(key, signal) {
    const file = await images.open(key);
    if (!file) {
      await api.reportMissing(key, signal);
      return { state: 'missing' };
    }
    const watch = { signal, stalls: stalls.get(key) ?? 0 };
    await api.postImage(key, file, { ...watch, onProgress: (share) => onProgress(key, share) });
    return { state: 'stored' };
  }

  function refusedOutcome(key, error) {
    const message = refusalIn(error);
    if (message) return { state: 'refused', message };
    if (isTimeout(error)) stalls.set(key, Math.min(5, (stalls.get(key) ?? 0) + 1));
    else if (error.response || !error.isAxiosError) setbacks.set(key, setbacksOf(key) + 1);
    throw error;
  }

  async function send(key, signal) {
    await records.reread('image', key);
    if (!isWaiting(key)) return;
    const restoreId = restoreIdOf(records);
    const outcome = await outcomeOf(key, signal).catch((error) => refusedOutcome(key, error));
    const changes = () => [['image', key, { ...records.get('image', key), ...outcome }]];
    await records.saveOrHold(() => (restoreId === restoreIdOf(records) ? changes() : []));
    await onContact();
  }

  return async (signal) => {
    if (!nextKey()) return false;
    const mayGoOn = await giveWay();
    const key = nextKey();
    if (!key || !mayGoOn || signal.aborted) return false;
    inFlight.add(key);
    try {
      await withLock(`image/${key}`, () => send(key, signal));
      return true;
    } finally {
      inFlight.delete(key);
      onProgress(key, undefined);
    }
  };
}
