// Reads and writes `[key, text]` entries, and holds those that a full phone could not store yet.

export function createRecordStorage({ storage, onStored }) {
  // Key → `{ text, storedText }`: what is to be written, and what storage still has.
  const held = new Map();

  async function read(keys) {
    const stored = await storage.read(keys);
    const isOverwritten = ([key, text]) => held.has(key) && held.get(key).storedText !== text;
    if (!stored.some(isOverwritten)) return stored.filter(([key]) => !held.has(key));
    // Another tab has written one of the held keys. Held entries belong together, so all are
    // dropped, and the items that they marked as sent are sent again.
    const dropped = [...held.keys()];
    held.clear();
    return read([...new Set([...keys, ...dropped])]);
  }

  /** Writes before it removes, so that an interruption repeats work and never loses it. */
  async function write(entries) {
    const writes = entries.filter(([, text]) => text !== null);
    const removals = entries.filter(([, text]) => text === null).map(([key]) => key);
    if (writes.length > 0) await storage.write(writes);
    if (removals.length > 0) await storage.remove(removals);
    for (const [key] of entries) held.delete(key);
    if (entries.length > 0) onStored(entries.map(([key]) => key));
  }

  return {
    /** Leaves out the held keys, whose stored text is out of date. */
    read,
    write,
    heldKeys: () => [...held.keys()],
    isAllStored: () => held.size === 0,
    hold: (key, text, storedText) => held.set(key, { storedText, ...held.get(key), text }),
    tryToWriteHeld: () => write([...held].map(([key, { text }]) => [key, text])).catch(() => {}),
  };
}
