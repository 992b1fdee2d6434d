// The copy of one driver's records in memory. An entry is `[key, text]`, with null for no record.
import { keyOf, kindAndIdOf, KINDS, parseRecord } from './storedFormat.js';

export function createMirror({ prefix, onChange }) {
  const byKind = Object.fromEntries(KINDS.map((kind) => [kind, new Map()]));
  const texts = new Map();

  const textOf = (key) => texts.get(key) ?? null;
  const differs = ([key, text]) => text !== textOf(key);

  return {
    all: (kind) => byKind[kind],
    textOf,
    keys: () => [...texts.keys()],
    hasExactly: (keys) => keys.length === texts.size && keys.every((key) => texts.has(key)),

    /** The entries that `changes` would alter. Of several changes to one record, the last counts. */
    entriesFor(changes) {
      const values = new Map(changes.map(([kind, id, value]) => [keyOf(prefix, kind, id), value]));
      return [...values]
        .map(([key, value]) => [key, value && JSON.stringify(value)])
        .filter(differs);
    },

    /** Returns whether anything changed. */
    apply(entries) {
      const changedKinds = new Set();
      for (const [key, text] of entries.filter(differs)) {
        const [kind, id] = kindAndIdOf(prefix, key);
        const value = parseRecord(text);
        if (text === null) texts.delete(key);
        else texts.set(key, text);
        if (value === null) byKind[kind]?.delete(id);
        else byKind[kind]?.set(id, value);
        changedKinds.add(kind);
      }
      if (changedKinds.size > 0) onChange(changedKinds);
      return changedKinds.size > 0;
    },
  };
}
