// One driver's records: read from memory, and changed one step at a time, across tabs too. A change
// is `[kind, id, value]`, where a null value removes the record.
import pLimit from 'p-limit';
import { createMirror } from './recordMirror.js';
import { createRecordStorage } from './recordStorage.js';
import { keyOf, prefixOf } from './storedFormat.js';

const LOCK_PATIENCE_MS = 3000;

export function createRecords({ storage, peers, userId, onChange }) {
  const prefix = prefixOf(userId);
  const mirror = createMirror({ prefix, onChange });
  const disk = createRecordStorage({ storage, onStored: (keys) => peers.tell(keys) });
  const inTurn = pLimit(1);
  const exclusively = (work) => inTurn(() => peers.withLock(prefix, work, LOCK_PATIENCE_MS));

  /** Resolves to whether storage differed from the mirror. */
  const reread = async (keys) => keys.length > 0 && mirror.apply(await disk.read(keys));
  const rereadAll = (moreKeys) => reread([...new Set([...moreKeys, ...mirror.keys()])]);

  /** If another tab has changed a record that the changes touch, they are worked out again. */
  async function entriesOf(makeChanges) {
    const entries = mirror.entriesFor(makeChanges());
    const wasOutdated = await reread([...entries.map(([key]) => key), ...disk.heldKeys()]);
    return wasOutdated ? mirror.entriesFor(makeChanges()) : entries;
  }

  async function rereadAfterPeer(toldKeys) {
    if (!toldKeys) return rereadAll(await storage.keys(prefix));
    const keys = toldKeys.filter((key) => key.startsWith(prefix));
    // A tab that marks an item as sent may have died before telling of the item's new stop.
    const isKnownItem = (key) => key.startsWith(`${prefix}item/`) && mirror.textOf(key) !== null;
    return keys.some(isKnownItem) ? rereadAll(keys) : reread(keys);
  }

  peers.listen((keys) => {
    // A failed read is made up for by the next catchUp().
    inTurn(rereadAfterPeer, keys).catch(() => {});
  });

  return {
    get: (kind, id) => mirror.all(kind).get(id),
    all: mirror.all,
    isAllStored: disk.isAllStored,
    reread: (kind, id) => inTurn(() => reread([keyOf(prefix, kind, id)])),

    /** Loads everything if storage holds other keys than the mirror: at the start, or after a peer. */
    catchUp: () =>
      inTurn(async () => {
        const keys = await storage.keys(prefix);
        if (!mirror.hasExactly(keys)) await rereadAll(keys);
      }),

    /** Stores what `makeChanges()` returns and then shows it, or throws and shows none of it. */
    save: (makeChanges) =>
      exclusively(async () => {
        const entries = await entriesOf(makeChanges);
        await disk.write(entries);
        mirror.apply(entries);
        if (disk.isAllStored()) return;
        await disk.tryToWriteHeld();
        onChange(new Set(['phone']));
      }),

    /** For changes that are safe to lose: shown even on a full phone, and stored once there is room. */
    saveOrHold: (makeChanges) =>
      exclusively(async () => {
        const entries = await entriesOf(makeChanges);
        const wasAllStored = disk.isAllStored();
        for (const [key, text] of entries) disk.hold(key, text, mirror.textOf(key));
        await disk.tryToWriteHeld();
        if (!mirror.apply(entries) && !wasAllStored) onChange(new Set(['phone']));
      }),
  };
}
