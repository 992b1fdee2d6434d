import { FORM } from './storedFormat.js';

/** Half-filled forms. An edit shows at once, as typing must, and is stored right behind. */
export function createForms({ records, now, onChange }) {
  // Edits that are not stored yet: name → value, or null once cleared.
  const edits = new Map();

  const get = (name) =>
    (edits.has(name) ? edits.get(name) : records.get(FORM, name)?.value) ?? null;

  async function set(name, value) {
    edits.set(name, value);
    onChange();
    const isLatest = () => edits.get(name) === value;
    // An edit that a later one has overtaken writes that one, so it too resolves once it is safe.
    await records.save(() => [[FORM, name, get(name) && { value: get(name), savedAt: now() }]]);
    if (isLatest()) edits.delete(name);
  }

  return {
    get,
    set,
    /** Whether any form holds this image key. */
    mention: (key) =>
      JSON.stringify([...edits.values(), ...records.all(FORM).values()]).includes(key),
  };
}
