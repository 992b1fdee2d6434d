// One driver's stored records, mirrored in memory. A change is `[kind, id, value]`, where a null
// value removes the record. Nothing shows in the mirror before storage has taken it.

export const FORMAT = 1;
const LOCK_PATIENCE_MS = 3000;
const KINDS = ['phone', 'route', 'stop', 'item', 'image', 'draft'];

/** A damaged record stays in storage, and must not keep the others from opening. */
export function parseRecord(text) {
  try {
    return JSON.parse(text);
  } catch {
    return null;
  }
}

export function createRecords({ storage, peers, userId, onChange }) {
  const prefix = `queue/${FORMAT}/${userId}/`;
  const byKind = Object.fromEntries(KINDS.map((kind) => [kind, new Map()]));
  const texts = new Map();
  // What the server has confirmed but a full phone could not store:
  // key → `{ text, over }`, where `over` is the text that storage still holds.
  const unstored = new Map();
  let lastTurn = Promise.resolve();

  function inTurn(work) {
    const turn = lastTurn.then(work);
    lastTurn = turn.catch(() => {});
    return turn;
  }

  const isNews = ([key, text]) => text !== (texts.get(key) ?? null);

  const withMirrored = (keys) => [...new Set([...keys, ...texts.keys()])];

  function mirror(entries) {
    const changedKinds = new Set();
    for (const [key, text] of entries.filter(isNews)) {
      const [, kind, id] = key.slice(prefix.length).match(/^([^/]*)\/?(.*)$/s);
      const value = parseRecord(text);
      if (text === null) texts.delete(key);
      else texts.set(key, text);
      if (value === null) byKind[kind]?.delete(id);
      else byKind[kind]?.set(id, value);
      changedKinds.add(kind);
    }
    if (changedKinds.size > 0) onChange(changedKinds);
    return changedKinds.size > 0;
  }

  async function reread(keys) {
    if (keys.length === 0) return false;
    const stored = await storage.read(keys);
    if (!stored.some(([key, text]) => unstored.has(key) && unstored.get(key).over !== text)) {
      return mirror(stored.filter(([key]) => !unstored.has(key)));
    }
    // Another tab got there first. What is unstored belongs together, so all of it gives way: the
    // items that it had cleared are simply sent again.
    const outdated = [...unstored.keys()];
    unstored.clear();
    return reread([...new Set([...keys, ...outdated])]);
  }

  /** Of several changes to one record, the last counts. */
  function encode(changes) {
    const values = new Map(changes.map(([kind, id, value]) => [`${prefix}${kind}/${id}`, value]));
    return [...values].map(([key, value]) => [key, value && JSON.stringify(value)]).filter(isNews);
  }

  /** Another tab may have changed the records that a plan touches: if so, it is made again. */
  async function entriesOf(plan) {
    const entries = encode(plan());
    return (await reread([...entries.map(([key]) => key), ...unstored.keys()]))
      ? encode(plan())
      : entries;
  }

  /** Writes before it removes, so that an interruption repeats work and never loses it. */
  async function store(entries) {
    const writes = entries.filter(([, text]) => text !== null);
    const removals = entries.filter(([, text]) => text === null).map(([key]) => key);
    if (writes.length > 0) await storage.write(writes);
    if (removals.length > 0) await storage.remove(removals);
    for (const [key] of entries) unstored.delete(key);
    if (entries.length > 0) peers.tell(entries.map(([key]) => key));
  }

  const storeUnstored = () =>
    store([...unstored].map(([key, { text }]) => [key, text])).catch(() => {});

  const exclusively = (work) => inTurn(() => peers.withLock(prefix, work, LOCK_PATIENCE_MS));

  /** An item goes only together with its stop, which a tab may have stored just before it died. */
  function rereadAfterPeer(keys) {
    const touchesItem = keys.some((key) => key.startsWith(`${prefix}item/`) && texts.has(key));
    return reread(touchesItem ? withMirrored(keys) : keys);
  }

  peers.listen((keys) => {
    // A failed read is made up for by the next catchUp().
    inTurn(() => rereadAfterPeer(keys.filter((key) => key.startsWith(prefix)))).catch(() => {});
  });

  return {
    get: (kind, id) => byKind[kind].get(id),
    all: (kind) => byKind[kind],
    isAllStored: () => unstored.size === 0,
    reread: (kind, id) => inTurn(() => reread([`${prefix}${kind}/${id}`])),

    /** Loads everything if storage holds other keys than the mirror: at the start, or after a peer. */
    catchUp: () =>
      inTurn(async () => {
        const keys = await storage.keys(prefix);
        const isInStep = keys.length === texts.size && keys.every((key) => texts.has(key));
        if (!isInStep) await reread(withMirrored(keys));
      }),

    /** Stores the changes that `plan()` returns, or throws and shows none of them. */
    save: (plan) =>
      exclusively(async () => {
        const entries = await entriesOf(plan);
        await store(entries);
        mirror(entries);
        if (unstored.size === 0) return;
        await storeUnstored();
        onChange(new Set(['phone']));
      }),

    /** For what the server already has: shown even on a full phone, and stored once there is room. */
    note: (plan) =>
      exclusively(async () => {
        const entries = await entriesOf(plan);
        const wasAllStored = unstored.size === 0;
        for (const [key, text] of entries) {
          unstored.set(key, { over: texts.get(key) ?? null, ...unstored.get(key), text });
        }
        await storeUnstored();
        if (!mirror(entries) && !wasAllStored) onChange(new Set(['phone']));
      }),
  };
}
