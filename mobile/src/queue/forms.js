import { FORM } from './storedFormat.js';

/** Half-filled forms. An edit shows at once, as typing must, and is stored right behind. */
export function createForms({ records, now, onChange }) {
  // Edits that are not stored yet: name → value, or null once cleared.
  const edits = new Map();
  // What a form held when this tab sent it, which its screen shows until it has moved on.
  const sent = new Map();

  function get(name) {
    if (edits.has(name)) return edits.get(name);
    const stored = records.get(FORM, name);
    return (stored && (stored.value ?? sent.get(name))) ?? null;
  }

  async function set(name, value) {
    edits.set(name, value);
    sent.delete(name);
    onChange();
    const isLatest = () => edits.get(name) === value;
    // An edit that a later one has overtaken writes that one, so it too resolves once it is safe.
    await records.save(() => [[FORM, name, get(name) && { value: get(name), savedAt: now() }]]);
    if (isLatest()) edits.delete(name);
  }

  return {
    get,
    set,
    /** Empties a form in the write that stores its events. A removal would be a later step. */
    changesForSending(name) {
      sent.set(name, get(name));
      return [[FORM, name, { value: null, savedAt: now() }]];
    },
    /** Whether any form holds this image key. */
    mention: (key) =>
      JSON.stringify([...edits.values(), ...records.all(FORM).values()]).includes(key),
  };
}
